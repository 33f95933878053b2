// Gets stretches of a track out of the device's decoder, each frame in its place.
import { SOURCE_LIMITS, streamProblems, type StreamFacts } from '../limits';
import type { Pace } from '../pace';
import { clamp, type FrameSpan, type Pcm } from '../pcm';
import { refuse, Refusal } from '../problems';
import { joinBytes } from './bytes';
import type { HeaderScanner } from './headerScanner';
import { decodeSamples } from './layout';
import { M4A_FRAME_SLACK, Undecodable, type M4aDecoder, type M4aOutput } from './m4aDecoder';
import { badIndex } from './mp4Boxes';
import { buildClip } from './mp4Clip';
import { isAstray, sumOver, type Run } from './mp4Packets';
import { packetsIn, type Mp4Sound } from './mp4Sound';
import { float, interleaved } from './pcmCodecs';
import { lacksSettings } from './sampleEntry';

const FLOAT_BYTES = 4;
/** A packet builds on those before it, and HE-AAC repeats its settings only every half second or so. */
const RUN_UP_SEC = 1;
const FRAME_CAP = SOURCE_LIMITS.frames + RUN_UP_SEC * SOURCE_LIMITS.maxSampleRate + 4 * M4A_FRAME_SLACK;

/** `dropped` is how many frames the decoder took for priming, and left out by itself. */
type DecodeRuns = (runs: readonly Run[], maxFrames: number) => Promise<M4aOutput & { dropped: number }>;

/** A place in the sound, in the frames of a decoder that puts it out at `sampleRate`. */
export function atRate({ codec }: Mp4Sound, frame: number, sampleRate: number): number {
  return Math.round((frame * sampleRate) / codec.rate);
}

export function decoding(scanner: HeaderScanner, sound: Mp4Sound, decoder: M4aDecoder): DecodeRuns {
  async function blameIndex(runs: readonly Run[], error: unknown): Promise<never> {
    // The device is not to blame if the index gave it no settings, or bytes that are not packets.
    const isUndecodable = error instanceof Undecodable;
    if (isUndecodable && (lacksSettings(sound.entry) || (await isAstray(scanner, sound.track, runs))))
      badIndex();
    throw error;
  }
  return async (runs, maxFrames) => {
    const clip = await buildClip(scanner, sound, runs);
    const output = await decoder.decode(clip, maxFrames).catch((error) => blameIndex(runs, error));
    if (!(output.frames > 0 && output.channels > 0 && output.sampleRate > 0))
      await blameIndex(runs, new Undecodable(new Error('The decoder put out nothing')));
    const { frames, sampleRate } = output;
    // The clip gives a decoder no cause to cut the end, so what it lacks is the start, unless no priming is that long.
    const lacking = atRate(sound, sumOver(runs, 'frames'), sampleRate) - frames;
    const isPriming =
      !sound.codec.isUnpadded && lacking > 0 && lacking <= atRate(sound, M4A_FRAME_SLACK, sampleRate);
    return { ...output, dropped: isPriming ? lacking : 0 };
  };
}

async function decodeSpan(
  decode: DecodeRuns,
  sound: Mp4Sound,
  span: FrameSpan,
): Promise<StreamFacts & { parts: Uint8Array[] }> {
  const runUp = Math.max(sound.ownFormat.from, span.from - RUN_UP_SEC * sound.codec.rate);
  const { runs, start } = packetsIn(sound, { from: runUp, to: span.to });
  let output = await decode(runs, FRAME_CAP);
  const { sampleRate, channels } = output;
  const at = (frame: number): number => atRate(sound, frame, sampleRate);
  let outputStart = at(start) + output.dropped;
  let soundStart = outputStart;

  // Where the decoder dropped sound that plays, it gets copies of the first packet to drop. They spoil only that
  // packet, which no decoder can make whole anyway.
  const [first] = runs;
  if (outputStart > at(Math.max(span.from, start + first.frames))) {
    const copies = new Array<Run>(Math.ceil(output.dropped / Math.max(1, at(first.frames)))).fill({
      ...first,
      count: 1,
    });
    output = await decode([...copies, ...runs], FRAME_CAP);
    outputStart = at(start - sumOver(copies, 'frames')) + output.dropped;
    soundStart = Math.max(outputStart, at(start + first.frames));
  }

  const [from, outputEnd] = [at(span.from), outputStart + output.frames];
  // Sound that the count did not foresee, and that is too long for padding, is kept and judged.
  const isMiscounted = span.to >= sound.heldEnd && outputEnd > at(sound.heldEnd) + M4A_FRAME_SLACK;
  const to = isMiscounted ? outputEnd : clamp(outputEnd, from, at(span.to));
  const heard = clamp(soundStart, from, to);
  const frameBytes = FLOAT_BYTES * channels;
  const silence = new Uint8Array((heard - from) * frameBytes);
  const samples = output.samples.subarray(
    (heard - outputStart) * frameBytes,
    (to - outputStart) * frameBytes,
  );
  return { sampleRate, channels, frames: to - from, parts: heard > from ? [silence, samples] : [samples] };
}

/** The device has decoded this track's first packets by now, so it has the codec and the fault is in the file. */
function badAudio(cause?: unknown): never {
  throw !cause || cause instanceof Undecodable ? new Refusal([{ kind: 'badM4aAudio' }], cause) : cause;
}

export async function decodeSpans(
  decode: DecodeRuns,
  sound: Mp4Sound,
  spans: readonly FrameSpan[],
  pace: Pace,
): Promise<Pcm> {
  const all: Uint8Array[] = [];
  let facts: StreamFacts | undefined;
  for (const span of spans) {
    const { sampleRate, channels, frames, parts } = await decodeSpan(decode, sound, span).catch(badAudio);
    if (facts && (facts.sampleRate !== sampleRate || facts.channels !== channels)) badAudio();
    facts = { sampleRate, channels, frames: (facts?.frames ?? 0) + frames };
    const broken = streamProblems(facts);
    if (broken.length > 0) refuse(...broken);
    all.push(...parts);
  }
  const samples = all.length === 1 ? all[0] : joinBytes(all);
  if (!facts?.frames || samples.length !== facts.frames * facts.channels * FLOAT_BYTES) badAudio();
  const codec = interleaved(float(32, 'little'), facts.channels);
  return decodeSamples(
    samples,
    { ...facts, codec, pieces: [{ start: 0, byteLength: samples.length }] },
    pace,
  );
}
