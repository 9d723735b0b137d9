import { bookedAt, guestIndex, guestsAt, spanOf } from '@kerbtime/domain/route';
import { indexById } from '@kerbtime/domain/shared';
import { differenceWith, intersection, isEqual, partition } from 'es-toolkit';
import { drivenStops, openLegsOf, stopsOfLeg } from '../parts.js';
import { stayEndOf } from './stay.js';

// A change here is one run's `{ saved, plan }`. A run that is new has no `saved` plan.

const bookedIn = (plan) => plan?.stops.flatMap(bookedAt) ?? [];

/** The saved bookings that a change removes or cancels. */
function bookingsGivenUp({ saved, plan }) {
  const kept = indexById(bookedIn(plan));
  return bookedIn(saved).filter(({ id }) => !kept.has(id));
}

/** By guest id, the links that these changes give up. A run that takes the guest takes the link. */
export const tokensGivenUp = (changes) =>
  new Map(changes.flatMap(bookingsGivenUp).map(({ id, trackToken }) => [id, trackToken]));

export function bookingsTakenOn({ saved, plan }) {
  const known = guestIndex(saved?.stops ?? []);
  return guestsAt(plan.stops).filter(({ id }) => !known.has(id));
}

/** Each vehicle and driver of a plan, with the times for which it needs them. */
function crewTimesOf(plan) {
  if (!plan) return [];
  return openLegsOf(plan).flatMap((leg) => {
    const times = { ...spanOf(plan, drivenStops(stopsOfLeg(plan, leg.id))), stay: stayEndOf(plan) };
    return [leg.vehicleId, leg.driverId].filter(Boolean).map((id) => ({ id, times }));
  });
}

const crewOnlyIn = (plan, other) => differenceWith(crewTimesOf(plan), crewTimesOf(other), isEqual);

/** A change with the ids of the bookings, vehicles and drivers that it `gives` and `takes`. */
function withTrade(change) {
  const { saved, plan } = change;
  const gives = [...bookingsGivenUp(change), ...crewOnlyIn(saved, plan)];
  const takes = [...bookingsTakenOn(change), ...crewOnlyIn(plan, saved)];
  return {
    change,
    gives: gives.map(({ id }) => id),
    takes: takes.map(({ id, copyOf }) => copyOf?.guestId ?? id),
  };
}

const givesTo = (one, other) => intersection(one.gives, other.takes).length > 0;

function exchangingGroups(changes) {
  let groups = [];
  for (const one of changes.map(withTrade)) {
    const exchanges = (other) => givesTo(one, other) || givesTo(other, one);
    const [joined, apart] = partition(groups, (group) => group.some(exchanges));
    groups = [...apart, [...joined.flat(), one]];
  }
  return groups.map((group) => group.map(({ change }) => change));
}

/** Whether a run of a commit is the return of one of the `others`, or copies bookings from one. */
export function comesFrom(commit, others) {
  const sourceIds = commit.flatMap((change) => [
    change.plan.returnOf,
    ...bookingsTakenOn(change).map(({ copyOf }) => copyOf?.runId),
  ]);
  return others.some(({ plan }) => sourceIds.includes(plan.id));
}

/** Whether a change copies a booking that the `source` has yet to save, and so has no link for. */
export function awaitsLinksOf(change, source) {
  const originalIds = bookingsTakenOn(change)
    .filter(({ copyOf }) => copyOf?.runId === source.plan.id)
    .map(({ copyOf }) => copyOf.guestId);
  return bookingsTakenOn(source).some(({ id }) => originalIds.includes(id));
}

function sourcesFirst(commits) {
  const waits = (commit) => comesFrom(commit, commits.filter((other) => other !== commit).flat());
  const [waiting, ready] = partition(commits, waits);
  if (waiting.length === 0) return ready;
  // Commits that wait for each other can only go together.
  return ready.length > 0 ? [...ready, ...sourcesFirst(waiting)] : [waiting.flat()];
}

/**
 * Groups changes into commits, in the order to save them. Runs that exchange a booking, vehicle or
 * driver share one. Any other has its own, after that of the run it comes from.
 */
export const commitsOf = (changes) => sourcesFirst(exchangingGroups(changes));
