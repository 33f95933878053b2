import { factsOf } from '@/src/project/decodedFacts';
import type { Project } from '@/src/project/model';
import type { ImportedProject } from '@/src/project/projectFile';
import { sourcePathFor } from '@/src/storage/paths';

export function newProject(id: string, { audio, ...named }: ImportedProject, isStudy: boolean): Project {
  const now = new Date().toISOString();
  return {
    ...named,
    id,
    createdAt: now,
    updatedAt: now,
    sourceFormat: audio.format,
    sourcePath: sourcePathFor(id, audio.format),
    sourceBytes: audio.bytes.length,
    ...factsOf(audio.pcm),
    isStudy,
    lastRender: null,
  };
}
