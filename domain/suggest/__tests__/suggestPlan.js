import { suggestDay } from '../suggestDay.js';

/**
 * `suggestDay` for one pickup run with one party a stop, as the known problems are written.
 *
 * `driveSec[from][to]` has the meeting point as its last index, and null where there is no road.
 * `routes[v]` lists vehicle `v`'s stops in order. For one vehicle's best order, give it
 * `Infinity` for both its seats and `maxRideMin`.
 */
export function suggestPlan({ driveSec, stopSeats, vehicleSeats, ...rules }) {
  const parties = stopSeats.map((seats, place) => ({ place, seats }));
  const run = { ...rules, place: parties.length, atMin: 0, parties };
  const { legs, unseated } = suggestDay({ driveSec, runs: [run], vehicleSeats, turnaroundMin: 0 });
  const stopsOf = (vehicle) => legs.find((leg) => leg.vehicle === vehicle)?.stops.flat() ?? [];
  return {
    routes: [...vehicleSeats.keys()].map(stopsOf),
    unplaced: unseated.map(({ party }) => party).sort((a, b) => a - b),
  };
}
