// Low cuts, for which the full-rate STFT is too coarse. The same STFT runs on the low band, where a bin is
// about 1.5 Hz. Its window is then 0.7 s long, so time weights are applied afterwards, sample by sample.
import { FFT_SIZE } from '../dsp/fft';
import { filterFrames } from '../dsp/filterFrames';
import type { Readable } from '../dsp/paddedView';
import { binHz, HALF_WINDOW, HOP } from '../dsp/stft';
import { inShares, type Pace } from '../pace';
import { frameCount, type FrameSpan, type Pcm } from '../pcm';
import { between, predictEnds } from './ends';
import { addLowBand, planLowBand, roundTripGain, takeLowBand, type LowBand } from './lowBand';
import { fadeOut, gainChanges, shapeCut, TIME_RAMP_SEC, topHz, type Cut, type CutShape } from './regionGain';

/** A time in which the same cuts apply. It fades in from `startSec`, and out from `endSec` as the next fades in. */
interface Stretch {
  startSec: number;
  endSec: number;
  shapes: CutShape[];
}

/** How many low-band samples are predicted past each end for the STFT. It must be a whole number of hops. */
const PAD = HALF_WINDOW;
/** The same for the decimation's filter, which is much shorter. */
const DECIMATION_PAD = 16;

/**
 * Each stretch filters the source once, with the product of its cuts' gains. Applying cuts one after another
 * would not do: where one starts or ends it chops the tone, which spreads it outside the next one's box.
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

/** Two filters read past the clip's ends: the decimation's, and then the STFT. Each gets a prediction. */
async function paddedLowBand(
  signal: Float32Array,
  band: LowBand,
  shapes: CutShape[],
  pace: Pace,
): Promise<Readable> {
  const length = Math.ceil(signal.length / band.factor);
  const wanted = {
    before: shapes.some(({ box }) => box.startSec * band.rate < FFT_SIZE),
    after: shapes.some(({ box }) => box.endSec * band.rate > length - FFT_SIZE),
  };
  const sourcePadding = {
    count: DECIMATION_PAD * band.factor,
    wanted,
    topShare: band.topHz / band.sourceRate,
  };
  const lowPadding = { count: PAD, wanted, topShare: band.topHz / band.rate };
  const ends = await predictEnds(signal, sourcePadding, pace.part(0, 0.02));
  const whole = await takeLowBand(between(ends, signal), band, pace.part(0.02, 0.7));
  const low = whole.subarray(DECIMATION_PAD, DECIMATION_PAD + length);
  return between(await predictEnds(low, lowPadding, pace.part(0.7, 1)), low);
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
  lows: Readable[],
  band: LowBand,
  output: Pcm,
  pace: Pace,
): Promise<FrameSpan> {
  const { rate } = band;
  const gains = gainChanges(
    stretch.shapes,
    stretch.shapes.map(() => 1),
  );
  // The way down to the low band and back weakens its higher bins a little, so make up for that here.
  const filter = gains.map((gain, bin) => gain && gain / roundTripGain(band, binHz(bin, rate)));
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
  const band = planLowBand(sampleRate, topHz(cuts, sampleRate));
  const shapes = cuts.map((cut) => shapeCut(cut, sampleRate, band.rate));
  const lows = await inShares(
    channels,
    () => 1,
    pace.part(0, 0.4),
    (channel, part) => paddedLowBand(channel, band, shapes, part),
  );
  return inShares(
    findStretches(shapes),
    ({ startSec, endSec }) => endSec - startSec,
    pace.part(0.4, 1),
    (stretch, part) => applyStretch(stretch, lows, band, output, part),
  );
}
