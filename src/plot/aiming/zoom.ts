import type { Box } from '@/src/audio/box';
import { clamp } from '@/src/audio/pcm';
import {
  along,
  distance,
  plotFractions,
  shareOfHz,
  type Axes,
  type Point,
  type Rect,
  type Span,
  type Viewport,
} from '../axes';

const MAX_ZOOM = 64;
/**
 * Degrees off upright up to which a pinch leaves time alone, and from which it zooms time fully. The same angles
 * off level apply to pitch. A pinch that is meant to be upright is often 30° off, and must not crop the clip.
 */
const SLANT = { none: 35, full: 45 };
/** How much larger than a box the view is made, when it must widen to show it. */
const ROOM_ROUND_BOX = 1.2;

/** Zooms by `factor`, and moves what was at fraction `grabbed` of the span to fraction `dropped`. */
function moveSpan(span: Span, factor: number, grabbed: number, dropped: number): Span {
  'worklet';
  const before = span.to - span.from;
  // Switching between Log and Linear can leave the view zoomed past `MAX_ZOOM`, and a pan must not undo that.
  const size = clamp(before / factor, Math.min(before, 1 / MAX_ZOOM), 1);
  const from = clamp(along(span, grabbed) - dropped * size, 0, 1 - size);
  return { from, to: from + size };
}

export function zoomView(
  view: Viewport,
  plot: Rect,
  factors: Point,
  grabbed: Point,
  dropped: Point,
): Viewport {
  'worklet';
  const [before, after] = [plotFractions(grabbed, plot), plotFractions(dropped, plot)];
  return {
    time: moveSpan(view.time, factors.x, before.x, after.x),
    frequency: moveSpan(view.frequency, factors.y, before.y, after.y),
  };
}

/** The view after two fingers moved. Side by side they zoom time, one above the other Hz, and at a slant both. */
export function pinchView(view: Viewport, plot: Rect, before: Point[], after: Point[]): Viewport {
  'worklet';
  const middle = ([a, b]: Point[]): Point => ({ x: (a.x + b.x) / 2, y: (a.y + b.y) / 2 });
  const spread = ([a, b]: Point[]): number => Math.max(1, distance(a, b));
  const factor = spread(after) / spread(before);
  // The angle between two fingers is most reliable when they are furthest apart.
  const [a, b] = factor > 1 ? after : before;
  const offUpright = (Math.atan2(Math.abs(a.x - b.x), Math.abs(a.y - b.y)) * 180) / Math.PI;
  const factorAt = (degrees: number): number =>
    factor ** clamp((degrees - SLANT.none) / (SLANT.full - SLANT.none), 0, 1);
  const factors = { x: factorAt(offUpright), y: factorAt(90 - offUpright) };
  return zoomView(view, plot, factors, middle(before), middle(after));
}

function spanShowing(span: Span, first: number, last: number): Span {
  if (span.from <= first && last <= span.to) return span;
  const size = clamp(ROOM_ROUND_BOX * (last - first), span.to - span.from, 1);
  const from = clamp((first + last - size) / 2, 0, 1 - size);
  return { from, to: from + size };
}

/** A view of the whole box. An axis moves only if it hides some of the box, and zooms out only if it must. */
export function viewShowing({ time, frequency }: Viewport, box: Box, axes: Axes): Viewport {
  return {
    time: spanShowing(time, box.startSec / axes.durationSec, box.endSec / axes.durationSec),
    frequency: spanShowing(frequency, shareOfHz(box.lowHz, axes), shareOfHz(box.highHz, axes)),
  };
}
