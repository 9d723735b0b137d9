import { partition, uniqBy } from 'es-toolkit';
import { applyEdits } from '../edits/replay.js';
import { bookingIdOf, rideKey } from './links.js';
import { ridesIn } from './roundTrip.js';

const keyOf = ({ plan, guest }) => rideKey(plan.id, guest.id);

/** A booking that was never saved has no link, and is known by its name and reference. */
const isSameBooking = ({ key, guest }, other) =>
  guest.trackToken
    ? key === other.key
    : ['name', 'reference'].every((field) => guest[field] === other.guest[field]);

/**
 * The `{ plan, edits }` of runs that change together, with each ride marked as rebooked that they cancel
 * while its booking gains another in that direction. Links may also come from the other `plans`.
 */
export function withRebookings(changes, plans = []) {
  const ridesWith = (own) => ridesIn(uniqBy([...own, ...plans], ({ id }) => id));
  const before = ridesWith(changes.map(({ plan }) => plan));
  const after = ridesWith(changes.map(({ plan, edits }) => applyEdits(plan, edits)));
  const wasBooked = new Set(before.filter(({ isBooked }) => isBooked).map(keyOf));
  const changed = after.filter((ride) => ride.isBooked !== wasBooked.has(keyOf(ride)));
  const [gained, lost] = partition(changed, ({ isBooked }) => isBooked);

  function markOf(ride) {
    const next = gained.find(
      (other) => other.plan.direction === ride.plan.direction && isSameBooking(ride, other),
    );
    if (!next) return [];
    return { type: 'markRebooked', guestId: ride.guest.id, bookingId: bookingIdOf(next.guest) };
  }
  return changes.map((change) => {
    const own = lost.filter(({ plan }) => plan.id === change.plan.id);
    return { ...change, edits: [...change.edits, ...own.flatMap(markOf)] };
  });
}
