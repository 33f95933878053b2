// The one owner of what the Editor has in memory: only this file loads it, and only this file lets it go.
import { importAudio } from '@/src/audio/importAudio';
import { JobCancelled, type Pace } from '@/src/audio/pace';
import { logFailure } from '@/src/device/logFailure';
import { withDecodedFacts } from '@/src/project/decodedFacts';
import type { Session } from '@/src/project/model';
import type { App } from '../app';
import { alignWithIndex, sweepSources, writeWork } from '../persist';
import { resetPlayback, stopPlayback } from '../playback/playback';
import { audioFault, openSource } from '../source';
import type { LoadedRender, LoadedSource } from '../state';
import { NO_PICTURES } from './pictureState';
import { readCachedRender, sweepRenders } from './renderCache';

interface Loaded {
  source: LoadedSource;
  render: LoadedRender | null;
}

async function load(app: App, session: Session, pace: Pace): Promise<Loaded> {
  const file = await openSource(app, session.project);
  const { pcm, peakDb } = await importAudio(file, app.device.m4a, pace.part(0, 0.8), {
    knownFrames: session.project.frames,
    knownRate: session.project.sampleRate,
  });
  const { project } = withDecodedFacts(session, pcm);
  const render = await readCachedRender(app, project, pcm, pace.part(0.8, 1)).catch((error) => {
    // A cache is never a reason to fail.
    if (!(error instanceof JobCancelled)) logFailure(error);
    return null;
  });
  return { source: { pcm, peakDb }, render };
}

function adopt({ work, library }: App, loaded: Loaded): void {
  const { session } = work.get();
  const fitted = session && alignWithIndex(withDecodedFacts(session, loaded.source.pcm), library.get().index);
  work.update({ ...loaded, session: fitted });
}

/** Marks the Editor as on screen, and brings the open work's audio and last render into memory. */
export async function enterEditor(app: App): Promise<void> {
  const { session, source } = app.work.get();
  if (!session) return;
  const editor = { regionsAtEntry: session.project.regions, loadFault: null };
  app.work.update({ editor });
  if (source) return;
  await app.jobs.run('load', {
    run: (pace) => load(app, session, pace),
    finish: (loaded) => adopt(app, loaded),
    fail(error) {
      logFailure(error);
      app.work.update({ editor: { ...editor, loadFault: audioFault(error) } });
    },
  });
}

/** The audio and the render stay in memory, so that Resume is instant. */
export function leaveEditor(app: App): void {
  stopPlayback(app);
  app.jobs.cancel('load', 'render', 'stroke');
  app.work.update({ editor: null });
}

/** Ends all that belongs to the open work, and puts `session` in its place, on screen if it was. */
export function swapWork(app: App, session: Session | null, source: LoadedSource | null = null): void {
  const wasShown = app.work.get().editor !== null;
  leaveEditor(app);
  app.jobs.cancel('cache', 'export');
  resetPlayback(app);
  app.pictures.update(NO_PICTURES);
  app.work.update({ session, source, render: null, selectedId: null });
  if (wasShown) void enterEditor(app);
}

/** Stores the swap, and only then lets the old work's files go. Call it in a turn. */
export async function storeSwap(app: App): Promise<void> {
  await writeWork(app);
  await sweepRenders(app);
  await sweepSources(app);
}
