import { beforeAll, describe, expect, test } from 'vitest';
import { callFunction } from '../../../dev/client/account.js';
import { addAgency } from '../../support/agencies.js';
import { addDriver, newCompany } from '../../support/company.js';
import { addDispatcher } from '../../support/dispatchers.js';
import { mayRead, stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { CONFIRMED, runUnderWay } from '../accounts/history.js';
import { endedRolesOf, pathsMentioning } from '../accounts/traces.js';

const alertKindsOf = async ({ id }) =>
  (await storedWhere('alerts', 'companyId', id)).map(({ kind }) => kind);

describe.each([
  {
    how: 'is removed',
    end: ({ owner }, { uid }) => owner.call('removeDispatcher', { userId: uid }),
    alerts: [],
  },
  {
    how: 'leaves',
    end: (company, { call }) => call('leaveAsDispatcher'),
    alerts: ['dispatcher_left'],
  },
  {
    how: 'deletes their account',
    end: (company, { call }) => call('deleteAccount', CONFIRMED),
    alerts: ['dispatcher_left'],
  },
])('after a dispatcher $how', ({ end, alerts }) => {
  let company, dispatcher, linked, revoked;

  beforeAll(async () => {
    company = await newCompany();
    dispatcher = await addDispatcher(company);
    linked = await addAgency(company, 'Sol Travel');
    revoked = await addAgency(company, 'Luna Tours');
    await company.owner.call('revokeAgencyLink', { id: revoked.id });
    await end(company, dispatcher);
  });

  test('the rules refuse the token that they still hold', async () => {
    expect(await mayRead(company.owner, `agencies/${linked.id}`)).toBe(true);
    expect(await mayRead(dispatcher, `agencies/${linked.id}`)).toBe(false);
  });

  test('the code that they know lets nobody in', async () => {
    await expectRefusal(addDriver(company), 'team.codeNotFound');
  });

  test('the agency link that they know is no longer valid', async () => {
    const opening = callFunction('agencyView', { token: linked.viewToken });
    await expectRefusal(opening, 'agencies.linkInvalid');
  });

  test('the agency has a newer link that works', async () => {
    const { viewToken, linkMadeAt } = await stored(`agencies/${linked.id}`);
    expect(linkMadeAt).toBeGreaterThan(linked.linkMadeAt);
    expect((await callFunction('agencyView', { token: viewToken })).agencyName).toBe('Sol Travel');
  });

  test('a revoked link stays revoked', async () => {
    expect(await stored(`agencies/${revoked.id}`)).toMatchObject({ revoked: true });
  });

  test('the office is alerted unless the owner did it', async () => {
    expect(await alertKindsOf(company)).toEqual(alerts);
  });
});

describe.each([
  {
    reason: 'removed',
    end: ({ owner }, { uid }) => owner.call('removeDriver', { driverId: uid }),
    alerts: [],
    keepsCode: false,
  },
  {
    reason: 'left',
    end: (company, { call }) => call('leaveAsDriver'),
    alerts: ['driver_deleted'],
    keepsCode: true,
  },
])('a driver whose role ended as "$reason"', ({ reason, end, alerts, keepsCode }) => {
  let company, driver, legId;

  beforeAll(async () => {
    company = await newCompany({ seats: [8] });
    [driver] = company.drivers;
    ({ legId } = await runUnderWay(company));
    await end(company, driver);
  });

  test('leaves no trace in the database', async () => {
    expect(await pathsMentioning(driver.uid)).toEqual([]);
  });

  test('is refused their leg by the rules', async () => {
    expect(await mayRead(driver, `legs/${legId}`)).toBe(false);
  });

  test('can learn what happened', async () => {
    expect(await endedRolesOf(driver)).toMatchObject({ driver: { reason } });
  });

  test('raises an alert unless the office did it', async () => {
    expect(await alertKindsOf(company)).toEqual(alerts);
  });

  test('knows a code that works only if they left by choice', async () => {
    expect(Boolean(await stored(`companyCodes/${company.code}`))).toBe(keepsCode);
  });

  test('can join another company with the same account', async () => {
    const { id, code } = await newCompany();
    const joined = await driver.call('joinCompany', { code, name: 'Marc', phone: '+376312345' });
    expect(joined).toEqual({ companyId: id });
  });
});

describe('after an owner hands the company to a dispatcher', () => {
  let company, heir;

  beforeAll(async () => {
    company = await newCompany();
    heir = await addDispatcher(company);
    await company.owner.call('handOverCompany', { userId: heir.uid });
  });

  test('the two have swapped roles', async () => {
    expect(await stored(`companies/${company.id}`)).toMatchObject({ ownerUserId: heir.uid });
    expect((await stored(`operatorMembers/${heir.uid}`)).role).toBe('owner');
    expect((await stored(`operatorMembers/${company.owner.uid}`)).role).toBe('dispatcher');
  });

  test('the former owner cannot delete it', async () => {
    await expectRefusal(company.owner.call('deleteCompany', CONFIRMED), 'common.notAllowed');
  });

  test('it outlasts the former owner’s account', async () => {
    await company.owner.call('deleteAccount', { ...CONFIRMED, withCompany: true });
    expect(await mayRead(heir, `companies/${company.id}`)).toBe(true);
  });
});

describe('an owner', () => {
  let owner, rival, theirDispatcher;

  beforeAll(async () => {
    ({ owner } = await newCompany());
    rival = await newCompany({ seats: [8] });
    theirDispatcher = await addDispatcher(rival);
  });

  test('cannot leave their company without one', async () => {
    await expectRefusal(owner.call('leaveAsDispatcher'), 'common.notAllowed');
  });

  test('cannot hand it to another company’s dispatcher', async () => {
    const handing = owner.call('handOverCompany', { userId: theirDispatcher.uid });
    await expectRefusal(handing, 'common.notFound');
  });

  test('cannot remove another company’s driver', async () => {
    const removal = owner.call('removeDriver', { driverId: rival.drivers[0].uid });
    await expectRefusal(removal, 'common.notFound');
  });
});
