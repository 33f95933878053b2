import assert from 'node:assert/strict';
import { before, describe, test } from 'node:test';

import { unbrokenPace } from '@/src/audio/pace';
import { seededRandom } from '@/src/audio/random';
import { trueReach } from '@/src/audio/render/regionGain';
import { synthesizeStudy } from '@/src/audio/study';
import { cut } from '@/src/audio/testing/signals';
import {
  chirps,
  hiss,
  mix,
  noiseBand,
  peaWhistle,
  pictureOf,
  strings,
  tone,
  voice,
} from '@/src/audio/testing/sounds';
import { WHOLE_VIEW, yOfHz } from '../axes';
import { amplitudeOver, depthReached, dragAt, fit, outcome, PLOTS, projectionOf } from '../testing/strokes';

const RATES = [48000, 44100, 16000, 22050, 8000, 48000, 96000];
const SMALLEST_PLOT = { x: 0, y: 0, width: 248, height: 160 };
const PHONE = projectionOf(48000, 2);

function dice(seed) {
  const random = seededRandom(seed * 7919);
  return (least, most) => least + (most - least) * random();
}

/** Two seconds at 48 kHz, over hiss whose bins lie at about −85 dB. */
const overHiss = (...sounds) => pictureOf(mix(hiss(48000, 2, 1, 0.002), ...sounds), 48000);
const strokeAt = (picture, hz, miss, projection = PHONE) =>
  fit(picture, dragAt(projection, 0.2, 1.8, hz, [miss, miss]), projection);
const span = ({ lowHz, highHz }) => [lowHz, highHz];
const holds = ({ lowHz, highHz }, ...hertz) => hertz.every((hz) => lowHz < hz && hz < highHz);

function reachHz(box) {
  const { lowHz, highHz } = trueReach(box, 48000);
  return highHz - lowHz;
}

/** The share of strokes along a whole 48 kHz clip, each end up to 3 points off, that give their line's box. */
async function shareLanded(picture, seconds, lines, plot) {
  const [between, projection] = [dice(3), { ...projectionOf(48000, seconds), plot }];
  let landed = 0;
  for (const hz of lines) {
    for (let stroke = 0; stroke < 20; stroke++) {
      const drawn = dragAt(projection, 0, seconds, hz, [between(-3, 3), between(-3, 3)]);
      const box = await fit(picture, drawn, projection);
      const least = { ...drawn, lowHz: hz - 5, highHz: hz + 5 };
      if (box && holds(box, hz) && reachHz(box) <= 1.51 * reachHz(least)) landed++;
    }
  }
  return landed / (20 * lines.length);
}

test('of 200 strokes up to 4 points off a tone 10 dB over speech or noise, 190 render within 1.5 dB', async (t) => {
  const between = dice(1);
  let fitted = 0;
  for (let i = 0; i < 200; i++) {
    const rate = RATES[i % RATES.length];
    const seconds = between(1.2, 1.8);
    const hz = 50 * (Math.min(16000, 0.45 * rate) / 50) ** between(0, 1);
    const ground = i % 2 ? voice(rate, seconds, i) : hiss(rate, seconds, i, 0.02, i % 4 ? 0.98 : 0);
    const projection = projectionOf(rate, seconds);
    const drawn = dragAt(projection, 0.1, seconds - 0.1, hz, [between(-4, 4), between(-4, 4)]);
    const sine = tone(rate, seconds, hz, amplitudeOver(await pictureOf(ground, rate), drawn, hz, 10));

    const box = await fit(await pictureOf(mix(ground, sine), rate), drawn, projection);
    assert.deepEqual([box.startSec, box.endSec], [drawn.startSec, drawn.endSec]);
    if (Math.abs((await depthReached(sine, rate, box)) + 40) <= 1.5) fitted++;
  }
  t.diagnostic(`${fitted} of 200`);
  assert.ok(fitted >= 190, `${fitted}`);
});

test('a stroke over noise alone, or silence, finds no line and leaves no box', async () => {
  const between = dice(2);
  for (const [i, rate] of RATES.entries()) {
    const sounds = [hiss(rate, 3, i, 0.1), hiss(rate, 3, i, 0.1, 0.98), new Float32Array(3 * rate)];
    for (const sound of sounds) {
      const picture = await pictureOf(sound, rate);
      for (let stroke = 0; stroke < 20; stroke++) {
        const projection = projectionOf(rate, 3, stroke % 4 ? 'log' : 'linear');
        const [startSec, hz] = [between(0, 2), 20 * (rate / 40) ** between(0, 1)];
        const endSec = Math.min(3, startSec + 0.02 * 150 ** between(0, 1));
        const drawn = dragAt(projection, startSec, endSec, hz, [between(-4, 4), between(-4, 4)]);
        assert.deepEqual(
          await outcome(picture, drawn, projection),
          { kind: 'noLine', box: null },
          `${rate} Hz`,
        );
      }
    }
  }
});

