import type { App } from './app';
import type { Dialog, DialogKinds } from './state';

const STORAGE_FULL = 'Storage limit reached; delete a project';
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

/** Says that there is no room, which limit was met, and what becomes of the open work. */
export function tellStorageFull(app: App, limit: string): void {
  const outcome = app.work.get().autosaveFailed
    ? 'Your work is kept while the app stays open.'
    : 'Your work is kept.';
  tell(app, STORAGE_FULL, [], `${limit}. ${outcome}`);
}

export function tellDiskFull(app: App): void {
  tellStorageFull(app, DISK_FULL);
}
