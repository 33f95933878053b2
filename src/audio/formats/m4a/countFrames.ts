// Counts the frames in a track's packets. Recorders' clocks are unreliable, so lengths and places come from this count.
import type { FrameSpan } from '../../pcm';
import type { ByteReader } from '../byteReader';
import { badIndex } from './boxes';
import { packetCodec, type PacketCodec } from './packetCodecs';
import { sumOver, type Run } from './packets';
import { isSameFormat, statedFormat } from './sampleEntry';
import type { AudioTrack } from './track';

/** A track whose packets have been counted. Positions are in frames at the codec's rate, from the first packet. */
export interface Mp4Sound {
  track: AudioTrack;
  entry: ByteReader;
  codec: PacketCodec;
  runs: Run[];
  /** The frames that are in the format of `entry`. A track that changes its format has others before or after. */
  ownFormat: FrameSpan;
  /** The end of the last packet that is really in the file, its padding included. */
  heldEnd: number;
  /** The end of the last packet that the index lists, in the file or not, less its padding. */
  declaredEnd: number;
}

/** How many packets are read to learn their length. Later ones are assumed to be as long as the last of these. */
const MOST_PACKETS_OPENED = 1500;
export const PROBED_PACKETS = 16;
const PACKET_HEAD_BYTES = 8;

async function countByCodec({ scanner }: AudioTrack, runs: Run[], codec: PacketCodec): Promise<void> {
  const { byContent } = codec;
  let left = scanner.isOversize ? PROBED_PACKETS : MOST_PACKETS_OPENED;
  let usual = codec.frames;
  for (const run of runs) {
    if (run.bytes === 0) continue;
    run.frames = usual;
    if (byContent && left-- > 0 && run.place === 'known' && run.bytes <= byContent.mostBytes) {
      const head = await scanner.read(run.offset, Math.min(run.bytes, PACKET_HEAD_BYTES), 'big');
      run.frames = byContent.framesIn(head);
      usual = run.frames || usual;
      await scanner.pace.step(0);
    }
  }
}

/** For a codec that is not known here, a packet's duration on the clock is the only measure of its frames. */
function countByClock(runs: Run[], ticksPerSecond: number): PacketCodec {
  // A duration of over a second includes a pause or a late start, unless the track's packets are all about that long.
  const longest = Math.max(ticksPerSecond, (2 * sumOver(runs, 'ticks')) / sumOver(runs));
  let frames = 0;
  for (const run of runs) {
    if (run.ticks <= longest) frames = run.ticks;
    if (run.bytes > 0) run.frames = frames;
  }
  return { rate: ticksPerSecond, frames, isUnpadded: true };
}

/** The frames of padding in the last packet. A writer declares them by giving it a shorter duration than all others. */
function paddingOf(runs: readonly Run[], framesPerTick: number): number {
  const last = runs[runs.length - 1];
  const isShortest = runs.every((run) => run === last || run.frames === 0 || run.ticks > last.ticks);
  const padding = last.frames - last.ticks * framesPerTick;
  // A duration of 0 means that the writer did not know, and less than a tick is rounding.
  return isShortest && last.count === 1 && last.ticks > 0 && padding >= framesPerTick ? padding : 0;
}

/** Fills in `frames` on each run. If the track changes its format, the one that plays at `startTicks` is used. */
export async function countSound(track: AudioTrack, runs: Run[], startTicks: number): Promise<Mp4Sound> {
  let ticks = 0;
  const sounding = runs.findIndex((run) => (ticks += run.count * run.ticks) > startTicks);
  const first = Math.max(0, sounding);
  const entry = track.entries[runs[first].entry] ?? badIndex();
  const known = packetCodec(entry, statedFormat(entry, track).sampleRate);
  if (known) await countByCodec(track, runs, known);
  const codec = known ?? countByClock(runs, track.ticksPerSecond);

  const padding = paddingOf(runs, codec.rate / track.ticksPerSecond);
  const declaredEnd = sumOver(runs, 'frames') - padding;
  if (declaredEnd === 0 && !known) badIndex();
  if (codec.isUnpadded) runs[runs.length - 1].frames -= Math.floor(padding);

  const isOwn = track.entries.map((other) => isSameFormat(entry, other));
  const ownFormat = { from: 0, to: Infinity };
  let [frame, heldEnd] = [0, 0];
  runs.forEach((run, at) => {
    if (!isOwn[run.entry] && at > first) ownFormat.to = Math.min(ownFormat.to, frame);
    frame += run.count * run.frames;
    if (!isOwn[run.entry] && at < first) ownFormat.from = frame;
    if (run.place !== 'missing') heldEnd = frame;
  });
  return { track, entry, codec, runs, ownFormat, heldEnd, declaredEnd };
}

/** The frames in this many ticks, if the clock ran true. */
export function framesByClock({ track, codec }: Mp4Sound, ticks: number): number {
  return (ticks * codec.rate) / track.ticksPerSecond;
}

/** Turns ticks into a frame: finds the packet that plays at that time, and adds up the frames before it. */
export function frameAt(sound: Mp4Sound, time: number): number {
  let [left, frame] = [time, 0];
  for (const { count, ticks, frames } of sound.runs) {
    if (left < count * ticks) {
      const whole = Math.floor(left / ticks);
      const start = frame + whole * frames;
      const length = Math.min(frames, sound.declaredEnd - start);
      // If the packet holds more sound than its duration, spread it evenly. If it holds less, a pause follows it.
      const squeeze = Math.max(1, length / framesByClock(sound, ticks));
      return start + Math.min(length, framesByClock(sound, left - whole * ticks) * squeeze);
    }
    left -= count * ticks;
    frame += count * frames;
  }
  return sound.declaredEnd;
}

/** The packets that hold any of these frames, and the frame at which the first of them starts. */
export function packetsIn({ runs }: Mp4Sound, { from, to }: FrameSpan): { runs: Run[]; start: number } {
  const found = { runs: [] as Run[], start: 0 };
  for (let index = 0, frame = 0; index < runs.length && frame < to; index++) {
    const { offset, count, bytes, frames } = runs[index];
    if (frames === 0) continue;
    const first = Math.max(0, Math.floor((from - frame) / frames));
    const end = Math.min(count, Math.ceil((to - frame) / frames));
    if (first < end) {
      if (found.runs.length === 0) found.start = frame + first * frames;
      found.runs.push({ ...runs[index], offset: offset + first * bytes, count: end - first });
    }
    frame += count * frames;
  }
  return found;
}
