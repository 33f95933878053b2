import fontkit from '@pdf-lib/fontkit';
import { PDFDocument } from 'pdf-lib';

import type { Pace } from '@/src/audio/pace';
import type { Project, Region, RenderInfo } from '@/src/project/model';
import { numberOf } from '@/src/project/numbering';
import {
  APP_NAME,
  hzRangeText,
  LIMITS_TEXT,
  overFullScaleText,
  peakFacts,
  safetyGainText,
  signedText,
  sourceFacts,
  timeRangeText,
} from '@/src/project/wording';
import type { Painter } from './painter';
import { PdfFlow } from './pdfFlow';

interface ProofContent {
  project: Project;
  render: RenderInfo;
  /** JPEG, which pdf-lib embeds as it is. It would decode and recompress a PNG, for seconds on a phone. */
  images: { before: Uint8Array; after: Uint8Array; channel: number };
  painter: Painter;
}

const FACT_COLUMNS = [0.24, 0.76];
const REGION_COLUMNS = [0.05, 0.33, 0.19, 0.24, 0.1, 0.09];
/** Substituted glyphs would lose their characters when copied out, and pdf-lib ignores positioning. */
const NO_SHAPING = { liga: false, ccmp: false, kern: false, mark: false, mkmk: false };

function regionCells(region: Region): string[] {
  const depth = `${signedText(region.attenuationDb, 0)} dB`;
  const state = region.enabled ? 'On' : 'Off';
  return [`${numberOf(region)}`, region.name, timeRangeText(region), hzRangeText(region), depth, state];
}

export async function proofPdf(
  { project, render, images, painter }: ProofContent,
  pace: Pace,
): Promise<Uint8Array> {
  const document = await PDFDocument.create({ updateMetadata: false });
  document.setTitle(project.name);
  document.setCreator(APP_NAME);
  document.registerFontkit(fontkit);
  const face = fontkit.create(painter.font);
  const embedded = await document.embedFont(painter.font, { subset: true, features: NO_SHAPING });
  const hasGlyph = (codePoint: number): boolean => face.hasGlyphForCodePoint(codePoint);
  const flow = new PdfFlow(document, { font: embedded, hasGlyph, painter });
  await pace.step(0.1);
  const table = async (rows: string[][], shares: number[], done: number): Promise<void> => {
    for (const row of rows) {
      await flow.row(row, shares);
      await pace.step(done);
    }
  };

  await flow.paragraph(project.name, 'title');
  await flow.paragraph(
    `${APP_NAME} · rendered ${render.renderedAt.slice(0, 16).replace('T', ' ')} UTC`,
    'muted',
  );
  await flow.heading('Source');
  await table(sourceFacts(project), FACT_COLUMNS, 0.2);

  await flow.heading('Regions');
  if (project.regions.length === 0)
    await flow.paragraph('None. Processed is the source, and Removed is silence.');
  else await flow.row(['No.', 'Name', 'Time', 'Frequency', 'Depth', 'State'], REGION_COLUMNS, 'muted');
  await table(project.regions.map(regionCells), REGION_COLUMNS, 0.4);

  await flow.heading('Peaks');
  await table(
    [...peakFacts(render.peakDbfs), ['Playback', safetyGainText(render.safetyGainDb)]],
    FACT_COLUMNS,
    0.5,
  );
  const warning = overFullScaleText(render);
  if (warning) await flow.paragraph(warning);

  for (const { heading, paragraphs } of LIMITS_TEXT) {
    await flow.heading(heading);
    await table(
      paragraphs.map((text) => [text]),
      [1],
      0.8,
    );
  }
  await flow.figures([
    { title: `Before (channel ${images.channel + 1})`, jpeg: images.before },
    { title: `After (channel ${images.channel + 1}, same dB scale)`, jpeg: images.after },
  ]);
  await pace.step(0.9);
  return document.save({ useObjectStreams: false, objectsPerTick: Infinity });
}
