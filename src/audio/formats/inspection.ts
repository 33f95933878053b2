import type { Pace } from '../pace';
import type { Pcm } from '../pcm';

/** One choice of which part of a file's audio to open: its length, and a function that decodes it. */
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
  /** The part that a fresh import opens. */
  reading: Reading;
  /** The ways in which earlier versions of the app read this file. Their projects were made on these. */
  earlierReadings: () => Promise<Reading[]>;
  /** For an M4A: `reading` cut down to this many frames. */
  firstFrames?: (frames: number) => Reading;
  /** False if the file is over the size limit and too little of it was read to measure it. */
  isLengthKnown: boolean;
  /** Frames that the headers declare, but that lie past the end of the file. */
  missingFrames: number;
  /** How many the file has, if it can have several. Only the first opens. */
  audioTracks?: number;
  /** At most this many bytes are video, artwork and tags. Trimming the sound leaves them in, so advice must allow for them. */
  extraBytes: number;
}
