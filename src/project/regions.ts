import type { Box } from '@/src/audio/box';
import { clamp } from '@/src/audio/pcm';
import { DEPTH_DB, type Region } from './model';
import { nextNumber } from './numbering';

export const MIN_REGION_SEC = 0.01;
export const MIN_REGION_HZ = 10;
/** 1.01 − 1.00 is not exactly 0.01 in floating point. */
const TOLERANCE = 1e-9;

/** A recording's length and highest frequency, within which its regions must lie. */
export interface Bounds {
  durationSec: number;
  nyquistHz: number;
}

export interface BoxFault {
  field: keyof Box;
  rule: 'order' | 'minimum' | 'bound';
}

export function boundsOf({ frames, sampleRate }: { frames: number; sampleRate: number }): Bounds {
  return { durationSec: frames / sampleRate, nyquistHz: sampleRate / 2 };
}

function spanFaults(box: Box, first: keyof Box, last: keyof Box, minimum: number, bound: number): BoxFault[] {
  const [from, to] = [box[first], box[last]];
  // A start at or past the bound is wrong whatever the end is, so the fault names the start.
  if (from >= bound) return [{ field: first, rule: 'bound' }];
  if (to > bound + TOLERANCE) return [{ field: last, rule: 'bound' }];
  if (to <= from) return [{ field: last, rule: 'order' }];
  return to - from < minimum - TOLERANCE ? [{ field: last, rule: 'minimum' }] : [];
}

/** The rule that each axis breaks, time first. A NaN, which stands for a field that could not be read, breaks none. */
export function boxFaults(box: Box, bounds: Bounds): BoxFault[] {
  return [
    ...spanFaults(box, 'startSec', 'endSec', MIN_REGION_SEC, bounds.durationSec),
    ...spanFaults(box, 'lowHz', 'highHz', MIN_REGION_HZ, bounds.nyquistHz),
  ];
}

function fitSpan(from: number, to: number, minimum: number, bound: number): [number, number] {
  const [start, end] = [clamp(from, 0, bound), clamp(to, 0, bound)];
  if (end - start >= minimum - TOLERANCE) return [start, end];
  const grown = Math.max(0, Math.min((start + end - minimum) / 2, bound - minimum));
  return [grown, Math.min(bound, grown + minimum)];
}

/** Clamps the box to the recording and grows it to the minimum size, as far as the recording allows. */
export function fitBox(box: Box, bounds: Bounds): Box {
  const [startSec, endSec] = fitSpan(box.startSec, box.endSec, MIN_REGION_SEC, bounds.durationSec);
  const [lowHz, highHz] = fitSpan(box.lowHz, box.highHz, MIN_REGION_HZ, bounds.nyquistHz);
  return { startSec, endSec, lowHz, highHz };
}

export function newRegion(id: string, name: string, box: Box, siblings: readonly Region[]): Region {
  const order = nextNumber(siblings) - 1;
  return { id, name, ...box, attenuationDb: DEPTH_DB.initial, enabled: true, order };
}

/** The text that is hashed to tell which regions a render was made from. The order of their keys does not matter. */
export function canonicalRegions(regions: readonly Region[]): string {
  return JSON.stringify(regions.map((region) => Object.entries(region).sort(([a], [b]) => (a < b ? -1 : 1))));
}
