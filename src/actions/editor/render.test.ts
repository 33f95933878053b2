import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toneWav, wav } from '@/src/audio/testing/files';
import { canonicalRegions } from '@/src/project/regions';
import { peakFacts } from '@/src/project/wording';
import { saveWork } from '../library/savedProjects';
import { chooseSignal, heardSignal, startPlayback, stopPlayback } from '../playback/playback';
import { currentRender, renderNeed } from '../state';
import { after, hear, regionId, rendered } from '../testing/listener';
import { BOX, holdWrites, idle, pick, project, rewrite, start, withSaved } from '../testing/user';
import { enterEditor, leaveEditor } from './loadedWork';
import { shownPicture, shownSignal } from './pictures';
import { addDrawnRegion, deleteRegion, setRegionDepth, toggleRegion, undo } from './regionEdits';
import { renderWork } from './render';

const need = (app) => renderNeed(app.work.get());
const current = (app) => currentRender(app.work.get());
const renderFiles = (app) => [...app.device.disk.cache.keys()].filter((path) => path.startsWith('renders/'));

async function relaunchIntoEditor({ device }) {
  const app = await start(device);
  await enterEditor(app);
  return app;
}

test('an edit that the last render does not match makes the work stale, in the same tick', async () => {
  const app = await start();
  await pick(app, toneWav());
  await enterEditor(app);
  assert.equal(need(app), null);
  await addDrawnRegion(app, BOX);
  await saveWork(app);
  assert.equal(need(app), 'stale');
  await renderWork(app);
  const [{ id }] = project(app).regions;
  for (const [act, expected] of [
    [() => {}, null],
    [() => toggleRegion(app, id), 'stale'],
    [() => undo(app), null],
    [() => deleteRegion(app, id), 'stale'],
  ]) {
    void act();
    assert.equal(need(app), expected, `${act}`);
  }
});

test('a project that was only reopened is unrendered, not stale, until it is edited', async () => {
  const first = await withSaved();
  await enterEditor(first);
  const app = await relaunchIntoEditor(first);
  assert.deepEqual([need(first), need(app)], ['unrendered', 'unrendered']);
  await addDrawnRegion(app, BOX);
  assert.deepEqual([need(app), need(await relaunchIntoEditor(app))], ['stale', 'stale']);
});

test('an edit during a render makes its result stale', async () => {
  const app = await withSaved();
  const [isRendered] = await Promise.all([renderWork(app), addDrawnRegion(app, BOX)]);
  assert.deepEqual(
    [isRendered, need(app), current(app), heardSignal(app)],
    [true, 'stale', null, 'original'],
  );
});

test('a render that Undo made stale as it ran leaves the valid one playing', async () => {
  const app = await withSaved();
  await renderWork(app);
  const [valid, files] = [current(app), renderFiles(app)];
  await setRegionDepth(app, project(app).regions[0].id, -6);
  const rendering = renderWork(app);
  void undo(app);
  chooseSignal(app, 'processed');
  await rendering;
  startPlayback(app);
  await idle(app);
  assert.equal(current(app), valid);
  assert.deepEqual([heardSignal(app), renderFiles(app)], ['processed', files]);
  assert.equal(app.device.sounds.at(-1).isStopped, false);
});

test('Processed can be played before its picture and its files exist', async () => {
  const app = await withSaved();
  await enterEditor(app);
  await idle(app);
  const { release } = holdWrites(app);
  const rendering = renderWork(app);
  const atFirst = await new Promise((resolve) =>
    app.work.subscribe(
      () => current(app) && resolve([heardSignal(app), shownPicture(app), renderFiles(app)]),
    ),
  );
  assert.deepEqual(atFirst, ['processed', null, []]);
  release();
  await rendering;
  await idle(app);
  assert.deepEqual([shownPicture(app) !== null, renderFiles(app).length], [true, 2]);
});

test('a render comes back after a relaunch, and is only gone once the cache is emptied', async () => {
  const app = await withSaved();
  await renderWork(app);
  for (const render of [current(app), null]) {
    const again = await relaunchIntoEditor(app);
    assert.deepEqual(
      [current(again)?.processed, current(again)?.removed],
      [render?.processed, render?.removed],
    );
    assert.deepEqual([need(again), again.said], [render ? null : 'unrendered', []]);
    assert.deepEqual(project(again).regions, project(app).regions);
    app.device.disk.cache.clear();
  }
});

