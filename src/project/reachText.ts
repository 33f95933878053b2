import { widenBox, type Box } from '@/src/audio/dsp/regionGain';
import { rounded } from '@/src/audio/numberText';
import type { Bounds } from './regions';

/** Says what is really processed, where the render has to widen the box. */
export function reachText(box: Box, { durationSec, nyquistHz }: Bounds): string | null {
  const wide = widenBox(box, 2 * nyquistHz);
  const range = (from: number, to: number, bound: number, decimals: number): string =>
    `${rounded(Math.max(0, from), decimals)}–${rounded(Math.min(bound, to), decimals)}`;
  const widened = [
    wide.endSec !== box.endSec && `${range(wide.startSec, wide.endSec, durationSec, 3)} s`,
    wide.highHz !== box.highHz && `${range(wide.lowHz, wide.highHz, nyquistHz, 0)} Hz`,
  ].filter(Boolean);
  return widened.length > 0 ? `Affects about ${widened.join(' and ')} at this sample rate` : null;
}
