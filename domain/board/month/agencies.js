import { bookingIdOf } from '@kerbtime/domain/plan';
import { headCounts, isWaiting, runTitleOfLeg } from '@kerbtime/domain/route';
import {
  foldText,
  FULL_DAY_MS,
  groupedBy,
  HOUR_MS,
  indexById,
  monthOf,
} from '@kerbtime/domain/shared';
import { maxBy } from 'es-toolkit';
import { pickupOutcome } from '../figures.js';
import { pickupsOf } from '../search.js';
import { inNameOrder, sumsOf } from './rows.js';

// An outing is a booking's ride out together with its ride home, or either one alone.

export const AGENCY_FIGURES = ['bookings', 'people', 'noShows'];

/** A return leaves within a day of its pickup, and a day can have 25 hours. */
const LONGEST_OUTING_MS = FULL_DAY_MS + HOUR_MS;

const bringsHome = ({ leg }, [first]) =>
  Boolean(leg.returnOf) &&
  leg.meetingAt - first.leg.meetingAt <= LONGEST_OUTING_MS &&
  (!first.leg.returnOf || first.leg.date === leg.date);

/** Splits the rides of one booking, which are in order of time. */
function outingsOf(rides) {
  const outings = [];
  for (const ride of rides) {
    const latest = outings.at(-1);
    if (latest && bringsHome(ride, latest)) latest.push(ride);
    else outings.push([ride]);
  }
  return outings;
}

/** People who took either ride were carried, and only those who took neither are no-shows. */
function figuresOf(outing) {
  const [{ leg, guest }] = outing;
  const counts = outing
    .filter((ride) => !isWaiting(ride.guest))
    .map((ride) => headCounts([{ guests: [ride.guest] }]));
  const fullest = maxBy(counts, (count) => count.pickedUp);
  return {
    date: leg.date,
    agencyId: guest.agencyId,
    tour: runTitleOfLeg(leg),
    bookings: 1,
    people: fullest?.pickedUp ?? 0,
    noShows: fullest?.noShow ?? 0,
  };
}

function tourRows(outings) {
  const tours = [...groupedBy(outings, ({ tour }) => foldText(tour) || tour).values()];
  return inNameOrder(tours.map((own) => ({ name: own[0].tour, ...sumsOf(own, AGENCY_FIGURES) })));
}

/**
 * A row for each agency, with its `tours`. An outing belongs to the month in which it began, so
 * `legs` must reach a day past each end of the `month`.
 */
export function agencyRows(legs, { month, agencies }) {
  const known = indexById(agencies);
  const rides = pickupsOf(legs).filter((ride) => pickupOutcome(ride) !== 'cancelled');
  const outings = [...groupedBy(rides, ({ guest }) => bookingIdOf(guest)).values()]
    .flatMap(outingsOf)
    .map(figuresOf)
    .filter(({ date }) => monthOf(date) === month);

  return [...groupedBy(outings, (outing) => outing.agencyId)].map(([id, own]) => ({
    name: known.get(id)?.name ?? null,
    isDeleted: id !== null && (!known.has(id) || Boolean(known.get(id).deleted)),
    ...sumsOf(own, AGENCY_FIGURES),
    tours: tourRows(own),
  }));
}
