import { joinBytes } from '../bytes';
import { badIndex } from './boxes';
import type { Mp4Sound } from './countFrames';
import { sumOver, type Run } from './packets';

/** A 32-bit word, a list of them, a four-character code, or bytes. */
type Field = number | number[] | string | Uint8Array;

const UNITY = 0x1_0000;
const MATRIX = [UNITY, 0, 0, 0, UNITY, 0, 0, 0, 0x4000_0000];
const FULL_VOLUME = 0x100_0000;
const UNKNOWN_LANGUAGE = 0x55c4_0000;
const TRACK_ID = 1;
/** 12 s of audio has far fewer packets than this, even if they are the shortest that any codec makes. */
const MOST_LISTED_PACKETS = 65_536;

function encode(field: Field): Uint8Array {
  if (typeof field === 'string') return Uint8Array.from(field, (letter) => letter.charCodeAt(0));
  if (field instanceof Uint8Array) return field;
  const words = [field].flat();
  const view = new DataView(new ArrayBuffer(4 * words.length));
  words.forEach((word, index) => view.setUint32(4 * index, word));
  return new Uint8Array(view.buffer);
}

function box(type: string, ...fields: Field[]): Uint8Array {
  const parts = [type, ...fields].map(encode);
  return joinBytes([encode(parts.reduce((sum, part) => sum + part.length, 4)), ...parts]);
}

function sampleTable({ entry }: Mp4Sound, runs: readonly Run[], offset: number): Uint8Array {
  const count = sumOver(runs);
  const isUniform = runs.every(({ bytes }) => bytes === runs[0].bytes);
  if (!isUniform && count > MOST_LISTED_PACKETS) badIndex();
  const sizes = isUniform ? [] : runs.flatMap((run) => new Array<number>(run.count).fill(run.bytes));
  const times: number[] = [];
  for (const run of runs) {
    if (times[times.length - 1] === run.frames) times[times.length - 2] += run.count;
    else times.push(run.count, run.frames);
  }
  // Without a "roll" group, Apple's reader takes AAC to start with 2,112 frames of priming, and drops them.
  const roll = [
    box('sgpd', 0x100_0000, 'roll', 2, 1, Uint8Array.of(0xff, 0xff)),
    box('sbgp', 0, 'roll', 1, count, 1),
  ];
  return box(
    'stbl',
    box('stsd', 0, 1, entry.bytes),
    box('stts', 0, times.length / 2, times),
    box('stsc', 0, 1, 1, count, 1),
    box('stsz', 0, isUniform ? runs[0].bytes : 0, count, sizes),
    box('stco', 0, 1, offset),
    ...(entry.tag(4) === 'mp4a' ? roll : []),
  );
}

function movieBox(sound: Mp4Sound, runs: readonly Run[], offset: number): Uint8Array {
  const clock = [0, 0, 0, sound.codec.rate];
  const ticks = sumOver(runs, 'frames');
  const inThisFile = box('dinf', box('dref', 0, 1, box('url ', 1)));
  return box(
    'moov',
    box('mvhd', clock, ticks, UNITY, FULL_VOLUME, 0, 0, MATRIX, new Uint8Array(24), TRACK_ID + 1),
    box(
      'trak',
      box('tkhd', 3, 0, 0, TRACK_ID, 0, ticks, 0, 0, 0, FULL_VOLUME, MATRIX, 0, 0),
      box('edts', box('elst', 0, 1, ticks, 0, UNITY)),
      box(
        'mdia',
        box('mdhd', clock, ticks, UNKNOWN_LANGUAGE),
        box('hdlr', 0, 0, 'soun', new Uint8Array(13)),
        box('minf', box('smhd', 0, 0), inThisFile, sampleTable(sound, runs, offset)),
      ),
    ),
  );
}

/**
 * Writes these packets as a minimal M4A for the device's decoder: one track, one tick per frame, and no fragments,
 * gaps or trims. Each platform handles those features differently, so none is ever given the user's own file.
 */
export async function buildClip(sound: Mp4Sound, runs: readonly Run[]): Promise<Uint8Array> {
  const { scanner, isQuickTime } = sound.track;
  // Packets that add up to more than the file must overlap. The set counts once a run that the caller repeats.
  const overlaps = sumOver(Array.from(new Set(runs)), 'bytes') > scanner.source.size;
  if (overlaps || runs.length > MOST_LISTED_PACKETS || runs.some(({ place }) => place !== 'known'))
    badIndex();
  const packets: Uint8Array[] = [];
  for (const { offset, count, bytes } of runs) {
    packets.push((await scanner.read(offset, count * bytes, 'big')).bytes);
    await scanner.pace.step(0);
  }
  const head = isQuickTime ? box('ftyp', 'qt  ', 0, 'qt  ') : box('ftyp', 'M4A ', 0, 'M4A ', 'mp42', 'isom');
  const audioHead = [encode(8 + sumOver(runs, 'bytes')), encode('mdat')];
  return joinBytes([head, ...audioHead, ...packets, movieBox(sound, runs, head.length + 8)]);
}
