import { foldText, groupedBy, GUEST_LANGUAGES } from '@kerbtime/domain/shared';
import { readClock, readTimeCell } from '../cells/clock.js';
import { looksLikeDate } from '../cells/dates.js';
import { readLanguage } from '../cells/language.js';
import { looksLikeHeadcount } from '../cells/party.js';
import { looksLikePhone } from '../cells/phone.js';
import { isCancelledStatus, readYesOrNo } from '../cells/status.js';
import { isBlank, looksLikeName, looksLikePlace, looksLikeReference } from '../cells/text.js';
import { YES_WORDS } from '../vocabulary/statusWords.js';
import { WAITING_SPOTS } from '../vocabulary/valueWords.js';

const SAMPLE_SIZE = 50;

const hasWords = (text) => /\p{L}{4}/u.test(text);

function couldBePickup(text) {
  const isAnswer = [...WAITING_SPOTS, ...YES_WORDS].includes(foldText(text));
  return hasWords(text) && !isAnswer && !looksLikeDate(text) && !text.includes('@');
}

/** A bare 8 is a time only among others such as 7.3, which a spreadsheet makes of 7.30. */
const couldBeTime = (text, values) =>
  readClock(text) || (readTimeCell(text) && values.some((value) => /\d[.,:]\d/.test(value)));

/** 'Ja' is more often a yes than Japanese. */
const couldBeLanguage = (text) =>
  !text.includes(' ') && !readYesOrNo(text) && GUEST_LANGUAGES.includes(readLanguage(text));

/** One plain 'Confirmed' makes statuses of all the values beside it. */
const couldBeStatus = (text, values) =>
  /^(?:ok|confirm|conferm|bestatigt)/.test(foldText(text)) ||
  isCancelledStatus(text) ||
  values.some((value) => /^(?:confirm|conferm|bestätigt)\p{L}*$/iu.test(value));

const VALUE_TESTS = {
  name: looksLikeName,
  firstName: looksLikeName,
  lastName: looksLikeName,
  partySize: looksLikeHeadcount,
  phone: (text) => looksLikePhone(text) && !looksLikeDate(text),
  dialCode: (text) => /^(?:\+|00)?\d{1,3}$/.test(text),
  pickup: couldBePickup,
  dropoff: couldBePickup,
  returnTime: readTimeCell,
  flightTime: readClock,
  flight: (text) => /^(?:[a-z]\w|\d[a-z])/i.test(text) && !/^\dh/.test(text),
  vehicleStays: (text) => readYesOrNo(text) !== null,
  lastDate: looksLikeDate,
  pickupTime: couldBeTime,
  startTime: couldBeTime,
  date: looksLikeDate,
  reference: (text) => looksLikeReference(text) && !looksLikeDate(text),
  lang: couldBeLanguage,
  status: couldBeStatus,
};

/** The share of values that pass a test, from 0 to 1. */
export const shareOf = (values, test) => values.filter(test).length / (values.length || 1);

export const placeShare = ({ values }) => shareOf(values, looksLikePlace);

export const variety = ({ values }) => new Set(values).size;

export function valuesFit(values, field) {
  const fits = VALUE_TESTS[field] ?? Boolean;
  return shareOf(values, (value) => fits(value, values)) >= 0.5;
}

/** Whether a column only counts the rows: 1, 2, 3... */
export const isRowCounter = (values) =>
  values.length > 1 && values.every((value, index) => Number(value) === Number(values[0]) + index);

export const filledCells = (line) => line.cells.filter(Boolean);

export const isMostlyFilled = ({ cells }) => shareOf(cells, Boolean) >= 0.8;

/** Whether two columns disagree in any row where the second is filled. */
export const differ = (column, other) =>
  other.cells.some((cell, row) => cell !== '' && cell !== column.cells[row]);

/** A column's filled cells, in one list for each tour of each day. */
export function cellsByTour(column, columns, mapping) {
  const telling = columns.filter(({ index }) =>
    ['tour', 'date', 'startTime'].includes(mapping[index]),
  );
  const tourOf = (row) => telling.map(({ cells }) => cells[row]).join();
  const filledRows = [...column.cells.keys()].filter((row) => column.cells[row]);
  return [...groupedBy(filledRows, tourOf).values()].map((rows) =>
    rows.map((row) => column.cells[row]),
  );
}

/**
 * Each column as `{ index, label, cells, values }`, where `values` are the first real ones of its
 * cells. Lines of one cell are headings, and are left out.
 */
export function sampleColumns(lines, labels) {
  const rows = lines.filter((line) => filledCells(line).length > 1).map((line) => line.cells);
  const width = rows.reduce((widest, cells) => Math.max(widest, cells.length), labels.length);
  return Array.from({ length: width }, (_, index) => {
    const cells = rows.map((row) => row[index] ?? '');
    const values = cells
      .filter(Boolean)
      .slice(0, SAMPLE_SIZE)
      .filter((value) => !isBlank(value));
    return { index, label: labels[index] ?? '', cells, values };
  });
}
