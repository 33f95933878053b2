import { useEffect, useMemo } from 'react';
import {
  Easing,
  ReduceMotion,
  useDerivedValue,
  useSharedValue,
  withTiming,
  type DerivedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { positionSec, seek } from '@/src/actions/playback';
import { useApp, useSelected } from './useApp';

/** The playhead on the UI thread. Both functions are worklets. */
export interface PlayheadControl {
  /** Where it is drawn. */
  atSec: DerivedValue<number>;
  /** Holds it under a finger. */
  hold(seconds: number): void;
  /** Lets go of it, if it is held: there, or back where it was if the gesture was cancelled. */
  release(isKept: boolean): void;
}

export function usePlayhead(durationSec: number): PlayheadControl {
  const app = useApp();
  const { sounding, cueSec } = useSelected(app.playback, (playback) => playback);
  const running = useSharedValue(0);
  const held = useSharedValue<number | null>(null);
  const atSec = useDerivedValue(() => held.get() ?? running.get());

  useEffect(() => {
    const now = sounding ? positionSec(sounding) : cueSec;
    running.set(now);
    if (!sounding) return;
    const duration = 1000 * Math.max(0, durationSec - now);
    running.set(
      withTiming(durationSec, { duration, easing: Easing.linear, reduceMotion: ReduceMotion.Never }),
    );
  }, [sounding, cueSec, durationSec, running]);

  return useMemo(() => {
    const seekTo = (seconds: number): void => seek(app, seconds);
    return {
      atSec,
      hold(seconds) {
        'worklet';
        held.set(seconds);
      },
      release(isKept) {
        'worklet';
        const seconds = held.get();
        held.set(null);
        if (seconds === null || !isKept) return;
        running.set(seconds);
        scheduleOnRN(seekTo, seconds);
      },
    };
  }, [app, atSec, held, running]);
}
