import { isCancelledStatus } from './cells/cancellation.js';
import { looksLikeDate } from './cells/dates.js';
import {
  endsLikeSentence,
  hasLetters,
  isPickupPlaceholder,
  isSmallTalk,
  looksLikePlace,
} from './cells/text.js';
import { conceptsOf, isPlainLabel } from './columns/labels.js';
import { mentionsTotal } from './lineKinds.js';

const MOST_WORDS = 14;
const TIME = /^\d\d?[:h]\d\d[ ,:–-]*|[ (,–-]{1,3}\d\d?[:h]\d\d\W*$/;
const HOTEL_LABEL = /^[^:]+: (?=.)/;

/** 'Pickups for 5 March' gives the day of the rows below it; 'Exported 4 March' does not. */
export const isDayHeading = (text) => looksLikeDate(text) && !conceptsOf(text).includes('created');

/** 'Cancelled bookings' speaks for the rows below it; 'Ruiz cancelled' does not. */
function isCancelledHeading(text) {
  const others = text.split(' ').filter((word) => hasLetters(word) && !isCancelledStatus(word));
  return isCancelledStatus(text) && others.every(isPlainLabel);
}

/** A name that does not show itself to be a hotel's counts inside a table, or before a colon. */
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
  if (kind === 'hidden' || text.split(' ').length > MOST_WORDS || mentionsTotal(text)) return null;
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
