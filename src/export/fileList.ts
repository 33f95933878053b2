import type { SourceFormat } from '@/src/audio/pcm';
import type { Project } from '@/src/project/model';
import { EXPORT_NAMES, sourceEntryName } from './fileNames';

export type FileKind = keyof typeof EXPORT_NAMES | 'source';

export interface ListedFile {
  kind: FileKind;
  name: string;
  mimeType: string;
  /** What it is, for the screen and README.txt. */
  about: string;
}

const SOURCE_TYPES: Record<SourceFormat, string> = { wav: 'audio/wav', aiff: 'audio/aiff', m4a: 'audio/mp4' };

/** The nine files, in the order in which they are listed, made and zipped. */
export function listedFiles({ sourceFileName, sourceFormat }: Project): ListedFile[] {
  const names = { ...EXPORT_NAMES, source: sourceEntryName(sourceFileName) };
  const rows: [FileKind, string, string][] = [
    ['processed', 'audio/wav', 'The cleaned sound'],
    ['removed', 'audio/wav', 'Only what was taken out'],
    ['source', SOURCE_TYPES[sourceFormat], 'Your original, not cleaned'],
    ['before', 'image/png', 'A picture of the original'],
    ['after', 'image/png', 'A picture of the cleaned sound'],
    ['regions', 'text/csv', 'The regions, for a spreadsheet'],
    ['project', 'application/json', 'To edit again with Import project'],
    ['proof', 'application/pdf', 'A report with both pictures'],
    ['readme', 'text/plain', 'What each file is'],
  ];
  return rows.map(([kind, mimeType, about]) => ({ kind, name: names[kind], mimeType, about }));
}
