// The sounds that show as lines within one small box of a spectrogram. Nothing here runs except for a user's stroke.
import type { Box } from '../box';
import type { Pace } from '../pace';
import { BLEND_TO_HZ } from '../spectrogram/blend';
import type { Grid } from '../spectrogram/grid';
import type { Spectrogram } from '../spectrogram/spectrogram';
import { bandsWithin } from './bands';
import { excerptOf, type Bins, type Finding } from './excerpt';
import { tonesWithin } from './tones';

/** A tone of one pitch, which has the same Hz twice, or a band of frequencies. */
export interface Line extends Omit<Finding, keyof Bins> {
  lowHz: number;
  highHz: number;
}

export function isBand({ lowHz, highHz }: Line): boolean {
  return lowHz < highHz;
}

function meet(a: Line, b: Line, slackHz: number): boolean {
  return a.lowHz - slackHz < b.highHz && b.lowHz - slackHz < a.highHz;
}

async function linesOfGrid(spectrogram: Spectrogram, grid: Grid, box: Box, pace: Pace): Promise<Line[]> {
  if (box.lowHz > box.highHz) return [];
  const { binHz, hop } = grid;
  const [from, to] = [box.startSec, box.endSec].map((seconds) => (seconds * spectrogram.sampleRate) / hop);
  const excerpt = excerptOf(grid, spectrogram.range, from, to);
  const bins = { low: Math.floor(box.lowHz / binHz), high: Math.ceil(box.highHz / binHz) };
  const tones = await tonesWithin(excerpt, bins, pace.part(0, 0.5));
  const bands = await bandsWithin(excerpt, bins, pace.part(0.5, 1));
  return [...tones, ...bands].map(({ low, high, ...rest }) => ({
    lowHz: low * binHz,
    highHz: high * binHz,
    ...rest,
  }));
}

/** Searches both of the picture's resolutions. A tone that both show gets its pitch from the finer one. */
async function linesOfBothGrids(spectrogram: Spectrogram, box: Box, pace: Pace): Promise<Line[]> {
  const { low, full } = spectrogram;
  if (low === full) return linesOfGrid(spectrogram, full, box, pace);
  const topHz = Math.min(box.highHz, (low.bins - 1) * low.binHz);
  const fine = await linesOfGrid(spectrogram, low, { ...box, highHz: topHz }, pace.part(0, 0.5));
  const upper = { ...box, lowHz: Math.max(box.lowHz, BLEND_TO_HZ) };
  const coarse = await linesOfGrid(spectrogram, full, upper, pace.part(0.5, 1));
  const isAmong = (line: Line, others: Line[]): boolean => others.some((it) => meet(line, it, full.binHz));
  // Above BLEND_TO_HZ the fine grid holds aliases of higher sounds, so the coarse one must confirm its lines.
  const real = fine.filter((line) => line.lowHz < BLEND_TO_HZ || isAmong(line, coarse));
  return [...real, ...coarse.filter((line) => isBand(line) || !isAmong(line, real))];
}

/** Each sound is given once. The pitches at which a whistle lingers are part of its band, but a pure tone is not. */
export async function linesWithin(spectrogram: Spectrogram, box: Box, pace: Pace): Promise<Line[]> {
  const lines = await linesOfBothGrids(spectrogram, box, pace);
  const isPartOf = (line: Line, band: Line): boolean =>
    meet(line, band, 0) && (isBand(line) ? line.strengthDb < band.strengthDb : !line.isPure);
  const bands = lines.filter(isBand);
  return lines.filter((line) => !bands.some((band) => isPartOf(line, band)));
}
