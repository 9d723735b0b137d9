import { dayPlus, foldText } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import {
  MONTH_BY_WORD,
  MONTHS_IN_APP_LANGUAGES,
  WEEKDAY_BY_WORD,
} from '../vocabulary/dateWords.js';

const LONGEST_DATE = 400;
const SPREADSHEET_DAY_ZERO = '1899-12-30';
const SERIAL = /^([45]\d{4})(?:[.,]\d+)?$/;
const COMPACT = /^(20\d\d)(\d\d)(\d\d)$/;
const YEAR_FIRST = /(?:^|[^\d-])(\d{4})[/.年-] ?(\d\d?)[/.月-] ?(\d\d?)(?!\d)/;
const YEAR_LAST = /(?:^|[^\d/.-])(\d\d?)([/.-]) ?(\d\d?)\2 ?(\d{4}|\d\d)(?![/.-]?\d)/;
const NO_YEAR = /(?:^|[ (])(\d\d?)(\/|\.(?=\d\d?\.))(\d\d?)(?![/.-]?\d)/;
const CLOCK = /\d\d?[:h]\d\d(?::\d\d)?|\d\d?(?:\.\d\d)? ?(?:[ap]m|uhr|h)\b/gi;

function calendarDay(year, month, day) {
  const fullYear = Number(year) < 100 ? 2000 + Number(year) : Number(year);
  const date = new Date(Date.UTC(fullYear, month - 1, day));
  const exists = date.getUTCMonth() === month - 1 && date.getUTCDate() === Number(day);
  return exists ? date.toISOString().slice(0, 10) : null;
}

/** A day without a year is the one nearest to today. */
function dayOf({ year, month, day }, today) {
  if (year) return calendarDay(year, month, day);
  if (!today) return null;
  const distance = (date) => Math.abs(Date.parse(date) - Date.parse(today));
  const nearby = [-1, 0, 1].map((years) => calendarDay(parseInt(today, 10) + years, month, day));
  return nearby.filter(Boolean).sort((a, b) => distance(a) - distance(b))[0] ?? null;
}

function wordedParts(text) {
  const tokens = foldText(text.replace(CLOCK, ' ')).match(/\d+|\p{L}+/gu) ?? [];
  const words = tokens.filter((token) => !/^(?:st|nd|rd|th|er|o|of|d|de|del)$/.test(token));
  const isDay = (word) => /^\d\d?$/.test(word);
  const asYear = (word) => (/^(?:20)?\d\d$/.test(word) ? word : null);

  // The month is looked for from the end, since a 'mar' before the day means Tuesday.
  for (let index = words.length - 1; index >= 0; index -= 1) {
    const month = MONTH_BY_WORD.get(words[index]);
    const [before, after, last] = [words[index - 1], words[index + 1], words[index + 2]];
    if (month && isDay(before)) return { day: before, month, year: asYear(after) };
    // The other languages put the day first, so 'Via Augusta 12' is no day in Slovak.
    const mayLead = MONTHS_IN_APP_LANGUAGES.has(words[index]);
    if (mayLead && isDay(after)) return { day: after, month, year: asYear(last) };
  }
  return null;
}

function unmistakableDay(text, today) {
  const serial = text.match(SERIAL);
  if (serial) return dayPlus(SPREADSHEET_DAY_ZERO, Number(serial[1]));
  const yearFirst = text.match(YEAR_FIRST) ?? text.match(COMPACT);
  if (yearFirst) return calendarDay(...yearFirst.slice(1));
  const parts = wordedParts(text);
  return parts && dayOf(parts, today);
}

function narrowedByWeekday({ dayFirst, monthFirst }, text) {
  const word = foldText(text)
    .split(' ')
    .find((candidate) => WEEKDAY_BY_WORD.has(candidate));
  const fits = (day) => day && new Date(day).getUTCDay() === Number(WEEKDAY_BY_WORD.get(word));
  if (fits(dayFirst) && !fits(monthFirst)) return { dayFirst, monthFirst: null };
  if (fits(monthFirst) && !fits(dayFirst)) return { dayFirst: null, monthFirst };
  return { dayFirst, monthFirst };
}

/** The 'YYYY-MM-DD' day in a text under each order: `{ dayFirst, monthFirst }`, null for none. */
export function dateReadings(cell, today) {
  const text = cell.slice(0, LONGEST_DATE).normalize('NFKC').replace(/[‐-―]/g, '-');
  const numeric = text.match(YEAR_LAST) ?? text.match(NO_YEAR);
  if (!numeric) {
    const day = /\d/.test(text) ? unmistakableDay(text, today) : null;
    return { dayFirst: day, monthFirst: day };
  }

  const [, first, separator, second, year] = numeric;
  const dayFirst = dayOf({ year, month: second, day: first }, today);
  const monthFirst = dayOf({ year, month: first, day: second }, today);
  // No country that writes dates with dots puts the month first.
  if (separator === '.' && dayFirst) return { dayFirst, monthFirst: dayFirst };
  return narrowedByWeekday({ dayFirst, monthFirst }, text);
}

/** The distinct days that a text can mean: none, one, or two when the order is open. */
export function possibleDays(text, today) {
  return [...new Set(Object.values(dateReadings(text, today)))].filter(Boolean);
}

/** Serves as today where a day's year does not matter. */
export const ANY_LEAP_YEAR = '2000-07-01';

export const mentionsDate = (text) => possibleDays(text, ANY_LEAP_YEAR).length > 0;

/** Bare digits can be a date, but are more often a reference. */
export const looksLikeDate = (text) => !/^\d+$/.test(text) && mentionsDate(text);

export const isDateWord = (word) => MONTH_BY_WORD.has(word) || WEEKDAY_BY_WORD.has(word);

const DATE_SHAPES = [
  /\d{1,4}([/.-])\d\d?\1\d{2,4}/g, // 16/03/2027
  /(?<![\d/.])\d\d?(?:\/\d\d|\.\d\d?\.)(?!\d)/g, // 16/03, 16.3.
  /(?<![\d:./])\d\d?\.? (?:de )?\p{L}+/gu, // 16 March
];

/** A day's number before a whole date, as in '16-17 March' and '16 or 17 March'. */
const DAY_BEFORE_DATE = /(?:(?:^| )\d\d?\.?[-–]|^\d\d?\.? \S{1,4} )(\d\d?\.? \p{L}.*)/u;

/** '13/03/2027 > 15/03/2027' may be a move as well as a stay. */
export function namesTwoDays(text) {
  const hasTwo = (shape) => {
    const found = uniq(text.match(shape) ?? []);
    return found.length > 1 && found.filter(mentionsDate).length > 1;
  };
  return DATE_SHAPES.some(hasTwo) || mentionsDate(text.match(DAY_BEFORE_DATE)?.[1] ?? '');
}
