import type { StreamFacts } from '../limits';
import { inRuns, type Pace } from '../pace';
import { clamp, type Pcm } from '../pcm';

/** Samples come in blocks: one frame for PCM, many for ADPCM. */
export interface Codec {
  blockBytes: number;
  blockFrames: number;
  /** The whole frames in a last block that has only this many bytes. */
  partialFrames?: (bytes: number) => number;
  /** Fills `outputs`, one per channel, from consecutive blocks. Runs are given in order. */
  decode: (blocks: Uint8Array, outputs: Float32Array[]) => void;
  /** Another encoding that has the same header. It is the true one if any run of blocks betrays it. */
  lookalike?: { codec: Codec; showsIn: (blocks: Uint8Array) => boolean };
}

/** One stretch of samples. */
export interface Piece {
  start: number;
  /** As declared, so it may reach past the end of the file. */
  byteLength: number;
  /** The length before the last block was padded, where the file states it. */
  exactFrames?: number;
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

export interface LayoutFacts extends StreamFacts {
  /** Declared, but past the end of the file. */
  missingFrames: number;
  audioBytes: number;
}

const FRAMES_PER_STEP = 8192;

function framesIn({ blockBytes, blockFrames, partialFrames }: Codec, piece: Piece, bytes: number): number {
  const { exactFrames } = piece;
  const frames = Math.floor(bytes / blockBytes) * blockFrames + (partialFrames?.(bytes % blockBytes) ?? 0);
  // Writers often get the stated length wrong, so it may only trim the last block.
  return exactFrames && exactFrames <= frames && exactFrames > frames - blockFrames ? exactFrames : frames;
}

function bytesPresent({ start, byteLength }: Piece, fileSize: number): number {
  return clamp(fileSize - start, 0, Math.max(0, byteLength));
}

export function layoutFacts(layout: SampleLayout, fileSize: number): LayoutFacts {
  const { sampleRate, channels, codec } = layout;
  let [frames, declaredFrames, audioBytes] = [0, 0, 0];
  for (const piece of layout.pieces) {
    const bytes = bytesPresent(piece, fileSize);
    audioBytes += bytes;
    frames += framesIn(codec, piece, bytes);
    declaredFrames += framesIn(codec, piece, Math.max(0, piece.byteLength));
  }
  return { sampleRate, channels, frames, missingFrames: declaredFrames - frames, audioBytes };
}

/** Calls `work` on every run of blocks, with the frames of the recording that the run holds. */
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
  const { frames } = layoutFacts(layout, file.length);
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
