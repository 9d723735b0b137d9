import { findGuest, isVisited } from '@kerbtime/domain/route';
import { refusal } from '@kerbtime/domain/shared';
import { aboutStop, isClosedLeg, wasDispatched } from '../parts.js';

// What edits share. An edit that no longer fits its plan throws a refusal that says why.

function required(subject) {
  if (!subject) throw refusal('plans.subjectGone');
  return subject;
}

export const stopIn = (plan, stopId) => required(plan.stops.find(({ id }) => id === stopId));

export const guestIn = (plan, guestId) => required(findGuest(plan.stops, guestId));

export function openLegIn(plan, legId) {
  const leg = plan.legs.find(({ id }) => id === legId);
  if (!leg || isClosedLeg(leg)) throw refusal('plans.legClosed');
  return leg;
}

/** Stops and guests can be put into an open leg, or into none. */
export function checkDestination(plan, legId) {
  if (legId !== null) openLegIn(plan, legId);
}

export function unvisitedStopIn(plan, stopId) {
  const stop = stopIn(plan, stopId);
  if (isVisited(stop)) throw refusal('plans.stopVisited', aboutStop(stop));
  return stop;
}

/** Drivers and guests have been given a dispatched run, so it cannot be turned round. */
export function checkDirection(plan, next) {
  if (next.direction !== plan.direction && wasDispatched(plan))
    throw refusal('plans.directionFixed');
}

export function checkNotOnBoard({ status, name }) {
  if (status === 'picked_up') throw refusal('plans.guestOnBoard', { name });
}

export function checkWaiting(guest) {
  checkNotOnBoard(guest);
  if (guest.status === 'no_show') throw refusal('plans.guestNoShow', { name: guest.name });
}

/** A stop cannot go to another leg with guests who were marked on this one. */
export function checkLegChange(stop, legId) {
  if (legId !== stop.legId) stop.guests.forEach(checkWaiting);
}

/** A guest who was told, or whom a driver may have seen, is cancelled and never deleted. */
export const isOnManifest = (plan, guest) =>
  Boolean(guest.told) || (guest.trackToken !== null && wasDispatched(plan));

const changed = (items, id, changes) =>
  items.map((item) => (item.id === id ? { ...item, ...changes } : item));

export const withLeg = (plan, legId, changes) => ({
  ...plan,
  legs: changed(plan.legs, legId, changes),
});

export const withStop = (plan, stopId, changes) => ({
  ...plan,
  stops: changed(plan.stops, stopId, changes),
});

export const withoutStop = (plan, stopId) => ({
  ...plan,
  stops: plan.stops.filter(({ id }) => id !== stopId),
});

export const withGuest = (plan, { stop, guest }, changes) =>
  withStop(plan, stop.id, { guests: changed(stop.guests, guest.id, changes) });

export const withoutGuest = (plan, { stop, guest }) =>
  withStop(plan, stop.id, { guests: stop.guests.filter(({ id }) => id !== guest.id) });
