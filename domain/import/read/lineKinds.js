import { COUNT_FIELDS } from '@kerbtime/domain/import/merge';
import { foldText } from '@kerbtime/domain/shared';
import { sum, sumBy } from 'es-toolkit';
import { looksLikeDate } from './cells/dates.js';
import { looksLikeHeadcount, readHeadcount } from './cells/party.js';
import { looksLikePhone } from './cells/phone.js';
import { mayCallOff } from './cells/status.js';
import {
  endsLikeSentence,
  hasLetters,
  isBlank,
  isSmallTalk,
  isWeekday,
  looksLikeHotel,
  looksLikeName,
  looksLikePlace,
  looksLikeReference,
} from './cells/text.js';
import { filledCells, shareOf } from './columns/contents.js';
import { conceptsOf, isPlainLabel } from './columns/labels.js';
import { SURNAME_TOTALS, TOTAL_WORDS } from './vocabulary/valueWords.js';
import { phrasePattern } from './vocabulary/wordList.js';

const MOST_CELLS_IN_HEADING = 4;
const TOTAL = phrasePattern([...TOTAL_WORDS, ...SURNAME_TOTALS]);
const SURE_TOTAL = phrasePattern(TOTAL_WORDS);

export const namesIn = (record) => [...record.firstName, ...record.name, ...record.lastName];

/** 'Total', 'Grand total' or 'Total pax: 14', but not the agency 'Total Holidays'. */
export function isTotalLabel(text) {
  const folded = foldText(text);
  if (!TOTAL.test(folded)) return false;
  const rest = folded.replace(TOTAL, ' ').replace(/\b(?:grand|sub|sous|generale?|geral)\b/, '');
  return conceptsOf(rest).every((concept) =>
    ['people', 'adults', 'booking', 'date', 'total'].includes(concept),
  );
}

/** 'Total for Sunday' adds up the rows above it, while 'Sunday, 12 in total' heads those below. */
export const opensWithTotal = (text) =>
  TOTAL_WORDS.includes(foldText(text).split(' ')[0]) ||
  (isTotalLabel(text) && !looksLikeDate(text));

const hasOwnNumber = ({ reference, phone }) =>
  reference.some(looksLikeReference) || phone.some(looksLikePhone);

/** Whether a row adds up the rows above it. `record` holds its cells by field. */
export function isTotalRow(cells, record) {
  if (hasOwnNumber(record)) return false;
  const worded = cells.filter((cell) => /\p{L}{3}/u.test(cell) && !/^[\d€$£]/.test(cell));
  const name = namesIn(record).join(' ');
  const isSure = (text) => SURE_TOTAL.test(foldText(text));
  if (worded.length === 1) return isSure(worded[0]) || isTotalLabel(name || worded[0]);
  return [worded[0] ?? '', name, ...record.pickup].some(
    (text) => isSure(text) && isTotalLabel(text),
  );
}

const peopleIn = (record) =>
  sumBy(
    COUNT_FIELDS.flatMap((field) => record[field]),
    readHeadcount,
  );

/** Whether a count is the sum of several just above it, or repeats the only other one. */
function addsUpThoseAbove(counts, index) {
  let [above, first] = [0, index];
  while (above < counts[index] && first > 0) {
    first -= 1;
    above += counts[first];
  }
  const isGroup = index - first > 1 || counts.length === 2;
  return above > 0 && above === counts[index] && isGroup;
}

/**
 * The records that may be totals and not guests. They have no reference or phone, and either a name
 * such as 'Soma', or the sum of the rows above and something that sets them apart from those.
 */
export function possibleTotals(records) {
  const nameOf = (record) => namesIn(record).join(' ');
  const hasFullName = (record) => nameOf(record).includes(' ');
  const counts = records.map(peopleIn);
  const namesAreFull = shareOf(records, hasFullName) >= 0.5;
  const closesList = (record) =>
    records.length > 3 &&
    record === records.at(-1) &&
    record.pickup.length === 0 &&
    2 * counts.at(-1) === sum(counts);

  const isUnnumbered = (record) => !hasOwnNumber(record) && nameOf(record) !== '';
  const standsApart = (record) => (namesAreFull && !hasFullName(record)) || closesList(record);
  const sums = records.filter(
    (record, index) =>
      isUnnumbered(record) && standsApart(record) && addsUpThoseAbove(counts, index),
  );
  const labels = new Set(sums.map(nameOf));
  return records
    .filter(isUnnumbered)
    .filter((record) => labels.has(nameOf(record)) || isTotalLabel(nameOf(record)));
}

/** Whether a row of a few cells, such as 'Hotel:' and 'Plaza', ignores the table's columns. */
export function isHeadingRow(line, record, mapping) {
  const filled = filledCells(line);
  if (filled.length > MOST_CELLS_IN_HEADING) return false;
  if (filled[0].endsWith(':')) return true;
  const counts = COUNT_FIELDS.flatMap((field) => record[field]);
  const texts = [...namesIn(record), ...record.reference];
  if (!mapping.includes('pickup') && texts.some(looksLikeHotel)) return true;
  if (counts.some(looksLikeHeadcount)) return false;
  const isHotelLabel = isPlainLabel(filled[0]) && conceptsOf(filled[0]).includes('hotel');
  if (isHotelLabel && !mapping.includes('pickup')) return true;

  const isMisplaced = (text) => looksLikeDate(text) || /^\d\d?:\d\d$/.test(text);
  return counts.some(looksLikeHotel) || [...texts, ...record.pickup, ...counts].some(isMisplaced);
}

/** Whether a row says whom or where to pick up, unlike unlabelled totals or a row of units. */
export function identifiesBooking(record) {
  const isLabelledCount = (text) => /^\d+ /.test(text) && isPlainLabel(text);
  return (
    [...namesIn(record), ...record.pickup].some(
      (text) => hasLetters(text) && !isLabelledCount(text),
    ) ||
    [...record.reference, ...record.phone].some((text) => !isBlank(text) && !isLabelledCount(text))
  );
}

/** Whether a line of nothing but a name is a guest of whom no more is known. */
export function isLoneGuest(text) {
  const isHeading = looksLikePlace(text) || mayCallOff(text) || isWeekday(text);
  const isRemark = isSmallTalk(text) || isTotalLabel(text) || conceptsOf(text).some(Boolean);
  return looksLikeName(text) && !endsLikeSentence(text) && !isHeading && !isRemark;
}
