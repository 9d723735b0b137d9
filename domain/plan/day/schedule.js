import { dutyOf, overrunMin, releasedAt, straightLineSeconds } from '@kerbtime/domain/route';
import { indexById, MINUTE_MS, pointKey, pointOf, SECOND_MS } from '@kerbtime/domain/shared';
import { sortBy } from 'es-toolkit';
import { legManifests } from '../storage/documents.js';

// A schedule is a company's `duties` (see route/duty.js), earliest first, with the `driveSec` of each
// empty drive between them that routing has timed. A leg keeps those that were timed when it was
// saved, as its `emptyDrives`. Any other is taken as the straight line.

/** A road is assumed to take at most `factor` times as long as the straight line, plus `extraMs`. */
const SLOWEST_ROAD = { factor: 3, extraMs: 30 * MINUTE_MS };

const driveKey = ({ from, to }) => `${pointKey(from)} ${pointKey(to)}`;

export const emptyDriveBetween = (earlier, later) => ({
  from: pointOf(earlier.last),
  to: pointOf(later.first),
});

/** What is done comes before what is not, whatever the plan said. */
export const inOrderOfDuty = (duties) =>
  sortBy(duties, [({ leg }) => leg.state !== 'done', 'from', ({ leg }) => leg.id]);

/**
 * With `now` and the `positions`, a Map by leg id, legs under way go by their ETAs. `timedDrives`
 * are more empty drives, each `{ from, to, seconds }`.
 */
export function scheduleOf(legs, { positions, now, timedDrives = [] } = {}) {
  const uncancelled = legs.filter((leg) => leg.state !== 'cancelled');
  const drives = [...uncancelled.flatMap((leg) => leg.emptyDrives ?? []), ...timedDrives];
  return {
    duties: inOrderOfDuty(
      uncancelled.map((leg) => dutyOf({ leg, position: positions?.get(leg.id), now })),
    ),
    driveSec: new Map(drives.map((drive) => [driveKey(drive), drive.seconds])),
  };
}

/**
 * How a crew gets from one duty to a later one: when it `leavesAt` and `arrivesAt` the soonest, and
 * by how many whole minutes it is then `lateMin`.
 */
export function changeover(earlier, later, { driveSec }) {
  const drive = emptyDriveBetween(earlier, later);
  const seconds =
    driveSec.get(driveKey(drive)) ?? Math.round(straightLineSeconds(drive.from, drive.to));
  const leavesAt = releasedAt(earlier, later.leg);
  const arrivesAt = leavesAt + seconds * SECOND_MS;
  const lateMin = Math.floor(overrunMin(seconds, (later.from - leavesAt) / MINUTE_MS));
  return { earlier, later, leavesAt, arrivesAt, lateMin };
}

export const isClash = ({ lateMin }) => lateMin > 0;

/** Whether it depends on the roads if a changeover can be made. */
export function isCloseCall({ earlier, later, leavesAt }) {
  const straightMs = straightLineSeconds(earlier.last, later.first) * SECOND_MS;
  const spareMs = later.from - leavesAt;
  return (
    straightMs > 0 &&
    spareMs >= 0 &&
    spareMs < straightMs * SLOWEST_ROAD.factor + SLOWEST_ROAD.extraMs
  );
}

/** The company's `legs` as they will be once the `plans` are saved. */
export function withPlannedLegs(legs, plans) {
  const stored = indexById(legs);
  const planned = plans.flatMap((plan) =>
    legManifests(plan).map((leg) => ({ ...stored.get(leg.id), ...leg, runId: plan.id })),
  );
  return [...indexById([...legs, ...planned]).values()];
}
