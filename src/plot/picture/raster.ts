import { interpolateMagma } from 'd3-scale-chromatic';

import { bytesOf } from '@/src/audio/formats/bytes';
import { inRuns, type Pace } from '@/src/audio/pace';
import { blendOf } from '@/src/audio/spectrogram/blend';
import { TOP_LEVEL } from '@/src/audio/spectrogram/grid';
import type { ShadedRange, Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import {
  along,
  plotFractions,
  yOfHz,
  type Axes,
  type Point,
  type Projection,
  type Size,
  type Viewport,
} from '../axes';

/** A part of a spectrogram as opaque RGBA pixels, top row first. */
export interface Raster extends Size {
  pixels: Uint8Array;
  viewport: Viewport;
  range: ShadedRange;
}

/** The colour map, as `#rrggbb`. A range's `shades` give each level its place in it. */
export const LEVEL_COLORS = Array.from({ length: TOP_LEVEL + 1 }, (_, level) =>
  interpolateMagma(level / TOP_LEVEL),
);

const LEVEL_PIXELS = new Uint32Array(
  Uint8Array.from(
    LEVEL_COLORS.flatMap((hex) => [...[1, 3, 5].map((at) => parseInt(hex.slice(at, at + 2), 16)), 255]),
  ).buffer,
);
const LEVELS = Uint32Array.from(LEVEL_COLORS.keys());
const CELLS_PER_STEP = 40_000;
/** Zoomed far in, one pixel for each column would put the columns' edges in the wrong places once stretched. */
const LEAST_WIDTH = 256;
const SKETCH_SIZE: Size = { width: 96, height: 200 };

/**
 * As in a gradient, a stop is a row of pixels with a level of its own: the loudest of the spectrogram's cells `first`
 * to `last`, whose centres lie in that row. The `ramp` rows under it hold no cell, and fade from the stop below.
 */
interface Stop {
  first: number;
  last: number;
  ramp: number;
  /** How much of that fade each row adds. */
  slope: number;
  /** How much of it the lowest row in view already has. */
  start: number;
}

/** The stops in view, from the bottom up, with one more past each edge for the outer rows to fade from. */
function planStops(cellHz: number[], axes: Axes, viewport: Viewport, height: number): Stop[] {
  const projection = { axes, viewport, plot: { x: 0, y: 0, width: 1, height } };
  const rowOf = (hz: number): number => Math.ceil(height - yOfHz(hz, projection)) - 1;
  const stops: Stop[] = [];
  let below = -1;
  for (let cell = 0; cell <= cellHz.length && below < height; cell++) {
    // Past the last cell, it is repeated up to the top.
    const [first, row] = cell < cellHz.length ? [cell, rowOf(cellHz[cell])] : [cell - 1, height];
    if (row < 0 || cell === 0) {
      stops[0] = { first, last: first, ramp: 0, slope: 0, start: 0 };
    } else if (row === below) {
      stops[stops.length - 1].last = first;
    } else {
      const [lowest, slope] = [Math.max(0, below + 1), 1 / (row - below)];
      const ramp = Math.min(row, height) - lowest;
      stops.push({ first, last: first, ramp, slope, start: (lowest - below) * slope });
    }
    below = row;
  }
  return stops;
}

/** Paints one column of pixels, upwards from its bottom pixel `at`. */
function paintColumn(
  levels: Uint8ClampedArray,
  stops: Stop[],
  colors: Uint32Array,
  pixels: Uint32Array,
  at: number,
  width: number,
): void {
  let below = levels[stops[0].first];
  for (let index = 1, count = stops.length; index < count; index++) {
    const stop = stops[index];
    let cell = stop.first;
    let level = levels[cell];
    for (const last = stop.last; cell < last;) {
      const other = levels[++cell];
      if (other > level) level = other;
    }
    const ramp = stop.ramp;
    if (ramp > 0) {
      const step = (level - below) * stop.slope;
      let shade = below + (level - below) * stop.start + 0.5;
      for (const end = at - ramp * width; at > end; at -= width, shade += step)
        pixels[at] = colors[shade | 0];
    }
    // Where cells are packed tighter than rows, each shows in two, as a line of one pixel is easily missed.
    if (at >= 0) pixels[at] = colors[ramp === 0 && index > 1 && below > level ? below : level];
    at -= width;
    below = level;
  }
}

/**
 * A blank raster, and a function that paints its columns. With a `spread` of 1 each shows the loudest of all the time
 * that it covers, and with 0 only the moment at its middle.
 */
function startRaster(
  spectrogram: Spectrogram,
  axes: Axes,
  viewport: Viewport,
  { width, height }: Size,
  spread: number,
): { raster: Raster; paint: (from: number, to: number) => void } {
  const { cellHz, levelsBetween } = blendOf(spectrogram);
  const stops = planStops(cellHz, axes, viewport, height);
  const secondsAt = (x: number): number => along(viewport.time, x / width) * axes.durationSec;
  const pixels = new Uint32Array(width * height);
  const colors = new Uint32Array(spectrogram.range.shades.map((shade) => LEVEL_PIXELS[shade]));
  return {
    raster: { width, height, pixels: bytesOf(pixels), viewport, range: spectrogram.range },
    paint(from, to) {
      for (let x = from; x < to; x++) {
        const levels = levelsBetween(secondsAt(x + (1 - spread) / 2), secondsAt(x + (1 + spread) / 2));
        paintColumn(levels, stops, colors, pixels, (height - 1) * width + x, width);
      }
    },
  };
}

/** Each pixel takes the loudest cell behind it, so that a thin line or a click survives shrinking. */
export async function rasterize(
  spectrogram: Spectrogram,
  axes: Axes,
  viewport: Viewport,
  most: Size,
  pace: Pace,
): Promise<Raster> {
  const { columns, bins } = spectrogram.full;
  const columnsInView = (viewport.time.to - viewport.time.from) * columns;
  // More pixels than columns add nothing, as Skia stretches the image.
  const width = Math.ceil(Math.min(most.width, Math.max(LEAST_WIDTH, columnsInView)));
  const height = Math.ceil(most.height);
  const { raster, paint } = startRaster(spectrogram, axes, viewport, { width, height }, 1);
  const cellsPerColumn = height + bins * Math.ceil(columnsInView / width);
  await inRuns(width, Math.ceil(CELLS_PER_STEP / cellsPerColumn), pace, paint);
  return raster;
}

/** A small, rough raster, quick enough to make at once. It shows while the sharp one is painted. */
export function sketch(spectrogram: Spectrogram, axes: Axes, viewport: Viewport): Raster {
  const { raster, paint } = startRaster(spectrogram, axes, viewport, SKETCH_SIZE, 0);
  paint(0, raster.width);
  return raster;
}

/** Gives the levels that one column of pixels would show between two times, top row first. */
export function columnReader(
  spectrogram: Spectrogram,
  axes: Axes,
  viewport: Viewport,
  height: number,
): (fromSec: number, toSec: number) => Uint32Array {
  const { cellHz, levelsBetween } = blendOf(spectrogram);
  const stops = planStops(cellHz, axes, viewport, height);
  return (fromSec, toSec) => {
    const levels = new Uint32Array(height);
    paintColumn(levelsBetween(fromSec, toSec), stops, LEVELS, levels, height - 1, 1);
    return levels;
  };
}

/** The dB that the plot shows at a point of the canvas: that of one pixel, a point wide and tall. */
export function decibelsAt(spectrogram: Spectrogram, point: Point, projection: Projection): number {
  const { axes, viewport, plot } = projection;
  const { x, y } = plotFractions(point, plot);
  const [from, to] = [-0.5, 0.5].map(
    (edge) => along(viewport.time, x + edge / plot.width) * axes.durationSec,
  );
  const height = Math.ceil(plot.height);
  const levels = columnReader(spectrogram, axes, viewport, height)(from, to);
  const { floorDb, topDb } = spectrogram.range;
  return (
    floorDb + (levels[Math.min(height - 1, Math.floor((1 - y) * height))] / TOP_LEVEL) * (topDb - floorDb)
  );
}
