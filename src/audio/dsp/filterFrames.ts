// The STFT filter: window, transform, gains, inverse transform, window again, and overlap-add.
import { inRuns, inShares, type Pace } from '../pace';
import { filterFewBins, planFewBins } from './fewBins';
import { FFT_SIZE, filterAndAdd, planFilter, type Filter } from './fft';
import type { PaddedView, Readable } from './paddedView';
import { HALF_WINDOW, HANN, HOP, viewFrame, type FrameRange } from './stft';

/** The overlapped squares of the window sum to 1.5, and the transforms do not divide by their size. */
const ROUND_TRIP_SCALE = 1 / (1.5 * FFT_SIZE);
/** On Hermes, working on this many bins one by one takes about as long as an FFT of all of them. */
const BINS_WORTH_AN_FFT = 40;
const FRAMES_PER_STEP = 4;

/** One frame of one channel. Two real lanes share a complex FFT, as its real and imaginary parts. */
interface Lane {
  input: Readable;
  output: Float32Array;
  frame: number;
}

function readLane({ input, output, frame }: Lane): Float32Array {
  return viewFrame(input, frame, (input.length - output.length) / 2).samples;
}

/** Whether the frame lies wholly inside a signal of this length. */
function isInside(frame: number, length: number): boolean {
  return frame * HOP >= HALF_WINDOW && frame * HOP + HALF_WINDOW <= length;
}

/** Filters one or two lanes and overlap-adds each to its output. Lanes of one output must be `isInside`. */
function filterLanes(filter: Filter, first: Lane, second?: Lane): void {
  const input = readLane(first);
  const output = viewFrame(first.output, first.frame);
  const otherInput = second ? readLane(second) : input;
  const otherOutput: PaddedView = second
    ? viewFrame(second.output, second.frame)
    : { samples: new Float32Array(FFT_SIZE) };
  filterAndAdd([input, otherInput], HANN, filter, [output.samples, otherOutput.samples]);
  output.commit?.();
  otherOutput.commit?.();
}

/** Stereo pairs its two channels in each FFT, and mono pairs neighbouring frames. */
function filterByFft(
  inputs: Readable[],
  outputs: Float32Array[],
  filter: Filter,
  frames: FrameRange,
  pace: Pace,
): Promise<void> {
  const { length } = outputs[0];
  const lane = (channel: number, frame: number): Lane => ({
    input: inputs[channel],
    output: outputs[channel],
    frame,
  });
  return inRuns(frames.to - frames.from, FRAMES_PER_STEP, pace, (from, to) => {
    for (let frame = frames.from + from, end = frames.from + to; frame < end; frame++) {
      if (inputs.length === 2) {
        filterLanes(filter, lane(0, frame), lane(1, frame));
      } else if (frame + 1 < end && isInside(frame, length) && isInside(frame + 1, length)) {
        filterLanes(filter, lane(0, frame), lane(0, frame + 1));
        frame++;
      } else {
        filterLanes(filter, lane(0, frame));
      }
    }
  });
}

/**
 * Multiplies the bins of these frames by `binGains`, and adds the result to each input's output. An input may be
 * longer than its output, by the same padding at each end.
 */
export async function filterFrames(
  inputs: Readable[],
  outputs: Float32Array[],
  binGains: Float64Array,
  frames: FrameRange,
  pace: Pace,
): Promise<void> {
  const gains = binGains.map((gain) => gain * ROUND_TRIP_SCALE);
  // Without the FFT, three more blocks are worked on than there are frames, which tells on a short run.
  const count = frames.to - frames.from;
  const plan = planFewBins(gains, Math.round((BINS_WORTH_AN_FFT * count) / (count + 3)));
  if (!plan) return filterByFft(inputs, outputs, planFilter(gains), frames, pace);
  await inShares(
    inputs,
    () => 1,
    pace,
    (input, part, channel) => filterFewBins(plan, input, outputs[channel], frames, part),
  );
}
