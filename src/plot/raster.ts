import { interpolateMagma } from 'd3-scale-chromatic';

import { columnOf, type DbRange, type Spectrogram } from '@/src/audio/dsp/spectrogram';
import { BIN_COUNT, HOP } from '@/src/audio/dsp/stft';
import { bytesOf } from '@/src/audio/formats/bytes';
import { inRuns, type Pace } from '@/src/audio/pace';
import { clamp } from '@/src/audio/pcm';
import {
  along,
  hzAtShare,
  plotFractions,
  type Axes,
  type Point,
  type Projection,
  type Size,
  type Viewport,
} from './axes';

/** A part of a spectrogram as opaque RGBA pixels, top row first. */
export interface Raster extends Size {
  pixels: Uint8Array;
  viewport: Viewport;
  range: DbRange;
}

/** The colour of each level, as `#rrggbb`. */
export const LEVEL_COLORS = Array.from({ length: 256 }, (_, level) => interpolateMagma(level / 255));

const LEVEL_PIXELS = new Uint32Array(
  Uint8Array.from(
    LEVEL_COLORS.flatMap((hex) => [...[1, 3, 5].map((at) => parseInt(hex.slice(at, at + 2), 16)), 255]),
  ).buffer,
);
const CELLS_PER_STEP = 40_000;

/**
 * The columns or bins behind one pixel: those whose centres it holds. Holding none, it lies `blend` of the
 * way from `first` to the next one.
 */
interface Cover {
  first: number;
  last: number;
  blend: number;
}

function covers(pixels: number, cells: number, cellAt: (fraction: number) => number): Cover[] {
  return Array.from({ length: pixels }, (_, pixel) => {
    const [from, to] = [pixel, pixel + 1].map((edge) => clamp(cellAt(edge / pixels), 0, cells - 1));
    const [first, last] = [Math.ceil(from), pixel === pixels - 1 ? Math.floor(to) : Math.ceil(to) - 1];
    if (first <= last) return { first, last, blend: 0 };
    return { first: Math.floor(from), last: Math.floor(from), blend: (from + to) / 2 - Math.floor(from) };
  });
}

/** Each bin's loudest level over the columns. */
function poolColumns(spectrogram: Spectrogram, { first, last, blend }: Cover): Uint8ClampedArray {
  if (first === last) return columnOf(spectrogram, first + Math.round(blend));
  const loudest = columnOf(spectrogram, first).slice();
  for (let index = first + 1; index <= last; index++) {
    const other = columnOf(spectrogram, index);
    for (let bin = 0, count = BIN_COUNT; bin < count; bin++) {
      if (other[bin] > loudest[bin]) loudest[bin] = other[bin];
    }
  }
  return loudest;
}

function paintColumn(
  levels: Uint8ClampedArray,
  rows: Cover[],
  pixels: Uint32Array,
  x: number,
  width: number,
): void {
  const colors = LEVEL_PIXELS;
  for (let row = 0, count = rows.length, at = (count - 1) * width + x; row < count; row++, at -= width) {
    const { first, last, blend } = rows[row];
    let level = levels[first];
    if (blend > 0) level = (level + (levels[first + 1] - level) * blend) | 0;
    for (let bin = first + 1; bin <= last; bin++) if (levels[bin] > level) level = levels[bin];
    pixels[at] = colors[level];
  }
}

/** Each pixel takes the loudest cell behind it, so that a thin line or a click survives shrinking. */
export async function rasterize(
  spectrogram: Spectrogram,
  axes: Axes,
  viewport: Viewport,
  most: Size,
  pace: Pace,
): Promise<Raster> {
  const columnAt = (fraction: number): number =>
    (along(viewport.time, fraction) * axes.durationSec * 2 * axes.nyquistHz) / HOP;
  const binAt = (fraction: number): number =>
    (hzAtShare(along(viewport.frequency, fraction), axes) / axes.nyquistHz) * (BIN_COUNT - 1);
  const columnsInView = columnAt(1) - columnAt(0);
  // More pixels than columns add nothing, as Skia stretches the image. Few columns get more, to stay aligned.
  const width = Math.ceil(Math.min(most.width, Math.max(256, columnsInView)));
  const height = Math.ceil(most.height);
  const columns = covers(width, spectrogram.columns, columnAt);
  const rows = covers(height, BIN_COUNT, binAt);

  const pixels = new Uint32Array(width * height);
  const cellsPerColumn = height + BIN_COUNT * Math.ceil(columnsInView / width);
  await inRuns(width, Math.ceil(CELLS_PER_STEP / cellsPerColumn), pace, (from, to) => {
    for (let x = from; x < to; x++) paintColumn(poolColumns(spectrogram, columns[x]), rows, pixels, x, width);
  });
  return { width, height, pixels: bytesOf(pixels), viewport, range: spectrogram.range };
}

/** The dB that the plot shows at a point. */
export function decibelsAt(
  spectrogram: Spectrogram,
  point: Point,
  { axes, viewport, plot }: Projection,
): number {
  const { x, y } = plotFractions(point, plot);
  const column = Math.round(along(viewport.time, x) * (spectrogram.columns - 1));
  const bin = Math.round((hzAtShare(along(viewport.frequency, y), axes) / axes.nyquistHz) * (BIN_COUNT - 1));
  const { floorDb, topDb } = spectrogram.range;
  return floorDb + (columnOf(spectrogram, column)[bin] / 255) * (topDb - floorDb);
}
