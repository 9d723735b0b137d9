import { groupedBy } from '@kerbtime/domain/shared';
import { tidyCell } from './cells/text.js';
import { isPlainLabel } from './columns/labels.js';

// A line is `{ source, row, text, cells, isHidden, struckColumns, mergedColumns }`. It has
// `looseText` in place of cells once it is known not to be a booking.

/** Gives a function from a row to the columns of the `cells` that are in it. */
function columnsByRow(cells = []) {
  const byRow = groupedBy(cells, ({ row }) => row);
  return (row) => byRow.get(row)?.map(({ column }) => column) ?? [];
}

/** The lines of a sheet that are not empty. */
export function linesOf(sheet, sheetIndex) {
  const source = { sheetIndex, sheet: sheet.name ?? null };
  const hiddenRows = new Set(sheet.hiddenRows);
  const [struckIn, mergedIn] = [sheet.struckCells, sheet.mergedCells].map(columnsByRow);
  return sheet.rows
    .map((row, index) => {
      const cells = row.map(tidyCell);
      return {
        source,
        row: index + 1,
        cells,
        text: cells.filter(Boolean).join(', ').replaceAll(':, ', ': '),
        isHidden: hiddenRows.has(index),
        struckColumns: struckIn(index),
        mergedColumns: mergedIn(index),
      };
    })
    .filter((line) => line.text !== '');
}

/** A label and its value in two cells read as they would with a colon. */
function spokenText({ cells, text }) {
  const filled = cells.filter(Boolean);
  const isPair = filled.length === 2 && !filled[0].endsWith(':') && isPlainLabel(filled[0]);
  return isPair ? filled.join(': ') : text;
}

export const asLooseText = (line, looseText = spokenText(line)) => ({
  ...line,
  cells: [],
  looseText,
});
