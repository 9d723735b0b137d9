import { FULL_DAY_MS, MINUTE_MS } from '@kerbtime/domain/shared';

const WITH_MERIDIEM = /(?:^|[^\d:.])(\d{1,2})(?:[:.](\d\d))?(?::\d\d)? ?([ap])\.? ?m\b/i;
const WITH_MINUTES = /(?:^|[^\d:+])(\d{1,2})(?::| ?h ?)(\d\d)(?!\d)/i;
const DOTTED = /(?:^| )(\d{1,2})[.,](\d\d) ?(?:h|hs|hrs|uhr)?$/i;
const WHOLE_HOUR = /(?:^| )(\d{1,2}) ?(?:h|hs|uhr)$/i;
const DIGITS_ONLY = /^(\d{1,2})(\d\d)$/;

const SPREADSHEET_FRACTION = /^(?:\d{5}|0(?=[.,]\d{3}))[.,](\d+)$/;

/** The time of day in a text, as 'HH:mm', or null. */
export function readClock(text) {
  const fraction = text.match(SPREADSHEET_FRACTION);
  if (fraction) {
    const minuteOfDay = Math.round((Number(`0.${fraction[1]}`) * FULL_DAY_MS) / MINUTE_MS);
    return new Date(minuteOfDay * MINUTE_MS).toISOString().slice(11, 16);
  }

  const spellings = [WITH_MERIDIEM, WITH_MINUTES, DOTTED, WHOLE_HOUR, DIGITS_ONLY];
  const spelling = spellings.find((pattern) => pattern.test(text));
  if (!spelling) return null;

  const [, writtenHour, minutes = '00', meridiem] = text.match(spelling);
  let hour = Number(writtenHour);
  if (meridiem) hour = (hour % 12) + (meridiem.toLowerCase() === 'p' ? 12 : 0);
  if (hour > 23 || Number(minutes) > 59) return null;
  return `${String(hour).padStart(2, '0')}:${minutes}`;
}

/**
 * As `readClock`, for a cell that is known to hold a time. A spreadsheet drops the zeros of 7.30
 * and 8.00, and writes 06:00 as 0.25 of a day.
 */
export function readTimeCell(cell = '') {
  const [, hour, decimals = ''] = cell.match(/^(\d\d?)(?:[.,](\d\d?))?$/) ?? [];
  if (!hour) return readClock(cell);
  if (hour !== '0') return readClock(`${hour}:${decimals.padEnd(2, '0')}`);
  return Number(decimals) > 0 ? readClock(`0.${decimals.padEnd(3, '0')}`) : null;
}

/** Whether the times of a column may count quarters of an hour, so that 7.5 is 07:30 or 07:50. */
export const mayBeDecimalHours = (cells) =>
  cells.some((cell) => /^[1-9]\d?[.,]7?5$/.test(cell)) &&
  cells.every((cell) => /^\d\d?(?:[.,](?:00?|25|50?|75))?$/.test(cell));
