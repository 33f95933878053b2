import { ByteReader, type Endianness } from './byteReader';
import type { HeaderScanner } from './headerScanner';
import { id3Length, ownFormat } from './identify';

interface Chunk {
  /** Where the body starts in the file. */
  start: number;
  /** As declared, so it may reach past the end of the file. */
  size: number;
  /** Whether no true size was declared, so that `size` is all the rest of the file. */
  isUnsized: boolean;
  /** The first bytes of the body, which are enough for a format's fields. */
  head: ByteReader;
}

/** How RIFF and IFF, which share their chunk structure, differ. */
export interface ChunkDialect {
  endianness: Endianness;
  formatId: string;
  audioId: string;
  /** Other chunks to look out for. */
  extraIds: readonly string[];
  /** Bytes at the start of the audio chunk that are not samples. */
  audioPrefixBytes: number;
  /** RF64's true audio size, which replaces the 32-bit field. */
  wideAudioSize?: number;
}

export interface FoundChunks {
  /** The first chunk with each id that was asked for. */
  chunks: Map<string, Chunk>;
  /** Where another WAV starts, if one was joined to the end of this file. */
  nextWav?: number;
}

const CHUNK_HEADER_BYTES = 8;
const HEAD_BYTES = 40;
const UNKNOWN_SIZE = 0xffff_ffff;
/** A program that writes to a pipe cannot know the size, and states a placeholder near 2^31 or 2^32. */
const LEAST_PLACEHOLDER = 2_000_000_000;
const CHUNK_ID = /^[!-~][ -~]{3}$/;

/** Finds chunks in any order, stepping over all others. */
export async function findChunks(
  scanner: HeaderScanner,
  start: number,
  { endianness, formatId, audioId, extraIds, audioPrefixBytes, wideAudioSize }: ChunkDialect,
): Promise<FoundChunks> {
  const fileSize = scanner.source.size;
  const found: FoundChunks = { chunks: new Map() };
  let [padMayFollow, hasEssentials] = [false, false];

  const isEssential = (id: string): boolean => id === formatId || id === audioId;
  const isLandmark = (window: ByteReader, at: number): boolean =>
    isEssential(window.tag(at)) || ownFormat(window, at) === 'wav' || id3Length(window, at) > 0;
  const isWellFormed = (window: ByteReader, at: number, offset: number): boolean =>
    CHUNK_ID.test(window.tag(at)) && offset + CHUNK_HEADER_BYTES + window.u32(at + 4) <= fileSize;

  /** An odd-sized chunk should be padded with a zero, but some writers pad with anything, or not at all. */
  function isPad(window: ByteReader, at: number, offset: number): boolean {
    if (window.u8(at) === 0 || isLandmark(window, at + 1)) return true;
    return !isLandmark(window, at) && !isWellFormed(window, at, offset);
  }

  /** Null if the size was never filled in, as happens when a file is streamed or its recorder crashes. */
  function audioSize(window: ByteReader, at: number, body: number): number | null {
    const [field, rest] = [window.u32(at + 4), fileSize - body];
    if (wideAudioSize && wideAudioSize !== UNKNOWN_SIZE)
      return wideAudioSize > Number.MAX_SAFE_INTEGER ? null : wideAudioSize;
    const size = wideAudioSize === 0 && field === UNKNOWN_SIZE ? 0 : field;
    const neverSized =
      size <= audioPrefixBytes
        ? !isWellFormed(window, at + CHUNK_HEADER_BYTES + size, body + size)
        : size === UNKNOWN_SIZE || (size >= LEAST_PLACEHOLDER && size > rest);
    return neverSized ? null : size;
  }

  await scanner.walk(start, endianness, (window, at, offset) => {
    const body = offset + CHUNK_HEADER_BYTES;
    if (body > fileSize) return null;
    if (padMayFollow) {
      padMayFollow = false;
      if (isPad(window, at, offset)) return offset + 1;
    }
    if (hasEssentials) {
      if (ownFormat(window, at) === 'wav') found.nextWav = offset;
      if (found.nextWav) return null;
      if (!isWellFormed(window, at, offset)) {
        const tagLength = id3Length(window, at);
        return tagLength > 0 ? offset + tagLength : null;
      }
    }
    const id = window.tag(at);
    const stated = id === audioId ? audioSize(window, at, body) : window.u32(at + 4);
    const size = stated ?? fileSize - body;
    if ((isEssential(id) || extraIds.includes(id)) && !found.chunks.has(id)) {
      const head = window.bytes.subarray(at + CHUNK_HEADER_BYTES).subarray(0, Math.min(size, HEAD_BYTES));
      found.chunks.set(id, {
        start: body,
        size,
        isUnsized: stated === null,
        head: new ByteReader(head, endianness),
      });
      hasEssentials = found.chunks.has(formatId) && found.chunks.has(audioId);
    }
    padMayFollow = size % 2 === 1;
    return body + size;
  });
  return found;
}
