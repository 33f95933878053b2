import type { Project } from '@/src/project/model';
import type { TextSource } from '@/src/project/projectFile';
import type { App } from './app';
import { tell } from './dialogs';

export const AUDIO_MISSING = 'This project’s audio is missing from the device';
export const AUDIO_UNREADABLE = 'This project’s audio could not be read';

export class MissingAudio extends Error {}

export async function openSource({ device }: App, { sourcePath }: Project): Promise<TextSource> {
  const file = await device.documents.open(sourcePath);
  if (!file) throw new MissingAudio(`${sourcePath} is missing`);
  return file;
}

/** False after telling the user that it is gone. */
export async function confirmAudio(app: App, project: Project): Promise<boolean> {
  if (await app.device.documents.open(project.sourcePath)) return true;
  const advice =
    'Open the recording or its Project.json again. This project can only be deleted or discarded.';
  tell(app, project.name, [AUDIO_MISSING], advice);
  return false;
}
