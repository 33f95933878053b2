import assert from 'node:assert/strict';
import { test } from 'node:test';

import { m4a, toneWav } from '@/src/audio/testing/files';
import { standInDevice } from '@/src/device/standIn/device';
import { addDrawnRegion, deleteRegion, undo } from '../editor/regionEdits';
import {
  answering,
  BOX,
  decodeThroughFile,
  failReads,
  failWrites,
  FULL,
  loads,
  pick,
  project,
  projects,
  rewrite,
  session,
  shelf,
  start,
  stored,
  withSaved,
  withThree,
} from '../testing/user';
import { rebuildIndex, removeDamaged } from './repair';
import { discardWork, openSaved } from './replaceWork';
import { deleteProject, duplicateProject, indexFault, saveWork } from './savedProjects';

const MISSING = 'This project’s audio is missing from the device';

test('a list cut off anywhere is rebuilt with all its audio, and the old one is kept aside', async () => {
  const { device } = await withThree();
  const [keys, whole] = [new Map(device.disk.keys), device.disk.keys.get('project-index')];
  const outcomes = new Set();
  for (const length of [
    ...Array.from({ length: 40 }, (_, i) => 1 + Math.floor((i * whole.length) / 40)),
    -1,
  ]) {
    device.disk.keys = new Map(keys).set('project-index', whole.slice(0, length));
    const app = await start(device);
    await answering(app, 'Rebuild', rebuildIndex);
    assert.ok([...device.disk.keys.values()].includes(whole.slice(0, length)));

    const again = await start(device);
    outcomes.add(
      `${shelf(again)
        .map((row) => row.replace(/Recovered \d/, 'Recovered'))
        .sort()}`,
    );
    assert.deepEqual([indexFault(again.library.get().index), device.disk.documents.size], [null, 3]);
    for (const { id } of projects(again)) assert.ok((await openSaved(again, id)) && (await loads(again)));
  }
  assert.deepEqual(
    [...outcomes],
    ['Recovered 0,Recovered 0,third 1', 'Recovered 0,second 1,third 1', 'second 1,take 1,third 1'],
  );
});

test('a list is not rebuilt unless that is confirmed and the old one can be kept', async () => {
  const { device } = await withSaved();
  device.disk.keys.set('project-index', '{"version":1,');
  const app = await start(device);
  const before = stored(app);
  await answering(app, 'Cancel', rebuildIndex);
  failWrites(app, /aside/);
  await answering(app, 'Rebuild', rebuildIndex);
  assert.deepEqual([stored(app), app.said.at(-2)], [before, 'The list could not be rebuilt']);
});

test('a list that only failed to be read comes back whole', async (t) => {
  const { device } = await withThree();
  t.mock
    .method(device.keyValue, 'getItem')
    .mock.mockImplementationOnce(() => Promise.reject(new Error('Busy')));
  const app = await start(device);
  await answering(app, 'Rebuild', rebuildIndex);
  assert.deepEqual(shelf(app), ['third 1', 'second 1', 'take 1']);
});

test('whichever read fails in a rebuild, no audio is lost, and another rebuild brings it back', async () => {
  const { disk } = (await withThree()).device;
  disk.keys.set('project-index', '{');
  const outcomes = new Set();
  for (let failing = 0; failing < 16; failing++) {
    const app = await start(standInDevice(structuredClone(disk)));
    let reads = 0;
    app.device.beforeRead = () => reads++ === failing && Promise.reject(new Error('Read failed'));
    await answering(app, 'Rebuild', rebuildIndex);

    const again = await start(standInDevice(app.device.disk));
    outcomes.add(projects(again).length);
    await answering(again, 'Rebuild', rebuildIndex);
    assert.deepEqual([projects(again).length, indexFault(again.library.get().index)], [3, null]);
  }
  assert.deepEqual([...outcomes], [0, 2, 3]);
});

test('a rebuild keeps a file that is no recording, until the user removes it', async () => {
  const { device } = await withSaved();
  device.disk.documents.set('sources/half-written.wav', new Uint8Array(3));
  device.disk.keys.set('project-index', '{');
  for (let i = 0; i < 2; i++) await answering(await start(device), 'Rebuild', rebuildIndex);
  const app = await start(device);
  assert.deepEqual([app.library.get().index.damaged.length, device.disk.documents.size], [1, 2]);
  await answering(app, 'Remove', removeDamaged);
  assert.deepEqual([shelf(app), device.disk.documents.size], [['take 1'], 1]);
});

