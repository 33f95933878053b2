import { refuse } from '../../problems';
import { ByteReader } from '../byteReader';
import type { HeaderScanner } from '../headerScanner';
import { badIndex, boxesIn, contentOf, descend, ofType, type Mp4Box } from './boxes';
import { lacksSettings, LEAST_ENTRY_BYTES } from './sampleEntry';

/** The first audio track of an MP4-family file. Its times are in ticks of its clock, which MP4 calls a timescale. */
export interface AudioTrack {
  /** The file that holds it. */
  scanner: HeaderScanner;
  id: number;
  ticksPerSecond: number;
  /** The duration in the track's header, or 0 if it is not stated, as in most fragmented files. */
  statedTicks: number;
  /** The sample entries, which name the codec. There are several if the track was joined from recordings. */
  entries: ByteReader[];
  /** QuickTime lays a sample entry out in its own way. */
  isQuickTime: boolean;
  audioTracks: number;
  /** An upper bound on the bytes of the file that are video or artwork. */
  extraBytes: number;
  /** Where the first box starts. Stated offsets count from here, since programs that prepend ID3 do not fix them. */
  origin: number;
  movie: Mp4Box;
  movieTicksPerSecond: number;
  editList?: Mp4Box;
  tables: Mp4Box[];
  fragments: Mp4Box[];
  /** False if the file is too large for all its fragments to be read. */
  hasAllFragments: boolean;
  /** Where another file was joined to the end of this one, or Infinity. */
  nextMovieAt: number;
}

const TABLES = ['stsd', 'stts', 'stsc', 'stsz', 'stz2', 'stco', 'co64'];
/** A file within the size limit has no room for this many real fragments. */
const MOST_FRAGMENTS = 320_000;
/** The most that is read of the fragments of a file over the size limit. It covers all those of a short video. */
export const OVERSIZE_FRAGMENTS = { count: 24, bytes: 96 * 1024 };
const MOST_ENTRY_BYTES = 64 * 1024;

/** `word` follows the box's two dates: the ticks per second in `mvhd` and `mdhd`, and the track's id in `tkhd`. */
async function readHeader(scanner: HeaderScanner, box?: Mp4Box): Promise<{ word: number; duration: number }> {
  const header = await contentOf(scanner, box, 32);
  const isWide = header.u8(0) === 1;
  // Version 1 has 64-bit dates and duration. A duration with every bit set is unknown.
  const isKnown = header.u32(isWide ? 24 : 16) !== 0xffff_ffff;
  const duration = isWide ? header.u64(24) : header.u32(16);
  return { word: header.u32(isWide ? 20 : 12), duration: isKnown ? duration : 0 };
}

async function readEntries(scanner: HeaderScanner, stsd?: Mp4Box): Promise<ByteReader[]> {
  const list = await contentOf(scanner, stsd, MOST_ENTRY_BYTES);
  const entries: ByteReader[] = [];
  for (let at = 8; list.u32(at) >= LEAST_ENTRY_BYTES && list.has(at + list.u32(at)); at += list.u32(at)) {
    const entry = new ByteReader(list.bytes.subarray(at, at + list.u32(at)), 'big');
    const previous = entries[entries.length - 1];
    // A later entry with no settings of its own carries on with those of the entry before it.
    entries.push(previous?.tag(4) === entry.tag(4) && lacksSettings(entry) ? previous : entry);
  }
  return entries.length > 0 ? entries : badIndex();
}

/** `kind` is `soun` for audio, `vide` for video and `apac` for the spatial copy of the audio that an iPhone adds. */
async function openTrack(scanner: HeaderScanner, track: Mp4Box): Promise<{ kind: string; boxes: Mp4Box[] }> {
  const boxes = await boxesIn(scanner, track, ['tkhd', 'edts', 'mdia']);
  boxes.push(...(await boxesIn(scanner, ofType(boxes, 'mdia'), ['mdhd', 'hdlr', 'minf'])));
  const kind = (await contentOf(scanner, ofType(boxes, 'hdlr'), 12)).tag(8);
  const stsd = kind === 'soun' ? await descend(scanner, ofType(boxes, 'minf'), 'stbl', 'stsd') : undefined;
  return { kind: (await contentOf(scanner, stsd, 16)).tag(12) === 'apac' ? 'apac' : kind, boxes };
}

