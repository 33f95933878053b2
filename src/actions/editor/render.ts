import { safetyGainDb } from '@/src/audio/dsp/peaks';
import type { Pace } from '@/src/audio/pace';
import { renderCuts, type Rendered } from '@/src/audio/render/renderCuts';
import { logFailure } from '@/src/device/logFailure';
import { renderInfoSchema, type Region } from '@/src/project/model';
import { areSameRegions } from '@/src/project/sameRegions';
import { RENDERS_FOLDER } from '@/src/storage/paths';
import type { App } from '../app';
import { tell } from '../dialogs';
import { autosave } from '../persist';
import { chooseSignal } from '../playback/playback';
import { currentRender, type LoadedRender, type LoadedSource } from '../state';
import { jobAhead, lastRenderOf } from './renderAhead';
import { cacheRender, renderHash } from './renderCache';

/** Reuses the last render, or joins the one that was started in the background, if it is of these regions. */
async function soundOf(
  app: App,
  source: LoadedSource,
  regions: readonly Region[],
  pace: Pace,
): Promise<Rendered> {
  const last = lastRenderOf(app, regions);
  if (last) return { ...last, peakDbfs: last.info.peakDbfs };
  return jobAhead(app, regions)?.join(pace) ?? renderCuts(source.pcm, regions, pace);
}

async function makeRender(
  app: App,
  source: LoadedSource,
  regions: readonly Region[],
  pace: Pace,
): Promise<LoadedRender> {
  const { processed, removed, changed, peakDbfs: peaks } = await soundOf(app, source, regions, pace);
  const peakDbfs = { original: source.peakDb, ...peaks };
  const stem = `${RENDERS_FOLDER}/${app.device.newId()}`;
  // Validated now: a peak that overflowed to infinity would otherwise make the stored work unreadable.
  const info = renderInfoSchema.parse({
    regionsHash: await renderHash(app, regions),
    renderedAt: new Date().toISOString(),
    processedPath: `${stem}-processed.f32`,
    removedPath: `${stem}-removed.f32`,
    peakDbfs,
    safetyGainDb: safetyGainDb(Object.values(peakDbfs)),
  });
  return { info, regions, processed, removed, changed };
}

/** If the regions were edited during the render, its result is kept in case of Undo, unless a current render exists. */
function adopt(app: App, render: LoadedRender): void {
  const work = app.work.get();
  if (!work.session) return;
  const { project } = work.session;
  const { isOn, chosen } = app.playback.get();
  // Someone who is still listening for Removed goes on with it. Its picture, nearly black, would puzzle anyone else.
  const next = isOn && chosen === 'removed' ? 'removed' : 'processed';
  if (areSameRegions(render.regions, project.regions)) chooseSignal(app, next);
  else if (currentRender(work)) return;
  app.work.update({ render, session: { ...work.session, project: { ...project, lastRender: render.info } } });
}

/** Renders the regions as they are now. The sound can be played before its picture and its files exist. */
export async function renderWork(app: App): Promise<boolean> {
  const { session, source } = app.work.get();
  if (!session || !source) return false;
  const { regions } = session.project;
  const render = await app.jobs.run('render', {
    fromPercent: jobAhead(app, regions)?.percent(),
    run: (pace) => makeRender(app, source, regions, pace),
    finish: (made) => adopt(app, made),
    fail(error) {
      logFailure(error);
      tell(app, 'Render failed; try fewer regions or restart');
    },
  });
  if (!render || render !== app.work.get().render) return false;
  await Promise.all([autosave(app), cacheRender(app, render)]);
  return true;
}
