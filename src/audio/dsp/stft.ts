import { inRuns, type Pace } from '../pace';
import { FFT_SIZE, filterAndAdd, logPowers, planFilter, type Filter } from './fft';
import { paddedView, type PaddedView, type Readable } from './paddedView';
import { foldWindow } from './radix16';

/** Frame `m` is centred on sample `m * HOP`. */
export const HOP = 512;
export const HALF_WINDOW = FFT_SIZE / 2;
export const BIN_COUNT = HALF_WINDOW + 1;

/** Periodic Hann. Used at analysis and at synthesis, its overlapped squares sum to 1.5. */
const HANN = foldWindow(FFT_SIZE, (index) => 0.5 - 0.5 * Math.cos((2 * Math.PI * index) / FFT_SIZE));
const ROUND_TRIP_SCALE = 1 / (1.5 * FFT_SIZE);
const FRAMES_PER_STEP = 4;

/** One frame of one channel. Two real lanes share a complex FFT, as its real and imaginary parts. */
interface Lane {
  input: Readable;
  output: Float32Array;
  frame: number;
}

export function binHz(bin: number, sampleRate: number): number {
  return (bin * sampleRate) / FFT_SIZE;
}

function viewFrame(signal: Readable, frame: number, lead = 0): PaddedView {
  return paddedView(signal, lead + frame * HOP - HALF_WINDOW, FFT_SIZE);
}

function readLane({ input, output, frame }: Lane): Float32Array {
  return viewFrame(input, frame, (input.length - output.length) / 2).samples;
}

/** Whether the frame lies wholly inside a signal of this length. */
function isInside(frame: number, length: number): boolean {
  return frame * HOP >= HALF_WINDOW && frame * HOP + HALF_WINDOW <= length;
}

/** Writes the bins of `frame` and of the next one as levels: 0 for a sine at `floorDb`, and 255 at `topDb`. */
export function writeLevelPair(
  signal: Float32Array,
  frame: number,
  { floorDb, topDb }: { floorDb: number; topDb: number },
  outputs: Uint8ClampedArray[],
): void {
  const levelsPerDb = 255 / (topDb - floorDb);
  // A full-scale sine's bin is FFT_SIZE / 4 under Hann, and `logPowers` doubles it.
  const offset = -levelsPerDb * (floorDb + 20 * Math.log10(FFT_SIZE / 2));
  const inputs = [viewFrame(signal, frame).samples, viewFrame(signal, frame + 1).samples];
  logPowers(inputs, HANN, (levelsPerDb * 10) / Math.LN10, offset, outputs);
}

export function toFilter(binGains: Float64Array): Filter {
  return planFilter(binGains.map((gain) => gain * ROUND_TRIP_SCALE));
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

/**
 * Filters a run of frames of each input, and overlap-adds them to its output. An input may be longer than its
 * output, by the same padding at each end.
 * Stereo pairs its two channels in each FFT, and mono pairs neighbouring frames.
 */
export function filterFrames(
  inputs: Readable[],
  outputs: Float32Array[],
  filter: Filter,
  frames: { from: number; to: number },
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
