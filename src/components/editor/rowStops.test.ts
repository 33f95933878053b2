import assert from 'node:assert/strict';
import { test } from 'node:test';

import { nearestStop, rowStops } from './rowStops';

test('a list of one row and a little rests on each row, the last one too', () => {
  assert.deepEqual(rowStops([88, 104, 88], 110), {
    stops: [0, 94, 204],
    stopsShowing: [[0], [94], [204]],
    endPadding: 22,
  });
});

test('a raised list scrolls no further than it takes to show a row', () => {
  const { stops, stopsShowing } = rowStops(Array(5).fill(88), 290);
  assert.deepEqual(stops, [0, 94, 188]);
  assert.deepEqual(
    stopsShowing.map((showing) => nearestStop(showing, 94)),
    [0, 94, 94, 94, 188],
  );
});

test('rows that all fit, or none, do not scroll', () => {
  for (const heights of [[], [88, 88]]) {
    const { stops, endPadding } = rowStops(heights, 181.5);
    assert.deepEqual([stops, endPadding], [[0], 0]);
  }
});

test('both ends of a row that is taller than the list can be reached', () => {
  const { stops, stopsShowing } = rowStops([200, 200], 120);
  assert.deepEqual(stops, [0, 80, 206, 286]);
  assert.deepEqual(stopsShowing, [[0], [206]]);
});
