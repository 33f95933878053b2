import { middleOf, type Rect } from './axes';
import { grown, movedInto, sharedArea } from './rects';

// Finds a place for a name tag, the capsule that holds a region's name or number, so that it cannot be taken
// for another box's. Lengths are in points. These are worklets, because the tags follow a pinch on the UI thread.

export const TAG_HEIGHT = 13;
/** How many places are tried along a box. There is one for each region, so the names on a stack of lines are staggered. */
const STOPS = 8;
/** A name on its own box may hide this share of the box's length. */
const MOST_HIDDEN = 1 / 3;
/**
 * A name outside its box keeps `round` away from other boxes. On the side that faces away from its box it keeps
 * `beyond` further, or it would sit between two boxes and could belong to either.
 */
const CLEARANCE = { round: 6, beyond: 2 * TAG_HEIGHT };
/** From one crowded number to the next, which leaves a gap between them. */
const STEP = TAG_HEIGHT + 1.5;
/** Half the width at which the narrowest box is drawn. */
const MOST_LEAN = 3;
/** The steps that a crowded number may take away from its box, and either way from the box's middle. */
const STEPS_AWAY = [0, 1, 2, 3];
const STEPS_EITHER_WAY = [0, -1, 1, -2, 2, -3, 3, -4, 4, -5, 5];

export interface NameTag extends Rect {
  /** The index of its width in the owner's `widths`. */
  form: number;
}

/** The region that a name is placed for. */
interface Owner {
  /** The part of its box that is in view. */
  box: Rect;
  /** The rectangles that a name may stand just outside: the box with a small gap, then the box with its handles. */
  rims: Rect[];
  /** Of the whole name, then of its shortened forms, and last of the number. */
  widths: number[];
  /** Its place in the list of regions, from 0. */
  index: number;
}

interface Surroundings {
  plot: Rect;
  /** The other regions' boxes. */
  others: Rect[];
  /** Handles, and the names placed so far. */
  taken: Rect[];
}

/** A top left corner to try. `across` and `down` are −1, 0 or 1 and point away from the box; both are 0 on the box. */
interface Place {
  x: number;
  y: number;
  across: number;
  down: number;
}

/** The eye takes a box that is thinner than a name for a line. This gives that line, or else the box itself. */
export function spineOf(box: Rect): Rect {
  'worklet';
  return box.height < TAG_HEIGHT ? { ...box, y: middleOf(box).y, height: 0 } : box;
}

/** Left edges to try along the box. Each thin box starts at another one, so that stacked names do not compete. */
function stopsAlong({ box, index }: Owner, width: number): number[] {
  'worklet';
  const spare = box.width - width;
  if (spare <= 0) return [box.x + spare / 2];
  const first = box.height < 2 * TAG_HEIGHT ? index : 0;
  return Array.from({ length: STOPS }, (_, i) => box.x + (spare * ((first + i) % STOPS)) / (STOPS - 1));
}

/** Above, below, right and left of each rim. `stops` are the left edges for the places above and below. */
function placesOutside(rims: Rect[], stops: number[], box: Rect, width: number): Place[] {
  'worklet';
  const level = middleOf(box).y - TAG_HEIGHT / 2;
  return rims.flatMap((rim) => [
    ...stops.map((x) => ({ x, y: rim.y - TAG_HEIGHT, across: 0, down: -1 })),
    ...stops.map((x) => ({ x, y: rim.y + rim.height, across: 0, down: 1 })),
    { x: rim.x + rim.width, y: level, across: 1, down: 0 },
    { x: rim.x - width, y: level, across: -1, down: 0 },
  ]);
}

/** Centred on a thin box's line, or just inside a tall box's top. None if the name would hide too much of the box. */
function placesOn(owner: Owner, width: number): Place[] {
  'worklet';
  const { box } = owner;
  if (width > box.width * Math.min(1, MOST_HIDDEN * Math.max(1, box.height / TAG_HEIGHT))) return [];
  const y = Math.min(box.y + 2, middleOf(box).y - TAG_HEIGHT / 2);
  return stopsAlong(owner, width).map((x) => ({ x, y, across: 0, down: 0 }));
}

/**
 * In line with the box's middle on all four sides, at growing distances. Above and below, a number may lean aside to
 * fit next to another, but never so far that it is nearer to the middle of another box.
 */
