import { legWith } from '../parts.js';

// Who and what could take over a leg, best first. Each choice has a `standing`, and `isPossible`
// where a save would accept it. `busy` maps ids to the leg of another run that has them.

const STANDINGS = ['free', 'busy', 'tooSmall', 'inRun', 'suspended'];
const POSSIBLE = ['free', 'busy'];

function ranked(records, busy, obstacleOf) {
  function choiceOf(record) {
    const otherLeg = busy.get(record.id) ?? null;
    const standing = obstacleOf(record) ?? (otherLeg ? 'busy' : 'free');
    return { ...record, standing, otherLeg, isPossible: POSSIBLE.includes(standing) };
  }
  const rank = (choice) => STANDINGS.indexOf(choice.standing);
  return records.map(choiceOf).sort((a, b) => rank(a) - rank(b));
}

export function standInDrivers(plan, { drivers, busy }) {
  const present = drivers.filter((driver) => !driver.deleting);
  return ranked(present, busy, (driver) => {
    if (!driver.active) return 'suspended';
    return legWith(plan, 'driverId', driver.id) ? 'inRun' : null;
  });
}

/** The smallest that has `seats` comes first. */
export function spareVehicles(plan, { vehicles, busy, seats }) {
  const bySize = [...vehicles].sort((a, b) => a.seats - b.seats);
  return ranked(bySize, busy, (vehicle) => {
    if (legWith(plan, 'vehicleId', vehicle.id)) return 'inRun';
    return vehicle.seats < seats ? 'tooSmall' : null;
  });
}
