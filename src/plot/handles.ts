import type { Box } from '@/src/audio/box';
import { clamp } from '@/src/audio/pcm';
import { MIN_REGION_HZ, MIN_REGION_SEC } from '@/src/project/regions';
import {
  atLeast,
  hzAt,
  middleOf,
  rectOfBox,
  secondsAt,
  shareOfHz,
  WHOLE_VIEW,
  yOfHz,
  type Point,
  type Projection,
  type Rect,
} from './axes';
import { grown, sharedArea } from './bands';

// The selected region's handles: where they are, which one a finger took, and what dragging it does. Worklets.

/** An edge of the box, or all of it. */
export type Part = keyof Box | 'whole';

export interface Handle extends Rect {
  edge: keyof Box;
}

/** The handles stand round a frame of at least this size, which leaves the smallest box a middle to hold. */
const LEAST_FRAME = { width: 14, height: 18 };
const SIDE_WIDTH = 11;
export const GRIP = { width: 30, height: 6 };
/** How far a handle's touch target reaches out from the frame, and half its length along a grip. */
const HANDLE_REACH = 22;
/** How far an edge can be taken from either side. */
const EDGE_REACH = 10;
/** How far a finger may be from a thin box's line and still be on the box. */
const LINE_REACH = { least: 5, most: 8 };
/** A box that is moved along one axis stays put on the other, until the finger strays this far. */
const WOBBLE = 10;

export function frameOf(rect: Rect): Rect {
  'worklet';
  return atLeast(grown(rect, 2), LEAST_FRAME);
}

/** One outside each edge that is in view, centred on the part of it that is. */
export function handlesOf(rect: Rect, plot: Rect): Handle[] {
  'worklet';
  if (sharedArea(grown(rect, 1), plot) === 0) return [];
  const frame = frameOf(rect);
  const [right, bottom] = [plot.x + plot.width, plot.y + plot.height];
  const middleX = (Math.max(rect.x, plot.x) + Math.min(rect.x + rect.width, right)) / 2;
  const top = Math.max(frame.y, plot.y - LEAST_FRAME.height / 2);
  const side = {
    y: top,
    width: SIDE_WIDTH,
    height: Math.min(frame.y + frame.height, bottom + LEAST_FRAME.height / 2) - top,
  };
  const width = Math.min(GRIP.width, frame.width);
  const grip = { x: middleX - width / 2, width, height: GRIP.height };
  const handles: Handle[] = [];
  if (rect.x > plot.x - 1) handles.push({ ...side, edge: 'startSec', x: frame.x - SIDE_WIDTH + 1 });
  if (rect.x + rect.width < right + 1)
    handles.push({ ...side, edge: 'endSec', x: frame.x + frame.width - 1 });
  if (rect.y > plot.y - 1) handles.push({ ...grip, edge: 'highHz', y: frame.y - GRIP.height });
  if (rect.y + rect.height < bottom + 1) handles.push({ ...grip, edge: 'lowHz', y: frame.y + frame.height });
  return handles;
}

/** Half of what is left of a side between the reaches of its two edges. */
function halfCore(size: number): number {
  'worklet';
  return Math.max(LEAST_FRAME.width / 2, size / 2 - Math.min(EDGE_REACH, size / 4));
}

/** At most half way to a hum's next harmonic, which is taken to be a fifth higher. */
function lineReach({ lowHz, highHz }: Box, projection: Projection): number {
  'worklet';
  const hz = (lowHz + highHz) / 2;
  const gap = yOfHz(hz, projection) - yOfHz(1.5 * hz, projection);
  return clamp(gap / 2, LINE_REACH.least, LINE_REACH.most);
}

/**
 * The part that a drag from `from` takes. Edges answer only a drag across them, so the grips above and below
 * a thin box can be finger-sized, and a stroke along the line next to it still passes through them.
 */
export function partAt(from: Point, isUpright: boolean, box: Box, projection: Projection): Part | null {
  'worklet';
  const rect = rectOfBox(box, projection);
  const frame = frameOf(rect);
  const middle = middleOf(rect);
  const [across, down] = [Math.abs(from.x - middle.x), Math.abs(from.y - middle.y)];
  const handles = handlesOf(rect, projection.plot);
  if (isUpright) {
    const grip = handles.find(({ edge }) => edge === (from.y < middle.y ? 'highHz' : 'lowHz'));
    const isOnGrip =
      grip && Math.abs(from.x - middleOf(grip).x) <= HANDLE_REACH && down <= frame.height / 2 + HANDLE_REACH;
    const isOnEdge =
      rect.height > LEAST_FRAME.height && across <= frame.width / 2 && down <= rect.height / 2 + EDGE_REACH;
    if (grip && down > halfCore(rect.height) && (isOnGrip || isOnEdge)) return grip.edge;
    return down <= frame.height / 2 && across <= frame.width / 2 + SIDE_WIDTH ? 'whole' : null;
  }
  if (down > Math.max(rect.height / 2 + 2, lineReach(box, projection))) return null;
  const side = handles.find(({ edge }) => edge === (from.x < middle.x ? 'startSec' : 'endSec'));
  if (side && across > halfCore(rect.width) && across <= frame.width / 2 + HANDLE_REACH) return side.edge;
  return across <= frame.width / 2 ? 'whole' : null;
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

/** The box keeps its height on the screen, which on the log scale is its interval. */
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

/** The box after `part` is dragged `by` some points, inside the region rules. What is not dragged stays exact. */
export function dragged(box: Box, part: Part, by: Point, isUpright: boolean, projection: Projection): Box {
  'worklet';
  const { x, y, width, height } = rectOfBox(box, projection);
  const topLeft = { x: x + by.x, y: y + by.y };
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
    case 'whole':
      return {
        ...box,
        ...((!isUpright || Math.abs(by.x) > WOBBLE) && movedInTime(box, by.x, projection)),
        ...((isUpright || Math.abs(by.y) > WOBBLE) && movedInFrequency(box, by.y, projection)),
      };
  }
}
