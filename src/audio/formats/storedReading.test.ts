import assert from 'node:assert/strict';
import { test } from 'node:test';

import { bytes, chunk, fmt, riff, wav } from '../testing/files';
import { m4a, packetDecoder, sampleEntry } from '../testing/mp4';
import { lines, open, played } from '../testing/opening';

test('a project opens on the stretch of its M4A that it was made on', async () => {
  const untagged = { rate: 44_100, frames: 518 * 1024 };
  assert.deepEqual(await lines(m4a(untagged)), ['Recording is 12.03 s; limit is 12 s']);
  const frames = 60 * 1024;
  const twoRates = {
    entries: [sampleEntry({}), sampleEntry({ rate: 11_025 })],
    entryOfChunks: [
      [1, 1],
      [6, 2],
    ],
  };
  for (const [how, track, from, to] of [
    ['undeclared priming dropped, which brought it under 12 s', untagged, 2112, 530_432],
    ['undeclared priming dropped', { frames: 50_000 }, 2112, 50_000],
    ['padding kept', { frames: 50_000, edits: [[6122, 1024]] }, 1024, 50_176],
    ['the end of a trim ignored', { frames: 80_000, edits: [[3000, 16_000]] }, 16_000, 80_896],
    ['priming kept under a fast clock', { frames, times: [[60, 1056]], edits: [[7792, 1024]] }, 0, frames],
    ['some of it kept', { frames, times: [[60, 1049]], edits: [[7604, 2112]] }, 612, frames],
    ['cut by a slow clock to under 12 s', { frames: 95 * 1024, times: [[95, 1000]] }, 0, 95_000],
    ['only the last packet lost to a slow clock', { frames, times: [[60, 1000]] }, 0, frames - 1024],
    ['priming dropped twice', { frames, edits: [[7542, 1105]] }, 2210, frames],
    ['a second format played as the first', { frames, ...twoRates }, 0, frames],
  ])
    assert.deepEqual(await played(m4a(track), undefined, { knownFrames: to - from }), [[from, to]], how);
});

test('the stretch is the same at HE-AAC’s other rate', async () => {
  const [file, stored] = [m4a({ frames: 50_000 }), { knownFrames: 50_000 - 2112, knownRate: 8000 }];
  assert.deepEqual(await played(file, packetDecoder({ doubles: true }), stored), [[4224, 100_000]]);
});

test('a length that fits no reading exactly moves no sound, and passes no limit', async () => {
  const file = m4a({ frames: 80_000, edits: [[3000, 16_000]] });
  for (const [knownFrames, to] of [
    [64_512, 80_000],
    [24_512, 40_000],
    [22_000, 40_000],
    [100, 40_000],
  ])
    assert.deepEqual(await played(file, undefined, { knownFrames }), [[16_000, to]]);
  assert.deepEqual(await played(m4a({ frames: 50_000 }), undefined, { knownFrames: 48_000 }), [[0, 50_000]]);
  for (const knownFrames of [96_000, 160_000])
    assert.deepEqual(await lines(m4a({ frames: 160_000 }), undefined, { knownFrames }), [
      'Recording is 20.0 s; limit is 12 s',
    ]);
});

test('a project of joined WAVs keeps its first piece alone, or the headers that it played', async () => {
  const sized = wav({}, Buffer.alloc(2 * 56_000));
  const piped = riff([fmt(), chunk('data', Buffer.alloc(4000), { size: 0xffff_ffff })]);
  for (const [piece, knownFrames] of [
    [sized, 56_000],
    [piped, 4022],
    [piped, 4000],
  ]) {
    const { pcm, notices } = await open(bytes(piece, piece), null, { knownFrames });
    assert.deepEqual([pcm.channels[0].length, notices], [knownFrames, []]);
  }
});
