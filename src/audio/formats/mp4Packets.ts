import type { ByteReader } from './byteReader';
import type { HeaderScanner } from './headerScanner';
import { boxesIn, contentOf, descend, entryCount, ofType, type Mp4Box } from './mp4Boxes';
import type { AudioTrack } from './mp4Track';

/** Packets of one size and duration that lie back to back. With uncompressed sound, each frame is a packet. */
export interface Run {
  offset: number;
  count: number;
  bytes: number;
  ticks: number;
}

export interface Packets {
  /** Those that are in the file, up to the first that is not. */
  runs: Run[];
  /** The duration of that one and all after it. */
  missingTicks: number;
  /** False if there were more than was asked for. */
  isWhole: boolean;
}

/** Takes the next packets, and says whether more are wanted. */
type PacketSink = (offset: number, count: number, bytes: number, ticks: number) => boolean;

const RUNS_PER_STEP = 2048;
/** The longest table entry: a fragment's duration, size, flags and composition offset. */
const ENTRY_BYTES = 16;
const TABLE_HEAD_BYTES = 32;

/** Old QuickTime files state 1 as the size of an uncompressed frame, and leave the true one to the sample entry. */
function frameBytes({ sampleEntry }: AudioTrack): number {
  if (sampleEntry.u16(16) === 1) return sampleEntry.u32(44);
  const isLinear = ['twos', 'sowt'].includes(sampleEntry.tag(4));
  return sampleEntry.u16(24) * (isLinear ? sampleEntry.u16(26) >> 3 : 1);
}

/** An entry of `stsz`, or of `stz2`, whose entries have 4, 8 or 16 bits. */
function sizeAt(sizes: ByteReader, bits: number, index: number): number {
  const at = 12 + Math.floor((index * bits) / 8);
  if (bits === 32) return sizes.u32(at);
  if (bits === 4) return (sizes.u8(at) >> (index % 2 ? 0 : 4)) & 15;
  return bits === 16 ? sizes.u16(at) : sizes.u8(at);
}

/** Four tables place the packets: where each chunk of them lies, how many it has, their sizes, their durations. */
async function readTables(
  scanner: HeaderScanner,
  track: AudioTrack,
  most: number,
  take: PacketSink,
): Promise<void> {
  const table = (...types: string[]): Promise<ByteReader> =>
    contentOf(scanner, ofType(track.tables, ...types), TABLE_HEAD_BYTES + ENTRY_BYTES * most);
  const [times, groups] = [await table('stts'), await table('stsc')];
  const [sizes, chunks] = [await table('stsz', 'stz2'), await table('stco', 'co64')];
  const isWide = ofType(track.tables, 'stco', 'co64')?.type === 'co64';
  const isCompact = ofType(track.tables, 'stsz', 'stz2')?.type === 'stz2';
  const sizeBits = isCompact ? sizes.u8(7) || 8 : 32;
  const commonSize = isCompact ? 0 : sizes.u32(4) === 1 ? frameBytes(track) : sizes.u32(4);
  const total = commonSize ? sizes.u32(8) : entryCount(sizes, 12, sizeBits / 8);
  const [timeCount, groupCount] = [entryCount(times, 8, 8), entryCount(groups, 8, 12)];
  const chunkCount = entryCount(chunks, 8, isWide ? 8 : 4);

  let [packet, group, time, timeLeft, ticks, steps] = [0, 0, 0, 0, 0, 0];
  for (let chunk = 0; chunk < chunkCount && packet < total; chunk++) {
    // Groups number their first chunk from 1.
    while (group + 1 < groupCount && groups.u32(20 + 12 * group) <= chunk + 1) group++;
    let offset = track.origin + (isWide ? chunks.u64(8 + 8 * chunk) : chunks.u32(8 + 4 * chunk));
    for (const end = Math.min(total, packet + groups.u32(12 + 12 * group)); packet < end;) {
      for (; timeLeft === 0; time++) {
        timeLeft = time < timeCount ? times.u32(8 + 8 * time) : Infinity;
        ticks = time < timeCount ? times.u32(12 + 8 * time) : 0;
      }
      const count = commonSize ? Math.min(end - packet, timeLeft) : 1;
      const bytes = commonSize || sizeAt(sizes, sizeBits, packet);
      if (!take(offset, count, bytes, ticks)) return;
      offset += count * bytes;
      packet += count;
      timeLeft -= count;
      if (++steps % RUNS_PER_STEP === 0) await scanner.pace.step(0);
    }
  }
}

/** Reads in turn the fields that a box has only if a bit of its flags says so. */
function flaggedFields(box: ByteReader, from: number): (flag: number, width?: 4 | 8) => number | undefined {
  const flags = box.u32(0);
  let at = from;
  return (flag, width = 4) => {
    if (!(flags & flag)) return undefined;
    at += width;
    return width === 8 ? box.u64(at - 8) : box.u32(at - 4);
  };
}

