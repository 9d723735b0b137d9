import { BOOKING_FIELDS, NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { isSmallTalk } from './cells/text.js';
import { filledCells, shareOf } from './columns/contents.js';
import { fillFromRowAbove, isDayHeading, readHeading, underHeadings } from './groups.js';
import { identifiesBooking, isLoneGuest, isTotalRow, mentionsTotal } from './lineKinds.js';

/** A record holds, for each field, the filled cells of the columns that are mapped to it. */
function recordOf(cells, { mapping, labels }) {
  const record = {};
  for (const field of BOOKING_FIELDS) record[field] = [];
  mapping.forEach((field, index) => {
    if (!record[field] || !cells[index]) return;
    const isBareRoom = field === 'room' && labels[index] && /^\w?\p{N}/u.test(cells[index]);
    record[field].push(isBareRoom ? `${labels[index]} ${cells[index]}` : cells[index]);
  });
  return record;
}

/**
 * Gives a line its `record`, the `reason` for leaving it out, or `looseText` that may be a heading.
 */
function classifyLine(line, table) {
  if (line.cells.length === 0) return line;
  const record = recordOf(line.cells, table);
  if (table.kind === 'chat') return { ...line, record };
  if (isTotalRow(line.cells, record)) return { ...line, reason: 'total' };

  if (filledCells(line).length === 1) {
    const isGuest = NAME_FIELDS.some((field) => record[field].some(isLoneGuest));
    if (isGuest && table.mapping.includes('pickup')) return { ...line, record };
    return { ...line, looseText: line.text };
  }
  if (identifiesBooking(record)) return { ...line, record };
  if (isDayHeading(line.text)) return { ...line, looseText: line.text };
  return { ...line, reason: /\d/.test(line.text) ? 'total' : 'other' };
}

function reasonForLooseText(text, kind) {
  if (kind === 'hidden') return 'hiddenSheet';
  if (kind === 'titles') return 'title';
  if (mentionsTotal(text)) return 'total';
  return isSmallTalk(text) ? 'greeting' : 'other';
}

const recordsIn = (lines) => lines.map((line) => line.record).filter(Boolean);

function classifyLines(table) {
  const lines = table.lines.map((line) => ({ ...classifyLine(line, table), kind: table.kind }));
  if (table.kind !== 'chat') fillFromRowAbove(recordsIn(lines), table.mapping);
  return [...table.headerLines.map((line) => ({ ...line, reason: 'header' })), ...lines];
}

/** Gives each line of one sheet's tables a `record`, or the `reason` for leaving it out. */
export function readSheet(tables) {
  const lines = tables.flatMap(classifyLines).sort((a, b) => a.row - b.row);
  const hotelsAreHeadings =
    shareOf(recordsIn(lines), (record) => record.pickup.length === 0) >= 0.5;

  let above = {};
  return lines.map((line) => {
    if (line.reason) return line;
    if (line.record) return { ...line, record: underHeadings(line.record, above) };
    const heading = readHeading(line.looseText, { above, kind: line.kind, hotelsAreHeadings });
    // Any other line may be a hotel that is not known for one, so only the day carries on.
    above = heading ?? { date: above.date };
    return { ...line, reason: heading ? 'heading' : reasonForLooseText(line.looseText, line.kind) };
  });
}
