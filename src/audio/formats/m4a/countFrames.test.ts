import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { bytes } from '../../testing/bytes';
import {
  aacConfig,
  aacPackets,
  gaplessTag,
  m4a,
  opusTrack,
  packetDecoder,
  sampleEntry,
  stoppingDecoder,
} from '../../testing/mp4';
import { lines, open, played } from '../../testing/opening';

const DECODERS = [0, 1024, 2048, 2112].flatMap((drops) =>
  [false, true].map((keepsTime) => ({ drops, keepsTime })),
);
const sum = (values) => values.reduce((total, value) => total + value, 0);

test('a click keeps its place, whatever the clock, the edit list and the decoder', () => {
  const shapes = fc.record({
    jitter: fc.array(fc.integer({ min: -100, max: 100 }), { minLength: 30, maxLength: 60 }),
    unevenness: fc.constantFrom(0, 0.01, 3),
    speed: fc.constantFrom(1, 1, 0.98, 1.008, 0.5, 1.3),
    ticksPerFrame: fc.constantFrom(1, 2, 11.25, 1 / 8),
    pause: fc.record({ after: fc.nat(28), frames: fc.constantFrom(0, 0, 1500, 4000, 80_000) }),
    edit: fc.oneof(
      fc.constant(null),
      fc.record({ priming: fc.constantFrom(0, 1024, 2048, 2112) }),
      fc.record({ firstPacket: fc.integer({ min: 12, max: 20 }) }),
    ),
    decoder: fc.constantFrom(...DECODERS),
    doubles: fc.boolean(),
    click: fc.integer({ min: 1024, max: 10_000 }),
  });
  return fc.assert(
    fc.asyncProperty(
      shapes,
      async ({ jitter, unevenness, speed, ticksPerFrame, pause, edit, decoder, doubles, click }) => {
        const ticks = jitter.map((off, at) =>
          Math.round(
            ((1024 + off * unevenness) * speed + (at === pause.after ? pause.frames : 0)) * ticksPerFrame,
          ),
        );
        // Recorders give the last packet the time of the one before.
        ticks.push(ticks.at(-1));
        const clock = 8000 * ticksPerFrame;
        const startFrame = edit?.firstPacket ? 1024 * edit.firstPacket : (edit?.priming ?? 0);
        const startTick = edit?.firstPacket
          ? sum(ticks.slice(0, edit.firstPacket))
          : startFrame * ticksPerFrame;
        const file = m4a({
          frames: 1024 * ticks.length,
          clock,
          times: ticks.map((each) => [1, each]),
          edits: edit && [[Math.ceil((1000 * (sum(ticks) - startTick)) / clock), startTick]],
        });
        const { pcm, notices } = await open(file, packetDecoder({ ...decoder, doubles }));
        const [[samples], scale] = [pcm.channels, doubles ? 2 : 1];
        // Each sample is its own place in the track, so any one of them serves as the click.
        assert.equal(samples.indexOf(scale * (startFrame + click)), scale * click);
        assert.equal(samples.length, scale * (1024 * ticks.length - startFrame));
        assert.ok(
          samples.every(
            (value, at) =>
              value === scale * startFrame + at || (value === 0 && startFrame + at / scale < 1024),
          ),
        );
        assert.deepEqual(notices, []);
      },
    ),
    { seed: 1, numRuns: 400 },
  );
});

test('12.000 s open to the frame on every decoder, even if the clock wavers', async () => {
  const even = { rate: 44_100, frames: 530_224, edits: [[12_000, 1024]] };
  const wavering = {
    ...even,
    times: [
      [258, 1023],
      [1, 1024],
      [258, 1025],
      [1, 816],
    ],
  };
  for (const decoder of DECODERS) {
    for (const track of [even, wavering])
      assert.deepEqual(await played(m4a(track), packetDecoder(decoder)), [[1024, 530_224]]);
  }
});

