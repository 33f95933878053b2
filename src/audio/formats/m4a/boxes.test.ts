import assert from 'node:assert/strict';
import { test } from 'node:test';

import { bytes, uint } from '../../testing/bytes';
import { aacConfig, box, boxOf, esds, m4a, packetDecoder, sampleEntry, words } from '../../testing/mp4';
import { hugeFile, lines, open, played } from '../../testing/opening';

const BAD_INDEX = ['M4A file is damaged: bad index'];
const UNFINISHED = ['M4A file is damaged: the recording was not finished'];
const TOO_LARGE = 'File is 64.0 MiB; limit is 24 MiB';

/** A file with one word of a box changed. Word -1 is the box's type. */
function spoilt(type, index, value) {
  const file = m4a({ frames: 40 * 1024 });
  file.writeUInt32BE(value, file.indexOf(type) + 4 + 4 * index);
  return file;
}

test('boxes and tables that cannot be read are a bad index, and no fault of the device', async () => {
  const gone = ['mdia', 'mdhd', 'hdlr', 'minf', 'stbl', 'stsd', 'esds', 'stsc', 'stsz', 'stco'];
  for (const damage of [
    ...gone.map((type) => [type, -1, 0x3f3f_3f3f]),
    ['mvhd', -2, 3],
    ['mvhd', -2, 1e6],
    ['mdhd', 3, 0],
    ['stsd', 2, 9],
    ['stsd', 2, 1e6],
    ['stsc', 3, 0],
    ['stsz', 2, 0],
    ['stsz', 3, 1e9],
    ['stco', 1, 0],
    ['stco', 2, 0],
    ['stco', 2, 1e9],
    ['stco', 8, 0],
  ])
    assert.deepEqual(await lines(spoilt(...damage)), BAD_INDEX, damage.join());
});

test('tables that place only some of their packets open with the notice, and a wrong count alone is harmless', async () => {
  assert.deepEqual((await open(spoilt('stco', 1, 5))).notices, ['File ends early; opened the first 3.2 s']);
  for (const damage of [
    ['stsz', 2, 0xffff_ffff],
    ['stco', 1, 0xffff_ffff],
    ['stts', -1, 0],
  ]) {
    assert.deepEqual(await played(spoilt(...damage)), [[0, 40_960]]);
    assert.deepEqual((await open(spoilt(...damage))).notices, []);
  }
});

test('300,000 empty boxes never reach the decoder', async () => {
  const [decoder, empties] = [packetDecoder(), Buffer.alloc(8 * 300_000, box('free'))];
  assert.deepEqual(await lines(bytes(m4a(), empties), decoder), BAD_INDEX);
  assert.deepEqual(await lines(m4a({}, empties), decoder), BAD_INDEX);
  assert.deepEqual(await lines(bytes(box('ftyp', 'M4A '), empties), decoder), UNFINISHED);
  assert.equal(decoder.packetsDecoded, 0);
});

test('a box is held to its parent, so lists that claim the rest of the file are not read', async () => {
  const list = bytes(uint(2 ** 30, 4, true), 'trun', words([0x200, 2 ** 30, 1]));
  const fragment = boxOf('moof', boxOf('traf', boxOf('tfhd', words([0, 7])), list));
  const whole = bytes(m4a({ frames: 5000 }), Buffer.alloc(4000 * fragment.length, fragment));
  assert.deepEqual(await played(whole), [[0, 5000]]);

  // In the track that plays, the bytes after such a list would be taken for the sizes of more packets.
  const own = m4a({ frames: 25_600, fragmented: true });
  for (const at of [-4, 8]) own.writeUInt32BE(2 ** 30, own.indexOf('trun') + at);
  assert.deepEqual(await played(own), [[0, 25_600]]);
});

test('a fragment’s packets of other tracks are stepped over', async () => {
  const track = { frames: 25 * 1024, fragmented: true };
  const other = { ...track, kind: 'vide', packets: Array(25).fill(bytes('picture')) };
  for (const tracks of [
    [other, track],
    [track, other],
  ])
    assert.deepEqual(await played(m4a(tracks)), [[0, 25_600]]);
});

test('compact sizes of 4, 8 and 16 bits place the packets', async () => {
  for (const sizeBits of [4, 8, 16])
    assert.deepEqual(await played(m4a({ frames: 13_000, sizeBits })), [[0, 13_000]]);
});

