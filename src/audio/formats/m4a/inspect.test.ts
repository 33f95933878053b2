import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { bytes, uint } from '../../testing/files';
import {
  damagedPackets,
  gaplessTag,
  m4a,
  packetDecoder,
  sampleEntry,
  stoppingDecoder,
} from '../../testing/mp4';
import { failingDecoder, hugeFile, lines, open, outcomeOf, played } from '../../testing/opening';

const UNDECODABLE = ['This device cannot decode this M4A file'];

test('what opens is what the edit list plays, to the frame', async () => {
  for (const [shape, track, ...spans] of [
    ['no edit list', { frames: 5000 }, [0, 5000]],
    ['12.000 s behind its priming', { frames: 97_024, edits: [[12_000, 1024]] }, [1024, 97_024]],
    ['a 5 s trim of 20 s', { frames: 161_024, edits: [[5000, 33_024]] }, [33_024, 73_024]],
    [
      '3 s that start at 30 s',
      {
        frames: 24_000,
        edits: [
          [30_000, -1],
          [3000, 0],
        ],
      },
      [0, 24_000],
    ],
    [
      'a cut-out middle',
      {
        frames: 160_000,
        edits: [
          [1000, 100],
          [2000, 120_000],
        ],
      },
      [100, 8100],
      [120_000, 136_000],
    ],
    ['an edit past the end', { frames: 9000, edits: [[60_000, 1024]] }, [1024, 9000]],
    ['fragments', { frames: 25_600, fragmented: true }, [0, 25_600]],
    [
      'fragments under an edit of unknown length',
      { frames: 25_600, fragmented: true, edits: [[0, 1024]] },
      [1024, 25_600],
    ],
  ]) {
    for (const wide of [false, true]) assert.deepEqual(await played(m4a({ ...track, wide })), spans, shape);
  }
});

test('an edit list that was written before the fragments does not cut them off', async () => {
  const file = m4a({ frames: 30 * 1024, fragmented: true, inTables: 10, edits: [[1152, 1024]] });
  assert.deepEqual(await played(file), [[1024, 30 * 1024]]);
});

test('an edit at another speed plays its stretch once, at the recorded speed', async () => {
  const ramp = Array.from({ length: 160 }, (_, at) => [100, 1024 + 200 * at, 1 / 4]);
  const between = (ms, speed) => [
    [1000, 1024],
    [ms, 9024, speed],
    [2000, 17_024],
  ];
  for (const [shape, edits] of [
    ['slow motion', between(4000, 1 / 4)],
    ['a speed and a length that are both rounded', between(3001, 1 / 3)],
    ['fast motion', between(500, 2)],
    [
      'a freeze frame',
      [
        [2000, 1024],
        [3000, 17_024, 0],
        [2000, 17_024],
      ],
    ],
    ['a ramp of 160 edits', ramp],
    ['slow motion throughout', [[32_000, 1024, 1 / 8]]],
    ['an only edit whose speed was left at 0', [[4000, 1024, 0]]],
  ]) {
    for (const wide of [false, true])
      assert.deepEqual(await played(m4a({ frames: 80_000, edits, wide })), [[1024, 33_024]], shape);
  }
});

test('100 separate edits open, and more are a bad index', async () => {
  const file = (count) =>
    m4a({ frames: 9000, edits: Array.from({ length: count }, (_, at) => [5, 80 * at]) });
  assert.equal((await played(file(100))).length, 100);
  assert.deepEqual(await lines(file(101)), ['M4A file is damaged: bad index']);
});

test('any trim comes out exactly, and little else is decoded', () =>
  fc.assert(
    fc.asyncProperty(fc.nat(700_000), fc.integer({ min: 1, max: 3000 }), async (start, ms) => {
      const decoder = packetDecoder();
      const file = m4a({ frames: 800_000, edits: [[ms, start]] });
      assert.deepEqual(await played(file, decoder), [[start, start + 8 * ms]]);
      assert.ok(decoder.packetsDecoded < 60);
    }),
    { seed: 1, numRuns: 25 },
  ));

test('Apple’s tag trims priming and padding, unless it describes other sound', async () => {
  const track = { frames: 96 * 1024 };
  assert.deepEqual(await played(m4a(track, gaplessTag(2112, 192, 96_000))), [[2112, 98_112]]);
  assert.deepEqual(await lines(m4a(track, gaplessTag(2112, 192, 8000))), [
    'Recording is 12.3 s; limit is 12 s',
  ]);
});

test('a decoder that drops the priming by itself gives the same sound', async () => {
  const file = m4a({ frames: 10_240, edits: [[1016, 2112]] });
  assert.deepEqual(await played(file, packetDecoder({ drops: 2112 })), [[2112, 10_240]]);
});

test('the first audio track opens, at its own rate', async () => {
  const file = m4a([
    { kind: 'vide' },
    { rate: 48_000, channels: 2, frames: 4800 },
    { rate: 16_000, frames: 32_000 },
  ]);
  const { sampleRate, channels } = (await open(file)).pcm;
  assert.deepEqual([sampleRate, channels.length, channels[0].length], [48_000, 2, 4800]);
  assert.deepEqual(await lines(m4a({ kind: 'vide' })), ['Recording has no audio']);
});

