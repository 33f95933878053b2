import { SOURCE_LIMITS, streamProblems, type StreamFacts } from '../limits';
import type { Pace } from '../pace';
import { clamp, type Pcm } from '../pcm';
import { refuse } from '../problems';
import { joinBytes } from './bytes';
import { readSpans, WHOLE_TRACK, type TickSpan } from './editList';
import type { HeaderScanner } from './headerScanner';
import type { Inspection } from './inspection';
import { decodeSamples } from './layout';
import { Undecodable, undecodable, type M4aDecoder, type M4aOutput } from './m4aDecoder';
import { buildClip } from './mp4Clip';
import { packetsBetween, readPackets, sumOver, type Run } from './mp4Packets';
import { findAudioTrack, statedFormat, type AudioTrack } from './mp4Track';
import { float, interleaved } from './pcmCodecs';

export type { M4aDecoder };

/** How far decoders and headers can disagree on one file's length: two AAC primings of 2,112 frames. */
export const M4A_FRAME_SLACK = 4224;

const FLOAT_BYTES = 4;
const LEAST_PRIMING = 1024;
const PROBED_PACKETS = 16;
/** Enough for hours at the lowest bit rates, and few enough to hold in memory. */
const MOST_RUNS = 400_000;
/** A packet builds on those before it, and HE-AAC repeats its settings only every half second or so. */
const RUN_UP_SEC = 1;
const FRAME_CAP = SOURCE_LIMITS.frames + RUN_UP_SEC * SOURCE_LIMITS.maxSampleRate + 4 * M4A_FRAME_SLACK;
/** Packets that hold this many times the sound that the tables give them prove the tables wrong. */
const MOST_SOUND_OVER_CLOCK = 1.5;

/** Packets of a track, and the stretches of them that play. */
interface Timeline {
  track: AudioTrack;
  runs: Run[];
  spans: TickSpan[];
  /** Where the packets end, and the duration of those that are missing after them. */
  endTicks: number;
  missingTicks: number;
}

type DecodeRuns = (
  track: AudioTrack,
  runs: readonly Run[],
  maxFrames: number,
) => Promise<M4aOutput | Failure>;

/** Why the decoder gave nothing. That is told only once the limits have passed. */
interface Failure {
  cause: unknown;
}

function decoding(scanner: HeaderScanner, decoder: M4aDecoder): DecodeRuns {
  return async (track, runs, maxFrames) => {
    const clip = await buildClip(scanner, track, runs);
    const output = await decoder.decode(clip, maxFrames).catch((cause: unknown) => {
      if (cause instanceof Undecodable) return { cause };
      throw cause;
    });
    const isEmpty =
      'frames' in output && !(output.frames > 0 && output.channels > 0 && output.sampleRate > 0);
    return isEmpty ? { cause: new Error('The decoder put out nothing') } : output;
  };
}

function firstPackets(runs: readonly Run[]): Run[] {
  let left = PROBED_PACKETS;
  return runs.slice(0, PROBED_PACKETS).flatMap((run) => {
    const count = Math.min(left, run.count);
    left -= count;
    return count > 0 ? [{ ...run, count }] : [];
  });
}

function framesPlayed({ track, spans, endTicks }: Timeline, sampleRate: number): number {
  const ticks = spans.reduce((sum, { from, to }) => sum + clamp(endTicks - from, 0, to - from), 0);
  return Math.round((ticks * sampleRate) / track.ticksPerSecond);
}

/** Opus decoders drop the priming that the codec's own settings declare. Others put theirs out. */
function framesDropped({ sampleEntry }: AudioTrack): number {
  return sampleEntry.tag(40) === 'dOps' ? sampleEntry.u16(46) : 0;
}

async function decodeSpan(decode: DecodeRuns, { track, runs }: Timeline, span: TickSpan): Promise<M4aOutput> {
  const clip = packetsBetween(runs, span.from - RUN_UP_SEC * track.ticksPerSecond, span.to);
  if (clip.runs.length === 0) undecodable();
  const output = await decode(track, clip.runs, FRAME_CAP);
  if ('cause' in output) undecodable(output.cause);

  const frameAt = (ticks: number): number =>
    Math.round(((ticks - clip.start) * output.sampleRate) / track.ticksPerSecond);
  const [first, clipEnd] = [frameAt(span.from), frameAt(clip.start + sumOver(clip.runs, 'ticks'))];
  // Sound that the tables did not tell of is kept, and judged: nothing is ever trimmed to fit.
  const end = output.frames > clipEnd + M4A_FRAME_SLACK ? output.frames : Math.min(clipEnd, frameAt(span.to));
  // A decoder that comes out a packet or two short has dropped priming by itself.
  const shortfall = clipEnd - output.frames;
  const dropped =
    shortfall >= LEAST_PRIMING && shortfall <= M4A_FRAME_SLACK ? shortfall : framesDropped(track);
  const from = clamp(first - dropped, 0, output.frames);
  const frames = Math.min(end - first, output.frames - from);
  const frameBytes = FLOAT_BYTES * output.channels;
  return {
    ...output,
    frames,
    samples: output.samples.subarray(from * frameBytes, (from + frames) * frameBytes),
  };
}

