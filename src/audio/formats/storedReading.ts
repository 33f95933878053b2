import { maxFramesAt } from '../limits';
import type { Inspection, Reading } from './inspection';

/** The length that a project states for its source, and the rate at which it counted. */
export interface StoredLength {
  knownFrames?: number;
  knownRate?: number;
}

/**
 * A project opens on the reading of its source that has the length it stored, so that its regions stay on their
 * sound. `slack` is how far decoders can disagree on the length of one reading.
 */
export function readingAsStored(
  { reading, otherReadings, sampleRate }: Inspection,
  { knownFrames, knownRate = sampleRate }: StoredLength,
  slack: number,
): Reading {
  if (knownFrames === undefined) return reading;
  const scale = sampleRate / knownRate;
  const miss = ({ frames }: Reading): number => Math.abs(frames - knownFrames * scale);
  const exact = [reading, ...otherReadings].find((each) => miss(each) < Math.max(1, 2 * scale - 1));
  if (exact) return exact;

  // A rough match says nothing among readings that are as close as that to today's, if today's opens.
  const opens = ({ frames }: Reading): boolean => frames > 0 && frames <= maxFramesAt(sampleRate);
  const isDistinct = ({ frames }: Reading): boolean =>
    !opens(reading) || Math.abs(frames - reading.frames) > slack;
  return (
    [reading, ...otherReadings.filter(isDistinct)].find((each) => opens(each) && miss(each) <= slack) ??
    reading
  );
}
