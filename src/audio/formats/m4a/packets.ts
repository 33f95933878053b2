import { clamp } from '../../pcm';
import { boxesIn } from './boxes';
import { readFragments } from './fragments';
import { UNREAD, type PacketSink } from './packetSink';
import { holdsLastChunk, readTables } from './sampleTables';
import type { AudioTrack } from './track';

/** Packets of one size and duration that lie back to back. With uncompressed sound, each frame is a packet. */
export interface Run {
  /** `unread`: their part of the tables was not read. `missing`: the file ends at or before them. */
  place: 'known' | 'unread' | 'missing';
  offset: number;
  count: number;
  /** Which of the track's sample entries describes them. */
  entry: number;
  /** Each packet's size, duration on the track's clock, and frames. `frames` is 0 until `countSound` fills it in. */
  bytes: number;
  ticks: number;
  frames: number;
}

/** Over two hours of AAC, and few enough to hold in memory. */
const MOST_RUNS = 400_000;
/** For a file over the size limit: enough to measure exactly a recording that is within the other limits. */
const MOST_OVERSIZE_RUNS = 2048;
/** Extra runs past `MOST_RUNS`, which record only the durations of the remaining packets. */
const MOST_UNREAD_RUNS = 64;
const MOST_MEDIA_BOXES = 16;

/** The track's packets in playing order, from its tables and then its fragments, and whether all were counted. */
export async function readPackets(track: AudioTrack): Promise<{ runs: Run[]; isWhole: boolean }> {
  const { source, isOversize } = track.scanner;
  const runs: Run[] = [];
  function add(run: Run): void {
    const { count, bytes, ticks } = run;
    if (count === 0) return;
    if (runs.length >= MOST_RUNS && run.place === 'known') run.place = 'unread';
    const last = runs[runs.length - 1];
    if (runs.length < MOST_RUNS + MOST_UNREAD_RUNS || last.place !== run.place) runs.push(run);
    else if (bytes > 0) {
      // With no room left, packets are only counted, at their mean duration.
      last.ticks = (last.count * last.ticks + count * ticks) / (last.count + count);
      last.count += count;
      last.bytes = bytes;
    }
  }

  let isCut = false;
  const take: PacketSink = (offset, count, bytes, ticks, statedEntry) => {
    // If there is only one sample entry, use it whatever number is stated, since writers get that wrong.
    const entry = track.entries.length === 1 && statedEntry < Infinity ? 0 : statedEntry - 1;
    const fitting = bytes > 0 ? Math.floor((source.size - offset) / bytes) : count;
    const present = isCut ? 0 : clamp(fitting, 0, count);
    isCut ||= present < count;
    const place = offset === UNREAD ? 'unread' : 'known';
    add({ place, offset, count: present, entry, bytes, ticks, frames: 0 });
    add({ place: 'missing', offset, count: count - present, entry, bytes, ticks, frames: 0 });
  };
  await readTables(track, isOversize ? MOST_OVERSIZE_RUNS : MOST_RUNS, take);
  await readFragments(track, MOST_RUNS, take);

  // The unread packets of an oversize file count towards its length only if they must be there, and in the same format.
  const isInDoubt =
    isOversize &&
    runs.some(({ place }) => place === 'unread') &&
    (track.entries.length > 1 || !(await holdsLastChunk(track)));
  return { runs, isWhole: track.hasAllFragments && !isInDoubt };
}

/** Whether the tables put a packet outside the boxes that hold the file's media. */
export async function isAstray({ scanner, origin }: AudioTrack, runs: readonly Run[]): Promise<boolean> {
  const file = { start: origin, end: scanner.source.size };
  const media = await boxesIn(scanner, file, ['mdat'], MOST_MEDIA_BOXES);
  // Nothing is proved by a file that was cut short, or by only some of its boxes.
  if (media.length === 0 || media.length === MOST_MEDIA_BOXES || media.some(({ isCut }) => isCut))
    return false;
  return runs.some(
    ({ offset, bytes }) => !media.some(({ start, end }) => offset >= start && offset + bytes <= end),
  );
}

export function sumOver(runs: readonly Run[], field?: 'bytes' | 'ticks' | 'frames'): number {
  return runs.reduce((sum, run) => sum + run.count * (field ? run[field] : 1), 0);
}
