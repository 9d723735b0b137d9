import { FieldValue } from 'firebase-admin/firestore';
import { db } from '../core/firebase.js';

/** This document is written whenever one of a company's links gains a ride. Open pages watch it. */
export const addedRidesRef = (companyId) => db.collection('addedRides').doc(companyId);

export function announceAddedRides({ transaction, companyId }) {
  const counted = { companyId, saves: FieldValue.increment(1) };
  transaction.set(addedRidesRef(companyId), counted, { merge: true });
}
