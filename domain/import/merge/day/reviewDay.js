import { mainReturnOf } from '@kerbtime/domain/plan';
import { dayInZone, dayPlus, finding, groupedBy, LIMITS } from '@kerbtime/domain/shared';
import { isEqual, pickBy, sumBy, uniqBy } from 'es-toolkit';
import { listedAgencies } from '../agencies.js';
import { bookingEntry, entriesByKind, leftOutEntry } from '../entries.js';
import { listedHotels } from '../hotels.js';
import { isActive, knownBookings } from '../knownBookings.js';
import { matchRows } from '../matches.js';
import { answersIn, entryContext, excessOf } from '../review.js';
import { disagreeOn, identityOf } from '../sources.js';
import { judgeAbsences } from './absences.js';
import { listedRuns } from './listedRuns.js';
import { daysOfBooking, isSurelySame, listedRides } from './rides.js';

/** A booking of another run, without what holds for that run alone. */
const asNewRide = (known) => ({
  ...known,
  values: { ...known.values, cancelled: false, promisedTime: null },
  hashes: { ...known.hashes, cancelled: '', pickupTime: '' },
});

/** The tour's details that a run takes: all if it is new, and else those that have changed. */
function takenDetails({ isNew, tour, matches, returns }) {
  if (!tour) return {};
  if (isNew) return tour.details;
  const paired = matches.filter(
    ({ known, booking }) => known && isActive(known) && !booking.cancelled,
  );
  const hasChanged = (field) =>
    paired.filter(({ booking, known }) => disagreeOn(field, booking, known)).length >
    paired.length / 2;
  const isChanged = {
    meeting: hasChanged('meetingPoint'),
    meetingTime: hasChanged('startTime') || hasChanged('flightTime'),
    returnTime: hasChanged('returnTime') || (returns.length === 0 && tour.details.returnTime),
  };
  return pickBy(tour.details, (_, field) => isChanged[field] || field in tour.answer);
}

/** Which of the `taken` details change a run that exists. */
function changesOf({ plan, isNew, returns }, taken) {
  if (isNew) return [];
  const held = {
    ...plan,
    returnTime: mainReturnOf(returns)?.meetingTime ?? null,
    vehicleStays: plan.staysUntil !== null,
  };
  return Object.keys(taken).filter((field) => !isEqual(taken[field], held[field]));
}

function withMatches(run, { choices }) {
  const { rides, known, isNew, tour } = run;
  const matching = matchRows({ chosen: rides, unchosen: [], known, answerTo: answersIn(choices) });
  const taken = takenDetails({ ...run, ...matching });
  const needsTour = isNew ? rides.some((ride) => !ride.cancelled) : taken.meeting === null;
  return {
    ...run,
    ...matching,
    taken,
    changes: changesOf(run, taken),
    asks: needsTour ? tour.asks : null,
  };
}

const waiting = (entry) =>
  ['leftOut', 'unchanged', 'missing'].includes(entry.kind)
    ? entry
    : { ...entry, kind: 'question', problems: ['waiting'] };

/** A booking's return time is no value of its guest, but a new one moves it to another return. */
function withReturnChange(entry) {
  const hasChanged =
    entry.kind === 'unchanged' && disagreeOn('returnTime', entry.booking, entry.known);
  return hasChanged ? { ...entry, kind: 'changed', reason: 'otherReturn' } : entry;
}

function withEntries(run, { absences, held, given }) {
  const plan = { ...run.plan, meeting: run.taken.meeting ?? run.plan.meeting };
  const context = entryContext({ ...given, plan }, [...absences.earlierLists, ...run.earlierLists]);
  function entryOf(match) {
    const other = held
      .get(identityOf(match.booking))
      ?.find((known) => isSurelySame(match.booking, known));
    const answer = answersIn(given.choices)(match.booking);
    const entry = bookingEntry({ ...match, answer, elsewhere: other && asNewRide(other) }, context);
    return run.changes.includes('returnTime') ? entry : withReturnChange(entry);
  }
  const entries = [
    ...run.matches.map(entryOf),
    ...absences.entriesFor(run),
    ...run.replaced.map((booking) => leftOutEntry(booking, 'replaced')),
  ];
  const meetings =
    'meeting' in run.taken && !run.tour.answer.meeting ? [run.tour.listedMeeting] : [];
  return {
    ...run,
    entries: run.asks ? entries.map(waiting) : entries,
    // Hotels are looked for near the meeting point, and so wait until that is known.
    hotels: [
      ...meetings.filter(Boolean),
      ...(plan.meeting ? listedHotels(entries, plan.meeting) : []),
    ],
    earlierListId: (run.earlierLists[0] ?? absences.earlierLists[0])?.id ?? null,
  };
}

