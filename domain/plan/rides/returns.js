import { bookedAt, guestsAt, isWaiting } from '@kerbtime/domain/route';
import { dayPlus, findById, finding } from '@kerbtime/domain/shared';
import { legsWithRoomFor } from '../dispatch/placing.js';
import { isEditablePlan, isSplit } from '../parts.js';
import {
  blankAfter,
  copiedStopEdits,
  copyOfGuest,
  joiningEdits,
  withEmptyRunCancelled,
} from './copies.js';
import { withRebookings } from './rebookings.js';
import { isReturn } from './roundTrip.js';

// A return is a dropoff whose `returnOf` names a pickup run. A pickup can have several.

/** A return that leaves no later in the day than the pickup met does so after midnight. */
export const returnDateOf = (pickup, meetingTime) =>
  meetingTime > pickup.meetingTime ? pickup.date : dayPlus(pickup.date, 1);

/** Warns if a moved `plan` no longer goes with its pickup or a return, among its round trip's `plans`. */
export function roundTripWarnings(plan, plans) {
  const pickup = isReturn(plan) ? findById(plans, plan.returnOf) : plan;
  const returns = isReturn(plan) ? [plan] : plans.filter(({ returnOf }) => returnOf === plan.id);
  const follows = ({ date, meetingTime }) => date === returnDateOf(pickup, meetingTime);
  return !pickup || returns.every(follows) ? [] : [finding('returns.leftBehind')];
}

/** A return with no bookings yet, as its blank `plan` and the `edits` to that. */
export function emptyReturn(pickup, { id, meetingTime, meeting = pickup.meeting }) {
  const date = returnDateOf(pickup, meetingTime);
  return {
    plan: blankAfter(pickup, { id, date, direction: 'dropoff', returnOf: pickup.id }),
    edits: [{ type: 'setDetails', details: { name: pickup.name, meetingTime, meeting } }],
  };
}

/**
 * An `emptyReturn` that takes the pickup's bookings home, or those that it `brings`. No-shows come
 * too, as they may have taken a taxi. `withCrews`, each vehicle drives its own route backwards.
 */
export function newReturn(pickup, { withCrews = false, brings = () => true, ...details }) {
  const { plan, edits } = emptyReturn(pickup, details);
  const copiesAt = (stop) =>
    bookedAt(stop)
      .filter(brings)
      .map((guest) => copyOfGuest({ plan: pickup, guest }, plan));
  const stops = pickup.stops
    .map((stop) => ({ ...stop, guests: copiesAt(stop) }))
    .filter((stop) => stop.guests.length > 0)
    .reverse();
  const legs = withCrews ? pickup.legs : [];
  return { plan, edits: [...edits, ...copiedStopEdits(plan, { stops, legs })] };
}

/** Whether one of a return's vehicles can take a guest, or it has no vehicles yet. */
export const hasRoomFor = (plan, guest, vehicles) =>
  !isSplit(plan) || legsWithRoomFor(plan, guest, vehicles).length > 0;

/** The returns among a round trip's `plans` that a ride could move to: those that are still boarding. */
export function otherReturns(ride, plans) {
  const isBoarding = (plan) => isEditablePlan(plan) && guestsAt(plan.stops).some(isWaiting);
  return plans.filter((plan) => isReturn(plan) && plan.id !== ride.plan.id && isBoarding(plan));
}

/** The `{ plan, edits }` of both returns when a ride moves to the `other`. */
export function returnMove(ride, other, vehicles) {
  const { plan, guest } = ride;
  // That someone missed their ride stays on its record.
  const leaving = guest.status === 'no_show' ? [] : [{ type: 'cancelGuest', guestId: guest.id }];
  return withRebookings([
    { plan, edits: withEmptyRunCancelled(plan, leaving) },
    { plan: other, edits: joiningEdits(other, ride, vehicles) },
  ]);
}
