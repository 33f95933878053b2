// The colour curve. A recording uses a small part of the picture's 110 dB, so the curve spreads the colour map over
// that part. A level is a pixel's loudness from 0 to 255, about 0.43 dB a step. A shade is a place in the colour
// map, from 0 (black) to 255. The curve is three straight lines, through a low, a middle and a top level.
import { clamp } from '@/src/audio/pcm';
import { TOP_LEVEL } from '@/src/audio/spectrogram/grid';

/** The shades of the faintest level that is not silence, the low level (10th percentile) and the middle (median). */
const SHADE = { faintest: 13, low: 36, middle: 92 };
/** The share of the pixels that lie over the top level, and so get the brightest shade. */
const TOP_SHARE = 0.002;
/**
 * The low level is at least this many levels under the middle, and the top this many over it. Plain noise varies
 * little, and would otherwise be stretched from black to white.
 */
const LEAST = { under: 20, over: 56 };
/** The top is raised to within 20 dB of a short, loud tone. Otherwise the tone would look as bright after a cut. */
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

/** The level of a tone in this column. A click raises the whole column, so that rise is taken off the peak. */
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

/** The shade of each level, for a picture with these columns of pixels. With no sound to go by, they rise evenly. */
export function fitShades(columns: Uint32Array[]): number[] {
  const { counts, loudest } = countLevels(columns);
  let total = 0;
  const upTo = counts.map((count, level) => (total += level === 0 ? 0 : count));
  if (total === 0) return through([SHADE.low, SHADE.low], [TOP_LEVEL, TOP_LEVEL]);
  const levelAt = (rank: number): number => upTo.findIndex((count) => count >= rank);

  const median = clamp(levelAt(total / 2), LEAST.under + 2, TOP_LEVEL - LEAST.over);
  const top = Math.max(
    levelAt(total * (1 - TOP_SHARE)),
    median + LEAST.over,
    tonalPeak(loudest, median) - MOST_OVER_TOP,
  );
  // The curve must fall by at least one shade a level from the top. Otherwise the faint leakage around a tone in
  // silence, which is then most of the picture's sound, would be drawn bright.
  const middle = Math.max(median, top - TOP_LEVEL + SHADE.middle);
  const low = clamp(Math.max(levelAt(total / 10), top - TOP_LEVEL + SHADE.low), 2, middle - LEAST.under);
  return through([low, SHADE.low], [middle, SHADE.middle], [top, TOP_LEVEL]);
}
