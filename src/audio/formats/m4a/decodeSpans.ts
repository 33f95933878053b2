// Decodes spans of a track with the device's decoder, and cuts its output to exactly the frames that were asked for.
import { SOURCE_LIMITS, streamProblems, type StreamFacts } from '../../limits';
import type { Pace } from '../../pace';
import { clamp, type FrameSpan, type Pcm } from '../../pcm';
import { refuse, Refusal } from '../../problems';
import { joinBytes } from '../bytes';
import { decodeSamples } from '../layout';
import { float, interleaved } from '../pcmCodecs';
import { badIndex } from './boxes';
import { buildClip } from './buildClip';
import { packetsIn, type Mp4Sound } from './countFrames';
import { M4A_FRAME_SLACK, Undecodable, undecodable, type M4aDecoder, type M4aOutput } from './decoder';
import { isAstray, sumOver, type Run } from './packets';
import { lacksSettings } from './sampleEntry';

const FLOAT_BYTES = 4;
/** Decoding starts this early: a packet depends on those before it, and HE-AAC repeats its settings only so often. */
const RUN_UP_SEC = 1;
const FRAME_CAP = SOURCE_LIMITS.frames + RUN_UP_SEC * SOURCE_LIMITS.maxSampleRate + 4 * M4A_FRAME_SLACK;

type DecodedSpan = StreamFacts & { parts: Uint8Array[] };

/** Converts a position from the codec's rate to the decoder's, which for HE-AAC may be twice as high. */
export function atRate({ codec }: Mp4Sound, frame: number, sampleRate: number): number {
  return Math.round((frame * sampleRate) / codec.rate);
}

/** Decodes these packets. `dropped` is how many frames the decoder took for priming, and left out by itself. */
export async function decodeRuns(
  decoder: M4aDecoder,
  sound: Mp4Sound,
  runs: readonly Run[],
  maxFrames: number = FRAME_CAP,
): Promise<M4aOutput & { dropped: number }> {
  const clip = await buildClip(sound, runs);
  try {
    const output = await decoder.decode(clip, maxFrames);
    const { frames, sampleRate, channels } = output;
    if (!(frames > 0 && channels > 0 && sampleRate > 0))
      undecodable(new Error('The decoder put out nothing'));
    // Some decoders drop the priming themselves. So a small shortfall is taken to be missing from the start.
    const shortfall = Math.max(0, atRate(sound, sumOver(runs, 'frames'), sampleRate) - frames);
    const isPriming = !sound.codec.isUnpadded && shortfall <= atRate(sound, M4A_FRAME_SLACK, sampleRate);
    return { ...output, dropped: isPriming ? shortfall : 0 };
  } catch (error) {
    if (!(error instanceof Undecodable)) throw error;
    // The device is not to blame if the index gave it no settings, or bytes that are not packets.
    if (lacksSettings(sound.entry) || (await isAstray(sound.track, runs))) badIndex();
    throw error;
  }
}

async function decodeSpan(decoder: M4aDecoder, sound: Mp4Sound, span: FrameSpan): Promise<DecodedSpan> {
  const runUp = Math.max(sound.ownFormat.from, span.from - RUN_UP_SEC * sound.codec.rate);
  const { runs, start } = packetsIn(sound, { from: runUp, to: span.to });
  let output = await decodeRuns(decoder, sound, runs);
  const { sampleRate, channels } = output;
  const at = (frame: number): number => atRate(sound, frame, sampleRate);
  let outputStart = at(start) + output.dropped;
  let soundStart = outputStart;

  // If the decoder dropped wanted sound, decode again with copies of the first packet in front, for it to drop instead.
  // They garble the real first packet, so that becomes silence. With no packet before it, it was incomplete anyway.
  const [first] = runs;
  if (outputStart > at(Math.max(span.from, start + first.frames))) {
    const needed = Math.ceil(output.dropped / Math.max(1, at(first.frames)));
    const copies = new Array<Run>(needed).fill({ ...first, count: 1 });
    output = await decodeRuns(decoder, sound, [...copies, ...runs]);
    outputStart = at(start - sumOver(copies, 'frames')) + output.dropped;
    soundStart = Math.max(outputStart, at(start + first.frames));
  }

  const [from, outputEnd] = [at(span.from), outputStart + output.frames];
  // Far more output than was counted means that the count was wrong. Keep it all, and let the limits judge it.
  const isMiscounted = span.to >= sound.heldEnd && outputEnd > at(sound.heldEnd) + M4A_FRAME_SLACK;
  const to = isMiscounted ? outputEnd : clamp(outputEnd, from, at(span.to));
  const heard = clamp(soundStart, from, to);
  const byteAt = (frame: number): number => (frame - outputStart) * FLOAT_BYTES * channels;
  const silence = new Uint8Array(byteAt(heard) - byteAt(from));
  const samples = output.samples.subarray(byteAt(heard), byteAt(to));
  return { sampleRate, channels, frames: to - from, parts: heard > from ? [silence, samples] : [samples] };
}

/** The device has decoded this track's first packets by now, so it has the codec and the fault is in the file. */
function badAudio(cause?: unknown): never {
  throw !cause || cause instanceof Undecodable ? new Refusal([{ kind: 'badM4aAudio' }], cause) : cause;
}

export async function decodeSpans(
  decoder: M4aDecoder,
  sound: Mp4Sound,
  spans: readonly FrameSpan[],
  pace: Pace,
): Promise<Pcm> {
  const all: Uint8Array[] = [];
  let facts: StreamFacts | undefined;
  for (const span of spans) {
    const { sampleRate, channels, frames, parts } = await decodeSpan(decoder, sound, span).catch(badAudio);
    if (facts && (facts.sampleRate !== sampleRate || facts.channels !== channels)) badAudio();
    facts = { sampleRate, channels, frames: (facts?.frames ?? 0) + frames };
    const broken = streamProblems(facts);
    if (broken.length > 0) refuse(...broken);
    all.push(...parts);
  }
  const samples = all.length === 1 ? all[0] : joinBytes(all);
  if (!facts?.frames || samples.length !== facts.frames * facts.channels * FLOAT_BYTES) badAudio();
  const codec = interleaved(float(32, 'little'), facts.channels);
  const pieces = [{ start: 0, byteLength: samples.length }];
  return decodeSamples(samples, { ...facts, codec, pieces }, pace);
}
