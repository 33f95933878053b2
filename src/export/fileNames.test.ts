import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { EXPORT_NAMES, sourceEntryName, zipName } from './fileNames';

test('an ordinary name is kept as it is', () => {
  for (const name of ['Take 3 (final) #2 100%.WAV', 'Поле [1].aif', '録音 🎙️.m4a', 'no extension'])
    assert.equal(sourceEntryName(name), name);
  assert.equal(zipName('Q&A: part 1/2'), 'Q&A_ part 1_2.zip');
});

test('a number after a dot stays in the names of the ZIP and the source', () => {
  for (const name of ['Take 1.5', 'Rec 2026.10.03'])
    assert.deepEqual([zipName(name), sourceEntryName(name)], [`${name}.zip`, name]);
});

test('a name of dots keeps its extension', () => {
  assert.deepEqual(['...', '.', '.take'].map(zipName), ['_.zip', '_.zip', '_take.zip']);
  assert.deepEqual(['...wav', '.wav'].map(sourceEntryName), ['_.wav', '_.wav']);
});

test('any name becomes one path segment that fits a disk and replaces no other entry', () => {
  const taken = Object.values(EXPORT_NAMES).map((name) => name.toLowerCase());
  const awkward = fc.constantFrom(
    '/',
    '\\',
    '..',
    '\0',
    '\n',
    ' ',
    '\ud83d',
    '録'.repeat(90),
    'CON',
    ...taken,
  );
  const names = fc.array(fc.oneof(awkward, fc.string({ unit: 'binary' })), { minLength: 1, maxLength: 4 });
  fc.assert(
    fc.property(names, (parts) => {
      assert.match(zipName(parts.join('')), /.\.zip$/s);
      for (const name of [sourceEntryName(parts.join('')), zipName(parts.join(''))]) {
        assert.match(name, /^[^./\\\p{Cc}\p{Cs}][^/\\\p{Cc}\p{Cs}]*$/u);
        assert.ok(Buffer.byteLength(name) <= 255 && !taken.includes(name.toLowerCase()), name);
      }
    }),
    { seed: 1, numRuns: 500 },
  );
});
