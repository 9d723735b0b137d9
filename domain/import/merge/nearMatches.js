import { foldText, groupedBy } from '@kerbtime/domain/shared';
import { intersection } from 'es-toolkit';
import { agreeOn, disagreeOn } from './sources.js';

// A row and a guest that no rule has paired may still be one person: respelt, rebooked, or first
// pasted from a chat. Only the dispatcher can say.

const SHORTEST_WITH_SLIP = 4;
const MOST_PER_CLUE = 10;

/** A word as it is, and with each letter left out. Two words that are a slip apart share one. */
function spellingsOf(word) {
  if (word.length < SHORTEST_WITH_SLIP) return [word];
  return [word, ...[...word].map((_, at) => word.slice(0, at) + word.slice(at + 1))];
}

/** The spellings of each word of a name. */
const wordsOf = (name) => (foldText(name ?? '').match(/\p{L}{2,}/gu) ?? []).map(spellingsOf);

const isAmong = (words) => (word) => words.some((other) => intersection(word, other).length > 0);

/** `isGone` says that the guest's own list no longer has them, so that less likeness is needed. */
function areNear(row, guest) {
  const agree = (...fields) => fields.every((field) => agreeOn(field, row, guest));
  const [inGuest, inRow] = [
    row.words.map(isAmong(guest.words)),
    guest.words.map(isAmong(row.words)),
  ];
  const sharesWord = inGuest.some(Boolean);
  const holdsOther = sharesWord && (inGuest.every(Boolean) || inRow.every(Boolean));
  const sharesContact = agree('phone') || agree('email');

  if (guest.isGone) {
    const sharesRoom = agree('pickup', 'partySize', 'note');
    return holdsOther || sharesContact || sharesRoom || (sharesWord && agree('pickup'));
  }
  if (disagreeOn('reference', row, guest)) return holdsOther && sharesContact;
  const sharesSurname = inGuest.at(-1) || inRow.at(-1);
  return (
    holdsOther || (sharesSurname && (sharesContact || agree('pickup'))) || agree('phone', 'pickup')
  );
}

/** Two that are near share one of these, so no others need comparing. */
const cluesOf = ({ words, hashes }) =>
  [...words.flat(), hashes.phone, hashes.email, hashes.note].filter(Boolean);

/**
 * Pairs each booking with the one of the run's `candidates` that it is most like, if any is near.
 * `gone` is the Set of those that an earlier export of this list brought.
 */
export function nearPairs(bookings, { candidates, gone }) {
  const guests = candidates.map((known) => ({
    known,
    hashes: known.hashes,
    words: wordsOf(known.values.name),
    isGone: gone.has(known),
  }));
  const clues = guests.flatMap((guest) => cluesOf(guest).map((clue) => ({ clue, guest })));
  const byClue = groupedBy(clues, ({ clue }) => clue);

  const possible = bookings.flatMap((booking) => {
    const row = { hashes: booking.hashes, words: wordsOf(booking.name) };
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
