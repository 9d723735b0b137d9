import { randomInt, randomUUID } from 'node:crypto';
import { deleteAccount } from '@kerbtime/functions/src/accounts/index.js';
import { expect, vi } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { addVehicle, newAccount, newCompany } from '../../support/company.js';
import { db } from '../../support/records.js';
import { dispatchedRun } from '../../support/runs.js';
import { vanOf } from '../../support/van.js';

export const CONFIRMED = { confirmation: 'DELETE' };

/** Joins under a name and phone that no other test uses, so that a search finds only this driver. */
export async function joinAsDriver(company, account) {
  const details = { name: `Marc ${randomUUID()}`, phone: `+346${randomInt(1e7, 1e8)}` };
  await account.call('joinCompany', { code: company.code, ...details });
  company.drivers.push({ ...account, ...details });
  company.vehicles.push(await addVehicle(company, { plate: 'K 4821', seats: 8 }));
  return company.drivers.at(-1);
}

/**
 * Makes a run of one guest, whose driver has started, sent a fix, asked for ETAs, arrived and
 * picked them up.
 */
export async function runUnderWay(company) {
  const [driver] = company.drivers;
  const stops = [{ place: PLACES.babot, guests: [{ name: 'Luc Martin' }] }];
  const plan = await dispatchedRun(company, { stops, meetsInMin: 30 });
  const legId = plan.legs[0].id;
  const [guest] = plan.stops[0].guests;
  const { tap, report } = vanOf(company, plan);
  await tap('seen', { version: 1 });
  await tap('start');
  await report(PLACES.babot);
  await driver.call('eta', { legId });
  await tap('arrive', { stopId: plan.stops[0].id });
  await tap('pick_up', { guestId: guest.id });
  return { plan, legId, guest, tap };
}

/**
 * Makes a company whose driver has a `finished` run, one `underWay`, and an alert for a refused
 * tap.
 */
export async function companyWithHistory() {
  const company = await newCompany();
  const driver = await joinAsDriver(company, await newAccount());
  const finished = await runUnderWay(company);
  await finished.tap('finish');
  const underWay = await runUnderWay(company);
  await expect(underWay.tap('pick_up', { guestId: finished.guest.id })).rejects.toThrow('refused');
  return { company, driver, finished, underWay };
}

/** Cuts a company's deletion off between its subcollections and its top-level records. */
export async function deleteHalfway({ owner }) {
  const outage = vi.spyOn(db, 'listCollections').mockRejectedValue(new Error('unavailable'));
  const input = { ...CONFIRMED, withCompany: true };
  await expect(deleteAccount.run({ caller: owner, input, now: Date.now() })).rejects.toThrow(
    'unavailable',
  );
  outage.mockRestore();
}
