import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '@/src/audio/pace';
import { seededRandom } from '@/src/audio/random';
import { synthesizeStudy } from '@/src/audio/study';
import { hiss, mix, pictureOf, tone, voice } from '@/src/audio/testing/sounds';
import { WHOLE_VIEW } from './axes';
import { amplitudeOver, depthReached, dragAt, fit, outcome, projectionOf } from './testing/strokes';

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
