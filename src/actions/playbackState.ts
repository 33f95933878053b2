import type { Pcm } from '@/src/audio/pcm';
import type { Playing } from '@/src/device/playing';
import type { Signal } from '@/src/project/model';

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
  sounding: Sounding | null;
}

export const NO_PLAYBACK: PlaybackState = { chosen: 'original', isOn: false, sounding: null };
