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
  /** The ways in which earlier versions of the app read this file. Their projects were made on these. */
  earlierReadings: () => Promise<Reading[]>;
  /** For an M4A: `reading` cut down to this many frames. */
  firstFrames?: (frames: number) => Reading;
  /** False for a file that is too large to be counted to its end. */
  isLengthKnown: boolean;
  /** Declared, but past the end of the file. */
  missingFrames: number;
  /** How many the file has, if it can have several. Only the first opens. */
  audioTracks?: number;
  /** At most this much of the file is neither sound nor shrinks with it. */
  extraBytes: number;
}
