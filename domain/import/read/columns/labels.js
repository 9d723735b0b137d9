import { foldText } from '@kerbtime/domain/shared';
import { mayCallOff } from '../cells/status.js';
import { HEADER_RULES } from '../vocabulary/headerRules.js';
import { HEADER_CONCEPTS, WHOLE_LABELS } from '../vocabulary/headerWords.js';
import { AGE_WORDS, SMALL_TALK } from '../vocabulary/valueWords.js';
import { anyOf } from '../vocabulary/wordList.js';

const LONGEST_LABEL = 100;
const AGE_RANGE = new RegExp(`\\b${anyOf(AGE_WORDS)} \\d`, 'gi');
const NUMERIC_CELL = /^[\d +()./:-]*\d$/;

/**
 * What a word is about. A compound such as 'buchungsnummer' gives a concept for each half, and an
 * unknown word gives `[null]`.
 */
function conceptsOfWord(word) {
  if (HEADER_CONCEPTS.has(word)) return [HEADER_CONCEPTS.get(word)];
  // 'Bonjour' is not a voucher's day.
  if (SMALL_TALK.includes(word)) return [null];
  for (let cut = 3; cut <= word.length - 2; cut += 1) {
    const start = word.slice(0, cut);
    const head = HEADER_CONCEPTS.get(start) ?? HEADER_CONCEPTS.get(start.replace(/[sn]$/, ''));
    const parts = [head, HEADER_CONCEPTS.get(word.slice(cut))];
    if (parts.every((concept) => concept && concept !== 'filler')) return parts;
  }
  return word.endsWith('datum') ? [null, 'date'] : [null];
}

/** What a label's words are about, with null for each unknown one. Text in brackets is ignored. */
export function conceptsOf(label) {
  const text = label
    .slice(0, LONGEST_LABEL)
    .normalize('NFKC')
    .replace(/(.)\(.*?\)/g, '$1 ')
    .replace(AGE_RANGE, ' ')
    .replace(/(?:child|baby|infant|car|booster)\w* ?seat/gi, 'booster')
    .replace(/whatsapp/gi, 'whatsapp')
    .replace(/([a-z])([A-Z])/g, '$1 $2')
    .replace(/#/g, ' number ');
  const words = foldText(text).match(/\p{L}+/gu) ?? [];
  return words.flatMap(conceptsOfWord).filter((concept) => concept !== 'filler');
}

/** Whether the label of a column, or of a mail's line, has a word for one of the `concepts`. */
export const isLabelled = ({ label = '' }, ...concepts) =>
  conceptsOf(label).some((concept) => concepts.includes(concept));

/** Whether a text is made only of words that labels use, unlike 'Hotel Plaza'. */
export function isPlainLabel(text) {
  const concepts = conceptsOf(text);
  return concepts.length > 0 && !concepts.includes(null);
}

/**
 * The `fields` that a label can stand for, or null if it is unknown. The lower its `rank`, the more
 * clearly the label names them.
 */
export function readLabel(label) {
  if (WHOLE_LABELS.has(foldText(label))) return readLabel(WHOLE_LABELS.get(foldText(label)));
  const concepts = conceptsOf(label);
  const rule = HEADER_RULES.find((each) => each.concepts.every((one) => concepts.includes(one)));
  if (!rule) return null;
  const strayWords = concepts.filter((concept) => [null, 'other', 'town'].includes(concept));
  return { fields: rule.fields, rank: (rule.rank ?? 0) + 3 * strayWords.length };
}

/** 'Booking cancelled' is made of a label's words too, but says something by itself. */
export const isKnownLabel = (text) =>
  !/^\d/.test(text) && isPlainLabel(text) && readLabel(text) !== null && !mayCallOff(text);

/** How many different fields the cells name, if they can be a header at all. */
export function namedFields(cells) {
  if (cells.some((cell) => NUMERIC_CELL.test(cell))) return 0;
  const labels = cells.filter((cell) => !/^\d|: ?\d|\d\d$/.test(cell) && isPlainLabel(cell));
  return new Set(labels.map((label) => readLabel(label)?.fields[0]).filter(Boolean)).size;
}

/** Whether a row's cells are the labels of a booking list's columns. */
export function isBookingHeader(cells) {
  const filled = cells.map((cell) => cell.trim()).filter(Boolean);
  if (filled.length < 2) return false;
  const named = namedFields(filled);
  return named >= 4 || (named >= 2 && named >= filled.length / 2);
}
