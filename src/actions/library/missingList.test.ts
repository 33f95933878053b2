// The key-value store can come up empty with no error, before a launch or while the app runs.
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toneWav } from '@/src/audio/testing/files';
import { standInDevice } from '@/src/device/standIn/device';
import { addDrawnRegion } from '../editor/regionEdits';
import { autosave } from '../persist';
import {
  answering,
  BOX,
  failReads,
  loads,
  pick,
  project,
  projects,
  rewrite,
  session,
  shelf,
  start,
  withSaved,
  withThree,
} from '../testing/user';
import { canRebuild, rebuildIndex } from './repair';
import { openSaved } from './replaceWork';
import { duplicateProject, saveWork } from './savedProjects';

const offersRebuild = (app) => canRebuild(app.library.get().index);
const relaunch = (app) => start(standInDevice(app.device.disk));

test('audio with no list is kept through launches, an import and a Save, and is rebuilt', async () => {
  for (const [lost, last] of [
    [['project-index'], 'third 1'],
    [['project-index', 'open-work'], 'Recovered 3 0'],
  ]) {
    const first = await withThree();
    const { disk } = first.device;
    lost.forEach((key) => disk.keys.delete(key));
    const untouched = structuredClone(disk);

    const app = await relaunch(first);
    app.answers.push('Discard');
    await pick(app, toneWav(), 'new.wav');
    await addDrawnRegion(app, BOX);
    assert.equal(await saveWork(app), false);
    assert.match(app.said.at(-1), /^Your project list is missing/);
    assert.deepEqual([offersRebuild(await relaunch(app)), disk.documents.size], [true, 4]);

    const rebuilt = await start(standInDevice(untouched));
    await answering(rebuilt, 'Rebuild', rebuildIndex);
    const again = await relaunch(rebuilt);
    assert.deepEqual([offersRebuild(again), shelf(again)], [false, ['Recovered 1 0', 'Recovered 2 0', last]]);
    for (const { id } of projects(again)) assert.ok((await openSaved(again, id)) && (await loads(again)));
  }
});

test('the loss of a list that held only the open project is still reported after an autosave', async () => {
  const first = await withSaved();
  first.device.disk.keys.delete('project-index');
  await autosave(await relaunch(first));
  const app = await relaunch(first);
  assert.equal(offersRebuild(app), true);
  await answering(app, 'Rebuild', rebuildIndex);
  assert.deepEqual([shelf(app), session(app).dirty], [['take 1'], false]);
});

test('with no list, a folder that cannot be read is not taken for an empty one', async () => {
  const { device } = await withSaved();
  device.disk.keys.clear();
  failReads({ device }, /^sources$/);
  const app = await start(device);
  await pick(app, toneWav(), 'new.wav');
  await saveWork(app);
  await relaunch(app);
  assert.equal(device.disk.documents.size, 2);
});

test('a user who never saved is not offered a rebuild, whichever write a kill comes after', async () => {
  const outcomes = new Set();
  for (let writes = 0; writes < 9; writes++) {
    const app = await start();
    app.device.disk.writesLeft = writes;
    await pick(app, toneWav(), 'first.wav');
    await pick(app, toneWav(), 'second.wav');
    app.device.disk.writesLeft = Infinity;
    const again = await relaunch(app);
    assert.deepEqual(
      [offersRebuild(again), again.device.disk.documents.size],
      [false, session(again) ? 1 : 0],
    );
    outcomes.add(session(again)?.project.name);
  }
  assert.deepEqual([...outcomes], [undefined, 'first', 'second']);
});

test('unsaved work with no list, as versions up to 1.2 stored it, resumes and saves with no offer', async () => {
  const first = await start();
  await pick(first, toneWav());
  await addDrawnRegion(first, BOX);
  first.device.disk.keys.delete('project-index');
  const app = await relaunch(first);
  assert.deepEqual([offersRebuild(app), await loads(app), await saveWork(app)], [false, true, true]);
  assert.deepEqual([shelf(await relaunch(app)), app.said], [['take 1'], []]);
});

test('records that are lost while the app runs are stored again by an edit, the background or an import', async () => {
  for (const [act, open] of [
    [(app) => addDrawnRegion(app, BOX), 'third'],
    [autosave, 'third'],
    [(app) => pick(app, toneWav(), 'new.wav'), 'new'],
  ]) {
    const app = await withThree();
    app.device.disk.keys.clear();
    await act(app);
    const again = await relaunch(app);
    assert.deepEqual([shelf(again), project(again).name], [['third 1', 'second 1', 'take 1'], open]);
  }
});

test('a rebuild after the store has emptied keeps the projects that are on screen', async () => {
  const first = await withThree();
  rewrite(first.device, 'project-index', ({ projects }) => (projects[2].frames = 'many'));
  const app = await relaunch(first);
  app.device.disk.keys.clear();
  await answering(app, 'Rebuild', rebuildIndex);
  assert.deepEqual(shelf(app), ['third 1', 'second 1', 'Recovered 3 0']);
});

test('a rebuild lists the open project again when only its duplicate’s entry is left', async () => {
  const first = await withSaved();
  await duplicateProject(first, project(first).id);
  const { keys } = first.device.disk;
  keys.set('project-index', keys.get('project-index').slice(0, -20));
  const app = await relaunch(first);
  await answering(app, 'Rebuild', rebuildIndex);
  assert.deepEqual(shelf(app), ['take copy 1', 'take 1']);
});
