import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '../pace';
import { aiff, bytes, chunk, comm, floats, fmt, form, ints, riff, ssnd, uint, wav } from '../testing/files';
import { hugeFile, lines, open } from '../testing/opening';
import { memorySource } from './bytes';
import { readTimeReference } from './wav';

const silence = (seconds, rate = 8000) => wav({ rate }, Buffer.alloc(2 * rate * seconds));
const samplesOf = async (file, fullScale) =>
  Array.from((await open(file)).pcm.channels[0], (value) => value * fullScale);
async function lengthAndNotices(...input) {
  const { pcm, notices } = await open(...input);
  return [pcm.channels[0].length, ...notices];
}

test('a placeholder size, as a program writes to a pipe, brings no notice', async () => {
  const data = Buffer.alloc(16_000);
  const sized = (size) => [
    riff([fmt(), chunk('data', data, { size })]),
    form('AIFF', [comm(), ssnd(data, { size })]),
  ];
  for (const file of [2e9, 0x7f00_0008, 0x7fff_f000, 0x7fff_ffff, 0x8000_0000, 0xffff_ffdb].flatMap(sized))
    assert.deepEqual(await lengthAndNotices(file), [8000]);
  const wide = chunk('ds64', bytes(uint(0, 8), uint(3e9, 8), uint(0, 12)));
  const cutRf64 = riff([wide, fmt(), chunk('data', data, { size: 0xffff_ffff })], { id: 'RF64' });
  for (const file of [...sized(2e9 - 1), cutRf64])
    assert.deepEqual(await lengthAndNotices(file), [8000, 'File ends early; opened the first 1.0 s']);
});

test('joined WAVs of one format are one recording, whatever else each holds', () => {
  const tag = bytes('ID3', [3, 0, 0], uint(5, 4, true), 'title');
  const piece = fc.record({
    values: fc.array(fc.integer({ min: 1, max: 255 })),
    pad: fc.boolean(),
    before: fc.constantFrom('', tag),
    after: fc.constantFrom('', chunk('LIST', bytes('odd'))),
  });
  const fileOf = ({ values, pad, before, after }) =>
    values.length === 0
      ? wav({ bits: 8 }, bytes())
      : bytes(before, riff([fmt({ bits: 8 }), chunk('data', bytes(values), pad ? {} : { pad: [] }), after]));
  return fc.assert(
    fc.asyncProperty(fc.array(piece), async (pieces) => {
      const [first, last] = [wav({ bits: 8 }, bytes([128, 128])), wav({ bits: 8 }, bytes([129]))];
      // An empty piece is known to be empty by the well-formed chunk that follows it.
      const kept = pieces.filter(({ values }, at) => values.length > 0 || !pieces[at + 1]?.before);
      const values = [128, 128, ...kept.flatMap((each) => each.values), 129];
      assert.deepEqual(
        await samplesOf(bytes(first, ...kept.map(fileOf), last), 128),
        values.map((value) => value - 128),
      );
    }),
    { seed: 1, numRuns: 200 },
  );
});

test('joined ADPCM pieces are each cut to their own stated length', async () => {
  const block = bytes(uint(100, 2), Buffer.alloc(6));
  const piece = riff([
    fmt({ tag: 17, bits: 4, align: 8 }),
    chunk('fact', bytes(uint(3, 4))),
    chunk('data', block),
  ]);
  assert.deepEqual(await samplesOf(bytes(piece, piece), 32_768), Array(6).fill(100));
});

test('the limits and the notices of joined WAVs are those of the sum', async () => {
  assert.deepEqual(await lines(bytes(silence(7), silence(7))), ['Recording is 14.0 s; limit is 12 s']);
  assert.deepEqual(await lengthAndNotices(bytes(silence(2), silence(2)).subarray(0, -12_800)), [
    25_600,
    'File ends early; opened the first 3.2 s',
  ]);
  for (const other of [
    silence(1, 16_000),
    wav({ channels: 2 }, bytes('four')),
    wav({ bits: 8 }, bytes('four')),
  ])
    assert.deepEqual(await lengthAndNotices(bytes(silence(2), silence(1.2), other, silence(1))), [
      25_600,
      'File holds several recordings; opened the first 3.2 s',
    ]);
});

