import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { Refusal } from '../problems';
import { bytes, chunk, fmt, riff, wav } from '../testing/files';
import {
  aacConfig,
  aacPackets,
  damagedPackets,
  m4a,
  opusTrack,
  packetDecoder,
  sampleEntry,
  stoppingDecoder,
} from '../testing/mp4';
import { lines, open, played } from '../testing/opening';

const frames = 60 * 1024;
const secondEntry = (entry) => ({
  frames,
  entries: [sampleEntry({}), sampleEntry(entry)],
  entryOfChunks: [
    [1, 1],
    [6, 2],
  ],
});

/** Each case is a file that opens otherwise today, and the spans of it that an earlier version opened. */
async function assertReopened(cases) {
  for (const [how, track, ...spans] of cases) {
    const knownFrames = spans.reduce((sum, [from, to]) => sum + to - from, 0);
    assert.deepEqual(await played(m4a(track), undefined, { knownFrames }), spans, how);
    assert.notDeepEqual(await played(m4a(track)).catch(() => null), spans, how);
  }
}

test('a project reopens on the very samples that its import gave', async () => {
  const edit = fc.tuple(
    fc.integer({ min: 1, max: 6000 }),
    fc.oneof(fc.constantFrom(0, 1024, 2112), fc.nat(40_000)),
    fc.constantFrom(1, 1, 1 / 4, 2),
  );
  const shapes = fc.record({
    track: fc.constantFrom({}, secondEntry({ settings: '' }), secondEntry({ rate: 16_000 })),
    ticks: fc.constantFrom(1024, 1024, 600, 1000, 1056),
    lastTicks: fc.integer({ min: 1, max: 1024 }),
    edits: fc.option(fc.array(edit, { minLength: 1, maxLength: 2 })),
    lostBytes: fc.constantFrom(0, 0, 40),
    decoder: fc.record({ drops: fc.constantFrom(0, 2112), doubles: fc.boolean() }),
    stopsAtPacket: fc.integer({ min: 20, max: 70 }),
  });
  let reopened = 0;
  await fc.assert(
    fc.asyncProperty(
      shapes,
      async ({ track, ticks, lastTicks, edits, lostBytes, decoder, stopsAtPacket }) => {
        const whole = m4a({
          frames,
          times: [
            [59, ticks],
            [1, lastTicks],
          ],
          edits,
          ...track,
        });
        const file = whole.subarray(0, whole.length - lostBytes);
        const device = stoppingDecoder(stopsAtPacket * (decoder.doubles ? 2048 : 1024), decoder);
        const { pcm } = await open(file, device).catch((error) =>
          error instanceof Refusal ? {} : Promise.reject(error),
        );
        if (!pcm) return;
        const stored = { knownFrames: pcm.channels[0].length, knownRate: pcm.sampleRate };
        assert.deepEqual((await open(file, device, stored)).pcm, pcm);
        reopened++;
      },
    ),
    { seed: 1, numRuns: 200 },
  );
  assert.ok(reopened > 150, `${reopened} files opened`);
});

test('a project whose decoder stops early reopens there, even if an earlier version’s reading is that long', async () => {
  const trimmed = { frames: 80_000, edits: [[6000, 24_000]] };
  for (const to of [50_176, 46_080])
    assert.deepEqual(await played(m4a(trimmed), stoppingDecoder(to), { knownFrames: to - 24_000 }), [
      [24_000, to],
    ]);

  const [slow, stored] = [
    m4a({ frames, times: [[60, 768]], edits: [[3000, 15_360]] }),
    { knownFrames: 24_000 },
  ];
  assert.deepEqual(await played(slow, packetDecoder(), stored), [[17_664, 41_664]], 'as 1.1 opened it');
  assert.deepEqual(await played(slow, stoppingDecoder(44_480)), [[20_480, 44_480]]);
  assert.deepEqual(await played(slow, stoppingDecoder(44_480), stored), [[20_480, 44_480]]);
});

test('a project from 1.0 opens on what its device decoded', async () => {
  const untagged = { rate: 44_100, frames: 518 * 1024 };
  assert.deepEqual(await lines(m4a(untagged)), ['Recording is 12.03 s; limit is 12 s']);
  await assertReopened([
    ['iOS dropped undeclared priming', { frames: 50_000 }, [2112, 50_000]],
    ['which could bring a file under 12 s', untagged, [2112, 530_432]],
    ['Android kept the padding', { frames: 50_000 }, [0, 50_176]],
    ['Android ignored the end of a trim', { frames: 80_000, edits: [[3000, 16_000]] }, [16_000, 80_896]],
    ['a browser lost a packet to a slow clock', { frames, times: [[60, 1000]] }, [0, frames - 1024]],
    [
      'a browser dropped Opus’s priming twice',
      { ...opusTrack(Array(50).fill(960), 312), edits: [[980, 312]] },
      [624, 48_000],
    ],
    [
      'a browser stopped at a damaged packet',
      { frames, packets: damagedPackets(60, 40), edits: [[7000, 1024]] },
      [1024, 40_960],
    ],
  ]);
});

