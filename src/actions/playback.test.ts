import assert from 'node:assert/strict';
import { test } from 'node:test';

import { decibels, floats, parseWav, peakOf, wav } from '@/src/audio/testing/files';
import { addDrawnRegion } from './edit';
import { chooseSignal, heardSignal, playbackGainDb, startPlayback, stopPlayback } from './playback';
import { renderWork } from './render';
import { BOX, idle, pick, start, withSaved } from './testing/user';

test('before a render, the safety gain comes from the source’s peak', async () => {
  for (const [peak, gainDb] of [
    [2, -1 - decibels(2)],
    [0.5, 0],
    [0, 0],
  ]) {
    const app = await start();
    await pick(app, wav({ tag: 3, bits: 32 }, floats([0, -peak, 0], 4)));
    startPlayback(app);
    await idle(app);
    const played = peakOf(parseWav(app.device.sounds[0].bytes).samples);
    assert.ok(Math.abs(playbackGainDb(app.work.get()) - gainDb) < 1e-9);
    assert.ok(Math.abs(played - peak * 10 ** (gainDb / 20)) < 1 / 32768);
  }
});

test('switching signal during playback keeps the position, and one sound at a time', async () => {
  const app = await withSaved();
  const { sounds } = app.device;
  await renderWork(app);
  startPlayback(app);
  await idle(app);
  for (const [signal, atSec] of [
    ['removed', 0.3],
    ['original', 0.7],
  ]) {
    sounds.at(-1).atSec = atSec;
    chooseSignal(app, signal);
    await idle(app);
    assert.deepEqual(
      [sounds.at(-2).isStopped, sounds.at(-1).isStopped, sounds.at(-1).atSec],
      [true, false, atSec],
    );
    assert.notDeepEqual(sounds.at(-1).bytes, sounds.at(-2).bytes);
  }
});

test('an edit stops Processed at once, and goes on with Original', async () => {
  const app = await withSaved();
  await renderWork(app);
  startPlayback(app);
  await idle(app);
  void addDrawnRegion(app, BOX);
  assert.equal(app.device.sounds[0].isStopped, true);
  await idle(app);
  assert.deepEqual([heardSignal(app), app.device.sounds[1].isStopped], ['original', false]);
});

test('Stop before the sound has started leaves no sound and no file', async () => {
  const app = await withSaved();
  startPlayback(app);
  stopPlayback(app);
  await idle(app);
  assert.deepEqual([app.device.sounds, app.device.disk.cache.size, app.said], [[], 0, []]);
});
