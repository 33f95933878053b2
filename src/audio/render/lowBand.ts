// The low band of a signal, at about 3 kHz, and the way back. `decimate` does most of the rate change cheaply,
// and a windowed sinc takes the last step, where a sharp edge is needed and there are few samples left.
import { addInterpolated, decimate, decimationGain, filterReach } from '../dsp/decimate';
import { paddedView, type Readable } from '../dsp/paddedView';
import { inRuns, type Pace } from '../pace';
import type { FrameSpan } from '../pcm';

export interface LowBand {
  sourceRate: number;
  rate: number;
  /** Source samples per low sample: `coarse` × `last`. */
  factor: number;
  coarse: number;
  last: number;
  /** The last step's filter. Its length is odd, and it is symmetric. */
  taps: Float64Array;
}

const TARGET_RATE = 3000;
/** Up to this factor the last step does it all, since no even factor would come near the target. */
const MOST_IN_ONE_STEP = 5;
/** A Blackman window of `n` taps falls to −74 dB within this many cycles per `n` samples. */
const BLACKMAN_TRANSITION = 5.5;
const PRODUCTS_PER_STEP = 32_768;

function lowPassTaps(half: number, factor: number): Float64Array {
  return Float64Array.from({ length: 2 * half + 1 }, (_, i) => {
    const [turn, edge] = [(Math.PI * (i - half)) / factor, (Math.PI * (i - half)) / (half + 1)];
    const window = 0.42 + 0.5 * Math.cos(edge) + 0.08 * Math.cos(2 * edge);
    return (window * (i === half ? 1 : Math.sin(turn) / turn)) / factor;
  });
}

/** Plans a band that is free of aliases up to `topHz`. The lower that is, the shorter the filter. */
export function planLowBand(sourceRate: number, topHz: number): LowBand {
  const wanted = Math.round(sourceRate / TARGET_RATE);
  const last = wanted <= MOST_IN_ONE_STEP ? wanted : 2;
  const coarse = Math.round(sourceRate / TARGET_RATE / last);
  const rate = sourceRate / (coarse * last);
  const half = Math.ceil((BLACKMAN_TRANSITION * rate * last) / (rate - 2 * topHz) / 2);
  return { sourceRate, rate, factor: coarse * last, coarse, last, taps: lowPassTaps(half, last) };
}

/** What going down and back up does to the amplitude of a tone. */
export function roundTripGain({ sourceRate, rate, coarse, last, taps }: LowBand, hz: number): number {
  const [turn, half] = [(2 * Math.PI * hz) / (rate * last), taps.length >> 1];
  let gain = taps[half];
  for (let away = 1; away <= half; away++) gain += 2 * taps[half + away] * Math.cos(turn * away);
  return (gain * decimationGain(hz, sourceRate, coarse)) ** 2;
}

/** `out[at + n * outStep]` is the taps' dot product with the input from `n * inStep` on. */
function correlate(
  input: Float32Array,
  inStep: number,
  taps: Float64Array,
  out: Float32Array,
  at: number,
  outStep: number,
): void {
  const count = taps.length;
  for (let start = 0, end = out.length; at < end; at += outStep, start += inStep) {
    let sum = 0;
    for (let k = 0; k < count; k++) sum += taps[k] * input[start + k];
    out[at] = sum;
  }
}

function inTapRuns(
  length: number,
  { taps }: LowBand,
  pace: Pace,
  work: (from: number, to: number) => void,
): Promise<void> {
  return inRuns(length, Math.ceil(PRODUCTS_PER_STEP / taps.length), pace, work);
}

/** Sample `j` of the result is centred on `signal[j * factor]`. */
export async function takeLowBand(signal: Readable, band: LowBand, pace: Pace): Promise<Float32Array> {
  const { coarse, last, taps } = band;
  const middle = await decimate(signal, coarse, pace.part(0, 0.5));
  const low = new Float32Array(Math.ceil(middle.length / last));
  await inTapRuns(low.length, band, pace.part(0.5, 1), (from, to) => {
    const input = paddedView(middle, from * last - (taps.length >> 1), (to - from) * last + taps.length);
    correlate(input.samples, last, taps, low.subarray(from, to), 0, 1);
  });
  return low;
}

/** Adds `low`, which starts at low sample `first`, to `output`. Returns the samples that it can have changed. */
export async function addLowBand(
  low: Float32Array,
  first: number,
  band: LowBand,
  output: Float32Array,
  pace: Pace,
): Promise<FrameSpan> {
  const { coarse, last, taps } = band;
  // Each of the `last` outputs between two low samples meets its own share of the taps.
  const count = Math.ceil(taps.length / last);
  const phases = Array.from({ length: last }, (_, phase) =>
    Float64Array.from({ length: count }, (_, k) => last * (taps[(count - 1 - k) * last + phase] ?? 0)),
  );
  const middle = new Float32Array((low.length + count - 1) * last);
  await inTapRuns(middle.length / last, band, pace.part(0, 0.4), (from, to) => {
    const input = paddedView(low, from - (count - 1), to - from + count).samples;
    const out = middle.subarray(from * last, to * last);
    phases.forEach((phaseTaps, phase) => correlate(input, 1, phaseTaps, out, phase, last));
  });
  const at = (first * last - (taps.length >> 1)) * coarse;
  await addInterpolated(middle, coarse, output, at, pace.part(0.4, 1));
  const reach = filterReach(coarse);
  return { from: Math.max(0, at - reach), to: Math.min(output.length, at + middle.length * coarse + reach) };
}