test('a steady tone gets 10 Hz about its centre', async () => {
  for (const hz of [31, 50, 61.4, 333.3, 597, 612, 807.5, 990]) {
    const box = await strokeAt(await overHiss(tone(48000, 2, hz, 0.001)), hz, 4);
    assert.equal(box.highHz - box.lowHz, 10, `${hz} Hz`);
    assert.ok(Math.abs(box.lowHz + 5 - hz) <= 1, `${hz} Hz`);
  }
  for (const hz of [1003, 2000, 15734, 23000]) {
    const box = await strokeAt(await overHiss(tone(48000, 2, hz, 0.001)), hz, -4);
    assert.equal(box.highHz - box.lowHz, 10, `${hz} Hz`);
    assert.ok(Math.abs((box.lowHz + box.highHz) / 2 - hz) <= 3, `${hz} Hz`);
  }
});

test('each harmonic of a hum is its own line, though its neighbours are 20 dB louder', async () => {
  const harmonics = [60, 120, 180, 240, 300];
  for (const aim of harmonics) {
    const picture = await overHiss(...harmonics.map((hz) => tone(48000, 2, hz, hz === aim ? 0.003 : 0.03)));
    for (const miss of [-4, 4])
      assert.deepEqual(span(await strokeAt(picture, aim, miss)), [aim - 5, aim + 5]);
  }
});

test('harmonics 6 points apart are told apart, though every other one is 25 dB louder', async () => {
  const harmonics = [250, 300, 350];
  const small = { ...PHONE, plot: PLOTS[1] };
  assert.equal(Math.round((yOfHz(250, small) - yOfHz(350, small)) / 2), 6);
  const picture = await overHiss(...harmonics.map((hz) => tone(48000, 2, hz, hz === 300 ? 0.0002 : 0.0036)));
  assert.equal(await shareLanded(picture, 2, harmonics, small.plot), 1);
  for (const miss of [-2, 2]) assert.deepEqual(span(await strokeAt(picture, 300, miss, small)), [295, 305]);
});

test('a row of beeps is found among wavering notes that are as loud', async () => {
  const lines = [2048, 4096];
  const beeps = lines.map((hz) => tone(48000, 3, hz, (at) => (at % 0.7 < 0.25 ? 0.02 : 0)));
  const shares = [];
  for (const seed of [1, 2, 3]) {
    const picture = await pictureOf(mix(strings(48000, 3, seed), ...beeps), 48000);
    for (const plot of PLOTS) shares.push(await shareLanded(picture, 3, lines, plot));
  }
  assert.ok(shares.reduce((a, b) => a + b) >= 0.9 * shares.length, `${shares}`);
});

test('a stroke between a steady line and a wavering one, a little nearer to that, takes the steady one', async () => {
  const squeal = tone(48000, 2, (at) => 3500 * (1 + 0.07 * Math.sin(8 * at)), 0.03);
  const picture = await overHiss(squeal, tone(48000, 2, 4096, 0.003));
  assert.deepEqual(span(await strokeAt(picture, 4096, -3)), [4091, 4101]);
  assert.ok(holds(await strokeAt(picture, 3500, 0), 3270, 3730));
});

test('a faint hum is found under speech, and a line that stops is not followed onto it', async () => {
  for (const seed of [1, 2, 3, 4]) {
    for (const amplitude of [0.0005, (at) => (at < 2.2 ? 0.01 : 0)]) {
      const picture = await pictureOf(mix(voice(48000, 3, seed), tone(48000, 3, 442, amplitude)), 48000);
      assert.ok((await shareLanded(picture, 3, [442], PLOTS[0])) >= 0.9, `seed ${seed}, ${amplitude}`);
    }
  }
});

test('a hum that a note beside it pulls about still gets 10 Hz', async () => {
  const note = tone(
    48000,
    2,
    (at) => (at < 1.7 ? 96 : 90),
    (at) => (at % 0.8 < 0.4 ? 0.012 : 0.004),
  );
  const box = await fit(
    await overHiss(tone(48000, 2, 100, 0.01), note),
    dragAt(PHONE, 0, 2, 100, [2, 2]),
    PHONE,
  );
  assert.ok(holds(box, 98, 102) && box.highHz - box.lowHz === 10, `${span(box)}`);
});

test('a stroke that crosses its line gets the same box as one that misses it, up to a slope of 1 in 15', async () => {
  const picture = await overHiss(tone(48000, 2, 250, 0.01));
  const across = (points) => outcome(picture, dragAt(PHONE, 0, 2, 250, [points, -points]), PHONE);
  for (const points of [1.5, 4, 10]) assert.deepEqual(span((await across(points)).box), [245, 255]);
  assert.equal((await across(11)).kind, 'box');
});

