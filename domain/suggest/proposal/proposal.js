import {
  applyEdits,
  CLOCK_FIELDS,
  ownDriverEdits,
  planChanges,
  timesEdit,
  toldChanges,
} from '@kerbtime/domain/plan';
import { indexById, pickFields } from '@kerbtime/domain/shared';
import { planFigures } from './figures.js';
import { suggestedEdits, withIds } from './suggestedEdits.js';

// A suggestion is `suggestRun`'s answer. A proposal is that answer as edits, and as a screen shows it.

/** The edit that gives a plan the times that were measured for its `routes`. */
function measuredTimesEdit(plan, routes, suggestion) {
  const timedRoutes = routes.map(({ legId, stops }) => ({
    legId,
    lateMin: 0,
    stops: stops.map(({ id, time }) => ({ id, ...time })),
  }));
  const clock = pickFields(suggestion, CLOCK_FIELDS);
  const times = { date: plan.date, meetingTime: plan.meetingTime, ...clock, routes: timedRoutes };
  return timesEdit(plan, times);
}

function outlineOf(untimed, routes, suggestion) {
  const timing = measuredTimesEdit(untimed, routes, suggestion);
  const plan = applyEdits(untimed, [timing]);
  const stops = indexById(plan.stops);
  return {
    plan,
    timing,
    figures: planFigures(plan),
    routes: routes
      .filter((route) => route.legId !== null)
      .map((route) => ({ ...route, stops: route.stops.map(({ id }) => stops.get(id)) })),
  };
}

/**
 * The `edits` that lead to a suggestion, the `suggested` plan as `{ plan, timing, figures, routes }`,
 * and the `unplaced` stops, each `{ stop, reason }`.
 */
export function outcomeOf(plan, suggestion, newId) {
  const named = withIds(plan, suggestion, newId);
  const edits = suggestedEdits(plan, named);
  const suggested = outlineOf(applyEdits(plan, edits), named.routes, suggestion);
  const stops = indexById(suggested.plan.stops);
  const unplaced = named.unplaced.map(({ id, reason }) => ({ stop: stops.get(id), reason }));
  return { edits, suggested, unplaced };
}

/** A suggestion's outcome beside the `current` plan, which it was asked for. */
export function proposalOf(plan, suggestion, newId) {
  const { edits, suggested, unplaced } = outcomeOf(plan, suggestion, newId);
  const current = outlineOf(plan, suggestion.current, suggestion);
  const added = edits.filter((edit) => edit.type === 'addStop');
  return {
    edits,
    vehicleIds: suggestion.vehicleIds,
    current,
    suggested,
    unplaced,
    dividedHotels: [...new Set(added.map((edit) => edit.stop.hotelName))],
    retoldCount: toldChanges(suggested.plan, current.plan).length,
    changesNothing: planChanges(plan, suggested.plan).length === 0,
  };
}

/** The edits that accept a proposal. `company` is its `{ vehicles, drivers, legs }`. */
export function acceptanceEdits({ edits, suggested, changesNothing }, company) {
  return changesNothing ? [] : [...edits, ...ownDriverEdits(suggested.plan, company)];
}
