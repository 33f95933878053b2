import { clamp } from '@/src/audio/pcm';
import type { Rect } from './axes';

// Where the name bands go. Worklets, as they follow a pinch on the UI thread.

const BAND_HEIGHT = 14;
/** How far an outline reaches from its box's edge, outwards and inwards. */
const OUTLINE_REACH = 2;
/** Hiding a name is worse than hiding as much of an outline. */
const BAND_WEIGHT = 4;

export interface Band extends Rect {
  /** Which of the offered widths it has. */
  form: number;
}

export function sharedArea(a: Rect, b: Rect): number {
  'worklet';
  const width = Math.min(a.x + a.width, b.x + b.width) - Math.max(a.x, b.x);
  const height = Math.min(a.y + a.height, b.y + b.height) - Math.max(a.y, b.y);
  return width > 0 && height > 0 ? width * height : 0;
}

export function grown({ x, y, width, height }: Rect, by: number): Rect {
  'worklet';
  return { x: x - by, y: y - by, width: width + 2 * by, height: height + 2 * by };
}

/** Above, below, beside and inside the box, in order of preference, and all within the plot. */
function placesAt(box: Rect, width: number, plot: Rect): Rect[] {
  'worklet';
  const outer = grown(box, OUTLINE_REACH);
  const inner = grown(box, -OUTLINE_REACH);
  const [right, bottom] = [outer.x + outer.width, outer.y + outer.height];
  return [
    [outer.x, outer.y - BAND_HEIGHT],
    [right - width, outer.y - BAND_HEIGHT],
    [outer.x, bottom],
    [right - width, bottom],
    [right, outer.y],
    [outer.x - width, outer.y],
    [right, bottom - BAND_HEIGHT],
    [outer.x - width, bottom - BAND_HEIGHT],
    [inner.x, inner.y],
    [inner.x, inner.y + inner.height - BAND_HEIGHT],
  ].map(([x, y]) => ({
    x: clamp(x, plot.x, plot.x + plot.width - width),
    y: clamp(y, plot.y, plot.y + plot.height - BAND_HEIGHT),
    width,
    height: BAND_HEIGHT,
  }));
}

/** The first place that touches `box` and hides nothing, trying each width in turn. Else what hides least. */
export function placeBand(box: Rect, widths: number[], plot: Rect, boxes: Rect[], bands: Rect[]): Band {
  'worklet';
  const outlines = boxes.map((each) => [grown(each, OUTLINE_REACH), grown(each, -OUTLINE_REACH)]);
  let best = { ...plot, form: 0 };
  let least = Infinity;
  for (let form = 0; form < widths.length; form++) {
    for (const place of placesAt(box, widths[form], plot)) {
      let hidden = 0;
      for (const [outer, inner] of outlines) hidden += sharedArea(place, outer) - sharedArea(place, inner);
      for (const band of bands) hidden += BAND_WEIGHT * sharedArea(place, band);
      if (hidden < 1) return { ...place, form };
      if (hidden < least) [best, least] = [{ ...place, form }, hidden];
    }
  }
  return best;
}
