import { metresBetween, pointOf, SECOND_MS } from '@kerbtime/domain/shared';

// A country of straight roads, driven at one speed, so that the true time of any drive is known.

const METRES_PER_SECOND = 10;

/** The vans move, and their phones get a fix, this often. */
export const TICK_MS = 20 * SECOND_MS;

const TICK_METRES = (METRES_PER_SECOND * TICK_MS) / SECOND_MS;

const placeAt = (north, east) => ({ lat: 42.5 + north / 100, lng: 1.5 + east / 100 });

export const DEPOT = placeAt(2, 0);
export const MEETING = { name: 'Caldea', address: '', ...placeAt(0, 0) };
export const HOTELS = [
  placeAt(2, 1),
  placeAt(1, 1),
  placeAt(1, 0),
  placeAt(2, -1),
  placeAt(1, -1),
  placeAt(0, 2),
];

export const secondsBetween = (from, to) => Math.round(metresBetween(from, to) / METRES_PER_SECOND);

export const secondsAlong = (points) =>
  points.slice(1).map((to, index) => secondsBetween(points[index], to));

/** Where a van is after driving towards a place for one tick. */
export function tickTowards(from, to) {
  const share = TICK_METRES / metresBetween(from, to);
  if (share >= 1) return pointOf(to);
  return {
    lat: from.lat + (to.lat - from.lat) * share,
    lng: from.lng + (to.lng - from.lng) * share,
  };
}
