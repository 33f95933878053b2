import { maxFramesAt, SOURCE_LIMITS } from './limits';
import { grouped, rounded } from './numberText';
import type { Findings, Problem } from './problems';

const ADVISED_RATE = 48_000;
/** The most bytes that audio within the other limits can take, which is as 64-bit floats. */
const MOST_SOUND_BYTES = SOURCE_LIMITS.frames * SOURCE_LIMITS.channels * 8;
const KEEP_SOUND = 'save the sound alone, without video, artwork or other extra data';

export const OTHER_TRACK_ADVICE =
  'To use another track, export that track alone from a video or audio editor, then open the new file.';

/** Rounded down, so that a clip of the advised length opens. An M4A's encoder may add a little to what it is given. */
function trimAt(sampleRate: number, { format }: Findings = {}): string {
  const tenths = Math.floor((10 * maxFramesAt(sampleRate)) / sampleRate) - (format === 'm4a' ? 1 : 0);
  return `trim it to ${rounded(tenths / 10, 1)} s or less`;
}

/** The steps that bring a recording within every limit. A step is left out if the others already achieve it. */
function limitSteps(problems: readonly Problem[]): string[] {
  const isConverted = problems.some(({ kind }) => kind === 'sampleRate');
  const steps = problems.flatMap((problem) => {
    switch (problem.kind) {
      case 'channels':
        return 'mix it down to mono or stereo';
      case 'sampleRate':
        return `convert it to ${grouped(ADVISED_RATE)} Hz`;
      case 'duration':
      case 'frames': {
        const sampleRate = isConverted ? ADVISED_RATE : problem.sampleRate;
        const frames = (problem.frames * sampleRate) / problem.sampleRate;
        return frames > maxFramesAt(sampleRate) ? trimAt(sampleRate, problem.findings) : [];
      }
      case 'size': {
        const {
          sampleRate = SOURCE_LIMITS.maxSampleRate,
          isLengthKnown,
          extraBytes = Infinity,
        } = problem.findings ?? {};
        const trim = isLengthKnown ? [] : [trimAt(isConverted ? ADVISED_RATE : sampleRate, problem.findings)];
        const shrinksEnough =
          problems.length + trim.length > 1 && extraBytes + MOST_SOUND_BYTES <= problem.limitBytes;
        return shrinksEnough ? trim : [...trim, KEEP_SOUND];
      }
      default:
        return [];
    }
  });
  return Array.from(new Set(steps));
}

function projectAdvice(field: string, detail?: Problem): string {
  if (detail?.kind === 'undecodableM4a')
    return 'Open it on the device that exported it, or convert its recording to WAV and open that.';
  if (field === 'JSON' || field === 'size')
    return 'Pick an unchanged Project.json, or export the project again.';
  if (field === 'formatVersion')
    return 'Pick a Project.json from this app, and update the app if a newer one made it.';
  if (field === 'sourceBase64') return 'Get a complete copy of the file, or export the project again.';
  return 'Correct that field in a text editor, or export the project again.';
}

/** One sentence that says how to get the file in. */
export function adviceFor(problems: readonly Problem[]): string {
  const [first, second] = problems;
  // The file's length is unknown, so name the limit now, or the converted file might be refused as well.
  const asWav = `Export up to ${SOURCE_LIMITS.seconds} s of it as a 24-bit WAV from an audio editor, then open that.`;
  switch (first.kind) {
    case 'projectField':
      return projectAdvice(first.field, second);
    case 'empty':
    case 'unreadable':
      return 'Check that it has finished copying to this device, then open it again.';
    case 'foreignFormat':
      return first.format === 'ZIP'
        ? 'Unzip it, then pick Project.json or a recording from inside it.'
        : asWav;
    case 'unknownFormat':
      return 'Pick a recording or a Project.json, or convert this file to WAV if it holds sound.';
    case 'noAudio':
      return 'Pick a file that has sound in it.';
    case 'noFormatChunk':
    case 'badFormatChunk':
    case 'unfinishedM4a':
    case 'badM4aIndex':
      return 'Save or copy it again from the app or recorder that made it, then open the new file.';
    case 'badM4aAudio':
      return 'Convert it to WAV in an audio editor that can read past the damage, then open that.';
    case 'unsupportedEncoding':
    case 'undecodableM4a':
    case 'invalidSamples':
      return asWav;
    default: {
      const steps = limitSteps(problems).join(', ');
      return `${steps[0].toUpperCase()}${steps.slice(1)}, then open it again.`;
    }
  }
}
