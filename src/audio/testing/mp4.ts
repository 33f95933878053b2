// Builds M4A files box by box, apart from the app's own reader and writer, and decodes their made-up packets.
import { undecodable } from '../formats/m4a/decoder';
import { bytes, uint } from './bytes';

export const box = (type, body = '') => bytes(uint(8 + body.length, 4, true), type, body);
const word = (value) => uint(value < 0 ? value + 2 ** 32 : value, 4, true);
const long = (value) => (value < 0 ? Array(8).fill(255) : uint(value, 8, true));
export const words = (values) => Buffer.from(values.flat().flatMap(word));
export const boxOf = (type, ...parts) => box(type, bytes(...parts));
const table = (type, rows) => boxOf(type, words([0, rows.length]), words(rows));
const range = (count) => Array.from({ length: count }, (_, index) => index);
const CHUNK_PACKETS = 5;

const AAC_RATES = [
  96_000, 88_200, 64_000, 48_000, 44_100, 32_000, 24_000, 22_050, 16_000, 12_000, 11_025, 8000,
];
/** The first byte of an Opus packet, by the frames that it holds. */
const OPUS_MODES = new Map([
  [120, 16 << 3],
  [480, 12 << 3],
  [960, 31 << 3],
  [1920, (31 << 3) + 1],
  [2880, 3 << 3],
]);

/** Packs pairs of a value and its width in bits. */
export function bitFields(...fields) {
  const digits = fields.map(([value, width]) => value.toString(2).padStart(width, '0')).join('');
  return Buffer.from(digits.match(/.{1,8}/g).map((byte) => parseInt(byte.padEnd(8, '0'), 2)));
}

export function aacConfig(rate, channels = 1) {
  const rateFields = AAC_RATES.includes(rate)
    ? [[AAC_RATES.indexOf(rate), 4]]
    : [
        [15, 4],
        [rate, 24],
      ];
  return bitFields([2, 5], ...rateFields, [channels, 4], [0, 3]);
}

export function esds(config, { objectType = 0x40, bitRate = 0 } = {}) {
  const descriptor = (tag, ...parts) => bytes([tag, 0x80, bytes(...parts).length], ...parts);
  const settings = descriptor(4, [objectType], words([0, bitRate, bitRate]), descriptor(5, config));
  return boxOf('esds', word(0), descriptor(3, [0, 0, 0], settings));
}

export function sampleEntry({
  type = 'mp4a',
  rate = 8000,
  channels = 1,
  settings = esds(aacConfig(rate, channels)),
}) {
  return boxOf(
    type,
    words([0, 1, 0, 0, channels * 65536 + 16, 0, rate < 65536 ? rate * 65536 : 0]),
    settings,
  );
}

/** What `m4a` needs for an Opus track whose packets hold these frames. */
export function opusTrack(lengths, priming) {
  const settings = boxOf('dOps', [0, 1], uint(priming, 2, true), word(48_000), [0, 0, 0]);
  let frame = 0;
  return {
    rate: 48_000,
    entries: [sampleEntry({ type: 'Opus', rate: 48_000, settings })],
    packets: lengths.map((length) =>
      bytes([OPUS_MODES.get(length)], uint((frame += length) - length, 3, true)),
    ),
    times: lengths.map((length) => [1, length]),
  };
}

/** An AAC packet is a mark and its own index, and a byte or two of padding so that sizes vary. */
export const aacPackets = (count) =>
  range(count).map((index) =>
    Buffer.from([1, index >> 16, index >> 8, index, 0, 0].slice(0, 4 + (index % 3))),
  );

/** `packetDecoder` fails on the one at `index`, and takes the others. */
export const damagedPackets = (count, index) =>
  aacPackets(count).map((packet, at) => (at === index ? packet.fill(0xff) : packet));

function sizeTable(sizes, bits) {
  if (!bits) return boxOf('stsz', words([0, 0, sizes.length]), words(sizes));
  return boxOf('stz2', words([0, bits, sizes.length]), bitFields(...sizes.map((size) => [size, bits])));
}

