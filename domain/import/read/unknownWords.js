import { foldText } from '@kerbtime/domain/shared';
import { isDateWord } from './cells/dates.js';
import { isConfirmedStatus, tellsTerms } from './cells/status.js';
import { isSmallTalk, looksLikePlace } from './cells/text.js';
import { conceptsOf, isLabelled } from './columns/labels.js';
import {
  HARMLESS_STEMS,
  LINKING_WORDS,
  NEGATIONS,
  OTHER_NO,
  PAST_FORM,
  TITLE_STEMS,
} from './vocabulary/proseWords.js';

export const MOST_WORDS_IN_STATUS = 3;

const SHARED_WITH_OTHER_LANGUAGES = /^(?:list[ae]?|for|der|den|morgen)$/;
/** Letters that are no part of a reference such as 'BR-1234'. */
const WORD = /(?<![\p{L}\d-])\p{L}[\p{L}-]*(?![\p{L}\d-])/gu;
/** Other languages borrow these words, so that any word may follow: 'Booking afbestilt'. */
const HEADLINE = /^ ?(?:Booking|Reservation) \p{Ll}+$/u;

export const wordsBesideDay = (text) =>
  (foldText(text).match(/\p{L}+/gu) ?? []).filter((word) => !isDateWord(word));

/** Two letters tell too little, except in scripts that write whole words with two. */
const isTelling = (word) =>
  /\p{L}{3}|\p{Lo}{2}/u.test(word) && !SHARED_WITH_OTHER_LANGUAGES.test(word);

export const isUnknownWord = (word) =>
  isTelling(word) && conceptsOf(word).includes(null) && !isSmallTalk(word);

const beginsAs = (stems, word) => stems.some((stem) => word.startsWith(stem));

const isOrdinaryInTitle = (word) =>
  beginsAs(TITLE_STEMS, word) || isConfirmedStatus(word) || looksLikePlace(word);

const isNegation = (word) => NEGATIONS.includes(foldText(word));
const isLinking = (word) => LINKING_WORDS.includes(foldText(word));

/** Whether none of a text's words is known, so that it may as well call bookings off. */
export function isAllUnknown(text) {
  const words = wordsBesideDay(text);
  const telling = words.filter(isTelling);
  if (telling.length === 0 || isSmallTalk(words[0])) return false;
  return telling.every(isUnknownWord) && !telling.some(isOrdinaryInTitle);
}

/** Whether nothing at all shows that a text is in one of the app's languages. */
export const isForeignText = (text) =>
  isAllUnknown(text) &&
  !wordsBesideDay(text).some(
    (word) => isLinking(word) || isNegation(word) || beginsAs(HARMLESS_STEMS, word),
  );

const namesBookings = (label) => isLabelled({ label }, 'booking');
const namesRides = (label) => isLabelled({ label }, 'booking', 'guest', 'people', 'pickup');

function clauseCastsDoubt(clause, nameWords) {
  const words = (clause.match(WORD) ?? [])
    .filter((word) => isNegation(word) || (word.length > 2 && !isLinking(word)))
    .filter((word) => !nameWords.includes(foldText(word)));
  return words.some((word, index) => {
    const [before, after] = [words[index - 1], words[index + 1]];
    // 'No pickup' denies the ride, and 'No booking fees' does not.
    if (isNegation(word)) return namesRides(before) || isLabelled({ label: after }, 'pickup');
    // Much that is harmless befalls a guest or a pickup: 'Guest informed', 'Pickup requested'.
    const mayBeVerb = PAST_FORM.test(word) || (index === 1 && HEADLINE.test(clause));
    return mayBeVerb && [before, after].some(namesBookings) && isForeignText(word);
  });
}

/**
 * Whether a text denies something of bookings, or says that something unknown befell them: 'Guests
 * not coming' and 'Booking withdrawn' do, but 'Viator bookings' does not. `nameWords` are skipped.
 */
export function castsDoubt(text, nameWords = []) {
  const clauses = text.split(OTHER_NO).flatMap((part) => part.split(/[.,;!?|]/));
  return !tellsTerms(text) && clauses.some((clause) => clauseCastsDoubt(clause, nameWords));
}
