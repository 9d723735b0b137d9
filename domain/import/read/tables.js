import { looksLikeHeadcount } from './cells/party.js';
import { hasLetters, looksLikePlace, tidyCell } from './cells/text.js';
import { chatTable } from './chat/chatTable.js';
import { isStamped } from './chat/messages.js';
import { filledCells, sampleColumns, shareOf } from './columns/contents.js';
import { isBookingHeader, isPlainLabel } from './columns/labels.js';
import { mapByLabels, mapHeaderlessColumns } from './columns/mapping.js';

// A table is `{ kind, labels, headerLines, mapping, lines }`. A line is `{ source, row, text,
// cells }`, and has `looseText` in place of cells if it is known not to be a booking.

const asLooseText = (line) => ({ ...line, cells: [], looseText: line.text });

function linesOf(sheet, sheetIndex) {
  const source = { sheetIndex, sheet: sheet.name ?? null };
  return sheet.rows
    .map((row, index) => {
      const cells = row.map(tidyCell);
      return { source, row: index + 1, cells, text: cells.filter(Boolean).join(', ') };
    })
    .filter((line) => line.text !== '');
}

/** Cuts lines at each header. The first section is whatever stands above the first header. */
function sectionsOf(lines) {
  const sections = [{ headerLines: [], lines: [] }];
  for (const line of lines) {
    const section = sections[sections.length - 1];
    const isBelowHeader = section.headerLines.length === 1 && section.lines.length === 0;
    const filled = filledCells(line);
    if (isBelowHeader && filled.length > 1 && filled.every(isPlainLabel)) {
      section.headerLines.push(line);
    } else if (isBookingHeader(line.cells)) {
      sections.push({ headerLines: [line], lines: [] });
    } else {
      section.lines.push(line);
    }
  }
  return sections;
}

/** In a header of two rows, such as 'Pax' over 'Adults' and 'Children', the lower label counts. */
function labelsOf([upper, lower = upper]) {
  const length = Math.max(upper.cells.length, lower.cells.length);
  return Array.from({ length }, (_, index) => lower.cells[index] || upper.cells[index] || '');
}

function headedTable({ headerLines, lines }) {
  const labels = labelsOf(headerLines);
  return {
    kind: 'headed',
    labels,
    headerLines,
    lines,
    mapping: mapByLabels(sampleColumns(lines, labels)),
  };
}

/** Whether a line is a chat message that was cut into cells at its commas or tabs. */
function readsAsChat(line) {
  const mixesFacts = (cell) => /\p{L} (?:[x×] ?\d|\d+ ?pax)|^[•*-] ?\p{L}|\p{L}: /iu.test(cell);
  const firstCells = filledCells(line).slice(0, 2);
  return (
    isStamped(line.text) || firstCells.some((cell) => mixesFacts(cell) && !looksLikeHeadcount(cell))
  );
}

/** The table of lines that have no known header, or null if their columns make no booking list. */
function headerlessTable(lines) {
  const wide = lines.filter((line) => filledCells(line).length > 1);
  if (wide.length < lines.length / 2 || shareOf(wide, readsAsChat) > 0.3) return null;

  const columns = sampleColumns(wide, []);
  const mapping = mapHeaderlessColumns(columns);
  const numeric = columns.filter(({ index }) => ['partySize', 'phone'].includes(mapping[index]));
  const namesHotels =
    shareOf(columns[mapping.indexOf('pickup')]?.values ?? [], looksLikePlace) > 0.5;
  if (!mapping.includes('name') || (numeric.length === 0 && !namesHotels)) return null;

  const [first] = wide;
  const isUnknownHeader =
    !/\d/.test(first.text) &&
    numeric.some(({ index }) => hasLetters(first.cells[index] ?? '')) &&
    !first.cells.some(looksLikeHeadcount);
  if (!isUnknownHeader) return { kind: 'headerless', labels: [], headerLines: [], mapping, lines };
  const rest = lines.filter((line) => line !== first);
  return { kind: 'headed', labels: first.cells, headerLines: [first], mapping, lines: rest };
}

const unreadTable = (kind, lines) => ({
  kind,
  labels: [],
  headerLines: [],
  mapping: [],
  lines: lines.map(asLooseText),
});

/** Every table of every sheet, in order. Each non-empty line is in exactly one of them. */
export function findTables(sheets) {
  const sectionsBySheet = sheets.map((sheet, index) => sectionsOf(linesOf(sheet, index)));
  const hasHeader = sectionsBySheet.some(
    (sections, index) => sections.length > 1 && !sheets[index].hidden,
  );

  return sectionsBySheet.flatMap(([top, ...headed], index) => {
    if (sheets[index].hidden) return [unreadTable('hidden', linesOf(sheets[index], index))];
    if (!hasHeader) return [headerlessTable(top.lines) ?? chatTable(top.lines)];

    // Beside a proper table, other lines are titles and notes unless they are complete bookings.
    const headerless = headerlessTable(top.lines);
    const isComplete = ['pickup', 'partySize'].every((field) =>
      headerless?.mapping.includes(field),
    );
    const isList = isComplete && top.lines.some((line) => looksLikePlace(line.text));
    return [isList ? headerless : unreadTable('titles', top.lines), ...headed.map(headedTable)];
  });
}
