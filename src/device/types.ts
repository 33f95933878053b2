import type { Produce } from '@/src/audio/formats/bytes';
import type { M4aDecoder } from '@/src/audio/formats/m4a/decoder';
import type { Painter } from '@/src/export/painter';
import type { TextSource } from '@/src/project/projectFile';
import type { PickedFile } from './pickedFile';
import type { Play } from './speakerTypes';

/** In the cache, for whatever is needed only while the app runs. Launch empties it. */
export const SCRATCH_FOLDER = 'scratch';

/** Resolves once this copy of the app alone owns what is stored. `onWait` is called if another copy does now. */
export type ClaimStorage = (onWait: () => void) => Promise<void>;

/** A change that has resolved outlives a kill. */
export interface KeyValueStore {
  /** Null for a missing key, and on phones for an empty text too. */
  getItem(key: string): Promise<string | null>;
  setItem(key: string, value: string): Promise<void>;
  removeItem(key: string): Promise<void>;
}

/** One folder tree. Paths are relative to it, with `/` between their parts. */
export interface FileStore {
  /** Null if there is no such file. */
  open(path: string): Promise<TextSource | null>;
  /**
   * Makes the file and its folders. It throws `WriteRefused` if the device will not take them, and lets `produce`'s
   * own errors pass. Either way, no file is left at the path.
   */
  write(path: string, produce: Produce): Promise<void>;
  /** Removes a file, or a folder with all that it holds. A missing one is no error. */
  remove(path: string): Promise<void>;
  /** The paths of the files directly in a folder. */
  list(folder: string): Promise<string[]>;
  /** An address for the player, the share sheet or the PDF viewer. */
  uri(path: string): Promise<string>;
}

export interface Device {
  keyValue: KeyValueStore;
  /** Kept until the app removes it, and left out of backups. */
  documents: FileStore;
  /** May be emptied by the system at any time. */
  cache: FileStore;
  m4a: M4aDecoder;
  /** Null on cancel or denial. */
  pickFile(): Promise<PickedFile | null>;
  /** Throws if sharing is unavailable. */
  share(file: { uri: string; name: string; mimeType: string }): Promise<void>;
  play: Play;
  loadPainter(): Promise<Painter>;
  newId(): string;
  sha256(text: string): Promise<string>;
  haptic(kind: 'selection' | 'impact' | 'success'): void;
  /** The yield between a job's slices. */
  pause(): Promise<void>;
}
