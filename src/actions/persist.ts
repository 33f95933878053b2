import { logFailure } from '@/src/device/logFailure';
import type { FileStore } from '@/src/device/types';
import type { Project, Session } from '@/src/project/model';
import { areSameRegions } from '@/src/project/sameRegions';
import { writeOpenWork } from '@/src/storage/openWork';
import { SOURCES_FOLDER } from '@/src/storage/paths';
import { mayNeedSource, type ProjectIndex } from '@/src/storage/projectIndex';
import type { App } from './app';

/** Stores the open work as it is now, or that there is none. False if that fails. Call it in a turn. */
export async function writeWork({ work, device }: App): Promise<boolean> {
  const { session, stored } = work.get();
  try {
    if (session !== stored) await writeOpenWork(device.keyValue, session);
    work.update({ stored: session, autosaveFailed: false });
    return true;
  } catch (error) {
    logFailure(error);
    work.update({ autosaveFailed: true });
    return false;
  }
}

export async function autosave(app: App): Promise<void> {
  await app.inTurn(() => writeWork(app));
}

/** The index alone decides whether the open work is saved, and has the last word on its name. */
export function alignWithIndex(
  session: Omit<Session, 'dirty' | 'savedProjectId'>,
  index: ProjectIndex | null,
): Session {
  const saved = index?.projects.find(({ id }) => id === session.project.id);
  if (!saved) return { ...session, savedProjectId: null, dirty: true };
  const dirty = !areSameRegions(saved.regions, session.project.regions);
  const project = { ...session.project, name: saved.name, updatedAt: saved.updatedAt };
  return { ...session, project, savedProjectId: saved.id, dirty };
}

/** Now, and always later than before, since launch tells by this whether open work is from before a Save. */
export function dated(project: Project): Project {
  const updatedAt = new Date(Math.max(Date.now(), Date.parse(project.updatedAt) + 1)).toISOString();
  return { ...project, updatedAt };
}

/** A file that cannot be removed now is found again at the next launch. */
export async function removeFiles(store: FileStore, paths: readonly string[]): Promise<void> {
  for (const path of paths) await store.remove(path).catch(logFailure);
}

/** Removes a folder's files, except those that are wanted at the moment that they are listed. */
export async function sweep(
  store: FileStore,
  folder: string,
  isWanted: (path: string) => boolean,
): Promise<void> {
  const paths = await store.list(folder).catch(logFailure);
  await removeFiles(store, paths?.filter((path) => !isWanted(path)) ?? []);
}

/** Removes the audio that no record names or may name, in memory or on the device. Call it in a turn. */
export function sweepSources({ library, work, device }: App): Promise<void> {
  const { index } = library.get();
  const { session, stored } = work.get();
  const open = [session?.project.sourcePath, stored?.project.sourcePath];
  return sweep(
    device.documents,
    SOURCES_FOLDER,
    (path) => !index || stored === undefined || mayNeedSource(index, path) || open.includes(path),
  );
}
