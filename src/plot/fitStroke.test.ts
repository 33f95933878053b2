import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '@/src/audio/pace';
import { seededRandom } from '@/src/audio/random';
import { trueReach } from '@/src/audio/render/regionGain';
import { synthesizeStudy } from '@/src/audio/study';
import { cut } from '@/src/audio/testing/signals';
import { hiss, mix, pictureOf, strings, tone, voice } from '@/src/audio/testing/sounds';
import { WHOLE_VIEW, yOfHz } from './axes';
import { amplitudeOver, depthReached, dragAt, fit, outcome, PLOTS, projectionOf } from './testing/strokes';

const RATES = [48000, 44100, 16000, 22050, 8000, 48000, 96000];
const PHONE = projectionOf(48000, 2);

function dice(seed) {
  const random = seededRandom(seed * 7919);
  return (least, most) => least + (most - least) * random();
}

/** Two seconds at 48 kHz, over hiss whose bins lie at about −85 dB. */
const overHiss = (...sounds) => pictureOf(mix(hiss(48000, 2, 1, 0.002), ...sounds), 48000);
const strokeAt = (picture, hz, miss, projection = PHONE) =>
  fit(picture, dragAt(projection, 0.2, 1.8, hz, [miss, miss]), projection);
const span = ({ lowHz, highHz }) => [lowHz, highHz];
const holds = ({ lowHz, highHz }, ...hertz) => hertz.every((hz) => lowHz < hz && hz < highHz);

function reachHz(box) {
  const { lowHz, highHz } = trueReach(box, 48000);
  return highHz - lowHz;
}

/** The share of strokes along a whole 48 kHz clip, each end up to 3 points off, that give their line's box. */
async function shareLanded(picture, seconds, lines, plot) {
  const [between, projection] = [dice(3), { ...projectionOf(48000, seconds), plot }];
  let landed = 0;
  for (const hz of lines) {
    for (let stroke = 0; stroke < 20; stroke++) {
      const drawn = dragAt(projection, 0, seconds, hz, [between(-3, 3), between(-3, 3)]);
      const box = await fit(picture, drawn, projection);
      const least = { ...drawn, lowHz: hz - 5, highHz: hz + 5 };
      if (box && holds(box, hz) && reachHz(box) <= 1.51 * reachHz(least)) landed++;
    }
  }
  return landed / (20 * lines.length);
}

test('of 200 strokes up to 4 points off a tone 10 dB over speech or noise, 190 render within 1.5 dB', async (t) => {
  const between = dice(1);
  let fitted = 0;
  for (let i = 0; i < 200; i++) {
    const rate = RATES[i % RATES.length];
    const seconds = between(1.2, 1.8);
    const hz = 50 * (Math.min(16000, 0.45 * rate) / 50) ** between(0, 1);
    const ground = i % 2 ? voice(rate, seconds, i) : hiss(rate, seconds, i, 0.02, i % 4 ? 0.98 : 0);
    const projection = projectionOf(rate, seconds);
    const drawn = dragAt(projection, 0.1, seconds - 0.1, hz, [between(-4, 4), between(-4, 4)]);
    const sine = tone(rate, seconds, hz, amplitudeOver(await pictureOf(ground, rate), drawn, hz, 10));

    const box = await fit(await pictureOf(mix(ground, sine), rate), drawn, projection);
    assert.deepEqual([box.startSec, box.endSec], [drawn.startSec, drawn.endSec]);
    if (Math.abs((await depthReached(sine, rate, box)) + 40) <= 1.5) fitted++;
  }
  t.diagnostic(`${fitted} of 200`);
  assert.ok(fitted >= 190, `${fitted}`);
});

test('a stroke over noise alone, or silence, finds no line and leaves no box', async () => {
  const between = dice(2);
  for (const [i, rate] of RATES.entries()) {
    const sounds = [hiss(rate, 3, i, 0.1), hiss(rate, 3, i, 0.1, 0.98), new Float32Array(3 * rate)];
    for (const sound of sounds) {
      const picture = await pictureOf(sound, rate);
      for (let stroke = 0; stroke < 20; stroke++) {
        const projection = projectionOf(rate, 3, stroke % 4 ? 'log' : 'linear');
        const [startSec, hz] = [between(0, 2), 20 * (rate / 40) ** between(0, 1)];
        const endSec = Math.min(3, startSec + 0.02 * 150 ** between(0, 1));
        const drawn = dragAt(projection, startSec, endSec, hz, [between(-4, 4), between(-4, 4)]);
        assert.deepEqual(
          await outcome(picture, drawn, projection),
          { kind: 'noLine', box: null },
          `${rate} Hz`,
        );
      }
    }
  }
});

