import type { HeaderScanner } from './headerScanner';
import { undecodable } from './m4aDecoder';
import { boxesIn, contentOf, descend, entryCount } from './mp4Boxes';
import type { AudioTrack } from './mp4Track';

/** A stretch of a track that plays, in the track's ticks. It may reach past the track's end. */
export interface TickSpan {
  from: number;
  to: number;
}

export const WHOLE_TRACK: TickSpan = { from: 0, to: Infinity };

/** Each span costs a run of the decoder. */
const MOST_SPANS = 100;
const MOST_LIST_BYTES = 64 * 1024;
/** A blank word, then the priming, the padding and the length between them, in hexadecimal. */
const GAPLESS_TAG = /iTunSMPB[^]*? [\dA-F]{8} ([\dA-F]{8}) ([\dA-F]{8}) ([\dA-F]{16})/i;
/** A writer may count the last packet whole, or without its padding. */
const LONGEST_PACKET_TICKS = 4096;

async function readEdits(scanner: HeaderScanner, track: AudioTrack): Promise<TickSpan[]> {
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
  return spans.length > MOST_SPANS ? undecodable() : spans;
}

/** Apple's encoders declare priming and padding in a tag, not in an edit list. */
async function readGaplessTag(
  scanner: HeaderScanner,
  track: AudioTrack,
  ticks: number,
): Promise<TickSpan | null> {
  const meta = await descend(scanner, track.movie, 'udta', 'meta');
  // The tags' parent starts with a version, unlike other boxes that hold boxes.
  const tags = await descend(scanner, meta && { ...meta, start: meta.start + 4 }, 'ilst');
  for (const tag of await boxesIn(scanner, tags, ['----'])) {
    const text = Reflect.apply(String.fromCharCode, null, (await contentOf(scanner, tag, 256)).bytes);
    const [priming, padding, length] = (GAPLESS_TAG.exec(text)?.slice(1) ?? []).map((hex) =>
      parseInt(hex, 16),
    );
    // Converters copy the tag over to sound that it does not describe.
    if (length > 0 && Math.abs(priming + length + padding - ticks) <= LONGEST_PACKET_TICKS)
      return { from: priming, to: priming + length };
  }
  return null;
}

/** What plays of a track that lasts `ticks`, in order: no priming, no padding, nothing that was trimmed away. */
export async function readSpans(
  scanner: HeaderScanner,
  track: AudioTrack,
  ticks: number,
): Promise<TickSpan[]> {
  const [first = WHOLE_TRACK, ...rest] = await readEdits(scanner, track);
  if (rest.length > 0) return [first, ...rest];
  // A list that was written before the fragments covers only the part that came before them.
  const isOutgrown = track.fragments.length > 0 && track.statedTicks < ticks && track.statedTicks > 0;
  const span = isOutgrown ? { ...first, to: Infinity } : first;
  const gapless = span.from === 0 && (await readGaplessTag(scanner, track, ticks));
  return [gapless ? { from: gapless.from, to: Math.min(gapless.to, gapless.from + span.to) } : span];
}
