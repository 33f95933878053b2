import type { Box } from '@/src/audio/box';
import { clamp } from '@/src/audio/pcm';
import { MIN_REGION_HZ, MIN_REGION_SEC } from '@/src/project/regions';
import {
  atLeast,
  holds,
  hzAt,
  middleOf,
  rectOfBox,
  secondsAt,
  shareOfHz,
  WHOLE_VIEW,
  type Point,
  type Projection,
  type Rect,
} from './axes';
import { cropped, distanceOutside, grown, movedInto, sharedArea } from './rects';

// A tapped region's handles: where they are, which one a finger took, and what dragging it does. Worklets.

/** An edge of the box, or all of it. */
export type Part = keyof Box | 'whole';

export interface Handle extends Rect {
  edge: keyof Box;
}

/** A finger that moves fewer points than this is tapping. A handle needs less, so that it can be nudged. */
export const TAP_SLACK = { plot: 10, handle: 3 };
/** A dragged box starts late, by the tap slack, and has caught up with the finger after this many points. */
const CAUGHT_UP = 30;

/** The handles of a tiny box stand this far apart, which leaves room between them to drag the whole box. */
const LEAST_FRAME = { width: 20, height: 20 };
const LEAST_MIDDLE = { width: 6, height: 6 };
export const SIDE_WIDTH = 11;
/** The top and bottom handles. */
const GRIP = { width: 32, height: 7 };
const TARGET = { width: 44, height: 44 };
/** How far into the plot a finger can take a handle that stands at the plot's side. */
export const SIDE_HANDLE_REACH = (SIDE_WIDTH + TARGET.width) / 2;

/** The rectangle that the handles stand round: the part of the box that is in view, enlarged if it is tiny. */
export function frameOf(rect: Rect, plot: Rect): Rect {
  'worklet';
  return movedInto(atLeast(cropped(grown(rect, 1), plot), LEAST_FRAME), plot);
}

/** One for each edge that is in view. They stay on the plot, clear of the rulers and of Android's Back gesture. */
export function handlesOf(rect: Rect, plot: Rect): Handle[] {
  'worklet';
  if (sharedArea(grown(rect, 1), plot) === 0) return [];
  const frame = frameOf(rect, plot);
  const side = { ...frame, width: SIDE_WIDTH };
  const width = Math.min(GRIP.width, frame.width - 4);
  const grip = { x: middleOf(frame).x - width / 2, width, height: GRIP.height };
  const handles: Handle[] = [];
  const add = (edge: keyof Box, place: Rect): number => handles.push({ ...movedInto(place, plot), edge });
  if (rect.x > plot.x - 1) add('startSec', { ...side, x: frame.x - SIDE_WIDTH });
  if (rect.x + rect.width < plot.x + plot.width + 1) add('endSec', { ...side, x: frame.x + frame.width });
  if (rect.y > plot.y - 1) add('highHz', { ...grip, y: frame.y - GRIP.height });
  if (rect.y + rect.height < plot.y + plot.height + 1) add('lowHz', { ...grip, y: frame.y + frame.height });
  return handles;
}

/**
 * The nearest part whose touch target is under the finger. Zoomed in so far that no handle is in view, the
 * user cannot see that the box would move, so it has no part to take.
 */
export function partAt(point: Point, box: Box, projection: Projection): Part | null {
  'worklet';
  const rect = rectOfBox(box, projection);
  const [frame, handles] = [frameOf(rect, projection.plot), handlesOf(rect, projection.plot)];
  const hits: { part: Part; off: number }[] = handles
    .filter((handle) => holds(atLeast(handle, TARGET), point))
    .map((handle) => ({ part: handle.edge, off: distanceOutside(handle, point) }));
  if (handles.length > 0 && holds(frame, point)) {
    // The body counts from its middle, so that just inside an edge the handle is the nearer.
    const middle = atLeast(grown(frame, -TARGET.width), LEAST_MIDDLE);
    hits.push({ part: 'whole', off: Math.max(0, distanceOutside(middle, point)) });
  }
  return hits.sort((a, b) => a.off - b.off)[0]?.part ?? null;
}

