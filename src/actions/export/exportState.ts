import { currentRender, type WorkState } from '../state';

export interface ExportedFile {
  name: string;
  mimeType: string;
  path: string;
  bytes: number;
}

export interface ExportFailure {
  message: string;
  retry: () => Promise<void>;
}

export interface ExportState {
  /** The `exportKey` of the work that the files were made from. */
  key: string | null;
  /** Those that have been written so far. */
  files: ExportedFile[];
  zip: ExportedFile | null;
  /** What the export job is doing, while it runs. */
  label: string;
  /** Apart, because a file that was written before the job failed can still be shared. */
  buildFailure: ExportFailure | null;
  shareFailure: ExportFailure | null;
}

export const NO_EXPORT: ExportState = {
  key: null,
  files: [],
  zip: null,
  label: '',
  buildFailure: null,
  shareFailure: null,
};

/** Changes with anything that an exported file says. Null while there is nothing to export. */
export function exportKey(work: WorkState): string | null {
  const [project, render] = [work.session?.project, currentRender(work)];
  if (!project || !render) return null;
  return JSON.stringify([project.id, project.name, project.regions, render.info.renderedAt]);
}
