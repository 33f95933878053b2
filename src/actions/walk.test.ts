import assert from 'node:assert/strict';
import { test } from 'node:test';

import { shownPicture } from './editor/pictures';
import { hurriedUser } from './testing/hurriedUser';
import { watchAudio } from './testing/watchAudio';
import { watchRenders } from './testing/watchRenders';
import { watchWork } from './testing/watchWork';

const STEPS = Number(process.env.WALK_STEPS ?? 10_000);
const STEPS_PER_SEED = 1000;

async function assertNotStuck(user) {
  await user.waitForAll();
  const { app, unsettled, isInEditor } = user;
  assert.equal(unsettled.size, 0, 'An action never ends');
  assert.ok(app.jobs.isIdle(), 'A job never ends');
  assert.equal(app.playback.get().sounding !== null, app.playback.get().isOn, 'Play does nothing');
  if (isInEditor) assert.ok(shownPicture(app) || app.work.get().editor?.loadFault, 'The Editor is blank');
}

test('a hurried user on a slow, failing disk loses no edit or audio, hears nothing stale, and is never stuck', async (t) => {
  // Time passes with every look at it, so that jobs pause at the same places in every run.
  const realNow = Date.now;
  let now = realNow();
  Date.now = () => (now += 2);
  t.after(() => (Date.now = realNow));
  const counts = {
    launches: 0,
    edits: 0,
    saves: 0,
    rebuilds: 0,
    partRebuilds: 0,
    emptied: 0,
    foundMissing: 0,
    audioFirstDeletes: 0,
    rendersHeard: 0,
    adopted: 0,
    joined: 0,
  };
  for (let seed = 1; seed <= STEPS / STEPS_PER_SEED; seed++) {
    const watcher = { ...watchWork(counts), ...watchAudio(counts), ...watchRenders(counts) };
    const user = hurriedUser(seed, watcher);
    await user.relaunch();
    for (let step = 1; step <= STEPS_PER_SEED; step++) {
      try {
        await (step % 50 === 0 ? assertNotStuck(user) : user.step());
        assert.deepEqual([...watcher.faults, ...user.errors], []);
        watcher.assertAudioKept(user.app);
        await watcher.assertRenders(user.app);
      } catch (cause) {
        throw new Error(`Seed ${seed}, step ${step}: ${cause.message}`, { cause });
      }
    }
  }
  t.diagnostic(JSON.stringify(counts));
  assert.ok(Object.values(counts).every((count) => count > 0));
});
