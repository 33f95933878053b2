import type { StreamFacts } from '../../limits';
import { Refusal } from '../../problems';

/**
 * How many frames two decoders can disagree by on one file's length. Encoders put lead-in frames (priming) before the
 * sound and filler (padding) after it, and decoders differ in what they drop. This is twice AAC's longest priming.
 */
export const M4A_FRAME_SLACK = 4224;

/** All that the decoder put out, priming and padding included. */
export interface M4aOutput extends StreamFacts {
  /** Interleaved little-endian Float32. Frames past the cap are counted in `frames`, but not kept. */
  samples: Uint8Array;
}

/** The device's own decoder. It is given a clip from `buildClip`, never the user's file. */
export interface M4aDecoder {
  /** Throws `Undecodable` if it rejects the clip. Any other error, such as a full disk, is not the clip's fault. */
  decode(clip: Uint8Array, maxFrames: number): Promise<M4aOutput>;
}

export class Undecodable extends Refusal {
  constructor(cause?: unknown) {
    super([{ kind: 'undecodableM4a' }], cause);
  }
}

export function undecodable(cause?: unknown): never {
  throw new Undecodable(cause);
}
