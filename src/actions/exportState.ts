export interface ExportedFile {
  name: string;
  mimeType: string;
  path: string;
  bytes: number;
}

export interface ExportState {
  files: ExportedFile[];
  zip: ExportedFile | null;
  /** What the export job is doing, while it runs. */
  label: string;
  failure: { message: string; retry: () => Promise<void> } | null;
}

export const NO_EXPORT: ExportState = { files: [], zip: null, label: '', failure: null };
