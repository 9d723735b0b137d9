import { FULL_DAY_MS, MINUTE_MS } from './units.js';
import { minutesBetweenClocks } from './wallClock.js';

// A `zone` is anything with `timezone` and `utcOffsetMin`: a company, a run or a leg.

const formatters = new Map();

function newFormatter(lang, options) {
  try {
    return new Intl.DateTimeFormat(lang, options);
  } catch {
    return null;
  }
}

/** Null for a zone that this device rejects. Asking is slow, so either answer is remembered. */
function formatterFor(lang, timeZone, options) {
  const key = JSON.stringify([lang, timeZone, options]);
  if (!formatters.has(key)) formatters.set(key, newFormatter(lang, { ...options, timeZone }));
  return formatters.get(key);
}

function formatInZone(instant, zone, lang, options) {
  const inZone = formatterFor(lang, zone.timezone, options);
  if (inZone) return inZone.format(instant);
  // Some phones reject valid zones, so the server also supplies the offset.
  return formatterFor(lang, 'UTC', options).format(instant + zone.utcOffsetMin * MINUTE_MS);
}

const twoDigits = (number) => String(number).padStart(2, '0');

/** The zone's calendar day at an instant, as 'YYYY-MM-DD'. */
export function dayInZone(instant, zone) {
  const options = { year: 'numeric', month: '2-digit', day: '2-digit' };
  const [month, day, year] = formatInZone(instant, zone, 'en-US', options).match(/\d+/g);
  return `${year}-${twoDigits(month)}-${twoDigits(day)}`;
}

/** An iPhone that is set to 12 hours may answer '02:00 pm', whatever it was asked for. */
function hourOfDay(hour, text) {
  if (/am/i.test(text)) return hour % 12;
  return /pm/i.test(text) ? (hour % 12) + 12 : hour;
}

/** The zone's wall clock at an instant, as 'HH:mm'. */
export function clockInZone(instant, zone) {
  const options = { hour: '2-digit', minute: '2-digit', hourCycle: 'h23' };
  const text = formatInZone(instant, zone, 'en-GB', options);
  const [hour, minute] = text.match(/\d+/g).map(Number);
  return `${twoDigits(hourOfDay(hour, text))}:${twoDigits(minute)}`;
}

/** The instant closest to `near` at which a clock that keeps the zone's offset then shows `time`. */
export function instantAtClock(time, near, zone) {
  const minutes = minutesBetweenClocks(clockInZone(near, zone), time);
  return (Math.floor(near / MINUTE_MS) + minutes) * MINUTE_MS;
}

export function dayPlus(date, days) {
  return new Date(Date.parse(date) + days * FULL_DAY_MS).toISOString().slice(0, 10);
}

/** A day's month, as 'YYYY-MM'. */
export const monthOf = (date) => date.slice(0, 7);

export function monthPlus(month, months) {
  const first = new Date(`${month}-01`);
  first.setUTCMonth(first.getUTCMonth() + months);
  return monthOf(first.toISOString());
}

export const daysOfMonth = (month) =>
  Array.from({ length: 31 }, (_, days) => dayPlus(`${month}-01`, days)).filter(
    (date) => monthOf(date) === month,
  );

/** An instant's time of day as the language writes it: '8:29 AM' or '08:29'. */
export function timeText(instant, zone, lang) {
  return formatInZone(instant, zone, lang, { timeStyle: 'short' });
}

const DAY_STYLES = {
  short: { weekday: 'short', day: 'numeric', month: 'short' },
  long: { weekday: 'long', day: 'numeric', month: 'long' },
  withYear: { day: 'numeric', month: 'short', year: 'numeric' },
  month: { month: 'long', year: 'numeric' },
};

/** A 'YYYY-MM-DD' day as the language writes it. */
export function dayText(date, lang, style = 'short') {
  return formatterFor(lang, 'UTC', DAY_STYLES[style]).format(Date.parse(date));
}

/** A time on a run or leg, with its day where that is not the run's own. */
export function runTimeText(instant, run, lang) {
  const time = timeText(instant, run, lang);
  const day = dayInZone(instant, run);
  return day === run.date ? time : `${time} (${dayText(day, lang)})`;
}

/** A day with the one before and the one after, as a leg or a stay can cross midnight. */
export const daysAround = (date) => [-1, 0, 1].map((days) => dayPlus(date, days));
