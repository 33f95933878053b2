import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '@/src/audio/pace';
import { renderCuts } from '@/src/audio/render/renderCuts';
import { toneWav } from '@/src/audio/testing/files';
import { chooseSignal, heardSignal } from '../playback/playback';
import { currentRender, renderNeed } from '../state';
import { regionId } from '../testing/listener';
import { BOX, idle, pick, project, start, stored, withSaved } from '../testing/user';
import { enterEditor, leaveEditor } from './loadedWork';
import { addDrawnRegion, editTypedRegion, setRegionDepth, undo } from './regionEdits';
import { renderWork } from './render';
import { setForeground } from './renderAhead';

const tick = () => new Promise(setImmediate);
const current = (app) => currentRender(app.work.get());
const percent = (app) => app.ahead.get().started?.job.percent();
const deepen = (app, db = -50) => setRegionDepth(app, regionId(app), db);

/** In the Editor with one region, and with nothing left to do. */
async function editing() {
  const app = await withSaved(toneWav({ seconds: 2 }));
  await enterEditor(app);
  await idle(app);
  return app;
}

async function partWay(app) {
  await deepen(app);
  while (percent(app) < 30) await tick();
  assert.ok(percent(app) < 90);
}

/** Counts the renders that begin from now on, by the copy that each takes of the source. */
const copies = (t, app) => t.mock.method(app.work.get().source.pcm.channels[0], 'slice').mock;

async function assertFresh(app) {
  const { source } = app.work.get();
  const { processed, removed } = await renderCuts(source.pcm, project(app).regions, unbrokenPace());
  assert.deepEqual([current(app).processed, current(app).removed], [processed, removed]);
}

test('nothing is shown, heard or stored before the tap, which then makes no samples', async (t) => {
  const app = await editing();
  const made = copies(t, app);
  chooseSignal(app, 'processed');
  await deepen(app);
  const [disk, changes] = [stored(app), t.mock.fn()];
  for (const store of [app.work, app.pictures, app.playback, app.jobs.progress]) store.subscribe(changes);
  await idle(app);
  assert.deepEqual([percent(app), changes.mock.callCount(), stored(app)], [100, 0, disk]);
  assert.deepEqual([renderNeed(app.work.get()), heardSignal(app)], ['stale', 'original']);
  await renderWork(app);
  assert.deepEqual([made.callCount(), heardSignal(app), percent(app)], [1, 'processed', undefined]);
  await assertFresh(app);
});

test('a tap part of the way joins the render at its percent', async (t) => {
  const app = await editing();
  const [made, shown] = [copies(t, app), []];
  await partWay(app);
  const reached = percent(app);
  app.jobs.progress.subscribe(() => shown.push(app.jobs.progress.get().render ?? 100));
  await renderWork(app);
  assert.deepEqual([shown[0], Math.min(...shown), made.callCount()], [reached, reached, 1]);
  await assertFresh(app);
});

test('an edit drops the unseen render, and a run of edits starts only one more', async (t) => {
  const app = await editing();
  await partWay(app);
  const [{ job }, reached, made] = [app.ahead.get().started, percent(app), copies(t, app)];
  for (const db of [-10, -20, -30]) void deepen(app, db);
  await idle(app);
  await renderWork(app);
  assert.deepEqual([job.percent(), made.callCount()], [reached, 1]);
  await assertFresh(app);
});

test('an edit after the tap lets the joined render finish, stale, for Undo', async () => {
  const app = await editing();
  await partWay(app);
  await Promise.all([renderWork(app), deepen(app, -6)]);
  assert.deepEqual([current(app), heardSignal(app)], [null, 'original']);
  await undo(app);
  await assertFresh(app);
});

test('it takes no step while any other job runs', async () => {
  const app = await editing();
  await partWay(app);
  const reached = percent(app);
  const during = await app.jobs.run('detail', {
    async run() {
      for (let i = 0; i < 50; i++) await tick();
      return percent(app);
    },
  });
  await idle(app);
  assert.deepEqual([during, percent(app)], [reached, 100]);
});

test('it runs only in the Editor and in the foreground, and holds nothing elsewhere', async () => {
  for (const [leave, comeBack] of [
    [leaveEditor, enterEditor],
    [(app) => setForeground(app, false), (app) => setForeground(app, true)],
  ]) {
    const app = await editing();
    await partWay(app);
    const [{ job }, reached] = [app.ahead.get().started, percent(app)];
    leave(app);
    await idle(app);
    assert.deepEqual([job.percent(), app.ahead.get().started], [reached, null]);
    await comeBack(app);
    await idle(app);
    assert.equal(percent(app), 100);
  }
});

test('leaving the Editor cancels a joined render', async () => {
  const app = await editing();
  await partWay(app);
  const rendering = renderWork(app);
  leaveEditor(app);
  await idle(app);
  assert.deepEqual([await rendering, app.work.get().render, app.said], [false, null, []]);
});

test('Render, Cancel, Render makes the samples again, since the cancel ended the joined work', async () => {
  const app = await editing();
  await partWay(app);
  const cancelled = renderWork(app);
  app.jobs.cancel('render');
  assert.deepEqual([await cancelled, current(app)], [false, null]);
  assert.deepEqual([await renderWork(app), app.said], [true, []]);
  await assertFresh(app);
});

test('other audio with the same regions gets samples of its own', async () => {
  const app = await editing();
  await pick(app, toneWav({ seconds: 1.5 }));
  await addDrawnRegion(app, BOX);
  await renderWork(app);
  await assertFresh(app);
});

test('an unseen failure is neither reported nor repeated, and each tap tries afresh', async (t) => {
  const app = await editing();
  const made = copies(t, app);
  made.mockImplementation(() => assert.fail('Out of memory'));
  await deepen(app);
  await idle(app);
  assert.deepEqual([app.said, made.callCount()], [[], 1]);
  await renderWork(app);
  assert.deepEqual([app.said, made.callCount()], [['Render failed; try fewer regions or restart'], 2]);
  made.restore();
  await renderWork(app);
  await assertFresh(app);
});

test('a rename makes the render stale, but needs no new samples, and they come back after a relaunch', async (t) => {
  const app = await editing();
  await renderWork(app);
  const [{ processed }, made] = [current(app), copies(t, app)];
  app.answers.push({ name: 'Kettle' });
  await editTypedRegion(app, project(app).regions[0]);
  await idle(app);
  assert.deepEqual([renderNeed(app.work.get()), heardSignal(app)], ['stale', 'original']);
  await renderWork(app);
  assert.deepEqual([current(app).processed === processed, made.callCount()], [true, 0]);
  const again = await start(app.device);
  await enterEditor(again);
  assert.deepEqual(current(again).info, current(app).info);
  await assertFresh(again);
});
