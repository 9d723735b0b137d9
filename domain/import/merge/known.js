import { guestIndex } from '@kerbtime/domain/route';
import { groupedBy, pickFields } from '@kerbtime/domain/shared';
import { withoutPartMark } from './parties.js';
import { printsOf, readSource } from './sources.js';

/** What all the parties of one booking have in common. */
export const SHARED_GUEST_FIELDS = [
  'phone',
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
  const standing = members.filter(({ guest }) => !guest.cancelled);
  const counted = standing.length > 0 ? standing : members;
  const guests = counted.map(({ guest }) => guest);
  const [{ guest, stop, source }] = counted;
  return {
    source,
    guests,
    prints: source?.prints ?? printsOf({ ...guest, pickup: stop.hotelName, cancelled: false }),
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
 * The bookings that a run already holds, each `{ source, guests, prints, isMarked, values }`. A
 * divided party is one booking of several guests.
 */
export function knownBookings(plan) {
  const members = [...guestIndex(plan.stops).values()].map((member) => ({
    ...member,
    source: readSource(member.guest.source),
  }));
  const bookings = groupedBy(members, ({ guest, source }) => source?.bookingId ?? guest.id);
  return [...bookings.values()].map(knownBooking);
}
