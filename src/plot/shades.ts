// The colour curve, which spends the colour map on the levels that a sound has.
import { clamp } from '@/src/audio/pcm';
import { TOP_LEVEL } from '@/src/audio/spectrogram/grid';

/** The places in the colour map of the faintest level that is not silence, the 10th percentile and the median. */
const SHADE = { faintest: 13, low: 36, middle: 92 };
/** In levels, the least from the median down to the low knot and up to the top, so bare noise is not stretched. */
const LEAST = { under: 20, over: 56 };
/** A short tone lies at most 20 dB over the top, so that turning it down shows. */
const MOST_OVER_TOP = 46;

/** How many pixels have each level. The column that peaks highest may hold a click, and is set aside. */
function countLevels(columns: Uint32Array[]): { counts: Uint32Array; loudest: Uint32Array } {
  const counts = new Uint32Array(TOP_LEVEL + 1);
  let loudest: Uint32Array = new Uint32Array();
  let peak = 0;
  for (const column of columns) {
    for (let row = 0, rows = column.length; row < rows; row++) {
      const level = column[row];
      counts[level]++;
      if (level > peak) [loudest, peak] = [column, level];
    }
  }
  loudest.forEach((level) => counts[level]--);
  return { counts, loudest };
}

/** The column's peak, less what lifts the whole column over `middle`, as a click does and a tone does not. */
function tonalPeak(column: Uint32Array, middle: number): number {
  const rising = column.slice().sort();
  return rising[rising.length - 1] - Math.max(0, rising[rising.length >> 1] - middle);
}

/** Straight lines from the faintest level through these pairs of a level and its shade. Silence alone is black. */
function through(...knots: [number, number][]): number[] {
  const shades = new Array<number>(TOP_LEVEL + 1).fill(TOP_LEVEL).fill(0, 0, 1);
  let [from, dark] = [1, SHADE.faintest];
  for (const [to, light] of knots) {
    const slope = (light - dark) / (to - from);
    for (let level = from; level < to; level++) shades[level] = Math.round(dark + slope * (level - from));
    [from, dark] = [to, light];
  }
  return shades;
}

/**
 * The shade of each level, for a picture with these columns of pixels. The loudest `topShare` of them get the
 * top of the colour map. With too little sound to go by, the shades rise evenly.
 */
export function fitShades(columns: Uint32Array[], topShare: number): number[] {
  const { counts, loudest } = countLevels(columns);
  let total = 0;
  const upTo = counts.map((count, level) => (total += level === 0 ? 0 : count));
  if (total === 0) return through([SHADE.low, SHADE.low], [TOP_LEVEL, TOP_LEVEL]);
  const levelAt = (rank: number): number => upTo.findIndex((count) => count >= rank);

  const median = clamp(levelAt(total / 2), LEAST.under + 2, TOP_LEVEL - LEAST.over);
  const top = Math.max(
    levelAt(total * (1 - topShare)),
    median + LEAST.over,
    tonalPeak(loudest, median) - MOST_OVER_TOP,
  );
  // Down from the top, each level is at least a shade darker, or the faint skirts of a bare tone would glow.
  const middle = Math.max(median, top - TOP_LEVEL + SHADE.middle);
  const low = clamp(Math.max(levelAt(total / 10), top - TOP_LEVEL + SHADE.low), 2, middle - LEAST.under);
  return through([low, SHADE.low], [middle, SHADE.middle], [top, TOP_LEVEL]);
}
