// A source's first picture, and the sample of its levels that the colour curve is fitted to.
import type { PeakDb } from '@/src/audio/dsp/peaks';
import type { Pace } from '@/src/audio/pace';
import type { Pcm } from '@/src/audio/pcm';
import { HOPS_OF_REACH } from '@/src/audio/spectrogram/grid';
import { computeSpectrogram, rangeUnder, type Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { boundsOf } from '@/src/project/regions';
import { WHOLE_VIEW, type Axes } from '../axes';
import { columnReader } from './raster';
import { fitShades } from './shades';

const ROWS = 256;
/** The curve is fitted to channel 1, unless channel 2 is this many times as loud. */
const LOUDER = 2;
/** Loudness is judged from one sample in this many, which is quick and close enough. */
const LOUDNESS_STRIDE = 167;

function roughLoudness(signal: Float32Array): number {
  let sum = 0;
  for (let i = 0, { length } = signal; i < length; i += LOUDNESS_STRIDE) sum += Math.abs(signal[i]);
  return sum;
}

/** Columns of the whole log view. They lie one long window apart, so that a click shows in only one of them. */
function sampleColumns(picture: Spectrogram, frames: number): Uint32Array[] {
  const { sampleRate, low } = picture;
  const axes: Axes = { ...boundsOf({ frames, sampleRate }), scale: 'log' };
  const read = columnReader(picture, axes, WHOLE_VIEW, ROWS);
  const windowFrames = 2 * HOPS_OF_REACH * low.hop;
  return Array.from({ length: Math.floor(frames / windowFrames) }, (_, i) => {
    const seconds = ((i + 0.5) * windowFrames) / sampleRate;
    return read(seconds, seconds);
  });
}

/** The picture of the source's channel 1. All its other pictures take their dB range and colour curve from this. */
export async function firstPicture(
  { sampleRate, channels: [left, right] }: Pcm,
  peakDb: PeakDb,
  pace: Pace,
): Promise<Spectrogram> {
  const range = rangeUnder(peakDb);
  const isRightLouder = !!right && roughLoudness(right) > LOUDER * roughLoudness(left);
  const first = await computeSpectrogram(left, sampleRate, range, pace.part(0, isRightLouder ? 0.5 : 1));
  const louder = isRightLouder
    ? await computeSpectrogram(right, sampleRate, range, pace.part(0.5, 1))
    : first;
  return { ...first, range: { ...range, shades: fitShades(sampleColumns(louder, left.length)) } };
}
