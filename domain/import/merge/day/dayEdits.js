import { applyEdits, planTotals, withEmptyRunCancelled } from '@kerbtime/domain/plan';
import { pickFields } from '@kerbtime/domain/shared';
import { uniqBy } from 'es-toolkit';
import { importEdits } from '../edits.js';
import { entriesByKind } from '../entries.js';
import { isActive, knownBookings } from '../knownBookings.js';
import { identityOf } from '../sources.js';
import { returnChanges } from './dayReturns.js';
import { isSurelySame } from './rides.js';

const hasLink = ({ guests }) => guests[0].trackToken !== null;

/**
 * Keeps track of a run that holds each booking, so that its other rides can share the link. A
 * booking that was never saved has no link yet, and counts only where it still stands.
 */
function originTracker({ heldRuns, runs }) {
  const origins = new Map();
  function note(runId, bookings) {
    for (const known of bookings.filter(({ source }) => source)) {
      if (!origins.has(identityOf(known))) origins.set(identityOf(known), { runId, known });
    }
  }

  const cancelled = runs.flatMap((run) => run.entries).filter(({ kind }) => kind === 'cancelled');
  const leaving = new Set(cancelled.map(({ known }) => known));
  const stays = (known) => isActive(known) && !leaving.has(known);
  for (const { plan, known } of heldRuns) note(plan.id, known.filter(hasLink));
  for (const { plan, known } of heldRuns) note(plan.id, known.filter(stays));
  for (const { known, listedAs } of cancelled.filter((entry) => entry.listedAs)) {
    const [before, now] = [known, listedAs].map(identityOf);
    if (origins.has(before) && !origins.has(now)) origins.set(now, origins.get(before));
  }

  /** Two rows of one run are two bookings, however alike, and so never share a link. */
  function originsIn({ rides, known }) {
    const held = new Set(known.map(identityOf));
    const standing = rides.filter((ride) => !ride.cancelled);
    const firstRows = new Set(uniqBy(standing, identityOf).map(({ key }) => key));
    return ({ booking }) => {
      const origin = origins.get(identityOf(booking));
      const isSame = origin && (leaving.has(origin.known) || isSurelySame(booking, origin.known));
      if (!isSame || held.has(identityOf(booking)) || !firstRows.has(booking.key)) return [];
      return origin.known.guests.map(({ id }) => ({ runId: origin.runId, guestId: id }));
    };
  }
  return { note, originsIn };
}

function detailEdits({ plan, isNew, tour, taken, changes }) {
  const details = pickFields(
    taken,
    changes.filter((field) => field in plan),
  );
  if (details.meetingTime) details.date = tour.date;
  if (isNew || changes.includes('returnTime') || changes.includes('vehicleStays')) {
    const stays = taken.vehicleStays ?? plan.staysUntil !== null;
    details.staysUntil = stays ? tour.details.returnTime : null;
  }
  return [{ type: 'setDetails', details }];
}

/** A run that loses its last booking is cancelled, or `isDropped` if it was never saved. */
function closedIfEmptied({ plan, edits }) {
  const isEmpty = (version) => planTotals(version).peopleCount === 0;
  const edited = applyEdits(plan, edits);
  if (isEmpty(plan) && isEmpty(edited)) return [];
  const isDropped = plan.version === 0 && (edited.cancelled || isEmpty(edited));
  return { plan, edits: withEmptyRunCancelled(plan, edits), isDropped };
}

/**
 * The named edits that carry a day's review out, as `{ plan, edits, isDropped }` for each run and
 * return. `work` is `{ review, vehicles, importId }`, with the `plans` and `company` of the review.
 */
export function dayEdits(work) {
  const { list, runs } = work.review;
  const tracker = originTracker(work.review);

  return runs
    .filter((run) => run.isChosen && !run.asks)
    .flatMap((run) => {
      const { plan, entries, earlierListId } = run;
      const review = { list, earlierListId, byKind: entriesByKind(entries) };
      const edits = [
        ...detailEdits(run),
        ...importEdits(plan, { ...work, review, originsOf: tracker.originsIn(run) }),
      ];
      const edited = applyEdits(plan, edits);
      tracker.note(plan.id, knownBookings(edited).filter(isActive));
      return [{ plan, edits }, ...returnChanges(run, edited, work)];
    })
    .flatMap(closedIfEmptied);
}
