import { floatWav, mix, peaWhistle, tone } from '@/src/audio/testing/sounds';
import { middleOf } from '@/src/plot/axes';
import { expect } from './app';
import { beside } from './finger';
import { test, tonesWav, YELLOW } from './plot';

const selected = (app) => app.page.locator('[aria-selected=true][aria-label^="Select "]');
const expectSelected = (app, name) =>
  expect(selected(app)).toHaveAccessibleName(new RegExp(`^Select ${name}`));

/** Waits for a row to be within 1% of these numbers. */
async function expectBox(app, row, wanted) {
  const near = wanted.map((value) => expect.closeTo(value, -Math.log10(0.02 * value + 1e-9)));
  await expect.poll(() => app.numbersOf(row)).toEqual(near);
}

/** A tap on its row, which is never half of a double tap on the plot. */
const showHandles = (app, name) => app.button(new RegExp(`^Select ${name}`)).click();

/** Doubles the zoom of both axes about a point. */
const zoomIn = (finger, point) =>
  finger.pinch(
    [beside(point, -35, -35), beside(point, 35, 35)],
    [beside(point, -70, -70), beside(point, 70, 70)],
  );

test('a box with room is kept as drawn, a stroke finds its line, and a drag past the edges is clamped', async ({
  app,
  finger,
  plot,
}) => {
  await app.openStudy();
  const at = await plot.locator();
  await finger.drag(at(1, 2100), at(5, 1900));
  await expectBox(app, 0, [1, 5, 1900, 2100]);
  await expect(app.rows).toContainText(/Region 1.*−40 dB/);
  await app.tap('Undo');

  await finger.drag(beside(at(1.5, 2000), 0, -4), beside(at(4.5, 2000), 0, -4));
  const [start, end, low, high] = await app.numbersOf(0);
  expect([start, end]).toEqual([expect.closeTo(1.5, 1), expect.closeTo(4.5, 1)]);
  expect(Math.abs((low + high) / 2 - 2000)).toBeLessThan(15);
  expect(high - low).toBeLessThan(160);

  await finger.drag(at(3, 200), beside(at(0, 20), -30, 30));
  await expectBox(app, 1, [0, 3, 0, 200]);
});

test('near the end a box has the finger’s times, and reaches the end from 8 points away', async ({
  app,
  finger,
  plot,
}) => {
  await app.open('long.wav', tonesWav(12));
  const at = await plot.locator(12);
  const times = [
    [11.2, 11.6],
    [10, 11.6],
    [11.6, 10],
  ];
  for (const [row, [from, to]] of times.entries()) {
    await finger.drag(at(from, 50 * 4 ** row), at(to, 90 * 4 ** row));
    const [start, end] = await app.numbersOf(row);
    expect(start).toBeCloseTo(Math.min(from, to), 1);
    expect(end).toBeCloseTo(Math.max(from, to), 1);
  }
  await finger.drag(at(10, 3200), at(11.75, 5760));
  expect((await app.numbersOf(3))[1]).toBe(12);
});

test('a swipe along a ruler or the legend, a pinch, and a drag that is taken back draw nothing', async ({
  app,
  finger,
  plot,
}) => {
  await app.openStudy();
  const at = await plot.locator();
  for (const from of [
    beside(at(0, 900), -20, 0),
    beside(at(6, 900), 17, 0),
    beside(at(3, 24000), 0, -12),
    beside(at(3, 20), 0, 12),
  ])
    for (const drift of [-10, 10]) await finger.drag(from, beside(from, drift, -60));

  await finger.press(at(1, 900), at(2, 300));
  await finger.touch('touchMove', [beside(at(1, 900), 2, 2)]);
  await finger.lift();
  await finger.press(at(1, 900), at(2, 300));
  await finger.touch('touchCancel', []);
  await finger.press(at(1, 900), at(2, 300));
  await finger.touch('touchStart', [at(2, 300), at(4, 300)]);
  await finger.lift();

  await finger.pinch([at(2, 700), at(4, 700)], [at(1, 700), at(5, 700)]);
  await app.ready();
  // The one box that follows shows that none came before it, and that the pinch zoomed time alone.
  await finger.drag(at(2, 8000), at(5, 4000));
  await expectBox(app, 0, [2.5, 4, 4000, 8000]);
  await expect(app.rows).toHaveCount(1);
});

