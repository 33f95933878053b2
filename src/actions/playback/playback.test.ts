import assert from 'node:assert/strict';
import { test } from 'node:test';

import { amplitudeAt, decibels, floats, parseWav, peakOf, wav } from '@/src/audio/testing/files';
import { addDrawnRegion, setRegionDepth, undo } from '../editor/regionEdits';
import { renderWork } from '../editor/render';
import { after, hear, holdPlayer, regionId, rendered } from '../testing/listener';
import { BOX, idle, pick, start, withSaved } from '../testing/user';
import {
  chooseSignal,
  heardSignal,
  playbackGainDb,
  startPlayback,
  stopPlayback,
  toggleLoop,
} from './playback';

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

test('the place is read after the new player has loaded, in a loop too', async () => {
  for (const actions of [[startPlayback], [toggleLoop, startPlayback]]) {
    const app = await rendered();
    const old = await after(app, ...actions);
    const { reached, release } = holdPlayer(app, 'load');
    chooseSignal(app, 'removed');
    await reached;
    assert.equal(old.isStopped, false);
    old.atSec = 0.15;
    const next = await after(app, release);
    assert.notEqual(next, old);
    assert.ok(Math.abs(next.atSec - 0.15) < 1e-9);
  }
});

test('a loop goes on through an edit with Original, and through Render with Processed', async () => {
  const app = await rendered();
  const original = await after(app, hear('original'), toggleLoop, startPlayback);
  const first = await after(app, hear('processed'));
  first.atSec = 0.5;
  const edited = await after(app, () => setRegionDepth(app, regionId(app), -6));
  const second = await after(app, renderWork);
  assert.equal(edited.bytes, original.bytes);
  const level = ({ bytes }) => amplitudeAt(parseWav(bytes).samples, 8000, 2000, 0.37, 0.43);
  assert.ok(Math.abs(decibels(level(second) / level(original)) + 6) < 0.5);
  assert.ok(second.isLoop && Math.abs(second.atSec - 0.5) < 1e-9);
  assert.equal(app.device.player.openSpeakers, 1);
});

test('a render that goes stale while a player is busy is silenced at once, and never started', async () => {
  for (const [from, to, step] of [
    ['processed', 'original', 'load'],
    ['original', 'removed', 'load'],
    ['original', 'processed', 'seek'],
  ]) {
    const app = await rendered();
    const old = await after(app, hear(from), startPlayback);
    const { reached, release } = holdPlayer(app, step);
    chooseSignal(app, to);
    await reached;
    void setRegionDepth(app, regionId(app), -6);
    assert.ok(from === 'original' || old.isStopped);
    await after(app, release);
    assert.equal(app.device.sounds.length, 2);
    assert.equal(app.playback.get().sounding.take.pcm, app.work.get().source.pcm);
  }
});

test('Stop while the player loads or seeks leaves no sound and no player', async () => {
  for (const step of ['load', 'seek']) {
    const app = await rendered();
    const { reached, release } = holdPlayer(app, step);
    startPlayback(app);
    await reached;
    await after(app, stopPlayback, release);
    const { sounds, player } = app.device;
    assert.deepEqual([sounds, player.loaded.size, player.openSpeakers, app.said], [[], 0, 0, []]);
  }
});

test('Original follows the safety gain, which changes with the render', async () => {
  const app = await start();
  const square = Array.from({ length: 8000 }, (_, i) => (i % 80 < 40 ? 1 : -1));
  await pick(app, wav({ tag: 3, bits: 32, rate: 8000 }, floats(square, 4)));
  await addDrawnRegion(app, { startSec: 0, endSec: 1, lowHz: 50, highHz: 150 });
  const peakDb = ({ bytes }) => decibels(peakOf(parseWav(bytes).samples));
  assert.ok(Math.abs(peakDb(await after(app, startPlayback)) + 1) < 0.01);
  const sound = await after(app, renderWork, hear('original'));
  const gainDb = playbackGainDb(app.work.get());
  assert.ok(gainDb < -2 && Math.abs(peakDb(sound) - gainDb) < 0.01);
  assert.ok(Math.abs(peakDb(await after(app, undo)) + 1) < 0.01);
});

test('a player that fails is not blamed on the disk, and Play works afterwards', async () => {
  const app = await rendered();
  app.device.player.beforeAnswer = (step) => step === 'seek' && Promise.reject(new Error('Source error'));
  assert.equal(await after(app, startPlayback), undefined);
  assert.match(app.said[1], /^The device would not play the sound/);
  assert.equal(app.device.player.loaded.size, 0);
  app.device.player.beforeAnswer = () => {};
  assert.ok(await after(app, startPlayback));
});
