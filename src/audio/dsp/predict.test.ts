import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '../pace';
import { forAll } from '../testing/levels';
import { distance, noise } from '../testing/signals';
import { predictAfter, predictBefore } from './predict';

/** Burg's method as a lattice, with a pass over the samples for each coefficient. */
function reference(samples, order, count) {
  const dot = (a, b) => a.reduce((sum, x, i) => sum + x * b[i], 0);
  let [forward, backward, filter] = [samples, samples, [1]];
  // The noise floor: white noise, 27 dB under the samples, that passes through the filter too.
  const noiseEnergy = 2e-3 * 2 * dot(samples, samples);
  while (filter.length <= order) {
    const taps = [...filter, 0];
    const [f, b] = [forward.slice(1), backward.slice(0, -1)];
    const cross = 2 * dot(f, b) + noiseEnergy * dot(taps, taps.toReversed());
    const k = -cross / (dot(f, f) + dot(b, b) + noiseEnergy * dot(taps, taps));
    [forward, backward] = [f.map((x, i) => x + k * b[i]), b.map((x, i) => x + k * f[i])];
    filter = taps.map((tap, i) => tap + k * taps.at(-1 - i));
  }
  const run = [...samples];
  for (let i = 0; i < count; i++) run.push(-dot(filter.slice(1), run.toReversed()));
  return run.slice(samples.length);
}

test('predicts what the plain method does, in both directions and from any number of samples', () =>
  forAll(
    [fc.integer({ min: 1, max: 600 }), fc.integer({ min: 1, max: 250 })],
    async (length, count) => {
      const signal = noise(length, count).map((x, i) => x / 10 + Math.sin(i / 3));
      const fitted = [...signal.subarray(-2 * count)];
      const expected = reference(fitted, Math.min(count, length) >> 2, count);
      assert.ok(distance(expected, await predictAfter(signal, count, 1, unbrokenPace())) < 1e-5);
      assert.ok(
        distance(expected.reverse(), await predictBefore(signal.reverse(), count, 1, unbrokenPace())) < 1e-5,
      );
    },
    60,
  ));

test('silence, an offset and the highest tone go on as they are, at any level', async () => {
  for (const level of [0, 1e-30, 1, 1e30]) {
    for (const sign of [1, -1]) {
      const signal = new Float32Array(3072).map((_, i) => level * sign ** i);
      const next = await predictAfter(signal.subarray(0, 2048), 1024, 1, unbrokenPace());
      assert.ok(distance(next, signal.subarray(2048)) <= level / 1000);
    }
  }
});

test('with a stride of 2, a tone goes on in step, from an odd or an even number of samples', async () => {
  const tone = (from, count) => new Float32Array(count).map((_, i) => Math.sin((from + i) / 3));
  for (const length of [1501, 1502, 3001]) {
    const signal = tone(0, length);
    const after = await predictAfter(signal, 1024, 2, unbrokenPace());
    const before = await predictBefore(signal, 1024, 2, unbrokenPace());
    // One sample out of step would be 0.33 off.
    assert.ok(distance(after.subarray(0, 200), tone(length, 200)) < 0.05);
    assert.ok(distance(before.subarray(-200), tone(-200, 200)) < 0.05);
  }
});
