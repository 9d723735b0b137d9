import { groupedBy } from '@kerbtime/domain/shared';
import { difference, partition } from 'es-toolkit';
import { isActive } from './knownBookings.js';
import { nearPairs } from './nearMatches.js';
import { disagreeOn } from './sources.js';

// Pairing finds the rows of a list that the run already holds. A pair is `{ booking, known, rule }`:
// the list's booking, the run's booking, and the rule by which they matched.

// A rule names the `fields` that must be equal. They must be filled too, unless it `allowsBlanks`.
// Bookings with different references match only by a rule that `allowsOtherReference`.
const WHOLE_ROW = {
  fields: ['reference', 'name', 'partySize', 'phone', 'pickup', 'note'],
  allowsBlanks: true,
};
const REFERENCE_AND_NAME = { fields: ['reference', 'name'] };
const NAME_AND_PHONE = { fields: ['name', 'phone'] };
const NAME_AND_HOTEL = { fields: ['name', 'pickup'] };
const PHONE_AND_HOTEL = { fields: ['phone', 'pickup'] };
const REFERENCE_ONLY = { fields: ['reference'] };
const NAME_ONLY = { fields: ['name'] };

/** These rules are tried first, on every booking in the run. */
const STRICT_RULES = [WHOLE_ROW, REFERENCE_AND_NAME, NAME_AND_PHONE, NAME_AND_HOTEL];

/** These rules find a booking of an earlier export whose name or hotel has changed since. */
const EARLIER_LIST_RULES = [REFERENCE_ONLY, NAME_ONLY, PHONE_AND_HOTEL];

/** These rules find a guest who was typed in, or who came on another seller's list. */
const OTHER_GUEST_RULES = [
  { ...NAME_AND_PHONE, allowsOtherReference: true },
  { ...NAME_AND_HOTEL, allowsOtherReference: true },
  NAME_ONLY,
];

/** The text that bookings share if they match by the rule, or null if a needed field is blank. */
function matchKey({ hashes }, rule) {
  const values = rule.fields.map((field) => hashes[field]);
  return rule.allowsBlanks || values.every(Boolean) ? values.join() : null;
}

/** Pairs each booking with the first candidate that matches it by the rule and is still free. */
function pairByRule(rule, bookings, candidates) {
  const freeByKey = groupedBy(candidates, (known) => matchKey(known, rule));
  freeByKey.delete(null);

  const pairs = [];
  for (const booking of bookings) {
    const free = freeByKey.get(matchKey(booking, rule)) ?? [];
    const known = free.find(
      (each) => rule.allowsOtherReference || !disagreeOn('reference', booking, each),
    );
    if (!known) continue;
    free.splice(free.indexOf(known), 1);
    pairs.push({ booking, known, rule });
  }
  return pairs;
}

/** Gives `pairsSoFar` and the pairs that each rule in turn finds among those still unpaired. */
function withMorePairs(pairsSoFar, { bookings, candidates, rules }) {
  const pairs = [...pairsSoFar];
  for (const rule of rules) {
    const paired = new Set(pairs.flatMap(({ booking, known }) => [booking, known]));
    const isUnpaired = (each) => !paired.has(each);
    pairs.push(...pairByRule(rule, bookings.filter(isUnpaired), candidates.filter(isUnpaired)));
  }
  return pairs;
}

/**
 * The imports of which this list is a newer export, the largest first. The list has to hold half
 * of an import's bookings, or one of them by its reference.
 */
export function earlierListsOf(knownBookings, pairs) {
  const imported = knownBookings.filter(({ source }) => source);
  const lists = [];
  for (const [id, members] of groupedBy(imported, ({ source }) => source.listId)) {
    const found = pairs.filter(({ known }) => known.source?.listId === id);
    const isMostlyListed = found.length > 0 && found.length >= members.filter(isActive).length / 2;
    const sharesReference = found.some(
      ({ booking, known }) => booking.hashes.reference && known.hashes.reference,
    );
    if (isMostlyListed || sharesReference) lists.push({ id, members, isMostlyListed });
  }
  return lists.sort((a, b) => b.members.length - a.members.length);
}

/** A match in an earlier export is doubtful if the phone or the name is somebody else's. */
function isSureInEarlierList({ booking, known, rule }) {
  if (rule === NAME_ONLY) return !disagreeOn('phone', booking, known);
  return rule !== PHONE_AND_HOTEL;
}

/** A match with any other guest is sure only by reference and name, or as the same imported row. */
function isSureAmongOthers({ known, rule }) {
  if (rule === WHOLE_ROW) return Boolean(known.source || known.hashes.reference);
  return rule === REFERENCE_AND_NAME;
}

/** The near pairs that no rule found. A guest whose row is cancelled may have rebooked. */
function nearPairsBeside(pairs, { bookings, inRun, earlier, isIgnored }) {
  const rowOf = new Map(pairs.map(({ known, booking }) => [known, booking]));
  const candidates = inRun.filter((known) => rowOf.get(known)?.cancelled ?? true);
  const unpaired = difference(bookings, [...rowOf.values()]);
  return nearPairs(unpaired, { candidates, gone: earlier, rowOf }).filter(
    ({ booking, known }) => !rowOf.has(known) || !(booking.cancelled || isIgnored(booking)),
  );
}

/**
 * Pairs a list's bookings with the run's. Gives the `earlierLists`, and `pairs`: a Map from a
 * booking's key to `{ known, isSure }`. A pair that is not sure is a possible duplicate.
 * `rebooked` are the cancelled rows whose guest is paired with a new row instead.
 */
export function pairBookings(listedBookings, knownBookings, isIgnored = () => false) {
  // Cancelled bookings go last on both sides, so that a guest who booked again matches as active.
  const bookings = partition(listedBookings, (booking) => !booking.cancelled).flat();
  const inRun = partition(knownBookings, isActive).flat();

  let pairs = withMorePairs([], { bookings, candidates: inRun, rules: STRICT_RULES });

  const earlierLists = earlierListsOf(inRun, pairs);
  const earlier = new Set(earlierLists.flatMap((list) => list.members));
  pairs = withMorePairs(pairs, { bookings, candidates: [...earlier], rules: EARLIER_LIST_RULES });

  const others = inRun.filter((known) => isActive(known) && !earlier.has(known));
  pairs = withMorePairs(pairs, { bookings, candidates: others, rules: OTHER_GUEST_RULES });

  const near = nearPairsBeside(pairs, { bookings, inRun, earlier, isIgnored });
  const takenOver = new Set(near.map(({ known }) => known));
  const [rebooked, standing] = partition(pairs, ({ known }) => takenOver.has(known));

  const pairsByKey = new Map(
    near.map(({ booking, known }) => [booking.key, { known, isSure: false }]),
  );
  for (const pair of standing) {
    const isSure = earlier.has(pair.known) ? isSureInEarlierList(pair) : isSureAmongOthers(pair);
    pairsByKey.set(pair.booking.key, { known: pair.known, isSure });
  }
  return { earlierLists, pairs: pairsByKey, rebooked: rebooked.map(({ booking }) => booking) };
}
