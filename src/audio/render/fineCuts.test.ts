import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { measurePeak } from '../dsp/peaks';
import { unbrokenPace } from '../pace';
import { changeBy, forAll, rates, tones } from '../testing/levels';
import { cut, distance, noise, render } from '../testing/signals';
import { isFine, trueReach } from './regionGain';

/** A 10 Hz box, and a tone within 2 Hz of its centre. */
const hums = fc
  .record({
    rate: rates,
    centre: fc.oneof(fc.constantFrom(40, 50, 60, 990), fc.integer({ min: 40, max: 990 })),
    tenthsOff: fc.oneof(fc.constantFrom(-20, 20), fc.integer({ min: -20, max: 20 })),
    phase: fc.integer({ min: 0, max: 6 }),
    count: fc.constantFrom(1, 2),
  })
  .map((hum) => ({ ...hum, hz: hum.centre + hum.tenthsOff / 10 }));

const boxOn = ({ centre }, startSec, endSec, db = -40) => cut(startSec, endSec, centre - 5, centre + 5, db);

test('a region is fine if it is low and long, however tall it is', () => {
  assert.ok(isFine(cut(0, 2, 990, 1000), 8000));
  assert.ok(!isFine(cut(0, 2, 991, 1001), 48000));
  assert.ok(isFine(cut(0, 2, 0, 1000), 48000));
  assert.ok(isFine(cut(0, 0.22, 55, 65), 48000) && !isFine(cut(0, 0.21, 55, 65), 48000));
});

test('a steady tone falls by the asked depth', () =>
  forAll([hums, fc.integer({ min: 2000, max: 2400 })], async (hum, ms) => {
    const [seconds, channels] = [ms / 1000, tones(hum, ms / 1000)];
    const usual = await changeBy(hum.rate, channels, [boxOn(hum, 0, seconds)]);
    usual(0.5, seconds - 0.5, -41.2, -38.8);
    usual(0, seconds, -41.2, -38.8);
    (await changeBy(hum.rate, channels, [boxOn(hum, 0, seconds, -60)]))(0.5, seconds - 0.5, -61, -48);
  }));

test('a tone 10 Hz beyond either ramp is left alone', () =>
  forAll([hums], async (hum) => {
    const box = boxOn(hum, 0, 2, -60);
    const { lowHz, highHz } = trueReach(box, hum.rate);
    for (const hz of [lowHz - 10, highHz + 10]) {
      (await changeBy(hum.rate, tones({ ...hum, hz }, 2), [box]))(0, 2, -0.1, 0.1);
    }
  }));

test('a tone that the decimation would fold into the box leaves no trace there', () =>
  forAll([rates, fc.constantFrom(60, 500, 990)], async (rate, centre) => {
    // A sweep through every frequency above the box meets each one that folds.
    const [from, rise] = [1300 / rate, (0.5 - 1300 / rate) / (2 * rate)];
    const sweep = new Float32Array(2 * rate).map(
      (_, i) =>
        Math.sin((Math.PI * i) / (2 * rate)) ** 2 * Math.sin(2 * Math.PI * (from + (rise * i) / 2) * i),
    );
    const { peakDbfs } = await render(rate, [sweep], [boxOn({ centre }, 0, 2, -60)]);
    assert.ok(peakDbfs.removed < -70, `${peakDbfs.removed} dB`);
  }));

test('a 1 s burst loses 17 dB or more of its whole energy', () =>
  forAll([hums], async (hum) => {
    (await changeBy(hum.rate, tones(hum, 2, 0.5, 1.5), [boxOn(hum, 0.4, 1.6)]))(0, 2, -Infinity, -17);
  }));

test('overlapping regions multiply, and neither brings the tone back beside the other', () =>
  forAll([hums], async (hum) => {
    const others = [
      boxOn(hum, 0.5, 2.5, -20),
      cut(0.5, 2.5, Math.max(0, hum.centre - 150), hum.centre + 150, -20),
      cut(0.5, 2.5, hum.centre - 6, 2000, -20),
    ];
    for (const other of others) {
      const change = await changeBy(hum.rate, tones(hum, 3), [boxOn(hum, 0, 3, -20), other]);
      change(0.8, 2.2, -41.2, -38.8);
      change(0, 0.5, -23, -19);
      change(2.5, 3, -23, -19);
    }
  }));