function trackBox(track, id, offset) {
  const { kind, clock, times, edits, wide, inTables, sizeBits, entryOfChunks = [[1, 1]] } = track;
  const time = wide ? long : word;
  const head = bytes([wide ? 1 : 0, 0, 0, 0], time(0), time(0));
  const sizes = track.packets.slice(0, inTables).map(({ length }) => length);
  const offsets = sizes.flatMap((size, index) => {
    offset += size;
    return index % CHUNK_PACKETS ? [] : time(offset - size);
  });
  const listedTimes = track.fragmented ? [[inTables, 1024]] : times;
  const tables = boxOf(
    'stbl',
    boxOf('stsd', words([0, track.entries.length]), ...track.entries),
    table('stts', inTables ? listedTimes : []),
    table(
      'stsc',
      entryOfChunks.map(([firstChunk, entry]) => [firstChunk, CHUNK_PACKETS, entry]),
    ),
    sizeTable(sizes, sizeBits),
    boxOf(wide ? 'co64' : 'stco', words([0, Math.ceil(inTables / CHUNK_PACKETS)]), offsets),
  );
  const entries = edits?.map(([ms, start, speed = 1]) =>
    bytes(time(ms), time(start), word(Math.round(65536 * speed))),
  );
  const duration = listedTimes.reduce((sum, [count, ticks]) => sum + count * ticks, 0);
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

/** One fragment. The first track's offset counts from the `moof`, and each later track's packets follow on. */
function fragment(packetsOfTracks) {
  const part = (packets, at, offset) => {
    const sizes = packets.map(({ length }) => length);
    const list = at === 0 ? [0x201, sizes.length, offset, sizes] : [0x200, sizes.length, sizes];
    return boxOf('traf', boxOf('tfhd', words([at === 0 ? 0x20000 : 0, at + 1])), boxOf('trun', words(list)));
  };
  const moof = (offset) => boxOf('moof', ...packetsOfTracks.map((packets, at) => part(packets, at, offset)));
  return bytes(moof(moof(0).length + 8), box('mdat', Buffer.concat(packetsOfTracks.flat())));
}

/** Apple's tag for priming, padding and the length between them. */
export function gaplessTag(...counts) {
  const fields = [0, ...counts].map((count, at) => ` ${count.toString(16).padStart(at === 3 ? 16 : 8, '0')}`);
  const tag = boxOf('----', boxOf('name', word(0), 'iTunSMPB'), boxOf('data', words([1, 0]), ...fields));
  return boxOf('udta', boxOf('meta', word(0), boxOf('ilst', tag)));
}

/**
 * An M4A with its index first. A track has `frames` in packets of 1,024, and may state other `times` for them. Its
 * `edits` each have a length in milliseconds, a start in ticks, and a speed unless that is 1.
 * `fragmented` puts all packets but `inTables` in fragments.
 */
export function m4a(wanted = {}, inMovie = '', opening = box('ftyp', 'M4A \0\0\0\0')) {
  const tracks = [wanted].flat().map(({ rate = 8000, channels = 1, frames = 1024, ...rest }) => {
    const packets = rest.packets ?? aacPackets(Math.ceil(frames / 1024));
    const times = [
      [packets.length - 1, 1024],
      [1, frames % 1024 || 1024],
    ];
    const inTables = rest.fragmented ? 0 : packets.length;
    return {
      kind: 'soun',
      entries: [sampleEntry({ rate, channels })],
      clock: rate,
      packets,
      times,
      inTables,
      ...rest,
    };
  });
  const audio = tracks.map(({ packets, inTables }) => Buffer.concat(packets.slice(0, inTables)));
  const head = (start) => {
    const boxes = tracks.map((track, at) =>
      trackBox(track, at + 1, start + bytes(...audio.slice(0, at)).length),
    );
    const defaults = boxOf(
      'mvex',
      ...tracks.map((_, at) => boxOf('trex', words([0, at + 1, 1, 1024, 0, 0]))),
    );
    return bytes(
      opening,
      boxOf('moov', boxOf('mvhd', words([0, 0, 0, 1000, 0])), ...boxes, defaults, inMovie),
    );
  };
  const { packets, inTables, perFragment = 10 } = tracks[0];
  const fragments = range(Math.ceil((packets.length - inTables) / perFragment)).map((at) => {
    const from = inTables + perFragment * at;
    return fragment(tracks.map((track) => track.packets.slice(from, from + perFragment)));
  });
  return Buffer.concat([head(head(0).length + 8), boxOf('mdat', ...audio), ...fragments]);
}

/**
 * Decodes a clip as the platforms do, less the first `drops` frames. Each sample is its frame's index in its track.
 * With `doubles` the rate and channels are twice those stated, as HE-AAC's are. With `keepsTime` it stops where the
 * clip's clock does, and not at the end of the last packet. `dropsUntold` is what it drops with no `roll` group.
 */
export function packetDecoder({ drops = 0, dropsUntold = drops, doubles = false, keepsTime = false } = {}) {
  const decoder = {
    packetsDecoded: 0,
    async decode(clipBytes, maxFrames) {
      const clip = Buffer.from(clipBytes);
      const wordAt = (type, index) => clip.readUInt32BE(clip.lastIndexOf(type) + 4 + 4 * index);
      const factor = doubles ? 2 : 1;
      const channels = factor * (wordAt('stsd', 8) >> 16);
      const sampleRate = factor * (wordAt('stsd', 10) >>> 16 || wordAt('mdhd', 3));
      const [isOpus, sizesAt, commonSize] = [
        clip.includes('dOps'),
        clip.lastIndexOf('stsz') + 16,
        wordAt('stsz', 1),
      ];
      let at = wordAt('stco', 2);
      const packets = range(wordAt('stsz', 2)).map((index) => {
        const packet = clip.subarray(at, (at += commonSize || clip.readUInt32BE(sizesAt + 4 * index)));
        if (
          packet.length < 4 ||
          channels < 1 ||
          channels > 16 ||
          !(isOpus || (packet[0] === 1 && clip.includes('esds')))
        )
          undecodable();
        const length = isOpus ? [...OPUS_MODES].find(([, mode]) => mode === packet[0])[0] : 1024 * factor;
        return { first: packet.readUIntBE(1, 3) * (isOpus ? 1 : length), length };
      });
      const held = packets.reduce((sum, { length }) => sum + length, 0);
      const timed = Math.round((wordAt('elst', 2) * sampleRate) / wordAt('mvhd', 3));
      const dropped = /sgpd[^]{4}roll[^]*sbgp[^]{4}roll/.test(clip.toString('latin1')) ? drops : dropsUntold;
      const frames = Math.max(0, (keepsTime ? Math.min(held, timed) : held) - dropped);
      const samples = new Float32Array(Math.min(frames, maxFrames) * channels);
      let out = -dropped * channels;
      for (const { first, length } of packets) {
        for (let sample = 0; sample < length * channels; sample++, out++)
          if (out >= 0 && out < samples.length) samples[out] = first + Math.floor(sample / channels);
      }
      decoder.packetsDecoded += packets.length;
      return { sampleRate, channels, frames, samples: new Uint8Array(samples.buffer) };
    },
  };
  return decoder;
}

/** A `packetDecoder` that stops at this frame of the track without an error, as some do at a damaged packet. */
export function stoppingDecoder(frame, options = {}) {
  return {
    async decode(clip, maxFrames) {
      const output = await packetDecoder(options).decode(clip, Infinity);
      const [first] = new Float32Array(output.samples.buffer);
      const frames = Math.max(0, Math.min(output.frames, frame - first));
      const samples = output.samples.subarray(0, 4 * output.channels * Math.min(frames, maxFrames));
      return { ...output, frames, samples };
    },
  };
}
