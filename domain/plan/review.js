import { isOffOn } from '@kerbtime/domain/company';
import { guestsAt, visitsAlong } from '@kerbtime/domain/route';
import { finding, MINUTE_MS } from '@kerbtime/domain/shared';
import { difference, differenceWith, isEqual } from 'es-toolkit';
import { crewIdsOf } from './day/clashes.js';
import { compareWithSaved } from './drafts/conflicts.js';
import { idleLegsOf } from './idleLegs.js';
import { keepToldEdits } from './keepTold.js';
import { isSplit, openLegsOf, wasDispatched } from './parts.js';
import { planProblems } from './problems.js';
import { chosenStopWarnings } from './replan/chosenStops.js';
import { routesOf } from './routes.js';
import { plannedGuestSchema } from './schemas.js';
import { toldChanges } from './told.js';
import { planWarnings } from './warnings.js';
import { zoneWarnings } from './zoneChange.js';

/** The server would refuse these new or edited guests too, but could not say which is meant. */
function guestProblems(plan, { saved }) {
  return difference(guestsAt(plan.stops), guestsAt(saved?.stops ?? []))
    .filter((guest) => !plannedGuestSchema.safeParse(guest).success)
    .map(({ name }) => finding('plans.guestInvalid', { name }));
}

function newWarnings(plan, company) {
  const accepted = company.saved ? planWarnings(company.saved, company) : [];
  return differenceWith(planWarnings(plan, company), accepted, isEqual);
}

function idleWarnings(plan, { vehicles }) {
  return idleLegsOf(plan).map(({ id: legId, vehicleId }) => {
    const { plate } = vehicles.find(({ id }) => id === vehicleId);
    return finding('plans.legIdle', { legId, plate });
  });
}

/** The vehicles and drivers that a save newly puts to work on one of their days off. */
function dayOffWarnings(plan, { vehicles, drivers = [], saved }) {
  const crewOf = (version) => openLegsOf(version).flatMap(crewIdsOf);
  const known = saved?.date === plan.date ? crewOf(saved) : [];
  const added = difference(crewOf(plan), known);
  return [...vehicles, ...drivers]
    .filter((member) => added.includes(member.id) && isOffOn(member, plan.date))
    .map((member) => finding('plans.dayOff', { name: member.plate ?? member.name }));
}

/** A first dispatch is timed from the meeting alone, so a leg can be due to begin in the past. */
function passedWarnings(plan, { now }) {
  if (wasDispatched(plan)) return [];
  return routesOf(plan)
    .filter(({ legId, stops }) => legId !== null && stops.length > 0)
    .map(({ stops }) => visitsAlong(plan, stops)[0])
    .filter(({ dueAt }) => now >= dueAt + MINUTE_MS)
    .map(({ name }) => finding('plans.timePassed', { name }));
}

/** All that a dispatcher should see before a save. `company` is `{ vehicles, drivers, saved, now }`. */
export function reviewPlan(plan, company) {
  const problems = [...planProblems(plan, company), ...guestProblems(plan, company)];
  if (problems.length > 0) return { problems, warnings: [], toldChanges: [], keepTold: [] };
  return {
    problems,
    warnings: [
      ...zoneWarnings(plan, company.saved),
      ...idleWarnings(plan, company),
      ...dayOffWarnings(plan, company),
      ...passedWarnings(plan, company),
      ...chosenStopWarnings(plan, company.saved),
      ...newWarnings(plan, company),
    ],
    toldChanges: toldChanges(plan, company.saved),
    keepTold: keepToldEdits(plan, company.saved),
  };
}

/**
 * Why a draft cannot be saved along with others, where nobody sees its review, or null. Warnings
 * about times matter only once drivers get them.
 */
export function obstacleToUnseenSave(draft, { vehicles, drivers, now }) {
  const { plan, saved, dropped } = draft;
  const review = reviewPlan(plan, { vehicles, drivers, saved, now });
  const needsReview =
    dropped.length > 0 ||
    compareWithSaved(draft).conflicts.length > 0 ||
    (isSplit(plan) && review.warnings.length > 0) ||
    review.toldChanges.some(({ guest }) => guest.told);
  return review.problems[0] ?? (needsReview ? finding('plans.needsReview') : null);
}
