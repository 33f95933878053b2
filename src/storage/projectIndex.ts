import { z } from 'zod';

import { logFailure } from '@/src/device/logFailure';
import type { KeyValueStore } from '@/src/device/types';
import { refuseWrite } from '@/src/device/writeRefused';
import { LIBRARY_LIMITS, projectSchema, type Project } from '@/src/project/model';

const KEY = 'project-index';
const VERSION = 1;

const ownerSchema = projectSchema.pick({ sourcePath: true });

export interface ProjectIndex {
  /** Unless it is `ready`, the stored index is never written and no audio is cleaned up. */
  status: 'ready' | 'unreadable' | 'newer';
  projects: Project[];
  /** Entries that failed validation. They are written back as they were found. */
  damaged: unknown[];
}

/** Throws for a text that is no index. */
function parseIndex(text: string | null): ProjectIndex {
  const index: ProjectIndex = { status: 'ready', projects: [], damaged: [] };
  if (text === null) return index;
  const record = z.looseObject({ version: z.int().min(VERSION) }).parse(JSON.parse(text));
  if (record.version > VERSION) return { ...index, status: 'newer' };
  for (const entry of z.array(z.unknown()).parse(record.projects)) {
    const { data } = projectSchema.safeParse(entry);
    if (data) index.projects.push(data);
    else index.damaged.push(entry);
  }
  return index;
}

export async function readIndex(keyValue: KeyValueStore): Promise<ProjectIndex> {
  try {
    return parseIndex(await keyValue.getItem(KEY));
  } catch (error) {
    logFailure(error);
    return { status: 'unreadable', projects: [], damaged: [] };
  }
}

/** The entries before the first fault: the longest start of the text that closes to an index. */
function salvage(text: string): ProjectIndex {
  for (let end = text.lastIndexOf('}'); end > 0; end = text.lastIndexOf('}', end - 1)) {
    try {
      return parseIndex(`${text.slice(0, end + 1)}]}`);
    } catch {
      // This brace ends no entry, so the one before it is tried.
    }
  }
  return parseIndex(null);
}

/** Copies the stored index to a key of its own, and gives what can still be read of it. */
export async function setIndexAside(keyValue: KeyValueStore, id: string): Promise<ProjectIndex> {
  const text = (await keyValue.getItem(KEY)) ?? '';
  const salvaged = salvage(text);
  if (salvaged.status === 'newer') throw new Error('The index is from a newer version');
  await keyValue.setItem(`${KEY}-set-aside-${id}`, text).catch(refuseWrite);
  return salvaged;
}

export function writeIndex(keyValue: KeyValueStore, { projects, damaged }: ProjectIndex): Promise<void> {
  return keyValue.setItem(KEY, JSON.stringify({ version: VERSION, projects: [...projects, ...damaged] }));
}

export function usedBytes(projects: readonly Project[]): number {
  return projects.reduce((sum, { sourceBytes }) => sum + sourceBytes, 0);
}

export function fitsLibrary(projects: readonly Project[]): boolean {
  return projects.length <= LIBRARY_LIMITS.projects && usedBytes(projects) <= LIBRARY_LIMITS.bytes;
}

/** The audio that an entry names, whole or damaged. */
export function sourcePathOf(entry: unknown): string | undefined {
  return ownerSchema.safeParse(entry).data?.sourcePath;
}

/** Whether a saved project needs this audio, or might. */
export function mayNeedSource({ status, projects, damaged }: ProjectIndex, path: string): boolean {
  // Damage can be in the very field that names the audio, and then any file may be the entry's.
  const named = [...projects, ...damaged].map(sourcePathOf);
  return status !== 'ready' || named.some((each) => each === undefined || each === path);
}
