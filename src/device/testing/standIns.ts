import { createHash, randomUUID } from 'node:crypto';
import { dirname } from 'node:path/posix';

import { collectBytes } from '@/src/audio/formats/bytes';
import { standInImages } from './standInImages';
import { standInM4a } from './standInM4a';
import { sourceOf, standInPicker } from './standInPicker';
import { standInPlayer } from './standInPlayer';

const emptyDisk = () => ({
  keys: new Map(),
  documents: new Map(),
  cache: new Map(),
  quota: Infinity,
  writesLeft: Infinity,
});

/**
 * A device in memory. After `writesLeft` writes, or past `quota` bytes of files, every write fails. Each write
 * first awaits the device's `beforeWrite(key or path)`, with which a test makes it slow or fails it.
 */
export function standInDevice(disk = emptyDisk()) {
  const spend = async (target) => {
    await device.beforeWrite(target);
    if (disk.writesLeft-- <= 0) throw new Error('Write refused');
  };
  const fileStore = (files) => ({
    open: async (path) => (files.has(path) ? sourceOf(files.get(path)) : null),
    list: async (folder) => [...files.keys()].filter((path) => dirname(path) === folder),
    uri: async (path) => path,
    async write(path, produce) {
      await spend(path);
      files.delete(path);
      const bytes = await collectBytes(produce);
      const used = [...disk.documents.values(), ...disk.cache.values(), bytes].reduce(
        (sum, file) => sum + file.length,
        0,
      );
      if (used > disk.quota) throw new Error('Disk full');
      files.set(path, bytes);
    },
    async remove(path) {
      await spend(path);
      for (const key of files.keys()) if (`${key}/`.startsWith(`${path}/`)) files.delete(key);
    },
  });
  const device = {
    disk,
    beforeWrite: () => {},
    /** What the picker gives next; null is a cancel. */
    picked: null,
    keyValue: {
      getItem: async (key) => disk.keys.get(key) || null,
      setItem: async (key, value) => void (await spend(key), disk.keys.set(key, value)),
      removeItem: async (key) => void (await spend(key), disk.keys.delete(key)),
    },
    documents: fileStore(disk.documents),
    cache: fileStore(disk.cache),
    /** What every M4A decodes to, as interleaved Float32 `samples`; null is a decoder that fails. */
    decoded: null,
    /** What was shared so far; null is a device that cannot share. */
    shared: [],
    async share(file) {
      if (!device.shared) throw new Error('Sharing is unavailable');
      device.shared.push(file);
    },
    ...standInPlayer(disk),
    ...standInImages(),
    newId: randomUUID,
    sha256: async (text) => createHash('sha256').update(text).digest('hex'),
    haptic: () => {},
    pause: () => new Promise(setImmediate),
  };
  return Object.assign(device, { pickFile: standInPicker(device), m4a: standInM4a(device) });
}
