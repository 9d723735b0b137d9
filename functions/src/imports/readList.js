import { isBookingHeader, readBookings, splitSideBySide } from '@kerbtime/domain/import';
import { checkListBytes } from '@kerbtime/domain/import/merge';
import { refusal } from '@kerbtime/domain/shared';
import { decodeText } from './decodeText.js';
import { checkSheetSizes, trimRows } from './sizeLimits.js';
import { textRows } from './textRows.js';
import { workbookSheets } from './workbook/workbookSheets.js';

/** How each kind of file starts, in hexadecimal. A file's name is no guide. */
const SIGNATURES = {
  zip: /^504b0304/,
  oldOffice: /^d0cf11e0/,
  pdf: /^25504446/,
  picture: /^(?:ffd8ff|89504e47|47494638|52494646.{8}57454250|.{8}66747970)/,
};

const isBinary = (text) => (text.slice(0, 1000).match(/(?![\s\0])\p{Cc}/gu) ?? []).length > 20;

/** Some booking systems export a web page or XML under the name of an Excel file. */
const isMarkupTable = (text) => /^\s*</.test(text) && /<table[\s>]/i.test(text);

function textSheets(text) {
  if (isBinary(text)) throw refusal('imports.unreadable');
  if (isMarkupTable(text)) return workbookSheets(text.trim(), 'markup');
  return [{ name: null, hidden: false, rows: textRows(text) }];
}

function fileSheets(bytes, country) {
  const start = bytes.toString('hex', 0, 12);
  if (SIGNATURES.pdf.test(start)) throw refusal('imports.pdf');
  if (SIGNATURES.picture.test(start)) throw refusal('imports.picture');
  if (SIGNATURES.zip.test(start)) return workbookSheets(bytes, 'zip');
  if (SIGNATURES.oldOffice.test(start)) return workbookSheets(bytes, 'oldOffice');
  return textSheets(decodeText(bytes, country));
}

/** Without known labels, only a hotel or a phone tells guests from any other names and numbers. */
function checkIsBookingList(sheets, { bookings, hasForms }) {
  if (hasForms || bookings.some((booking) => booking.pickup || booking.phone)) return;
  if (!sheets.some((sheet) => sheet.rows.some(isBookingHeader))) throw refusal('imports.notAList');
  if (bookings.length === 0) throw refusal('imports.noBookings');
}

/**
 * Reads a file (`{ bytes }`, a Buffer) or a paste (`{ text }`), or refuses it with the cause. Gives
 * what `readBookings` gives for `options`, and the `sheets` from which it can be read again.
 */
export function readList({ bytes, text }, options) {
  checkListBytes(Buffer.byteLength(bytes ?? text));
  const untrimmed = bytes ? fileSheets(bytes, options.country) : textSheets(text);
  const whole = untrimmed.map((sheet) => ({ ...sheet, rows: trimRows(sheet.rows) }));
  checkSheetSizes(whole);
  // Tables that stand side by side have more rows together than their sheet has.
  const sheets = whole.flatMap(splitSideBySide);
  checkSheetSizes(sheets);

  const list = readBookings(sheets, options);
  checkIsBookingList(sheets, list);
  return { sheets, ...list };
}
