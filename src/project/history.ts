import { UNDO_DEPTH, type EditOp, type Region, type Session } from './model';
import { inOrder, numberedAmong } from './numbering';

/**
 * Takes the region `out` from the list and puts `into` there. Either may be null. No other region's number changes.
 * An edit stored before version 1.3 may hold an `order` that was changed when the work was read, so a region that
 * stays under the same name keeps the number that it has now.
 */
function swapRegion(session: Session, out: Region | null, into: Region | null): Session {
  const present = session.project.regions.find(({ id }) => id === out?.id);
  const others = session.project.regions.filter((region) => region !== present);
  const placed =
    into && (into.name === present?.name ? { ...into, order: present.order } : numberedAmong(into, others));
  const regions = placed ? inOrder([...others, placed]) : others;
  return { ...session, project: { ...session.project, regions } };
}

export function applyEdit(session: Session, edit: EditOp): Session {
  const undoStack = [...session.undoStack, edit].slice(-UNDO_DEPTH);
  return { ...swapRegion(session, edit.before, edit.after), undoStack, redoStack: [] };
}

export function undoEdit(session: Session): Session {
  const edit = session.undoStack[session.undoStack.length - 1];
  if (!edit) return session;
  return {
    ...swapRegion(session, edit.after, edit.before),
    undoStack: session.undoStack.slice(0, -1),
    redoStack: [...session.redoStack, edit],
  };
}

export function redoEdit(session: Session): Session {
  const edit = session.redoStack[session.redoStack.length - 1];
  return edit ? { ...applyEdit(session, edit), redoStack: session.redoStack.slice(0, -1) } : session;
}
