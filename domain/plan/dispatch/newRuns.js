import { clockInZone, dayInZone, dayPlus, pickFields } from '@kerbtime/domain/shared';
import { placeOfStop } from '../shapes.js';
import { meetingOf } from '../storage/assemble.js';
import { planRows } from './rows.js';

/** Whether the company's clock has passed a meeting at that `date` and `meetingTime`. */
export function meetsInThePast({ date, meetingTime }, company, now) {
  const today = dayInZone(now, company);
  return (
    date < today ||
    (date === today && meetingTime !== null && meetingTime < clockInZone(now, company))
  );
}

function detailsOf(run) {
  return { meeting: meetingOf(run), ...pickFields(run, ['meetingTime', 'bufferMin']) };
}

/**
 * The `{ date, edits }` of a new run. It meets where and when `lastRun` (a run's document) did, on
 * the wanted `date` unless that is past: one started in the evening is for tomorrow morning.
 */
export function newRunDraft({ date, lastRun, company, now }) {
  const details = lastRun ? detailsOf(lastRun) : { meetingTime: null };
  const today = dayInZone(now, company);
  const isAhead = (day) => !meetsInThePast({ ...details, date: day }, company, now);
  return {
    date: [date, today, dayPlus(today, 1)].find(isAhead),
    edits: [{ type: 'setDetails', details }],
  };
}

/** A plan's details and hotels in their order, without its guests, times or vehicles. */
export function copyRunEdits(plan, newId) {
  const details = pickFields(plan, ['name', 'meeting', 'meetingTime', 'bufferMin', 'lang']);
  const stops = planRows(plan)
    .filter((row) => row.stop)
    .map((row) => ({ id: newId(), ...placeOfStop(row.stop) }));
  return [{ type: 'setDetails', details }, ...stops.map((stop) => ({ type: 'addStop', stop }))];
}
