import { UNMARKED } from '@kerbtime/domain/plan';
import {
  awaitsTakeOver,
  boardingStop,
  findGuest,
  noShowFrom,
  pastTimeAt,
  seatsNeeded,
  startsAtMeeting,
  toDropAt,
} from '@kerbtime/domain/route';
import { MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { seenAtVisit } from './haltTaps.js';
import { canUndoStart, requireStarted, requireUnfinished, startLeg, undoStart } from './legTaps.js';

const UNDO_WINDOW_MS = 2 * MINUTE_MS;

/** The last instant at which a driver can undo a guest's latest mark, or null if there is none. */
export const undoDeadline = (guest) =>
  guest.status === 'pending' ? null : (guest.droppedAt ?? guest.statusAt) + UNDO_WINDOW_MS;

/** The tap that takes back a guest's latest mark. */
export const undoTap = ({ id, statusTapId, dropTapId }) =>
  dropTapId
    ? { type: 'undo_drop', guestId: id, undoes: dropTapId }
    : { type: 'undo', guestId: id, undoes: statusTapId };

function bookedGuest(leg, guestId) {
  const found = findGuest(leg.stops, guestId);
  if (!found || found.guest.rebookedAs) throw refusal('taps.guestMoved');
  if (found.guest.cancelled) throw refusal('taps.guestCancelled');
  return found;
}

function changeGuest(leg, { stop, guest }, changes) {
  const guests = stop.guests.map((each) => (each === guest ? { ...guest, ...changes } : each));
  const stops = leg.stops.map((each) => (each === stop ? { ...stop, guests } : each));
  const changed = { ...leg, stops };
  if (guest.status === 'pending') return changed;

  // A no-show's seats may have gone to a late booking.
  const seatsAllowed = Math.max(leg.vehicle.seats, seatsNeeded(leg.stops));
  if (seatsNeeded(changed.stops) > seatsAllowed) throw refusal('taps.noSeats');
  return changed;
}

const markOf = (leg, tap, status, boarded) => ({
  ...UNMARKED,
  status,
  statusAt: tap.at,
  statusTapId: tap.id,
  boarded,
  markedAtMeeting: startsAtMeeting(leg),
});

/** Only a dispatcher can overwrite a status. */
function requireUnmarked(guest, role) {
  if (guest.status !== 'pending' && role !== 'dispatcher') throw refusal('taps.statusChanged');
}

/** A party is counted again, as when the rest of it turns up. */
const isRecount = (guest, tap, role) =>
  role === 'dispatcher' || (Boolean(tap.boarded) && tap.at >= guest.statusAt);

/**
 * A no-show that is corrected after Finish boarded when they were marked by mistake. On a dropoff
 * they had got off by the time it finished.
 */
const pastRideOf = (leg, guest, tap) => ({
  statusAt: guest.statusAt,
  ...(startsAtMeeting(leg) && { droppedAt: leg.finishedAt, dropTapId: tap.id }),
});

/** A party boards at the size that the tap's maker saw, whatever it has become since. */
export function pickUpGuest(leg, tap, role) {
  const found = bookedGuest(leg, tap.guestId);
  const { guest } = found;
  const partySize = tap.partySize ?? guest.partySize;
  const boarded = tap.boarded ?? partySize;
  if (guest.status === 'picked_up' && guest.boarded === boarded) return leg;
  if (boarded > partySize) throw refusal('taps.partySmaller');
  requireStarted(leg, role);

  if (guest.status === 'picked_up' && isRecount(guest, tap, role)) {
    if (role !== 'dispatcher') requireUnfinished(leg);
    return changeGuest(leg, found, { boarded });
  }
  requireUnmarked(guest, role);
  const mark = markOf(leg, tap, 'picked_up', boarded);
  const pastRide = leg.state === 'done' && pastRideOf(leg, guest, tap);
  return changeGuest(startLeg(leg, tap, role), found, { ...mark, ...pastRide });
}

export function markNoShow(leg, tap, role) {
  const found = bookedGuest(leg, tap.guestId);
  const { guest } = found;
  const stop = boardingStop(leg, found.stop);
  if (guest.status === 'no_show') return leg;
  requireStarted(leg, role);
  requireUnmarked(guest, role);
  const wasDue = tap.at >= noShowFrom(stop, guest) || pastTimeAt({ leg, ...found }, tap.at);
  if (!wasDue) throw refusal('taps.tooEarly');

  const marked = changeGuest(leg, found, markOf(leg, tap, 'no_show', null));
  return tap.atKerb ? seenAtVisit(marked, stop.id, tap.at) : marked;
}

/** Only a guest's latest mark can be taken back, and by a driver only for a short while. */
function requireUndoable(leg, guest, tap, role) {
  const { type, undoes } = undoTap(guest);
  if (tap.type !== type || tap.undoes !== undoes) throw refusal('taps.statusChanged');
  if (role !== 'dispatcher' && tap.at > undoDeadline(guest)) throw refusal('taps.undoTooLate');
  requireUnfinished(leg);
}

export function undoMark(leg, tap, role) {
  const found = bookedGuest(leg, tap.guestId);
  const { guest } = found;
  if (guest.status === 'pending') return leg;
  requireUndoable(leg, guest, tap, role);

  const reopening = role === 'dispatcher' && { reopenedTapId: tap.undoes };
  const unmarked = changeGuest(leg, found, { ...UNMARKED, ...reopening });
  const startedTheLeg = awaitsTakeOver(leg) && leg.startedAt === guest.statusAt;
  return startedTheLeg && canUndoStart(unmarked) ? undoStart(unmarked, tap, role) : unmarked;
}

export function dropOffGuest(leg, tap) {
  const found = bookedGuest(leg, tap.guestId);
  if (found.guest.droppedAt) return leg;
  if (!toDropAt(found.stop).includes(found.guest)) throw refusal('taps.notOnBoard');
  return changeGuest(leg, found, { droppedAt: tap.at, dropTapId: tap.id });
}

export function undoDropOff(leg, tap, role) {
  const found = bookedGuest(leg, tap.guestId);
  if (!found.guest.droppedAt) return leg;
  requireUndoable(leg, found.guest, tap, role);
  return changeGuest(leg, found, { droppedAt: null, dropTapId: null });
}
