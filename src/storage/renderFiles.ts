import { bytesOf, copyBytes, emitInto, memorySource } from '@/src/audio/formats/bytes';
import type { Pace } from '@/src/audio/pace';
import { frameCount, type Pcm } from '@/src/audio/pcm';
import type { FileStore } from '@/src/device/types';
import type { RenderInfo } from '@/src/project/model';

/** Float32 with no header, one channel after the other, so that writing and reading are plain copies. */
export function writeSamples(cache: FileStore, path: string, pcm: Pcm, pace: Pace): Promise<void> {
  return cache.write(path, async (emit) => {
    for (const channel of pcm.channels) await copyBytes(memorySource(bytesOf(channel)), emit, pace);
  });
}

/** Null if the file is gone, or its size does not match the source's frames and channels. */
export async function readSamples(
  cache: FileStore,
  path: string,
  source: Pcm,
  pace: Pace,
): Promise<Pcm | null> {
  const frames = frameCount(source);
  const file = await cache.open(path);
  if (file?.size !== 4 * frames * source.channels.length) return null;
  const samples = new Float32Array(file.size / 4);
  await copyBytes(file, emitInto(bytesOf(samples)), pace);
  const channels = source.channels.map((_, i) => samples.subarray(i * frames, (i + 1) * frames));
  return { sampleRate: source.sampleRate, channels };
}

export function renderPaths(
  render: Pick<RenderInfo, 'processedPath' | 'removedPath'> | null | undefined,
): string[] {
  return render ? [render.processedPath, render.removedPath] : [];
}
