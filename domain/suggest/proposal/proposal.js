import {
  applyEdits,
  CLOCK_FIELDS,
  inputsOfRoutes,
  legWith,
  openLegsOf,
  placeOfStop,
  timesEdit,
  toldChanges,
} from '@kerbtime/domain/plan';
import { indexById, pickFields } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { planFigures } from './figures.js';

// A suggestion is `suggestRun`'s answer. A proposal is that answer as edits, and as a screen shows it.

/** Names each new stop and leg. A vehicle that is on the run keeps its leg, and so its driver. */
function withIds(plan, { trips: routes, unplaced }, newId) {
  const named = (stop) => (stop.isNew ? { ...stop, id: newId(), sourceId: stop.id } : stop);
  const legIdFor = (vehicleId) => legWith(plan, 'vehicleId', vehicleId)?.id ?? newId();
  return {
    routes: routes.map((route) => ({
      ...route,
      legId: legIdFor(route.vehicleId),
      stops: route.stops.map(named),
    })),
    unplaced: unplaced.map(named),
  };
}

function newStopEdits(plan, { id, sourceId, guestIds }) {
  const source = plan.stops.find((stop) => stop.id === sourceId);
  const hotel = { ...placeOfStop(source), pinnedTime: source.pinnedTime };
  return [
    { type: 'addStop', stop: { ...hotel, id, legId: null } },
    ...guestIds.map((guestId) => ({ type: 'moveGuest', guestId, stopId: id })),
  ];
}

function editsFor(plan, { routes, unplaced }) {
  const stops = [...routes.flatMap((route) => route.stops), ...unplaced];
  const newRoutes = routes.filter((route) => !legWith(plan, 'vehicleId', route.vehicleId));
  const idleLegs = openLegsOf(plan).filter(
    (leg) => !routes.some((route) => route.legId === leg.id),
  );
  const move = (stop, legId) => ({ type: 'moveStop', stopId: stop.id, legId });
  return [
    ...stops.filter((stop) => stop.isNew).flatMap((stop) => newStopEdits(plan, stop)),
    ...newRoutes.map(({ legId, vehicleId }) => ({ type: 'addLeg', leg: { id: legId, vehicleId } })),
    ...routes.flatMap((route) => route.stops.map((stop) => move(stop, route.legId))),
    ...unplaced.map((stop) => move(stop, null)),
    ...idleLegs.map((leg) => ({ type: 'cancelLeg', legId: leg.id })),
  ];
}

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
  const edits = editsFor(plan, named);
  const current = outlineOf(plan, suggestion.current, suggestion);
  const suggested = outlineOf(applyEdits(plan, edits), named.routes, suggestion);
  const stops = indexById(suggested.plan.stops);
  const added = edits.filter((edit) => edit.type === 'addStop');
  return {
    edits,
    startsAt: suggestion.startsAt,
    vehicleIds: suggestion.vehicleIds,
    current,
    suggested,
    unplaced: named.unplaced.map(({ id, reason }) => ({ stop: stops.get(id), reason })),
    dividedHotels: [...new Set(added.map((edit) => edit.stop.hotelName))],
    retoldCount: toldChanges(suggested.plan, current.plan).length,
    changesNothing: isEqual(inputsOfRoutes(plan), inputsOfRoutes(suggested.plan)),
  };
}
