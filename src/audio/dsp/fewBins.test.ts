import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '../pace';
import { forAll } from '../testing/levels';
import { distance, noise } from '../testing/signals';
import { filterFewBins, planFewBins } from './fewBins';
import { filterAndAdd, planFilter } from './fft';
import { HANN, viewFrame } from './stft';

/** Random gains on a few bands of bins, each given by its first bin and its width. */
function gainsOn(bands) {
  const [gains, random] = [new Float64Array(1025), noise(1025, bands[0][0])];
  for (const [first, width] of bands)
    for (let bin = first; bin < Math.min(first + width, 1023); bin++) gains[bin] = random[bin] / 3072;
  return gains;
}

const integers = (min, max) => fc.integer({ min, max });

test('gives what the FFT does, for any bands, frames and padding', () =>
  forAll(
    [
      fc.array(fc.tuple(integers(2, 1022), integers(1, 20)), { minLength: 1, maxLength: 3 }),
      integers(1, 9000),
      fc.constantFrom(0, 1024),
      integers(-1, 3),
      integers(1, 20),
    ],
    async (bands, length, lead, from, count) => {
      const [gains, input] = [gainsOn(bands), noise(length + 2 * lead, length)];
      const [expected, output] = [new Float32Array(length), new Float32Array(length)];
      for (let frame = from; frame < from + count; frame++) {
        const [{ samples }, view] = [viewFrame(input, frame, lead), viewFrame(expected, frame)];
        filterAndAdd([samples, samples], HANN, planFilter(gains), [view.samples, new Float32Array(2048)]);
        view.commit?.();
      }
      await filterFewBins(planFewBins(gains, 100), input, output, { from, to: from + count }, unbrokenPace());
      assert.ok(distance(expected, output) < 1e-7, `${distance(expected, output)}`);
    },
    80,
  ));

test('leaves to the FFT many bins, and those beside 0 Hz or half the sample rate', () => {
  assert.ok(planFewBins(gainsOn([[100, 38]]), 40));
  assert.equal(planFewBins(gainsOn([[100, 39]]), 40), null);
  for (const bin of [0, 1, 1023, 1024]) {
    const gains = new Float64Array(1025).fill(1, bin, bin + 1);
    assert.equal(planFewBins(gains, 40), null);
  }
});
