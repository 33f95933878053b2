import type { ByteReader } from '../byteReader';
import { boxesIn, contentOf, descend, ofType } from './boxes';
import { NOWHERE, RUNS_PER_STEP, type PacketSink } from './packetSink';
import { OVERSIZE_FRAGMENTS, type AudioTrack } from './track';

/** The flags of an entry's duration, size, flags and composition offset. */
const ENTRY_FIELDS = [0x100, 0x200, 0x400, 0x800];

/** Reads a box's optional fields in order. Each call gives the next one, or undefined if its flag is not set. */
function flaggedFields(box: ByteReader, from: number): (flag: number, width?: 4 | 8) => number | undefined {
  const flags = box.u32(0);
  let at = from;
  return (flag, width = 4) => {
    if (!(flags & flag)) return undefined;
    at += width;
    return width === 8 ? box.u64(at - 8) : box.u32(at - 4);
  };
}

/** Each track's `trex`: the sample entry, duration and size for the packets of fragments that state none. */
async function readDefaults({ scanner, movie }: AudioTrack): Promise<Map<number, ByteReader>> {
  const defaults = new Map<number, ByteReader>();
  for (const box of await boxesIn(scanner, await descend(scanner, movie, 'mvex'), ['trex'])) {
    const trex = await contentOf(scanner, box, 20);
    defaults.set(trex.u32(4), trex);
  }
  return defaults;
}

/** Finds the packets of a file that was written in fragments. The flags are in ISO/IEC 14496-12, 8.8.7 and 8.8.8. */
export async function readFragments(track: AudioTrack, most: number, take: PacketSink): Promise<void> {
  const { scanner } = track;
  const defaults = await readDefaults(track);
  for (const fragment of track.fragments) {
    // A track's packets may start where the previous track's end, so the other tracks have to be measured too.
    let offset = fragment.offset;
    for (const part of await boxesIn(scanner, fragment, ['traf'])) {
      const boxes = await boxesIn(scanner, part, ['tfhd', 'trun'], most);
      const header = await contentOf(scanner, ofType(boxes, 'tfhd'), 32);
      const [id, stated] = [header.u32(4), flaggedFields(header, 8)];
      const statedBase = stated(0x1, 8);
      const impliedBase = header.u32(0) & 0x2_0000 ? fragment.offset : offset;
      const base = statedBase === undefined ? impliedBase : track.origin + statedBase;
      const ownEntry = stated(0x2) || defaults.get(id)?.u32(8) || 1;
      // The fragments of an appended second file use its own entries. Infinity marks them as another format.
      const sampleEntry = fragment.offset < track.nextMovieAt ? ownEntry : Infinity;
      const usualTicks = stated(0x8) ?? defaults.get(id)?.u32(12) ?? 0;
      const usualBytes = stated(0x10) ?? defaults.get(id)?.u32(16) ?? 0;
      offset = base;

      for (const box of boxes.filter(({ type }) => type === 'trun')) {
        const list = await contentOf(scanner, box, scanner.isOversize ? OVERSIZE_FRAGMENTS.bytes : Infinity);
        const field = flaggedFields(list, 8);
        const shift = field(0x1);
        if (shift !== undefined) offset = base + (shift | 0);
        const headBytes = 8 + (shift === undefined ? 0 : 4) + (field(0x4) === undefined ? 0 : 4);
        const entryBytes = 4 * ENTRY_FIELDS.filter((flag) => list.u32(0) & flag).length;
        const room = Math.max(0, Math.floor((list.bytes.length - headBytes) / entryBytes));
        const [entries, count] = entryBytes > 0 ? [Math.min(list.u32(4), room), 1] : [1, list.u32(4)];
        for (let entry = 1; entry <= entries; entry++) {
          const [ticks, bytes] = [field(0x100) ?? usualTicks, field(0x200) ?? usualBytes];
          field(0x400);
          field(0x800);
          if (id === track.id) take(offset < 0 ? NOWHERE : offset, count, bytes, ticks, sampleEntry);
          offset += count * bytes;
          if (entry % RUNS_PER_STEP === 0) await scanner.pace.step(0);
        }
      }
    }
  }
}
