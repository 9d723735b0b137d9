import { MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { FieldValue, Timestamp } from 'firebase-admin/firestore';
import { db } from './firebase.js';
import { hashOf } from './tokens.js';

/**
 * Counts a use of `limit` ({ name, uses, minutes, reason }) by `who`, and refuses past it. `who` is
 * a uid, a company or an address, never an IP address, which a caller can choose.
 */
export async function countUse(limit, who, now, amount = 1) {
  const windowMs = limit.minutes * MINUTE_MS;
  const windowEnd = (Math.floor(now / windowMs) + 1) * windowMs;
  const counter = db.collection('rateCounters').doc(hashOf(`${limit.name}/${who}/${windowEnd}`));

  // Counting before reading needs no transaction: parallel calls can only see too high a count.
  const use = { uses: FieldValue.increment(amount), expiresAt: Timestamp.fromMillis(windowEnd) };
  await counter.set(use, { merge: true });
  const { uses } = (await counter.get()).data();
  if (uses > limit.uses) {
    const minutes = Math.ceil((windowEnd - now) / MINUTE_MS);
    throw refusal(limit.reason ?? 'common.tooManyTries', { minutes });
  }
}

export const STRANGERS_LIMIT = { uses: 3000, minutes: 60 };

/**
 * Counts a use of `name` against the whole service, unless the `account` has confirmed its address.
 * So someone who uses the limit up does not lock the service's own users out.
 */
export async function countStrangersUse(name, account, now) {
  if (!account?.emailVerified) await countUse({ name, ...STRANGERS_LIMIT }, 'strangers', now);
}

/** This limit is shared by every call that reaches routing or search. */
export const GEO_LIMIT = { name: 'geo', uses: 600, minutes: 5 };
