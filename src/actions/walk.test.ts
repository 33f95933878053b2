import assert from 'node:assert/strict';
import { test } from 'node:test';

import { unbrokenPace } from '@/src/audio/pace';
import { renderCuts } from '@/src/audio/render/renderCuts';
import { shownPicture } from './editor/pictures';
import { hurriedUser } from './testing/hurriedUser';

const STEPS = Number(process.env.WALK_STEPS ?? 10_000);
const STEPS_PER_SEED = 1000;

const stateOf = (project) => project && `${project.id} ${JSON.stringify(project.regions)}`;
const openState = (app) => stateOf(app.work.get().session?.project);
const savedStates = (app) => app.library.get().index.projects.map(stateOf);

/** Null while the stored list is cut off. */
function listedAudio(disk) {
  try {
    return JSON.parse(disk.keys.get('project-index')).projects.map(({ sourcePath }) => sourcePath);
  } catch {
    return null;
  }
}

/** Keeps every state that the open work has had, and holds the app to what it has promised of them. */
function watchWork(counts) {
  const [history, faults, deleted, savedAt] = [[undefined], [], [], new Map()];
  let [storedAt, isEditing, discarded, wasSaved] = [0, false, null, false];
  let [isListDamaged, wasOnlyOpened] = [false, false];
  /** The audio of every project that was saved and not deleted. */
  let savedAudio = [];
  let deletes = 0;
  const check = (isTrue, fault) => isTrue || faults.push(fault);

  function follow(app) {
    const [before, now] = [history.at(-1), openState(app)];
    if (now !== before) {
      check(
        isEditing || !before || wasSaved || wasOnlyOpened || before === discarded,
        `Lost in memory: ${before}`,
      );
      history.push(now);
    }
    const { undoStack, redoStack } = app.work.get().session ?? {};
    wasOnlyOpened = now?.endsWith(' []') && undoStack.length + redoStack.length === 0;
    // Saved work goes with its deleted project, a moment after the index has lost it.
    const isListed = app.library.get().index.projects.some(({ id }) => now?.startsWith(id));
    if (isListed || now !== before) wasSaved = savedStates(app).includes(now);
  }

  function launched(app) {
    counts.launches++;
    const present = [openState(app), ...savedStates(app), ...deleted];
    const promised = history.slice(storedAt);
    // What cannot be read is reported, and the user is then promised only the saved audio.
    const isReported =
      isListDamaged || app.library.get().index.status !== 'ready' || app.dialogs.get().queue.length > 0;
    check(
      isReported || promised.some((state) => !state || present.includes(state)),
      `Lost in a kill: ${promised[0]}`,
    );
    if (isReported) savedAt.clear();
    isListDamaged = false;
    deletes = 0;
    for (const project of [app.work.get().session?.project ?? [], app.library.get().index.projects].flat())
      check(history.lastIndexOf(stateOf(project)) >= (savedAt.get(project.id) ?? -1), 'Older than its Save');
    storedAt = history.length;
    // Without the list, the work shown may be outdated. It is promised once it is edited.
    if (isReported) history.push(undefined);
    history.push(openState(app));
    follow(app);
    app.work.subscribe(() => follow(app));
    let listed = app.library.get().index.projects;
    app.library.subscribe(() => {
      const { projects } = app.library.get().index;
      deleted.push(...listed.filter(({ id }) => !projects.some((each) => each.id === id)).map(stateOf));
      listed = projects;
    });
  }

  return {
    faults,
    launched,
    answers(app, label) {
      if (label === 'Discard') discarded = openState(app);
      if (label === 'Delete') deletes++;
    },
    damaged: () => (isListDamaged = true),
    async rebuilds(app, act) {
      const before = app.library.get().index;
      await act();
      const { index } = app.library.get();
      if (index !== before) counts[index.damaged.length > 0 ? 'partRebuilds' : 'rebuilds']++;
    },
    assertAudioKept({ device: { disk } }) {
      const work = JSON.parse(disk.keys.get('open-work') ?? '{}').session?.project.sourcePath;
      const listed = listedAudio(disk) ?? savedAudio;
      deletes -= new Set(savedAudio.filter((path) => !listed.includes(path))).size;
      assert.ok(deletes >= 0, 'Audio left the list without a Delete');
      savedAudio = listed;
      for (const path of [listed, work ?? []].flat())
        assert.ok(disk.documents.has(path), 'A project has no audio');
    },
    async edits(app, act) {
      const before = history.length;
      isEditing = true;
      const storing = act();
      isEditing = false;
      const at = history.length - 1;
      await storing;
      if (at < before || app.work.get().autosaveFailed) return;
      storedAt = Math.max(storedAt, at);
      counts.edits++;
    },
    async saves(app, act) {
      const [at, { id, updatedAt }] = [history.length - 1, app.work.get().session.project];
      await act();
      const saved = app.work.get().session?.project;
      if (saved?.id !== id || saved.updatedAt === updatedAt) return;
      savedAt.set(id, at);
      storedAt = Math.max(storedAt, at);
      counts.saves++;
    },
  };
}

/** What sounds must be the source, or what a new render of the regions as they are now would give. */
async function assertSoundFresh(app, counts) {
  const [{ session, source }, { sounding, isOn }] = [app.work.get(), app.playback.get()];
  const audible = app.device.sounds.filter(({ isStopped }) => !isStopped);
  assert.equal(audible.length, sounding && isOn ? 1 : 0, 'A sound has no owner');
  if (!sounding || sounding.take.pcm === source.pcm) return;
  const { processed, removed } = await renderCuts(source.pcm, session.project.regions, unbrokenPace());
  const heard = `${sounding.take.pcm.channels[0]}`;
  assert.ok(
    [processed, removed].some(({ channels }) => `${channels[0]}` === heard),
    'A stale render is heard',
  );
  counts.rendersHeard++;
}

async function assertNotStuck(user) {
  await user.waitForAll();
  const { app, unsettled, isInEditor } = user;
  assert.equal(unsettled.size, 0, 'An action never ends');
  assert.doesNotMatch(JSON.stringify(app.jobs.progress.get()), /\d/, 'A job never ends');
  assert.equal(app.playback.get().sounding !== null, app.playback.get().isOn, 'Play does nothing');
  if (isInEditor) assert.ok(shownPicture(app) || app.work.get().editor.loadFault, 'The Editor is blank');
}

test('a hurried user on a slow, failing disk loses no edit or audio, hears nothing stale, and is never stuck', async (t) => {
  // Time passes with every look at it, so that jobs pause at the same places in every run.
  const realNow = Date.now;
  let now = realNow();
  Date.now = () => (now += 2);
  t.after(() => (Date.now = realNow));
  const counts = { launches: 0, edits: 0, saves: 0, rebuilds: 0, partRebuilds: 0, rendersHeard: 0 };
  for (let seed = 1; seed <= STEPS / STEPS_PER_SEED; seed++) {
    const watcher = watchWork(counts);
    const user = hurriedUser(seed, watcher);
    await user.relaunch();
    for (let step = 1; step <= STEPS_PER_SEED; step++) {
      try {
        await user.step();
        assert.deepEqual([...watcher.faults, ...user.errors], []);
        watcher.assertAudioKept(user.app);
        await assertSoundFresh(user.app, counts);
        if (step % 50 === 0) await assertNotStuck(user);
      } catch (cause) {
        throw new Error(`Seed ${seed}, step ${step}: ${cause.message}`, { cause });
      }
    }
  }
  t.diagnostic(JSON.stringify(counts));
  assert.ok(Object.values(counts).every((count) => count > 0));
});
