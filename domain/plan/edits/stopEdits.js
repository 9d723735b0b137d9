import { isVisited } from '@kerbtime/domain/route';
import { indexById, isSamePoint, refusal } from '@kerbtime/domain/shared';
import { aboutStop, openLegsOf, stopsOfLeg } from '../parts.js';
import { givenFields, newStop, PLACE_FIELDS } from '../shapes.js';
import { addGuest } from './guestEdits.js';
import {
  checkDestination,
  isOnManifest,
  stopIn,
  unvisitedStopIn,
  withoutStop,
  withStop,
} from './subjects.js';

/** Puts a stop at `index` among its leg's stops. Those that were visited then lead. */
function insertStop(plan, stop, index = Infinity) {
  checkDestination(plan, stop.legId);
  const neighbours = stopsOfLeg(plan, stop.legId);
  const follower = neighbours.slice(index).find((neighbour) => !isVisited(neighbour));
  const stops = [...plan.stops];
  stops.splice(follower ? stops.indexOf(follower) : stops.length, 0, stop);
  const inserted = { ...plan, stops };
  return neighbours.some(isVisited) ? orderStops(inserted, { stopIds: [stop.id] }) : inserted;
}

function onlyOpenLegId(plan) {
  const legs = openLegsOf(plan);
  return legs.length === 1 ? legs[0].id : null;
}

/** `stop` may bring its `guests`. Without a `legId` it joins the run's only open leg, if any. */
export function addStop(plan, { stop, index }) {
  if (plan.stops.some(({ id }) => id === stop.id)) {
    throw refusal('plans.alreadyInRun', aboutStop(stop));
  }
  const { legId = onlyOpenLegId(plan), guests = [] } = stop;
  const added = insertStop(plan, newStop({ ...stop, legId }), index);
  return guests.reduce((next, guest) => addGuest(next, { stopId: stop.id, guest }), added);
}

export function updateStop(plan, { stopId, changes }) {
  const stop = stopIn(plan, stopId);
  const place = givenFields(changes, PLACE_FIELDS);
  if (!isSamePoint(stop, { ...stop, ...place })) unvisitedStopIn(plan, stopId);
  return withStop(plan, stopId, place);
}

/** A stop with dispatched guests stays on record with all of them cancelled. */
export function removeStop(plan, { stopId }) {
  const kept = unvisitedStopIn(plan, stopId).guests.filter((guest) => isOnManifest(plan, guest));
  if (kept.length === 0) return withoutStop(plan, stopId);
  return withStop(plan, stopId, { guests: kept.map((guest) => ({ ...guest, cancelled: true })) });
}

export function pinStop(plan, { stopId, time }) {
  unvisitedStopIn(plan, stopId);
  return withStop(plan, stopId, { pinnedTime: time });
}

export function moveStop(plan, { stopId, legId, index }) {
  const stop = unvisitedStopIn(plan, stopId);
  return insertStop(withoutStop(plan, stopId), { ...stop, legId }, index);
}

/** The named stops trade places to follow `stopIds`. Visited stops lead, in their own order. */
export function orderStops(plan, { stopIds }) {
  const ahead = plan.stops.filter((stop) => !isVisited(stop));
  const aheadById = indexById(ahead);
  const named = new Set(stopIds.filter((id) => aheadById.has(id)));
  const queue = [...named];
  const ordered = ahead.map((stop) => (named.has(stop.id) ? aheadById.get(queue.shift()) : stop));
  const legIds = new Set([...named].map((id) => aheadById.get(id).legId));
  const isConcerned = (stop) => legIds.has(stop.legId);

  const concerned = [...plan.stops.filter(isVisited), ...ordered].filter(isConcerned);
  return {
    ...plan,
    stops: plan.stops.map((stop) => (isConcerned(stop) ? concerned.shift() : stop)),
  };
}
