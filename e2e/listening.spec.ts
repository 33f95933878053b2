import { amplitudeAt, decibels, floats, parseWav, toneWav, wav } from '@/src/audio/testing/files';
import { laneRect, plotRect } from '@/src/plot/axes';
import { expect, test } from './app';

const RATE = 16_000;
/** Six seconds of a ramp, so that each sample tells its own time, and a loop's two ends are far apart. */
const RAMP = wav(
  { tag: 3, bits: 32, rate: RATE },
  floats(
    Array.from({ length: 6 * RATE }, (_, i) => 0.2 + i / RATE / 10),
    4,
  ),
);
const timeOf = (sample) => 10 * (sample - 0.2);

/** Notes where each player starts and stops, and makes each take 150 ms longer to load. */
function watchPlayers() {
  const { play, pause } = HTMLMediaElement.prototype;
  const time = Object.getOwnPropertyDescriptor(HTMLMediaElement.prototype, 'currentTime');
  window.started = [];
  Object.assign(HTMLAudioElement.prototype, {
    play() {
      const overlaps = window.started.some(({ element }) => !element.paused);
      window.started.push({ element: this, fromSec: this.currentTime, overlaps, laps: 0 });
      const sound = window.started.at(-1);
      this.addEventListener('seeked', () => sound.laps++);
      Object.defineProperty(this, 'currentTime', {
        get: time.get,
        set: (seconds) => time.set.call(this, (sound.soughtSec = seconds)),
      });
      return play.call(this);
    },
    pause() {
      const sound = window.started.find(({ element }) => element === this);
      if (sound) sound.untilSec ??= this.currentTime;
      pause.call(this);
    },
  });
  Object.defineProperty(HTMLAudioElement.prototype, 'onloadeddata', {
    set(handler) {
      if (handler) this.addEventListener('loadeddata', () => setTimeout(handler, 150));
    },
  });
}

async function open(app, file) {
  await app.page.evaluate(watchPlayers);
  await app.open('take.wav', file);
}

const sounds = ({ page }) =>
  page.evaluate(() =>
    window.started.map(({ element: { paused, loop, currentTime }, ...rest }) => ({
      ...rest,
      paused,
      loop,
      atSec: currentTime,
    })),
  );

/** Acts, and gives the sound that starts, with the samples that its player was handed. */
async function nextSound(app, act) {
  const index = (await sounds(app)).length;
  await act();
  await expect.poll(async () => (await sounds(app)).length).toBe(index + 1);
  const base64 = await app.page.evaluate(async (at) => {
    const { blob } = window.played.find(({ element }) => element === window.started[at].element);
    const reader = new FileReader();
    reader.readAsDataURL(await blob);
    return new Promise((resolve) => (reader.onload = () => resolve(reader.result.split(',')[1])));
  }, index);
  const now = async () => (await sounds(app))[index];
  return { ...(await now()), now, samples: parseWav(Buffer.from(base64, 'base64')).samples };
}

const clockSec = async ({ page }) => Number((await page.getByTestId('clock').innerText()).slice(2));
const loopSwitch = ({ page }) => page.getByRole('switch', { name: 'Loop', exact: true });

/** The point of the time ruler that lies this share of the way across. */
async function onRuler(app, share) {
  const frame = await app.canvas.boundingBox();
  const lane = laneRect(plotRect(frame));
  return { x: frame.x + lane.x + share * lane.width, y: frame.y + lane.y + lane.height / 2 };
}

async function tapRuler(app, share) {
  const { x, y } = await onRuler(app, share);
  await app.page.mouse.click(x, y);
}

async function expectPlayheadAt(app, share, seconds) {
  await expect.poll(() => clockSec(app)).toBeCloseTo(seconds, 1);
  const drawnX = async () => {
    const { x, width } = await app.page.getByTestId('playhead').boundingBox();
    return x + width / 2;
  };
  const { x } = await onRuler(app, share);
  await expect.poll(async () => Math.abs((await drawnX()) - x)).toBeLessThan(1.5);
}

function expectSamePlace(all) {
  all.slice(1).forEach(({ fromSec, overlaps }, i) => {
    expect(Math.abs(fromSec - all[i].untilSec)).toBeLessThan(0.05);
    expect(overlaps).toBe(false);
  });
}

test('the ruler seeks, Play starts there, and Stop and the end return there', async ({ app }) => {
  await open(app, RAMP);
  await tapRuler(app, 0.5);
  await expectPlayheadAt(app, 0.5, 3);

  const [from, to] = [await onRuler(app, 0.5), await onRuler(app, 0.1)];
  await app.page.mouse.move(from.x + 4, from.y);
  await app.page.mouse.down();
  await app.page.mouse.move(to.x, to.y - 10, { steps: 4 });
  await expectPlayheadAt(app, 0.1, 0.6);
  await app.page.mouse.up();
  await expect(app.rows).toHaveCount(0);

  const first = await nextSound(app, () => app.tap('Play'));
  expect(timeOf(first.samples[Math.round(first.fromSec * RATE)])).toBeCloseTo(0.6, 1);
  await expect.poll(() => clockSec(app)).toBeGreaterThan(0.7);
  await tapRuler(app, 0.9);
  await expect(app.button('Play')).toBeVisible();
  expect(await sounds(app)).toMatchObject([{ soughtSec: expect.closeTo(5.4, 1) }]);
  await expectPlayheadAt(app, 0.9, 5.4);

  await app.drag(await onRuler(app, 0.9), await onRuler(app, 0.05));
  await nextSound(app, () => app.tap('Play'));
  await expect.poll(() => clockSec(app)).toBeGreaterThan(0.4);
  await app.tap('Stop');
  await expectPlayheadAt(app, 0.05, 0.3);
  await app.page.getByRole('slider', { name: /^Playhead/ }).press('ArrowRight');
  await expectPlayheadAt(app, 0.55 / 6, 0.55);
});

