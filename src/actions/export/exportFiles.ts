import type { Pace } from '@/src/audio/pace';
import { listedFiles } from '@/src/export/fileList';
import { zipName } from '@/src/export/fileNames';
import { fileWriters, type WriteFile } from '@/src/export/fileWriters';
import { writeZip, type ZipEntry } from '@/src/export/zip';
import { rasterizeForExport } from '@/src/plot/picture/exportView';
import type { Project } from '@/src/project/model';
import { boundsOf } from '@/src/project/regions';
import { EXPORTS_FOLDER } from '@/src/storage/paths';
import type { App } from '../app';
import { pictureOf } from '../editor/pictures';
import { MissingAudio } from '../source';
import type { LoadedRender } from '../state';
import type { ExportedFile, ExportState } from './exportState';

/** What one job exports. */
interface Order {
  project: Project;
  render: LoadedRender;
  /** Puts files on the screen, unless the work has changed since. */
  offer(made: Partial<ExportState>): void;
}

/** Each file gets a folder of its own, so that a cancelled job never touches its successor's file. */
async function store(
  { device }: App,
  { name, mimeType }: Pick<ExportedFile, 'name' | 'mimeType'>,
  write: WriteFile,
  pace: Pace,
): Promise<ExportedFile> {
  const path = `${EXPORTS_FOLDER}/${device.newId()}/${name}`;
  let bytes = 0;
  await device.cache.write(path, (emit) =>
    write((run) => {
      emit(run);
      bytes += run.length;
    }, pace),
  );
  await pace.step(1);
  return { name, mimeType, path, bytes };
}

/** Makes those of the nine that are not in the cache, and offers each as soon as it is written. */
export async function makeFiles(app: App, order: Order, pace: Pace): Promise<void> {
  const { exported, device } = app;
  const { project, render, offer } = order;
  const files: ExportedFile[] = [];
  for (const file of exported.get().files) if (await device.cache.open(file.path)) files.push(file);
  await pace.step(0);
  offer({ files: [...files] });

  const missing = listedFiles(project).filter(({ name }) => !files.some((file) => file.name === name));
  if (missing.length === 0) return;
  const writers = fileWriters({
    project,
    render: render.info,
    audio: render,
    source: await device.documents.open(project.sourcePath),
    painter: await device.loadPainter(),
    rasterOf: async (signal, channel, part) =>
      rasterizeForExport(await pictureOf(app, signal, channel, part.part(0, 0)), boundsOf(project), part),
  });
  for (const [i, file] of missing.entries()) {
    const part = pace.part(i / missing.length, (i + 1) / missing.length);
    const write = writers[file.kind];
    if (write) files.push(await store(app, file, write, part));
    offer({ files: [...files] });
  }
  if (missing.some(({ kind }) => !writers[kind])) throw new MissingAudio(`${project.sourcePath} is missing`);
}

export async function makeZip(app: App, order: Order, pace: Pace): Promise<void> {
  await makeFiles(app, order, pace.part(0, 0));
  const entries: ZipEntry[] = [];
  for (const { name } of listedFiles(order.project)) {
    const file = app.exported.get().files.find((made) => made.name === name);
    const source = file && (await app.device.cache.open(file.path));
    if (!source) throw new Error(`${name} is missing`);
    entries.push({ name, source });
  }
  const file = { name: zipName(order.project.name), mimeType: 'application/zip' };
  order.offer({ zip: await store(app, file, (emit, part) => writeZip(entries, emit, part), pace) });
}
