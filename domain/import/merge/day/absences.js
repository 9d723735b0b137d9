import { groupedBy } from '@kerbtime/domain/shared';
import { absentEntry, leftOutEntry } from '../entries.js';
import { isActive } from '../knownBookings.js';
import { earlierListsOf } from '../pairing.js';
import { agreeOn, hashOfValue, hasSameHeaders, identityOf } from '../sources.js';

/** Whether a ride is a booking that was respelt or rebooked as it moved. */
const isNewerForm = (ride, known) =>
  !ride.cancelled &&
  (agreeOn('reference', ride, known) ||
    (agreeOn('name', ride, known) && agreeOn('phone', ride, known)));

/** The dispatcher says whether a booking has moved to another run, or rides both. */
function strayEntry({ known, booking }, { choices }) {
  const entry = { ...leftOutEntry(booking, null), key: known.source.bookingId };
  const { isSame, skip } = choices.answers[entry.key] ?? {};
  const stray = {
    ...entry,
    booking: null,
    listedAs: booking,
    known,
    values: known.values,
    doubt: 'otherTour',
  };
  if (isSame || skip) return { ...stray, kind: 'missing', reason: 'listedElsewhere' };
  if (isSame === false) return { ...stray, kind: 'cancelled', reason: 'listedElsewhere' };
  return { ...stray, kind: 'question', problems: ['otherTour'] };
}

/**
 * Judges the imported bookings that matched `runs` hold, and that the list no longer has there. Gives
 * the `earlierLists` of which it is a newer export, and `entriesFor(run)`.
 */
export function judgeAbsences(runs, allRides, given) {
  const listedDays = new Set(allRides.map(({ hashes }) => hashes.firstDate));
  const standing = allRides.filter((ride) => !ride.cancelled);
  const ridesByIdentity = groupedBy(standing, identityOf);
  const ridesOf = (known) => ridesByIdentity.get(identityOf(known)) ?? [];

  // An export picks bookings by their first day, so it says nothing of those that began on another.
  const coveredIn = ({ plan, known }) =>
    known.filter(({ hashes }) =>
      listedDays.has(hashes.firstDate || hashOfValue('firstDate', plan.date)),
    );
  const covered = new Set(runs.flatMap(coveredIn));
  const matches = runs.flatMap((run) => run.matches);
  const rowOf = new Map(matches.map(({ known, booking }) => [known, booking]));
  const newRides = matches.filter(({ known }) => !known).map(({ booking }) => booking);
  const pairs = [...covered].map((known) => ({
    known,
    booking: rowOf.get(known) ?? ridesOf(known)[0],
  }));
  const earlierLists = earlierListsOf(
    [...covered],
    pairs.filter(({ booking }) => booking),
  );

  function entryFor(known, run) {
    const lists = [...earlierLists, ...run.earlierLists].filter(
      ({ id }) => id === known.source.listId && covered.has(known),
    );
    const earlierList = lists.find((list) => list.isMostlyListed) ?? lists[0];
    const isSameExport = hasSameHeaders(given.list, known.source);
    const mayHaveMovedTo = (ride) =>
      ride.date === run.plan.date || (isSameExport && ride.hashes.reference !== '');

    if (earlierList?.isMostlyListed && isSameExport) {
      const entry = absentEntry({ known, earlierList }, given);
      const listedAs = ridesOf(known)[0] ?? newRides.find((ride) => isNewerForm(ride, known));
      return listedAs && !known.isMarked
        ? { ...entry, reason: 'listedElsewhere', listedAs }
        : entry;
    }
    const booking = !known.isMarked && ridesOf(known).find(mayHaveMovedTo);
    if (booking) return strayEntry({ known, booking }, given);
    return earlierList && run.rides.length > 0 ? absentEntry({ known, earlierList }, given) : [];
  }

  const isAbsent = (known) => known.source && isActive(known) && !rowOf.has(known);
  return {
    earlierLists,
    entriesFor: (run) => run.known.filter(isAbsent).flatMap((known) => entryFor(known, run)),
  };
}
