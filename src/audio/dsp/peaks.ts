import { inRuns, type Pace } from '../pace';
import { frameCount, type Pcm } from '../pcm';

/** A sample peak in dBFS. Silence is `null`, since JSON cannot hold −Infinity. */
export type PeakDb = number | null;

const CEILING_DBFS = -1;
const FRAMES_PER_STEP = 32_768;

/** The largest magnitude among these samples. NaN if any is. */
export function peakOfRun(samples: Float32Array, from: number, to: number): number {
  let peak = 0;
  for (let i = from; i < to;) {
    // Few samples set a new peak, so an inner loop that changes nothing skips to the next one that does.
    const trough = -peak;
    let sample: number;
    do sample = samples[i];
    while (++i < to && sample <= peak && sample >= trough);
    peak = Math.max(peak, Math.abs(sample));
  }
  return peak;
}

export function toPeakDb(peak: number): PeakDb {
  return peak === 0 ? null : 20 * Math.log10(peak);
}

/** NaN or Infinity if any sample is. */
export async function measurePeak(pcm: Pcm, pace: Pace): Promise<PeakDb> {
  let peak = 0;
  await inRuns(frameCount(pcm), FRAMES_PER_STEP, pace, (from, to) => {
    peak = Math.max(peak, ...pcm.channels.map((channel) => peakOfRun(channel, from, to)));
  });
  return toPeakDb(peak);
}

/** The one playback gain that keeps the loudest of these peaks at −1 dBFS or below. */
export function safetyGainDb(peaks: readonly PeakDb[]): number {
  return Math.min(0, ...peaks.map((peak) => (peak === null ? 0 : CEILING_DBFS - peak)));
}
