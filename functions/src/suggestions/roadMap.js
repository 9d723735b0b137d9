import { isCoach } from '@kerbtime/domain/route';
import { pointKey } from '@kerbtime/domain/shared';
import { uniqBy } from 'es-toolkit';
import { measureDrives } from './driveTable.js';

/** Two hotels that share a kerb are two places, so that their guests are never put in one stop. */
const keyOf = (place) => `${pointKey(place)} ${place.hotelKey}`;

/**
 * Measures the drives among `places` as `driveSec` and `coachDriveSec`, which `indexOf(place)`
 * leads into. `follow(way, vehicle)` gives the hops of a real route, and writes any that is slower
 * than its table said into that table.
 */
export async function measureRoadMap(places, { roads, vehicles }) {
  const distinct = uniqBy(places, keyOf);
  const indexes = new Map(distinct.map((place, index) => [keyOf(place), index]));
  const indexOf = (place) => indexes.get(keyOf(place));

  const tableFor = async (vehicle) => (await measureDrives(roads, distinct, vehicle))(distinct);
  const coach = vehicles.find(({ seats }) => isCoach(seats));
  const [driveSec, coachDriveSec] = await Promise.all([tableFor(null), coach && tableFor(coach)]);

  const followed = new Map();
  async function follow(way, vehicle) {
    const rows = way.map(indexOf);
    const key = `${isCoach(vehicle.seats)} ${rows}`;
    if (!followed.has(key)) followed.set(key, roads.hops(way, vehicle));
    const hops = await followed.get(key);

    const table = isCoach(vehicle.seats) ? coachDriveSec : driveSec;
    for (const [index, hop] of hops.entries()) {
      const [from, to] = rows.slice(index);
      table[from][to] = hop && Math.max(table[from][to], hop.seconds);
    }
    return hops;
  }

  return { indexOf, driveSec, coachDriveSec, follow };
}
