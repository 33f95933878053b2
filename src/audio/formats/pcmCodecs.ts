import type { Endianness } from './byteReader';
import type { Codec } from './layout';

/** Decodes every `step`-th sample of `bytes`, from sample `first`, until `out` is full. */
type ChannelDecoder = (bytes: Uint8Array, out: Float32Array, first: number, step: number) => void;

/** One way of storing a sample. */
export interface SampleType {
  width: number;
  /** Called once on each batch of bytes, before its channels are decoded. */
  prepare?: (bytes: Uint8Array) => Uint8Array;
  decode: ChannelDecoder;
}

interface ViewType {
  new (buffer: ArrayBuffer): ArrayLike<number>;
  BYTES_PER_ELEMENT: number;
}

function byteTable(valueOf: (byte: number) => number): SampleType {
  const table = Float32Array.from({ length: 256 }, (_, byte) => valueOf(byte));
  return {
    width: 1,
    decode(bytes, out, first, step) {
      for (let i = 0, at = first, count = out.length; i < count; i++, at += step) out[i] = table[bytes[at]];
    },
  };
}

/** Reads through a typed view, which is several times faster on Hermes than a DataView. */
function viewed(View: ViewType, scale: number, endianness: Endianness): SampleType {
  const backwards = endianness === 'big';
  return {
    width: View.BYTES_PER_ELEMENT,
    // A typed view needs aligned bytes, hence the copy. Reversing big-endian bytes gives little-endian samples in
    // reverse order, which `decode` then reads backwards.
    prepare: (bytes) => (backwards ? new Uint8Array(bytes).reverse() : new Uint8Array(bytes)),
    decode(bytes, out, first, step) {
      const values = new View(bytes.buffer as ArrayBuffer);
      const move = backwards ? -step : step;
      let at = backwards ? values.length - 1 - first : first;
      for (let i = 0, count = out.length; i < count; i++, at += move) out[i] = values[at] * scale;
    },
  };
}

/** The low three bytes of each `width`-byte sample. */
export function int24(width: number, endianness: Endianness): SampleType {
  const up = endianness === 'little' ? 1 : -1;
  const lowest = endianness === 'little' ? 0 : width - 1;
  return {
    width,
    decode(bytes, out, first, step) {
      const move = step * width;
      for (let i = 0, at = first * width + lowest, count = out.length; i < count; i++, at += move) {
        out[i] = ((bytes[at] << 8) | (bytes[at + up] << 16) | (bytes[at + up + up] << 24)) / 0x8000_0000;
      }
    },
  };
}

export const UNSIGNED_8 = byteTable((byte) => (byte - 128) / 128);
const SIGNED_8 = byteTable((byte) => ((byte << 24) >> 24) / 128);

/** The G.711 expansions, scaled as 16-bit. */
export const MU_LAW = byteTable((byte) => {
  const code = ~byte;
  const magnitude = ((((code & 15) << 3) + 132) << ((code >> 4) & 7)) - 132;
  return (code & 128 ? 0 - magnitude : magnitude) / 32_768;
});
export const A_LAW = byteTable((byte) => {
  const code = byte ^ 0x55;
  const segment = (code >> 4) & 7;
  const step = ((code & 15) << 4) + 8;
  const magnitude = segment === 0 ? step : (step + 256) << (segment - 1);
  return (code & 128 ? magnitude : -magnitude) / 32_768;
});

/** Signed samples, left-justified in the fewest whole bytes. Null above 32 bits. */
export function signedInt(bits: number, endianness: Endianness): SampleType | null {
  if (bits <= 8) return SIGNED_8;
  if (bits <= 16) return viewed(Int16Array, 2 ** -15, endianness);
  if (bits <= 24) return int24(3, endianness);
  return bits <= 32 ? viewed(Int32Array, 2 ** -31, endianness) : null;
}

export function float(bits: 32 | 64, endianness: Endianness, fullScale: number = 1): SampleType {
  return viewed(bits === 32 ? Float32Array : Float64Array, 1 / fullScale, endianness);
}

export function interleaved({ width, prepare, decode }: SampleType, channels: number): Codec {
  return {
    blockBytes: width * channels,
    blockFrames: 1,
    decode(blocks, outputs) {
      const bytes = prepare?.(blocks) ?? blocks;
      outputs.forEach((out, channel) => decode(bytes, out, channel, channels));
    },
  };
}