test('a tapped box is resized by each edge and moved by its middle, each one undo step', async ({
  app,
  finger,
  plot,
}) => {
  await app.openStudy();
  const at = await plot.locator();
  await app.typeRegion(2, 4, 400, 1600);
  await finger.tap(at(3, 800));
  await expect.poll(plot.numbers).toMatch(/ dB$/);
  const steps = [
    { from: [2, 800], to: [1, 800], box: [1, 4, 400, 1600] },
    { from: [4, 800], to: [5, 800], box: [1, 5, 400, 1600] },
    { from: [3, 1600], to: [3, 3200], box: [1, 5, 400, 3200] },
    { from: [3, 400], to: [3, 800], box: [1, 5, 800, 3200] },
    { from: [3, 1600], to: [3.7, 400], box: [1.7, 5.7, 200, 800] },
    { from: [3, 400], to: [5.5, 400], box: [2, 6, 200, 800] },
  ];
  for (const { from, to, box } of steps) {
    await finger.drag(beside(at(...from), 3, -3), beside(at(...to), 3, -3));
    await expectBox(app, 0, box);
  }

  await finger.press(at(2, 400), beside(at(6, 400), 10, 0));
  await expect.poll(plot.numbers).toMatch(/^5\.99–6 s · /);
  const live = await plot.numbers();
  await finger.lift();
  await expect(app.rows).toContainText(live);
  await expect.poll(plot.numbers).toBe('');

  for (const { box } of steps.toReversed()) {
    await app.tap('Undo');
    await expectBox(app, 0, box);
  }
  await expect(app.rows).toHaveCount(1);
});

for (const [viewport, first, second] of [
  [{ width: 393, height: 759 }, 300, 360],
  [{ width: 320, height: 548 }, 100, 150],
])
  test(`strokes on ${first} and ${second} Hz give two boxes from end to end, ${viewport.width} wide`, async ({
    app,
    finger,
    plot,
  }) => {
    await app.page.setViewportSize(viewport);
    await app.open('hum.wav', tonesWav(6, [first, 0.2], [second, 0.2]));
    const at = await plot.locator();
    await finger.drag(beside(at(0, first), 4, 3), beside(at(6, first), -7, 0));
    await expect.poll(plot.numbers).toBe(`${first} Hz line · tap its box to adjust`);
    await finger.drag(beside(at(6, second), 12, 0), beside(at(0, second), 2, 0));
    await expectBox(app, 1, [0, 6, second - 5, second + 5]);
    expect(await app.numbersOf(0)).toEqual([0, 6, first - 5, first + 5]);

    await finger.drag(at(1, 5000), at(5, 5000));
    await expect.poll(plot.numbers).toMatch(/^No line found/);
    await expect(app.canvas).toHaveAccessibleName(/No line found/);
    await app.tap('Undo');
    await expect.poll(plot.numbers).toBe('');
  });

test('the strip says what each drawing did, on the smallest phone', async ({ app, finger, plot }) => {
  await app.page.setViewportSize({ width: 320, height: 548 });
  await app.open(
    'whistles.wav',
    floatWav(48000, mix(tone(48000, 6, 300, 0.2), peaWhistle(48000, 6, 2700, 0.1))),
  );
  const at = await plot.locator();
  const drawings = [
    [at(1, 300), at(3, 300), /^300 Hz line · tap its box to adjust$/],
    [at(2, 300), at(5, 300), /^300 Hz box extended · tap it to adjust$/],
    [at(2, 300), at(4, 300), /^300 Hz has a box · tap it to adjust$/],
    [at(1, 2700), at(5, 2700), /^2[67]\d\d Hz band · tap its box to adjust$/],
    [at(1, 8000), at(2, 15000), /^Box added · tap it to adjust$/],
    [at(3, 40), at(4, 160), /^Tap to adjust · over a voice, try −10 to −20 dB$/],
  ];
  for (const [from, to, words] of drawings) {
    await finger.drag(from, to);
    await expect.poll(plot.numbers).toMatch(words);
  }
  await expect(app.rows).toHaveCount(4);
  await expectBox(app, 0, [1, 5, 295, 305]);
});

test('the tap after a flicked stroke is not lost', async ({ app, finger, plot }) => {
  await app.open('hum.wav', tonesWav(6, [60, 0.2], [120, 0.2], [180, 0.2]));
  const at = await plot.locator();
  for (const hz of [60, 120, 180]) await finger.drag(at(0, hz), at(6, hz));
  await expect(app.rows).toHaveCount(3);
  await app.button('Render').tap();
  await expect(app.button('Export')).toBeEnabled();
});

