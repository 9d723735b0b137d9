import { pickFields } from '@kerbtime/domain/shared';

// A crew is a leg's driver and vehicle. A leg keeps its `pastCrews`, so that what happened on it is
// put down to those who had it at the time.

const MOST_PAST_CREWS = 20;

/** Each `{ driverId, vehicleId, plate, from, until }`, the present one last. Open ends are null. */
export function crewsOf(leg) {
  const past = leg.pastCrews ?? [];
  const present = {
    ...pickFields(leg, ['driverId', 'vehicleId']),
    plate: leg.vehicle.plate,
    from: past.at(-1)?.until ?? null,
    until: null,
  };
  return [...past, present];
}

/** The `{ driverId, vehicleId, plate }` that had the leg at an instant. */
export function crewAt(leg, instant) {
  const crew = crewsOf(leg).find(({ until }) => until === null || instant <= until);
  return pickFields(crew, ['driverId', 'vehicleId', 'plate']);
}

/** The leg's `pastCrews` once its present crew has been relieved. */
export function pastCrewsAfter(leg, until) {
  const crews = crewsOf(leg).map((crew) => ({ ...crew, until: crew.until ?? until }));
  return crews.slice(-MOST_PAST_CREWS);
}

/** The leg is under way, but its present driver has neither started it nor taken it over. */
export const awaitsTakeOver = (leg) =>
  leg.state === 'in_progress' && Boolean(leg.awaitsDriver || !leg.driverId);

/** The leg awaits a take-over because it changed drivers under way, not because dispatch started it. */
export function awaitsNewDriver(leg) {
  const droveItBefore = ({ driverId, until }) =>
    driverId !== leg.driverId && until >= leg.startedAt;
  return awaitsTakeOver(leg) && (!leg.driverId || crewsOf(leg).some(droveItBefore));
}
