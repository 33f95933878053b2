// A touch that stops or nudges a list changes nothing in it.
import { createContext, use, useState } from 'react';
import type { GestureResponderEvent, ViewProps } from 'react-native';

/** A finger that goes this far meant to scroll, although no system moves a list until 8 to 15 points. */
export const NUDGE = 5;
/** A list that moves reports it on every frame. */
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
        // Only the touch before this one can have set the list going.
        kind = kind && performance.now() - scrolledAt < STILL_MS ? 'stop' : null;
        return false;
      },
      onTouchMove: follow,
      // A browser reports no small move, only where the finger lifted.
      onTouchEnd: follow,
      // A phone's list cancels the touch that it takes.
      onTouchCancel: () => void (kind ??= 'nudge'),
    },
    noteScroll: () => void (scrolledAt = performance.now()),
    touch: () => kind,
  };
}

export function useScrollWatch(): ScrollWatch {
  return useState(createScrollWatch)[0];
}
