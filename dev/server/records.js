import './useEmulators.js';
import { db } from '@kerbtime/functions/src/core/firebase.js';
import { recordOf, recordsOf } from '@kerbtime/functions/src/core/records.js';

export { db };

/** Reads the document at a path without the security rules. Gives null if there is none. */
export const stored = async (path) => recordOf(await db.doc(path).get());

/** Reads the documents of a collection whose field has this value. */
export const storedWhere = async (path, field, value) =>
  recordsOf(await db.collection(path).where(field, '==', value).get());
