import type { ByteReader } from '../byteReader';
import { badIndex, contentOf, entryCount, ofType } from './boxes';
import { NOWHERE, RUNS_PER_STEP, UNREAD, type PacketSink } from './packetSink';
import { frameBytes } from './sampleEntry';
import type { AudioTrack } from './track';

const TABLE_HEAD_BYTES = 12;

/** An entry of `stsz`, or of `stz2`, whose entries have 4, 8 or 16 bits. */
function sizeAt(sizes: ByteReader, bits: number, index: number): number {
  const at = 12 + Math.floor((index * bits) / 8);
  if (bits === 32) return sizes.u32(at);
  if (bits === 4) return (sizes.u8(at) >> (index % 2 ? 0 : 4)) & 15;
  return bits === 16 ? sizes.u16(at) : sizes.u8(at);
}

/** Whether the file reaches as far as the last chunk that the tables list. */
export async function holdsLastChunk({ scanner, tables, origin }: AudioTrack): Promise<boolean> {
  const chunks = ofType(tables, 'stco', 'co64');
  if (!chunks) return true;
  const tail = await scanner.read(chunks.end - 8, 8, 'big');
  return origin + (chunks.type === 'co64' ? tail.u64(0) : tail.u32(4)) < scanner.source.size;
}

/**
 * Packets are stored in chunks. Four tables give each chunk's offset (`stco`), its number of packets (`stsc`), and
 * their sizes (`stsz`) and durations (`stts`). Only `most` entries of each are read; later packets are just counted.
 */
export async function readTables(track: AudioTrack, most: number, take: PacketSink): Promise<void> {
  const { scanner } = track;
  const table = async (entryBytes: number, ...types: string[]): Promise<[ByteReader, boolean]> => {
    const box = ofType(track.tables, ...types);
    const content = await contentOf(scanner, box, TABLE_HEAD_BYTES + entryBytes * most);
    return [content, !box || content.has(box.end - box.start)];
  };
  const [times, hasAllTimes] = await table(8, 'stts');
  const [groups] = await table(12, 'stsc');
  const isWide = ofType(track.tables, 'stco', 'co64')?.type === 'co64';
  const [sizes, hasAllSizes] = await table(4, 'stsz', 'stz2');
  const [chunks, hasAllChunks] = await table(isWide ? 8 : 4, 'stco', 'co64');
  const isCompact = ofType(track.tables, 'stsz', 'stz2')?.type === 'stz2';
  const sizeBits = isCompact ? sizes.u8(7) || 8 : 32;
  const commonSize = isCompact ? 0 : sizes.u32(4) === 1 ? frameBytes(track.entries[0]) : sizes.u32(4);
  const total = sizes.u32(8);
  const sized = commonSize ? total : entryCount(sizes, 12, sizeBits / 8);
  const [timeCount, groupCount] = [entryCount(times, 8, 8), entryCount(groups, 8, 12)];
  const chunkCount = entryCount(chunks, 8, isWide ? 8 : 4);

  let [packet, group, time, timeLeft, ticks, ticksLeft, steps] = [0, 0, 0, 0, 0, track.statedTicks, 0];
  /** Hands `take` up to `wanted` packets, stopping where the duration changes. Returns how many it dealt with. */
  function pass(offset: number, wanted: number, bytes: number): number {
    for (; timeLeft === 0 && time < timeCount; time++)
      [timeLeft, ticks] = [times.u32(8 + 8 * time), times.u32(12 + 8 * time)];
    if (timeLeft === 0) {
      // Packets with neither a position nor a duration do not exist: the stated count is too high.
      if (offset === NOWHERE) return wanted;
      [timeLeft, ticks] = [wanted, hasAllTimes ? 0 : Math.max(0, ticksLeft) / (total - packet)];
    }
    const count = Math.min(wanted, timeLeft);
    take(offset, count, bytes, ticks, groups.u32(16 + 12 * group));
    timeLeft -= count;
    ticksLeft -= count * ticks;
    return count;
  }

  for (let chunk = 0; chunk < chunkCount && packet < sized; chunk++) {
    // Each `stsc` entry covers a group of chunks, and gives the number of its first one, counted from 1.
    while (group + 1 < groupCount && groups.u32(20 + 12 * group) <= chunk + 1) group++;
    let offset = track.origin + (isWide ? chunks.u64(8 + 8 * chunk) : chunks.u32(8 + 4 * chunk));
    for (const end = Math.min(sized, packet + groups.u32(12 + 12 * group)); packet < end;) {
      const bytes = commonSize || sizeAt(sizes, sizeBits, packet);
      const count = pass(offset, commonSize ? end - packet : 1, bytes);
      offset += count * bytes;
      packet += count;
      if (++steps % RUNS_PER_STEP === 0) await scanner.pace.step(0);
    }
  }
  if (packet === 0 && track.fragments.length === 0 && (total > 0 || times.u32(8) > 0)) badIndex();
  while (packet < total) {
    packet += pass(hasAllSizes && hasAllChunks ? NOWHERE : UNREAD, total - packet, 1);
    if (++steps % RUNS_PER_STEP === 0) await scanner.pace.step(0);
  }
}
