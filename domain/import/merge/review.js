import { guestsAt } from '@kerbtime/domain/route';
import { finding, groupedBy, LIMITS } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { agencyMatcher, listedAgencies } from './agencies.js';
import { absentEntry, bookingEntry, ENTRY_KINDS, lineEntry, unchosenEntry } from './entries.js';
import { listedHotels } from './hotels.js';
import { knownBookings } from './knownBookings.js';
import { pairBookings } from './pairing.js';
import { hashesOf } from './sources.js';
import { listedTours, tourKeyOf } from './tours.js';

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
};

function absentEntries({ earlierLists, pairs }, context) {
  const listed = new Set([...pairs.values()].map((pair) => pair.known));
  return earlierLists.flatMap((earlierList) =>
    earlierList.members
      .filter((known) => !listed.has(known) && !known.values.cancelled)
      .map((known) => absentEntry({ known, earlierList }, context)),
  );
}

/** The limit on a run's guests or stops that the import would pass, or null. */
function excessOf(plan, byKind) {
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

/**
 * What a `list` from `readBookings` would do to a plan. `placeOf(booking)` gives the place that its
 * hotel's name stands for, or null. Every line but the header is an entry, listed `byKind`.
 * `excess` says which of a run's limits the result would pass, if any.
 */
export function reviewImport({ list, plan, agencies, placeOf, choices }) {
  const answerTo = ({ key }) => choices.answers[key] ?? {};
  const known = knownBookings(plan);
  const tours = listedTours(list.bookings, { plan, known, chosenKeys: choices.tourKeys });
  const chosenKeys = new Set(tours.filter((tour) => tour.isChosen).map((tour) => tour.key));
  const isChosen = (booking) => chosenKeys.has(tourKeyOf(booking));
  const bookings = list.bookings.filter(isChosen).map((booking) => ({
    ...booking,
    hashes: hashesOf({ ...booking, tourKey: tourKeyOf(booking) }),
  }));

  const pairable = bookings.filter((booking) => answerTo(booking).isSame !== false);
  const { earlierLists, pairs } = pairBookings(pairable, known);
  const earlier = earlierLists.flatMap(({ members }) => members);
  const agencyIdOf = agencyMatcher({ agencies, earlier, choices });
  const context = { list, choices, placeOf, agencyIdOf };

  const lines = list.skipped.filter((line) => line.reason !== 'header');
  const entries = [
    ...bookings.map((booking) =>
      bookingEntry({ booking, pair: pairs.get(booking.key), answer: answerTo(booking) }, context),
    ),
    ...absentEntries({ earlierLists, pairs }, context),
    ...lines.map((line) => lineEntry({ line, answer: answerTo(line) }, context)),
    ...list.bookings.filter((each) => !isChosen(each)).map((each) => unchosenEntry(each, plan)),
  ];
  const grouped = groupedBy(entries, (entry) => entry.kind);
  const byKind = Object.fromEntries(ENTRY_KINDS.map((kind) => [kind, grouped.get(kind) ?? []]));

  return {
    byKind,
    tours,
    hotels: listedHotels(entries),
    agencies: listedAgencies(bookings, agencyIdOf),
    excess: excessOf(plan, byKind),
    earlierListId: earlierLists[0]?.id ?? null,
    list,
  };
}
