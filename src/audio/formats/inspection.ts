import type { Pace } from '../pace';
import type { Pcm } from '../pcm';

/** One view of where a file's sound starts and ends, and how to get its samples once the limits have passed. */
export interface Reading {
  frames: number;
  /** Whether a recording of another format follows this one. */
  leavesSomeOut?: boolean;
  decode: (file: Uint8Array, pace: Pace) => Promise<Pcm>;
}

/** What a file's headers say. */
export interface Inspection {
  sampleRate: number;
  channels: number;
  reading: Reading;
  /** What another version or device may have made a project on, the likeliest first. */
  otherReadings: Reading[];
  /** False for a file that is too large to be counted to its end. */
  isLengthKnown: boolean;
  /** Declared, but past the end of the file. */
  missingFrames: number;
  /** Whether there are audio tracks besides the one that opens. */
  hasOtherTracks?: boolean;
  /** At most this much of the file is neither sound nor shrinks with it. */
  extraBytes: number;
}
