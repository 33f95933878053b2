import type { Emit } from './formats/bytes';
import { writeInt16Wav } from './formats/int16Wav';
import type { Pace } from './pace';
import { clamp, type Pcm } from './pcm';
import { haveSameFields } from './sameFields';

export interface TimeSpan {
  startSec: number;
  endSec: number;
}

/** What one playback file holds: a span of a signal, at a gain, looped or not. */
export interface Take extends TimeSpan {
  pcm: Pcm;
  gainDb: number;
  isLoop: boolean;
}

const LOOP_MARGIN_SEC = 0.3;
/** A shorter loop is a buzz, and leaves iOS little time to queue the next lap. */
const SHORTEST_LOOP_SEC = 0.25;
/**
 * A loop fades to silence at both ends. A crossfade would click wherever a player leaves a gap between laps,
 * and iOS plays each lap as an item of its own.
 */
const SEAM_SEC = 0.008;
/** With less than this left, there is nothing to hear. */
const LAST_MOMENT_SEC = 0.005;

export function areSameTakes(a: Take | null, b: Take | null): boolean {
  return a && b ? haveSameFields(a, b) : a === b;
}

export function loopAround({ startSec, endSec }: TimeSpan, durationSec: number): TimeSpan {
  return {
    startSec: Math.max(0, startSec - LOOP_MARGIN_SEC),
    endSec: Math.min(durationSec, endSec + LOOP_MARGIN_SEC),
  };
}

export function loopOver(span: TimeSpan, durationSec: number): TimeSpan {
  if (span.endSec - span.startSec >= SHORTEST_LOOP_SEC) return span;
  const length = Math.min(SHORTEST_LOOP_SEC, durationSec);
  const startSec = clamp((span.startSec + span.endSec - length) / 2, 0, durationSec - length);
  return { startSec, endSec: startSec + length };
}

export function isAtEnd({ startSec, endSec }: TimeSpan, seconds: number): boolean {
  return seconds > Math.max(startSec, endSec - LAST_MOMENT_SEC);
}

/** Where playback of the span starts: at `seconds` if that lies inside it, and otherwise at its start. */
export function placeIn(span: TimeSpan, seconds: number): number {
  return seconds < span.startSec || isAtEnd(span, seconds) ? span.startSec : seconds;
}

export function writeTake(take: Take, emit: Emit, pace: Pace): Promise<void> {
  const { sampleRate, channels } = take.pcm;
  const [from, to] = [take.startSec, take.endSec].map((seconds) => Math.round(seconds * sampleRate));
  const pcm = { sampleRate, channels: channels.map((samples) => samples.subarray(from, to)) };
  return writeInt16Wav(pcm, take.gainDb, emit, pace, take.isLoop ? SEAM_SEC : 0);
}
