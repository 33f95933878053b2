import assert from 'node:assert/strict';
import { test } from 'node:test';

import { bytes } from '../../testing/bytes';
import { bitFields, boxOf, esds, m4a, sampleEntry, words } from '../../testing/mp4';
import { failingDecoder, lines } from '../../testing/opening';

/** An AAC config, from its fields in binary. The rate 1000 is 16,000 Hz. */
const aac = (digits) => ({
  settings: esds(bitFields(...digits.split(' ').map((field) => [parseInt(field, 2), field.length]))),
});
const mp3 = { settings: esds(bytes(), { objectType: 0x6b }) };

test('each codec’s packets are counted at their own length, with no help from the clock or a decoder', async () => {
  for (const [codec, entry, seconds, packet = 'some sound'] of [
    ['AAC', aac('00010 1000 0001 0'), '64.0'],
    ['AAC of 960', aac('00010 1000 0001 1'), '60.0'],
    ['HE-AAC', { ...aac('00101 1000 0001 0101 00010 0'), rate: 32_000 }, '64.0'],
    ['AAC-LD', aac('10111 1000 0001 0'), '32.0'],
    ['AAC-ELD of 480', aac('11111 000111 1000 0001 1'), '30.0'],
    ['xHE-AAC', aac('11111 001010 1000 0001 01000 011'), '128.0'],
    ['MP3', { ...mp3, rate: 32_000 }, '36.0', '\xff\xfb..'],
    ['MP3 at a low rate', mp3, '36.0', '\xff\xf3..'],
    ['AC-3', { type: 'ac-3', rate: 32_000 }, '48.0'],
    ['Opus of three times 20 ms', { type: 'Opus' }, '60.0', '\xfb\x03..'],
    ['ALAC', { type: 'alac', settings: boxOf('alac', words([0, 4096, 0, 0, 0, 0, 16_000])) }, '256.0'],
    [
      'FLAC',
      {
        type: 'fLaC',
        settings: boxOf(
          'dfLa',
          words([0, 34]),
          bitFields([1152, 16], [1152, 16], [0, 48], [16_000, 20], [0, 12]),
        ),
      },
      '72.0',
    ],
    ['AMR', { type: 'samr', rate: 8000, settings: boxOf('damr', words([0, 0]), [2]) }, '40.0'],
    ['an unknown codec, which has only the clock', { type: 'abcd' }, '12.5'],
  ]) {
    const entries = [sampleEntry({ rate: 16_000, ...entry })];
    const file = m4a({
      rate: 16_000,
      entries,
      packets: Array(1000).fill(bytes(packet)),
      times: [[1000, 200]],
    });
    assert.equal((await lines(file, failingDecoder))[0], `Recording is ${seconds} s; limit is 12 s`, codec);
  }
});
