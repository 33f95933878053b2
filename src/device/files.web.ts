import { createStore, del, delMany, get, keys, set } from 'idb-keyval';

import { collectBytes } from '@/src/audio/formats/bytes';
import { blobSource } from './blobSource';
import type { FileStore } from './types';
import { refuseWrite } from './writeRefused';

/**
 * Each file is one array of bytes in IndexedDB, keyed by its path. A Blob would be read lazily, but once it has been read
 * its space stays taken until the garbage collector runs, so deleting it would not free a full disk.
 */
function createFileStore(name: string): FileStore {
  const database = createStore(name, 'files');
  const addresses = new Map<string, string>();
  const pathsUnder = async (prefix: string): Promise<string[]> =>
    (await keys<string>(database)).filter((path) => path.startsWith(`${prefix}/`));

  async function read(path: string): Promise<Blob | null> {
    // Up to version 1.2, files were stored as Blobs.
    const content = await get<BlobPart>(path, database);
    // The browser shows a PDF in a frame only if its Blob says what it is.
    return content ? new Blob([content], { type: path.endsWith('.pdf') ? 'application/pdf' : '' }) : null;
  }

  function forget(path: string): void {
    const address = addresses.get(path);
    if (address) URL.revokeObjectURL(address);
    addresses.delete(path);
  }

  return {
    async open(path) {
      const blob = await read(path);
      return blob ? blobSource(blob) : null;
    },
    async write(path, produce) {
      await del(path, database).catch(refuseWrite);
      forget(path);
      await set(path, await collectBytes(produce), database).catch(refuseWrite);
    },
    async remove(path) {
      const paths = [path, ...(await pathsUnder(path))];
      await delMany(paths, database);
      paths.forEach(forget);
    },
    list: async (folder) =>
      (await pathsUnder(folder)).filter((path) => !path.includes('/', folder.length + 1)),
    async uri(path) {
      const blob = await read(path);
      if (!blob) throw new Error(`No file at ${path}`);
      const address = addresses.get(path) ?? URL.createObjectURL(blob);
      addresses.set(path, address);
      return address;
    },
  };
}

export const documents = createFileStore('documents');
export const cache = createFileStore('cache');