function placesInLine({ box, rims }: Owner, width: number, others: Rect[]): Place[] {
  'worklet';
  const { x } = middleOf(box);
  const lean = Math.min(MOST_LEAN, ...others.map((other) => 0.4 * Math.abs(middleOf(other).x - x)));
  const stops = [0, lean, -lean].map((by) => x + by - width / 2);
  const widening = STEPS_AWAY.map((steps) => grown(rims[0], steps * STEP));
  return placesOutside(widening, stops, box, width);
}

/** A grid round the box's middle, beginning with the column that runs through it. */
function placesNear({ box }: Owner, width: number): Place[] {
  'worklet';
  const { x, y } = middleOf(box);
  return STEPS_EITHER_WAY.flatMap((column) =>
    STEPS_EITHER_WAY.map((row) => ({
      x: x - width / 2 + column * (width + STEP - TAG_HEIGHT),
      y: y - TAG_HEIGHT / 2 + row * STEP,
      across: 0,
      down: 0,
    })),
  );
}

/** Whether `area` touches the outline of any of the boxes. Lying wholly inside a box does not count. */
function touchesOutline(area: Rect, boxes: Rect[]): boolean {
  'worklet';
  return boxes.some((box) => sharedArea(area, grown(box, 0.1)) > sharedArea(area, grown(box, -0.1)));
}

/** The tag with the room round it that other boxes must stay out of. */
function withClearance(tag: Rect, { across, down }: Place): Rect {
  'worklet';
  const { x, y, width, height } = grown(tag, CLEARANCE.round);
  return {
    x: x + Math.min(across, 0) * CLEARANCE.beyond,
    y: y + Math.min(down, 0) * CLEARANCE.beyond,
    width: width + Math.abs(across) * CLEARANCE.beyond,
    height: height + Math.abs(down) * CLEARANCE.beyond,
  };
}

/** The thin line that the eye follows from the middle of a tag outside the box to the box's edge. */
function sightLine(tag: Rect, box: Rect, { across, down }: Place): Rect {
  'worklet';
  const { x, y } = middleOf(tag);
  const edgeX = across > 0 ? box.x + box.width + 1 : box.x - 1;
  const edgeY = down > 0 ? box.y + box.height + 1 : box.y - 1;
  return across
    ? { x: Math.min(x, edgeX), y, width: Math.abs(x - edgeX), height: 0.1 }
    : { x, y: Math.min(y, edgeY), width: 0.1, height: Math.abs(y - edgeY) };
}

/**
 * Gives the widest form of the name that has a place well clear of the other boxes. If not even the number has one,
 * it goes on its own box, or in line with it and on no other box, or as a last resort anywhere near. It never covers
 * what is `taken`.
 */
export function placeNameTag(owner: Owner, { plot, others, taken }: Surroundings): NameTag | null {
  'worklet';
  const { box, rims, widths } = owner;
  const spines = others.map(spineOf);
  const isFree = (tag: Rect): boolean => taken.every((other) => sharedArea(tag, other) === 0);
  // A place outside the box is checked against the box too, because the plot's edge can push a name back onto it.
  const isClearOutside = (tag: Rect, place: Place): boolean =>
    sharedArea(tag, box) === 0 && !touchesOutline(withClearance(tag, place), others);
  const isClearOn = (tag: Rect): boolean => !touchesOutline(tag, spines);
  const isInSight = (tag: Rect, place: Place): boolean =>
    sharedArea(tag, box) === 0 &&
    !touchesOutline(tag, others) &&
    !touchesOutline(sightLine(tag, box, place), others);

  const firstOf = (places: Place[], form: number, suits?: typeof isInSight): NameTag | null => {
    const width = widths[form];
    if (width > plot.width) return null;
    for (const place of places) {
      const tag = movedInto({ x: place.x, y: place.y, width, height: TAG_HEIGHT }, plot);
      if (isFree(tag) && (!suits || suits(tag, place))) return { ...tag, form };
    }
    return null;
  };

  for (let form = 0; form < widths.length; form++) {
    const width = widths[form];
    const outside = placesOutside(rims, stopsAlong(owner, width), box, width);
    const tag = firstOf(outside, form, isClearOutside) ?? firstOf(placesOn(owner, width), form, isClearOn);
    if (tag) return tag;
  }
  const numberForm = widths.length - 1;
  const width = widths[numberForm];
  const onOwnBox = firstOf(placesOn(owner, width), numberForm);
  if (onOwnBox) return onOwnBox;
  const [inLine, near] = [placesInLine(owner, width, others), placesNear(owner, width)];
  return firstOf(inLine, numberForm, isInSight) ?? firstOf(near, numberForm);
}
