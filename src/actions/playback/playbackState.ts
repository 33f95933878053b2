import type { Take, TimeSpan } from '@/src/audio/take';
import type { Sound } from '@/src/device/speakerTypes';
import type { Signal } from '@/src/project/model';

export interface Sounding {
  take: Take;
  sound: Sound;
  /** Until it arrives, a player may still report the place that it is leaving. */
  isSeeking?: boolean;
}

export interface PlaybackState {
  /** Heard whenever the render is current. */
  chosen: Signal;
  /** True from the tap on Play, while the file is still being made. */
  isOn: boolean;
  isLooping: boolean;
  /** The time that the plot shows. Null is all of it. */
  inView: TimeSpan | null;
  /** Where Play starts and Stop returns. */
  cueSec: number;
  /** While it is on: the player's last answer, which is also where the next sound goes on from. */
  reachedSec: number;
  /** Where a finger holds the playhead. */
  heldSec: number | null;
  sounding: Sounding | null;
}

export const NO_PLAYBACK: PlaybackState = {
  chosen: 'original',
  isOn: false,
  isLooping: false,
  inView: null,
  cueSec: 0,
  reachedSec: 0,
  heldSec: null,
  sounding: null,
};
