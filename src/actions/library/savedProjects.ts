import { logFailure } from '@/src/device/logFailure';
import type { Project } from '@/src/project/model';
import { nameOfCopy } from '@/src/project/names';
import { fitsLibrary, writeIndex, type ProjectIndex } from '@/src/storage/projectIndex';
import type { App } from '../app';
import { ask, STORAGE_FULL, tell, tellDiskFull } from '../dialogs';
import { storeSwap, swapWork } from '../editor/loadedWork';
import { alignWithIndex, dated, writeWork } from '../persist';
import { confirmAudio } from '../source';

/** What is wrong with the stored list, if anything. */
export function indexFault({ status, damaged }: ProjectIndex): string | null {
  if (status === 'newer') return 'Your projects were saved by a newer version. Update the app to open them.';
  if (status === 'unreadable')
    return 'Your project list could not be read. Rebuild it in the Library to save again.';
  if (damaged.length === 0) return null;
  return damaged.length === 1
    ? '1 saved project is damaged and cannot be shown.'
    : `${damaged.length} saved projects are damaged and cannot be shown.`;
}

export function savedProject(app: App, id: string): Project | undefined {
  return app.library.get().index?.projects.find((project) => project.id === id);
}

/** Every change to the Library is this one write, so it happens whole or not at all. Call it in a turn. */
export async function replaceIndex(
  app: App,
  index: ProjectIndex,
  onFailure = tellDiskFull,
): Promise<boolean> {
  try {
    await writeIndex(app.device.keyValue, index);
  } catch (error) {
    logFailure(error);
    onFailure(app);
    return false;
  }
  const { session } = app.work.get();
  app.library.update({ index });
  if (!session) return true;
  const aligned = alignWithIndex(session, index);
  // Work with nothing unsaved goes with its project.
  if (!session.dirty && aligned.savedProjectId === null) swapWork(app, null);
  else app.work.update({ session: aligned });
  return true;
}

async function commit(
  app: App,
  change: (projects: Project[]) => Project[],
  onFailure?: (app: App) => void,
): Promise<boolean> {
  const before = app.library.get().index;
  if (before?.status !== 'ready') {
    tell(app, 'The Library cannot be changed', [(before && indexFault(before)) ?? '']);
    return false;
  }
  const projects = change(before.projects);
  if (projects.length > before.projects.length && !fitsLibrary(projects)) {
    tell(app, STORAGE_FULL);
    return false;
  }
  return replaceIndex(app, { ...before, projects }, onFailure);
}

/** True once the open work is in the Library. */
export function saveWork(app: App): Promise<boolean> {
  return app.inTurn(async () => {
    const { session } = app.work.get();
    if (!session?.dirty) return true;
    if (!(await confirmAudio(app, session.project))) return false;
    const saved = { ...dated(session.project), lastRender: null };
    if (!(await commit(app, (projects) => [saved, ...projects.filter(({ id }) => id !== saved.id)])))
      return false;
    app.device.haptic('success');
    await writeWork(app);
    return true;
  });
}

// The actions below take an id, and look the project up again in the turn that writes.

export async function renameProject(app: App, id: string): Promise<void> {
  const shown = savedProject(app, id);
  const name = shown && (await ask(app, 'rename', 'Rename project', { name: shown.name }));
  if (!name) return;
  await app.inTurn(async () => {
    if (await commit(app, (projects) => projects.map((each) => (each.id === id ? { ...each, name } : each))))
      await writeWork(app);
  });
}

export function duplicateProject(app: App, id: string): Promise<void> {
  return app.inTurn(async () => {
    const project = savedProject(app, id);
    if (!project || !(await confirmAudio(app, project))) return;
    const now = new Date().toISOString();
    await commit(app, (projects) => {
      const name = nameOfCopy(
        project.name,
        projects.map((each) => each.name),
      );
      return [{ ...project, id: app.device.newId(), name, createdAt: now, updatedAt: now }, ...projects];
    });
  });
}

export async function deleteProject(app: App, id: string): Promise<void> {
  const shown = savedProject(app, id);
  if (!shown) return;
  const open = app.work.get().session;
  const answer = await ask(app, 'message', `Delete “${shown.name}”?`, {
    lines: [
      open?.project.id === id && open.dirty
        ? 'It leaves the Library. Its unsaved edits stay as your current work, with its audio.'
        : 'Its audio and regions are removed from this app. This cannot be undone.',
    ],
    choices: [{ label: 'Delete', tone: 'danger' }, { label: 'Cancel' }],
  });
  if (answer !== 'Delete') return;
  const onFailure = (): void => tell(app, 'The project could not be deleted; free some space and try again');
  await app.inTurn(async () => {
    // After a kill, an outdated record of this project would bring it back, or lose the edits that were to stay.
    const { session, stored } = app.work.get();
    if (
      [session, stored].some((work) => work === undefined || work?.project.id === id) &&
      !(await writeWork(app))
    )
      return onFailure();
    if (await commit(app, (projects) => projects.filter((each) => each.id !== id), onFailure))
      await storeSwap(app);
  });
}
