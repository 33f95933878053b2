import type { Rendered } from '@/src/audio/render/renderCuts';
import type { UnseenJob } from '../unseenJob';

export interface AheadState {
  isForeground: boolean;
  /** The one unseen render, whether it is under way, done or failed, with the `soundKey` of its regions. */
  started: { key: string; job: UnseenJob<Rendered> } | null;
}

export const NOTHING_AHEAD: AheadState = { isForeground: true, started: null };
