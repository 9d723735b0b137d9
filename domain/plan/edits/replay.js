import { isStopAhead } from '@kerbtime/domain/route';
import { finding, indexById, refusal, Refusal } from '@kerbtime/domain/shared';
import * as guestEdits from './guestEdits.js';
import * as legEdits from './legEdits.js';
import { withNewVisits } from './newVisits.js';
import * as runEdits from './runEdits.js';
import * as stopEdits from './stopEdits.js';
import { withStop } from './subjects.js';
import { applyAsMeant } from './surroundings.js';

const EDITS = { ...guestEdits, ...legEdits, ...runEdits, ...stopEdits };

const applyEdit = (plan, edit) => EDITS[edit.type](plan, edit);

/** A stop that an edit brings back onto its route, as a no-show's hotel, needs a time again. */
function withRejoinedStops(before, after) {
  const offRoute = indexById(before.stops.filter((stop) => !isStopAhead(stop)));
  const hasRejoined = (stop) => offRoute.has(stop.id) && isStopAhead(stop);
  return after.stops
    .filter(hasRejoined)
    .reduce((plan, { id }) => withStop(plan, id, { leftOut: true }), after);
}

/** Gives `{ plan, dropped }`, where `dropped` says why the edit does not fit, or is null. */
export function tryEdit(plan, edit) {
  try {
    if (plan.state === 'cancelled') throw refusal('plans.runCancelled');
    const edited = applyAsMeant(plan, edit, applyEdit);
    const revisited = withNewVisits(plan, edited, applyEdit);
    return { plan: withRejoinedStops(plan, revisited), dropped: null };
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return { plan, dropped: finding(error.reason, { name: edit.about, ...error.params }) };
  }
}

/** Applies edits in order. Gives `{ plan, dropped }`, with a reason for each one left out. */
export function replayEdits(base, edits) {
  let plan = base;
  const dropped = [];
  for (const edit of edits) {
    const result = tryEdit(plan, edit);
    plan = result.plan;
    if (result.dropped) dropped.push(result.dropped);
  }
  return { plan, dropped };
}

export const applyEdits = (plan, edits) => replayEdits(plan, edits).plan;
