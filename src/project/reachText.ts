import type { Box } from '@/src/audio/box';
import { rounded } from '@/src/audio/numberText';
import { trueReach, widenBox } from '@/src/audio/render/regionGain';
import type { Bounds } from './regions';

/** Says how far a region really reaches. Its times are given only where the render has to lengthen it. */
export function reachText(box: Box, { durationSec, nyquistHz }: Bounds): string {
  const sampleRate = 2 * nyquistHz;
  const { startSec, endSec, lowHz, highHz } = trueReach(box, sampleRate);
  const hz = `${rounded(lowHz, 0)}–${rounded(highHz, 0)} Hz`;
  if (widenBox(box, sampleRate).endSec === box.endSec) return `Affects about ${hz}`;
  return `Affects about ${rounded(startSec, 3)}–${rounded(Math.min(durationSec, endSec), 3)} s and ${hz}`;
}
