import { applyEdits } from '@kerbtime/domain/plan';
import { deleteDriver } from '@kerbtime/functions/src/accounts/index.js';
import { auth } from '@kerbtime/functions/src/core/firebase.js';
import { sendFixes } from '@kerbtime/functions/src/tracking/index.js';
import { Query, WriteBatch } from 'firebase-admin/firestore';
import { afterEach, beforeAll, describe, expect, test, vi } from 'vitest';
import { addDriver, newCompany, setDriverActive } from '../../support/company.js';
import { db, stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { replan, savePlan } from '../../support/runs.js';
import { askForSignInMail } from '../../support/signInMail.js';
import { companyWithHistory, CONFIRMED, joinAsDriver, runUnderWay } from './history.js';
import { hasIdentity, pathsMentioning } from './traces.js';

const tracesOf = ({ uid, name, phone, email }) => pathsMentioning(uid, name, phone, email);

const collectionOf = (path) => path.split('/').at(-2);

/** A call that had passed its caller's check before the deletion began. */
function fixInFlight({ uid }, legId) {
  const now = Date.now();
  const input = sendFixes.input.parse({
    fixes: [{ legId, lat: 42.5, lng: 1.5, at: now, reportedAt: now }],
  });
  return sendFixes.run({ caller: { uid }, input, now });
}

afterEach(() => vi.restoreAllMocks());

test('deletion clears a driver from the halts and crews of a leg that they handed over', async () => {
  const { company, driver, underWay } = await companyWithHistory();
  const { uid: driverId } = await addDriver(company);
  const { legId, plan } = underWay;
  await replan(company, plan, [{ type: 'updateLeg', legId, changes: { driverId } }]);
  await driver.call('deleteDriver', CONFIRMED);

  const leg = await stored(`legs/${legId}`);
  expect(leg).toMatchObject({ driverId, halts: [{ plate: 'K 4821' }] });
  expect(JSON.stringify(leg)).not.toContain(driver.uid);
});

describe('after a driver deletes their data', () => {
  let company, driver, finished, underWay, tracesBefore;

  beforeAll(async () => {
    ({ company, driver, finished, underWay } = await companyWithHistory());
    await askForSignInMail(driver.email);
    tracesBefore = await tracesOf(driver);
    await driver.call('deleteDriver', CONFIRMED);
  });

  test('a search of the whole database finds nothing of theirs', async () => {
    const kinds = ['alerts', 'drivers', 'events', 'fixes', 'legs', 'positions', 'signInTokens'];
    expect(tracesBefore.map(collectionOf)).toEqual(expect.arrayContaining(kinds));
    expect(await tracesOf(driver)).toEqual([]);
  });

  test('their sign-in is gone', async () => {
    expect(await hasIdentity(driver)).toBe(false);
  });

  test('their open leg is unassigned, as a new version that nobody has seen', async () => {
    const expected = { driverId: null, state: 'in_progress', version: 2, seenVersion: 0 };
    expect(await stored(`legs/${underWay.legId}`)).toMatchObject(expected);
  });

  test('the operator is alerted to that leg', async () => {
    const alert = expect.objectContaining({ kind: 'driver_deleted', legIds: [underWay.legId] });
    expect(await storedWhere('alerts', 'companyId', company.id)).toContainEqual(alert);
  });

  test('the company keeps what happened on their finished leg', async () => {
    const events = await storedWhere(`legs/${finished.legId}/events`, 'type', 'pick_up');
    expect(events).toMatchObject([{ guestId: finished.guest.id, actorId: null }]);
  });

  test('a fix in flight brings nothing back', async () => {
    await expect(fixInFlight(driver, underWay.legId)).rejects.toThrow('common.notAllowed');
    expect(await storedWhere('fixes', 'driverId', driver.uid)).toEqual([]);
  });

  test("a dispatcher's earlier drafts do not put them back on a leg", async () => {
    const rename = [{ type: 'setDetails', details: { name: 'Renamed' } }];
    const drafts = [finished, underWay].map(({ plan }) => applyEdits(plan, rename));
    await Promise.allSettled(drafts.map((draft) => savePlan(company, draft)));
    expect(await storedWhere('legs', 'driverId', driver.uid)).toEqual([]);
  });
});

describe('a deletion that fails midway', () => {
  async function failedAt(service, method) {
    const company = await newCompany({ seats: [8] });
    const [driver] = company.drivers;
    const { legId } = await runUnderWay(company);
    vi.spyOn(service, method).mockImplementation(() => {
      throw new Error('unavailable');
    });
    const deletion = deleteDriver.run({ caller: driver, now: Date.now() });
    await expect(deletion).rejects.toThrow('unavailable');
    return { company, driver, legId };
  }

  test('already takes no more fixes', async () => {
    const { driver, legId } = await failedAt(Query.prototype, 'select');
    await expect(fixInFlight(driver, legId)).rejects.toThrow('common.notAllowed');
  });

  test.each([
    ['erasing the history', Query.prototype, 'select'],
    ['deleting the sign-in', auth, 'deleteUser'],
  ])('while %s is finished by repeating it', async (step, service, method) => {
    const { company, driver } = await failedAt(service, method);
    await driver.call('deleteDriver', CONFIRMED);
    expect(await storedWhere('fixes', 'driverId', driver.uid)).toEqual([]);
    expect(await storedWhere('alerts', 'companyId', company.id)).toHaveLength(1);
    expect(await hasIdentity(driver)).toBe(false);
  });
});

test('a leg that is given to a colleague during a deletion stays theirs', async () => {
  const company = await newCompany({ seats: [8] });
  const colleague = await addDriver(company);
  const { legId } = await runUnderWay(company);
  const { commit } = WriteBatch.prototype;
  // The first commit marks the driver. A lock on the leg would block the write before the second.
  vi.spyOn(WriteBatch.prototype, 'commit')
    .mockImplementationOnce(commit)
    .mockImplementationOnce(async function overtaken() {
      await db.doc(`legs/${legId}`).update({ driverId: colleague.uid });
      return commit.call(this);
    });
  await deleteDriver.run({ caller: company.drivers[0], now: Date.now() });
  expect(await stored(`legs/${legId}`)).toMatchObject({ driverId: colleague.uid, version: 1 });
});

describe('a suspended driver', () => {
  let company;

  beforeAll(async () => {
    company = await newCompany({ seats: [8] });
    const [driver] = company.drivers;
    await setDriverActive(company, driver, false);
    await driver.call('deleteDriver', CONFIRMED);
  });

  test('can delete their data too', async () => {
    expect(await stored(`drivers/${company.drivers[0].uid}`)).toBeNull();
  });

  test('leaves a new code that says why it changed', async () => {
    expect((await stored(`companies/${company.id}`)).codeChange.reason).toBe('driverLeft');
  });

  test('cannot come back as someone new with the code they know', async () => {
    await expectRefusal(addDriver(company), 'team.codeNotFound');
  });
});

describe('a driver who is also an operator', () => {
  let owner, legId, reply;

  beforeAll(async () => {
    const company = await newCompany();
    owner = await joinAsDriver(company, company.owner);
    ({ legId } = await runUnderWay(company));
    reply = await owner.call('deleteDriver', CONFIRMED);
  });

  test('loses their driver record and fixes', async () => {
    expect(await stored(`drivers/${owner.uid}`)).toBeNull();
    expect(await storedWhere('fixes', 'driverId', owner.uid)).toEqual([]);
  });

  test('keeps their account, and is told so', async () => {
    expect(reply).toEqual({ accountKept: true });
    await expect(owner.call('companyClock')).resolves.toHaveProperty('now');
  });

  test('stays named only for what they did as an operator', async () => {
    const events = await storedWhere(`legs/${legId}/events`, 'actorId', owner.uid);
    expect(events).toMatchObject([{ type: 'plan_saved' }]);
  });
});

test("a colleague's deletion leaves a driver's leg and fixes alone", async () => {
  const company = await newCompany({ seats: [8, 8] });
  const [driver, colleague] = company.drivers;
  const { legId } = await runUnderWay(company);
  await colleague.call('deleteDriver', { ...CONFIRMED, driverId: driver.uid });
  expect(await stored(`legs/${legId}`)).toMatchObject({ driverId: driver.uid });
  expect(await storedWhere('fixes', 'driverId', driver.uid)).toHaveLength(1);
});
