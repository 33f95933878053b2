// Rate changes through six moving averages of `factor` samples each, as a cascaded integrator-comb filter.
// A full-rate sample costs one array access and six additions, which is what an interpreter can afford.
import { inRuns, type Pace } from '../pace';
import { paddedView, type Readable } from './paddedView';

const ORDER = 6;
/** The running sums are updated from the last to the first, which Hermes does quickest. That delays them this much. */
const DELAY = ORDER - 1;
/** Low-rate samples per block. The running sums keep growing, so they restart on each block to stay precise. */
const BLOCK = 64;
const BLOCKS_PER_STEP = 32;

/** Shared by every job: a block fills and uses it without yielding. */
const sums = new Float64Array(BLOCK + ORDER);

/** Replaces the first `count` sums by their sixth differences. */
// prettier-ignore
function comb(values: Float64Array, count: number, scale: number): void {
  let a = 0, b = 0, c = 0, d = 0, e = 0, f = 0;
  for (let i = 0; i < count; i++) {
    const d0 = values[i], d1 = d0 - a, d2 = d1 - b, d3 = d2 - c, d4 = d3 - d, d5 = d4 - e;
    values[i] = (d5 - f) * scale;
    a = d0; b = d1; c = d2; d = d3; e = d4; f = d5;
  }
}

/** Writes the sixth running sum of `input` at every `factor`th sample. */
// prettier-ignore
function integrateDown(input: Float32Array, factor: number, out: Float64Array): void {
  let a = 0, b = 0, c = 0, d = 0, e = 0, f = 0, next = factor - 1;
  for (let i = 0, count = input.length; i < count; i++) {
    f += e; e += d; d += c; c += b; b += a; a += input[i];
    if (i === next) {
      out[(i + 1) / factor - 1] = f;
      next += factor;
    }
  }
}

/** The reverse: adds to `out` the sixth running sum of impulses `factor` samples apart. */
// prettier-ignore
function integrateUp(impulses: Float64Array, factor: number, out: Float32Array): void {
  let a = 0, b = 0, c = 0, d = 0, e = 0, f = 0, next = 0;
  for (let i = 0, count = out.length; i < count; i++) {
    f += e; e += d; d += c; c += b; b += a;
    out[i] += f;
    if (i === next) {
      a += impulses[i / factor];
      next += factor;
    }
  }
}

function inBlocks(length: number, pace: Pace, work: (first: number, count: number) => void): Promise<void> {
  return inRuns(length, BLOCK * BLOCKS_PER_STEP, pace, (from, to) => {
    for (let first = from; first < to; first += BLOCK) work(first, Math.min(BLOCK, to - first));
  });
}

/**
 * A low-passed copy at 1 / `factor` of the rate, whose sample `j` is centred on `signal[j * factor]`.
 * With `rate` the new rate, a tone at `rate − f` appears at `f`, weaker than one there by `(f / (rate − f))⁶`.
 */
export async function decimate(signal: Readable, factor: number, pace: Pace): Promise<Float32Array> {
  if (factor === 1) return signal.subarray(0, signal.length);
  const low = new Float32Array(Math.ceil(signal.length / factor));
  const warmUp = ORDER - 1;
  await inBlocks(low.length, pace, (first, count) => {
    const start = first * factor - filterReach(factor);
    integrateDown(paddedView(signal, start, (warmUp + count) * factor).samples, factor, sums);
    comb(sums, warmUp + count, factor ** -ORDER);
    low.set(sums.subarray(warmUp, warmUp + count), first);
  });
  return low;
}

/** Adds `low` to `output` at `factor` times its rate, with `low[0]` centred on `output[at]`. */
export function addInterpolated(
  low: Float32Array,
  factor: number,
  output: Float32Array,
  at: number,
  pace: Pace,
): Promise<void> {
  return inBlocks(low.length, pace, (first, count) => {
    sums.fill(0).set(low.subarray(first, first + count));
    comb(sums, count + ORDER, factor ** (1 - ORDER));
    const [lead, tail] = [filterReach(factor) + DELAY, filterReach(factor) + 1];
    const view = paddedView(output, at + first * factor - lead, lead + (count - 1) * factor + tail);
    integrateUp(sums, factor, view.samples);
    view.commit?.();
  });
}

/** How far the filter spreads a sample to either side, in full-rate samples. */
export function filterReach(factor: number): number {
  return (ORDER / 2) * (factor - 1);
}

/** What one `decimate` or `addInterpolated` does to the amplitude of a tone. `sampleRate` is the full rate. */
export function decimationGain(hz: number, sampleRate: number, factor: number): number {
  const angle = (Math.PI * hz) / sampleRate;
  return hz === 0 ? 1 : (Math.sin(angle * factor) / (factor * Math.sin(angle))) ** ORDER;
}
