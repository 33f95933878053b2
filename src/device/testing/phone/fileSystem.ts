// The native half of expo-file-system, in memory.
import { Buffer } from 'node:buffer';
import { dirname } from 'node:path/posix';
import { TextDecoder } from 'node:util';

import { bytesAt, fail, FOLDERS, isIos, later, pathOf, phone, uriOf } from './state';

const isContent = (uri) => uri.startsWith('content:');

function append(path, bytes) {
  const taken = bytes.subarray(0, Math.min(bytes.length, phone.freeBytes));
  phone.freeBytes -= taken.length;
  phone.files.set(path, Buffer.concat([phone.files.get(path), taken]));
  if (taken.length < bytes.length) fail('No space left on device');
}

function startFile(path) {
  if (!phone.folders.has(dirname(path))) fail(`No folder for ${path}`);
  phone.files.set(path, Buffer.alloc(0));
}

/** A provider's stream is a pipe: it has no position, and its size reads as 0. */
function openHandle(uri, mode) {
  const provided = phone.provided.get(uri) ?? {};
  const { isStream } = provided;
  if (provided.isInCloud) fail('The JavaScript thread waited for a download');
  // Closing the handle does not close the provider's descriptor.
  provided.leakedDescriptors = (provided.leakedDescriptors ?? 0) + 1;
  let [position, isOpen] = [0, !!bytesAt(uri)];
  const need = (wanted) => (isOpen && mode === wanted) || fail(`Handle is closed, or not for "${wanted}"`);
  phone.openHandles++;
  return {
    get size() {
      return isStream ? 0 : bytesAt(uri).length;
    },
    get offset() {
      return isStream ? null : position;
    },
    set offset(value) {
      position = isStream ? fail('Illegal seek') : value;
    },
    readBytes(length) {
      need('r');
      if (isStream) fail('Illegal seek');
      const bytes = new Uint8Array(bytesAt(uri).subarray(position, position + length));
      position += bytes.length;
      phone.bytesRead += bytes.length;
      return bytes;
    },
    writeBytes(bytes) {
      need('w');
      if (bytes[Symbol.toStringTag] !== 'Uint8Array') fail('Cannot convert to bytes');
      append(pathOf(uri), bytes);
    },
    close() {
      if (isOpen) phone.openHandles--;
      isOpen = false;
    },
  };
}

class Entry {
  validatePath() {}

  delete() {
    if (isContent(this.uri)) return void phone.provided.delete(this.uri);
    const path = pathOf(this.uri);
    if (!phone.files.has(path) && !phone.folders.has(path)) fail(`Nothing to delete at ${path}`);
    for (const table of [phone.files, phone.folders])
      for (const each of table.keys()) if (`${each}/`.startsWith(`${path}/`)) table.delete(each);
  }
}

class FileSystemFile extends Entry {
  constructor(uri) {
    super();
    this.uri = uri.replace(/\/$/, '');
  }

  get exists() {
    return isContent(this.uri) ? phone.provided.has(this.uri) : phone.files.has(pathOf(this.uri));
  }

  get size() {
    return this.exists ? bytesAt(this.uri).length : null;
  }

  create({ intermediates, overwrite } = {}) {
    const path = pathOf(this.uri);
    if (this.exists && !overwrite) fail(`${path} already exists`);
    for (let folder = dirname(path); intermediates && folder !== '/'; folder = dirname(folder))
      phone.folders.add(folder);
    startFile(path);
  }

  open(mode) {
    return openHandle(this.uri, mode);
  }

  bytes() {
    return later(() => new Uint8Array(bytesAt(this.uri)));
  }

  /** Foundation drops a byte-order mark and refuses bad UTF-8. Kotlin keeps the one and replaces the other. */
  text() {
    return later(() =>
      new TextDecoder('utf-8', { fatal: isIos, ignoreBOM: !isIos }).decode(bytesAt(this.uri)),
    );
  }
}

class FileSystemDirectory extends Entry {
  constructor(uri) {
    super();
    this.uri = uri.replace(/\/?$/, '/');
  }

  get exists() {
    return phone.folders.has(pathOf(this.uri));
  }

  listAsRecords() {
    if (!this.exists) fail(`No folder at ${this.uri}`);
    return [...phone.files.keys(), ...phone.folders]
      .filter((path) => dirname(path) === pathOf(this.uri))
      .map((path) => ({ uri: uriOf(path), isDirectory: phone.folders.has(path) }));
  }
}

export const FileSystem = {
  FileSystemFile,
  FileSystemDirectory,
  get availableDiskSpace() {
    return phone.freeBytes;
  },
  documentDirectory: `${uriOf(FOLDERS.documents)}/`,
  cacheDirectory: `${uriOf(FOLDERS.cache)}/`,
};

export const ExponentFileSystem = {
  /** A cloud provider downloads a file in the first call that opens it. A test may hold the `download` back. */
  async getInfoAsync(uri) {
    const provided = phone.provided.get(uri);
    await provided?.download;
    return later(() => {
      if (provided) provided.isInCloud = false;
      return { exists: !!provided };
    });
  },
  copyAsync: ({ from, to }) =>
    later(() => {
      startFile(pathOf(to));
      phone.bytesRead += bytesAt(from).length;
      append(pathOf(to), bytesAt(from));
    }),
};
