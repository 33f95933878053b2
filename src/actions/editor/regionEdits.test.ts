import * as fc from 'fast-check';
import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toneWav } from '@/src/audio/testing/files';
import { numberOf } from '@/src/project/numbering';
import { autosave } from '../persist';
import { BOX, pick, project, rewrite, session, start, withSaved } from '../testing/user';
import {
  addDrawnRegion,
  addTypedRegion,
  chooseRegion,
  deleteRegion,
  editTypedRegion,
  redo,
  reshapeRegion,
  setRegionDepth,
  toggleRegion,
  undo,
} from './regionEdits';

const regions = (app) => project(app).regions;

test('a new region is on, at −40 dB, and takes the next free “Region N”', async () => {
  const app = await withSaved();
  await addDrawnRegion(app, BOX);
  await deleteRegion(app, regions(app)[0].id);
  await addDrawnRegion(app, BOX);
  assert.deepEqual(
    regions(app).map(({ name, attenuationDb, enabled }) => [name, attenuationDb, enabled]),
    [
      ['Region 2', -40, true],
      ['Region 3', -40, true],
    ],
  );
});

const numbered = (app) => regions(app).map((region) => `${numberOf(region)} ${region.name}`);

test('a region keeps its number when others are deleted, and a new one’s name holds its own', async () => {
  const app = await withSaved();
  for (let i = 0; i < 2; i++) await addDrawnRegion(app, BOX);
  for (let i = 0; i < 2; i++) await deleteRegion(app, regions(app)[0].id);
  await addDrawnRegion(app, BOX);
  assert.deepEqual(numbered(app), ['3 Region 3', '4 Region 4']);
  assert.deepEqual(numbered(await start(app.device)), ['3 Region 3', '4 Region 4']);
});

test('a region renamed “Region 5” takes that number, and Undo gives its own back', async () => {
  const app = await withSaved();
  await addDrawnRegion(app, BOX);
  app.answers.push({ ...BOX, name: 'Region 5' });
  await editTypedRegion(app, regions(app)[0]);
  assert.deepEqual(numbered(app), ['2 Region 2', '5 Region 5']);
  await undo(app);
  assert.deepEqual(numbered(app), ['1 Region 1', '2 Region 2']);
});

test('work from version 1.2, whose names and orders disagree, keeps its numbers through its whole history', async () => {
  const first = await withSaved();
  const [model] = regions(first);
  const [one, hum, two] = ['Region 1', 'Hum', 'Region 2'].map((name, order) => ({
    ...model,
    id: name,
    name,
    order,
  }));
  const quieter = { ...hum, attenuationDb: -60 };
  rewrite(first.device, 'project-index', ({ projects }) => (projects[0].regions = [quieter, two]));
  rewrite(first.device, 'open-work', ({ session }) => {
    session.project.regions = [quieter, two];
    session.undoStack = [
      { type: 'delete', before: one, after: null },
      { type: 'add', before: null, after: two },
      { type: 'update', before: hum, after: quieter },
    ];
  });
  const app = await start(first.device);
  const states = [['2 Region 2', '3 Hum'], ['2 Region 2', '3 Hum'], ['3 Hum'], ['1 Region 1', '3 Hum']];
  for (const state of states) {
    assert.deepEqual(numbered(app), state);
    await undo(app);
  }
  for (const state of states.toReversed()) {
    assert.deepEqual(numbered(app), state);
    await redo(app);
  }
  assert.equal(session(app).dirty, false);
});

test('an imported project whose regions share one order gets a number for each', async () => {
  const app = await withSaved();
  const imported = ['Hum', 'Region 1', 'Whine'].map((name) => ({ ...regions(app)[0], id: name, name }));
  const sourceBase64 = toneWav().toString('base64');
  const file = { ...project(app), formatVersion: 1, regions: imported, sourceBase64 };
  await pick(app, Buffer.from(JSON.stringify(file)), 'Project.json');
  assert.deepEqual(numbered(app), ['1 Region 1', '2 Hum', '3 Whine']);
});

