import { randomUUID } from 'expo-crypto';

import { nativeAudio } from '@/modules/device-audio';
import { undecodable, type M4aDecoder } from '@/src/audio/formats/m4a/decoder';
import { cache } from './files';
import { SCRATCH_FOLDER } from './types';

/** If the system took the decoder away, as it may when the app leaves the screen, neither file nor device is at fault. */
function classify(error: { code?: string }): never {
  if (error.code === 'ERR_DECODER_INTERRUPTED') throw error;
  return undecodable(error);
}

export const m4a: M4aDecoder = {
  /** The platforms' decoders read files, and Apple's goes by the extension. */
  async decode(clip, maxFrames) {
    const path = `${SCRATCH_FOLDER}/${randomUUID()}.m4a`;
    await cache.write(path, async (emit) => emit(clip));
    try {
      return await nativeAudio.decodeM4a(await cache.uri(path), maxFrames).catch(classify);
    } finally {
      await cache.remove(path);
    }
  },
};