test('a steady tone gets 10 Hz about its centre', async () => {
  for (const hz of [31, 50, 61.4, 333.3, 597, 612, 807.5, 990]) {
    const box = await strokeAt(await overHiss(tone(48000, 2, hz, 0.001)), hz, 4);
    assert.equal(box.highHz - box.lowHz, 10, `${hz} Hz`);
    assert.ok(Math.abs(box.lowHz + 5 - hz) <= 1, `${hz} Hz`);
  }
  for (const hz of [1003, 2000, 15734, 23000]) {
    const box = await strokeAt(await overHiss(tone(48000, 2, hz, 0.001)), hz, -4);
    assert.equal(box.highHz - box.lowHz, 10, `${hz} Hz`);
    assert.ok(Math.abs((box.lowHz + box.highHz) / 2 - hz) <= 3, `${hz} Hz`);
  }
});

test('each harmonic of a hum is its own line, though its neighbours are 20 dB louder', async () => {
  const harmonics = [60, 120, 180, 240, 300];
  for (const aim of harmonics) {
    const picture = await overHiss(...harmonics.map((hz) => tone(48000, 2, hz, hz === aim ? 0.003 : 0.03)));
    for (const miss of [-4, 4])
      assert.deepEqual(span(await strokeAt(picture, aim, miss)), [aim - 5, aim + 5]);
  }
});

test('harmonics 6 points apart are told apart, though every other one is 25 dB louder', async () => {
  const harmonics = [250, 300, 350];
  const small = { ...PHONE, plot: PLOTS[1] };
  assert.equal(Math.round((yOfHz(250, small) - yOfHz(350, small)) / 2), 6);
  const picture = await overHiss(...harmonics.map((hz) => tone(48000, 2, hz, hz === 300 ? 0.0002 : 0.0036)));
  assert.equal(await shareLanded(picture, 2, harmonics, small.plot), 1);
  for (const miss of [-2, 2]) assert.deepEqual(span(await strokeAt(picture, 300, miss, small)), [295, 305]);
});

test('a row of beeps is found among wavering notes that are as loud', async () => {
  const lines = [2048, 4096];
  const beeps = lines.map((hz) => tone(48000, 3, hz, (at) => (at % 0.7 < 0.25 ? 0.02 : 0)));
  const shares = [];
  for (const seed of [1, 2, 3]) {
    const picture = await pictureOf(mix(strings(48000, 3, seed), ...beeps), 48000);
    for (const plot of PLOTS) shares.push(await shareLanded(picture, 3, lines, plot));
  }
  assert.ok(shares.reduce((a, b) => a + b) >= 0.9 * shares.length, `${shares}`);
});

test('a stroke between a steady line and a wavering one, a little nearer to that, takes the steady one', async () => {
  const squeal = tone(48000, 2, (at) => 3500 * (1 + 0.07 * Math.sin(8 * at)), 0.03);
  const picture = await overHiss(squeal, tone(48000, 2, 4096, 0.003));
  assert.deepEqual(span(await strokeAt(picture, 4096, -3)), [4091, 4101]);
  assert.ok(holds(await strokeAt(picture, 3500, 0), 3270, 3730));
});

test('a faint hum is found under speech, and a line that stops is not followed onto it', async () => {
  for (const seed of [1, 2, 3, 4]) {
    for (const amplitude of [0.0005, (at) => (at < 2.2 ? 0.01 : 0)]) {
      const picture = await pictureOf(mix(voice(48000, 3, seed), tone(48000, 3, 442, amplitude)), 48000);
      assert.ok((await shareLanded(picture, 3, [442], PLOTS[0])) >= 0.9, `seed ${seed}, ${amplitude}`);
    }
  }
});

test('a hum that a note beside it pulls about still gets 10 Hz', async () => {
  const note = tone(
    48000,
    2,
    (at) => (at < 1.7 ? 96 : 90),
    (at) => (at % 0.8 < 0.4 ? 0.012 : 0.004),
  );
  const box = await fit(
    await overHiss(tone(48000, 2, 100, 0.01), note),
    dragAt(PHONE, 0, 2, 100, [2, 2]),
    PHONE,
  );
  assert.ok(holds(box, 98, 102) && box.highHz - box.lowHz === 10, `${span(box)}`);
});

