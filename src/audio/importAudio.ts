import { measurePeak, type PeakDb } from './dsp/peaks';
import { readAiffLayout } from './formats/aiff';
import { loadBytes, type ByteSource } from './formats/bytes';
import { HeaderScanner } from './formats/headerScanner';
import { identify } from './formats/identify';
import { decodeSamples, layoutFacts } from './formats/layout';
import { decodeM4a, probeM4a, type M4aDecoder } from './formats/m4a';
import { readWavLayout } from './formats/wav';
import { sizeProblems, streamProblems, type StreamFacts } from './limits';
import { endsEarlyNotice } from './messages';
import type { Pace } from './pace';
import type { Pcm, SourceFormat } from './pcm';
import { refuse, Refusal } from './problems';

export interface ImportedAudio {
  format: SourceFormat;
  /** The file, unchanged. */
  bytes: Uint8Array;
  pcm: Pcm;
  peakDb: PeakDb;
  notices: string[];
}

/** What the headers say, and how to get the samples once the limits have passed. */
interface Inspection {
  format: SourceFormat;
  facts: StreamFacts;
  notices: string[];
  decode: (bytes: Uint8Array, pace: Pace) => Promise<Pcm>;
}

const NOTICEABLE_LOSS_SEC = 0.01;

async function inspect(source: ByteSource, m4a: M4aDecoder, pace: Pace): Promise<Inspection> {
  if (source.size === 0) refuse({ kind: 'empty' });
  const scanner = new HeaderScanner(source, pace);
  const { format, start } = await identify(scanner);
  if (format === 'm4a') {
    const facts = await probeM4a(scanner, start, m4a);
    return { format, facts, notices: [], decode: (_, part) => decodeM4a(source, m4a, part) };
  }
  const layout = await (format === 'wav' ? readWavLayout : readAiffLayout)(scanner, start);
  const { missingFrames, ...facts } = layoutFacts(layout, source.size);
  if (facts.frames === 0) refuse({ kind: 'noAudio' });
  const endsEarly = missingFrames / facts.sampleRate >= NOTICEABLE_LOSS_SEC;
  return {
    format,
    facts,
    notices: endsEarly ? [endsEarlyNotice(facts.frames / facts.sampleRate)] : [],
    decode: (bytes, part) => decodeSamples(bytes, layout, part),
  };
}

/** Opens a recording by its content, or throws a `Refusal`. A file over any limit is never loaded. */
export async function importAudio(source: ByteSource, m4a: M4aDecoder, pace: Pace): Promise<ImportedAudio> {
  const oversize = sizeProblems(source.size);
  const { format, facts, notices, decode } = await inspect(source, m4a, pace.part(0, 0)).catch((error) => {
    throw error instanceof Refusal ? new Refusal([...error.problems, ...oversize], error.cause) : error;
  });
  const broken = [...streamProblems(facts), ...oversize];
  if (broken.length > 0) refuse(...broken);

  const bytes = await loadBytes(source, pace.part(0, 0.1));
  const pcm = await decode(bytes, pace.part(0.1, 0.75));
  const peakDb = await measurePeak(pcm, pace.part(0.75, 1));
  if (peakDb !== null && !Number.isFinite(peakDb)) refuse({ kind: 'invalidSamples' });
  return { format, bytes, pcm, peakDb, notices };
}
