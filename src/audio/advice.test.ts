import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { bytes, chunk, fmt, riff, wav } from './testing/files';
import { m4a } from './testing/mp4';
import { hugeFile, open, outcomeOf } from './testing/opening';

const KEEP_SOUND = 'ave the sound alone, without video, artwork or other extra data, then open it again.';
const adviceOn = async (file) => (await outcomeOf(open(file))).advice;

/** A silent WAV that is never held in memory, with `extra` bytes that are not sound. */
function recording({ rate, seconds, channels = 1, bits = 16, extra = 0 }) {
  const size = (Math.round(rate * seconds) * channels * bits) / 8;
  const head = riff([fmt({ rate, channels, bits }), chunk('data', bytes(), { size })]);
  return hugeFile(head, head.length + size + extra);
}

test('the advice names each step that is needed', async () => {
  for (const [facts, advice] of [
    [{ rate: 48_000, seconds: 14.3 }, 'Trim it to 12 s or less, then open it again.'],
    [{ rate: 96_000, seconds: 11 }, 'Trim it to 10.4 s or less, then open it again.'],
    [{ rate: 192_000, seconds: 6 }, 'Convert it to 48,000 Hz, then open it again.'],
    [{ rate: 48_000, seconds: 1, extra: 26e6 }, `S${KEEP_SOUND}`],
    [{ rate: 48_000, seconds: 13, extra: 26e6 }, `Trim it to 12 s or less, s${KEEP_SOUND}`],
    [
      { rate: 192_000, seconds: 13, channels: 6 },
      'Mix it down to mono or stereo, convert it to 48,000 Hz, trim it to 12 s or less, then open it again.',
    ],
  ])
    assert.equal(await adviceOn(recording(facts)), advice);
});

test('a file opens once its advice is followed, and not if a step about its sound is left out', () => {
  const facts = fc.record({
    rate: fc.constantFrom(4000, 8000, 44_100, 88_200, 96_000, 192_000),
    seconds: fc.constantFrom(0.5, 6, 10.5, 11.5, 12, 13, 600),
    channels: fc.constantFrom(1, 2, 8),
    bits: fc.constantFrom(16, 32),
    extra: fc.constantFrom(0, 8e6, 24e6, 30e6),
  });
  const change = (step) => {
    const number = Number(/[\d,.]+/.exec(step)?.[0].replace(',', ''));
    return { mix: { channels: 2 }, convert: { rate: number }, trim: { seconds: number }, save: { extra: 0 } }[
      step.split(' ')[0].toLowerCase()
    ];
  };
  return fc.assert(
    fc.asyncProperty(facts, async (original) => {
      const changes = ((await adviceOn(recording(original))) ?? '').split(', ').map(change).filter(Boolean);
      const after = (made) => adviceOn(recording(Object.assign({}, original, ...made)));
      assert.equal(await after(changes), undefined);
      for (const skipped of changes.filter((each) => !('extra' in each)))
        assert.ok(await after(changes.filter((each) => each !== skipped)));
    }),
    { seed: 1, numRuns: 25 },
  );
});

test('a long video is told to lose its picture too, and a file of unknown length to be trimmed', async () => {
  const video = hugeFile(m4a([{ kind: 'vide' }, { frames: 8000 * 14 }]), 2 ** 26);
  assert.equal(await adviceOn(video), `Trim it to 11.9 s or less, s${KEEP_SOUND}`);
  const track = { rate: 48_000, frames: 48_000 * 60, fragmented: true };
  assert.equal(
    await adviceOn(hugeFile(m4a(track), 2 ** 26)),
    'Trim it to 11.9 s or less, then open it again.',
  );
  const fragmentedVideo = hugeFile(m4a([{ ...track, kind: 'vide' }, track]), 2 ** 26);
  assert.equal(await adviceOn(fragmentedVideo), `Trim it to 11.9 s or less, s${KEEP_SOUND}`);
});

test('a short video is not told to trim, nor a long recording with chapters to lose a picture', async () => {
  const track = { frames: 8000 * 5, fragmented: true };
  assert.equal(await adviceOn(hugeFile(m4a([{ ...track, kind: 'vide' }, track]), 2 ** 26)), `S${KEEP_SOUND}`);
  const book = hugeFile(m4a([{ frames: 8000 * 60 }, { kind: 'text' }]), 2 ** 26);
  assert.equal(await adviceOn(book), 'Trim it to 11.9 s or less, then open it again.');
});

test('an M4A that is trimmed as advised opens, with all that its encoder adds', async () => {
  for (const [rate, advised] of [
    [44_100, 11.9],
    [48_000, 11.9],
    [96_000, 10.3],
  ]) {
    const encoded = (seconds) => m4a({ rate, frames: 1024 * Math.ceil((2112 + seconds * rate) / 1024) });
    assert.equal(await adviceOn(encoded(12)), `Trim it to ${advised} s or less, then open it again.`);
    assert.equal(await adviceOn(encoded(advised)), undefined);
  }
});

test('a file that no editor could open is not sent to one', async () => {
  for (const file of [bytes('PK\x03\x04'), bytes('hello'), m4a().subarray(0, 40), riff([]), wav({}, bytes())])
    assert.doesNotMatch(await adviceOn(file), /editor/);
  assert.match(await adviceOn(bytes('fLaC')), /up to 12 s of it as a 24-bit WAV from an audio editor/);
});
