// Drives the actions over the stand-in device, as a user would.
import { mock } from 'node:test';

import { toneWav } from '@/src/audio/testing/files';
import { standInDevice } from '@/src/device/standIn/device';
import { createApp } from '../app';
import { enterEditor } from '../editor/loadedWork';
import { addDrawnRegion } from '../editor/regionEdits';
import { launch } from '../launch';
import { openFile } from '../library/importFile';
import { saveWork } from '../library/savedProjects';

// The app logs each failure that these tests cause on purpose.
mock.method(console, 'warn', () => {});

export const BOX = { startSec: 0.1, endSec: 0.5, lowHz: 1900, highHz: 2100 };
export const FULL = 'Storage limit reached; delete a project';

export const projects = (app) => app.library.get().index.projects;
export const session = (app) => app.work.get().session;
export const project = (app) => session(app).project;
export const stored = ({ device: { disk } }) => structuredClone([disk.keys, disk.documents, disk.cache]);
/** Each saved project's name and region count. */
export const shelf = (app) => projects(app).map(({ name, regions }) => `${name} ${regions.length}`);

/** Launches the app with a user who gives `answers` in turn, and keeps what the dialogs said. */
export async function start(device = standInDevice()) {
  const app = Object.assign(createApp(device), { answers: [], said: [], notes: [] });
  app.dialogs.subscribe(() => {
    const [dialog] = app.dialogs.get().queue;
    if (!dialog) return;
    app.said.push(dialog.title, ...(dialog.lines ?? []));
    if (dialog.note) app.notes.push(dialog.note);
    dialog.close(app.answers.shift() ?? null);
  });
  await launch(app);
  return app;
}

export function pick(app, bytes, name = 'take.wav') {
  app.device.picked = bytes && { name, bytes };
  return openFile(app);
}

/** An app whose open work is its one saved project, with one region. */
export async function withSaved(bytes = toneWav(), name = undefined) {
  const app = await start();
  await pick(app, bytes, name);
  await addDrawnRegion(app, BOX);
  await saveWork(app);
  return app;
}

/** Three projects of one region each, the newest first. “take” is the oldest, and “third” is open. */
export async function withThree() {
  const app = await withSaved();
  for (const name of ['second.wav', 'third.wav']) {
    await pick(app, toneWav(), name);
    await addDrawnRegion(app, BOX);
    await saveWork(app);
  }
  return app;
}

export async function answering(app, answer, act) {
  app.answers.push(answer);
  await act(app);
}

/** Changes a stored record as damage or another version would. */
export function rewrite({ disk }, key, change) {
  const record = JSON.parse(disk.keys.get(key));
  change(record);
  disk.keys.set(key, JSON.stringify(record));
}

/** Enters the Editor, and gives whether its audio is there. */
export async function loads(app) {
  await enterEditor(app);
  return app.work.get().source !== null;
}

/** Waits until no job is running, and fails a test in which one never ends. */
export async function idle(app) {
  for (let ticks = 0; ticks < 100_000; ticks++) {
    await new Promise(setImmediate);
    if (app.jobs.isIdle()) return;
  }
  throw new Error('A job never ends');
}

/** Holds every write whose key or path matches, as a slow disk would, until `release` is called. */
export function holdWrites({ device }, pattern = /./) {
  let release, arrive;
  const gate = new Promise((resolve) => (release = resolve));
  const reached = new Promise((resolve) => (arrive = resolve));
  device.beforeWrite = (target) => pattern.test(target) && (arrive(), gate);
  return { reached, release };
}

export function failWrites({ device }, pattern) {
  device.beforeWrite = (target) => pattern.test(target) && Promise.reject(new Error('Write refused'));
}

export function failReads({ device }, pattern) {
  device.beforeRead = (target) => pattern.test(target) && Promise.reject(new Error('Read failed'));
}

/** Decodes every M4A to a second of silence, by way of a scratch file, as a phone does. */
export function decodeThroughFile(device) {
  const { decode } = device.m4a;
  device.decoded = { sampleRate: 48000, channels: 2, samples: new Float32Array(96000) };
  device.m4a.decode = async (clip, ...rest) => {
    await device.cache.write('scratch/clip.m4a', async (emit) => emit(clip));
    await device.cache.remove('scratch/clip.m4a');
    return decode(clip, ...rest);
  };
}
