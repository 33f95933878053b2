import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { memorySource } from '@/src/audio/formats/bytes';
import { unbrokenPace } from '@/src/audio/pace';
import { toneWav, wav } from '@/src/audio/testing/files';
import { m4a, packetDecoder } from '@/src/audio/testing/mp4';
import { outcomeOf } from '@/src/audio/testing/opening';
import { nameFromFile, nameOfCopy } from './names';
import { importProjectFile } from './projectFile';
import { hasSmallSettings, looksLikeJson } from './projectText';
import { readForm } from './regionForm';
import { readTypedNumber } from './typedNumber';

const region = {
  id: 'a',
  name: 'Tone',
  startSec: 1,
  endSec: 1.01,
  lowHz: 0,
  highHz: 10,
  attenuationDb: -6,
  enabled: true,
  order: 0,
};
const version1 = {
  formatVersion: 1,
  name: 'Take',
  sampleRate: 16000,
  channels: 1,
  frames: 32000,
  sourceFileName: 'take.wav',
  sourceFormat: 'wav',
  regions: [region],
  sourceBase64: toneWav({ seconds: 2 }).toString('base64'),
};
async function lines(text, size = text.length) {
  const file = { ...memorySource(Buffer.from(text)), size, text: async () => text };
  return (await outcomeOf(importProjectFile(file, packetDecoder(), unbrokenPace()))).lines;
}

test('a version 1 Project.json opens, however it was re-saved, up to 34 MiB', async () => {
  const text = `\uFEFF${JSON.stringify({ ...version1, extra: 1 }, null, '\r\n')}`;
  assert.deepEqual(await lines(text, 35651584), []);
  assert.deepEqual(await lines(text, 35651585), [
    'Project file is invalid: size',
    'File is 34.000001 MiB; limit is 34 MiB',
  ]);
});

test('a bad Project.json names its first bad field', async () => {
  assert.deepEqual(await lines('[]'), ['Project file is invalid: JSON']);
  for (const [change, field, ...more] of [
    [{ formatVersion: 2, name: 5 }, 'formatVersion'],
    [{ regions: Array(9).fill(region) }, 'regions'],
    [{ regions: [{ ...region, attenuationDb: -61 }] }, 'regions[0].attenuationDb'],
    [{ regions: [{ ...region, endSec: 2.1 }] }, 'regions[0].endSec'],
    [{ regions: [{ ...region, highHz: 8001 }] }, 'regions[0].highHz'],
    [{ regions: [{ ...region, startSec: 99 }] }, 'regions[0].startSec'],
    [{ regions: [{ ...region, startSec: 2, endSec: 3 }] }, 'regions[0].startSec'],
    [{ regions: [{ ...region, startSec: 1.5 }] }, 'regions[0].endSec'],
    [{ regions: [{ ...region, lowHz: 30000 }] }, 'regions[0].lowHz'],
    [{ regions: [{ ...region, lowHz: 8000, highHz: 9000 }] }, 'regions[0].lowHz'],
    [{ regions: [{ ...region, lowHz: 500 }] }, 'regions[0].highHz'],
    ...[4, 5, 6, 7, 40000].map((lost) => [
      { sourceBase64: version1.sourceBase64.slice(0, -lost) },
      'sourceBase64',
    ]),
    [{ frames: 100 }, 'frames'],
    [{ sampleRate: 4 }, 'sampleRate'],
    [{ sampleRate: 8000, frames: 16000 }, 'sampleRate'],
    [{ channels: 2 }, 'channels'],
    [{ regions: [region, region] }, 'regions[1].id'],
    [{ sourceBase64: '!!!!' }, 'sourceBase64'],
    [
      { sourceBase64: toneWav({ seconds: 13 }).toString('base64') },
      'sourceBase64',
      'Recording is 13.0 s; limit is 12 s',
    ],
    [{ frames: 32001 }, 'frames'],
  ])
    assert.deepEqual(await lines(JSON.stringify({ ...version1, ...change })), [
      `Project file is invalid: ${field}`,
      ...more,
    ]);
});

test('a project of a recording that always ended early opens', async () => {
  const sourceBase64 = toneWav({ seconds: 3 })
    .subarray(0, 44 + 64000)
    .toString('base64');
  assert.deepEqual(await lines(JSON.stringify({ ...version1, sourceBase64 })), []);
});

