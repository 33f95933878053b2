import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { boxFaults, fitBox } from '@/src/project/regions';
import { grabAt, isSecondTap, regionAt } from './aim';
import { boxBetween, middleOf, plotRect, rectOfBox, WHOLE_VIEW, xOfSeconds, yOfHz } from './axes';
import { dragged, handlesOf } from './handles';
import { layOutRegions } from './regionLayout';
import { zoomView } from './zoom';

const AXES = { durationSec: 12, nyquistHz: 24000, scale: 'log' };
const on = (width, height) => ({ axes: AXES, viewport: WHOLE_VIEW, plot: plotRect({ width, height }) });
const [PHONE, SMALL] = [on(390, 430), on(320, 190)];
const box = (startSec, endSec, lowHz, highHz) => ({ startSec, endSec, lowHz, highHz });
const [HUM, BEEP, LARGE] = [box(2, 10, 115, 125), box(9, 9.15, 2950, 3080), box(3, 9, 300, 4000)];

const at = (seconds, hz, view = PHONE) => ({ x: xOfSeconds(seconds, view), y: yOfHz(hz, view) });
const plus = ({ x, y }, [dx, dy]) => ({ x: x + dx, y: y + dy });
const SIDEWAYS = [
  [10, 2],
  [-10, -2],
];
const UPRIGHT = [
  [2, 10],
  [-2, -10],
];
/** A fingertip lands up to 4 points from where it was aimed. */
const SLIPS = [
  [0, 0],
  ...[0, 1, 2, 3, 4, 5, 6, 7].map((i) => [Math.cos, Math.sin].map((f) => 4 * f((i * Math.PI) / 4))),
];

/** All that a drag aimed at the point can turn out to do. */
function outcomes(point, headings, selected, { view = PHONE, slips = SLIPS, playheadX = view.plot.x } = {}) {
  const grabs = slips.flatMap((slip) =>
    headings.map((heading) => {
      const from = plus(point, slip);
      return grabAt(from, plus(from, heading), selected && { id: 'a', box: selected }, playheadX, view);
    }),
  );
  return [...new Set(grabs.map((grab) => grab.part ?? grab.kind))];
}

test('a fingertip takes each handle and the middle of a hum, a beep and a large box, on any phone', () => {
  for (const view of [PHONE, SMALL])
    for (const selected of [HUM, BEEP, LARGE]) {
      const rect = rectOfBox(selected, view);
      const handles = handlesOf(rect, view.plot);
      assert.equal(handles.length, 4);
      for (const handle of handles) {
        const headings = handle.edge.endsWith('Sec') ? SIDEWAYS : UPRIGHT;
        assert.deepEqual(outcomes(middleOf(handle), headings, selected, { view }), [handle.edge]);
      }
      assert.deepEqual(outcomes(middleOf(rect), [...SIDEWAYS, ...UPRIGHT], selected, { view }), ['whole']);
    }
});

test('a large box is resized from anywhere along an edge', () => {
  assert.deepEqual(outcomes(at(4, 4000), UPRIGHT, LARGE), ['highHz']);
  assert.deepEqual(outcomes(at(8, 300), UPRIGHT, LARGE), ['lowHz']);
  assert.deepEqual(outcomes(at(3, 3000), SIDEWAYS, LARGE), ['startSec']);
  assert.deepEqual(outcomes(at(9, 400), SIDEWAYS, LARGE), ['endSec']);
});

test('a stroke along the next harmonic draws, wherever it starts, through handles and grips', () => {
  for (let seconds = 1; seconds <= 11; seconds += 0.25) {
    for (const hz of [60, 180]) assert.deepEqual(outcomes(at(seconds, hz), SIDEWAYS, HUM), ['draw']);
    assert.deepEqual(outcomes(at(seconds, 240), SIDEWAYS, box(2, 10, 175, 185)), ['draw']);
    const small = {
      view: SMALL,
      slips: [
        [0, 1],
        [0, -4],
      ],
    };
    assert.deepEqual(outcomes(at(seconds, 180, SMALL), SIDEWAYS, HUM, small), ['draw']);
  }
});

test('an edge that is out of view has no handle, and the grips are in the middle of what is in view', () => {
  const view = { ...PHONE, viewport: { ...WHOLE_VIEW, time: { from: 0.25, to: 0.5 } } };
  const handles = handlesOf(rectOfBox(HUM, view), view.plot);
  assert.deepEqual(
    handles.map(({ edge }) => edge),
    ['highHz', 'lowHz'],
  );
  assert.equal(middleOf(handles[0]).x, middleOf(view.plot).x);
  assert.deepEqual(handlesOf(rectOfBox(BEEP, view), view.plot), []);
});

test('a drag from the time ruler seeks, and one from the other rulers or the legend does nothing', () => {
  const any = [...SIDEWAYS, ...UPRIGHT];
  assert.deepEqual(outcomes({ x: 200, y: 408 }, any, null), ['seek']);
  for (const point of [
    { x: 20, y: 200 },
    { x: 375, y: 200 },
    { x: 200, y: 10 },
  ])
    assert.deepEqual(outcomes(point, any, null), ['nothing']);
});

test('a selected box that runs out of view is not taken through a ruler or the legend', () => {
  const view = { ...PHONE, viewport: { time: { from: 0.4, to: 0.6 }, frequency: { from: 0.5, to: 0.6 } } };
  for (const point of [
    { x: 20, y: 200 },
    { x: 375, y: 200 },
    { x: 200, y: 10 },
  ])
    assert.deepEqual(outcomes(point, [...SIDEWAYS, ...UPRIGHT], LARGE, { view }), ['nothing']);
});

