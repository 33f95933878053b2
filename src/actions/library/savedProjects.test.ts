import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toneWav } from '@/src/audio/testing/files';
import { addDrawnRegion } from '../editor/regionEdits';
import { BOX, FULL, loads, pick, project, projects, session, shelf, start, withSaved } from '../testing/user';
import { openSaved } from './replaceWork';
import { deleteProject, duplicateProject, renameProject, saveWork } from './savedProjects';

const MIB = 2 ** 20;
const sized = (bytes) => Buffer.concat([toneWav()], bytes);
const indexText = (app) => app.device.disk.keys.get('project-index');

function remove(app, saved) {
  app.answers.push('Delete');
  return deleteProject(app, saved.id);
}

async function duplicate(app, times) {
  for (let i = 0; i < times; i++) await duplicateProject(app, projects(app).at(-1).id);
}

/** The Library refuses one more project, and takes a change to the open one. */
async function assertFull(app, limit) {
  const before = indexText(app);
  await duplicate(app, 1);
  assert.deepEqual([app.said.splice(0), indexText(app)], [[FULL], before]);
  assert.match(app.notes.at(-1), limit);

  await addDrawnRegion(app, BOX);
  assert.equal(await saveWork(app), true);
  assert.deepEqual(projects(await start(app.device))[0].regions, project(app).regions);

  const updated = indexText(app);
  await pick(app, toneWav());
  assert.deepEqual([await saveWork(app), app.said, indexText(app)], [false, [FULL], updated]);
  assert.match(app.notes.at(-1), limit);
}

test('at 12 projects, a saved one can be updated and none added', async () => {
  const app = await withSaved();
  await duplicate(app, 11);
  assert.equal(projects(app).length, 12);
  await assertFull(app, /^The Library holds at most 12 projects\. Your work is kept\.$/);
});

test('at exactly 200 MiB, a saved project can be updated and none added', async () => {
  const app = await withSaved(sized(24 * MIB));
  await duplicate(app, 7);
  await pick(app, sized(8 * MIB + 1));
  assert.deepEqual([await saveWork(app), app.said.splice(0)], [false, [FULL]]);
  assert.deepEqual(app.notes, [
    'Saved audio would come to 200.1 MiB, and the limit is 200 MiB. Your work is kept.',
  ]);
  app.answers.push('Discard');
  await pick(app, sized(8 * MIB));
  assert.equal(await saveWork(app), true);
  app.said.length = 0;
  await assertFull(app, /^Saved audio would come to [\d.]+ MiB, and the limit is 200 MiB\./);
});

test('a full disk blocks a save, and an import, with the storage message', async () => {
  const app = await withSaved();
  const { disk } = app.device;
  disk.quota = 40_000;
  assert.equal(await pick(app, toneWav(), 'second.wav'), false);
  await addDrawnRegion(app, BOX);
  disk.writesLeft = 0;
  assert.equal(await saveWork(app), false);
  assert.deepEqual([app.said, shelf(app), session(app).dirty], [[FULL, FULL], ['take 1'], true]);
  assert.equal(disk.documents.size, 1);
  await addDrawnRegion(app, BOX);
  await saveWork(app);
  assert.deepEqual(app.notes.slice(1), [
    'The device is out of free space. Your work is kept.',
    'The device is out of free space. Your work is kept while the app stays open.',
  ]);
});

test('a new project whose name is taken gets a number at its first Save, and at no later one', async () => {
  const long = 'x'.repeat(60);
  for (const [files, names] of [
    [
      ['take.wav', 'take.wav', 'take.aif'],
      ['take (3)', 'take (2)', 'take'],
    ],
    [
      [`${long} a.wav`, `${long} b.wav`],
      [`${'x'.repeat(56)} (2)`, long],
    ],
    [
      ['caf\u00e9.wav', 'cafe\u0301.wav'],
      ['cafe\u0301 (2)', 'caf\u00e9'],
    ],
  ]) {
    const app = await start();
    for (const file of files) {
      await pick(app, toneWav(), file);
      await saveWork(app);
      await addDrawnRegion(app, BOX);
      await saveWork(app);
    }
    const again = await start(app.device);
    assert.deepEqual([projects(again).map(({ name }) => name), project(again).name], [names, names[0]]);
  }
});

