import { COUNT_FIELDS } from '@kerbtime/domain/import/merge';
import { dropRightWhile, range } from 'es-toolkit';
import { hasLetters } from './cells/text.js';
import { isPlainLabel } from './columns/labels.js';
import { isDayHeading } from './groups/headings.js';
import { findTables, isComplete, isNameLabel } from './tables.js';

const SAMPLED_ROWS = 20;

const sliceOf = (row, start, end) => dropRightWhile(row.slice(start, end), (cell) => !cell.trim());

const isEmpty = (row) => row.length === 0;

const firstFilled = (rows) => rows.filter((row) => !isEmpty(row)).slice(0, SAMPLED_ROWS);

/** The columns at which a row of labels begins again, as in 'Name, Pax, Name, Pax'. */
function restartsIn(row) {
  if (!row.filter(Boolean).every(hasLetters)) return [];
  const pairs = row.map((label, column) => label && [label, row[column + 1]].join());
  const recurring = pairs.find((pair, column) => pair && pairs.lastIndexOf(pair) > column);
  return range(row.length)
    .filter((column) => pairs[column] === recurring)
    .slice(1);
}

/** A table may begin after an empty column, or where the labels come round again. */
function possibleStarts(rows) {
  const isFilled = [];
  for (const row of rows) row.forEach((cell, column) => (isFilled[column] ||= cell.trim() !== ''));
  const restarts = firstFilled(rows).flatMap(restartsIn);
  return range(isFilled.length).filter(
    (column) => isFilled[column] && (!isFilled[column - 1] || restarts.includes(column)),
  );
}

/** Whether a table has guests of its own, unlike a summary, a rota or more columns of another. */
function listsGuests(table) {
  const { kind, labels, mapping } = table;
  if (!labels.filter(isPlainLabel).some(isNameLabel)) {
    return kind !== 'chat' && mapping.includes('name') && isComplete(table);
  }
  return mapping.some((field) => field === 'pickup' || COUNT_FIELDS.includes(field));
}

/** The columns at which a table begins that lists guests by itself. */
function tableStarts(rows) {
  const starts = possibleStarts(rows);
  if (starts.length < 2) return starts;
  const strips = starts.map((start, index) => ({
    rows: firstFilled(rows.map((row) => sliceOf(row, start, starts[index + 1]))),
  }));
  const lists = findTables(strips, {}).filter(listsGuests);
  return starts.filter((_, index) =>
    lists.some(({ lines }) => lines[0]?.source.sheetIndex === index),
  );
}

function isTitle(row) {
  const filled = row.filter(Boolean);
  return filled.length === 1 || (filled.length === 2 && isDayHeading(filled.join(' ')));
}

/** Those `titles` of the first table that have nothing beside them stand over these rows too. */
function withSharedTitles(rows, titles) {
  return dropRightWhile(rows, isEmpty).map((row, index) => (isEmpty(row) ? titles[index] : row));
}

const cellsBetween = (cells = [], start, end = Infinity) =>
  cells
    .filter(({ column }) => column >= start && column < end)
    .map(({ row, column }) => ({ row, column: column - start }));

/** Gives a sheet for each table that stands beside another, or else the sheet as it is. */
export function splitSideBySide(sheet) {
  const [, ...cuts] = tableStarts(sheet.rows);
  if (cuts.length === 0) return [sheet];

  const rowsBetween = (start, end) => sheet.rows.map((row) => sliceOf(row, start, end));
  const titles = rowsBetween(0, cuts[0]).map((row) => (isTitle(row) ? row : []));
  return [0, ...cuts].map((start, index) => ({
    ...sheet,
    isBesideOthers: true,
    rows: withSharedTitles(rowsBetween(start, cuts[index]), titles),
    struckCells: cellsBetween(sheet.struckCells, start, cuts[index]),
    mergedCells: cellsBetween(sheet.mergedCells, start, cuts[index]),
  }));
}
