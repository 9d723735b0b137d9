import { groupedBy } from '@kerbtime/domain/shared';

// A likeness turns prints into a key that a row shares with its guest, or into null.

const alikeIn =
  (...fields) =>
  (prints) =>
    fields.every((field) => prints[field]) ? fields.map((field) => prints[field]).join() : null;

const SAME_ROW = ({ reference, name, partySize, phone, pickup, note }) =>
  [reference, name, partySize, phone, pickup, note].join();
const SAME_BOOKING = alikeIn('reference', 'name');
const SAME_PERSON = [alikeIn('name', 'phone'), alikeIn('name', 'pickup')];
const SAME_NAME = alikeIn('name');
const SAME_CONTACT = alikeIn('phone', 'pickup');

export const disagreeOn = (field, one, other) =>
  Boolean(one.prints[field] && other.prints[field]) && one.prints[field] !== other.prints[field];

/** Adds to `pairs`, by each likeness in turn, the bookings and candidates that are still single. */
function pairOff(pairs, { bookings, candidates, likenesses, acrossReferences = false }) {
  for (const likeness of likenesses) {
    const taken = new Set([...pairs.values()].map((pair) => pair.known));
    const single = candidates.filter((known) => !taken.has(known));
    const byKey = groupedBy(single, (known) => likeness(known.prints));
    byKey.delete(null);

    for (const booking of bookings.filter(({ key }) => !pairs.has(key))) {
      const alike = byKey.get(likeness(booking.prints)) ?? [];
      const index = alike.findIndex(
        (known) => acrossReferences || !disagreeOn('reference', booking, known),
      );
      if (index >= 0)
        pairs.set(booking.key, { booking, known: alike.splice(index, 1)[0], likeness });
    }
  }
}

/** The imports that this list follows on: it holds half their bookings, or one by its reference. */
function earlierListsOf(known, pairs) {
  const imported = known.filter(({ source }) => source);
  const pairsByList = groupedBy([...pairs.values()], (pair) => pair.known.source?.listId);
  return [...groupedBy(imported, ({ source }) => source.listId)]
    .filter(([id]) => pairsByList.has(id))
    .map(([id, members]) => {
      const found = pairsByList.get(id);
      const standing = members.filter(({ values }) => !values.cancelled);
      const sharesReference = found.some(
        (pair) => pair.known.prints.reference && pair.booking.prints.reference,
      );
      return { id, members, sharesReference, isCovered: 2 * found.length >= standing.length };
    })
    .filter((list) => list.isCovered || list.sharesReference)
    .sort((a, b) => b.members.length - a.members.length);
}

function isSureInOwnList({ booking, known, likeness }) {
  if (likeness === SAME_NAME) return !disagreeOn('phone', booking, known);
  return likeness !== SAME_CONTACT;
}

function isSureAcrossLists({ known, likeness }) {
  if (likeness === SAME_ROW) return Boolean(known.source || known.prints.reference);
  return likeness === SAME_BOOKING;
}

const standingFirst = (items, isCancelled) =>
  [...items].sort((a, b) => Number(isCancelled(a)) - Number(isCancelled(b)));

/**
 * Finds the rows that the run already holds. Gives the `earlierLists`, and `pairs`: a Map from a
 * row's key to `{ known, isSure }`. A likeness to a guest from elsewhere is never sure, unless
 * it is the same reference and name.
 */
export function pairBookings(rows, knownBookings) {
  const bookings = standingFirst(rows, (row) => row.cancelled);
  const all = standingFirst(knownBookings, (known) => known.values.cancelled);
  const pairs = new Map();
  const pair = (candidates, likenesses, options) =>
    pairOff(pairs, { bookings, candidates, likenesses, ...options });

  pair(all, [SAME_ROW, SAME_BOOKING, ...SAME_PERSON]);
  const earlierLists = earlierListsOf(all, pairs);
  const own = new Set(earlierLists.flatMap((list) => list.members));
  const others = all.filter((known) => !own.has(known) && !known.values.cancelled);
  pair([...own], [alikeIn('reference'), SAME_NAME, SAME_CONTACT]);
  pair(others, SAME_PERSON, { acrossReferences: true });
  pair(others, [SAME_NAME]);

  function judged(found) {
    const isSure = own.has(found.known) ? isSureInOwnList(found) : isSureAcrossLists(found);
    return { known: found.known, isSure };
  }
  return { earlierLists, pairs: new Map([...pairs].map(([key, found]) => [key, judged(found)])) };
}
