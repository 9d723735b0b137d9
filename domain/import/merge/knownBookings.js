import { guestIndex } from '@kerbtime/domain/route';
import { groupedBy, pickFields } from '@kerbtime/domain/shared';
import { withoutPartMark } from './parties.js';
import { hashesInSource, hashesOf } from './sources.js';

/** All the parties of one booking have these fields in common. */
export const SHARED_GUEST_FIELDS = [
  'phone',
  'email',
  'lang',
  'agencyId',
  'reference',
  'note',
  'promisedTime',
];

const placeAt = (stop) => ({
  id: stop.placeId,
  name: stop.hotelName,
  ...pickFields(stop, ['address', 'lat', 'lng', 'note']),
});

function knownBooking(members) {
  const active = members.filter(({ guest }) => !guest.cancelled);
  const counted = active.length > 0 ? active : members;
  const guests = counted.map(({ guest }) => guest);
  const [{ guest, stop }] = counted;
  const { source } = guest;
  return {
    source,
    guests,
    hashes: source
      ? hashesInSource(source)
      : hashesOf({ ...guest, pickup: stop.hotelName, cancelled: false }),
    isMarked: guests.some(({ status }) => status !== 'pending'),
    values: {
      ...pickFields(guest, [...SHARED_GUEST_FIELDS, 'cancelled']),
      name: withoutPartMark(guest.name),
      parts: guests.map(({ partySize }) => partySize),
      place: placeAt(stop),
    },
  };
}

/**
 * The bookings that a run already holds, each `{ source, guests, hashes, isMarked, values }`. A
 * divided party is one booking of several guests.
 */
export function knownBookings(plan) {
  const members = [...guestIndex(plan.stops).values()];
  const bookings = groupedBy(members, ({ guest }) => guest.source?.bookingId ?? guest.id);
  return [...bookings.values()].map(knownBooking);
}

export const isActive = (known) => !known.values.cancelled;