test('a tap gives handles, which last through their own edits and no drawing, typing or deletion', async () => {
  const app = await withSaved();
  const [first] = regions(app);
  const steps = [
    [() => reshapeRegion(app, first.id, { ...BOX, lowHz: 10 }), true],
    [() => undo(app), true],
    [() => addDrawnRegion(app, BOX), false],
    [() => addTypedRegion(app), false],
    [() => editTypedRegion(app, first), false],
    [() => deleteRegion(app, first.id).then(() => undo(app)), false],
  ];
  app.answers.push({ ...BOX, name: 'Typed' }, { ...BOX, name: 'Retyped' });
  for (const [step, hasHandles] of steps) {
    chooseRegion(app, first.id);
    await step();
    assert.equal(app.work.get().hasHandles, hasHandles, `${step}`);
  }
});

test('two forms opened at seven regions add only the eighth', async () => {
  const app = await withSaved();
  for (let i = 0; i < 6; i++) await addDrawnRegion(app, BOX);
  app.answers.push({ ...BOX, name: 'Eighth' }, { ...BOX, name: 'Ninth' });
  await Promise.all([addTypedRegion(app), addTypedRegion(app)]);
  assert.deepEqual([regions(app).length, app.said.at(-1)], [8, 'Maximum 8 regions']);
});

test('Undo and Redo go 50 deep, across a relaunch', async () => {
  const first = await withSaved();
  const [{ id }] = regions(first);
  for (let db = -6; db >= -60; db--) await setRegionDepth(first, id, db);
  const app = await start(first.device);
  for (let i = 0; i < 55; i++) await undo(app);
  assert.equal(regions(app)[0].attenuationDb, -10);
  const again = await start(app.device);
  for (let i = 0; i < 50; i++) await redo(again);
  assert.equal(regions(again)[0].attenuationDb, -60);
});

test('any edits undo and redo through the very same states', () => {
  const edits = {
    add: (app) => addDrawnRegion(app, BOX),
    delete: deleteRegion,
    toggle: toggleRegion,
    depth: (app, id, number) => setRegionDepth(app, id, -6 - number),
  };
  const steps = fc.array(fc.tuple(fc.constantFrom('add', ...Object.keys(edits)), fc.nat(54)), {
    maxLength: 25,
  });
  return fc.assert(
    fc.asyncProperty(steps, async (list) => {
      const app = await withSaved(toneWav({ rate: 8000, seconds: 0.5 }));
      const states = [regions(app)];
      for (const [kind, number] of list) {
        await edits[kind](app, regions(app)[number % regions(app).length]?.id, number);
        if (regions(app) !== states.at(-1)) states.push(regions(app));
      }
      for (const state of states.toReversed().slice(1)) {
        await undo(app);
        assert.deepEqual(regions(app), state);
      }
      assert.equal(session(app).dirty, false);
      for (const state of states.slice(1)) {
        await redo(app);
        assert.deepEqual(regions(app), state);
      }
    }),
    { seed: 1, numRuns: 40 },
  );
});

test('a failed autosave says so until one succeeds, and a relaunch finds the last one whole', async () => {
  const app = await start();
  const { disk } = app.device;
  await pick(app, toneWav());
  await addDrawnRegion(app, BOX);
  const before = session(app);
  disk.writesLeft = 0;
  for (let i = 0; i < 2; i++) {
    await addDrawnRegion(app, BOX);
    assert.equal(app.work.get().autosaveFailed, true);
  }
  assert.deepEqual(session(await start(app.device)), before);

  disk.writesLeft = Infinity;
  await autosave(app);
  assert.equal(app.work.get().autosaveFailed, false);
  assert.equal(regions(await start(app.device)).length, 3);
});

test('a new edit empties the redo stack', async () => {
  const app = await withSaved();
  const [{ id }] = regions(app);
  await setRegionDepth(app, id, -10);
  await undo(app);
  await toggleRegion(app, id);
  await redo(app);
  assert.deepEqual([session(app).redoStack, regions(app)[0].attenuationDb], [[], -40]);
});
