import { HOUR_MS, MINUTE_MS } from '@kerbtime/domain/shared';
import { nearestMinute } from './lateness.js';
import { isLongOver, plannedSpan } from './schedule.js';
import { legStanding } from './standing.js';
import { lastArrivalAt, visitsOf } from './visits.js';

/** A vehicle can set off this long after its last visit on another leg. */
export const TURNAROUND_MS = 5 * MINUTE_MS;

/** No empty drive takes longer, so legs that are further apart are never in each other's way. */
export const LONGEST_EMPTY_DRIVE_MS = 12 * HOUR_MS;

/**
 * By how many minutes an empty drive overruns the `gapMin` between a crew's release and their next
 * leg. The solver plans no overrun at all. Only a whole minute is a clash, because a re-plan gives
 * its times to the nearest minute.
 */
export const overrunMin = (driveSec, gapMin) => driveSec / 60 - gapMin;

/** A vehicle that has fallen silent is no sooner than it was last heard to be, nor than now. */
function expectedEndOf({ leg, position, now }, last) {
  const etaAsOf = (instant) => legStanding({ leg, position, now: instant }).etas?.[last.id];
  const eta = etaAsOf(now);
  if (eta || isLongOver(leg, now)) return eta ?? last.dueAt;
  const lastEta = position ? etaAsOf(position.reportedAt) : null;
  return Math.max(lastEta ?? 0, nearestMinute(now));
}

function endOf(facts, last) {
  const { leg, now } = facts;
  if (leg.state === 'done') return lastArrivalAt(leg) ?? leg.finishedAt;
  const planned = plannedSpan(leg).until;
  if (leg.state !== 'in_progress' || !now) return planned;
  return Math.max(planned, lastArrivalAt(leg) ?? expectedEndOf(facts, last));
}

/**
 * A duty is what a leg asks of its vehicle and driver. They are needed `from` its `first` visit, and
 * `until` it `endsAt` its `last`, or for as long as they stay there. Given `now` and the `position`,
 * a late leg goes by its ETA. No open leg ends before its plan says, as saves are judged by that.
 */
export function dutyOf(facts) {
  const { leg } = facts;
  const visits = visitsOf(leg);
  const [first, last] = [visits[0], visits.at(-1)];
  const endsAt = endOf(facts, last);
  const until = Math.max(endsAt, leg.staysUntilAt ?? 0);
  return { leg, first, last, from: Math.min(plannedSpan(leg).from, endsAt), endsAt, until };
}

/** Whether a leg's crew stays for the sake of that run: its own, or its return. */
export const staysFor = (leg, { runId, returnOf }) =>
  Boolean(leg.staysUntilAt) && [runId, returnOf].includes(leg.runId);

/** Until when a duty keeps its crew from the `next` leg. */
export const keptUntil = (duty, next) => (staysFor(duty.leg, next) ? duty.endsAt : duty.until);

/** When a duty's crew can set off for the `next` leg. */
export const releasedAt = (duty, next) =>
  keptUntil(duty, next) + (staysFor(duty.leg, next) ? 0 : TURNAROUND_MS);
