import { registrationWarning } from '@kerbtime/domain/company';
import { legWith } from '../parts.js';

// Who and what could take over a leg, best first. Each choice has an `availability`, and
// `isPossible` where a save would accept it. `busy` maps ids to the leg of another run that has them.

const POSSIBLE = ['free', 'busy', 'unregistered'];
const BEST_FIRST = [...POSSIBLE, 'tooSmall', 'inRun', 'suspended'];

/** What speaks against a vehicle or driver for a run on `date`: 'busy', 'unregistered' or both. */
export function crewConcerns(vehicleOrDriver, { date, busy }) {
  return [
    busy.has(vehicleOrDriver.id) && 'busy',
    registrationWarning(vehicleOrDriver, date) === 'expired' && 'unregistered',
  ].filter(Boolean);
}

function ranked(records, { date, busy }, obstacleOf) {
  function choiceOf(record) {
    const availability = obstacleOf(record) ?? crewConcerns(record, { date, busy })[0] ?? 'free';
    const otherLeg = busy.get(record.id) ?? null;
    return { ...record, availability, otherLeg, isPossible: POSSIBLE.includes(availability) };
  }
  const rank = (choice) => BEST_FIRST.indexOf(choice.availability);
  return records.map(choiceOf).sort((a, b) => rank(a) - rank(b));
}

export function spareDrivers(plan, { drivers, busy }) {
  const present = drivers.filter((driver) => !driver.deleting);
  return ranked(present, { date: plan.date, busy }, (driver) => {
    if (!driver.active) return 'suspended';
    return legWith(plan, 'driverId', driver.id) ? 'inRun' : null;
  });
}

/** The smallest vehicle that has enough `seats` comes first. */
export function spareVehicles(plan, { vehicles, busy, seats }) {
  const bySize = [...vehicles].sort((a, b) => a.seats - b.seats);
  return ranked(bySize, { date: plan.date, busy }, (vehicle) => {
    if (legWith(plan, 'vehicleId', vehicle.id)) return 'inRun';
    return vehicle.seats < seats ? 'tooSmall' : null;
  });
}
