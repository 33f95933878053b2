import { inRuns, type Pace } from '../pace';
import type { FrameSpan } from '../pcm';

/** The dB of level 0 and of `TOP_LEVEL`, where 0 dB is a full-scale sine. */
export interface DbRange {
  floorDb: number;
  topDb: number;
}

export const TOP_LEVEL = 255;

/** An STFT at one resolution. Column `c` is centred on sample `c * hop`, and its bin `k` on `k * binHz`. */
export interface Grid {
  columns: number;
  bins: number;
  hop: number;
  binHz: number;
  levels: Uint8ClampedArray;
}

/** A frame reaches this many hops to either side of its centre. */
export const HOPS_OF_REACH = 2;

const COLUMNS_PER_STEP = 8;

export function emptyGrid(frames: number, hop: number, bins: number, binHz: number): Grid {
  const columns = Math.round(frames / hop) + 1;
  // Columns are written two at a time, so an odd count needs one spare.
  return { columns, bins, hop, binHz, levels: new Uint8ClampedArray((columns + 1) * bins) };
}

export function columnOf({ levels, bins }: Grid, column: number): Uint8ClampedArray {
  return levels.subarray(column * bins, (column + 1) * bins);
}

/**
 * The columns whose windows overlap the span. The first is even, so that columns are paired as they are in the whole
 * picture, and a redrawn part gets exactly the same levels.
 */
export function columnsOver({ columns, hop }: Grid, span: FrameSpan): FrameSpan {
  return {
    from: Math.max(0, Math.floor(span.from / hop) - HOPS_OF_REACH + 1) & ~1,
    to: Math.min(columns, Math.ceil(span.to / hop) + HOPS_OF_REACH),
  };
}

/** Two real frames share one complex FFT, so `write` fills `column` and the next. */
export function writeInPairs(
  grid: Grid,
  { from: first, to: end }: FrameSpan,
  pace: Pace,
  write: (column: number, outputs: Uint8ClampedArray[]) => void,
): Promise<void> {
  return inRuns(end - first, COLUMNS_PER_STEP, pace, (from, to) => {
    for (let column = first + from; column < first + to; column += 2) {
      write(column, [columnOf(grid, column), columnOf(grid, column + 1)]);
    }
  });
}
