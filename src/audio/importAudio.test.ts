import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { adviceFor } from './advice';
import { problemLine } from './messages';
import { Refusal } from './problems';
import { aiff, bytes, chunk, floats, fmt, form, ints, riff, wav } from './testing/files';
import { box, gaplessTag, m4a } from './testing/mp4';
import { failingDecoder, hugeFile, lines, open } from './testing/opening';

const some = Buffer.alloc(64);

test('each kind of bad file has its exact message', async () => {
  for (const [file, line] of [
    [bytes(), 'File is empty'],
    [{ size: 9, read: () => Promise.reject(new Error('Gone')) }, 'File could not be read'],
    [bytes('fLaC', some), 'File is FLAC, not WAV, AIFF or M4A'],
    [bytes('hello'), 'File is not WAV, AIFF or M4A'],
    [wav({ tag: 0x161 }, some), 'WAV encoding 0x0161 is not supported'],
    [aiff({ code: 'MAC3' }, some), 'AIFF encoding MAC3 is not supported'],
    [form('AIFF', []), 'AIFF file is damaged: no format chunk'],
    [wav({ channels: 0 }, some), 'WAV file is damaged: bad format chunk'],
    [box('ftyp', 'M4A '), 'M4A file is damaged: the recording was not finished'],
    [m4a(), 'This device cannot decode this M4A file'],
    ...Object.entries({
      MP3: '\xff\xfb',
      AAC: '\xff\xf1',
      Ogg: 'OggS',
      WebM: '\x1aE\xdf\xa3',
      CAF: 'caff',
      AMR: '#!AMR',
      Wave64: `riff${'.'.repeat(20)}wave`,
      ZIP: 'PK\x03\x04',
    }).map(([name, start]) => [bytes(start, some), `File is ${name}, not WAV, AIFF or M4A`]),
    ...[
      ['MP3', 0x55],
      ['GSM', 0x31],
      ['MS ADPCM', 2],
      ...[0x674f, 0x6751, 0x676f, 0x6771].map((tag) => ['Ogg Vorbis', tag]),
    ].map(([name, tag]) => [wav({ tag, bits: 0 }, some), `WAV encoding ${name} is not supported`]),
    [riff([]), 'WAV file is damaged: no format chunk'],
    [aiff({ rate: 0 }, some), 'AIFF file is damaged: bad format chunk'],
    [
      aiff({ rate: 8912.75 }, some),
      'Sample rate is 8,912.75 Hz; it must be a whole number from 8,000 to 96,000 Hz',
    ],
    [
      wav({ rate: 96001 }, some),
      'Sample rate is 96,001 Hz; it must be a whole number from 8,000 to 96,000 Hz',
    ],
    [riff([fmt()]), 'Recording has no audio'],
    [wav({ tag: 3, bits: 32 }, floats([0, NaN], 4)), 'Recording has invalid samples (NaN or infinity)'],
  ])
    assert.deepEqual(await lines(file, failingDecoder), [line]);
});

test('each limit opens at its edge and is refused just past it, in every format', async () => {
  for (const [rate, channels, frames, ...expected] of [
    [48000, 2, 576000],
    [48000, 1, 576001, 'Recording is 12.00002 s; limit is 12 s'],
    [96000, 1, 1e6],
    [96000, 1, 1e6 + 1, 'Recording has 1,000,001 frames; limit is 1,000,000 frames'],
    [
      7999,
      3,
      9,
      'Recording has 3 channels; limit is 2',
      'Sample rate is 7,999 Hz; it must be a whole number from 8,000 to 96,000 Hz',
    ],
  ]) {
    const data = Buffer.alloc(2 * channels * frames);
    for (const file of [
      wav({ rate, channels }, data),
      aiff({ rate, channels }, data),
      m4a({ rate, channels, frames }),
    ]) {
      assert.deepEqual(await lines(file), expected);
    }
  }
  assert.deepEqual(await lines(Buffer.concat([wav({}, some)], 25165824)), []);
  assert.deepEqual(await lines(Buffer.concat([wav({}, some)], 25165825)), [
    'File is 24.000001 MiB; limit is 24 MiB',
  ]);
});

