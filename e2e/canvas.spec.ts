import { floats, sampled, sine, wav } from '@/src/audio/testing/files';
import { plotRect, WHOLE_VIEW, xOfSeconds, yOfHz } from '@/src/plot/axes';
import { EXPORT_SCALE, EXPORT_SIZE } from '@/src/plot/picture/exportView';
import { expect } from './app';
import { beside } from './finger';
import { colorIn, test, tonesWav, YELLOW } from './plot';

const sum = (color) => color[0] + color[1] + color[2];

/** Zooms frequency alone, about a point, to four times. */
const stretch = (finger, point) =>
  finger.pinch(
    [beside(point, 0, -30), beside(point, 0, 30)],
    [beside(point, 0, -120), beside(point, 0, 120)],
  );

test('a tap reads out seconds, Hz and dB, which follow the picture, and Removed is captioned', async ({
  app,
  finger,
  plot,
}) => {
  await app.open('tone.wav', tonesWav(6, [1500, 0.1]));
  const at = await plot.locator();
  const level = async () => -(await plot.numbers()).match(/−(\d+) dB$/)?.[1];
  await app.typeRegion(1, 5, 1400, 1600);
  await finger.tap(at(2, 1500));
  await expect.poll(plot.numbers).toBe('2.00 s · 1500 Hz · −20 dB');
  await expect(app.canvas).toHaveAccessibleName(/2\.00 s · 1500 Hz · −20 dB/);
  await app.render();
  await expect.poll(level).toBe(-60);
  expect(await plot.words()).not.toContain('Removed');
  await app.pill('Listen to Removed').click();
  await expect.poll(level).toBe(-20);
  expect(await plot.words()).toContain('Removed');
});

test('a quiet recording is as bright as a loud one, and the legend gives its true dB', async ({
  app,
  plot,
}) => {
  const seen = [];
  for (const amplitude of [0.5, 0.005]) {
    await app.open('tone.wav', tonesWav(6, [1500, amplitude]));
    const at = await plot.locator();
    await expect.poll(plot.words).toContain('dB');
    seen.push({ legend: await plot.legend(), line: await app.brightness(at(2, 1500), at(4, 1500)) });
    await app.save();
    await app.tap('Back');
  }
  const [loud, quiet] = seen;
  expect(quiet.legend).toEqual(loud.legend.map((db) => db - 40));
  expect(Math.abs(loud.legend[0] + 6)).toBeLessThan(12);
  expect(quiet.line).toBeGreaterThan(170);
  expect(Math.abs(quiet.line - loud.line)).toBeLessThan(5);
});

test('hum at 50 to 200 Hz is four lines, and a whine in channel 2 shows there', async ({ app, plot }) => {
  const HUM = [50, 100, 150, 200];
  const hum = (t) => HUM.reduce((total, hz) => total + 0.1 * sine(hz, t), 0);
  const samples = sampled({ rate: 48000, seconds: 2, channels: 2 }, (t, channel) =>
    channel === 0 ? hum(t) : 0.2 * sine(6000, t),
  );
  await app.open('hum.wav', wav({ tag: 3, bits: 32, rate: 48000, channels: 2 }, floats(samples, 4)));
  const at = await plot.locator(2);
  const along = (hz) => app.brightness(at(0.5, hz), at(1.5, hz));
  for (const hz of HUM) expect(await along(hz)).toBeGreaterThan((await along(hz + 25)) + 50);
  expect(await along(6000)).toBeLessThan(60);
  await app.pill(/Channel 2/).click();
  await expect.poll(() => along(6000)).toBeGreaterThan(170);
});

