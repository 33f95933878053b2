// Which of the lines near a stroke the finger was aimed at. Distances are measured on the screen, in points.
import type { Box } from '@/src/audio/box';
import { isBand, linesWithin, type Line } from '@/src/audio/lines/lines';
import type { Pace } from '@/src/audio/pace';
import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { along, hzAtShare, middleOf, plotFractions, rectOfBox, yOfHz, type Projection } from '../axes';

export interface Targets {
  /** The line that the stroke most likely meant. It is missing if there is none in reach. */
  likeliest?: Line;
  /** The plain, pure tones that a finger could have missed by this little, the likeliest first. */
  closeTones: Line[];
}

/** How far from a stroke lines are looked for. */
export const REACH = 12;
/** How far a finger usually lands from where it was aimed, and how far it may. */
export const MISS = { usual: 2.5, most: 5 };
/** Any line this strong is plain to see, and as likely a target as another. A weaker one is faint. */
const PLAIN_DB = 12;
/** A line that leads another by this much is clearly the stronger. */
const MUCH_DB = 3;

function hzAtY(y: number, { axes, viewport, plot }: Projection): number {
  return hzAtShare(along(viewport.frequency, plotFractions({ x: 0, y }, plot).y), axes);
}

/** How many points a finger at `y` is from the line's nearer edge. It is 0 inside a band. */
function pointsFrom({ lowHz, highHz }: Line, y: number, projection: Projection): number {
  return Math.max(0, yOfHz(highHz, projection) - y, y - yOfHz(lowHz, projection));
}

/**
 * The log of how likely it is that a finger at `y` was aimed at the line. Fingers scatter about a line's middle,
 * and more widely about a thick one. Among plain lines, strength only settles a tie.
 */
function likelihood({ lowHz, highHz, strengthDb }: Line, y: number, projection: Projection): number {
  const [top, bottom] = [yOfHz(highHz, projection), yOfHz(lowHz, projection)];
  const scatter = Math.hypot(MISS.usual, (bottom - top) / 4);
  const plainness = 3 * Math.log(Math.min(strengthDb, PLAIN_DB)) + strengthDb / 100;
  return plainness - ((y - (top + bottom) / 2) / scatter) ** 2 / 2 - Math.log(scatter);
}

/**
 * Whether a faint line is passed over, however near it is. It gives way to a much stronger band under the finger.
 * A faint band also gives way to a pure tone within it, since that is what a hum under a voice looks like.
 */
function givesWay(line: Line, other: Line, y: number, projection: Projection): boolean {
  if (line.strengthDb >= PLAIN_DB) return false;
  const lead = other.strengthDb - line.strengthDb;
  if (isBand(other)) return lead >= MUCH_DB && pointsFrom(other, y, projection) <= MISS.usual;
  return (
    isBand(line) && other.isPure && other.lowHz >= line.lowHz && other.lowHz <= line.highHz && lead > -MUCH_DB
  );
}

export async function strokeTargets(
  picture: Spectrogram,
  drawn: Box,
  projection: Projection,
  pace: Pace,
): Promise<Targets> {
  const rect = rectOfBox(drawn, projection);
  const { y } = middleOf(rect);
  const [lowHz, highHz] = [rect.y + rect.height + REACH, rect.y - REACH].map((at) => hzAtY(at, projection));
  const found = await linesWithin(picture, { ...drawn, lowHz, highHz }, pace);
  const lines = found
    .filter((line) => !found.some((other) => givesWay(line, other, y, projection)))
    .sort((a, b) => likelihood(b, y, projection) - likelihood(a, y, projection));
  const closeTones = lines.filter(
    (line) => line.isPure && line.strengthDb >= PLAIN_DB && pointsFrom(line, y, projection) <= MISS.most,
  );
  return { likeliest: lines[0], closeTones };
}
