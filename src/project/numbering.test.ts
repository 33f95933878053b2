import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { nextNumber, numberOf, withUniqueNumbers } from './numbering';

const regionsOf = (pairs) => pairs.map(([name, order]) => ({ name, order }));
const numbersOf = (...pairs) => withUniqueNumbers(regionsOf(pairs)).map(numberOf);

test('stored regions keep the numbers in their default names, and the gaps that deletions left', () => {
  assert.deepEqual(numbersOf(['Region 2', 1], ['Hum', 4]), [2, 5]);
  assert.deepEqual(numbersOf(['Region 3', 2], ['Region 2', 3]), [3, 2]);
  assert.deepEqual(numbersOf(['Hum', 1], ['Region 2', 2]), [3, 2]);
  assert.deepEqual(numbersOf(['Region 1', 10], ['Region 2', 20]), [1, 2]);
});

test('equal, negative and huge orders become small numbers in the same sequence', () => {
  assert.deepEqual(numbersOf(['a', 0], ['b', 0], ['c', 0]), [1, 2, 3]);
  assert.deepEqual(numbersOf(['a', 1], ['b', -1], ['c', 0]), [3, 1, 2]);
  assert.deepEqual(numbersOf(['a', Number.MAX_SAFE_INTEGER], ['b', 1000]), [2, 1]);
});

test('of two regions with one default name, the one that has its number keeps it', () => {
  assert.deepEqual(numbersOf(['Region 2', 0], ['Region 2', 1]), [1, 2]);
});

test('a new region comes after the highest, and after 99 takes the lowest free number', () => {
  const after = (...numbers) => nextNumber(numbers.map((number) => ({ name: 'a', order: number - 1 })));
  assert.deepEqual([after(), after(2, 5), after(1, 99)], [1, 6, 2]);
});

test('any regions get different numbers up to 99, which a second reading leaves alone', () => {
  const name = fc.oneof(
    fc.constantFrom('Hum', 'Region 0', 'Region 03', 'Region 99', 'Region 100'),
    fc.integer({ min: 1, max: 9 }).map((number) => `Region ${number}`),
  );
  const order = fc.oneof(fc.integer({ min: -2, max: 9 }), fc.constant(98), fc.maxSafeInteger());
  fc.assert(
    fc.property(fc.array(fc.tuple(name, order), { maxLength: 8 }), (pairs) => {
      const regions = withUniqueNumbers(regionsOf(pairs));
      const numbers = regions.map(numberOf);
      assert.equal(new Set(numbers).size, pairs.length);
      assert.ok(numbers.every((number) => number >= 1 && number <= 99));
      for (const [name] of pairs.filter(([name]) => /^Region [1-9]\d?$/.test(name)))
        assert.ok(regions.some((region) => region.name === name && name === `Region ${numberOf(region)}`));
      assert.deepEqual(withUniqueNumbers(regions), regions);
    }),
    { seed: 1, numRuns: 1000 },
  );
});
