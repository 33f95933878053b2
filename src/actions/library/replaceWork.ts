import { copyBytes, memorySource } from '@/src/audio/formats/bytes';
import type { ImportedAudio } from '@/src/audio/importAudio';
import type { Pace } from '@/src/audio/pace';
import { logFailure } from '@/src/device/logFailure';
import type { Project, Session } from '@/src/project/model';
import type { App } from '../app';
import { ask, tell } from '../dialogs';
import { storeSwap, swapWork } from '../editor/loadedWork';
import { alignWithIndex, ensureIndexStored } from '../persist';
import { audioFault, confirmAudio } from '../source';
import type { LoadedSource } from '../state';
import { savedProject, saveWork } from './savedProjects';

/** What takes the open work's place. */
interface Incoming {
  project: Project;
  source: LoadedSource | null;
}

/** A recording that was opened and never edited does not count, since the user still has the file that it came from. */
function hasUnsavedWork({ dirty, project, undoStack, redoStack }: Session): boolean {
  return dirty && project.regions.length + undoStack.length + redoStack.length > 0;
}

function askAbout(app: App, { name }: Project, isReopened: boolean): Promise<string | null> {
  const [title, line, label] = isReopened
    ? [`Resume “${name}”?`, 'It has unsaved changes. Discard goes back to the saved version.', 'Resume']
    : [`Save “${name}” first?`, 'It has unsaved changes.', 'Save'];
  return ask(app, 'message', title, {
    lines: [line],
    choices: [{ label, tone: 'primary' }, { label: 'Discard', tone: 'danger' }, { label: 'Cancel' }],
  });
}

/**
 * Replaces the open work with what `prepare` gives, asking first if there are unsaved changes. If `prepare` gives a
 * boolean, nothing is replaced and that is the result. The user can go on editing while this waits, so the check for
 * unsaved changes comes right before the swap, and an edit made since the last answer gets a new question.
 */
async function replaceWork(
  app: App,
  id: string,
  prepare: () => Promise<Incoming | boolean>,
): Promise<boolean> {
  let discarded: Session | null = null;
  for (;;) {
    const outcome = await app.inTurn(async () => {
      const incoming = await prepare();
      if (typeof incoming === 'boolean') return incoming;
      const { session } = app.work.get();
      if (session && hasUnsavedWork(session) && session.project.regions !== discarded?.project.regions)
        return session;
      const opened = { project: incoming.project, undoStack: [], redoStack: [], savedProjectId: null };
      swapWork(app, alignWithIndex(opened, app.library.get().index), incoming.source);
      await storeSwap(app);
      return true;
    });
    if (typeof outcome === 'boolean') return outcome;
    const answer = await askAbout(app, outcome.project, outcome.project.id === id);
    if (answer === 'Resume') return true;
    if (answer === 'Discard') discarded = outcome;
    else if (answer !== 'Save' || !(await saveWork(app))) return false;
  }
}

/** Opens a recording that has passed the import's checks. Its audio is stored before the record that names it. */
export async function openImported(
  app: App,
  project: Project,
  { bytes, pcm, peakDb }: ImportedAudio,
  pace: Pace,
): Promise<boolean> {
  const { documents } = app.device;
  const isOpen = await replaceWork(app, project.id, async () => {
    // Audio with no index means lost projects, so even a first recording must not be stored without one.
    await ensureIndexStored(app);
    // This runs again after a question. No record named the file meanwhile, so it may have been cleaned up.
    if (!(await documents.open(project.sourcePath)))
      await documents.write(project.sourcePath, (emit) => copyBytes(memorySource(bytes), emit, pace));
    return { project, source: { pcm, peakDb } };
  });
  if (!isOpen) await app.inTurn(() => documents.remove(project.sourcePath).catch(logFailure));
  return isOpen;
}

/** Resolves to whether the Editor should now be shown. One thing opens at a time, so a second tap does nothing. */
export async function runOpening(
  app: App,
  run: (pace: Pace) => Promise<boolean>,
  fail: (error: unknown) => void,
): Promise<boolean> {
  return !app.jobs.isRunning('open') && !!(await app.jobs.run('open', { run, fail }));
}

export function openSaved(app: App, id: string): Promise<boolean> {
  const prepare = async (): Promise<Incoming | boolean> => {
    const project = savedProject(app, id);
    if (!project || !(await confirmAudio(app, project))) return false;
    // The work that is already open keeps its undo history and its render.
    const { session } = app.work.get();
    return (session?.project.id === id && !session.dirty) || { project, source: null };
  };
  return runOpening(
    app,
    () => replaceWork(app, id, prepare),
    (error) => {
      logFailure(error);
      tell(app, audioFault(error));
    },
  );
}

/** Closes the open work for good. The Editor offers this when the work's audio cannot be loaded. */
export async function discardWork(app: App): Promise<void> {
  const { session } = app.work.get();
  if (!session) return;
  const answer = await ask(app, 'message', `Discard “${session.project.name}”?`, {
    lines: ['Its unsaved regions are lost. This cannot be undone.'],
    choices: [{ label: 'Discard', tone: 'danger' }, { label: 'Cancel' }],
  });
  if (answer !== 'Discard') return;
  await app.inTurn(async () => {
    if (app.work.get().session?.project.regions !== session.project.regions) return;
    swapWork(app, null);
    await storeSwap(app);
  });
}
