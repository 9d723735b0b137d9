import './useEmulators.js';
import { SUBCOLLECTIONS } from '@kerbtime/functions/src/accounts/eraseCompany.js';
import { db } from '@kerbtime/functions/src/core/firebase.js';
import { recordOf, recordsOf } from '@kerbtime/functions/src/core/records.js';
import { chunk } from 'es-toolkit';

export { db };

/** Reads the document at a path without the security rules. Gives null if there is none. */
export const stored = async (path) => recordOf(await db.doc(path).get());

/** Reads the documents of a collection whose field has this value. */
export const storedWhere = async (path, field, value) =>
  recordsOf(await db.collection(path).where(field, '==', value).get());

/** Stores documents, which are given by path. */
export function storeRecords(records) {
  const batch = db.batch();
  for (const [path, fields] of Object.entries(records)) batch.set(db.doc(path), fields);
  return batch.commit();
}

/** Firestore takes this many values in one query. */
const IDS_PER_QUERY = 30;

/** Deletes every document that names one of these companies. */
export async function deleteRecordsOf(companyIds) {
  const subcollections = SUBCOLLECTIONS.map((name) => db.collectionGroup(name));
  const collections = [...subcollections, ...(await db.listCollections())];
  const batch = db.batch();
  for (const ids of chunk(companyIds, IDS_PER_QUERY)) {
    for (const collection of collections) {
      const { docs } = await collection.where('companyId', 'in', ids).select().get();
      docs.forEach(({ ref }) => batch.delete(ref));
    }
  }
  await batch.commit();
}
