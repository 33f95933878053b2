// A touch that only stops a moving list, or tries to scroll it a little, must not press the control under it.
import { createContext, use, useState } from 'react';
import type { GestureResponderEvent, ViewProps } from 'react-native';

/** A finger that moves this many points meant to scroll, although a list starts to move only after 8 to 15. */
export const NUDGE = 5;
/** A moving list sends a scroll event on every frame, so one that has sent none for this long is still. */
const STILL_MS = 100;

/** What the present touch has done to the list, if anything. */
type ListTouch = () => 'stop' | 'nudge' | null;

export const ListTouchContext = createContext<ListTouch>(() => null);

export function useListTouch(): ListTouch {
  return use(ListTouchContext);
}

interface ScrollWatch {
  /** For a view around the list. */
  handlers: ViewProps;
  noteScroll(): void;
  /** The value for `ListTouchContext`. */
  touch: ListTouch;
}

function createScrollWatch(): ScrollWatch {
  let [scrolledAt, fromY] = [-Infinity, 0];
  let kind: ReturnType<ListTouch> = null;
  const follow = ({ nativeEvent }: GestureResponderEvent): void => {
    if (Math.abs(nativeEvent.changedTouches[0].pageY - fromY) > NUDGE) kind ??= 'nudge';
  };
  return {
    handlers: {
      onStartShouldSetResponderCapture({ nativeEvent }) {
        fromY = nativeEvent.pageY;
        // This touch stops the list if the previous touch scrolled it and it is still moving.
        kind = kind && performance.now() - scrolledAt < STILL_MS ? 'stop' : null;
        return false;
      },
      onTouchMove: follow,
      // A browser reports no small move, only where the finger lifted.
      onTouchEnd: follow,
      // On a phone, a list that starts to scroll cancels the touch for the views in it.
      onTouchCancel: () => void (kind ??= 'nudge'),
    },
    noteScroll: () => void (scrolledAt = performance.now()),
    touch: () => kind,
  };
}

export function useScrollWatch(): ScrollWatch {
  return useState(createScrollWatch)[0];
}
