import type { Box } from '@/src/audio/box';
import type { PeakDb } from '@/src/audio/dsp/peaks';
import type { FrameSpan, Pcm } from '@/src/audio/pcm';
import type { Region, RenderInfo, Session, Signal } from '@/src/project/model';
import type { FormSeed, NamedBox } from '@/src/project/regionForm';
import type { Bounds } from '@/src/project/regions';
import { areSameRegions } from '@/src/project/sameRegions';
import type { ProjectIndex } from '@/src/storage/projectIndex';

export interface LoadedSource {
  pcm: Pcm;
  peakDb: PeakDb;
}

export interface LoadedRender {
  info: RenderInfo;
  /** What it was made from. */
  regions: readonly Region[];
  processed: Pcm;
  removed: Pcm;
  /** Outside these spans, Processed is the source and Removed is 0. */
  changed: readonly FrameSpan[];
}

export interface Selection {
  selectedId: string | null;
  /** Only a tap gives handles, so that drawing never changes an earlier region. */
  hasHandles: boolean;
}

export interface WorkState extends Selection {
  session: Session | null;
  /** What the device holds, or undefined if that could not be read. It lags behind `session` until an autosave succeeds. */
  stored: Session | null | undefined;
  autosaveFailed: boolean;
  /** Set while the Editor is on screen. */
  editor: { regionsAtEntry: readonly Region[]; loadFault: string | null } | null;
  source: LoadedSource | null;
  /** The last render, current or not. */
  render: LoadedRender | null;
  /** The box that the plot was last asked to bring into view. Each request is a new object. */
  sought: Box | null;
  /** The row that the list was last asked to show. Each request is a new object, so the same row can be asked for again. */
  soughtRow: { id: string } | null;
}

export const NO_WORK: WorkState = {
  session: null,
  stored: null,
  autosaveFailed: false,
  editor: null,
  source: null,
  render: null,
  selectedId: null,
  hasHandles: false,
  sought: null,
  soughtRow: null,
};

export interface LibraryState {
  /** Null until launch has read it. */
  index: ProjectIndex | null;
}

export interface Choice {
  label: string;
  tone?: 'primary' | 'danger';
}

/** Each kind of dialog: what it shows, and what it answers unless it is cancelled. */
export interface DialogKinds {
  message: { shows: { lines: string[]; note?: string; choices: Choice[] }; answer: string };
  projectMenu: { shows: object; answer: 'Open' | 'Rename' | 'Duplicate' | 'Delete' };
  rename: { shows: { name: string }; answer: string };
  region: { shows: { seed: FormSeed; bounds: Bounds }; answer: NamedBox };
}

export type DialogOf<Kind extends keyof DialogKinds> = DialogKinds[Kind]['shows'] & {
  kind: Kind;
  id: string;
  title: string;
  close: (answer: DialogKinds[Kind]['answer'] | null) => void;
};

export type Dialog = { [Kind in keyof DialogKinds]: DialogOf<Kind> }[keyof DialogKinds];

/** The render, if it was made from the regions as they are now. */
export function currentRender({ render, session }: WorkState): LoadedRender | null {
  return render && session && areSameRegions(render.regions, session.project.regions) ? render : null;
}

/** Processed and Removed exist only while the render is current. */
export function signalPcm(work: WorkState, signal: Signal): Pcm | null {
  return (signal === 'original' ? work.source?.pcm : currentRender(work)?.[signal]) ?? null;
}

/** Every sound in memory, including a stale render's. Pictures and playback files of any other sound can be freed. */
export function heldSounds({ source, render }: WorkState): Pcm[] {
  return [source?.pcm, render?.processed, render?.removed].flatMap((pcm) => pcm ?? []);
}

/** The signal that was chosen, or Original for as long as there is no such sound. */
export function availableSignal(work: WorkState, chosen: Signal): Signal {
  return currentRender(work) ? chosen : 'original';
}

export function selectedRegion({ session, selectedId }: WorkState): Region | null {
  return session?.project.regions.find(({ id }) => id === selectedId) ?? null;
}

/** Why a render is the next step: an edit made the last one `stale`, or the work was only opened. */
export function renderNeed(work: WorkState): 'stale' | 'unrendered' | null {
  const { session, editor, source } = work;
  if (!session || !source || currentRender(work)) return null;
  const { regions, lastRender } = session.project;
  if (regions.length === 0 && !lastRender) return null;
  const hasUnsavedEdits = session.dirty && session.undoStack.length + session.redoStack.length > 0;
  return hasUnsavedEdits || (editor && regions !== editor.regionsAtEntry) ? 'stale' : 'unrendered';
}