test('a long drag of 12 points or more with no line is kept as drawn, and says so', async () => {
  const drawn = dragAt(PHONE, 0, 2, 3000, [8, -8]);
  assert.deepEqual(await outcome(await overHiss(), drawn, PHONE), { kind: 'noLine', box: drawn });
});

describe('a stroke on a line that has a box', () => {
  let picture;
  before(async () => (picture = await overHiss(...[100, 300, 340].map((hz) => tone(48000, 2, hz, 0.01)))));
  const again = (aim, startSec, endSec, box) =>
    outcome(picture, dragAt(PHONE, startSec, endSec, aim, [2, 2]), PHONE, [{ ...box, id: 'first' }]);

  test('lengthens the box at either end, and keeps its Hz, though another line is close', async () => {
    const grown = (startSec, endSec) => ({
      kind: 'grown',
      id: 'first',
      hz: 300,
      box: { startSec, endSec, lowHz: 290, highHz: 312 },
    });
    assert.deepEqual(await again(300, 0.2, 1.8, cut(0.5, 1, 290, 312)), grown(0.2, 1.8));
    assert.deepEqual(await again(300, 1.05, 1.8, cut(0.5, 1, 290, 312)), grown(0.5, 1.8));
  });

  test('takes the plain tone beside it if the box covers the stroke, or all but a few points of it', async () => {
    for (const startSec of [0.3, 0.18]) {
      const { kind, hz } = await again(300, startSec, 1.5, cut(0.2, 1.8, 295, 305));
      assert.deepEqual([kind, hz], ['line', 340]);
    }
  });

  test('adds nothing if the box covers it and no other tone is within 5 points', async () => {
    const { kind, id } = await again(100, 0.3, 1.5, cut(0.2, 1.8, 95, 105));
    assert.deepEqual([kind, id], ['covered', 'first']);
    assert.equal((await again(100, 0.18, 1.5, cut(0.2, 1.8, 95, 105))).kind, 'grown');
  });

  test('gets its own box if that one is switched off, is at another time, or is round a whole area', async () => {
    const off = { ...cut(0, 2, 295, 305), enabled: false };
    for (const box of [off, cut(0, 0.5, 295, 305), cut(0, 2, 50, 4000)]) {
      const { kind, hz } = await again(300, 1, 2, box);
      assert.deepEqual([kind, hz], ['line', 300]);
    }
  });

  test('does not move onto a faint tone or a wavering note beside it', async () => {
    const squeal = tone(48000, 2, 3150, 0.05);
    const region = { ...cut(0, 2, 3145, 3155), id: 'first' };
    const note = tone(48000, 2, (at) => 3477 * (1 + 0.02 * Math.sin(30 * at)), 0.01);
    for (const beside of [tone(48000, 2, 3477, 0.00015), note]) {
      const both = await overHiss(squeal, beside);
      assert.ok(holds(await strokeAt(both, 3477, 0), 3477));
      assert.equal((await outcome(both, dragAt(PHONE, 0, 2, 3150, [1, 1]), PHONE, [region])).kind, 'covered');
    }
  });

  test('does not take a sliver in the middle of a whistle to cover it', async () => {
    const whistle = await overHiss(peaWhistle(48000, 2, 2700, 0.02));
    const on = (box) =>
      outcome(whistle, dragAt(PHONE, 0.2, 1.8, 2700, [2, 2]), PHONE, [{ ...cut(), ...box, id: 'first' }]);
    const { kind, box } = await on(cut(0, 2, 2715, 2725));
    assert.ok(kind === 'grown' && holds(box, 2570, 2830));
    assert.equal((await on(box)).kind, 'covered');
  });

  test('makes the box taller too, if the sound strays from it', async () => {
    const region = { ...cut(0, 1, 2990, 3000), id: 'first' };
    const glide = tone(48000, 2, (at) => 2750 + 250 * at, 0.02);
    const { kind, box } = await outcome(await overHiss(glide), dragAt(PHONE, 0, 2, 3000, [0, 0]), PHONE, [
      region,
    ]);
    assert.equal(kind, 'grown');
    assert.ok((await depthReached(glide, 48000, box)) < -30);
  });
});

