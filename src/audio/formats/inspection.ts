import type { StreamFacts } from '../limits';
import type { Pace } from '../pace';
import type { Pcm } from '../pcm';

/** What a file's headers say, and how to get its samples once the limits have passed. */
export interface Inspection extends StreamFacts {
  /** Declared, but past the end of the file. */
  missingFrames: number;
  /** Whether a recording of another format follows this one. */
  leavesSomeOut?: boolean;
  hasOtherTracks?: boolean;
  /** At most this much of the file is not sound. Unknown if the headers do not give the recording's length. */
  extraBytes?: number;
  decode: (file: Uint8Array, pace: Pace) => Promise<Pcm>;
}
