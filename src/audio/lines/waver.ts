// Follows a tone whose pitch moves, from column to column.
import { columnOf } from '../spectrogram/grid';
import { meanContrast, peakAt, type ColumnPeak, type Peak, type Strip, type Track } from './strip';

const WAVER = {
  /** From one column to the next it changes by at most this share of its pitch, and these dB. */
  stepShare: 0.015,
  stepDb: 10,
  /** A change of level that counts as much as the largest one of pitch. */
  dbPerStep: 3,
  contrastDb: 10,
  longestGap: 6,
  leastShare: 0.55,
  /** A ridge can be picked through noise too, but its mean contrast is less than this. */
  meanContrastDb: 15,
  /** Over its length, what a short ridge needs on top of that. */
  luckDb: 30,
  trialColumns: 12,
  /** Three semitones. A voice's harmonics range further. */
  widest: 1.19,
};

/** The peak of this column that is most like the last one, which was `gap` columns back. */
function nextPeak(strip: Strip, column: number, { at, db }: Peak, gap: number): Peak | null {
  const levels = columnOf(strip.grid, column);
  const step = Math.ceil(1 + at * WAVER.stepShare);
  const reach = step * Math.sqrt(gap);
  const least = (db - WAVER.stepDb) / strip.dbPerLevel;
  const last = Math.min(levels.length - 2, Math.ceil(at + reach));
  let next: Peak | null = null;
  let leastChange = Infinity;
  for (let bin = Math.max(1, Math.floor(at - reach)); bin <= last; bin++) {
    if (levels[bin] < least) continue;
    const peak = peakAt(strip, levels, bin, step - 1);
    if (!peak || peak.contrastDb < WAVER.contrastDb || peak.db > db + WAVER.stepDb) continue;
    const change = Math.abs(peak.at - at) / step + Math.abs(peak.db - db) / WAVER.dbPerStep;
    if (change >= leastChange) continue;
    next = peak;
    leastChange = change;
  }
  return next;
}

/** The peaks that carry on from the seed, column by column, until the tone is lost or the strip ends. */
function ridgeFrom(seed: ColumnPeak, direction: number, strip: Strip): Peak[] {
  const ridge: Peak[] = [];
  const end = (direction < 0 ? strip.first : strip.last) + direction;
  let last: Peak = seed;
  let gap = 1;
  for (let column = seed.column + direction; column !== end && gap <= WAVER.longestGap; column += direction) {
    const next = nextPeak(strip, column, last, gap++);
    if (!next) continue;
    ridge.push(next);
    // The level is smoothed, so that the ridge cannot climb down into the noise a step at a time.
    last = { at: next.at, db: last.db + (next.db - last.db) / 4, contrastDb: next.contrastDb };
    gap = 1;
  }
  return ridge;
}

function ridgeThrough(seed: ColumnPeak, strip: Strip): Peak[] {
  return ridgeFrom(seed, -1, strip).concat(seed, ridgeFrom(seed, 1, strip));
}

function isClear(ridge: Peak[]): boolean {
  return meanContrast(ridge) >= WAVER.meanContrastDb + WAVER.luckDb / ridge.length;
}

export function waverThrough(seed: ColumnPeak, strip: Strip): Track | null {
  // A short stretch shows cheaply whether the whole is worth following.
  const first = Math.max(strip.first, seed.column - WAVER.trialColumns);
  const last = Math.min(strip.last, seed.column + WAVER.trialColumns);
  if (!isClear(ridgeThrough(seed, { ...strip, first, last }))) return null;
  const ridge = ridgeThrough(seed, strip);
  const share = ridge.length / (strip.last - strip.first + 1);
  if (share < WAVER.leastShare || !isClear(ridge)) return null;
  const places = ridge.map(({ at }) => at);
  const [low, high] = [Math.min(...places), Math.max(...places)];
  return high <= low * WAVER.widest ? { low, high, strengthDb: meanContrast(ridge) * share } : null;
}
