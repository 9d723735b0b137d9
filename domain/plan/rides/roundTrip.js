import { guestIndex } from '@kerbtime/domain/route';
import { fingerprint, groupedBy } from '@kerbtime/domain/shared';
import { partition, sortBy } from 'es-toolkit';

// A round trip is the plans of a pickup and its returns. Guests can move to any return that leaves
// from the same place on the same day, so those returns and their pickups belong to it too.

export const isReturn = (run) => Boolean(run.returnOf);

export const pickupIdOf = (run) => run.returnOf ?? run.id;

/** Each guest of the plans as `{ plan, stop, guest, key, isBooked }`. A booking's rides share a `key`. */
export function ridesIn(plans) {
  const guests = new Map(plans.map((plan) => [plan.id, guestIndex(plan.stops)]));
  function keyOf({ id, trackToken, copyOf }) {
    // A copy has no link until it is saved.
    const original = !trackToken && copyOf && guests.get(copyOf.runId)?.get(copyOf.guestId);
    return original ? keyOf(original.guest) : fingerprint(trackToken ?? id);
  }
  return plans.flatMap((plan) =>
    [...guestIndex(plan.stops).values()].map(({ stop, guest }) => {
      return {
        plan,
        stop,
        guest,
        key: keyOf(guest),
        isBooked: !plan.cancelled && !guest.cancelled,
      };
    }),
  );
}

const holdsSeats = ({ isBooked, guest }) => isBooked && guest.status !== 'no_show';

/** A Map from each key to its ride. Of several, that is the one which the guest is most likely to take. */
export function ridesByKey(rides) {
  const likeliestLast = sortBy(rides, ['isBooked', holdsSeats]);
  return new Map(likeliestLast.map((ride) => [ride.key, ride]));
}

/** The guests who hold seats on two returns of one pickup, as when two dispatchers both plan it. */
export function guestsReturningTwice(plans) {
  const home = ridesIn(plans.filter(isReturn)).filter(holdsSeats);
  const groups = groupedBy(home, ({ plan, key }) => `${plan.returnOf}/${key}`);
  return [...groups.values()].filter((rides) => rides.length > 1).map(([{ guest }]) => guest);
}

/** The rides home whose guest's `missedPickup` is out of date, each with what it should be. */
export function missedPickupUpdates(plans) {
  const [home, out] = partition(ridesIn(plans), ({ plan }) => isReturn(plan));
  const pickups = ridesByKey(out);
  return home
    .map((ride) => ({ ...ride, missedPickup: pickups.get(ride.key)?.guest.status === 'no_show' }))
    .filter(({ guest, missedPickup }) => guest.missedPickup !== missedPickup);
}
