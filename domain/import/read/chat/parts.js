import { foldText } from '@kerbtime/domain/shared';
import { looksLikePlace } from '../cells/text.js';
import { isPlainLabel } from '../columns/labels.js';
import { AT_WORDS, CHAT_OPENERS, LODGING_WORDS } from '../vocabulary/valueWords.js';
import { anyOf } from '../vocabulary/wordList.js';

const SEPARATOR = /[|;→•·—]| [-–/@>=]+ |[-=]>|[:–-] |:$|, (?=\p{Ll})/u;
const OPENER = new RegExp(`^(?:${anyOf(CHAT_OPENERS)}[:,]? )+`, 'i');
const AT = `(?:${anyOf(AT_WORDS)} |(?:à l|all|dall)['’]|@ ?)`;
const LEADING_AT = new RegExp(`^${AT}`);
const INNER_AT = new RegExp(` ${AT}`);
const TRAILING_AT = new RegExp(` ${anyOf(AT_WORDS)}$`);
const HOTEL_ADJECTIVES = ['the', 'grand', 'gran', 'park', 'sport', 'boutique'];

const trimmed = (part) => part.replace(/^[ ,.:)(/–-]+|[ ,:)(/–-]+$|\.$/g, '');

/** Splits 'Smith at Hotel Plaza' and 'Smith Hotel Plaza' in two, but not 'Andorra Park Hotel'. */
function splitBeforePlace(part) {
  const at = part.match(INNER_AT);
  const words = part.split(' ');
  const lodging = words.findIndex((word) => LODGING_WORDS.includes(foldText(word)));
  if (lodging > 0 && lodging < words.length - 1) {
    const start = HOTEL_ADJECTIVES.includes(foldText(words[lodging - 1])) ? lodging - 1 : lodging;
    return [words.slice(0, start).join(' ').replace(TRAILING_AT, ''), words.slice(start).join(' ')];
  }
  const isSentence = at && !looksLikePlace(part.slice(0, at.index)) && looksLikePlace(part);
  return isSentence ? [part.slice(0, at.index), part.slice(at.index + at[0].length)] : [part];
}

const tidied = (parts) =>
  parts
    .map((part) => trimmed(part).replace(LEADING_AT, ''))
    .filter((part) => /[\p{L}\d?]/u.test(part));

/** Cuts what is left of a line into its parts, by the strongest separator that it uses. */
export function splitParts(rest) {
  const remarks = [];
  const text = rest.replace(OPENER, '').replace(/\(([^()|]+)\)/g, (_, remark) => {
    remarks.push(remark);
    return ' | ';
  });
  const isValue = (part) => !(text.includes(`${part}:`) && isPlainLabel(part));
  const worded = (parts) => parts.filter((part) => /\p{L}{3}|\?/u.test(part));

  let parts = tidied(text.split(SEPARATOR)).filter(isValue);
  if (worded(parts).length < 2) parts = tidied(parts.flatMap((part) => part.split(',')));
  if (worded(parts).length < 2) parts = tidied(parts.flatMap(splitBeforePlace));
  return { parts, remarks };
}
