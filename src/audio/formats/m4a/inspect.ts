import type { FrameSpan } from '../../pcm';
import { refuse } from '../../problems';
import type { HeaderScanner } from '../headerScanner';
import type { Inspection, Reading } from '../inspection';
import { badIndex } from './boxes';
import { countSound, packetsIn, PROBED_PACKETS, type Mp4Sound } from './countFrames';
import { Undecodable, type M4aDecoder } from './decoder';
import { atRate, decodeRuns, decodeSpans } from './decodeSpans';
import { earlierSpans } from './earlierSpans';
import { MOST_SPANS, readEdits, spansPlayed, whileInside } from './editList';
import { isAstray, readPackets, sumOver } from './packets';
import { statedFormat } from './sampleEntry';
import { findAudioTrack } from './track';

/** Enough to give some sound from a decoder that drops 2,112 frames of priming. */
const FEWEST_PACKETS = 3;

type Probe = { sampleRate: number; channels: number; failure?: Undecodable };

/** The rate and channels come from decoding the first few packets, because HE-AAC headers understate both. */
async function probe(decoder: M4aDecoder, sound: Mp4Sound, packets: number = PROBED_PACKETS): Promise<Probe> {
  const { track, entry, ownFormat, heldEnd } = sound;
  const packetFrames = sound.runs.find(({ frames }) => frames > 0)?.frames ?? 0;
  const to = Math.min(ownFormat.from + packets * packetFrames, ownFormat.to, heldEnd);
  const { runs } = packetsIn(sound, { from: ownFormat.from, to });
  if (runs.length === 0) refuse({ kind: 'noAudio' });
  try {
    return await decodeRuns(decoder, sound, runs, 0);
  } catch (failure) {
    if (!(failure instanceof Undecodable)) throw failure;
    // One of the packets may be damaged, so try again with fewer before blaming the device.
    if (packets > FEWEST_PACKETS) return probe(decoder, sound, FEWEST_PACKETS);
    // Report the failure later, so that a file that also breaks a limit is refused for the limit.
    return { ...statedFormat(entry, track), failure };
  }
}

/** Picks the track and measures it from the file's index, not with the decoder, so that every device agrees. */
export async function inspectM4a(
  scanner: HeaderScanner,
  start: number,
  decoder: M4aDecoder,
): Promise<Inspection> {
  const track = await findAudioTrack(scanner, start);
  const { runs, isWhole } = await readPackets(track);
  if (!runs.some(({ place, bytes }) => place === 'known' && bytes > 0)) {
    if (await isAstray(track, runs)) badIndex();
    // A file that is too large may have audio in the part that was not read. It is refused for its size alone.
    return isWhole ? refuse({ kind: 'noAudio' }) : refuse();
  }
  const edits = await readEdits(track, sumOver(runs, 'ticks'));
  if (edits.length > MOST_SPANS) badIndex();
  const sound = await countSound(track, runs, edits[0].from);
  const declared = await spansPlayed(sound, edits);
  const { sampleRate, channels, failure } = await probe(decoder, sound);

  const at = (frame: number): number => atRate(sound, frame, sampleRate);
  const framesIn = (spans: readonly FrameSpan[]): number =>
    spans.reduce((sum, { from, to }) => sum + at(to) - at(from), 0);
  function readingOf(spans: readonly FrameSpan[]): Reading {
    const held = spans
      .map(({ from, to }) => ({ from, to: Math.min(to, sound.heldEnd) }))
      .filter((span) => framesIn([span]) > 0);
    return {
      frames: framesIn(held),
      decode: (_, pace) => (failure ? Promise.reject(failure) : decodeSpans(decoder, sound, held, pace)),
    };
  }
  const [{ from, to }] = declared;
  const spans = whileInside(declared, sound.ownFormat);
  const reading = { ...readingOf(spans), leavesSomeOut: framesIn(spans) < framesIn(declared) };
  return {
    sampleRate,
    channels,
    reading,
    earlierReadings: async () => (await earlierSpans(sound)).map(readingOf),
    firstFrames: (frames) =>
      readingOf([{ from, to: Math.min(to, from + (frames * sound.codec.rate) / sampleRate) }]),
    isLengthKnown: isWhole,
    missingFrames: framesIn(spans) - reading.frames,
    audioTracks: track.audioTracks,
    extraBytes: track.extraBytes,
  };
}
