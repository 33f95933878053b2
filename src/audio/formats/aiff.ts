import { refuse } from '../problems';
import { findChunks } from './chunks';
import type { HeaderScanner } from './headerScanner';
import { quickTimeAdpcm } from './imaAdpcm';
import type { Codec, SampleLayout } from './layout';
import { A_LAW, float, interleaved, MU_LAW, signedInt, UNSIGNED_8, type SampleType } from './pcmCodecs';

const AIFF_COMMON_BYTES = 18;
const AIFC_COMMON_BYTES = 22;
/** SSND starts with an offset to the first sample and a block size. */
const SOUND_PREFIX_BYTES = 8;
/** The rate is an 80-bit float. A value outside this range is reported as damage, and not quoted as a rate. */
const PLAUSIBLE_RATES = { least: 1e-6, most: 2 ** 32 };

/** By compression code. A code that implies a width overrides COMM, where QuickTime always states 16 bits. */
const SAMPLE_TYPES = new Map<string, (bits: number) => SampleType | null>([
  ['none', (bits) => signedInt(bits, 'big')],
  ['twos', (bits) => signedInt(bits, 'big')],
  ['sowt', (bits) => signedInt(bits, 'little')],
  ['in24', () => signedInt(24, 'big')],
  ['in32', () => signedInt(32, 'big')],
  ['23ni', () => signedInt(32, 'little')],
  ['raw ', () => UNSIGNED_8],
  ['fl32', () => float(32, 'big')],
  ['fl64', () => float(64, 'big')],
  ['ulaw', () => MU_LAW],
  ['alaw', () => A_LAW],
]);

function codecFor(code: string, bits: number, channels: number): Codec {
  if (code.toLowerCase() === 'ima4') return quickTimeAdpcm(channels);
  const type = SAMPLE_TYPES.get(code.toLowerCase())?.(bits);
  if (type) return interleaved(type, channels);
  const encoding = code.replace(/[^ -~]/g, '?').trim() || '????';
  return refuse({ kind: 'unsupportedEncoding', container: 'AIFF', encoding });
}

function damaged(): never {
  return refuse({ kind: 'badFormatChunk', container: 'AIFF' });
}

/** AIFF and AIFC. The length comes from SSND, since COMM's frame count is often stale. */
export async function readAiffLayout(scanner: HeaderScanner, start: number): Promise<SampleLayout> {
  const isAifc = (await scanner.read(start, 12, 'big')).tag(8) === 'AIFC';
  const { chunks } = await findChunks(scanner, start + 12, {
    endianness: 'big',
    formatId: 'COMM',
    audioId: 'SSND',
    extraIds: [],
    audioPrefixBytes: SOUND_PREFIX_BYTES,
  });
  const [format, audio] = [chunks.get('COMM'), chunks.get('SSND')];
  if (!format) refuse({ kind: 'noFormatChunk', container: 'AIFF' });

  const common = format.head;
  if (!common.has(isAifc ? AIFC_COMMON_BYTES : AIFF_COMMON_BYTES)) damaged();
  const [channels, bits, sampleRate] = [common.u16(0), common.u16(6), common.f80(8)];
  const codec = codecFor(isAifc ? common.tag(18) : 'NONE', bits, channels);
  const isPlausible = sampleRate >= PLAUSIBLE_RATES.least && sampleRate <= PLAUSIBLE_RATES.most;
  // ADPCM has no sample width to state, and Apple's own tools write 0 for it.
  if (channels === 0 || !isPlausible || (bits === 0 && codec.blockFrames === 1)) damaged();
  if (!audio) refuse({ kind: 'noAudio' });

  const skipped = SOUND_PREFIX_BYTES + audio.head.u32(0);
  const pieces = [{ start: audio.start + skipped, byteLength: audio.size - skipped }];
  return { sampleRate, channels, codec, pieces };
}
