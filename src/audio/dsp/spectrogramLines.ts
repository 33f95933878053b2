// The lines that a spectrogram shows within one small box. Nothing here runs except for a user's stroke.
import type { Pace } from '../pace';
import type { Box } from './regionGain';
import type { Spectrogram } from './spectrogram';
import { BLEND_TO_HZ } from './spectrogramBlend';
import { TOP_LEVEL, type Grid } from './spectrogramGrid';
import { clearPeaks, steadyPeaks, stripOf, type Peak } from './spectrogramStrip';

/** The pitches that a tone passes through. A steady one has the same Hz twice. */
export interface Line {
  lowHz: number;
  highHz: number;
  /** How far it stands above what is beside it. */
  contrastDb: number;
}

/** A line in bins and levels. */
interface Track {
  low: number;
  high: number;
  contrast: number;
}

const STEADY_DB = 3.5;
const NOISE_DB = 14;
const CLEAR_DB = 12;
const FADE_DB = 12;
const SEEDS = 4;
const WANDER = 0.12;

const quantile = (sorted: number[], share: number): number => sorted[Math.round(share * (sorted.length - 1))];
const ascending = (values: number[]): number[] => values.sort((a, b) => a - b);

/** Each column's nearest peak to `at`, if it has one that is loud enough. */
function nearestPeaks(peaks: Peak[][], at: number, reach: number, leastLevel: number): Peak[] {
  return peaks.flatMap((column) => {
    let [nearest, away]: [Peak | null, number] = [null, reach];
    for (let i = 0; i < column.length; i++) {
      const peak = column[i];
      if (peak.level < leastLevel || Math.abs(peak.at - at) > away) continue;
      nearest = peak;
      away = Math.abs(peak.at - at);
    }
    return nearest ?? [];
  });
}

/** Follows the tone that `seed` is one moment of: a beep at one pitch, or a lasting tone that wavers. */
function follow(peaks: Peak[][], seed: Peak, levelsPerDb: number): Track | null {
  const reach = Math.max(4, seed.at * WANDER);
  const leastLevel = seed.level - FADE_DB * levelsPerDb;
  const hits = nearestPeaks(peaks, seed.at, reach, leastLevel);
  const places = ascending(hits.map(({ at }) => at));
  const contrast = quantile(ascending(hits.map((peak) => peak.contrast)), 0.5);
  const middle = quantile(places, 0.5);
  const spread = quantile(places, 0.85) - quantile(places, 0.15);
  if (spread < 0.3 + 4 * 10 ** (-contrast / levelsPerDb / 20)) {
    const isBeep = hits.length >= Math.max(4, peaks.length * 0.06) && contrast > 15 * levelsPerDb;
    return isBeep ? { low: middle, high: middle, contrast: (contrast * hits.length) / peaks.length } : null;
  }
  if (hits.length < Math.max(6, peaks.length * 0.6)) return null;
  const kept = places.filter((at) => Math.abs(at - middle) <= spread * 1.25);
  if (quantile(places, 0.85) - quantile(places, 0.15) > 2 * reach) return null;
  return { low: kept[0], high: kept[kept.length - 1], contrast };
}

async function linesOfGrid(spectrogram: Spectrogram, grid: Grid, within: Box, pace: Pace): Promise<Line[]> {
  if (within.lowHz > within.highHz) return [];
  const { sampleRate, range } = spectrogram;
  const levelsPerDb = TOP_LEVEL / (range.topDb - range.floorDb);
  const strip = stripOf(
    grid,
    (within.startSec * sampleRate) / grid.hop,
    (within.endSec * sampleRate) / grid.hop,
  );
  const [first, last] = [Math.floor(within.lowHz / grid.binHz), Math.ceil(within.highHz / grid.binHz)];
  const least = (STEADY_DB + NOISE_DB / Math.sqrt(strip.independent)) * levelsPerDb;
  const steady = steadyPeaks(strip, first, last).filter(({ contrast }) => contrast >= least);
  await pace.step(0.2);
  const peaks: Peak[][] = [];
  for (const levels of strip.columns)
    peaks.push(
      clearPeaks(
        levels,
        Math.floor(first * (1 - WANDER)) - 4,
        last * (1 + WANDER) + 4,
        CLEAR_DB * levelsPerDb,
      ),
    );

  let tracks: Track[] = steady.map(({ at, contrast }) => ({ low: at, high: at, contrast }));
  let seeds = peaks
    .flat()
    .filter(({ at }) => at >= first && at <= last)
    .sort((a, b) => b.level - a.level);
  for (let tries = 0; tries < SEEDS && seeds.length > 0; tries++) {
    const [seed] = seeds;
    const track = follow(peaks, seed, levelsPerDb);
    const { low, high } = track ?? { low: seed.at, high: seed.at };
    const isWithin = (at: number): boolean =>
      at > Math.min(low, seed.at) - 1 && at < Math.max(high, seed.at) + 1;
    seeds = seeds.filter(({ at }) => !isWithin(at));
    if (!track) continue;
    if (low === high) {
      if (!tracks.some((other) => other.low - 1 < low && other.high + 1 > low)) tracks.push(track);
    } else {
      const holds = steady.some(
        ({ at, level }) =>
          isWithin(at) && nearestPeaks(peaks, at, 0.3, level - 6 * levelsPerDb).length > 0.5 * peaks.length,
      );
      if (!holds)
        tracks = tracks.filter((other) => other.low !== other.high || !isWithin(other.low)).concat(track);
    }
  }
  return tracks.map(({ low, high, contrast }) => ({
    lowHz: low * grid.binHz,
    highHz: high * grid.binHz,
    contrastDb: contrast / levelsPerDb,
  }));
}

/** Each part of the box is searched at the resolution that the picture has there. */
export async function linesWithin(spectrogram: Spectrogram, box: Box, pace: Pace): Promise<Line[]> {
  const { low, full } = spectrogram;
  if (low === full) return linesOfGrid(spectrogram, full, box, pace);
  const topHz = Math.min(box.highHz, (low.bins - 1) * low.binHz);
  const sharp = await linesOfGrid(spectrogram, low, { ...box, highHz: topHz }, pace.part(0, 0.5));
  const upper = { ...box, lowHz: Math.max(box.lowHz, BLEND_TO_HZ) };
  const ordinary = await linesOfGrid(spectrogram, full, upper, pace.part(0.5, 1));
  const meet = (a: Line, b: Line): boolean =>
    a.lowHz - full.binHz < b.highHz && b.lowHz - full.binHz < a.highHz;
  // Above the blend the low grid has aliases, so there it only places lines that the picture shows.
  const placed = sharp.filter(
    (line) => line.lowHz < BLEND_TO_HZ || ordinary.some((other) => meet(line, other)),
  );
  return [...placed, ...ordinary.filter((line) => !placed.some((other) => meet(line, other)))];
}
