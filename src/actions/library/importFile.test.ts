import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toneWav } from '@/src/audio/testing/files';
import { m4a, packetDecoder } from '@/src/audio/testing/mp4';
import { standInDevice } from '@/src/device/standIn/device';
import { createApp } from '../app';
import { launch } from '../launch';
import { pick, start } from '../testing/user';

test('a file’s name words the refusal of content of no known kind, and decides nothing else', async () => {
  const headless = Buffer.from('Version": 1, "name": "Take"}');
  for (const [bytes, name, ...said] of [
    [headless, 'Project.json', 'Project file is invalid: JSON'],
    [
      Buffer.concat([Buffer.alloc(4096), headless], 25 * 2 ** 20),
      'PROJECT.JSON',
      'Project file is invalid: JSON',
    ],
    [headless, 'Project.wav', 'File is not WAV, AIFF or M4A'],
    [Buffer.from('fLaC and so on'), 'Project.json', 'File is FLAC, not WAV, AIFF or M4A'],
    [toneWav(), 'Project.json'],
  ]) {
    const app = await start();
    assert.equal(await pick(app, bytes, name), said.length === 0);
    assert.deepEqual(app.said.slice(1), said);
  }
});

test('a file with two audio tracks opens, and says how to get the other', async () => {
  const app = createApp(Object.assign(standInDevice(), { m4a: packetDecoder() }));
  await launch(app);
  assert.equal(await pick(app, m4a([{ frames: 8000 }, { frames: 8000 }]), 'Screen.mp4'), true);
  const [{ lines, note }] = app.dialogs.get().queue;
  assert.deepEqual(lines, ['File has 2 audio tracks; opened the first']);
  assert.match(note, /^To use another track, export that track alone/);
});
