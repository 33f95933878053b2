// Drags at the edges of the plot and of a box, with a fingertip that lands a few points off and drifts.
import { expect } from './app';
import { beside } from './finger';
import { test, tonesWav, YELLOW } from './plot';

const timesOf = async (app, row) => (await app.numbersOf(row)).slice(0, 2);

test.use({ viewport: { width: 320, height: 548 } });

test('a stroke across a tapped full-length box draws a second box, and a shorter drag trims it', async ({
  app,
  finger,
  plot,
}) => {
  await app.open('hum.wav', tonesWav(6, [100, 0.2], [150, 0.2]));
  const at = await plot.locator();
  await app.typeRegion(0, 6, 95, 105);
  await finger.tap(beside(at(3, 100), 3, 2));
  await expect.poll(() => plot.colorAt(beside(at(0, 100), 2, 0))).toEqual(YELLOW);
  await finger.drag(beside(at(0, 150), 4, 2), beside(at(2, 150), 4, -2));
  await expect.poll(() => timesOf(app, 0)).toEqual([expect.closeTo(2, 1), 6]);
  await app.tap('Undo');

  await finger.drag(beside(at(0, 150), 4, 2), beside(at(6, 150), -6, -2));
  await expect(app.rows).toHaveCount(2);
  expect(await app.numbersOf(0)).toEqual([0, 6, 95, 105]);
  expect(await app.numbersOf(1)).toEqual([0, 6, expect.closeTo(145, -0.5), expect.closeTo(155, -0.5)]);
});

test('a tall drag from just above or beside the plot draws a box', async ({ app, finger, plot }) => {
  await app.open('silence.wav', tonesWav(6));
  const at = await plot.locator();
  await finger.drag(beside(at(2, 24000), 0, -2), at(3, 300));
  await finger.drag(beside(at(0, 8000), -2, 0), at(1, 100));
  await finger.drag(beside(at(6, 8000), 2, 0), at(5, 100));
  await expect(app.rows).toHaveCount(3);
  expect(await app.numbersOf(0)).toEqual([2, 3, 300, 24000]);
  expect(await app.numbersOf(1)).toEqual([0, 1, 100, 8000]);
  expect(await app.numbersOf(2)).toEqual([5, 6, 100, 8000]);
});

test('a tall box that stops just short of the plot’s sides reaches the clip’s ends', async ({
  app,
  finger,
  plot,
}) => {
  await app.open('silence.wav', tonesWav(6));
  const at = await plot.locator();
  await finger.drag(beside(at(0, 8000), 4, 0), beside(at(6, 300), -4, 0));
  expect(await app.numbersOf(0)).toEqual([0, 6, 300, 8000]);
});

test('after a pinch 20° off upright, a stroke from side to side takes the whole clip', async ({
  app,
  finger,
  plot,
}) => {
  await app.open('hum.wav', tonesWav(6, [300, 0.2], [360, 0.2]));
  const at = await plot.locator();
  const lean = Math.tan((20 * Math.PI) / 180);
  const apart = (half) => [-half, half].map((dy) => beside(at(3, 300), lean * dy, dy));
  await finger.pinch(apart(20), apart(55));
  await expect.poll(async () => Math.max(...(await plot.hzLabels()))).toBeLessThan(5000);
  await app.ready();
  await finger.drag(beside(at(0, 300), 3, 2), beside(at(6, 300), -4, -2));
  expect(await timesOf(app, 0)).toEqual([0, 6]);
});

test('before the finger lifts, a stroke shows as a line and any other drag as a box', async ({
  app,
  finger,
  plot,
}) => {
  await app.open('silence.wav', tonesWav(6));
  const at = await plot.locator();
  const from = at(0.5, 700);
  for (const [length, drift, shape] of [
    [220, 14, 'line'],
    [220, 18, 'box'],
    [60, 10, 'line'],
    [60, 13, 'box'],
  ]) {
    const isYellow = async (down) => (await plot.colorAt(beside(from, length / 2, down)))[0] > 150;
    const look = async () => ({ middle: await isYellow(drift / 2), top: await isYellow(-0.75) });
    await finger.press(from, beside(from, length, drift));
    await expect.poll(look).toEqual({ middle: shape === 'line', top: shape === 'box' });
    await finger.touch('touchCancel', []);
  }
});

test('a tapped box that is partly out of view moves, and a tap on the margin frees the plot for drawing', async ({
  app,
  finger,
  plot,
}) => {
  await app.open('silence.wav', tonesWav(6));
  const at = await plot.locator();
  await app.typeRegion(0.5, 4, 0, 24000);
  await app.tap(/^Select Region 1/);
  await finger.pinch([at(2, 700), at(4, 700)], [at(1, 700), at(5, 700)]);
  await expect.poll(plot.timeLabels).not.toContain('0 s');
  await finger.drag(beside(at(2, 700), 0, 3), beside(at(4, 700), 0, -3));
  await expect.poll(() => app.numbersOf(0)).toEqual([1.5, 5, 0, 24000]);
  await expect(app.rows).toHaveCount(1);

  // The box now fills the plot, and goes on under the legend.
  await finger.tap(beside(at(6, 700), 15, 0));
  await expect(app.page.locator('[aria-selected=true][aria-label^="Select "]')).toHaveCount(0);
  await finger.drag(at(2, 2000), at(4, 200));
  expect(await app.numbersOf(1)).toEqual([2.5, 3.5, 200, 2000]);
  expect(await timesOf(app, 0)).toEqual([1.5, 5]);
});
