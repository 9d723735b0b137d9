import { GUEST_LANGUAGES } from '@kerbtime/domain/shared';
import { isCancelledRemark, isCancelledStatus } from '../cells/status.js';
import { readClock } from '../cells/clock.js';
import { mentionsDate } from '../cells/dates.js';
import { readLanguage } from '../cells/language.js';
import { isWordForPeople, looksLikeHeadcount } from '../cells/party.js';
import { looksLikePhone } from '../cells/phone.js';
import { HEADER_CONCEPTS } from '../vocabulary/headerWords.js';
import { NUMBER_BY_WORD } from '../vocabulary/valueWords.js';
import { anyOf } from '../vocabulary/wordList.js';

// A fact is `{ field, text }`: a piece of a chat line whose shape shows which field it fills.
// 'Hotel Coma - Lee x2 room 12' has two facts, the party size 'x2' and the note 'room 12'.

// Patterns are built from pieces of text. `raw` lets those be written with single backslashes.
const { raw } = String;

const ACCENTED = { a: 'aàáâãä', c: 'cç', e: 'eèéê', i: 'ií', n: 'nñ', o: 'oóôõö', u: 'uúü' };
const LABEL_WORDS = [...HEADER_CONCEPTS.keys()];

/** Matches any of the words with or without accents, since the vocabulary is written without. */
const anySpellingOf = (words) =>
  anyOf(words).replace(/[aceinou]/g, (letter) => `[${ACCENTED[letter]}]`);

const anyWordFor = (...concepts) =>
  anySpellingOf(LABEL_WORDS.filter((word) => concepts.includes(HEADER_CONCEPTS.get(word))));

// PEOPLE matches 'pax', 'adults' or 'pp.'.
const PEOPLE_WORD = anySpellingOf(LABEL_WORDS.filter(isWordForPeople));
const PEOPLE = raw`(?:${PEOPLE_WORD}|persona|personne|pessoa|pp|px|p)\.?`;

// COUNT matches '2 adults', '2 x adults' or 'two adults'.
const NUMBER_WORD = anySpellingOf([...NUMBER_BY_WORD.keys()]);
const COUNT = raw`(?:\d{1,3} ?(?:x )?|${NUMBER_WORD} )${PEOPLE}`;

// MORE_COUNTS matches what may follow a count, such as '+1' or ' and 1 child'.
const PLUS_COUNT = raw` ?\+ ?\d\d?(?: ?${PEOPLE})?`;
const AND_COUNT = raw`(?:,| [&+ye]| and| und| et)? ${COUNT}`;
const MORE_COUNTS = raw`(?:${PLUS_COUNT}|${AND_COUNT})*`;

// TIME matches '8:15', '8.15am', '8 Uhr' or '8h'.
const TIME = raw`\d\d?(?:[:h.]\d\d(?: ?(?:[ap]m|h|uhr))?| ?(?:[ap]m|uhr)|h)`;

// A phone number has six digits or more, and its last digits do not begin a time or a count.
const PHONE_NUMBER = raw`\(?\+?\d(?:[ ()./‑-]{0,2}\d){5,}`;
const NOT_TIME_OR_COUNT = raw`(?!:\d|\+| ?${PEOPLE}(?!\p{L}))`;

/** Compiles a pattern so that it cannot start or end inside a word or a number. */
const wholeWords = (pattern) =>
  new RegExp(raw`(?:^|[^\p{L}\d+#])(?:${pattern})(?![\p{L}\d])`, 'giu');

/**
 * The rules are tried in this order, each on the text that the earlier ones left. The first group
 * of a `pattern` is the fact's text, which must also pass the rule's `accepts` if it has one.
 */
