import { suggestPlan } from './suggestPlan.js';

/**
 * One vehicle's `stops` in the order that drives least. `driveSec` is the table of the vehicle's
 * position `from` (if it has one), the stops and the meeting point.
 *
 * Stops that no road reaches go first, where they keep no other stop from being timed.
 */
export function quickestOrder({ from, stops, driveSec }) {
  const places = from ? [from, ...stops] : stops;
  const { routes, unplaced } = suggestPlan({
    // With no road leading to it, the position can only come first.
    driveSec: from ? driveSec.map((row) => [null, ...row.slice(1)]) : driveSec,
    stopSeats: places.map(() => 1),
    vehicleSeats: [Infinity],
    bufferMin: 0,
    maxRideMin: Infinity,
  });
  return [...unplaced, ...routes[0]].map((index) => places[index]).filter((stop) => stop !== from);
}
