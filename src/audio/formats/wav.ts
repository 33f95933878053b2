import { maxFramesAt } from '../limits';
import type { Pace } from '../pace';
import { refuse } from '../problems';
import { haveSameFields } from '../sameFields';
import type { ByteReader, Endianness } from './byteReader';
import type { ByteSource } from './bytes';
import { findChunks, type FoundChunks } from './chunks';
import { HeaderScanner } from './headerScanner';
import { identify, ownFormat } from './identify';
import { wavAdpcm } from './imaAdpcm';
import type { Codec, SampleLayout } from './layout';
import {
  A_LAW,
  float,
  int24,
  interleaved,
  MU_LAW,
  signedInt,
  UNSIGNED_8,
  type SampleType,
} from './pcmCodecs';

export const WAV_TAG = { pcm: 1, float: 3, aLaw: 6, muLaw: 7, imaAdpcm: 0x11, extensible: 0xfffe } as const;

const NAMED_TAGS = new Map([
  [0x02, 'MS ADPCM'],
  [0x31, 'GSM'],
  [0x55, 'MP3'],
  ...[0x674f, 0x6750, 0x6751, 0x676f, 0x6770, 0x6771].map((tag) => [tag, 'Ogg Vorbis'] as const),
]);
const PLAIN_FORMAT_BYTES = 16;
const EXTENSIBLE_FORMAT_BYTES = 40;
/** How far a file over the size limit is searched for the header of a second WAV. */
const OVERSIZE_SEARCH_BYTES = 256 * 1024;
const [LETTER_W, WAVE_AT] = [0x57, 8];
/** In a `bext` chunk, after the description, the originator, its reference, the date and the time. */
export const TIME_REFERENCE_AT = 338;

/** All that decides what the samples mean, so two WAVs are of one format if these agree. */
interface WavFormat {
  tag: number;
  order: Endianness;
  channels: number;
  sampleRate: number;
  bits: number;
  /** For ADPCM only. */
  blockBytes: number;
  /** Set if the header says integer PCM, but the samples are not stored the way that `bits` implies. */
  oddity: 'high24of32' | 'low24of32' | 'float16.8' | null;
}

/** One RIFF, RIFX, RF64 or BW64. Its outer size and byte rate are too often wrong to be used. */
interface Wav extends FoundChunks {
  order: Endianness;
}

async function readWav(scanner: HeaderScanner, start: number): Promise<Wav> {
  const head = await scanner.read(start, 36, 'little');
  const order = head.tag(0) === 'RIFX' ? 'big' : 'little';
  const isWide = !head.tag(0).startsWith('RIF') && head.tag(12) === 'ds64';
  const { chunks, nextWav } = await findChunks(scanner, start + 12, {
    endianness: order,
    formatId: 'fmt ',
    audioId: 'data',
    extraIds: ['fact', 'bext'],
    audioPrefixBytes: 0,
    wideAudioSize: isWide ? head.u64(28) : undefined,
  });
  return { chunks, nextWav, order };
}

function oddityOf(chunk: ByteReader, extensible: boolean): WavFormat['oddity'] {
  const bits = chunk.u16(14);
  // The block align is otherwise ignored. Here it is the only sign that each 24-bit sample takes four bytes.
  if (bits === 24 && chunk.u16(12) === 4 * chunk.u16(2)) return extensible ? 'high24of32' : 'low24of32';
  // Cool Edit and Audition mark their floats with a two-byte extension of 1.
  return bits === 32 && chunk.u16(16) === 2 && chunk.u16(18) === 1 ? 'float16.8' : null;
}

/** Null if the format chunk is absent or cut short. */
function formatOf({ chunks, order }: Wav): WavFormat | null {
  const chunk = chunks.get('fmt ')?.head;
  if (!chunk) return null;
  const extensible = chunk.u16(0) === WAV_TAG.extensible;
  if (!chunk.has(extensible ? EXTENSIBLE_FORMAT_BYTES : PLAIN_FORMAT_BYTES)) return null;
  // An extensible header has its real tag in the GUID's first four bytes. RIFX writers put it in either half of them.
  const tag = extensible ? chunk.u16(24) || chunk.u16(26) : chunk.u16(0);
  return {
    tag,
    order,
    channels: chunk.u16(2),
    sampleRate: chunk.u32(4),
    bits: chunk.u16(14),
    blockBytes: tag === WAV_TAG.imaAdpcm ? chunk.u16(12) : 0,
    oddity: tag === WAV_TAG.pcm ? oddityOf(chunk, extensible) : null,
  };
}

/** ALSA fills the low three bytes, and the top one with 0x00 or 0xFF. Cool Edit puts floats under that header. */
function alsaOrCoolEdit({ channels, order }: WavFormat): Codec {
  function showsIn(blocks: Uint8Array): boolean {
    for (let at = order === 'little' ? 3 : 0, end = blocks.length; at < end; at += 4) {
      if ((blocks[at] + 1) & 0xfe) return true;
    }
    return false;
  }
  const lookalike = { codec: interleaved(float(32, order, 2 ** 23), channels), showsIn };
  return { ...interleaved(int24(4, order), channels), lookalike };
}

