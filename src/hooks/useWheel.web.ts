import { useEffect } from 'react';

import { zoomView } from '@/src/plot/aiming/zoom';
import type { UseWheel } from './useWheel';

const UNITS_PER_DOUBLING = 300;

/** The wheel zooms about the pointer, and pans sideways. */
export const useWheel: UseWheel = (surface, plot, { live, jump }) => {
  useEffect(() => {
    const element = surface.current as unknown as HTMLElement;
    const listener = (event: WheelEvent): void => {
      event.preventDefault();
      const { left, top } = element.getBoundingClientRect();
      const at = { x: event.clientX - left, y: event.clientY - top };
      const factor = 2 ** (-event.deltaY / UNITS_PER_DOUBLING);
      jump(zoomView(live.get(), plot, { x: factor, y: factor }, at, { x: at.x - event.deltaX, y: at.y }));
    };
    element.addEventListener('wheel', listener, { passive: false });
    return () => element.removeEventListener('wheel', listener);
  }, [surface, plot, live, jump]);
};
