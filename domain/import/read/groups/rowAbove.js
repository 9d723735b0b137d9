import { NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { foldText } from '@kerbtime/domain/shared';
import { putsOffHotel } from '../cells/text.js';
import { DITTO_PHRASES } from '../vocabulary/valueWords.js';

// A hotel may come round again on another day or tour, so those are filled in first.
const GROUPED_FIELDS = ['date', 'tour', 'pickup'];

/** A row that takes its hotel from above takes these with it, unless it has its own. */
const HOTEL_DETAILS = ['pickupTime', 'coordinates', 'latitude', 'longitude'];

const isDitto = (text) =>
  /^[-– ]*(?:["“”„〃↑]|''|,,)[-– ]*$/.test(text) || DITTO_PHRASES.includes(foldText(text));

/**
 * Whether a list plainly writes a value only on the first row of each group: it starts with one,
 * writes none twice, and leaves too many gaps for oversights. Such a column usually stands before
 * the names, so one that does not must show more gaps.
 */
function isPlainlyGrouped(records, field, mapping) {
  const isWritten = (record) => record[field].length > 0;
  const groupOf = (record) =>
    GROUPED_FIELDS.slice(0, GROUPED_FIELDS.indexOf(field) + 1).map((each) => record[each]);
  const groups = records.filter(isWritten).map((record) => groupOf(record).join());
  const gaps = records.length - groups.length;
  if (gaps < 2 || !isWritten(records[0]) || new Set(groups).size < groups.length) return false;

  const longGroups = records.filter(
    (record, index) => !isWritten(record) && isWritten(records[index - 1]),
  );
  const isMostlyLong = longGroups.length >= groups.length / 2;
  const leads = mapping.indexOf(field) < mapping.findIndex((each) => NAME_FIELDS.includes(each));
  if (leads) return isMostlyLong || gaps >= groups.length;
  return isMostlyLong && longGroups.length > 1 && gaps >= 0.4 * records.length;
}

/** Fills in, in place, the hotels, days and tours that a table leaves to the row above. */
export function fillFromRowAbove(records, mapping) {
  for (const field of GROUPED_FIELDS) {
    const isGrouped = isPlainlyGrouped(records, field, mapping);
    const isInGroup = ({ note }) => isGrouped && !(field === 'pickup' && note.some(putsOffHotel));
    records.forEach((record, index) => {
      const inherits = record[field].length > 0 ? record[field].some(isDitto) : isInGroup(record);
      const above = records[index - 1];
      if (!inherits || !above) return;
      record[field] = above[field];
      for (const detail of field === 'pickup' ? HOTEL_DETAILS : []) {
        if (record[detail].length === 0) record[detail] = above[detail];
      }
    });
  }
}
