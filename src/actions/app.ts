import type { Device } from '@/src/device/types';
import { NOTHING_AHEAD, type AheadState } from './editor/aheadState';
import { NO_PICTURES, type PictureState } from './editor/pictureState';
import { NO_EXPORT, type ExportState } from './export/exportState';
import { createJobs, type Jobs } from './jobs';
import { NO_PLAYBACK, type PlaybackState } from './playback/playbackState';
import { NO_WORK, type Dialog, type LibraryState, type WorkState } from './state';
import { createStore, type Store } from './store';

/** One run of the app: its device and its state. Every action takes it first. */
export interface App {
  device: Device;
  library: Store<LibraryState>;
  work: Store<WorkState>;
  /** No screen reads it. */
  ahead: Store<AheadState>;
  pictures: Store<PictureState>;
  playback: Store<PlaybackState>;
  exported: Store<ExportState>;
  /** The first is on screen, and the others wait. */
  dialogs: Store<{ queue: Dialog[] }>;
  jobs: Jobs;
  /** Runs changes to stored data one at a time. A task must not wait for another that it queues, or for a dialog. */
  inTurn<T>(task: () => Promise<T>): Promise<T>;
}

export function createApp(device: Device): App {
  let lastTurn: Promise<unknown> = Promise.resolve();
  return {
    device,
    library: createStore<LibraryState>({ index: null }),
    work: createStore(NO_WORK),
    ahead: createStore(NOTHING_AHEAD),
    pictures: createStore(NO_PICTURES),
    playback: createStore(NO_PLAYBACK),
    exported: createStore(NO_EXPORT),
    dialogs: createStore({ queue: [] as Dialog[] }),
    jobs: createJobs(() => device.pause()),
    inTurn(task) {
      const turn = lastTurn.then(task, task);
      lastTurn = turn;
      return turn;
    },
  };
}
