import { findGuest, guestsAt } from '@kerbtime/domain/route';
import { fingerprint, groupedBy, pickFields, pointKey } from '@kerbtime/domain/shared';
import { pickupSlot } from '../dispatch/placing.js';
import { unusedIdFrom } from '../edits/newVisits.js';
import { applyEdits } from '../edits/replay.js';
import { fieldValues, GUEST } from '../fields.js';
import { hotelOf, planTotals } from '../parts.js';
import { blankPlan, CREW_FIELDS, placeOfStop } from '../shapes.js';
import { bookingIdOf } from './links.js';

// A ride here is `{ plan, stop, guest }`.

/** The id that a copy has in a run. It follows from the original's, so nothing is copied twice. */
const idIn = (run, id) => `${fingerprint(run.id)}-${fingerprint(id)}`;

/** A ride's guest as another ride of the same booking, in `run`. */
export const copyOfGuest = ({ plan, guest }, run) => ({
  ...fieldValues(GUEST.inForm, guest),
  id: idIn(run, guest.id),
  copyOf: { runId: plan.id, guestId: guest.id },
  firstRideId: bookingIdOf(guest),
});

/** What a run that is made from another starts from. */
export const blankAfter = (plan, fields) =>
  blankPlan({ ...pickFields(plan, ['bufferMin', 'lang', 'timezone', 'utcOffsetMin']), ...fields });

/**
 * The edits that give a new `run` copies of the `stops`, each with the guests that it is to have. A
 * stop of one of the `legs` gets that leg's vehicle and driver.
 */
export function copiedStopEdits(run, { stops, legs }) {
  const used = legs.filter((leg) => !leg.cancelled && stops.some(({ legId }) => legId === leg.id));
  const legIds = new Map(used.map(({ id }) => [id, idIn(run, id)]));
  const legOf = (leg) => ({ ...pickFields(leg, CREW_FIELDS), id: legIds.get(leg.id) });

  // A vehicle that had to call at a hotel twice need not do so again.
  const hotels = groupedBy(stops, (stop) =>
    [legIds.get(stop.legId), stop.hotelName, pointKey(stop)].join(),
  );
  const stopOf = (calls) => ({
    ...placeOfStop(calls[0]),
    id: idIn(run, calls[0].id),
    legId: legIds.get(calls[0].legId) ?? null,
    guests: guestsAt(calls),
  });
  return [
    ...used.map((leg) => ({ type: 'addLeg', leg: legOf(leg) })),
    ...[...hotels.values()].map((calls) => ({ type: 'addStop', stop: stopOf(calls) })),
  ];
}

/** The edits that put a guest, new to the plan or not, at the hotel of another run's `stop`. */
export function seatingEdits(plan, { guest, stop }, vehicles) {
  const slot = pickupSlot(plan, { guest, place: hotelOf(stop), vehicles });
  const stopId = slot.stopId ?? unusedIdFrom(plan, idIn(plan, stop.id));
  const seating = findGuest(plan.stops, guest.id)
    ? { type: 'moveGuest', stopId, guestId: guest.id }
    : { type: 'addGuest', stopId, guest };
  if (slot.stopId) return [seating];

  const added = { ...placeOfStop(stop), id: stopId, legId: slot.legId };
  return [{ type: 'addStop', stop: added, index: slot.index }, seating];
}

/** The edits that bring another run's ride into a plan, or back into it if it was cancelled there. */
export function joiningEdits(plan, ride, vehicles) {
  const copy = copyOfGuest(ride, plan);
  const { trackToken } = ride.guest;
  const isTheirs = (guest) =>
    guest.id === copy.id || (trackToken && guest.trackToken === trackToken);
  const former = guestsAt(plan.stops).find(isTheirs);
  if (!former) return seatingEdits(plan, { ...ride, guest: copy }, vehicles);

  const changes = { ...fieldValues(GUEST.inForm, copy), cancelled: false };
  return [
    { type: 'waitAgain', guestId: former.id },
    ...seatingEdits(plan, { ...ride, guest: { ...former, ...changes } }, vehicles),
    { type: 'updateGuest', guestId: former.id, changes },
  ];
}

/** A run that loses its last booking is cancelled. */
export function withEmptyRunCancelled(plan, edits) {
  const isEmptied = edits.length > 0 && planTotals(applyEdits(plan, edits)).peopleCount === 0;
  return isEmptied ? [...edits, { type: 'cancelRun' }] : edits;
}