for (const [name, sound] of Object.entries({ peaWhistle, chirps, noiseBand }))
  test(`9 strokes in 10 take 20 dB from ${name} over a voice, with a box under 0.7 octave tall`, async () => {
    const between = dice(4);
    const taken = [];
    for (const [seed, hz] of [1400, 2700, 4800, 9000].entries()) {
      const rate = RATES[seed % 2];
      const alone = sound(rate, 2, hz, 0.03);
      const picture = await pictureOf(mix(voice(rate, 2, seed), alone), rate);
      for (const plot of [...PLOTS, SMALLEST_PLOT]) {
        const projection = { ...projectionOf(rate, 2), plot };
        const box = await fit(
          picture,
          dragAt(projection, 0, 2, hz, [between(-3, 3), between(-3, 3)]),
          projection,
        );
        taken.push(
          !!box && box.highHz < 2 ** 0.7 * box.lowHz && (await depthReached(alone, rate, box)) <= -20,
        );
      }
    }
    assert.ok(taken.filter(Boolean).length >= 0.9 * taken.length, `${taken}`);
  });

test('a whistle is taken whole when zoomed in, and on the linear scale', async () => {
  const whistle = peaWhistle(48000, 2, 2700, 0.02);
  const picture = await overHiss(whistle);
  const zoomed = projectionOf(48000, 2, 'log', { ...WHOLE_VIEW, frequency: { from: 0.6, to: 0.8 } });
  for (const projection of [zoomed, projectionOf(48000, 2, 'linear')]) {
    assert.ok((await depthReached(whistle, 48000, await strokeAt(picture, 2700, 3, projection))) < -30);
  }
});

test('a faint tone right under the finger does not win over a bright band', async () => {
  const faint = tone(48000, 2, 3020, 0.00025);
  assert.ok(holds(await strokeAt(await overHiss(faint), 3020, 0), 3020));
  const picture = await overHiss(faint, peaWhistle(48000, 2, 2700, 0.01));
  assert.ok(holds(await strokeAt(picture, 3020, 0), 2600, 2800));
});

test('the pitch of a voice is not taken for a whistle’s band', async () => {
  for (let seed = 0; seed < 5; seed++) {
    const picture = await pictureOf(voice(48000, 2, seed), 48000);
    for (const hz of [100, 140, 200])
      assert.notEqual((await outcome(picture, dragAt(PHONE, 0, 2, hz, [0, 0]), PHONE)).kind, 'band');
  }
});

test('a tone that wavers or drifts gets a box that is tall enough, and little taller', async () => {
  for (const hz of [450, 3000, 9000]) {
    for (const swing of [(at) => Math.sin(20 * at), (at) => (at - 1) / 0.8]) {
      const squeal = tone(48000, 2, (at) => hz * (1 + 0.02 * swing(at)), 0.003);
      const box = await strokeAt(await overHiss(squeal), hz, 4);
      assert.ok((await depthReached(squeal, 48000, box)) <= -38.5, `${hz} Hz`);
      assert.ok(box.highHz - box.lowHz <= 0.04 * hz + 7 * 23.4, `${hz} Hz`);
    }
  }
});

test('one short beep, and a row of them, are found under a longer stroke', async () => {
  const beep = (at) => (at > 0 && at < 0.1 ? 0.002 * Math.sin((Math.PI * at) / 0.1) ** 0.5 : 0);
  for (const amplitude of [(at) => beep(at - 1), (at) => beep(at % 0.6)]) {
    const box = await strokeAt(await overHiss(tone(48000, 2, 3150, amplitude)), 3150, 4);
    assert.ok(holds(box, 3150) && box.highHz - box.lowHz === 10, `${span(box)}`);
  }
});

test('a tall drag, and one that just holds its line, are kept as drawn', async () => {
  const picture = await pictureOf((await synthesizeStudy(unbrokenPace())).channels[0], 48000);
  const study = projectionOf(48000, 6);
  const kept = [{ startSec: 1, endSec: 5, lowHz: 1900, highHz: 2100 }, dragAt(study, 1, 5, 2000, [1, 17])];
  for (const drawn of kept) assert.deepEqual(await fit(picture, drawn, study), drawn);
  for (const misses of [
    [0, 0],
    [-0.5, 5],
    [11, 11],
    [-10, -2],
  ]) {
    const box = await fit(picture, dragAt(study, 1, 5, 2000, misses), study);
    assert.ok(holds(box, 1997, 2003) && box.highHz - box.lowHz < 250, `${span(box)}`);
  }
});

test('reach is measured on the screen, so zooming in tells close lines apart', async () => {
  const picture = await overHiss(tone(48000, 2, 5000, 0.1), tone(48000, 2, 5200, 0.001));
  const frequency = { from: 4500 / 24000, to: 5500 / 24000 };
  const zoomed = projectionOf(48000, 2, 'linear', { ...WHOLE_VIEW, frequency });
  assert.ok(holds(await strokeAt(picture, 5200, -4, zoomed), 5200));
  assert.equal(await strokeAt(picture, 5100, 0, zoomed), null);
});

test('the ghost that decimation leaves of a loud whistle is no line', async () => {
  const picture = await overHiss(tone(48000, 2, 2150, 0.5));
  assert.equal(await strokeAt(picture, 850, 0), null);
});
