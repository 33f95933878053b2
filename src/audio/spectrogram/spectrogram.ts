import type { PeakDb } from '../dsp/peaks';
import { BIN_COUNT, binHz, HOP, writeLevelPair } from '../dsp/stft';
import { inShares, type Pace } from '../pace';
import type { FrameSpan } from '../pcm';
import { columnsOver, emptyGrid, TOP_LEVEL, writeInPairs, type DbRange, type Grid } from './grid';
import { emptyLows, writeLows } from './lows';

export type { DbRange };

/** With the place of each level in the colour map, from 0 to 255. Plain data, so it can cross to the UI thread. */
export interface ShadedRange extends DbRange {
  shades: number[];
}

/** One channel's levels. In two spectrograms with the same `range`, the same level is the same dB and colour. */
export interface Spectrogram {
  sampleRate: number;
  range: ShadedRange;
  /** The STFT that the render uses. */
  full: Grid;
  /** The low frequencies, through a window of about 170 ms. At low rates `full`'s window is that long, and it serves. */
  low: Grid;
}

const RANGE_DB = 110;
const EVEN_SHADES = Array.from({ length: TOP_LEVEL + 1 }, (_, level) => level);
const TOP_RATE_WITHOUT_LOWS = 12_000;
/** About how much of the work the lows take, for the progress bar. */
const LOWS_SHARE = 0.1;

/** The range for every picture of a source with this peak, so that a quiet one is as bright as a loud one. */
export function rangeUnder(peakDb: PeakDb): ShadedRange {
  const topDb = Math.round(peakDb ?? 0) || 0;
  return { floorDb: topDb - RANGE_DB, topDb, shades: EVEN_SHADES };
}

function emptyFull(frames: number, sampleRate: number): Grid {
  return emptyGrid(frames, HOP, BIN_COUNT, binHz(1, sampleRate));
}

function writeFull(
  signal: Float32Array,
  columns: FrameSpan,
  grid: Grid,
  range: DbRange,
  pace: Pace,
): Promise<void> {
  return writeInPairs(grid, columns, pace, (column, outputs) =>
    writeLevelPair(signal, column, range, outputs),
  );
}

async function writeSpans(
  signal: Float32Array,
  spans: readonly FrameSpan[],
  spectrogram: Spectrogram,
  pace: Pace,
): Promise<Spectrogram> {
  const { full, low, range } = spectrogram;
  const lengthOf = ({ from, to }: FrameSpan): number => to - from;
  await inShares(spans, lengthOf, pace, async (span, part) => {
    await writeFull(signal, columnsOver(full, span), full, range, part.part(0, 1 - LOWS_SHARE));
    if (low !== full)
      await writeLows(signal, columnsOver(low, span), low, range, part.part(1 - LOWS_SHARE, 1));
  });
  return spectrogram;
}

/** The `full` grid without the lows, for the benchmark's comparison with another library. */
export async function computeLevels(
  signal: Float32Array,
  sampleRate: number,
  range: DbRange,
  pace: Pace,
): Promise<Grid> {
  const grid = emptyFull(signal.length, sampleRate);
  await writeFull(signal, { from: 0, to: grid.columns }, grid, range, pace);
  return grid;
}

/** Only the `sounding` spans are analysed, so the signal must be 0 outside them. */
export function computeSpectrogram(
  signal: Float32Array,
  sampleRate: number,
  range: ShadedRange,
  pace: Pace,
  sounding: readonly FrameSpan[] = [{ from: 0, to: signal.length }],
): Promise<Spectrogram> {
  const full = emptyFull(signal.length, sampleRate);
  const low = sampleRate <= TOP_RATE_WITHOUT_LOWS ? full : emptyLows(signal.length, sampleRate);
  return writeSpans(signal, sounding, { sampleRate, range, full, low }, pace);
}

/** The spectrogram of a signal that differs from the one behind `base` only within `changed`. */
export function reviseSpectrogram(
  base: Spectrogram,
  signal: Float32Array,
  changed: readonly FrameSpan[],
  pace: Pace,
): Promise<Spectrogram> {
  const copy = (grid: Grid): Grid => ({ ...grid, levels: grid.levels.slice() });
  const full = copy(base.full);
  const low = base.low === base.full ? full : copy(base.low);
  return writeSpans(signal, changed, { ...base, full, low }, pace);
}
