// The low frequencies through a window of about 170 ms: 512 points of a copy decimated to about 3 kHz.
import { decimate, decimationGain } from '../dsp/decimate';
import { paddedView } from '../dsp/paddedView';
import { foldWindow, planPass, radix16 } from '../dsp/radix16';
import type { Pace } from '../pace';
import type { FrameSpan } from '../pcm';
import { emptyGrid, HOPS_OF_REACH, TOP_LEVEL, writeInPairs, type DbRange, type Grid } from './grid';

const SIZE = 512;
const LOW_HOP = SIZE / (2 * HOPS_OF_REACH);
const TARGET_RATE = 3000;
/**
 * The picture uses the bins up to 600 Hz, where decimation leaves aliases 72 dB down. By this frequency they are only
 * 33 dB down, so the bins above 600 Hz serve only to measure a line that the `full` grid shows too.
 */
const TOP_HZ = 1050;

const [OUTER, INNER] = [32, 2].map((stride) => planPass(SIZE, stride));
const HANN = foldWindow(SIZE, (index) => Math.sin((Math.PI * index) / SIZE) ** 2);
/** Shared by every job: a pair of frames fills and uses them without yielding. */
const [workRe, workIm] = [0, 1].map(() => new Float64Array(SIZE));

/**
 * Two radix-16 passes leave the last radix-2 step of the 512-point FFT undone. The values at this index and the next
 * give `bin` when added, and `bin + 256` when subtracted.
 */
function slotOf(bin: number): number {
  return ((bin & 15) << 5) | (((bin >> 4) & 15) << 1);
}

interface BinPlan {
  slot: number;
  mirror: number;
  /** The mirror bin is over 256, so its two values are subtracted (−1). Bin 0 is its own mirror (+1). */
  sign: number;
  /** Turns the scaled log of the bin's power into a level, and makes up for what the decimation filter took off. */
  offset: number;
}

function writePair(frames: Float32Array, plan: BinPlan[], scale: number, outputs: Uint8ClampedArray[]): void {
  const [re, im, log, [one, two]] = [workRe, workIm, Math.log, outputs];
  radix16(OUTER, false, HANN, frames, frames.subarray(LOW_HOP), re, im);
  radix16(INNER, false, null, re, im, re, im);
  // prettier-ignore
  for (let bin = 0, count = plan.length; bin < count; bin++) {
    const { slot, mirror, sign, offset } = plan[bin];
    const xr = re[slot] + re[slot + 1], yr = re[mirror] + sign * re[mirror + 1];
    const xi = im[slot] + im[slot + 1], yi = im[mirror] + sign * im[mirror + 1];
    const ar = xr + yr, ai = xi - yi, br = xi + yi, bi = xr - yr;
    one[bin] = log(ar * ar + ai * ai) * scale + offset;
    two[bin] = log(br * br + bi * bi) * scale + offset;
  }
}

export function emptyLows(frames: number, sampleRate: number): Grid {
  const factor = Math.round(sampleRate / TARGET_RATE);
  const binHz = sampleRate / factor / SIZE;
  return emptyGrid(frames, LOW_HOP * factor, Math.ceil(TOP_HZ / binHz), binHz);
}

export async function writeLows(
  signal: Float32Array,
  columns: FrameSpan,
  grid: Grid,
  { floorDb, topDb }: DbRange,
  pace: Pace,
): Promise<void> {
  const factor = grid.hop / LOW_HOP;
  const levelsPerDb = TOP_LEVEL / (topDb - floorDb);
  const plan = Array.from({ length: grid.bins }, (_, bin): BinPlan => {
    // A full-scale sine's bin is SIZE / 4 under Hann, and separating the pair doubles it.
    const fullScale = (SIZE / 2) * decimationGain(bin, SIZE * factor, factor);
    const offset = -levelsPerDb * (floorDb + 20 * Math.log10(fullScale));
    return { slot: slotOf(bin), mirror: slotOf(SIZE - bin), sign: bin === 0 ? 1 : -1, offset };
  });

  // The decimation filter needs some samples to settle, so it gets one hop more on each side than the windows need.
  const first = Math.max(0, columns.from - HOPS_OF_REACH - 1);
  const part = signal.subarray(first * grid.hop, (columns.to + HOPS_OF_REACH + 1) * grid.hop);
  const low = await decimate(part, factor, pace.part(0, 0.4));
  await writeInPairs(grid, columns, pace.part(0.4, 1), (column, outputs) => {
    const frames = paddedView(low, (column - first - HOPS_OF_REACH) * LOW_HOP, SIZE + LOW_HOP).samples;
    writePair(frames, plan, (levelsPerDb * 10) / Math.LN10, outputs);
  });
}
