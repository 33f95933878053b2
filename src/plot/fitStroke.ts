import type { Box } from '@/src/audio/box';
import { linesWithin, type Line } from '@/src/audio/lines/lines';
import type { Pace } from '@/src/audio/pace';
import { isFine } from '@/src/audio/render/regionGain';
import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { MIN_REGION_HZ } from '@/src/project/regions';
import { along, hzAtShare, plotFractions, yOfHz, type Projection } from './axes';

/** In points: the tallest drag that is a stroke, how far it reaches, and how far a finger tends to miss. */
const STROKE_HEIGHT = 12;
const REACH = 12;
const FINGER_ERROR = 3;
/** Any line with this much contrast is plain to see, and as likely a target as another. */
const PLAIN_DB = 12;
/** The room that a tone needs on each side to be cut in full: the window's main lobe, or a fine region's. */
const LEAST_ROOM = { bins: 2, fineHz: 4 };
/** The room that a fitted box gives, which allows for an error in placing the line. */
const FITTED_ROOM = { bins: 2.75, fineHz: MIN_REGION_HZ / 2 };

function hzAtY(y: number, { axes, viewport, plot }: Projection): number {
  return hzAtShare(along(viewport.frequency, plotFractions({ x: 0, y }, plot).y), axes);
}

/** The log of how likely it is that a finger at `y` was aimed at the line. Loudness only settles a tie. */
function likelihood({ lowHz, highHz, strengthDb }: Line, y: number, projection: Projection): number {
  const miss = Math.max(0, yOfHz(highHz, projection) - y, y - yOfHz(lowHz, projection));
  return 3 * Math.log(Math.min(strengthDb, PLAIN_DB)) + strengthDb / 100 - (miss / FINGER_ERROR) ** 2 / 2;
}

function around({ lowHz, highHz }: Line, drawn: Box, roomHz: number): Box {
  return { ...drawn, lowHz: Math.round(lowHz - roomHz), highHz: Math.round(highHz + roomHz) };
}

/**
 * Moves a thin drag onto the line that it was aimed at. Any other drag, one with no line beside it, and one that
 * has its line inside with room, comes back as drawn. The times never change.
 */
export async function fitStroke(
  spectrogram: Spectrogram,
  drawn: Box,
  projection: Projection,
  pace: Pace,
): Promise<Box> {
  const [top, bottom] = [yOfHz(drawn.highHz, projection), yOfHz(drawn.lowHz, projection)];
  if (bottom - top >= STROKE_HEIGHT) return drawn;
  const near = { ...drawn, lowHz: hzAtY(bottom + REACH, projection), highHz: hzAtY(top - REACH, projection) };
  const rank = (line: Line): number => likelihood(line, (top + bottom) / 2, projection);
  const [line] = (await linesWithin(spectrogram, near, pace)).sort((a, b) => rank(b) - rank(a));
  if (!line) return drawn;

  const { sampleRate, full } = spectrogram;
  const needed = around(
    line,
    drawn,
    isFine(drawn, sampleRate) ? LEAST_ROOM.fineHz : LEAST_ROOM.bins * full.binHz,
  );
  if (drawn.lowHz <= needed.lowHz && drawn.highHz >= needed.highHz) return drawn;
  const fine = around(line, drawn, FITTED_ROOM.fineHz);
  // A short box is widened by the render as far as it needs, so its length has no say here.
  const isLow = isFine({ ...fine, endSec: Infinity }, sampleRate);
  return isLow ? fine : around(line, drawn, FITTED_ROOM.bins * full.binHz);
}
