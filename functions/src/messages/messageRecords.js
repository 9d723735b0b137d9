import { GUEST_RETENTION_DAYS } from '@kerbtime/domain/plan';
import { dayPlus } from '@kerbtime/domain/shared';
import { Timestamp } from 'firebase-admin/firestore';
import { db } from '../core/firebase.js';

// A document of `messages` is one recipient's record for a day. `subject` is anything with the
// `date` and the `key`: a recipient, or a mark.

const messageRef = (companyId, { date, key }) =>
  db.collection('messages').doc(`${companyId}_${date}_${key}`);

/** Gives the stored fields for each subject, which are none before its first message. */
export async function readMessages({ transaction, caller }, subjects) {
  if (subjects.length === 0) return [];
  const refs = subjects.map((subject) => messageRef(caller.companyId, subject));
  return (await transaction.getAll(...refs)).map((snapshot) => snapshot.data() ?? {});
}

export function writeMessage({ transaction, caller: { companyId } }, { date, key }, fields) {
  const expiresAt = Timestamp.fromDate(new Date(dayPlus(date, GUEST_RETENTION_DAYS)));
  const message = { companyId, date, key, expiresAt, ...fields };
  transaction.set(messageRef(companyId, { date, key }), message, { merge: true });
}
