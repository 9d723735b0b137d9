import { bookingsTakenOn, hasLinkExpired, rideKey, tokensGivenUp } from '@kerbtime/domain/plan';
import { groupedBy } from '@kerbtime/domain/shared';
import { chunk, partition, uniq } from 'es-toolkit';
import { db } from '../core/firebase.js';
import { recordOf, recordsOf } from '../core/records.js';
import { newToken } from '../core/tokens.js';
import { runRef } from '../store/refs.js';
import { snapshotsOf } from './runRecords.js';

const TOKENS_PER_QUERY = 30;

/** Gives `{ guest, run }` for each of the guests' records that is the company's own. */
async function withRuns(guests, companyId) {
  const own = guests.filter((guest) => guest?.companyId === companyId);
  const snapshots = await snapshotsOf(
    db,
    db.collection('runs'),
    own.map(({ runId }) => runId),
  );
  const runs = new Map(snapshots.map((snapshot) => [snapshot.id, recordOf(snapshot)]));
  return own.map((guest) => ({ guest, run: runs.get(guest.runId) })).filter(({ run }) => run);
}

/** Gives every ride of the links with these tokens, as `{ guest, run }`. */
export async function readRidesOf(tokens, companyId) {
  const read = (some) => db.collectionGroup('guests').where('trackToken', 'in', some).get();
  const found = await Promise.all(chunk(uniq(tokens), TOKENS_PER_QUERY).map(read));
  return withRuns(found.flatMap(recordsOf), companyId);
}

async function readOriginals(copies, companyId) {
  const read = ([runId, fromRun]) =>
    snapshotsOf(
      db,
      runRef(runId).collection('guests'),
      fromRun.map(({ copyOf }) => copyOf.guestId),
    );
  const found = await Promise.all([...groupedBy(copies, ({ copyOf }) => copyOf.runId)].map(read));
  return withRuns(
    found
      .flat()
      .map(recordOf)
      .filter((guest) => guest?.trackToken),
    companyId,
  );
}

/** By `rideKey`, the tokens of the copies' stored originals, if they are the company's and still work. */
async function readLiveTokens(copies, { companyId, now }) {
  const tokenOf = ({ guest }) => guest.trackToken;
  const originals = await readOriginals(copies, companyId);
  const [past, current] = partition(originals, ({ run }) => hasLinkExpired([run], now));
  const rides = groupedBy(await readRidesOf(past.map(tokenOf), companyId), tokenOf);
  const runsOf = (original) => (rides.get(tokenOf(original)) ?? []).map(({ run }) => run);
  const live = [...current, ...past.filter((original) => !hasLinkExpired(runsOf(original), now))];
  return new Map(live.map(({ guest }) => [rideKey(guest.runId, guest.id), guest.trackToken]));
}

/**
 * The `tokens`, by `rideKey`, of the guests that are new in the `{ saved, plan }` of a commit. One who
 * moves between its runs keeps their link and a copy gets the original's, which `addsRides` to links.
 */
export async function tokensOfNewGuests(changes, context) {
  const added = new Map(
    changes.flatMap((change) =>
      bookingsTakenOn(change).map((guest) => [rideKey(change.plan.id, guest.id), guest]),
    ),
  );
  const givenUp = tokensGivenUp(changes);
  const copies = [...added.values()].filter(({ copyOf }) => copyOf);
  const addsRides = copies.length > 0 || [...added.values()].some(({ id }) => givenUp.has(id));
  const tokens = await readLiveTokens(copies, context);

  function tokenAt(key) {
    const guest = added.get(key);
    if (!guest) return tokens.get(key);
    // Each is settled once, so copies that name each other do not go round in a circle.
    added.delete(key);
    const { id, copyOf } = guest;
    const original = copyOf ? tokenAt(rideKey(copyOf.runId, copyOf.guestId)) : givenUp.get(id);
    tokens.set(key, original ?? newToken());
    return tokens.get(key);
  }
  [...added.keys()].forEach(tokenAt);
  return { tokens, addsRides };
}
