import type { FrameSpan } from '../pcm';
import { refuse } from '../problems';
import { readEdits, spansPlayed, type TickSpan } from './editList';
import type { HeaderScanner } from './headerScanner';
import type { Inspection, Reading } from './inspection';
import { AAC_PRIMINGS, Undecodable, type M4aDecoder } from './m4aDecoder';
import { atRate, decodeSpans, decoding } from './m4aSamples';
import { badIndex } from './mp4Boxes';
import { isAstray, readPackets, sumOver } from './mp4Packets';
import { countSound, framesByClock, packetsIn, PROBED_PACKETS, type Mp4Sound } from './mp4Sound';
import { findAudioTrack } from './mp4Track';
import { statedFormat } from './sampleEntry';

/** The rate and channels come from decoding the first few packets, because HE-AAC headers understate both. */
async function probe(
  scanner: HeaderScanner,
  sound: Mp4Sound,
  decoder: M4aDecoder,
): Promise<{ sampleRate: number; channels: number; failure?: Undecodable }> {
  const { track, entry, ownFormat, heldEnd } = sound;
  const packetFrames = sound.runs.find(({ frames }) => frames > 0)?.frames ?? 0;
  const to = Math.min(ownFormat.from + PROBED_PACKETS * packetFrames, ownFormat.to, heldEnd);
  const { runs } = packetsIn(sound, { from: ownFormat.from, to });
  if (runs.length === 0) refuse({ kind: 'noAudio' });
  try {
    return await decoding(scanner, sound, decoder)(runs, 0);
  } catch (failure) {
    if (!(failure instanceof Undecodable)) throw failure;
    // The failure is told only once the limits have passed.
    return { ...statedFormat(entry, track), failure };
  }
}

/** The spans up to where they leave `bounds`. */
function whileInside(spans: readonly FrameSpan[], bounds: FrameSpan): FrameSpan[] {
  const leaving = spans.findIndex(({ from, to }) => from < bounds.from || to > bounds.to);
  if (leaving < 0) return [...spans];
  const { from } = spans[leaving];
  return [
    ...spans.slice(0, leaving),
    ...(from >= bounds.from && from < bounds.to ? [{ from, to: bounds.to }] : []),
  ];
}

/** Every stretch between a place where some player starts this sound and one where some player ends it. */
function otherStretches(sound: Mp4Sound, played: FrameSpan, edit: TickSpan, sampleRate: number): FrameSpan[] {
  const { runs, codec, heldEnd, declaredEnd } = sound;
  const clockEnd = framesByClock(sound, sumOver(runs, 'ticks'));
  const starts = [
    played.from,
    0,
    // Chromium drops the priming of MP3 and Opus twice.
    2 * played.from,
    ...AAC_PRIMINGS.flatMap((frames) => [frames, (frames * codec.rate) / sampleRate]),
    // Counted back from the end by the clock, and with a packet of settings played as silence.
    Math.max(0, played.from - Math.max(0, clockEnd - heldEnd)),
    played.from - (runs[0].frames === 0 ? codec.frames : 0),
  ];
  const ends = [
    played.to,
    played.from + Math.min(framesByClock(sound, edit.to), clockEnd) - framesByClock(sound, edit.from),
    clockEnd,
    declaredEnd,
    heldEnd,
    // Under a slow clock, Chromium cuts no more than the last packet.
    Math.max(clockEnd, heldEnd - codec.frames),
  ];
  return starts.flatMap((from) => ends.map((to) => ({ from, to })));
}

/** The track, its length and any missing tail come from the boxes, so that every device agrees on them. */
export async function inspectM4a(
  scanner: HeaderScanner,
  start: number,
  decoder: M4aDecoder,
): Promise<Inspection> {
  const track = await findAudioTrack(scanner, start);
  const { runs, isWhole } = await readPackets(scanner, track);
  if (!runs.some(({ place, bytes }) => place === 'known' && bytes > 0)) {
    if (await isAstray(scanner, track, runs)) badIndex();
    // The size is all that is known of a file whose sound lies past what was read of it.
    return isWhole ? refuse({ kind: 'noAudio' }) : refuse();
  }
  const edits = await readEdits(scanner, track, sumOver(runs, 'ticks'));
  const sound = await countSound(scanner, track, runs, edits[0].from);
  const declared = await spansPlayed(scanner, sound, edits);
  const { sampleRate, channels, failure } = await probe(scanner, sound, decoder);

  const framesIn = (spans: readonly FrameSpan[]): number =>
    spans.reduce(
      (sum, { from, to }) => sum + atRate(sound, to, sampleRate) - atRate(sound, from, sampleRate),
      0,
    );
  function readingOf(spans: readonly FrameSpan[]): Reading {
    const held = spans
      .map(({ from, to }) => ({ from, to: Math.min(to, sound.heldEnd) }))
      .filter((span) => framesIn([span]) > 0);
    return {
      frames: framesIn(held),
      decode: (_, pace) =>
        failure ? Promise.reject(failure) : decodeSpans(decoding(scanner, sound, decoder), sound, held, pace),
    };
  }
  const spans = whileInside(declared, sound.ownFormat);
  const reading = { ...readingOf(spans), leavesSomeOut: framesIn(spans) < framesIn(declared) };
  return {
    sampleRate,
    channels,
    reading,
    otherReadings: otherStretches(sound, declared[0], edits[0], sampleRate).map((span) => readingOf([span])),
    isLengthKnown: isWhole,
    missingFrames: framesIn(spans) - reading.frames,
    hasOtherTracks: track.hasOtherSound,
    extraBytes: track.extraBytes,
  };
}
