import { bookedAt, mapGuests } from '@kerbtime/domain/route';
import { aDispatchedPlan, timed } from '../../__tests__/samples.js';
import { applyEdits } from '../../edits/replay.js';
import { newReturn } from '../returns.js';
import { ridesIn } from '../roundTrip.js';

export const planMadeBy = ({ plan, edits }) => applyEdits(plan, edits);

/** The unsaved return of a pickup, at 17:00 and with its crews. */
export const aReturn = (pickup = aDispatchedPlan(), options = {}) =>
  planMadeBy(newReturn(pickup, { id: 'back', meetingTime: '17:00', withCrews: true, ...options }));

/** `aReturn` of the sample run, once the server has given its guests their links. */
export function aSavedReturn(options) {
  const plan = timed(aReturn(aDispatchedPlan(), options));
  const linked = (guest) => ({ ...guest, trackToken: `token-${guest.copyOf.guestId}` });
  return {
    ...plan,
    version: 1,
    state: 'dispatched',
    legs: plan.legs.map((leg) => ({ ...leg, state: 'dispatched' })),
    stops: mapGuests(plan.stops, linked),
  };
}

/** Each booking that stands, as 'Guest A (2) at Hotel A'. */
export const bookingsOf = (plan) =>
  plan.stops.flatMap((stop) =>
    bookedAt(stop).map(({ name, partySize }) => `${name} (${partySize}) at ${stop.hotelName}`),
  );

export const rideNamed = (plan, name) => ridesIn([plan]).find(({ guest }) => guest.name === name);
