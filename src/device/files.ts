import { Directory, File, FileMode, Paths, type FileHandle } from 'expo-file-system';

import { nativeAudio } from '@/modules/device-audio';
import type { TextSource } from '@/src/project/projectFile';
import type { FileStore } from './types';
import { refuseWrite } from './writeRefused';

/** Opens the file for this call only. On Android, garbage collection can close a kept handle to a `content://` file. */
export function withReadHandle<T>(file: File, run: (handle: FileHandle) => T): T {
  const handle = file.open(FileMode.ReadOnly);
  try {
    return run(handle);
  } finally {
    handle.close();
  }
}

export function fileSource(file: File, size: number): TextSource {
  return {
    size,
    read: async (offset, length) =>
      withReadHandle(file, (handle) => {
        handle.offset = offset;
        return handle.readBytes(length);
      }),
    text: () => file.text(),
  };
}

/** Deletes a file or a folder, if there is one. */
export function deleteEntry(uri: string): void {
  [new File(uri), new Directory(uri)].find((entry) => entry.exists)?.delete();
}

function orRefuse<T>(write: () => T): T {
  try {
    return write();
  } catch (error) {
    return refuseWrite(error);
  }
}

function createFileStore(root: Directory, afterCreate?: (uri: string) => void): FileStore {
  // Escaped here, because the library leaves brackets as they are and Android's URI parser rejects them.
  const uriOf = (path: string): string =>
    `${root.uri.replace(/\/$/, '')}/${path.split('/').map(encodeURIComponent).join('/')}`;

  return {
    remove: async (path) => deleteEntry(uriOf(path)),
    uri: async (path) => uriOf(path),
    async open(path) {
      const file = new File(uriOf(path));
      return file.exists ? fileSource(file, file.size) : null;
    },
    async list(folder) {
      const directory = new Directory(uriOf(folder));
      const files = directory.exists ? directory.list().filter((entry) => entry instanceof File) : [];
      return files.map(({ uri }) => `${folder}/${decodeURIComponent(uri.slice(uri.lastIndexOf('/') + 1))}`);
    },
    async write(path, produce) {
      const uri = uriOf(path);
      try {
        const handle = orRefuse(() => {
          const file = new File(uri);
          file.create({ intermediates: true, overwrite: true });
          afterCreate?.(uri.slice(0, uri.lastIndexOf('/') + 1));
          return file.open(FileMode.WriteOnly);
        });
        try {
          await produce((bytes) => orRefuse(() => handle.writeBytes(bytes)));
        } finally {
          orRefuse(() => handle.close());
        }
      } catch (error) {
        deleteEntry(uri);
        throw error;
      }
    },
  };
}

export const documents = createFileStore(Paths.document, (folder) => nativeAudio.keepOutOfBackups(folder));
export const cache = createFileStore(Paths.cache);
