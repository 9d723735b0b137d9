import { groupedBy } from '@kerbtime/domain/shared';
import { printOf } from './sources.js';

/**
 * Gives a function from a booking to its agency's id, or null. The dispatcher's choice comes first,
 * then the agency that such rows went to in the `earlier` export, then the one of that name.
 */
export function agencyMatcher({ agencies, earlier, choices }) {
  const ids = new Set(agencies.map(({ id }) => id));
  const given = earlier.filter(({ source }) => ids.has(source.agencyId));
  const idByPrint = new Map([
    ...agencies.map(({ id, name }) => [printOf('agency', name), id]).filter(([print]) => print),
    ...given.map(({ prints, source }) => [prints.agency, source.agencyId]),
    ...Object.entries(choices.agencies),
  ]);
  return (booking) => choices.agencyForAll ?? idByPrint.get(booking.prints.agency) ?? null;
}

export const isAgencyChosen = (booking, choices) =>
  choices.agencyForAll !== null || choices.agencies[booking.prints.agency] !== undefined;

/** The agencies that bookings name, each `{ key, name, count, agencyId }`. */
export function listedAgencies(bookings, agencyIdOf) {
  const named = bookings.filter((booking) => booking.agency && !booking.cancelled);
  return [...groupedBy(named, ({ prints }) => prints.agency)].map(([key, members]) => ({
    key,
    name: members[0].agency,
    count: members.length,
    agencyId: agencyIdOf(members[0]),
  }));
}
