import { guestsAt } from '@kerbtime/domain/route';
import { finding, LIMITS, pointKey } from '@kerbtime/domain/shared';
import { partition, sumBy } from 'es-toolkit';
import { agencyMatcher, listedAgencies } from './agencies.js';
import { rideFor } from './day/rides.js';
import { absentEntry, bookingEntry, entriesByKind, leftOutEntry, lineEntry } from './entries.js';
import { listedHotels, placeAtPoint } from './hotels.js';
import { knownBookings } from './knownBookings.js';
import { matchRows } from './matches.js';
import { hashesOf } from './sources.js';
import { isOnRunDay, listedTours, tourKeyOf } from './tours.js';

/** The dispatcher's choices at the start of a review. */
export const NO_IMPORT_CHOICES = {
  tourKeys: null,
  agencyForAll: null,
  // `agencies` maps the key of an agency in the list to an agency's id, or to null for none.
  agencies: {},
  // `hotels` maps the key of a hotel in the list to a place.
  hotels: {},
  // `answers` maps an entry's key to `{ values, skip, isSame }`: its corrected values, whether to
  // ignore it, and whether a possible duplicate is the same guest.
  answers: {},
  // `answeredForAll` lists the problems for which the answer in ANSWERS_FOR_ALL was accepted.
  answeredForAll: [],
  // For a whole day, `runs` says by key whether a run is ticked, and `tours` has a tour's details.
  runs: {},
  tours: {},
};

/** One name with two pairs of coordinates is two places. */
export function withHashes(booking) {
  const pickup = booking.point ? `${booking.pickup} ${pointKey(booking.point)}` : booking.pickup;
  const hashed = { firstDate: booking.date, ...booking, pickup, tourKey: tourKeyOf(booking) };
  return { ...booking, hashes: hashesOf(hashed) };
}

function absentEntries({ earlierLists, matches }, context) {
  const listed = new Set(matches.map(({ known }) => known));
  return earlierLists.flatMap((earlierList) =>
    earlierList.members
      .filter((known) => !listed.has(known) && !known.values.cancelled)
      .map((known) => absentEntry({ known, earlierList }, context)),
  );
}

/** The limit on a run's guests or stops that the import would pass, or null. */
export function excessOf(plan, byKind) {
  const coming = [...byKind.question, ...byKind.added].filter((entry) => !entry.known);
  const guests = guestsAt(plan.stops).length + sumBy(coming, ({ values }) => values.parts.length);
  if (guests > LIMITS.guestsPerRun) {
    return finding('imports.tooManyGuests', { limit: LIMITS.guestsPerRun });
  }
  const hotels = new Set(
    [...coming, ...byKind.moved].map(
      ({ values, booking }) => values.place?.id ?? booking.hashes.pickup,
    ),
  );
  for (const served of ['', ...plan.stops.map((stop) => stop.placeId)]) hotels.delete(served);
  if (plan.stops.length + hotels.size > LIMITS.stopsPerRun) {
    return finding('imports.tooManyStops', { limit: LIMITS.stopsPerRun });
  }
  return null;
}

export const answersIn =
  (choices) =>
  ({ key }) =>
    choices.answers[key] ?? {};

/** What the entries of one run are made with. */
export function entryContext({ list, plan, agencies, placeOf, choices }, earlierLists) {
  const earlier = earlierLists.flatMap(({ members }) => members);
  return {
    list,
    plan,
    choices,
    agencies,
    agencyIdOf: agencyMatcher({ agencies, earlier, choices }),
    placeOf: (booking) =>
      choices.hotels[booking.hashes.pickup] ?? placeAtPoint(booking, placeOf(booking), plan),
  };
}

/**
 * What a list from `readBookings` would do to a plan. `given` is `{ list, plan, agencies, placeOf,
 * choices }`, where `placeOf(booking)` gives the place that its hotel's name stands for, or null.
 * Every line but the header is an entry, listed `byKind`. `excess` says which of a run's limits the
 * result would pass, if any.
 */
export function reviewImport(given) {
  const { list, plan, choices } = given;
  const answerTo = answersIn(choices);
  const known = knownBookings(plan);
  const rides = list.bookings.map((booking) => rideFor(booking, plan));
  const tours = listedTours(rides, { plan, known, chosenKeys: choices.tourKeys });
  const chosenKeys = new Set(tours.filter((tour) => tour.isChosen).map((tour) => tour.key));
  const isChosen = (booking) => chosenKeys.has(tourKeyOf(booking));
  const [chosen, unchosen] = partition(rides, isChosen);
  const bookings = chosen.map(withHashes);

  const mayBeInRun = (booking) => known.length > 0 && isOnRunDay(booking, plan);
  const { matches, replaced, earlierLists } = matchRows({
    chosen: bookings,
    unchosen: unchosen.filter(mayBeInRun).map(withHashes),
    known,
    answerTo,
  });
  const context = entryContext(given, earlierLists);

  const matchedKeys = new Set(matches.map(({ booking }) => booking.key));
  const lines = list.skipped.filter((line) => line.reason !== 'header');
  const entries = [
    ...matches.map((match) => bookingEntry({ ...match, answer: answerTo(match.booking) }, context)),
    ...absentEntries({ earlierLists, matches }, context),
    ...replaced.map((booking) => leftOutEntry(booking, 'replaced')),
    ...lines.map((line) => lineEntry({ line, answer: answerTo(line) }, context)),
    ...unchosen
      .filter(({ key }) => !matchedKeys.has(key))
      .map((booking) =>
        leftOutEntry(booking, isOnRunDay(booking, plan) ? 'otherTour' : 'otherDay'),
      ),
  ];
  const byKind = entriesByKind(entries);

  return {
    byKind,
    tours,
    hotels: listedHotels(entries, plan.meeting),
    agencies: listedAgencies(bookings, context.agencyIdOf),
    excess: excessOf(plan, byKind),
    earlierListId: earlierLists[0]?.id ?? null,
    list,
  };
}
