import {
  boardingStop,
  boardingStopFor,
  boardsAtStops,
  destinationOf,
  hasLapsed,
  hasLeftMeeting,
  isOnBoard,
  isWaiting,
  lastArrivalAt,
  legStanding,
  plannedSpan,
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
  return now >= plannedSpan(leg).until + SHOWN_AFTER_DUE_MS;
}

const isUnderWay = (leg, now) => leg?.state === 'in_progress' && !isRideOver(leg, now);

function stageAfterBoarding({ guest, stop, run, leg }, now) {
  if (guest.droppedAt) return 'dropped_off';
  if (run.state === 'cancelled') return 'cut_short';
  return destinationOf(run, stop) && isUnderWay(leg, now) ? 'riding' : 'picked_up';
}

/** How a guest's ride stands. docs/links.md lists the stages. */
function stageOf(pickup, now) {
  const { guest, stop, run, leg, position } = pickup;
  if (guest.cancelled) return 'cancelled';
  if (guest.status === 'picked_up') return stageAfterBoarding(pickup, now);
  if (guest.status === 'no_show') return 'missed';
  if (run.state === 'cancelled') return 'cancelled';
  if (leg?.state === 'done') return 'ended';
  if (leg?.state !== 'in_progress') return hasLapsed(run, stop, now) ? 'ended' : 'planned';
  if (isRideOver(leg, now)) return 'ended';
  if (hasLeftMeeting(leg, position)) return 'left';
  const { hereId } = legStanding({ leg, position, now });
  return hereId === boardingStop(leg, stop).id ? 'here' : 'on_way';
}

export const withStages = (pickups, now) =>
  pickups.map((pickup) => ({ ...pickup, stage: stageOf(pickup, now) }));

/** Whether a ride at its `stage` is still ahead or going on. */
export function isRideOpen({ stage, run, leg }, now) {
  if (['cancelled', 'dropped_off'].includes(stage)) return false;
  // A vehicle may yet come back to a hotel, but whoever missed a dropoff is put on another.
  if (stage === 'missed' && !boardsAtStops(run)) return false;
  return stage === 'planned' || isUnderWay(leg, now);
}

/** Only a guest whom a vehicle is fetching or carrying may know where it is. */
export const mayFollowVehicle = ({ guest, leg }) =>
  leg?.state === 'in_progress' && (isWaiting(guest) || isOnBoard(guest));

export function shownPosition(pickup, now) {
  if (!pickup.position || !mayFollowVehicle(pickup) || isRideOver(pickup.leg, now)) return null;
  return pickFields(pickup.position, ['lat', 'lng', 'heading', 'reportedAt']);
}

export const shownStop = (stop) => ({
  ...pickFields(stop, ['hotelName', 'address', 'lat', 'lng', 'note', 'pickupTime']),
  ...(stop.notComputed && { notComputed: true }),
});

export const shownBoardingStop = ({ guest, stop, run }) =>
  shownStop(boardingStopFor({ guest, stop, leg: run }));

export const shownZone = (run) => pickFields(run, ['timezone', 'utcOffsetMin']);

export const shownCompany = (company) => pickFields(company, ['name', 'officePhone']);

/**
 * When the vehicle should reach the guest, or their hotel once they ride there. Whole minutes keep a
 * view from changing each second.
 */
export function shownEta({ stage, leg, stop, position }, now) {
  if (!['on_way', 'riding'].includes(stage)) return null;
  const { id } = stage === 'riding' ? stop : boardingStop(leg, stop);
  return legStanding({ leg, position, now }).etas?.[id] ?? null;
}
