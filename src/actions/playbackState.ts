import type { Pcm } from '@/src/audio/pcm';
import type { Playing } from '@/src/device/playing';
import type { Signal } from '@/src/project/model';

export interface TimeSpan {
  startSec: number;
  endSec: number;
}

export interface Sounding {
  pcm: Pcm;
  playing: Playing;
  /** Its temporary file. */
  path: string;
  fromSec: number;
  startedAtMs: number;
  gainDb: number;
}

export interface PlaybackState {
  /** Heard whenever the render is current. */
  chosen: Signal;
  /** True from the tap on Play, while the file is still being made. */
  isOn: boolean;
  /** Where Play starts and Stop returns. */
  cueSec: number;
  /** The time that the plot shows. Null is all of it. */
  inView: TimeSpan | null;
  sounding: Sounding | null;
}

export const NO_PLAYBACK: PlaybackState = {
  chosen: 'original',
  isOn: false,
  cueSec: 0,
  inView: null,
  sounding: null,
};
