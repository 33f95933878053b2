// Joins a spectrogram's two grids into one column of cells: the narrow bins of `low` up to 600 Hz, then those of `full`.
import { clamp } from '../pcm';
import { columnOf, type Grid } from './grid';
import type { Spectrogram } from './spectrogram';

/** Between these, the long window fades into the ordinary one. */
const BLEND_FROM_HZ = 300;
export const BLEND_TO_HZ = 600;

export interface Blend {
  /** The centre of each cell, rising. */
  cellHz: number[];
  /** Each cell's loudest level between two times. The next call overwrites it. */
  levelsBetween(fromSec: number, toSec: number): Uint8ClampedArray;
}

/** A cell where the grids fade: the weights of the `full` bins below and above it, and of its own `low` bin. */
interface Mix {
  bin: number;
  below: number;
  above: number;
  own: number;
}

function planMix(hz: number, full: Grid): Mix {
  const share = Math.log(hz / BLEND_FROM_HZ) / Math.log(BLEND_TO_HZ / BLEND_FROM_HZ);
  const bin = Math.floor(hz / full.binHz);
  const above = share * (hz / full.binHz - bin);
  return { bin, below: share - above, above, own: 1 - share };
}

/** Writes the loudest of the columns whose centres lie in `from…to`, or else the nearest column. */
function poolColumns(grid: Grid, from: number, to: number, out: Uint8ClampedArray): void {
  const last = Math.min(grid.columns, Math.ceil(to)) - 1;
  const first = Math.max(0, Math.ceil(from));
  out.set(columnOf(grid, first <= last ? first : clamp(Math.round((from + to) / 2), 0, grid.columns - 1)));
  for (let column = first + 1; column <= last; column++) {
    const other = columnOf(grid, column);
    for (let bin = 0, count = other.length; bin < count; bin++) {
      const level = other[bin];
      if (level > out[bin]) out[bin] = level;
    }
  }
}

/** Low columns are far apart and change slowly, so they are interpolated. */
function mixLows(low: Grid, at: number, mixes: Mix[], full: Uint8ClampedArray, out: Uint8ClampedArray): void {
  const column = Math.floor(at);
  const [before, after, late] = [columnOf(low, column), columnOf(low, column + 1), at - column];
  const [early, count] = [1 - late, out.length];
  const unmixed = count - mixes.length;
  for (let cell = 0; cell < unmixed; cell++) out[cell] = before[cell] * early + after[cell] * late;
  for (let cell = unmixed; cell < count; cell++) {
    const { bin, below, above, own } = mixes[cell - unmixed];
    out[cell] = (before[cell] * early + after[cell] * late) * own + full[bin] * below + full[bin + 1] * above;
  }
}

export function blendOf({ sampleRate, full, low }: Spectrogram): Blend {
  const centres = ({ bins, binHz }: Grid): number[] => Array.from({ length: bins }, (_, bin) => bin * binHz);
  const lowHz = low === full ? [] : centres(low).filter((hz) => hz < BLEND_TO_HZ);
  const cellHz = low === full ? centres(full) : lowHz.concat(centres(full).filter((hz) => hz >= BLEND_TO_HZ));
  const mixes = lowHz.filter((hz) => hz > BLEND_FROM_HZ).map((hz) => planMix(hz, full));
  const cells = new Uint8ClampedArray(cellHz.length);
  // To save a copy, the `full` column is written straight into the end of `cells`. Its bins under 600 Hz are used
  // for the fade, and are then overwritten by the low cells.
  const pooled = cells.subarray(cells.length - full.bins);
  const lows = new Uint8ClampedArray(lowHz.length);

  function levelsBetween(fromSec: number, toSec: number): Uint8ClampedArray {
    const [from, to] = [fromSec * sampleRate, toSec * sampleRate];
    poolColumns(full, from / full.hop, to / full.hop, pooled);
    mixLows(low, clamp((from + to) / 2 / low.hop, 0, low.columns - 1), mixes, pooled, lows);
    cells.set(lows);
    return cells;
  }
  return { cellHz, levelsBetween };
}
