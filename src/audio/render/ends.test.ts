import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { decibels, peakOf } from '../testing/files';
import { clips, forAll, logBetween, shares } from '../testing/levels';
import { cut, noise, render } from '../testing/signals';

const SECONDS = 2.5;
const turn = (hz, t) => 2 * Math.PI * hz * t;
const humHz = shares.map((share) => logBetween(40, 990, share));
/** Half of them are hum, in a fine box, and half a whine. */
const pitches = fc.oneof(
  humHz,
  shares.map((share) => logBetween(1100, 3000, share)),
);
const boxAround = (hz) => (hz < 1000 ? [hz - 5, hz + 5] : [hz - 50, hz + 50]);
const rms = (samples) => Math.sqrt(samples.reduce((sum, x) => sum + x * x, 0) / samples.length);

/** `sound` takes the time and a phase, which differs between the channels. The length fits no hop or factor. */
function channelsOf({ rate, phase, count }, sound) {
  const length = Math.round(SECONDS * rate + 5 * phase);
  return Array.from({ length: count }, (_, channel) =>
    new Float32Array(length).map(
      (_, i) => sound(i / rate, phase + 2 * channel, (length - 1 - i) / rate) / 10,
    ),
  );
}

async function cleaned(rate, channels, bands) {
  const cuts = bands.map((band) => cut(0, channels[0].length / rate, ...band));
  return (await render(rate, channels, cuts)).processed.channels;
}

/** Holds the peaks of the first and last 10 ms against the source's: its `whole` peak, or that of the same `end`. */
async function assertEnds(clip, sound, band, mostDb, against = 'whole', edit = (samples) => samples) {
  const channels = channelsOf(clip, sound).map(edit);
  const count = Math.round(clip.rate / 100);
  (await cleaned(clip.rate, channels, [band])).forEach((kept, c) => {
    for (const end of [[0, count], [-count]]) {
      const source = against === 'end' ? channels[c].subarray(...end) : channels[c];
      const db = decibels(peakOf(kept.subarray(...end)) / peakOf(source));
      assert.ok(db <= mostDb, `${db} dB from sample ${end[0]}`);
    }
  });
}

const steady = (hz) => (t, phase) => Math.sin(turn(hz, t) + phase);
const faded = (hz, gainAt) => (t, phase, left) => gainAt(Math.min(t, left)) * steady(hz)(t, phase);

test('a steady whine is gone to the last sample', () =>
  forAll([clips, shares], (clip, share) => {
    const hz = logBetween(1200, Math.min(16000, 0.48 * clip.rate), share);
    return assertEnds(clip, steady(hz), [hz - 5, hz + 5], -30);
  }));

test('so is one that wavers by 20 Hz', () =>
  forAll([clips, shares], (clip, share) => {
    const perSec = logBetween(1, 10, share);
    const sound = (t, phase) => steady(3000)(t, (20 / perSec) * steady(perSec)(t, phase));
    return assertEnds(clip, sound, [2950, 3050], -15);
  }));

test('so is a steady hum', () =>
  forAll([clips, humHz, shares], (clip, hz, share) =>
    assertEnds(clip, steady(hz - 2 + 4 * share), [hz - 5, hz + 5], -30),
  ));

test('so are two tones 4 Hz apart in one box', () =>
  forAll([clips, humHz], (clip, hz) => {
    const sound = (t, phase) => steady(hz - 2)(t, phase) + steady(hz + 2)(t, 3 * phase);
    return assertEnds(clip, sound, [hz - 5, hz + 5], -20);
  }));

test('hum is not carried into 50 ms of silence', () =>
  forAll([clips, fc.constantFrom(50, 60, 100, 120)], (clip, hz) =>
    assertEnds(
      clip,
      faded(hz, (sec) => (sec < 0.05 ? 0 : 1)),
      [hz - 5, hz + 5],
      -20,
    ),
  ));

test('hum that fades in and out ends no louder than it was', () =>
  forAll(
    [clips, humHz, shares, fc.boolean()],
    (clip, hz, share, isEqualPower) => {
      const ramp = (sec) => Math.min(1, sec / logBetween(0.1, 1, share));
      const gainAt = isEqualPower ? (sec) => Math.sin((Math.PI / 2) * ramp(sec)) : ramp;
      return assertEnds(clip, faded(hz, gainAt), [hz - 5, hz + 5], 0, 'end');
    },
    24,
  ));

