import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { boxFaults, fitBox } from '@/src/project/regions';
import { draftOf, grabAt, isSecondTap, regionAt } from './aim';
import { boxBetween, middleOf, plotRect, rectOfBox, WHOLE_VIEW, xOfSeconds, yOfHz } from '../axes';
import { drawnBox } from './drawnBox';
import { dragged, handlesOf } from '../handles';
import { sharedArea } from '../rects';
import { layOutRegions } from '../regionLayout';
import { zoomView } from './zoom';

const AXES = { durationSec: 12, nyquistHz: 24000, scale: 'log' };
const on = (width, height) => ({ axes: AXES, viewport: WHOLE_VIEW, plot: plotRect({ width, height }) });
const [PHONE, SMALL] = [on(393, 404), on(320, 224)];
const box = (startSec, endSec, lowHz, highHz) => ({ startSec, endSec, lowHz, highHz });
const [HUM, BEEP, LARGE] = [box(2, 10, 115, 125), box(9, 9.15, 2950, 3080), box(3, 9, 300, 4000)];

const at = (seconds, hz, view = PHONE) => ({ x: xOfSeconds(seconds, view), y: yOfHz(hz, view) });
const plus = ({ x, y }, [dx, dy]) => ({ x: x + dx, y: y + dy });
const heading = (degrees) => [Math.cos, Math.sin].map((f) => 30 * f((degrees * Math.PI) / 180));
const ANY_WAY = [0, 45, 90, 135, 180, 225, 270, 315].map(heading);
/** A fingertip lands up to 4 points from where it was aimed. */
const SLIPS = [
  [0, 0],
  ...[0, 1, 2, 3, 4, 5, 6, 7].map((i) => [Math.cos, Math.sin].map((f) => 4 * f((i * Math.PI) / 4))),
];

/** What a drag does by the time that it ends, while `tapped` shows its handles. */
function outcome(from, to, tapped, view = PHONE) {
  const grab = grabAt(from, to, tapped && { id: 'a', box: tapped }, view);
  if (grab.kind === 'seek') return 'seek';
  const draft = draftOf(grab, from, to, view);
  if (!draft) return 'nothing';
  return draft.isNew ? 'draw' : grab.part;
}

/** All that a drag aimed at the point can turn out to do. */
function outcomes(point, headings, tapped, { view = PHONE, slips = SLIPS } = {}) {
  const starts = slips.map((slip) => plus(point, slip));
  const all = starts.flatMap((from) => headings.map((way) => outcome(from, plus(from, way), tapped, view)));
  return [...new Set(all)];
}

test('a fingertip takes each handle and the middle of a hum, a beep and a large box, dragged any way', () => {
  for (const view of [PHONE, SMALL])
    for (const tapped of [HUM, BEEP, LARGE, box(0, 12, 45, 55), box(0, 12, 0, 24000)]) {
      const rect = rectOfBox(tapped, view);
      const handles = handlesOf(rect, view.plot);
      assert.equal(handles.length, 4);
      for (const handle of handles)
        assert.deepEqual(outcomes(middleOf(handle), ANY_WAY, tapped, { view }), [handle.edge]);
      assert.deepEqual(outcomes(middleOf(rect), ANY_WAY, tapped, { view }), ['whole']);
    }
});

test('a thin box’s handles have 44-point targets, and a drag from past them draws', () => {
  const [start, , high] = handlesOf(rectOfBox(HUM, PHONE), PHONE.plot).map(middleOf);
  const from = (point, ...slips) => outcomes(point, ANY_WAY, HUM, { slips });
  assert.deepEqual(from(start, [-21, -21], [-21, 21], [0, -21], [21, 21]), ['startSec']);
  assert.deepEqual(from(high, [-21, -21], [21, -21], [21, 0]), ['highHz']);
  assert.deepEqual([...from(start, [-23, 0], [0, 23]), ...from(high, [23, 0], [0, -23])], ['draw', 'draw']);
});

