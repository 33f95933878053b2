import { toneWav } from '@/src/audio/testing/files';
import { plotRect } from '@/src/plot/axes';
import { expect, test } from './app';

test.use({ hasTouch: true });

const ROLES = ['button', 'radio', 'tab', 'switch', 'slider', 'textbox'];
/** A safe area, and the least height of its plot without the rulers. */
const PHONES = [
  [393, 759, 340],
  [375, 647, 250],
  [320, 548, 160],
];
const UPRIGHT = [...PHONES, [768, 1004, 470]];
const SIDEWAYS = [
  [568, 320],
  [844, 390],
  [1024, 768],
];

async function resize(app, width, height) {
  await app.page.setViewportSize({ width, height });
  // The canvas's pane and its picture follow a frame or two later.
  await expect(async () => {
    const [pane, inspector] = [await app.canvas.boundingBox(), await inspectorBox(app)];
    expect(inspector.x + inspector.width).toBe(width);
    expect(pane.width).toBeCloseTo(width > height ? inspector.x - 1 : width, -0.5);
    if (width < height) expect(pane.y + pane.height + 44).toBe(inspector.y);
  }).toPass();
}

const tab = (app, name) => app.page.getByRole('tab', { name });
const boxesOf = (parts) => Promise.all(parts.map((part) => part.boundingBox()));
const inspectorBox = (app) => app.page.getByTestId('inspector').boundingBox();

/** The name of each control that has none, is too small for a finger, or sticks out of the screen's side. */
function poorControls(page) {
  const controls = ROLES.map((role) => page.getByRole(role)).reduce((all, some) => all.or(some));
  return controls.evaluateAll((elements) => {
    if (elements.length === 0) return ['no controls'];
    const isPoor = (element) => {
      const { left, right, width, height } = element.getBoundingClientRect();
      return !element.ariaLabel || Math.min(width, height) < 44 || left < 0 || right > innerWidth;
    };
    return elements.filter(isPoor).map((element) => element.ariaLabel ?? element.outerHTML);
  });
}

/** Each text on the screen that is wider than its box. */
function cutLabels(page) {
  return page
    .locator('[dir="auto"]:visible')
    .evaluateAll((texts) =>
      texts.filter((text) => text.scrollWidth > text.clientWidth + 1).map((text) => text.textContent),
    );
}

/** The name of each control with any blue in it. */
function blueControls(page) {
  return page.locator('[role][aria-label]:visible, button:visible').evaluateAll((controls) => {
    const isBlue = (element) => {
      const { color, backgroundColor, borderBottomColor } = getComputedStyle(element);
      return [color, backgroundColor, borderBottomColor].some((css) => {
        const [red, , blue, alpha = 1] = (css.match(/[\d.]+/g) ?? []).map(Number);
        return alpha > 0 && blue - red > 100;
      });
    };
    return controls
      .filter((control) => [control, ...control.querySelectorAll('*')].some(isBlue))
      .map((control) => control.ariaLabel);
  });
}

async function openStereoWithRegion(app) {
  await app.open('Take 2.wav', toneWav({ channels: 2 }));
  await app.typeRegion(0.123, 0.987, 1897.35, 2103.85);
}

async function expectAllInView(app) {
  await expect(app.rows.last()).toBeInViewport({ ratio: 1 });
  await expect(app.staleBanner).toBeInViewport({ ratio: 1 });
  await expect(app.button('Play')).toBeInViewport({ ratio: 1 });
  expect(await cutLabels(app.page)).toEqual([]);
  expect(await poorControls(app.page)).toEqual([]);
}

for (const channels of [1, 2]) {
  test(`upright with ${channels} channels, the parts are in order, the plot has its height, and a whole row shows`, async ({
    app,
  }) => {
    await app.open('Take 2.wav', toneWav({ channels }));
    await app.typeRegion(0.123, 0.987, 1897.35, 2103.85);
    const parts = [
      app.button('Save'),
      app.canvas,
      app.pill('Show Original'),
      tab(app, 'Regions'),
      app.rows,
      app.staleBanner,
      app.button('Render'),
      app.button('Play'),
    ];
    const transport = [
      app.button('Play'),
      app.pill('Listen to Removed'),
      app.page.getByRole('switch', { name: 'Loop' }),
    ];
    for (const [width, height, least] of UPRIGHT) {
      await test.step(`${width} × ${height}`, async () => {
        await resize(app, width, height);
        await expectAllInView(app);
        const canvas = await app.canvas.boundingBox();
        const plot = plotRect(canvas);
        expect(plot.height).toBeGreaterThanOrEqual(least);
        const boxes = await boxesOf(parts);
        boxes.slice(1).forEach(({ y }, i) => expect(y).toBeGreaterThanOrEqual(boxes[i].y + boxes[i].height));
        expect(new Set((await boxesOf(transport)).map(({ y }) => y)).size).toBe(1);

        // Android's Back gesture starts within 24 points of a side.
        expect(Math.min(canvas.x + plot.x, width - canvas.x - plot.x - plot.width)).toBeGreaterThanOrEqual(
          24,
        );
      });
    }
  });
}

