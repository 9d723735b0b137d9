import { sortBy } from 'es-toolkit';
import { crewAt } from './crews.js';
import { waitingAt } from './guests.js';

// A halt is one time that a vehicle stood at a visit. A leg's `halts` are in order of arrival:
//
// - `visitId` and `arrivedAt`, with the `driverId`, `vehicleId` and `plate` of that moment.
// - `lastSeenAt`: the last instant at which the vehicle is known to have been there.
// - `hasLeft`: the halt is over. It `droveOff` if the phone found it gone, at `leftAt` if it saw it go.
// - `fromAfar`: the driver said so, though their phone placed them elsewhere.
//
// A stop repeats the `arrivedAt` and `hasLeft` of its latest halt, for the plan to read.

export const newHalt = (leg, visitId, arrivedAt) => ({
  visitId,
  arrivedAt,
  ...crewAt(leg, arrivedAt),
  lastSeenAt: arrivedAt,
  hasLeft: false,
  droveOff: false,
  leftAt: null,
  fromAfar: false,
});

/** Release 1.0.0 stored only each stop's latest arrival. */
function haltsOfFormat1(leg) {
  const reached = sortBy(
    leg.stops.filter((stop) => stop.arrivedAt),
    ['arrivedAt'],
  );
  return reached.map((stop) => ({
    ...newHalt(leg, stop.id, stop.arrivedAt),
    hasLeft: stop !== reached.at(-1) || waitingAt(stop).length === 0,
  }));
}

export const haltsOf = (leg) => leg.halts ?? haltsOfFormat1(leg);

export const haltsAt = (leg, visitId) => haltsOf(leg).filter((halt) => halt.visitId === visitId);

/** The halt that the vehicle has not left yet, or null. */
export const openHaltOf = (leg) => haltsOf(leg).find((halt) => !halt.hasLeft) ?? null;

/** Whether the leg's vehicle has reached a visit or a stop, and not left it. */
export const isStandingAt = (leg, visit) => openHaltOf(leg)?.visitId === visit.id;

/** Whether a vehicle stands at a stop of a plan, which has no halts to look in. */
export const hasVehicleStanding = (stop) => Boolean(stop.arrivedAt) && !stop.hasLeft;

/** The leg's stops, each saying whether the vehicle has been there and left. */
export function stopsAsLeft(leg) {
  const standingId = openHaltOf(leg)?.visitId;
  return leg.stops.map((stop) => ({
    ...stop,
    hasLeft: Boolean(stop.arrivedAt) && stop.id !== standingId,
  }));
}

export const withHalts = (leg, halts) => ({ ...leg, halts, stops: stopsAsLeft({ ...leg, halts }) });

/** The leg with its vehicle standing nowhere. When it left stays unknown. */
export const withHaltsEnded = (leg) =>
  withHalts(
    leg,
    haltsOf(leg).map((halt) => ({ ...halt, hasLeft: true })),
  );
