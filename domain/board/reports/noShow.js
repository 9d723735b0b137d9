import { boardingStop, haltFor, pastTimeAt, plateFor, toldTimeOf } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';

/** How long the vehicle stood before the mark. Where it left unseen, that is a least figure. */
function waitOf(halt, markedAt) {
  const waitedMs = halt && Math.min(halt.lastSeenAt, markedAt) - halt.arrivedAt;
  const isWholeWait = halt !== null && (halt.leftAt !== null || halt.lastSeenAt >= markedAt);
  return { waitedMs: isWholeWait || waitedMs >= MINUTE_MS ? waitedMs : null, isWholeWait };
}

/**
 * What the record says of the no-show in `{ leg, stop, guest }`, for an agency that disputes it.
 * Times and plate are those of that moment, and whatever was not recorded is null.
 */
export function noShowSummary(pickup) {
  const { guest } = pickup;
  const stop = boardingStop(pickup.leg, pickup.stop);
  const halt = haltFor(pickup);
  const present = { pickupTime: stop.pickupTime, toldTime: toldTimeOf(guest) };
  const { pickupTime, toldTime } = pastTimeAt(pickup, guest.statusAt) ?? present;
  return {
    plate: plateFor(pickup),
    toldTime,
    plannedTime: pickupTime,
    arrivedAt: halt?.arrivedAt ?? null,
    ...waitOf(halt, guest.statusAt),
    markedAt: guest.statusAt,
    leftAt: halt?.leftAt ?? null,
  };
}
