import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { bytes, uint } from '../testing/files';
import { gaplessTag, m4a, packetDecoder } from '../testing/mp4';
import { failingDecoder, hugeFile, lines, open, played } from '../testing/opening';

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
