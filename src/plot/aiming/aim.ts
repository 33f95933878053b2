import type { Box } from '@/src/audio/box';
import { atLeast, distance, holds, rectOfBox, type Point, type Projection, type Rect } from '../axes';
import { spineOf } from '../nameTags';
import { drawnBox } from './drawnBox';
import { dragged, partAt, SIDE_HANDLE_REACH, TAP_SLACK, type Part } from '../handles';
import { distanceOutside, grown, rectBetween, sharedArea } from '../rects';
import type { LetteredBox, Placed } from '../regionLayout';

// Decides what a tap or a drag on the canvas does. Distances are in screen points.

/** The region that shows its handles. */
export interface Adjustable {
  id: string;
  box: Box;
}

/** What a drag has taken hold of. It is decided once, by where the finger landed. */
export type Grab = { kind: 'draw' | 'seek' } | ({ kind: 'reshape'; part: Part } & Adjustable);

/** The box under the finger: a new one, or the selected region's next shape. */
export interface Draft {
  box: Box;
  isNew: boolean;
}

/** Where and when a finger tapped, kept to recognise a double tap. */
export interface TimedPoint extends Point {
  atMs: number;
}

/** How far a fingertip lands from where it was aimed. */
const SLIP = 5;
/** A smaller box can be tapped as if it were this large. */
const LEAST_TARGET = { width: 24, height: 24 };
const DOUBLE_TAP = { distance: 24, ms: 500 };

export function isOnTimeRuler({ y }: Point, plot: Rect): boolean {
  'worklet';
  return y > plot.y + plot.height;
}

/** Null until the finger has moved too far for a tap. */
export function grabAt(
  from: Point,
  to: Point,
  adjustable: Adjustable | null,
  projection: Projection,
): Grab | null {
  'worklet';
  const part = adjustable && partAt(from, adjustable.box, projection);
  if (distance(from, to) < (part && part !== 'whole' ? TAP_SLACK.handle : TAP_SLACK.plot)) return null;
  if (adjustable && part) return { kind: 'reshape', id: adjustable.id, box: adjustable.box, part };
  return { kind: isOnTimeRuler(from, projection.plot) ? 'seek' : 'draw' };
}

function runsFromSideToSide({ x, width }: Rect, plot: Rect): boolean {
  'worklet';
  return x <= plot.x + SIDE_HANDLE_REACH && x + width >= plot.x + plot.width - SIDE_HANDLE_REACH;
}

/** The box that a drag would leave if the finger lifted at `to`, or null if it would leave none. */
export function draftOf(grab: Grab, from: Point, to: Point, projection: Projection): Draft | null {
  'worklet';
  const { plot } = projection;
  const swept = rectBetween(from, to);
  if (grab.kind === 'reshape') {
    // A full-length hum box has its side handles just where the stroke on the next hum line begins. So a
    // drag right across such a box draws, and does not squeeze the box to nothing.
    const isNextStroke =
      runsFromSideToSide(rectOfBox(grab.box, projection), plot) && runsFromSideToSide(swept, plot);
    const by = { x: to.x - from.x, y: to.y - from.y };
    if (!isNextStroke) return { box: dragged(grab.box, grab.part, by, projection), isNew: false };
  }
  const isBackAtStart = distance(from, to) < TAP_SLACK.plot / 2;
  const missesPlot = sharedArea(grown(swept, SLIP), plot) === 0;
  return isBackAtStart || missesPlot ? null : { box: drawnBox(from, to, projection), isNew: true };
}

/** Whether a tap was aimed at the plot, and not at the margin round it. */
export function isAimedAtPlot(point: Point, plot: Rect): boolean {
  return holds(grown(plot, SLIP), point);
}

/**
 * The id of the tapped region. Where several are under the finger, the one with the nearest name, handle or
 * outline wins, so a box inside another can be tapped.
 */
export function regionAt(point: Point, placed: readonly Placed<LetteredBox>[]): string | null {
  const hits = placed.flatMap(({ region, rect, tag, handles }) => {
    const offs = (tag ? [tag, ...handles] : handles)
      .map((part) => distanceOutside(part, point))
      .filter((off) => off <= SLIP);
    if (holds(atLeast(grown(rect, SLIP), LEAST_TARGET), point))
      offs.push(Math.abs(distanceOutside(spineOf(rect), point)));
    return offs.map((off) => ({ id: region.id, off }));
  });
  return hits.sort((a, b) => a.off - b.off)[0]?.id ?? null;
}

export function tapNow({ x, y }: Point): TimedPoint {
  'worklet';
  return { x, y, atMs: Date.now() };
}

/**
 * Whether two taps make a double tap. Gesture Handler's own is not used: in a browser it accepts taps that
 * are far apart, and on iOS it accepts two quick pinches.
 */
export function isSecondTap(first: TimedPoint | null, second: TimedPoint): boolean {
  'worklet';
  return (
    !!first && second.atMs - first.atMs <= DOUBLE_TAP.ms && distance(first, second) <= DOUBLE_TAP.distance
  );
}
