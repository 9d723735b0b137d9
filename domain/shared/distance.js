const EARTH_RADIUS_M = 6_371_000;

const radians = (degrees) => (degrees * Math.PI) / 180;

/** Great-circle distance between two `{ lat, lng }` points. */
export function metresBetween(from, to) {
  const northward = Math.sin(radians(to.lat - from.lat) / 2) ** 2;
  const eastward = Math.sin(radians(to.lng - from.lng) / 2) ** 2;
  const chord = northward + Math.cos(radians(from.lat)) * Math.cos(radians(to.lat)) * eastward;
  return 2 * EARTH_RADIUS_M * Math.asin(Math.sqrt(chord));
}

/** Degrees clockwise from north, for points that are a street apart. */
export function compassHeading(from, to) {
  const east = (to.lng - from.lng) * Math.cos(radians(from.lat));
  const degrees = (Math.atan2(east, to.lat - from.lat) * 180) / Math.PI;
  return (degrees + 360) % 360;
}
