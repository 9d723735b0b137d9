import { isVisited } from '@kerbtime/domain/route';
import { indexById, isSamePoint, refusal } from '@kerbtime/domain/shared';
import { partition, uniq } from 'es-toolkit';
import { aboutStop, openLegsOf, pinMovedWithMeeting, stopsOfLeg } from '../parts.js';
import { givenFields, newStop, PLACE_FIELDS } from '../shapes.js';
import { addGuest } from './guestEdits.js';
import {
  checkDestination,
  checkLegChange,
  checkNotOnBoard,
  isOnManifest,
  stopIn,
  unvisitedStopIn,
  withoutStop,
  withStop,
} from './subjects.js';

/** The plan with the `ordered` stops in that order, in the places that they hold between them. */
function withOrder(plan, ordered) {
  const moving = new Set(ordered);
  const places = [...plan.stops.keys()].filter((index) => moving.has(plan.stops[index]));
  const stops = [...plan.stops];
  for (const [turn, place] of places.entries()) stops[place] = ordered[turn];
  return { ...plan, stops };
}

function withVisitedFirst(plan, legId) {
  const [visited, ahead] = partition(stopsOfLeg(plan, legId), isVisited);
  return withOrder(plan, [...visited, ...ahead]);
}

/** Puts a stop at `index` among its leg's stops. Those that were visited then lead. */
function insertStop(plan, stop, index = Infinity) {
  checkDestination(plan, stop.legId);
  const neighbours = stopsOfLeg(plan, stop.legId);
  const follower = neighbours.slice(index).find((neighbour) => !isVisited(neighbour));
  const stops = [...plan.stops];
  stops.splice(follower ? stops.indexOf(follower) : stops.length, 0, stop);
  return withVisitedFirst({ ...plan, stops }, stop.legId);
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
  const { guests } = unvisitedStopIn(plan, stopId);
  guests.forEach(checkNotOnBoard);
  const kept = guests.filter((guest) => isOnManifest(plan, guest));
  if (kept.length === 0) return withoutStop(plan, stopId);
  return withStop(plan, stopId, { guests: kept.map((guest) => ({ ...guest, cancelled: true })) });
}

/** `meetingTime` is the one that the pin was set for, if the meeting may have moved since. */
export function pinStop(plan, { stopId, time, meetingTime }) {
  unvisitedStopIn(plan, stopId);
  return withStop(plan, stopId, { pinnedTime: pinMovedWithMeeting(time, { meetingTime }, plan) });
}

export function moveStop(plan, { stopId, legId, index }) {
  const stop = unvisitedStopIn(plan, stopId);
  checkLegChange(stop, legId);
  return insertStop(withoutStop(plan, stopId), { ...stop, legId }, index);
}

/** The named stops trade places to follow `stopIds`. Visited stops lead, in their own order. */
export function orderStops(plan, { stopIds }) {
  const ahead = indexById(plan.stops.filter((stop) => !isVisited(stop)));
  const named = uniq(stopIds).flatMap((id) => ahead.get(id) ?? []);
  const legIds = uniq(named.map((stop) => stop.legId));
  return legIds.reduce(withVisitedFirst, withOrder(plan, named));
}
