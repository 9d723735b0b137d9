import { MAX_TRAFFIC_PERCENT } from '@kerbtime/domain/company';
import { haltsOf } from '@kerbtime/domain/route';
import { SECOND_MS } from '@kerbtime/domain/shared';
import { clamp, median } from 'es-toolkit';
import { plannedDrives } from './drives.js';

export const FEWEST_TIMED_DRIVES = 20;

/** On a shorter drive, pulling out and parking outweigh the traffic. */
const SHORTEST_DRIVE_SEC = 120;

/** The seconds from leaving one visit to reaching the next, if one crew was seen to do both. */
function secondsTaken(halts, { from, to }) {
  const index = halts.findIndex(
    (halt, at) => halt.visitId === from.id && halts[at + 1]?.visitId === to.id,
  );
  if (index < 0) return null;
  const [left, reached] = halts.slice(index);
  const isOneCrew = left.vehicleId === reached.vehicleId && left.driverId === reached.driverId;
  const isTimed = left.leftAt && !reached.fromAfar && reached.arrivedAt > left.leftAt;
  return isOneCrew && isTimed ? (reached.arrivedAt - left.leftAt) / SECOND_MS : null;
}

/** How many times its time on a clear road each of a leg's timed drives took. */
function slowdownsOf(leg) {
  return plannedDrives(leg)
    .filter(({ road }) => road?.clearSec >= SHORTEST_DRIVE_SEC)
    .flatMap((drive) => {
      const seconds = secondsTaken(haltsOf(leg), drive);
      return seconds === null ? [] : [seconds / drive.road.clearSec];
    });
}

/**
 * By what `percent` the median drive was longer than on a clear road, whatever was allowed for it,
 * and the nearest `allowance` that a company can set. Both are null with too few `drives`.
 */
export function measuredTraffic(legs) {
  const slowdowns = legs.flatMap(slowdownsOf);
  const drives = slowdowns.length;
  if (drives < FEWEST_TIMED_DRIVES) return { drives, percent: null, allowance: null };
  const percent = Math.round(median(slowdowns) * 100) - 100;
  return { drives, percent, allowance: clamp(percent, 0, MAX_TRAFFIC_PERCENT) };
}