test('Log and Linear keep the Hz range in view', async ({ app, finger, plot }) => {
  await app.openStudy();
  const at = await plot.locator();
  await stretch(finger, at(3, 2000));
  await app.ready();
  const edges = async () => {
    const hertz = [];
    // The zoom hint can be drawn a frame late, and would then be taken for the tap's readout.
    await expect.poll(plot.numbers).toMatch(/^Two fingers move/);
    for (const point of [beside(at(1, 20), 0, -0.5), beside(at(1, 24000), 0, 0.5)]) {
      const before = await plot.numbers();
      await finger.tap(point);
      await expect.poll(plot.numbers).not.toBe(before);
      hertz.push(Number((await plot.numbers()).match(/(\d+) Hz/)[1]));
    }
    return hertz;
  };
  const [low, high] = await edges();
  expect(low).toBeGreaterThan(500);
  expect(high).toBeLessThan(5000);
  await app.pill(/Linear/).click();
  await app.ready();
  await expect.poll(plot.hzLabels).toEqual(expect.arrayContaining([1000, 2000, 3000]));
  expect(Math.max(...(await plot.hzLabels()))).toBeLessThan(high + 10);
  expect(await edges()).toEqual([expect.closeTo(low, -1.5), expect.closeTo(high, -1.5)]);
});

test('the thinnest box leaves its line untouched, on the screen and in the export', async ({ app, plot }) => {
  await app.open('whine.wav', tonesWav(6, [12000, 0.3]));
  const at = await plot.locator();
  const across = (point, read) => Promise.all([-1, 0, 1].map((dy) => read(beside(point, 0, dy))));
  const bare = await across(at(4, 12000), plot.colorAt);
  expect(Math.max(...bare.map(sum))).toBeGreaterThan(500);
  await app.typeRegion(1, 5, 11995, 12005);
  await app.tap(/^Select Region 1/);
  await expect.poll(() => plot.colorAt(beside(at(5, 12000), 4, 0))).toEqual(YELLOW);
  expect(await across(at(4, 12000), plot.colorAt)).toEqual(bare);

  await app.render();
  await app.tap('Export');
  const { buffer } = await app.download(/Spectrogram_Before/);
  const axes = { durationSec: 6, nyquistHz: 24000, scale: 'log' };
  const projection = { axes, viewport: WHOLE_VIEW, plot: plotRect(EXPORT_SIZE) };
  const line = (seconds) =>
    across(
      { x: EXPORT_SCALE * xOfSeconds(seconds, projection), y: EXPORT_SCALE * yOfHz(12000, projection) },
      (point) => colorIn(app.page, buffer, point),
    );
  const [inside, outside] = [await line(4), await line(5.5)];
  expect(Math.max(...outside.map(sum))).toBeGreaterThan(500);
  expect(inside).toEqual(outside);
});

test('eight hum boxes on the smallest phone leave every line as it looked', async ({ app, finger, plot }) => {
  const HUM = [1, 2, 3, 4, 5, 6, 7, 8].map((times) => 50 * times);
  await app.page.setViewportSize({ width: 320, height: 548 });
  await app.open('hum.wav', tonesWav(6, ...HUM.map((hz) => [hz, 0.1])));
  const at = await plot.locator();
  // Between two steps of the stair of numbers.
  const lines = () => Promise.all(HUM.map((hz) => plot.colorAt(at(2.2, hz))));
  await expect.poll(async () => Math.min(...(await lines()).map(sum))).toBeGreaterThan(300);
  const bare = await lines();
  for (const hz of HUM) await app.typeRegion(0, 6, hz - 5, hz + 5, `Mains hum harmonic ${hz} Hz`);
  await finger.tap(at(1, 10000));
  await expect.poll(plot.words).toEqual(expect.arrayContaining(['2', '3', '4', '5', '6', '7']));
  await expect.poll(lines).toEqual(bare);
});

test('only the selected region shows its true reach, faintly', async ({ app, finger, plot }) => {
  await app.open('silence.wav', tonesWav(6));
  const at = await plot.locator();
  // So short a box is widened to 98 Hz, and its ramps reach from 147 to 269 Hz.
  await app.typeRegion(2, 2.2, 200, 210);
  await app.uncovered();
  await app.page.mouse.move(at(2.1, 205).x, at(2.1, 205).y);
  await app.page.mouse.wheel(0, -600);
  await app.ready();
  const under = (hz) => plot.colorAt(beside(at(2.1, 205), 17, 4 * (at(0, hz).y - at(0, 205).y)));
  await expect.poll(async () => sum(await under(160))).toBeGreaterThan(40);
  expect(sum(await under(160))).toBeLessThan(120);
  expect(sum(await under(135))).toBeLessThan(10);
  await finger.tap(at(5, 5000));
  await expect.poll(async () => sum(await under(160))).toBeLessThan(10);
});

