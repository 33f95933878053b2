import { logFailure } from '@/src/device/logFailure';
import { WriteRefused } from '@/src/device/writeRefused';
import { EXPORTS_FOLDER } from '@/src/storage/paths';
import type { App } from '../app';
import { DISK_FULL } from '../dialogs';
import { removeFiles } from '../persist';
import { AUDIO_MISSING, MissingAudio } from '../source';
import { currentRender } from '../state';
import { makeFiles, makeZip } from './exportFiles';
import { exportKey, NO_EXPORT, type ExportedFile, type ExportFailure, type ExportState } from './exportState';

type Retry = ExportFailure['retry'];

interface Task {
  label: string;
  make: typeof makeFiles;
}

const FILES: Task = { label: 'Making the files', make: makeFiles };
const ZIP: Task = { label: 'Making the ZIP', make: makeZip };

function causeText(error: unknown): string {
  if (error instanceof MissingAudio) return `${AUDIO_MISSING}. Open the recording or its Project.json again.`;
  if (error instanceof WriteRefused) return `${DISK_FULL}. Free some, then retry.`;
  return 'The files could not be made. If this goes on, restart the app.';
}

/** Files from an older render or an older name are dropped first. */
async function runTask(app: App, { label, make }: Task, retry: Retry): Promise<void> {
  const work = app.work.get();
  const [key, project, render] = [exportKey(work), work.session?.project, currentRender(work)];
  if (!project || !render) return closeExport(app);
  const isNew = key !== app.exported.get().key;
  app.exported.update({ ...(isNew && NO_EXPORT), key, label, buildFailure: null, shareFailure: null });
  const offer = (made: Partial<ExportState>): void => {
    if (app.exported.get().key === key) app.exported.update(made);
  };
  await app.jobs.run('export', {
    async run(pace) {
      if (isNew) await removeFiles(app.device.cache, [EXPORTS_FOLDER]);
      await make(app, { project, render, offer }, pace);
    },
    fail(error) {
      logFailure(error);
      app.exported.update({ buildFailure: { message: causeText(error), retry } });
    },
  });
}

export function buildExport(app: App): Promise<void> {
  return runTask(app, FILES, () => buildExport(app));
}

/** The files stay until the next export or launch, since the app that received one may still be reading it. */
export function closeExport(app: App): void {
  app.jobs.cancel('export');
  app.exported.update(NO_EXPORT);
}

/** A file of the work as it is now, made again if it is not there. Null after a failure, or once Export is closed. */
async function obtain(
  app: App,
  select: (exported: ExportState) => ExportedFile | null | undefined,
  task: Task,
  retry: Retry,
): Promise<ExportedFile | null> {
  const find = async (): Promise<ExportedFile | null> => {
    const file = select(app.exported.get());
    const isThere = file && (await app.device.cache.open(file.path).catch(logFailure));
    const now = app.exported.get();
    return isThere && select(now) === file && now.key === exportKey(app.work.get()) ? file : null;
  };
  const found = await find();
  if (found || app.exported.get().key === null) return found;
  await runTask(app, task, retry);
  return find();
}

function obtainNamed(app: App, name: string, retry: Retry): Promise<ExportedFile | null> {
  return obtain(app, ({ files }) => files.find((file) => file.name === name), FILES, retry);
}

/** For a viewer in the app. */
export function openExported(app: App, name: string): Promise<ExportedFile | null> {
  return obtainNamed(app, name, () => buildExport(app));
}

async function share(app: App, file: ExportedFile | null, retry: Retry): Promise<void> {
  if (!file) return;
  const { name, mimeType, path } = file;
  app.exported.update({ shareFailure: null });
  try {
    await app.device.share({ name, mimeType, uri: await app.device.cache.uri(path) });
  } catch (error) {
    logFailure(error);
    app.exported.update({ shareFailure: { message: `${name} could not be shared.`, retry } });
  }
}

export async function shareFile(app: App, name: string): Promise<void> {
  const retry = (): Promise<void> => shareFile(app, name);
  await share(app, await obtainNamed(app, name, retry), retry);
}

/** The ZIP is made on first use, so that whoever wants one file does not wait for it. */
export async function shareZip(app: App): Promise<void> {
  const retry = (): Promise<void> => shareZip(app);
  await share(app, await obtain(app, ({ zip }) => zip, ZIP, retry), retry);
}
