import { inRuns, type Pace } from '../pace';
import type { FrameSpan } from '../pcm';
import { BIN_COUNT, HALF_WINDOW, HOP, writeLevelPair } from './stft';

/**
 * Column `c` is the STFT frame centred on sample `c * HOP`, and its bin `k` is `levels[c * BIN_COUNT + k]`.
 * The scale is fixed, so any two spectrograms compare: 0 is `FLOOR_DB` and 255 a full-scale sine.
 */
export interface Spectrogram {
  columns: number;
  levels: Uint8ClampedArray;
  range: DbRange;
}

/** The dB of the first and the last level, where 0 dB is a full-scale sine. */
export interface DbRange {
  floorDb: number;
  topDb: number;
}

export const FLOOR_DB = -110;

const COLUMNS_PER_STEP = 8;

export function columnOf({ levels }: Spectrogram, column: number): Uint8ClampedArray {
  return levels.subarray(column * BIN_COUNT, (column + 1) * BIN_COUNT);
}

async function writeColumns(
  signal: Float32Array,
  spectrogram: Spectrogram,
  span: FrameSpan,
  pace: Pace,
): Promise<void> {
  // Starting on an even column pairs the same frames in a partial update as in a whole one.
  const first = Math.max(0, Math.floor((span.from - HALF_WINDOW) / HOP) + 1) & ~1;
  const end = Math.min(spectrogram.columns, Math.ceil((span.to + HALF_WINDOW) / HOP));
  await inRuns(end - first, COLUMNS_PER_STEP, pace, (from, to) => {
    for (let column = first + from; column < first + to; column += 2) {
      writeLevelPair(signal, column, spectrogram.range, [
        columnOf(spectrogram, column),
        columnOf(spectrogram, column + 1),
      ]);
    }
  });
}

export async function computeSpectrogram(signal: Float32Array, pace: Pace): Promise<Spectrogram> {
  const columns = Math.round(signal.length / HOP) + 1;
  // One spare column takes the second half of the last pair.
  const levels = new Uint8ClampedArray((columns + 1) * BIN_COUNT);
  const spectrogram = { columns, levels, range: { floorDb: FLOOR_DB, topDb: 0 } };
  await writeColumns(signal, spectrogram, { from: 0, to: signal.length }, pace);
  return spectrogram;
}

/** The spectrogram of a signal that differs from the one behind `base` only within `changed`. */
export async function reviseSpectrogram(
  base: Spectrogram,
  signal: Float32Array,
  changed: readonly FrameSpan[],
  pace: Pace,
): Promise<Spectrogram> {
  const spectrogram = { ...base, levels: base.levels.slice() };
  for (const span of changed) {
    await writeColumns(
      signal,
      spectrogram,
      span,
      pace.part(span.from / signal.length, span.to / signal.length),
    );
  }
  return spectrogram;
}
