// A sample of one grid's columns under a stroke, and the peaks in it. Places are in bins, heights in levels.
import { clamp } from '../pcm';
import { columnOf, type Grid } from './spectrogramGrid';

export interface Strip {
  columns: Uint8ClampedArray[];
  /** How many of the columns have noise of their own, as neighbours overlap. */
  independent: number;
}

export interface Peak {
  /** Between bins. */
  at: number;
  level: number;
  /** How far it stands above the higher of its two sides. */
  contrast: number;
}

const MOST_COLUMNS = 96;
const GOLDEN = (Math.sqrt(5) - 1) / 2;
/** A Hann window's main lobe ends two bins from its line. */
const VALLEY = { from: 2, to: 4 };
/** One column is too noisy for single valleys, and a gliding tone is wide in it. */
const FLANKS = [
  { from: 3, to: 5 },
  { from: 6, to: 9 },
];

/** `from` and `to` are in columns. A long strip is sampled unevenly, so that it cannot fall between beeps. */
export function stripOf(grid: Grid, from: number, to: number): Strip {
  const [first, last] = [from, to].map((column) => clamp(Math.round(column), 0, grid.columns - 1));
  const span = last - first + 1;
  const count = Math.min(span, MOST_COLUMNS);
  const columns = Array.from({ length: count }, (_, i) =>
    columnOf(grid, first + Math.floor(((i + ((i * GOLDEN) % 1)) * span) / count)),
  );
  return { columns, independent: Math.min(count, (span + 1) / 2) };
}

/** The top of the parabola through a bin and its neighbours. */
function summit(levels: ArrayLike<number>, bin: number): number {
  const [below, above] = [levels[bin - 1], levels[bin + 1]];
  return bin + (above - below) / (2 * (2 * levels[bin] - below - above));
}

/** The peaks of the mean level, in bins `first` to `last`. Speech comes and goes, and so averages out. */
export function steadyPeaks({ columns }: Strip, first: number, last: number): Peak[] {
  const top = columns[0].length - 1;
  const [from, to] = [Math.max(0, first - VALLEY.to), Math.min(top, last + VALLEY.to)];
  const sums = new Float64Array(top + 1);
  for (const levels of columns) for (let bin = from; bin <= to; bin++) sums[bin] += levels[bin];

  const peaks: Peak[] = [];
  for (let bin = Math.max(1, first); bin <= Math.min(top - 1, last); bin++) {
    const sum = sums[bin];
    if (sum <= sums[bin - 1] || sum < sums[bin + 1]) continue;
    let [below, above] = [sum, sum];
    for (let away = VALLEY.from; away <= VALLEY.to; away++) {
      below = Math.min(below, sums[Math.max(0, bin - away)]);
      above = Math.min(above, sums[Math.min(top, bin + away)]);
    }
    const contrast = (sum - Math.max(below, above)) / columns.length;
    peaks.push({ at: summit(sums, bin), level: sum / columns.length, contrast });
  }
  return peaks;
}

function flankLevel(levels: Uint8ClampedArray, bin: number, side: number): number {
  let lowest = Infinity;
  for (let index = 0; index < FLANKS.length; index++) {
    const { from, to } = FLANKS[index];
    let sum = 0;
    // Past either end there is no side to stand above.
    for (let away = from; away <= to; away++) sum += levels[bin + side * away] ?? levels[bin];
    lowest = Math.min(lowest, sum / (to - from + 1));
  }
  return lowest;
}

/** One column's peaks in bins `first` to `last` that have at least this contrast. */
export function clearPeaks(levels: Uint8ClampedArray, first: number, last: number, least: number): Peak[] {
  const peaks: Peak[] = [];
  const end = Math.min(levels.length - 2, last);
  for (let bin = Math.max(1, first); bin <= end; bin++) {
    const level = levels[bin];
    if (level <= levels[bin - 1] || level < levels[bin + 1]) continue;
    const below = flankLevel(levels, bin, -1);
    if (level - below < least) continue;
    const contrast = level - Math.max(below, flankLevel(levels, bin, 1));
    if (contrast >= least) peaks.push({ at: summit(levels, bin), level, contrast });
  }
  return peaks;
}