test('a 2 GiB WAV is refused with its true length after reading under 1 MiB', async () => {
  const head = riff([fmt({ rate: 48000, channels: 2 }), chunk('data', bytes(), { size: 2 ** 31 })]);
  const file = hugeFile(head, head.length + 2 ** 31);
  assert.equal((await lines(file))[0], 'Recording is 11,184.8 s; limit is 12 s');
  assert.ok(file.bytesRead < 2 ** 20);
});

test('audio behind a million tiny chunks opens', async () => {
  assert.deepEqual(
    await lines(riff([Buffer.alloc(8e6, chunk('JUNK', bytes())), fmt(), chunk('data', some)])),
    [],
  );
});

test('integer samples of any width and byte order decode to what was encoded', () =>
  fc.assert(
    fc.asyncProperty(
      fc.array(fc.integer(), { minLength: 1 }),
      fc.constantFrom(2, 3, 4),
      fc.boolean(),
      async (words, width, big) => {
        const values = words.map((word) => word >> (32 - 8 * width));
        const [bits, data] = [8 * width, ints(values, width, big)];
        for (const file of [wav({ bits, big }, data), aiff({ bits, code: big ? '' : 'sowt' }, data)]) {
          assert.deepEqual(
            (await open(file)).pcm.channels[0],
            Float32Array.from(values, (value) => value / 2 ** (bits - 1)),
          );
        }
      },
    ),
    { seed: 1 },
  ));

test('a cut or changed file ends in a message or in finite samples', () => {
  const data = Buffer.alloc(272, 'audio');
  const valid = [
    wav({}, data),
    wav({ tag: 3, bits: 32, validBits: 32 }, data),
    wav({ tag: 17, bits: 4, align: 36 }, data),
    aiff({ channels: 2, bits: 24 }, data),
    aiff({ code: 'ima4' }, data),
    wav({ bits: 24, align: 4 }, data),
    riff([chunk('fmt ', bytes(fmt({ bits: 32 }).subarray(8), [2, 0, 1, 0])), chunk('data', data)]),
    riff([fmt(), chunk('data', data, { size: 0x7fff_ffff })]),
    bytes(wav({}, some), wav({}, some), wav({ rate: 16000 }, some)),
    m4a({ frames: 7000 }, gaplessTag(2112, 168, 4720)),
    m4a({
      frames: 7000,
      wide: true,
      edits: [
        [500, -1],
        [100, 1024],
        [200, 4000],
      ],
    }),
    m4a({ frames: 12_000, fragmented: true }),
    m4a([{ kind: 'vide' }, { channels: 2 }]),
  ];
  // Most changes go to a WAV's or AIFF's headers, or to a value that sizes and counts often take.
  const place = fc.oneof(fc.nat(70), fc.nat(900));
  const changes = fc.array(fc.tuple(place, fc.oneof(fc.nat(255), fc.constantFrom(0, 1, 255))), {
    maxLength: 4,
  });
  return fc.assert(
    fc.asyncProperty(fc.constantFrom(...valid), changes, fc.nat(1800), async (original, edits, length) => {
      const file = Uint8Array.from(original.subarray(0, length));
      for (const [at, value] of edits) file[at] = value;
      const result = await open(file).catch((error) => error);
      if (result instanceof Refusal)
        assert.doesNotMatch(
          `${result.problems.map(problemLine).join() || 'undefined'} ${adviceFor(result.problems)}`,
          /undefined|NaN [^o]|Infinity|e\+\d+ (s|Hz)/,
        );
      else
        assert.ok(
          result.pcm.channels.every(
            (channel) =>
              channel.length > 0 &&
              channel.length <= (result.format === 'm4a' ? 1024 : 2) * file.length &&
              channel.every(Number.isFinite),
          ),
        );
    }),
    { seed: 1, numRuns: Number(process.env.FUZZ_RUNS ?? 3000) },
  );
});

test('AIFF and M4A have the same size limit, to the byte', async () => {
  for (const file of [aiff({}, some), m4a()]) {
    const padded = (size) => lines(Buffer.concat([file], size));
    assert.deepEqual(await padded(25165824), []);
    assert.deepEqual(await padded(25165825), ['File is 24.000001 MiB; limit is 24 MiB']);
  }
});

test('a file that ends early opens with a notice', async () => {
  const file = wav({}, Buffer.alloc(2 * 8000 * 4)).subarray(0, 44 + 2 * 25600 + 1);
  assert.deepEqual((await open(file)).notices, ['File ends early; opened the first 3.2 s']);
});
