import { frameCount, type Pcm } from '@/src/audio/pcm';
import type { EditOp, Project, Region, Session } from './model';
import { boundsOf, fitBox } from './regions';

export function factsOf(pcm: Pcm): Pick<Project, 'sampleRate' | 'channels' | 'frames' | 'durationSec'> {
  const [{ sampleRate }, frames] = [pcm, frameCount(pcm)];
  return { sampleRate, channels: pcm.channels.length, frames, durationSec: frames / sampleRate };
}

/**
 * An update of the app or of the system can decode a stored M4A to another length, rate or channel count.
 * The work then takes the new facts, and its regions are fitted to them, in its history too.
 */
export function withDecodedFacts(session: Session, pcm: Pcm): Session {
  const { project, undoStack, redoStack } = session;
  const facts = factsOf(pcm);
  if ((['sampleRate', 'channels', 'frames'] as const).every((fact) => facts[fact] === project[fact]))
    return session;
  const fit = (region: Region): Region => ({ ...region, ...fitBox(region, boundsOf(facts)) });
  const fitEdit = ({ type, before, after }: EditOp): EditOp => ({
    type,
    before: before && fit(before),
    after: after && fit(after),
  });
  return {
    ...session,
    project: { ...project, ...facts, regions: project.regions.map(fit), lastRender: null },
    undoStack: undoStack.map(fitEdit),
    redoStack: redoStack.map(fitEdit),
  };
}
