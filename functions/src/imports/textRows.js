import { isBookingHeader } from '@kerbtime/domain/import';
import { groupedBy, refusal } from '@kerbtime/domain/shared';
import Papa from 'papaparse';
import { LAST_ROW, tooManyRows } from './sizeLimits.js';

const DELIMITERS = ['\t', ';', ',', '|'];
const SAMPLED_CHARACTERS = 50_000;
const SAMPLED_ROWS = 40;

/**
 * Whether a delimiter cuts the text into a table. Chat lines hold commas too, but not the same
 * number on nearly every line.
 */
function isGrid({ delimiter, rows }) {
  const split = rows.filter((row) => row.length > 1);
  if (split.length < rows.length / 2) return false;
  const sameWidth = [...groupedBy(split, (row) => row.length).values()];
  return delimiter !== ',' || sameWidth.some((group) => group.length >= 0.9 * split.length);
}

/** The delimiter that gives the widest booking header, or else the first that gives a table. */
function delimiterOf(text) {
  const sample = text.slice(0, SAMPLED_CHARACTERS);
  const trials = DELIMITERS.map((delimiter) => {
    const { data } = Papa.parse(sample, { delimiter, skipEmptyLines: 'greedy' });
    const rows = data.slice(0, SAMPLED_ROWS);
    return { delimiter, rows, headerWidth: rows.find(isBookingHeader)?.length ?? 0 };
  });
  const [widest] = [...trials].sort((a, b) => b.headerWidth - a.headerWidth);
  return widest.headerWidth > 0 ? widest.delimiter : trials.find(isGrid)?.delimiter;
}

/** Columns lined up with spaces become cells. Any other line is one cell. */
function undelimitedRows(lines) {
  const aligned = lines.map((line) => line.trim().split(/ {2,}/));
  const filled = aligned.filter(([first]) => first !== '');
  const isAligned = filled.filter((row) => row.length > 2).length > filled.length / 2;
  return isAligned ? aligned : lines.map((line) => [line]);
}

/** Cuts text into rows of cells. */
export function textRows(rawText) {
  const allLines = rawText.split(/\r\n|[\r\n\u2028\u2029]/);
  // Spreadsheets pad an export with any number of rows of bare delimiters.
  const lines = allLines.slice(0, allLines.findLastIndex((line) => /[^\s,;]/.test(line)) + 1);
  if (lines.length > LAST_ROW) throw tooManyRows();

  const text = lines.join('\n');
  const delimiter = delimiterOf(text);
  if (!delimiter) return undelimitedRows(lines);

  // Papa Parse sees an opening quote only right after the delimiter.
  const spacedQuote = new RegExp(`[${delimiter}] "(?=[^"\\n]+"(?:[${delimiter}]|$))`, 'gm');
  const { data, errors } = Papa.parse(text.replace(spacedQuote, `${delimiter}"`).trimEnd(), {
    delimiter,
  });
  if (errors.length === 0) return data;
  // Spreadsheets leave a cell's own quotes unescaped on the clipboard.
  if (delimiter === '\t') return Papa.parse(text, { delimiter, fastMode: true }).data;
  throw refusal('imports.brokenQuotes', { row: errors[0].row + 1 });
}