async function decodeSpans(decode: DecodeRuns, timeline: Timeline, pace: Pace): Promise<Pcm> {
  const parts: Uint8Array[] = [];
  let facts: StreamFacts | undefined;
  for (const span of timeline.spans.filter(({ from }) => from < timeline.endTicks)) {
    const { sampleRate, channels, frames, samples } = await decodeSpan(decode, timeline, span);
    if (facts && (facts.sampleRate !== sampleRate || facts.channels !== channels)) undecodable();
    facts = { sampleRate, channels, frames: (facts?.frames ?? 0) + frames };
    const broken = streamProblems(facts);
    if (broken.length > 0) refuse(...broken);
    parts.push(samples);
  }
  const samples = parts.length === 1 ? parts[0] : joinBytes(parts);
  if (!facts?.frames || samples.length !== facts.frames * facts.channels * FLOAT_BYTES) undecodable();
  const codec = interleaved(float(32, 'little'), facts.channels);
  return decodeSamples(
    samples,
    { ...facts, codec, pieces: [{ start: 0, byteLength: samples.length }] },
    pace,
  );
}

/** Where packets hold far more sound than the tables give them, the edit list counts on that wrong clock too. */
function retimedIfWrong(stated: Timeline, packetFrames: number, sampleRate: number): Timeline {
  const { track, runs, endTicks } = stated;
  const heldFrames = packetFrames * sumOver(runs);
  if (heldFrames <= (MOST_SOUND_OVER_CLOCK * endTicks * sampleRate) / track.ticksPerSecond + M4A_FRAME_SLACK)
    return stated;
  return {
    track: { ...track, ticksPerSecond: sampleRate },
    runs: runs.map((run) => ({ ...run, ticks: packetFrames })),
    spans: [WHOLE_TRACK],
    endTicks: heldFrames,
    missingTicks: 0,
  };
}

/** Version 1.0 on Android played on past the end of a trim. Its projects, known by their length, still do. */
function untrimmedIfStoredSo(timeline: Timeline, sampleRate: number, knownFrames: number = NaN): Timeline {
  const fits = (each: Timeline): boolean =>
    Math.abs(framesPlayed(each, sampleRate) - knownFrames) <= M4A_FRAME_SLACK;
  const untrimmed = { ...timeline, spans: [{ from: timeline.spans[0].from, to: Infinity }] };
  return !fits(timeline) && fits(untrimmed) ? untrimmed : timeline;
}

/**
 * The track, its length and any missing tail come from the boxes, so that every device agrees on them. The rate
 * and the channels come from decoding the first few packets, because HE-AAC headers understate both.
 */
export async function inspectM4a(
  scanner: HeaderScanner,
  start: number,
  decoder: M4aDecoder,
  knownFrames?: number,
): Promise<Inspection> {
  const track = await findAudioTrack(scanner, start);
  const packets = await readPackets(scanner, track, scanner.isOversize ? PROBED_PACKETS : MOST_RUNS);
  const { runs } = packets;
  if (runs.length === 0) refuse({ kind: 'noAudio' });
  // Where not every packet was read, the header has to give the length.
  const isPartial = !packets.isWhole || (scanner.isOversize && track.fragments.length > 0);
  const endTicks = Math.max(sumOver(runs, 'ticks'), isPartial ? track.statedTicks : 0);
  const missingTicks = isPartial ? 0 : packets.missingTicks;
  const spans = await readSpans(scanner, track, endTicks + missingTicks);

  const decode = decoding(scanner, decoder);
  const probed = firstPackets(runs);
  const probe = await decode(track, probed, 0);
  const { sampleRate, channels } = 'cause' in probe ? statedFormat(track) : probe;
  const packetFrames = 'cause' in probe ? 0 : Math.round(probe.frames / sumOver(probed));
  const believed = retimedIfWrong({ track, runs, spans, endTicks, missingTicks }, packetFrames, sampleRate);
  const timeline = untrimmedIfStoredSo(believed, sampleRate, knownFrames);

  const frames = framesPlayed(timeline, sampleRate);
  const declared = { ...timeline, endTicks: timeline.endTicks + timeline.missingTicks };
  const { hasOtherTracks, movie } = track;
  // Artwork lives in the index.
  const extraBytes = hasOtherTracks ? scanner.source.size : movie.end - movie.start;
  return {
    sampleRate,
    channels,
    frames,
    missingFrames: framesPlayed(declared, sampleRate) - frames,
    hasOtherTracks,
    extraBytes: isPartial && track.statedTicks === 0 ? undefined : extraBytes,
    decode: async (_, pace) =>
      'cause' in probe ? undecodable(probe.cause) : decodeSpans(decode, timeline, pace),
  };
}
