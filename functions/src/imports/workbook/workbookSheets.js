import { read, SSF } from '@e965/xlsx';
import { FAILED_FORMULA } from '@kerbtime/domain/import';
import { LIMITS, Refusal, refusal } from '@kerbtime/domain/shared';
import { sumBy } from 'es-toolkit';
import { checkColumnCount, LAST_ROW, tooManyRows } from '../sizeLimits.js';
import { limitedCount, repack, unpack } from './archive.js';
import { inspectOds, isOds, withReadableErrors } from './ods.js';
import { inspectXlsx } from './xlsx.js';

const READ_OPTIONS = {
  dense: true,
  raw: true,
  cellNF: true,
  cellText: false,
  cellHTML: false,
  cellFormula: false,
};
const MOST_CHARACTERS = 2 * LIMITS.importBytes;

/** `looks` holds what SheetJS does not report of a zipped workbook's sheets. */
function openZipped(bytes) {
  const parts = unpack(bytes);
  const looks = isOds(parts) ? inspectOds(parts) : inspectXlsx(parts);
  const readable = repack(isOds(parts) ? withReadableErrors(parts) : parts);
  return { ...read(readable, { ...READ_OPTIONS, type: 'buffer' }), looks };
}

const OPENERS = {
  zip: openZipped,
  // Hidden rows come with the styles.
  oldOffice: (bytes) => read(bytes, { ...READ_OPTIONS, type: 'buffer', cellStyles: true }),
  markup: (text) => read(text, { ...READ_OPTIONS, type: 'string' }),
};

function openWorkbook(content, kind) {
  try {
    return OPENERS[kind](content);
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
  if (type === 'e') return FAILED_FORMULA;
  if (type !== 'n' || !format) return String(value ?? '');
  if (SSF.is_date(format)) return SSF.format(dateFormatFor(value), value, { date1904 });
  // A format of zeros keeps those that open the reference 00761, or close the time 7.30.
  const padded = /^0+(?:\.0+)?$/.test(format) && SSF.format(format, value);
  return padded && Number(padded) === value ? padded : String(value ?? '');
}

/** Only cells that hold something count, as formatting alone can stretch a sheet without end. */
function filledRows(sheet, date1904) {
  const rows = [];
  for (const [rowIndex, cells] of Object.entries(sheet['!data'] ?? [])) {
    const row = [];
    for (const [columnIndex, cell] of Object.entries(cells ?? [])) {
      const text = cell ? cellText(cell, date1904) : '';
      if (text !== '') row[columnIndex] = text;
    }
    checkColumnCount(row.length);
    if (row.some((text) => text !== FAILED_FORMULA)) rows[rowIndex] = row;
  }
  return rows;
}

/** Repeats, in place, each cell that is merged downwards, and gives the cells that it filled. */
function repeatMergedCells(rows, merges, countCells) {
  const filled = [];
  for (const { s: start, e: end } of merges) {
    const text = rows[start.r]?.[start.c];
    if (!text) continue;
    for (let row = start.r + 1; row <= end.r && row < rows.length; row += 1) {
      countCells(1);
      if (!rows[row]) continue;
      rows[row][start.c] = text;
      filled.push({ row, column: start.c });
    }
  }
  return filled;
}

const hiddenRowsOf = (sheet) =>
  Object.entries(sheet['!rows'] ?? []).flatMap(([row, look]) => (look?.hidden ? Number(row) : []));

/** One long text can fill thousands of cells at almost no cost in the file's size. */
function checkTextLength(sheets) {
  const cells = sheets.flatMap((sheet) => sheet.rows.flat());
  if (sumBy(cells, (cell) => cell.length) > MOST_CHARACTERS) {
    throw refusal('imports.workbookTooLarge');
  }
}

/** The sheets of a workbook, as `readBookings` takes them. `kind` is a key of OPENERS. */
export function workbookSheets(content, kind) {
  const { SheetNames: names, Sheets, Workbook: settings, looks } = openWorkbook(content, kind);
  if (names.some((name) => !Sheets[name])) throw refusal('imports.unreadable');
  const filled = names.map((name) => filledRows(Sheets[name], settings?.WBProps?.date1904));
  if (sumBy(filled, (rows) => rows.length) > LAST_ROW) throw tooManyRows();

  const countCells = limitedCount('cells');
  const sheets = names.map((name, index) => {
    const mergedCells = repeatMergedCells(filled[index], Sheets[name]['!merges'] ?? [], countCells);
    return {
      name,
      rows: Array.from(filled[index], (row = []) => Array.from(row, (cell = '') => cell)),
      mergedCells,
      hidden: Boolean(settings?.Sheets?.[index]?.Hidden),
      hiddenRows: hiddenRowsOf(Sheets[name]),
      ...looks?.get(name),
    };
  });
  checkTextLength(sheets);
  return sheets;
}
