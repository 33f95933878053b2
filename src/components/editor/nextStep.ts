import { currentRender, renderNeed, type WorkState } from '@/src/actions/state';

/** The one control that is blue. Null while the audio loads. */
export function nextStep(work: WorkState): 'add' | 'render' | 'save' | 'export' | null {
  if (!work.session || !work.source) return null;
  if (currentRender(work)) return work.session.dirty ? 'save' : 'export';
  return renderNeed(work) ? 'render' : 'add';
}
