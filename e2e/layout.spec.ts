import { toneWav } from '@/src/audio/testing/files';
import { plotRect } from '@/src/plot/axes';
import { expect, test } from './app';

test.use({ hasTouch: true });

const ROLES = ['button', 'radio', 'tab', 'switch', 'slider', 'textbox'];
/** The screen, and the share of its height that the canvas must have. */
const UPRIGHT = [
  [320, 568, 1 / 3],
  [360, 640, 1 / 3],
  [390, 844, 1 / 2],
  [768, 1024, 1 / 2],
];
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
  }).toPass();
}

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
  await expect(app.rows).toBeInViewport({ ratio: 1 });
  await expect(app.staleBanner).toBeInViewport({ ratio: 1 });
  await expect(app.button('Play')).toBeInViewport({ ratio: 1 });
  expect(await cutLabels(app.page)).toEqual([]);
  expect(await poorControls(app.page)).toEqual([]);
}

test('upright, the parts are in order, the canvas has its share, and a whole row shows', async ({ app }) => {
  await openStereoWithRegion(app);
  const parts = [
    app.button('Save'),
    app.canvas,
    app.pill('Show Original'),
    app.page.getByRole('tab', { name: 'Regions' }),
    app.rows,
    app.button('Render'),
    app.pill('Listen to Original'),
    app.button('Play'),
  ];
  for (const [width, height, share] of UPRIGHT) {
    await test.step(`${width} × ${height}`, async () => {
      await resize(app, width, height);
      await expectAllInView(app);
      const canvas = await app.canvas.boundingBox();
      expect(canvas.height).toBeGreaterThanOrEqual(height * share);
      const boxes = await Promise.all(parts.map((part) => part.boundingBox()));
      boxes.slice(1).forEach(({ y }, i) => expect(y).toBeGreaterThanOrEqual(boxes[i].y + boxes[i].height));

      // Android's Back gesture starts within 24 points of a side.
      const plot = plotRect(canvas);
      expect(Math.min(canvas.x + plot.x, width - canvas.x - plot.x - plot.width)).toBeGreaterThanOrEqual(24);
    });
  }
});

test('on its side, the canvas is left of the inspector and no label is cut', async ({ app }) => {
  await openStereoWithRegion(app);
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
