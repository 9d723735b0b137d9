import {
  haltsAt,
  haltsOf,
  lastMarkAt,
  newHalt,
  openHaltOf,
  visitsAlong,
  visitsOf,
  withHalts,
} from '@kerbtime/domain/route';
import { refusal } from '@kerbtime/domain/shared';
import { isEqual, sortBy } from 'es-toolkit';
import { canUndoStart, requireStarted, requireUnfinished, startLeg } from './legTaps.js';

// Past this many halts at one visit, each new one takes the place of the one before it.
const MOST_HALTS_AT_VISIT = 4;

/** The latest halt at a visit that had begun by an instant, if any. */
const haltBegunBy = (leg, visitId, instant) =>
  haltsAt(leg, visitId).findLast((halt) => halt.arrivedAt <= instant);

const haltsWithout = (leg, dropped) => haltsOf(leg).filter((halt) => !isEqual(halt, dropped));

function changeHalt(leg, halt, changes) {
  const changed = (each) => (isEqual(each, halt) ? { ...halt, ...changes } : each);
  return withHalts(leg, haltsOf(leg).map(changed));
}

/** Stores `halts` that differ in their arrivals at one visit. Only the last can be open. */
function withArrivals(leg, visitId, halts) {
  const ordered = sortBy(halts, ['arrivedAt']);
  const arrivedAt = ordered.findLast((halt) => halt.visitId === visitId)?.arrivedAt ?? null;
  const stops = leg.stops.map((stop) => (stop.id === visitId ? { ...stop, arrivedAt } : stop));
  const ended = (halt) => (halt === ordered.at(-1) ? halt : { ...halt, hasLeft: true });
  return withHalts({ ...leg, stops }, ordered.map(ended));
}

export function arriveAtVisit(before, tap, role) {
  const { stopId: visitId, fromAfar = false } = tap;
  if (!visitsAlong(before, before.stops).some(({ id }) => id === visitId)) {
    throw refusal('taps.stopMoved');
  }
  requireStarted(before, role);
  const leg = startLeg(before, tap, role);

  const earlier = haltBegunBy(leg, visitId, tap.at);
  const isRepeat = earlier && (!earlier.hasLeft || tap.at < earlier.lastSeenAt);
  const correctsClaim = isRepeat && earlier.fromAfar && !fromAfar;
  if (isRepeat && !correctsClaim) return leg;

  const replaced = correctsClaim ? earlier : haltsAt(leg, visitId)[MOST_HALTS_AT_VISIT - 1];
  const isPast = role === 'former_driver' || leg.state === 'done';
  const halt = { ...newHalt(leg, visitId, tap.at), fromAfar, hasLeft: isPast };
  const reached = leg.chosenStopId === visitId ? { ...leg, chosenStopId: null } : leg;
  return withArrivals(reached, visitId, [...haltsWithout(leg, replaced), halt]);
}

/** The tap is dated by the last fix at the visit, and `isTimed` if the next one followed soon. */
export function leaveVisit(leg, tap) {
  const halt = haltBegunBy(leg, tap.stopId, tap.at);
  if (!halt || halt.leftAt) return leg;
  const lastSeenAt = Math.max(halt.lastSeenAt, tap.at);
  return changeHalt(leg, halt, {
    hasLeft: true,
    droveOff: true,
    lastSeenAt,
    leftAt: tap.isTimed ? lastSeenAt : null,
  });
}

/** Notes that the vehicle was still at a visit at an instant. */
export function seenAtVisit(leg, visitId, instant) {
  const halt = haltBegunBy(leg, visitId, instant);
  if (!halt || halt.leftAt || instant <= halt.lastSeenAt) return leg;
  return changeHalt(leg, halt, { lastSeenAt: instant });
}

/** Whether a guest was marked at the halt's visit since it began, which bears the arrival out. */
const hasMarksSince = (leg, { visitId, arrivedAt }) => lastMarkAt(leg, visitId) >= arrivedAt;

/** The visit where the vehicle is said to stand, while that can be taken back; else null. */
export function arrivalToUndo(leg) {
  const halt = leg.state === 'in_progress' ? openHaltOf(leg) : null;
  if (!halt || hasMarksSince(leg, halt)) return null;
  return visitsOf(leg).find(({ id }) => id === halt.visitId) ?? null;
}

export function undoArrival(leg, tap) {
  const halt = haltBegunBy(leg, tap.stopId, tap.at);
  // A halt that the phone saw to its end did happen, and a repeated Undo must not reach back to it.
  if (!halt || halt.leftAt) return leg;
  requireUnfinished(leg);
  if (hasMarksSince(leg, halt)) throw refusal('taps.guestsMarked');
  return withArrivals(leg, tap.stopId, haltsWithout(leg, halt));
}

/** The taps that would take back the leg's arrival and its Start, of those that still can. */
export function undoTapsFor(leg) {
  const visit = arrivalToUndo(leg);
  const arrival = visit && { type: 'undo_arrive', stopId: visit.id };
  return [arrival, canUndoStart(leg) && { type: 'undo_start' }].filter(Boolean);
}
