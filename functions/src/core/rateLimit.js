import { MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { FieldValue, Timestamp } from 'firebase-admin/firestore';
import { db } from './firebase.js';
import { hashOf } from './tokens.js';

/**
 * Counts one use of `limit` ({ name, uses, minutes }) by `who`, and refuses past it. `who` is a
 * uid or an address, never an IP address, which a caller can choose.
 */
export async function countUse(limit, who, now) {
  const windowMs = limit.minutes * MINUTE_MS;
  const windowEnd = (Math.floor(now / windowMs) + 1) * windowMs;
  const counter = db.collection('rateCounters').doc(hashOf(`${limit.name}/${who}/${windowEnd}`));

  // Counting before reading needs no transaction: parallel calls can only see too high a count.
  const use = { uses: FieldValue.increment(1), expiresAt: Timestamp.fromMillis(windowEnd) };
  await counter.set(use, { merge: true });
  const { uses } = (await counter.get()).data();
  if (uses > limit.uses) {
    throw refusal('common.tooManyTries', { minutes: Math.ceil((windowEnd - now) / MINUTE_MS) });
  }
}

/** This limit is shared by every call that reaches routing or search. */
export const GEO_LIMIT = { name: 'geo', uses: 600, minutes: 5 };
