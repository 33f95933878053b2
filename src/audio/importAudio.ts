import { measurePeak, type PeakDb } from './dsp/peaks';
import { readAiffLayout } from './formats/aiff';
import { loadBytes, type ByteSource } from './formats/bytes';
import { HeaderScanner } from './formats/headerScanner';
import { identify } from './formats/identify';
import type { Inspection } from './formats/inspection';
import { firstPieceIfStoredSo, inspectLayout } from './formats/layout';
import { inspectM4a, type M4aDecoder } from './formats/m4a';
import { readWavLayout } from './formats/wav';
import { sizeProblems, streamProblems } from './limits';
import { noticeLine } from './messages';
import type { Pace } from './pace';
import { frameCount, type Pcm, type SourceFormat } from './pcm';
import { refuse, Refusal } from './problems';

export interface ImportedAudio {
  format: SourceFormat;
  /** The file, unchanged. */
  bytes: Uint8Array;
  pcm: Pcm;
  peakDb: PeakDb;
  /** Whether any declared audio is missing, even too little for a notice. */
  endsEarly: boolean;
  hasOtherTracks: boolean;
  notices: string[];
}

const NOTICEABLE_LOSS_SEC = 0.01;

async function inspect(
  scanner: HeaderScanner,
  m4a: M4aDecoder,
  knownFrames?: number,
): Promise<[SourceFormat, Inspection]> {
  const { size } = scanner.source;
  if (size === 0) refuse({ kind: 'empty' });
  const { format, start } = await identify(scanner);
  if (format === 'm4a') return [format, await inspectM4a(scanner, start, m4a, knownFrames)];
  const layout = await (format === 'wav' ? readWavLayout : readAiffLayout)(scanner, start);
  return [format, inspectLayout(firstPieceIfStoredSo(layout, size, knownFrames), size)];
}

function noticesFor({ missingFrames, sampleRate, leavesSomeOut }: Inspection, pcm: Pcm): string[] {
  const openedSec = frameCount(pcm) / pcm.sampleRate;
  if (leavesSomeOut) return [noticeLine('severalRecordings', openedSec)];
  return missingFrames / sampleRate >= NOTICEABLE_LOSS_SEC ? [noticeLine('endsEarly', openedSec)] : [];
}

/**
 * Opens a recording by its content, or throws a `Refusal`. A file over any limit is never loaded.
 * `knownFrames` is the length that a project states for it.
 */
export async function importAudio(
  source: ByteSource,
  m4a: M4aDecoder,
  pace: Pace,
  { knownFrames }: { knownFrames?: number } = {},
): Promise<ImportedAudio> {
  const oversize = sizeProblems(source.size);
  const scanner = new HeaderScanner(source, pace.part(0, 0));
  const [format, found] = await inspect(scanner, m4a, knownFrames).catch((error) => {
    throw error instanceof Refusal ? new Refusal([...error.problems, ...oversize], error.cause) : error;
  });
  if (found.frames === 0) refuse({ kind: 'noAudio' }, ...oversize);
  const { extraBytes, hasOtherTracks = false } = found;
  const broken = [...streamProblems(found), ...oversize.map((problem) => ({ ...problem, extraBytes }))];
  if (broken.length > 0) refuse(...broken);

  const bytes = await loadBytes(source, pace.part(0, 0.1));
  const pcm = await found.decode(bytes, pace.part(0.1, 0.75));
  const peakDb = await measurePeak(pcm, pace.part(0.75, 1));
  if (peakDb !== null && !Number.isFinite(peakDb)) refuse({ kind: 'invalidSamples' });
  return {
    format,
    bytes,
    pcm,
    peakDb,
    endsEarly: found.missingFrames > 0,
    hasOtherTracks,
    notices: noticesFor(found, pcm),
  };
}
