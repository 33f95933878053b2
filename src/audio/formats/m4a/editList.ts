import type { FrameSpan } from '../../pcm';
import { boxesIn, contentOf, descend, entryCount } from './boxes';
import { frameAt, framesByClock, type Mp4Sound } from './countFrames';
import { M4A_FRAME_SLACK } from './decoder';
import type { AudioTrack } from './track';

/** A stretch of a track that plays, in the track's ticks. It may reach past the track's end. */
export interface TickSpan {
  from: number;
  to: number;
}

/** Each span is decoded separately, so their number is limited. `readEdits` stops at one more than this. */
export const MOST_SPANS = 100;
const NORMAL_SPEED = 0x1_0000;
const MOST_LIST_BYTES = 64 * 1024;
/** The tag's text: an unused field, then the priming, the padding and the length between them, in hexadecimal. */
const GAPLESS_TAG = /iTunSMPB[^]*? [\dA-F]{8} ([\dA-F]{8}) ([\dA-F]{8}) ([\dA-F]{16})/i;
/** The tag's total may be off by one packet, since writers differ on whether it includes the last one's padding. */
const LONGEST_PACKET_FRAMES = 4096;

/**
 * What the edit list plays of a track that lasts `ticks`, in order. With no list, all of it.
 * `ignoresSpeed` reads the list as versions up to 1.2 did, which made the sound of a slow-motion edit repeat.
 */
export async function readEdits(track: AudioTrack, ticks: number, ignoresSpeed = false): Promise<TickSpan[]> {
  const list = await contentOf(track.scanner, track.editList, MOST_LIST_BYTES);
  const isWide = list.u8(0) === 1;
  const [timeBytes, entryBytes] = isWide ? [8, 20] : [4, 12];
  const timeAt = (at: number): number => (isWide ? list.u64(at) : list.u32(at));
  // An edit's length is on the movie's clock, and its start on the track's.
  const ticksPerMovieTick = track.ticksPerSecond / track.movieTicksPerSecond;
  const count = track.movieTicksPerSecond > 0 ? entryCount(list, 8, entryBytes) : 0;
  const spans: TickSpan[] = [];
  let rounding = 0;
  for (let edit = 0, at = 8; edit < count && spans.length <= MOST_SPANS; edit++, at += entryBytes) {
    // A negative start marks an empty edit: a wait in which nothing plays.
    if (list.u8(at + timeBytes) & 0x80) continue;
    const [length, from] = [timeAt(at) * ticksPerMovieTick, timeAt(at + timeBytes)];
    // A speed of 0 is a freeze frame, but in a list of one edit it is a field that the writer left unset.
    const stated = list.u32(at + 2 * timeBytes) | 0;
    const speed = ignoresSpeed || (count === 1 && stated <= 1) ? 1 : stated / NORMAL_SPEED;
    // A streaming writer cannot know its last edit's length, and states 0.
    const to = length === 0 && edit === count - 1 ? Infinity : from + Math.round(length * speed);
    const last = spans[spans.length - 1];
    if (last && Math.abs(last.to - from) <= rounding) last.to = to;
    else if (to > from) spans.push({ from, to });
    // The length and the speed are both rounded, so the next edit may seem to start this far from this one's end.
    rounding = speed === 1 ? 0 : ticksPerMovieTick * speed + length / NORMAL_SPEED;
  }
  // If fragments were added after the header was written, a single edit ends too soon. Keep only its start.
  const isOutgrown = track.fragments.length > 0 && track.statedTicks < ticks && track.statedTicks > 0;
  return spans.length > (isOutgrown ? 1 : 0) ? spans : [{ from: spans[0]?.from ?? 0, to: Infinity }];
}

/** Apple's encoders declare priming and padding in a tag, not in an edit list. */
async function readGaplessTag({ track, codec, declaredEnd }: Mp4Sound): Promise<FrameSpan | null> {
  const { scanner } = track;
  // If the clock runs at HE-AAC's full rate, twice the codec's, the tag counts frames at that rate too.
  const scale = track.ticksPerSecond === 2 * codec.rate ? 2 : 1;
  const meta = await descend(scanner, track.movie, 'udta', 'meta');
  // Unlike other parents, `meta` has a 4-byte version before its children.
  const tags = await descend(scanner, meta && { ...meta, start: meta.start + 4 }, 'ilst');
  for (const tag of await boxesIn(scanner, tags, ['----'])) {
    const text = Reflect.apply(String.fromCharCode, null, (await contentOf(scanner, tag, 256)).bytes);
    const fields = GAPLESS_TAG.exec(text)?.slice(1) ?? [];
    const [priming, padding, length] = fields.map((hex) => parseInt(hex, 16));
    // Converters copy the tag into files that it no longer describes, so trust it only if its total fits the track.
    if (length > 0 && Math.abs((priming + length + padding) / scale - declaredEnd) <= LONGEST_PACKET_FRAMES)
      return { from: priming / scale, to: (priming + length) / scale };
  }
  return null;
}

/** The frames that play, in order: no priming, no padding, nothing that was trimmed away. */
export async function spansPlayed(sound: Mp4Sound, edits: readonly TickSpan[]): Promise<FrameSpan[]> {
  const [first, ...rest] = edits.map(({ from, to }) => ({
    from: frameAt(sound, from),
    to: frameAt(sound, to),
  }));
  // An edit that starts this early only skips the priming. That is an exact count of frames, even if the clock drifts.
  const priming = framesByClock(sound, edits[0].from);
  if (priming <= M4A_FRAME_SLACK) first.from = Math.max(priming, sound.codec.priming ?? 0);
  const gapless = first.from === 0 && rest.length === 0 && (await readGaplessTag(sound));
  const { from, to } = gapless
    ? { from: gapless.from, to: Math.min(gapless.to, gapless.from + first.to, sound.declaredEnd) }
    : first;
  return [{ from, to: Math.max(from, to) }, ...rest];
}

/** The spans in order, cut off at the first frame that lies outside `bounds`. */
export function whileInside(spans: readonly FrameSpan[], bounds: FrameSpan): FrameSpan[] {
  const leaving = spans.findIndex(({ from, to }) => from < bounds.from || to > bounds.to);
  if (leaving < 0) return [...spans];
  const { from } = spans[leaving];
  const startsInside = from >= bounds.from && from < bounds.to;
  return spans.slice(0, leaving).concat(startsInside ? { from, to: bounds.to } : []);
}
