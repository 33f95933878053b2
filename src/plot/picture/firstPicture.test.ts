import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '@/src/audio/pace';
import { distance } from '@/src/audio/testing/signals';
import { hiss, mix, pictureOf, tone, voice } from '@/src/audio/testing/sounds';
import { WHOLE_VIEW } from '../axes';
import { firstPicture } from './firstPicture';
import { rasterize } from './raster';
import { projectionOf } from '../testing/strokes';

const [RATE, SECONDS] = [16000, 3];
const SILENCE = new Float32Array(RATE * SECONDS);
/** A quiet voice in a rumbling room, which like a real recording fills a small part of the 110 dB. */
const TAKE = mix(voice(RATE, SECONDS, 1), hiss(RATE, SECONDS, 2, 0.01, 0.9)).map((sample) => sample / 10);

const fitted = (...channels) => firstPicture({ sampleRate: RATE, channels }, 0, unbrokenPace());
const shadesOf = async (...channels) => (await fitted(...channels)).range.shades;
const shadeAt = (shades, db) => shades[Math.round(255 * (1 + db / 110))];

/** The luma of the whole log view at these percentiles. */
async function lumas(picture, ...percents) {
  const { axes, plot } = projectionOf(RATE, SECONDS);
  const { pixels } = await rasterize(picture, axes, WHOLE_VIEW, plot, unbrokenPace());
  const luma = (_, i) => 0.299 * pixels[4 * i] + 0.587 * pixels[4 * i + 1] + 0.114 * pixels[4 * i + 2];
  const rising = Float32Array.from({ length: pixels.length / 4 }, luma).sort();
  return percents.map((percent) => rising[Math.floor((rising.length * percent) / 100)]);
}

test('a recording spans 145 of 255 in luma, where even steps of colour give it far less', async () => {
  const [dark, light] = await lumas(await fitted(TAKE), 10, 99);
  const [evenDark, evenLight] = await lumas(await pictureOf(TAKE, RATE), 10, 99);
  assert.ok(light - dark >= 145, `${light - dark}`);
  assert.ok(evenLight - evenDark < 100);
});

test('the curve is not moved by one click, wherever it falls, or by digital silence', async () => {
  const plain = await shadesOf(TAKE);
  for (let at = RATE; at < 1.2 * RATE; at += 400) {
    const clicked = TAKE.slice().fill(1, at, at + 4);
    assert.ok(distance(await shadesOf(clicked), plain) <= 12, `${at}`);
  }
  assert.ok(distance(await shadesOf(Float32Array.from([...TAKE, ...SILENCE])), plain) <= 12);
});

test('a silent or much quieter channel does not set the curve, on either side', async () => {
  const plain = await shadesOf(TAKE);
  for (const other of [SILENCE, hiss(RATE, SECONDS, 3, 0.0001), TAKE.map((sample) => sample / 10)]) {
    assert.deepEqual(await shadesOf(TAKE, other), plain);
    assert.deepEqual(await shadesOf(other, TAKE), plain);
  }
});

test('a bare tone is bright and its skirts dark, and bare noise is not stretched to the top', async () => {
  const shades = await shadesOf(tone(RATE, SECONDS, 2003, 0.9));
  assert.ok(shadeAt(shades, -2) > 250 && shadeAt(shades, -90) < 55);
  const [dark, light] = await lumas(await fitted(hiss(RATE, SECONDS, 1, 0.3)), 10, 99);
  assert.ok(dark > 20 && light < 170, `${dark} to ${light}`);
});

test('one short squeak in a quiet room shows a cut of 40 dB', async () => {
  const squeak = tone(RATE, SECONDS, 3000, (at) => (at > 1 && at < 1.1 ? Math.sin(10 * Math.PI * at) : 0));
  const shades = await shadesOf(mix(hiss(RATE, SECONDS, 1, 0.002), squeak));
  assert.ok(shadeAt(shades, 0) - shadeAt(shades, -40) > 40);
});

test('at any length, rate and level, louder is never darker, and only silence is black', () =>
  fc.assert(
    fc.asyncProperty(
      fc.constantFrom(8000, 12001, 44100, 96000),
      fc.constantFrom(0.001, 0.2, 0.4, 0.6, 2),
      fc.array(fc.tuple(fc.nat(140), fc.nat(140)), { minLength: 1, maxLength: 2 }),
      async (sampleRate, seconds, levels) => {
        const channels = levels.map(([hissDb, toneDb]) =>
          mix(
            hiss(sampleRate, seconds, 1, 10 ** (-hissDb / 20)),
            tone(sampleRate, seconds, 700, 10 ** (-toneDb / 20)),
          ),
        );
        const { shades } = (await firstPicture({ sampleRate, channels }, 0, unbrokenPace())).range;
        assert.deepEqual([shades.length, shades[0], shades[255]], [256, 0, 255]);
        assert.ok(shades.slice(1).every((shade, i) => shade >= Math.max(10, shades[i])));
      },
    ),
    { seed: 1, numRuns: 80 },
  ));
