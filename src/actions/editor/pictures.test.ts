import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '@/src/audio/pace';
import { rangeUnder } from '@/src/audio/spectrogram/spectrogram';
import { mix, tone } from '@/src/audio/testing/sounds';
import { xOfSeconds, yOfHz } from '@/src/plot/axes';
import { decibelsAt } from '@/src/plot/picture/raster';
import { projectionOf } from '@/src/plot/testing/strokes';
import { idle, project } from '../testing/user';
import { editorOn, show } from '../testing/viewer';
import { enterEditor, leaveEditor } from './loadedWork';
import { hasPictureFailed, pictureOf, retryPicture, showChannel, shownPicture } from './pictures';
import { addDrawnRegion, setRegionDepth, undo } from './regionEdits';
import { renderWork } from './render';

const RATE = 16000;
const PLOT = projectionOf(RATE, 1);
const WHINE = { startSec: 0, endSec: 1, lowHz: 2950, highHz: 3050 };

/** The Editor on a quiet clip: 500 Hz at −60 dB on the left, and 3 kHz at −46 dB and 3.3 kHz on the right. */
const inEditor = () =>
  editorOn(RATE, tone(RATE, 1, 500, 0.001), mix(tone(RATE, 1, 3000, 0.005), tone(RATE, 1, 3300, 0.0006)));

const dbAt = (picture, hz) =>
  Math.round(decibelsAt(picture, { x: xOfSeconds(0.5, PLOT), y: yOfHz(hz, PLOT) }, PLOT));
const madeCount = (app) => app.pictures.get().made.size;
const lastBox = (app) => project(app).regions.at(-1);

test('channel 2 is made when it is first shown, and once', async () => {
  const app = await inEditor();
  const left = shownPicture(app);
  assert.deepEqual([madeCount(app), dbAt(left, 500), dbAt(left, 3000)], [1, -60, -155]);
  showChannel(app, 1);
  assert.equal(shownPicture(app), null);
  const right = await show(app, 'original', 1);
  assert.deepEqual([dbAt(right, 500), dbAt(right, 3000)], [-155, -46]);
  showChannel(app, 0);
  assert.equal(shownPicture(app), left);
  showChannel(app, 1);
  assert.equal(shownPicture(app), right);
});

test('every signal and channel shares the range and the colours that the louder channel sets', async () => {
  const app = await inEditor();
  await addDrawnRegion(app, WHINE);
  await renderWork(app);
  const whine = [];
  const { shades } = (await show(app, 'original', 0)).range;
  for (const signal of ['processed', 'removed', 'original']) {
    for (const channel of [0, 1]) {
      const picture = await show(app, signal, channel);
      assert.deepEqual(picture.range, { floorDb: -155, topDb: -45, shades });
      if (channel === 1) whine.push(dbAt(picture, 3000));
    }
  }
  assert.deepEqual(whine, [-86, -46, -46]);
});

test('a picture has the same colours when it is the first to be asked for, as by an export', async () => {
  const app = await inEditor();
  const { range } = shownPicture(app);
  assert.notDeepEqual(range, rangeUnder(range.topDb));
  await addDrawnRegion(app, WHINE);
  await renderWork(app);
  leaveEditor(app);
  app.pictures.update({ made: new Map() });
  assert.deepEqual((await pictureOf(app, 'processed', 1, unbrokenPace())).range, range);
});

test('an edit shows Original at once, Undo the same picture again, and a new render frees the old', async () => {
  const app = await inEditor();
  const original = await show(app, 'original', 1);
  await addDrawnRegion(app, WHINE);
  await renderWork(app);
  const processed = await show(app, 'processed', 1);
  void setRegionDepth(app, lastBox(app).id, -20);
  assert.equal(shownPicture(app), original);
  await undo(app);
  assert.equal(shownPicture(app), processed);

  await setRegionDepth(app, lastBox(app).id, -20);
  leaveEditor(app);
  await renderWork(app);
  assert.equal(madeCount(app), 2);
  await enterEditor(app);
  assert.equal(dbAt(await show(app, 'processed', 1), 3000), -66);
});

test('a picture that fails says so, and is made on a retry or on coming back to it', async (t) => {
  const ways = [retryPicture, (app) => [0, 1].forEach((channel) => showChannel(app, channel))];
  for (const again of [...ways, (app) => (leaveEditor(app), enterEditor(app))]) {
    const app = await inEditor();
    const allocate = t.mock.method(globalThis, 'Uint8ClampedArray', function () {
      throw new RangeError('Out of memory');
    });
    assert.equal(await show(app, 'original', 1), null);
    assert.deepEqual([hasPictureFailed(app), allocate.mock.callCount()], [true, 1]);
    allocate.mock.restore();
    await again(app);
    await idle(app);
    assert.deepEqual([hasPictureFailed(app), dbAt(shownPicture(app), 3000)], [false, -46]);
  }
});
