import { randomUUID } from 'expo-crypto';

import { nativeAudio } from '@/modules/device-audio';
import { undecodable, type M4aDecoder } from '@/src/audio/formats/m4aDecoder';
import { cache } from './files';
import { SCRATCH_FOLDER } from './types';

export const m4a: M4aDecoder = {
  /** The platforms' decoders read files, and Apple's goes by the extension. */
  async decode(clip, maxFrames) {
    const path = `${SCRATCH_FOLDER}/${randomUUID()}.m4a`;
    await cache.write(path, async (emit) => emit(clip));
    try {
      return await nativeAudio.decodeM4a(await cache.uri(path), maxFrames).catch(undecodable);
    } finally {
      await cache.remove(path);
    }
  },
};
