import { refusal } from '@kerbtime/domain/shared';

/** Gives a document's fields with its id, or null if there is none. */
export const recordOf = (snapshot) =>
  snapshot.exists ? { ...snapshot.data(), id: snapshot.id } : null;

export const recordsOf = (querySnapshot) => querySnapshot.docs.map(recordOf);

/**
 * Gives the record, if it is this company's. Another company's is refused just as a missing one is.
 */
export function companyRecord(snapshot, companyId) {
  const record = recordOf(snapshot);
  if (record?.companyId !== companyId) throw refusal('common.notFound');
  return record;
}