const unreviewed = (run) => ({ ...run, changes: [], asks: null, hotels: [] });

const unticked = (run) => ({
  ...unreviewed(run),
  entries: run.rides.map((ride) => leftOutEntry(ride, 'otherTour')),
});

/** One line for a booking that fares alike on several days, with the `plans` that it is about. */
function foldedEntries(runs) {
  const all = runs.flatMap(({ plan, entries }) => entries.map((entry) => ({ entry, plan })));
  const alike = groupedBy(all, ({ entry }) => [entry.kind, entry.key].join());
  return [...alike.values()].map((same) => ({
    ...same[0].entry,
    plans: same.map(({ plan }) => plan),
  }));
}

/** A booking that one run cancels while another adds it is shown as rebooked. */
function withRebooked(entries) {
  const added = new Set(entries.filter(({ kind }) => kind === 'added').map(({ key }) => key));
  const isRebooked = ({ kind, listedAs }) => kind === 'cancelled' && added.has(listedAs?.key);
  return entries.map((entry) => (isRebooked(entry) ? { ...entry, kind: 'rebooked' } : entry));
}

function foldedHotels(runs) {
  const byKey = groupedBy(
    runs.flatMap((run) => run.hotels),
    ({ key }) => key,
  );
  return [...byKey.values()].map((same) => ({
    ...same[0],
    count: sumBy(same, ({ count }) => count),
  }));
}

/** No booking is compared until enough runs are unticked. */
const tooManyRuns = (listed) => ({
  runs: listed.filter((run) => run.tour).map(unreviewed),
  byKind: entriesByKind([]),
  hotels: [],
  agencies: [],
  excess: finding('imports.tooManyRuns', { limit: LIMITS.runsPerImport }),
});

/**
 * As `reviewImport`, for all the tours and days of a list. In place of one plan, `given` has the
 * `plans` of those days, the `company` with its saved `tours`, `now`, the `importId`, and the `date`
 * for rows that give none.
 *
 * The review also has its `runs`: listed runs, each with its `entries`, the details that it has
 * `taken` from its tour, and what it `asks` before it can be imported.
 */
export function reviewDay(given) {
  const { list, plans, company, now, date } = given;
  const rides = listedRides(list.bookings, { date, today: dayInZone(now, company) });
  const outward = plans.filter((plan) => !plan.returnOf);
  const heldRuns = outward.map((plan) => ({ plan, known: knownBookings(plan) }));
  const listed = listedRuns(rides, heldRuns, given);
  if (listed.filter((run) => run.isChosen && run.tour).length > LIMITS.runsPerImport) {
    return tooManyRuns(listed);
  }
  const held = groupedBy(
    heldRuns.flatMap(({ known }) => known.filter(({ source }) => source)),
    identityOf,
  );

  const matched = listed.map((run) => (run.isChosen ? withMatches(run, given) : run));
  const chosen = matched.filter((run) => run.isChosen);
  const absences = judgeAbsences(chosen, rides, given);
  const runs = matched
    .map((run) => (run.isChosen ? withEntries(run, { absences, held, given }) : unticked(run)))
    .filter((run) => run.entries.length > 0);
  const excesses = runs.map(({ plan, entries }) => excessOf(plan, entriesByKind(entries)));

  const lines = list.skipped.filter((line) => line.reason !== 'header');
  const bookings = uniqBy(
    chosen.flatMap((run) => run.rides),
    ({ key }) => key,
  );
  return {
    runs,
    byKind: entriesByKind([
      ...withRebooked(foldedEntries(runs)),
      ...lines.map((line) => leftOutEntry(line, line.reason)),
    ]),
    hotels: foldedHotels(runs),
    agencies: listedAgencies(bookings, entryContext(given, absences.earlierLists).agencyIdOf),
    excess: excesses.find(Boolean) ?? null,
    heldRuns,
    list,
  };
}

const DAYS_SEARCHED_AFTER = 14;

/** The days, `{ from, to }`, whose runs may hold a list's bookings. */
export function daysToCompare({ bookings }, { date, today }) {
  const lastDays = bookings.map((booking) => booking.date && daysOfBooking(booking, today).at(-1));
  const last = [date, ...lastDays.filter(Boolean)].sort().at(-1);
  return { from: today, to: dayPlus(last, DAYS_SEARCHED_AFTER) };
}
