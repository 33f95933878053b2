import { SCRATCH_FOLDER } from '@/src/device/types';
import type { Session } from '@/src/project/model';
import { readOpenWork } from '@/src/storage/openWork';
import { readIndex, type ProjectIndex } from '@/src/storage/projectIndex';
import type { App } from './app';
import { tell } from './dialogs';
import { followPictures } from './editor/pictures';
import { followRenderAhead } from './editor/renderAhead';
import { sweepRenders } from './editor/renderCache';
import { alignWithIndex, dated, removeFiles, sweepSources, writeWork } from './persist';
import { followPlayback } from './playback/playback';

/** Whether the project was saved or deleted after this was stored, and the autosave that followed was lost. */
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
    const index = await readIndex(app.device.keyValue);
    const stored = await readOpenWork(app.device.keyValue);
    app.work.update({ stored });
    if (stored === undefined) {
      tell(app, 'Open work was discarded', [
        'It was damaged and could not be restored. Saved projects are not affected.',
      ]);
    }
    if (stored && !isOvertaken(stored, index)) {
      // Without the list, a later Save cannot be seen. Edits made from here on must not be dropped for it.
      const project = index.status === 'ready' ? stored.project : dated(stored.project);
      app.work.update({ session: alignWithIndex({ ...stored, project }, index) });
    } else await writeWork(app);
    // What a kill left behind goes before the screens show, and so before any job can start.
    await removeFiles(app.device.cache, [SCRATCH_FOLDER]);
    await sweepRenders(app);
    app.library.update({ index });
    await sweepSources(app);
  });
}
