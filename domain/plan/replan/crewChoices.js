import { needsNewerApp } from '@kerbtime/domain/route';
import { legWith } from '../parts.js';

// Who and what could take over a leg, best first. Each choice has an `availability`, and
// `isPossible` where a save would accept it. `notFree` comes from `whyNotFree`.

const POSSIBLE = ['free', 'notFree'];
const BEST_FIRST = [...POSSIBLE, 'tooSmall', 'inRun', 'oldApp', 'suspended'];

function ranked(records, notFree, obstacleOf) {
  function choiceOf(record) {
    const availability = obstacleOf(record) ?? (notFree.has(record.id) ? 'notFree' : 'free');
    return { ...record, availability, isPossible: POSSIBLE.includes(availability) };
  }
  const rank = (choice) => BEST_FIRST.indexOf(choice.availability);
  return records.map(choiceOf).sort((a, b) => rank(a) - rank(b));
}

export function spareDrivers(plan, { drivers, notFree }) {
  const present = drivers.filter((driver) => !driver.deleting);
  return ranked(present, notFree, (driver) => {
    if (!driver.active) return 'suspended';
    if (needsNewerApp(driver, plan)) return 'oldApp';
    return legWith(plan, 'driverId', driver.id) ? 'inRun' : null;
  });
}

/** The smallest vehicle that has enough `seats` comes first. */
export function spareVehicles(plan, { vehicles, notFree, seats }) {
  const bySize = [...vehicles].sort((a, b) => a.seats - b.seats);
  return ranked(bySize, notFree, (vehicle) => {
    if (legWith(plan, 'vehicleId', vehicle.id)) return 'inRun';
    return vehicle.seats < seats ? 'tooSmall' : null;
  });
}
