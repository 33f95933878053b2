// A person takes a second or so to go from an edit to Render, so the samples are made in that time.
// Nothing comes of them until `renderWork` asks.
import { renderCuts, soundKey, type Rendered } from '@/src/audio/render/renderCuts';
import type { Region } from '@/src/project/model';
import type { App } from '../app';
import { renderNeed, type LoadedRender } from '../state';
import type { UnseenJob } from '../unseenJob';

/** The last render, if it has the samples that these regions give. It may still be stale, as after a rename. */
export function lastRenderOf(app: App, regions: readonly Region[]): LoadedRender | null {
  const { render } = app.work.get();
  return render && soundKey(render.regions) === soundKey(regions) ? render : null;
}

export function jobAhead(app: App, regions: readonly Region[]): UnseenJob<Rendered> | null {
  const { started } = app.ahead.get();
  return started?.key === soundKey(regions) ? started.job : null;
}

function dropAhead({ ahead }: App): void {
  ahead.get().started?.job.cancel();
  ahead.update({ started: null });
}

function follow(app: App): void {
  const work = app.work.get();
  const { session, source, editor } = work;
  if (!session || !source || !editor || !app.ahead.get().isForeground) return dropAhead(app);
  const { regions } = session.project;
  if (!renderNeed(work) || lastRenderOf(app, regions)) return dropAhead(app);
  if (jobAhead(app, regions)) return;
  dropAhead(app);
  const job = app.jobs.runUnseen((pace) => renderCuts(source.pcm, regions, pace));
  app.ahead.update({ started: { key: soundKey(regions), job } });
}

/** From now on, the samples that a tap on Render would need are made unseen. */
export function followRenderAhead(app: App): void {
  app.work.subscribe(() => follow(app));
}

/** In the background, nothing is rendered ahead or held for it. */
export function setForeground(app: App, isForeground: boolean): void {
  app.ahead.update({ isForeground });
  follow(app);
}