/** Each track's duration and size for the packets of fragments that state none. */
async function readDefaults(scanner: HeaderScanner, movie: Mp4Box): Promise<Map<number, [number, number]>> {
  const defaults = new Map<number, [number, number]>();
  for (const box of await boxesIn(scanner, await descend(scanner, movie, 'mvex'), ['trex'])) {
    const trex = await contentOf(scanner, box, 20);
    defaults.set(trex.u32(4), [trex.u32(12), trex.u32(16)]);
  }
  return defaults;
}

/** The flags are those of ISO/IEC 14496-12, sections 8.8.7 and 8.8.8. */
async function readFragments(
  scanner: HeaderScanner,
  track: AudioTrack,
  most: number,
  take: PacketSink,
): Promise<void> {
  const defaults = await readDefaults(scanner, track.movie);
  for (const fragment of track.fragments) {
    // Unless told otherwise, a track's packets follow those of the track before, so all are stepped through.
    let offset = fragment.offset;
    for (const part of await boxesIn(scanner, fragment, ['traf'])) {
      const boxes = await boxesIn(scanner, part, ['tfhd', 'trun'], most);
      const header = await contentOf(scanner, ofType(boxes, 'tfhd'), 32);
      const [id, stated] = [header.u32(4), flaggedFields(header, 8)];
      const statedBase = stated(0x1, 8);
      const impliedBase = header.u32(0) & 0x2_0000 ? fragment.offset : offset;
      const base = statedBase === undefined ? impliedBase : track.origin + statedBase;
      stated(0x2);
      const usualTicks = stated(0x8) ?? defaults.get(id)?.[0] ?? 0;
      const usualBytes = stated(0x10) ?? defaults.get(id)?.[1] ?? 0;
      offset = base;

      for (const box of boxes.filter(({ type }) => type === 'trun')) {
        const list = await contentOf(scanner, box, TABLE_HEAD_BYTES + ENTRY_BYTES * most);
        const field = flaggedFields(list, 8);
        const shift = field(0x1);
        if (shift !== undefined) offset = base + (shift | 0);
        field(0x4);
        const hasEntries = (list.u32(0) & 0xf00) !== 0;
        const entries = hasEntries ? Math.min(list.u32(4), list.bytes.length / 4) : 1;
        const count = hasEntries ? 1 : list.u32(4);
        for (let entry = 1; entry <= entries; entry++) {
          const [ticks, bytes] = [field(0x100) ?? usualTicks, field(0x200) ?? usualBytes];
          field(0x400);
          field(0x800);
          if (id === track.id && !take(offset, count, bytes, ticks)) return;
          offset += count * bytes;
          if (entry % RUNS_PER_STEP === 0) await scanner.pace.step(0);
        }
      }
    }
  }
}

/** The track's packets in playing order, from its tables and then its fragments, up to `most` runs of them. */
export async function readPackets(scanner: HeaderScanner, track: AudioTrack, most: number): Promise<Packets> {
  const packets: Packets = { runs: [], missingTicks: 0, isWhole: true };
  const { runs } = packets;
  let [taken, isCut] = [0, false];
  const take: PacketSink = (offset, count, bytes, statedTicks) => {
    packets.isWhole = ++taken <= most;
    // No packet holds a second of sound. Such a duration takes in a pause, or a late start.
    const ticks = statedTicks > track.ticksPerSecond ? (runs[runs.length - 1]?.ticks ?? 0) : statedTicks;
    if (!packets.isWhole || bytes === 0) return packets.isWhole;
    const present = isCut
      ? 0
      : Math.min(count, Math.max(0, Math.floor((scanner.source.size - offset) / bytes)));
    if (present > 0) runs.push({ offset, count: present, bytes, ticks });
    isCut ||= present < count;
    packets.missingTicks += (count - present) * ticks;
    return true;
  };
  await readTables(scanner, track, most, take);
  if (packets.isWhole && track.fragments.length > 0) await readFragments(scanner, track, most, take);
  return packets;
}

export function sumOver(runs: readonly Run[], field?: 'bytes' | 'ticks'): number {
  return runs.reduce((sum, run) => sum + run.count * (field ? run[field] : 1), 0);
}

/** The packets that sound between two times, and the time at which the first of them starts. */
export function packetsBetween(
  runs: readonly Run[],
  from: number,
  to: number,
): { runs: Run[]; start: number } {
  const found = { runs: [] as Run[], start: 0 };
  for (let index = 0, time = 0; index < runs.length && time < to; index++) {
    const { offset, count, bytes, ticks } = runs[index];
    const first = time >= from ? 0 : Math.floor((from - time) / ticks);
    const end = Math.min(count, Math.ceil((to - time) / ticks));
    if (first < end) {
      if (found.runs.length === 0) found.start = time + first * ticks;
      found.runs.push({ offset: offset + first * bytes, count: end - first, bytes, ticks });
    }
    time += count * ticks;
  }
  return found;
}
