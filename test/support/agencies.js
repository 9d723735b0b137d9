import { randomUUID } from 'node:crypto';
import { stored } from './records.js';

/** Makes a new agency of a `newCompany()`, as it is stored. */
export async function addAgency(company, name = 'Sol Travel') {
  const id = randomUUID();
  await company.owner.call('saveAgency', { id, name });
  return stored(`agencies/${id}`);
}
