import { guestsAt } from '@kerbtime/domain/route';
import { partition, sortBy } from 'es-toolkit';
import { awaitsLinksOf, commitsOf } from './commits.js';

// A change here is one run's `{ saved, plan }`, as a draft has them.

/** A run is saved with its returns, and with the runs that its bookings get their links from. */
const bringsAlong = (change, other) =>
  other.plan.returnOf === change.plan.id || awaitsLinksOf(change, other);

/** The changes that are `taken`, with those of the other `commits` that they bring along. */
function withCompanions(taken, commits) {
  const isBrought = (other) => taken.some((change) => bringsAlong(change, other));
  const [brought, left] = partition(commits, (commit) => commit.some(isBrought));
  return brought.length === 0 ? taken : withCompanions([...taken, ...brought.flat()], left);
}

/**
 * Those of a phone's `changes` that Dispatch all saves for a day, earliest first. A run of another
 * day comes too if it shares their commit or they bring it along, and stays while it is among the
 * `failedIds`. A new run that has nobody yet is left alone.
 */
export function changesOfDay(changes, date, failedIds = []) {
  const begun = changes.filter(({ saved, plan }) => saved || guestsAt(plan.stops).length > 0);
  const [onDay, others] = partition(commitsOf(begun), (commit) =>
    commit.some(({ plan }) => plan.date === date || failedIds.includes(plan.id)),
  );
  const taken = withCompanions(onDay.flat(), others);
  return sortBy(taken, [({ plan }) => plan.date, ({ plan }) => plan.meetingTime]);
}

/**
 * The vehicles whose driver is the dispatcher's to choose, each `{ vehicle, legs }`. A leg is
 * `{ plan, leg }`: one that is not sent yet, and does not have the vehicle's usual driver.
 */
export function vehiclesToStaff(plans, vehicles) {
  const unsent = plans.flatMap((plan) =>
    plan.legs.filter((leg) => leg.state === null).map((leg) => ({ plan, leg })),
  );
  const isToChoose = ({ vehicleId, driverId }, vehicle) =>
    vehicleId === vehicle.id && (driverId === null || driverId !== vehicle.usualDriverId);
  return vehicles
    .map((vehicle) => ({ vehicle, legs: unsent.filter(({ leg }) => isToChoose(leg, vehicle)) }))
    .filter(({ legs }) => legs.length > 0);
}
