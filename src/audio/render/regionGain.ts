import type { Box } from '../box';
import { FFT_SIZE } from '../dsp/fft';
import { BIN_COUNT, binHz, HOP } from '../dsp/stft';
import { clamp } from '../pcm';

export interface Cut extends Box {
  attenuationDb: number;
  enabled: boolean;
}

/** A region as the render sees it. */
export interface CutShape {
  box: Box;
  /** The share of each bin that is removed at full time weight. */
  binShares: Float64Array;
}

export const TIME_RAMP_SEC = 0.01;
const RAMPS_PER_OCTAVE = 12;
/** The width of the Hann window's main lobe. A narrower box would leave most of a tone behind. */
const MIN_BINS = 4;
/** The frequency ramp starts flat. It is still near full depth at this share of an edge's frequency past the edge. */
const FLAT_RAMP_SHARE = 1 / 70;
const FINE_TOP_HZ = 1000;
/** A tone that lasts `t` seconds spreads over about this many Hz, divided by `t`. */
const FINE_HZ_SEC = 20;

/** A raised cosine: 1 up to a distance of 0, and 0 from a distance of 1. */
export function taper(distance: number): number {
  return 0.5 + 0.5 * Math.cos(Math.PI * clamp(distance, 0, 1));
}

function atLeast(from: number, to: number, size: number): [number, number] {
  'worklet';
  const centre = (from + to) / 2;
  return to - from < size ? [centre - size / 2, centre + size / 2] : [from, to];
}

function mainLobeHz(sampleRate: number): number {
  'worklet';
  return (MIN_BINS * sampleRate) / FFT_SIZE;
}

function spreadHz({ startSec, endSec }: Box): number {
  'worklet';
  return FINE_HZ_SEC / (endSec - startSec);
}

/** How far an edge moves out, so that a tone on it has all of its main lobe at full depth. */
function marginHz(edgeHz: number, sampleRate: number): number {
  'worklet';
  return Math.max(0, mainLobeHz(sampleRate) / 2 - edgeHz * FLAT_RAMP_SHARE);
}

/** Whether the box is low enough for the low band, and long enough to gain by it. See `fineCuts.ts`. */
export function isFine(box: Box, sampleRate: number): boolean {
  'worklet';
  return box.highHz <= FINE_TOP_HZ && spreadHz(box) < mainLobeHz(sampleRate);
}

/** The box that is at full depth: at least one hop long, and wide enough for any tone in the one drawn. */
export function widenBox(box: Box, sampleRate: number): Box {
  'worklet';
  const [startSec, endSec] = atLeast(box.startSec, box.endSec, HOP / sampleRate);
  const [lowHz, highHz] = isFine(box, sampleRate)
    ? atLeast(box.lowHz, box.highHz, spreadHz(box))
    : atLeast(
        box.lowHz - marginHz(box.lowHz, sampleRate),
        box.highHz + marginHz(box.highHz, sampleRate),
        mainLobeHz(sampleRate),
      );
  return { startSec, endSec, lowHz, highHz };
}

/** Where a box's gain is under 1: the box, its widening and its ramps. `endSec` may lie past the clip's end. */
export function trueReach(box: Box, sampleRate: number): Box {
  'worklet';
  const wide = widenBox(box, sampleRate);
  const ramp = 2 ** (1 / RAMPS_PER_OCTAVE);
  return {
    startSec: Math.max(0, wide.startSec - TIME_RAMP_SEC),
    endSec: wide.endSec + TIME_RAMP_SEC,
    lowHz: Math.max(0, wide.lowHz / ramp),
    highHz: Math.min(sampleRate / 2, wide.highHz * ramp),
  };
}

/** The highest frequency that any of the cuts reaches. */
export function topHz(cuts: readonly Cut[], sampleRate: number): number {
  return Math.max(0, ...cuts.map((cut) => trueReach(cut, sampleRate).highHz));
}

/** `stftRate` is the rate of the signal that is transformed: lower than the source's, for a fine cut. */
export function shapeCut(cut: Cut, sampleRate: number, stftRate = sampleRate): CutShape {
  const box = widenBox(cut, sampleRate);
  const depth = 1 - 10 ** (cut.attenuationDb / 20);
  const binShares = new Float64Array(BIN_COUNT);
  for (let bin = 0; bin < BIN_COUNT; bin++) {
    const hz = binHz(bin, stftRate);
    const octavesOutside = Math.log2(hz < box.lowHz ? box.lowHz / hz : hz / box.highHz);
    binShares[bin] = depth * taper(RAMPS_PER_OCTAVE * octavesOutside);
  }
  return { box, binShares };
}

/** The time ramp: 1 up to an edge, and 0 from `TIME_RAMP_SEC` past it. */
export function fadeOut(secondsPast: number): number {
  return taper(secondsPast / TIME_RAMP_SEC);
}

export function timeWeight({ box }: CutShape, seconds: number): number {
  return fadeOut(Math.max(box.startSec - seconds, seconds - box.endSec));
}

/** Per bin, the cuts' combined gain minus 1: the factor that gives the change to add. It is 0 where no cut reaches. */
export function gainChanges(shapes: CutShape[], timeWeights: number[]): Float64Array {
  const changes = new Float64Array(BIN_COUNT);
  shapes.forEach(({ binShares }, index) => {
    const weight = timeWeights[index];
    if (weight === 0) return;
    for (let bin = 0; bin < BIN_COUNT; bin++) {
      const share = binShares[bin];
      if (share !== 0) changes[bin] -= (1 + changes[bin]) * weight * share;
    }
  });
  return changes;
}
