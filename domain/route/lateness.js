import { MINUTE_MS } from '@kerbtime/domain/shared';

const ON_TIME_WITHIN_MIN = 1;

/** From this many minutes, dispatch and the guest are told that a vehicle is late. */
export const LATE_FROM_MIN = 5;

export const nearestMinute = (instant) => Math.round(instant / MINUTE_MS) * MINUTE_MS;

/** Whole minutes after the planned time, negative when early. */
export const minutesAfter = (actual, planned) =>
  (nearestMinute(actual) - nearestMinute(planned)) / MINUTE_MS;

export const isSeriouslyLate = (minutes) => minutes >= LATE_FROM_MIN;

/** 'early', 'on_time' or 'late'. */
export function punctualityOf(lateMin) {
  if (Math.abs(lateMin) <= ON_TIME_WITHIN_MIN) return 'on_time';
  return lateMin < 0 ? 'early' : 'late';
}
