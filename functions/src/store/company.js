import { refusal } from '@kerbtime/domain/shared';
import { pick } from 'es-toolkit';
import { companyRecord, recordOf } from '../core/records.js';
import { companyRef } from './refs.js';

export async function readCompany({ companyId }) {
  const company = recordOf(await companyRef(companyId).get());
  if (!company) throw refusal('common.notFound');
  return company;
}

/**
 * Reads the company, locked by a transaction that adds to it. Deleting a company marks it first, so
 * a save in flight leaves nothing behind.
 */
export async function checkedCompany(transaction, companyId) {
  const company = recordOf(await transaction.get(companyRef(companyId)));
  if (!company || company.deleting) throw refusal('common.notFound');
  return company;
}

/** The fields that an input of `saveSchema` stores. */
export const savedFields = ({ id, changed, ...fields }) =>
  changed ? pick(fields, changed) : fields;

/** What a company's document holds after a save. An edit of one that was deleted is refused. */
export function afterSave(snapshot, save, companyId) {
  if (snapshot.exists || save.changed) companyRecord(snapshot, companyId);
  return { ...snapshot.data(), ...savedFields(save), companyId };
}