test('an M4A’s project opens on a device that decodes it a little otherwise', async () => {
  const sourceBase64 = m4a({ rate: 16000, frames: 32000 }).toString('base64');
  for (const [change, ...expected] of [
    [{ channels: 2 }],
    [{ frames: 32000 + 4224 }],
    [{ frames: 32000 + 4225 }, 'Project file is invalid: frames'],
    [{ frames: 32000 - 4224 }],
    [{ frames: 32000 - 4225 }, 'Project file is invalid: frames'],
    [{ channels: 3 }, 'Project file is invalid: channels'],
    [{ sampleRate: 8000, frames: 16000 }],
    [{ sampleRate: 32000, frames: 64000, regions: [{ ...region, lowHz: 7000, highHz: 15000 }] }],
    [{ sampleRate: 32000 }, 'Project file is invalid: sampleRate'],
    [{ sampleRate: 24000, frames: 48000 }, 'Project file is invalid: sampleRate'],
  ])
    assert.deepEqual(
      await lines(JSON.stringify({ ...version1, sourceFormat: 'm4a', sourceBase64, ...change })),
      expected,
    );
});

test('a project that states the rate of an M4A’s second track opens, if the duration agrees', async () => {
  const first = { rate: 48000, frames: 96000 };
  for (const [tracks, frames, ...expected] of [
    [[first, { rate: 16000 }], 32000],
    [[first, { rate: 16000 }], 96000, 'Project file is invalid: sampleRate'],
    [[first], 32000, 'Project file is invalid: sampleRate'],
  ]) {
    const source = { sourceFormat: 'm4a', sourceBase64: m4a(tracks).toString('base64'), frames };
    assert.deepEqual(await lines(JSON.stringify({ ...version1, ...source })), expected);
  }
});

test('a failure that is not the decoder’s, such as a full disk, reaches the caller as it is', async () => {
  const source = {
    sourceFormat: 'm4a',
    sourceBase64: m4a({ rate: 16000, frames: 32000 }).toString('base64'),
  };
  const text = JSON.stringify({ ...version1, ...source });
  const file = { ...memorySource(Buffer.from(text)), text: async () => text };
  const full = new Error('No space left');
  // First the probe fails, which keeps no frames, and then the decode that follows it.
  for (const fails of [() => true, (maxFrames) => maxFrames > 0]) {
    const decode = (clip, maxFrames) =>
      fails(maxFrames) ? Promise.reject(full) : packetDecoder().decode(clip, maxFrames);
    await assert.rejects(importProjectFile(file, { decode }, unbrokenPace()), (error) => error === full);
  }
});

test('only text that starts as JSON is taken for a project, and not all that starts with a bracket', async () => {
  const project = JSON.stringify(version1, null, 2);
  const json = [project, '{}', ' {\n', '[]', '[{"a":1}]', '["a"]', '[1, 2.5, null]', '{formatVersion: 1}'];
  const others = [
    '',
    '{\\rtf1\\ansi Notes}',
    '[00:12.00]A line of a song',
    '[ar:Someone]\n[00:12.00]A line',
    '[playlist]\nFile1=a.wav',
    '[2024-05-01 10:00] Started',
    '[1] A footnote',
    '{10}{75}A subtitle',
    '{title: A song with chords}',
    '[[bin]]',
  ];
  for (const text of [...json, ...others]) {
    const utf16 = () => Buffer.from(`\uFEFF${text}`, 'utf16le');
    for (const file of [Buffer.from(text), Buffer.from(`\uFEFF${text}`), utf16(), utf16().swap16()])
      assert.equal(await looksLikeJson(memorySource(file)), json.includes(text), text.slice(0, 40));
  }
});

test('a file of too much JSON is refused without being parsed', async (context) => {
  const parse = context.mock.method(JSON, 'parse');
  const size = 3 * 2 ** 20;
  for (const text of [
    '['.repeat(size),
    `{"regions":[${'{},'.repeat(size / 3)}{}]}`,
    `{"sourceBase64":[${'"",'.repeat(size / 3)}""]}`,
    `{"extra":{"sourceBase64":"${'A'.repeat(size)}"}}`,
    `{"sourceBase64":"${'A'.repeat(size)}","sourceBase64":""}`,
    `{"sourceBase64":"${'\\"'.repeat(size)}"}`,
    `{"frames":${'1'.repeat(size)}}`,
  ])
    assert.deepEqual(await lines(text), ['Project file is invalid: JSON']);
  assert.equal(parse.mock.callCount(), 0);
});

