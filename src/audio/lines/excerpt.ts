// The columns of a spectrogram that lie under a stroke. Both finders read them, and answer in bins.
import { clamp } from '../pcm';
import { columnOf, TOP_LEVEL, type DbRange, type Grid } from '../spectrogram/grid';

export interface Excerpt {
  /** Each column's levels, by bin. */
  columns: Uint8ClampedArray[];
  binCount: number;
  binHz: number;
  dbPerLevel: number;
}

/** A range of bins, with both ends included. */
export interface Bins {
  low: number;
  high: number;
}

/** The bins that a sound occupies, as fractions. A tone of one pitch has the same number twice. */
export interface Finding extends Bins {
  /** How far it stands above the frequencies beside it, scaled down if it is often silent. */
  strengthDb: number;
  /** Whether it holds one exact pitch, as a machine does. */
  isPure: boolean;
}

/** A finder lets the thread go after this many bins or trials. */
export const BINS_PER_STEP = 64;
const MOST_COLUMNS = 96;
const GOLDEN = (Math.sqrt(5) - 1) / 2;

/**
 * The columns between `from` and `to`, or a sample of them if there are many. The sample is unevenly spaced,
 * because an even one could land in every gap of a regular beep.
 */
export function excerptOf(grid: Grid, { floorDb, topDb }: DbRange, from: number, to: number): Excerpt {
  const [first, last] = [Math.floor(from), Math.ceil(to)].map((column) => clamp(column, 0, grid.columns - 1));
  const span = last - first + 1;
  const count = Math.min(span, MOST_COLUMNS);
  const columns = Array.from({ length: count }, (_, i) =>
    columnOf(grid, first + Math.floor(((i + ((i * GOLDEN) % 1)) * span) / count)),
  );
  return { columns, binCount: grid.bins, binHz: grid.binHz, dbPerLevel: (topDb - floorDb) / TOP_LEVEL };
}
