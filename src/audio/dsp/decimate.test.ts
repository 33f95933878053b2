import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '../pace';
import { distance, noise } from '../testing/signals';
import { addInterpolated, decimate, decimationGain } from './decimate';

/** Six moving averages, one after another, as pairs of an offset from their centre and a weight. */
function kernelOf(factor) {
  let taps = [1];
  for (let pass = 0; pass < 6; pass++) {
    const longer = new Array(taps.length + factor - 1).fill(0);
    taps.forEach((tap, i) => {
      for (let k = 0; k < factor; k++) longer[i + k] += tap / factor;
    });
    taps = longer;
  }
  return taps.map((tap, i) => [i - (taps.length - 1) / 2, tap]);
}

const factors = fc.integer({ min: 1, max: 34 });
const RUNS = { seed: 1, numRuns: 30, endOnFailure: true };

test('decimating is six centred moving averages, on a large offset too', async () => {
  const inputs = [factors, fc.integer({ min: 1, max: 5000 }), fc.constantFrom(0, 0.9)];
  const property = fc.asyncProperty(...inputs, async (factor, length, offset) => {
    const [signal, kernel] = [noise(length, factor).map((x) => x / 10 + offset), kernelOf(factor)];
    const expected = Array.from({ length: Math.ceil(length / factor) }, (_, j) =>
      kernel.reduce((sum, [away, tap]) => sum + tap * (signal[j * factor + away] ?? 0), 0),
    );
    const low = await decimate(signal, factor, unbrokenPace());
    assert.equal(low.length, expected.length);
    assert.ok(distance(low, expected) < 1e-5);
  });
  await fc.assert(property, RUNS);
});

test('interpolating adds the same filter’s output, wherever it overhangs', async () => {
  const inputs = [factors, fc.integer({ min: 1, max: 200 }), fc.integer({ min: -300, max: 1500 })];
  const property = fc.asyncProperty(...inputs, async (factor, length, at) => {
    const [low, output, kernel] = [noise(length, factor), noise(1400, 1), kernelOf(factor)];
    const expected = Float64Array.from(output);
    low.forEach((x, j) =>
      kernel.forEach(([away, tap]) => (expected[at + j * factor + away] += x * factor * tap)),
    );
    await addInterpolated(low, factor, output, at, unbrokenPace());
    assert.ok(distance(output, expected) < 1e-6);
  });
  await fc.assert(property, RUNS);
});

test('a tone comes through at the stated gain', async () => {
  for (const hz of [0, 60, 990, 2500]) {
    const tone = Float32Array.from({ length: 4800 }, (_, i) =>
      Math.cos((2 * Math.PI * hz * (i - 2400)) / 48000),
    );
    const low = await decimate(tone, 16, unbrokenPace());
    assert.ok(Math.abs(low[150] - decimationGain(hz, 48000, 16)) < 1e-6);
  }
});
