import { metresBetween, SECOND_MS } from '@kerbtime/domain/shared';

const STANDING_SPEED_MPS = 1;
const STANDING_DRIFT_M = 15;
const STANDING_FIXES_KEPT = 120;

const AT_THE_DOOR_M = 50;
export const IN_THE_GROUNDS_M = 150;

const SHORT_STAND_MS = 6 * SECOND_MS;
// Longer than a red light.
const LONG_STAND_MS = 60 * SECOND_MS;

export const isInTheGrounds = (stop, fix) => metresBetween(stop, fix) <= IN_THE_GROUNDS_M;

const isSameSpot = (a, b) => metresBetween(a, b) <= STANDING_DRIFT_M;

/** The recent fixes since the vehicle last moved. Position decides where speed is missing. */
export function standingAfter(standing, fix) {
  if (fix.speed > STANDING_SPEED_MPS) return [];
  const hasSpeed = (fix.speed ?? -1) >= 0;
  if (!hasSpeed && !standing.every((earlier) => isSameSpot(earlier, fix))) return [fix];
  return [...standing.slice(-STANDING_FIXES_KEPT), fix];
}

/** How long the vehicle has stood on this spot. A wild fix in between does not restart it. */
export function stoodMs(standing, fix) {
  const first = standing.find((earlier) => isSameSpot(earlier, fix));
  return first ? fix.at - first.at : 0;
}

/**
 * How long a vehicle must stand `metresAway` from its stop to have arrived. One with road still
 * to drive may be at a red light behind the hotel, or on the hairpin below it.
 */
export function standNeededMs({ metresAway, metresToDrive }) {
  const hasRoadAhead = metresToDrive > AT_THE_DOOR_M;
  if (metresAway <= AT_THE_DOOR_M) return hasRoadAhead ? LONG_STAND_MS : SHORT_STAND_MS;
  if (metresAway <= IN_THE_GROUNDS_M && !hasRoadAhead) return LONG_STAND_MS;
  return Infinity;
}
