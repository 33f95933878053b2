import { MIB, SOURCE_LIMITS } from '../limits';
import type { Pace } from '../pace';
import { refuse } from '../problems';
import { ByteReader, type Endianness } from './byteReader';
import { readRange, type ByteSource } from './bytes';

const WINDOW_BYTES = { least: 2 * 1024, most: 32 * 1024 };
/** `walk` gives its visitor at least this many bytes of each header, unless the file ends first. */
const HEADER_BYTES = 64;
/** What may be read of a file that is already known to be too large. */
const OVERSIZE_BUDGET_BYTES = MIB / 2;

/** Looks at the header at `at` in `window`, `offset` in the file. Gives the next one's offset, or null to stop. */
export type Visit = (window: ByteReader, at: number, offset: number) => number | null;

/** Ranged reads of a file's headers. Its audio is stepped over, never read. */
export class HeaderScanner {
  readonly source: ByteSource;
  readonly pace: Pace;
  readonly isOversize: boolean;
  private bytesRead = 0;
  private held: Uint8Array = new Uint8Array(0);
  private heldFrom = 0;

  constructor(source: ByteSource, pace: Pace) {
    this.source = source;
    this.pace = pace;
    this.isOversize = source.size > SOURCE_LIMITS.bytes;
  }

  /** The bytes from `offset` to the buffer's end: at least `length` bytes, unless the file ends first. */
  private async bytesFrom(offset: number, length: number): Promise<Uint8Array> {
    const heldTo = this.heldFrom + this.held.length;
    if (offset < this.heldFrom || Math.min(offset + length, this.source.size) > heldTo) {
      // Double the read size while headers lie close together, and start small again after skipping audio.
      const isNear = Math.abs(offset - heldTo) < WINDOW_BYTES.most / 4;
      const grown = isNear ? Math.min(2 * this.held.length, WINDOW_BYTES.most) : 0;
      const wanted = Math.max(length, grown, WINDOW_BYTES.least);
      this.bytesRead += wanted;
      // Give up with no problem named. `importAudio` adds the line about the file's size to every refusal.
      if (this.isOversize && this.bytesRead > OVERSIZE_BUDGET_BYTES) refuse();
      this.held = await readRange(this.source, offset, wanted);
      this.heldFrom = offset;
    }
    return this.held.subarray(offset - this.heldFrom);
  }

  async read(offset: number, length: number, endianness: Endianness): Promise<ByteReader> {
    return new ByteReader((await this.bytesFrom(offset, length)).subarray(0, length), endianness);
  }

  /** Follows a chain of headers. All that lie in one read are visited together, so many tiny ones are cheap. */
  async walk(start: number, endianness: Endianness, visit: Visit): Promise<void> {
    const { size } = this.source;
    let offset: number | null = start;
    while (offset !== null && offset < size) {
      const base: number = offset;
      const window = new ByteReader(await this.bytesFrom(base, HEADER_BYTES), endianness);
      const end = base + window.bytes.length;
      const safeEnd = Math.min(end < size ? end - HEADER_BYTES + 1 : size, base + WINDOW_BYTES.most / 2);
      while (offset !== null && offset < safeEnd) offset = visit(window, offset - base, offset);
      await this.pace.step(0);
    }
  }
}