/** Undefined for an unknown tag. Null for a known tag with a sample width that is not valid for it. */
function codecFor(format: WavFormat): Codec | null | undefined {
  const { tag, order, bits, channels, blockBytes, oddity } = format;
  const framed = (type: SampleType | null): Codec | null => type && interleaved(type, channels);
  switch (tag) {
    case WAV_TAG.pcm:
      if (oddity === 'low24of32') return alsaOrCoolEdit(format);
      if (oddity === 'float16.8') return framed(float(32, order, 2 ** 15));
      return framed(bits <= 8 ? UNSIGNED_8 : signedInt(oddity === 'high24of32' ? 32 : bits, order));
    case WAV_TAG.float:
      return framed(bits === 32 || bits === 64 ? float(bits, order) : null);
    case WAV_TAG.aLaw:
      return framed(A_LAW);
    case WAV_TAG.muLaw:
      return framed(MU_LAW);
    case WAV_TAG.imaAdpcm:
      return bits === 4 ? wavAdpcm(channels, blockBytes, order) : null;
  }
}

function damaged(): never {
  return refuse({ kind: 'badFormatChunk', container: 'WAV' });
}

function unsupported(tag: number): never {
  const encoding = NAMED_TAGS.get(tag) ?? `0x${tag.toString(16).toUpperCase().padStart(4, '0')}`;
  return refuse({ kind: 'unsupportedEncoding', container: 'WAV', encoding });
}

/** Where the first WAV header from `from` to `to` starts. */
async function findHeader(scanner: HeaderScanner, from: number, to: number): Promise<number | undefined> {
  let found: number | undefined;
  await scanner.walk(from, 'little', (window, at, offset) => {
    if (offset > to) return null;
    if (window.tag(at + WAVE_AT) === 'WAVE' && ownFormat(window, at) === 'wav') {
      found = offset;
      return null;
    }
    const next = window.bytes.indexOf(LETTER_W, at + WAVE_AT + 1);
    return offset + Math.max(1, (next < 0 ? window.bytes.length : next) - WAVE_AT - at);
  });
  return found;
}

/** Adds a WAV's samples to the layout, and gives the start of the WAV after it. */
async function addPiece(
  scanner: HeaderScanner,
  { chunks, nextWav }: Wav,
  { pieces, codec, sampleRate }: SampleLayout,
): Promise<number | undefined> {
  const audio = chunks.get('data');
  if (!audio) return undefined;
  const { start, size, isUnsized } = audio;
  // Audio with no size ends at the next WAV header. Search for one only as far as the longest recording that can open.
  const longest = Math.ceil(maxFramesAt(sampleRate) / codec.blockFrames) * codec.blockBytes;
  const reach = scanner.isOversize ? OVERSIZE_SEARCH_BYTES : longest;
  const join = isUnsized ? await findHeader(scanner, start, start + reach) : undefined;
  // ADPCM pads its last block. The `fact` chunk has the true length.
  const exactFrames = chunks.get('fact')?.head.u32(0);
  pieces.push({ start, byteLength: join ? join - start : size, exactFrames, isUnsized });
  return join ?? nextWav;
}

/** The WAV at `start`, and those of the same format that were joined to its end, as streamed speech is. */
export async function readWavLayout(scanner: HeaderScanner, start: number): Promise<SampleLayout> {
  let wav = await readWav(scanner, start);
  if (!wav.chunks.has('fmt ')) refuse({ kind: 'noFormatChunk', container: 'WAV' });
  const format = formatOf(wav) ?? damaged();
  const { sampleRate, channels, bits } = format;
  const codec = codecFor(format);
  // Compressed encodings state 0 bits. Refuse an unknown tag first, or such a file would be called damaged.
  if (codec === undefined) unsupported(format.tag);
  if (channels === 0 || sampleRate === 0 || bits === 0 || codec?.blockFrames === 0) damaged();
  if (codec === null) unsupported(format.tag);

  const layout: SampleLayout = { sampleRate, channels, codec, pieces: [] };
  for (let at = await addPiece(scanner, wav, layout); at; at = await addPiece(scanner, wav, layout)) {
    wav = await readWav(scanner, at);
    const next = formatOf(wav);
    if (!next || !haveSameFields(format, next)) return { ...layout, leavesSomeOut: wav.chunks.has('data') };
  }
  return layout;
}

/**
 * Where a Broadcast WAV belongs on a time line, in frames since midnight. Null for a WAV that does not say,
 * and for AIFF and M4A. The source must be one that import has opened.
 */
export async function readTimeReference(source: ByteSource, pace: Pace): Promise<number | null> {
  const scanner = new HeaderScanner(source, pace);
  const { format, start } = await identify(scanner);
  if (format !== 'wav') return null;
  const { chunks, order } = await readWav(scanner, start);
  const bext = chunks.get('bext');
  if (!bext || bext.size < TIME_REFERENCE_AT + 8) return null;
  // Two 32-bit fields, the low one first in either byte order.
  const halves = await scanner.read(bext.start + TIME_REFERENCE_AT, 8, order);
  return halves.u32(0) + halves.u32(4) * 2 ** 32;
}
