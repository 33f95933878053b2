import { createStore, del, delMany, get, keys, set } from 'idb-keyval';

import { blobSource } from './blobSource';
import type { FileStore } from './types';
import { refuseWrite } from './writeRefused';

/** Each file is one Blob in IndexedDB, keyed by its path. */
function createFileStore(name: string): FileStore {
  const database = createStore(name, 'files');
  const addresses = new Map<string, string>();
  const pathsUnder = async (prefix: string): Promise<string[]> =>
    (await keys<string>(database)).filter((path) => path.startsWith(`${prefix}/`));

  function forget(path: string): void {
    const address = addresses.get(path);
    if (address) URL.revokeObjectURL(address);
    addresses.delete(path);
  }

  return {
    async open(path) {
      const blob = await get<Blob>(path, database);
      return blob ? blobSource(blob) : null;
    },
    async write(path, produce) {
      await del(path, database).catch(refuseWrite);
      forget(path);
      const parts: BlobPart[] = [];
      await produce((bytes) => parts.push(bytes as BlobPart));
      // The browser shows a PDF in a frame only if its Blob says what it is.
      const blob = new Blob(parts, { type: path.endsWith('.pdf') ? 'application/pdf' : '' });
      await set(path, blob, database).catch(refuseWrite);
    },
    async remove(path) {
      const paths = [path, ...(await pathsUnder(path))];
      await delMany(paths, database);
      paths.forEach(forget);
    },
    list: async (folder) =>
      (await pathsUnder(folder)).filter((path) => !path.includes('/', folder.length + 1)),
    async uri(path) {
      const blob = await get<Blob>(path, database);
      if (!blob) throw new Error(`No file at ${path}`);
      const address = addresses.get(path) ?? URL.createObjectURL(blob);
      addresses.set(path, address);
      return address;
    },
  };
}

export const documents = createFileStore('documents');
export const cache = createFileStore('cache');
