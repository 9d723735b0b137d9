import { foldText } from '@kerbtime/domain/shared';
import {
  BLANKS,
  LODGING_WORDS,
  PICKUP_PLACEHOLDERS,
  PLACE_WORDS,
  SMALL_TALK,
} from '../vocabulary/valueWords.js';
import { phrasePattern } from '../vocabulary/wordList.js';

const MOST_WORDS_IN_NAME = 7;
const PLACE = phrasePattern([...LODGING_WORDS, ...PLACE_WORDS]);
const PLACEHOLDER = phrasePattern(PICKUP_PLACEHOLDERS);
const CONVERSATION = phrasePattern(SMALL_TALK);

/** Puts a cell on one line, without invisible marks or the quotes that keep a number as text. */
export function tidyCell(cell) {
  return cell
    .normalize('NFC')
    .replace(/(?!\u200c|\u200d)\p{Cf}/gu, '') // Persian and emoji need the two joiners.
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .trim()
    .replace(/^="(.*)"$/, '$1')
    .replace(/^'(?=[+=\d]|$)/, '');
}

export const hasLetters = (text) => /\p{L}/u.test(text);

export function isBlank(text) {
  const folded = foldText(text);
  return folded === '' || BLANKS.includes(folded);
}

export const isPickupPlaceholder = (text) => isBlank(text) || PLACEHOLDER.test(foldText(text));

export const isSmallTalk = (text) => CONVERSATION.test(foldText(text));

export const looksLikePlace = (text) => PLACE.test(foldText(text));

export function looksLikeName(text) {
  const isShort = text.split(' ').length <= MOST_WORDS_IN_NAME;
  return isShort && hasLetters(text) && !/[\d@:!?`]/.test(text);
}

/** Whether a text ends on a lower-case word, which a name does not. */
export const endsLikeSentence = (text) => /(?:^| )\p{Ll}+[.!?]?$/u.test(text);

export const looksLikeReference = (text) => /^#?[\w/-]{4,40}$/.test(text) && /\d/.test(text);
