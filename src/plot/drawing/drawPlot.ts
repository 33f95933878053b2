import { ClipOp, FilterMode, MipmapMode, Skia, type SkCanvas } from '@shopify/react-native-skia';

import { clamp } from '@/src/audio/pcm';
import { signedText } from '@/src/project/wording';
import {
  boxOfViewport,
  holds,
  laneRect,
  plotRect,
  rectOfBox,
  xOfSeconds,
  yOfHz,
  type Projection,
  type Rect,
} from '../axes';
import { drawRegions, REGION_COLORS } from './drawRegions';
import { drawStrip } from './drawStrip';
import { fillLegend } from './legend';
import { fill, textWidth, trace, write, type Pen } from './pen';
import { LEVEL_COLORS } from '../picture/raster';
import { grown } from '../rects';
import type { Scene, Spot } from './scene';
import { frequencyTicks, timeTicks } from './ticks';

// Worklets: the editor runs these on the UI thread for every frame of a gesture, and export calls them directly.

const PADDING = 4;
const TICK = 3;
const RADIUS = 3;
const [SILENCE] = LEVEL_COLORS;
/** The colour bar. `at` is how far its middle is from the plot's right edge. */
const LEGEND = { at: 17, width: 6, numberHeight: 14 };
const MARK_RADIUS = 6;

/**
 * Draws a hairline round `rect`, and clips later drawing to its inside. Without the hairline, silence would
 * merge with a dark page, and the loudest colour with a light one.
 */
function clipInRim(pen: Pen, rect: Rect, color: string): void {
  'worklet';
  fill(pen, grown(rect, 0.5), { color, opacity: 0.5, radius: RADIUS + 0.5 });
  pen.canvas.clipRRect({ rect, rx: RADIUS, ry: RADIUS }, ClipOp.Intersect, true);
}

function drawPicture(pen: Pen, { layers, axes, colors, editing }: Scene, projection: Projection): void {
  'worklet';
  const { canvas, paint } = pen;
  canvas.save();
  clipInRim(pen, projection.plot, colors.ruler);
  fill(pen, projection.plot, { color: SILENCE });
  for (const { image, viewport } of layers) {
    const whole = { x: 0, y: 0, width: image.width(), height: image.height() };
    const place = rectOfBox(boxOfViewport(viewport, axes), projection);
    canvas.drawImageRectOptions(image, whole, place, FilterMode.Linear, MipmapMode.None, paint);
  }
  if (editing?.isWaiting) fill(pen, projection.plot, { color: SILENCE, opacity: 0.65 });
  canvas.restore();
}

function drawRulers(pen: Pen, color: string, projection: Projection): void {
  'worklet';
  const { plot } = projection;
  const bottom = plot.y + plot.height;
  const labelEnd = plot.x - TICK - 2;
  write(pen, 'Hz', labelEnd - textWidth(pen, 'Hz'), plot.y / 2, color);
  for (const { at, label } of frequencyTicks(projection)) {
    fill(pen, { x: plot.x - TICK, y: at - 0.5, width: TICK, height: 1 }, { color });
    write(pen, label, labelEnd - textWidth(pen, label), clamp(at, plot.y + PADDING, bottom - PADDING), color);
  }
  let freeFrom = 0;
  for (const { at, label } of timeTicks(projection)) {
    const width = textWidth(pen, label);
    fill(pen, { x: at - 0.5, y: bottom, width: 1, height: TICK }, { color });
    if (at - width / 2 < freeFrom) continue;
    write(pen, label, at - width / 2, bottom + 12, color);
    freeFrom = at + width / 2 + PADDING;
  }
}

function drawLegend(pen: Pen, { colors, range }: Scene, plot: Rect): void {
  'worklet';
  const x = plot.x + plot.width + LEGEND.at;
  const [top, bottom] = [plot.y + LEGEND.numberHeight, plot.y + plot.height - LEGEND.numberHeight];
  const label = (text: string, y: number): void =>
    write(pen, text, x - textWidth(pen, text) / 2, y, colors.ruler);
  label('dB', plot.y / 2);
  if (!range) return;
  label(signedText(range.topDb, 0), plot.y + PADDING);
  label(signedText(range.floorDb, 0), plot.y + plot.height - PADDING);

  const bar = { x: x - LEGEND.width / 2, y: top, width: LEGEND.width, height: bottom - top };
  pen.canvas.save();
  clipInRim(pen, bar, colors.ruler);
  fillLegend(pen, bar, range);
  pen.canvas.restore();
}

/** Rings the point that the strip reads out. */
function drawSpot(pen: Pen, { seconds, hz }: Spot, projection: Projection): void {
  'worklet';
  const point = { x: xOfSeconds(seconds, projection), y: yOfHz(hz, projection) };
  if (!holds(grown(projection.plot, 1), point)) return;
  const mark = grown({ ...point, width: 0, height: 0 }, MARK_RADIUS);
  trace(pen, mark, { color: REGION_COLORS.ink, opacity: 0.45, radius: MARK_RADIUS }, 3.5, false);
  trace(pen, mark, { color: '#FFFFFF', radius: MARK_RADIUS }, 1.5, false);
}

export function drawPlot(canvas: SkCanvas, scene: Scene): void {
  'worklet';
  const { axes, viewport, size, colors, editing } = scene;
  const plot = plotRect(size);
  const projection = { axes, viewport, plot };
  const pen = { canvas, paint: Skia.Paint(), font: scene.font };
  fill(pen, { x: 0, y: 0, ...size }, { color: colors.page });
  drawPicture(pen, scene, projection);
  drawRulers(pen, colors.ruler, projection);
  drawLegend(pen, scene, plot);
  drawStrip(pen, scene, plot);
  drawRegions(pen, scene, projection);
  if (editing) {
    const lane = laneRect(plot);
    fill(pen, lane, { color: editing.fill, radius: lane.height / 2 });
    if (editing.spot && !editing.draft) drawSpot(pen, editing.spot, projection);
  }
  pen.paint.dispose();
}