function toMs(seconds: number): number {
  'worklet';
  return Math.round(seconds * 1000) / 1000;
}

function movedInTime(
  { startSec, endSec }: Box,
  points: number,
  { axes, viewport, plot }: Projection,
): Partial<Box> {
  'worklet';
  const { durationSec } = axes;
  const wanted = (points / plot.width) * (viewport.time.to - viewport.time.from) * durationSec;
  const length = Math.max(MIN_REGION_SEC, toMs(endSec - startSec));
  const start = Math.max(0, toMs(startSec + wanted));
  return start + length < durationSec
    ? { startSec: start, endSec: toMs(start + length) }
    : { startSec: Math.max(0, Math.floor((durationSec - length) * 1000 + 1e-6) / 1000), endSec: durationSec };
}

/** The box keeps its height on the screen. On the log scale that keeps the ratio of its high Hz to its low. */
function movedInFrequency(box: Box, points: number, { axes, viewport, plot }: Projection): Partial<Box> {
  'worklet';
  const [low, high] = [shareOfHz(box.lowHz, axes), shareOfHz(box.highHz, axes)];
  const wanted = (-points / plot.height) * (viewport.frequency.to - viewport.frequency.from);
  const shift = clamp(wanted, -low, 1 - high);
  const whole = { axes, viewport: WHOLE_VIEW, plot: { x: 0, y: 0, width: 1, height: 1 } };
  const [lowHz, highHz] = [low, high].map((share) => hzAt({ x: 0, y: 1 - share - shift }, whole));
  const lacking = Math.max(0, MIN_REGION_HZ - (highHz - lowHz));
  const least = clamp(lowHz - Math.floor(lacking / 2), 0, axes.nyquistHz - MIN_REGION_HZ);
  return { lowHz: least, highHz: Math.max(highHz, least + MIN_REGION_HZ) };
}

/** How far the box goes when the finger has `moved`. It starts from 0 where the slack ends, so it never jumps. */
function followed(moved: number, slack: number): number {
  'worklet';
  const far = Math.abs(moved);
  return Math.sign(moved) * clamp(((far - slack) * CAUGHT_UP) / (CAUGHT_UP - slack), 0, far);
}

/** The box after `part` is dragged `by` some points, within a region's limits. Other edges are not rounded. */
export function dragged(box: Box, part: Part, by: Point, projection: Projection): Box {
  'worklet';
  const slack = part === 'whole' ? TAP_SLACK.plot : TAP_SLACK.handle;
  const [across, down] = [followed(by.x, slack), followed(by.y, slack)];
  if (part === 'whole')
    return {
      ...box,
      ...(across !== 0 && movedInTime(box, across, projection)),
      ...(down !== 0 && movedInFrequency(box, down, projection)),
    };
  if ((part === 'startSec' || part === 'endSec' ? across : down) === 0) return box;

  const { x, y, width, height } = rectOfBox(box, projection);
  const topLeft = { x: x + across, y: y + down };
  const bottomRight = { x: topLeft.x + width, y: topLeft.y + height };
  switch (part) {
    case 'startSec':
      return { ...box, startSec: clamp(box.endSec - MIN_REGION_SEC, 0, secondsAt(topLeft, projection)) };
    case 'endSec':
      return { ...box, endSec: Math.max(secondsAt(bottomRight, projection), box.startSec + MIN_REGION_SEC) };
    case 'lowHz':
      return { ...box, lowHz: clamp(box.highHz - MIN_REGION_HZ, 0, hzAt(bottomRight, projection)) };
    case 'highHz':
      return { ...box, highHz: Math.max(hzAt(topLeft, projection), box.lowHz + MIN_REGION_HZ) };
  }
}
