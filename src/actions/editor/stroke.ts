import type { Box } from '@/src/audio/box';
import { logFailure } from '@/src/device/logFailure';
import type { Projection } from '@/src/plot/axes';
import { fitStroke, type Fit } from '@/src/plot/aiming/fitStroke';
import type { Region } from '@/src/project/model';
import type { App } from '../app';
import type { JobName } from '../jobs';
import { shownPicture } from './pictures';
import { addDrawnRegion, reshapeRegion, select } from './regionEdits';

/** `nothing`: there was no room for another region, which a dialog says, or the Editor was left. */
export type StrokeOutcome = Fit | { kind: 'nothing'; box: null };

const NOTHING: StrokeOutcome = { kind: 'nothing', box: null };
/** A stroke needs the sound, its picture, and the box of the stroke before it. */
const AWAITED: JobName[] = ['load', 'picture', 'stroke'];

function nextProgress({ jobs }: App): Promise<void> {
  return new Promise((resolve) => {
    const stop = jobs.progress.subscribe(() => {
      stop();
      resolve();
    });
  });
}

function keep(app: App, fit: Fit): StrokeOutcome {
  if (!fit.box) return fit;
  if ('id' in fit) {
    select(app, { selectedId: fit.id, hasHandles: false });
    if (fit.kind === 'grown') void reshapeRegion(app, fit.id, fit.box);
    return fit;
  }
  const before = app.work.get().session;
  void addDrawnRegion(app, fit.box);
  return app.work.get().session === before ? NOTHING : fit;
}

/**
 * Adds or extends the region that a drag on the plot asks for, and resolves as soon as it shows, before it is stored. Only
 * the picture on screen is searched, so in Processed a stroke is not moved onto a line that has gone.
 */
export async function drawStroke(app: App, drawn: Box, projection: Projection): Promise<StrokeOutcome> {
  const visit = app.work.get().editor;
  while (AWAITED.some(app.jobs.isRunning)) await nextProgress(app);
  const { editor, session } = app.work.get();
  if (!session || editor !== visit) return NOTHING;

  const asDrawn: Fit = { kind: 'box', box: drawn };
  const picture = shownPicture(app);
  if (!picture) return keep(app, asDrawn);
  const regions = (): Region[] => app.work.get().session?.project.regions ?? [];
  let outcome = NOTHING;
  await app.jobs.run('stroke', {
    run: (pace) => fitStroke(picture, drawn, regions, projection, pace),
    finish: (fit) => void (outcome = keep(app, fit)),
    fail(error) {
      logFailure(error);
      outcome = keep(app, asDrawn);
    },
  });
  return outcome;
}
