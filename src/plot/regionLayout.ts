import type { Box } from '@/src/audio/box';
import { atLeast, rectOfBox, type Projection, type Rect } from './axes';
import { TAG_HEIGHT, placeNameTag, type NameTag } from './nameTags';
import { frameOf, handlesOf, SIDE_WIDTH, type Handle } from './handles';
import { cropped, grown, sharedArea } from './rects';

// Where the regions in view are drawn, which is also where a tap finds them. Worklets.

export interface LetteredBox {
  id: string;
  /** Shown where the name has no room. */
  number: number;
  box: Box;
  name: { widths: number[] };
}

export interface Placed<Region> {
  region: Region;
  /** Its box on the screen, enlarged if need be to `LEAST_OPENING`. The outline goes round this. */
  rect: Rect;
  /** Where its name goes, or its number if `form` is past the last of `name.widths`. Null if neither has room. */
  tag: NameTag | null;
  handles: Handle[];
}

export const NAME_PADDING = 5;
const NAME_GAP = 2;
const DIGIT_WIDTH = 6;
/** The smallest space inside an outline. A tone is a few points thick on the screen, however thin its box is. */
export const LEAST_OPENING = { width: 6, height: 5 };

export function openingOf(box: Box, projection: Projection): Rect {
  'worklet';
  return atLeast(rectOfBox(box, projection), LEAST_OPENING);
}

/** `adjustableId` names the region that shows its handles. */
export function layOutRegions<Region extends LetteredBox>(
  regions: readonly Region[],
  adjustableId: string | null,
  projection: Projection,
): Placed<Region>[] {
  'worklet';
  const { plot } = projection;
  const inView = regions
    .map((region) => ({
      region,
      rect: openingOf(region.box, projection),
      handles: region.id === adjustableId ? handlesOf(rectOfBox(region.box, projection), plot) : [],
    }))
    .filter(({ rect }) => sharedArea(rect, plot) > 0);
  const taken: Rect[] = inView.flatMap(({ handles }) => handles);
  return inView.map((placed) => {
    const { region, rect, handles } = placed;
    const box = cropped(rect, plot);
    const rims = [grown(box, NAME_GAP)];
    if (handles.length > 0) rims.push(grown(frameOf(rect, plot), SIDE_WIDTH + 1));
    const numberWidth = TAG_HEIGHT + (region.number > 9 ? DIGIT_WIDTH : 0);
    const widths = [...region.name.widths.map((width) => width + 2 * NAME_PADDING), numberWidth];
    const others = inView.filter((other) => other !== placed).map((other) => other.rect);
    const index = regions.indexOf(region);
    const tag = placeNameTag({ box, rims, widths, index }, { plot, others, taken });
    if (tag) taken.push(grown(tag, 1));
    return { ...placed, tag };
  });
}
