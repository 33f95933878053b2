// A source's first picture, and the sample of its levels that the colour curve is fitted to.
import type { PeakDb } from '@/src/audio/dsp/peaks';
import type { Pace } from '@/src/audio/pace';
import type { Pcm } from '@/src/audio/pcm';
import { HOPS_OF_REACH } from '@/src/audio/spectrogram/grid';
import {
  computeMoments,
  computeSpectrogram,
  rangeUnder,
  type Spectrogram,
} from '@/src/audio/spectrogram/spectrogram';
import { boundsOf } from '@/src/project/regions';
import { WHOLE_VIEW, type Axes } from './axes';
import { columnReader } from './raster';
import { fitShades } from './shades';

const ROWS = 256;
/** The share of the sample that gets the top colour. A few moments that take in the loudest hold more of it. */
const TOP_SHARE = { ofAll: 0.002, ofFew: 0.006 };
/** Channel 1 stands for both unless channel 2 is this many times as loud. */
const LOUDER = 2;
/** Channel 2 has no picture yet, and each moment of it that is analysed delays the first. */
const FEW = { share: 1 / 7, least: 5 };
const GLANCE = { samples: 48, stride: 41 };

/** The middles of the long windows, laid end to end, so that a click falls in only one. In frames. */
function momentsOf({ low }: Spectrogram, frames: number): number[] {
  const length = 2 * HOPS_OF_REACH * low.hop;
  return Array.from({ length: Math.floor(frames / length) }, (_, i) => (i + 0.5) * length);
}

/** A rough loudness, from a few samples of the moment's window. */
function glanceAt(signal: Float32Array, moment: number): number {
  const { samples, stride } = GLANCE;
  let sum = 0;
  for (let i = -samples / 2; i < samples / 2; i++) sum += Math.abs(signal[moment + i * stride]);
  return sum;
}

/** The loudest moment, which may be a click, and an even spread of the others from loud to quiet. */
function fewMoments(signal: Float32Array, moments: number[]): number[] {
  const ranked = moments
    .map((at) => ({ at, loudness: glanceAt(signal, at) }))
    .filter(({ loudness }) => loudness > 0)
    .sort((a, b) => b.loudness - a.loudness)
    .map(({ at }) => at);
  const count = Math.max(FEW.least, Math.floor(FEW.share * moments.length));
  if (ranked.length <= count) return ranked;
  const step = (ranked.length - 2) / (count - 2);
  return [ranked[0], ...Array.from({ length: count - 1 }, (_, i) => ranked[1 + Math.round(i * step)])];
}

/** The picture of the source's channel 1, with the range and curve that all its other pictures take from it. */
export async function firstPicture(
  { sampleRate, channels }: Pcm,
  peakDb: PeakDb,
  pace: Pace,
): Promise<Spectrogram> {
  const [left, right] = channels;
  const range = rangeUnder(peakDb);
  const first = await computeSpectrogram(left, sampleRate, range, pace);
  const axes: Axes = { ...boundsOf({ frames: left.length, sampleRate }), scale: 'log' };

  function fittedTo(picture: Spectrogram, sample: number[], topShare: number): Spectrogram {
    const read = columnReader(picture, axes, WHOLE_VIEW, ROWS);
    const columns = sample.map((at) => read(at / sampleRate, at / sampleRate));
    return { ...first, range: { ...range, shades: fitShades(columns, topShare) } };
  }

  const moments = momentsOf(first, left.length);
  const loudness = (signal: Float32Array): number =>
    moments.reduce((sum, at) => sum + glanceAt(signal, at), 0);
  if (!right || loudness(right) <= LOUDER * loudness(left)) return fittedTo(first, moments, TOP_SHARE.ofAll);
  const few = fewMoments(right, moments);
  return fittedTo(await computeMoments(right, sampleRate, range, pace.part(1, 1), few), few, TOP_SHARE.ofFew);
}
