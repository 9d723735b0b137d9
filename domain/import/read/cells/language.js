import { foldText } from '@kerbtime/domain/shared';
import { LANGUAGE_BY_WORD } from '../vocabulary/valueWords.js';
import { isBlank } from './text.js';

const LANGUAGE_TAG = /^([a-z]{2})(?: [a-z]{2}| han[st]| \d{3})*$/;

/** The two-letter code for 'Englisch', 'ENG', 'en-gb' or 'English (live guide)', or null. */
export function readLanguage(text) {
  if (isBlank(text)) return null;
  const folded = foldText(text);
  const code = folded.match(LANGUAGE_TAG)?.[1];
  if (code) return LANGUAGE_BY_WORD.get(code) ?? code;

  const name = folded.split(' ').find((word) => LANGUAGE_BY_WORD.has(word));
  return LANGUAGE_BY_WORD.get(name) ?? null;
}
