import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';

import { toneWav } from '@/src/audio/testing/files';
import { standInDevice } from '@/src/device/standIn/device';
import { addDrawnRegion, redo, undo } from './editor/regionEdits';
import { renderWork } from './editor/render';
import { buildExport } from './export/exporting';
import { openSaved } from './library/replaceWork';
import { duplicateProject, indexFault, saveWork } from './library/savedProjects';
import {
  BOX,
  failReads,
  failWrites,
  loads,
  pick,
  project,
  projects,
  rewrite,
  session,
  shelf,
  start,
  withSaved,
} from './testing/user';

const sample = (name) => readFileSync(require.resolve(`./testing/version1/${name}.json`), 'utf8');

test('version 1 of the index and of open work open whole', async () => {
  const device = standInDevice();
  for (const key of ['project-index', 'open-work']) device.disk.keys.set(key, sample(key));
  const [index, work] = [JSON.parse(sample('project-index')), JSON.parse(sample('open-work'))];
  const source = Buffer.from(JSON.parse(sample('Project')).sourceBase64, 'base64');
  device.disk.documents.set(work.session.project.sourcePath, source);

  const app = await start(device);
  assert.deepEqual([projects(app), session(app)], [index.projects, work.session]);
  assert.equal(await loads(app), true);
  await redo(app);
  assert.deepEqual(project(app).regions, work.session.project.regions.slice(1));
  for (let i = 0; i < 3; i++) await undo(app);
  assert.deepEqual([project(app).regions, session(app).dirty], [index.projects[1].regions, false]);
  assert.deepEqual(
    [await openSaved(app, index.projects[0].id), await loads(app), await renderWork(app)],
    [true, true, true],
  );
  assert.deepEqual(app.said, []);
});

test('version 1 of Project.json opens whole', async () => {
  const { formatVersion, sourceBase64, ...facts } = JSON.parse(sample('Project'));
  const app = await start();
  await pick(app, Buffer.from(sample('Project')), 'Project.json');
  assert.deepEqual([formatVersion, project(app)], [1, { ...project(app), ...facts }]);
  assert.equal(
    Buffer.from(app.device.disk.documents.get(project(app).sourcePath)).toString('base64'),
    sourceBase64,
  );
});

test('stored paths are relative, sources are in documents and renders in the cache', async () => {
  const app = await withSaved();
  const { disk, documents, cache } = app.device;
  documents.uri = cache.uri = async (path) => `file:///container/${path}`;
  await renderWork(app);
  const { sourcePath, lastRender } = JSON.parse(disk.keys.get('open-work')).session.project;
  assert.deepEqual([...disk.documents.keys()], [sourcePath]);
  assert.deepEqual([...disk.cache.keys()], [lastRender.processedPath, lastRender.removedPath]);
  assert.doesNotMatch([...disk.keys.values()].join(), /container|Path":"\//);
});

test('open work that is cut short, invalid, unversioned or unreadable is discarded with a notice', async (t) => {
  for (const spoil of [
    ({ disk }) => disk.keys.set('open-work', '{"version":1,"sess'),
    (device) => rewrite(device, 'open-work', (record) => delete record.version),
    (device) => rewrite(device, 'open-work', ({ session }) => (session.undoStack[0].after.lowHz = 'low')),
    (device) => rewrite(device, 'open-work', ({ session }) => (session.project.sourcePath = '../take.wav')),
    ({ keyValue }) => {
      const { mock } = t.mock.method(keyValue, 'getItem');
      mock.mockImplementationOnce(() => Promise.reject(new Error('Read failed')), 1);
    },
  ]) {
    const { device } = await withSaved();
    spoil(device);
    const app = await start(device);
    assert.deepEqual([app.said[0], session(app), shelf(app)], ['Open work was discarded', null, ['take 1']]);
    assert.equal(device.disk.documents.size, 1);
    assert.deepEqual((await start(device)).said, []);
  }
});

test('an unreadable or newer index is reported, never overwritten, and costs no audio', async () => {
  for (const [text, report] of [
    ['{', /could not be read/],
    ['{"projects":[]}', /could not be read/],
    ['{"version":1,"projects":{}}', /could not be read/],
    ['{"version":2}', /newer version/],
  ]) {
    const { device } = await withSaved();
    const good = device.disk.keys.get('project-index');
    device.disk.keys.set('project-index', text);
    const app = await start(device);
    assert.match(indexFault(app.library.get().index), report);
    assert.equal(session(app).dirty, true, 'the open work can still be resumed');

    app.answers.push('Discard');
    await pick(app, toneWav());
    assert.equal(await saveWork(app), false);
    assert.match(app.said.at(-1), report);
    await start(device);
    assert.deepEqual([device.disk.keys.get('project-index'), device.disk.documents.size], [text, 2]);

    device.disk.keys.set('project-index', good);
    assert.deepEqual(shelf(await start(device)), ['take 1']);
  }
});

test('open work that can be neither read nor removed keeps its audio, and comes back', async () => {
  const first = await start();
  await pick(first, toneWav());
  failReads(first, /open-work/);
  failWrites(first, /open-work/);
  await start(first.device);
  assert.equal(await loads(await start(standInDevice(first.device.disk))), true);
});

test('an edit made while the list cannot be read is not dropped for a Save before it', async () => {
  const first = await withSaved();
  await addDrawnRegion(first, BOX);
  failWrites(first, /open-work/);
  await saveWork(first);
  const device = standInDevice(first.device.disk);
  failReads({ device }, /index/);
  await addDrawnRegion(await start(device), BOX);
  const app = await start(standInDevice(device.disk));
  assert.deepEqual([shelf(app), project(app).regions.length], [['take 2'], 3]);
});

test('one bad entry hides no other, and is kept with its audio', async () => {
  const first = await withSaved();
  await pick(first, toneWav(), 'second.wav');
  await saveWork(first);
  const { device } = first;
  rewrite(device, 'project-index', ({ projects }) => (projects[1].sourcePath = null));
  const bad = JSON.parse(device.disk.keys.get('project-index')).projects[1];

  const app = await start(device);
  assert.deepEqual(shelf(app), ['second 0']);
  assert.equal(indexFault(app.library.get().index), '1 saved project is damaged and cannot be shown.');
  await duplicateProject(app, projects(app)[0].id);
  assert.deepEqual(JSON.parse(device.disk.keys.get('project-index')).projects[2], bad);
  assert.equal(device.disk.documents.size, 2);
});

test('launch clears old exports, and renders that nothing names', async () => {
  const app = await withSaved();
  await renderWork(app);
  const kept = [...app.device.disk.cache.keys()];
  await buildExport(app);
  app.device.disk.cache.set('renders/half-written.f32', new Uint8Array(4));
  await start(app.device);
  assert.deepEqual([...app.device.disk.cache.keys()], kept);
});
