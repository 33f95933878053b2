// A hum that stops dead at the end of a clip is no longer narrow, so a narrow box would leave a blip of it.
// Carrying it on into the padding lets the box see a steady tone up to the last sample.
import type { Box } from '../box';
import { inRuns, type Pace } from '../pace';
import { clamp } from '../pcm';

/** A long stretch tells the frequency, and a short one the level and phase that the tone has at the edge. */
const SEARCH_SEC = 0.5;
const FIT_SEC = 0.2;
const TRIALS_PER_STEP = 32;

function hannAt(index: number, length: number): number {
  return Math.sin((Math.PI * (index + 0.5)) / length) ** 2;
}

/** Goertzel's recurrence. Frequencies here are turns, in radians per sample. */
function powerAt(samples: Float32Array, turn: number): number {
  const twiceCos = 2 * Math.cos(turn);
  let [now, before] = [0, 0];
  for (let i = 0, count = samples.length; i < count; i++) {
    const next = samples[i] + twiceCos * now - before;
    before = now;
    now = next;
  }
  return now * now + before * before - twiceCos * now * before;
}

/** Tries every half bin, then puts a parabola through the best trial and its neighbours. */
async function strongestTurn(samples: Float32Array, low: number, high: number, pace: Pace): Promise<number> {
  const windowed = samples.map((sample, i) => sample * hannAt(i, samples.length));
  const step = Math.PI / samples.length;
  let [best, bestPower] = [low, 0];
  await inRuns(Math.floor((high - low) / step) + 1, TRIALS_PER_STEP, pace, (from, to) => {
    for (let trial = from; trial < to; trial++) {
      const power = powerAt(windowed, low + trial * step);
      if (power > bestPower) [best, bestPower] = [low + trial * step, power];
    }
  });
  const [below, above] = [-step, step].map((away) => Math.log(powerAt(windowed, best + away) / bestPower));
  const shift = (below - above) / (2 * (below + above));
  // There is no peak in silence, or on the slope of a tone outside the box.
  return below + above < 0 && Math.abs(shift) <= 1 ? best + shift * step : best;
}

/** The tone of this frequency that is nearest to the samples, as a function of their index. */
function fitTone(samples: Float32Array, turn: number): (index: number) => number {
  // About the window's centre, cosine and sine are orthogonal, so each is fitted alone.
  const centre = (samples.length - 1) / 2;
  let [cosSum, sinSum, cosNorm, sinNorm] = [0, 0, 0, 0];
  for (let i = 0; i < samples.length; i++) {
    const weight = hannAt(i, samples.length);
    const cos = Math.cos(turn * (i - centre));
    const sin = Math.sin(turn * (i - centre));
    cosSum += weight * cos * samples[i];
    sinSum += weight * sin * samples[i];
    cosNorm += weight * cos * cos;
    sinNorm += weight * sin * sin;
  }
  // Near 0 Hz the window holds almost none of the sine, and dividing by so little would make it huge.
  const leastNorm = (cosNorm + sinNorm) / 4;
  const [even, odd] = [cosSum / Math.max(cosNorm, leastNorm), sinSum / Math.max(sinNorm, leastNorm)];
  const [level, phase] = [Math.hypot(even, odd), Math.atan2(odd, even)];
  return (index) => level * Math.cos(turn * (index - centre) - phase);
}

/**
 * Continues each box's strongest tone back through the first `pad` samples of `padded`, which has `pad` zeros
 * at each end. The clip's true edge lies `overhang` samples before its first sample.
 */
export async function continueTones(
  padded: Float32Array,
  pad: number,
  overhang: number,
  rate: number,
  boxes: readonly Box[],
  pace: Pace,
): Promise<void> {
  const rest = padded.slice(pad, Math.min(padded.length - pad, pad + Math.round(SEARCH_SEC * rate)));
  // In so few samples, any sound passes for a tone.
  if (rest.length < (FIT_SEC / 2) * rate) return;
  const turnOf = (hz: number): number => (2 * Math.PI * Math.max(0, hz)) / rate;
  // Each tone is taken out before the next is sought, so that two boxes on one tone continue it once.
  for (const { lowHz, highHz } of [...boxes].sort((a, b) => a.lowHz - b.lowHz || a.highHz - b.highHz)) {
    const turn = await strongestTurn(rest, turnOf(lowHz), turnOf(highHz), pace);
    const tone = fitTone(rest.subarray(0, Math.round(FIT_SEC * rate)), turn);
    for (let i = 0; i < rest.length; i++) rest[i] -= tone(i);
    // The sample on the edge already holds part of the tone.
    for (let i = -pad; i <= 0; i++) padded[pad + i] += tone(i) * clamp(0.5 - overhang - i, 0, 1);
    await pace.step(1);
  }
}
