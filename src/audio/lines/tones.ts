// Finds tones of one pitch, whether steady or in beeps. They show as thin lines.
import type { Pace } from '../pace';
import { TOP_LEVEL } from '../spectrogram/grid';
import { BINS_PER_STEP, type Bins, type Excerpt, type Finding } from './excerpt';

interface Peak {
  /** In bins, as a fraction. */
  at: number;
  /** How far it stands above the higher of its two sides. */
  db: number;
}

const LEAST_STRENGTH_DB = 4.5;
/** Two tones that are closer than this show as one. */
const APART_BINS = 1;
/** Where to look for the dip beside a steady tone, in bins from it. A Hann window's main lobe ends at 2. */
const VALLEY = { from: 2, to: 4 };
/** Where the level beside a single column's peak is read, in bins from it. */
const SIDE = { near: 4, far: 7 };
/** A single column's peak counts if it is this far above the level beside it. */
const SHARP_DB = 10;
/** Peaks this close together have the same pitch. */
const SAME_PITCH_BINS = 0.2;
/** A beep is `overMeanDb` above its bin's average. `byLuck` peaks may share a pitch by chance, and do not count. */
const BEEP = { overMeanDb: 7, byLuck: 2 };

/** Noise has peaks too. Searching these bins of plain noise finds one this strong about twice in 1,000 tries. */
function chanceStrengthDb({ columns }: Excerpt, { low, high }: Bins): number {
  return (30 + 2 * Math.log(high - low + 1)) / Math.sqrt(columns.length);
}

function isPeak(heights: ArrayLike<number>, bin: number): boolean {
  return heights[bin] > heights[bin - 1] && heights[bin] >= heights[bin + 1];
}

/** The top of the parabola through a peak's bin and its neighbours. */
function summit(heights: ArrayLike<number>, bin: number): number {
  const below = heights[bin - 1];
  const above = heights[bin + 1];
  return bin + (above - below) / (2 * (2 * heights[bin] - below - above));
}

/** The mean level of each bin in and beside `bins`. A level above its bin's cap counts as the cap. */
function meanLevels({ columns, binCount }: Excerpt, bins: Bins, caps?: Float64Array): Float64Array {
  const [from, to] = [Math.max(0, bins.low - VALLEY.to), Math.min(binCount - 1, bins.high + VALLEY.to)];
  const [means, count] = [new Float64Array(binCount), columns.length];
  for (let bin = from; bin <= to; bin++) {
    const cap = caps ? caps[bin] : TOP_LEVEL;
    let sum = 0;
    for (let i = 0; i < count; i++) {
      const level = columns[i][bin];
      sum += level < cap ? level : cap;
    }
    means[bin] = sum / count;
  }
  return means;
}

/** A steady tone is a peak of the average spectrum. */
function steadyTones({ dbPerLevel }: Excerpt, means: Float64Array, { low, high }: Bins): Peak[] {
  const tones: Peak[] = [];
  for (let bin = low; bin <= high; bin++) {
    if (!isPeak(means, bin)) continue;
    let [below, above] = [means[bin], means[bin]];
    for (let away = VALLEY.from; away <= VALLEY.to; away++) {
      // The first and last bins are left out: they have no imaginary part, so they often dip by chance.
      below = Math.min(below, means[Math.max(1, bin - away)]);
      above = Math.min(above, means[Math.min(means.length - 2, bin + away)]);
    }
    tones.push({ at: summit(means, bin), db: (means[bin] - Math.max(below, above)) * dbPerLevel });
  }
  return tones;
}

/**
 * The level below (`side` −1) or above (1) a bin. One column is noisy, so three bins are averaged. That is done at
 * two distances and the lower result is used, since either may land on another tone.
 */
function levelBeside(levels: Uint8ClampedArray, bin: number, side: number): number {
  const near = bin + SIDE.near * side;
  const far = bin + SIDE.far * side;
  if (near < 1 || near > levels.length - 2) return levels[side < 0 ? 0 : levels.length - 1];
  const nearSum = levels[near - 1] + levels[near] + levels[near + 1];
  if (far < 1 || far > levels.length - 2) return nearSum / 3;
  return Math.min(nearSum, levels[far - 1] + levels[far] + levels[far + 1]) / 3;
}

/** The sharp peaks that single columns have at this bin, above `leastLevel`. */
function peaksAt({ columns, dbPerLevel }: Excerpt, bin: number, leastLevel = 0): Peak[] {
  const peaks: Peak[] = [];
  for (let i = 0, count = columns.length; i < count; i++) {
    const levels = columns[i];
    if (levels[bin] <= leastLevel || !isPeak(levels, bin)) continue;
    const db =
      (levels[bin] - Math.max(levelBeside(levels, bin, -1), levelBeside(levels, bin, 1))) * dbPerLevel;
    if (db >= SHARP_DB) peaks.push({ at: summit(levels, bin), db });
  }
  return peaks;
}

/** A beep comes back at the very same pitch, whereas a voice or a bowed note glides. */
async function beepingTones(excerpt: Excerpt, means: Float64Array, bins: Bins, pace: Pace): Promise<Peak[]> {
  const [peaks, beeps]: Peak[][] = [[], []];
  for (let bin = bins.low; bin <= bins.high; bin++) {
    if (bin % BINS_PER_STEP === 0) await pace.step(0);
    const least = Math.round(means[bin] + BEEP.overMeanDb / excerpt.dbPerLevel);
    peaks.push(...peaksAt(excerpt, bin, least).sort((a, b) => a.at - b.at));
  }
  for (let from = 0, to = 0; to < peaks.length; from++) {
    const end = to;
    while (to < peaks.length && peaks[to].at <= peaks[from].at + SAME_PITCH_BINS) to++;
    const share = (to - from - BEEP.byLuck) / excerpt.columns.length;
    if (to === end || share <= 0) continue;
    const meanDb = peaks.slice(from, to).reduce((sum, { db }) => sum + db, 0) / (to - from);
    beeps.push({ at: peaks[(from + to) >> 1].at, db: meanDb * Math.sqrt(share) });
  }
  return beeps;
}

/** Whether most of the peaks near this pitch are right on it. Those of a passing whistle scatter. */
function isPure(excerpt: Excerpt, at: number): boolean {
  const near = [-1, 0, 1].flatMap((away) => peaksAt(excerpt, Math.round(at) + away));
  return near.filter((peak) => Math.abs(peak.at - at) <= SAME_PITCH_BINS).length > near.length / 2;
}

export async function tonesWithin(excerpt: Excerpt, bins: Bins, pace: Pace): Promise<Finding[]> {
  const inner = { low: Math.max(1, bins.low), high: Math.min(excerpt.binCount - 2, bins.high) };
  const means = meanLevels(excerpt, inner);
  await pace.step(0);
  // A faint hum shows only in the gaps between words, so the words are capped before averaging again.
  const steady = steadyTones(excerpt, meanLevels(excerpt, inner, means), inner);
  const beeps = await beepingTones(excerpt, means, inner, pace);
  const leastDb = Math.max(LEAST_STRENGTH_DB, chanceStrengthDb(excerpt, bins));
  const peaks = [...steady, ...beeps].filter(({ db }) => db >= leastDb);

  const tones: Finding[] = [];
  for (const { at, db } of peaks.sort((a, b) => b.db - a.db)) {
    if (tones.some(({ low }) => Math.abs(low - at) < APART_BINS)) continue;
    await pace.step(1);
    tones.push({ low: at, high: at, strengthDb: db, isPure: isPure(excerpt, at) });
  }
  return tones;
}
