import { middleOf, type Rect } from './axes';
import { grown, movedInto, sharedArea } from './rects';

// Where the name bands go. Worklets, as they follow a pinch on the UI thread.

export const BAND_HEIGHT = 13;
/** The places along a box: one for each region, so that the names of a stack of lines form a stair. */
const STOPS = 8;
/** A name on its own box may hide this share of the box's length. */
const MOST_HIDDEN = 1 / 3;
/** A name outside its box has no other box this near. Its far side needs more, or it would sit between two. */
const CLEARANCE = { round: 6, beyond: 2 * BAND_HEIGHT };
/** How many of its own heights a crowded number may stand from its box. */
const FURTHEST = 7;

export interface Band extends Rect {
  /** Which of the offered widths it has. */
  form: number;
}

interface Owner {
  /** As much of it as is in view. */
  box: Rect;
  /** What a name outside the box may stand against, nearest first. */
  rims: Rect[];
  /** Widest first. The last is the number's. */
  widths: number[];
  /** Its place in the list of regions, from 0. */
  index: number;
}

interface Surroundings {
  plot: Rect;
  others: Rect[];
  /** Handles, and the names placed so far. */
  taken: Rect[];
}

/** A band's corner, and the way that it faces from its box: 0 and 0 when it is on the box. */
interface Place {
  x: number;
  y: number;
  across: number;
  down: number;
}

/** A box that is thinner than a name reads as its middle line. */
export function spineOf(box: Rect): Rect {
  'worklet';
  return box.height < BAND_HEIGHT ? { ...box, y: middleOf(box).y, height: 0 } : box;
}

function stopsAlong({ box, index }: Owner, width: number): number[] {
  'worklet';
  const spare = box.width - width;
  if (spare <= 0) return [box.x + spare / 2];
  const first = box.height < 2 * BAND_HEIGHT ? index : 0;
  return Array.from({ length: STOPS }, (_, i) => box.x + (spare * ((first + i) % STOPS)) / (STOPS - 1));
}

function placesOutside(owner: Owner, width: number): Place[] {
  'worklet';
  const stops = stopsAlong(owner, width);
  const level = middleOf(owner.box).y - BAND_HEIGHT / 2;
  return owner.rims.flatMap((rim) => [
    ...stops.map((x) => ({ x, y: rim.y - BAND_HEIGHT, across: 0, down: -1 })),
    ...stops.map((x) => ({ x, y: rim.y + rim.height, across: 0, down: 1 })),
    { x: rim.x + rim.width, y: level, across: 1, down: 0 },
    { x: rim.x - width, y: level, across: -1, down: 0 },
  ]);
}

/** Threaded on a thin box like a bead, or just under a tall one's top. */
function placesOn(owner: Owner, width: number): Place[] {
  'worklet';
  const { box } = owner;
  if (width > box.width * Math.min(1, MOST_HIDDEN * Math.max(1, box.height / BAND_HEIGHT))) return [];
  const y = Math.min(box.y + 2, middleOf(box).y - BAND_HEIGHT / 2);
  return stopsAlong(owner, width).map((x) => ({ x, y, across: 0, down: 0 }));
}

/** In widening rings round the box's middle. */
function placesNear({ box }: Owner): Place[] {
  'worklet';
  const { x, y } = middleOf(box);
  const places: Place[] = [];
  for (let ring = 1; ring <= FURTHEST; ring++)
    for (let turn = 0; turn < 2 * Math.PI; turn += Math.PI / (3 * ring))
      places.push({
        x: x + BAND_HEIGHT * (ring * Math.cos(turn) - 0.5),
        y: y + BAND_HEIGHT * (ring * Math.sin(turn) - 0.5),
        across: 0,
        down: 0,
      });
  return places;
}

/**
 * The widest form that has a place where it can belong to no other box. Failing that, the number goes as near as
 * it can. It never covers what is `taken`.
 */
export function placeBand(owner: Owner, { plot, others, taken }: Surroundings): Band | null {
  'worklet';
  const outlines = others
    .map(spineOf)
    .map((spine) => ({ outer: grown(spine, 0.1), inner: grown(spine, -0.1) }));
  const isClear = (band: Rect, { across, down }: Place): boolean => {
    const halo = grown(band, across || down ? CLEARANCE.round : 0);
    halo.x += Math.min(across, 0) * CLEARANCE.beyond;
    halo.y += Math.min(down, 0) * CLEARANCE.beyond;
    halo.width += Math.abs(across) * CLEARANCE.beyond;
    halo.height += Math.abs(down) * CLEARANCE.beyond;
    // The plot's edge can push a name from outside its box onto it.
    if ((across || down) && sharedArea(band, owner.box) > 0) return false;
    return outlines.every(({ outer, inner }) => sharedArea(halo, outer) <= sharedArea(halo, inner));
  };
  const isFree = (band: Rect): boolean => taken.every((other) => sharedArea(band, other) === 0);
  const firstOf = (places: Place[], form: number, mustBeClear: boolean): Band | null => {
    const width = owner.widths[form];
    if (width > plot.width) return null;
    for (const place of places) {
      const band = movedInto({ x: place.x, y: place.y, width, height: BAND_HEIGHT }, plot);
      if (mustBeClear && !isClear(band, place)) continue;
      if (isFree(band)) return { ...band, form };
    }
    return null;
  };

  for (let form = 0; ; form++) {
    const outside = placesOutside(owner, owner.widths[form]);
    const on = placesOn(owner, owner.widths[form]);
    const band = firstOf(outside, form, true) ?? firstOf(on, form, true);
    if (band) return band;
    if (form === owner.widths.length - 1)
      return firstOf([...on, ...outside], form, false) ?? firstOf(placesNear(owner), form, false);
  }
}
