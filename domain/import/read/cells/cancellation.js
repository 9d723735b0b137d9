import { foldText } from '@kerbtime/domain/shared';
import {
  CANCELLATION_DOUBTS,
  CANCELLED_STATUSES,
  CANCELLED_WORDS,
  YES_WORDS,
} from '../vocabulary/valueWords.js';
import { anyOf, phrasePattern } from '../vocabulary/wordList.js';

const STATUS = phrasePattern([...CANCELLED_WORDS, ...CANCELLED_STATUSES]);
const DOUBT = phrasePattern(CANCELLATION_DOUBTS);
const REMARK = new RegExp(
  `^${anyOf(CANCELLED_WORDS)}(?:$| \\d| (?:by|on|am|vom|par|le|por|el|dal?|il|pel[oa]|em) )`,
);

export function isCancelledStatus(text) {
  const folded = foldText(text);
  return isCancelledRemark(text) || (STATUS.test(folded) && !DOUBT.test(folded));
}

/** 'Cancelled by phone' calls a booking off; 'cancelled the lunch' does not. */
export const isCancelledRemark = (text) => REMARK.test(foldText(text.split(/[,;:(–-]/)[0]));

/** Reads a cell of a 'Cancelled?' column, which holds a yes, a tick or the day of cancelling. */
export function isCancelledFlag(text) {
  const isTickOrDay = /[✓✔✅]|\d[/.-]\d+[/.-]\d/.test(text);
  return isTickOrDay || YES_WORDS.includes(foldText(text)) || isCancelledStatus(text);
}
