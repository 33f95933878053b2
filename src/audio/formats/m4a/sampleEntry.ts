// A sample entry is the box that names a track's codec and holds its settings. Offsets here include its 8-byte header.
import { ByteReader } from '../byteReader';
import { startsWith } from '../bytes';

/** Where the fields that every sound entry has end. */
export const LEAST_ENTRY_BYTES = 36;
/** Where the audio format starts, after the header and the data reference. */
const FORMAT_AT = 16;

/** The content of a box in the entry. It is searched for, as QuickTime nests it behind fields of several lengths. */
export function settingsBox(entry: ByteReader, type: string): ByteReader | undefined {
  for (let at = LEAST_ENTRY_BYTES; entry.has(at + 8); at++) {
    const end = at + entry.u32(at);
    if (entry.has(end) && entry.tag(at + 4) === type)
      return new ByteReader(entry.bytes.subarray(at + 8, end), 'big');
  }
}

/** Which codec an `mp4a` entry stands for, and that codec's own settings: ISO/IEC 14496-1, section 7.2.6. */
export function mpegSettings(entry: ByteReader): { objectType: number; config: Uint8Array } | undefined {
  const esds = settingsBox(entry, 'esds');
  if (!esds) return undefined;
  let at = 4;
  /** Steps into the descriptor with this tag, and gives its length, which has seven bits to a byte. */
  const enter = (tag: number): number => {
    if (esds.u8(at++) !== tag) return 0;
    let length = 0;
    do length = 128 * length + (esds.u8(at) & 0x7f);
    while (esds.u8(at++) & 0x80);
    return length;
  };
  if (!enter(3)) return undefined;
  const flags = esds.u8(at + 2);
  at += flags & 0x80 ? 5 : 3;
  if (flags & 0x40) at += 1 + esds.u8(at);
  if (flags & 0x20) at += 2;
  if (!enter(4)) return undefined;
  const objectType = esds.u8(at);
  at += 13;
  const length = enter(5);
  return { objectType, config: esds.bytes.subarray(at, at + length) };
}

/** Whether the entry names a codec that cannot be decoded without its settings, and leaves them out. */
export function lacksSettings(entry: ByteReader): boolean {
  if (entry.tag(4) === 'mp4a') return !mpegSettings(entry);
  return ['Opus', 'alac', 'fLaC'].includes(entry.tag(4)) && !entry.has(LEAST_ENTRY_BYTES + 1);
}

/** Bit rates are not compared: an editor that joins recordings adds an entry even if only those differ. */
export function isSameFormat(one: ByteReader, other: ByteReader): boolean {
  const [a, b] = [one, other].map((entry) => {
    const config = mpegSettings(entry)?.config;
    const bitRates = settingsBox(entry, 'btrt');
    const end = bitRates && bitRates.bytes.byteOffset - entry.bytes.byteOffset;
    return config?.length ? config : entry.bytes.subarray(FORMAT_AT, end);
  });
  return one.tag(4) === other.tag(4) && a.length === b.length && startsWith(a, b);
}

/** Old QuickTime files state 1 as the size of an uncompressed frame, and leave the true one to the entry. */
export function frameBytes(entry: ByteReader): number {
  if (entry.u16(16) === 1) return entry.u32(44);
  const isLinear = ['twos', 'sowt'].includes(entry.tag(4));
  return entry.u16(24) * (isLinear ? entry.u16(26) >> 3 : 1);
}

/** The rate and channels that the entry states. They are often wrong, so use the decoder's whenever it gives any. */
export function statedFormat(
  entry: ByteReader,
  { isQuickTime, ticksPerSecond }: { isQuickTime: boolean; ticksPerSecond: number },
): { sampleRate: number; channels: number } {
  const isVersion2 = isQuickTime && entry.u16(16) === 2;
  const rate = isVersion2 ? 0 : entry.u16(32);
  // The field has 16 bits. A higher rate is stated as 0 or as a fraction of itself, and the clock has the true one.
  const isCut = rate === 0 || (ticksPerSecond > 0xffff && [2, 4, 8].includes(ticksPerSecond / rate));
  return {
    sampleRate: isCut ? ticksPerSecond : rate,
    channels: isVersion2 ? entry.u32(48) : entry.u16(24),
  };
}
