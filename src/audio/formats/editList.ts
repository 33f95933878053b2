import type { FrameSpan } from '../pcm';
import type { HeaderScanner } from './headerScanner';
import { M4A_FRAME_SLACK } from './m4aDecoder';
import { badIndex, boxesIn, contentOf, descend, entryCount } from './mp4Boxes';
import { frameAt, framesByClock, type Mp4Sound } from './mp4Sound';
import type { AudioTrack } from './mp4Track';

/** A stretch of a track that plays, in the track's ticks. It may reach past the track's end. */
export interface TickSpan {
  from: number;
  to: number;
}

/** Each span costs a run of the decoder. */
const MOST_SPANS = 100;
const MOST_LIST_BYTES = 64 * 1024;
/** A blank word, then the priming, the padding and the length between them, in hexadecimal. */
const GAPLESS_TAG = /iTunSMPB[^]*? [\dA-F]{8} ([\dA-F]{8}) ([\dA-F]{8}) ([\dA-F]{16})/i;
/** A writer may count the last packet whole, or without its padding. */
const LONGEST_PACKET_FRAMES = 4096;

/** What the edit list plays of a track that lasts `ticks`, in order. With no list, all of it. */
export async function readEdits(
  scanner: HeaderScanner,
  track: AudioTrack,
  ticks: number,
): Promise<TickSpan[]> {
  const list = await contentOf(scanner, track.editList, MOST_LIST_BYTES);
  const isWide = list.u8(0) === 1;
  const [timeBytes, entryBytes] = isWide ? [8, 20] : [4, 12];
  const timeAt = (at: number): number => (isWide ? list.u64(at) : list.u32(at));
  // An edit's length is on the movie's clock, and its start on the track's.
  const ticksPerMovieTick = track.ticksPerSecond / track.movieTicksPerSecond;
  const count = track.movieTicksPerSecond > 0 ? entryCount(list, 8, entryBytes) : 0;
  const spans: TickSpan[] = [];
  for (let edit = 0, at = 8; edit < count; edit++, at += entryBytes) {
    // A negative start marks a wait on the time line, in which nothing plays.
    if (list.u8(at + timeBytes) & 0x80) continue;
    const [length, from] = [timeAt(at), timeAt(at + timeBytes)];
    // A streaming writer cannot know its last edit's length, and states 0.
    const to = length === 0 && edit === count - 1 ? Infinity : from + Math.round(length * ticksPerMovieTick);
    const last = spans[spans.length - 1];
    if (last?.to === from) last.to = to;
    else if (to > from) spans.push({ from, to });
  }
  if (spans.length > MOST_SPANS) badIndex();
  // A list that was written before the fragments covers only the part that came before them.
  const isOutgrown = track.fragments.length > 0 && track.statedTicks < ticks && track.statedTicks > 0;
  return spans.length > (isOutgrown ? 1 : 0) ? spans : [{ from: spans[0]?.from ?? 0, to: Infinity }];
}

/** Apple's encoders declare priming and padding in a tag, not in an edit list. */
async function readGaplessTag(
  scanner: HeaderScanner,
  { track, codec, declaredEnd }: Mp4Sound,
): Promise<FrameSpan | null> {
  // A writer whose clock runs at HE-AAC's full rate counts at that rate.
  const scale = track.ticksPerSecond === 2 * codec.rate ? 2 : 1;
  const meta = await descend(scanner, track.movie, 'udta', 'meta');
  // The tags' parent starts with a version, unlike other boxes that hold boxes.
  const tags = await descend(scanner, meta && { ...meta, start: meta.start + 4 }, 'ilst');
  for (const tag of await boxesIn(scanner, tags, ['----'])) {
    const text = Reflect.apply(String.fromCharCode, null, (await contentOf(scanner, tag, 256)).bytes);
    const [priming, padding, length] = (GAPLESS_TAG.exec(text)?.slice(1) ?? []).map((hex) =>
      parseInt(hex, 16),
    );
    // Converters copy the tag over to sound that it does not describe.
    if (length > 0 && Math.abs((priming + length + padding) / scale - declaredEnd) <= LONGEST_PACKET_FRAMES)
      return { from: priming / scale, to: (priming + length) / scale };
  }
  return null;
}

/** The frames that play, in order: no priming, no padding, nothing that was trimmed away. */
export async function spansPlayed(
  scanner: HeaderScanner,
  sound: Mp4Sound,
  edits: readonly TickSpan[],
): Promise<FrameSpan[]> {
  const [first, ...rest] = edits.map(({ from, to }) => ({
    from: frameAt(sound, from),
    to: frameAt(sound, to),
  }));
  // A start this early is the encoder's count of its priming, and was never read off the clock.
  const priming = framesByClock(sound, edits[0].from);
  if (priming <= M4A_FRAME_SLACK) first.from = Math.max(priming, sound.codec.priming ?? 0);
  const gapless = first.from === 0 && rest.length === 0 && (await readGaplessTag(scanner, sound));
  const { from, to } = gapless
    ? { from: gapless.from, to: Math.min(gapless.to, gapless.from + first.to, sound.declaredEnd) }
    : first;
  return [{ from, to: Math.max(from, to) }, ...rest];
}
