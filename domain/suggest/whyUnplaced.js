import { sumBy } from 'es-toolkit';

/**
 * Why `suggestPlan`, given this input, left `stop` off its `routes`: 'unreachable', 'too_large',
 * 'no_seats' or 'ride_limit'.
 */
export function whyUnplaced({ driveSec, stopSeats, vehicleSeats }, stop, routes) {
  const meeting = stopSeats.length;
  const needed = stopSeats[stop];
  if (driveSec[stop][meeting] === null) return 'unreachable';
  if (vehicleSeats.length > 0 && needed > Math.max(...vehicleSeats)) return 'too_large';

  const withRoom = routes.filter(
    (stops, vehicle) => sumBy(stops, (other) => stopSeats[other]) + needed <= vehicleSeats[vehicle],
  );
  if (withRoom.length === 0) return 'no_seats';
  const hasRoad = withRoom.some((stops) => canCallAt(driveSec, [...stops, meeting], stop));
  return hasRoad ? 'ride_limit' : 'unreachable';
}

function canCallAt(driveSec, places, stop) {
  return places.some((next, position) => {
    const canArrive = position === 0 || driveSec[places[position - 1]][stop] !== null;
    return canArrive && driveSec[stop][next] !== null;
  });
}
