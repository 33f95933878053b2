import { clamp } from '@/src/audio/pcm';

/** A stretch of a scrolling column. */
interface Stretch {
  top: number;
  height: number;
}

/** The nearest scroll position that shows all of `part`, or its top if it is taller than the view. */
export function scrollToShow(part: Stretch, view: Stretch): number {
  return clamp(view.top, Math.min(part.top, part.top + part.height - view.height), part.top);
}
