// Builds M4A files box by box, apart from the app's own reader and writer, and decodes their made-up packets.
import { bytes, uint } from './bytes';

export const box = (type, body = '') => bytes(uint(8 + body.length, 4, true), type, body);
const word = (value) => uint(value < 0 ? value + 2 ** 32 : value, 4, true);
const long = (value) => (value < 0 ? Array(8).fill(255) : uint(value, 8, true));
const words = (values) => Buffer.from(values.flat().flatMap(word));
const boxOf = (type, ...parts) => box(type, bytes(...parts));
const table = (type, rows) => boxOf(type, words([0, rows.length]), words(rows));
const range = (count) => Array.from({ length: count }, (_, index) => index);
const CHUNK_PACKETS = 5;

/** A packet is its track's id and its own index, and a byte or two of padding so that sizes vary. */
const packetOf = (id, index) => bytes([id], uint(index, 3, true), Array(index % 3).fill(0));

function trackBox(track, id, offset) {
  const { kind, rate, channels, clock, packets, times, edits, wide, inTables } = track;
  const time = wide ? long : word;
  const head = bytes([wide ? 1 : 0, 0, 0, 0], time(0), time(0));
  const sizes = range(inTables).map((index) => packetOf(id, index).length);
  const offsets = sizes.flatMap((size, index) => {
    offset += size;
    return index % CHUNK_PACKETS ? [] : time(offset - size);
  });
  const entry = boxOf('mp4a', words([0, 1, 0, 0, channels * 65536 + 16, 0, rate < 65536 ? rate * 65536 : 0]));
  const tables = boxOf(
    'stbl',
    boxOf('stsd', words([0, 1]), entry),
    table('stts', inTables ? times : []),
    table('stsc', [[1, CHUNK_PACKETS, 1]]),
    boxOf('stsz', words([0, 0, inTables]), words(sizes)),
    boxOf(wide ? 'co64' : 'stco', words([0, Math.ceil(inTables / CHUNK_PACKETS)]), offsets),
  );
  const entries = edits?.map(([ms, start]) => bytes(time(ms), time(start), word(65536)));
  const duration = inTables && packets && times.reduce((sum, [count, ticks]) => sum + count * ticks, 0);
  return boxOf(
    'trak',
    boxOf('tkhd', head, word(id)),
    entries ? boxOf('edts', boxOf('elst', head.subarray(0, 4), word(entries.length), ...entries)) : '',
    boxOf(
      'mdia',
      boxOf('mdhd', head, word(clock), time(duration)),
      boxOf('hdlr', uint(0, 8), kind),
      boxOf('minf', tables),
    ),
  );
}

/** Packets are placed from the start of the `moof`, and last as long as `trex` says. */
function fragment(id, indexes) {
  const packets = indexes.map((index) => packetOf(id, index));
  const sizes = packets.map(({ length }) => length);
  const moof = (offset) =>
    boxOf(
      'moof',
      boxOf(
        'traf',
        boxOf('tfhd', words([0x20000, id])),
        boxOf('trun', words([0x201, sizes.length, offset, sizes])),
      ),
    );
  return bytes(moof(moof(0).length + 8), boxOf('mdat', ...packets));
}

/** Apple's tag for priming, padding and the length between them. */
export function gaplessTag(...counts) {
  const fields = [0, ...counts].map((count, at) => ` ${count.toString(16).padStart(at === 3 ? 16 : 8, '0')}`);
  const tag = boxOf('----', boxOf('name', word(0), 'iTunSMPB'), boxOf('data', words([1, 0]), ...fields));
  return boxOf('udta', boxOf('meta', word(0), boxOf('ilst', tag)));
}

/**
 * An M4A with its index first. A track has `frames` in packets of 1,024, or states `times`. Its `edits` are
 * pairs of milliseconds and a start in frames, and `fragmented` puts its packets in fragments.
 */
export function m4a(wanted = {}, inMovie = '') {
  const tracks = [wanted].flat().map(({ rate = 8000, frames = 1024, ...rest }) => {
    const packets = Math.ceil(frames / 1024);
    const times = [
      [packets - 1, 1024],
      [1, frames - 1024 * (packets - 1)],
    ];
    const inTables = rest.fragmented ? 0 : packets;
    return { kind: 'soun', rate, channels: 1, clock: rate, packets, times, inTables, ...rest };
  });
  const audio = tracks.map(({ inTables }, at) =>
    Buffer.concat(range(inTables).map((i) => packetOf(at + 1, i))),
  );
  const head = (start) => {
    const boxes = tracks.map((track, at) =>
      trackBox(track, at + 1, start + bytes(...audio.slice(0, at)).length),
    );
    const defaults = boxOf('mvex', boxOf('trex', words([0, 1, 1, 1024, 0, 0])));
    const movie = boxOf('moov', boxOf('mvhd', words([0, 0, 0, 1000, 0])), ...boxes, defaults, inMovie);
    return bytes(box('ftyp', 'M4A \0\0\0\0'), movie);
  };
  const { fragmented, packets } = tracks[0];
  const fragments = range(fragmented ? Math.ceil(packets / 10) : 0).map((at) =>
    fragment(1, range(packets).slice(10 * at, 10 * at + 10)),
  );
  return bytes(head(head(0).length + 8), boxOf('mdat', ...audio), ...fragments);
}

/**
 * Decodes a clip as the platforms do, in whole packets of 1,024 frames, less the first `drops`. Each sample is its
 * frame's index in its track. With `doubles` the rate and channels are twice those stated, as HE-AAC's are.
 */
export function packetDecoder({ drops = 0, doubles = false } = {}) {
  const decoder = {
    packetsDecoded: 0,
    async decode(clipBytes, maxFrames) {
      const clip = Buffer.from(clipBytes);
      const wordAt = (type, index) => clip.readUInt32BE(clip.lastIndexOf(type) + 4 + 4 * index);
      const factor = doubles ? 2 : 1;
      const [packetFrames, count] = [1024 * factor, wordAt('stsz', 2)];
      const channels = factor * (wordAt('mp4a', 4) >> 16);
      const sampleRate = factor * (wordAt('mp4a', 6) >>> 16 || wordAt('mdhd', 3));
      const frames = Math.max(0, count * packetFrames - drops);
      const samples = new Float32Array(Math.min(frames, maxFrames) * channels);
      for (let packet = 0, at = wordAt('stco', 2); packet < count; packet++) {
        const first = clip.readUIntBE(at + 1, 3) * packetFrames;
        for (let frame = 0, out = packet * packetFrames - drops; frame < packetFrames; frame++, out++)
          if (out >= 0 && out < maxFrames) samples.fill(first + frame, out * channels, (out + 1) * channels);
        at += wordAt('stsz', 1) || wordAt('stsz', 3 + packet);
      }
      decoder.packetsDecoded += count;
      return { sampleRate, channels, frames, samples: new Uint8Array(samples.buffer) };
    },
  };
  return decoder;
}
