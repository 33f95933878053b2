// Linear prediction by Burg's method, which carries on several tones at once, and a fade or a waver with them.
// It works from the signal's lag products (Vos's recursion), so each stage costs its order and not a pass.
import { inRuns, type Pace } from '../pace';
import { correlate, LANES, strided } from './correlate';

/** For each coefficient: the samples that it is fitted to, and those that it is trusted to predict. */
const FITTED_PER_ORDER = 8;
const PREDICTED_PER_ORDER = 4;
/** White noise 100 dB down, without which a pure tone would leave only rounding errors to fit. */
const NOISE_FLOOR = 1e-10;
const STEPS_PER_STAGE = 4;

interface Model {
  /** The filter that turns the signal into its prediction error. It starts with 1. */
  filter: number[];
  /** The signal's covariance matrix times the filter. */
  gradient: number[];
  /** By lag: the products of samples that far apart, forward and backward, less those that overhang an end. */
  products: number[];
}

function zeros(count: number): number[] {
  return new Array<number>(count).fill(0);
}

/** Adds to the values `share` times themselves in reverse. */
function reflect(values: number[], share: number): void {
  for (let low = 0, high = values.length - 1; low <= high; low++, high--) {
    const first = values[low];
    const last = values[high];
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
    const tap = filter[i];
    const early = samples[order - i];
    const late = samples[tail + i];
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
  const products = zeros(order + 2 * LANES);
  const [doubled, lagged] = [samples.map((sample) => 2 * sample), samples.concat(zeros(products.length))];
  await inSteps(order + 2, LANES, pace.part(0, 0.5), (lag) =>
    correlate(doubled, strided(lagged, lag), strided(products, lag), LANES),
  );
  const energy = products[0] * (1 + NOISE_FLOOR) - samples[0] ** 2 - samples[samples.length - 1] ** 2;
  const model = { filter: [1], gradient: [energy, products[1]], products };
  await inSteps(order, 1, pace.part(0.5, 1), () => raiseOrder(model, samples));
  return model.filter;
}

async function predictNext(samples: number[], count: number, pace: Pace): Promise<Float32Array> {
  const most = Math.floor(Math.min(count, samples.length) / PREDICTED_PER_ORDER);
  const filter = await fitFilter(samples, most, pace.part(0, 0.8));
  const weights = filter.slice(1).map((tap) => -tap);
  const [w1 = 0, w2 = 0, w3 = 0] = weights;
  const taps = weights.reverse();
  const run = samples.slice(samples.length - taps.length).concat(zeros(count + LANES));
  await inSteps(count, LANES, pace.part(0.8, 1), (index) => {
    const at = taps.length + index;
    // The four are still 0 in their own sums, so each then gets the part of those before it.
    correlate(taps, strided(run, index), strided(run, at), LANES);
    run[at + 1] += w1 * run[at];
    run[at + 2] += w1 * run[at + 1] + w2 * run[at];
    run[at + 3] += w1 * run[at + 2] + w2 * run[at + 1] + w3 * run[at];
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
