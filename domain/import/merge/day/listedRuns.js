import { blankPlan, meetsInThePast } from '@kerbtime/domain/plan';
import { fingerprint, foldText, groupedBy } from '@kerbtime/domain/shared';
import { difference, partition, uniqBy } from 'es-toolkit';
import { isActive } from '../knownBookings.js';
import { identityOf } from '../sources.js';
import { tourKeyOf } from '../tours.js';
import { tourOfRides } from './tourDetails.js';

// A listed run is `{ key, plan, known, returns, isNew, tour, rides, isChosen }`: a run as it stands,
// with its `known` bookings and the plans of its `returns`, and the list's `rides` for it. One that
// the list lacks has no tour or rides.

const isOver = ({ plan }) => plan.cancelled || plan.state === 'done';

const startOf = ({ date, meetingTime }) => [date, meetingTime].join(' ');

const rideKeyOf = (booking) => [booking.hashes.tourKey, identityOf(booking)].join();

/** A Map from each key that `keyOf` gives a known booking to the run that holds it. */
function runsBy(keyOf, runs) {
  const held = runs.flatMap((run) => run.known.map((known) => ({ run, known })));
  // Later entries win, so a run in which the booking stands beats one in which it is cancelled.
  held.sort((a, b) => isActive(a.known) - isActive(b.known));
  return new Map(held.map(({ run, known }) => [keyOf(known), run]));
}

/** A run is the tour's if two of these agree: the name, the time, and half of its bookings. */
function isRunOf({ tour, rides }, { plan, known }) {
  if (plan.date !== tour.date || plan.direction !== tour.direction) return false;
  const listed = new Set(rides.map(identityOf));
  const shared = known.filter((each) => listed.has(identityOf(each))).length;
  const likenesses = [
    foldText(plan.name) === foldText(tour.name),
    plan.meetingTime === tour.details.meetingTime,
    shared > 0 && shared >= known.filter(isActive).length / 2,
  ];
  return likenesses.filter(Boolean).length >= 2;
}

/** Gives a function that finds a departure's own among the `runs`, if it is there. */
function runFinder(runs, departures) {
  const byTourKey = runsBy((known) => known.hashes.tourKey, runs);
  const importedInto = ({ rides }) => byTourKey.get(rides[0].hashes.tourKey);
  const unclaimed = difference(runs, departures.map(importedInto));
  return (departure) => importedInto(departure) ?? unclaimed.find((run) => isRunOf(departure, run));
}

/**
 * A new run's id follows from what it is, so that two dispatchers who import the same day make one
 * run and not two.
 */
export function importedRunId(key, { company, plans, importId }) {
  const id = `${company.id}-${fingerprint(key)}`;
  return plans.some((plan) => plan.id === id) ? `${importId}-${fingerprint(key)}` : id;
}

function newRunFor({ name, direction, date, details }, given) {
  const { defaultLang: lang, timezone, utcOffsetMin } = given.company;
  const { meeting = null, meetingTime } = details;
  const id = importedRunId([date, meetingTime, direction, foldText(name)].join(), given);
  const plan = blankPlan({
    id,
    name,
    direction,
    date,
    meeting,
    meetingTime,
    lang,
    timezone,
    utcOffsetMin,
  });
  return { plan, known: [], isNew: true };
}

/**
 * Sorts a list's rides into the `held` runs, each `{ plan, known }`, and into new ones. A new run
 * starts unticked if its time has passed, or if it has been driven or called off already.
 */
export function listedRuns(allRides, held, given) {
  const { company, now, choices } = given;
  const departures = [...groupedBy(allRides, tourKeyOf).values()].map((rides) => ({
    rides,
    tour: tourOfRides(rides, given),
  }));
  const [over, open] = partition(held, isOver);
  const findOpen = runFinder(open, departures);
  const findOver = runFinder(
    over.filter(({ known }) => known.some(isActive)),
    departures,
  );
  const byRide = runsBy(rideKeyOf, open);

  const placed = departures.flatMap((departure) => {
    const { tour, rides } = departure;
    const run = findOpen(departure) ?? newRunFor(tour, given);
    const isPast =
      run.isNew && (meetsInThePast(run.plan, company, now) || Boolean(findOver(departure)));
    // A tour that the dispatcher has divided between runs stays divided.
    return rides.map((ride) => ({ ride, tour, isPast, run: byRide.get(rideKeyOf(ride)) ?? run }));
  });
  const byRun = groupedBy(placed, ({ run }) => run.plan.id);
  const runs = uniqBy([...open, ...placed.map(({ run }) => run)], ({ plan }) => plan.id);

  return runs
    .map(({ plan, known, isNew = false }) => {
      const key = plan.id;
      const own = byRun.get(key) ?? [];
      const rides = own.map(({ ride }) => ride);
      const isChosen = choices.runs[key] ?? !own[0]?.isPast;
      const returns = given.plans.filter(({ returnOf }) => returnOf === key);
      return { key, plan, known, returns, isNew, tour: own[0]?.tour ?? null, rides, isChosen };
    })
    .sort((a, b) => startOf(a.plan).localeCompare(startOf(b.plan)));
}