function bytesIn(boxes: readonly Mp4Box[]): number {
  return boxes.reduce((sum, { start, end }) => sum + end - start, 0);
}

async function readTopLevel(
  scanner: HeaderScanner,
  origin: number,
): Promise<Pick<AudioTrack, 'isQuickTime' | 'movie' | 'fragments' | 'hasAllFragments' | 'nextMovieAt'>> {
  const { isOversize, source } = scanner;
  const most = isOversize ? OVERSIZE_FRAGMENTS.count : MOST_FRAGMENTS;
  const file = { start: origin, end: source.size };
  const top = await boxesIn(scanner, file, ['moov', 'moof'], most);
  const [movie, nextMovie] = top.filter(({ type }) => type === 'moov');
  // A recorder writes the `moov` index last, so a file without a whole one was cut short.
  if (!movie || movie.isCut) refuse({ kind: 'unfinishedM4a' });

  const fragments = top.filter(({ type, isCut }) => type === 'moof' && !isCut);
  const hasAllFragments = top.length < most && !(isOversize && bytesIn(fragments) > OVERSIZE_FRAGMENTS.bytes);
  if (!hasAllFragments && !isOversize) badIndex();
  // Only QuickTime files may leave out the `ftyp` box.
  const brand = ofType(await boxesIn(scanner, file, ['ftyp', 'moov'], 1), 'ftyp');
  return {
    isQuickTime: !brand || (await contentOf(scanner, brand, 4)).tag(0) === 'qt  ',
    movie,
    // If not all can be read, keep two: enough to find some audio even if video and audio fragments alternate.
    fragments: hasAllFragments ? fragments : fragments.slice(0, 2),
    hasAllFragments,
    nextMovieAt: nextMovie?.offset ?? Infinity,
  };
}

export async function findAudioTrack(scanner: HeaderScanner, origin: number): Promise<AudioTrack> {
  const file = await readTopLevel(scanner, origin);
  const inMovie = await boxesIn(scanner, file.movie, ['mvhd', 'trak']);
  const tracks = [];
  for (const box of inMovie) if (box.type === 'trak') tracks.push(await openTrack(scanner, box));
  const sounds = tracks.filter(({ kind }) => kind === 'soun');
  const isLegible =
    inMovie.length > 0 && !inMovie.some(({ isCut }) => isCut) && tracks.every(({ kind }) => kind);
  const first = sounds[0] ?? tracks.find(({ kind }) => kind === 'apac');
  const { boxes } = first ?? (isLegible ? refuse({ kind: 'noAudio' }) : badIndex());
  const clock = await readHeader(scanner, ofType(boxes, 'mdhd'));
  if (clock.word === 0) badIndex();
  const tables = await boxesIn(scanner, await descend(scanner, ofType(boxes, 'minf'), 'stbl'), TABLES);
  const hasVideo = tracks.some(({ kind }) => kind === 'vide');
  return {
    ...file,
    scanner,
    id: (await readHeader(scanner, ofType(boxes, 'tkhd'))).word,
    ticksPerSecond: clock.word,
    statedTicks: clock.duration,
    entries: await readEntries(scanner, ofType(tables, 'stsd')),
    audioTracks: Math.max(1, sounds.length),
    // Artwork is stored inside `moov`.
    extraBytes: hasVideo ? scanner.source.size : bytesIn([file.movie]) - bytesIn(tables),
    origin,
    movieTicksPerSecond: (await readHeader(scanner, ofType(inMovie, 'mvhd'))).word,
    editList: await descend(scanner, ofType(boxes, 'edts'), 'elst'),
    tables,
  };
}
