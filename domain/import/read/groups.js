import { NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { foldText } from '@kerbtime/domain/shared';
import { shareOf } from './columns/contents.js';
import { DITTO_PHRASES } from './vocabulary/valueWords.js';

const GROUPED_FIELDS = ['pickup', 'date', 'tour'];

const isDitto = (text) =>
  /^[-– ]*(?:["“”„〃↑]|''|,,)[-– ]*$/.test(text) || DITTO_PHRASES.includes(foldText(text));

/**
 * Whether a list writes a value only on the first row of each group: it starts with one, never
 * writes it twice running, and leaves too many gaps for oversights. Such a column usually stands
 * before the names, so one that does not must show more gaps.
 */
function isWrittenOncePerGroup(records, field, mapping) {
  const values = records.map((record) => record[field][0]);
  const written = values.filter(Boolean);
  if (!values[0] || written.some((value, index) => value === written[index - 1])) return false;

  const gaps = shareOf(values, (value) => !value);
  const leads = mapping.indexOf(field) < mapping.findIndex((each) => NAME_FIELDS.includes(each));
  if (leads) return gaps >= 0.25;
  const groups = values.filter((value, index) => !value && values[index - 1]);
  return gaps >= 0.4 && groups.length > 1 && new Set(written).size === written.length;
}

/** Fills in, in place, the hotels, days and tours that a table leaves to the row above. */
export function fillFromRowAbove(records, mapping) {
  for (const field of GROUPED_FIELDS) {
    const isGrouped = isWrittenOncePerGroup(records, field, mapping);
    records.forEach((record, index) => {
      const inherits = record[field].length > 0 ? record[field].some(isDitto) : isGrouped;
      const above = records[index - 1];
      if (!inherits || !above) return;
      record[field] = above[field];
      if (field === 'pickup' && record.pickupTime.length === 0)
        record.pickupTime = above.pickupTime;
    });
  }
}
