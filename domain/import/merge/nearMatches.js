import { foldText, groupedBy } from '@kerbtime/domain/shared';
import { intersection } from 'es-toolkit';
import { isActive } from './knownBookings.js';
import { agreeOn, disagreeOn } from './sources.js';

// A row and a guest that no rule has paired may still be one person: respelt, rebooked, or first
// pasted from a chat. Only the dispatcher can say.

const SHORTEST_WITH_SLIP = 4;
const STEM_LENGTH = 6;
export const MOST_PER_CLUE = 10;
const LATIN = /[a-z]/i;

/** A word, its stem, and it with each letter left out. Words a slip or an ending apart share one. */
function spellingsOf(word) {
  if (word.length < SHORTEST_WITH_SLIP) return [word];
  const slips = [...word].map((_, at) => word.slice(0, at) + word.slice(at + 1));
  return [word, word.slice(0, STEM_LENGTH), ...slips];
}

/** The spellings of each word of a name. */
const wordsOf = (name) => (foldText(name).match(/\p{L}{2,}/gu) ?? []).map(spellingsOf);

const isAmong = (words) => (word) => words.some((other) => intersection(word, other).length > 0);

const holdsAll = (words, others) => others.length > 0 && others.every(isAmong(words));

/** Names in two alphabets cannot be compared, so they may be the same. */
const differInAlphabet = (name, other) => LATIN.test(name) !== LATIN.test(other);

/** Whether two names may be one, respelt. Relatives who share only a surname are not. */
export function mayBeOneName(name, other) {
  const [words, others] = [name, other].map(wordsOf);
  return holdsAll(words, others) || holdsAll(others, words) || differInAlphabet(name, other);
}

/**
 * Less likeness is needed for a guest who `isGone` from their own list, or is cancelled in it. One
 * who `hasVanished` without a word may be there under any name.
 */
function areNear(row, guest) {
  const agree = (...fields) => fields.every((field) => agreeOn(field, row, guest));
  const [inGuest, inRow] = [
    row.words.map(isAmong(guest.words)),
    guest.words.map(isAmong(row.words)),
  ];
  const sharesWord = inGuest.some(Boolean);
  const holdsOther = sharesWord && (inGuest.every(Boolean) || inRow.every(Boolean));
  const sharesContact = agree('phone') || agree('email');
  const hasOtherReference = disagreeOn('reference', row, guest);

  if (guest.hasVanished && !hasOtherReference) {
    return sharesWord || sharesContact || agree('pickup', 'partySize');
  }
  if (guest.isGone) {
    const sharesRoom = agree('pickup', 'partySize', 'note');
    return holdsOther || sharesContact || sharesRoom || (sharesWord && agree('pickup'));
  }
  if (hasOtherReference) return holdsOther && sharesContact;
  if (row.name && differInAlphabet(row.name, guest.known.values.name)) {
    return sharesContact || agree('reference') || agree('pickup', 'partySize');
  }
  const sharesSurname = inGuest.at(-1) || inRow.at(-1);
  return (
    holdsOther ||
    (sharesSurname && (sharesContact || agree('pickup'))) ||
    (agree('phone') && (agree('pickup') || agree('partySize')))
  );
}

/** Two that are near share one of these, so no others need comparing. */
const cluesOf = ({ words, hashes: { reference, phone, email, note, pickup, partySize } }) =>
  [...words.flat(), reference, phone, email, note, pickup + partySize].filter(Boolean);

/**
 * Pairs each booking with the one of the run's `candidates` that it is most like, if any is near.
 * `gone` is the Set of those that an earlier export of this list brought, and `rowOf` a Map to the
 * cancelled rows that some of them still have.
 */
export function nearPairs(bookings, { candidates, gone, rowOf }) {
  const guests = candidates.map((known) => ({
    known,
    hashes: known.hashes,
    words: wordsOf(known.values.name),
    isGone: gone.has(known),
    hasVanished: gone.has(known) && isActive(known) && !rowOf.has(known),
  }));
  const clues = guests.flatMap((guest) => cluesOf(guest).map((clue) => ({ clue, guest })));
  const byClue = groupedBy(clues, ({ clue }) => clue);

  const possible = bookings.flatMap((booking) => {
    const { name, hashes } = booking;
    const row = { name, hashes, words: wordsOf(name ?? '') };
    const hits = cluesOf(row).flatMap((clue) => byClue.get(clue)?.slice(0, MOST_PER_CLUE) ?? []);
    return [...groupedBy(hits, ({ guest }) => guest)]
      .filter(
        ([guest]) => !(booking.cancelled && guest.known.values.cancelled) && areNear(row, guest),
      )
      .map(([{ known }, shared]) => ({ booking, known, likeness: shared.length }));
  });

  const paired = new Set();
  return possible
    .sort((a, b) => a.booking.cancelled - b.booking.cancelled || b.likeness - a.likeness)
    .filter(({ booking, known }) => {
      if (paired.has(booking) || paired.has(known)) return false;
      paired.add(booking).add(known);
      return true;
    });
}
