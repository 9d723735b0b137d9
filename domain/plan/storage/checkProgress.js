import { guestIndex, headCounts, isVisited } from '@kerbtime/domain/route';
import { indexById, isSamePoint, refusal } from '@kerbtime/domain/shared';
import {
  checkDirection,
  checkLegChange,
  checkNotOnBoard,
  checkWaiting,
} from '../edits/subjects.js';
import { aboutStop, isClosedLeg, openLegsOf, stopsOfLeg, wasDispatched } from '../parts.js';
import { CREW_FIELDS } from '../shapes.js';

// A tap raises no version, so a plan can be up to date and still undo what has just happened on
// the road. These compare the `next` plan with the `stored` one, and refuse that.

function checkRun(stored, next) {
  if (stored.cancelled) throw refusal('plans.runCancelled');
  if (!next.cancelled) return;
  if (stored.state === 'done') throw refusal('plans.runDone');
  if (openLegsOf(next).length > 0) throw refusal('common.invalidInput', { field: 'legs' });
}

function checkLegs(stored, next) {
  const storedLegs = indexById(stored.legs);
  const nextLegs = indexById(next.legs);
  if (next.legs.some((leg) => leg.cancelled && !storedLegs.has(leg.id))) {
    throw refusal('plans.legClosed');
  }
  for (const before of stored.legs) {
    const leg = nextLegs.get(before.id);
    if (!leg) throw refusal('plans.cancelInstead');
    const isChanged = [...CREW_FIELDS, 'cancelled'].some((field) => leg[field] !== before[field]);
    if (isClosedLeg(before) && isChanged) throw refusal('plans.legClosed');
    const isCancelledAlone = leg.cancelled && !before.cancelled && !next.cancelled;
    if (isCancelledAlone && headCounts(stopsOfLeg(stored, leg.id)).pickedUp > 0) {
      throw refusal('plans.legHasPeople');
    }
  }
}

function checkGuests(stored, next) {
  const nextGuests = guestIndex(next.stops);
  for (const { stop, guest } of guestIndex(stored.stops).values()) {
    const after = nextGuests.get(guest.id);
    if (!after) {
      if (wasDispatched(stored)) throw refusal('plans.cancelInstead');
      // A message raises no version either. A phone that knows of it cancels the guest instead.
      if (guest.told) throw refusal('plans.runChanged');
    } else if (after.stop.id !== stop.id) {
      checkWaiting(guest);
    } else if (after.guest.cancelled && !guest.cancelled) {
      checkNotOnBoard(guest);
    }
  }
}

function idsBefore(plan, stop) {
  const ids = stopsOfLeg(plan, stop.legId).map(({ id }) => id);
  return ids.slice(0, ids.indexOf(stop.id));
}

function checkVisitedStops(stored, next) {
  const nextStops = indexById(next.stops);
  for (const before of stored.stops.filter(isVisited)) {
    const stop = nextStops.get(before.id);
    const ledBy = idsBefore(stored, before);
    const isKept =
      stop?.legId === before.legId &&
      isSamePoint(stop, before) &&
      idsBefore(next, stop).every((id) => ledBy.includes(id));
    if (!isKept) throw refusal('plans.stopVisited', aboutStop(before));
  }
}

function checkMovedStops(stored, next) {
  const storedStops = indexById(stored.stops);
  for (const stop of next.stops.filter(({ id }) => storedStops.has(id))) {
    checkLegChange(storedStops.get(stop.id), stop.legId);
  }
}

export function checkProgress(stored, next) {
  checkRun(stored, next);
  checkDirection(stored, next);
  checkLegs(stored, next);
  checkGuests(stored, next);
  checkVisitedStops(stored, next);
  checkMovedStops(stored, next);
}
