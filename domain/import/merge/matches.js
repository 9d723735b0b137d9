import { groupedBy } from '@kerbtime/domain/shared';
import { isActive } from './knownBookings.js';
import { mayBeOneName, MOST_PER_CLUE } from './nearMatches.js';
import { pairBookings } from './pairing.js';
import { agreeOn, hashOfValue, identityOf } from './sources.js';
import { tourKeyOf } from './tours.js';

// A match is `{ booking, known, doubt }`: a row of the list, the run's booking that it stands for
// or null, and what the dispatcher has to be asked before that is believed, or null.

/** Gives an `identityOf` by which a name that is respelt under one reference or phone is the same. */
function identityAmong(rows) {
  const numberOf = ({ hashes }) => hashes.reference || hashes.phone;
  const byNumber = groupedBy(rows.filter(numberOf), numberOf);
  return (booking, name) => {
    const isAlike = (row) => agreeOn('name', row, booking) || mayBeOneName(row.name, name);
    const first = byNumber.get(numberOf(booking))?.slice(0, MOST_PER_CLUE).find(isAlike);
    return identityOf(first ?? booking);
  };
}

/** The rows of each booking that a list has more often than the run does, in the list's order. */
function versionsIn(bookings, known) {
  const named = bookings.filter(({ name }) => name);
  const identify = identityAmong(named);
  const inRun = groupedBy(known, (each) => identify(each, each.values.name));
  return [...groupedBy(named, (row) => identify(row, row.name))].flatMap(([identity, rows]) => {
    const earlier = rows.slice(0, -1).filter(({ cancelled }) => !cancelled);
    const isDoubled = earlier.length >= Math.max(inRun.get(identity)?.length ?? 0, 1);
    return isDoubled ? { earlier, latest: rows.at(-1) } : [];
  });
}

const AMENDED_FIELDS = ['partySize', 'pickup', 'cancelled'];

/**
 * The match of a booking's last row. Some lists put the newest first, so it replaces the `earlier`
 * ones only once the dispatcher has said so of these very rows.
 */
function amendingMatch({ booking, known }, earlier) {
  const values = earlier.flatMap((row) => AMENDED_FIELDS.map((field) => row.hashes[field]));
  const hashes = { ...booking.hashes, replacedRows: hashOfValue('replacedRows', values) };
  const isAnswered = [...AMENDED_FIELDS, 'replacedRows'].every(
    (field) => hashes[field] === known?.hashes[field],
  );
  return { booking: { ...booking, hashes }, known, doubt: isAnswered ? null : 'amended' };
}

/**
 * The matches of guests whom the list now has on a tour that is not ticked, as when a tour is
 * renamed. One who is kept is noted as having strayed, so that the rest of that tour stays out.
 */
function strayMatches(bookings, known, { earlierLists, answerTo }) {
  const { pairs } = pairBookings(bookings, known);
  // For a guest who would otherwise be cancelled as absent, a near match is enough to ask.
  const absent = new Set(earlierLists.flatMap(({ members }) => members));
  return bookings.flatMap((row) => {
    const pair = pairs.get(row.key);
    const isLikely = pair?.isSure || (absent.has(pair?.known) && !row.cancelled);
    if (!isLikely || agreeOn('tourKey', row, pair.known)) return [];
    const { isSame } = answerTo(row);
    const cancelled = row.cancelled || isSame === false;
    const hashes = {
      ...row.hashes,
      cancelled: hashOfValue('cancelled', cancelled),
      tourKey: hashOfValue('tourKey', `stray/${tourKeyOf(row)}`),
    };
    const isSettled = cancelled || agreeOn('tourKey', { hashes }, pair.known);
    return {
      booking: { ...row, cancelled, hashes },
      known: pair.known,
      doubt: isSettled ? null : 'otherTour',
    };
  });
}

/**
 * Matches the `chosen` bookings with those `known` to the run, and looks for the run's remaining
 * guests among the `unchosen` of the same day. Also gives the rows that a later one has `replaced`,
 * and the `earlierLists` of which this is a newer export.
 */
export function matchRows({ chosen, unchosen, known, answerTo }) {
  const pairable = chosen.filter((booking) => answerTo(booking).isSame !== false);
  const isIgnored = (booking) => Boolean(answerTo(booking).skip);
  const versions = versionsIn(
    pairable.filter((booking) => !isIgnored(booking)),
    known,
  );
  const outdated = new Set(versions.flatMap(({ earlier }) => earlier));
  const earlierRowsOf = new Map(versions.map(({ earlier, latest }) => [latest, earlier]));

  const current = pairable.filter((booking) => !outdated.has(booking));
  const { earlierLists, pairs, rebooked } = pairBookings(current, known, isIgnored);
  const replaced = new Set([...outdated, ...rebooked]);

  function matchOf(booking) {
    const pair = pairs.get(booking.key);
    const match = { booking, known: pair?.known ?? null, doubt: null };
    if (earlierRowsOf.has(booking)) return amendingMatch(match, earlierRowsOf.get(booking));
    return pair && !pair.isSure ? { ...match, doubt: 'possibleDuplicate' } : match;
  }
  const matches = chosen.filter((booking) => !replaced.has(booking)).map(matchOf);

  const matched = new Set(matches.map((match) => match.known));
  const remaining = known.filter((each) => !matched.has(each) && isActive(each));
  return {
    matches: [...matches, ...strayMatches(unchosen, remaining, { earlierLists, answerTo })],
    replaced: [...replaced],
    earlierLists,
  };
}
