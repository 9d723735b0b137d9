import { bookedAt, hasGuestsToServe } from './guests.js';

export const OPEN_LEG_STATES = ['dispatched', 'in_progress'];

export const isOpenLeg = (leg) => OPEN_LEG_STATES.includes(leg.state);

/** What a leg is set back to when it has to be started again. */
export const UNSTARTED = {
  state: 'dispatched',
  startedAt: null,
  takenOverAt: null,
  chosenStopId: null,
};

/** A leg's stops, less those where every booking is cancelled. */
export const stopsToServe = (leg) => leg.stops.filter((stop) => bookedAt(stop).length > 0);

const isMarked = (guest) => guest.status !== 'pending';

const isMarkedAtStop = (guest) => (guest.markedAtMeeting ? guest.droppedAt : isMarked(guest));

/** A vehicle has been at the stop, so a re-plan leaves it alone. */
export const isVisited = (stop) => Boolean(stop.arrivedAt) || stop.guests.some(isMarkedAtStop);

/** The stop is part of its leg's record, so it cannot go to another. */
export const isBoundToLeg = (stop) => Boolean(stop.arrivedAt) || stop.guests.some(isMarked);

/** The stop has not been visited, and is not one that only no-shows were booked for. */
export const isStopAhead = (stop) =>
  !isVisited(stop) && (hasGuestsToServe(stop) || !stop.guests.some(isMarked));

/** The state of a run that is not itself cancelled. */
export function runStateOf(legs) {
  const states = legs.map((leg) => leg.state).filter((state) => state !== 'cancelled');
  if (states.length === 0) return 'planned';
  if (states.every((state) => state === 'done')) return 'done';
  if (states.every((state) => state === 'dispatched')) return 'dispatched';
  return 'in_progress';
}

/** The open legs whose `field`, 'vehicleId' or 'driverId', is `id`, soonest first. */
export const openLegsWith = (field, id, legs) =>
  legs
    .filter((leg) => leg[field] === id && isOpenLeg(leg))
    .sort((a, b) => a.meetingAt - b.meetingAt);