test('a pause adds no length, and a clock that falls behind takes none away', async () => {
  const frames = 92 * 1024;
  for (const times of [
    [
      [40, 1024],
      [1, 5400],
      [51, 1024],
    ],
    [
      [40, 1024],
      [1, 240_000],
      [51, 1024],
    ],
    [
      [90, 1000],
      [1, 739],
      [1, 804],
    ],
    [
      [91, 1024],
      [1, 0],
    ],
  ])
    assert.deepEqual(await played(m4a({ frames, times }), packetDecoder({ keepsTime: true })), [[0, frames]]);
  assert.deepEqual(await lines(m4a({ frames: 95 * 1024, times: [[95, 1000]] })), [
    'Recording is 12.2 s; limit is 12 s',
  ]);
});

test('a trim that takes in a pause holds the packets on both sides of it', async () => {
  const times = [
    [20, 1024],
    [1, 1024 + 8000],
    [40, 1024],
  ];
  const file = m4a({ frames: 61 * 1024, times, edits: [[3000, 16_000]] });
  assert.deepEqual(await played(file), [[16_000, 32_000]]);
});

test('Apple’s tag counts frames, at HE-AAC’s full rate if the clock does', async () => {
  const track = { frames: 20 * 1024, clock: 16_000, times: [[20, 2048]] };
  const file = m4a(track, gaplessTag(4224, 736, 36_000));
  assert.deepEqual(await played(file, packetDecoder({ doubles: true })), [[4224, 40_224]]);
  const slow = m4a({ frames: 20 * 1024, times: [[20, 1400]] }, gaplessTag(2112, 368, 18_000));
  assert.deepEqual(await played(slow), [[2112, 20_112]]);
});

test('the clip tells a reader like Apple’s not to drop priming by itself', async () => {
  assert.deepEqual(await played(m4a({ frames: 9000 }), packetDecoder({ dropsUntold: 2112 })), [[0, 9000]]);
});

test('Opus loses the priming that its settings declare, once, and its packets may differ in length', async () => {
  const track = opusTrack([...Array(70).fill(960), 2880, 1920, 480, 120], 312);
  for (const drops of [0, 312]) {
    for (const [change, span] of [
      [{}, [312, 72_600]],
      [{ times: [[74, 900]] }, [312, 72_600]],
      [{ edits: [[1000, 312]] }, [312, 48_312]],
      [{ edits: [[100, 60_000]] }, [60_000, 64_800]],
    ])
      assert.deepEqual(await played(m4a({ ...track, ...change }), packetDecoder({ drops })), [span]);
  }
});

test('a packet that holds only the codec’s settings is skipped, wherever it is', async () => {
  const [sound, config] = [aacPackets(30), aacConfig(8000)];
  for (const packets of [
    [config, ...sound],
    [config, ...sound.slice(0, 20), config, ...sound.slice(20)],
    [bytes(), ...sound],
  ]) {
    for (const fragmented of [false, true])
      assert.deepEqual(await played(m4a({ packets, fragmented })), [[0, 30_720]]);
  }
  assert.deepEqual(await lines(m4a({ packets: [config] })), ['Recording has no audio']);
  const opus = opusTrack([960, 960], 0);
  const file = m4a({ ...opus, packets: [bytes('OpusHead', [1, 1]), ...opus.packets], times: [[3, 960]] });
  assert.deepEqual(await played(file), [[0, 1920]]);
});

test('a decoder that gives up part of the way brings the notice', async () => {
  const [file, decoder] = [m4a({ frames: 40_000 }), stoppingDecoder(25_600)];
  assert.deepEqual(await played(file, decoder), [[0, 25_600]]);
  assert.deepEqual((await open(file, decoder)).notices, ['File ends early; opened the first 3.2 s']);
});

test('under a slow clock, a trim halfway through a packet’s time falls halfway through its sound', async () => {
  const file = m4a({ frames: 60 * 1024, times: [[60, 800]], edits: [[2000, 20 * 800 + 400]] });
  assert.deepEqual(await played(file), [[20.5 * 1024, 40.5 * 1024]]);
});

test('sound that the count of packets did not foresee is kept, and judged by the limits', async () => {
  // Only the clock tells what this codec's packets hold, and it states half of the truth.
  const track = (count) => ({
    frames: count * 1024,
    times: [[count, 512]],
    entries: [sampleEntry({ type: 'odd ' })],
  });
  assert.deepEqual(await played(m4a(track(40))), [[0, 40 * 1024]]);
  assert.deepEqual(await lines(m4a(track(100))), ['Recording is 12.8 s; limit is 12 s']);
});
