import { refusal } from '@kerbtime/domain/shared';
import { recordOf } from '../core/records.js';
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
