import { sum } from 'es-toolkit';
import { HEADER_CONCEPTS } from '../vocabulary/headerWords.js';
import { AGE_WORDS, NUMBER_BY_WORD, YEAR_WORDS } from '../vocabulary/valueWords.js';
import { anyOf } from '../vocabulary/wordList.js';

const LONGEST_COUNT = 300;
const AGE_RANGE = '\\d+(?: ?(?:-|–|to|a|bis) ?\\d+|\\+)?';
const AGES = new RegExp(
  `\\b${anyOf(AGE_WORDS)}:? ${AGE_RANGE}|${AGE_RANGE} ?${anyOf(YEAR_WORDS)}\\b`,
  'g',
);
const UNSURE = /\?|^[+-]|\d[.,:/]\d|\d ?(?:-|–|or|oder|ou|o) ?\d|[€$£]/;

const conceptsIn = (text) => (text.match(/[a-z]+/g) ?? []).map((word) => HEADER_CONCEPTS.get(word));

const namesAgeGroup = (text) =>
  conceptsIn(text).some((concept) => concept === 'adults' || concept === 'children');

function withDigits(text) {
  const plain = text.normalize('NFKD').replace(/\p{M}/gu, '').toLowerCase();
  return plain.replace(/[a-z]+/g, (word) => NUMBER_BY_WORD.get(word) ?? word);
}

/** Brackets hold ages or a breakdown, unless they add someone, as in '2 (+1 infant)'. */
function withoutAges(text) {
  return text
    .replace(/\((?!\+)[^)]*\)/g, ' ')
    .replace(AGES, ' ')
    .replace(/([a-z]{3}) \d+(?: ?[-–] ?\d+|\+(?! ?\d))/g, '$1')
    .trim();
}

/**
 * Whether a text starts with its total, like '3 pax: 2 adults, 1 child' but not '2 pax + 1 child'.
 */
function opensWithTotal(text) {
  const [before, after] = text.split(/\d+/);
  const namesEveryone = conceptsIn(`${before} ${after}`).some((concept) =>
    ['people', 'total'].includes(concept),
  );
  return after.includes('=') || (namesEveryone && !/[+&]|\b(?:and|und|et|y|e)\b/.test(after));
}

/** How many people '4', '2+1', 'two' or '2 x Adults (12-99), 1 x Child' are, or null. */
export function readHeadcount(cell) {
  if (cell === '' || cell.length > LONGEST_COUNT) return null;
  const text = withoutAges(withDigits(cell));
  if (/^\d+(?:[.,]\d+)?(?:e[+-]?\d+)?$/.test(text)) {
    const number = Number(text.replace(',', '.'));
    return Number.isSafeInteger(number) ? number : null;
  }

  const counts = (text.match(/\d+/g) ?? []).map(Number);
  const hasUncounted = text.split(/[+&]/).some((part) => namesAgeGroup(part) && !/\d/.test(part));
  if (counts.length === 0 || hasUncounted || UNSURE.test(text)) return null;

  const total = sum(counts);
  if (counts.length === 1) return total;
  if (opensWithTotal(text)) return total === 2 * Math.max(...counts) ? total / 2 : null;
  return /\+|^\d+ ?[ae]\b/.test(text) || namesAgeGroup(text) ? total : null;
}

/** Whether a cell is a count and nothing else, unlike 'Hotel Les 7 Claus'. */
export function looksLikeHeadcount(cell) {
  const count = readHeadcount(cell);
  if (count === null || count > 99) return false;
  const longWords = withoutAges(withDigits(cell)).match(/[a-z]{3,}/g) ?? [];
  return longWords.length === 0 || longWords.some(isWordForPeople);
}

export const isWordForPeople = (word) =>
  ['people', 'guest', 'adults', 'children'].includes(HEADER_CONCEPTS.get(word));
