import type { Box } from '@/src/audio/box';
import { logFailure } from '@/src/device/logFailure';
import type { Projection } from '@/src/plot/axes';
import { fitStroke } from '@/src/plot/fitStroke';
import type { App } from '../app';
import { shownPicture } from './pictures';
import { addDrawnRegion } from './regionEdits';

/**
 * Adds a region for a drag on the plot, moved onto the line that it was aimed at. Only the picture on screen is
 * searched, so in Processed a line that has been removed no longer draws strokes to it.
 */
export async function drawStroke(app: App, drawn: Box, projection: Projection): Promise<void> {
  const picture = shownPicture(app);
  if (!picture) return addDrawnRegion(app, drawn);
  let stored: Promise<void> | undefined;
  await app.jobs.run('stroke', {
    run: (pace) => fitStroke(picture, drawn, projection, pace),
    finish: (box) => void (stored = addDrawnRegion(app, box)),
    fail(error) {
      logFailure(error);
      stored = addDrawnRegion(app, drawn);
    },
  });
  await stored;
}
