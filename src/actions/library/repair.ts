// The ways out of a damaged project list.
import { importAudio } from '@/src/audio/importAudio';
import type { Pace } from '@/src/audio/pace';
import { logFailure } from '@/src/device/logFailure';
import type { Project } from '@/src/project/model';
import { SOURCES_FOLDER } from '@/src/storage/paths';
import { setIndexAside } from '@/src/storage/projectIndex';
import type { App } from '../app';
import { ask, tell } from '../dialogs';
import { sweepSources, writeWork } from '../persist';
import { newProject } from './newProject';
import { runOpening } from './replaceWork';
import { replaceIndex } from './savedProjects';

export async function removeDamaged(app: App): Promise<void> {
  const answer = await ask(app, 'message', 'Remove what is damaged?', {
    lines: ['Each damaged project is removed with its audio. The others stay. This cannot be undone.'],
    choices: [{ label: 'Remove', tone: 'danger' }, { label: 'Cancel' }],
  });
  if (answer !== 'Remove') return;
  await app.inTurn(async () => {
    const { index } = app.library.get();
    if (index?.status === 'ready' && (await replaceIndex(app, { ...index, damaged: [] })))
      await sweepSources(app);
  });
}

/** Null for a file that is no whole recording, as a kill in the middle of a write leaves. */
async function projectFromAudio(app: App, path: string, name: string, pace: Pace): Promise<Project | null> {
  const { documents, m4a, newId } = app.device;
  const file = await documents.open(path);
  const audio = file && (await importAudio(file, m4a, pace).catch(logFailure));
  if (!audio) return null;
  const named = { name, sourceFileName: `${name}.${audio.format}`, regions: [], audio };
  return { ...newProject(newId(), named, false), sourcePath: path };
}

/** It may pass the Library's limits, since the choice is between that and dropping audio. */
async function rebuild(app: App, pace: Pace): Promise<boolean> {
  if (app.library.get().index?.status !== 'unreadable') return false;
  const salvaged = await setIndexAside(app.device.keyValue, app.device.newId());
  const projects = [...salvaged.projects];
  const open = app.work.get().session?.project;
  const paths = await app.device.documents.list(SOURCES_FOLDER);
  const unnamed = paths.filter((path) => !projects.some(({ sourcePath }) => sourcePath === path));
  for (const [i, path] of unnamed.entries()) {
    const part = pace.part(i / unnamed.length, (i + 1) / unnamed.length);
    const project =
      path === open?.sourcePath
        ? { ...open, lastRender: null }
        : await projectFromAudio(app, path, `Recovered ${i + 1}`, part);
    if (project) projects.push(project);
  }
  if (!(await replaceIndex(app, { ...salvaged, projects }))) return false;
  await writeWork(app);
  return true;
}

export async function rebuildIndex(app: App): Promise<void> {
  const answer = await ask(app, 'message', 'Rebuild the project list?', {
    lines: [
      'Projects that can still be read come back whole. Other audio comes back without its name and regions. The old list is kept aside.',
    ],
    choices: [{ label: 'Rebuild', tone: 'primary' }, { label: 'Cancel' }],
  });
  if (answer !== 'Rebuild') return;
  await runOpening(
    app,
    (pace) => app.inTurn(() => rebuild(app, pace)),
    (error) => {
      logFailure(error);
      tell(app, 'The list could not be rebuilt', ['Nothing was changed. Free some space and try again.']);
    },
  );
}