test('a movie needs no ftyp, but a text that spells a box is no movie', async () => {
  const tag = bytes('ID3', [3, 0, 0], uint(0, 4), [0, 0]);
  for (const opening of [
    '',
    box('wide'),
    bytes(box('free', 'abc'), box('ftyp', 'isom')),
    box('pnot', 'preview'),
  ]) {
    for (const before of ['', tag])
      assert.deepEqual(await played(bytes(before, m4a({ frames: 3000 }, '', opening))), [[0, 3000]]);
  }
  assert.deepEqual(await lines(bytes(box('wide'), box('mdat', 'some sound').subarray(0, -2))), UNFINISHED);
  for (const text of ['The free lunch', 'The moov box is the index', 'Too wide'])
    assert.deepEqual(await lines(bytes(text)), ['File is not WAV, AIFF or M4A']);
});

test('a track that changes its format opens up to the change, with the notice', async () => {
  const notice = 'File holds several recordings; opened the first 3.2 s';
  const joined = (second, rest = {}) =>
    m4a({
      frames: 80 * 1024,
      entries: [sampleEntry({}), sampleEntry(second)],
      entryOfChunks: [
        [1, 1],
        [6, 2],
      ],
      ...rest,
    });
  const streamed = (rate) => m4a({ rate, frames: 25_600, fragmented: true });
  for (const [file, span, ...notices] of [
    [joined({ rate: 16_000 }), [0, 25_600], notice],
    [joined({ channels: 2 }), [0, 25_600], notice],
    [joined({ type: 'alac' }, { frames: 8000 * 60 }), [0, 25_600], notice],
    [bytes(streamed(8000), streamed(16_000)), [0, 25_600], notice],
    [joined({ settings: esds(aacConfig(8000), { bitRate: 9 }) }), [0, 81_920]],
    [joined({ settings: '' }), [0, 81_920]],
    [joined({ settings: '', rate: 0, channels: 0 }), [0, 81_920]],
    [joined({ settings: '' }, { edits: [[1000, 40_000]] }), [40_000, 48_000]],
    [joined({ rate: 16_000 }, { edits: [[2000, 0]] }), [0, 16_000]],
  ]) {
    assert.deepEqual(await played(file), [span]);
    assert.deepEqual((await open(file)).notices, notices);
  }
  const { pcm, notices } = await open(joined({ channels: 2 }, { edits: [[1000, 26_624]] }));
  assert.deepEqual(
    [pcm.channels.length, pcm.channels[1][0], pcm.channels[1].length, notices],
    [2, 26_624, 8000, []],
  );
});

test('a file that is too large is given the length of all of it, or none', async () => {
  const long = { rate: 48_000, frames: 48_000 * 300 };
  const duration = [
    'Recording is 300.0 s; limit is 12 s',
    'Recording has 14,400,000 frames; limit is 1,000,000 frames',
  ];
  const cutShort = m4a(long);
  cutShort.writeUInt32BE(2 ** 27, cutShort.indexOf('mvex') - 8);
  for (const [head, ...expected] of [
    [m4a(long), ...duration],
    [
      m4a({
        ...long,
        times: [
          [9000, 1024],
          [1, 480_000],
          [5061, 1024],
          [1, 512],
        ],
      }),
      ...duration,
    ],
    [m4a({ rate: 44_100, frames: 530_224, edits: [[12_000, 1024]] })],
    [m4a({ ...long, fragmented: true, inTables: 1406, perFragment: 94 })],
    [m4a({ ...long, fragmented: true, perFragment: 94 })],
    [
      m4a({ frames: 8000 * 64, fragmented: true, inTables: 234, perFragment: 234 }),
      'Recording is 64.0 s; limit is 12 s',
    ],
    [cutShort],
  ]) {
    const file = hugeFile(head, 2 ** 26);
    assert.deepEqual(await lines(file), [...expected, TOO_LARGE]);
    assert.ok(file.bytesRead < 2 ** 20);
  }
});

test('three hours within the size limit are counted to their end', async () => {
  const file = m4a({ rate: 44_100, frames: 44_100 * 10_800, fragmented: true, perFragment: 1292 });
  assert.equal((await lines(file))[0], 'Recording is 10,800.0 s; limit is 12 s');
});
