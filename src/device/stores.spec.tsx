// What the app may rely on from a FileStore and a KeyValueStore, whichever one it is given.
import { beforeEach, describe, expect, jest, test } from '@jest/globals';
import { Buffer } from 'node:buffer';

import { device } from '.';
import * as browser from './files.web';
import { standInDevice } from './standIn/device';
import { phone } from './testing/phone/state';
import { WriteRefused } from './writeRefused';

jest.mock('idb-keyval', () => ({
  createStore: () => new Map(),
  get: async (key, table) => table.get(key),
  set: async (key, value, table) => void table.set(key, value),
  del: async (key, table) => void table.delete(key),
  delMany: async (keys, table) => keys.forEach((key) => table.delete(key)),
  keys: async (table) => [...table.keys()],
}));

describe.each([
  ['the stand-in', () => standInDevice().documents],
  ['the phone’s documents', () => device.documents],
  ['the phone’s cache', () => device.cache],
  ['the browser', () => browser.documents],
])('FileStore: %s', (_, create) => {
  let store;
  const write = (path, text = 'text') => store.write(path, async (emit) => emit(Buffer.from(text)));
  const textAt = async (path) => (await store.open(path))?.text();

  beforeEach(async () => {
    store = create();
    await store.remove('a');
  });

  test('joins the runs that it is given, views into larger arrays and empty ones too', async () => {
    const whole = Uint8Array.of(0, 1, 2, 3, 4, 5, 6);
    await store.write('a/b/file', async (emit) => {
      emit(whole.subarray(4, 6));
      emit(whole.subarray(0, 0));
      await Promise.resolve();
      emit(whole.subarray(1, 4));
    });
    const file = await store.open('a/b/file');
    expect(file.size).toBe(5);
    expect([...(await file.read(3, 9))]).toEqual([2, 3]);
    expect([...(await file.read(0, 3))]).toEqual([4, 5, 1]);
    expect([...(await file.read(5, 1))]).toEqual([]);
  });

  test('keeps every name apart, and lists it as given', async () => {
    const names = ['two words', '100%', '%41', 'A', 'no#1', 'why?', '[1]{2}^`', "a+b&c=(d)'", 'Свист 🎵.wav'];
    const paths = names.map((name) => `a/${name}`);
    for (const path of paths) await write(path, path);
    expect(await Promise.all(paths.map(textAt))).toEqual(paths);
    expect((await store.list('a')).sort()).toEqual(paths.sort());
  });

  test('replaces a longer file whole', async () => {
    await write('a/file', 'a long text');
    await write('a/file', 'short');
    expect(await textAt('a/file')).toBe('short');
  });

  test('leaves nothing at the path of a write that fails', async () => {
    await write('a/file');
    const failing = store.write('a/file', async (emit) => {
      emit(Uint8Array.of(1));
      throw new Error('Cancelled');
    });
    await expect(failing).rejects.toThrow('Cancelled');
    expect(await store.open('a/file')).toBeNull();
  });

  test('takes only files for files', async () => {
    await write('a/b/deep');
    await write('a/empty', '');
    expect(await store.list('a')).toEqual(['a/empty']);
    expect(await store.list('a/missing')).toEqual([]);
    expect((await store.open('a/empty')).size).toBe(0);
    expect(await store.open('a/b')).toBeNull();
    expect(await store.open('a/missing')).toBeNull();
  });

  test('removes a file, a whole folder or nothing, and spares names that only begin alike', async () => {
    const paths = ['a/b/c/deep', 'a/bb', 'a/file', 'a/file2'];
    for (const path of paths) await write(path);
    for (const path of ['a/b', 'a/file', 'a/missing']) await store.remove(path);
    expect(await Promise.all(paths.map(textAt))).toEqual([undefined, 'text', undefined, 'text']);
  });
});

test('the browser opens a file that was stored as a Blob, as up to version 1.2', async () => {
  jest.spyOn(jest.requireMock('idb-keyval'), 'get').mockResolvedValueOnce(new Blob(['old']));
  expect(await (await browser.documents.open('sources/old.wav')).text()).toBe('old');
});

test('a full disk refuses a write with one type of error', async () => {
  const standIn = standInDevice();
  phone.freeBytes = standIn.disk.quota = 2;
  for (const { cache } of [standIn, device]) {
    await expect(cache.write('a/file', async (emit) => emit(new Uint8Array(3)))).rejects.toThrow(
      WriteRefused,
    );
    expect(await cache.open('a/file')).toBeNull();
  }
});

describe.each([
  [
    'the stand-in',
    () => {
      const { keyValue, disk } = standInDevice();
      return { store: keyValue, refuseWrites: () => (disk.writesLeft = 0) };
    },
  ],
  ['the phone', () => ({ store: device.keyValue, refuseWrites: () => (phone.refusesKeys = true) })],
])('KeyValueStore: %s', (_, create) => {
  test('gives the last text set, until it is removed', async () => {
    const { store } = create();
    await store.setItem('key', 'first');
    await store.setItem('key', 'второй 🎵');
    expect(await store.getItem('key')).toBe('второй 🎵');
    await store.removeItem('key');
    await store.removeItem('key');
    expect(await store.getItem('key')).toBeNull();
  });

  test('takes an empty text for none', async () => {
    const { store } = create();
    await store.setItem('key', '');
    expect(await store.getItem('key')).toBeNull();
  });

  test('rejects a refused change, and keeps what it had', async () => {
    const { store, refuseWrites } = create();
    await store.setItem('key', 'kept');
    refuseWrites();
    await expect(store.setItem('key', 'lost')).rejects.toThrow();
    await expect(store.removeItem('key')).rejects.toThrow();
    expect(await store.getItem('key')).toBe('kept');
  });
});
