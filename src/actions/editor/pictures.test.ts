import assert from 'node:assert/strict';
import { test } from 'node:test';

import { floats, sampled, sine, wav } from '@/src/audio/testing/files';
import { xOfSeconds, yOfHz } from '@/src/plot/axes';
import { decibelsAt } from '@/src/plot/raster';
import { dragAt, projectionOf } from '@/src/plot/testing/strokes';
import { idle, pick, project, start } from '../testing/user';
import { enterEditor, leaveEditor } from './loadedWork';
import { hasPictureFailed, retryPicture, showChannel, shownPicture, showSignal } from './pictures';
import { addDrawnRegion, setRegionDepth, undo } from './regionEdits';
import { renderWork } from './render';
import { drawStroke } from './stroke';

const RATE = 16000;
const PLOT = projectionOf(RATE, 1);
const WHINE = { startSec: 0, endSec: 1, lowHz: 2950, highHz: 3050 };

/** The Editor on a quiet clip: 500 Hz at −60 dB on the left, and 3 kHz at −46 dB and 3.3 kHz on the right. */
async function inEditor() {
  const values = sampled({ rate: RATE, seconds: 1, channels: 2 }, (at, channel) =>
    channel === 0 ? 0.001 * sine(500, at) : 0.005 * sine(3000, at) + 0.0006 * sine(3300, at),
  );
  const app = await start();
  await pick(app, wav({ tag: 3, bits: 32, rate: RATE, channels: 2 }, floats(values, 4)));
  await enterEditor(app);
  await idle(app);
  return app;
}

async function show(app, signal, channel) {
  showSignal(app, signal);
  showChannel(app, channel);
  await idle(app);
  return shownPicture(app);
}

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

test('every signal and channel shares the range that the louder channel sets', async () => {
  const app = await inEditor();
  await addDrawnRegion(app, WHINE);
  await renderWork(app);
  const whine = [];
  for (const signal of ['processed', 'removed', 'original']) {
    for (const channel of [0, 1]) {
      const picture = await show(app, signal, channel);
      assert.deepEqual(picture.range, { floorDb: -155, topDb: -45 });
      if (channel === 1) whine.push(dbAt(picture, 3000));
    }
  }
  assert.deepEqual(whine, [-86, -46, -46]);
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

test('a stroke looks only at the channel and the signal that are shown', async () => {
  const app = await inEditor();
  const drawn = dragAt(PLOT, 0.2, 0.8, 3000, [2, 2]);
  const centre = () => Math.round((lastBox(app).lowHz + lastBox(app).highHz) / 20) * 10;
  await drawStroke(app, drawn, PLOT);
  assert.equal(lastBox(app).highHz - lastBox(app).lowHz, 10);
  assert.equal(lastBox(app).lowHz + 5, drawn.lowHz);

  await show(app, 'original', 1);
  await drawStroke(app, drawn, PLOT);
  assert.deepEqual([centre(), lastBox(app).startSec, lastBox(app).endSec], [3000, 0.2, 0.8]);

  for (let layer = 0; layer < 3; layer++) await addDrawnRegion(app, WHINE);
  await renderWork(app);
  await show(app, 'processed', 1);
  await drawStroke(app, drawn, PLOT);
  assert.equal(centre(), 3300);
});

test('a stroke with no picture is kept as drawn, and one cut short by leaving adds nothing', async () => {
  const app = await inEditor();
  showChannel(app, 1);
  await drawStroke(app, { ...WHINE, lowHz: 3050, highHz: 3100 }, PLOT);
  assert.deepEqual([lastBox(app).lowHz, lastBox(app).highHz], [3050, 3100]);
  await idle(app);
  const fitting = drawStroke(app, WHINE, PLOT);
  leaveEditor(app);
  await fitting;
  assert.equal(project(app).regions.length, 1);
});
