// Turns a stroke into a box on the sound that it was aimed at.
import type { Box } from '@/src/audio/box';
import { isBand, type Line } from '@/src/audio/lines/lines';
import type { Pace } from '@/src/audio/pace';
import { isFine, trueReach, widenBox } from '@/src/audio/render/regionGain';
import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import type { Region } from '@/src/project/model';
import { MIN_REGION_HZ } from '@/src/project/regions';
import { rectOfBox, type Projection } from '../axes';
import { isStroke, STROKE } from './drawnBox';
import { MISS, REACH, strokeTargets } from './strokeTargets';

/** What a drag on the plot comes to. */
export type Fit =
  /** A stroke on a line or band that had no box. */
  | { kind: 'line' | 'band'; box: Box; hz: number }
  /** A stroke on the line of region `id`. `box` is that region's, after growing if it had to. */
  | { kind: 'grown' | 'covered'; box: Box; hz: number; id: string }
  /** A stroke with no line in reach. A thin one leaves no box, since that would look like a hit. */
  | { kind: 'noLine'; box: Box | null }
  /** Any other drag, as drawn. */
  | { kind: 'box'; box: Box };

/** The render takes a tone at full depth from this far inside a box. */
const INSIDE_HZ = 4;
/** A stroke that holds its line is kept as drawn up to this many times the fitted box's reach. */
const MOST_REACH = 1.5;

/** A box over an octave tall is round an area, and belongs to no one line. */
export function isWide({ lowHz, highHz }: Box): boolean {
  return highHz > 2 * lowHz;
}

function middleHz({ lowHz, highHz }: Line): number {
  return Math.round((lowHz + highHz) / 2);
}

function holds({ lowHz, highHz }: Box, line: Pick<Line, 'lowHz' | 'highHz'>, insideHz = 0): boolean {
  return lowHz <= line.lowHz - insideHz && highHz >= line.highHz + insideHz;
}

function reachHz(box: Box, sampleRate: number): number {
  const { lowHz, highHz } = trueReach(box, sampleRate);
  return highHz - lowHz;
}

function leastBox(line: Line, drawn: Box): Box {
  const room = MIN_REGION_HZ / 2;
  return { ...drawn, lowHz: Math.round(line.lowHz) - room, highHz: Math.round(line.highHz) + room };
}

/** The least box that takes the line at full depth, unless the drawn one does that and takes little more. */
function newBoxOn(line: Line, drawn: Box, sampleRate: number): Fit {
  const least = leastBox(line, drawn);
  const isSnug = reachHz(drawn, sampleRate) <= MOST_REACH * reachHz(least, sampleRate);
  // A low box lies among a voice's strongest harmonics, where even a few spare Hz are heard.
  const isKept = isSnug && holds(drawn, line, INSIDE_HZ) && !isFine(least, sampleRate);
  return { kind: isBand(line) ? 'band' : 'line', box: isKept ? drawn : least, hz: middleHz(line) };
}

/** The box, long enough to cover the stroke as well. */
function lengthened({ startSec, endSec, lowHz, highHz }: Box, drawn: Box): Box {
  return {
    startSec: Math.min(startSec, drawn.startSec),
    endSec: Math.max(endSec, drawn.endSec),
    lowHz,
    highHz,
  };
}

/** The enabled region on this line that the stroke overlaps most. One at another time is another sound's. */
function regionOn(
  line: Line,
  drawn: Box,
  regions: readonly Region[],
  projection: Projection,
): Region | undefined {
  const [hz, sampleRate] = [middleHz(line), 2 * projection.axes.nyquistHz];
  const sharedPoints = ({ startSec, endSec }: Box): number =>
    rectOfBox(
      { ...drawn, startSec: Math.max(startSec, drawn.startSec), endSec: Math.min(endSec, drawn.endSec) },
      projection,
    ).width;
  return regions
    .filter((region) => region.enabled && !isWide(region) && sharedPoints(region) >= -REACH)
    .sort((a, b) => sharedPoints(b) - sharedPoints(a))
    .find((region) => holds(widenBox(lengthened(region, drawn), sampleRate), { lowHz: hz, highHz: hz }));
}

/** The box with the inner half of the render's ramps above and below it, where a cut still does some good. */
function toMidRamp(box: Box, sampleRate: number): Box {
  const [inner, outer] = [widenBox(box, sampleRate), trueReach(box, sampleRate)];
  return { ...box, lowHz: (inner.lowHz + outer.lowHz) / 2, highHz: (inner.highHz + outer.highHz) / 2 };
}

/** Lengthens the region to cover the stroke. It also grows taller if it would leave part of the sound. */
function growOver(line: Line, drawn: Box, region: Region, sampleRate: number): Fit {
  const [box, least] = [lengthened(region, drawn), leastBox(line, drawn)];
  const isTallEnough = holds(toMidRamp(box, sampleRate), line);
  const isCovered = isTallEnough && box.startSec === region.startSec && box.endSec === region.endSec;
  const taller = {
    ...box,
    lowHz: Math.min(box.lowHz, least.lowHz),
    highHz: Math.max(box.highHz, least.highHz),
  };
  return {
    kind: isCovered ? 'covered' : 'grown',
    box: isTallEnough ? box : taller,
    hz: middleHz(line),
    id: region.id,
  };
}

/** `regions` is asked only after the search, since an edit may come while that runs. */
export async function fitStroke(
  spectrogram: Spectrogram,
  drawn: Box,
  regions: () => readonly Region[],
  projection: Projection,
  pace: Pace,
): Promise<Fit> {
  if (!isStroke(drawn, projection)) return { kind: 'box', box: drawn };

  const { sampleRate } = spectrogram;
  const { likeliest, closeTones } = await strokeTargets(spectrogram, drawn, projection, pace);
  if (!likeliest)
    return { kind: 'noLine', box: rectOfBox(drawn, projection).height < STROKE.height ? null : drawn };
  const region = regionOn(likeliest, drawn, regions(), projection);
  if (!region) return newBoxOn(likeliest, drawn, sampleRate);

  // A stroke that adds next to nothing to a box was probably meant for the tone beside it, as on a hum's harmonics.
  const added = rectOfBox(lengthened(region, drawn), projection).width - rectOfBox(region, projection).width;
  const unboxed = closeTones.find((tone) => !regionOn(tone, drawn, regions(), projection));
  return unboxed && added <= MISS.most
    ? newBoxOn(unboxed, drawn, sampleRate)
    : growOver(likeliest, drawn, region, sampleRate);
}
