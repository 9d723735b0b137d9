import { findGuest } from '@kerbtime/domain/route';
import { findById } from '@kerbtime/domain/shared';
import { isEqual, pickBy } from 'es-toolkit';
import { applyEdits, replayEdits, tryEdit } from '../edits/replay.js';
import { withSurroundings } from '../edits/surroundings.js';
import { planChanges } from './changes.js';

// A draft is `{ saved, base, steps }`: the run as last saved, if it has been; the plan that the
// dispatcher started from; and a step for each of their actions since.
//
// A step is `{ id, version, edits, saw }`. `version` is that of the run they were looking at, and
// `saw` has every value that they replaced or removed, by its subject's key. A save takes the id of
// its last step.

function subjectOf(plan, edit) {
  if (edit.guest || edit.stop) return edit.guest ?? edit.stop;
  if (edit.guestId) return findGuest(plan.stops, edit.guestId)?.guest;
  if (edit.stopId) return findById(plan.stops, edit.stopId);
  if (edit.legId) return findById(plan.legs, edit.legId);
  return plan;
}

const differences = (subject, values) =>
  pickBy(values, (value, field) => !isEqual(value, subject[field]));

/**
 * Readies an edit to be replayed on a newer plan. A form hands in all its fields, but only those
 * it changed are kept. `about` names the subject even after it is gone.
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

/** A step's `saw`, with what the `changes` replace or remove added to it. */
export function withSeen(saw, changes) {
  const seen = { ...saw };
  for (const { key, from } of changes) {
    if (from) seen[key] = { ...seen[key], ...from };
  }
  return seen;
}

/**
 * Records edits that were made while looking at the `seen` plan. Gives the `plan` that they lead to,
 * their `step`, which is null if they change nothing, and why any were `refused`.
 */
export function recordStep(seen, freshEdits, id) {
  let plan = seen;
  const edits = [];
  const refused = [];
  for (const fresh of freshEdits) {
    const edit = forReplay(plan, withSurroundings(plan, fresh, edits));
    const result = tryEdit(plan, edit);
    plan = result.plan;
    if (result.dropped) refused.push(result.dropped);
    else if (!changesNothing(edit)) edits.push(edit);
  }
  if (edits.length === 0) return { plan, step: null, refused };
  const saw = withSeen({}, planChanges(seen, plan));
  return { plan, step: { id, version: seen.version, edits, saw }, refused };
}

export const withStep = (draft, step, seen) => ({
  ...draft,
  base: draft.steps.length === 0 ? seen : draft.base,
  steps: [...draft.steps, step],
});

/** What `saveRun` takes for a draft and its replayed `plan`. */
export const saveRequest = ({ plan, steps }) => ({ saveId: steps.at(-1).id, plan });

const editsOf = (steps) => steps.flatMap((step) => step.edits);

/** `{ plan, dropped }`: a draft's steps, replayed on the latest plan that it has. */
export function replayDraft({ saved, base, steps }) {
  const latest = saved ?? base;
  return latest ? replayEdits(latest, editsOf(steps)) : { plan: null, dropped: [] };
}

/**
 * The draft on a newly `saved` plan. Steps that this holds already, even if their save's reply
 * never came, become part of the base, so that they are not taken for a colleague's.
 */
export function rebaseDraft({ base, steps }, saved) {
  const savedCount = steps.findLastIndex(({ id }) => saved.saveIds.includes(id)) + 1;
  if (savedCount === 0) return { saved, base, steps };

  const done = steps.slice(0, savedCount);
  const isOwnSave = done.at(-1).id === saved.saveIds.at(-1);
  return {
    saved,
    base: isOwnSave ? saved : base && applyEdits(base, editsOf(done)),
    steps: steps.slice(savedCount),
  };
}
