import { buf as crc32 } from 'crc-32';
import { Zip, type ZipInputFile } from 'fflate';

import { copyBytes, type ByteSource, type Emit } from '@/src/audio/formats/bytes';
import { inShares } from '@/src/audio/pace';
import type { Pace } from '@/src/audio/pace';

export interface ZipEntry {
  name: string;
  source: ByteSource;
}

/** Readers that stream, such as Java's, refuse any other method when the sizes come after the data. */
const DEFLATE = 8;
/** The most that one uncompressed Deflate block holds. Its checksum takes a few milliseconds on a phone. */
const BLOCK_BYTES = 0xffff;
/** Marked as a Unix file, or Info-ZIP takes a non-ASCII name for a DOS code page. */
const UNIX_FILE = { os: 3, attrs: 0o100644 << 16 };

/** For an uncompressed block (RFC 1951, 3.2.4): audio barely shrinks, and compressing takes many times as long. */
function blockHeader(length: number, isLast: boolean): Uint8Array<ArrayBuffer> {
  return Uint8Array.of(Number(isLast), length, length >> 8, ~length, ~length >> 8);
}

/** In place of fflate's `ZipDeflate`, whose own checksum takes over three times as long on Hermes. */
async function addEntry(zip: Zip, { name, source }: ZipEntry, pace: Pace): Promise<void> {
  const entry: ZipInputFile = {
    ...UNIX_FILE,
    filename: name,
    compression: DEFLATE,
    size: source.size,
    crc: 0,
  };
  zip.add(entry);
  const push: Emit = (run) => {
    entry.crc = crc32(run, entry.crc);
    entry.ondata?.(null, blockHeader(run.length, false), false);
    entry.ondata?.(null, run as Uint8Array<ArrayBuffer>, false);
  };
  await copyBytes(source, push, pace, BLOCK_BYTES);
  entry.ondata?.(null, blockHeader(0, true), true);
}

export async function writeZip(entries: readonly ZipEntry[], emit: Emit, pace: Pace): Promise<void> {
  const zip = new Zip((error, run) => {
    if (error) throw error;
    emit(run);
  });
  const sizeOf = ({ source }: ZipEntry): number => source.size;
  await inShares(entries, sizeOf, pace, (entry, part) => addEntry(zip, entry, part));
  zip.end();
}
