import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { plotRect, WHOLE_VIEW, xOfSeconds, yOfHz } from '../axes';
import { frequencyTicks, timeTicks } from './ticks';
import { zoomView } from '../aiming/zoom';

const plot = plotRect({ width: 375, height: 226 });
const number = (min, max) => fc.double({ min, max, noNaN: true });
const pair = (min, max) => fc.record({ x: number(min, max), y: number(min, max) });

test('at any zoom, each ruler has two labels or more, each true to its place', () => {
  const anyAxes = fc.record({
    durationSec: number(0.01, 12),
    nyquistHz: fc.constantFrom(4000, 11025, 22050, 48000),
    scale: fc.constantFrom('log', 'linear'),
  });
  const zooms = fc.array(fc.tuple(pair(0.5, 20), pair(0, 375), pair(0, 375)), { maxLength: 3 });
  fc.assert(
    fc.property(anyAxes, zooms, (axes, steps) => {
      const viewport = steps.reduce((view, step) => zoomView(view, plot, ...step), WHOLE_VIEW);
      const projection = { axes, viewport, plot };
      for (const [ticks, placeOf] of [
        [timeTicks(projection), xOfSeconds],
        [frequencyTicks(projection), yOfHz],
      ]) {
        assert.ok(ticks.length >= 2);
        for (const { at, label } of ticks) {
          const value = parseFloat(label) * (label.endsWith('k') ? 1000 : 1);
          assert.ok(Math.abs(placeOf(value, projection) - at) < 0.5, label);
        }
      }
    }),
    { seed: 1, numRuns: 2000 },
  );
});
