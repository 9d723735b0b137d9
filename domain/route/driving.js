import { appVersionIn, isOlderApp } from '@kerbtime/domain/shared';
import { startsAtMeeting } from './visits.js';

const LARGEST_MINIBUS_SEATS = 22;

/** Coaches are routed around roads that are closed to them. */
export const isCoach = (seats) => seats > LARGEST_MINIBUS_SEATS;

/** Routing assumes empty roads; a company can allow for its traffic. */
export const withTraffic = (seconds, percent) => Math.round((seconds * (100 + percent)) / 100);

const OLDEST_DROPOFF_APP = '2.0.0';

/** An older app knows no direction, and would lead the driver of a dropoff to the hotels first. */
export const needsNewerApp = (driver, run) =>
  startsAtMeeting(run) && isOlderApp(appVersionIn(driver), OLDEST_DROPOFF_APP);
