import { refuse } from '../../problems';
import { ByteReader } from '../byteReader';
import type { HeaderScanner } from '../headerScanner';

/** An MP4 file is a tree of boxes, each a size, a four-letter type and some content. */
export interface Mp4Box {
  type: string;
  /** Where the box's header starts in the file. */
  offset: number;
  /** Where its content starts and ends. `end` is cut back to the end of its parent. */
  start: number;
  end: number;
  /** Whether its stated size reaches past the end of its parent. */
  isCut: boolean;
}

type Extent = Pick<Mp4Box, 'start' | 'end'>;

/** A parent with more empty or unwanted boxes than this is damaged: no real writer makes so many. */
const MOST_IDLE_BOXES = 65_536;
/** More tracks, or tags, than any recording has. */
const MOST_SIBLINGS = 256;
const NOTHING = new ByteReader(new Uint8Array(0), 'big');

export function badIndex(): never {
  return refuse({ kind: 'badM4aIndex' });
}

/** The boxes of these types directly in `parent`, up to `most` of them. Empty ones are passed over. */
export async function boxesIn(
  scanner: HeaderScanner,
  parent: Extent | undefined,
  types: readonly string[],
  most: number = MOST_SIBLINGS,
): Promise<Mp4Box[]> {
  const boxes: Mp4Box[] = [];
  if (!parent) return boxes;
  let idle = 0;
  await scanner.walk(parent.start, 'big', (window, at, offset) => {
    const field = window.u32(at);
    const start = offset + (field === 1 ? 16 : 8);
    // A size of 0 means "to the end".
    const end = field === 0 ? parent.end : offset + (field === 1 ? window.u64(at + 8) : field);
    if (start > parent.end || end < start) return null;
    const type = window.tag(at + 4);
    if (end > start && types.includes(type))
      boxes.push({ type, offset, start, end: Math.min(end, parent.end), isCut: end > parent.end });
    else if (end === start || type !== 'mdat') idle++;
    return end < parent.end && boxes.length < most ? end : null;
  });
  return idle > MOST_IDLE_BOXES && boxes.length > 0 ? badIndex() : boxes;
}

export function ofType(boxes: readonly Mp4Box[], ...types: string[]): Mp4Box | undefined {
  return boxes.find(({ type }) => types.includes(type));
}

/** The first box at the end of this path of types. */
export async function descend(
  scanner: HeaderScanner,
  parent: Mp4Box | undefined,
  ...path: string[]
): Promise<Mp4Box | undefined> {
  let box = parent;
  for (const type of path) [box] = await boxesIn(scanner, box, [type], 1);
  return box;
}

/** The first `most` bytes of a box's content. An absent box reads as empty. */
export async function contentOf(
  scanner: HeaderScanner,
  box: Extent | undefined,
  most: number,
): Promise<ByteReader> {
  return box ? scanner.read(box.start, Math.min(most, box.end - box.start), 'big') : NOTHING;
}

/** A table's stated count, cut down to the entries that are there. They start at `from`, just after the count. */
export function entryCount(table: ByteReader, from: number, entryBytes: number): number {
  return Math.min(table.u32(from - 4), Math.max(0, Math.floor((table.bytes.length - from) / entryBytes)));
}