test('several hums, and two boxes on one of them, are all gone at the ends of the clip', () =>
  forAll([rates], async (rate) => {
    const parts = [50, 100, 150].map((hz) => tones({ rate, hz, phase: hz, count: 1 }, 2)[0]);
    const source = parts[0].map((x, i) => x + parts[1][i] + parts[2][i]);
    const cuts = [50, 51, 100, 150].map((centre) => boxOn({ centre }, 0, 2));
    const change = await changeBy(rate, [source], cuts);
    change(0, 0.1, -Infinity, -30);
    change(1.9, 2, -Infinity, -30);
  }));

test('the time ramps lie outside the box, where they do for any region', async () => {
  const [source] = tones({ rate: 48000, hz: 500, phase: 1, count: 1 }, 3);
  const { processed } = await render(48000, [source], [cut(0.5, 2.5, 495, 505, -20)]);
  const weight = (t) => Math.cos((Math.PI / 2) * Math.min(1, Math.max(0, 0.5 - t, t - 2.5) / 0.01)) ** 2;
  const expected = source.map((x, i) => x * (1 - 0.9 * weight(i / 48000)));
  assert.ok(distance(processed.channels[0], expected) < 0.01);
});

test('any eight regions change only what is near them, in any order, and keep a silent channel silent', () => {
  const share = fc.integer({ min: -20, max: 120 }).map((n) => Math.min(1, Math.max(0, n / 100)));
  const box = fc.tuple(
    share,
    share,
    share,
    fc.constantFrom(10, 10, 14, 300),
    fc.integer({ min: -60, max: -6 }),
  );
  const boxes = fc.array(box, { minLength: 1, maxLength: 8, size: 'max' });
  return forAll([rates, boxes], async (rate, shares) => {
    const cuts = shares.map(([start, more, low, width, db]) =>
      cut(1.6 * start, Math.min(3, 1.6 * start + 1.4 + more), 986 * low, 986 * low + width, db),
    );
    const channels = [noise(3 * rate, rate), new Float32Array(3 * rate)];
    const { processed, removed, changed, peakDbfs } = await render(rate, channels, cuts);
    const [source, kept, gone] = [channels[0], processed.channels[0], removed.channels[0]];
    assert.ok(source.every((x, i) => gone[i] === Math.fround(x - kept[i])));
    assert.ok(gone.every((x, i) => x === 0 || changed.some(({ from, to }) => i >= from && i < to)));
    assert.ok(distance(processed.channels[1], channels[1]) < 1e-9);
    assert.equal(peakDbfs.processed, await measurePeak(processed, unbrokenPace()));
    assert.equal(peakDbfs.removed, await measurePeak(removed, unbrokenPace()));
    assert.ok(
      distance((await render(rate, channels, cuts.toReversed())).processed.channels[0], kept) <= 1e-6,
    );

    const fine = cuts.filter((each) => isFine(each, rate));
    const isNear = (t) => fine.some(({ startSec, endSec }) => t > startSec - 0.02 && t < endSec + 0.02);
    const alone = (await render(rate, [source], fine)).processed.channels[0];
    assert.ok(source.every((x, i) => x === alone[i] || isNear(i / rate)));
  });
});

test('a clip of a few frames, and a box at 0 Hz, stay finite and no louder', () =>
  forAll(
    [rates, fc.integer({ min: 1, max: 300 }), fc.constantFrom(0, 3, 55, 990)],
    async (rate, length, lowHz) => {
      const channels = [noise(length, rate), new Float32Array(length).fill(1)];
      const { peakDbfs } = await render(rate, channels, [cut(0, 2, lowHz, lowHz + 10)]);
      assert.ok(peakDbfs.processed < 6 && peakDbfs.removed < 6, JSON.stringify(peakDbfs));
    },
    40,
  ));

test('a box at 0 Hz takes a steady offset, up to the ends of the clip', async () => {
  const change = await changeBy(44100, [new Float32Array(88200).fill(0.3)], [cut(0, 2, 0, 10)]);
  change(0, 2, -41.2, -38.8);
});
