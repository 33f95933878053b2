import type { Box } from '@/src/audio/box';
import { atLeast, distance, holds, type Point, type Projection, type Rect } from './axes';
import { spineOf } from './bands';
import { partAt, TAP_SLACK, type Part } from './handles';
import { distanceOutside, grown } from './rects';
import type { LetteredBox, Placed } from './regionLayout';

// What a finger on the canvas means.

/** The region that shows its handles. */
export interface Adjustable {
  id: string;
  box: Box;
}

/** What a drag does, from its start to its end. */
export type Grab = { kind: 'draw' | 'seek' } | ({ kind: 'reshape'; part: Part } & Adjustable);

export interface Tap extends Point {
  atMs: number;
}

/** How far a fingertip lands from where it was aimed. */
const SLIP = 5;
const LEAST_TARGET = { width: 24, height: 24 };
const DOUBLE_TAP = { distance: 24, ms: 500 };

export function isOnTimeRuler({ y }: Point, plot: Rect): boolean {
  'worklet';
  return y > plot.y + plot.height;
}

/** Null while the finger may still be tapping, or has yet to come onto the plot. */
export function grabAt(
  from: Point,
  to: Point,
  adjustable: Adjustable | null,
  projection: Projection,
): Grab | null {
  'worklet';
  const { plot } = projection;
  const part = adjustable && partAt(from, adjustable.box, projection);
  if (distance(from, to) < (part && part !== 'whole' ? TAP_SLACK.handle : TAP_SLACK.plot)) return null;
  if (adjustable && part) return { kind: 'reshape', id: adjustable.id, box: adjustable.box, part };
  if (isOnTimeRuler(from, plot)) return { kind: 'seek' };
  const isSideways = Math.abs(to.x - from.x) > Math.abs(to.y - from.y);
  return holds(plot, from) || (isSideways && holds(plot, to)) ? { kind: 'draw' } : null;
}

/** The region whose name or handle is under the finger, or else whose outline is nearest. So an inner box wins. */
export function regionAt(point: Point, placed: readonly Placed<LetteredBox>[]): string | null {
  const hits = placed.flatMap(({ region, rect, band, handles }) => {
    const offs = (band ? [band, ...handles] : handles)
      .map((part) => distanceOutside(part, point))
      .filter((off) => off <= SLIP);
    if (holds(atLeast(grown(rect, SLIP), LEAST_TARGET), point))
      offs.push(Math.abs(distanceOutside(spineOf(rect), point)));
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
