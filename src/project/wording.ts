import type { Box } from '@/src/audio/box';
import type { PeakDb } from '@/src/audio/dsp/peaks';
import { MIB, SOURCE_LIMITS } from '@/src/audio/limits';
import { grouped, rounded } from '@/src/audio/numberText';
import { LIBRARY_LIMITS, MAX_REGIONS, type Project, type RenderInfo, type Signal } from './model';

export const APP_NAME = 'Audio Frequency Editing Tool';
export const SIGNAL_LABELS: Record<Signal, string> = {
  original: 'Original',
  processed: 'Processed',
  removed: 'Removed',
};

export type Fact = [label: string, value: string];

export function timeRangeText({ startSec, endSec }: Box): string {
  'worklet';
  return `${rounded(startSec, 3)}–${rounded(endSec, 3)} s`;
}

/** Without a thousands comma, which the region form would find ambiguous. */
export function hzRangeText({ lowHz, highHz }: Box): string {
  'worklet';
  return `${rounded(lowHz, 2)}–${rounded(highHz, 2)} Hz`;
}

/** With a true minus sign, and none on a value that rounds to zero. */
export function signedText(value: number, decimals: number): string {
  'worklet';
  return Number(value.toFixed(decimals)).toFixed(decimals).replace('-', '−');
}

function peakText(peak: PeakDb): string {
  return peak === null ? 'silent' : `${signedText(peak, 1)} dBFS`;
}

export function safetyGainText(gainDb: number): string {
  return `${signedText(gainDb, 1)} dB safety gain`;
}

export function sizeText(bytes: number): string {
  if (bytes < 1024) return `${grouped(bytes)} bytes`;
  return bytes < MIB ? `${grouped((bytes / 1024).toFixed(1))} KiB` : `${(bytes / MIB).toFixed(1)} MiB`;
}

export function channelsText(channels: number): string {
  return channels === 1 ? 'Mono' : 'Stereo';
}

export function sourceFacts(project: Project): Fact[] {
  return [
    ['File', project.sourceFileName],
    ['Format', project.sourceFormat.toUpperCase()],
    ['Duration', `${rounded(project.durationSec, 3)} s`],
    ['Sample rate', `${grouped(project.sampleRate)} Hz`],
    ['Channels', channelsText(project.channels)],
    ['Frames', grouped(project.frames)],
    ['Size', sizeText(project.sourceBytes)],
  ];
}

export function peakFacts(peaks: Partial<RenderInfo['peakDbfs']>): Fact[] {
  return (Object.entries(peaks) as [Signal, PeakDb][]).map(([signal, peak]) => [
    `${SIGNAL_LABELS[signal]} peak`,
    peakText(peak),
  ]);
}

/** Null unless an exported signal would clip when converted to integer PCM. */
export function overFullScaleText({ peakDbfs }: RenderInfo): string | null {
  const over = (['processed', 'removed'] as const).filter((signal) => (peakDbfs[signal] ?? 0) > 0);
  if (over.length === 0) return null;
  const files = over.map((signal) => `${SIGNAL_LABELS[signal]}.wav`).join(' and ');
  const verb = over.length === 1 ? 'exceeds' : 'exceed';
  return `${files} ${verb} full scale. Nothing is clipped; lower the level before converting to integer PCM.`;
}

const { seconds, frames, bytes, minSampleRate, maxSampleRate } = SOURCE_LIMITS;

/** Shown on the About screen, and written into Proof.pdf and README.txt. */
export const LIMITS_TEXT: readonly { heading: string; paragraphs: string[] }[] = [
  {
    heading: 'Your audio',
    paragraphs: [
      'Keep your originals somewhere else, and use only audio that you have the rights to.',
      'Nothing leaves the device unless you share it, and nothing enters its backups. Export a project to keep a copy.',
    ],
  },
  {
    heading: 'Limits',
    paragraphs: [
      `Opens mono or stereo WAV, AIFF and M4A at ${grouped(minSampleRate)} to ${grouped(maxSampleRate)} Hz, up to ${seconds} s, ${grouped(frames)} frames and ${bytes / MIB} MiB.`,
      `A project has up to ${MAX_REGIONS} regions. The Library holds ${LIBRARY_LIMITS.projects} projects and ${LIBRARY_LIMITS.bytes / MIB} MiB of audio.`,
      'The app does not record, host plug-ins, process live, resample, find noise for you, regenerate sound or separate sources.',
    ],
  },
  {
    heading: 'What a render changes',
    paragraphs: [
      'Everything inside a region is turned down, wanted sound included. Listen to Removed to hear what you lose.',
      'A steady tone gets the full depth from 4 Hz inside a region’s edges. Sound just outside is lowered too, and the region form shows how far.',
      'Changes reach past a region’s start and end by about 21 ms at 48 kHz. That holds near 48 kHz only: it is 14 ms at 96 kHz, and 99 ms at 8 kHz.',
      'A region under 1,000 Hz can ring just before and after a sudden sound, such as a drum hit.',
      'The safety gain only lowers playback, to keep sample peaks at −1 dBFS. It is not a limiter or true-peak control. Exported WAVs are never scaled, and may exceed full scale.',
    ],
  },
];
