import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '../pace';
import { cut, distance, noise, render } from '../testing/signals';
import { pictureOf, tone } from '../testing/sounds';
import { columnOf } from './grid';
import { computeSpectrogram, rangeUnder, reviseSpectrogram } from './spectrogram';

const RATES = [8000, 11025, 16000, 22050, 32000, 44100, 48000, 88200, 96000];
const dbOf = ({ range }, level) => range.floorDb + (level / 255) * (range.topDb - range.floorDb);

test('both grids give a sine its true dB, in its own bin, at any rate and source level', () =>
  fc.assert(
    fc.asyncProperty(
      fc.constantFrom(...RATES),
      fc.integer({ min: 100, max: 1000 }),
      fc.integer({ min: -80, max: 30 }),
      fc.integer({ min: 0, max: 60 }),
      async (rate, nearHz, peakDb, under) => {
        const plan = await pictureOf(new Float32Array(1), rate);
        for (const name of ['low', 'full']) {
          const bin = Math.round(nearHz / plan[name].binHz);
          const sine = tone(rate, 0.6, bin * plan[name].binHz, 10 ** ((peakDb - under) / 20));
          const picture = await pictureOf(sine, rate, peakDb);
          for (const half of [0, 1]) {
            const levels = columnOf(picture[name], (picture[name].columns >> 1) - half);
            assert.equal(levels.indexOf(Math.max(...levels)), bin);
            assert.ok(Math.abs(dbOf(picture, levels[bin]) - (peakDb - under)) <= 0.25);
          }
        }
      },
    ),
    { seed: 1, numRuns: 40 },
  ));

test('the lows have a window of at least 160 ms, and show a click where it is', async () => {
  for (const rate of RATES) {
    const click = new Float32Array(rate);
    const { hop } = (await pictureOf(click, rate)).low;
    click[7 * hop] = 1;
    const { low } = await pictureOf(click, rate);
    const [before, at, after] = [6, 7, 8].map((column) => columnOf(low, column)[20]);
    assert.ok(1 / low.binHz >= 0.16, `${rate}`);
    assert.ok(at > before && before === after, `${rate}`);
  }
});

test('the range follows the peak, past full scale too, and silence keeps the usual one', () => {
  const ends = ({ floorDb, topDb }) => [floorDb, topDb];
  assert.deepEqual(ends(rangeUnder(-45.2)), [-155, -45]);
  assert.deepEqual(ends(rangeUnder(12)), [-98, 12]);
  for (const peakDb of [null, -0.1, 0]) assert.deepEqual(ends(rangeUnder(peakDb)), [-110, 0]);
});

test('a picture made only where a render changed the sound equals a whole new one', () =>
  fc.assert(
    fc.asyncProperty(
      fc.constantFrom(...RATES),
      fc.array(fc.tuple(fc.nat(120), fc.integer({ min: 1, max: 30 }), fc.constantFrom(55, 400, 2000)), {
        maxLength: 3,
      }),
      async (rate, boxes) => {
        const source = noise(Math.round(1.2 * rate), rate);
        const cuts = boxes.map(([at, length, hz]) => cut(at / 100, (at + length) / 100, hz, hz + 40));
        const { processed, removed, changed } = await render(rate, [source], cuts);
        const base = await pictureOf(source, rate);
        const kept = structuredClone(base);
        const parts = [
          [processed, await reviseSpectrogram(base, processed.channels[0], changed, unbrokenPace())],
          [removed, await computeSpectrogram(removed.channels[0], rate, base.range, unbrokenPace(), changed)],
        ];
        for (const [pcm, part] of parts) {
          const whole = await pictureOf(pcm.channels[0], rate);
          assert.equal(distance(part.full.levels, whole.full.levels), 0);
          assert.equal(distance(part.low.levels, whole.low.levels), 0);
        }
        assert.deepEqual(base, kept);
      },
    ),
    { seed: 1, numRuns: 20 },
  ));
