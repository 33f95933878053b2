import { MIB } from '@/src/audio/limits';
import { LIBRARY_LIMITS, type Project } from '@/src/project/model';
import { nameOfCopy, nameOfNew } from '@/src/project/names';
import { usedBytes, type ProjectIndex } from '@/src/storage/projectIndex';
import type { App } from '../app';
import { ask, tell, tellStorageFull } from '../dialogs';
import { dated, writeWork } from '../persist';
import { confirmAudio } from '../source';
import { replaceIndex, shrinkIndex } from './indexChanges';

/** What is wrong with the stored list, if anything. */
export function indexFault({ status, damaged }: ProjectIndex): string | null {
  if (status === 'newer') return 'Your projects were saved by a newer version. Update the app to open them.';
  if (status === 'missing')
    return 'Your project list is missing, but the audio is kept. Rebuild the list in the Library to save again.';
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

const namesOf = (projects: readonly Project[]): string[] => projects.map(({ name }) => name);

/** Names the Library's limit that these projects pass, or gives null if they fit. */
function limitPassed(projects: readonly Project[]): string | null {
  const { projects: maxCount, bytes: maxBytes } = LIBRARY_LIMITS;
  if (projects.length > maxCount) return `The Library holds at most ${maxCount} projects`;
  const bytes = usedBytes(projects);
  if (bytes <= maxBytes) return null;
  // Rounded up, so that a total just past the limit does not read as equal to it.
  const total = (Math.ceil((10 * bytes) / MIB) / 10).toFixed(1);
  return `Saved audio would come to ${total} MiB, and the limit is ${maxBytes / MIB} MiB`;
}

/** Applies a change to the saved projects. False after telling the user why it cannot be made. */
async function commit(app: App, change: (projects: Project[]) => Project[]): Promise<boolean> {
  const before = app.library.get().index;
  if (before?.status !== 'ready') {
    tell(app, 'The Library cannot be changed', [(before && indexFault(before)) ?? '']);
    return false;
  }
  const projects = change(before.projects);
  const limit = projects.length > before.projects.length ? limitPassed(projects) : null;
  if (limit !== null) {
    tellStorageFull(app, limit);
    return false;
  }
  return replaceIndex(app, { ...before, projects });
}

/** Puts the project first, in place of its earlier Save. At its first Save, a name that is taken gets a number. */
function withSaved(projects: readonly Project[], saved: Project): Project[] {
  const others = projects.filter(({ id }) => id !== saved.id);
  const isNew = others.length === projects.length;
  return [isNew ? { ...saved, name: nameOfNew(saved.name, namesOf(others)) } : saved, ...others];
}

/** True once the open work is in the Library. */
export function saveWork(app: App): Promise<boolean> {
  return app.inTurn(async () => {
    const { session } = app.work.get();
    if (!session?.dirty) return true;
    if (!(await confirmAudio(app, session.project))) return false;
    const saved = { ...dated(session.project), lastRender: null };
    if (!(await commit(app, (projects) => withSaved(projects, saved)))) return false;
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
      const name = nameOfCopy(project.name, namesOf(projects));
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
  await app.inTurn(async () => {
    const { index } = app.library.get();
    const project = savedProject(app, id);
    if (!index || !project) return;
    await shrinkIndex(
      app,
      { ...index, projects: index.projects.filter((each) => each !== project) },
      project,
    );
  });
}
