import { peakOfRun, toPeakDb, type PeakDb } from '../dsp/peaks';
import { inRuns, type Pace } from '../pace';
import { frameCount, type FrameSpan, type Pcm } from '../pcm';

/** NaN or Infinity if any sample is. */
export type OutputPeaks = Record<'processed' | 'removed', PeakDb>;

const FRAMES_PER_STEP = 16_384;

/** Returns the peaks of `processed` and `out`. Finding them here saves reading both again. */
function subtract(
  source: Float32Array,
  processed: Float32Array,
  out: Float32Array,
  from: number,
  to: number,
): [number, number] {
  // Squares need one comparison each. A NaN fails both, and `Math.max` then keeps it.
  let [mostKept, mostGone] = [0, 0];
  for (let i = from; i < to; i++) {
    const kept = processed[i];
    const gone = source[i] - kept;
    out[i] = gone;
    if (kept * kept <= mostKept && gone * gone <= mostGone) continue;
    mostKept = Math.max(mostKept, kept * kept);
    mostGone = Math.max(mostGone, gone * gone);
  }
  return [Math.sqrt(mostKept), Math.fround(Math.sqrt(mostGone))];
}

/** Writes the source minus Processed within `changed`, and measures both outputs over their whole length. */
export async function fillRemoved(
  source: Pcm,
  processed: Pcm,
  removed: Pcm,
  changed: readonly FrameSpan[],
  pace: Pace,
): Promise<OutputPeaks> {
  const length = frameCount(source);
  let [processedPeak, removedPeak] = [0, 0];
  const visit = (start: number, end: number, isChanged: boolean): Promise<void> =>
    inRuns(end - start, FRAMES_PER_STEP, pace.part(start / length, end / length), (from, to) =>
      processed.channels.forEach((channel, i) => {
        const [kept, gone] = isChanged
          ? subtract(source.channels[i], channel, removed.channels[i], start + from, start + to)
          : [peakOfRun(channel, start + from, start + to), 0];
        processedPeak = Math.max(processedPeak, kept);
        removedPeak = Math.max(removedPeak, gone);
      }),
    );

  let done = 0;
  for (const { from, to } of changed) {
    await visit(done, from, false);
    await visit(from, to, true);
    done = to;
  }
  await visit(done, length, false);
  return { processed: toPeakDb(processedPeak), removed: toPeakDb(removedPeak) };
}