test('a project from 1.0 in a browser keeps its edits cut at whole packets, and its repeated slow motion', () => {
  const edits = [
    [1000, 1024],
    [2000, 9024, 1 / 4],
    [2000, 13_024],
  ];
  const kept = [1024, 25_600];
  return assertReopened([
    ['with the last packet', { frames, edits }, kept, [13_312, 29_696]],
    ['without it', { frames, edits }, kept, [13_312, 28_672]],
  ]);
});

test('a project from 1.1 opens on what the track’s clock measured', () =>
  assertReopened([
    ['an untrimmed project from 1.0', { frames: 80_000, edits: [[3000, 16_000]] }, [16_000, 80_000]],
    ['priming kept under a fast clock', { frames, times: [[60, 1056]], edits: [[7792, 1024]] }, [0, frames]],
    ['some of it kept', { frames, times: [[60, 1049]], edits: [[7604, 2112]] }, [612, frames]],
    ['cut by a slow clock to under 12 s', { frames: 95 * 1024, times: [[95, 1000]] }, [0, 95_000]],
    ['a trim under a slow clock', { frames, times: [[60, 1000]], edits: [[2000, 20_000]] }, [20_288, 36_288]],
    [
      'a trim ignored under a clock far too slow',
      { frames, times: [[60, 512]], edits: [[2000, 8000]] },
      [0, frames],
    ],
    ['a second format played as the first', secondEntry({ rate: 11_025 }), [0, frames]],
  ]));

test('a project from 1.0 or 1.1 keeps the silence that a packet of settings decoded to', async () => {
  const file = m4a({ frames: 31 * 1024, packets: [aacConfig(8000), ...aacPackets(30)] });
  const [samples] = (await open(file, undefined, { knownFrames: 31 * 1024 })).pcm.channels;
  assert.deepEqual(
    samples,
    Float32Array.from({ length: 31 * 1024 }, (_, at) => Math.max(0, at - 1024)),
  );
});

test('a project from 1.2 keeps its repeated slow motion, and ends where a bare sample entry ended it', async () => {
  const edits = [
    [1000, 1024],
    [4000, 9024, 1 / 4],
    [2000, 17_024],
  ];
  await assertReopened([
    ['a slow-motion edit', { frames: 33_024, edits }, [1024, 33_024], [17_024, 33_024]],
    ['a fast edit', { frames, edits: [[1000, 1024, 2]] }, [1024, 9024]],
    [
      'an entry with no settings',
      { ...secondEntry({ settings: '' }), edits: [[7000, 1024]] },
      [1024, 25_600],
    ],
  ]);
});

test('a project from 1.2 with slow motion and a decoder that stops early reopens as it did', async () => {
  const file = m4a({ frames, edits: [[6000, 0, 1 / 4]] });
  assert.deepEqual(await played(file, stoppingDecoder(30_720), { knownFrames: 30_720 }), [[0, 30_720]]);
});

test('a project whose decoder stopped at a damaged packet opens the same on one that fails there', async () => {
  const stored = {
    knownFrames: (await open(m4a({ frames }), stoppingDecoder(40 * 1024))).pcm.channels[0].length,
  };
  const file = m4a({ frames, packets: damagedPackets(60, 40) });
  assert.deepEqual(await played(file, undefined, stored), [[0, 40 * 1024]]);
  assert.deepEqual(await lines(file, undefined, { knownFrames: frames - 1 }), [
    'M4A file is damaged: bad audio data',
  ]);
});

test('the stretch is the same at HE-AAC’s other rate', async () => {
  const [file, stored] = [m4a({ frames: 50_000 }), { knownFrames: 50_000 - 2112, knownRate: 8000 }];
  assert.deepEqual(await played(file, packetDecoder({ doubles: true }), stored), [[4224, 100_000]]);
});

test('a length that fits no reading exactly moves no sound, and passes no limit', async () => {
  const file = m4a({ frames: 80_000, edits: [[3000, 16_000]] });
  for (const knownFrames of [64_512, 63_999, 24_512, 22_000, 100])
    assert.deepEqual(await played(file, undefined, { knownFrames }), [[16_000, 40_000]]);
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
