import assert from 'node:assert/strict';
import { test } from 'node:test';

import { parseWav } from '@/src/audio/testing/files';
import { reshapeRegion, selectRegion } from '../editor/regionEdits';
import { after, hear, holdPlayer, live, regionId, rendered, seekTo } from '../testing/listener';
import { BOX } from '../testing/user';
import { holdPlayhead, readPosition, setTimeInView, startPlayback, toggleLoop } from './playback';
import { playedSpan, positionSec } from './position';

const spanOf = (app) => Object.values(playedSpan(app)).map((seconds) => +seconds.toFixed(6));

test('Play starts at the playhead, Stop and the end return there, and the player alone moves it', async () => {
  const app = await rendered();
  const sound = await after(app, seekTo(1.5), startPlayback);
  assert.deepEqual([sound.atSec, positionSec(app)], [1.5, 1.5]);
  sound.atSec = 3;
  readPosition(app);
  assert.equal(positionSec(app), 3);
  assert.equal((await after(app, seekTo(1.5))).atSec, 1.5);
  assert.equal((await after(app, seekTo(0.5))).atSec, 0.5);
  live(app)[0].atSec = 4;
  live(app)[0].onEnd();
  assert.deepEqual([live(app), positionSec(app)], [[], 0.5]);
});

test('a seek moves the sound that is playing, and loads nothing', async () => {
  const app = await rendered();
  const sound = await after(app, startPlayback);
  const asked = [];
  app.device.player.beforeAnswer = (step) => asked.push(step);
  assert.equal(await after(app, seekTo(3), seekTo(1)), sound);
  assert.deepEqual([sound.atSec, asked], [1, ['seek', 'seek']]);
});

test('while the player is on its way, the playhead and the next signal are where it is going', async () => {
  const app = await rendered();
  await after(app, startPlayback);
  const { release } = holdPlayer(app, 'seek');
  await after(app, seekTo(3), readPosition);
  assert.equal(positionSec(app), 3);
  app.device.player.beforeAnswer = () => {};
  const next = await after(app, hear('removed'), release);
  assert.equal(next.atSec, 3);
  next.atSec = 3.5;
  readPosition(app);
  assert.equal(positionSec(app), 3.5);
});

test('a seek before the sound has started takes the same player there', async () => {
  for (const step of ['load', 'seek']) {
    const app = await rendered();
    const { player } = app.device;
    const { reached, release } = holdPlayer(app, step);
    startPlayback(app);
    await reached;
    player.beforeAnswer = (asked) => assert.equal(asked, 'seek');
    seekTo(2)(app);
    assert.equal((await after(app, release)).atSec, 2);
  }
});

test('a seek to the end stops the sound, and Play from there starts over', async () => {
  const app = await rendered();
  assert.equal(await after(app, startPlayback, seekTo(99)), undefined);
  assert.deepEqual([app.playback.get().isOn, positionSec(app)], [false, 4]);
  assert.equal((await after(app, startPlayback)).atSec, 0);
});

test('a held playhead shows under the finger, and leaves the sound alone', async () => {
  const app = await rendered();
  const sound = await after(app, startPlayback);
  assert.equal(await after(app, () => holdPlayhead(app, 3)), sound);
  assert.equal(positionSec(app), 3);
  holdPlayhead(app, null);
  assert.equal(positionSec(app), 0);
});

test('Loop takes the selected region with its margins, or else the time in view', async () => {
  const app = await rendered();
  const sound = await after(app, toggleLoop, startPlayback);
  assert.deepEqual([spanOf(app), positionSec(app)], [[1.7, 2.5], 1.7]);
  assert.deepEqual([sound.isLoop, sound.atSec, parseWav(sound.bytes).samples.length], [true, 0, 6400]);

  await reshapeRegion(app, regionId(app), { ...BOX, startSec: 0.1, endSec: 3.9 });
  assert.deepEqual(spanOf(app), [0, 4]);
  selectRegion(app, null);
  setTimeInView(app, { startSec: 3.95, endSec: 4 });
  assert.deepEqual(spanOf(app), [3.75, 4]);
  const inView = await after(app, () => setTimeInView(app, { startSec: 1, endSec: 2 }));
  assert.deepEqual([spanOf(app), parseWav(inView.bytes).samples.length], [[1, 2], 8000]);
});

test('a seek stays inside the loop, and turning Loop off plays on from the same place', async () => {
  const app = await rendered();
  assert.equal((await after(app, toggleLoop, startPlayback, seekTo(2.2))).atSec, 2.2 - 1.7);
  const sound = await after(app, seekTo(3));
  assert.equal(sound.atSec, 0);
  sound.atSec = 0.5;
  const whole = await after(app, toggleLoop);
  assert.deepEqual([whole.isLoop, whole.atSec], [false, 2.2]);
});
