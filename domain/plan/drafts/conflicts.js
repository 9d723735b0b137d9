import { foldText, groupedBy } from '@kerbtime/domain/shared';
import { omit } from 'es-toolkit';
import { applyEdits } from '../edits/replay.js';
import { currentStop, withSurroundings } from '../edits/surroundings.js';
import { isSameValue, planChanges, subjectsOf } from './changes.js';
import { withSeen } from './steps.js';

// A save may replace or remove only what its author saw. Any other change that it would make to the
// saved run is a conflict, and waits for their choice.

/** What the author knew of a change's subject when they began. */
function valuesAtStart(base) {
  if (!base) return () => ({});
  const subjects = subjectsOf(base);
  return ({ key, kind, to }) => {
    // Stops can have been given to a leg since, so a route is compared with the whole run.
    if (kind === 'route') return { order: base.stops.map((stop) => stop.id) };
    // To have known of a booking is not to have meant it to go.
    return kind === 'guest' && to === null ? {} : subjects.get(key)?.values;
  };
}

/** Of several steps that changed a value, only the first can have seen the saved one. */
const valuesSeen = (steps, { key }) =>
  steps.reduce((seen, step) => ({ ...step.saw[key], ...seen }), {});

const isNewBooking = ({ kind, from }) => kind === 'guest' && from === null;

/** A new booking is set against one of the same name that a colleague added, as it may repeat it. */
function withNamesakes(changes, theirChanges) {
  const theirs = new Map(
    theirChanges.filter(isNewBooking).map(({ to }) => [foldText(to.name), to]),
  );
  return changes.map((change) =>
    isNewBooking(change) ? { ...change, from: theirs.get(foldText(change.to.name)) } : change,
  );
}

function conflictsOf({ saved, base, steps, plan }, theirChanges) {
  const atStart = valuesAtStart(base);
  function isConflict(change) {
    const seen = { ...atStart(change), ...valuesSeen(steps, change) };
    const wasSeen = ([field, value]) => field in seen && isSameValue(field, seen[field], value);
    return !Object.entries(change.from ?? {}).every(wasSeen);
  }
  return withNamesakes(planChanges(saved, plan), theirChanges).filter(isConflict);
}

/**
 * What colleagues have saved under a draft, given with its replayed `plan`: whether it
 * `isOvertaken`, `theirChanges`, and its `conflicts`, each a change from their value to its own.
 */
export function compareWithSaved(draft) {
  const { saved, base, steps } = draft;
  if (!saved || steps.every((step) => step.version === saved.version)) {
    return { isOvertaken: false, theirChanges: [], conflicts: [] };
  }
  const theirChanges = base ? planChanges(base, saved) : [];
  const conflicts = conflictsOf(draft, theirChanges);
  const isOvertaken = !base || theirChanges.length > 0 || conflicts.length > 0;
  return { isOvertaken, theirChanges, conflicts };
}

/** The draft once its author has seen the `conflicts`, and chosen their own values. */
export function keepingMine(draft, conflicts) {
  const [first, ...later] = draft.steps;
  return { ...draft, steps: [{ ...first, saw: withSeen(first.saw, conflicts) }, ...later] };
}

/** An edit as the smallest edits that do the same together. */
function partsOf(plan, edit) {
  if (edit.type === 'removeStop') {
    const guests = currentStop(plan, edit.stopId)?.guests ?? [];
    const removal = ({ id, name }) => ({ type: 'removeGuest', guestId: id, about: name });
    return [...guests.map(removal), edit];
  }
  if (edit.type === 'addLeg') {
    const { driverId, ...leg } = edit.leg;
    return [
      { ...edit, leg },
      { type: 'updateLeg', legId: leg.id, changes: { driverId } },
    ];
  }
  const holder = ['changes', 'details'].find((name) => edit[name]);
  if (!holder) return [edit];
  const partOf = ([field]) => (['lat', 'lng'].includes(field) ? 'point' : field);
  const parts = groupedBy(Object.entries(edit[holder]), partOf);
  return [...parts.values()].map((values) => ({ ...edit, [holder]: Object.fromEntries(values) }));
}

/** The `edits` without those parts of them that lead to a plan which `isUnwanted`. */
function editsAvoiding(isUnwanted, start, edits) {
  if (!isUnwanted(applyEdits(start, edits))) return edits;
  let plan = start;
  const kept = [];
  function keepIfWanted(edit) {
    const next = applyEdits(plan, [edit]);
    if (isUnwanted(next)) return false;
    plan = next;
    kept.push(edit);
    return true;
  }
  for (const edit of edits) {
    if (!keepIfWanted(edit)) partsOf(plan, edit).forEach(keepIfWanted);
  }
  return kept;
}

function withoutSeen(saw, changes) {
  const seen = { ...saw };
  for (const { key, from } of changes) {
    if (seen[key]) seen[key] = omit(seen[key], Object.keys(from));
  }
  return seen;
}

/** The draft without what led to the `conflicts`. All else in it stays. */
export function keepingTheirs(draft, conflicts) {
  const isGivenUp = (change) =>
    conflicts.some(({ key, field }) => key === change.key && field === change.field);
  const overwrites = (plan) => planChanges(draft.saved, plan).some(isGivenUp);

  // A stop that is brought back for a guest comes back as it is saved now, so that the guest stays.
  const withSavedStop = (edit) => (edit.restore ? withSurroundings(draft.saved, edit) : edit);

  let plan = draft.saved;
  const steps = draft.steps.map((step) => {
    const edits = editsAvoiding(overwrites, plan, step.edits.map(withSavedStop));
    plan = applyEdits(plan, edits);
    return { ...step, edits, saw: withoutSeen(step.saw, conflicts) };
  });
  return { ...draft, steps };
}