test('the settings may take 1 MiB, to the byte, besides white space and the audio', () =>
  fc.assert(
    fc.asyncProperty(fc.jsonValue({ stringUnit: 'grapheme' }), fc.string(), async (extra, sourceBase64) => {
      const used = Buffer.byteLength(JSON.stringify({ extra, filler: '' })) + ',"sourceBase64":'.length;
      for (const over of [0, 1]) {
        const text = JSON.stringify(
          { extra, sourceBase64, filler: 'x'.repeat(2 ** 20 - used + over) },
          null,
          2,
        );
        assert.equal(await hasSmallSettings(text, unbrokenPace()), !over);
      }
    }),
    { seed: 1, numRuns: 30 },
  ));

test('the region form blames the field that is out of range', () => {
  const good = { name: 'Tone', startSec: '1', endSec: '2', lowHz: '100', highHz: '200' };
  const faults = (change) =>
    readForm({ ...good, ...change }, { name: '' }, { durationSec: 6, nyquistHz: 24000 }).faults;
  assert.deepEqual(faults({ startSec: '99', lowHz: '30000' }), {
    startSec: 'The recording ends at 6 s',
    lowHz: 'Low must be under 24000 Hz, half the sample rate',
  });
  assert.deepEqual(faults({ startSec: '3', highHz: '30000' }), {
    endSec: 'End must be after start',
    highHz: 'High cannot pass 24000 Hz, half the sample rate',
  });
});

test('numbers are read as people type them, or refused with the cause', () => {
  for (const [text, unit, value] of [
    ['1,5', 's', 1.5],
    ['1.500', 's', 1.5],
    ['15 734', 'Hz', 15734],
    ['2.1 kHz', 'Hz', 2100],
    ['१९००', 'Hz', 1900],
    ['١٬٩٠٠٫٥', 'Hz', 1900.5],
    ['0:03.20', 's', 3.2],
    ['00:3,2 s', 's', 3.2],
    ['০:০৩.২০', 's', 3.2],
    ['1:05', 's', 65],
  ]) {
    assert.deepEqual(readTypedNumber(text, unit), { value });
  }
  assert.match(readTypedNumber('15,734', 'Hz').fault, /thousands or decimals/);
  for (const [text, unit] of [
    ['0:03', 'Hz'],
    ['0:75', 's'],
    ['0:03 ms', 's'],
    ['0:03:20', 's'],
  ])
    assert.match(readTypedNumber(text, unit).fault, /^Not a number/);
});

test('the digits of every script are read', () => {
  for (const numberingSystem of Intl.supportedValuesOf('numberingSystem')) {
    const text = new Intl.NumberFormat('en', { numberingSystem, useGrouping: false }).format(1_234_567_890);
    // Chinese numerals are letters to Unicode.
    if (numberingSystem !== 'hanidec')
      assert.deepEqual(readTypedNumber(text, 'Hz'), { value: 1_234_567_890 }, numberingSystem);
  }
});

test('the length that the clock shows is the recording’s end, even if it was rounded up', () => {
  const text = { name: 'Tone', startSec: '0:01.00', endSec: '0:03.04', lowHz: '100', highHz: '200' };
  const endIn = (durationSec) =>
    readForm(text, { name: '' }, { durationSec, nyquistHz: 24000 }).value?.endSec;
  assert.deepEqual([3.036, 3.044, 3.034].map(endIn), [3.036, 3.04, undefined]);
});

test('names are cut to 60 characters without splitting one', () => {
  assert.equal(nameFromFile(`${'👩‍🔬'.repeat(70)}.wav`), '👩‍🔬'.repeat(60));
  assert.equal(nameOfCopy('x'.repeat(60), []), `${'x'.repeat(55)} copy`);
});

test('the embedded source has the same limits, to the frame and to the byte', async () => {
  for (const [sampleRate, frames, size, line] of [
    [8000, 96000],
    [8000, 96001, undefined, 'Recording is 12.0001 s; limit is 12 s'],
    [96000, 1e6, 25165824],
    [96000, 1e6 + 1, undefined, 'Recording has 1,000,001 frames; limit is 1,000,000 frames'],
    [8000, 96000, 25165825, 'File is 24.000001 MiB; limit is 24 MiB'],
  ]) {
    const sourceBase64 = Buffer.concat([wav({ rate: sampleRate }, Buffer.alloc(2 * frames))], size).toString(
      'base64',
    );
    const expected = line ? ['Project file is invalid: sourceBase64', line] : [];
    assert.deepEqual(
      await lines(JSON.stringify({ ...version1, sampleRate, frames, sourceBase64 })),
      expected,
    );
  }
});
