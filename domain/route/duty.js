import { MINUTE_MS } from '@kerbtime/domain/shared';
import { nearestMinute } from './lateness.js';
import { isLongOver, plannedSpan } from './schedule.js';
import { legStanding } from './standing.js';
import { lastArrivalAt, visitsOf } from './visits.js';

/** A vehicle can set off this long after its last visit on another leg. */
export const TURNAROUND_MS = 5 * MINUTE_MS;

/** A vehicle that has fallen silent is no sooner than it was last heard to be, nor than now. */
function expectedEndOf({ leg, position, now }, last) {
  const etaAsOf = (instant) => legStanding({ leg, position, now: instant }).etas?.[last.id];
  const eta = etaAsOf(now);
  if (eta || isLongOver(leg, now)) return eta ?? last.dueAt;
  const lastEta = position ? etaAsOf(position.reportedAt) : null;
  return Math.max(lastEta ?? 0, last.dueAt, nearestMinute(now));
}

function endOf(facts, last) {
  const { leg, now } = facts;
  if (leg.state === 'done') return lastArrivalAt(leg) ?? leg.finishedAt;
  if (leg.state !== 'in_progress' || !now) return plannedSpan(leg).until;
  return lastArrivalAt(leg) ?? expectedEndOf(facts, last);
}

/**
 * A duty is what a leg asks of its vehicle and driver. They are needed `from` its `first` visit, and
 * `until` it `endsAt` its `last`, or for as long as they stay there. Given `now` and the `position`,
 * a leg under way goes by its ETA, and otherwise by its plan.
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
