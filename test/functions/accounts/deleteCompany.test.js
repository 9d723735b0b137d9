import { guestsAt } from '@kerbtime/domain/route';
import { SUBCOLLECTIONS } from '@kerbtime/functions/src/accounts/eraseCompany.js';
import { beforeAll, describe, expect, test } from 'vitest';
import { sourcesIn } from '../../project/sources.js';
import { newCompany } from '../../support/company.js';
import { addDispatcher, invite } from '../../support/dispatchers.js';
import { db, stored } from '../../support/records.js';
import { plannedRun } from '../../support/runs.js';
import { CONFIRMED } from './history.js';
import { endedRolesOf, pathsMentioning } from './traces.js';

test('a deletion sweeps every subcollection that the functions name', () => {
  const named = sourcesIn('functions/src').flatMap(
    ({ code }) => code.match(/(?<=(?<!\bdb\s*)\.collection\(')\w+/g) ?? [],
  );
  expect(new Set(named)).toEqual(new Set(SUBCOLLECTIONS));
});

describe('after an owner deletes only their company', () => {
  let company, dispatcher;

  beforeAll(async () => {
    company = await newCompany({ seats: [8] });
    dispatcher = await addDispatcher(company);
    await company.owner.call('joinCompany', {
      code: company.code,
      name: 'Pau',
      phone: '+376312345',
    });
    await company.owner.call('deleteCompany', CONFIRMED);
  });

  test('a search of the whole database finds nothing of it', async () => {
    expect(await pathsMentioning(company.id)).toEqual([]);
  });

  test('its people can learn what happened', async () => {
    const note = { reason: 'companyDeleted', company: 'Valira Tours', officePhone: '+376800100' };
    expect(await endedRolesOf(dispatcher)).toEqual({ operator: note });
    expect(await endedRolesOf(company.drivers[0])).toEqual({ driver: note });
  });

  test('they can accept another company’s invitation', async () => {
    const other = await newCompany();
    const { code } = await invite(other, company.owner.email);
    expect(await company.owner.call('acceptInvitation', { code })).toEqual({ companyId: other.id });
  });
});

test('a run is loaded without guests that another company left under its id', async () => {
  const company = await newCompany();
  const plan = await plannedRun(company);
  const own = await stored(`runs/${plan.id}/guests/${plan.stops[0].guests[0].id}`);
  await db.doc(`runs/${plan.id}/guests/left`).set({ ...own, companyId: 'gone', name: 'Left Over' });

  const loaded = await company.owner.call('loadRun', { runId: plan.id });
  expect(guestsAt(loaded.stops)).toEqual(guestsAt(plan.stops));
});
