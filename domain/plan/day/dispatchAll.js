import { guestsAt } from '@kerbtime/domain/route';
import { sortBy } from 'es-toolkit';
import { commitsOf } from './commits.js';

// A change here is one run's `{ saved, plan }`, as a draft has them.

/**
 * Those of a phone's `changes` that Dispatch all saves for a day, earliest first. A run of another
 * day comes along if a booking moves between the two. A new run that has nobody yet is left alone.
 */
export function changesOfDay(changes, date) {
  const begun = changes.filter(({ saved, plan }) => saved || guestsAt(plan.stops).length > 0);
  const commits = commitsOf(begun).filter((commit) =>
    commit.some(({ plan }) => plan.date === date),
  );
  return sortBy(commits.flat(), [({ plan }) => plan.date, ({ plan }) => plan.meetingTime]);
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
