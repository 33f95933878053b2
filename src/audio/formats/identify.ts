import type { SourceFormat } from '../pcm';
import { refuse, type ForeignFormat } from '../problems';
import type { ByteReader } from './byteReader';
import type { HeaderScanner } from './headerScanner';

const WAV_SIGNATURES = ['RIFF', 'RIFX', 'RF64', 'BW64'];
/** Photos share MP4's box structure, and must not be called unfinished recordings. */
const IMAGE_BRANDS = ['heic', 'heix', 'mif1', 'avif'];
/** Boxes that may stand before the first one that marks an MP4-family file. */
const FILLER_BOXES = ['wide', 'free', 'skip', 'junk', 'pnot', 'PICT', 'uuid'];
const FIRST_BOXES = ['ftyp', 'moov', 'mdat', ...FILLER_BOXES];
const SIGNATURE_BYTES = 28;
const FOREIGN_SIGNATURES = new Map<string, ForeignFormat>([
  ['fLaC', 'FLAC'],
  ['OggS', 'Ogg'],
  ['\x1aE\xdf\xa3', 'WebM'],
  ['caff', 'CAF'],
  ['#!AM', 'AMR'],
  ['PK\x03\x04', 'ZIP'],
  ['PK\x05\x06', 'ZIP'],
]);

/** The whole length of the ID3v2 tag at `at`, or 0. Its size field has seven bits to a byte. */
export function id3Length(window: ByteReader, at: number): number {
  if (!window.tag(at).startsWith('ID3') || !window.has(at + 10)) return 0;
  const size = [6, 7, 8, 9].reduce((sum, i) => sum * 128 + (window.u8(at + i) & 0x7f), 0);
  const footer = window.u8(at + 5) & 0x10 ? 10 : 0;
  return 10 + size + footer;
}

export function ownFormat(window: ByteReader, at: number): SourceFormat | null {
  const first = window.tag(at);
  const third = window.tag(at + 8);
  if (WAV_SIGNATURES.includes(first) && third === 'WAVE') return 'wav';
  if (first === 'FORM' && (third === 'AIFF' || third === 'AIFC')) return 'aiff';
  if (window.tag(at + 4) === 'ftyp' && !IMAGE_BRANDS.includes(third)) return 'm4a';
  return null;
}

/** Recognises a movie that does not start with `ftyp`. Sizes are checked too, as plain text can spell a box's type. */
async function leadsToMovie(scanner: HeaderScanner, start: number): Promise<boolean> {
  let isMovie = false;
  await scanner.walk(start, 'big', (window, at, offset) => {
    const [size, type] = [window.u32(at), window.tag(at + 4)];
    if (FILLER_BOXES.includes(type) && size >= 8) return offset + size;
    // In a file that was cut short the box does not fit. Accept it if its size starts with a byte that text never has.
    const isSize = offset + size <= scanner.source.size || window.u8(at) < 9;
    isMovie = ownFormat(window, at) === 'm4a' || (isSize && (type === 'moov' || type === 'mdat'));
    return null;
  });
  return isMovie;
}

function foreignFormat(window: ByteReader, at: number): ForeignFormat | undefined {
  const sync = window.u16(at);
  if ((sync & 0xfff6) === 0xfff0) return 'AAC';
  // Layer III only: a UTF-16 text file's first two bytes would pass for Layer I.
  if ((sync & 0xffe6) === 0xffe2) return 'MP3';
  // Wave64's ids are GUIDs, whose first four bytes spell RIFF's in lower case.
  if (window.tag(at) === 'riff' && window.tag(at + 24) === 'wave') return 'Wave64';
  return FOREIGN_SIGNATURES.get(window.tag(at));
}

/** The format, by content alone, and where its header starts after any ID3 tags. */
export async function identify(scanner: HeaderScanner): Promise<{ format: SourceFormat; start: number }> {
  let start = 0;
  await scanner.walk(0, 'big', (window, at, offset) => {
    start = offset;
    const tagLength = id3Length(window, at);
    if (tagLength > 0) return offset + tagLength;
    // Skip the zeros that some programs leave after a tag, but not the zeros that start an MP4 box's size.
    const isPadding =
      offset > 0 && window.u8(at) === 0 && !(window.u8(at + 4) && FIRST_BOXES.includes(window.tag(at + 4)));
    return isPadding ? offset + 1 : null;
  });
  const head = await scanner.read(start, SIGNATURE_BYTES, 'big');
  const format = ownFormat(head, 0) ?? ((await leadsToMovie(scanner, start)) ? 'm4a' : null);
  if (format) return { format, start };
  const foreign = foreignFormat(head, 0);
  return refuse(foreign ? { kind: 'foreignFormat', format: foreign } : { kind: 'unknownFormat' });
}
