import { hasVehicleStanding, isVisited, waitingAt } from '@kerbtime/domain/route';
import { fingerprint, indexById, isSamePoint } from '@kerbtime/domain/shared';
import { meetAtSameTime, openLegsOf, stopsOfLeg } from '../parts.js';
import { placeOfStop } from '../shapes.js';

// A visited stop is a record, and keeps its time. Whoever is to be fetched from there at another
// time gets a stop of their own at the same hotel, whichever edit brought that about.

/**
 * Each visited `stop` of the plan `after` a change, with the `guests` whom its time does not fit:
 * all who wait there if the meeting has moved, or else those who came after the vehicle had left.
 */
export function strandedGuests(before, after) {
  const visited = indexById(before.stops.filter(isVisited));
  const openLegs = indexById(openLegsOf(after));

  function strandedAt(stop) {
    if (!meetAtSameTime(before, after)) return waitingAt(stop);
    if (hasVehicleStanding(stop)) return [];
    const waited = indexById(waitingAt(visited.get(stop.id)));
    return waitingAt(stop).filter(({ id }) => !waited.has(id));
  }
  return after.stops
    .filter((stop) => visited.has(stop.id) && openLegs.has(stop.legId))
    .map((stop) => ({ stop, guests: strandedAt(stop) }))
    .filter(({ guests }) => guests.length > 0);
}

/** An id that follows from the stop's own, so that a replayed draft makes the same stop again. */
export function unusedIdFrom(plan, id) {
  return plan.stops.some((stop) => stop.id === id) ? unusedIdFrom(plan, fingerprint(id)) : id;
}

function newVisitEdits(plan, { stop, guests }) {
  const moveTo = (stopId) => guests.map(({ id }) => ({ type: 'moveGuest', guestId: id, stopId }));
  const ahead = stopsOfLeg(plan, stop.legId).find(
    (other) => other.id !== stop.id && !isVisited(other) && isSamePoint(other, stop),
  );
  if (ahead) return moveTo(ahead.id);
  const again = { ...placeOfStop(stop), id: unusedIdFrom(plan, stop.id), legId: stop.legId };
  return [{ type: 'addStop', stop: again, index: 0 }, ...moveTo(again.id)];
}

/** The plan `after` an edit, with a new visit for its `strandedGuests`, made by `apply(plan, edit)`. */
export function withNewVisits(before, after, apply) {
  return strandedGuests(before, after).reduce(
    (plan, stranded) => newVisitEdits(plan, stranded).reduce(apply, plan),
    after,
  );
}
