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
  // The peaks are kept as squares, which spares a comparison for the sign. As in `peakOfRun`, the inner loop
  // runs up to the next sample that sets a new peak or is NaN.
  let [mostKept, mostGone] = [0, 0];
  for (let i = from; i < to;) {
    let kept: number, gone: number;
    do {
      kept = processed[i];
      gone = source[i] - kept;
      out[i] = gone;
    } while (++i < to && kept * kept <= mostKept && gone * gone <= mostGone);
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
