// Every change to the Library is one write of the whole index. Call these in a turn.
import { logFailure } from '@/src/device/logFailure';
import { SCRATCH_FOLDER } from '@/src/device/types';
import type { Project } from '@/src/project/model';
import { RENDERS_FOLDER } from '@/src/storage/paths';
import { writeIndex, type ProjectIndex } from '@/src/storage/projectIndex';
import type { App } from '../app';
import { DISK_FULL, tell, tellDiskFull } from '../dialogs';
import { storeSwap, swapWork } from '../editor/loadedWork';
import { alignWithIndex, ensureIndexStored, removeFiles, sweepSources, writeWork } from '../persist';

/** False, after logging why, if the write fails. */
function succeeds(write: Promise<void>): Promise<boolean> {
  return write.then(
    () => true,
    (error) => {
      logFailure(error);
      return false;
    },
  );
}

/** Puts the index on screen, and brings the open work into line with it. */
function showIndex(app: App, index: ProjectIndex): void {
  const { session } = app.work.get();
  app.library.update({ index });
  if (!session) return;
  const aligned = alignWithIndex(session, index);
  // Deleting the open project closes it, unless it has unsaved changes.
  if (!session.dirty && aligned.savedProjectId === null) swapWork(app, null);
  else app.work.update({ session: aligned });
}

/** Stores the index and shows it. If it cannot be stored, nothing changes and the user is told. */
export async function replaceIndex(app: App, index: ProjectIndex): Promise<boolean> {
  const isWritten = await succeeds(writeIndex(app.device.keyValue, index));
  if (isWritten) showIndex(app, { ...index, isUnwritten: false });
  else tellDiskFull(app);
  return isWritten;
}

/** Writes the index that a deletion leaves. False if the device refuses. */
async function storeDeletion(app: App, index: ProjectIndex, deleted?: Project): Promise<boolean> {
  const { session, stored } = app.work.get();
  // After a kill, outdated open work would bring the deleted project back, or lack the edits that were to stay.
  const concernsWork =
    !!deleted && [session, stored].some((work) => work === undefined || work?.project.id === deleted.id);
  return (!concernsWork || (await writeWork(app))) && succeeds(writeIndex(app.device.keyValue, index));
}

/**
 * Replaces the index with one that lacks the `deleted` project or the damaged entries, and removes their audio.
 *
 * The index is normally written before any audio goes. A full disk refuses that write, yet deleting is how the user
 * makes room. So the cache is emptied for a second try, and if that fails too, the audio goes first.
 */
export async function shrinkIndex(app: App, index: ProjectIndex, deleted?: Project): Promise<void> {
  let isWritten = await storeDeletion(app, index, deleted);
  if (!isWritten) {
    await removeFiles(app.device.cache, [SCRATCH_FOLDER, RENDERS_FOLDER]);
    isWritten = await storeDeletion(app, index, deleted);
  }
  const { session, autosaveFailed } = app.work.get();
  if (!isWritten && autosaveFailed && session?.dirty && session.project.id === deleted?.id) {
    // The unsaved changes keep the audio, so this would free nothing, and would leave them with no stored copy.
    const advice = 'Delete another project, or tap this one and discard its unsaved changes first.';
    return tell(app, 'The project could not be deleted', [`${DISK_FULL}.`], advice);
  }
  showIndex(app, { ...index, isUnwritten: !isWritten });
  if (!isWritten) {
    await sweepSources(app, deleted?.sourcePath);
    isWritten = await succeeds(ensureIndexStored(app));
  }
  await storeSwap(app);
  if (isWritten) return;
  const advice = 'Until there is room, what you deleted may be listed again when the app next starts.';
  tell(app, 'The device is still full', ['Delete another project, or free some space.'], advice);
}
