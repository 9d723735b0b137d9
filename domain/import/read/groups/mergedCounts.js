import { COUNT_FIELDS } from '@kerbtime/domain/import/merge';
import { omit } from 'es-toolkit';
import { namesIn } from '../lineKinds.js';

const TOGETHER_FIELDS = ['pickup', 'date', 'tour', 'status'];

const travelTogether = (record, other) =>
  TOGETHER_FIELDS.every((field) => record[field].every((text) => other[field].includes(text)));

/**
 * A count that is merged down over several names is one party, booked under the first of them. The
 * others go in its note. One who travels apart stays a booking, which then has no count.
 */
export function joinMergedParties(lines, mapping) {
  let lead = null;
  return lines.map((line) => {
    const { record, mergedColumns } = line;
    if (!record) return line;
    const isCompanion =
      lead &&
      mergedColumns.some((column) => COUNT_FIELDS.includes(mapping[column])) &&
      COUNT_FIELDS.every((field) => record[field].length === 0) &&
      travelTogether(record, lead);
    if (!isCompanion) {
      lead = record;
      return line;
    }
    lead.note = [...new Set([...lead.note, namesIn(record).join(' '), ...record.note])];
    lead.phone = [...lead.phone, ...record.phone];
    return { ...omit(line, ['record']), reason: 'companion' };
  });
}
