import { foldText } from '@kerbtime/domain/shared';
import { isDateWord } from './cells/dates.js';
import { isConfirmedStatus } from './cells/status.js';
import { isSmallTalk, looksLikePlace } from './cells/text.js';
import { conceptsOf } from './columns/labels.js';
import { TITLE_STEMS } from './vocabulary/valueWords.js';

export const wordsBesideDay = (text) =>
  (foldText(text).match(/\p{L}+/gu) ?? []).filter((word) => !isDateWord(word));

/**
 * Two letters tell too little, except in scripts that write whole words with two. So does 'list',
 * which most languages share.
 */
const isTelling = (word) => /\p{L}{3}|\p{Lo}{2}/u.test(word) && !/^list[ae]?$/.test(word);

export const isUnknownWord = (word) =>
  isTelling(word) && conceptsOf(word).includes(null) && !isSmallTalk(word);

const isOrdinaryInTitle = (word) =>
  TITLE_STEMS.some((stem) => word.startsWith(stem)) ||
  isConfirmedStatus(word) ||
  looksLikePlace(word);

/** Whether none of a text's words is known, so that it may as well call bookings off. */
export function isAllUnknown(text) {
  const words = wordsBesideDay(text);
  const telling = words.filter(isTelling);
  if (telling.length === 0 || isSmallTalk(words[0])) return false;
  return telling.every(isUnknownWord) && !telling.some(isOrdinaryInTitle);
}
