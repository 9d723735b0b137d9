import { compassHeading, metresBetween } from '@kerbtime/domain/shared';
import polyline from '@mapbox/polyline';
import { clamp } from 'es-toolkit';

const PRECISION = 6;

/** The `{ lat, lng }` points of an encoded line. */
export const decodeLine = (line) =>
  polyline.decode(line, PRECISION).map(([lat, lng]) => ({ lat, lng }));

export function encodeLine(points) {
  const pairs = points.map(({ lat, lng }) => [lat, lng]);
  return polyline.encode(pairs, PRECISION);
}

/** The straight pieces of an encoded line. `start` and `end` are metres from its beginning. */
export function segmentsOf(line) {
  const points = decodeLine(line);
  let end = 0;
  return points.slice(1).map((to, index) => {
    const from = points[index];
    const start = end;
    end += metresBetween(from, to);
    return { from, to, start, end, heading: compassHeading(from, to) };
  });
}

export const lineMetres = (line) => segmentsOf(line).at(-1).end;

const pointWithin = ({ from, to }, share) => ({
  lat: from.lat + (to.lat - from.lat) * share,
  lng: from.lng + (to.lng - from.lng) * share,
});

const shareOf = (part, whole) => (whole > 0 ? clamp(part / whole, 0, 1) : 0);

export function pointOnSegments(segments, metres) {
  const segment = segments.find(({ end }) => end > metres) ?? segments.at(-1);
  const share = shareOf(metres - segment.start, segment.end - segment.start);
  return { ...pointWithin(segment, share), heading: segment.heading };
}

/** The `{ lat, lng, heading }` that many metres along an encoded line, stopping at its ends. */
export const pointAlong = (line, metres) => pointOnSegments(segmentsOf(line), metres);

/** The points of what is left after `metres`. There are always at least two. */
export function pointsAfter(segments, metres) {
  const { lat, lng } = pointOnSegments(segments, metres);
  const corners = segments.filter(({ start }) => start > metres).map(({ from }) => from);
  return [{ lat, lng }, ...corners, segments.at(-1).to];
}

/** Where a segment comes closest to a point: `along` the line, and `away` from it, in metres. */
export function closestOn(segment, point) {
  const { from, to, start, end } = segment;
  const eastScale = Math.cos((from.lat * Math.PI) / 180);
  const offsetOf = ({ lat, lng }) => ({ x: (lng - from.lng) * eastScale, y: lat - from.lat });
  const road = offsetOf(to);
  const spot = offsetOf(point);
  const share = shareOf(spot.x * road.x + spot.y * road.y, road.x ** 2 + road.y ** 2);
  return {
    along: start + (end - start) * share,
    away: metresBetween(point, pointWithin(segment, share)),
  };
}

/** The angle between two compass headings, from 0 to 180. */
export const degreesApart = (a, b) => Math.abs(((a - b + 540) % 360) - 180);