const FACT_RULES = [
  // ann@example.com
  { field: 'email', pattern: wholeWords(raw`([\w.+-]+@[\w-]+\.[\w.]+)`) },
  // room 12b
  { field: 'note', pattern: wholeWords(raw`(${anyWordFor('room')}[.:]? ?#?\d{1,4}[a-z]?)`) },
  // ref: 48213
  {
    field: 'reference',
    pattern: wholeWords(raw`${anyWordFor('reference', 'booking')}[.:]* (#?[a-z-]*\d[\w-]{2,})`),
  },
  // #48213, BR-48213
  { field: 'reference', pattern: wholeWords(raw`(#\w{3,}|(?!tel|tlf)[a-z]{2,4}-?\d{3,})`) },
  // 16.03.2027, 16/03
  {
    field: 'date',
    pattern: wholeWords(raw`(\d{1,4}[/.-]\d\d?[/.-]\d{2,4}|\d\d?/\d\d?)(?![/.-]\d)`),
    accepts: mentionsDate,
  },
  // tel. +34 600 000 111
  {
    field: 'phone',
    pattern: wholeWords(
      raw`(?:${anyWordFor('phone')}[.:]* ?)?(${PHONE_NUMBER})${NOT_TIME_OR_COUNT}`,
    ),
    accepts: looksLikePhone,
  },
  // at 8:15
  {
    field: 'pickupTime',
    pattern: wholeWords(raw`(?:(?:at|um|à|a las|alle|ore|às) )?(${TIME})`),
    accepts: readClock,
  },
  // x2, x2+1
  { field: 'partySize', pattern: wholeWords(raw`([x×] ?\d{1,3}(?: ?${PEOPLE})?${MORE_COUNTS})`) },
  // 2 adults and 1 child, 2+1
  { field: 'partySize', pattern: wholeWords(raw`((?:${COUNT}|\d\d?(?= ?\+ ?\d))${MORE_COUNTS})`) },
  // 2x, +1, party of 4
  {
    field: 'partySize',
    pattern: wholeWords(raw`(\d\d? ?[x×]|\+\d|(?:pax:?|party of|family of|group of) ?\d\d?)`),
  },
];

// These find 'x2', '2+1', '8:15', '(3)' and 'Lee 3' where more digits follow after a space.
const COUNT_OR_TIME_BEFORE_DIGITS =
  /((?:^|[ (])[x×] ?\d\d?(?: ?\+ ?\d(?!\d))*|\b\d\+\d|\d:\d\d|\([1-9]\)) (?=[(+]*\d\d)/gi;
const BARE_COUNT_BEFORE_DIGITS = /(\p{L} [1-9]) (?=\d{3}|0\d)/gu;

/** Sets counts and times apart, so that the 2 of 'x2 600 000 111' is not read into the phone. */
function separateCounts(message) {
  return message
    .replace(COUNT_OR_TIME_BEFORE_DIGITS, '$1 | ')
    .replace(BARE_COUNT_BEFORE_DIGITS, '$1 | ')
    .replace(/(\p{L})×/gu, '$1 ×');
}

/** Takes the `facts` out of a message, and gives the `rest` with a bar in the place of each. */
export function takeFacts(message) {
  const facts = [];
  function take(field, text) {
    facts.push({ field, text });
    return ' | ';
  }

  let rest = separateCounts(message);
  if (isCancelledStatus(rest)) {
    rest = rest.replace(/\p{L}+/gu, (word) =>
      isCancelledRemark(word) ? take('status', word) : word,
    );
  }
  for (const { field, pattern, accepts = () => true } of FACT_RULES) {
    rest = rest.replace(pattern, (match, text) => (accepts(text) ? take(field, text) : match));
  }
  return { facts, rest };
}

/** The field that a whole part of a line fills, as '3' or 'EN' between two dashes, or null. */
export function fieldOfPart(part) {
  if (/^\d/.test(part) && looksLikeHeadcount(part)) return 'partySize';
  const isCode = /^(?:[a-z]{2}|[A-Z]{2,3})$/.test(part);
  return isCode && GUEST_LANGUAGES.includes(readLanguage(part)) ? 'lang' : null;
}
