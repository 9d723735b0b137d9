import { MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';

/** The latest whole minute at which a stop can be served and `nextAt` still be met. */
export function pickupBefore({ nextAt, driveSec, bufferMin }) {
  const exact = nextAt - driveSec * SECOND_MS - bufferMin * MINUTE_MS;
  return Math.floor(exact / MINUTE_MS) * MINUTE_MS;
}

/** Each stop's pickup instant, counted back from the meeting. `driveSec[i]` leaves stop `i`. */
export function pickupTimes({ meetingAt, bufferMin, driveSec }) {
  const times = [];
  let nextAt = meetingAt;
  for (let stop = driveSec.length - 1; stop >= 0; stop -= 1) {
    nextAt = pickupBefore({ nextAt, driveSec: driveSec[stop], bufferMin });
    times.unshift(nextAt);
  }
  return times;
}

/** The minutes between two pickup times that a drive takes, with its buffer and rounding. */
export const timetabledMin = (driveSec, bufferMin) =>
  -pickupBefore({ nextAt: 0, driveSec, bufferMin }) / MINUTE_MS;
