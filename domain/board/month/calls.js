import { haltFor, haltsAt, isWaiting, visitsOf } from '@kerbtime/domain/route';

/**
 * The visits at which a leg takes guests on, each with the `halts` that were made for them. Passing
 * by ahead of time is not one, nor is an arrival that the phone placed elsewhere.
 */
export function boardingCalls(leg) {
  function haltsFor({ id, stop, dueAt, boarding }) {
    const servedAt = boarding
      .filter((guest) => !isWaiting(guest))
      .map((guest) => haltFor({ leg, stop, guest })?.arrivedAt);
    return haltsAt(leg, id).filter(
      (halt) => !halt.fromAfar && (halt.lastSeenAt >= dueAt || servedAt.includes(halt.arrivedAt)),
    );
  }
  return visitsOf(leg)
    .filter((visit) => visit.isForBoarding)
    .map((visit) => ({ ...visit, date: leg.date, halts: haltsFor(visit) }));
}
