import { ClipOp } from '@shopify/react-native-skia';

import type { Box } from '@/src/audio/box';
import { trueReach } from '@/src/audio/render/regionGain';
import { middleOf, rectOfBox, type Projection, type Rect } from './axes';
import { grown } from './bands';
import type { Handle } from './handles';
import { paintName } from './labels';
import { fill, trace, type Pen } from './pen';
import { layOutRegions, NAME_PADDING, openingOf } from './regionLayout';
import type { Scene } from './scene';

export const REGION_COLORS = { selected: '#FFCC00', other: '#64D2FF', ink: '#000000' };

const OUTLINE = 1.5;
/** The colour map ends in yellow too, so every mark has a dark rim. */
const RIM = { color: REGION_COLORS.ink, opacity: 0.45 };
const NOTCH = { width: 2, height: 10 };

/** Wholly outside the opening, so that it cannot hide the line that it marks. */
function drawOutline(pen: Pen, opening: Rect, color: string, isDashed: boolean): void {
  'worklet';
  trace(pen, grown(opening, OUTLINE + 0.5), { ...RIM, radius: 2 }, 1, false);
  trace(pen, grown(opening, OUTLINE / 2), { color, radius: 1 }, OUTLINE, isDashed);
}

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

export function drawRegions(pen: Pen, scene: Scene, projection: Projection): void {
  'worklet';
  const draft = scene.editing?.draft;
  const selectedId = draft?.isNew ? null : (scene.editing?.selectedId ?? null);
  const regions = scene.regions.map((region) =>
    draft && region.id === selectedId ? { ...region, box: draft.box } : region,
  );
  const placed = layOutRegions(regions, selectedId, projection);
  const colorOf = (id: string): string => (id === selectedId ? REGION_COLORS.selected : REGION_COLORS.other);

  pen.canvas.save();
  pen.canvas.clipRect(projection.plot, ClipOp.Intersect, false);
  for (const { region, rect } of placed) {
    if (region.id === selectedId && region.enabled) drawReach(pen, region.box, projection);
    drawOutline(pen, rect, colorOf(region.id), !region.enabled);
  }
  for (const { region, band } of placed) {
    fill(pen, band, { color: colorOf(region.id), opacity: region.enabled ? 1 : 0.7, radius: 3 });
    paintName(pen.canvas, region.name, band.form, band.x + NAME_PADDING, middleOf(band).y);
  }
  if (draft?.isNew) drawOutline(pen, openingOf(draft.box, projection), REGION_COLORS.selected, false);
  pen.canvas.restore();
  // Unclipped, since a box that reaches the plot's edge has its handle outside it.
  for (const { handles } of placed) for (const handle of handles) drawHandle(pen, handle);
}
