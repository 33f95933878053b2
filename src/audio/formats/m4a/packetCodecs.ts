// How many frames a packet holds in each codec. The track's clock says only when the recorder got the packet.
import type { ByteReader } from '../byteReader';
import { startsWith } from '../bytes';
import { mpegSettings, settingsBox } from './sampleEntry';

export interface PacketCodec {
  /** The rate at which frames are counted. A decoder of HE-AAC may put out twice as many. */
  rate: number;
  /** The frames in a usual packet. */
  frames: number;
  /** Reads the frames of a packet of up to `mostBytes` from its first bytes. A packet of codec settings has 0. */
  byContent?: { mostBytes: number; framesIn: (head: ByteReader) => number };
  /** The priming that the codec's own settings declare. */
  priming?: number;
  /** No priming and no padding: a decoder drops nothing, and the last packet holds only what was left. */
  isUnpadded?: boolean;
  isAac?: boolean;
}

const AAC_OBJECT_TYPES = [0x40, 0x66, 0x67, 0x68];
const MP3_OBJECT_TYPES = [0x69, 0x6b];
const AAC_RATES = [
  96_000, 88_200, 64_000, 48_000, 44_100, 32_000, 24_000, 22_050, 16_000, 12_000, 11_025, 8000, 7350,
];
const AAC_KINDS = { plain: [1, 2, 3, 4, 17], layered: [5, 29], lowDelay: [23, 39], extended: 42 };
const EXTENDED_AAC_FRAMES = [768, 1024, 2048, 2048, 4096];
const OPUS_RATE = 48_000;

/** Reads an AudioSpecificConfig: ISO/IEC 14496-3, section 1.6.2.1. */
function aac(config: Uint8Array): PacketCodec {
  let at = 0;
  const bits = (count: number): number => {
    let value = 0;
    for (const end = at + count; at < end; at++)
      value = 2 * value + ((config[at >> 3] >> (7 - (at % 8))) & 1);
    return value;
  };
  const readKind = (kind = bits(5)): number => (kind === 31 ? 32 + bits(6) : kind);
  const readRate = (index = bits(4)): number => (index === 15 ? bits(24) : AAC_RATES[index]);

  let kind = readKind();
  const rate = readRate();
  // The channels.
  bits(4);
  if (AAC_KINDS.layered.includes(kind)) {
    // HE-AAC goes on to state its full rate, and the kind of its base layer.
    readRate();
    kind = readKind();
  }
  let frames = 0;
  if (AAC_KINDS.plain.includes(kind)) frames = bits(1) ? 960 : 1024;
  if (AAC_KINDS.lowDelay.includes(kind)) frames = bits(1) ? 480 : 512;
  if (kind === AAC_KINDS.extended) {
    // xHE-AAC states its rate again first.
    if (bits(5) === 31) bits(24);
    frames = EXTENDED_AAC_FRAMES[bits(3)];
  }
  // Android's encoder hands over its settings as if they were a packet, and some apps write them as one.
  const framesIn = (head: ByteReader): number => (startsWith(config, head.bytes) ? 0 : frames);
  return { rate, frames, isAac: true, byContent: { mostBytes: config.length, framesIn } };
}

/** RFC 6716, section 3.1. */
function opusFrames(head: ByteReader): number {
  if (['OpusHead', 'OpusTags', 'AOPUSHDR'].includes(head.tag(0) + head.tag(4))) return 0;
  const [mode, code] = [head.u8(0) >> 3, head.u8(0) & 3];
  const each =
    mode < 12 ? [480, 960, 1920, 2880][mode % 4] : mode < 16 ? 480 << (mode % 2) : 120 << (mode % 4);
  return each * (code === 3 ? head.u8(1) & 63 : code === 0 ? 1 : 2);
}

/** Layer III halves its packets at the low rates of MPEG-2. */
function mp3Frames(head: ByteReader): number {
  const [isMpeg1, layer] = [head.u8(1) & 8, 4 - ((head.u8(1) >> 1) & 3)];
  return layer === 1 ? 384 : layer === 3 && !isMpeg1 ? 576 : 1152;
}

function describe(entry: ByteReader, statedRate: number): PacketCodec | undefined {
  const mp3 = { rate: statedRate, frames: 1152, byContent: { mostBytes: Infinity, framesIn: mp3Frames } };
  const type = entry.tag(4);
  switch (type) {
    case 'mp4a': {
      const mpeg = mpegSettings(entry);
      if (mpeg && AAC_OBJECT_TYPES.includes(mpeg.objectType)) return aac(mpeg.config);
      return mpeg && MP3_OBJECT_TYPES.includes(mpeg.objectType) ? mp3 : undefined;
    }
    case '.mp3':
      return mp3;
    case 'ac-3':
    case 'ec-3':
      return { rate: statedRate, frames: 1536 };
    case 'Opus': {
      const byContent = { mostBytes: Infinity, framesIn: opusFrames };
      return { rate: OPUS_RATE, frames: 960, byContent, priming: settingsBox(entry, 'dOps')?.u16(2) };
    }
    case 'alac': {
      const settings = settingsBox(entry, 'alac');
      return settings && { rate: settings.u32(24), frames: settings.u32(4), isUnpadded: true };
    }
    case 'fLaC': {
      // STREAMINFO has the shortest and the longest block, and later a rate of 20 bits.
      const info = settingsBox(entry, 'dfLa');
      const isEven = info && info.u16(8) === info.u16(10);
      return isEven ? { rate: info.u32(18) >>> 12, frames: info.u16(10), isUnpadded: true } : undefined;
    }
    case 'samr':
    case 'sawb': {
      // A packet is a stated number of 20 ms blocks.
      const [rate, settings] = [type === 'samr' ? 8000 : 16_000, settingsBox(entry, 'damr')];
      return settings && { rate, frames: (settings.u8(8) * rate) / 50, isUnpadded: true };
    }
  }
}

/** Undefined for an unknown codec, and for uncompressed audio. The caller then counts by the track's clock. */
export function packetCodec(entry: ByteReader, statedRate: number): PacketCodec | undefined {
  const codec = describe(entry, statedRate);
  return codec && codec.rate > 0 && codec.frames > 0 ? codec : undefined;
}
