import type { Pace } from '@/src/audio/pace';
import { logFailure } from '@/src/device/logFailure';
import { exportFiles, type EncodedImage, type ExportFile } from '@/src/export/exportFiles';
import { zipName } from '@/src/export/fileNames';
import { writeZip, type ZipEntry } from '@/src/export/zip';
import { rasterizeForExport } from '@/src/plot/exportView';
import type { Signal } from '@/src/project/model';
import { boundsOf } from '@/src/project/regions';
import { EXPORTS_FOLDER } from '@/src/storage/paths';
import type { App } from './app';
import { NO_EXPORT, type ExportedFile, type ExportState } from './exportState';
import { removeFiles } from './persist';
import { pictureOf } from './pictures';
import { openSource } from './source';
import { currentRender } from './state';

const IMAGES_SHARE = 0.3;
const BUILD_FAILED = 'The files could not be made. Check that the device has free space.';

/** Runs one export job, and applies its result unless it was cancelled. Resolves to whether it did. */
async function runExportJob(
  app: App,
  label: string,
  retry: () => Promise<void>,
  run: (pace: Pace) => Promise<Partial<ExportState>>,
): Promise<boolean> {
  app.exported.update({ label, failure: null });
  const result = await app.jobs.run('export', {
    run,
    finish: app.exported.update,
    fail(error) {
      logFailure(error);
      app.exported.update({ failure: { message: BUILD_FAILED, retry } });
    },
  });
  return result !== null;
}

async function store(
  app: App,
  folder: string,
  { name, mimeType, write }: ExportFile,
  pace: Pace,
): Promise<ExportedFile> {
  const path = `${folder}/${name}`;
  let bytes = 0;
  await app.device.cache.write(path, (emit) =>
    write((run) => {
      bytes += run.length;
      emit(run);
    }, pace),
  );
  return { name, mimeType, path, bytes };
}

async function makeFiles(app: App, folder: string, pace: Pace): Promise<ExportedFile[]> {
  const work = app.work.get();
  const [project, render] = [work.session?.project, currentRender(work)];
  if (!project || !render) throw new Error('Export needs a current render');
  const font = await app.device.loadFont();
  const bounds = boundsOf(project);
  const draw = async (signal: Signal, caption: string, part: Pace): Promise<EncodedImage> => {
    const spectrogram = await pictureOf(app, signal, 0, part.part(0, 0));
    const raster = await rasterizeForExport(spectrogram, bounds, part);
    return app.device.drawPlotImage({ raster, bounds, regions: project.regions, caption }, font);
  };
  const images = {
    before: await draw('original', 'Original, channel 1', pace.part(0, IMAGES_SHARE / 2)),
    after: await draw('processed', 'Processed, channel 1', pace.part(IMAGES_SHARE / 2, IMAGES_SHARE)),
  };
  const source = await openSource(app, project);
  const planned = exportFiles({ project, render: render.info, audio: render, source, images, font });
  const writing = pace.part(IMAGES_SHARE, 1);
  const files: ExportedFile[] = [];
  for (const [i, file] of planned.entries()) {
    files.push(await store(app, folder, file, writing.part(i / planned.length, (i + 1) / planned.length)));
  }
  return files;
}

/** Makes the nine files afresh, so that none is ever from an older render or an older name. */
export async function buildExport(app: App): Promise<void> {
  const { cache, newId } = app.device;
  const folder = `${EXPORTS_FOLDER}/${newId()}`;
  app.exported.update(NO_EXPORT);
  const isBuilt = await runExportJob(
    app,
    'Making the files',
    () => buildExport(app),
    async (pace) => {
      await removeFiles(cache, [EXPORTS_FOLDER]);
      return { files: await makeFiles(app, folder, pace) };
    },
  );
  if (!isBuilt) await removeFiles(cache, [folder]);
}

/** The files stay until the next export or launch, since the app that received one may still be reading it. */
export function closeExport(app: App): void {
  app.jobs.cancel('export');
  app.exported.update(NO_EXPORT);
}

export async function shareFile(app: App, file: ExportedFile): Promise<void> {
  const { cache, share } = app.device;
  app.exported.update({ failure: null });
  try {
    await share({ name: file.name, mimeType: file.mimeType, uri: await cache.uri(file.path) });
  } catch (error) {
    logFailure(error);
    app.exported.update({
      failure: { message: `${file.name} could not be shared.`, retry: () => shareFile(app, file) },
    });
  }
}

/** The ZIP is made on first use, so that whoever wants one file does not wait for it. */
export async function shareZip(app: App): Promise<void> {
  const { cache, newId } = app.device;
  const { files, zip } = app.exported.get();
  const project = app.work.get().session?.project;
  if (!project || files.length === 0) return;
  const rebuild = (): Promise<void> => buildExport(app).then(() => shareZip(app));
  if (!zip) {
    await runExportJob(app, 'Making the ZIP', rebuild, async (pace) => {
      const entries: ZipEntry[] = [];
      for (const { name, path } of files) {
        const source = await cache.open(path);
        if (!source) throw new Error(`${path} is missing`);
        entries.push({ name, source });
      }
      const file: ExportFile = {
        name: zipName(project.name),
        mimeType: 'application/zip',
        write: (emit, part) => writeZip(entries, emit, part),
      };
      return { zip: await store(app, `${EXPORTS_FOLDER}/${newId()}`, file, pace) };
    });
  }
  const made = app.exported.get().zip;
  if (made) await shareFile(app, made);
}
