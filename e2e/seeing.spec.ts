import { floatWav, hiss, mix, tone } from '@/src/audio/testing/sounds';
import { plotRect } from '@/src/plot/axes';
import { expect, test } from './app';

// Every clip is as long and as fast as the study, which is what `pointOf` assumes.
const [RATE, SECONDS] = [48000, 6];

const sine = (hz, amplitude) => tone(RATE, SECONDS, hz, amplitude);
const room = (amplitude) => hiss(RATE, SECONDS, 1, amplitude);

async function brightnessAt(app, hz, scale = 'log') {
  await app.ready();
  return app.brightness(await app.pointOf(2, hz, scale), await app.pointOf(4, hz, scale));
}

/** The dB that a tap reads out. */
async function readAt(app, hz) {
  await app.ready();
  const { x, y } = await app.pointOf(3, hz);
  await app.page.mouse.click(x, y);
  await expect(app.canvas).toHaveAccessibleName(/\d dB/);
  return Number((await app.canvas.getAttribute('aria-label')).match(/(−?[\d.]+) dB/)[1].replace('−', '-'));
}

/** Stops every job at its first step, by making each slice look long and holding back the message that ends a pause. */
async function holdJobs(page) {
  const release = await page.evaluateHandle(() => {
    const [{ now }, Channel, held] = [Date, MessageChannel, []];
    let skipped = 0;
    Date.now = () => now() + (skipped += 20);
    window.MessageChannel = class extends Channel {
      constructor() {
        super();
        const post = this.port2.postMessage.bind(this.port2);
        this.port2.postMessage = (message) => held.push(() => post(message));
      }
    };
    return () => {
      window.MessageChannel = Channel;
      Date.now = () => now() + skipped;
      held.forEach((post) => post());
    };
  });
  return () => release.evaluate((run) => run());
}

test('hum at 50, 100, 150 and 200 Hz is four lines', async ({ app }) => {
  await app.open(
    'hum.wav',
    floatWav(RATE, mix(room(0.002), ...[50, 100, 150, 200].map((hz) => sine(hz, 0.2)))),
  );
  for (const hz of [50, 100, 150, 200]) expect(await brightnessAt(app, hz)).toBeGreaterThan(175);
  for (const hz of [75, 125, 175]) expect(await brightnessAt(app, hz)).toBeLessThan(150);
});

test('a quiet recording and one past full scale look like a loud one, and read their true dB', async ({
  app,
}) => {
  const seen = [];
  for (const db of [0, -45, 12]) {
    const gain = 10 ** (db / 20);
    await app.open(`${db}.wav`, floatWav(RATE, mix(room(0.02 * gain), sine(6000, 0.98 * gain))));
    seen.push([await brightnessAt(app, 6000), await brightnessAt(app, 1500)]);
    // The bins of that hiss lie 64 dB under the peak, give or take the luck of one point.
    expect(Math.abs((await readAt(app, 1500)) - (db - 64))).toBeLessThan(12);
    await app.save();
    await app.tap('Back');
  }
  const [[line, ground], ...others] = seen;
  expect(line - ground).toBeGreaterThan(80);
  for (const other of others)
    expect(other).toEqual([expect.closeTo(line, -0.5), expect.closeTo(ground, -0.5)]);
});

test('the colours follow the sound, and the legend has a line’s colour at its true dB', async ({ app }) => {
  // The click sets the top of the legend at 0 dB, far over the two hums at −40 and −60 dB.
  const sound = mix(room(0.002), sine(47, 0.01), sine(94, 0.001)).fill(1, RATE, RATE + 1);
  await app.open('click.wav', floatWav(RATE, sound));
  expect(await brightnessAt(app, 47)).toBeGreaterThan(220);

  const frame = await app.canvas.boundingBox();
  const plot = plotRect(frame);
  // The bar stands 17 points beside the plot, and is 14 shorter at each end.
  const x = frame.x + plot.x + plot.width + 17;
  const y = frame.y + plot.y + 14 + ((plot.height - 28) * 60) / 110;
  const inLegend = await app.brightness({ x: x - 1, y }, { x: x + 1, y });
  expect(Math.abs(inLegend - (await brightnessAt(app, 94)))).toBeLessThan(8);
});

test('a whine in the right channel shows on Channel 2, before and after it is turned down', async ({
  app,
}) => {
  await app.open('whine.wav', floatWav(RATE, room(0), mix(room(0.0001), sine(6000, 0.005))));
  await expect(app.pill('Show Channel 1')).toBeChecked();
  expect(await brightnessAt(app, 6000)).toBeLessThan(10);

  await app.pill('Show Channel 2').click();
  const [line, ground] = [await brightnessAt(app, 6000), await brightnessAt(app, 1500)];
  expect(line - ground).toBeGreaterThan(80);

  await app.typeRegion(0.5, 5.5, 4500, 8000);
  const boxed = await brightnessAt(app, 6000);
  await app.render();
  await expect(app.pill('Show Channel 2')).toBeChecked();
  expect(await brightnessAt(app, 6000)).toBeLessThan(boxed - 50);
  expect(await brightnessAt(app, 1500)).toBeCloseTo(ground, -0.5);
  await app.pill('Show Original').click();
  expect(await brightnessAt(app, 6000)).toBeCloseTo(boxed, -0.5);
});

test('while a picture is made, the plot is never blank, and the last one is dimmed', async ({ app }) => {
  await app.open('whine.wav', floatWav(RATE, mix(room(0.02), sine(6000, 0.5)), room(0.02)));
  const look = async (scale) =>
    app.brightness(await app.pointOf(0.3, 6000, scale), await app.pointOf(1, 6000, scale));
  const line = await look('log');

  let resume = await holdJobs(app.page);
  await app.pill('Frequency scale Linear').click();
  await expect.poll(() => look('linear')).toBeGreaterThan(0.75 * line);
  await expect(app.canvas).toHaveAttribute('aria-busy', 'true');
  await resume();
  await app.ready();

  resume = await holdJobs(app.page);
  await app.pill('Show Channel 2').click();
  await expect(app.page.getByText('Analysing')).toBeVisible();
  await expect.poll(() => look('linear')).toBeLessThan(0.6 * line);
  expect(await look('linear')).toBeGreaterThan(0.2 * line);
  await resume();
  await app.ready();
});