test('a stroke that crosses its line gets the same box as one that misses it, up to a slope of 1 in 15', async () => {
  const picture = await overHiss(tone(48000, 2, 250, 0.01));
  const across = (points) => outcome(picture, dragAt(PHONE, 0, 2, 250, [points, -points]), PHONE);
  for (const points of [1.5, 4, 10]) assert.deepEqual(span((await across(points)).box), [245, 255]);
  assert.equal((await across(11)).kind, 'box');
});

test('a long drag of 12 points or more with no line is kept as drawn, and says so', async () => {
  const drawn = dragAt(PHONE, 0, 2, 3000, [8, -8]);
  assert.deepEqual(await outcome(await overHiss(), drawn, PHONE), { kind: 'noLine', box: drawn });
});

test('a stroke passes over a line that has a box, unless that is at another time or no other is in reach', async () => {
  const picture = await overHiss(...[100, 300, 360].map((hz) => tone(48000, 2, hz, 0.01)));
  async function beside(aim, box) {
    const { hz, hadBox } = await outcome(picture, dragAt(PHONE, 0, 2, aim, [2, 2]), PHONE, [box]);
    return [hz, hadBox];
  }
  assert.deepEqual(await beside(300, cut(0, 2, 295, 305)), [360, false]);
  assert.deepEqual(await beside(300, cut(0, 0.5, 295, 305)), [300, false]);
  assert.deepEqual(await beside(100, cut(0, 2, 95, 105)), [100, true]);
});

test('a tone that wavers or drifts gets a box that is tall enough, and little taller', async () => {
  for (const hz of [450, 3000, 9000]) {
    for (const swing of [(at) => Math.sin(20 * at), (at) => (at - 1) / 0.8]) {
      const squeal = tone(48000, 2, (at) => hz * (1 + 0.02 * swing(at)), 0.003);
      const box = await strokeAt(await overHiss(squeal), hz, 4);
      assert.ok((await depthReached(squeal, 48000, box)) <= -38.5, `${hz} Hz`);
      assert.ok(box.highHz - box.lowHz <= 0.04 * hz + 7 * 23.4, `${hz} Hz`);
    }
  }
});

test('one short beep, and a row of them, are found under a longer stroke', async () => {
  const beep = (at) => (at > 0 && at < 0.1 ? 0.002 * Math.sin((Math.PI * at) / 0.1) ** 0.5 : 0);
  for (const amplitude of [(at) => beep(at - 1), (at) => beep(at % 0.6)]) {
    const box = await strokeAt(await overHiss(tone(48000, 2, 3150, amplitude)), 3150, 4);
    assert.ok(holds(box, 3150) && box.highHz - box.lowHz === 10, `${span(box)}`);
  }
});

test('a tall drag, and one that just holds its line, are kept as drawn', async () => {
  const picture = await pictureOf((await synthesizeStudy(unbrokenPace())).channels[0], 48000);
  const study = projectionOf(48000, 6);
  const kept = [{ startSec: 1, endSec: 5, lowHz: 1900, highHz: 2100 }, dragAt(study, 1, 5, 2000, [1, 17])];
  for (const drawn of kept) assert.deepEqual(await fit(picture, drawn, study), drawn);
  for (const misses of [
    [0, 0],
    [-0.5, 5],
    [11, 11],
    [-10, -2],
  ]) {
    const box = await fit(picture, dragAt(study, 1, 5, 2000, misses), study);
    assert.ok(holds(box, 1997, 2003) && box.highHz - box.lowHz < 250, `${span(box)}`);
  }
});

test('reach is measured on the screen, so zooming in tells close lines apart', async () => {
  const picture = await overHiss(tone(48000, 2, 5000, 0.1), tone(48000, 2, 5200, 0.001));
  const frequency = { from: 4500 / 24000, to: 5500 / 24000 };
  const zoomed = projectionOf(48000, 2, 'linear', { ...WHOLE_VIEW, frequency });
  assert.ok(holds(await strokeAt(picture, 5200, -4, zoomed), 5200));
  assert.equal(await strokeAt(picture, 5100, 0, zoomed), null);
});

test('the ghost that decimation leaves of a loud whistle is no line', async () => {
  const picture = await overHiss(tone(48000, 2, 2150, 0.5));
  assert.equal(await strokeAt(picture, 850, 0), null);
});
