import { closestOn } from '../../domain/driving/guidance/line.js';

const TOLERANCE_M = 3;

/** Douglas–Peucker: keeps the points that lie furthest from a shortcut past them. */
export function simplified(points) {
  const shortcut = { from: points[0], to: points.at(-1), start: 0, end: 0 };
  const distances = points.map((point) => closestOn(shortcut, point).away);
  const furthest = distances.indexOf(Math.max(...distances));
  if (distances[furthest] <= TOLERANCE_M) return [shortcut.from, shortcut.to];
  const before = simplified(points.slice(0, furthest + 1));
  return [...before, ...simplified(points.slice(furthest)).slice(1)];
}
