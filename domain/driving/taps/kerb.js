import {
  isStandingAt,
  isWaiting,
  openHaltOf,
  toDropAt,
  visitsAlong,
  visitsOf,
} from '@kerbtime/domain/route';
import { metresBetween, MINUTE_MS } from '@kerbtime/domain/shared';
import { HOTEL_GROUNDS_M, isAtHotel } from '../guidance/arrival.js';
import { GPS_SILENCE_MS } from '../tracking/fixes.js';
import { arrivalToUndo } from './haltTaps.js';

// The taps that a driver's phone makes at the kerb. A `fix` here is null unless it is current.

const LONGEST_TIMED_GAP_MS = MINUTE_MS;

// One fix this far off is no stray one.
const PLAINLY_GONE_M = 500;

const placeOf = (leg, halt) => visitsAlong(leg, leg.stops).find(({ id }) => id === halt?.visitId);

/** The taps for a vehicle that is at `visit`: none if the leg already says so. */
export function arrivalTaps({ leg, visit, fix }) {
  const halt = openHaltOf(leg);
  const arrival = { type: 'arrive', stopId: visit.id };
  if (halt?.visitId === visit.id) return halt.fromAfar ? [arrival] : [];

  // A hotel next door is reached without ever leaving the grounds of the one before.
  const previous = placeOf(leg, halt);
  const isNextDoor = previous && fix && isAtHotel(previous, fix);
  return isNextDoor ? [{ type: 'leave', stopId: previous.id, isTimed: true }, arrival] : [arrival];
}

/** A tap made at the place is also an arrival. One made elsewhere, as after a call, is not. */
export function arrivalIfThere({ leg, visit, fix }) {
  if (!fix || !isAtHotel(visit, fix)) return [];
  const standing = placeOf(leg, openHaltOf(leg));
  const hasMovedNextDoor =
    visit.arrivedAt && standing && metresBetween(fix, standing) < metresBetween(fix, visit);
  return hasMovedNextDoor ? [] : arrivalTaps({ leg, visit, fix });
}

/** A pickup names the size of the party that its maker saw. */
export const pickUpTap = ({ id, partySize }) => ({ type: 'pick_up', guestId: id, partySize });

export const pickUpTaps = (kerb, guests) => [...arrivalIfThere(kerb), ...guests.map(pickUpTap)];

export const dropOffTap = ({ id }) => ({ type: 'drop_off', guestId: id });

export const dropOffTaps = (kerb) => [
  ...arrivalIfThere(kerb),
  ...toDropAt(kerb.visit.stop).map(dropOffTap),
];

/** The marks that a leg lacks before it can finish, if everyone who is unmarked came along. */
export const marksToFinish = (leg) =>
  visitsOf(leg).flatMap(({ stop, boarding, alighting }) => [
    ...boarding.filter(isWaiting).map(pickUpTap),
    ...alighting.filter((guest) => stop && !guest.droppedAt).map(dropOffTap),
  ]);

export function noShowTaps(kerb, guest) {
  const { leg, visit, fix } = kerb;
  const isParkedThere = isStandingAt(leg, visit) && !openHaltOf(leg).fromAfar;
  const atKerb = Boolean(fix) && (isParkedThere || isAtHotel(visit, fix));
  return [...arrivalIfThere(kerb), { type: 'no_show', guestId: guest.id, atKerb }];
}

/** A hotel's pin can be some way from its kerb, so the `spot` where the vehicle pulled up counts too. */
function watchOn(halt, watch, { fix, now }) {
  const { visitId, fromAfar, arrivedAt, lastSeenAt } = halt;
  if (watch?.visitId === visitId && watch.fromAfar === fromAfar) return watch;
  const spot = now - arrivedAt <= GPS_SILENCE_MS ? fix : null;
  return { visitId, fromAfar, spot, lastSeenAt, goneAt: null };
}

/** Driving on from an arrival that neither the GPS nor a mark bore out takes it back. */
function departureTap(leg, halt, { lastSeenAt, goneAt }) {
  const stopId = halt.visitId;
  if (halt.fromAfar && arrivalToUndo(leg)) return { type: 'undo_arrive', stopId };
  const isTimed = goneAt - lastSeenAt <= LONGEST_TIMED_GAP_MS;
  return { type: 'leave', stopId, at: lastSeenAt, isTimed };
}

/**
 * Notices a vehicle leaving the visit where it stands. Gives `{ watch, taps }` for one more fix, and
 * takes that `watch` with the next. It is null at first.
 */
export function watchDeparture(previous, { leg, fix, now }) {
  const halt = openHaltOf(leg);
  if (!halt) return { watch: null, taps: [] };

  const watch = watchOn(halt, previous, { fix, now });
  const places = [placeOf(leg, halt), watch.spot].filter(Boolean);
  const metresAway = Math.min(...places.map((place) => metresBetween(place, fix))) - fix.accuracy;
  if (metresAway <= HOTEL_GROUNDS_M) {
    return { watch: { ...watch, lastSeenAt: now, goneAt: null }, taps: [] };
  }
  const gone = { ...watch, goneAt: watch.goneAt ?? now };
  if (watch.goneAt === null && metresAway < PLAINLY_GONE_M) return { watch: gone, taps: [] };
  return { watch: null, taps: [departureTap(leg, halt, gone)] };
}
