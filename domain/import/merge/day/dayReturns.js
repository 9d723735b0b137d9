import {
  applyEdits,
  bookingChanges,
  emptyReturn,
  isEditablePlan,
  joiningEdits,
  mainReturnOf,
  newReturn,
  offerEdits,
  returnDateOf,
  ridesByKey,
  ridesIn,
  stepOffers,
} from '@kerbtime/domain/plan';
import { isWaiting } from '@kerbtime/domain/route';
import { groupedBy, isSamePoint } from '@kerbtime/domain/shared';
import { partition } from 'es-toolkit';
import { knownBookings } from '../knownBookings.js';
import { disagreeOn, identityOf } from '../sources.js';
import { importedRunId } from './listedRuns.js';

// A change is `{ plan, edits }`. Each step below takes the pickup's `returns` as the steps before it
// have left them, and gives its own changes.

const newReturnId = (pickup, meetingTime, { returns, work }) =>
  importedRunId([pickup.id, meetingTime].join(), { ...work, plans: [...work.plans, ...returns] });

const setDetails = (plan, details) => ({ plan, edits: [{ type: 'setDetails', details }] });

function followMeeting({ run, pickup, returns }) {
  if (!run.changes.includes('meeting')) return [];
  const leavingThere = returns.filter(({ meeting }) => isSamePoint(meeting, run.plan.meeting));
  return leavingThere.map((plan) => setDetails(plan, { meeting: pickup.meeting }));
}

function followBookings({ run, pickup, returns, work }) {
  const changes = bookingChanges([{ saved: run.plan, plan: pickup }]);
  const offers = groupedBy(stepOffers([pickup, ...returns], changes), ({ target }) => target);
  return [...offers].map(([plan, own]) => ({ plan, edits: offerEdits(plan, own, work.vehicles) }));
}

/** Makes, moves or cancels the return that the tour itself has. */
function followReturnTime(step) {
  const { run, pickup, returns } = step;
  if (!run.isNew && !run.changes.includes('returnTime')) return [];
  const meetingTime = run.taken.returnTime;
  const main = mainReturnOf(returns);
  if (!meetingTime) return main ? [{ plan: main, edits: [{ type: 'cancelRun' }] }] : [];
  if (main) return [setDetails(main, { meetingTime, date: returnDateOf(pickup, meetingTime) })];
  return [newReturn(pickup, { id: newReturnId(pickup, meetingTime, step), meetingTime })];
}

/** Gives the step that moves a booking of the list to the return at its own time. */
const followOwnTime = (booking) => (step) => {
  const { run, pickup, returns, work } = step;
  const isUsual = booking.returnTime === run.tour.listed.returnTime;
  const meetingTime = isUsual ? mainReturnOf(returns)?.meetingTime : booking.returnTime;
  const guests = knownBookings(pickup)
    .filter((known) => identityOf(known) === identityOf(booking))
    .flatMap((known) => known.guests);
  const [out, home] = partition(ridesIn([pickup, ...returns]), ({ plan }) => plan === pickup);
  const ridesHome = ridesByKey(home);
  const moves = out
    .filter(({ guest }) => guests.includes(guest))
    .map((from) => ({ from, ride: ridesHome.get(from.key) }))
    .filter(({ ride }) => ride && isWaiting(ride.guest) && ride.plan.meetingTime !== meetingTime);
  if (moves.length === 0) return [];

  const existing = returns.find((plan) => plan.meetingTime === meetingTime);
  const target = existing
    ? { plan: existing, edits: [] }
    : emptyReturn(pickup, { id: newReturnId(pickup, meetingTime, step), meetingTime });
  for (const { from, ride } of moves) {
    // A ride home that was never saved has no link to hand on.
    const original = ride.guest.trackToken ? ride : from;
    target.edits.push(
      ...joiningEdits(applyEdits(target.plan, target.edits), original, work.vehicles),
    );
  }
  const leave = ({ ride }) => ({
    plan: ride.plan,
    edits: [{ type: 'removeGuest', guestId: ride.guest.id }],
  });
  return [...moves.map(leave), target];
};

/** The bookings for which the list newly gives a return time that may not be their tour's. */
function withOwnReturnTime({ entries, tour }) {
  const isOwn = ({ kind, booking, known }) =>
    kind === 'added'
      ? booking.returnTime && booking.returnTime !== tour.listed.returnTime
      : ['changed', 'moved', 'unchanged'].includes(kind) &&
        disagreeOn('returnTime', booking, known);
  return entries.filter(isOwn).map(({ booking }) => booking);
}

/** The changes that keep a reviewed run's returns in step with its edited `pickup`. */
export function returnChanges(run, pickup, work) {
  const open = run.returns.filter(isEditablePlan);
  const changes = new Map(open.map((plan) => [plan.id, { plan, edits: [], edited: plan }]));
  const steps = [
    followMeeting,
    followBookings,
    followReturnTime,
    ...withOwnReturnTime(run).map(followOwnTime),
  ];

  for (const step of steps) {
    const returns = [...changes.values()].map(({ edited }) => edited).filter(isEditablePlan);
    for (const { plan, edits } of step({ run, pickup, returns, work })) {
      const before = changes.get(plan.id) ?? { plan, edits: [], edited: plan };
      const edited = applyEdits(before.edited, edits);
      changes.set(plan.id, { plan: before.plan, edits: [...before.edits, ...edits], edited });
    }
  }
  return [...changes.values()];
}