test('a stroke aimed at the first or last moment draws, though the playhead rests there', () => {
  assert.deepEqual(outcomes(at(0, 120), [[10, 2]], null), ['draw']);
  assert.deepEqual(outcomes(at(12, 120), [[-10, 2]], null, { playheadX: at(12, 120).x }), ['draw']);
});

test('a sideways drag on the playhead seeks, unless it is on the selected box', () => {
  const playheadX = at(6, 120).x;
  assert.deepEqual(outcomes(at(6, 5000), SIDEWAYS, HUM, { playheadX }), ['seek']);
  assert.deepEqual(outcomes(at(6, 120), SIDEWAYS, HUM, { playheadX }), ['whole']);
  assert.deepEqual(outcomes(at(7, 5000), SIDEWAYS, HUM, { playheadX }), ['draw']);
});

test('a drawn box ends where the finger is, and at the very end only from the plot’s edge on', () => {
  const times = (from, to, view = PHONE) => {
    const { startSec, endSec } = boxBetween(at(from, 900), at(to, 500), view);
    return [startSec, endSec];
  };
  assert.deepEqual(times(11.6, 11.9), [11.6, 11.9]);
  assert.deepEqual(times(10, 11.6), [10, 11.6]);
  assert.deepEqual(times(11.9, 10), [10, 11.9]);
  assert.deepEqual(times(10, 12.5), [10, 12]);
  assert.equal(times(10, 12, { ...PHONE, axes: { ...AXES, durationSec: 1.00049 } })[1], 1.00049);
});

test('an edge follows the finger, and a move along one axis leaves the other exact', () => {
  const odd = box(2.0004, 5.0004, 115.25, 125.25);
  const second = PHONE.plot.width / 12;
  const octave = at(0, 100).y - at(0, 200).y;
  const drag = (part, x, y) => dragged(odd, part, { x, y }, Math.abs(y) > Math.abs(x), PHONE);
  assert.deepEqual(drag('endSec', second, 9), { ...odd, endSec: 6 });
  assert.deepEqual(drag('lowHz', 9, octave), { ...odd, lowHz: 58 });
  assert.deepEqual(drag('whole', 2 * second, 6), { ...odd, startSec: 4, endSec: 7 });
  assert.deepEqual(drag('whole', 6, -2 * octave), { ...odd, lowHz: 461, highHz: 501 });
  assert.deepEqual(drag('whole', 900, 0), { ...odd, startSec: 9, endSec: 12 });
});

test('however a box is dragged, it keeps the region rules', () => {
  const number = (min, max) => fc.double({ min, max, noNaN: true });
  const pair = (min, max) => fc.record({ x: number(min, max), y: number(min, max) });
  const anyAxes = fc.record({
    durationSec: number(0.01, 12),
    nyquistHz: fc.constantFrom(4000, 5512.5, 48000),
    scale: fc.constantFrom('log', 'linear'),
  });
  const anyPart = fc.constantFrom('startSec', 'endSec', 'lowHz', 'highHz', 'whole');
  const corners = fc.tuple(pair(0, 430), pair(0, 430));
  fc.assert(
    fc.property(
      anyAxes,
      corners,
      pair(1, 30),
      anyPart,
      pair(-500, 500),
      fc.boolean(),
      (axes, [a, b], zoom, ...drag) => {
        const before = fitBox(boxBetween(a, b, { ...PHONE, axes }), axes);
        const view = { ...PHONE, axes, viewport: zoomView(WHOLE_VIEW, PHONE.plot, zoom, a, a) };
        const after = dragged(before, ...drag, view);
        assert.deepEqual(boxFaults(after, axes), []);
        assert.ok(after.startSec >= 0 && after.lowHz >= 0);
      },
    ),
    { seed: 1, numRuns: 5000 },
  );
});

test('a tap finds the nearest of close boxes, one inside another, a name and a handle, and else none', () => {
  const boxes = { hum: HUM, third: box(2, 10, 175, 185), large: LARGE, inner: box(4, 8, 1990, 2010) };
  const regions = Object.entries(boxes).map(([id, each]) => ({ id, box: each, name: { widths: [40] } }));
  const placed = layOutRegions(regions, 'large', PHONE);
  const found = (point) => [...new Set(SLIPS.map((slip) => regionAt(plus(point, slip), placed)))];
  assert.deepEqual(found(at(7, 120)), ['hum']);
  assert.deepEqual(found(at(7, 180)), ['third']);
  assert.deepEqual(found(at(7, 2000)), ['inner']);
  assert.deepEqual(found(at(7, 800)), ['large']);
  for (const { region, band, handles } of placed)
    for (const part of [band, ...handles]) assert.deepEqual(found(middleOf(part)), [region.id]);
  assert.deepEqual(found(at(7, 80)), [null]);
});

test('a tap is a second one only soon after the first, and in its place', () => {
  const first = { x: 100, y: 100, atMs: 0 };
  assert.ok(isSecondTap(first, { x: 106, y: 94, atMs: 300 }));
  assert.ok(!isSecondTap(first, { x: 240, y: 100, atMs: 300 }));
  assert.ok(!isSecondTap(first, { x: 100, y: 100, atMs: 700 }));
  assert.ok(!isSecondTap(null, first));
});
