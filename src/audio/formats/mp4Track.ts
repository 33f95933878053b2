import { refuse } from '../problems';
import type { ByteReader } from './byteReader';
import type { HeaderScanner } from './headerScanner';
import { undecodable } from './m4aDecoder';
import { boxesIn, contentOf, descend, ofType, type Mp4Box } from './mp4Boxes';

/** The first audio track of an MP4-family file. Its times are in ticks of its own clock. */
export interface AudioTrack {
  id: number;
  ticksPerSecond: number;
  /** 0 when the file does not say, as fragmented ones do not. */
  statedTicks: number;
  /** The box that names the codec and holds its settings, header and all. */
  sampleEntry: ByteReader;
  /** QuickTime lays a sample entry out in its own way. */
  isQuickTime: boolean;
  hasOtherTracks: boolean;
  /** Where the first box lies. Offsets count from there, since a tagger that puts ID3 first leaves them as they were. */
  origin: number;
  movie: Mp4Box;
  movieTicksPerSecond: number;
  editList?: Mp4Box;
  tables: Mp4Box[];
  fragments: Mp4Box[];
}

const TABLES = ['stsd', 'stts', 'stsc', 'stsz', 'stz2', 'stco', 'co64'];
/** Most of an hour, even with a fragment for each packet. */
const MOST_FRAGMENTS = 131_072;
const MOST_ENTRY_BYTES = 64 * 1024;

/** `mvhd`, `tkhd` and `mdhd` start with two dates, which version 1 makes 64-bit, as it does the duration. */
async function readTimedHeader(
  scanner: HeaderScanner,
  box?: Mp4Box,
): Promise<{ word: number; duration: number }> {
  const header = await contentOf(scanner, box, 32);
  const isWide = header.u8(0) === 1;
  // All ones means unknown.
  const isKnown = header.u32(isWide ? 24 : 16) !== 0xffff_ffff;
  const duration = isWide ? header.u64(24) : header.u32(16);
  return { word: header.u32(isWide ? 20 : 12), duration: isKnown ? duration : 0 };
}

async function firstSampleEntry(scanner: HeaderScanner, stsd?: Mp4Box): Promise<ByteReader> {
  const size = (await contentOf(scanner, stsd, 12)).u32(8);
  if (!stsd || size < 36 || size > Math.min(MOST_ENTRY_BYTES, stsd.end - stsd.start - 8)) undecodable();
  return scanner.read(stsd.start + 8, size, 'big');
}

export async function findAudioTrack(scanner: HeaderScanner, start: number): Promise<AudioTrack> {
  const file = { start, end: scanner.source.size };
  const isQuickTime = (await scanner.read(start, 12, 'big')).tag(8) === 'qt  ';
  // A file that is too large gets no further than its index and first fragment.
  const top = await boxesIn(scanner, file, ['moov', 'moof'], scanner.isOversize ? 2 : MOST_FRAGMENTS);
  const movie = ofType(top, 'moov');
  // A recorder writes the `moov` index last, so a file without a whole one was cut short.
  if (!movie || movie.end > file.end) refuse({ kind: 'unfinishedM4a' });

  const inMovie = await boxesIn(scanner, movie, ['mvhd', 'trak']);
  const tracks = inMovie.filter(({ type }) => type === 'trak');
  for (const track of tracks) {
    const inTrack = await boxesIn(scanner, track, ['tkhd', 'edts', 'mdia']);
    const inMedia = await boxesIn(scanner, ofType(inTrack, 'mdia'), ['mdhd', 'hdlr', 'minf']);
    if ((await contentOf(scanner, ofType(inMedia, 'hdlr'), 12)).tag(8) !== 'soun') continue;

    const clock = await readTimedHeader(scanner, ofType(inMedia, 'mdhd'));
    if (clock.word === 0) undecodable();
    const tables = await boxesIn(scanner, await descend(scanner, ofType(inMedia, 'minf'), 'stbl'), TABLES);
    return {
      id: (await readTimedHeader(scanner, ofType(inTrack, 'tkhd'))).word,
      ticksPerSecond: clock.word,
      statedTicks: clock.duration,
      sampleEntry: await firstSampleEntry(scanner, ofType(tables, 'stsd')),
      isQuickTime,
      hasOtherTracks: tracks.length > 1,
      origin: start,
      movie,
      movieTicksPerSecond: (await readTimedHeader(scanner, ofType(inMovie, 'mvhd'))).word,
      editList: await descend(scanner, ofType(inTrack, 'edts'), 'elst'),
      tables,
      fragments: top.filter(({ type, end }) => type === 'moof' && end <= file.end),
    };
  }
  return refuse({ kind: 'noAudio' });
}

/** The rate and channels by the sample entry. Writers are careless with both, so a decoder's word comes first. */
export function statedFormat({ sampleEntry, isQuickTime, ticksPerSecond }: AudioTrack): {
  sampleRate: number;
  channels: number;
} {
  const isVersion2 = isQuickTime && sampleEntry.u16(16) === 2;
  const rate = isVersion2 ? 0 : sampleEntry.u16(32);
  // The field has 16 bits. A higher rate is stated as 0 or as a fraction of itself, and the clock has the true one.
  const isCut = rate === 0 || (ticksPerSecond > 0xffff && [2, 4, 8].includes(ticksPerSecond / rate));
  return {
    sampleRate: isCut ? ticksPerSecond : rate,
    channels: isVersion2 ? sampleEntry.u32(48) : sampleEntry.u16(24),
  };
}
