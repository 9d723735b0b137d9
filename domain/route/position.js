import { pickFields, SECOND_MS } from '@kerbtime/domain/shared';

const STALE_AFTER_MS = 60 * SECOND_MS;
const CLOCK_SLACK_MS = 10 * SECOND_MS;
const WORST_ACCURACY_M = 200;

/** A vaguer reading comes from a mast, and can be kilometres from the vehicle. */
export const isPreciseEnough = (reading) => !(reading.accuracy > WORST_ACCURACY_M);

/** Whether the phone has not reported for a minute, or never has. */
export const isStale = (position, now) => !position || now - position.reportedAt > STALE_AFTER_MS;

/** A report from the future was dated by a wrong clock, and could be of any age. */
export const isDatedPlausibly = (report, now) =>
  Math.max(report.at, report.reportedAt) <= now + CLOCK_SLACK_MS;

/** A vehicle's position as the first point of a route, which then begins the way that it faces. */
export const routeStartAt = ({ lat, lng, heading }) => ({ lat, lng, heading, moving: true });

export const fixOfReport = (report) =>
  pickFields(report, ['lat', 'lng', 'heading', 'speed', 'accuracy', 'at']);

/**
 * Where some reports put a vehicle, or null if that would move it back in time. They keep the
 * phone's times, so those that waited in its queue do not look live.
 */
export function advancePosition(position, reports, now) {
  const newest = reports.reduce((a, b) => (b.reportedAt >= a.reportedAt ? b : a));
  const at = Math.min(newest.at, now);
  const reportedAt = Math.min(newest.reportedAt, now);
  if (position && (at < position.at || reportedAt <= position.reportedAt)) return null;
  return { ...fixOfReport(newest), at, reportedAt };
}
