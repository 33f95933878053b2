// The three ways in which a tone shows under a stroke: steady, in beeps, or wavering.
import type { Pace } from '../pace';
import { columnOf } from '../spectrogram/grid';
import {
  meanPeaks,
  meanSpectrum,
  peakAt,
  peaksOverMean,
  type Bins,
  type ColumnPeak,
  type Peak,
  type Strip,
} from './strip';

/** The bins that a tone passes through. One that keeps its pitch has the same number twice. */
export interface Track extends Bins {
  /** How plainly it shows: its contrast, less for a tone that is often silent. */
  strengthDb: number;
}

const LEAST_STEADY_DB = 6;
/** A steady line is one tone, and no part of a wavering one, if this share of the columns peak so near it. */
const HELD = { share: 0.55, bins: 0.35 };
/** A seed is a peak of one column, from which a tone may be followed. */
const SEED = { overMeanDb: 7, contrastDb: 12, tries: 8 };

/** Of the peaks near the seed and nearly as loud, most have one pitch. A voice's would glide. */
const BEEP = {
  nearBins: 3,
  fadeDb: 8,
  agreeBins: 0.4,
  agreeShare: 0.75,
  leastShare: 0.04,
  overMeanDb: 15,
};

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

/** The contrast that the mean of `columns` columns of noise passes about once in a thousand times, as measured. */
function chanceContrastDb(columns: number, { low, high }: Bins): number {
  return (27 + 2 * Math.log(high - low + 1)) / Math.sqrt(columns);
}

function median(values: number[]): number {
  return values.sort((a, b) => a - b)[values.length >> 1];
}

function meanContrast(peaks: Peak[]): number {
  return peaks.reduce((sum, peak) => sum + peak.contrastDb, 0) / peaks.length;
}

function isHeld(strip: Strip, { at }: Peak): boolean {
  const held = strip.sample.filter((column) => {
    const levels = columnOf(strip.grid, column);
    const peak = peakAt(strip, levels, Math.floor(at)) ?? peakAt(strip, levels, Math.ceil(at));
    return peak && Math.abs(peak.at - at) <= HELD.bins;
  });
  return held.length >= HELD.share * strip.sample.length;
}

function beepThrough(seed: ColumnPeak, seeds: ColumnPeak[], { sample }: Strip): Track | null {
  const alike = seeds.filter(
    ({ at, db }) => Math.abs(at - seed.at) <= BEEP.nearBins && db >= seed.db - BEEP.fadeDb,
  );
  const at = median(alike.map((peak) => peak.at));
  const agreed = alike.filter((peak) => Math.abs(peak.at - at) <= BEEP.agreeBins).length;
  if (agreed < Math.max(2, BEEP.agreeShare * alike.length, BEEP.leastShare * sample.length)) return null;
  return { low: at, high: at, strengthDb: meanContrast(alike) * Math.sqrt(agreed / sample.length) };
}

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

function waverThrough(seed: ColumnPeak, strip: Strip): Track | null {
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

/** Steady lines come from the mean spectrum. The others are followed from the clearest peaks of single columns. */
export async function tracksWithin(strip: Strip, bins: Bins, pace: Pace): Promise<Track[]> {
  const means = meanSpectrum(strip, bins);
  const leastDb = Math.max(LEAST_STEADY_DB, chanceContrastDb(strip.sample.length, bins));
  const steady = meanPeaks(means, bins).filter(({ contrastDb }) => contrastDb >= leastDb);
  let tracks = steady.map(({ at, contrastDb }): Track => ({ low: at, high: at, strengthDb: contrastDb }));
  await pace.step(0);

  const seeds = peaksOverMean(strip, means, bins, SEED.overMeanDb)
    .filter(({ contrastDb }) => contrastDb >= SEED.contrastDb)
    .sort((a, b) => b.contrastDb - a.contrastDb);

  function trackThrough(seed: ColumnPeak): Track | null {
    const line = steady.find(({ at }) => Math.abs(at - seed.at) < 1);
    if (line && isHeld(strip, line)) return null;
    const mayBeep = line || seed.db - means[Math.round(seed.at)] >= BEEP.overMeanDb;
    return (mayBeep && beepThrough(seed, seeds, strip)) || waverThrough(seed, strip);
  }

  for (let tries = 0, left = seeds; tries < SEED.tries && left.length > 0; tries++) {
    await pace.step(tries / SEED.tries);
    const track = trackThrough(left[0]);
    const passed = [left[0].at, ...(track ? [track.low, track.high] : [])];
    const [from, to] = [Math.min(...passed) - 1, Math.max(...passed) + 1];
    const isApart = (at: number): boolean => at < from || at > to;
    left = left.filter(({ at }) => isApart(at));
    // A ridge that crosses a held line has only strayed from that line onto speech.
    if (!track || steady.some((line) => !isApart(line.at) && isHeld(strip, line))) continue;
    tracks = [...tracks.filter(({ low, high }) => low < high || isApart(low)), track];
  }
  return tracks;
}
