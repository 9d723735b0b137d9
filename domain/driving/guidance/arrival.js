import { metresBetween, SECOND_MS } from '@kerbtime/domain/shared';

const STATIONARY_SPEED_MPS = 1;
const STATIONARY_DRIFT_M = 15;
const STATIONARY_FIXES_KEPT = 120;

const AT_THE_DOOR_M = 50;
/** A vehicle this close to a hotel's pin may be in its driveway or car park. */
export const HOTEL_GROUNDS_M = 150;

const SHORT_WAIT_MS = 6 * SECOND_MS;
// This wait is longer than a red light.
const LONG_WAIT_MS = 60 * SECOND_MS;

export const isAtHotel = (stop, fix) => metresBetween(stop, fix) <= HOTEL_GROUNDS_M;

const isSameSpot = (a, b) => metresBetween(a, b) <= STATIONARY_DRIFT_M;

/** The recent fixes since the vehicle last moved. Position decides where speed is missing. */
export function stationaryFixesAfter(stationaryFixes, fix) {
  if (fix.speed > STATIONARY_SPEED_MPS) return [];
  const hasSpeed = (fix.speed ?? -1) >= 0;
  if (!hasSpeed && !stationaryFixes.every((earlier) => isSameSpot(earlier, fix))) return [fix];
  return [...stationaryFixes.slice(-STATIONARY_FIXES_KEPT), fix];
}

/** How long the vehicle has stood on this spot. A wild fix in between does not restart it. */
export function stationaryMs(stationaryFixes, fix) {
  const first = stationaryFixes.find((earlier) => isSameSpot(earlier, fix));
  return first ? fix.at - first.at : 0;
}

/**
 * How long a vehicle must stand `metresAway` from its stop to have arrived. One with road still
 * to drive may be at a red light behind the hotel, or on the hairpin below it.
 */
export function stationaryMsToArrive({ metresAway, metresToDrive }) {
  const hasRoadAhead = metresToDrive > AT_THE_DOOR_M;
  if (metresAway <= AT_THE_DOOR_M) return hasRoadAhead ? LONG_WAIT_MS : SHORT_WAIT_MS;
  if (metresAway <= HOTEL_GROUNDS_M && !hasRoadAhead) return LONG_WAIT_MS;
  return Infinity;
}
