import { expect, test } from './app';

async function pinch(page, from, to) {
  const session = await page.context().newCDPSession(page);
  const touch = (type, points) =>
    session.send('Input.dispatchTouchEvent', {
      type,
      touchPoints: points.map((point, id) => ({ ...point, id })),
    });
  await touch('touchStart', from);
  for (let step = 0; step <= 20; step++) {
    const share = Math.max(0.005, step / 20);
    await touch(
      'touchMove',
      from.map(({ x, y }, i) => ({ x: x + (to[i].x - x) * share, y: y + (to[i].y - y) * share })),
    );
  }
  await touch('touchEnd', []);
}

test('a drag past the edges is clamped, down to 0 Hz, and is named Region 1 at −40 dB', async ({ app }) => {
  await app.openStudy();
  const { x, y } = await app.pointOf(0, 20);
  await app.drag(await app.pointOf(3, 200), { x: x - 30, y: y + 30 });
  const [start, end, low, high] = await app.numbersOf(0);
  expect([start, low]).toEqual([0, 0]);
  expect(end).toBeCloseTo(3, 1);
  expect(Math.abs(high - 200)).toBeLessThan(6);
  await expect(app.rows).toContainText(/Region 1.*−40 dB/);
});

test('a drag that stops just short of the screen’s edge reaches the end of the recording', async ({
  app,
}) => {
  await app.openStudy();
  const end = await app.pointOf(6, 200);
  for (const short of [10, 20]) await app.drag(await app.pointOf(3, 900), { x: end.x - short, y: end.y });
  await expect(app.rows).toHaveCount(2);
  expect((await app.numbersOf(0))[1]).toBe(6);
  expect((await app.numbersOf(1))[1]).toBeCloseTo(5.655, 2);
});

test('a tap on the canvas selects the region under it', async ({ app }) => {
  await app.openStudy();
  await app.typeRegion(1, 2, 1990, 2010, 'Thin');
  await app.typeRegion(4, 5, 100, 300, 'Low');
  const { x, y } = await app.pointOf(1.5, 2000);
  await app.page.mouse.click(x, y + 10);
  await expect(app.button(/^Edit Thin/)).toHaveAttribute('aria-selected', 'true');
  await expect(app.button(/^Edit Low/)).toHaveAttribute('aria-selected', 'false');
});

test('the wheel zooms, and a double tap zooms out', async ({ app }) => {
  await app.openStudy();
  const [from, middle, to] = [
    await app.pointOf(1, 4000),
    await app.pointOf(3, 2000),
    await app.pointOf(5, 1000),
  ];
  await app.page.mouse.move(middle.x, middle.y);
  await app.page.mouse.wheel(0, -600);
  await app.drag(from, to);
  const [start, end] = await app.numbersOf(0);
  expect(start).toBeCloseTo(2.5, 1);
  expect(end).toBeCloseTo(3.5, 1);
  await app.page.mouse.dblclick(middle.x, middle.y, { delay: 20 });
  await app.drag(from, to);
  expect((await app.numbersOf(1))[0]).toBeCloseTo(1, 1);
});

test.describe('on a touch screen', () => {
  test.use({ hasTouch: true });

  test('a sideways pinch zooms time alone and draws nothing', async ({ app }) => {
    await app.openStudy();
    const at = (seconds) => app.pointOf(seconds, 700);
    await pinch(app.page, [await at(2), await at(4)], [await at(1), await at(5)]);
    await expect(app.rows).toHaveCount(0);
    await app.drag(await app.pointOf(1, 4000), await app.pointOf(5, 1000));
    const [start, end, low, high] = await app.numbersOf(0);
    expect(start).toBeCloseTo(2, 1);
    expect(end).toBeCloseTo(4, 1);
    expect(high / low).toBeCloseTo(4, 0);
  });
});

test('while a box is drawn it shows its seconds and Hz, and React renders nothing', async ({
  launch,
  context,
}) => {
  await context.addInitScript(() => {
    window.commits = 0;
    // React reports each commit to its developer tools, in a production build too.
    window.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
      supportsFiber: true,
      inject: () => 1,
      onCommitFiberRoot: () => window.commits++,
    };
  });
  const app = await launch();
  const { page } = app;
  await app.openStudy();
  await page.evaluate(() => {
    const { prototype } = window.CanvasKit.Canvas;
    const { drawText } = prototype;
    prototype.drawText = function (text, ...rest) {
      if (text.includes('·')) window.readout = text;
      return drawText.call(this, text, ...rest);
    };
  });
  const commits = () => page.evaluate(() => window.commits);
  const readout = () => page.evaluate(() => window.readout);
  const moveTo = async (seconds, hz) => {
    const { x, y } = await app.pointOf(seconds, hz);
    await page.mouse.move(x, y, { steps: 10 });
  };
  await moveTo(1, 4000);
  await page.mouse.down();
  const before = await commits();
  for (const [seconds, hz] of [
    [3, 1000],
    [5, 200],
  ]) {
    await moveTo(seconds, hz);
    const error = async () => {
      const shown = (await readout())?.match(/^([\d.]+)–([\d.]+) s · (\d+)–(\d+) Hz$/) ?? [];
      return Math.max(...[1, seconds, hz, 4000].map((value, i) => Math.abs(shown[i + 1] / value - 1)));
    };
    await expect.poll(error).toBeLessThan(0.01);
  }
  expect(await commits()).toBe(before);
  await page.mouse.up();
  await expect(app.rows).toContainText(await readout());
  expect(await commits()).toBeGreaterThan(before);
});
