import {
  boardingStop,
  guestIndex,
  lastGiven,
  timeAndPlaceOf,
  toldIsOutdated,
  waitingAt,
} from '@kerbtime/domain/route';
import { instantAtClock, isSamePoint } from '@kerbtime/domain/shared';

// Guests act on the time and place that they were given, so a save says whose it would change.

/** A time that a booking list promised guides planning from the save that first holds it. */
export const hasNewPromise = (guest, savedGuest) =>
  guest.promisedTime !== null && guest.promisedTime !== savedGuest?.promisedTime;

/** The stop's place, at the promised time that is nearest to the stop's own. */
function promiseOf(plan, stop, guest) {
  return {
    ...timeAndPlaceOf(stop),
    pickupTime: instantAtClock(guest.promisedTime, stop.pickupTime, plan),
  };
}

/** `{ stop, guest, told }` for each waiting guest who was given a time, with their timed `boardingStop`. */
export function toldGuests(plan, saved) {
  const savedGuests = guestIndex(saved?.stops ?? []);
  const found = [];
  for (const hotel of plan.stops.filter(({ pickupTime }) => pickupTime !== null)) {
    const stop = boardingStop(plan, hotel);
    for (const guest of waitingAt(hotel)) {
      const isPromised = hasNewPromise(guest, savedGuests.get(guest.id)?.guest);
      const told = isPromised ? promiseOf(plan, stop, guest) : lastGiven(guest);
      if (told) found.push({ stop, guest, told });
    }
  }
  return found;
}

/**
 * Those of the `toldGuests` whose time or place this save would change. A change that the `saved`
 * plan already has was put to the dispatcher then, and is not listed again.
 */
export function toldChanges(plan, saved) {
  const savedGuests = guestIndex(saved?.stops ?? []);
  function isAsSaved({ stop, guest }) {
    const before = savedGuests.get(guest.id);
    if (!before || hasNewPromise(guest, before.guest)) return false;
    const savedStop = boardingStop(saved, before.stop);
    return savedStop.pickupTime === stop.pickupTime && isSamePoint(savedStop, stop);
  }
  return toldGuests(plan, saved)
    .filter(({ stop, told }) => toldIsOutdated(stop, { told }))
    .filter((change) => !isAsSaved(change));
}
