import { metresBetween, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { round } from 'es-toolkit';

// A phone's GPS gives about one reading a second. These rules decide which of them are reported.

const REPORT_EVERY_MS = 5 * SECOND_MS;
const REPORT_EVERY_METRES = 25;
// At 90 km/h, 25 m would be a report a second. This makes it every third reading.
const MIN_REPORT_GAP_MS = 2.5 * SECOND_MS;

const MOVING_METRES_PER_SECOND = 1.5;

export const GPS_SILENCE_MS = 15 * SECOND_MS;
// A phone that lies still may pause its readings.
const STATIONARY_GPS_SILENCE_MS = 3 * MINUTE_MS;

const isDriving = (fix) => fix.speed >= MOVING_METRES_PER_SECOND;

/** Phones give null or -1 for what they do not know. */
const measured = (value, decimals) =>
  Number.isFinite(value) && value >= 0 ? round(value, decimals) : null;

/** A GPS reading as a fix. A parked phone's heading is noise, so the last moving one holds. */
export function fixFromReading(reading, previousFix) {
  const heading = isDriving(reading) ? measured(reading.heading, 0) : null;
  return {
    lat: round(reading.lat, 6),
    lng: round(reading.lng, 6),
    heading: heading ?? previousFix?.heading ?? null,
    speed: measured(reading.speed, 1),
    accuracy: measured(reading.accuracy, 0),
    at: reading.at,
  };
}

/** Whether the latest fix still says where the vehicle is. */
export const fixStillHolds = (fix, now) =>
  now - fix.at <= (isDriving(fix) ? GPS_SILENCE_MS : STATIONARY_GPS_SILENCE_MS);

/** Whether to report the latest fix now. Reporting the same one again is the heartbeat. */
export function isReportDue({ fix, lastReport, now }) {
  if (!lastReport) return true;

  // A clock that is set back must not silence the phone.
  const gap = Math.abs(now - lastReport.reportedAt);
  const hasMoved = metresBetween(lastReport, fix) >= REPORT_EVERY_METRES;
  return gap >= (hasMoved ? MIN_REPORT_GAP_MS : REPORT_EVERY_MS);
}