test('the plot takes touches while the next picture is made', async ({ app }) => {
  await app.openStudy();
  await app.typeRegion(0, 6, 1900, 2100);
  await app.canvas.evaluate((canvas) => {
    const { x, y, width, height } = canvas.getBoundingClientRect();
    window.reached = [];
    new MutationObserver(() => {
      if (document.body.textContent.includes('Analysing'))
        window.reached.push(canvas.contains(document.elementFromPoint(x + width / 2, y + height / 2)));
    }).observe(document.body, { childList: true, subtree: true });
  });
  await app.render();
  await expect.poll(() => app.page.evaluate(() => [...new Set(window.reached)])).toEqual([true]);
});

test('a stroke that starts on the playhead draws, and leaves the playhead', async ({ app, finger, plot }) => {
  await app.openStudy();
  const at = await plot.locator();
  const playheadX = async () => middleOf(await app.page.getByTestId('playhead').boundingBox()).x;
  await finger.tap(beside(at(0.9, 20), 0, 30));
  await expect.poll(playheadX).toBeCloseTo(at(0.9, 20).x, 0);
  await finger.drag(at(0.9, 2000), at(5.1, 2000));
  await expect(app.rows).toContainText('0.9–5.1 s');
  expect(await playheadX()).toBeCloseTo(at(0.9, 20).x, 0);
});

test('a thin box’s handles answer at their tips, at a slant and to a few points, until the next drawing', async ({
  app,
  finger,
  plot,
}) => {
  await app.open('silence.wav', tonesWav(6));
  const at = await plot.locator();
  await app.typeRegion(1, 5, 245, 255);
  await showHandles(app, 'Region 1');
  await expect.poll(() => plot.colorAt(beside(at(3, 250), 0, -13))).toEqual(YELLOW);
  await finger.drag(beside(at(5, 250), 9, -12), beside(at(4, 250), 9, -3));
  await expectBox(app, 0, [1, 4, 245, 255]);
  await finger.drag(beside(at(2.5, 250), 4, 4), beside(at(3.5, 250), 4, -3));
  await expectBox(app, 0, [2, 5, 245, 255]);
  await finger.drag(beside(at(3.5, 250), 0, -13), beside(at(3.5, 250), 0, -19));
  await expectBox(app, 0, [2, 5, 245, 255 * 2 ** (3.3 / (at(0, 100).y - at(0, 200).y))]);
  await finger.drag(beside(at(3.5, 245), 0, 12), beside(at(5, 100), 0, 12));
  await expect.poll(async () => (await app.numbersOf(0)).slice(0, 3)).toEqual([2, 5, 100]);
  await expect(app.rows).toHaveCount(1);

  const adjusted = await app.numbersOf(0);
  await finger.drag(at(1, 8000), at(2, 4000));
  await expect(app.rows).toHaveCount(2);
  await finger.drag(at(3, 220), at(4, 120));
  await expectBox(app, 2, [3, 4, 120, 220]);
  expect(await app.numbersOf(0)).toEqual(adjusted);
});

test('a small slanted pinch zooms and says how to move about, and a box too large for the view stays put', async ({
  app,
  finger,
  plot,
}) => {
  await app.openStudy();
  const at = await plot.locator();
  await app.typeRegion(0.5, 5.5, 100, 8000);
  await showHandles(app, 'Region 1');
  const apart = (half) => [beside(at(3, 700), -half, -half), beside(at(3, 700), half, half)];
  await finger.pinch(apart(10), apart(30));
  await expect.poll(plot.numbers).toBe('Two fingers move · double tap zooms out');
  await finger.drag(at(1.5, 700), at(4.5, 5600));
  await expectBox(app, 1, [2.5, 3.5, 700, 1400]);
  expect(await app.numbersOf(0)).toEqual([0.5, 5.5, 100, 8000]);
});

test('a typed region, and one chosen in the list, come into a zoomed view', async ({ app, finger, plot }) => {
  await app.openStudy();
  const at = await plot.locator();
  await zoomIn(finger, at(1.5, 100));
  await expect.poll(plot.timeLabels).not.toContain('5 s');
  await app.typeRegion(4.9, 5.1, 9000, 11000);
  await expect.poll(plot.words).toEqual(expect.arrayContaining(['5 s', '10k']));
  expect(await plot.timeLabels()).not.toContain('2 s');

  await finger.pinch([at(0.5, 300), at(0.5, 3000)], [at(5.5, 300), at(5.5, 3000)]);
  await expect.poll(plot.timeLabels).not.toContain('5 s');
  await showHandles(app, 'Region 1');
  await expect.poll(plot.timeLabels).toContain('5 s');
});

