// Deleting on a disk that is too full to store the shorter list.
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { standInDevice } from '@/src/device/standIn/device';
import { addDrawnRegion } from '../editor/regionEdits';
import { renderWork } from '../editor/render';
import { autosave } from '../persist';
import {
  answering,
  BOX,
  loads,
  project,
  projects,
  rewrite,
  session,
  shelf,
  start,
  withSaved,
  withThree,
} from '../testing/user';
import { removeDamaged } from './repair';
import { openSaved } from './replaceWork';
import { deleteProject, duplicateProject } from './savedProjects';

const STILL_FULL = 'The device is still full';

/** Refuses every change to a record until this many files have been removed. */
function fillDisk({ device }, filesToFree = 1) {
  const countFiles = () => device.disk.documents.size + device.disk.cache.size;
  const fits = countFiles() - filesToFree;
  device.beforeWrite = (target) =>
    /^(project-index|open-work)$/.test(target) &&
    countFiles() > fits &&
    Promise.reject(new Error('Disk full'));
}

/** Deletes a project by name, and gives the title of the message that followed, if any. */
async function remove(app, name) {
  app.said.length = 0;
  await answering(app, 'Delete', () =>
    deleteProject(app, projects(app).find((each) => each.name === name).id),
  );
  return app.said[2];
}

/** The projects and the number of audio files that the next launch finds. */
async function afterRelaunch({ device: { disk } }) {
  const app = await start(standInDevice(structuredClone(disk)));
  return [shelf(app), app.device.disk.documents.size];
}

test('a full disk does not block a Delete, of the open project or another', async () => {
  for (const [name, left] of [
    ['take', ['third 1', 'second 1']],
    ['third', ['second 1', 'take 1']],
  ]) {
    const app = await start((await withThree()).device);
    fillDisk(app);
    assert.equal(await remove(app, name), undefined);
    assert.deepEqual([shelf(app), app.device.disk.documents.size], [left, 2]);
    assert.deepEqual(await afterRelaunch(app), [left, 2]);
  }
});

test('the cache is given up first, which makes room to delete a duplicate', async () => {
  const app = await withSaved();
  await duplicateProject(app, project(app).id);
  await renderWork(app);
  fillDisk(app);
  assert.equal(await remove(app, 'take copy'), undefined);
  assert.deepEqual(await afterRelaunch(app), [['take 1'], 1]);
});

test('shared audio goes with the last of its projects, and not before', async () => {
  const app = await withSaved();
  await duplicateProject(app, project(app).id);
  fillDisk(app);
  assert.equal(await remove(app, 'take'), STILL_FULL);
  assert.deepEqual([shelf(app), await afterRelaunch(app)], [['take copy 1'], [['take copy 1', 'take 1'], 1]]);
  assert.equal(await remove(app, 'take copy'), undefined);
  assert.deepEqual([app.device.disk.documents.size, await afterRelaunch(app)], [0, [[], 0]]);
});

test('a Delete that frees too little says so, and is stored as soon as there is room', async () => {
  for (const makeRoom of [
    (app) => remove(app, 'second'),
    (app) => ((app.device.beforeWrite = () => {}), autosave(app)),
  ]) {
    const app = await withThree();
    fillDisk(app, 2);
    assert.deepEqual([await remove(app, 'take'), app.device.disk.documents.size], [STILL_FULL, 2]);
    await makeRoom(app);
    assert.deepEqual(await afterRelaunch(app), [shelf(app), projects(app).length]);
  }
});

test('unsaved changes keep their audio on a full disk, and once they are discarded the Delete works', async () => {
  const app = await withSaved();
  fillDisk(app);
  await addDrawnRegion(app, BOX);
  assert.equal(await remove(app, 'take'), 'The project could not be deleted');
  assert.deepEqual([shelf(app), project(app).regions.length, await loads(app)], [['take 1'], 2, true]);
  await answering(app, 'Discard', () => openSaved(app, project(app).id));
  assert.equal(await remove(app, 'take'), undefined);
  assert.deepEqual([session(app), await afterRelaunch(app)], [null, [[], 0]]);
});

test('a full disk does not block the removal of a damaged project', async () => {
  const { device } = await withThree();
  rewrite(device, 'project-index', ({ projects }) => (projects[2].frames = 'many'));
  const app = await start(device);
  fillDisk(app);
  await answering(app, 'Remove', removeDamaged);
  assert.deepEqual([(await start(device)).library.get().index.damaged, device.disk.documents.size], [[], 2]);
});
