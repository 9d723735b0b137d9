import { foldText } from '@kerbtime/domain/shared';
import {
  CANCELLATION_DOUBTS,
  CANCELLATION_TERMS,
  CANCELLED_STATUSES,
  CANCELLED_WORDS,
  CANCELLING_STEMS,
  CONFIRMED_STATUSES,
  MOVING_STEMS,
  NO_WORDS,
  REQUEST_WORDS,
  YES_WORDS,
} from '../vocabulary/statusWords.js';
import { HEADER_CONCEPTS } from '../vocabulary/headerWords.js';
import { anyOf, phrasePattern } from '../vocabulary/wordList.js';

const CANCELLED = anyOf([...CANCELLED_WORDS, ...CANCELLED_STATUSES]);
const BY_OR_ON = '(?:by|on|am|vom|von|durch|par|le|por|el|dal?|il|pel[oa]|em)';

const cancelledOr = (stems) => phrasePattern([CANCELLED, `${anyOf(stems)}\\S*`]);

const MENTION = phrasePattern([CANCELLED]);
const CANCELLED_OR_ASKED = phrasePattern([...CANCELLED_WORDS, ...REQUEST_WORDS]);
const WHOLE_STATUS = new RegExp(`^${CANCELLED}(?: ${CANCELLED})*(?:$| ${BY_OR_ON}\\b)`);
const OPENING = new RegExp(`^${anyOf(CANCELLED_WORDS)} `);
const REMARK = new RegExp(`^${anyOf(CANCELLED_WORDS)}(?:$| \\d| ${BY_OR_ON} )`);
const DOUBT = phrasePattern(CANCELLATION_DOUBTS);
const TERMS = phrasePattern(CANCELLATION_TERMS);
const CANCELLING = cancelledOr(CANCELLING_STEMS);
const CALLING_OFF = cancelledOr([...CANCELLING_STEMS, ...MOVING_STEMS]);
const CONFIRMED = new RegExp(`^${anyOf(CONFIRMED_STATUSES)}$`);
const TICK = /^[✓✔✅☑]\uFE0F?$/u;

/** The words of a status, less numbers and those that only say what it is about. */
function tellingWords(text) {
  const isSubject = (word) =>
    ['filler', 'booking', 'guest', 'people', 'tour', 'pickup'].includes(HEADER_CONCEPTS.get(word));
  return (foldText(text).match(/\p{L}+/gu) ?? []).filter((word) => !isSubject(word));
}

/** 'Free cancellation until Friday' tells the terms, and says nothing of what has happened. */
export const tellsTerms = (text) => CALLING_OFF.test(foldText(text)) && TERMS.test(foldText(text));

export const mentionsCancelled = (text) => MENTION.test(foldText(text));

/** Whether a text has a word for cancelled, and none that puts it in doubt. */
export function saysCancelled(text) {
  const folded = foldText(text);
  if (!MENTION.test(folded) || TERMS.test(folded) || text.includes('?')) return false;
  return !DOUBT.test(folded.replace(MENTION, ' '));
}

/** Whether a text speaks of cancelling or waiting at all, so that a booking may not stand. */
export const mayCallOff = (text) => CALLING_OFF.test(foldText(text)) && !tellsTerms(text);

/** As `mayCallOff`, for a confirmed booking. That may well have been moved or kept waiting. */
export const mayCancel = (text) => CANCELLING.test(foldText(text)) && !tellsTerms(text);

/**
 * As `mayCallOff`, for a mail's opening. That may name the terms under which a booking was
 * cancelled, or only ask for one.
 */
export const opensInDoubt = (text) =>
  CANCELLED_OR_ASKED.test(foldText(text)) || text.split('. ').some(mayCallOff);

export function isCancelledStatus(text) {
  if (!saysCancelled(text)) return false;
  const said = tellingWords(text).join(' ');
  return WHOLE_STATUS.test(said) || OPENING.test(said);
}

export function isConfirmedStatus(text) {
  const words = tellingWords(text);
  const isKnown = words.length > 0 && words.every((word) => CONFIRMED.test(word));
  // 'To be confirmed' and 'OK?' are not.
  return TICK.test(text) || (isKnown && !/^to |\?/i.test(text));
}

/** What a status means: 'rides', 'cancelled', or null for anything that is not known to be either. */
export function readStatus(text) {
  if (isConfirmedStatus(text)) return 'rides';
  return isCancelledStatus(text) ? 'cancelled' : null;
}

/** 'Cancelled by phone' calls a booking off; 'cancelled the lunch' does not. */
export const isCancelledRemark = (text) =>
  !text.includes('?') && REMARK.test(foldText(text.split(/[,;:(–-]/)[0]));

/** True for a yes or a tick, false for a no, and null for anything else. */
export function readYesOrNo(text) {
  if (TICK.test(text) || YES_WORDS.includes(foldText(text))) return true;
  return NO_WORDS.includes(foldText(text)) ? false : null;
}
