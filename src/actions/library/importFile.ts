import { adviceFor, OTHER_TRACK_ADVICE } from '@/src/audio/advice';
import { collectBytes, memorySource } from '@/src/audio/formats/bytes';
import { writeInt16Wav } from '@/src/audio/formats/int16Wav';
import { importAudio, type ImportedAudio } from '@/src/audio/importAudio';
import { problemLine } from '@/src/audio/messages';
import type { Pace } from '@/src/audio/pace';
import { Refusal } from '@/src/audio/problems';
import { synthesizeStudy } from '@/src/audio/study';
import { logFailure } from '@/src/device/logFailure';
import { WriteRefused } from '@/src/device/writeRefused';
import { nameFromFile } from '@/src/project/names';
import { importProjectFile, type ImportedProject } from '@/src/project/projectFile';
import { looksLikeJson } from '@/src/project/projectText';
import type { App } from '../app';
import { tell, tellDiskFull } from '../dialogs';
import { newProject } from './newProject';
import { openImported, runOpening } from './replaceWork';

// Each exported action resolves to whether the Editor should now be shown.

const STUDY_FILE_NAME = 'Whistle study.wav';
const READING_SHARE = 0.9;

function reportRefusal(app: App, title: string, error: unknown): void {
  if (!(error instanceof Refusal)) logFailure(error);
  // On Android a read may copy the picked file first, so a failed read can be caused by a full disk.
  if ((error instanceof Refusal ? error.cause : error) instanceof WriteRefused) return tellDiskFull(app);
  const problems = error instanceof Refusal ? error.problems : [{ kind: 'unreadable' } as const];
  tell(app, title, problems.map(problemLine), adviceFor(problems));
}

/** Nothing is asked, written or replaced until `read` has accepted the input. */
function openNew(
  app: App,
  title: string,
  read: (pace: Pace) => Promise<ImportedProject>,
  isStudy = false,
): Promise<boolean> {
  const run = async (pace: Pace): Promise<boolean> => {
    const imported = await read(pace.part(0, READING_SHARE));
    const project = newProject(app.device.newId(), imported, isStudy);
    const isOpen = await openImported(app, project, imported.audio, pace.part(READING_SHARE, 1));
    const { notices, audioTracks } = imported.audio;
    if (isOpen && notices.length > 0)
      tell(app, title, notices, audioTracks > 1 ? OTHER_TRACK_ADVICE : undefined);
    return isOpen;
  };
  return runOpening(app, run, (error) => reportRefusal(app, title, error));
}

function withoutRegions(fileName: string | null, audio: ImportedAudio): ImportedProject {
  const sourceFileName = fileName || `Recording.${audio.format}`;
  return { name: nameFromFile(sourceFileName), sourceFileName, regions: [], audio };
}

/** Opens a recording or a Project.json. The content decides which, so both of the Library's buttons lead here. */
export async function openFile(app: App): Promise<boolean> {
  const { m4a } = app.device;
  const file = await app.device
    .pickFile()
    .catch((error) => reportRefusal(app, 'Cannot open this file', error));
  if (!file) return false;
  const read = async (pace: Pace): Promise<ImportedProject> => {
    const source = await file.open();
    if (await looksLikeJson(source)) return importProjectFile(source, m4a, pace);
    try {
      return withoutRegions(file.name, await importAudio(source, m4a, pace));
    } catch (error) {
      // A Project.json that has lost its first bytes is of no known kind, and is refused in a project's words.
      const isUnknown = error instanceof Refusal && error.problems[0]?.kind === 'unknownFormat';
      if (isUnknown && /\.json$/i.test(file.name ?? '')) return importProjectFile(source, m4a, pace);
      throw error;
    }
  };
  try {
    return await openNew(app, file.name || 'Recording', read);
  } finally {
    await file.release().catch(logFailure);
  }
}

/** The study becomes a WAV file first, so that from here on it is a recording like any other. */
export function openStudy(app: App): Promise<boolean> {
  const read = async (pace: Pace): Promise<ImportedProject> => {
    const pcm = await synthesizeStudy(pace.part(0, 0.7));
    const wav = await collectBytes((emit) => writeInt16Wav(pcm, 0, emit, pace.part(0.7, 0.85)));
    return withoutRegions(
      STUDY_FILE_NAME,
      await importAudio(memorySource(wav), app.device.m4a, pace.part(0.85, 1)),
    );
  };
  return openNew(app, STUDY_FILE_NAME, read, true);
}
