import {
  guestIndex,
  pickupBefore,
  timeAndPlaceOf,
  toldIsOutdated,
  waitingAt,
} from '@kerbtime/domain/route';
import {
  clockInZone,
  HOUR_MS,
  indexById,
  isSamePoint,
  MINUTE_MS,
  minutesBetweenClocks,
  SECOND_MS,
} from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { routesOf } from './routes.js';

// A told time that is further ahead than this belongs to a run that has since been put off.
const LONGEST_KEPT_WAIT_MS = 6 * HOUR_MS;

// A vehicle that comes less than this late has still kept a told time.
const GRACE_MS = 5 * MINUTE_MS;

/** A time that a booking list promised counts as told, from the save that first holds it. */
export const hasNewPromise = (guest, savedGuest) =>
  guest.promisedTime !== null && guest.promisedTime !== savedGuest?.promisedTime;

function promiseAsTold(plan, stop, guest) {
  const minutes = minutesBetweenClocks(clockInZone(stop.pickupTime, plan), guest.promisedTime);
  return { ...timeAndPlaceOf(stop), pickupTime: stop.pickupTime + minutes * MINUTE_MS };
}

/** `{ stop, guest, told, isNews }` for each waiting guest who was given a time. */
function toldGuests(plan, saved) {
  const savedGuests = guestIndex(saved?.stops ?? []);
  function describe(stop, guest) {
    const before = savedGuests.get(guest.id);
    if (hasNewPromise(guest, before?.guest)) {
      return { stop, guest, told: promiseAsTold(plan, stop, guest), isNews: true };
    }
    const isAsSaved = before?.stop.pickupTime === stop.pickupTime && isSamePoint(before.stop, stop);
    return { stop, guest, told: guest.told, isNews: !isAsSaved };
  }
  return plan.stops
    .filter((stop) => stop.pickupTime !== null)
    .flatMap((stop) => waitingAt(stop).map((guest) => describe(stop, guest)))
    .filter(({ told }) => told);
}

const isChange = ({ stop, told, isNews }) => isNews && toldIsOutdated(stop, { told });

/** `{ stop, guest, told }` for each guest whose told time or place this save would undo. */
export const toldChanges = (plan, saved) => toldGuests(plan, saved).filter(isChange);

/** The soonest that the vehicle can be at a stop, if it waits for no pickup time on its way. */
function soonestAt(stop, route, plan) {
  const earliestAt = indexById(plan.legs).get(route.legId)?.earliestAt ?? 0;
  const before = route.stops.slice(0, route.stops.indexOf(stop));
  const msAt = ({ driveSecToNext }) =>
    plan.bufferMin * MINUTE_MS + (driveSecToNext ?? 0) * SECOND_MS;
  return earliestAt + sumBy(before, msAt);
}

/** Walks back from the meeting, pinning each told time that the vehicle can make and still meet it. */
function pinsFor(route, told, plan) {
  const pins = [];
  let nextAt = plan.meetingAt;
  for (const stop of [...route.stops].reverse()) {
    if (stop.driveSecToNext === null) break;
    const latest = pickupBefore({
      nextAt,
      driveSec: stop.driveSecToNext,
      bufferMin: plan.bufferMin,
    });
    // Where guests were told different times, the last one leaves nobody behind.
    const times = told.filter((entry) => entry.stop === stop).map((entry) => entry.told.pickupTime);
    const wanted = Math.max(...times);
    nextAt = stop.pinnedTime ? stop.pickupTime : latest;

    const isSameMorning = latest - wanted < LONGEST_KEPT_WAIT_MS;
    const isInReach = soonestAt(stop, route, plan) < wanted + GRACE_MS;
    if (!stop.pinnedTime && wanted < latest && isSameMorning && isInReach) {
      pins.push({ type: 'pinStop', stopId: stop.id, time: clockInZone(wanted, plan) });
      nextAt = wanted;
    }
  }
  return pins;
}

/** The edits that keep told times wherever the meeting is still met. */
export function keepToldEdits(plan, saved) {
  const told = toldGuests(plan, saved);
  const changedLegIds = told.filter(isChange).map(({ stop }) => stop.legId);
  const lateLegIds = plan.legs.filter((leg) => leg.lateMin > 0).map((leg) => leg.id);
  return routesOf(plan)
    .filter(({ legId }) => changedLegIds.includes(legId) && !lateLegIds.includes(legId))
    .flatMap((route) => pinsFor(route, told, plan));
}
