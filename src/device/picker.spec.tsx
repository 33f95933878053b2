import { beforeEach, describe, expect, test } from '@jest/globals';
import { Buffer } from 'node:buffer';

import { device as phoneDevice } from '.';
import { NAME, RIGS, WAV } from './testing/phone/rigs';
import { filesIn, FOLDERS, isIos, phone, takeLogged } from './testing/phone/state';
import { WriteRefused } from './writeRefused';

describe.each(RIGS)('%s', (_, createRig) => {
  let device, world;
  beforeEach(() => void ({ device, world } = createRig()));

  test('gives null for a cancel', async () => {
    expect(await device.pickFile()).toBeNull();
  });

  test('gives the name, the real size and any range', async () => {
    world.picked = { name: NAME, bytes: WAV, statedSize: null };
    const { name, open } = await device.pickFile();
    const source = await open();
    expect([name, source.size]).toEqual([NAME, WAV.length]);
    expect(Buffer.from(await source.read(8, 4)).toString()).toBe('WAVE');
    expect(await source.read(WAV.length - 2, 100)).toHaveLength(2);
  });

  test('gives an empty file a size of 0, and reads text as UTF-8', async () => {
    world.picked = { name: NAME, bytes: Buffer.alloc(0) };
    expect((await (await device.pickFile()).open()).size).toBe(0);
    world.picked = { name: NAME, bytes: Buffer.from(NAME) };
    expect(await (await (await device.pickFile()).open()).text()).toBe(NAME);
  });
});

describe('only the phone', () => {
  const { pickFile } = phoneDevice;

  test('gives null for a denial', async () => {
    phone.picked = new Error('Permission denied');
    expect(await pickFile()).toBeNull();
    expect(takeLogged()).toEqual(['Permission denied']);
  });

  test('a release leaves no copy, and never touches the original', async () => {
    phone.picked = { name: NAME, bytes: WAV };
    const picked = await pickFile();
    await picked.open();
    expect([phone.files.size, phone.bytesRead]).toEqual([isIos ? 1 : 0, 0]);
    await picked.release();
    expect([phone.files.size, phone.provided.size]).toEqual([0, isIos ? 0 : 1]);
  });

  if (isIos) {
    test('a package cannot be read, and its copy is deleted', async () => {
      phone.picked = { name: 'Song.band', bytes: WAV, isPackage: true };
      const { open, release } = await pickFile();
      const source = await open();
      await expect(source.read(0, source.size)).rejects.toThrow();
      await release();
      expect(filesIn(FOLDERS.inbox)).toEqual([]);
      expect(takeLogged()).toEqual([expect.stringContaining('Song.band')]);
    });
  } else {
    test('a stream is read from a copy, in the folder that launch empties', async () => {
      phone.picked = { name: NAME, bytes: WAV, isStream: true, statedSize: null };
      const { open, release } = await pickFile();
      const source = await open();
      expect(WAV.equals(await source.read(0, source.size))).toBe(true);
      expect(filesIn(`${FOLDERS.cache}/scratch`)).toHaveLength(1);
      await release();
      expect([phone.files.size, phone.provided.size]).toEqual([0, 1]);
    });

    test('a stream that fills the disk leaves no copy', async () => {
      Object.assign(phone, { freeBytes: 100, picked: { name: NAME, bytes: WAV, isStream: true } });
      const { open, release } = await pickFile();
      await expect(open()).rejects.toThrow(WriteRefused);
      await release();
      expect(phone.files.size).toBe(0);
    });

    test('many reads of an original leave few descriptors open, and no copy', async () => {
      phone.picked = { name: NAME, bytes: WAV };
      const { open, release } = await pickFile();
      const source = await open();
      for (let at = 0; at < 200; at++) expect([...(await source.read(at, 1))]).toEqual([WAV[at]]);
      expect(phone.picked.leakedDescriptors).toBeLessThan(20);
      await release();
      expect(phone.files.size).toBe(0);
    });
  }
});
