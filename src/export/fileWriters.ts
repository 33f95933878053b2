import { copyBytes, type ByteSource, type Emit } from '@/src/audio/formats/bytes';
import { readTimeReference } from '@/src/audio/formats/wav';
import { writeFloatWav } from '@/src/audio/formats/wavWriter';
import type { Pace } from '@/src/audio/pace';
import type { FrameSpan, Pcm } from '@/src/audio/pcm';
import type { Raster } from '@/src/plot/picture/raster';
import type { Project, RenderInfo } from '@/src/project/model';
import { writeProjectFile } from '@/src/project/projectFile';
import { boundsOf } from '@/src/project/regions';
import { SIGNAL_LABELS } from '@/src/project/wording';
import type { FileKind } from './fileList';
import { sourceEntryName } from './fileNames';
import type { EncodedImage, Painter } from './painter';
import { picturedChannel } from './picturedChannel';
import { readmeText } from './readme';
import { regionsCsv } from './regionsCsv';

type PicturedSignal = 'original' | 'processed';

interface ExportContent {
  project: Project;
  render: RenderInfo;
  audio: { processed: Pcm; removed: Pcm; changed: readonly FrameSpan[] };
  /** Null if it is gone. Only the two files that hold it need it. */
  source: ByteSource | null;
  painter: Painter;
  rasterOf(signal: PicturedSignal, channel: number, pace: Pace): Promise<Raster>;
}

export type WriteFile = (emit: Emit, pace: Pace) => Promise<void>;

/** No work is done until a file is written, so the first does not wait for the others. */
export function fileWriters(content: ExportContent): Record<FileKind, WriteFile | null> {
  const { project, render, audio, source, painter, rasterOf } = content;
  const asZipped = { ...project, sourceFileName: sourceEntryName(project.sourceFileName) };
  let channel: number | undefined;
  const channelOf = async (pace: Pace): Promise<number> =>
    (channel ??= await picturedChannel(audio.removed, audio.changed, pace.part(0, 0)));
  const images: Partial<Record<PicturedSignal, EncodedImage>> = {};
  const imageOf = async (signal: PicturedSignal, pace: Pace): Promise<EncodedImage> =>
    (images[signal] ??= painter.drawPlot({
      raster: await rasterOf(signal, await channelOf(pace), pace),
      bounds: boundsOf(project),
      regions: project.regions,
      caption: `${SIGNAL_LABELS[signal]}, channel ${(await channelOf(pace)) + 1}`,
    }));
  const writeWav = async (pcm: Pcm, emit: Emit, pace: Pace): Promise<void> =>
    writeFloatWav(pcm, emit, pace, source && (await readTimeReference(source, pace.part(0, 0))));
  const encoder = new TextEncoder();

  return {
    processed: (emit, pace) => writeWav(audio.processed, emit, pace),
    removed: (emit, pace) => writeWav(audio.removed, emit, pace),
    source: source && ((emit, pace) => copyBytes(source, emit, pace)),
    before: async (emit, pace) => emit((await imageOf('original', pace)).png),
    after: async (emit, pace) => emit((await imageOf('processed', pace)).png),
    regions: async (emit) => emit(encoder.encode(regionsCsv(project.regions))),
    project: source && ((emit, pace) => writeProjectFile(project, source, emit, pace)),
    async proof(emit, pace) {
      const before = (await imageOf('original', pace.part(0, 0))).jpeg;
      const after = (await imageOf('processed', pace.part(0, 0))).jpeg;
      // pdf-lib and fontkit are slow to load, so that waits until progress shows and the sound can be shared.
      // eslint-disable-next-line @typescript-eslint/no-require-imports
      const { proofPdf } = require('./proofPdf') as typeof import('./proofPdf');
      await pace.step(0);
      const pictures = { before, after, channel: await channelOf(pace) };
      emit(await proofPdf({ project: asZipped, render, painter, images: pictures }, pace));
    },
    readme: async (emit) => emit(encoder.encode(readmeText(asZipped, render))),
  };
}
