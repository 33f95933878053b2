// The low band of a signal, at about 3 kHz, and the way back. `decimate` does most of the rate change cheaply,
// and a windowed sinc takes the last step, where a sharp edge is needed and there are few samples left.
import { correlate, strided } from '../dsp/correlate';
import { addInterpolated, decimate, decimationGain, filterReach } from '../dsp/decimate';
import { paddedView, type Readable } from '../dsp/paddedView';
import { inRuns, type Pace } from '../pace';
import type { FrameSpan } from '../pcm';

export interface LowBand {
  sourceRate: number;
  rate: number;
  /** The band is free of aliases up to here. */
  topHz: number;
  /** Source samples per low-band sample. `decimate` divides the rate by `coarse`, and the sinc by `last`. */
  factor: number;
  coarse: number;
  last: number;
  /** The last step's filter. Its length is odd, and it is symmetric. */
  taps: number[];
}

const TARGET_RATE = 3000;
/** Up to this factor the sinc does the whole rate change. Two steps need an even factor, which would miss the target. */
const MOST_IN_ONE_STEP = 5;
/** A Blackman window of `n` taps falls to −74 dB within this many cycles per `n` samples. */
const BLACKMAN_TRANSITION = 5.5;
const PRODUCTS_PER_STEP = 32_768;

function lowPassTaps(half: number, factor: number): number[] {
  return Array.from({ length: 2 * half + 1 }, (_, i) => {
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
  return { sourceRate, rate, topHz, factor: coarse * last, coarse, last, taps: lowPassTaps(half, last) };
}

/** What going down and back up does to the amplitude of a tone. */
export function roundTripGain({ sourceRate, rate, coarse, last, taps }: LowBand, hz: number): number {
  const [turn, half] = [(2 * Math.PI * hz) / (rate * last), taps.length >> 1];
  let gain = taps[half];
  for (let away = 1; away <= half; away++) gain += 2 * taps[half + away] * Math.cos(turn * away);
  return (gain * decimationGain(hz, sourceRate, coarse)) ** 2;
}

/**
 * Splits the filter into its polyphase parts: every `last`th tap, starting from tap `first`. The part that holds
 * the centre tap is just that tap, since the sinc is 0 at all its others.
 */
function phasesOf({ taps, last }: LowBand): { first: number; taps: number[] }[] {
  const centre = taps.length >> 1;
  return Array.from({ length: last }, (_, first) =>
    first === centre % last
      ? { first: centre, taps: [taps[centre]] }
      : { first, taps: taps.filter((_, i) => i % last === first) },
  );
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
  const phases = phasesOf(band);
  await inTapRuns(low.length, band, pace.part(0.5, 1), (from, to) => {
    const input = paddedView(middle, from * last - (taps.length >> 1), (to - from) * last + taps.length);
    const out = strided(low.subarray(from, to));
    for (const phase of phases)
      correlate(phase.taps, strided(input.samples, phase.first, last), out, to - from);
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
  // Interpolating makes `last` outputs per low-band sample, each from one polyphase part in reverse order.
  const phases = phasesOf(band).map((phase) => ({
    ...phase,
    taps: phase.taps.map((tap) => last * tap).reverse(),
  }));
  const count = Math.ceil(taps.length / last);
  const middle = new Float32Array((low.length + count - 1) * last);
  await inTapRuns(middle.length / last, band, pace.part(0, 0.4), (from, to) => {
    const input = paddedView(low, from - (count - 1), to - from + count).samples;
    const out = middle.subarray(from * last, to * last);
    for (const phase of phases) {
      const skipped = count - phase.taps.length - Math.floor(phase.first / last);
      correlate(phase.taps, strided(input, skipped), strided(out, phase.first % last, last), to - from);
    }
  });
  const at = (first * last - (taps.length >> 1)) * coarse;
  await addInterpolated(middle, coarse, output, at, pace.part(0.4, 1));
  const reach = filterReach(coarse);
  return { from: Math.max(0, at - reach), to: Math.min(output.length, at + middle.length * coarse + reach) };
}
