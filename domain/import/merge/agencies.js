import { groupedBy } from '@kerbtime/domain/shared';
import { hashOfValue } from './sources.js';

/**
 * Gives a function from a booking to its agency's id, or null. The dispatcher's choice comes first,
 * then the agency that such rows went to in the `earlier` export, then the one of that name.
 */
export function agencyMatcher({ agencies, earlier, choices }) {
  const ids = new Set(agencies.map(({ id }) => id));
  const given = earlier.filter(({ source }) => ids.has(source.agencyId));
  const idByHash = new Map([
    ...agencies.map(({ id, name }) => [hashOfValue('agency', name), id]).filter(([hash]) => hash),
    ...given.map(({ hashes, source }) => [hashes.agency, source.agencyId]),
    ...Object.entries(choices.agencies),
  ]);
  return (booking) => choices.agencyForAll ?? idByHash.get(booking.hashes.agency) ?? null;
}

export const isAgencyChosen = (booking, choices) =>
  choices.agencyForAll !== null || choices.agencies[booking.hashes.agency] !== undefined;

/** The agencies that bookings name, each `{ key, name, count, agencyId }`. */
export function listedAgencies(bookings, agencyIdOf) {
  const named = bookings.filter((booking) => booking.agency && !booking.cancelled);
  return [...groupedBy(named, ({ hashes }) => hashes.agency)].map(([key, members]) => ({
    key,
    name: members[0].agency,
    count: members.length,
    agencyId: agencyIdOf(members[0]),
  }));
}
