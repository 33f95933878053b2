export type Endianness = 'little' | 'big';

/** Reads fields from a few header bytes. A field past their end reads as 0; use `has` where that matters. */
export class ByteReader {
  readonly bytes: Uint8Array;
  private readonly view: DataView;
  private readonly little: boolean;

  constructor(bytes: Uint8Array, endianness: Endianness) {
    this.bytes = bytes;
    this.view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
    this.little = endianness === 'little';
  }

  has(length: number): boolean {
    return length <= this.bytes.length;
  }

  u8(at: number): number {
    return this.has(at + 1) ? this.bytes[at] : 0;
  }

  u16(at: number): number {
    return this.has(at + 2) ? this.view.getUint16(at, this.little) : 0;
  }

  u32(at: number): number {
    return this.has(at + 4) ? this.view.getUint32(at, this.little) : 0;
  }

  /** Exact up to 2^53, which is beyond any file. */
  u64(at: number): number {
    const [high, low] = this.little ? [at + 4, at] : [at, at + 4];
    return this.u32(high) * 2 ** 32 + this.u32(low);
  }

  /** An IEEE 754 80-bit extended float, as AIFF stores its sample rate. */
  f80(at: number): number {
    const head = this.u16(at);
    const magnitude = this.u64(at + 2) * 2 ** ((head & 0x7fff) - 16_383 - 63);
    return head & 0x8000 ? -magnitude : magnitude;
  }

  /** Four bytes as text. */
  tag(at: number): string {
    const { bytes } = this;
    return this.has(at + 4)
      ? String.fromCharCode(bytes[at], bytes[at + 1], bytes[at + 2], bytes[at + 3])
      : '';
  }
}