const logShape = (x) => 10 ** (5 * (x - 1));
/** The shapes that editors offer, from 0 to 1: linear, equal-power, S-shaped, parabolic and logarithmic. */
const fadeShapes = fc.constantFrom(
  (x) => x,
  (x) => Math.sin((Math.PI / 2) * x),
  (x) => Math.sin((Math.PI / 2) * x) ** 2,
  (x) => 1 - (1 - x) ** 2,
  logShape,
);
const fadeOf = (shape, fadeSec) => (sec) => shape(Math.min(1, sec / fadeSec));

/** A two-pole Butterworth low-pass that starts from rest, as it does on a clip that is already cut out. */
function lowPass(samples, cutoffShare) {
  const k = Math.tan(Math.PI * cutoffShare);
  const scale = 1 / (1 + Math.SQRT2 * k + k * k);
  const [b, a1, a2] = [k * k * scale, 2 * (k * k - 1) * scale, (1 - Math.SQRT2 * k + k * k) * scale];
  let [y1, y2] = [0, 0];
  return samples.map((x, i) => {
    [y1, y2] = [b * (x + 2 * (samples[i - 1] ?? 0) + (samples[i - 2] ?? 0)) - a1 * y1 - a2 * y2, y1];
    return y1;
  });
}

/** A resampler's filter: a windowed sinc that reads silence past both ends. */
function sincPass(samples, cutoffShare) {
  const taps = Array.from({ length: 33 }, (_, i) => {
    const sinc = i === 16 ? 2 * cutoffShare : Math.sin(turn(cutoffShare, i - 16)) / (Math.PI * (i - 16));
    return sinc * Math.sin((Math.PI * (i + 1)) / 34) ** 2;
  });
  return samples.map((_, at) => taps.reduce((sum, tap, i) => sum + tap * (samples[at + i - 16] ?? 0), 0));
}

test('a tone whose first and last sample are 0 leaves no tick as loud as itself', () =>
  forAll([clips, pitches], (clip, hz) => assertEnds(clip, faded(hz, Math.sign), boxAround(hz), -3)));

test('nor does one with fades of 0.1 to 4 ms', () =>
  forAll(
    [clips, pitches, fadeShapes, shares],
    (clip, hz, shape, share) =>
      assertEnds(clip, faded(hz, fadeOf(shape, logBetween(0.0001, 0.004, share))), boxAround(hz), -3),
    24,
  ));

test('a tone that was low-passed or resampled after it was cut out ends 8 dB down', () =>
  forAll(
    [clips, pitches, fc.constantFrom(lowPass, sincPass), shares],
    (clip, pitch, filter, share) => {
      const cutoffShare = logBetween(0.15, 0.45, share);
      // The tone lies well inside what the filter passes.
      const hz = Math.min(pitch, (cutoffShare * clip.rate) / 4);
      return assertEnds(clip, steady(hz), boxAround(hz), -8, 'whole', (x) => filter(x, cutoffShare));
    },
    24,
  ));

test('a fade of any shape, from 20 ms on and filtered or not, ends at most 10 dB over the source', () =>
  forAll(
    [clips, pitches, fadeShapes, shares, fc.option(shares, { freq: 2 })],
    (clip, hz, shape, share, cutoff) => {
      const edit = (x) => (cutoff === null ? x : lowPass(x, logBetween(0.15, 0.45, cutoff)));
      const sound = faded(hz, fadeOf(shape, logBetween(0.02, 1, share)));
      return assertEnds(clip, sound, boxAround(hz), 10, 'end', edit);
    },
    24,
  ));

test('so does a logarithmic fade, under ringing too faint to stand out at any one sample', async () => {
  for (const hz of [440, 900]) {
    const sound = faded(hz, fadeOf(logShape, 0.1));
    await assertEnds({ rate: 8000, phase: 1, count: 1 }, sound, boxAround(hz), 10, 'end');
  }
});

