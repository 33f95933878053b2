import { frameCount, type Pcm } from '../pcm';
import { Refusal } from '../problems';
import type { Inspection, Reading } from './inspection';

/** The length that a project stored for its source, and the sample rate that it was decoded at then. */
export interface StoredLength {
  knownFrames?: number;
  knownRate?: number;
}

/** A read that failed says nothing about a reading, so it must not make the project open on another. */
function refusalOfContent(error: unknown): Refusal {
  if (error instanceof Refusal && error.problems[0]?.kind !== 'unreadable') return error;
  throw error;
}

/**
 * Regions are stored in seconds, so a project has to open on the same samples that it was made on. Its stored length
 * is the only record of which those were. Today's reading comes first. If it does not give exactly that length, an
 * earlier version's reading that does is opened instead. If there is none, today's stands.
 */
export async function openAsStored<Opened extends { pcm: Pcm }>(
  { reading, earlierReadings, firstFrames, sampleRate }: Inspection,
  { knownFrames, knownRate = sampleRate }: StoredLength,
  open: (reading: Reading) => Promise<Opened>,
): Promise<Opened> {
  if (knownFrames === undefined) return open(reading);
  // HE-AAC may have been decoded at half or twice today's rate. Allow for the rounding that comes of that, and no more.
  const scale = sampleRate / knownRate;
  const isStored = (frames: number): boolean =>
    Math.abs(frames - knownFrames * scale) < Math.max(1, 2 * scale - 1);
  if (isStored(reading.frames)) return open(reading);

  // A decoder can stop short of a reading's length, and then does so every time. So only decoding rules a reading out.
  const today = await open(reading).catch(refusalOfContent);
  const givesStored = (outcome: Opened | Refusal): outcome is Opened =>
    !(outcome instanceof Refusal) && isStored(frameCount(outcome.pcm));
  if (givesStored(today)) return today;

  const earlier = await earlierReadings();
  // Where this decoder fails on a damaged packet, another may have stopped there quietly, as a browser did in 1.0.
  const isDamaged = today instanceof Refusal && today.problems[0]?.kind === 'badM4aAudio';
  if (isDamaged && firstFrames) earlier.unshift(firstFrames(knownFrames * scale));
  const exact = earlier.find(({ frames }) => isStored(frames));
  if (exact) return open(exact);
  for (const longer of earlier.filter(({ frames }) => frames > knownFrames * scale)) {
    const outcome = await open(longer).catch(refusalOfContent);
    if (givesStored(outcome)) return outcome;
  }
  if (today instanceof Refusal) throw today;
  return today;
}
