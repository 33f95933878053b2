import { measurePeak, type PeakDb } from './dsp/peaks';
import { readAiffLayout } from './formats/aiff';
import { loadBytes, type ByteSource } from './formats/bytes';
import { HeaderScanner } from './formats/headerScanner';
import { identify } from './formats/identify';
import type { Inspection, Reading } from './formats/inspection';
import { inspectLayout } from './formats/layout';
import { inspectM4a } from './formats/m4a/inspect';
import { M4A_FRAME_SLACK, type M4aDecoder } from './formats/m4a/decoder';
import { openAsStored, type StoredLength } from './formats/storedReading';
import { readWavLayout } from './formats/wav';
import { sizeProblems, streamProblems } from './limits';
import { noticeLine, tracksLine } from './messages';
import type { Pace } from './pace';
import { frameCount, type Pcm, type SourceFormat } from './pcm';
import { refuse, Refusal, type Findings } from './problems';

export interface ImportedAudio {
  format: SourceFormat;
  /** The file, unchanged. */
  bytes: Uint8Array;
  pcm: Pcm;
  peakDb: PeakDb;
  /** Whether any declared audio is missing, even too little for a notice. */
  endsEarly: boolean;
  /** How many the file has. Only the first was opened. */
  audioTracks: number;
  notices: string[];
}

const NOTICEABLE_LOSS_SEC = 0.01;

/** How far two devices can disagree on the length of one file. */
export function frameSlack(format: SourceFormat): number {
  return format === 'm4a' ? M4A_FRAME_SLACK : 0;
}

async function inspect(
  scanner: HeaderScanner,
  format: SourceFormat,
  start: number,
  m4a: M4aDecoder,
): Promise<Inspection> {
  if (format === 'm4a') return inspectM4a(scanner, start, m4a);
  const layout = await (format === 'wav' ? readWavLayout : readAiffLayout)(scanner, start);
  return inspectLayout(layout, scanner.source.size);
}

function noticesFor({ leavesSomeOut }: Reading, missingFrames: number, pcm: Pcm): string[] {
  const openedSec = frameCount(pcm) / pcm.sampleRate;
  if (leavesSomeOut) return [noticeLine('severalRecordings', openedSec)];
  return missingFrames / pcm.sampleRate >= NOTICEABLE_LOSS_SEC ? [noticeLine('endsEarly', openedSec)] : [];
}

/** Judges the limits by this reading's length, and only then loads and decodes the file. */
async function openReading(
  { source, isOversize }: HeaderScanner,
  format: SourceFormat,
  found: Inspection,
  reading: Reading,
  pace: Pace,
): Promise<ImportedAudio> {
  const { sampleRate, channels, isLengthKnown, audioTracks = 1 } = found;
  if (isLengthKnown && reading.frames === 0) refuse({ kind: 'noAudio' });
  const broken = streamProblems({ sampleRate, channels, frames: isLengthKnown ? reading.frames : 0 });
  if (broken.length > 0 || isOversize) refuse(...broken);

  const bytes = await loadBytes(source, pace.part(0, 0.1));
  const pcm = await reading.decode(bytes, pace.part(0.1, 0.75));
  const peakDb = await measurePeak(pcm, pace.part(0.75, 1));
  if (peakDb !== null && !Number.isFinite(peakDb)) refuse({ kind: 'invalidSamples' });
  // A decoder may stop at a damaged packet without reporting an error.
  const undecoded = reading.frames - frameCount(pcm);
  const missingFrames = found.missingFrames + (undecoded > frameSlack(format) ? undecoded : 0);
  const notices = noticesFor(reading, missingFrames, pcm);
  if (audioTracks > 1) notices.unshift(tracksLine(audioTracks));
  return { format, bytes, pcm, peakDb, endsEarly: missingFrames > 0, audioTracks, notices };
}

/**
 * Opens a recording by its content, or throws a `Refusal`. A file over any limit is never loaded.
 * `stored` is given for the source of a project.
 */
export async function importAudio(
  source: ByteSource,
  m4a: M4aDecoder,
  pace: Pace,
  stored: StoredLength = {},
): Promise<ImportedAudio> {
  let findings: Findings = {};
  try {
    if (source.size === 0) refuse({ kind: 'empty' });
    const scanner = new HeaderScanner(source, pace.part(0, 0));
    const { format, start } = await identify(scanner);
    findings = { format };
    const found = await inspect(scanner, format, start, m4a);
    const { sampleRate, isLengthKnown, extraBytes } = found;
    findings = { format, sampleRate, isLengthKnown, extraBytes };
    return await openAsStored(found, stored, (reading) => openReading(scanner, format, found, reading, pace));
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    // A file over the size limit is told so, after whatever else is wrong with it.
    const problems = [...error.problems, ...sizeProblems(source.size)].map((each) => ({ ...each, findings }));
    throw new Refusal(problems, error.cause);
  }
}
