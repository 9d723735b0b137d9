import { omit } from 'es-toolkit';
import { expect, test } from 'vitest';
import { addDriver, addVehicle, newAccount } from '../../support/company.js';
import { companyRecords, SETTINGS } from '../../support/companyRecords.js';
import { db } from '../../support/records.js';

const withoutTimes = (fields) => omit(fields, ['createdAt', 'validSince']);

test('the callables store a company just as the tests’ own are stored', async () => {
  const owner = await newAccount();
  const { companyId: id, code } = await owner.call('createCompany', SETTINGS);
  const vehicles = [await addVehicle({ owner }, { plate: 'VAN 1', seats: 8 })];
  const drivers = [await addDriver({ code })];
  const records = companyRecords({ id, code, owner, vehicles, drivers }, Date.now());

  for (const [path, fields] of Object.entries(records)) {
    const stored = await db.doc(path).get();
    expect(withoutTimes(stored.data())).toEqual(withoutTimes(fields));
  }
});