test('a double tap on Save writes the index once', async (t) => {
  const app = await start();
  await pick(app, toneWav());
  const { mock } = t.mock.method(app.device.keyValue, 'setItem');
  assert.deepEqual(await Promise.all([saveWork(app), saveWork(app)]), [true, true]);
  assert.equal(mock.calls.filter(({ arguments: [key] }) => key === 'project-index').length, 1);
  assert.deepEqual(shelf(app), ['take 0']);
});

test('audio outlives a deleted project while its duplicate or the open work needs it, and no longer', async () => {
  const app = await withSaved();
  const path = project(app).sourcePath;
  const hasAudio = () => app.device.disk.documents.has(path);
  await duplicate(app, 1);
  await pick(app, toneWav(), 'other.wav');
  await remove(app, projects(app)[1]);
  assert.deepEqual([shelf(app), hasAudio()], [['take copy 1'], true]);

  await openSaved(app, projects(app)[0].id);
  await addDrawnRegion(app, BOX);
  await remove(app, projects(app)[0]);
  const again = await start(app.device);
  assert.deepEqual([shelf(again), session(again).dirty, await loads(again)], [[], true, true]);

  again.answers.push('Discard');
  await pick(again, toneWav());
  assert.equal(hasAudio(), false);
});

test('Delete does nothing unless it is confirmed', async () => {
  const app = await withSaved();
  app.answers.push('Cancel');
  await deleteProject(app, projects(app)[0].id);
  assert.deepEqual(shelf(app), ['take 1']);
});

test('renaming the open project survives the next Save', async () => {
  const app = await withSaved();
  await addDrawnRegion(app, BOX);
  app.answers.push('Interview');
  await renameProject(app, projects(app)[0].id);
  assert.deepEqual([shelf(app), session(app).dirty], [['Interview 1'], true]);
  await saveWork(app);
  assert.deepEqual(shelf(await start(app.device)), ['Interview 2']);
});

const CHANGES = {
  save: [(app) => addDrawnRegion(app, BOX).then(() => saveWork(app)), null, ['take 2']],
  duplicate: [(app) => duplicate(app, 1), null, ['take copy 1', 'take 1']],
  rename: [(app) => renameProject(app, projects(app)[0].id), 'New', ['New 1']],
  delete: [(app) => deleteProject(app, projects(app)[0].id), 'Delete', []],
};

for (const [name, [act, answer, after]] of Object.entries(CHANGES)) {
  test(`a failure at any write of a ${name} leaves every project whole, in its old or its new state`, async () => {
    for (const isOpen of [true, false]) {
      if (!isOpen && name === 'save') continue;
      const outcomes = new Map();
      for (let writes = 0; writes < 5; writes++) {
        const app = await withSaved();
        const { disk } = app.device;
        if (!isOpen) await pick(app, toneWav(), 'other.wav');
        app.answers.push(answer);
        disk.writesLeft = writes;
        await act(app);
        disk.writesLeft = Infinity;

        const again = await start(app.device);
        outcomes.set(`${shelf(again)}`, shelf(again));
        const open = session(again)?.project;
        const owners = [open ?? [], projects(again)].flat();
        assert.ok(owners.every(({ id, name }) => id !== open?.id || name === open.name));
        assert.deepEqual(new Set(disk.documents.keys()), new Set(owners.map(({ sourcePath }) => sourcePath)));
        assert.ok([...disk.documents.values()].every((bytes) => toneWav().equals(bytes)));
      }
      assert.deepEqual([...outcomes.values()], [['take 1'], after]);
    }
  });
}
