import { isSamePoint, keepsOrder } from '@kerbtime/domain/shared';
import { isSubset, uniq } from 'es-toolkit';
import { hasLeftMeeting } from './boarding.js';
import { pastCrewsAfter } from './crews.js';
import {
  bookedAt,
  guestIndex,
  hasGuestsToServe,
  noShowFrom,
  toldTimeOf,
  waitingAt,
} from './guests.js';
import { haltsOf, openHaltOf, withHalts, withHaltsEnded } from './halts.js';
import { isOpenLeg, UNSTARTED } from './progress.js';
import { LONGEST_APPROACH_MS } from './timing.js';
import {
  boardingStop,
  lastMarkAt,
  MEETING_ID,
  nextVisitOf,
  startsAtMeeting,
  visitsAlong,
} from './visits.js';

// What a leg remembers when dispatch changes it. A phone without signal sends its taps later, and
// they are judged by what held when they were made.

const MOST_PAST_TIMES = 200;

/**
 * A leg's `pastTimes` after a change. Each is the `pickupTime` and `toldTime` of a guest who was
 * already due and has been put off, with the span `from` and `until` in which they could be missed.
 */
export function pastTimesAfter(before, after, now) {
  const guestsAfter = guestIndex(after.stops);
  function pastTimeOf(stop, guest) {
    const from = noShowFrom(stop, guest);
    const later = guestsAfter.get(guest.id);
    if (from > now || !later) return [];
    if (noShowFrom(boardingStop(after, later.stop), later.guest) <= from) return [];
    const times = { pickupTime: stop.pickupTime, toldTime: toldTimeOf(guest) };
    return [{ guestId: guest.id, stopId: stop.id, ...times, from, until: now }];
  }
  const added = before.stops.flatMap((stop) =>
    bookedAt(stop)
      .filter(({ status }) => status !== 'picked_up')
      .flatMap((guest) => pastTimeOf(boardingStop(before, stop), guest)),
  );
  return [...(before.pastTimes ?? []), ...added].slice(-MOST_PAST_TIMES);
}

/** The one of a leg's `pastTimes` by which a guest was due at an instant, or null. */
export function pastTimeAt({ leg, stop, guest }, instant) {
  const isTheirs = ({ guestId, stopId }) =>
    guestId === guest.id && stopId === boardingStop(leg, stop).id;
  const held = ({ from, until }) => from <= instant && instant <= until;
  return leg.pastTimes?.filter(isTheirs).find(held) ?? null;
}

/** A guest's `boardingStop`, with the time that held when they were marked if it was put off since. */
export function boardingStopFor(pickup) {
  const stop = boardingStop(pickup.leg, pickup.stop);
  const { pickupTime } = pastTimeAt(pickup, pickup.guest.statusAt) ?? stop;
  return { ...stop, pickupTime };
}

/** `pastDriverIds` is how a driver's deletion finds the legs that name them. */
function crewHistory(before, now) {
  const pastCrews = pastCrewsAfter(before, now);
  const driverIds = [...pastCrews, ...haltsOf(before)].map(({ driverId }) => driverId);
  return { pastCrews, pastDriverIds: uniq(driverIds.filter(Boolean)) };
}

const idsToServe = (leg) => leg.stops.filter(hasGuestsToServe).map(({ id }) => id);

/** Whether a re-plan overrules the driver's "Drive here next". */
export const overrulesChoice = (before, after) =>
  after.driverId !== before.driverId || !keepsOrder(idsToServe(before), idsToServe(after));

/** Whether the place where the vehicle stands is no longer that visit of its route. */
function hasLostItsHalt(before, after) {
  const halt = openHaltOf(before);
  if (!halt) return false;
  const [was, is] = [before, after].map((leg) =>
    visitsAlong(leg, leg.stops).find(({ id }) => id === halt.visitId),
  );
  return !is?.arrivedAt || !isSamePoint(was, is);
}

/** Whether a moved meeting leaves a vehicle under way with nobody to fetch for a long time. */
function isPutOff(before, after, now) {
  if (after.state !== 'in_progress' || after.meetingAt <= before.meetingAt) return false;
  if (hasLeftMeeting(after)) return false;
  const [was, is] = [before, after].map(nextVisitOf);
  return is.isForBoarding && is.dueAt > Math.max(now, was.dueAt) + LONGEST_APPROACH_MS;
}

const waitingIds = (leg) => leg.stops.flatMap(waitingAt).map(({ id }) => id);

/** Whether a re-plan sends a dropoff's vehicle for guests whom it cannot have left behind yet. */
const sendsForGuests = (before, after) =>
  startsAtMeeting(after) &&
  (after.vehicleId !== before.vehicleId || !isSubset(waitingIds(before), waitingIds(after)));

/** To have been at the old meeting point is no arrival at the new. A halt with marks stays on record. */
function withoutOldMeeting(before, after) {
  const hasMoved = isOpenLeg(after) && !isSamePoint(before.meeting, after.meeting);
  if (!hasMoved || lastMarkAt(after, MEETING_ID)) return after;
  const atStops = haltsOf(after).filter(({ visitId }) => visitId !== MEETING_ID);
  return withHalts(after, atStops);
}

/** A stored leg with the `changes` of a re-plan, and all that follows from them on the road. */
export function replannedLeg(before, changes, now) {
  const after = withoutOldMeeting(before, { ...before, ...changes });
  const hasNewDriver = after.driverId !== before.driverId;
  const hasNewCrew = hasNewDriver || after.vehicleId !== before.vehicleId;
  const leg = {
    ...after,
    pastTimes: pastTimesAfter(before, after, now),
    ...(hasNewCrew && crewHistory(before, now)),
    ...(hasNewDriver && { awaitsDriver: true }),
    ...(sendsForGuests(before, after) && { sentForAt: now }),
    ...(overrulesChoice(before, after) && { chosenStopId: null }),
  };
  if (isPutOff(before, after, now)) {
    return withHaltsEnded({ ...leg, ...UNSTARTED, unstartedAt: now });
  }
  const endsHalt = hasNewDriver || !isOpenLeg(after) || hasLostItsHalt(before, after);
  return endsHalt ? withHaltsEnded(leg) : leg;
}

/** The fields of a leg that name a driver, with that driver taken out. */
export function recordsWithout(leg, driverId) {
  const cleared = (record) =>
    record.driverId === driverId ? { ...record, driverId: null } : record;
  return {
    driverId: cleared(leg).driverId,
    halts: haltsOf(leg).map(cleared),
    pastCrews: (leg.pastCrews ?? []).map(cleared),
    pastDriverIds: (leg.pastDriverIds ?? []).filter((id) => id !== driverId),
  };
}
