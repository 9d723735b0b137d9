import { COUNT_FIELDS, NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { groupedBy } from '@kerbtime/domain/shared';
import { looksLikeHeadcount } from './cells/party.js';
import { looksLikePhone } from './cells/phone.js';
import { isBlank, looksLikePlace } from './cells/text.js';
import { chatTable } from './chat/chatTable.js';
import { isStamped } from './chat/messages.js';
import { filledCells, sampleColumns, shareOf } from './columns/contents.js';
import { isBookingHeader, readLabel } from './columns/labels.js';
import { mapColumns } from './columns/mapping.js';
import { asLooseText, linesOf } from './lines.js';
import { sectionsOf } from './sections.js';

// A table is `{ kind, labels, headerLines, lines, mapping, questions }`.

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
    const { mapping, questions } = mapColumns(columns, answers);
    return alike.map((section) => ({ kind: 'headed', labels, ...section, mapping, questions }));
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

/** The line above the first count or phone, if it has a word in that column and reads as labels. */
function unknownHeaderIn(lines, numeric) {
  const numericCells = ({ cells }) => numeric.map(({ index }) => cells[index] ?? '');
  const isNumber = (cell) => looksLikeHeadcount(cell) || looksLikePhone(cell);
  const line = lines[lines.findIndex((each) => numericCells(each).some(isNumber)) - 1];
  // A label's only digits are ages, as in 'Dzieci 4-12'.
  const isLabel = (cell) => /^\D*$|^\p{L}{3}\D*[ (]\d\d?\b/u.test(cell);
  return line && !numericCells(line).every(isBlank) && line.cells.every(isLabel) ? line : null;
}

function headerlessTable(lines, { mapping, questions }) {
  return { kind: 'headerless', labels: [], headerLines: [], lines, mapping, questions };
}

/** The tables of lines that have no known header, or null if their columns make no booking list. */
function tablesByContents(lines, answers) {
  const wide = lines.filter((line) => filledCells(line).length > 1);
  if (wide.length < lines.length / 2 || shareOf(wide, readsAsChat) > 0.3) return null;

  const columns = sampleColumns(wide, []);
  const { mapping } = mapColumns(columns, {});
  const numeric = columns.filter(({ index }) => ['partySize', 'phone'].includes(mapping[index]));
  const namesHotels =
    shareOf(columns[mapping.indexOf('pickup')]?.values ?? [], looksLikePlace) > 0.5;
  if (!mapping.includes('name') || (numeric.length === 0 && !namesHotels)) return null;

  const header = unknownHeaderIn(wide, numeric);
  if (!header) return [headerlessTable(lines, mapColumns(columns, answers))];
  const sections = sectionsOf(lines, ({ text }) => text === header.text);
  return tablesOf(sections, answers);
}

const unreadTable = (kind, lines) => ({
  kind,
  labels: [],
  headerLines: [],
  mapping: [],
  questions: [],
  lines: lines.map((line) => asLooseText(line)),
});

export const isNameLabel = (label) => NAME_FIELDS.includes(readLabel(label)?.fields[0]);

/** A mail's label and its value, such as 'Ticket' and 'Adult', can look like a header. */
function isRealHeader({ headerLines: [header] }) {
  const labels = filledCells(header);
  return labels.length > 2 || labels.some(isNameLabel);
}

/** Whether a table's values alone show complete bookings. */
export const isComplete = ({ mapping, lines }) =>
  mapping.includes('pickup') &&
  mapping.some((field) => COUNT_FIELDS.includes(field)) &&
  lines.some((line) => looksLikePlace(line.text));

/** Beside a proper table, other lines are titles and notes unless they are complete bookings. */
function tablesAboveHeader(lines, answers) {
  const tables = tablesByContents(lines, answers);
  return tables?.some(isComplete) ? tables : [unreadTable('titles', lines)];
}

function tablesOf([top, ...headed], answers) {
  return [...tablesAboveHeader(top.lines, answers), ...headedTables(headed, answers)];
}

/** Lines without a known header are labelled forms, bare cells or chat. */
function unheadedTables(lines, answers) {
  const isGrid = shareOf(lines, (line) => filledCells(line).length > 2) >= 0.5;
  if (isGrid) return tablesByContents(lines, answers) ?? [chatTable(lines, answers)];
  const chat = chatTable(lines, answers);
  return chat.hasForms ? [chat] : (tablesByContents(lines, answers) ?? [chat]);
}

/** Every table of every sheet. Each non-empty line is in exactly one of them. */
export function findTables(sheets, answers) {
  const linesBySheet = sheets.map(linesOf);
  const sectionsBySheet = linesBySheet.map((lines) =>
    sectionsOf(lines, ({ cells }) => isBookingHeader(cells)),
  );
  const hasHeader = sectionsBySheet.some(
    ([, ...headed], index) => headed.some(isRealHeader) && !sheets[index].hidden,
  );

  return sectionsBySheet.flatMap((sections, index) => {
    if (sheets[index].hidden) return [unreadTable('hidden', linesBySheet[index])];
    return hasHeader ? tablesOf(sections, answers) : unheadedTables(linesBySheet[index], answers);
  });
}
