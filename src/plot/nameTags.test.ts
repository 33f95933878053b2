import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { fitBox } from '@/src/project/regions';
import { regionAt } from './aiming/aim';
import { boxBetween, middleOf, plotRect, WHOLE_VIEW } from './axes';
import { EXPORT_SIZE } from './picture/exportView';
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
const isWhole = ({ tag }) => tag.form === 0;

test('a lone region has its whole name beside it, off its sound, with handles or without', () => {
  for (const box of [hum(2000), { startSec: 5, endSec: 5.1, lowHz: 3000, highHz: 3100 }, hum(23990)])
    for (const tapped of [null, '0']) {
      const [placed] = layOutRegions(named([box], WIDTHS.long), tapped, PHONES[2]);
      assert.ok(isWhole(placed));
      assert.equal(sharedArea(placed.tag, placed.rect), 0);
    }
});

test('each of eight hum boxes has its name nearest to its own line, and most of every line still shows', () => {
  for (const view of [...PHONES, EXPORT])
    for (const boxes of [harmonics(50), harmonics(60), harmonics(50).reverse()])
      for (const width of Object.values(WIDTHS)) {
        const placed = layOutRegions(named(boxes, width), null, view);
        for (const { region, rect, tag } of placed) {
          const off = (other) => Math.abs(middleOf(other).y - middleOf(tag).y);
          assert.ok(placed.every((other) => other.rect === rect || off(other.rect) > off(rect)));
          assert.equal(regionAt(middleOf(tag), placed), region.id);
          const line = { ...rect, y: middleOf(rect).y - 0.5, height: 1 };
          const hidden = placed.reduce((sum, other) => sum + sharedArea(line, other.tag), 0);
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
      numbered.map(({ region }) => region.number),
      [2, 3, 4, 5, 6, 7, 8],
    );
  }
});

const beeps = (pitchSec, lowHz, highHz) =>
  [0, 1, 2, 3, 4, 5].map((i) => ({
    startSec: 5 + i * pitchSec,
    endSec: 5 + (i + 0.8) * pitchSec,
    lowHz,
    highHz,
  }));

test('six small boxes side by side each have their number or name at their own box, and on no other', () => {
  for (const view of [...PHONES, EXPORT])
    for (const pitchSec of [0.05, 0.08, 0.1, 0.12, 0.15, 0.2, 0.3, 0.5, 0.8])
      for (const highHz of [2010, 2400, 2600, 4000])
        for (const boxes of [beeps(pitchSec, 2000, highHz), beeps(pitchSec, 2000, highHz).reverse()]) {
          const placed = layOutRegions(named(boxes, WIDTHS.short), null, view);
          for (const {
            region: { number },
            rect,
            tag,
          } of placed) {
            const where = `${number} at ${pitchSec} s up to ${highHz} Hz on ${view.plot.width}`;
            const others = placed.map((other) => other.rect).filter((other) => other !== rect);
            const off = (box) => Math.abs(middleOf(box).x - middleOf(tag).x);
            for (const other of others) {
              // A whole name above or below the row would span several boxes.
              const reach = tag.form === 0 ? { ...tag, y: 0, height: 1000 } : tag;
              assert.equal(sharedArea(reach, other), 0, where);
              assert.ok(off(other) > off(rect), where);
            }
          }
        }
});

test('the numbers of tall, thin boxes side by side are each centred on their own', () => {
  for (const { rect, tag } of layOutRegions(named(beeps(0.1, 0, 24000), WIDTHS.short), null, EXPORT).slice(
    1,
    -1,
  ))
    assert.ok(Math.abs(middleOf(tag).x - middleOf(rect).x) < 1e-6);
});

test('a name does not stand between its own box and another just beyond', () => {
  const at = (y) => boxBetween({ x: 200, y }, { x: 300, y: y + 10 }, EXPORT);
  // The gap of 30 points has room for a name, which would then be nearly as close to the upper box.
  const [lower] = layOutRegions(named([at(200), at(160)], WIDTHS.short), null, EXPORT);
  assert.ok(lower.tag.y >= lower.rect.y + lower.rect.height);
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
        const marks = placed.flatMap(({ tag, handles }) => [tag, ...handles]);
        assert.equal(placed.length, 8);
        for (const { tag, rect } of placed) {
          assert.ok(marks.every((mark) => mark === tag || sharedArea(mark, tag) === 0));
          assert.ok(sharedArea(tag, view.plot) > tag.width * tag.height - 1e-6);
          assert.ok(distanceOutside(rect, middleOf(tag)) < tag.width / 2 + 95);
        }
      },
    ),
    { seed: 1, numRuns: 1000 },
  );
});
