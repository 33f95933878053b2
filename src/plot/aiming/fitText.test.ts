import assert from 'node:assert/strict';
import { test } from 'node:test';

import { cut } from '@/src/audio/testing/signals';
import { fitText } from './fitText';

test('only a box over an octave tall is offered a shallower depth, whether it began as a box or a stroke', () => {
  for (const kind of ['box', 'noLine']) {
    assert.match(fitText({ kind, box: cut(0, 1, 1000, 2001) }), /over a voice, try −10 to −20 dB$/);
    assert.match(fitText({ kind, box: cut(0, 1, 1000, 2000) }), /tap it to adjust$/);
  }
});
