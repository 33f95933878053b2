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

import { holdPlayhead, seek } from '@/src/actions/playback/playback';
import type { Sounding } from '@/src/actions/playback/playbackState';
import { positionSec } from '@/src/actions/playback/position';
import { clamp } from '@/src/audio/pcm';
import { useApp } from './useApp';

/** The playhead on the UI thread. Both functions are worklets. */
export interface PlayheadControl {
  /** Where it is drawn. */
  atSec: DerivedValue<number>;
  /** Holds it under a finger. */
  hold(seconds: number): void;
  /** Ends a hold. If `isKept`, playback seeks to the finger's place; otherwise the playhead goes back. */
  release(isKept: boolean): void;
}

/** The player reports its position only now and then, so the playhead is animated this far ahead of each report. */
const GLIDE_SEC = 0.2;

export function usePlayhead(durationSec: number): PlayheadControl {
  const app = useApp();
  const running = useSharedValue(positionSec(app));
  const held = useSharedValue<number | null>(null);
  const atSec = useDerivedValue(() => held.get() ?? running.get());

  useEffect(() => {
    let last = { seconds: NaN, moving: null as Sounding | null };
    const follow = (): void => {
      const { sounding, heldSec } = app.playback.get();
      const [seconds, moving] = [positionSec(app), heldSec === null ? sounding : null];
      if (seconds === last.seconds && moving === last.moving) return;
      if (!moving || moving !== last.moving || seconds < last.seconds) running.set(seconds);
      last = { seconds, moving };
      if (!moving) return;
      const aheadSec = clamp(moving.take.endSec - seconds, 0, GLIDE_SEC);
      const glide = { duration: 1000 * aheadSec, easing: Easing.linear, reduceMotion: ReduceMotion.Never };
      running.set(withTiming(seconds + aheadSec, glide));
    };
    follow();
    const ends = [app.work, app.playback].map((store) => store.subscribe(follow));
    return () => {
      ends.forEach((end) => end());
      // The Editor can close with a finger still down.
      holdPlayhead(app, null);
    };
  }, [app, running]);

  return useMemo(() => {
    const show = (seconds: number | null): void => holdPlayhead(app, seconds);
    const seekTo = (seconds: number): void => seek(app, seconds);
    return {
      atSec,
      hold(seconds) {
        'worklet';
        const inClip = clamp(seconds, 0, durationSec);
        held.set(inClip);
        scheduleOnRN(show, inClip);
      },
      release(isKept) {
        'worklet';
        const seconds = held.get();
        if (seconds === null) return;
        running.set(seconds);
        held.set(null);
        if (isKept) scheduleOnRN(seekTo, seconds);
        else scheduleOnRN(show, null);
      },
    };
  }, [app, durationSec, atSec, held, running]);
}
