import {
  hasLapsed,
  lastArrivalAt,
  legStanding,
  spanOf,
  stopsToServe,
} from '@kerbtime/domain/route';
import { HOUR_MS, MINUTE_MS, pickFields } from '@kerbtime/domain/shared';

// A pickup is all that is stored about one guest's ride: `{ guest, stop, run, leg, position }`.
// `leg` is null before dispatch; after it the leg also stands in for `run`, whose day, zone and
// meeting it carries. The views below pick fields by name, so a new field never leaks by default.

const SHOWN_AFTER_ARRIVAL_MS = 15 * MINUTE_MS;
const SHOWN_AFTER_DUE_MS = 3 * HOUR_MS;

/** A driver may never press Finish, and links must not follow them for the rest of their day. */
function isRideOver(leg, now) {
  const arrivedAt = lastArrivalAt(leg);
  if (arrivedAt) return now >= arrivedAt + SHOWN_AFTER_ARRIVAL_MS;
  return now >= spanOf(leg, stopsToServe(leg)).until + SHOWN_AFTER_DUE_MS;
}

/**
 * 'planned', 'on_way', 'here', 'picked_up', 'missed' or 'cancelled'. It is 'cut_short' if the run
 * was cancelled with the guest on board, and 'ended' if they were never marked.
 */
export function stageOf({ guest, stop, run, leg, position }, now) {
  if (guest.cancelled) return 'cancelled';
  if (guest.status === 'picked_up') return run.state === 'cancelled' ? 'cut_short' : 'picked_up';
  if (guest.status === 'no_show') return 'missed';
  if (run.state === 'cancelled') return 'cancelled';
  if (leg?.state === 'done') return 'ended';
  if (leg?.state !== 'in_progress') return hasLapsed(run, stop, now) ? 'ended' : 'planned';
  if (isRideOver(leg, now)) return 'ended';
  return legStanding({ leg, position, now }).hereId === stop.id ? 'here' : 'on_way';
}

/** Only a guest whom a vehicle is fetching or carrying may know where it is. */
export const mayFollowVehicle = ({ guest, leg }) =>
  leg?.state === 'in_progress' && !guest.cancelled && guest.status !== 'no_show';

export function shownPosition(pickup, now) {
  if (!pickup.position || !mayFollowVehicle(pickup) || isRideOver(pickup.leg, now)) return null;
  return pickFields(pickup.position, ['lat', 'lng', 'heading', 'reportedAt']);
}

export const shownStop = (stop) => ({
  ...pickFields(stop, ['hotelName', 'address', 'lat', 'lng', 'note', 'pickupTime']),
  ...(stop.notComputed && { notComputed: true }),
});

export const shownZone = (run) => pickFields(run, ['timezone', 'utcOffsetMin']);

export const shownCompany = (company) => pickFields(company, ['name', 'officePhone']);

/** When the vehicle should reach this stop. Whole minutes keep a view from changing each second. */
export function shownEta(pickup, now) {
  if (stageOf(pickup, now) !== 'on_way') return null;
  const { leg, stop, position } = pickup;
  return legStanding({ leg, position, now }).etas?.[stop.id] ?? null;
}
