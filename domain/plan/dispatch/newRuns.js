import { latestPlace, meetingFieldsOf } from '@kerbtime/domain/company';
import { clockInZone, dayInZone, dayPlus, pickFields } from '@kerbtime/domain/shared';
import { meetingOf } from '../storage/assemble.js';

/** Whether the company's clock has passed a meeting at that `date` and `meetingTime`. */
export function meetsInThePast({ date, meetingTime }, company, now) {
  const today = dayInZone(now, company);
  return (
    date < today ||
    (date === today && meetingTime !== null && meetingTime < clockInZone(now, company))
  );
}

// A new run takes each place from the company's saved `places`, where it may have been corrected.

export const latestMeeting = (places, meeting) =>
  meeting && meetingFieldsOf(latestPlace(places, meeting));

function detailsOf(run, places) {
  const meeting = latestMeeting(places, meetingOf(run));
  return { meeting, ...pickFields(run, ['meetingTime', 'bufferMin']) };
}

/**
 * The details of a new run. It meets where and when `lastRun` (a run's document) did, on the wanted
 * `date` unless that is past: one started in the evening is for tomorrow morning.
 */
export function newRunDetails({ date, lastRun, places, company, now }) {
  const details = lastRun ? detailsOf(lastRun, places) : { meetingTime: null };
  const today = dayInZone(now, company);
  const isAhead = (day) => !meetsInThePast({ ...details, date: day }, company, now);
  return { ...details, date: [date, today, dayPlus(today, 1)].find(isAhead) };
}
