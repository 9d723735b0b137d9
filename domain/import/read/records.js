import { BOOKING_FIELDS, COUNT_FIELDS, NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { groupedBy } from '@kerbtime/domain/shared';
import { uniq } from 'es-toolkit';
import { mayCallOff, readStatus, readYesOrNo, tellsTerms } from './cells/status.js';
import { isBlank, isDash, isSmallTalk } from './cells/text.js';
import { filledCells } from './columns/contents.js';
import { isLabelled } from './columns/labels.js';
import { isDayHeading } from './groups/headings.js';
import { applyMentions } from './groups/mentions.js';
import { joinMergedParties } from './groups/mergedCounts.js';
import { applyHeadings } from './groups/outline.js';
import { fillFromRowAbove } from './groups/rowAbove.js';
import {
  identifiesBooking,
  isHeadingRow,
  isLoneGuest,
  isTotalRow,
  namesIn,
  opensWithTotal,
  possibleTotals,
} from './lineKinds.js';
import { asLooseText } from './lines.js';
import { ask, askAboutName } from './questions.js';

/** What a record keeps of a cell. Some say nothing without their column's label. */
export function keptOf(field, label, text) {
  if (field === 'cancelled') return { label, text };
  const isBareRoom = field === 'room' && /^\w?\p{N}/u.test(text);
  const isLuggage = field === 'luggage' && !isBlank(text);
  // A yes under another label than 'Status' may confirm or cancel.
  const isBareStatus =
    field === 'status' &&
    !isDash(text) &&
    (readYesOrNo(text) || !readStatus(text)) &&
    !isLabelled({ label }, 'status');
  return isBareRoom || isLuggage || isBareStatus ? `${label} ${text}`.trim() : text;
}

/**
 * The questions that a row raises by being hidden, by having its name struck through, or by speaking
 * of cancelling in a column that is not read, such as 'Payment'.
 */
function rowQuestions({ cells, isHidden, struckColumns }, { mapping, labels }, answers) {
  const isStruck = struckColumns.some((column) => NAME_FIELDS.includes(mapping[column]));
  const kinds = [isHidden && 'hiddenRows', isStruck && 'struckRows'].filter(Boolean);
  const unread = cells.filter(
    (cell, column) => !mapping[column] && mayCallOff(cell) && !tellsTerms(labels[column] ?? ''),
  );
  return [
    ...kinds.map((kind) => ask({ kind, about: labels.join() }, answers)),
    ...unread.map((text) => ask({ kind: 'status', text }, answers)),
  ];
}

/**
 * A record holds, for each field, the filled cells of the columns that are mapped to it, and the
 * `questions` on which its reading depends. A count that is merged down is its first row's alone.
 */
function recordOf(line, table, answers) {
  const { questions = table.questions } = line;
  const record = { questions: [...questions, ...rowQuestions(line, table, answers)] };
  for (const field of BOOKING_FIELDS) record[field] = [];
  table.mapping.forEach((field, index) => {
    const isCounted = COUNT_FIELDS.includes(field) && line.mergedColumns.includes(index);
    if (!field || !line.cells[index] || isCounted) return;
    record[field].push(keptOf(field, table.labels[index] ?? '', line.cells[index]));
  });
  return record;
}

/** Whether a line stands where a heading would: after a gap or a header, and above more rows. */
function opensGroup({ lines }, index) {
  const [before, line, after] = [lines[index - 1], lines[index], lines[index + 1]];
  const isOneWord = !line.text.includes(' ');
  const hasHeadings = filledCells(lines[0]).length === 1;
  return before?.row !== line.row - 1 || (Boolean(after) && (isOneWord || hasHeadings));
}

/**
 * Gives a line its `record`, the `reason` for leaving it out, or `looseText` that may be a heading.
 */
function classifyLine(table, index, answers) {
  const line = table.lines[index];
  if (line.cells.length === 0) return line;
  const record = recordOf(line, table, answers);
  if (table.kind === 'chat') return { ...line, record };

  if (filledCells(line).length === 1) {
    const isGuest = table.mapping.includes('pickup') && namesIn(record).some(isLoneGuest);
    return isGuest && !opensGroup(table, index) ? { ...line, record } : asLooseText(line);
  }
  if (isTotalRow(line.cells, record)) return { ...line, reason: 'total' };
  if (isHeadingRow(line, record, table.mapping)) return asLooseText(line);
  if (identifiesBooking(record)) return { ...line, record };
  if (isDayHeading(line.text) || !/\d/.test(line.text)) return asLooseText(line);
  return { ...line, reason: 'total' };
}

/** A name alone on its row may head the bookings below it, until it is known to be a guest's. */
function withLoneNamesAsked(lines, answers) {
  const isAlone = (line) => filledCells(line).length === 1;
  const last = lines.findLastIndex((line) => line.record && !isAlone(line));
  return lines.map((line, index) => {
    if (!line.record || index > last || !isAlone(line)) return line;
    const question = askAboutName(line.text, answers);
    if (question.answer !== 'guest') return { ...asLooseText(line), record: null, question };
    return { ...line, record: { ...line.record, questions: [...line.record.questions, question] } };
  });
}

function classifyLines(table, answers) {
  const classified = table.lines.map((_, index) => {
    const line = {
      ...classifyLine(table, index, answers),
      kind: table.kind,
      hasForms: table.hasForms,
    };
    if (table.kind === 'hidden') return { ...line, reason: 'hiddenSheet' };
    return line.looseText && opensWithTotal(line.looseText) ? { ...line, reason: 'total' } : line;
  });
  if (table.kind === 'chat') return classified;

  const lines = withLoneNamesAsked(classified, answers);
  const records = lines.flatMap((line) => line.record ?? []);
  for (const record of possibleTotals(records)) {
    record.questions.push(ask({ kind: 'status', text: namesIn(record).join(' ') }, answers));
  }
  fillFromRowAbove(records, table.mapping);
  return [
    ...table.headerLines.map((line) => ({ ...line, reason: 'header' })),
    ...joinMergedParties(lines, table.mapping),
  ];
}

function withReason(line) {
  if (line.record || line.reason) return line;
  if (line.kind === 'titles') return { ...line, reason: 'title' };
  return { ...line, reason: isSmallTalk(line.looseText) ? 'greeting' : 'other' };
}

/** Gives each line of the tables, in order, a `record` or the `reason` for leaving it out. */
export function readLines(tables, answers) {
  const classified = tables.flatMap((table) => classifyLines(table, answers));
  const sheets = [...groupedBy(classified, (line) => line.source).values()];
  const tabOf = (lines) => lines[0].source.sheet;
  const tabs = uniq(sheets.filter((lines) => lines.some((line) => line.record)).map(tabOf));

  return sheets.flatMap((lines) => {
    const inOrder = applyMentions(
      lines.sort((a, b) => a.row - b.row),
      answers,
    );
    return applyHeadings(inOrder, { tab: tabOf(lines), tabs, answers }).map(withReason);
  });
}
