import { hzRangeText, timeRangeText } from '@/src/project/wording';
import { middleOf, type Rect } from '../axes';
import { REGION_COLORS } from './drawRegions';
import { fill, textWidth, write, type Pen } from './pen';
import type { Scene } from './scene';

// Draws the strip of text above the plot, where no finger hides it. These are worklets, run on the UI thread.

/** Its text is this much larger than the rulers', where that fits. */
const LARGEST_SCALE = 1.2;
const PILL = { height: 17, padding: 7 };

interface Phrase {
  text: string;
  color: string;
  ground: string;
}

/** Draws the phrase in the middle of `room`, shrinking its type if it would not fit. */
function drawPhrase(pen: Pen, { text, color, ground }: Phrase, room: Rect): void {
  'worklet';
  const natural = textWidth(pen, text);
  const scale = Math.min(LARGEST_SCALE, (room.width - 2 * PILL.padding) / natural);
  const width = scale * natural + 2 * PILL.padding;
  const { x, y } = middleOf(room);
  fill(pen, { ...room, x: x - width / 2, width }, { color: ground, radius: PILL.height / 2 });
  pen.canvas.save();
  pen.canvas.translate(x, y);
  pen.canvas.scale(scale, scale);
  write(pen, text, -natural / 2, 0, color);
  pen.canvas.restore();
}

/** Draws the caption, if any. Beside it go the numbers of the box being dragged, or else the strip's words. */
export function drawStrip(pen: Pen, { caption, colors, editing }: Scene, plot: Rect): void {
  'worklet';
  const room = { x: plot.x, y: (plot.y - PILL.height) / 2 - 1, width: plot.width, height: PILL.height };
  if (caption) {
    const width = LARGEST_SCALE * textWidth(pen, caption) + 2 * PILL.padding;
    const ink = editing
      ? { color: colors.page, ground: editing.text }
      : { color: colors.ruler, ground: colors.page };
    drawPhrase(pen, { text: caption, ...ink }, { ...room, width: Math.min(width, room.width) });
    room.x += width;
    room.width -= width;
  }
  if (editing?.draft) {
    const text = `${timeRangeText(editing.draft.box)} · ${hzRangeText(editing.draft.box)}`;
    drawPhrase(pen, { text, color: REGION_COLORS.ink, ground: REGION_COLORS.selected }, room);
  } else if (editing?.words) {
    const ground = editing.spot ? editing.fill : colors.page;
    drawPhrase(pen, { text: editing.words, color: editing.text, ground }, room);
  }
}