test('the limit lets go without a step where the sound starts late', () =>
  forAll([clips, shares], async (clip, share) => {
    const silentSec = 0.1 + 0.15 * share;
    const channels = channelsOf(
      clip,
      faded(60, (sec) => (sec < silentSec ? 0 : 1)),
    );
    const [kept] = await cleaned(clip.rate, channels, [[55, 65]]);
    const ringing = kept.subarray(0, Math.floor(silentSec * clip.rate) - 1);
    assert.equal(peakOf(ringing.subarray(0, 0.099 * clip.rate)), 0);
    // No steeper than a tone of twice the hum's pitch.
    const steps = ringing.subarray(1).map((x, i) => x - ringing[i]);
    assert.ok(peakOf(steps) <= turn(120, 1 / clip.rate) * peakOf(ringing));
  }));

test('a wanted sound that nearly cancels the tone at an untouched end is kept as it is', () =>
  forAll([clips, pitches], async (clip, hz) => {
    const wantedHz = hz < 1000 ? 1500 : 300;
    const wanted = (t) => -0.8 * Math.cos(turn(wantedHz, t));
    const channels = channelsOf(clip, (t) => Math.cos(turn(hz, t)) + wanted(t));
    const [kept] = await cleaned(clip.rate, channels, [boxAround(hz)]);
    const errors = kept.subarray(0, clip.rate / 100).map((x, i) => 10 * x - wanted(i / clip.rate));
    assert.ok(decibels(peakOf(errors)) < -25, `${decibels(peakOf(errors))} dB`);
  }));

test('a click, an attack or a swell at the very end does not run away', () =>
  forAll([clips, shares, shares], async (clip, pitch, time) => {
    const [hz, sec] = [logBetween(40, 3500, pitch), logBetween(0.0005, 0.05, time)];
    for (const sound of [
      (t, phase, left) => steady(hz)(t, phase) / 10 + (Math.abs(left - sec) * clip.rate < 1 ? 1 : 0),
      faded(hz, (fromEnd) => (fromEnd < sec ? 1 : 0)),
      faded(hz, (fromEnd) => Math.exp(-fromEnd / sec)),
    ])
      await assertEnds(clip, sound, [hz - 5, hz + 5], 3);
  }));

/** A low voice whose pitch glides, in syllables, over breath. */
function voice(rate) {
  const breath = noise(3 * rate, rate);
  return (t, phase) => {
    const cycle = turn(115, t) + 14 * Math.sin(turn(1.3, t) + phase);
    const buzz = [1, 2, 3, 4, 5].reduce((sum, n) => sum + Math.sin(n * cycle) / n, 0);
    return Math.sin(turn(1.7, t) + phase) ** 2 * buzz + breath[Math.round(t * rate)] / 30;
  };
}

test('a voice over hum and a whine, cut in two and cleaned, joins up as if cleaned whole', () =>
  forAll([clips, shares], async (clip, share) => {
    const { rate } = clip;
    const [speech, level, bands] = [
      voice(rate),
      0.13,
      [
        [55, 65],
        [3100, 3200],
      ],
    ];
    const channels = channelsOf(
      clip,
      (t, phase) => speech(t, phase) + level * (steady(60)(t, phase) + steady(3150)(t, phase)),
    );
    const [at, count] = [Math.round((1.3 + share / 10) * rate), Math.round(rate / 100)];
    const whole = await cleaned(rate, channels, bands);
    const firsts = await cleaned(
      rate,
      channels.map((samples) => samples.subarray(0, at)),
      bands,
    );
    const lasts = await cleaned(
      rate,
      channels.map((samples) => samples.subarray(-at)),
      bands,
    );
    const errorDb = (a, b) => decibels(rms(a.map((x, i) => x - b[i])) / (level / 10));
    channelsOf(clip, speech).forEach((clean, c) => {
      const errors = [
        errorDb(whole[c], clean),
        errorDb(firsts[c].subarray(-count), whole[c].subarray(at - count)),
        errorDb(lasts[c].subarray(0, count), whole[c].subarray(-at)),
      ];
      assert.ok(
        errors.every((db) => db < -18),
        `${errors} dB`,
      );
    });
  }));
