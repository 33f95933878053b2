import type { Box } from '@/src/audio/box';
import { atLeast, distance, holds, type Point, type Projection, type Rect } from './axes';
import { grown } from './bands';
import { partAt, type Part } from './handles';
import type { LetteredBox, Placed } from './regionLayout';

// What a finger on the canvas means.

/** What a drag does. It is settled once, when the finger has gone far enough to show its direction. */
export type Grab =
  | { kind: 'draw' | 'seek' | 'nothing' }
  | { kind: 'reshape'; id: string; box: Box; part: Part; isUpright: boolean };

export interface Tap extends Point {
  atMs: number;
}

/** A finger that moves less than this is tapping. */
export const DRAG_DISTANCE = 10;
/** How far a fingertip lands from where it was aimed. */
const SLIP = 5;
const PLAYHEAD_REACH = 8;
const LEAST_TARGET = { width: 24, height: 24 };
const DOUBLE_TAP = { distance: 24, ms: 500 };

export function isOnTimeRuler({ y }: Point, plot: Rect): boolean {
  'worklet';
  return y > plot.y + plot.height;
}

export function grabAt(
  from: Point,
  to: Point,
  selected: { id: string; box: Box } | null,
  playheadX: number,
  projection: Projection,
): Grab {
  'worklet';
  const { plot } = projection;
  const isUpright = Math.abs(to.y - from.y) > Math.abs(to.x - from.x);
  const part = selected && partAt(from, isUpright, selected.box, projection);
  // The lower grip of a box that reaches 0 Hz lies on the ruler.
  if (isOnTimeRuler(from, plot) && part !== 'lowHz') return { kind: 'seek' };
  // A handle can stand outside the plot, but the rest of a box ends there.
  if (selected && part && (part !== 'whole' || holds(grown(plot, SLIP), from)))
    return { kind: 'reshape', id: selected.id, box: selected.box, part, isUpright };

  // A playhead that rests at the plot's edge leaves it to strokes that begin with the recording.
  const isPlayheadOut = playheadX > plot.x + 1 && playheadX < plot.x + plot.width - 1;
  if (isPlayheadOut && !isUpright && Math.abs(from.x - playheadX) <= PLAYHEAD_REACH) return { kind: 'seek' };
  // Half of the strokes that are aimed at the first or last moment land just outside it.
  const sweep = isUpright ? 0 : Math.sign(to.x - from.x) * SLIP;
  const isOnPlot = holds(plot, from) || holds(plot, { x: from.x + sweep, y: from.y });
  return { kind: isOnPlot ? 'draw' : 'nothing' };
}

function distanceToOutline({ x, y, width, height }: Rect, point: Point): number {
  const across = Math.max(x - point.x, point.x - x - width);
  const down = Math.max(y - point.y, point.y - y - height);
  return across > 0 && down > 0 ? Math.hypot(across, down) : Math.abs(Math.max(across, down));
}

/** The region whose outline, name or handle is nearest, of those under the finger. So an inner box wins. */
export function regionAt(point: Point, placed: readonly Placed<LetteredBox>[]): string | null {
  const hits = placed.flatMap(({ region, rect, band, handles }) => {
    const offs = [band, ...handles]
      .filter((part) => holds(grown(part, SLIP), point))
      .map((part) => (holds(part, point) ? SLIP / 2 : SLIP / 2 + distanceToOutline(part, point)));
    if (holds(atLeast(grown(rect, SLIP), LEAST_TARGET), point)) offs.push(distanceToOutline(rect, point));
    return offs.map((off) => ({ id: region.id, off }));
  });
  return hits.sort((a, b) => a.off - b.off)[0]?.id ?? null;
}

export function tapNow({ x, y }: Point): Tap {
  'worklet';
  return { x, y, atMs: Date.now() };
}

/** Gesture Handler's own double tap takes any two places in a browser, and any two pinches on iOS. */
export function isSecondTap(first: Tap | null, second: Tap): boolean {
  'worklet';
  return (
    !!first && second.atMs - first.atMs <= DOUBLE_TAP.ms && distance(first, second) <= DOUBLE_TAP.distance
  );
}
