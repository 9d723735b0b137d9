import { HOUR_MS, pointOf } from '@kerbtime/domain/shared';
import { maxBy, partition } from 'es-toolkit';
import { dutyOf, keptUntil, releasedAt } from './duty.js';

/** For this long after a leg, its vehicle is taken to be where the leg ended. */
const LINGERS_MS = HOUR_MS;

/**
 * Where a vehicle that is not on a leg's route yet comes `from`, when it `leavesAt` the soonest, and
 * the `source` of that: its previous 'leg', the company's 'base', or else 'unknown'.
 *
 * `otherLegs` are the vehicle's, each `{ leg, position }`. `meetingAt`, `runId` and `returnOf` are the
 * wanted leg's.
 */
export function originOf({ otherLegs = [], base, meetingAt, runId, returnOf, now }) {
  const unknown = { source: 'unknown', from: null, leavesAt: now };
  const wanted = { runId, returnOf };
  const duties = otherLegs
    .filter(({ leg }) => leg.state !== 'cancelled')
    .map((other) => dutyOf({ ...other, now }))
    .filter(({ leg, until }) => until > (leg.state === 'dispatched' ? now : now - LINGERS_MS));
  const [earlier, later] = partition(duties, (duty) => keptUntil(duty, wanted) < meetingAt);
  // It would have to be taken off a leg that it has begun, and only a dispatcher can say when.
  const isBegun = ({ leg, until }) =>
    leg.state === 'in_progress' || (leg.state === 'done' && until > now);
  if (later.some(isBegun)) return unknown;

  const previous = maxBy(earlier, (duty) => keptUntil(duty, wanted));
  if (previous) {
    const leavesAt = Math.max(now, releasedAt(previous, wanted));
    return { source: 'leg', from: pointOf(previous.last), leavesAt };
  }
  return base ? { source: 'base', from: pointOf(base), leavesAt: now } : unknown;
}
