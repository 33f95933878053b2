import { logFailure } from '@/src/device/logFailure';
import type { FileStore } from '@/src/device/types';
import type { Project, Session } from '@/src/project/model';
import { areSameRegions } from '@/src/project/sameRegions';
import { writeOpenWork } from '@/src/storage/openWork';
import { SOURCES_FOLDER } from '@/src/storage/paths';
import { isIndexStored, mayNeedSource, writeIndex, type ProjectIndex } from '@/src/storage/projectIndex';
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

/**
 * Stores the index if the device lacks it: none was stored yet, the store has emptied itself since launch, or a full
 * disk refused a deletion. Throws `WriteRefused` if that fails. Call it in a turn.
 */
export async function ensureIndexStored(app: App): Promise<void> {
  const { library, work, device } = app;
  const { index } = library.get();
  if (index?.status !== 'ready') return;
  if (!(await isIndexStored(device.keyValue))) {
    // The open work may be gone too. It is written first, or a kill would leave an index that disowns its audio.
    work.update({ stored: undefined });
    await writeWork(app);
  } else if (!index.isUnwritten) return;
  await writeIndex(device.keyValue, index);
  if (index.isUnwritten) library.update({ index: { ...index, isUnwritten: false } });
}

export function autosave(app: App): Promise<void> {
  return app.inTurn(async () => {
    await writeWork(app);
    await ensureIndexStored(app).catch(logFailure);
  });
}

/** Takes the open work's name from the index, and works out from the index whether it has unsaved changes. */
export function alignWithIndex(session: Omit<Session, 'dirty'>, index: ProjectIndex | null): Session {
  const saved = index?.projects.find(({ id }) => id === session.project.id);
  if (!saved) {
    // While the index is lost, the id is kept: it tells the next launch that there were saved projects.
    const savedProjectId = index?.status === 'ready' ? null : session.savedProjectId;
    return { ...session, savedProjectId, dirty: true };
  }
  const dirty = !areSameRegions(saved.regions, session.project.regions);
  const project = { ...session.project, name: saved.name, updatedAt: saved.updatedAt };
  return { ...session, project, savedProjectId: saved.id, dirty };
}

/** Sets `updatedAt` to now, and later than it was even if the clock went back. Launch compares these dates. */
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

/**
 * Removes the audio that neither the index nor the open work needs. The stored copy of the open work keeps its audio
 * too, except for `deletedPath`, which the user has deleted on a disk too full to update that copy. Call it in a turn.
 */
export function sweepSources({ library, work, device }: App, deletedPath?: string): Promise<void> {
  const { index } = library.get();
  const { session, stored } = work.get();
  const mayBeStored = (path: string): boolean => stored === undefined || path === stored?.project.sourcePath;
  return sweep(
    device.documents,
    SOURCES_FOLDER,
    (path) =>
      !index ||
      mayNeedSource(index, path) ||
      path === session?.project.sourcePath ||
      (mayBeStored(path) && path !== deletedPath),
  );
}
