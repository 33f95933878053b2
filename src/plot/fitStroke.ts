import type { Box } from '@/src/audio/box';
import { linesWithin, type Line } from '@/src/audio/lines/lines';
import type { Pace } from '@/src/audio/pace';
import { isFine, trueReach, widenBox } from '@/src/audio/render/regionGain';
import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { MIN_REGION_HZ } from '@/src/project/regions';
import { along, hzAtShare, middleOf, plotFractions, rectOfBox, yOfHz, type Projection } from './axes';
import { isStroke, STROKE } from './drawnBox';

/** What a drag on the plot comes to. */
export type Fit =
  /** A stroke, on the line at `hz`. `hadBox`: another region holds that line already. */
  | { kind: 'line'; box: Box; hz: number; hadBox: boolean }
  /** A stroke with no line in reach. A thin one leaves no box, since that would look like a hit. */
  | { kind: 'noLine'; box: Box | null }
  /** Any other drag, as drawn. */
  | { kind: 'box'; box: Box };

/** In points: how far a stroke reaches, and how far a finger tends to miss. */
const REACH = 12;
const FINGER_ERROR = 2.5;
/** Any line with this much contrast is plain to see, and as likely a target as another. */
const PLAIN_DB = 12;
/** What counts against a line: each point that it wavers over, and a box that holds it. */
const COST = { perPoint: 0.3, boxed: 12 };
/** The render takes a tone at full depth from this far inside a box. */
const INSIDE_HZ = 4;
/** A stroke that holds its line is kept as drawn up to this many times the fitted box's reach. */
const MOST_REACH = 1.5;

function hzAtY(y: number, { axes, viewport, plot }: Projection): number {
  return hzAtShare(along(viewport.frequency, plotFractions({ x: 0, y }, plot).y), axes);
}

function holdsLine({ lowHz, highHz }: Box, line: Line, insideHz: number): boolean {
  return lowHz <= line.lowHz - insideHz && highHz >= line.highHz + insideHz;
}

/** Whether the box lasts through half of the stroke or more. */
function isAlongside(box: Box, { startSec, endSec }: Box): boolean {
  return Math.min(box.endSec, endSec) - Math.max(box.startSec, startSec) >= (endSec - startSec) / 2;
}

/** The log of how likely it is that a finger at `y` was aimed at the line. Loudness only settles a tie. */
function likelihood({ lowHz, highHz, strengthDb }: Line, y: number, projection: Projection): number {
  const [top, bottom] = [yOfHz(highHz, projection), yOfHz(lowHz, projection)];
  const miss = Math.max(0, top - y, y - bottom);
  const plainness = 3 * Math.log(Math.min(strengthDb, PLAIN_DB)) + strengthDb / 100;
  return plainness - (miss / FINGER_ERROR) ** 2 / 2 - COST.perPoint * (bottom - top);
}

function reachHz(box: Box, sampleRate: number): number {
  const { lowHz, highHz } = trueReach(box, sampleRate);
  return highHz - lowHz;
}

/** The least box that takes the line at full depth, unless the drawn one does that and takes little more. */
function boxOn(line: Line, drawn: Box, sampleRate: number): Box {
  const room = MIN_REGION_HZ / 2;
  const least = { ...drawn, lowHz: Math.round(line.lowHz) - room, highHz: Math.round(line.highHz) + room };
  // Among a voice's lowest harmonics, every Hz that a finger's drift adds is heard.
  if (isFine(least, sampleRate)) return least;
  const isSnug = reachHz(drawn, sampleRate) <= MOST_REACH * reachHz(least, sampleRate);
  return isSnug && holdsLine(drawn, line, INSIDE_HZ) ? drawn : least;
}

/** Moves a stroke onto the line that it was aimed at. `boxes` are the regions so far. The times never change. */
export async function fitStroke(
  spectrogram: Spectrogram,
  drawn: Box,
  boxes: readonly Box[],
  projection: Projection,
  pace: Pace,
): Promise<Fit> {
  if (!isStroke(drawn, projection)) return { kind: 'box', box: drawn };

  const { sampleRate } = spectrogram;
  const rect = rectOfBox(drawn, projection);
  const [lowHz, highHz] = [rect.y + rect.height + REACH, rect.y - REACH].map((y) => hzAtY(y, projection));
  const alongside = boxes.filter((box) => isAlongside(box, drawn)).map((box) => widenBox(box, sampleRate));
  const [best] = (await linesWithin(spectrogram, { ...drawn, lowHz, highHz }, pace))
    .map((line) => {
      const hadBox = alongside.some((box) => holdsLine(box, line, 0));
      const score = likelihood(line, middleOf(rect).y, projection) - (hadBox ? COST.boxed : 0);
      return { line, hadBox, score };
    })
    .sort((a, b) => b.score - a.score);
  if (!best) return { kind: 'noLine', box: rect.height < STROKE.height ? null : drawn };

  const { line, hadBox } = best;
  const hz = Math.round((line.lowHz + line.highHz) / 2);
  return { kind: 'line', box: boxOn(line, drawn, sampleRate), hz, hadBox };
}
