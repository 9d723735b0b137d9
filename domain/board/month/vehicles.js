import { crewAt, headCounts, lastMarkAt } from '@kerbtime/domain/route';
import { groupedBy, indexById } from '@kerbtime/domain/shared';
import { sumBy, uniqBy } from 'es-toolkit';
import { plannedDrives } from './drives.js';
import { crewsOnRoad } from './work.js';

/** A drive goes to the vehicle that ended it. A cancelled leg keeps only those that it made. */
function drivesByVehicle(leg) {
  return groupedBy(plannedDrives(leg), ({ to }) => {
    const reachedAt = to.arrivedAt ?? lastMarkAt(leg, to.id);
    if (reachedAt) return crewAt(leg, reachedAt).vehicleId;
    return leg.state === 'cancelled' ? null : leg.vehicleId;
  });
}

/** A leg's seats and people go to the vehicle that it ended with. */
function sharesOf(leg) {
  const drives = drivesByVehicle(leg);
  return uniqBy(crewsOnRoad(leg), (crew) => crew.vehicleId).map(({ vehicleId, plate }) => ({
    vehicleId,
    plate,
    roads: (drives.get(vehicleId) ?? []).map(({ road }) => road),
    seats: vehicleId === leg.vehicleId ? leg.vehicle.seats : 0,
    people: vehicleId === leg.vehicleId ? headCounts(leg.stops).pickedUp : 0,
  }));
}

/** A row for each vehicle. Its `metres` lack some or all of the drives of its `unmeasured` legs. */
export function vehicleRows(legs, { vehicles }) {
  const fleet = indexById(vehicles);
  return [...groupedBy(legs.flatMap(sharesOf), (share) => share.vehicleId)].map(([id, own]) => ({
    name: (fleet.get(id) ?? own.at(-1)).plate,
    isDeleted: !fleet.has(id),
    legs: own.length,
    metres: sumBy(
      own.flatMap(({ roads }) => roads),
      (road) => road?.metres ?? 0,
    ),
    unmeasured: own.filter(({ roads }) => roads.includes(null)).length,
    seats: sumBy(own, (share) => share.seats),
    people: sumBy(own, (share) => share.people),
  }));
}
