import { fingerprint, foldText, groupedBy } from '@kerbtime/domain/shared';
import { omit, partition, sumBy, uniq } from 'es-toolkit';
import { bookingOf, travelDateText } from './booking.js';
import { mayBeDecimalHours } from './cells/clock.js';
import { possibleDays } from './cells/dates.js';
import { sampleColumns } from './columns/contents.js';
import { detectDateOrder } from './dateOrder.js';
import { questionsIn } from './questions.js';
import { readLines } from './records.js';
import { findTables } from './tables.js';

const SAMPLES_SHOWN = 3;

const layoutOf = (table) => `${table.kind}|${table.labels.map(foldText).join('|')}`;

/** A key for the table's headers that is short and safe enough to be a document's id. */
const layoutKeyOf = (table) =>
  table.kind === 'headed' ? `layout-${fingerprint(layoutOf(table))}` : null;

/** The tables of the layout that holds most rows. The dispatcher can correct only their mapping. */
function mainTables(tables) {
  const rowsIn = (table) =>
    table.headerLines.length + table.lines.filter((line) => line.cells.length > 0).length;
  const layouts = [...groupedBy(tables, layoutOf).values()];
  const [main] = layouts.sort((a, b) => sumBy(b, rowsIn) - sumBy(a, rowsIn));
  return main.sort((a, b) => rowsIn(b) - rowsIn(a));
}

/**
 * Marks rows that repeat an earlier one. The same cells under another heading are no repeat.
 */
function withRepeatsMarked(lines) {
  const seen = new Set();
  return lines.map((line) => {
    if (line.reason) return line;
    const { pickup, date, tour, status, partySize, questions } = line.record;
    const inheritable = [
      ...pickup,
      ...date,
      ...tour,
      ...status,
      ...questions.map(({ key }) => key),
    ];
    const cells = line.cells.filter((cell) => cell !== '' && !inheritable.includes(cell));
    // Folding drops signs, but a tick is no cross, and a refund's -3 is no 3.
    const signs = [...status.filter((text) => foldText(text) === ''), ...partySize];
    const content = [foldText([...cells, ...inheritable].join(' ')), ...signs].join();
    if (seen.has(content)) return { ...line, reason: 'repeat' };
    seen.add(content);
    return line;
  });
}

/** The order of day and month that the list shows, or else a date to ask the dispatcher about. */
function examineDates(lines, today) {
  const booked = lines.filter((line) => !line.reason);
  const travelDates = [...new Set(booked.map((line) => travelDateText(line.record)))];
  const unclear = travelDates.find((text) => possibleDays(text, today).length > 1);
  if (!unclear) return { order: null, question: null };

  const headings = lines.filter((line) => !line.record).map((line) => line.text);
  const cells = [...headings, ...booked.flatMap((line) => line.cells)];
  const order = detectDateOrder({ travelDates, headings, cells }, today);
  const [dayFirst, monthFirst] = possibleDays(unclear, today);
  return { order, question: order ? null : { text: unclear, dayFirst, monthFirst } };
}

const originOf = ({ source, row, text }) => ({
  key: `${source.sheetIndex}-${row}`,
  sheet: source.sheet,
  row,
  text,
});

/** What the list as a whole shows about how to read each of its records. */
function habitsOf(records, today) {
  const dateTexts = uniq(records.map(travelDateText));
  const days = uniq(dateTexts.map((text) => possibleDays(text, today).join())).filter(Boolean);
  return {
    hasSeveralDays: days.length > 1,
    recordsByReference: groupedBy(records, ({ reference }) => reference[0]),
    hasDecimalHours: mayBeDecimalHours(records.flatMap((record) => record.pickupTime)),
  };
}

/**
 * Reads sheets into bookings. A sheet is `{ name, rows }` with rows of strings, and from a workbook
 * also `{ hidden, hiddenRows, struckCells, mergedCells }`. Every non-empty line ends up in
 * `bookings` or in `skipped`.
 *
 * `mapping` (a field or null for each column) replaces the recognised one. `answers` are to the
 * `questions`, by key, and `dateOrder` is to `dateQuestion`. `today` gives dates a missing year.
 */
export function readBookings(sheets, { country, mapping, answers = {}, dateOrder, today }) {
  const found = findTables(sheets, answers);
  const main = mainTables(found);
  const used = main[0].mapping.map((field, index) => (mapping ? (mapping[index] ?? null) : field));
  const tables = found.map((table) =>
    mapping && main.includes(table) ? { ...table, mapping: used, questions: [] } : table,
  );

  const lines = withRepeatsMarked(readLines(tables, answers));
  const [skipped, booked] = partition(lines, (line) => line.reason);
  const dates = examineDates(lines, today);
  const settings = {
    country,
    today,
    answers,
    dateOrder: dates.order ?? dateOrder,
    ...habitsOf(
      booked.map((line) => line.record),
      today,
    ),
  };
  const bookings = booked.map((line) => ({
    ...originOf(line),
    ...bookingOf(line.record, settings),
  }));
  return {
    columns: sampleColumns(main[0].lines, main[0].labels).map(({ label, values }) => ({
      label,
      samples: values.slice(0, SAMPLES_SHOWN),
    })),
    mapping: used,
    layoutKey: layoutKeyOf(main[0]),
    hasForms: tables.some((table) => table.hasForms),
    dateQuestion: dates.question,
    questions: questionsIn(bookings),
    bookings: bookings.map((booking) => omit(booking, ['questions'])),
    skipped: skipped.map((line) => ({ ...originOf(line), reason: line.reason })),
  };
}
