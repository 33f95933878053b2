// Cuts that are too narrow for the full-rate STFT. The same STFT runs on the low band, where a bin is about
// 1.5 Hz. Its window is then 0.7 s long, so time weights are applied afterwards, sample by sample.
import { FFT_SIZE } from '../dsp/fft';
import { binHz, filterFrames, HALF_WINDOW, HOP, toFilter } from '../dsp/stft';
import { inShares, type Pace } from '../pace';
import { frameCount, type FrameSpan, type Pcm } from '../pcm';
import { continueTones } from './continueTones';
import { addLowBand, planLowBand, roundTripGain, takeLowBand, type LowBand } from './lowBand';
import {
  fadeOut,
  gainChanges,
  shapeCut,
  TIME_RAMP_SEC,
  trueReach,
  type Cut,
  type CutShape,
} from './regionGain';

/** A time in which the same cuts apply. It fades in from `startSec`, and out from `endSec` as the next fades in. */
interface Stretch {
  startSec: number;
  endSec: number;
  shapes: CutShape[];
}

/** Room on each side of the low band for every frame that overlaps a ramp. A whole number of hops. */
const PAD = FFT_SIZE + HOP;

/**
 * Each stretch filters the source once, with the product of its cuts' gains. Taking cuts one after another
 * would not do: the edge that one puts in a tone is too wide for the next to remove.
 */
function findStretches(shapes: CutShape[]): Stretch[] {
  const rampStart = ({ box }: CutShape): number => box.startSec - TIME_RAMP_SEC;
  const edges = [...new Set(shapes.flatMap((shape) => [rampStart(shape), shape.box.endSec]))].sort(
    (a, b) => a - b,
  );
  return edges
    .slice(1)
    .map((endSec, i) => ({
      startSec: edges[i],
      endSec,
      shapes: shapes.filter((shape) => rampStart(shape) <= edges[i] && shape.box.endSec >= endSec),
    }))
    .filter((stretch) => stretch.shapes.length > 0);
}

async function paddedLowBand(
  signal: Float32Array,
  band: LowBand,
  shapes: CutShape[],
  pace: Pace,
): Promise<Float32Array> {
  const low = await takeLowBand(signal, band, pace.part(0, 0.8));
  const padded = new Float32Array(low.length + 2 * PAD);
  padded.set(low, PAD);

  const { rate, factor } = band;
  const boxes = shapes.map(({ box }) => box);
  const atStart = boxes.filter((box) => box.startSec * rate < FFT_SIZE);
  const atEnd = boxes.filter((box) => box.endSec * rate > low.length - FFT_SIZE);
  const endOverhang = (signal.length - 0.5) / factor - (low.length - 1);
  await continueTones(padded, PAD, 0.5 / factor, rate, atStart, pace.part(0.8, 0.9));
  await continueTones(padded.reverse(), PAD, endOverhang, rate, atEnd, pace.part(0.9, 1));
  return padded.reverse();
}

/** Applies the stretch's two ramps to samples that start at low sample `first`. */
function fade(samples: Float32Array, first: number, rate: number, { startSec, endSec }: Stretch): void {
  const weigh = (from: number, to: number): void => {
    for (let i = from; i < to; i++) {
      const seconds = (first + i) / rate;
      samples[i] *= fadeOut(seconds - endSec) - fadeOut(seconds - startSec);
    }
  };
  const ramp = Math.min(samples.length, Math.ceil(TIME_RAMP_SEC * rate) + 1);
  weigh(0, ramp);
  weigh(Math.max(ramp, Math.ceil(endSec * rate) - first), samples.length);
}

async function applyStretch(
  stretch: Stretch,
  lows: Float32Array[],
  band: LowBand,
  output: Pcm,
  pace: Pace,
): Promise<FrameSpan> {
  const { rate } = band;
  const gains = gainChanges(
    stretch.shapes,
    stretch.shapes.map(() => 1),
  );
  const filter = toFilter(gains.map((gain, bin) => gain && gain / roundTripGain(band, binHz(bin, rate))));
  const lastSec = Math.min(stretch.endSec, frameCount(output) / output.sampleRate) + TIME_RAMP_SEC;
  const [from, to] = [stretch.startSec, lastSec].map((seconds) => PAD + Math.ceil(seconds * rate));

  const changes = lows.map((low) => new Float32Array(low.length));
  const frames = {
    from: Math.floor((from - HALF_WINDOW) / HOP) + 1,
    to: Math.ceil((to + HALF_WINDOW) / HOP),
  };
  await filterFrames(lows, changes, filter, frames, pace.part(0, 0.35));

  const spans = await inShares(
    changes,
    () => 1,
    pace.part(0.35, 1),
    (change, part, channel) => {
      const samples = change.subarray(from, to);
      fade(samples, from - PAD, rate, stretch);
      return addLowBand(samples, from - PAD, band, output.channels[channel], part);
    },
  );
  return spans[0];
}

/** Adds to `output` the change that the fine cuts make to `source`, and returns where. */
export async function applyFineCuts(
  source: Pcm,
  cuts: readonly Cut[],
  output: Pcm,
  pace: Pace,
): Promise<FrameSpan[]> {
  if (cuts.length === 0) return [];
  const { sampleRate, channels } = source;
  const band = planLowBand(sampleRate, Math.max(...cuts.map((cut) => trueReach(cut, sampleRate).highHz)));
  const shapes = cuts.map((cut) => shapeCut(cut, sampleRate, band.rate));
  const lows = await inShares(
    channels,
    () => 1,
    pace.part(0, 0.3),
    (channel, part) => paddedLowBand(channel, band, shapes, part),
  );
  return inShares(
    findStretches(shapes),
    ({ startSec, endSec }) => endSec - startSec,
    pace.part(0.3, 1),
    (stretch, part) => applyStretch(stretch, lows, band, output, part),
  );
}
