import assert from 'node:assert/strict';
import { test } from 'node:test';

import { boxOfViewport, plotRect, viewOnAxes, WHOLE_VIEW } from './axes';
import { pinchView, viewShowing, zoomView } from './aiming/zoom';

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

test('any pinch zooms: time within 30° of level, Hz within 30° of upright, and both at a slant', () => {
  const zooms = (degrees, ...spreads) => {
    const [across, down] = [Math.cos, Math.sin].map((f) => f((degrees * Math.PI) / 180) / 2);
    const fingers = spreads.map((spread) =>
      [-spread, spread].map((by) => ({ x: 200 + by * across, y: 200 + by * down })),
    );
    const { time, frequency } = pinchView(WHOLE_VIEW, plotRect({ width: 390, height: 430 }), ...fingers);
    return [time, frequency].map(({ from, to }) => Number((1 / (to - from)).toFixed(2)));
  };
  assert.deepEqual(zooms(45, 28, 85), [3.04, 3.04]);
  assert.deepEqual(zooms(135, 20, 24), [1.2, 1.2]);
  for (const off of [-30, -20, 0, 10, 20, 30]) {
    assert.deepEqual(zooms(off, 28, 56), [2, 1]);
    assert.deepEqual(zooms(90 + off, 28, 56), [1, 2]);
  }
  assert.deepEqual(zooms(50, 28, 56), [1.41, 2]);
});

test('the view goes to a box by as little as shows all of it', () => {
  const showing = (startSec, endSec, lowHz, highHz) =>
    shown(viewShowing(view(0.25, 0.5), { startSec, endSec, lowHz, highHz }, LINEAR), LINEAR).map(Number);
  assert.deepEqual(showing(2, 2.5, 7000, 8000), [1.5, 3, 6000, 12000]);
  assert.deepEqual(showing(4, 5, 7000, 8000), [3.75, 5.25, 6000, 12000]);
  assert.deepEqual(showing(0, 6, 45, 55), [0, 6, 0, 6000]);
});
