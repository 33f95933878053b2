import { maxFramesAt, SOURCE_LIMITS, streamProblems, type StreamFacts } from '../limits';
import type { Pace } from '../pace';
import type { Pcm } from '../pcm';
import { refuse, Refusal } from '../problems';
import type { ByteSource } from './bytes';
import type { HeaderScanner } from './headerScanner';
import { decodeSamples } from './layout';
import { findMovie } from './mp4Boxes';
import { float, interleaved } from './pcmCodecs';

export interface M4aProbe {
  sampleRate: number;
  channels: number;
  /** 0 when the file does not say, as fragmented ones do not. */
  durationSec: number;
}

/** What the decoder really put out, with declared priming and padding trimmed. */
export interface M4aOutput extends StreamFacts {
  /** Interleaved little-endian Float32. Frames past the cap are counted in `frames`, but not kept. */
  samples: Uint8Array;
}

/** The device's own decoder. Both calls throw when it cannot cope. */
export interface M4aDecoder {
  /** Null when there is no audio track. */
  probe(source: ByteSource): Promise<M4aProbe | null>;
  decode(source: ByteSource, maxFrames: number): Promise<M4aOutput>;
}

/** How far decoders and headers can disagree on one file's length: two AAC primings of 2,112 frames. */
export const M4A_FRAME_SLACK = 4224;

function undecodable(cause?: unknown): never {
  throw new Refusal([{ kind: 'undecodableM4a' }], cause);
}

/** The facts to judge before decoding. */
export async function probeM4a(
  scanner: HeaderScanner,
  start: number,
  decoder: M4aDecoder,
): Promise<StreamFacts> {
  // A recorder writes the `moov` index last, so a file without a whole one was cut short.
  if (!(await findMovie(scanner, start))) refuse({ kind: 'unfinishedM4a' });
  const probe = (await decoder.probe(scanner.source).catch(undecodable)) ?? refuse({ kind: 'noAudio' });
  const { sampleRate, channels, durationSec } = probe;
  if (!(sampleRate > 0 && channels > 0)) undecodable();
  const frames = Math.round(durationSec * sampleRate);
  // A declared length may include priming, so a near miss is left for the decoded length to settle.
  const most = Math.floor(maxFramesAt(sampleRate));
  return { sampleRate, channels, frames: frames > most + M4A_FRAME_SLACK ? frames : Math.min(frames, most) };
}

export async function decodeM4a(source: ByteSource, decoder: M4aDecoder, pace: Pace): Promise<Pcm> {
  const output = await decoder.decode(source, SOURCE_LIMITS.frames).catch(undecodable);
  const { sampleRate, channels, frames, samples } = output;
  if (!(frames > 0 && channels > 0 && sampleRate > 0)) undecodable();
  // HE-AAC headers state half the rate, and often one channel of two, so the limits are judged again.
  const broken = streamProblems(output);
  if (broken.length > 0) refuse(...broken);
  const codec = interleaved(float(32, 'little'), channels);
  if (samples.length !== frames * codec.blockBytes) undecodable();
  const pieces = [{ start: 0, byteLength: samples.length }];
  return decodeSamples(samples, { sampleRate, channels, codec, pieces }, pace);
}