test('turning the phone keeps the zoom, and draws the plot at its new size', async ({
  app,
  finger,
  plot,
}) => {
  await app.openStudy();
  await stretch(finger, (await plot.locator())(3, 2000));
  await app.ready();
  await app.page.setViewportSize({ width: 844, height: 390 });
  // Zoomed about it, the line has kept its share of the plot's height.
  const line = async () => {
    const at = await plot.locator();
    return at(6, 2000).x > 400 ? app.brightness(at(4.5, 2000), at(4.9, 2000)) : 0;
  };
  await expect.poll(line).toBeGreaterThan(170);
  await expect.poll(async () => Math.min(...(await plot.hzLabels()))).toBeGreaterThan(500);
});

test('the plot keeps 30 points clear of both edges of the screen', async ({ app, plot }) => {
  await app.open('silence.wav', tonesWav(6));
  const { y } = (await plot.locator())(3, 700);
  const isPlot = async (x) => sum(await plot.colorAt({ x, y })) < 10;
  for (const x of [41, 356]) await expect.poll(() => isPlot(x)).toBe(true);
  for (const x of [36, 360]) expect(await isPlot(x)).toBe(false);
});

test('a font that does not load says so, and Try again brings the picture', async ({ app, faults, plot }) => {
  await app.page.route('**/Roboto*', (route) => route.fulfill({ status: 503, body: 'Busy' }), { times: 1 });
  await app.tap('Try whistle study');
  await expect(app.page.getByRole('alert')).toHaveText('The picture’s font could not be loaded');
  expect(faults.splice(0)).toEqual([expect.stringContaining('status of 503')]);
  await app.tap('Try again');
  await app.ready();
  await expect.poll(plot.timeLabels).toContain('0 s');
  await expect(app.button('Try again')).toBeHidden();
});

test('visits to the Editor share one WebGL context, and leave no picture behind', async ({ app }) => {
  const { page } = app;
  const session = await page.context().newCDPSession(page);
  await page.evaluate(() => {
    const { getContext } = HTMLCanvasElement.prototype;
    const { MakeImage } = window.CanvasKit;
    [window.contexts, window.images] = [new Set(), []];
    HTMLCanvasElement.prototype.getContext = function (kind, ...rest) {
      if (kind.startsWith('webgl')) window.contexts.add(this);
      return getContext.call(this, kind, ...rest);
    };
    window.CanvasKit.MakeImage = (...args) => window.images[window.images.push(MakeImage(...args)) - 1];
  });
  await app.open('tone.wav', tonesWav(6, [1500, 0.1]));
  await app.typeRegion(1, 5, 1400, 1600);
  const afterVisits = async (count) => {
    for (let visit = 0; visit < count; visit++) {
      await app.tap('Back');
      await app.tap(/^Resume/);
      await app.ready();
    }
    await expect
      .poll(() => page.evaluate(() => window.images.filter((each) => !each.isDeleted()).length))
      .toBe(1);
    await session.send('HeapProfiler.collectGarbage');
    const { usedSize, backingStorageSize } = await session.send('Runtime.getHeapUsage');
    // A block larger than any gap lands at the top of what Skia has in use.
    const skiaSize = await page.evaluate(() => {
      const address = window.CanvasKit._malloc(2 ** 25);
      window.CanvasKit._free(address);
      return address;
    });
    return (usedSize + backingStorageSize + skiaSize) / 2 ** 20;
  };
  const before = await afterVisits(3);
  // In MiB. The top of Skia's heap wanders by about 10.
  expect((await afterVisits(12)) - before).toBeLessThan(24);
  expect(await page.evaluate(() => window.contexts.size)).toBeLessThanOrEqual(1);
});
