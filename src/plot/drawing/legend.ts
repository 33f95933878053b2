import type { ShadedRange } from '@/src/audio/spectrogram/spectrogram';
import type { Rect } from '../axes';
import { fill, type Pen } from './pen';
import { LEVEL_COLORS } from '../picture/raster';

const LEVELS_PER_STRIPE = 5;

/** The picture's colours, with dB rising evenly from the range's floor at the bar's foot to its top. */
export function fillLegend(pen: Pen, bar: Rect, { shades }: ShadedRange): void {
  'worklet';
  const step = bar.height / (shades.length - 1);
  for (let level = 0; level < shades.length; level += LEVELS_PER_STRIPE) {
    // Each stripe runs to the top and is painted over by the next, so that no gap shows between them.
    const height = bar.height - Math.max(0, level - LEVELS_PER_STRIPE / 2) * step;
    fill(pen, { ...bar, height }, { color: LEVEL_COLORS[shades[level]] });
  }
}