test('handles stay on the plot, so they cover no ruler label', () => {
  for (const tapped of [
    box(0, 12, 9990, 10010),
    box(0, 0.01, 0, 10),
    box(11.99, 12, 23990, 24000),
    box(0, 12, 0, 24000),
  ])
    for (const handle of handlesOf(rectOfBox(tapped, SMALL), SMALL.plot))
      assert.ok(sharedArea(handle, SMALL.plot) > handle.width * handle.height - 1e-6);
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

test('a drag from the time ruler seeks, and one from beside or above the plot draws if it gets there', () => {
  assert.deepEqual(outcomes(plus(at(6, 20), [0, 22]), ANY_WAY, null), ['seek']);
  for (const off of [2, 14]) {
    const [left, right] = [plus(at(0, 900), [-off, 0]), plus(at(12, 900), [off, 0])];
    assert.deepEqual(outcomes(left, [heading(0), [30, -90], [30, 90]], null), ['draw']);
    assert.deepEqual(outcomes(right, [heading(180), [-30, -90], [-30, 90]], null), ['draw']);
    assert.deepEqual(outcomes(plus(at(6, 24000), [0, -off]), [45, 90, 135].map(heading), null), ['draw']);
  }
  assert.equal(outcome(plus(at(0, 900), [-20, 0]), plus(at(12, 900), [20, 0]), null), 'draw');
  assert.deepEqual(outcomes(plus(at(0, 900), [-20, 0]), [90, 180, 270].map(heading), null), ['nothing']);
  assert.deepEqual(outcomes(plus(at(6, 24000), [0, -12]), [0, 180].map(heading), null), ['nothing']);
});

test('a drag right across a full-length box draws, and any shorter one resizes it', () => {
  const hum = box(0, 12, 55, 65);
  for (const view of [PHONE, SMALL]) {
    const [left, right] = [0, 12].map((seconds) => at(seconds, 75, view));
    for (const inside of [-12, 0, 12, 22]) {
      const [from, to] = [plus(left, [inside, 0]), plus(right, [-inside, 4])];
      assert.deepEqual([outcome(from, to, hum, view), outcome(to, from, hum, view)], ['draw', 'draw']);
    }
    assert.equal(outcome(left, at(10, 75, view), hum, view), 'startSec');
    assert.equal(outcome(right, at(2, 75, view), hum, view), 'endSec');
  }
});

test('a short box at the clip’s start can be stretched to its end', () => {
  assert.equal(outcome(at(0.9, 60), at(12, 60), box(0, 0.5, 55, 65)), 'endSec');
});

test('a box that is partly out of view moves by its body, unless none of its handles is in view', () => {
  const zoomed = (time, frequency = WHOLE_VIEW.frequency) => ({ ...PHONE, viewport: { time, frequency } });
  const inside = (view) => outcomes(at(6, 1000, view), ANY_WAY, LARGE, { view });
  const middle = { from: 0.4, to: 0.6 };
  assert.deepEqual(inside(zoomed(middle)), ['whole']);
  assert.deepEqual(inside(zoomed({ from: 0.2, to: 0.7 })), ['whole']);
  assert.deepEqual(inside(zoomed(middle, { from: 0.5, to: 0.9 })), ['whole']);
  assert.deepEqual(inside(zoomed(middle, { from: 0.5, to: 0.6 })), ['draw']);
});

test('a stroke or box within 8 points of an end of the clip runs to it, but not to the edge of a zoomed view', () => {
  for (const height of [8, 90]) {
    const times = (inside, view = PHONE) => {
      const drawn = drawnBox(plus(at(0, 120), [inside, -height]), plus(at(12, 120), [-inside, 0]), view);
      return [drawn.startSec, drawn.endSec];
    };
    for (const inside of [-20, 0, 2, 4, 7.9]) assert.deepEqual(times(inside), [0, 12]);
    assert.deepEqual(times(9), [0.336, 11.664]);
    assert.deepEqual(
      times(4, { ...PHONE, viewport: { ...WHOLE_VIEW, time: { from: 0, to: 0.5 } } }),
      [0, 5.925],
    );
  }
});

test('the box between two points has their times, and the clip’s exact end from the plot’s edge on', () => {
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
  const drag = (part, x, y) => dragged(odd, part, { x, y }, PHONE);
  assert.deepEqual(drag('endSec', 2 * second, 9), { ...odd, endSec: 7 });
  assert.deepEqual(drag('lowHz', 9, octave), { ...odd, lowHz: 58 });
  assert.deepEqual(drag('whole', 2 * second, 6), { ...odd, startSec: 4, endSec: 7 });
  assert.deepEqual(drag('whole', 6, -2 * octave), { ...odd, lowHz: 461, highHz: 501 });
  assert.deepEqual(drag('whole', 900, 0), { ...odd, startSec: 9, endSec: 12 });
});

test('a grip follows from its first few points, with no jump', () => {
  const thin = box(2, 10, 245, 255);
  const from = middleOf(handlesOf(rectOfBox(thin, PHONE), PHONE.plot)[2]);
  let before = 0;
  for (let up = 0; up <= 40; up += 0.5) {
    const grab = grabAt(from, plus(from, [0, -up]), { id: 'a', box: thin }, PHONE);
    const { highHz } = grab ? dragged(thin, grab.part, { x: 0, y: -up }, PHONE) : thin;
    const risen = at(0, 255).y - at(0, highHz).y;
    assert.ok(risen - before < 0.8 && Math.abs(up - risen) <= 3.2, `${risen} after ${up}`);
    before = risen;
  }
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
    fc.property(anyAxes, corners, pair(1, 30), anyPart, pair(-500, 500), (axes, [a, b], zoom, ...drag) => {
      const before = fitBox(boxBetween(a, b, { ...PHONE, axes }), axes);
      const view = { ...PHONE, axes, viewport: zoomView(WHOLE_VIEW, PHONE.plot, zoom, a, a) };
      const after = dragged(before, ...drag, view);
      assert.deepEqual(boxFaults(after, axes), []);
      assert.ok(after.startSec >= 0 && after.lowHz >= 0);
    }),
    { seed: 1, numRuns: 5000 },
  );
});

test('a tap finds the nearest of close boxes, one inside another, a name and a handle, and else none', () => {
  const boxes = { hum: HUM, third: box(2, 10, 175, 185), large: LARGE, inner: box(4, 8, 1990, 2010) };
  const regions = Object.entries(boxes).map(([id, each]) => ({ id, box: each, name: { widths: [40] } }));
  const placed = layOutRegions(regions, 'large', PHONE);
  const found = (point) => [...new Set(SLIPS.map((slip) => regionAt(plus(point, slip), placed)))];
  assert.deepEqual(found(at(9, 120)), ['hum']);
  assert.deepEqual(found(at(9, 180)), ['third']);
  assert.deepEqual(found(at(7, 2000)), ['inner']);
  assert.deepEqual(found(at(7, 800)), ['large']);
  for (const { region, tag, handles } of placed)
    for (const part of [tag, ...handles]) assert.deepEqual(found(middleOf(part)), [region.id]);
  assert.deepEqual(found(at(9, 70)), [null]);
});

test('a tap is a second one only soon after the first, and in its place', () => {
  const first = { x: 100, y: 100, atMs: 0 };
  assert.ok(isSecondTap(first, { x: 106, y: 94, atMs: 300 }));
  assert.ok(!isSecondTap(first, { x: 240, y: 100, atMs: 300 }));
  assert.ok(!isSecondTap(first, { x: 100, y: 100, atMs: 700 }));
  assert.ok(!isSecondTap(null, first));
});
