import { GUEST_LANGUAGES } from '@kerbtime/domain/shared';
import { isCancelledRemark, isCancelledStatus } from '../cells/cancellation.js';
import { readClock } from '../cells/clock.js';
import { mentionsDate } from '../cells/dates.js';
import { readLanguage } from '../cells/language.js';
import { isWordForPeople, looksLikeHeadcount } from '../cells/party.js';
import { looksLikePhone } from '../cells/phone.js';
import { HEADER_CONCEPTS } from '../vocabulary/headerWords.js';
import { NUMBER_BY_WORD } from '../vocabulary/valueWords.js';
import { anyOf } from '../vocabulary/wordList.js';

const ACCENTED = { a: 'aàáâãä', c: 'cç', e: 'eèéê', i: 'ií', n: 'nñ', o: 'oóôõö', u: 'uúü' };
const KNOWN_WORDS = [...HEADER_CONCEPTS.keys()];

/** Matches folded vocabulary in text that still has its accents. */
const spelled = (words) => anyOf(words).replace(/[aceinou]/g, (letter) => `[${ACCENTED[letter]}]`);
const wordsFor = (...concepts) =>
  spelled(KNOWN_WORDS.filter((word) => concepts.includes(HEADER_CONCEPTS.get(word))));

/** `source` captures the fact. It may not start or end inside a word or a number. */
const standingAlone = (source) =>
  new RegExp(`(?:^|[^\\p{L}\\d+#])(?:${source})(?![\\p{L}\\d])`, 'giu');

const PEOPLE = `(?:${spelled(KNOWN_WORDS.filter(isWordForPeople))}|persona|personne|pessoa|pp|px|p)\\.?`;
const GROUP = `(?:\\d{1,3} ?(?:x )?|${spelled([...NUMBER_BY_WORD.keys()])} )${PEOPLE}`;
const MORE = `(?: ?\\+ ?\\d\\d?(?: ?${PEOPLE})?|(?:,| [&+ye]| and| und| et)? ${GROUP})*`;
const TIME = '\\d\\d?(?:[:h.]\\d\\d(?: ?(?:[ap]m|h|uhr))?| ?(?:[ap]m|uhr)|h)';

/** Facts that show by their shape, in the order in which they are taken out of a line. */
const SHAPES = [
  { field: 'note', source: '([\\w.+-]+@[\\w-]+\\.[\\w.]+)' },
  { field: 'note', source: `(${wordsFor('room')}[.:]? ?#?\\d{1,4}[a-z]?)` },
  {
    field: 'reference',
    source: `${wordsFor('reference', 'booking')}[.:]* (#?[a-z-]*\\d[\\w-]{2,})`,
  },
  { field: 'reference', source: '(#\\w{3,}|(?!tel|tlf)[a-z]{2,4}-?\\d{3,})' },
  {
    field: 'date',
    source: '(\\d{1,4}[/.-]\\d\\d?[/.-]\\d{2,4}|\\d\\d?/\\d\\d?)(?![/.-]\\d)',
    test: mentionsDate,
  },
  {
    field: 'phone',
    source: `(?:${wordsFor('phone')}[.:]* ?)?(\\(?\\+?\\d(?:[ ()./‑-]{0,2}\\d){5,})(?!:\\d|\\+| ?${PEOPLE}(?!\\p{L}))`,
    test: looksLikePhone,
  },
  { field: 'pickupTime', source: `(?:(?:at|um|à|a las|alle|ore|às) )?(${TIME})`, test: readClock },
  { field: 'partySize', source: `([x×] ?\\d{1,3}(?: ?${PEOPLE})?${MORE})` },
  { field: 'partySize', source: `((?:${GROUP}|\\d\\d?(?= ?\\+ ?\\d))${MORE})` },
  {
    field: 'partySize',
    source: `(\\d\\d? ?[x×]|\\+\\d|(?:pax:?|party of|family of|group of) ?\\d\\d?)`,
  },
].map((shape) => ({ ...shape, pattern: standingAlone(shape.source) }));

/** Fences off counts and times, whose digits would run on into a phone number beside them. */
function fenced(message) {
  return message
    .replace(
      /((?:^|[ (])[x×] ?\d\d?(?: ?\+ ?\d(?!\d))*|\b\d\+\d|\d:\d\d|\([1-9]\)) (?=[(+]*\d\d)/gi,
      '$1 | ',
    )
    .replace(/(\p{L} [1-9]) (?=\d{3}|0\d)/gu, '$1 | ')
    .replace(/(\p{L})×/gu, '$1 ×');
}

function takeCancellation(text, facts) {
  if (!isCancelledStatus(text)) return text;
  return text.replace(/\p{L}+/gu, (word) => {
    if (!isCancelledRemark(word)) return word;
    facts.push({ field: 'status', text: word });
    return ' | ';
  });
}

/** A message's counts, phones, times and so on as `facts`, and the `rest` with bars in their place. */
export function takeFacts(message) {
  const facts = [];
  let rest = takeCancellation(fenced(message), facts);
  for (const { field, pattern, test = Boolean } of SHAPES) {
    rest = rest.replace(pattern, (whole, text) => {
      if (!test(text)) return whole;
      facts.push({ field, text });
      return ' | ';
    });
  }
  return { facts, rest };
}

/** The field that a whole part of a line fills, as '3' or 'EN' between two dashes, or null. */
export function fieldOfPart(part) {
  if (/^\d/.test(part) && looksLikeHeadcount(part)) return 'partySize';
  const isCode = /^(?:[a-z]{2}|[A-Z]{2,3})$/.test(part);
  return isCode && GUEST_LANGUAGES.includes(readLanguage(part)) ? 'lang' : null;
}
