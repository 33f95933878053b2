import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { charactersOf } from '@/src/project/names';
import { shortNames } from './shortName';

const evenly = (characters) => characters.map(() => 1);

test('a shortened name keeps the number at its end, and whole characters', () => {
  assert.deepEqual(shortNames('Region 3', [8, 7, 4, 2], evenly), ['Region 3', 'Regio…3', 'Re…3', '…3']);
  assert.deepEqual(shortNames('Hum at 150', [8], evenly), ['Hum…150']);
  assert.deepEqual(shortNames('20270106', [4], evenly), ['202…']);
  assert.deepEqual(shortNames('👩‍👩‍👧e\u0301口笛', [3], evenly), ['👩‍👩‍👧e\u0301…']);
});

test('every form fits its width', () => {
  const names = fc.tuple(fc.string({ unit: 'grapheme', maxLength: 36 }), fc.nat(9999));
  fc.assert(
    fc.property(names, fc.integer({ min: 5, max: 40 }), (parts, width) => {
      const [form] = shortNames(parts.join(' '), [width], evenly);
      assert.ok(charactersOf(form).length <= width && form.endsWith(`${parts[1]}`), form);
    }),
    { seed: 1 },
  );
});
