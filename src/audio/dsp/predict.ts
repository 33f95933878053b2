// Linear prediction by Burg's method, which carries on several tones at once, and a fade or a waver with them.
// This is Vos's fast form: it reads the samples once, for their autocorrelation, and not once per coefficient.
import { inRuns, type Pace } from '../pace';
import { correlate, LANES, strided } from './correlate';

/**
 * 1,024 samples are predicted with 256 coefficients, fitted to the nearest 2,048. A shorter filter is quicker, but
 * tells a tone less well from the music or speech around it.
 */
const FITTED_PER_PREDICTED = 2;
const PREDICTED_PER_ORDER = 4;
/**
 * The fit assumes white noise 27 dB under the signal. With much less, the predictor trusts the last few samples
 * too far, and overshoots when a fade, a filter or a change of rate has disturbed them.
 */
const NOISE_FLOOR = 2e-3;
const STEPS_PER_STAGE = 2;

interface Model {
  /** The filter that turns the signal into its prediction error. It starts with 1, and is 0 past its order. */
  filter: number[];
  /** The signal's covariance matrix times the filter. */
  gradient: number[];
  /** By lag: the sum of products of samples that far apart, over the places where the whole filter fits. */
  products: number[];
  /** The energy of the forward and backward prediction errors, and twice their correlation. */
  energy: number;
  cross: number;
}

function zeros(count: number): number[] {
  return new Array<number>(count).fill(0);
}

/** Adds to the values up to index `last` a share of the same values in reverse order. */
function reflect(values: number[], last: number, share: number): void {
  for (let low = 0, high = last; low <= high; low++, high--) {
    const lowValue = values[low];
    const highValue = values[high];
    values[low] = lowValue + share * highValue;
    values[high] = highValue + share * lowValue;
  }
}

/** Takes the model up to `order`, by the reflection that most lowers the forward and backward errors together. */
function raiseOrder(model: Model, order: number, samples: number[]): void {
  const { filter, gradient, products, energy, cross } = model;
  // Silence has nothing to fit. For any other signal the reflection is under 1, which keeps the predictor stable.
  if (!(Math.abs(cross) < energy)) return;
  const reflection = -cross / energy;
  reflect(filter, order, reflection);
  reflect(gradient, order, reflection);

  // The longer filter fits into the samples at one place fewer at each end. Take those two places out of the sums.
  const tail = samples.length - 1 - order;
  let [headError, tailError] = [0, 0];
  for (let i = 0; i <= order; i++) {
    const tap = filter[i];
    headError += tap * samples[order - i];
    tailError += tap * samples[tail + i];
  }
  const [headSample, tailSample, next] = [samples[order], samples[tail], order + 1];
  let [nextGradient, nextCross] = [products[next], 0];
  for (let i = 0; i <= order; i++) {
    const early = samples[order - i];
    const late = samples[tail + i];
    const tap = filter[next - i];
    nextGradient += tap * (products[i] -= early * headSample + late * tailSample);
    nextCross += tap * (gradient[i] -= early * headError + late * tailError);
  }
  gradient.push(nextGradient);
  model.cross = nextCross + nextGradient;
  model.energy = energy * (1 - reflection ** 2) - headError ** 2 - tailError ** 2;
}

/** Calls `work` for every `stride`th index under `total`, in a few steps. */
function inSteps(total: number, stride: number, pace: Pace, work: (index: number) => void): Promise<void> {
  return inRuns(total, stride * Math.ceil(total / stride / STEPS_PER_STAGE), pace, (from, to) => {
    for (let index = from; index < to; index += stride) work(index);
  });
}

/** The weights that predict a sample from those before it, the nearest first. */
async function fitWeights(samples: number[], order: number, pace: Pace): Promise<number[]> {
  const products = zeros(order + 2 * LANES);
  const [doubled, lagged] = [samples.map((sample) => 2 * sample), samples.concat(zeros(products.length))];
  await inSteps(order + 2, LANES, pace.part(0, 0.4), (lag) =>
    correlate(doubled, strided(lagged, lag), strided(products, lag), LANES),
  );
  const energy = products[0] * (1 + NOISE_FLOOR) - samples[0] ** 2 - samples[samples.length - 1] ** 2;
  const [filter, cross] = [[1].concat(zeros(order + 1)), products[1]];
  const model = { filter, gradient: [energy, cross], products, energy, cross };
  await inSteps(order, 1, pace.part(0.4, 1), (done) => raiseOrder(model, done + 1, samples));
  return filter.slice(1, order + 1).map((tap) => -tap);
}

async function predictNext(samples: number[], count: number, pace: Pace): Promise<number[]> {
  const order = Math.floor(Math.min(count, samples.length) / PREDICTED_PER_ORDER);
  const weights = await fitWeights(samples, order, pace.part(0, 0.8));
  const taps = weights.slice().reverse();
  const run = samples.slice(samples.length - order).concat(zeros(count + LANES));
  await inSteps(count, LANES, pace.part(0.8, 1), (index) => {
    const first = order + index;
    correlate(taps, strided(run, index), strided(run, first), LANES);
    // These new samples were still 0 while that sum read them, so add what each owes to those before it.
    for (let lane = 1; lane < LANES; lane++) {
      let owed = 0;
      for (let back = Math.min(lane, order); back > 0; back--)
        owed += weights[back - 1] * run[first + lane - back];
      run[first + lane] += owed;
    }
  });
  return run.slice(order, order + count);
}

/**
 * The `count` samples that would follow the signal. With a `stride` of 2, the even and the odd samples are each
 * predicted from their own kind. Half the order then spans the same time, so that is half the work, but it cannot
 * tell a frequency from its mirror image about a quarter of the rate. `count` must be a multiple of `stride`.
 */
export async function predictAfter(
  signal: Float32Array,
  count: number,
  stride: number,
  pace: Pace,
): Promise<Float32Array> {
  const nearest = signal.subarray(-FITTED_PER_PREDICTED * count);
  const predicted = new Float32Array(count);
  for (let first = 0; first < stride; first++) {
    const samples: number[] = [];
    for (let at = (nearest.length + first) % stride; at < nearest.length; at += stride)
      samples.push(nearest[at]);
    const next = await predictNext(samples, count / stride, pace.part(first / stride, (first + 1) / stride));
    for (let i = 0; i < next.length; i++) predicted[first + i * stride] = next[i];
  }
  return predicted;
}

/** The `count` samples that would have led up to the signal. */
export async function predictBefore(
  signal: Float32Array,
  count: number,
  stride: number,
  pace: Pace,
): Promise<Float32Array> {
  const backward = signal.slice(0, FITTED_PER_PREDICTED * count).reverse();
  return (await predictAfter(backward, count, stride, pace)).reverse();
}
