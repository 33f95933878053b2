import { MIB, SOURCE_LIMITS } from './limits';
import { grouped } from './numberText';
import type { Problem } from './problems';

const MOST_DECIMALS = 20;

/** Adds decimals until the rounded number no longer misleads, so that 12.00002 s is never shown as 12.0 s. */
function faithful(value: number, least: number, misleads: (shown: number) => boolean): string {
  let decimals = least;
  while (decimals < MOST_DECIMALS && misleads(Number(value.toFixed(decimals)))) decimals++;
  return grouped(value.toFixed(decimals));
}

function overLimit(value: number, limit: number): string {
  return faithful(value, 1, (shown) => shown <= limit);
}

function rateText(rate: number): string {
  return Number.isInteger(rate) ? grouped(rate) : faithful(rate, 3, Number.isInteger).replace(/0+$/, '');
}

export function problemLine(problem: Problem): string {
  const { channels, minSampleRate, maxSampleRate, seconds, frames } = SOURCE_LIMITS;
  switch (problem.kind) {
    case 'empty':
      return 'File is empty';
    case 'unreadable':
      return 'File could not be read';
    case 'foreignFormat':
      return `File is ${problem.format}, not WAV, AIFF or M4A`;
    case 'unknownFormat':
      return 'File is not WAV, AIFF or M4A';
    case 'unsupportedEncoding':
      return `${problem.container} encoding ${problem.encoding} is not supported`;
    case 'noFormatChunk':
      return `${problem.container} file is damaged: no format chunk`;
    case 'badFormatChunk':
      return `${problem.container} file is damaged: bad format chunk`;
    case 'unfinishedM4a':
      return 'M4A file is damaged: the recording was not finished';
    case 'badM4aIndex':
      return 'M4A file is damaged: bad index';
    case 'badM4aAudio':
      return 'M4A file is damaged: bad audio data';
    case 'undecodableM4a':
      return 'This device cannot decode this M4A file';
    case 'noAudio':
      return 'Recording has no audio';
    case 'invalidSamples':
      return 'Recording has invalid samples (NaN or infinity)';
    case 'channels':
      return `Recording has ${grouped(problem.channels)} channels; limit is ${channels}`;
    case 'sampleRate':
      return `Sample rate is ${rateText(problem.sampleRate)} Hz; it must be a whole number from ${grouped(minSampleRate)} to ${grouped(maxSampleRate)} Hz`;
    case 'duration':
      return `Recording is ${overLimit(problem.frames / problem.sampleRate, seconds)} s; limit is ${seconds} s`;
    case 'frames':
      return `Recording has ${grouped(problem.frames)} frames; limit is ${grouped(frames)} frames`;
    case 'size': {
      const limit = problem.limitBytes / MIB;
      return `File is ${overLimit(problem.bytes / MIB, limit)} MiB; limit is ${limit} MiB`;
    }
    case 'projectField':
      return `Project file is invalid: ${problem.field}`;
  }
}

const NOTICES = { endsEarly: 'File ends early', severalRecordings: 'File holds several recordings' };

export function tracksLine(audioTracks: number): string {
  return `File has ${audioTracks} audio tracks; opened the first`;
}

export function noticeLine(kind: keyof typeof NOTICES, openedSec: number): string {
  return `${NOTICES[kind]}; opened the first ${openedSec.toFixed(1)} s`;
}
