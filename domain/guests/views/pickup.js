import { legEtas, nearestMinute, nextStopOf } from '@kerbtime/domain/route';
import { metresBetween, MINUTE_MS, pickFields } from '@kerbtime/domain/shared';

// A pickup is all that is stored about one guest's ride: `{ guest, stop, run, leg, position }`.
// `leg` is null before dispatch; after it the leg also stands in for `run`, whose day, zone and
// meeting it carries. The views below pick fields by name, so a new field never leaks by default.

const HERE_WITHIN_M = 500;

/** A driver's word that they have arrived outweighs their position for this long. */
const ARRIVAL_TRUSTED_MS = 2 * MINUTE_MS;

function isAtStop({ leg, stop, position }) {
  if (!stop.arrivedAt || nextStopOf(leg)?.id !== stop.id) return false;
  if (!position || position.at < stop.arrivedAt + ARRIVAL_TRUSTED_MS) return true;
  return metresBetween(position, stop) <= HERE_WITHIN_M;
}

/** 'planned', 'on_way', 'here', 'picked_up', 'missed', 'cancelled', or 'ended' if never marked. */
export function stageOf(pickup) {
  const { guest, run, leg } = pickup;
  if (guest.cancelled) return 'cancelled';
  if (guest.status === 'picked_up') return 'picked_up';
  if (guest.status === 'no_show') return 'missed';
  if (run.state === 'cancelled') return 'cancelled';
  if (leg?.state === 'done') return 'ended';
  if (leg?.state !== 'in_progress') return 'planned';
  return isAtStop(pickup) ? 'here' : 'on_way';
}

/** Only a guest whom a vehicle is fetching or carrying may know where it is. */
export const mayFollowVehicle = ({ guest, leg }) =>
  leg?.state === 'in_progress' && !guest.cancelled && guest.status !== 'no_show';

export function shownPosition(pickup) {
  if (!pickup.position || !mayFollowVehicle(pickup)) return null;
  return pickFields(pickup.position, ['lat', 'lng', 'heading', 'reportedAt']);
}

export const shownStop = (stop) =>
  pickFields(stop, ['hotelName', 'address', 'lat', 'lng', 'note', 'pickupTime']);

export const shownZone = (run) => pickFields(run, ['timezone', 'utcOffsetMin']);

export const shownCompany = (company) => pickFields(company, ['name', 'officePhone']);

/** When the vehicle should reach this stop. Whole minutes keep a view from changing each second. */
export function shownEta(pickup, now) {
  if (stageOf(pickup) !== 'on_way') return null;
  const { leg, stop, position } = pickup;
  const eta = legEtas({ leg, position, now })?.stops[stop.id];
  // A time in the past is the arrival of a vehicle that has since left.
  return eta >= now ? nearestMinute(eta) : null;
}
