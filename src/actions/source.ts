import { logFailure } from '@/src/device/logFailure';
import { WriteRefused } from '@/src/device/writeRefused';
import type { Project } from '@/src/project/model';
import type { TextSource } from '@/src/project/projectFile';
import type { App } from './app';
import { DISK_FULL, tell } from './dialogs';

export const AUDIO_MISSING = 'This project’s audio is missing from the device';
const AUDIO_UNREADABLE = 'This project’s audio could not be read';

export class MissingAudio extends Error {}

export async function openSource({ device }: App, { sourcePath }: Project): Promise<TextSource> {
  const file = await device.documents.open(sourcePath);
  if (!file) throw new MissingAudio(`${sourcePath} is missing`);
  return file;
}

/** Why a project's audio did not load. A full disk is one cause, since a phone decodes an M4A from a temporary file. */
export function audioFault(error: unknown): string {
  if (error instanceof WriteRefused) return `${DISK_FULL}. Free some, then open this again.`;
  return error instanceof MissingAudio ? AUDIO_MISSING : AUDIO_UNREADABLE;
}

/** Checks that the project's audio file is there. If not, it tells the user why and gives false. */
export async function confirmAudio(app: App, project: Project): Promise<boolean> {
  try {
    await openSource(app, project);
    return true;
  } catch (error) {
    logFailure(error);
    const advice =
      error instanceof MissingAudio
        ? 'Open the recording or its Project.json again. This project can only be deleted or discarded.'
        : 'Nothing was changed. Try again.';
    tell(app, project.name, [audioFault(error)], advice);
    return false;
  }
}
