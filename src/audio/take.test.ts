import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { collectBytes } from './formats/bytes';
import { unbrokenPace } from './pace';
import { seededRandom } from './random';
import { writeTake } from './take';
import { parseWav } from './testing/files';

const written = async (take) =>
  parseWav(await collectBytes((emit) => writeTake(take, emit, unbrokenPace()))).samples;

test('a file holds its span at its gain, to the nearest step, and only a loop’s 8 ms ends differ', async () => {
  const shape = fc.record({
    sampleRate: fc.constantFrom(8000, 44_100, 96_000),
    count: fc.integer({ min: 1, max: 2 }),
    from: fc.nat(500),
    // Around the edge of a run of 16,384 frames too, which a fade can straddle.
    frames: fc.oneof(fc.integer({ min: 1, max: 2000 }), fc.integer({ min: 16_380, max: 17_200 })),
    gainDb: fc.integer({ min: -20, max: -1 }),
    isLoop: fc.boolean(),
  });
  const holds = fc.asyncProperty(shape, async ({ sampleRate, count, from, frames, gainDb, isLoop }) => {
    const random = seededRandom(frames);
    const channel = () => new Float32Array(from + frames + 9).map(() => 2 * random() - 1);
    const channels = Array.from({ length: count }, channel);
    const span = { startSec: from / sampleRate, endSec: (from + frames) / sampleRate };
    const samples = await written({ pcm: { sampleRate, channels }, gainDb, isLoop, ...span });
    const fadeFrames = Math.round(0.008 * sampleRate);
    const rise = (frame) =>
      isLoop && frame < fadeFrames ? (1 - Math.cos((Math.PI * frame) / fadeFrames)) / 2 : 1;
    assert.equal(samples.length, frames * count);
    return samples.every((sample, i) => {
      const frame = Math.floor(i / count);
      const gain = 10 ** (gainDb / 20) * rise(frame) * rise(frames - 1 - frame);
      return Math.abs(sample - channels[i % count][from + frame] * gain) <= 0.51 / 32_768;
    });
  });
  await fc.assert(holds, { seed: 1, numRuns: 60 });
});

test('a loop’s seam is no steeper than its tone, even cut at a crest and a trough', async () => {
  const hum = Float32Array.from(
    { length: 48_000 },
    (_, i) => 0.8 * Math.cos((2 * Math.PI * 50 * i) / 48_000),
  );
  const take = { pcm: { sampleRate: 48_000, channels: [hum] }, gainDb: 0, startSec: 0.2, endSec: 0.51 };
  const steepest = (lap) => Math.max(...lap.map((sample, i) => Math.abs(sample - lap.at(i - 1))));
  assert.ok(steepest(await written({ ...take, isLoop: false })) > 1.5);
  assert.ok(steepest(await written({ ...take, isLoop: true })) <= steepest(hum) + 1 / 32_768);
});
