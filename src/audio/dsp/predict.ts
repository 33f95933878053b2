// Linear prediction by Burg's method, which carries on several tones at once, and a fade or a waver with them.
// It works from the signal's lag products (Vos's recursion), so each stage costs its order and not a pass.
import { inRuns, type Pace } from '../pace';

/** For each coefficient: the samples that it is fitted to, and those that it is trusted to predict. */
const FITTED_PER_ORDER = 8;
const PREDICTED_PER_ORDER = 4;
/** White noise 100 dB down, without which a pure tone would leave only rounding errors to fit. */
const NOISE_FLOOR = 1e-10;
const LANES = 4;
const STEPS_PER_STAGE = 4;

interface Model {
  /** The filter that turns the signal into its prediction error. It starts with 1. */
  filter: number[];
  /** The signal's covariance matrix times the filter. */
  gradient: number[];
  /** By lag: the products of samples that far apart, forward and backward, less those that overhang an end. */
  products: number[];
}

/** The dot products of `a` with `b` from four places in a row, for the array accesses of one. */
// prettier-ignore
function fourDots(a: number[], b: number[], at: number): number[] {
  let s0 = 0, s1 = 0, s2 = 0, s3 = 0, b0 = b[at], b1 = b[at + 1], b2 = b[at + 2];
  for (let i = 0, count = a.length, ahead = at + 3; i < count; i++) {
    const x = a[i], b3 = b[ahead + i];
    s0 += x * b0; s1 += x * b1; s2 += x * b2; s3 += x * b3;
    b0 = b1; b1 = b2; b2 = b3;
  }
  return [s0, s1, s2, s3];
}

function zeros(count: number): number[] {
  return new Array<number>(count).fill(0);
}

/** Adds to the values `share` times themselves in reverse. */
function reflect(values: number[], share: number): void {
  for (let low = 0, high = values.length - 1; low <= high; low++, high--) {
    const [first, last] = [values[low], values[high]];
    values[low] = first + share * last;
    values[high] = last + share * first;
  }
}

/** Adds the coefficient that most lowers the forward and backward errors together. */
function raiseOrder({ filter, gradient, products }: Model, samples: number[]): void {
  const order = filter.length;
  let [cross, energy] = [0, 0];
  for (let i = 0; i < order; i++) {
    const tap = filter[i];
    cross += tap * gradient[order - i];
    energy += tap * gradient[i];
  }
  // Silence has nothing to fit. Short of that, the share is under 1, which keeps the predictor stable.
  if (!(Math.abs(cross) < energy)) return;
  filter.push(0);
  reflect(filter, -cross / energy);
  reflect(gradient, -cross / energy);

  // The longer filter fits into the samples at one place fewer, at each end.
  const tail = samples.length - 1 - order;
  const [headSample, tailSample] = [samples[order], samples[tail]];
  let [headError, tailError, next] = [0, 0, 0];
  for (let i = 0; i <= order; i++) {
    const [tap, early, late] = [filter[i], samples[order - i], samples[tail + i]];
    headError += tap * early;
    tailError += tap * late;
    products[i] -= early * headSample + late * tailSample;
  }
  for (let i = 0; i <= order; i++) {
    gradient[i] -= samples[order - i] * headError + samples[tail + i] * tailError;
    next += filter[i] * products[order + 1 - i];
  }
  gradient.push(next);
}

/** Calls `work` for every `stride`th index under `total`, in a few steps. */
function inSteps(total: number, stride: number, pace: Pace, work: (index: number) => void): Promise<void> {
  return inRuns(total, stride * Math.ceil(total / stride / STEPS_PER_STAGE), pace, (from, to) => {
    for (let index = from; index < to; index += stride) work(index);
  });
}

async function fitFilter(samples: number[], order: number, pace: Pace): Promise<number[]> {
  const products: number[] = [];
  const lagged = samples.concat(zeros(order + 2 * LANES));
  await inSteps(order + 2, LANES, pace.part(0, 0.5), (lag) =>
    products.push(...fourDots(samples, lagged, lag).map((sum) => 2 * sum)),
  );
  const energy = products[0] * (1 + NOISE_FLOOR) - samples[0] ** 2 - samples[samples.length - 1] ** 2;
  const model = { filter: [1], gradient: [energy, products[1]], products };
  await inSteps(order, 1, pace.part(0.5, 1), () => raiseOrder(model, samples));
  return model.filter;
}

async function predictNext(samples: number[], count: number, pace: Pace): Promise<Float32Array> {
  const most = Math.floor(Math.min(count, samples.length) / PREDICTED_PER_ORDER);
  const filter = await fitFilter(samples, most, pace.part(0, 0.8));
  const [, f1 = 0, f2 = 0, f3 = 0] = filter;
  const taps = filter.slice(1).reverse();
  const run = samples.slice(samples.length - taps.length).concat(zeros(count + LANES));
  await inSteps(count, LANES, pace.part(0.8, 1), (index) => {
    // The four are still 0 in these sums, so each then adds the part of those before it.
    const [s0, s1, s2, s3] = fourDots(taps, run, index);
    const at = taps.length + index;
    run[at] = -s0;
    run[at + 1] = -s1 - f1 * run[at];
    run[at + 2] = -s2 - f1 * run[at + 1] - f2 * run[at];
    run[at + 3] = -s3 - f1 * run[at + 2] - f2 * run[at + 1] - f3 * run[at];
  });
  return new Float32Array(run.slice(taps.length, taps.length + count));
}

function fittedLength(count: number): number {
  return (count * FITTED_PER_ORDER) / PREDICTED_PER_ORDER;
}

/** The `count` samples that would follow the signal. */
export function predictAfter(signal: Float32Array, count: number, pace: Pace): Promise<Float32Array> {
  return predictNext(Array.from(signal.subarray(-fittedLength(count))), count, pace);
}

/** The `count` samples that would have led up to the signal. */
export async function predictBefore(signal: Float32Array, count: number, pace: Pace): Promise<Float32Array> {
  const backward = Array.from(signal.subarray(0, fittedLength(count))).reverse();
  return (await predictNext(backward, count, pace)).reverse();
}
