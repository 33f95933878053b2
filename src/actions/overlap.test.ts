// Actions that overlap on a slow disk, or that a failed write or a kill cuts short.
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toneWav } from '@/src/audio/testing/files';
import { enterEditor } from './editor/loadedWork';
import { shownPicture } from './editor/pictures';
import { addDrawnRegion } from './editor/regionEdits';
import { renderWork } from './editor/render';
import { openSaved } from './library/replaceWork';
import { deleteProject, duplicateProject, renameProject, saveWork } from './library/savedProjects';
import { startPlayback } from './playback/playback';
import {
  BOX,
  failWrites,
  holdWrites,
  idle,
  loads,
  pick,
  project,
  projects,
  session,
  shelf,
  start,
  withSaved,
} from './testing/user';

const tick = () => new Promise(setImmediate);

/** “take” is saved, and “other” is open and saved. */
async function withTwo() {
  const app = await withSaved();
  await pick(app, toneWav(), 'other.wav');
  await saveWork(app);
  return [app, projects(app)[1].id];
}

test('a region added while “Save first?” is being carried out gets a second question', async () => {
  for (const open of [(app, id) => openSaved(app, id), (app) => pick(app, toneWav(), 'third.wav')]) {
    const [app, id] = await withTwo();
    await addDrawnRegion(app, BOX);
    const { reached, release } = holdWrites(app, /index/);
    app.answers.push('Save', 'Save');
    const opening = open(app, id);
    await reached;
    void addDrawnRegion(app, BOX);
    release();
    assert.equal(await opening, true);
    assert.deepEqual([app.answers, shelf(app)], [[], ['other 2', 'take 1']]);
  }
});

test('a region added after Discard, before the new audio is stored, is not discarded with the rest', async () => {
  const app = await withSaved();
  await addDrawnRegion(app, BOX);
  app.answers.push('Discard', 'Cancel');
  app.dialogs.subscribe(() => app.answers.length === 1 && queueMicrotask(() => addDrawnRegion(app, BOX)));
  assert.equal(await pick(app, toneWav(), 'other.wav'), false);
  assert.ok(project(app).regions.length > 2);
  assert.deepEqual([...app.device.disk.documents.keys()], [project(app).sourcePath]);
});

test('a row that is being deleted can be neither opened, duplicated nor renamed', async () => {
  const [app, id] = await withTwo();
  const { reached, release } = holdWrites(app);
  app.answers.push('Delete', 'Ghost');
  const deleting = deleteProject(app, id);
  await reached;
  const late = [openSaved(app, id), duplicateProject(app, id), renameProject(app, id)];
  release();
  const [isOpen] = await Promise.all([...late, deleting]);
  const again = await start(app.device);
  assert.deepEqual([isOpen, shelf(again), project(again).name], [false, ['other 0'], 'other']);
});

test('a row tapped twice loads', async () => {
  const [app, id] = await withTwo();
  const { reached, release } = holdWrites(app);
  const taps = [openSaved(app, id).then(() => enterEditor(app))];
  await reached;
  taps.push(openSaved(app, id));
  release();
  await Promise.all(taps);
  await idle(app);
  assert.deepEqual([project(app).name, shownPicture(app) !== null, app.said], ['take', true, []]);
});

test('work that is replaced under the Editor ends its sound and its render, and the new work loads', async () => {
  const [app, id] = await withTwo();
  await enterEditor(app);
  startPlayback(app);
  await idle(app);
  let resume;
  app.device.sha256 = () => new Promise((resolve) => (resume = () => resolve('hash')));
  const rendering = renderWork(app);
  while (!resume) await tick();
  await openSaved(app, id);
  resume();
  assert.equal(await rendering, false);
  await idle(app);
  assert.deepEqual([app.work.get().render, app.playback.get().isOn], [null, false]);
  assert.ok(app.device.sounds.every(({ isStopped }) => isStopped));
  assert.notEqual(shownPicture(app), null);
});

test('open work from before a Save never replaces it', async () => {
  for (const wasSaved of [true, false]) {
    const app = await withSaved();
    if (!wasSaved) await pick(app, toneWav(), 'take.wav');
    const { id } = project(app);
    failWrites(app, /open-work/);
    await addDrawnRegion(app, BOX);
    assert.equal(await saveWork(app), true);
    const { regions } = project(app);

    const again = await start(app.device);
    again.answers.push('Save');
    await pick(again, toneWav(), 'other.wav');
    assert.deepEqual(projects(again).find((each) => each.id === id).regions, regions);
  }
});

test('unsaved edits outlast a rename whose autosave is lost', async () => {
  const app = await withSaved();
  await addDrawnRegion(app, BOX);
  failWrites(app, /open-work/);
  app.answers.push('Interview');
  await renameProject(app, project(app).id);
  const again = await start(app.device);
  assert.deepEqual([project(again).name, project(again).regions.length], ['Interview', 2]);
});

test('deleting the open project closes it and takes its audio, even if the autosave is lost', async () => {
  for (const failing of [/^$/, /open-work/]) {
    const app = await withSaved();
    await renderWork(app);
    failWrites(app, failing);
    app.answers.push('Delete');
    await deleteProject(app, project(app).id);
    assert.deepEqual(
      [session(app), app.said[1]],
      [null, 'Its audio and regions are removed from this app. This cannot be undone.'],
    );
    failWrites(app, /^$/);
    const { disk } = app.device;
    assert.equal(session(await start(app.device)), null);
    assert.deepEqual([disk.documents.size, disk.cache.size, disk.keys.has('open-work')], [0, 0, false]);
  }
});

test('deleting the open project keeps its unsaved edits as open work, and says so', async () => {
  const app = await withSaved();
  await addDrawnRegion(app, BOX);
  app.answers.push('Delete');
  await deleteProject(app, project(app).id);
  assert.match(app.said[1], /unsaved edits stay/);
  const again = await start(app.device);
  assert.deepEqual([shelf(again), project(again).regions.length, await loads(again)], [[], 2, true]);
});

test('copies of one project have different names', async () => {
  const app = await withSaved(toneWav(), `${'x'.repeat(55)} copy.wav`);
  const { id } = project(app);
  await Promise.all([duplicateProject(app, id), duplicateProject(app, id)]);
  assert.deepEqual(
    projects(app).map(({ name }) => name.replace(/x+/, (run) => run.length)),
    ['53 copy 3', '53 copy 2', '55 copy'],
  );
});

test('a project is not deleted while the edits that should outlast it cannot be stored', async () => {
  const app = await withSaved();
  failWrites(app, /open-work/);
  await addDrawnRegion(app, BOX);
  app.answers.push('Delete');
  await deleteProject(app, project(app).id);
  assert.match(app.said.at(-2), /could not be deleted/);
  assert.deepEqual(shelf(await start(app.device)), ['take 1']);
});
