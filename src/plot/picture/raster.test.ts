import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '@/src/audio/pace';
import { columnOf } from '@/src/audio/spectrogram/grid';
import { hiss, mix, pictureOf, tone } from '@/src/audio/testing/sounds';
import { WHOLE_VIEW, xOfSeconds, yOfHz } from '../axes';
import { rasterizeForExport } from './exportView';
import { decibelsAt, LEVEL_COLORS, rasterize, sketch } from './raster';

const PHONE = { width: 320, height: 380 };
const axesOf = (sampleRate, durationSec, scale = 'log') => ({
  durationSec,
  nyquistHz: sampleRate / 2,
  scale,
});
const paint = (picture, axes, size, viewport = WHOLE_VIEW) =>
  rasterize(picture, axes, viewport, size, unbrokenPace());

function levelAt({ pixels, width }, x, y) {
  const [red, green, blue, alpha] = pixels.subarray(4 * (Math.floor(y) * width + Math.floor(x)));
  assert.equal(alpha, 255);
  return LEVEL_COLORS.indexOf(`#${Buffer.of(red, green, blue).toString('hex')}`);
}

/** The level half way through the raster's time. */
function levelAtHz(raster, axes, hz) {
  const projection = { axes, viewport: raster.viewport, plot: { x: 0, y: 0, ...raster } };
  return levelAt(raster, raster.width / 2, yOfHz(hz, projection));
}

test('one loud cell keeps its full colour, in its place, however far the spectrogram is shrunk', async () => {
  const picture = await pictureOf(new Float32Array(1200 * 512), 48000);
  const loudest = Buffer.from(`${LEVEL_COLORS[255].slice(1)}ff`, 'hex');
  await fc.assert(
    fc.asyncProperty(
      fc.nat(1199),
      fc.constantFrom('log', 'linear'),
      fc.integer({ min: 26, max: 1024 }),
      fc.record({ width: fc.integer({ min: 20, max: 200 }), height: fc.integer({ min: 20, max: 200 }) }),
      async (column, scale, bin, size) => {
        picture.full.levels.fill(0);
        columnOf(picture.full, column)[bin] = 255;
        const raster = await paint(picture, axesOf(48000, 12.8, scale), size);

        const pixel = Buffer.from(raster.pixels).lastIndexOf(loudest) / 4;
        const hz = (24000 * bin) / 1024;
        const up = scale === 'log' ? Math.log(hz / 20) / Math.log(1200) : hz / 24000;
        assert.ok(pixel >= 0);
        assert.ok(Math.abs((pixel % size.width) + 0.5 - (size.width * column) / 1200) <= 0.51);
        assert.ok(Math.abs(Math.floor(pixel / size.width) + 0.5 - size.height * (1 - up)) <= 0.51);
      },
    ),
    { seed: 1, numRuns: 60 },
  );
});

test('a high line is two pixels thick', async () => {
  const picture = await pictureOf(mix(tone(48000, 0.5, 9000, 0.5), hiss(48000, 0.5, 1, 0.1)), 48000);
  const raster = await paint(picture, axesOf(48000, 0.5), PHONE);
  const column = Array.from({ length: raster.height }, (_, y) => levelAt(raster, raster.width / 2, y));
  assert.equal(column.filter((level) => level > 230).length, 2);
});

test('hum at 50, 100, 150 and 200 Hz is four lines at every rate, on a phone and in the export', async () => {
  for (const rate of [8000, 11025, 12001, 16000, 22050, 32000, 44100, 48000, 88200, 96000]) {
    const picture = await pictureOf(mix(...[50, 100, 150, 200].map((hz) => tone(rate, 1, hz, 0.2))), rate);
    const axes = axesOf(rate, 1);
    const exported = await rasterizeForExport(picture, axes, unbrokenPace());
    for (const raster of [await paint(picture, axes, PHONE), exported]) {
      const dbAt = (hz) => (levelAtHz(raster, axes, hz) / 255 - 1) * 110;
      for (const hz of [50, 100, 150, 200]) assert.ok(Math.abs(dbAt(hz) + 14) < 3, `${hz} Hz at ${rate}`);
      for (const hz of [25, 75, 125, 175, 225]) assert.ok(dbAt(hz) < -44, `${hz} Hz at ${rate}`);
    }
  }
});

