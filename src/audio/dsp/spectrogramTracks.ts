// The three ways in which a tone shows under a stroke: steady, in beeps, or wavering.
import type { Pace } from '../pace';
import { columnPeaks, meanPeaks, meanSpectrum, type Bins, type Peak, type Strip } from './spectrogramStrip';

/** The bins that a tone passes through. One that keeps its pitch has the same number twice. */
export interface Track extends Bins {
  /** How plainly it shows: its contrast, less for a tone that is often silent. */
  strengthDb: number;
}

/** A peak in one column, from which a tone may be followed. */
interface Seed extends Peak {
  column: number;
}

/** A steady line's least contrast, and what it takes on top of that to stand out from one column of noise. */
const STEADY = { leastDb: 3.5, noiseDb: 14 };
/** A tone keeps its pitch if it is within this many bins of it in this share of the columns. */
const HELD = { bins: 0.35, share: 0.55 };
const SEED = { leastDb: 12, overMeanDb: 14, tries: 8 };
/** A beep's peaks agree within these bins and dB, and fill this share of the columns. A voice's glide on. */
const BEEP = { bins: 0.4, db: 8, share: 0.04, glideBins: 3, glide: 0.08 };
/** From one column to the next, a wavering tone changes by at most this share of its pitch and these dB. */
const WAVER = { pitch: 0.015, db: 10, leastDb: 10, share: 0.55, leastColumns: 6, longestGap: 6 };
/** Three semitones. A voice's harmonics range further. */
const WIDEST_WAVER = 1.19;

function median(values: number[]): number {
  return values.sort((a, b) => a - b)[values.length >> 1];
}

function binsAround(at: number, reach: number): Bins {
  return { low: Math.floor(at - reach), high: Math.ceil(at + reach) };
}

function isHeld(strip: Strip, { at }: Peak): boolean {
  const held = strip.sample.filter((column) =>
    columnPeaks(strip, column, binsAround(at, 0), 0).some((peak) => Math.abs(peak.at - at) <= HELD.bins),
  );
  return held.length >= HELD.share * strip.sample.length;
}

function beepThrough(seed: Seed, seeds: Seed[], { sample }: Strip): Track | null {
  const glide = Math.max(BEEP.glideBins, seed.at * BEEP.glide);
  const alike = seeds.filter(({ at, db }) => Math.abs(at - seed.at) <= glide && db >= seed.db - BEEP.db);
  const at = median(alike.map((peak) => peak.at));
  const hits = alike.filter((peak) => Math.abs(peak.at - at) <= BEEP.bins).length;
  const share = hits / sample.length;
  if (hits < 0.75 * alike.length || share < BEEP.share) return null;
  return { low: at, high: at, strengthDb: median(alike.map((peak) => peak.contrastDb)) * Math.sqrt(share) };
}

/** The peaks that carry on from the seed, column by column, until the tone is lost or the strip ends. */
function ridgeFrom(seed: Seed, direction: number, strip: Strip): Peak[] {
  const ridge: Peak[] = [];
  let last: Peak = seed;
  let gap = 0;
  for (let column = seed.column + direction; column >= strip.first && column <= strip.last; column += direction) {
    const step = Math.ceil(1 + last.at * WAVER.pitch);
    const { at, db } = last;
    const change = (peak: Peak): number => Math.abs(peak.at - at) / step + Math.abs(peak.db - db) / 3;
    const [next] = columnPeaks(strip, column, binsAround(at, step * Math.sqrt(1 + gap)), WAVER.leastDb, step - 1)
      .filter((peak) => Math.abs(peak.db - db) <= WAVER.db)
      .sort((a, b) => change(a) - change(b));
    if (!next && ++gap > WAVER.longestGap) break;
    if (!next) continue;
    ridge.push(next);
    // The level is smoothed, so that the ridge cannot climb down into the noise a step at a time.
    last = { ...next, db: db + (next.db - db) / 4 };
    gap = 0;
  }
  return ridge;
}

function waverThrough(seed: Seed, strip: Strip): Track | null {
  const ridge = [...ridgeFrom(seed, -1, strip), seed, ...ridgeFrom(seed, 1, strip)];
  const share = ridge.length / (strip.last - strip.first + 1);
  if (ridge.length < WAVER.leastColumns || share < WAVER.share) return null;
  const places = ridge.map(({ at }) => at);
  const strengthDb = median(ridge.map((peak) => peak.contrastDb)) * share;
  const [low, high] = [Math.min(...places), Math.max(...places)];
  return high <= low * WIDEST_WAVER ? { low, high, strengthDb } : null;
}

export async function tracksWithin(strip: Strip, bins: Bins, pace: Pace): Promise<Track[]> {
  const means = meanSpectrum(strip, bins);
  // Neighbouring columns overlap, so only every other one has noise of its own.
  const independent = Math.min(strip.sample.length, (strip.last - strip.first) / 2 + 1);
  const leastDb = STEADY.leastDb + STEADY.noiseDb / Math.sqrt(independent);
  const steady = meanPeaks(means, bins).filter(({ contrastDb }) => contrastDb >= leastDb);
  let tracks = steady.map(({ at, contrastDb }): Track => ({ low: at, high: at, strengthDb: contrastDb }));
  await pace.step(0.2);

  const all = strip.sample.flatMap((column) =>
    columnPeaks(strip, column, bins, SEED.leastDb).map((peak): Seed => ({ ...peak, column })),
  );
  let seeds = all.sort((a, b) => b.contrastDb - a.contrastDb);
  for (let tries = 0; tries < SEED.tries && seeds.length > 0; tries++) {
    await pace.step(0.5);
    const [seed] = seeds;
    const line = steady.find(({ at }) => Math.abs(at - seed.at) < 1);
    const isLoud = seed.db - means[Math.round(seed.at)] >= SEED.overMeanDb;
    let track: Track | null = null;
    if (!line || !isHeld(strip, line)) {
      track = (isLoud || line ? beepThrough(seed, all, strip) : null) ?? waverThrough(seed, strip);
    }
    const { low, high } = track ?? { low: seed.at, high: seed.at };
    const isApart = (at: number): boolean => at < Math.min(low, seed.at) - 1 || at > Math.max(high, seed.at) + 1;
    seeds = seeds.filter(({ at }) => isApart(at));
    if (!track || steady.some((peak) => !isApart(peak.at) && isHeld(strip, peak))) continue;
    tracks = [...tracks.filter((other) => other.low < other.high || isApart(other.low)), track];
  }
  return tracks;
}
