/** A rectangle of sound, in seconds and Hz. */
export interface Box {
  startSec: number;
  endSec: number;
  lowHz: number;
  highHz: number;
}
