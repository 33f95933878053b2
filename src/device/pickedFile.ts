import type { TextSource } from '@/src/project/projectFile';

export interface PickedFile {
  name: string | null;
  source: TextSource;
  /** Deletes any copy that picking made. */
  release(): Promise<void>;
}
