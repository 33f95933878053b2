import { useEffect } from 'react';

import type { UseNoFling } from './useNoFling';

/**
 * After a quick drag Chromium starts an invisible scroll, and swallows the next tap to stop it. Cancelling the
 * drag's touch events prevents that. Other touches are left alone, so that they still scroll the list.
 */
export const useNoFling: UseNoFling = (surface, isDragging) => {
  useEffect(() => {
    const element = surface.current as unknown as HTMLElement;
    const listener = (event: TouchEvent): void => {
      if ((!isDragging || isDragging()) && event.cancelable) event.preventDefault();
    };
    element.addEventListener('touchmove', listener, { passive: false });
    return () => element.removeEventListener('touchmove', listener);
  }, [surface, isDragging]);
};
