import { clamp } from '@/src/audio/pcm';
import type { Point, Rect } from './axes';

// Geometry of rectangles on the screen. Worklets.

export function rectBetween(corner: Point, opposite: Point): Rect {
  'worklet';
  return {
    x: Math.min(corner.x, opposite.x),
    y: Math.min(corner.y, opposite.y),
    width: Math.abs(corner.x - opposite.x),
    height: Math.abs(corner.y - opposite.y),
  };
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

/** The part of `rect` that lies in `room`. */
export function cropped(rect: Rect, room: Rect): Rect {
  'worklet';
  const x = Math.max(rect.x, room.x);
  const y = Math.max(rect.y, room.y);
  return {
    x,
    y,
    width: Math.min(rect.x + rect.width, room.x + room.width) - x,
    height: Math.min(rect.y + rect.height, room.y + room.height) - y,
  };
}

/** Shifted by as little as puts it inside `room`. */
export function movedInto({ x, y, width, height }: Rect, room: Rect): Rect {
  'worklet';
  return {
    x: clamp(x, room.x, room.x + room.width - width),
    y: clamp(y, room.y, room.y + room.height - height),
    width,
    height,
  };
}

/** How far a point is from the rectangle's outline. It is negative inside. */
export function distanceOutside({ x, y, width, height }: Rect, point: Point): number {
  'worklet';
  const across = Math.max(x - point.x, point.x - x - width);
  const down = Math.max(y - point.y, point.y - y - height);
  return across > 0 && down > 0 ? Math.hypot(across, down) : Math.max(across, down);
}
