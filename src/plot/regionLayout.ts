import type { Box } from '@/src/audio/box';
import { atLeast, rectOfBox, type Projection, type Rect } from './axes';
import { grown, placeBand, sharedArea, type Band } from './bands';
import { frameOf, GRIP, handlesOf, type Handle } from './handles';

// Where the regions in view are drawn, which is also where a tap finds them. Worklets.

export interface LetteredBox {
  id: string;
  box: Box;
  name: { widths: number[] };
}

export interface Placed<Region> {
  region: Region;
  /** What its outline goes round. */
  rect: Rect;
  band: Band;
  /** Only the selected region has any. */
  handles: Handle[];
}

export const NAME_PADDING = 4;
/** A line is a few points thick on the screen, however thin its box is. */
const LEAST_OPENING = { width: 6, height: 6 };

export function openingOf(box: Box, projection: Projection): Rect {
  'worklet';
  return atLeast(rectOfBox(box, projection), LEAST_OPENING);
}

/** Back to front, so the selected region is last. */
export function layOutRegions<Region extends LetteredBox>(
  regions: readonly Region[],
  selectedId: string | null,
  projection: Projection,
): Placed<Region>[] {
  'worklet';
  const { plot } = projection;
  const inView = [
    ...regions.filter(({ id }) => id !== selectedId),
    ...regions.filter(({ id }) => id === selectedId),
  ]
    .map((region) => ({
      region,
      rect: openingOf(region.box, projection),
      handles: region.id === selectedId ? handlesOf(rectOfBox(region.box, projection), plot) : [],
    }))
    .filter(({ rect }) => sharedArea(rect, plot) > 0);
  const outlines = inView.map(({ rect }) => rect);
  const taken: Rect[] = inView.flatMap(({ handles }) => handles);
  return inView.map((placed) => {
    const { region, rect, handles } = placed;
    const widths = region.name.widths.map((width) => width + 2 * NAME_PADDING);
    // A name that cannot sit between a corner and the grip goes outside the handles.
    const isCrowded = handles.length > 0 && rect.width < 2 * widths[0] + GRIP.width;
    const band = placeBand(
      isCrowded ? grown(frameOf(rect), GRIP.height - 1) : rect,
      widths,
      plot,
      outlines,
      taken,
    );
    taken.push(band);
    return { ...placed, band };
  });
}
