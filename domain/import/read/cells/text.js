import { emailField, foldText } from '@kerbtime/domain/shared';
import { WEEKDAY_BY_WORD } from '../vocabulary/dateWords.js';
import {
  BLANKS,
  CREW_WORDS,
  HOME_WORDS,
  LODGING_WORDS,
  PICKUP_PLACEHOLDERS,
  PLACE_WORDS,
  SMALL_TALK,
  TRANSFER_BY_WORD,
} from '../vocabulary/valueWords.js';
import { phrasePattern } from '../vocabulary/wordList.js';

const LONGEST_NAME = 200;
const MOST_WORDS_IN_NAME = 7;
const PLACE = phrasePattern([...LODGING_WORDS, ...PLACE_WORDS]);
const LODGING = phrasePattern([...LODGING_WORDS, '\\w+otel']);
const KINDS_OF_LODGING = new Set([...LODGING_WORDS, ...HOME_WORDS]);
const PLACEHOLDER = phrasePattern(PICKUP_PLACEHOLDERS);
const CONVERSATION = phrasePattern(SMALL_TALK);

/** Stands for any of a spreadsheet's errors, such as '#DIV/0!' or '#WERT!'. It counts as blank. */
export const FAILED_FORMULA = '#N/A';

/**
 * Puts a cell on one line, without invisible marks, full-width digits, a whole number's '.0' or the
 * quotes that keep a number as text.
 */
export function tidyCell(cell) {
  return cell
    .normalize('NFC')
    .replace(/(?!\u200c|\u200d)\p{Cf}/gu, '') // Persian and emoji need the two joiners.
    .replace(/[\s\p{Cc}]+/gu, ' ')
    .replace(/[．-：]/g, (wide) => wide.normalize('NFKC'))
    .trim()
    .replace(/^#(?:N\/?[ADV]|[\p{Lu}¡¿/0]+[!?])$/u, FAILED_FORMULA)
    .replace(/^(\d+)\.0$/, '$1')
    .replace(/^="(.*)"$/, '$1')
    .replace(/^'(?=[+=\d]|$)/, '');
}

export const hasLetters = (text) => /\p{L}/u.test(text);

export function isBlank(text) {
  const folded = foldText(text);
  return folded === '' || BLANKS.includes(folded);
}

export const isDash = (text) => /^[-–—]*$/.test(text);

export const firstGiven = (cells) => cells.find((cell) => !isBlank(cell)) ?? null;

export const putsOffHotel = (text) => PLACEHOLDER.test(foldText(text));

export const isPickupPlaceholder = (text) => isBlank(text) || putsOffHotel(text);

/** 'Airbnb in Encamp' and 'Private apartment (see note)' are somewhere else for each guest. */
export function isKindOfLodging(text) {
  if (/\d/.test(text)) return false;
  const words = foldText(text.replace(/\(.*\)/, '')).split(' ');
  return words.includes('airbnb') || words.every((word) => KINDS_OF_LODGING.has(word));
}

export const looksLikeHotel = (text) => LODGING.test(foldText(text));

export const isWeekday = (text) => WEEKDAY_BY_WORD.has(foldText(text));

/** Whether a line is about the crew, like 'Driver: Pau 300 100' or 'Van 2'. */
export const isAboutCrew = (text) => CREW_WORDS.includes(foldText(text.split(/[:\d]/)[0]));

/** 'arrival' or 'departure' for a cell that says which way an airport transfer goes, or null. */
export const readTransfer = (text) =>
  TRANSFER_BY_WORD.get(foldText(text).replace(/ ?transfer ?/, '')) ?? null;

/** The first e-mail address in a cell, or null. */
export function readEmail(cell) {
  const written = cell.split(/[\s,;:<>()/]/).find((word) => word.includes('@'));
  return written ? (emailField.safeParse(written).data ?? null) : null;
}

export const isSmallTalk = (text) => CONVERSATION.test(foldText(text));

export const looksLikePlace = (text) => PLACE.test(foldText(text));

/** A place, or what is written where one is not known yet. */
export const looksLikePickup = (text) => looksLikePlace(text) || isPickupPlaceholder(text);

export function looksLikeName(text) {
  const isShort = text.split(' ').length <= MOST_WORDS_IN_NAME;
  return isShort && hasLetters(text) && !/[\d@:!?`]/.test(text);
}

/** What a file in an unexpected encoding makes of a name's accents. */
const GARBLINGS = [
  /\uFFFD|\p{L}\?\p{L}/u, // Mu?oz
  /\p{L}(?![ªº´·’”»–—])[¡-¿ˆ-˝\u2013-\u2122]/u, // J†RGEN, JosÃ©
  /\p{L}[’”–—]\p{Ll}(?<!’s)/u, // Mu–oz, D’az
  /[^\P{Ll}aeiousxz]’(?: |$)|œ(?![iu])/u, // Mart’, Raœl
  /[aeiou]ö|[aei]û|[öû][aeo]/u, // Miloö, Anûe
  /\p{Ll}[À-ÖØ-ÞŒŠŽŸ]|\p{L}[À-ÖØ-ÞŒŠŽŸ]\p{L}*\p{Ll}/u, // BegoÒa, MŸller
  /(?:^| )[ß-ÿƒ]\p{Ll}{2}.*\p{Lu}|\p{Lu}.* [ß-ÿƒ]\p{Ll}{2}/u, // çngel Ruiz
];

export const isGarbled = (text) =>
  GARBLINGS.some((pattern) => pattern.test(text.slice(0, LONGEST_NAME)));

/** Whether a text ends on a lower-case word, which a name does not. */
export const endsLikeSentence = (text) => /(?:^| )\p{Ll}+[.!?]?$/u.test(text);

export const looksLikeReference = (text) => /^#?[\w/-]{4,40}$/.test(text) && /\d/.test(text);
