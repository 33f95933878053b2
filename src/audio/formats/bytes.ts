import { MIB } from '../limits';
import { inRuns, type Pace } from '../pace';
import { Refusal } from '../problems';

/** A file that can be read in ranges, without loading it. */
export interface ByteSource {
  size: number;
  /** Gives fewer bytes than asked only at the end of the file. */
  read(offset: number, length: number): Promise<Uint8Array>;
}

/** Takes a file's bytes in order. The producer does not touch them afterwards. */
export type Emit = (bytes: Uint8Array) => void;

export type Produce = (emit: Emit) => Promise<void>;

export function memorySource(bytes: Uint8Array): ByteSource {
  return { size: bytes.length, read: async (offset, length) => bytes.subarray(offset, offset + length) };
}

export function bytesOf(view: ArrayBufferView): Uint8Array {
  return new Uint8Array(view.buffer, view.byteOffset, view.byteLength);
}

export function startsWith(bytes: Uint8Array, opening: Uint8Array): boolean {
  return opening.every((byte, at) => byte === bytes[at]);
}

/** The range, cut at the end of the file. A failed or short read is refused as unreadable. */
export async function readRange(source: ByteSource, offset: number, length: number): Promise<Uint8Array> {
  const expected = Math.min(length, source.size - offset);
  if (expected <= 0) return new Uint8Array(0);
  try {
    const bytes = await source.read(offset, expected);
    if (bytes.length !== expected) throw new Error(`Read ${bytes.length} of ${expected} bytes`);
    return bytes;
  } catch (error) {
    throw new Refusal([{ kind: 'unreadable' }], error);
  }
}

export function copyBytes(source: ByteSource, emit: Emit, pace: Pace, runBytes: number = MIB): Promise<void> {
  return inRuns(source.size, runBytes, pace, async (from, to) =>
    emit(await readRange(source, from, to - from)),
  );
}

/** An `Emit` that fills `bytes` from the start. */
export function emitInto(bytes: Uint8Array): Emit {
  let filled = 0;
  return (run) => {
    bytes.set(run, filled);
    filled += run.length;
  };
}

export async function loadBytes(source: ByteSource, pace: Pace): Promise<Uint8Array> {
  const bytes = new Uint8Array(source.size);
  await copyBytes(source, emitInto(bytes), pace);
  return bytes;
}

export function joinBytes(runs: readonly Uint8Array[]): Uint8Array {
  const bytes = new Uint8Array(runs.reduce((sum, run) => sum + run.length, 0));
  runs.forEach(emitInto(bytes));
  return bytes;
}

/** Everything that `produce` emits, as one array. */
export async function collectBytes(produce: Produce): Promise<Uint8Array> {
  const runs: Uint8Array[] = [];
  await produce((run) => runs.push(run));
  return joinBytes(runs);
}
