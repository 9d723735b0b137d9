import { foldText } from '@kerbtime/domain/shared';
import { isCancelledStatus } from './cells/cancellation.js';
import {
  endsLikeSentence,
  hasLetters,
  isBlank,
  isSmallTalk,
  looksLikeName,
  looksLikePlace,
} from './cells/text.js';
import { conceptsOf, isPlainLabel } from './columns/labels.js';
import { TOTAL_WORDS, WEEKDAY_BY_WORD } from './vocabulary/valueWords.js';
import { phrasePattern } from './vocabulary/wordList.js';

const TOTAL = phrasePattern(TOTAL_WORDS);

export const mentionsTotal = (text) => TOTAL.test(foldText(text));

/** 'Total', 'Grand total' or 'Total pax: 14', but not the agency 'Total Holidays'. */
export function isTotalLabel(text) {
  if (!mentionsTotal(text)) return false;
  const rest = foldText(text)
    .replace(TOTAL, ' ')
    .replace(/\b(?:grand|sub|sous|generale?|geral)\b/, '');
  return conceptsOf(rest).every((concept) =>
    ['people', 'adults', 'booking', 'date'].includes(concept),
  );
}

/** Whether a row adds up the rows above it. `record` holds its cells by field. */
export function isTotalRow(cells, record) {
  const worded = cells.filter((cell) => /\p{L}{3}/u.test(cell) && !/^[\d€$£]/.test(cell));
  if (worded.length === 1 && mentionsTotal(worded[0])) return true;
  return [worded[0] ?? '', ...record.name, ...record.lastName, ...record.pickup].some(isTotalLabel);
}

/** Whether a row says whom or where to pick up, unlike unlabelled totals or a row of units. */
export function identifiesBooking(record) {
  const names = [...record.name, ...record.firstName, ...record.lastName];
  const isLabelledCount = (text) => /^\d+ /.test(text) && isPlainLabel(text);
  return (
    [...names, ...record.pickup].some((text) => hasLetters(text) && !isLabelledCount(text)) ||
    [...record.reference, ...record.phone].some((text) => !isBlank(text) && !isLabelledCount(text))
  );
}

/** Whether a line of nothing but a name is a guest of whom no more is known. */
export function isLoneGuest(text) {
  const isHeading =
    looksLikePlace(text) || isCancelledStatus(text) || WEEKDAY_BY_WORD.has(foldText(text));
  const isRemark = isSmallTalk(text) || mentionsTotal(text) || conceptsOf(text).some(Boolean);
  return looksLikeName(text) && !endsLikeSentence(text) && !isHeading && !isRemark;
}
