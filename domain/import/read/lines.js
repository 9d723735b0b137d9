import { groupedBy } from '@kerbtime/domain/shared';
import { chunk, median, unzip, without } from 'es-toolkit';
import { tidyCell } from './cells/text.js';
import { isPlainLabel, namedFields } from './columns/labels.js';

// A line is `{ source, row, text, cells, isHidden, struckColumns, mergedColumns }`. It has
// `looseText` in place of cells once it is known not to be a booking.

const LEAST_LABELS_DOWN = 4;
const MOST_LABELS_DOWN = 60;

const joined = (cells) => cells.join(', ').replaceAll(':, ', ': ');
const labelled = (pair) => pair.join(': ').replace(':: ', ': ');

/** Gives a function from a row to the columns of the `cells` that are in it. */
function columnsByRow(cells = []) {
  const byRow = groupedBy(cells, ({ row }) => row);
  return (row) => byRow.get(row)?.map(({ column }) => column) ?? [];
}

/** A column that has the same mark or word beside every label, such as a colon, is no booking. */
function isRepetitive(column) {
  const [, ...below] = column.filter(Boolean);
  return below.length >= LEAST_LABELS_DOWN - 1 && new Set(below).size === 1;
}

/**
 * Turns a table whose labels run down a column, so that each other column becomes a row. A mail is
 * left as it is: it has prose, or mostly one value after each label.
 */
function upright(rows) {
  const filled = rows.map((row) => row.filter(Boolean).length).filter(Boolean);
  if (rows.length > MOST_LABELS_DOWN || filled.includes(1)) return rows;
  const columns = unzip(rows).map((column) => column.map((cell = '') => cell));
  const least = Math.max(LEAST_LABELS_DOWN, filled.length / 2);
  const labels = columns.find((column) => namedFields(column) >= least);
  const isMail = labels === columns[0] && median(filled) <= 2;
  if (!labels || isMail) return rows;
  return [labels, ...without(columns, labels).filter((column) => !isRepetitive(column))];
}

/** The lines of a sheet that are not empty. */
export function linesOf(sheet, sheetIndex) {
  const source = { sheetIndex, sheet: sheet.name ?? null, isBesideOthers: sheet.isBesideOthers };
  const hiddenRows = new Set(sheet.hiddenRows);
  const [struckIn, mergedIn] = [sheet.struckCells, sheet.mergedCells].map(columnsByRow);
  return upright(sheet.rows)
    .map((row, index) => {
      const cells = row.map(tidyCell);
      return {
        source,
        row: index + 1,
        cells,
        text: joined(cells.filter(Boolean)),
        isHidden: hiddenRows.has(index),
        struckColumns: struckIn(index),
        mergedColumns: mergedIn(index),
      };
    })
    .filter((line) => line.text !== '');
}

/** Labels and values in cells of their own read as they would with colons. */
function spokenText({ cells }) {
  const filled = cells.filter(Boolean);
  const isBackwards = filled.length === 2 && namedFields(filled) === 1 && !isPlainLabel(filled[0]);
  const pairs = isBackwards ? [filled.toReversed()] : chunk(filled, 2);
  const texts = pairs.map((pair) => (isPlainLabel(pair[0]) ? labelled(pair) : joined(pair)));
  // A bar keeps the later cells out of the first label's value.
  return filled[0]?.endsWith(':') ? texts.join(' | ') : joined(texts);
}

export const asLooseText = (line, looseText = line.looseText ?? spokenText(line)) => ({
  ...line,
  cells: [],
  looseText,
});
