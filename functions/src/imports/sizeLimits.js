import { isBookingHeader } from '@kerbtime/domain/import';
import { MOST_LIST_COLUMNS } from '@kerbtime/domain/import/merge';
import { LIMITS, refusal } from '@kerbtime/domain/shared';

const MOST_TITLE_ROWS = 40;

/** The last row that is read. It is past the limit to leave room for empty rows. */
export const LAST_ROW = 4 * LIMITS.importRows;

const isFilled = (cell) => cell.trim() !== '';

export const tooManyRows = () => refusal('imports.tooManyRows', { limit: LIMITS.importRows });

export function checkColumnCount(columnCount) {
  if (columnCount > MOST_LIST_COLUMNS)
    throw refusal('imports.tooManyColumns', { limit: MOST_LIST_COLUMNS });
}

/** Drops the empty cells at the end of each row, and the empty rows at the end. */
export function trimRows(rows) {
  const trimmed = rows.map((row) => row.slice(0, row.findLastIndex(isFilled) + 1));
  return trimmed.slice(0, trimmed.findLastIndex((row) => row.length > 0) + 1);
}

/**
 * Refuses trimmed sheets that are empty or too large. Empty rows, the header and the titles above
 * it do not count.
 */
export function checkSheetSizes(sheets) {
  const rows = sheets.flatMap((sheet) => sheet.rows);
  const filled = rows.filter((row) => row.length > 0);
  if (filled.length === 0) throw refusal('imports.empty');
  for (const row of filled) checkColumnCount(row.length);

  const headerRows = filled.slice(0, MOST_TITLE_ROWS).findIndex(isBookingHeader) + 1;
  if (filled.length - headerRows > LIMITS.importRows || rows.length > LAST_ROW) throw tooManyRows();
}