test('on a full disk an M4A is not blamed: not when it is picked, loaded or rebuilt', async () => {
  const first = await start();
  const { device } = first;
  decodeThroughFile(device);
  await pick(first, m4a(), 'memo.m4a');
  await saveWork(first);

  device.disk.quota = 0;
  const app = await start(device);
  assert.deepEqual([await pick(app, m4a(), 'other.m4a'), app.said], [false, [FULL]]);
  assert.equal(await loads(app), false);
  assert.match(app.work.get().editor.loadFault, /^The device is out of free space/);

  device.disk.keys = new Map([['project-index', '{']]);
  const damaged = await start(device);
  await answering(damaged, 'Rebuild', rebuildIndex);
  assert.equal(damaged.said.at(-1), 'The device is out of free space. Nothing was changed.');
  device.disk.quota = Infinity;
  const again = await start(device);
  await answering(again, 'Rebuild', rebuildIndex);
  assert.deepEqual(shelf(again), ['Recovered 1 0']);
});

test('a Save whose audio cannot be read says so, and not that it is gone', async () => {
  const app = await withSaved();
  await addDrawnRegion(app, BOX);
  failReads(app, /sources/);
  assert.deepEqual(
    [await saveWork(app), app.said],
    [false, ['take', 'This project’s audio could not be read']],
  );
});

test('a damaged entry is removed with its audio, once that is confirmed', async () => {
  const { device } = await withThree();
  rewrite(device, 'project-index', ({ projects }) => (projects[1].frames = 'many'));
  const app = await start(device);
  await answering(app, 'Cancel', removeDamaged);
  await answering(app, 'Delete', () => deleteProject(app, projects(app)[1].id));
  assert.deepEqual([app.library.get().index.damaged.length, device.disk.documents.size], [1, 2]);
  await answering(app, 'Remove', removeDamaged);
  const again = await start(device);
  assert.deepEqual(
    [shelf(again), indexFault(again.library.get().index), device.disk.documents.size],
    [['third 1'], null, 1],
  );
});

test('a saved project whose audio is gone says so, costs no open work, and can be deleted', async () => {
  const app = await withThree();
  const { id, sourcePath } = projects(app)[2];
  app.device.disk.documents.delete(sourcePath);
  await addDrawnRegion(app, BOX);
  assert.equal(await openSaved(app, id), false);
  await duplicateProject(app, id);
  assert.deepEqual([app.said, project(app).name], [['take', MISSING, 'take', MISSING], 'third']);
  await answering(app, 'Delete', () => deleteProject(app, id));
  assert.deepEqual(shelf(app), ['third 1', 'second 1']);
});

test('open work whose audio is gone or spoiled names the cause, and can be discarded', async () => {
  for (const [spoil, fault] of [
    [(documents) => documents.clear(), MISSING],
    [(documents) => documents.forEach((bytes) => bytes.fill(0)), 'This project’s audio could not be read'],
  ]) {
    const first = await start();
    await pick(first, toneWav());
    spoil(first.device.disk.documents);
    const app = await start(first.device);
    assert.deepEqual([await loads(app), app.work.get().editor.loadFault], [false, fault]);
    if (fault === MISSING) assert.equal(await saveWork(app), false);
    await answering(app, 'Discard', discardWork);
    assert.deepEqual([session(await start(app.device)), app.device.disk.documents.size], [null, 0]);
  }
});

test('a stored M4A that now decodes differently opens with its regions fitted, in its history too', async () => {
  const first = await start();
  first.device.decoded = { sampleRate: 48000, channels: 2, samples: new Float32Array(96000) };
  await pick(first, m4a(), 'memo.m4a');
  await addDrawnRegion(first, { startSec: 0.2, endSec: 1, lowHz: 5000, highHz: 20000 });
  await deleteRegion(first, project(first).regions[0].id);

  first.device.decoded = { sampleRate: 24000, channels: 1, samples: new Float32Array(18000) };
  const app = await start(first.device);
  assert.equal(await loads(app), true);
  await undo(app);
  const { sampleRate, channels, durationSec, regions } = project(app);
  assert.deepEqual([sampleRate, channels, durationSec], [24000, 1, 0.75]);
  assert.deepEqual([regions[0].endSec, regions[0].highHz], [0.75, 12000]);
});
