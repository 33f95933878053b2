import { logFailure } from '@/src/device/logFailure';
import { SCRATCH_FOLDER } from '@/src/device/types';
import type { Session } from '@/src/project/model';
import { readOpenWork } from '@/src/storage/openWork';
import { SOURCES_FOLDER } from '@/src/storage/paths';
import { readIndex, type ProjectIndex } from '@/src/storage/projectIndex';
import type { App } from './app';
import { tell } from './dialogs';
import { followPictures } from './editor/pictures';
import { followRenderAhead } from './editor/renderAhead';
import { sweepRenders } from './editor/renderCache';
import { alignWithIndex, dated, removeFiles, sweepSources, writeWork } from './persist';
import { followPlayback } from './playback/playback';

/**
 * Whether a missing index may have listed projects. It did not if the device holds no audio but that of open work
 * which was never saved: that is a new user, or one from version 1.2 or earlier, which stored no index before a Save.
 */
async function mayHaveLostProjects({ device }: App, work: Session | null | undefined): Promise<boolean> {
  if (work?.savedProjectId) return true;
  const paths = await device.documents.list(SOURCES_FOLDER).catch(logFailure);
  return !paths || paths.some((path) => path !== work?.project.sourcePath);
}

/** Whether stored open work is out of date: its project was saved or deleted, and the autosave after that was lost. */
function isOvertaken({ project, dirty }: Session, { status, projects, damaged }: ProjectIndex): boolean {
  const saved = projects.find(({ id }) => id === project.id);
  if (saved) return saved.updatedAt > project.updatedAt;
  return !dirty && status === 'ready' && damaged.length === 0;
}

export function launch(app: App): Promise<void> {
  followPictures(app);
  followPlayback(app);
  followRenderAhead(app);
  return app.inTurn(async () => {
    let index = await readIndex(app.device.keyValue);
    const stored = await readOpenWork(app.device.keyValue);
    if (index.status === 'missing' && !(await mayHaveLostProjects(app, stored)))
      index = { ...index, status: 'ready' };
    app.work.update({ stored });
    if (stored === undefined) {
      tell(app, 'Open work was discarded', [
        'It was damaged and could not be restored. Saved projects are not affected.',
      ]);
    }
    if (stored && !isOvertaken(stored, index)) {
      // An index that cannot be read may hold a later Save. A new date keeps the next launch from dropping
      // the edits made from here on as older than that Save.
      const project = index.status === 'ready' ? stored.project : dated(stored.project);
      app.work.update({ session: alignWithIndex({ ...stored, project }, index) });
    } else await writeWork(app);
    // Leftover cache files are removed before the screens show, so that no job is writing one.
    await removeFiles(app.device.cache, [SCRATCH_FOLDER]);
    await sweepRenders(app);
    app.library.update({ index });
    await sweepSources(app);
  });
}
