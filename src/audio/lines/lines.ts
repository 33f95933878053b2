// The lines that a spectrogram shows within one small box. Nothing here runs except for a user's stroke.
import type { Box } from '../box';
import type { Pace } from '../pace';
import { BLEND_TO_HZ } from '../spectrogram/blend';
import type { Grid } from '../spectrogram/grid';
import type { Spectrogram } from '../spectrogram/spectrogram';
import { stripOf } from './strip';
import { tracksWithin } from './tracks';

/** The pitches that a tone passes through. A steady one has the same Hz twice. */
export interface Line {
  lowHz: number;
  highHz: number;
  /** How plainly it shows. */
  strengthDb: number;
}

async function linesOfGrid(spectrogram: Spectrogram, grid: Grid, box: Box, pace: Pace): Promise<Line[]> {
  if (box.lowHz > box.highHz) return [];
  const { binHz, hop } = grid;
  const [from, to] = [box.startSec, box.endSec].map((seconds) => (seconds * spectrogram.sampleRate) / hop);
  const bins = { low: Math.floor(box.lowHz / binHz), high: Math.ceil(box.highHz / binHz) };
  const tracks = await tracksWithin(stripOf(grid, spectrogram.range, from, to), bins, pace);
  return tracks.map(({ low, high, strengthDb }) => ({
    lowHz: low * binHz,
    highHz: high * binHz,
    strengthDb,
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