test('a tone keeps its level through the blend of the two windows, and the readout gives it', async () => {
  const axes = axesOf(48000, 1);
  const projection = { axes, viewport: WHOLE_VIEW, plot: { x: 40, y: 24, ...PHONE } };
  for (const hz of [60, 280, 330, 450, 590, 605, 900, 5000, 16000]) {
    const beep = tone(48000, 1, hz, (seconds) => (seconds > 0.5 ? 0.001 : 0));
    const picture = await pictureOf(beep, 48000, -45);
    const read = (seconds, at) =>
      decibelsAt(picture, { x: xOfSeconds(seconds, projection), y: yOfHz(at, projection) }, projection);
    assert.ok(Math.abs(read(0.75, hz) + 60) < 3, `${hz} Hz reads ${read(0.75, hz)}`);
    assert.ok(read(0.75, hz / 2) < -100, `${hz} Hz`);
    assert.equal(read(0.25, hz), -155);
  }
});

test('a recording is painted the same at any level', async () => {
  const sound = mix(tone(48000, 0.5, 2000, 0.5), hiss(48000, 0.5, 1, 0.01));
  const [loud, ...others] = await Promise.all(
    [0, -45, 20].map(async (db) => {
      const scaled = sound.map((sample) => sample * 10 ** (db / 20));
      return paint(await pictureOf(scaled, 48000, db - 6), axesOf(48000, 0.5), { width: 20, height: 60 });
    }),
  );
  assert.ok(new Set(loud.pixels).size > 100);
  for (const other of others) assert.deepEqual(other.pixels, loud.pixels);
});

test('every pixel of any view is painted, down to a view between two bins and a clip of one sample', async () => {
  const span = fc
    .tuple(fc.nat(100), fc.constantFrom(1, 0.3, 0.01, 0.0002))
    .map(([at, size]) => ({ from: (at / 100) * (1 - size), to: (at / 100) * (1 - size) + size }));
  await fc.assert(
    fc.asyncProperty(
      fc.constantFrom(8000, 44100, 96000),
      fc.constantFrom(1, 700, 9000),
      fc.constantFrom('log', 'linear'),
      fc.record({ time: span, frequency: span }),
      async (rate, frames, scale, viewport) => {
        const picture = await pictureOf(new Float32Array(frames), rate);
        for (const grid of [picture.full, picture.low]) grid.levels.fill(200);
        const axes = axesOf(rate, frames / rate, scale);
        const rasters = [await paint(picture, axes, { width: 9, height: 50 }, viewport)];
        for (const raster of [...rasters, sketch(picture, axes, viewport)]) {
          assert.equal(new Set(new Uint32Array(raster.pixels.buffer)).size, 1);
          assert.equal(levelAt(raster, 0, 0), 200);
        }
      },
    ),
    { seed: 1, numRuns: 100 },
  );
});

test('a zoomed view shades evenly between bins, and puts a line where it belongs', async () => {
  const picture = await pictureOf(tone(48000, 0.5, 3000, 0.5), 48000);
  const axes = axesOf(48000, 0.5, 'linear');
  const frequency = { from: 2990 / 24000, to: 3015 / 24000 };
  const raster = await paint(picture, axes, PHONE, { ...WHOLE_VIEW, frequency });
  // Hann puts half of a tone, 6 dB or 14 levels less, in the next bin.
  for (const hz of [2990.1, 2995, 3000, 3007, 3014.9]) {
    assert.ok(Math.abs(levelAtHz(raster, axes, hz) - (241 - (14 * Math.abs(hz - 3000)) / 23.44)) <= 1);
  }
});