test('a phone counts the rows out of sight, and one tap shows three of them or every fact', async ({
  app,
}) => {
  const facts = app.page.getByTestId('source-facts');
  await app.openStudy();
  for (let i = 1; i <= 8; i++) await app.typeRegion(0, 1, 100 * i, 100 * i + 50);
  await app.render();
  await expect(app.page.getByTestId('region-number')).toHaveText([...'12345678']);
  for (const [width, height] of PHONES) {
    await test.step(`${width} × ${height}`, async () => {
      await resize(app, width, height);
      const canvas = await app.canvas.boundingBox();
      await tab(app, 'Regions').tap();
      expect(await cutLabels(app.page)).toEqual([]);
      await app.tap('Show 7 more');
      for (const index of [5, 6, 7]) await expect(app.rows.nth(index)).toBeInViewport({ ratio: 1 });
      await expect(app.button('Play')).toBeInViewport({ ratio: 1 });
      expect(await poorControls(app.page)).toEqual([]);
      await app.tap('Show less');
      await expect(app.rows.last()).toBeInViewport({ ratio: 1 });

      await tab(app, 'Source facts').tap();
      await app.tap('Show more');
      for (const label of ['File', 'Removed peak'])
        await expect(facts.getByText(label, { exact: true })).toBeInViewport({ ratio: 1 });
      await app.tap('Show less');
      await expect.poll(() => app.canvas.boundingBox()).toEqual(canvas);
    });
  }
});

test('on its side, the canvas is left of the inspector and no label is cut', async ({ app }) => {
  await openStereoWithRegion(app);
  await app.typeRegion(0.123, 0.987, 2897.35, 3103.85);
  for (const [width, height] of SIDEWAYS) {
    await test.step(`${width} × ${height}`, async () => {
      await resize(app, width, height);
      await expectAllInView(app);
      const canvas = await app.canvas.boundingBox();
      expect(canvas.width).toBeGreaterThan(width / 2);
      expect(canvas.height).toBeGreaterThan((2 * height) / 3);
    });
  }
});

test('the Editor keeps clear of a notch and the home bar', async ({ app }) => {
  const session = await app.page.context().newCDPSession(app.page);
  await session.send('Emulation.setSafeAreaInsetsOverride', { insets: { top: 47, bottom: 34 } });
  await openStereoWithRegion(app);
  await expectAllInView(app);
  const [back, play] = [await app.button('Back').boundingBox(), await app.button('Play').boundingBox()];
  expect(back.y).toBeGreaterThanOrEqual(47);
  expect(play.y + play.height).toBeLessThanOrEqual(844 - 34);
});

test('one control at a time is blue, and no step resizes the canvas', async ({ app }) => {
  await app.openStudy();
  const canvas = await app.canvas.boundingBox();
  const expectNext = async (name) => {
    await expect.poll(() => blueControls(app.page)).toEqual([name]);
    expect(await app.canvas.boundingBox()).toEqual(canvas);
  };
  await expectNext('Add region');
  await app.typeRegion(1, 5, 1900, 2100);
  await expectNext('Render');
  await app.render();
  await expectNext('Save');
  await app.save();
  await expectNext('Export');
  await app.page.getByRole('switch', { name: /^Enable/ }).tap();
  await expectNext('Render');
});

test('work that was only opened asks for a render without a warning', async ({ app }) => {
  await app.openStudy();
  await app.typeRegion(1, 5, 1900, 2100);
  await expect(app.page.getByRole('alert')).toHaveText('Edits changed — render again');
  await app.save();
  await app.tap('Back');
  await app.menu('Whistle study', 'Open');
  const prompt = app.page.getByRole('status');
  await expect(prompt).toHaveText('Render to hear the result');
  await expect(prompt).toHaveCSS('background-color', 'rgba(0, 0, 0, 0)');
  await expect(app.page.getByRole('alert')).toBeHidden();
});

test('on a small phone, long names leave every screen’s controls whole and named', async ({ app }) => {
  const audit = async () => expect(await poorControls(app.page)).toEqual([]);
  await app.page.setViewportSize({ width: 320, height: 568 });
  await audit();
  await app.open(`${'A long name '.repeat(8)}.wav`, toneWav({ channels: 2 }));
  await app.typeRegion(0, 1, 1900, 2100, 'W'.repeat(40));
  await audit();
  await app.tap('Add region');
  await audit();
  await app.tap('Cancel');
  await app.render();
  await app.save();
  await app.tap('Export');
  await expect(app.button('Share ZIP')).toBeEnabled();
  await audit();
  await app.tap('Back');
  await app.tap('Back');
  await audit();
  await app.tap(/^Actions for/);
  await audit();
});
