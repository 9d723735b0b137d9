import { NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { groupedBy } from '@kerbtime/domain/shared';
import { partition } from 'es-toolkit';
import { looksLikeHeadcount } from './cells/party.js';
import { hasLetters, looksLikePlace } from './cells/text.js';
import { chatTable } from './chat/chatTable.js';
import { isStamped } from './chat/messages.js';
import { filledCells, sampleColumns, shareOf } from './columns/contents.js';
import { isBookingHeader, isPlainLabel, readLabel } from './columns/labels.js';
import { mapByLabels, mapHeaderlessColumns, settleHeaderless } from './columns/mapping.js';
import { asLooseText, linesOf } from './lines.js';

// A table is `{ kind, labels, headerLines, lines, mapping, questions }`.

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

/** Sections under the same labels are mapped together, since a short one shows too little. */
function headedTables(sections, answers) {
  const layouts = groupedBy(sections, ({ headerLines }) => labelsOf(headerLines).join('|'));
  return [...layouts.values()].flatMap((alike) => {
    const labels = labelsOf(alike[0].headerLines);
    const columns = sampleColumns(
      alike.flatMap(({ lines }) => lines),
      labels,
    );
    const mapped = mapByLabels(columns, answers);
    return alike.map((section) => ({ kind: 'headed', labels, ...section, ...mapped }));
  });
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
function headerlessTable(lines, answers) {
  const wide = lines.filter((line) => filledCells(line).length > 1);
  if (wide.length < lines.length / 2 || shareOf(wide, readsAsChat) > 0.3) return null;

  const columns = sampleColumns(wide, []);
  const mapping = mapHeaderlessColumns(columns);
  const numeric = columns.filter(({ index }) => ['partySize', 'phone'].includes(mapping[index]));
  const namesHotels =
    shareOf(columns[mapping.indexOf('pickup')]?.values ?? [], looksLikePlace) > 0.5;
  if (!mapping.includes('name') || (numeric.length === 0 && !namesHotels)) return null;

  const first = wide.find((line) => numeric.some(({ index }) => line.cells[index])) ?? wide[0];
  const isUnknownHeader =
    !/\d/.test(first.text) &&
    numeric.some(({ index }) => hasLetters(first.cells[index] ?? '')) &&
    !first.cells.some(looksLikeHeadcount);
  const labels = isUnknownHeader ? first.cells : [];
  const [headerLines, rest] = partition(
    lines,
    (line) => isUnknownHeader && line.text === first.text,
  );
  return {
    kind: isUnknownHeader ? 'headed' : 'headerless',
    labels,
    headerLines,
    lines: rest,
    ...settleHeaderless(sampleColumns(rest, labels), mapping, answers),
  };
}

const unreadTable = (kind, lines) => ({
  kind,
  labels: [],
  headerLines: [],
  mapping: [],
  questions: [],
  lines: lines.map((line) => asLooseText(line)),
});

/** A mail's label and its value, such as 'Ticket' and 'Adult', can look like a header. */
function isRealHeader({ headerLines: [header] }) {
  const labels = filledCells(header);
  return (
    labels.length > 2 || labels.some((label) => NAME_FIELDS.includes(readLabel(label)?.fields[0]))
  );
}

/** Beside a proper table, other lines are titles and notes unless they are complete bookings. */
function tableAboveHeader(lines, answers) {
  const headerless = headerlessTable(lines, answers);
  const isComplete = ['pickup', 'partySize'].every((field) => headerless?.mapping.includes(field));
  const isList = isComplete && lines.some((line) => looksLikePlace(line.text));
  return isList ? headerless : unreadTable('titles', lines);
}

/** Lines without a header are labelled forms, bare cells or chat. */
function unheadedTable(lines, answers) {
  const isGrid = shareOf(lines, (line) => filledCells(line).length > 2) >= 0.5;
  if (isGrid) return headerlessTable(lines, answers) ?? chatTable(lines);
  const chat = chatTable(lines);
  return chat.hasForms ? chat : (headerlessTable(lines, answers) ?? chat);
}

/** Every table of every sheet. Each non-empty line is in exactly one of them. */
export function findTables(sheets, answers) {
  const linesBySheet = sheets.map(linesOf);
  const sectionsBySheet = linesBySheet.map(sectionsOf);
  const hasHeader = sectionsBySheet.some(
    ([, ...headed], index) => headed.some(isRealHeader) && !sheets[index].hidden,
  );

  return sectionsBySheet.flatMap(([top, ...headed], index) => {
    if (sheets[index].hidden) return unreadTable('hidden', linesBySheet[index]);
    if (!hasHeader) return unheadedTable(linesBySheet[index], answers);
    return [tableAboveHeader(top.lines, answers), ...headedTables(headed, answers)];
  });
}
