// The three ways in which a tone shows under a stroke: steady, in beeps, or wavering.
import type { Pace } from '../pace';
import { columnOf } from '../spectrogram/grid';
import {
  meanContrast,
  meanPeaks,
  meanSpectrum,
  peakAt,
  peaksOverMean,
  type Bins,
  type Peak,
  type Strip,
  type Track,
} from './strip';
import { waverThrough } from './waver';

const LEAST_STRENGTH_DB = 4.5;
/** Two tones that are closer than this show as one. */
const APART_BINS = 1;
/** A seed is a peak of one column that may be a beep, or a place from which to follow a wavering tone. */
const SEED = { overMeanDb: 7, contrastDb: 10, tries: 8 };
/** The seeds of a beep lie within this many bins of each other, as a couple of any seeds may by luck. */
const BEEP = { spanBins: 0.2, byLuck: 2 };
/** A line keeps its pitch if this share of the peaks beside it lie right on it, as at no turn of a waver. */
const ON_PITCH = { share: 0.6, bins: 0.15 };
/** It also does if this share of all columns peak near it, as when a note beside it pulls it about. */
const NEAR_PITCH = { share: 0.7, bins: 0.5 };
/** A wavering tone this strong is surely one tone. A weaker one may be pieced together from notes. */
const SURE_WAVER_DB = 20;

/** The strength that `columns` columns of noise pass about twice in a thousand times, as measured. */
function chanceStrengthDb(columns: number, { low, high }: Bins): number {
  return (30 + 2 * Math.log(high - low + 1)) / Math.sqrt(columns);
}

function pitched(at: number, strengthDb: number): Track {
  return { low: at, high: at, strengthDb };
}

/** A line shows in the gaps between words and notes, so cells that are louder than the mean count as the mean. */
function steadyLines(strip: Strip, means: Float64Array, bins: Bins): Track[] {
  return meanPeaks(meanSpectrum(strip, bins, means), bins).map(({ at, contrastDb }) =>
    pitched(at, contrastDb),
  );
}

/** A beep comes back at the very same pitch, where a voice or a bowed note glides. */
function beepsAmong(peaks: Peak[], columns: number): Track[] {
  const rising = [...peaks].sort((a, b) => a.at - b.at);
  const beeps: Track[] = [];
  for (let from = 0, to = 0; to < rising.length; from++) {
    const end = to;
    while (to < rising.length && rising[to].at <= rising[from].at + BEEP.spanBins) to++;
    const share = (to - from - BEEP.byLuck) / columns;
    if (to === end || share <= 0) continue;
    const strengthDb = meanContrast(rising.slice(from, to)) * Math.sqrt(share);
    beeps.push(pitched(rising[(from + to) >> 1].at, strengthDb));
  }
  return beeps;
}

function strongestApart(lines: Track[]): Track[] {
  const kept: Track[] = [];
  for (const line of lines.sort((a, b) => b.strengthDb - a.strengthDb)) {
    if (kept.every(({ low }) => Math.abs(low - line.low) >= APART_BINS)) kept.push(line);
  }
  return kept;
}

function keepsPitch(strip: Strip, { low: at }: Track): boolean {
  const beside = strip.sample
    .map((column) => columnOf(strip.grid, column))
    .flatMap((levels) => [-1, 0, 1].flatMap((away) => peakAt(strip, levels, Math.round(at) + away) ?? []))
    .filter(({ contrastDb }) => contrastDb >= SEED.contrastDb);
  const fills = (count: number, { share, bins }: typeof ON_PITCH): boolean =>
    beside.filter((peak) => Math.abs(peak.at - at) <= bins).length > share * count;
  return fills(beside.length, ON_PITCH) || fills(strip.sample.length, NEAR_PITCH);
}

export async function tracksWithin(strip: Strip, bins: Bins, pace: Pace): Promise<Track[]> {
  const columns = strip.sample.length;
  const means = meanSpectrum(strip, bins);
  const steady = steadyLines(strip, means, bins);
  await pace.step(0);

  let seeds = peaksOverMean(strip, means, bins, SEED.overMeanDb)
    .filter(({ contrastDb }) => contrastDb >= SEED.contrastDb)
    .sort((a, b) => b.contrastDb - a.contrastDb);
  await pace.step(0);
  const leastDb = Math.max(LEAST_STRENGTH_DB, chanceStrengthDb(columns, bins));
  let lines = strongestApart(
    [...steady, ...beepsAmong(seeds, columns)].filter(({ strengthDb }) => strengthDb >= leastDb),
  );

  const wavers: Track[] = [];
  for (let tries = 0; tries < SEED.tries && seeds.length > 0; tries++) {
    await pace.step(tries / SEED.tries);
    const waver = waverThrough(seeds[0], strip);
    const { low, high } = waver ?? pitched(seeds[0].at, 0);
    const isApart = (at: number): boolean => at < low - APART_BINS || at > high + APART_BINS;
    seeds = seeds.filter(({ at }) => isApart(at));
    // A ridge that crosses a line of one pitch has only strayed from it onto speech or music.
    if (!waver || lines.some((line) => !isApart(line.low) && keepsPitch(strip, line))) continue;
    // The pitches at which one tone lingers are no lines of their own.
    if (waver.strengthDb >= SURE_WAVER_DB) lines = lines.filter((line) => isApart(line.low));
    wavers.push(waver);
  }
  return [...lines, ...wavers];
}
