import type { Box } from '@/src/audio/box';
import { clamp } from '@/src/audio/pcm';
import type { Bounds } from '@/src/project/regions';

// Everything here also runs on the UI thread, where a worklet can call only those defined above it.

export type FrequencyScale = 'log' | 'linear';

export interface Axes extends Bounds {
  scale: FrequencyScale;
}

/** A part of one axis, where 0 is its start and 1 its end. */
export interface Span {
  from: number;
  to: number;
}

export interface Viewport {
  time: Span;
  frequency: Span;
}

export interface Point {
  x: number;
  y: number;
}

export interface Size {
  width: number;
  height: number;
}

export type Rect = Point & Size;

/** All that is needed to turn seconds and Hz into points and back. */
export interface Projection {
  axes: Axes;
  viewport: Viewport;
  plot: Rect;
}

export const WHOLE_VIEW: Viewport = { time: { from: 0, to: 1 }, frequency: { from: 0, to: 1 } };

const LOG_FLOOR_HZ = 20;
/** Allows for rounding error when asking whether a view reaches an end of its axis. */
const SLACK = 1e-9;
/** Margins for the rulers and legend. They also clear Android's Back gesture, about 30 points on each side. */
const INSETS = { left: 40, right: 32, top: 20, bottom: 44 };
const LANE = { below: 24, height: 12 };

export function plotRect({ width, height }: Size): Rect {
  'worklet';
  const { left, right, top, bottom } = INSETS;
  return {
    x: left,
    y: top,
    width: Math.max(1, width - left - right),
    height: Math.max(1, height - top - bottom),
  };
}

/** The bar in the time ruler that carries the playhead's knob and the loop bar. */
export function laneRect(plot: Rect): Rect {
  'worklet';
  return { x: plot.x, y: plot.y + plot.height + LANE.below, width: plot.width, height: LANE.height };
}

export function middleOf({ x, y, width, height }: Rect): Point {
  'worklet';
  return { x: x + width / 2, y: y + height / 2 };
}

export function holds({ x, y, width, height }: Rect, point: Point): boolean {
  'worklet';
  return point.x >= x && point.x <= x + width && point.y >= y && point.y <= y + height;
}

/** Grown about its middle, if it is smaller. */
export function atLeast(rect: Rect, least: Size): Rect {
  'worklet';
  const { x, y } = middleOf(rect);
  const [width, height] = [Math.max(rect.width, least.width), Math.max(rect.height, least.height)];
  return { x: x - width / 2, y: y - height / 2, width, height };
}

export function distance(a: Point, b: Point): number {
  'worklet';
  return Math.hypot(a.x - b.x, a.y - b.y);
}

/** A share is a place on a whole axis, from 0 to 1, whatever the zoom. */
export function hzAtShare(share: number, { scale, nyquistHz }: Axes): number {
  'worklet';
  return scale === 'log' ? LOG_FLOOR_HZ * (nyquistHz / LOG_FLOOR_HZ) ** share : share * nyquistHz;
}

export function shareOfHz(hz: number, { scale, nyquistHz }: Axes): number {
  'worklet';
  if (scale === 'linear') return hz / nyquistHz;
  return Math.log(Math.max(1, hz / LOG_FLOOR_HZ)) / Math.log(nyquistHz / LOG_FLOOR_HZ);
}

/** The share of the whole axis at `fraction` of the way through the span. `fractionOf` is its inverse. */
export function along({ from, to }: Span, fraction: number): number {
  'worklet';
  return from + fraction * (to - from);
}

function fractionOf({ from, to }: Span, share: number): number {
  'worklet';
  return (share - from) / (to - from);
}

export function xOfSeconds(seconds: number, { axes, viewport, plot }: Projection): number {
  'worklet';
  return plot.x + plot.width * fractionOf(viewport.time, seconds / axes.durationSec);
}

export function yOfHz(hz: number, { axes, viewport, plot }: Projection): number {
  'worklet';
  return plot.y + plot.height * (1 - fractionOf(viewport.frequency, shareOfHz(hz, axes)));
}

/** How far across and up the plot a point lies, from 0 to 1. */
export function plotFractions({ x, y }: Point, plot: Rect): Point {
  'worklet';
  return { x: clamp((x - plot.x) / plot.width, 0, 1), y: clamp(1 - (y - plot.y) / plot.height, 0, 1) };
}

export function rectOfBox(box: Box, projection: Projection): Rect {
  'worklet';
  const x = xOfSeconds(box.startSec, projection);
  const y = yOfHz(box.highHz, projection);
  return { x, y, width: xOfSeconds(box.endSec, projection) - x, height: yOfHz(box.lowHz, projection) - y };
}

export function boxOfViewport({ time, frequency }: Viewport, axes: Axes): Box {
  'worklet';
  return {
    startSec: time.from * axes.durationSec,
    endSec: time.to * axes.durationSec,
    lowHz: hzAtShare(frequency.from, axes),
    highHz: hzAtShare(frequency.to, axes),
  };
}

/** The view of the same seconds and Hz on another scale. With nothing out of view, it is `WHOLE_VIEW` itself. */
export function viewOnAxes({ time, frequency }: Viewport, before: Axes, after: Axes): Viewport {
  const convert = (share: number): number =>
    share < SLACK ? 0 : Math.min(1, shareOfHz(hzAtShare(share, before), after));
  // A linear view can lie wholly below 20 Hz, where the log scale starts. Show the very bottom then.
  const to = convert(frequency.to) || shareOfHz(1.1 * LOG_FLOOR_HZ, after);
  const view = { time, frequency: { from: convert(frequency.from), to } };
  return [time, view.frequency].every((span) => span.to - span.from > 1 - SLACK) ? WHOLE_VIEW : view;
}

/** The time under a point, kept within view, in whole ms. The plot's right edge is the very end. */
export function secondsAt(point: Point, { axes, viewport, plot }: Projection): number {
  'worklet';
  const share = along(viewport.time, plotFractions(point, plot).x);
  const seconds = Math.round(share * axes.durationSec * 1000) / 1000;
  return share > 1 - SLACK ? axes.durationSec : Math.min(seconds, axes.durationSec);
}

/** The frequency under a point, kept within view, in whole Hz. The very bottom means 0 Hz. */
export function hzAt(point: Point, { axes, viewport, plot }: Projection): number {
  'worklet';
  const share = along(viewport.frequency, plotFractions(point, plot).y);
  return share < SLACK ? 0 : Math.min(Math.round(hzAtShare(share, axes)), axes.nyquistHz);
}

export function boxBetween(corner: Point, opposite: Point, projection: Projection): Box {
  'worklet';
  const seconds = [secondsAt(corner, projection), secondsAt(opposite, projection)];
  const hertz = [hzAt(corner, projection), hzAt(opposite, projection)];
  return {
    startSec: Math.min(seconds[0], seconds[1]),
    endSec: Math.max(seconds[0], seconds[1]),
    lowHz: Math.min(hertz[0], hertz[1]),
    highHz: Math.max(hertz[0], hertz[1]),
  };
}
