import { ClipOp } from '@shopify/react-native-skia';

import type { Box } from '@/src/audio/box';
import { trueReach } from '@/src/audio/render/regionGain';
import { middleOf, rectOfBox, type Projection, type Rect } from '../axes';
import { TAG_HEIGHT } from '../nameTags';
import { isStroke } from '../aiming/drawnBox';
import type { Handle } from '../handles';
import { NAME_COLOR, paintName } from './lettering';
import { fill, textWidth, trace, write, type Pen } from './pen';
import { grown } from '../rects';
import { layOutRegions, LEAST_OPENING, NAME_PADDING, openingOf, type Placed } from '../regionLayout';
import type { Scene, SceneRegion } from './scene';

export const REGION_COLORS = { selected: '#FFCC00', other: '#64D2FF', ink: '#000000' };

const OUTLINE = 1.5;
const HAIRLINE = 0.5;
/** The loudest sound is drawn in yellow, like the selection, so marks need a dark rim to show over it. */
const RIM = { color: REGION_COLORS.ink, opacity: 0.45 };
/** Nearly opaque, or the outlines under a name would strike it through. */
const NAME_GROUND = { color: REGION_COLORS.ink, opacity: 0.85 };
const STROKE_THICKNESS = 3;
const NOTCH = { width: 2, height: 10 };

/** Drawn wholly outside the box's `opening`, so that it cannot hide the tone inside. */
function drawBoldOutline(pen: Pen, opening: Rect, isDashed: boolean): void {
  'worklet';
  trace(pen, grown(opening, OUTLINE + 0.5), { ...RIM, radius: 2 }, 1, false);
  trace(pen, grown(opening, OUTLINE / 2), { color: REGION_COLORS.selected, radius: 1 }, OUTLINE, isDashed);
}

/**
 * Outlines the regions that are not selected. The inside of every thin box is clipped out first, so that where
 * boxes overlap, as on a hum's upper harmonics, one's outline does not hide another's tone.
 */
function drawHairlines(pen: Pen, placed: Placed<SceneRegion>[]): void {
  'worklet';
  pen.canvas.save();
  for (const { rect } of placed)
    if (rect.height <= LEAST_OPENING.height)
      pen.canvas.clipRect(grown(rect, -HAIRLINE), ClipOp.Difference, false);
  for (const { region, rect } of placed) {
    // A tall box needs a dark rim to show over loud sound. On thin boxes, rims would look like removed tones.
    const isTall = rect.height >= TAG_HEIGHT;
    const [width, opacity] = isTall ? [1.5 * HAIRLINE, 1] : [HAIRLINE, 0.8];
    const edge = grown(rect, width / 2);
    if (isTall) trace(pen, edge, RIM, width + 1.5, !region.enabled);
    trace(pen, edge, { color: REGION_COLORS.other, opacity }, width, !region.enabled);
  }
  pen.canvas.restore();
}

/** Tints all that the render turns down, which is more than the box: it has ramps, and may be widened. */
function drawReach(pen: Pen, box: Box, projection: Projection): void {
  'worklet';
  const reach = rectOfBox(trueReach(box, 2 * projection.axes.nyquistHz), projection);
  pen.canvas.save();
  pen.canvas.clipRect(openingOf(box, projection), ClipOp.Difference, true);
  fill(pen, reach, { color: REGION_COLORS.selected, opacity: 0.16 });
  trace(pen, reach, { color: REGION_COLORS.selected, opacity: 0.45 }, 0.75, false);
  pen.canvas.restore();
}

function drawHandle(pen: Pen, handle: Handle): void {
  'worklet';
  fill(pen, grown(handle, 1), { ...RIM, radius: 4 });
  fill(pen, handle, { color: REGION_COLORS.selected, radius: 3 });
  if (handle.edge === 'lowHz' || handle.edge === 'highHz') return;
  const { x, y } = middleOf(handle);
  fill(pen, { x: x - NOTCH.width / 2, y: y - NOTCH.height / 2, ...NOTCH }, { ...RIM, radius: 1 });
}

function drawName(pen: Pen, { region, tag }: Placed<SceneRegion>, isSelected: boolean): void {
  'worklet';
  if (!tag) return;
  const { x, y } = middleOf(tag);
  const radius = tag.height / 2;
  const color = isSelected ? REGION_COLORS.selected : REGION_COLORS.other;
  fill(pen, tag, { ...NAME_GROUND, radius });
  trace(pen, tag, { color, radius }, isSelected ? OUTLINE : HAIRLINE, !region.enabled);
  if (tag.form < region.name.widths.length)
    paintName(pen.canvas, region.name, tag.form, tag.x + NAME_PADDING, y);
  else write(pen, `${region.number}`, x - textWidth(pen, `${region.number}`) / 2, y, NAME_COLOR);
}

/** A stroke is drawn as a line and any other drag as a box, so the user sees which it is before lifting. */
function drawNewDraft(pen: Pen, box: Box, projection: Projection): void {
  'worklet';
  const opening = openingOf(box, projection);
  if (!isStroke(box, projection)) return drawBoldOutline(pen, opening, false);
  const line = { ...opening, y: middleOf(opening).y - STROKE_THICKNESS / 2, height: STROKE_THICKNESS };
  fill(pen, grown(line, 1), { ...RIM, radius: STROKE_THICKNESS });
  fill(pen, line, { color: REGION_COLORS.selected, radius: STROKE_THICKNESS });
}

export function drawRegions(pen: Pen, { regions, editing }: Scene, projection: Projection): void {
  'worklet';
  const draft = editing?.draft;
  const selectedId = editing && !draft?.isNew ? editing.selectedId : null;
  const placed = layOutRegions(
    regions.map((region) => (draft && region.id === selectedId ? { ...region, box: draft.box } : region)),
    editing?.hasHandles ? selectedId : null,
    projection,
  );
  const selected = placed.find(({ region }) => region.id === selectedId);

  pen.canvas.save();
  pen.canvas.clipRect(projection.plot, ClipOp.Intersect, false);
  drawHairlines(
    pen,
    placed.filter((each) => each !== selected),
  );
  if (selected?.region.enabled) drawReach(pen, selected.region.box, projection);
  if (selected) drawBoldOutline(pen, selected.rect, !selected.region.enabled);
  for (const each of placed) drawName(pen, each, each === selected);
  for (const handle of selected?.handles ?? []) drawHandle(pen, handle);
  if (draft?.isNew) drawNewDraft(pen, draft.box, projection);
  pen.canvas.restore();
}
