import assert from 'node:assert/strict';
import { test } from 'node:test';

import { boxOfViewport, plotRect, viewOnAxes, WHOLE_VIEW } from './axes';
import { zoomView } from './zoom';

const LOG = { durationSec: 6, nyquistHz: 24000, scale: 'log' };
const LINEAR = { ...LOG, scale: 'linear' };
const view = (from, to) => ({ time: { from: 0.25, to: 0.5 }, frequency: { from, to } });
const shown = (viewport, axes) =>
  Object.values(boxOfViewport(viewport, axes)).map((value) => value.toFixed(3));

test('a change of scale keeps the seconds and Hz in view, and the whole view whole', () => {
  for (const [before, after] of [
    [LOG, LINEAR],
    [LINEAR, LOG],
  ]) {
    assert.deepEqual(shown(viewOnAxes(view(0.6, 0.7), before, after), after), shown(view(0.6, 0.7), before));
    assert.equal(viewOnAxes(WHOLE_VIEW, before, after), WHOLE_VIEW);
  }
});

test('a linear view under the log scale’s floor becomes the lowest log view', () => {
  assert.deepEqual(shown(viewOnAxes(view(0, 0.0004), LINEAR, LOG), LOG).slice(2), ['20.000', '22.000']);
});

test('a pan does not widen a view that a change of scale left very close', () => {
  const close = viewOnAxes(view(0.2, 0.3), LOG, LINEAR);
  const middle = { x: 200, y: 200 };
  const panned = zoomView(close, plotRect({ width: 390, height: 430 }), { x: 1, y: 1 }, middle, middle);
  assert.deepEqual(shown(panned, LINEAR), shown(close, LINEAR));
});
