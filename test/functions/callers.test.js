import * as endpoints from '@kerbtime/functions/src/endpoints.js';
import { beforeAll, describe, expect, test } from 'vitest';
import { callFunction } from '../../dev/client/account.js';
import { addDriver, newAccount, newCompany, setDriverActive } from '../support/company.js';
import { addDispatcher } from '../support/dispatchers.js';

const NOT_SIGNED_IN = ['nobody', 'a deleted account'];
const NO_ROLE = [...NOT_SIGNED_IN, 'an account with no role', 'a removed dispatcher'];

/** This table says whom each callable is for, and whom it must refuse. */
const AUDIENCES = [
  {
    caller: 'nobody',
    refuses: [],
    names: [
      'accountExists',
      'agencyView',
      'deleteAccountByCode',
      'guestView',
      'redeemMagicCode',
      'requestMagicCode',
    ],
  },
  {
    caller: 'an account with no role',
    refuses: NOT_SIGNED_IN,
    names: [
      'acceptInvitation',
      'confirmAddress',
      'createCompany',
      'deleteAccount',
      'deleteDriver',
      'endRevokedSessions',
      'joinCompany',
    ],
  },
  {
    caller: 'a dispatcher',
    refuses: [...NO_ROLE, 'a driver'],
    names: [
      'bestOrder',
      'companyClock',
      'computeRun',
      'deleteAgency',
      'deletePlace',
      'deleteTour',
      'deleteVehicle',
      'leaveAsDispatcher',
      'declineOffers',
      'loadRides',
      'loadRoundTrip',
      'loadRun',
      'markTold',
      'monthReport',
      'saveMessageLine',
      'sendMessages',
      'readImport',
      'regenerateCode',
      'removeDriver',
      'renewAgencyLink',
      'revokeAgencyLink',
      'roadAhead',
      'saveAgency',
      'savePlaces',
      'saveRun',
      'saveTours',
      'saveVehicle',
      'searchAddress',
      'searchHotels',
      'sendDispatcherTaps',
      'setDaysOff',
      'setDriverActive',
      'settleAlert',
      'planDay',
      'suggestRun',
      'timeEmptyDrives',
      'weighDetours',
    ],
  },
  {
    caller: 'the owner',
    refuses: [...NO_ROLE, 'a driver', 'a dispatcher'],
    names: [
      'deleteCompany',
      'handOverCompany',
      'inviteDispatcher',
      'removeDispatcher',
      'saveSettings',
      'withdrawInvitation',
    ],
  },
  {
    caller: 'a suspended driver',
    refuses: [...NO_ROLE, 'the owner'],
    names: ['leaveAsDriver', 'myEmployer', 'sendFixes', 'sendTaps'],
  },
  {
    caller: 'a driver',
    refuses: [...NO_ROLE, 'the owner', 'a suspended driver'],
    names: ['directions', 'eta'],
  },
];

let callers;

beforeAll(async () => {
  const company = await newCompany();
  const [deleted, removed, suspended, driver] = await Promise.all([
    newAccount(),
    addDispatcher(company),
    addDriver(company),
    addDriver(company),
  ]);
  await deleted.call('deleteAccount', { confirmation: 'DELETE' });
  await company.owner.call('removeDispatcher', { userId: removed.uid });
  await setDriverActive(company, suspended, false);
  callers = {
    nobody: { call: callFunction },
    'a deleted account': deleted,
    'an account with no role': await newAccount(),
    'a removed dispatcher': removed,
    'a suspended driver': suspended,
    'a driver': driver,
    'a dispatcher': await addDispatcher(company),
    'the owner': company.owner,
  };
});

test('every callable is listed here', () => {
  const callables = Object.keys(endpoints).filter((name) => !endpoints[name].schedule);
  expect(AUDIENCES.flatMap(({ names }) => names).sort()).toEqual(callables.sort());
});

for (const { caller, refuses, names } of AUDIENCES) {
  describe.each(names)('%s', (name) => {
    test.each(refuses)('refuses %s', async (wrongCaller) => {
      await expect(callers[wrongCaller].call(name)).rejects.toMatchObject({
        status: expect.stringMatching(/UNAUTHENTICATED|PERMISSION_DENIED/),
      });
    });

    test(`refuses malformed input from ${caller}`, async () => {
      await expect(callers[caller].call(name, 'nonsense')).rejects.toMatchObject({
        status: 'INVALID_ARGUMENT',
      });
    });
  });
}
