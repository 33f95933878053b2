// Seeded tones, and how far a render lowers them.
import * as fc from 'fast-check';
import assert from 'node:assert/strict';

import { render } from './signals';

/** Common rates, those on either side of a change in the decimation, and any other. */
export const rates = fc.oneof(
  fc.constantFrom(8000, 11025, 16000, 22050, 44100, 48000, 88200, 96000),
  fc.constantFrom(10499, 10500, 16499, 16500, 20999, 21000),
  fc.integer({ min: 8000, max: 96000 }),
);

/** Spread evenly from 0 to 1, with exactly 0 and exactly 1 drawn more often. */
export const shares = fc
  .noBias(fc.integer({ min: -100, max: 1100 }))
  .map((n) => Math.min(1, Math.max(0, n / 1000)));

/** The value that lies this share of the way between two others, on a log scale. */
export const logBetween = (least, most, share) => least * (most / least) ** share;

/** A rate, a phase and a channel count: all that `tones` needs except the frequency. */
export const clips = fc.record({
  rate: rates,
  phase: shares.map((share) => 6 * share),
  count: fc.constantFrom(1, 2),
});

export const forAll = (inputs, check, numRuns = 12) =>
  fc.assert(fc.asyncProperty(...inputs, check), {
    seed: 12,
    numRuns,
    endOnFailure: true,
    includeErrorInReport: true,
  });

/** The channels differ in level and phase. */
export function tones({ rate, hz, phase, count }, seconds, fromSec = 0, toSec = seconds) {
  return Array.from({ length: count }, (_, channel) => {
    const samples = new Float32Array(Math.ceil(rate * seconds));
    for (let i = Math.round(fromSec * rate); i < toSec * rate; i++) {
      samples[i] = Math.sin((2 * Math.PI * hz * i) / rate + phase + 2 * channel) / (2 + channel);
    }
    return samples;
  });
}

const energy = (samples, rate, fromSec, toSec) =>
  samples.subarray(Math.round(fromSec * rate), Math.round(toSec * rate)).reduce((sum, x) => sum + x * x, 0);

/** Renders, and gives a check that each channel's energy between two times changed by `least` to `most` dB. */
export async function changeBy(rate, channels, cuts) {
  const { processed } = await render(rate, channels, cuts);
  return (fromSec, toSec, least, most) =>
    channels.forEach((source, c) => {
      const [after, before] = [processed.channels[c], source].map((x) => energy(x, rate, fromSec, toSec));
      const db = 10 * Math.log10(after / before);
      assert.ok(db >= least && db <= most, `${db} dB from ${fromSec} to ${toSec} s`);
    });
}
