import assert from 'node:assert/strict';
import { test } from 'node:test';

import { reachText } from './reachText';

const textOf = (startSec, endSec, lowHz, highHz, sampleRate = 48000) =>
  reachText({ startSec, endSec, lowHz, highHz }, { durationSec: 6, nyquistHz: sampleRate / 2 });

test('the reach includes the widening and the ramps, within the recording', () => {
  assert.equal(textOf(1, 5, 1900, 2100), 'Affects about 1775–2243 Hz');
  assert.equal(textOf(1, 5, 9990, 10010), 'Affects about 9394–10644 Hz');
  assert.equal(textOf(0, 6, 0, 24000), 'Affects about 0–24000 Hz');
  assert.equal(textOf(5.99, 6, 1000, 2000, 8000), 'Affects about 5.953–6 s and 944–2119 Hz');
});

test('a low region keeps its width if it is long, and is widened more the shorter it is', () => {
  assert.equal(textOf(0, 6, 55, 65), 'Affects about 52–69 Hz');
  assert.equal(textOf(0, 0.5, 55, 65), 'Affects about 38–85 Hz');
  assert.equal(textOf(0, 0.1, 55, 65), 'Affects about 8–118 Hz');
  assert.equal(textOf(0, 6, 100, 900), 'Affects about 94–954 Hz');
});