test('a render cached by version 1.0 or 1.1, which gave other samples, is not used', async () => {
  for (const prefix of ['', '2:']) {
    const app = await withSaved();
    await renderWork(app);
    const oldHash = await app.device.sha256(prefix + canonicalRegions(project(app).regions));
    rewrite(app.device, 'open-work', ({ session }) => (session.project.lastRender.regionsHash = oldHash));
    assert.equal(need(await relaunchIntoEditor(app)), 'unrendered');
  }
});

test('after an edit, Render goes on with Removed if that was the choice, and otherwise with Processed', async () => {
  for (const [chosen, next] of [
    ['original', 'processed'],
    ['processed', 'processed'],
    ['removed', 'removed'],
  ]) {
    const app = await rendered();
    const inTheAir = () => app.playback.get().sounding.take.pcm;
    await after(app, hear(chosen), startPlayback, () => setRegionDepth(app, regionId(app), -6));
    assert.equal(inTheAir(), app.work.get().source.pcm);
    await after(app, renderWork);
    assert.equal(inTheAir(), current(app)[next]);
    assert.deepEqual([heardSignal(app), shownSignal(app)], [next, next]);
  }
});

test('once the sound has stopped, Render goes on with Processed although Removed was heard last', async () => {
  const edit = (app) => setRegionDepth(app, regionId(app), -6);
  for (const [next, ...steps] of [
    ['processed', stopPlayback, edit],
    ['processed', edit, stopPlayback],
    ['processed', stopPlayback, edit, startPlayback],
    ['processed', edit, stopPlayback, startPlayback],
    ['removed', stopPlayback, startPlayback, edit],
  ]) {
    const app = await rendered();
    await after(app, hear('removed'), startPlayback, ...steps, renderWork);
    assert.deepEqual([heardSignal(app), shownSignal(app)], [next, next], `${steps.map(({ name }) => name)}`);
  }
});

test('only the last render’s files are kept, and the index names none', async () => {
  const app = await withSaved();
  await renderWork(app);
  await addDrawnRegion(app, BOX);
  await renderWork(app);
  const { processedPath, removedPath } = current(app).info;
  assert.deepEqual(renderFiles(app), [processedPath, removedPath]);
  await saveWork(app);
  assert.equal(JSON.parse(app.device.disk.keys.get('project-index')).projects[0].lastRender, null);
  await pick(app, toneWav());
  assert.deepEqual(renderFiles(app), []);
});

test('with no enabled region, Processed is the source and Removed is silent', async () => {
  const app = await withSaved();
  await toggleRegion(app, project(app).regions[0].id);
  await renderWork(app);
  const { processed, info } = current(app);
  assert.deepEqual([processed, info.peakDbfs.removed], [app.work.get().source.pcm, null]);
});

test('silence reads “silent” and needs no gain, also after being stored', async () => {
  const app = await withSaved(wav({}, Buffer.alloc(16000)));
  await renderWork(app);
  const { peakDbfs, safetyGainDb } = project(await start(app.device)).lastRender;
  assert.deepEqual(
    [peakFacts(peakDbfs).map(([, text]) => text), safetyGainDb],
    [['silent', 'silent', 'silent'], 0],
  );
});

test('on a full disk the render is kept in memory, and leaves no file', async () => {
  const app = await withSaved();
  app.device.disk.quota = 120_000;
  assert.equal(await renderWork(app), true);
  assert.deepEqual([need(app), heardSignal(app), app.said, renderFiles(app)], [null, 'processed', [], []]);
});

test('a failed allocation aborts the render, and keeps the regions', async (t) => {
  const app = await withSaved();
  t.mock.method(globalThis, 'Float32Array', function () {
    throw new RangeError('Out of memory');
  });
  await renderWork(app);
  assert.deepEqual(
    [app.said, project(app).regions.length, renderFiles(app)],
    [['Render failed; try fewer regions or restart'], 1, []],
  );
});

test('leaving the Editor cancels a render without a message or a file', async () => {
  const app = await withSaved();
  const rendering = renderWork(app);
  leaveEditor(app);
  assert.deepEqual([await rendering, app.said, renderFiles(app)], [false, [], []]);
});
