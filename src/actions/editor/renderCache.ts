import type { Pace } from '@/src/audio/pace';
import { frameCount, type Pcm } from '@/src/audio/pcm';
import { logFailure } from '@/src/device/logFailure';
import type { Project, Region } from '@/src/project/model';
import { canonicalRegions } from '@/src/project/regions';
import { RENDERS_FOLDER } from '@/src/storage/paths';
import { readSamples, renderPaths, writeSamples } from '@/src/storage/renderFiles';
import type { App } from '../app';
import { removeFiles, sweep } from '../persist';
import type { LoadedRender } from '../state';

/** Raise it when the same regions give other samples, so that renders cached before are stale. */
const RENDER_VERSION = 4;

export function renderHash({ device }: App, regions: readonly Region[]): Promise<string> {
  return device.sha256(`${RENDER_VERSION}:${canonicalRegions(regions)}`);
}

/** Removes every render's files but those of the open work's last. */
export function sweepRenders({ device, work }: App): Promise<void> {
  return sweep(device.cache, RENDERS_FOLDER, (path) =>
    renderPaths(work.get().session?.project.lastRender).includes(path),
  );
}

/** Stores the render so that a relaunch need not repeat it. Nothing else needs the files, so a failure is only logged. */
export async function cacheRender(app: App, { info, processed, removed }: LoadedRender): Promise<void> {
  const { cache } = app.device;
  const isCached = await app.jobs.run('cache', {
    async run(pace) {
      await sweepRenders(app);
      await writeSamples(cache, info.processedPath, processed, pace);
      await writeSamples(cache, info.removedPath, removed, pace);
      return true;
    },
    fail: logFailure,
  });
  if (!isCached) await removeFiles(cache, renderPaths(info));
}

/** Null unless the files are there, and were rendered from these regions by this `RENDER_VERSION`. */
export async function readCachedRender(
  app: App,
  { lastRender: info, regions }: Project,
  source: Pcm,
  pace: Pace,
): Promise<LoadedRender | null> {
  if (!info || info.regionsHash !== (await renderHash(app, regions))) return null;
  const processed = await readSamples(app.device.cache, info.processedPath, source, pace.part(0, 0.5));
  const removed = await readSamples(app.device.cache, info.removedPath, source, pace.part(0.5, 1));
  const changed = [{ from: 0, to: frameCount(source) }];
  return processed && removed && { info, regions, processed, removed, changed };
}
