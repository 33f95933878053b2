import { clamp } from '../pcm';
import { ByteReader, type Endianness } from './byteReader';
import type { Codec } from './layout';

// The step sizes and index moves of the IMA's recommended practice.
// prettier-ignore
const STEPS = [
  7, 8, 9, 10, 11, 12, 13, 14, 16, 17, 19, 21, 23, 25, 28, 31, 34, 37, 41, 45, 50, 55, 60, 66, 73, 80, 88, 97,
  107, 118, 130, 143, 157, 173, 190, 209, 230, 253, 279, 307, 337, 371, 408, 449, 494, 544, 598, 658, 724, 796,
  876, 963, 1060, 1166, 1282, 1411, 1552, 1707, 1878, 2066, 2272, 2499, 2749, 3024, 3327, 3660, 4026, 4428,
  4871, 5358, 5894, 6484, 7132, 7845, 8630, 9493, 10442, 11487, 12635, 13899, 15289, 16818, 18500, 20350,
  22385, 24623, 27086, 29794, 32767,
];
const INDEX_MOVES = [-1, -1, -1, -1, 2, 4, 6, 8];
const LAST_INDEX = STEPS.length - 1;

interface Predictor {
  value: number;
  index: number;
}

/** Decodes `count` nibbles, the low one of each byte first, into `out` from `first`. */
function expand(
  state: Predictor,
  bytes: Uint8Array,
  at: number,
  out: Float32Array,
  first: number,
  count: number,
): void {
  let { value, index } = state;
  for (let i = 0, end = Math.min(count, out.length - first); i < end; i++) {
    const code = bytes[at + (i >> 1)] >> ((i & 1) * 4);
    const step = STEPS[index];
    const change =
      (step >> 3) + (code & 4 ? step : 0) + (code & 2 ? step >> 1 : 0) + (code & 1 ? step >> 2 : 0);
    value += code & 8 ? -change : change;
    value = value > 32_767 ? 32_767 : value < -32_768 ? -32_768 : value;
    index += INDEX_MOVES[code & 7];
    index = index < 0 ? 0 : index > LAST_INDEX ? LAST_INDEX : index;
    out[first + i] = value / 32_768;
  }
  state.value = value;
  state.index = index;
}

function signed16(word: number): number {
  return (word << 16) >> 16;
}

/** Each block has a 4-byte header per channel, with its first sample, then 4 bytes of each channel in turn. */
export function wavAdpcm(channels: number, blockBytes: number, endianness: Endianness): Codec {
  const rowBytes = 4 * channels;
  const partialFrames = (bytes: number): number => {
    if (bytes < rowBytes) return 0;
    // A row is 4 bytes of each channel. A mono block may end part of the way through one.
    return 1 + (channels === 1 ? 2 * (bytes - rowBytes) : 8 * (Math.floor(bytes / rowBytes) - 1));
  };
  const blockFrames = partialFrames(blockBytes);
  return {
    blockBytes,
    blockFrames,
    partialFrames,
    decode(blocks, outputs) {
      const reader = new ByteReader(blocks, endianness);
      outputs.forEach((out, channel) => {
        for (let first = 0, at = 4 * channel; first < out.length; first += blockFrames, at += blockBytes) {
          const state = { value: signed16(reader.u16(at)), index: clamp(reader.u8(at + 2), 0, LAST_INDEX) };
          out[first] = state.value / 32_768;
          for (let frame = 1, row = at + rowBytes; frame < blockFrames; frame += 8, row += rowBytes) {
            expand(state, blocks, row, out, first + frame, Math.min(8, blockFrames - frame));
          }
        }
      });
    },
  };
}

/** QuickTime's `ima4`: per channel in turn, a 2-byte header and 64 samples. */
export function quickTimeAdpcm(channels: number): Codec {
  const [packetBytes, blockFrames] = [34, 64];
  const states: Predictor[] = [];
  return {
    blockBytes: packetBytes * channels,
    blockFrames,
    decode(blocks, outputs) {
      const reader = new ByteReader(blocks, 'big');
      outputs.forEach((out, channel) => {
        for (let first = 0, at = packetBytes * channel; first < out.length; first += blockFrames) {
          const header = reader.u16(at);
          const stated = { value: signed16(header & 0xff80), index: clamp(header & 0x7f, 0, LAST_INDEX) };
          const running = states[channel];
          // The header has only the top nine bits of the value. Prefer the last block's exact one if they agree.
          const agrees = running?.index === stated.index && Math.abs(running.value - stated.value) <= 0x7f;
          states[channel] = agrees ? running : stated;
          expand(states[channel], blocks, at + 2, out, first, blockFrames);
          at += packetBytes * channels;
        }
      });
    },
  };
}
