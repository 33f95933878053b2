import type { TextSource } from '@/src/project/projectFile';

export interface PickedFile {
  name: string | null;
  /** May take long: a cloud provider downloads the file when it is first opened. */
  open(): Promise<TextSource>;
  /** Deletes any copy that picking or opening made. */
  release(): Promise<void>;
}
