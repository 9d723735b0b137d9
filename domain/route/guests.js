import { isSamePoint, pickFields } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';

// These read the stops of a plan or of a leg: both hold their guests in the same shape.

/** Every guest of the stops, cancelled ones too. */
export const guestsAt = (stops) => stops.flatMap((stop) => stop.guests);

/** Copies of the stops, with `change(guest)` in place of each guest. */
export const mapGuests = (stops, change) =>
  stops.map((stop) => ({ ...stop, guests: stop.guests.map(change) }));

/** The guests at a stop whose booking stands. */
export const bookedAt = (stop) => stop.guests.filter((guest) => !guest.cancelled);

export const isWaiting = (guest) => !guest.cancelled && guest.status === 'pending';

export const waitingAt = (stop) => stop.guests.filter(isWaiting);

export const isOnBoard = (guest) => guest.status === 'picked_up' && !guest.droppedAt;

/** The guests who boarded at the meeting point, and are still to be set down at a stop. */
export const toDropAt = (stop) =>
  stop.guests.filter((guest) => guest.markedAtMeeting && isOnBoard(guest));

/** Whether a guest of the stop has yet to board, or to be set down there. */
export const hasGuestsToServe = (stop) => waitingAt(stop).length > 0 || toDropAt(stop).length > 0;

/** `{ stop, guest }`, or null. */
export function findGuest(stops, guestId) {
  for (const stop of stops) {
    const guest = stop.guests.find(({ id }) => id === guestId);
    if (guest) return { stop, guest };
  }
  return null;
}

/** A Map from each guest's id to `{ stop, guest }`. */
export function guestIndex(stops) {
  return new Map(stops.flatMap((stop) => stop.guests.map((guest) => [guest.id, { stop, guest }])));
}

/** A waiting party holds all its seats, one on board as many as came, and any other none. */
export function seatsOf(guest) {
  if (guest.cancelled || guest.status === 'no_show' || guest.droppedAt) return 0;
  return guest.boarded ?? guest.partySize;
}

/** Whether some of a party boarded without the rest. */
export const boardedInPart = ({ boarded, partySize }) => (boarded ?? partySize) < partySize;

export const seatsNeeded = (stops) => sumBy(stops.flatMap(bookedAt), seatsOf);

/**
 * Counts of people, not of bookings. Those missing from a party that boarded are no-shows, and those
 * who were `pickedUp` are `onBoard` until they are dropped off.
 */
export function headCounts(stops) {
  const guests = stops.flatMap(bookedAt);
  const booked = sumBy(guests, (guest) => guest.partySize);
  const waiting = sumBy(stops.flatMap(waitingAt), seatsOf);
  const onBoard = seatsNeeded(stops) - waiting;
  const pickedUp = onBoard + sumBy(guests, (guest) => (guest.droppedAt ? guest.boarded : 0));
  return { booked, waiting, pickedUp, onBoard, noShow: Math.max(0, booked - waiting - pickedUp) };
}

/** The time and place that a guest was given last, by a message or by a list's promise, if any. */
export const lastGiven = ({ told, promised }) =>
  !told || promised?.at > told.at ? promised : told;

/** The time in a guest's last message. Null if there was none, or it called the ride off. */
export const toldTimeOf = ({ told }) => (told && !told.isOff ? told.pickupTime : null);

/** Nobody is a no-show before their `boardingStop` is due, nor before a time they may be going by. */
export const noShowFrom = (stop, guest) =>
  Math.max(stop.pickupTime, guest.told?.pickupTime ?? 0, lastGiven(guest)?.pickupTime ?? 0);

/** What a guest is told of their stop, as their `told` holds it. */
export const timeAndPlaceOf = (stop) => pickFields(stop, ['pickupTime', 'hotelName', 'lat', 'lng']);

/** Whether a guest was told a time or place that no longer holds. */
export function toldIsOutdated(stop, { told }) {
  if (!told) return false;
  return told.pickupTime !== stop.pickupTime || !isSamePoint(told, stop);
}
