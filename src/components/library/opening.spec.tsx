import { beforeEach, describe, expect, test } from '@jest/globals';
import { screen } from '@testing-library/react-native';
import { zipSync } from 'fflate';
import { Buffer } from 'node:buffer';
import { readFileSync } from 'node:fs';

import { m4a, sampled, sine, toneWav } from '@/src/audio/testing/files';
import { CLIP, STEM } from '@/src/device/testing/phone/clip';
import { heading, launchApp, pick, settle, tap } from '@/src/device/testing/phone/driveApp';
import { FOLDERS, isIos, phone, takeLogged } from '@/src/device/testing/phone/state';

const PROJECT = readFileSync('src/actions/testing/version1/Project.json');

beforeEach(launchApp);

describe('opening', () => {
  test('a fresh install shows an empty Library, and About', async () => {
    expect(screen.getByText('No projects yet')).toBeOnTheScreen();
    await tap('About');
    expect(heading('About')).toBeOnTheScreen();
    await tap('Back');
    expect(screen.getByText(/^0 of 12 projects/)).toBeOnTheScreen();
  });

  test('a picked clip is kept once, unchanged and out of backups', async () => {
    await pick('Open audio', CLIP);
    expect(heading(STEM)).toBeOnTheScreen();
    const kept = [...phone.files].filter(([, bytes]) => bytes.equals(CLIP.bytes)).map(([path]) => path);
    expect(kept).toEqual([expect.stringContaining(`${FOLDERS.documents}/sources/`)]);
    expect([...phone.outOfBackups]).toEqual([`${FOLDERS.documents}/sources`]);
  });

  test('a long clip is refused from its header, and nothing is left', async () => {
    const bytes = toneWav({ rate: 48000, seconds: 14.3 });
    await pick('Open audio', { name: 'long.wav', bytes });
    expect(screen.getByText('Recording is 14.3 s; limit is 12 s')).toBeOnTheScreen();
    expect(phone.bytesRead).toBeLessThan(bytes.length / 4);
    expect([...phone.files.keys(), ...phone.keys.keys()]).toEqual([]);
  });

  if (!isIos) {
    test('the app shows that it is busy while a cloud file downloads', async () => {
      let arrive;
      const download = new Promise((resolve) => (arrive = resolve));
      await pick('Open audio', { ...CLIP, isInCloud: true, download });
      expect(screen.getByText(/^Opening/)).toBeOnTheScreen();
      arrive();
      await settle();
      expect(heading(STEM)).toBeOnTheScreen();
    });

    test('a huge stream is refused by its stated size, without a copy', async () => {
      await pick('Open audio', { ...CLIP, isStream: true, statedSize: 2 ** 31 });
      expect(screen.getByText('File could not be read')).toBeOnTheScreen();
      expect(screen.getByText('File is 2,048.0 MiB; limit is 24 MiB')).toBeOnTheScreen();
      expect(phone.bytesRead).toBe(0);
    });
  }

  test.each(['Open audio', 'Import project'])('the content decides what %s opens', async (button) => {
    await pick(button, { name: 'Project.json', bytes: Buffer.from(zipSync({ 'Project.json': PROJECT })) });
    expect(screen.getByText('File is ZIP, not WAV, AIFF or M4A')).toBeOnTheScreen();
    expect(screen.getByText(/^Unzip it, then pick Project\.json/)).toBeOnTheScreen();
    await tap('OK');
    await pick(button, { name: 'take.json', bytes: CLIP.bytes });
    expect(heading('take')).toBeOnTheScreen();
    await tap('Back');
    await pick(button, { name: 'take.wav', bytes: Buffer.concat([Buffer.from('\uFEFF\r\n'), PROJECT]) });
    expect(heading(JSON.parse(PROJECT).name)).toBeOnTheScreen();
  });

  test('a project file that is not UTF-8 is refused', async () => {
    await pick('Import project', { name: 'Project.json', bytes: Buffer.of(0x7b, 0x22, 0xff, 0xfe, 0x80) });
    expect(screen.getByText('Project file is invalid: JSON')).toBeOnTheScreen();
  });

  test('a full disk shows the storage message, and nothing is left', async () => {
    phone.freeBytes = 1000;
    await pick('Open audio', CLIP);
    expect(screen.getByText('Storage limit reached; delete a project')).toBeOnTheScreen();
    expect([...phone.files.keys()]).toEqual([]);
    expect(takeLogged()).toEqual([expect.stringContaining('No space left on device')]);
  });

  test('an M4A opens through the decoder, or says that it cannot', async () => {
    const memo = { name: 'memo.m4a', bytes: m4a({ frames: 4000 }) };
    await pick('Open audio', memo);
    expect(screen.getByText('This device cannot decode this M4A file')).toBeOnTheScreen();
    await tap('OK');
    const samples = Float32Array.from(sampled({ rate: 8000, seconds: 0.5 }, (t) => sine(440, t) / 2));
    phone.decoded = { sampleRate: 8000, channels: 1, samples };
    await pick('Open audio', memo);
    expect(heading('memo')).toBeOnTheScreen();
    expect(JSON.parse(phone.keys.get('open-work')).session.project.frames).toBe(4000);
  });
});
