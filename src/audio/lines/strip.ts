// The part of a grid under a stroke, and the peaks in it. Places are in bins, and heights in dB over the floor.
import { clamp } from '../pcm';
import { columnOf, TOP_LEVEL, type DbRange, type Grid } from '../spectrogram/grid';

export interface Strip {
  grid: Grid;
  dbPerLevel: number;
  /** Its first and last column. */
  first: number;
  last: number;
  /** Its columns, or a fair sample of them. */
  sample: number[];
}

export interface Peak {
  /** Between bins. */
  at: number;
  db: number;
  /** How far it stands above the higher of its two sides. */
  contrastDb: number;
}

export interface ColumnPeak extends Peak {
  column: number;
}

export interface Bins {
  low: number;
  high: number;
}

/** The bins that a tone passes through. One that keeps its pitch has the same number twice. */
export interface Track extends Bins {
  /** How plainly it shows: its contrast, less for a tone that is often silent. */
  strengthDb: number;
}

const MOST_COLUMNS = 96;
const GOLDEN = (Math.sqrt(5) - 1) / 2;
/** A Hann window's main lobe ends two bins from its line. */
const VALLEY = { from: 2, to: 4 };

/** `from` and `to` are in columns. A long strip is sampled unevenly, so that it cannot fall between beeps. */
export function stripOf(grid: Grid, { floorDb, topDb }: DbRange, from: number, to: number): Strip {
  const [first, last] = [Math.floor(from), Math.ceil(to)].map((column) => clamp(column, 0, grid.columns - 1));
  const span = last - first + 1;
  const count = Math.min(span, MOST_COLUMNS);
  const sample = Array.from(
    { length: count },
    (_, i) => first + Math.floor(((i + ((i * GOLDEN) % 1)) * span) / count),
  );
  return { grid, dbPerLevel: (topDb - floorDb) / TOP_LEVEL, first, last, sample };
}

export function meanContrast(peaks: Peak[]): number {
  return peaks.reduce((sum, peak) => sum + peak.contrastDb, 0) / peaks.length;
}

/** The top of the parabola through a peak's bin and its neighbours. */
function summit(heights: ArrayLike<number>, bin: number): number {
  const below = heights[bin - 1];
  const above = heights[bin + 1];
  return bin + (above - below) / (2 * (2 * heights[bin] - below - above));
}

/** The mean dB of each bin in and beside `bins`, where a cell counts for no more than its bin's `mostDb`. */
export function meanSpectrum(
  { grid, sample, dbPerLevel }: Strip,
  bins: Bins,
  mostDb?: Float64Array,
): Float64Array {
  const [from, to] = [Math.max(0, bins.low - VALLEY.to), Math.min(grid.bins - 1, bins.high + VALLEY.to)];
  const [{ levels }, starts, count] = [grid, sample.map((column) => column * grid.bins), sample.length];
  const means = new Float64Array(grid.bins);
  for (let bin = from; bin <= to; bin++) {
    const most = mostDb ? mostDb[bin] / dbPerLevel : TOP_LEVEL;
    let sum = 0;
    for (let i = 0; i < count; i++) {
      const level = levels[starts[i] + bin];
      sum += level < most ? level : most;
    }
    means[bin] = (sum * dbPerLevel) / count;
  }
  return means;
}

export function meanPeaks(means: Float64Array, { low, high }: Bins): Peak[] {
  const top = means.length - 1;
  const peaks: Peak[] = [];
  for (let bin = Math.max(1, low); bin <= Math.min(top - 1, high); bin++) {
    const db = means[bin];
    if (db <= means[bin - 1] || db < means[bin + 1]) continue;
    let [below, above] = [db, db];
    for (let away = VALLEY.from; away <= VALLEY.to; away++) {
      // The first and last bins have no imaginary part, and so dip by chance far more than the others.
      below = Math.min(below, means[Math.max(1, bin - away)]);
      above = Math.min(above, means[Math.min(top - 1, bin + away)]);
    }
    peaks.push({ at: summit(means, bin), db, contrastDb: db - Math.max(below, above) });
  }
  return peaks;
}

/**
 * The level on one side of a bin, as the lower of two means of three: one column is too noisy for a single
 * valley. The near bins lie between harmonics, and the far ones clear of a gliding tone.
 */
function flank(levels: Uint8ClampedArray, bin: number, side: number, far: number): number {
  const near = bin + 4 * side;
  const away = bin + far * side;
  if (near < 1 || near > levels.length - 2) return levels[side < 0 ? 0 : levels.length - 1];
  const nearSum = levels[near - 1] + levels[near] + levels[near + 1];
  if (away < 1 || away > levels.length - 2) return nearSum / 3;
  const farSum = levels[away - 1] + levels[away] + levels[away + 1];
  return (farSum < nearSum ? farSum : nearSum) / 3;
}

/** The peak at a bin, if there is one. `smear` is how many bins a glide may spread it over. */
export function peakAt(
  { dbPerLevel }: Strip,
  levels: Uint8ClampedArray,
  bin: number,
  smear = 0,
): Peak | null {
  const level = levels[bin];
  if (!(level > levels[bin - 1] && level >= levels[bin + 1])) return null;
  const side = Math.max(flank(levels, bin, -1, 7 + smear), flank(levels, bin, 1, 7 + smear));
  return { at: summit(levels, bin), db: level * dbPerLevel, contrastDb: (level - side) * dbPerLevel };
}

/** The peaks of the sampled columns that rise this far above the mean of their bin. */
export function peaksOverMean(strip: Strip, means: Float64Array, bins: Bins, overDb: number): ColumnPeak[] {
  const [first, last] = [Math.max(1, bins.low), Math.min(means.length - 2, bins.high)];
  const least = new Uint8ClampedArray(means.length);
  for (let bin = first; bin <= last; bin++) least[bin] = (means[bin] + overDb) / strip.dbPerLevel;
  const peaks: ColumnPeak[] = [];
  for (const column of strip.sample) {
    const levels = columnOf(strip.grid, column);
    for (let bin = first; bin <= last; bin++) {
      if (levels[bin] <= least[bin]) continue;
      const peak = peakAt(strip, levels, bin);
      if (peak) peaks.push({ at: peak.at, db: peak.db, contrastDb: peak.contrastDb, column });
    }
  }
  return peaks;
}
