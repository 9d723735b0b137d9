import { bookingsTakenOn, tokensGivenUp } from '@kerbtime/domain/plan';
import { FieldValue } from 'firebase-admin/firestore';
import { db } from '../core/firebase.js';

/** This document is written whenever one of a company's links gains a ride. Open pages watch it. */
export const addedRidesRef = (companyId) => db.collection('addedRides').doc(companyId);

/** Tells open pages if the `{ stored, next }` runs of a commit copy or move a booking. */
export function announceAddedRides({ transaction, companyId }, runs) {
  const changes = runs.map(({ stored, next }) => ({ saved: stored, plan: next }));
  const moved = tokensGivenUp(changes);
  if (changes.flatMap(bookingsTakenOn).some(({ id, copyOf }) => copyOf || moved.has(id))) {
    const counted = { companyId, saves: FieldValue.increment(1) };
    transaction.set(addedRidesRef(companyId), counted, { merge: true });
  }
}
