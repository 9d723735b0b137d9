import { findGuest } from '@kerbtime/domain/route';
import { tryEdit } from './edits/replay.js';

// A draft is a list of steps, each `{ id, version, edits }`: one action of the dispatcher, and the
// version of the run they were looking at. A save takes the id of its last step.

function subjectOf(plan, edit) {
  if (edit.guest || edit.stop) return edit.guest ?? edit.stop;
  if (edit.guestId) return findGuest(plan.stops, edit.guestId)?.guest;
  if (edit.stopId) return plan.stops.find(({ id }) => id === edit.stopId);
  if (edit.legId) return plan.legs.find(({ id }) => id === edit.legId);
  return plan;
}

function differences(subject, values) {
  const differs = ([field, value]) => JSON.stringify(value) !== JSON.stringify(subject[field]);
  return Object.fromEntries(Object.entries(values).filter(differs));
}

/**
 * Readies an edit to be replayed on a newer plan. A form hands in all its fields, but only those
 * it changed may overwrite a colleague's. `about` names the subject even after it is gone.
 */
function forReplay(plan, edit) {
  const subject = subjectOf(plan, edit) ?? {};
  const recorded = { ...edit, about: subject.hotelName ?? subject.name ?? '' };
  if (edit.changes) recorded.changes = differences(subject, edit.changes);
  if (edit.details) recorded.details = differences(subject, edit.details);
  return recorded;
}

function changesNothing(edit) {
  const values = edit.changes ?? edit.details;
  return values !== undefined && Object.keys(values).length === 0;
}

/** Applies fresh edits. Gives the `plan`, the `edits` to keep, and why any were `refused`. */
export function recordEdits(base, freshEdits) {
  const record = { plan: base, edits: [], refused: [] };
  for (const fresh of freshEdits) {
    const edit = forReplay(record.plan, fresh);
    const { plan, dropped } = tryEdit(record.plan, edit);
    record.plan = plan;
    if (dropped) record.refused.push(dropped);
    else if (!changesNothing(edit)) record.edits.push(edit);
  }
  return record;
}

/** The steps that the `saved` plan does not hold yet, even if a save's reply never came. */
export function unsavedSteps(steps, saved) {
  const lastSaved = steps.map(({ id }) => saved.saveIds.includes(id)).lastIndexOf(true);
  return steps.slice(lastSaved + 1);
}
