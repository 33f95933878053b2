import type { SourceFormat } from './pcm';

export type ForeignFormat = 'MP3' | 'AAC' | 'FLAC' | 'Ogg' | 'WebM' | 'CAF' | 'AMR' | 'Wave64' | 'ZIP';
type Container = 'WAV' | 'AIFF';

type Fault =
  | { kind: 'empty' }
  | { kind: 'unreadable' }
  | { kind: 'foreignFormat'; format: ForeignFormat }
  | { kind: 'unknownFormat' }
  | { kind: 'unsupportedEncoding'; container: Container; encoding: string }
  | { kind: 'noFormatChunk'; container: Container }
  | { kind: 'badFormatChunk'; container: Container }
  | { kind: 'unfinishedM4a' }
  | { kind: 'badM4aIndex' }
  | { kind: 'badM4aAudio' }
  | { kind: 'undecodableM4a' }
  | { kind: 'noAudio' }
  | { kind: 'invalidSamples' }
  | { kind: 'channels'; channels: number }
  | { kind: 'sampleRate'; sampleRate: number }
  | { kind: 'duration'; frames: number; sampleRate: number }
  | { kind: 'frames'; frames: number; sampleRate: number }
  | { kind: 'size'; bytes: number; limitBytes: number }
  | { kind: 'projectField'; field: string };

/** What import had learned of a recording when it refused it. The advice depends on it. */
export interface Findings {
  format?: SourceFormat;
  sampleRate?: number;
  isLengthKnown?: boolean;
  /** An upper bound on the bytes of video, artwork and tags, which trimming the sound would leave in. */
  extraBytes?: number;
}

/** Why a file cannot be opened. `messages.ts` puts each into words. */
export type Problem = Fault & { findings?: Findings };

/** The only error that import throws on account of a file. */
export class Refusal extends Error {
  readonly problems: readonly Problem[];

  constructor(problems: readonly Problem[], cause?: unknown) {
    super(problems.map(({ kind }) => kind).join(', '), { cause });
    this.problems = problems;
  }
}

export function refuse(...problems: Problem[]): never {
  throw new Refusal(problems);
}
