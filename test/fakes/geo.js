import { encodeLine } from '@kerbtime/domain/driving';
import { matchesQuery, metresBetween } from '@kerbtime/domain/shared';
import { PLACES, STOP_A, STOP_B, UNREACHABLE } from './places.js';
import { isAt, recordedHop, restOfRecordedHop } from './recordedHops.js';

export { PLACES, STOP_A, STOP_B, UNREACHABLE };

const STRAIGHT_METRES_PER_SECOND = 10;
const ARRIVAL_TEXT = 'You will arrive at your destination.';

const FIXED_DRIVES = [
  { from: STOP_A, to: STOP_B, seconds: 600 },
  { from: STOP_B, to: PLACES.caldea, seconds: 900 },
];

function straightHop(from, to) {
  const metres = Math.round(metresBetween(from, to));
  const fixed = FIXED_DRIVES.find((drive) => isAt(from, drive.from) && isAt(to, drive.to));
  return {
    seconds: fixed?.seconds ?? Math.round(metres / STRAIGHT_METRES_PER_SECOND),
    metres,
    line: encodeLine([from, to]),
    turns: [{ kind: 'arrive', text: ARRIVAL_TEXT, spoken: ARRIVAL_TEXT, pointIndex: 1 }],
  };
}

function hopBetween(from, to, lang) {
  if (isAt(from, UNREACHABLE) || isAt(to, UNREACHABLE)) return null;
  let hop = recordedHop(from, to, lang ?? 'en');
  if (from.moving) hop ??= restOfRecordedHop(from, to, lang ?? 'en');
  hop ??= straightHop(from, to);
  return lang ? hop : { ...hop, turns: [] };
}

/**
 * This is a `geo` that needs no server: real roads between PLACES, and straight lines elsewhere.
 */
export const fakeGeo = {
  async search({ query, near }) {
    const distanceOf = (place) => (near ? metresBetween(near, place) : 0);
    return Object.values(PLACES)
      .filter((place) => matchesQuery(query, [place.name, place.address]))
      .sort((a, b) => Number(b.isHotel) - Number(a.isHotel) || distanceOf(a) - distanceOf(b));
  },

  async route({ points, lang }) {
    return points.slice(1).map((to, index) => hopBetween(points[index], to, lang));
  },

  async table({ points }) {
    const secondsBetween = (from, to) => hopBetween(from, to)?.seconds ?? null;
    return points.map((from, row) =>
      points.map((to, column) => (row === column ? 0 : secondsBetween(from, to))),
    );
  },
};
