import { inDrivingOrder } from '@kerbtime/domain/route';
import { suggestDay } from './suggestDay.js';

/**
 * One vehicle's `stops` in the order that drives least after a `start`, before an `end`, or between
 * both. `tableOf(points)` gives the drives among any of these.
 *
 * Stops that no road reaches go at the far end, where they keep no other stop from being timed.
 */
export function quickestOrder({ start, stops, end, tableOf }) {
  const hasBothEnds = start !== undefined && end !== undefined;
  const places = hasBothEnds ? [start, ...stops] : stops;
  const driveSec = tableOf([...places, end ?? start]);
  const run = {
    direction: end === undefined ? 'dropoff' : 'pickup',
    place: places.length,
    atMin: 0,
    bufferMin: 0,
    maxRideMin: Infinity,
    parties: places.map((_, place) => ({ place, seats: 1 })),
  };
  const { legs, unseated } = suggestDay({
    // With no road leading to it, the start can only come first.
    driveSec: hasBothEnds ? driveSec.map((row) => row.with(0, null)) : driveSec,
    runs: [run],
    vehicleSeats: [Infinity],
    turnaroundMin: 0,
  });
  const cutOff = unseated.map(({ party }) => party).sort((a, b) => a - b);
  const reached = legs.flatMap((leg) => leg.stops.flat());
  return inDrivingOrder(run, cutOff, reached)
    .flat()
    .map((index) => places[index])
    .filter((place) => place !== start);
}
