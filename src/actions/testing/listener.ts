// Drives playback over the stand-in player.
import assert from 'node:assert/strict';

import { toneWav } from '@/src/audio/testing/files';
import { addDrawnRegion } from '../editor/regionEdits';
import { renderWork } from '../editor/render';
import { chooseSignal, seek } from '../playback/playback';
import { BOX, idle, pick, project, start } from './user';

export const live = ({ device }) => device.sounds.filter(({ isStopped }) => !isStopped);
export const regionId = (app) => project(app).regions[0].id;

/** Four seconds, rendered, with a region from 2 to 2.2 s selected. */
export async function rendered() {
  const app = await start();
  await pick(app, toneWav({ rate: 8000, seconds: 4 }));
  await addDrawnRegion(app, { ...BOX, startSec: 2, endSec: 2.2 });
  await renderWork(app);
  return app;
}

/** Does each action in turn, and gives the one sound that is left. */
export async function after(app, ...actions) {
  for (const action of actions) {
    await action(app);
    await idle(app);
  }
  // A cancelled job no longer counts as running, but may be in one last pause before it frees its player.
  await app.device.pause();
  assert.ok(live(app).length <= 1);
  return live(app)[0];
}

export function holdPlayer({ device }, step) {
  let release;
  const gate = new Promise((resolve) => (release = resolve));
  const reached = new Promise((arrive) => {
    device.player.beforeAnswer = (asked) => asked === step && (arrive(), gate);
  });
  return { reached, release };
}

export const hear = (signal) => (app) => chooseSignal(app, signal);
export const seekTo = (seconds) => (app) => seek(app, seconds);
