import { read, SSF } from '@e965/xlsx';
import { Refusal, refusal } from '@kerbtime/domain/shared';
import { unzipSync, zipSync } from 'fflate';
import { checkColumnCount, LAST_ROW, tooManyRows } from './sizeLimits.js';

const MOST_UNPACKED_BYTES = 16 * 1024 * 1024;

/** Repacks a zipped workbook uncompressed, so that SheetJS never inflates more than the limit. */
function withinUnpackedLimit(bytes) {
  let unpackedBytes = 0;
  const filter = (entry) => {
    unpackedBytes += Math.max(entry.originalSize, entry.size);
    if (unpackedBytes > MOST_UNPACKED_BYTES) throw refusal('imports.workbookTooLarge');
    return true;
  };
  return Buffer.from(zipSync(unzipSync(bytes, { filter }), { level: 0 }));
}

function openWorkbook(content, isZipped) {
  const type = typeof content === 'string' ? 'string' : 'buffer';
  const options = { type, dense: true, raw: true, cellNF: true, cellText: false, cellHTML: false };
  try {
    return read(isZipped ? withinUnpackedLimit(content) : content, options);
  } catch (error) {
    if (error instanceof Refusal) throw error;
    const isLocked = /password|encrypt/i.test(error.message);
    throw refusal(isLocked ? 'imports.passwordProtected' : 'imports.unreadable');
  }
}

/** A date cell is written year first, so that the order of day and month is never in doubt. */
function dateFormatFor(serial) {
  if (serial < 1) return 'hh:mm';
  return Number.isInteger(serial) ? 'yyyy-mm-dd' : 'yyyy-mm-dd hh:mm';
}

function cellText({ t: type, v: value, z: format }, date1904) {
  if (type === 'e' || value === undefined) return '';
  if (type !== 'n' || !format) return String(value);
  if (SSF.is_date(format)) return SSF.format(dateFormatFor(value), value, { date1904 });
  // A format of zeros is how a spreadsheet keeps those that open a reference.
  return /^0+$/.test(format) ? String(value).padStart(format.length, '0') : String(value);
}

/** Only cells that hold something count, as formatting alone can stretch a sheet without end. */
function filledRows(sheet, date1904) {
  const rows = [];
  for (const [rowIndex, cells] of Object.entries(sheet['!data'] ?? [])) {
    for (const [columnIndex, cell] of Object.entries(cells ?? [])) {
      const text = cell ? cellText(cell, date1904) : '';
      if (text === '') continue;
      if (rowIndex >= LAST_ROW) throw tooManyRows();
      checkColumnCount(Number(columnIndex) + 1);
      rows[rowIndex] ??= [];
      rows[rowIndex][columnIndex] = text;
    }
  }
  return rows;
}

/** A cell merged downwards holds for each of its rows. A count does not: it would be doubled. */
function repeatMergedCells(rows, merges) {
  for (const { s: start, e: end } of merges) {
    const text = rows[start.r]?.[start.c];
    if (!text || /^\d\d?$/.test(text)) continue;
    for (const row of rows.slice(start.r + 1, end.r + 1).filter(Boolean)) row[start.c] = text;
  }
}

/** Each sheet of a workbook, given as bytes or as markup, as `{ name, hidden, rows }`. */
export function workbookSheets(content, { isZipped = false } = {}) {
  const { SheetNames: names, Sheets: sheets, Workbook: settings } = openWorkbook(content, isZipped);
  return names.map((name, index) => {
    if (!sheets[name]) throw refusal('imports.unreadable');
    const rows = filledRows(sheets[name], settings?.WBProps?.date1904);
    repeatMergedCells(rows, sheets[name]['!merges'] ?? []);
    return {
      name,
      hidden: Boolean(settings?.Sheets?.[index]?.Hidden),
      rows: Array.from(rows, (row = []) => Array.from(row, (cell = '') => cell)),
    };
  });
}
