import { copyBytes, type ByteSource, type Emit } from '@/src/audio/formats/bytes';
import { readTimeReference } from '@/src/audio/formats/wav';
import { writeFloatWav } from '@/src/audio/formats/wavWriter';
import type { Pace } from '@/src/audio/pace';
import type { Pcm } from '@/src/audio/pcm';
import type { Rendered } from '@/src/audio/render/renderCuts';
import type { Raster } from '@/src/plot/raster';
import type { Project, RenderInfo } from '@/src/project/model';
import { writeProjectFile } from '@/src/project/projectFile';
import { boundsOf } from '@/src/project/regions';
import { SIGNAL_LABELS } from '@/src/project/wording';
import type { FileKind } from './fileList';
import type { EncodedImage, Painter } from './painter';
import { readmeText } from './readme';
import { regionsCsv } from './regionsCsv';

type PicturedSignal = 'original' | 'processed';

interface ExportContent {
  project: Project;
  render: RenderInfo;
  audio: Pick<Rendered, 'processed' | 'removed'>;
  source: ByteSource;
  painter: Painter;
  rasterOf(signal: PicturedSignal, pace: Pace): Promise<Raster>;
}

export type WriteFile = (emit: Emit, pace: Pace) => Promise<void>;

/** No work is done until a file is written, so the first does not wait for the others. */
export function fileWriters(content: ExportContent): Record<FileKind, WriteFile> {
  const { project, render, audio, source, painter, rasterOf } = content;
  const images: Partial<Record<PicturedSignal, EncodedImage>> = {};
  const imageOf = async (signal: PicturedSignal, pace: Pace): Promise<EncodedImage> =>
    (images[signal] ??= painter.drawPlot({
      raster: await rasterOf(signal, pace),
      bounds: boundsOf(project),
      regions: project.regions,
      caption: `${SIGNAL_LABELS[signal]}, channel 1`,
    }));
  const writeWav = async (pcm: Pcm, emit: Emit, pace: Pace): Promise<void> =>
    writeFloatWav(pcm, emit, pace, await readTimeReference(source, pace.part(0, 0)));
  const encoder = new TextEncoder();

  return {
    processed: (emit, pace) => writeWav(audio.processed, emit, pace),
    removed: (emit, pace) => writeWav(audio.removed, emit, pace),
    source: (emit, pace) => copyBytes(source, emit, pace),
    before: async (emit, pace) => emit((await imageOf('original', pace)).png),
    after: async (emit, pace) => emit((await imageOf('processed', pace)).png),
    regions: async (emit) => emit(encoder.encode(regionsCsv(project.regions))),
    project: (emit, pace) => writeProjectFile(project, source, emit, pace),
    async proof(emit, pace) {
      const before = (await imageOf('original', pace.part(0, 0))).jpeg;
      const after = (await imageOf('processed', pace.part(0, 0))).jpeg;
      // pdf-lib and fontkit are slow to load, so that waits until progress shows and the sound can be shared.
      // eslint-disable-next-line @typescript-eslint/no-require-imports
      const { proofPdf } = require('./proofPdf') as typeof import('./proofPdf');
      await pace.step(0);
      emit(await proofPdf({ project, render, painter, images: { before, after } }, pace));
    },
    readme: async (emit) => emit(encoder.encode(readmeText(project, render))),
  };
}