test('joined WAVs over the size limit are refused with their whole length, from their headers', async () => {
  const whole = bytes(...Array(100).fill(silence(16)));
  const file = hugeFile(whole, whole.length);
  assert.equal((await lines(file))[0], 'Recording is 1,600.0 s; limit is 12 s');
  assert.ok(file.bytesRead < 2 ** 20);
});

const piped = (data, size = 0xffff_ffff, format = {}) =>
  riff([fmt(format), chunk('data', data, { size })], { size });

test('WAVs that were piped one after another are one recording, with no header heard', () => {
  const piece = fc.record({
    // Some pieces end near the edge of a read, and their samples spell parts of a header.
    frames: fc.oneof(fc.nat(20), fc.integer({ min: 950, max: 1050 }), fc.nat(20_000)),
    fill: fc.constantFrom('ab', 'RIFF', 'WAVE', 'W'),
    size: fc.constantFrom(0, 0x7fff_f000, 0xffff_ffff, 'true'),
  });
  return fc.assert(
    fc.asyncProperty(fc.array(piece, { maxLength: 4 }), async (pieces) => {
      const audio = pieces.map(({ frames, fill }) => Buffer.alloc(2 * frames, fill));
      const files = pieces.map(({ size }, at) =>
        size === 'true' ? wav({}, audio[at]) : piped(audio[at], size),
      );
      const { pcm, notices } = await open(bytes(...files, piped(bytes('ends'))));
      assert.ok(
        ints(
          Array.from(pcm.channels[0], (value) => value * 32_768),
          2,
        ).equals(bytes(...audio, 'ends')),
      );
      assert.deepEqual(notices, []);
    }),
    { seed: 1, numRuns: 200 },
  );
});

test('joined piped WAVs are judged by their sound alone, and one of another format is left out', async () => {
  const seconds = (count, format) => piped(Buffer.alloc(16_000 * count), undefined, format);
  assert.deepEqual(await lengthAndNotices(bytes(seconds(4), seconds(4), seconds(4))), [96_000]);
  assert.deepEqual(await lines(bytes(seconds(7), seconds(7))), ['Recording is 14.0 s; limit is 12 s']);
  assert.deepEqual(await lengthAndNotices(bytes(seconds(12), seconds(30, { rate: 16_000 }))), [
    96_000,
    'File holds several recordings; opened the first 12.0 s',
  ]);
  for (const size of [20e6, 2 ** 31]) {
    const long = hugeFile(seconds(1), size);
    assert.match((await lines(long))[0], /^Recording is (1,250.0|134,217.7) s/);
    assert.ok(long.bytesRead < 2 ** 20);
  }
});

test('Cool Edit’s floats under an integer header come out at their scale, even after a long silence', async () => {
  const values = [...Array(20_000).fill(0), 1000.5, -2000, 9e6];
  const header = fmt({ bits: 32 }).subarray(8);
  const marked = (mark) => chunk('fmt ', bytes(header, uint(2, 2), uint(mark, 2)));
  assert.deepEqual(await samplesOf(wav({ bits: 24, align: 4 }, floats(values, 4)), 2 ** 23), values);
  assert.deepEqual(await samplesOf(riff([marked(1), chunk('data', floats(values, 4))]), 2 ** 15), values);
  assert.deepEqual(await samplesOf(riff([marked(0), chunk('data', ints([-7], 4))]), 2 ** 31), [-7]);
});

test('a time reference is read wherever its chunk lies', async () => {
  const bext = chunk('bext', bytes(Buffer.alloc(338), uint(2 ** 33 + 5, 8), Buffer.alloc(256)));
  const data = chunk('data', bytes('four'));
  for (const [file, reference] of [
    [riff([bext, fmt(), data]), 2 ** 33 + 5],
    [riff([fmt(), data, bext]), 2 ** 33 + 5],
    [riff([chunk('bext', bytes('short')), fmt(), data]), null],
    [silence(1), null],
    [aiff({}, bytes('four')), null],
  ])
    assert.equal(await readTimeReference(memorySource(file), unbrokenPace()), reference);
});
