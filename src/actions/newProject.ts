import { frameCount } from '@/src/audio/pcm';
import type { Project } from '@/src/project/model';
import type { ImportedProject } from '@/src/project/projectFile';
import { sourcePathFor } from '@/src/storage/paths';

export function newProject(id: string, { audio, ...named }: ImportedProject, isStudy: boolean): Project {
  const { sampleRate, channels } = audio.pcm;
  const [now, frames] = [new Date().toISOString(), frameCount(audio.pcm)];
  return {
    ...named,
    id,
    createdAt: now,
    updatedAt: now,
    sourceFormat: audio.format,
    sourcePath: sourcePathFor(id, audio.format),
    sourceBytes: audio.bytes.length,
    sampleRate,
    channels: channels.length,
    frames,
    durationSec: frames / sampleRate,
    isStudy,
    lastRender: null,
  };
}
