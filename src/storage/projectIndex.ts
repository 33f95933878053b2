import { z } from 'zod';

import { logFailure } from '@/src/device/logFailure';
import type { KeyValueStore } from '@/src/device/types';
import { refuseWrite } from '@/src/device/writeRefused';
import { projectSchema, type Project } from '@/src/project/model';

const KEY = 'project-index';
const VERSION = 1;

const ownerSchema = projectSchema.pick({ sourcePath: true });

export interface ProjectIndex {
  /** Unless it is `ready`, no audio is cleaned up, and only a rebuild writes the index. */
  status: 'ready' | 'missing' | 'unreadable' | 'newer';
  projects: Project[];
  /** Entries that failed validation. They are written back as they were found. */
  damaged: unknown[];
  /** The device was too full to store a deletion, so the stored index still lists what was deleted. */
  isUnwritten?: boolean;
}

function emptyIndex(status: ProjectIndex['status']): ProjectIndex {
  return { status, projects: [], damaged: [] };
}

/** Throws if the text is not an index. */
function parseIndex(text: string): ProjectIndex {
  const record = z.looseObject({ version: z.int().min(VERSION) }).parse(JSON.parse(text));
  if (record.version > VERSION) return emptyIndex('newer');
  const index = emptyIndex('ready');
  for (const entry of z.array(z.unknown()).parse(record.projects)) {
    const { data } = projectSchema.safeParse(entry);
    if (data) index.projects.push(data);
    else index.damaged.push(entry);
  }
  return index;
}

/** `missing` if none is stored. That is so for a new user, but also after the store has emptied itself. */
export async function readIndex(keyValue: KeyValueStore): Promise<ProjectIndex> {
  try {
    const text = await keyValue.getItem(KEY);
    return text === null ? emptyIndex('missing') : parseIndex(text);
  } catch (error) {
    logFailure(error);
    return emptyIndex('unreadable');
  }
}

/** False if no index is stored, or if the store does not answer. */
export async function isIndexStored(keyValue: KeyValueStore): Promise<boolean> {
  return !!(await keyValue.getItem(KEY).catch(logFailure));
}

/** Recovers the entries before the damage, by cutting the text at each `}` from the end until the rest parses. */
function salvage(text: string): ProjectIndex {
  for (let end = text.lastIndexOf('}'); end > 0; end = text.lastIndexOf('}', end - 1)) {
    try {
      return parseIndex(`${text.slice(0, end + 1)}]}`);
    } catch {
      // This brace ends no entry, so the one before it is tried.
    }
  }
  return emptyIndex('ready');
}

/** Copies the stored index, if there is one, to a key of its own, and gives what can still be read of it. */
export async function setIndexAside(keyValue: KeyValueStore, id: string): Promise<ProjectIndex> {
  const text = await keyValue.getItem(KEY);
  if (text === null) return emptyIndex('ready');
  const salvaged = salvage(text);
  if (salvaged.status === 'newer') throw new Error('The index is from a newer version');
  await keyValue.setItem(`${KEY}-set-aside-${id}`, text).catch(refuseWrite);
  return salvaged;
}

/** Throws `WriteRefused` if the device will not take it. */
export function writeIndex(keyValue: KeyValueStore, { projects, damaged }: ProjectIndex): Promise<void> {
  const text = JSON.stringify({ version: VERSION, projects: [...projects, ...damaged] });
  return keyValue.setItem(KEY, text).catch(refuseWrite);
}

export function usedBytes(projects: readonly Project[]): number {
  return projects.reduce((sum, { sourceBytes }) => sum + sourceBytes, 0);
}

/** The audio that an entry names, whole or damaged. */
export function sourcePathOf(entry: unknown): string | undefined {
  return ownerSchema.safeParse(entry).data?.sourcePath;
}

/** Whether a saved project needs this audio, or might. */
export function mayNeedSource({ status, projects, damaged }: ProjectIndex, path: string): boolean {
  // A damaged entry may have lost its path, and then any file could be its audio.
  const named = [...projects, ...damaged].map(sourcePathOf);
  return status !== 'ready' || named.some((each) => each === undefined || each === path);
}
