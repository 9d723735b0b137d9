import {
  applyEdits,
  CLOCK_FIELDS,
  planChanges,
  timesEdit,
  toldChanges,
} from '@kerbtime/domain/plan';
import { indexById, pickFields } from '@kerbtime/domain/shared';
import { planFigures } from './figures.js';
import { suggestedEdits, withIds } from './suggestedEdits.js';

// A suggestion is `suggestRun`'s answer. A proposal is that answer as edits, and as a screen shows it.

/** The plan with the times that were measured for its `routes`. */
function withTimes(plan, routes, suggestion) {
  const timedRoutes = routes.map(({ legId, stops }) => ({
    legId,
    lateMin: 0,
    stops: stops.map(({ id, time }) => ({ id, ...time })),
  }));
  const clock = pickFields(suggestion, CLOCK_FIELDS);
  const times = { date: plan.date, meetingTime: plan.meetingTime, ...clock, routes: timedRoutes };
  return applyEdits(plan, [timesEdit(plan, times)]);
}

function outlineOf(untimed, routes, suggestion) {
  const plan = withTimes(untimed, routes, suggestion);
  const stops = indexById(plan.stops);
  return {
    plan,
    figures: planFigures(plan),
    routes: routes
      .filter((route) => route.legId !== null)
      .map((route) => ({ ...route, stops: route.stops.map(({ id }) => stops.get(id)) })),
  };
}

/**
 * A suggestion beside the plan that it was asked for. `edits` lead to it. `current` and `suggested`
 * are each `{ plan, figures, routes }`, and `unplaced` lists `{ stop, reason }`.
 */
export function proposalOf(plan, suggestion, newId) {
  const named = withIds(plan, suggestion, newId);
  const edits = suggestedEdits(plan, named);
  const current = outlineOf(plan, suggestion.current, suggestion);
  const suggested = outlineOf(applyEdits(plan, edits), named.routes, suggestion);
  const stops = indexById(suggested.plan.stops);
  const added = edits.filter((edit) => edit.type === 'addStop');
  return {
    edits,
    vehicleIds: suggestion.vehicleIds,
    current,
    suggested,
    unplaced: named.unplaced.map(({ id, reason }) => ({ stop: stops.get(id), reason })),
    dividedHotels: [...new Set(added.map((edit) => edit.stop.hotelName))],
    retoldCount: toldChanges(suggested.plan, current.plan).length,
    changesNothing: planChanges(plan, suggested.plan).length === 0,
  };
}
