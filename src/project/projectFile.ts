import { z } from 'zod';

import { memorySource, readRange, type ByteSource, type Emit } from '@/src/audio/formats/bytes';
import type { M4aDecoder } from '@/src/audio/formats/m4a/decoder';
import { frameSlack, importAudio, type ImportedAudio } from '@/src/audio/importAudio';
import { MIB, sizeProblems, SOURCE_LIMITS } from '@/src/audio/limits';
import type { Pace } from '@/src/audio/pace';
import { frameCount } from '@/src/audio/pcm';
import { Refusal, type Problem } from '@/src/audio/problems';
import { readBase64, writeBase64 } from './base64';
import { portableSchema, type Portable, type Region } from './model';
import { inOrder } from './numbering';
import { hasSmallSettings } from './projectText';
import { boundsOf, boxFaults, fitBox, type Bounds } from './regions';

const FORMAT_VERSION = 1;
const MAX_PROJECT_BYTES = 34 * MIB;
const UNBOUNDED: Bounds = { durationSec: Infinity, nyquistHz: Infinity };

const fileSchema = z.object({
  formatVersion: z.literal(FORMAT_VERSION),
  ...portableSchema.shape,
  sourceBase64: z.string(),
});

/** A file that the platform can also turn into text. */
export interface TextSource extends ByteSource {
  text(): Promise<string>;
}

export interface ImportedProject {
  name: string;
  sourceFileName: string;
  regions: Region[];
  audio: ImportedAudio;
}

function invalid(field: string, details: readonly Problem[] = [], cause?: unknown): never {
  throw new Refusal([{ kind: 'projectField', field }, ...details], cause);
}

async function readJson(file: TextSource, pace: Pace): Promise<unknown> {
  const oversize = sizeProblems(file.size, MAX_PROJECT_BYTES);
  if (oversize.length > 0) invalid('size', oversize);
  // Once a byte can be read, a failure to get text means that the file is not text.
  await readRange(file, 0, 1);
  const text = await file.text().catch((error) => invalid('JSON', [], error));
  if (!(await hasSmallSettings(text, pace))) invalid('JSON');
  try {
    return JSON.parse(text.startsWith('\uFEFF') ? text.slice(1) : text);
  } catch (error) {
    return invalid('JSON', [], error);
  }
}

/** Refuses a repeated id, or a region that is invalid within `bounds`. `stated` decides which field is named. */
function checkRegions(regions: Region[], bounds: Bounds, stated: Bounds = bounds): void {
  regions.forEach((region, index) => {
    const [fault] = boxFaults(region, bounds).length > 0 ? boxFaults(region, stated) : [];
    if (fault) invalid(`regions[${index}].${fault.field}`);
    if (regions.findIndex(({ id }) => id === region.id) < index) invalid(`regions[${index}].id`);
  });
}

async function importEmbedded(
  { sourceBase64, frames, sampleRate }: z.infer<typeof fileSchema>,
  m4a: M4aDecoder,
  pace: Pace,
): Promise<ImportedAudio> {
  const bytes = await readBase64(sourceBase64, pace.part(0, 0.7)).catch((error) => {
    if (error instanceof SyntaxError) invalid('sourceBase64', [], error);
    throw error;
  });
  try {
    return await importAudio(memorySource(bytes), m4a, pace.part(0.7, 1), {
      knownFrames: frames,
      knownRate: sampleRate,
    });
  } catch (error) {
    if (error instanceof Refusal) invalid('sourceBase64', error.problems, error);
    throw error;
  }
}

function checkFacts(stated: Portable, { format, pcm, endsEarly, audioTracks }: ImportedAudio): void {
  // Devices decode one M4A to slightly different lengths, and HE-AAC at either of two rates and channel counts.
  // In a browser, version 1.0 could also decode a file with several audio tracks at the rate of another of them.
  const isExact = format !== 'm4a';
  const slack = frameSlack(format);
  const scale = pcm.sampleRate / stated.sampleRate;
  const mayDifferInRate = !isExact && (scale === 2 || scale === 0.5 || audioTracks > 1);
  const isSameDuration = mayDifferInRate && Math.abs(stated.frames * scale - frameCount(pcm)) <= slack;
  const shortfall = isSameDuration ? 0 : stated.frames - frameCount(pcm);
  if (endsEarly && shortfall > slack) invalid('sourceBase64');
  if (stated.sourceFormat !== format) invalid('sourceFormat');
  if (stated.sampleRate !== pcm.sampleRate && !isSameDuration) invalid('sampleRate');
  if (isExact ? stated.channels !== pcm.channels.length : stated.channels > SOURCE_LIMITS.channels)
    invalid('channels');
  if (Math.abs(shortfall) > slack) invalid('frames');
}

/** Reads a Project.json, or throws a `Refusal` that names the first bad field. */
export async function importProjectFile(
  file: TextSource,
  m4a: M4aDecoder,
  pace: Pace,
): Promise<ImportedProject> {
  const parsed = fileSchema.safeParse(await readJson(file, pace));
  if (!parsed.success) invalid(z.core.toDotPath(parsed.error.issues[0].path) || 'JSON');
  const stated = parsed.data;
  checkRegions(stated.regions, UNBOUNDED, boundsOf(stated));

  const audio = await importEmbedded(stated, m4a, pace);
  checkFacts(stated, audio);
  // Only now can the stated length and rate be trusted, so a wrong one is never blamed on a region.
  checkRegions(stated.regions, boundsOf(stated));
  // Another device may have decoded the same M4A a little longer.
  const decoded = boundsOf({ frames: frameCount(audio.pcm), sampleRate: audio.pcm.sampleRate });
  const regions = stated.regions.map((region) => ({ ...region, ...fitBox(region, decoded) }));
  checkRegions(regions, decoded);
  return { name: stated.name, sourceFileName: stated.sourceFileName, regions: inOrder(regions), audio };
}

/** The audio goes last, so that the settings are at the top, and is written in pieces to save memory. */
export async function writeProjectFile(
  project: Portable,
  source: ByteSource,
  emit: Emit,
  pace: Pace,
): Promise<void> {
  const ending = '"\n}\n';
  const shell = { formatVersion: FORMAT_VERSION, ...portableSchema.parse(project), sourceBase64: '' };
  const encoder = new TextEncoder();
  emit(encoder.encode(`${JSON.stringify(shell, null, 2)}\n`.slice(0, -ending.length)));
  await writeBase64(source, emit, pace);
  emit(encoder.encode(ending));
}
