import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { fitBox } from '@/src/project/regions';
import { regionAt } from './aim';
import { boxBetween, middleOf, plotRect, WHOLE_VIEW } from './axes';
import { EXPORT_SIZE } from './exportView';
import { distanceOutside, sharedArea } from './rects';
import { layOutRegions } from './regionLayout';

const AXES = { durationSec: 12, nyquistHz: 24000, scale: 'log' };
const on = (size) => ({ axes: AXES, viewport: WHOLE_VIEW, plot: plotRect(size) });
const PHONES = [
  on({ width: 393, height: 404 }),
  on({ width: 375, height: 314 }),
  on({ width: 320, height: 224 }),
];
const EXPORT = on(EXPORT_SIZE);
/** Of "Region 1" and "Mains hum harmonic 150 Hz". */
const WIDTHS = { short: 39, long: 131 };

const named = (boxes, width) =>
  boxes.map((box, i) => ({ id: `${i}`, number: i + 1, box, name: { widths: [width] } }));
const hum = (hz) => ({ startSec: 0, endSec: 12, lowHz: hz - 5, highHz: hz + 5 });
const harmonics = (hz) => [1, 2, 3, 4, 5, 6, 7, 8].map((times) => hum(times * hz));
const isWhole = ({ band }) => band.form === 0;

test('a lone region has its whole name beside it, off its sound, with handles or without', () => {
  for (const box of [hum(2000), { startSec: 5, endSec: 5.1, lowHz: 3000, highHz: 3100 }, hum(23990)])
    for (const tapped of [null, '0']) {
      const [placed] = layOutRegions(named([box], WIDTHS.long), tapped, PHONES[2]);
      assert.ok(isWhole(placed));
      assert.equal(sharedArea(placed.band, placed.rect), 0);
    }
});

test('each of eight hum boxes has its name nearest to its own line, and most of every line still shows', () => {
  for (const view of [...PHONES, EXPORT])
    for (const boxes of [harmonics(50), harmonics(60), harmonics(50).reverse()])
      for (const width of Object.values(WIDTHS)) {
        const placed = layOutRegions(named(boxes, width), null, view);
        for (const { region, rect, band } of placed) {
          const off = (other) => Math.abs(middleOf(other).y - middleOf(band).y);
          assert.ok(placed.every((other) => other.rect === rect || off(other.rect) > off(rect)));
          assert.equal(regionAt(middleOf(band), placed), region.id);
          const line = { ...rect, y: middleOf(rect).y - 0.5, height: 1 };
          const hidden = placed.reduce((sum, other) => sum + sharedArea(line, other.band), 0);
          assert.ok(hidden < 0.4 * line.width, `${hidden} of ${line.width}`);
        }
      }
});

test('eight long names are whole in an exported image, and shrink to their numbers on a small phone', () => {
  for (const hz of [50, 60]) {
    const regions = named(harmonics(hz), WIDTHS.long);
    assert.ok(layOutRegions(regions, null, EXPORT).every(isWhole));
    const numbered = layOutRegions(regions, null, PHONES[2]).filter((placed) => !isWhole(placed));
    assert.deepEqual(
      numbered.map(({ number }) => number),
      [2, 3, 4, 5, 6, 7],
    );
  }
});

test('names never cover each other or a handle, and stay on the plot near their boxes', () => {
  const number = (max) => fc.integer({ min: 0, max });
  // Half of the layouts heap small boxes into a corner.
  const boxesWithin = (reach) => {
    const point = fc.record({ x: number(reach), y: number(reach) });
    return fc.array(fc.tuple(point, point), { minLength: 8, maxLength: 8 });
  };
  fc.assert(
    fc.property(
      fc.constantFrom(...PHONES, EXPORT),
      fc.oneof(boxesWithin(60), boxesWithin(450)),
      number(400),
      number(9),
      (view, corners, width, tapped) => {
        const boxes = corners.map(([a, b]) => fitBox(boxBetween(a, b, view), AXES));
        const placed = layOutRegions(named(boxes, width), `${tapped}`, view);
        const marks = placed.flatMap(({ band, handles }) => [band, ...handles]);
        assert.equal(placed.length, 8);
        for (const { band, rect } of placed) {
          assert.ok(marks.every((mark) => mark === band || sharedArea(mark, band) === 0));
          assert.ok(sharedArea(band, view.plot) > band.width * band.height - 1e-6);
          assert.ok(distanceOutside(rect, middleOf(band)) < band.width / 2 + 95);
        }
      },
    ),
    { seed: 1, numRuns: 1000 },
  );
});
