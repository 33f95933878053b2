import type { Box } from '@/src/audio/dsp/regionGain';
import type { Projection } from '@/src/plot/axes';
import type { App } from './app';
import { addDrawnRegion } from './edit';

/** Adds a region for a drag on the plot. */
export function drawStroke(app: App, drawn: Box, _projection: Projection): Promise<void> {
  return addDrawnRegion(app, drawn);
}
