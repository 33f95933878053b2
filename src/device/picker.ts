import { randomUUID } from 'expo-crypto';
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { copyAsync, getInfoAsync } from 'expo-file-system/legacy';

import { MIB, SOURCE_LIMITS } from '@/src/audio/limits';
import type { TextSource } from '@/src/project/projectFile';
import { cache, deleteEntry, fileSource, withReadHandle } from './files';
import { logFailure } from './logFailure';
import type { PickedFile } from './pickedFile';
import { SCRATCH_FOLDER } from './types';
import { refuseWrite } from './writeRefused';

/** More than any file that opens: a Project.json is its source and a third again. */
const MAX_COPY_BYTES = 2 * SOURCE_LIMITS.bytes;
/** Enough to refuse an ordinary file by its headers. */
const DIRECT_READS = 12;

/** The size by the file's own account, since the picker's can be null or 0. Null for a stream that cannot seek. */
function seekableSize(file: File): number | null {
  try {
    return withReadHandle(file, ({ offset, size }) => (offset === null ? null : size));
  } catch (error) {
    logFailure(error);
    return null;
  }
}

async function copyTo(path: string, uri: string): Promise<TextSource> {
  // An empty file first, because the copy makes no folders.
  await cache.write(path, async () => {});
  const copy = new File(await cache.uri(path));
  // `File.copy` takes a pipe's size of 0 at its word, and copies nothing.
  await copyAsync({ from: uri, to: copy.uri }).catch((error) => {
    // The one call reads and writes, and its error does not say which failed.
    if (Paths.availableDiskSpace < MIB) refuseWrite(error);
    throw error;
  });
  return fileSource(copy, copy.size);
}

/** Android hands over the user's original, which is copied to `copyPath` only if it must be. */
async function openOriginal(uri: string, statedSize: number, copyPath: string): Promise<TextSource> {
  // `File.open` would wait for a download on the JavaScript thread. This call opens the file on another.
  await getInfoAsync(uri);
  const file = new File(uri);
  const size = seekableSize(file);
  // Headers cannot be read from a stream in ranges. One said to be far too large is refused on that alone.
  if (!size) return statedSize > MAX_COPY_BYTES ? fileSource(file, statedSize) : copyTo(copyPath, uri);

  const original = fileSource(file, size);
  if (size > MAX_COPY_BYTES) return original;
  // Each read of an original leaves a descriptor open until the collector runs (expo/expo#47176).
  let reads = 0;
  let copy: Promise<TextSource> | undefined;
  return {
    ...original,
    async read(offset, length) {
      const source = ++reads > DIRECT_READS ? await (copy ??= copyTo(copyPath, uri)) : original;
      return source.read(offset, length);
    },
  };
}

export async function pickFile(): Promise<PickedFile | null> {
  // Any type, because providers label good files in too many ways, and the content decides.
  const options = { type: '*/*', copyToCacheDirectory: false, base64: false };
  const asset = (await getDocumentAsync(options).catch(logFailure))?.assets?.[0];
  if (!asset) return null;

  const { name, uri } = asset;
  if (process.env.EXPO_OS === 'ios') {
    const file = new File(uri);
    // iOS hands over a copy, or a whole folder for a package. That is given some size, to fail as unreadable.
    const open = async (): Promise<TextSource> => fileSource(file, seekableSize(file) ?? 1);
    return { name, open, release: async () => deleteEntry(uri) };
  }
  const copyPath = `${SCRATCH_FOLDER}/${randomUUID()}`;
  return {
    name,
    open: () => openOriginal(uri, asset.size ?? 0, copyPath),
    release: () => cache.remove(copyPath),
  };
}
