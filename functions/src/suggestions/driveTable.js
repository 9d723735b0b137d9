import { pointKey } from '@kerbtime/domain/shared';
import { uniqBy } from 'es-toolkit';

/** Sorting stops by position keeps a result from depending on the order that they are in now. */
export const byPosition = (a, b) => a.lat - b.lat || a.lng - b.lng;

/** Measures the drives among `points` once. Gives a function that makes a table of any of them. */
export async function measureDrives(roads, points, vehicle) {
  const distinct = uniqBy(points, pointKey);
  const rowOf = new Map(distinct.map((point, row) => [pointKey(point), row]));
  const seconds = await roads.table(distinct, vehicle);

  return function tableOf(wanted) {
    const rows = wanted.map((point) => rowOf.get(pointKey(point)));
    return rows.map((from) => rows.map((to) => seconds[from][to]));
  };
}
