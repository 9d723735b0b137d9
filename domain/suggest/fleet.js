import { busyDuring, crewConcerns } from '@kerbtime/domain/plan';

/** The vehicles that are registered on the run's `date`, and on no other run from `startsAt`. */
export function freeVehicles(vehicles, { runId, date, startsAt, meetingAt }, legs) {
  const busy = busyDuring({ runId, meetingAt, stops: [{ pickupTime: startsAt }] }, legs);
  return vehicles.filter((vehicle) => crewConcerns(vehicle, { date, busy }).length === 0);
}

/** Of two vehicles of one size the first is used, so those that already have a route lead. */
export function inOrderOfChoice(vehicles, routes) {
  const hasRoute = ({ id }) => routes.some((route) => route.vehicleId === id);
  const byPlate = (a, b) => a.plate.localeCompare(b.plate, 'en', { numeric: true });
  return [...vehicles].sort((a, b) => Number(hasRoute(b)) - Number(hasRoute(a)) || byPlate(a, b));
}
