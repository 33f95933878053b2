import type { App } from './app';
import type { Dialog, DialogKinds } from './state';

export const STORAGE_FULL = 'Storage limit reached; delete a project';
export const DISK_FULL = 'The device is out of free space';

/** Resolves when the dialog closes: with its answer, or null on cancel. */
export function ask<Kind extends keyof DialogKinds>(
  { dialogs, device }: App,
  kind: Kind,
  title: string,
  shows: DialogKinds[Kind]['shows'],
): Promise<DialogKinds[Kind]['answer'] | null> {
  return new Promise((resolve) => {
    const id = device.newId();
    const close = (answer: DialogKinds[Kind]['answer'] | null): void => {
      dialogs.update({ queue: dialogs.get().queue.filter((dialog) => dialog.id !== id) });
      resolve(answer);
    };
    dialogs.update({ queue: [...dialogs.get().queue, { ...shows, kind, id, title, close } as Dialog] });
  });
}

export function tell(app: App, title: string, lines: string[] = [], note?: string): void {
  void ask(app, 'message', title, { lines, note, choices: [{ label: 'OK', tone: 'primary' }] });
}

/** The spec's line for a refused write, with the cause that the Library's own limits do not have. */
export function tellDiskFull(app: App): void {
  tell(app, STORAGE_FULL, [], `${DISK_FULL}. Nothing was changed.`);
}