test('zoomed, seeking follows the ruler, and Loop repeats the time in view', async ({ app }) => {
  await open(app, RAMP);
  const middle = await onRuler(app, 0.5);
  await app.page.mouse.move(middle.x, middle.y - 120);
  await app.page.mouse.wheel(0, -600);
  // Four times closer, so 2.25 to 3.75 s.
  await expect(app.page.getByTestId('playhead')).toHaveCSS('opacity', '0');
  await tapRuler(app, 0.8);
  await expectPlayheadAt(app, 0.8, 3.45);
  await app.drag(await onRuler(app, 0.8), await onRuler(app, 0.2));
  await expectPlayheadAt(app, 0.2, 2.55);

  await loopSwitch(app).click();
  const { samples, fromSec } = await nextSound(app, () => app.tap('Play'));
  expect(samples.length / RATE).toBeCloseTo(1.5, 2);
  expect(timeOf(samples[samples.length >> 1])).toBeCloseTo(3, 1);
  expect(fromSec).toBeCloseTo(0.3, 1);
});

test('a loop stays around its region, shows as a bar, and has no step at its seam', async ({ app }) => {
  await open(app, RAMP);
  await app.typeRegion(4, 4.15, 1900, 2100);
  await loopSwitch(app).click();
  const bar = await app.page.getByTestId('loop-bar').boundingBox();
  expect(bar.x).toBeCloseTo((await onRuler(app, 3.7 / 6)).x, 0);
  expect(bar.x + bar.width).toBeCloseTo((await onRuler(app, 4.45 / 6)).x, 0);

  const { samples, now } = await nextSound(app, () => app.tap('Play'));
  expect(samples).toHaveLength(0.75 * RATE);
  expect(timeOf(samples[0.3 * RATE])).toBeCloseTo(4, 3);
  // Cut bare, the seam would be a step of 0.075. Both ends are silent, so a gap between laps is none either.
  expect([samples[0], samples.at(-1)]).toEqual([0, 0]);
  expect(Math.max(...samples.map((sample, i) => Math.abs(sample - samples.at(i - 1))))).toBeLessThan(0.01);

  const shown = new Set();
  await expect
    .poll(async () => shown.add(await clockSec(app)).size > 3 && (await now()).laps >= 2, {
      intervals: [130],
    })
    .toBe(true);
  expect([...shown].filter((seconds) => seconds < 3.7 || seconds > 4.45)).toEqual([]);
  expect(await sounds(app)).toMatchObject([{ loop: true, paused: false }]);
});

test('each signal takes over at the same place, and leaving the screen stops the sound', async ({ app }) => {
  await open(app, toneWav({ seconds: 12 }));
  await app.typeRegion(1, 5, 1900, 2100);
  await app.render();
  let sound = await nextSound(app, () => app.tap('Play'));
  for (const signal of ['Removed', 'Original', 'Processed']) {
    // Back to near the start each time, so that a slow machine never reaches the end.
    const before = sound;
    await tapRuler(app, 0.05);
    await expect.poll(async () => (await before.now()).soughtSec).toBeCloseTo(0.6, 1);
    await expect.poll(async () => (await before.now()).atSec).toBeGreaterThan(0.7);
    sound = await nextSound(app, () => app.pill(`Listen to ${signal}`).click());
    expectSamePlace([await before.now(), sound]);
  }
  await app.tap('Export');
  await expect.poll(async () => (await sound.now()).paused).toBe(true);
});

test('a loop carries on through each signal, an edit and Render, with no stale sound', async ({ app }) => {
  await open(app, toneWav({ seconds: 6 }));
  await app.typeRegion(2, 3, 1900, 2100);
  await loopSwitch(app).click();
  const tone = ({ samples }) => amplitudeAt(samples, RATE, 2000, 0.5, 1.1);
  const original = await nextSound(app, () => app.tap('Play'));
  const changeDb = async (act) => decibels(tone(await nextSound(app, act)) / tone(original));

  expect(await changeDb(app.render)).toBeCloseTo(-40, 0);
  expect(await changeDb(() => app.pill('Listen to Removed').click())).toBeCloseTo(0, 0);
  expect(await changeDb(() => app.pill('Listen to Processed').click())).toBeCloseTo(-40, 0);

  await app.page.evaluate(() => {
    const { element } = window.started.at(-1);
    new MutationObserver(() => {
      if (document.body.textContent.includes('Edits changed')) window.wasHeardStale ??= !element.paused;
    }).observe(document.body, { subtree: true, childList: true, characterData: true });
  });
  expect(await changeDb(() => app.slideTo(-20))).toBe(0);
  expect(await app.page.evaluate(() => window.wasHeardStale)).toBe(false);
  expect(await changeDb(app.render)).toBeCloseTo(-20, 0);

  const all = await sounds(app);
  expect(all.map(({ loop, paused }) => loop && !paused)).toEqual([false, false, false, false, false, true]);
  // A place in a lap's last moment is the next lap's start.
  expectSamePlace(all.map((sound) => ({ ...sound, untilSec: sound.untilSec > 1.595 ? 0 : sound.untilSec })));
});
