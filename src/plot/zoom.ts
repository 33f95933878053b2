import { clamp } from '@/src/audio/pcm';
import { along, plotFractions, type Point, type Rect, type Span, type Viewport } from './axes';

const MAX_ZOOM = 64;
/** Fingers closer than this along an axis say nothing reliable about zooming it. */
const MIN_SPREAD = 60;

/** Zooms by `factor`, and moves what was at fraction `grabbed` of the span to fraction `dropped`. */
function moveSpan(span: Span, factor: number, grabbed: number, dropped: number): Span {
  'worklet';
  const before = span.to - span.from;
  // A change of scale can leave the view closer than a pinch goes.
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

/** The view after two fingers moved. Each axis zooms by the fingers' spread along it. */
export function pinchView(view: Viewport, plot: Rect, before: Point[], after: Point[]): Viewport {
  'worklet';
  const middle = ([a, b]: Point[]): Point => ({ x: (a.x + b.x) / 2, y: (a.y + b.y) / 2 });
  const spread = ([a, b]: Point[], axis: keyof Point): number =>
    Math.max(MIN_SPREAD, Math.abs(a[axis] - b[axis]));
  const factors = {
    x: spread(after, 'x') / spread(before, 'x'),
    y: spread(after, 'y') / spread(before, 'y'),
  };
  return zoomView(view, plot, factors, middle(before), middle(after));
}
