import {
  boardingStop,
  guestIndex,
  inDrivingOrder,
  isVisited,
  mapGuests,
  timeAndPlaceOf,
  waitingAt,
} from '@kerbtime/domain/route';
import { indexById, instantNear, isSamePoint, pickFields, refusal } from '@kerbtime/domain/shared';
import { strandedGuests } from '../edits/newVisits.js';
import { applyEdits } from '../edits/replay.js';
import { fieldValues, GUEST, STOP } from '../fields.js';
import { idleLegEdits } from '../idleLegs.js';
import { aboutStop, isClosedLeg, isSkippedStop, stopsOfLeg } from '../parts.js';
import { withNewValues } from '../rides/contacts.js';
import { rideKey } from '../rides/links.js';
import { CREW_FIELDS, newGuest, UNMARKED } from '../shapes.js';
import { hasNewPromise } from '../told.js';
import { movedToZone } from '../zoneChange.js';
import { checkProgress } from './checkProgress.js';
import { checkTimes } from './checkTimes.js';

/** Clears each no-show that the dispatcher found, unless it is a newer one than they saw. */
function withGuestsReopened(stored, submitted) {
  const submittedGuests = guestIndex(submitted.stops);
  function reopened(guest) {
    const tapId = submittedGuests.get(guest.id)?.guest.reopens;
    const isFound = guest.status === 'no_show' && tapId === guest.statusTapId;
    return isFound ? { ...guest, ...UNMARKED, reopenedTapId: tapId } : guest;
  }
  return { ...stored, stops: mapGuests(stored.stops, reopened) };
}

/** A spare is expected when this plan counts on it, so that the next one does not count on it sooner. */
function expectedOf({ vehicleId, expected, approach }) {
  return approach?.takesOver ? { vehicleId, place: null, at: approach.arrivesAt } : expected;
}

/** A leg ends with the crew it had, so that it is that driver who learns of the cancellation. */
function settleLeg(leg, before) {
  if (!before) return { ...leg, state: null };
  const crew = pickFields(leg.cancelled ? before : leg, CREW_FIELDS);
  return { ...leg, ...crew, expected: expectedOf(leg), state: before.state };
}

function settleLegs(stored, plan) {
  const storedLegs = indexById(stored.legs);
  return plan.legs.map((leg) => settleLeg(leg, storedLegs.get(leg.id)));
}

function settleGuest({ stop, guest, before }, { id: runId, meetingAt, timezone }, server) {
  const { now, newToken, keptTokens } = server;
  const newLink = guest.needsNewLink && { trackToken: newToken(), linkMadeAt: now, told: null };
  const settled = before
    ? { ...withNewValues(before, fieldValues(GUEST.editable, guest), now), ...newLink }
    : { ...newGuest(guest), trackToken: keptTokens?.get(rideKey(runId, guest.id)) ?? newToken() };
  if (guest.promisedTime === null) return { ...settled, promised: null };
  if (!hasNewPromise(guest, before)) return settled;
  const near = stop.pickupTime ?? meetingAt;
  const promisedAt = instantNear({ time: guest.promisedTime, near, timezone });
  return { ...settled, promised: { ...timeAndPlaceOf(stop), pickupTime: promisedAt, at: now } };
}

/** The place at the other end of the drive that a stop holds: see `drivesOf`. */
function farEndOfDrive(plan, { id, legId }) {
  const stops = stopsOfLeg(plan, legId).filter((stop) => stop.id === id || !isSkippedStop(stop));
  const index = stops.findIndex((stop) => stop.id === id);
  const ends = inDrivingOrder(plan, stops).slice(index, index + 2);
  return ends.find((place) => place !== stops[index]) ?? plan.meeting;
}

const leadsOnAsBefore = (stop, stored, submitted) =>
  isSamePoint(farEndOfDrive(stored, stop), farEndOfDrive(submitted, stop));

/** A drive that was not measured this time keeps its road while it joins the same two places. */
function roadOf(stop, before, stored, submitted) {
  const isInPlace = before?.legId === stop.legId && isSamePoint(before, stop);
  const isKept = !stop.roadToNext && isInPlace && leadsOnAsBefore(before, stored, submitted);
  return isKept ? before.roadToNext : stop.roadToNext;
}

/** A visited stop keeps its time. Its onward drive is unknown once it leads somewhere else. */
function visitedFields(before, stored, submitted) {
  const leadsOn = leadsOnAsBefore(before, stored, submitted);
  return {
    ...fieldValues(STOP.tapped, before),
    ...pickFields(before, ['pickupTime', 'pinnedTime', 'notComputed']),
    driveSecToNext: leadsOn ? before.driveSecToNext : null,
    roadToNext: leadsOn ? before.roadToNext : null,
  };
}

function settleStops(stored, submitted, server) {
  const storedStops = indexById(stored.stops);
  const storedGuests = guestIndex(stored.stops);
  return submitted.stops.map((stop) => {
    const guests = stop.guests.map((guest) =>
      settleGuest(
        { stop: boardingStop(submitted, stop), guest, before: storedGuests.get(guest.id)?.guest },
        submitted,
        server,
      ),
    );
    const before = storedStops.get(stop.id);
    if (before && isVisited(before)) {
      const leftOut = stop.leftOut || stop.pickupTime !== before.pickupTime;
      return { ...stop, guests, leftOut, ...visitedFields(before, stored, submitted) };
    }
    // Every stored stop has a time, also one that was called off before it was ever timed.
    const pickupTime = stop.pickupTime ?? (isSkippedStop(stop) ? submitted.meetingAt : null);
    const roadToNext = roadOf(stop, before, stored, submitted);
    return { ...stop, guests, pickupTime, roadToNext, ...fieldValues(STOP.tapped, before ?? {}) };
  });
}

/** Nobody would come for a stop or a guest put into a leg that has ended. */
function checkClosedLegs(stored, next) {
  const workOf = (plan, leg) =>
    stopsOfLeg(plan, leg.id).flatMap((stop) => [stop, ...waitingAt(stop)]);
  for (const leg of stored.legs.filter(isClosedLeg)) {
    const known = indexById(workOf(stored, leg));
    if (workOf(next, leg).some(({ id }) => !known.has(id))) throw refusal('plans.legClosed');
  }
}

/** The dispatcher's phone gives stranded guests a new visit once it knows where the vehicle has been. */
function checkNobodyStranded(stored, next) {
  const [stranded] = strandedGuests(stored, next);
  if (stranded) throw refusal('plans.stopVisited', aboutStop(stranded.stop));
}

/**
 * The plan to store: what the dispatcher decided in `submitted`, with the statuses, arrivals and
 * tokens of `stored`, and its idle legs cancelled. Refuses one that would undo a tap. `server` is
 * `{ now, newToken }`, and may have `keptTokens`: by `rideKey`, the links that new guests are to have.
 */
export function settlePlan(stored, submitted, server) {
  const current = withGuestsReopened(movedToZone(stored, submitted), submitted);
  const next = {
    ...submitted,
    returnOf: stored.version > 0 ? stored.returnOf : submitted.returnOf,
    legs: settleLegs(stored, submitted),
    stops: settleStops(current, submitted, server),
  };
  checkProgress(current, next);
  checkClosedLegs(stored, next);
  checkNobodyStranded(stored, next);
  checkTimes(current, next, server.now);

  const withoutIdleLegs = applyEdits(next, idleLegEdits(next));
  return { ...withoutIdleLegs, legs: settleLegs(stored, withoutIdleLegs) };
}
