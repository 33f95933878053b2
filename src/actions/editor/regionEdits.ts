import type { Box } from '@/src/audio/box';
import { applyEdit, redoEdit, undoEdit } from '@/src/project/history';
import { MAX_REGIONS, type EditOp, type Region, type Session } from '@/src/project/model';
import { nextRegionName } from '@/src/project/numbering';
import { boundsOf, fitBox, MIN_REGION_SEC, newRegion } from '@/src/project/regions';
import { areSameRegions } from '@/src/project/sameRegions';
import type { App } from '../app';
import { ask, tell } from '../dialogs';
import { alignWithIndex, autosave } from '../persist';
import { selectedRegion, type Selection } from '../state';

/** Every change to the regions passes through here. The screen shows it at once; the promise waits for the autosave. */
async function change(app: App, next: (session: Session) => Session): Promise<void> {
  const before = app.work.get().session;
  const after = before && next(before);
  if (!after || after === before) return;
  app.work.update({ session: alignWithIndex(after, app.library.get().index) });
  // The handles go with a deleted region. Otherwise Undo would bring them back, though only a tap should.
  if (!selectedRegion(app.work.get())) putHandlesAway(app);
  await autosave(app);
}

/** The open session, or null after saying why it can take no more regions. */
function sessionWithRoom(app: App): Session | null {
  const { session } = app.work.get();
  if (!session) return null;
  const { regions, durationSec } = session.project;
  if (regions.length >= MAX_REGIONS) tell(app, `Maximum ${MAX_REGIONS} regions`);
  else if (durationSec < MIN_REGION_SEC)
    tell(app, `Recording is shorter than a region’s ${MIN_REGION_SEC * 1000} ms minimum`);
  else return session;
  return null;
}

function bringIntoView(app: App, box: Box): void {
  app.work.update({ sought: { ...box } });
}

function addRegion(app: App, name: string, box: Box): Promise<void> {
  const id = app.device.newId();
  app.work.update({ selectedId: id, hasHandles: false });
  return change(app, (session) =>
    applyEdit(session, {
      type: 'add',
      before: null,
      after: newRegion(id, name, box, session.project.regions),
    }),
  );
}

export async function addDrawnRegion(app: App, drawn: Box): Promise<void> {
  const project = sessionWithRoom(app)?.project;
  if (!project) return;
  app.device.haptic('impact');
  await addRegion(app, nextRegionName(project.regions), fitBox(drawn, boundsOf(project)));
}

export async function addTypedRegion(app: App): Promise<void> {
  const project = sessionWithRoom(app)?.project;
  if (!project) return;
  const seed = { name: nextRegionName(project.regions), startSec: 0, endSec: project.durationSec };
  const typed = await ask(app, 'region', 'New region', { seed, bounds: boundsOf(project) });
  // While the form was open, the last place may have been taken, or other work opened.
  if (!typed || sessionWithRoom(app)?.project.id !== project.id) return;
  const { name, ...box } = typed;
  bringIntoView(app, box);
  await addRegion(app, name, box);
}

function editRegion(
  app: App,
  id: string,
  type: EditOp['type'],
  edit: (region: Region) => Region | null,
): Promise<void> {
  return change(app, (session) => {
    const before = session.project.regions.find((region) => region.id === id);
    if (!before) return session;
    const after = edit(before);
    const isSame = after && areSameRegions([after], [before]);
    return isSame ? session : applyEdit(session, { type, before, after });
  });
}

export async function editTypedRegion(app: App, region: Region): Promise<void> {
  const project = app.work.get().session?.project;
  if (!project) return;
  select(app, { selectedId: region.id, hasHandles: false });
  const typed = await ask(app, 'region', 'Edit region', { seed: region, bounds: boundsOf(project) });
  if (!typed) return;
  bringIntoView(app, typed);
  await editRegion(app, region.id, 'update', (before) => ({ ...before, ...typed }));
}

/** One move or resize on the canvas is one undo step. */
export async function reshapeRegion(app: App, id: string, box: Box): Promise<void> {
  const project = app.work.get().session?.project;
  if (project)
    await editRegion(app, id, 'update', (region) => ({ ...region, ...fitBox(box, boundsOf(project)) }));
}

export function setRegionDepth(app: App, id: string, attenuationDb: number): Promise<void> {
  return editRegion(app, id, 'update', (region) => ({ ...region, attenuationDb }));
}

export function toggleRegion(app: App, id: string): Promise<void> {
  return editRegion(app, id, 'toggle', (region) => ({ ...region, enabled: !region.enabled }));
}

export function deleteRegion(app: App, id: string): Promise<void> {
  return editRegion(app, id, 'delete', () => null);
}

export function putHandlesAway(app: App): void {
  app.work.update({ hasHandles: false });
}

/** Also brings the region's row into view, even if the region was selected already. */
export function select(app: App, { selectedId, hasHandles }: Selection): void {
  if (selectedId && selectedId !== app.work.get().selectedId) app.device.haptic('selection');
  app.work.update({ selectedId, hasHandles, soughtRow: selectedId === null ? null : { id: selectedId } });
}

/** A tap on a region or its name shows its handles, and a tap beside it puts them away. */
export function selectRegion(app: App, selectedId: string | null): void {
  select(app, { selectedId, hasHandles: selectedId !== null });
}

/** A tap on a region's row, which also brings its box into view. */
export function chooseRegion(app: App, id: string): void {
  selectRegion(app, id);
  const region = selectedRegion(app.work.get());
  if (region) bringIntoView(app, region);
}

export function undo(app: App): Promise<void> {
  return change(app, undoEdit);
}

export function redo(app: App): Promise<void> {
  return change(app, redoEdit);
}