test('other audio tracks get a notice, but an iPhone’s spatial copy does not', async () => {
  const [sound, spatial] = [
    { frames: 3000 },
    { channels: 4, entries: [sampleEntry({ type: 'apac', channels: 4 })] },
  ];
  for (const [tracks, ...notices] of [
    [[{ kind: 'vide' }, sound]],
    [[sound, spatial]],
    [[spatial, sound]],
    [[{ kind: 'vide' }, sound, {}], 'File has 2 audio tracks; opened the first'],
    [[sound, spatial, {}, {}], 'File has 3 audio tracks; opened the first'],
  ]) {
    const opened = await open(m4a(tracks));
    assert.deepEqual([opened.pcm.channels[0].length, opened.notices], [3000, notices]);
  }
  assert.deepEqual(await lines(m4a(spatial), failingDecoder), ['Recording has 4 channels; limit is 2']);
});

test('a damaged packet is the file’s fault, unless the decoder takes none before it', async () => {
  const damaged = {
    lines: ['M4A file is damaged: bad audio data'],
    advice: 'Convert it to WAV in an audio editor that can read past the damage, then open that.',
  };
  const file = (index, edits = null) =>
    m4a({ frames: 131 * 1024, rate: 44_100, packets: damagedPackets(131, index), edits });
  for (const index of [3, 15, 16, 60, 130])
    assert.deepEqual(await outcomeOf(open(file(index))), damaged, `${index}`);
  assert.deepEqual(
    await outcomeOf(open(m4a({ frames: 80_000, edits: [[1000, 48_000]] }), stoppingDecoder(44_032))),
    damaged,
  );
  assert.deepEqual(await lines(file(0)), UNDECODABLE);
  assert.deepEqual(
    await played(file(5, [[1000, 80_000]])),
    [[80_000, 124_100]],
    'damage that was trimmed away',
  );
});

test('packets of over a second, in a codec that the device lacks, are no fault of the index', async () => {
  const file = (...times) => {
    const packets = times.reduce((sum, [count]) => sum + count, 0);
    return m4a({ frames: 1024 * packets, times, entries: [sampleEntry({ type: 'odd ' })] });
  };
  assert.deepEqual(await lines(file([1, 16_000]), failingDecoder), UNDECODABLE);
  assert.deepEqual(await lines(file([7, 16_000], [1, 4000]), failingDecoder), [
    'Recording is 14.5 s; limit is 12 s',
  ]);
  assert.deepEqual(await played(file([10, 1024], [1, 240_000], [10, 1024])), [[0, 21 * 1024]], 'a pause');
});

test('the rate and the limits are those of the decoder’s output, as HE-AAC needs', async () => {
  const decoder = packetDecoder({ doubles: true });
  const file = m4a({ rate: 22_050, frames: 23_074, edits: [[1000, 1024]] });
  assert.deepEqual(await played(file, decoder), [[2048, 46_148]]);
  assert.deepEqual(await lines(m4a({ rate: 48_000, frames: 528_000 }), decoder), [
    'Recording has 1,056,000 frames; limit is 1,000,000 frames',
  ]);
});

test('a file that the device cannot decode is still told of the limits that it breaks', async () => {
  assert.deepEqual(await lines(m4a({ rate: 192_000, channels: 6 }), failingDecoder), [
    'Recording has 6 channels; limit is 2',
    'Sample rate is 192,000 Hz; it must be a whole number from 8,000 to 96,000 Hz',
  ]);
  assert.deepEqual(await lines(m4a(), packetDecoder({ drops: 1024 })), UNDECODABLE);
});

test('a file that was cut short opens with a notice, if what is missing would have played', async () => {
  // The last 15 packets take 75 bytes, and the last 5 take 25.
  for (const [track, lost, notices] of [
    [{}, 74, ['File ends early; opened the first 3.2 s']],
    [{ fragmented: true }, 24, ['File ends early; opened the first 4.5 s']],
    [{ edits: [[2000, 0]] }, 74, []],
  ])
    assert.deepEqual((await open(m4a({ frames: 40 * 1024, ...track }).subarray(0, -lost))).notices, notices);
});

test('20 minutes are refused with their true length, whatever the tables claim, after a few packets', async () => {
  for (const claim of [
    {},
    { fragmented: true },
    { times: [[9375, 8]], edits: [[9375, 0]] },
    { times: [[70, 1024]], edits: [[9000, 0]] },
    { clock: 1_066_667 },
  ]) {
    const decoder = packetDecoder();
    const file = m4a({ frames: 9_600_000, ...claim });
    assert.equal((await lines(file, decoder))[0], 'Recording is 1,200.0 s; limit is 12 s');
    assert.ok(decoder.packetsDecoded <= 16);
  }
});

test('tables that are only a little wrong are caught by the count of packets', async () => {
  const file = m4a({ frames: 125 * 1024, times: [[125, 750]] });
  assert.deepEqual(await lines(file), ['Recording is 16.0 s; limit is 12 s']);
});

test('a 2 GiB M4A is refused with its length, after reading under 1 MiB', async () => {
  const file = hugeFile(m4a({ frames: 8000 * 4000 }), 2 ** 31);
  assert.equal((await lines(file))[0], 'Recording is 4,000.0 s; limit is 12 s');
  assert.ok(file.bytesRead < 2 ** 20);
});

test('an ID3 tag before the boxes moves the packets with them', async () => {
  const tag = bytes('ID3', [3, 0, 0], uint(5, 4, true), 'title');
  for (const fragmented of [false, true])
    assert.deepEqual(await played(bytes(tag, m4a({ frames: 12_288, fragmented }))), [[0, 12_288]]);
});

test('a last box of size 0 runs to the end of the file', async () => {
  const file = m4a({ frames: 3000 });
  file.set(uint(0, 4), file.indexOf('mdat') - 4);
  assert.deepEqual(await played(file), [[0, 3000]]);
});
