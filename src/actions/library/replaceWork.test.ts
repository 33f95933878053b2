import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toneWav } from '@/src/audio/testing/files';
import { addDrawnRegion, undo } from '../editor/regionEdits';
import {
  BOX,
  FULL,
  loads,
  pick,
  project,
  projects,
  session,
  shelf,
  start,
  stored,
  withSaved,
} from '../testing/user';
import { openStudy } from './importFile';
import { openSaved } from './replaceWork';
import { duplicateProject, saveWork } from './savedProjects';

const projectJson = Buffer.from(
  JSON.stringify({
    formatVersion: 1,
    name: 'Imported',
    sampleRate: 16000,
    channels: 1,
    frames: 16000,
    sourceFileName: 'take.wav',
    sourceFormat: 'wav',
    regions: [],
    sourceBase64: toneWav().toString('base64'),
  }),
);

/** By the name of the project that each opens. */
const OPENERS = {
  other: (app) => pick(app, toneWav(), 'other.wav'),
  Imported: (app) => pick(app, projectJson, 'Project.json'),
  'Whistle study': openStudy,
  'take copy': (app) => openSaved(app, projects(app)[0].id),
};

async function withUnsavedEdit() {
  const app = await withSaved();
  await duplicateProject(app, projects(app)[0].id);
  await addDrawnRegion(app, BOX);
  return app;
}

for (const [name, open] of Object.entries(OPENERS)) {
  test(`opening “${name}” over unsaved changes asks Save, Discard or Cancel`, async () => {
    for (const [answer, opened, saved] of [
      ['Save', name, ['take 2', 'take copy 1']],
      ['Discard', name, ['take copy 1', 'take 1']],
      ['Cancel', 'take', ['take copy 1', 'take 1']],
    ]) {
      const app = await withUnsavedEdit();
      const before = stored(app);
      app.answers.push(answer);
      assert.equal(await open(app), answer !== 'Cancel');
      assert.deepEqual(app.said, ['Save “take” first?', 'It has unsaved changes.']);
      if (answer === 'Cancel') assert.deepEqual(stored(app), before);
      const again = await start(app.device);
      assert.deepEqual([project(again).name, shelf(again)], [opened, saved]);
    }
  });
}

test('saved work is replaced without a question', async () => {
  const app = await withSaved();
  assert.deepEqual([await pick(app, toneWav(), 'other.wav'), app.said], [true, []]);
});

test('a recording that was only opened is replaced without a question, and one with an undone edit is not', async () => {
  const app = await start();
  await pick(app, toneWav());
  assert.deepEqual([await OPENERS.other(app), app.said, app.device.disk.documents.size], [true, [], 1]);
  await addDrawnRegion(app, BOX);
  await undo(app);
  assert.deepEqual([await openStudy(app), app.said[0]], [false, 'Save “other” first?']);
});

test('the open project’s own row offers to resume its changes, or to go back to the saved version', async () => {
  for (const [answer, isOpen, regions] of [
    ['Resume', true, 2],
    ['Discard', true, 1],
    ['Cancel', false, 2],
  ]) {
    const app = await withUnsavedEdit();
    app.answers.push(answer);
    assert.equal(await openSaved(app, project(app).id), isOpen);
    assert.deepEqual(
      [app.said[0], project(app).regions.length, shelf(app)],
      ['Resume “take”?', regions, ['take copy 1', 'take 1']],
    );
  }
});

test('a refused file or a cancelled picker asks nothing and changes nothing', async () => {
  const app = await withUnsavedEdit();
  const [before, open] = [stored(app), session(app)];
  assert.equal(await pick(app, null), false);
  assert.equal(await pick(app, toneWav({ seconds: 13 })), false);
  assert.equal(await pick(app, Buffer.from('[]'), 'Project.json'), false);
  assert.deepEqual(app.said, [
    'take.wav',
    'Recording is 13.0 s; limit is 12 s',
    'Project.json',
    'Project file is invalid: JSON',
  ]);
  assert.deepEqual([stored(app), session(app)], [before, open]);
});

test('if the Save that was asked for fails, the unsaved work stays open', async (t) => {
  const app = await withUnsavedEdit();
  app.answers.push('Save');
  const { mock } = t.mock.method(app.device.keyValue, 'setItem');
  mock.mockImplementationOnce(() => Promise.reject(new Error('Write refused')));
  assert.equal(await OPENERS.other(app), false);
  assert.deepEqual([app.said.at(-1), project(app).regions.length], [FULL, 2]);
});

test('a failure at any write of opening leaves the old work or the new, with its audio and no other', async () => {
  const outcomes = new Set();
  for (let writes = 0; writes < 4; writes++) {
    const app = await start();
    await pick(app, toneWav(), 'old.wav');
    app.answers.push('Discard');
    app.device.disk.writesLeft = writes;
    await pick(app, toneWav(), 'new.wav');
    app.device.disk.writesLeft = Infinity;
    const again = await start(app.device);
    outcomes.add(project(again).name);
    assert.equal(await loads(again), true);
    assert.deepEqual([...app.device.disk.documents.keys()], [project(again).sourcePath]);
  }
  assert.deepEqual([...outcomes], ['old', 'new']);
});

test('the study is 6 s of 48 kHz mono, marked as such, and saves like any project', async () => {
  const app = await start();
  await openStudy(app);
  await saveWork(app);
  const [{ isStudy, durationSec, sampleRate, channels, regions }] = projects(await start(app.device));
  assert.deepEqual([isStudy, durationSec, sampleRate, channels, regions], [true, 6, 48000, 1, []]);
});

test('a long file name, and its copy’s, are cut to 60 whole characters', async () => {
  const app = await withSaved(toneWav(), `${'👩‍🔬'.repeat(70)}.wav`);
  await duplicateProject(app, projects(app)[0].id);
  assert.deepEqual(shelf(await start(app.device)), [`${'👩‍🔬'.repeat(55)} copy 1`, `${'👩‍🔬'.repeat(60)} 1`]);
});
