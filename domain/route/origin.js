import { HOUR_MS, MINUTE_MS, pointOf } from '@kerbtime/domain/shared';
import { maxBy } from 'es-toolkit';
import { legStanding } from './standing.js';
import { visitsOf } from './visits.js';

/** A vehicle can set off this long after its last visit on another leg. */
export const TURNAROUND_MS = 5 * MINUTE_MS;

/** For this long after a leg, its vehicle is taken to be where the leg ended. */
const LINGERS_MS = HOUR_MS;

/** When a leg's vehicle was, or will be, at its last visit. */
function endOf({ leg, position }, now) {
  if (leg.state === 'done') return leg.finishedAt;
  const { arrivedAt, etas } = legStanding({ leg, position, now });
  const last = visitsOf(leg).at(-1);
  return arrivedAt ?? etas?.[last.id] ?? last.dueAt;
}

/**
 * Where a vehicle that is not on a leg's route yet comes `from`, when it `leavesAt` the soonest, and
 * the `source` of that: its previous 'leg', the company's 'base', or else 'unknown'.
 *
 * `otherLegs` are the vehicle's, each `{ leg, position }`, and `meetingAt` is the wanted leg's.
 */
export function originOf({ otherLegs = [], base, meetingAt, now }) {
  const unknown = { source: 'unknown', from: null, leavesAt: now };
  const ends = otherLegs
    .filter(({ leg }) => leg.state !== 'cancelled')
    .map((other) => ({ leg: other.leg, at: endOf(other, now) }))
    .filter(({ leg, at }) => at > (leg.state === 'dispatched' ? now : now - LINGERS_MS));
  // It would have to be taken off a leg that it is driving, and only a dispatcher can say when.
  if (ends.some(({ leg, at }) => leg.state === 'in_progress' && at >= meetingAt)) return unknown;

  const previous = maxBy(
    ends.filter(({ at }) => at < meetingAt),
    ({ at }) => at,
  );
  if (previous) {
    const from = pointOf(visitsOf(previous.leg).at(-1));
    return { source: 'leg', from, leavesAt: Math.max(now, previous.at + TURNAROUND_MS) };
  }
  return base ? { source: 'base', from: pointOf(base), leavesAt: now } : unknown;
}
