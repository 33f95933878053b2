import assert from 'node:assert/strict';
import { test } from 'node:test';

import { editorShape } from './editorShape';

test('a phone on its side and a tablet in landscape are side by side, and nothing else is', () => {
  const isSideBySide = (width, height) => editorShape({ width, height }, 1).isSideBySide;
  assert.ok(isSideBySide(568, 320) && isSideBySide(750, 369) && isSideBySide(768, 600));
  assert.ok(!isSideBySide(320, 568) && !isSideBySide(768, 1024) && !isSideBySide(700, 600));
});

test('the inspector grows with the text size, until that is doubled', () => {
  const heights = [0.8, 1, 1.5, 2, 3].map(
    (scale) => editorShape({ width: 390, height: 763 }, scale).inspectorHeight.resting,
  );
  assert.deepEqual(heights, [168, 168, 208, 233, 233]);
});
