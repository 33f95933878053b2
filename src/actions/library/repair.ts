// The ways out of a project list that is damaged or missing.
import { importAudio } from '@/src/audio/importAudio';
import type { Pace } from '@/src/audio/pace';
import { logFailure } from '@/src/device/logFailure';
import { WriteRefused } from '@/src/device/writeRefused';
import type { Project } from '@/src/project/model';
import { nameOfNew } from '@/src/project/names';
import { SOURCES_FOLDER } from '@/src/storage/paths';
import { setIndexAside, sourcePathOf, type ProjectIndex } from '@/src/storage/projectIndex';
import type { App } from '../app';
import { ask, DISK_FULL, tell } from '../dialogs';
import { ensureIndexStored, writeWork } from '../persist';
import { replaceIndex, shrinkIndex } from './indexChanges';
import { newProject } from './newProject';
import { runOpening } from './replaceWork';

export async function removeDamaged(app: App): Promise<void> {
  const answer = await ask(app, 'message', 'Remove what is damaged?', {
    lines: ['Each damaged project is removed with its audio. The others stay. This cannot be undone.'],
    choices: [{ label: 'Remove', tone: 'danger' }, { label: 'Cancel' }],
  });
  if (answer !== 'Remove') return;
  await app.inTurn(async () => {
    const { index } = app.library.get();
    if (index?.status === 'ready') await shrinkIndex(app, { ...index, damaged: [] });
  });
}

export function canRebuild(index: ProjectIndex | null): boolean {
  return !!index && (index.status === 'missing' || index.status === 'unreadable' || index.damaged.length > 0);
}

/** Null if the file does not open. It may open another time, so that is no reason to remove it. */
async function projectFromAudio(app: App, path: string, name: string, pace: Pace): Promise<Project | null> {
  const { documents, m4a, newId } = app.device;
  try {
    const file = await documents.open(path);
    if (!file) return null;
    const audio = await importAudio(file, m4a, pace);
    const named = { name, sourceFileName: `${name}.${audio.format}`, regions: [], audio };
    return { ...newProject(newId(), named, false), sourcePath: path };
  } catch (error) {
    if (error instanceof WriteRefused) throw error;
    logFailure(error);
    return null;
  }
}

/** Lists every audio file on the device again. The result may pass the Library's limits, as no audio is dropped. */
async function rebuild(app: App, pace: Pace): Promise<boolean> {
  if (!canRebuild(app.library.get().index)) return false;
  // The rebuild starts from the stored index, so that must hold all that the Library shows.
  await ensureIndexStored(app);
  const salvaged = await setIndexAside(app.device.keyValue, app.device.newId());
  const projects = [...salvaged.projects];
  let { damaged } = salvaged;
  const { session } = app.work.get();
  const open = session?.project;
  const paths = await app.device.documents.list(SOURCES_FOLDER);
  const unnamed = paths.filter((path) => !projects.some(({ sourcePath }) => sourcePath === path));
  for (const [i, path] of unnamed.entries()) {
    const part = pace.part(i / unnamed.length, (i + 1) / unnamed.length);
    const project =
      path === open?.sourcePath
        ? { ...open, lastRender: null }
        : await projectFromAudio(app, path, `Recovered ${projects.length + 1}`, part);
    if (project) {
      const taken = projects.map(({ name }) => name);
      projects.push({ ...project, name: nameOfNew(project.name, taken) });
      damaged = damaged.filter((entry) => sourcePathOf(entry) !== path);
    } else if (!damaged.map(sourcePathOf).includes(path)) {
      // As a damaged entry, it is kept until it opens in another rebuild or the user removes it.
      damaged = [...damaged, { sourcePath: path }];
    }
  }
  // The open project's entry can be lost while a duplicate with the same audio survives.
  if (session?.savedProjectId && !projects.some(({ id }) => id === session.project.id))
    projects.push({ ...session.project, lastRender: null });
  if (!(await replaceIndex(app, { ...salvaged, projects, damaged }))) return false;
  await writeWork(app);
  return true;
}

export async function rebuildIndex(app: App): Promise<void> {
  const outcome =
    app.library.get().index?.status === 'missing'
      ? 'Each recording comes back as a project. Names and regions were lost with the list, except those of any current work.'
      : 'Projects that can still be read come back whole. Other audio comes back without its name and regions. The old list is kept aside.';
  const answer = await ask(app, 'message', 'Rebuild the project list?', {
    lines: [outcome],
    choices: [{ label: 'Rebuild', tone: 'primary' }, { label: 'Cancel' }],
  });
  if (answer !== 'Rebuild') return;
  await runOpening(
    app,
    (pace) => app.inTurn(() => rebuild(app, pace)),
    (error) => {
      logFailure(error);
      const cause = error instanceof WriteRefused ? DISK_FULL : 'The device’s storage could not be read';
      tell(app, 'The list could not be rebuilt', [`${cause}. Nothing was changed.`]);
    },
  );
}
