import { randomUUID } from 'expo-crypto';
import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import { copyAsync } from 'expo-file-system/legacy';

import { SOURCE_LIMITS } from '@/src/audio/limits';
import { cache, deleteEntry, fileSource, withReadHandle } from './files';
import { logFailure } from './logFailure';
import type { PickedFile } from './pickedFile';
import { SCRATCH_FOLDER } from './types';

/** More than any file that opens: a Project.json is its source and a third again. */
const MAX_COPY_BYTES = 2 * SOURCE_LIMITS.bytes;

/** The size by the file's own account, since the picker's can be null or 0. Null for a stream that cannot seek. */
function seekableSize(file: File): number | null {
  try {
    return withReadHandle(file, ({ offset, size }) => (offset === null ? null : size));
  } catch (error) {
    logFailure(error);
    return null;
  }
}

/** Headers cannot be read from a stream in ranges, so it is copied to the folder that launch empties. */
async function copyOfStream(uri: string): Promise<Omit<PickedFile, 'name'>> {
  const path = `${SCRATCH_FOLDER}/${randomUUID()}`;
  const release = (): Promise<void> => cache.remove(path);
  // An empty file first, because the copy makes no folders.
  await cache.write(path, async () => {});
  const copy = new File(await cache.uri(path));
  try {
    // `File.copy` takes a pipe's size of 0 at its word, and copies nothing.
    await copyAsync({ from: uri, to: copy.uri });
  } catch (error) {
    await release();
    throw error;
  }
  return { source: fileSource(copy, copy.size), release };
}

export async function pickFile(): Promise<PickedFile | null> {
  // Any type, because providers label good files in too many ways, and the content decides.
  const options = { type: '*/*', copyToCacheDirectory: false, base64: false };
  const asset = (await getDocumentAsync(options).catch(logFailure))?.assets?.[0];
  if (!asset) return null;

  const { name, uri } = asset;
  const file = new File(uri);
  const size = seekableSize(file);
  // iOS hands over a copy, or a whole folder for a package. That is given some size, to fail as unreadable.
  if (process.env.EXPO_OS === 'ios')
    return { name, source: fileSource(file, size ?? 1), release: async () => deleteEntry(uri) };

  // Android hands over the user's original. A stream said to be far too large is refused on that alone.
  const statedSize = asset.size ?? 0;
  if (!size && statedSize <= MAX_COPY_BYTES) return { name, ...(await copyOfStream(uri)) };
  return { name, source: fileSource(file, size || statedSize), release: async () => {} };
}
