import { cutName } from '@/src/project/names';

export const EXPORT_NAMES = {
  processed: 'Processed.wav',
  removed: 'Removed.wav',
  before: 'Spectrogram_Before.png',
  after: 'Spectrogram_After.png',
  regions: 'Regions.csv',
  project: 'Project.json',
  proof: 'Proof.pdf',
  readme: 'README.txt',
} as const;

/** Separators, control and direction characters, and what Windows forbids. */
const UNSAFE = /[\\/:*?"<>|\u0000-\u001f\u007f-\u009f\u202a-\u202e\u2066-\u2069]/g;
const SURROGATES = /[\ud800-\udbff][\udc00-\udfff]|[\ud800-\udfff]/g;
const WINDOWS_DEVICE = /^(con|prn|aux|nul|com\d|lpt\d)(\.|$)/i;
/** File systems allow 255 bytes; this leaves room for a prefix and an extension. */
const MAX_STEM_BYTES = 240;

/** Anything that could be an extension counts as one here. It is kept either way, and only the stem is ever cut. */
function splitExtension(fileName: string): [stem: string, extension: string] {
  const dot = fileName.search(/\.[A-Za-z0-9]{1,5}$/);
  return dot < 0 ? [fileName, ''] : [fileName.slice(0, dot), fileName.slice(dot)];
}

/** The name as one plain path segment that every common file system accepts. */
function safeFileName(name: string): string {
  const cleaned = name
    .replace(UNSAFE, '_')
    .replace(SURROGATES, (units) => (units.length === 2 ? units : '_'))
    .trim()
    .replace(/\.+$/, '_');
  const [fullStem, extension] = splitExtension(cleaned);
  const encoder = new TextEncoder();
  let stem = cutName(fullStem.replace(/^\.+/, '_'), MAX_STEM_BYTES, MAX_STEM_BYTES);
  while (encoder.encode(stem).length > MAX_STEM_BYTES) stem = cutName(stem, MAX_STEM_BYTES, stem.length - 1);
  return `${WINDOWS_DEVICE.test(cleaned) ? '_' : ''}${stem || '_'}${extension}`;
}

/** The source's own name, with a prefix if it would replace another entry on a disk that ignores case. */
export function sourceEntryName(sourceFileName: string): string {
  const name = safeFileName(sourceFileName);
  const isTaken = Object.values(EXPORT_NAMES).some((other) => other.toUpperCase() === name.toUpperCase());
  return isTaken ? `Source_${name}` : name;
}

export function zipName(projectName: string): string {
  return safeFileName(`${projectName}.zip`);
}
