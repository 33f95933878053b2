import { inRuns, type Pace } from '../pace';
import { clamp, type Pcm } from '../pcm';
import type { Inspection, Reading } from './inspection';

/** Samples come in blocks: one frame for PCM, many for ADPCM. */
export interface Codec {
  blockBytes: number;
  blockFrames: number;
  /** The whole frames in a last block that has only this many bytes. */
  partialFrames?: (bytes: number) => number;
  /** Fills `outputs`, one per channel, from consecutive blocks. Calls come in file order. */
  decode: (blocks: Uint8Array, outputs: Float32Array[]) => void;
  /** Another encoding with an identical header. It is used instead if `showsIn` is true of any part of the samples. */
  lookalike?: { codec: Codec; showsIn: (blocks: Uint8Array) => boolean };
}

/** The samples of one audio chunk. */
interface Piece {
  start: number;
  /** As declared, so it may reach past the end of the file. */
  byteLength: number;
  /** The length before the last block was padded, where the file states it. */
  exactFrames?: number;
  /** Whether the file states no true size for it, so that it lasts until the next WAV header or the end of the file. */
  isUnsized?: boolean;
}

/** Where a file keeps its samples, and how. */
export interface SampleLayout {
  sampleRate: number;
  channels: number;
  codec: Codec;
  /** Several for WAVs that were joined end to end. */
  pieces: Piece[];
  /** Whether a recording of another format follows the pieces. */
  leavesSomeOut?: boolean;
}

const FRAMES_PER_STEP = 8192;

function framesIn({ blockBytes, blockFrames, partialFrames }: Codec, piece: Piece, bytes: number): number {
  const { exactFrames } = piece;
  const frames = Math.floor(bytes / blockBytes) * blockFrames + (partialFrames?.(bytes % blockBytes) ?? 0);
  // The stated length is often wrong, so use it only if it ends inside the last block.
  return exactFrames && exactFrames <= frames && exactFrames > frames - blockFrames ? exactFrames : frames;
}

function bytesPresent({ start, byteLength }: Piece, fileSize: number): number {
  return clamp(fileSize - start, 0, Math.max(0, byteLength));
}

function framesPresent({ codec, pieces }: SampleLayout, fileSize: number): number {
  return pieces.reduce((sum, piece) => sum + framesIn(codec, piece, bytesPresent(piece, fileSize)), 0);
}

/** Calls `work` on a few blocks at a time, with the range of the recording's frames that they hold. */
async function eachRun(
  file: Uint8Array,
  { codec, pieces }: SampleLayout,
  total: number,
  pace: Pace,
  work: (blocks: Uint8Array, from: number, to: number) => void,
): Promise<void> {
  const { blockBytes, blockFrames } = codec;
  let first = 0;
  for (const piece of pieces) {
    const end = first + framesIn(codec, piece, bytesPresent(piece, file.length));
    const [blocks, share] = [Math.ceil((end - first) / blockFrames), pace.part(first / total, end / total)];
    await inRuns(blocks, Math.ceil(FRAMES_PER_STEP / blockFrames), share, (from, to) =>
      work(
        file.subarray(piece.start + from * blockBytes, piece.start + to * blockBytes),
        first + from * blockFrames,
        Math.min(end, first + to * blockFrames),
      ),
    );
    first = end;
  }
}

export async function decodeSamples(file: Uint8Array, layout: SampleLayout, pace: Pace): Promise<Pcm> {
  const frames = framesPresent(layout, file.length);
  let { codec } = layout;
  const { lookalike } = codec;
  if (lookalike) {
    await eachRun(file, layout, frames, pace.part(0, 0), (blocks) => {
      if (codec !== lookalike.codec && lookalike.showsIn(blocks)) codec = lookalike.codec;
    });
  }
  const channels = Array.from({ length: layout.channels }, () => new Float32Array(frames));
  await eachRun(file, layout, frames, pace, (blocks, from, to) =>
    codec.decode(
      blocks,
      channels.map((channel) => channel.subarray(from, to)),
    ),
  );
  return { sampleRate: layout.sampleRate, channels };
}

export function inspectLayout(layout: SampleLayout, fileSize: number): Inspection {
  const { sampleRate, channels, pieces, leavesSomeOut } = layout;
  function readingOf(some: Piece[]): Reading {
    const part = { ...layout, pieces: some };
    return { frames: framesPresent(part, fileSize), decode: (file, pace) => decodeSamples(file, part, pace) };
  }
  const reading = { ...readingOf(pieces), leavesSomeOut };
  // Of joined WAVs, 1.0 opened only the first. After one with no size, 1.0 and 1.1 played the later headers as sound.
  const others = [pieces.slice(0, 1)];
  const unsized = pieces.findIndex(({ isUnsized }) => isUnsized);
  if (unsized >= 0) others.push([...pieces.slice(0, unsized), { ...pieces[unsized], byteLength: fileSize }]);
  return {
    sampleRate,
    channels,
    reading,
    earlierReadings: async () => others.map(readingOf),
    isLengthKnown: true,
    missingFrames: framesPresent(layout, Infinity) - reading.frames,
    extraBytes: pieces.reduce((rest, piece) => rest - bytesPresent(piece, fileSize), fileSize),
  };
}
