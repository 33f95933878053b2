import assert from 'node:assert/strict';
import { test } from 'node:test';

import { hiss, mix, tone } from '@/src/audio/testing/sounds';
import { dragAt, projectionOf } from '@/src/plot/testing/strokes';
import { editorOn, show } from '../testing/viewer';
import { holdWrites, project, session, start } from '../testing/user';
import { enterEditor, leaveEditor } from './loadedWork';
import { showChannel, shownPicture } from './pictures';
import { addDrawnRegion, selectRegion, undo } from './regionEdits';
import { renderWork } from './render';
import { drawStroke } from './stroke';

const RATE = 16000;
const PLOT = projectionOf(RATE, 1);

/** Hiss on the left, and on the right lines at 3,000 and 3,300 Hz, which lie 6 points apart. */
function inEditor() {
  const room = hiss(RATE, 1, 1, 0.001);
  return editorOn(RATE, room, mix(room, tone(RATE, 1, 3000, 0.5), tone(RATE, 1, 3300, 0.05)));
}

async function onLines() {
  const app = await inEditor();
  await show(app, 'original', 1);
  return app;
}

const stroke = (app, hz, misses = [1, 1]) => drawStroke(app, dragAt(PLOT, 0.2, 0.8, hz, misses), PLOT);
const centres = (app) => project(app).regions.map(({ lowHz, highHz }) => (lowHz + highHz) / 2);

test('a stroke tells its line at once, though the disk is slow', async () => {
  const app = await onLines();
  const disk = holdWrites(app);
  const box = { startSec: 0.2, endSec: 0.8, lowHz: 2995, highHz: 3005 };
  assert.deepEqual(await stroke(app, 3000), { kind: 'line', box, hz: 3000 });
  assert.deepEqual(centres(app), [3000]);
  await disk.reached;
  disk.release();
});

test('a stroke with no line says so and adds nothing, and a taller drag there is a box', async () => {
  const app = await onLines();
  assert.deepEqual([await stroke(app, 1000), centres(app)], [{ kind: 'noLine', box: null }, []]);
  assert.deepEqual([(await stroke(app, 1000, [-8, 8])).kind, centres(app).length], ['box', 1]);
});

test('a stroke looks only at the channel and the signal that are shown', async () => {
  const app = await inEditor();
  assert.equal((await stroke(app, 3000)).kind, 'noLine');
  const whine = { startSec: 0, endSec: 1, lowHz: 2000, highHz: 5000 };
  for (let layer = 0; layer < 3; layer++) await addDrawnRegion(app, whine);
  await renderWork(app);
  await show(app, 'processed', 1);
  assert.equal((await stroke(app, 3000)).kind, 'noLine');
  await show(app, 'original', 1);
  assert.equal((await stroke(app, 3000)).hz, 3000);
});

test('strokes made while one is being fitted are taken in order, and see the boxes before', async () => {
  const app = await onLines();
  const outcomes = await Promise.all([stroke(app, 3000), stroke(app, 3000), stroke(app, 3300)]);
  assert.deepEqual(centres(app), [3000, 3300]);
  assert.deepEqual(
    outcomes.map(({ kind }) => kind),
    ['line', 'line', 'covered'],
  );
});

test('a longer stroke lengthens its line’s box in one undo step, and one within the box only selects it', async () => {
  const app = await onLines();
  const along = (startSec, endSec) => drawStroke(app, dragAt(PLOT, startSec, endSec, 3000, [-2, -2]), PLOT);
  await along(0.3, 0.5);
  const [short] = project(app).regions;
  selectRegion(app, null);
  await along(0.4, 0.9);
  assert.deepEqual(project(app).regions, [{ ...short, endSec: 0.9 }]);
  assert.equal(app.work.get().selectedId, short.id);

  const before = session(app);
  selectRegion(app, null);
  assert.equal((await along(0.4, 0.8)).kind, 'covered');
  assert.equal(session(app), before);
  assert.deepEqual([app.work.get().selectedId, app.work.get().hasHandles], [short.id, false]);
  await undo(app);
  assert.deepEqual(project(app).regions, [short]);
});

test('a stroke made while resumed work is loading waits for it, and is fitted', async () => {
  const first = await editorOn(RATE, tone(RATE, 1, 3000, 0.5));
  const app = await start(first.device);
  void enterEditor(app);
  assert.ok(app.jobs.isRunning('load'));
  await stroke(app, 3000, [3, 3]);
  assert.deepEqual(centres(app), [3000]);
});

test('a stroke made before the picture is ready waits for it', async () => {
  const app = await inEditor();
  showChannel(app, 1);
  assert.equal(shownPicture(app), null);
  await stroke(app, 3300);
  assert.deepEqual(centres(app), [3300]);
});

test('a stroke on a picture that could not be made is kept as drawn', async (t) => {
  const app = await inEditor();
  t.mock.method(globalThis, 'Uint8ClampedArray', function () {
    throw new RangeError('Out of memory');
  });
  showChannel(app, 1);
  assert.deepEqual([(await stroke(app, 3100, [0, 0])).kind, centres(app)], ['box', [3100]]);
});

test('leaving the Editor drops the stroke in hand and those that wait, even on coming straight back', async () => {
  const app = await onLines();
  const strokes = Promise.all([stroke(app, 3000), stroke(app, 3300)]);
  leaveEditor(app);
  void enterEditor(app);
  assert.deepEqual([(await strokes).map(({ kind }) => kind), centres(app)], [['nothing', 'nothing'], []]);
});

test('with eight regions a stroke on a new line does not pass for a hit, but one can lengthen a box', async () => {
  const app = await onLines();
  for (let i = 0; i < 8; i++)
    await addDrawnRegion(app, { startSec: 0, endSec: 0.5, lowHz: 2995, highHz: 3005 });
  assert.deepEqual([(await stroke(app, 3300)).kind, centres(app).length], ['nothing', 8]);
  assert.equal((await stroke(app, 3000)).kind, 'grown');
});
