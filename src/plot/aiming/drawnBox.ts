import type { Box } from '@/src/audio/box';
import { boxBetween, rectOfBox, xOfSeconds, type Point, type Projection } from '../axes';

// The box that a drag draws. Worklets.

/** Fingers drift, so a drag is a stroke while it is under `height` points tall, or under `slope` × its length. */
export const STROKE = { height: 12, slope: 1 / 15 };
/** A drag that comes within this many points of the clip's start or end runs all the way to it. */
const END_REACH = 8;

/** Whether the drag ran along a line, and not round an area. */
export function isStroke(drawn: Box, projection: Projection): boolean {
  'worklet';
  const { width, height } = rectOfBox(drawn, projection);
  return height < Math.max(STROKE.height, STROKE.slope * width);
}

export function drawnBox(from: Point, to: Point, projection: Projection): Box {
  'worklet';
  const box = boxBetween(from, to, projection);
  const runTo = (end: number, seconds: number): number =>
    Math.abs(xOfSeconds(end, projection) - xOfSeconds(seconds, projection)) <= END_REACH ? end : seconds;
  return { ...box, startSec: runTo(0, box.startSec), endSec: runTo(projection.axes.durationSec, box.endSec) };
}
