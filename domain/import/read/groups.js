import { NAME_FIELDS } from '@kerbtime/domain/import/merge';
import { foldText } from '@kerbtime/domain/shared';
import { isCancelledStatus } from './cells/cancellation.js';
import { looksLikeDate } from './cells/dates.js';
import {
  endsLikeSentence,
  hasLetters,
  isPickupPlaceholder,
  isSmallTalk,
  looksLikePlace,
} from './cells/text.js';
import { shareOf } from './columns/contents.js';
import { conceptsOf, isPlainLabel } from './columns/labels.js';
import { mentionsTotal } from './lineKinds.js';
import { DITTO_PHRASES } from './vocabulary/valueWords.js';

// A list often gives a hotel or a day once for a group of rows: in a heading above them, or in
// the first of them.

const MOST_WORDS_IN_HEADING = 14;
const TIME = /^\d\d?[:h]\d\d[ ,:–-]*|[ (,–-]{1,3}\d\d?[:h]\d\d\W*$/;
const HOTEL_LABEL = /^[^:]+: (?=.)/;

/** 'Pickups for 5 March' gives the day of the rows below it; 'Exported 4 March' does not. */
export const isDayHeading = (text) => looksLikeDate(text) && !conceptsOf(text).includes('created');

/** 'Cancelled bookings' applies to the rows below it; 'Ruiz cancelled' does not. */
function isCancelledHeading(text) {
  const others = text.split(' ').filter((word) => hasLetters(word) && !isCancelledStatus(word));
  return isCancelledStatus(text) && others.every(isPlainLabel);
}

/**
 * Whether a heading names a hotel. A name without a word such as 'Hotel' counts only inside a
 * table, or before a colon in a chat.
 */
function isHotelHeading(text, { above, kind }) {
  if (!hasLetters(text) || isSmallTalk(text)) return false;
  if (looksLikePlace(text)) return !conceptsOf(text).includes('pickup');
  if (kind === 'titles') return false;
  if (kind === 'chat') return Boolean(above.pickup) && text.endsWith(':');
  return isPickupPlaceholder(text) || !endsLikeSentence(text);
}

/**
 * The cells, by field, that a heading gives the rows below it, or null if the text is no heading.
 * `above` is what earlier headings gave, and `kind` is that of the heading's table.
 */
export function readHeading(text, { above, kind, hotelsAreHeadings }) {
  if (kind === 'hidden' || text.split(' ').length > MOST_WORDS_IN_HEADING || mentionsTotal(text))
    return null;
  if (isCancelledHeading(text)) return { date: above.date, status: text };
  if (isDayHeading(text)) return { date: text.replace(TIME, '') };

  const place = text.replace(TIME, '').replace(HOTEL_LABEL, '');
  if (!hotelsAreHeadings || !isHotelHeading(place, { above, kind })) return null;
  return { date: above.date, pickup: place.replace(/ ?:$/, ''), pickupTime: text.match(TIME)?.[0] };
}

/** The record with its gaps filled from the headings above it. */
export function underHeadings(record, headings) {
  const completed = { ...record };
  for (const [field, text] of Object.entries(headings)) {
    if (text && record[field].length === 0) completed[field] = [text];
  }
  return completed;
}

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