test('a tap selects by box or name, and one beside deselects, so a box can be drawn inside another', async ({
  app,
  finger,
  plot,
}) => {
  await app.openStudy();
  const at = await plot.locator();
  await app.typeRegion(1, 2, 7990, 8010, 'Thin whistle');
  await app.typeRegion(1, 5, 60, 1000, 'Wide');
  await finger.tap(beside(at(1.5, 8000), 0, 8));
  await expectSelected(app, 'Thin');
  await finger.tap(at(3, 250));
  await expectSelected(app, 'Wide');
  // The far end of its name, which is past the end of its box.
  await finger.tap(beside(at(1, 8000), 58, -15));
  await expectSelected(app, 'Thin');
  await finger.tap(at(5, 4000));
  await expect(selected(app)).toHaveCount(0);
  await finger.drag(at(2, 500), at(4, 120));
  await expectBox(app, 2, [2, 4, 120, 500]);
});

test('only two taps in one place, with one finger, zoom out, and they keep the selection', async ({
  app,
  finger,
  plot,
}) => {
  await app.openStudy();
  const at = await plot.locator();
  await app.typeRegion(2.5, 3.5, 500, 1000, 'Under the taps');
  await app.typeRegion(2.5, 3.5, 1900, 2100, 'Kept');
  const [middle, left] = [at(3, 700), at(1, 100)];
  await zoomIn(finger, middle);
  await expect.poll(plot.timeLabels).not.toContain('0 s');

  await finger.atOnce(async () => {
    for (let i = 0; i < 2; i++) {
      await finger.touch('touchStart', [left, beside(left, 12, 0)]);
      await finger.lift();
    }
    await finger.tap(left);
    await finger.tap(beside(left, 140, 0));
  });
  await expect.poll(plot.numbers).toMatch(/^3\.3\d s/);
  expect(await plot.timeLabels()).not.toContain('0 s');

  await showHandles(app, 'Kept');
  await finger.atOnce(async () => {
    await finger.tap(middle);
    // A hurried second tap skids.
    await finger.drag(beside(middle, 4, 4), beside(middle, 19, 4), 3);
  });
  await expect.poll(plot.timeLabels).toContain('0 s');
  await expectSelected(app, 'Kept');
  await expect(app.rows).toHaveCount(2);
  await expectBox(app, 0, [2.5, 3.5, 500, 1000]);
});

test('the wheel zooms, and a double click zooms out', async ({ app, finger, plot }) => {
  await app.openStudy();
  const at = await plot.locator();
  const { x, y } = at(3, 100);
  await app.uncovered();
  await app.page.mouse.move(x, y);
  await app.page.mouse.wheel(0, -600);
  await expect.poll(plot.timeLabels).not.toContain('0 s');
  await app.ready();
  await app.drag(at(1, 8000), at(5, 2000));
  expect((await app.numbersOf(0)).slice(0, 2)).toEqual([expect.closeTo(2.5, 1), expect.closeTo(3.5, 1)]);
  await finger.atOnce(() => app.page.mouse.dblclick(x, y));
  await expect.poll(plot.timeLabels).toContain('0 s');
});

test.describe('with React watched', () => {
  test.beforeEach(({ context }) =>
    context.addInitScript(() => {
      window.commits = 0;
      // React reports each commit to its developer tools, in a production build too.
      window.__REACT_DEVTOOLS_GLOBAL_HOOK__ = {
        supportsFiber: true,
        inject: () => 1,
        onCommitFiberRoot: () => window.commits++,
      };
    }),
  );

  test('while a box is drawn it shows its seconds and Hz, and React renders nothing', async ({
    app,
    finger,
    plot,
  }) => {
    await app.openStudy();
    const at = await plot.locator();
    const commits = () => app.page.evaluate(() => window.commits);
    await finger.press(at(1, 4000), at(3, 1000));
    await expect.poll(plot.numbers).toBe('1–3 s · 1000–4000 Hz');
    const before = await commits();
    await finger.touch('touchMove', [at(5, 200)]);
    await expect.poll(plot.numbers).toBe('1–5 s · 200–4000 Hz');
    expect(await commits()).toBe(before);
    await finger.lift();
    await expect(app.rows).toContainText('1–5 s · 200–4000 Hz');
    expect(await commits()).toBeGreaterThan(before);
  });
});
