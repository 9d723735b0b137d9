import { FieldValue } from 'firebase-admin/firestore';
import { db } from '../core/firebase.js';

/**
 * Keeps a company's saves that change crews or times from overtaking each other. Such a save takes a
 * turn before it looks for clashes, and calls `endTurn` in its transaction. Its commit then fails if
 * another got in between. Taps know nothing of the document, and so never wait for it.
 */
export async function takeScheduleTurn(companyId) {
  const { ref, exists, updateTime } = await db.collection('scheduleTurns').doc(companyId).get();
  return function endTurn(transaction) {
    if (!exists) transaction.create(ref, { companyId, turn: 1 });
    else transaction.update(ref, { turn: FieldValue.increment(1) }, { lastUpdateTime: updateTime });
  };
}
