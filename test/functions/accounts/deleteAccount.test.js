import { randomUUID } from 'node:crypto';
import { beforeAll, describe, expect, test } from 'vitest';
import { callFunction } from '../../../dev/client/account.js';
import { PLACES } from '../../fakes/places.js';
import { addPlaces, newAccount, newAddress, newCompany } from '../../support/company.js';
import { addDispatcher, invite } from '../../support/dispatchers.js';
import { stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { dispatchedRun } from '../../support/runs.js';
import { askForSignInMail } from '../../support/signInMail.js';
import { companyWithHistory, CONFIRMED, deleteHalfway } from './history.js';
import { hasIdentity, pathsMentioning } from './traces.js';

const WITH_COMPANY = { ...CONFIRMED, withCompany: true };

describe('after an owner deletes their account', () => {
  let company, driver, underWay, dispatcher, neighbour;

  beforeAll(async () => {
    ({ company, driver, underWay } = await companyWithHistory());
    dispatcher = await addDispatcher(company);
    await invite(company, newAddress());
    await company.owner.call('saveAgency', { id: randomUUID(), name: 'Sunway' });
    await addPlaces(company, [PLACES.babot]);
    neighbour = await newCompany({ seats: [8] });
    await company.owner.call('deleteAccount', WITH_COMPANY);
  });

  test('a search of the whole database finds nothing of the company or its people', async () => {
    const people = [company.owner, dispatcher, driver].flatMap(({ uid, email }) => [uid, email]);
    const ids = [company.id, underWay.plan.id, underWay.legId];
    expect(await pathsMentioning(...ids, ...people)).toEqual([]);
  });

  test("only the owner's sign-in is gone", async () => {
    const people = [company.owner, dispatcher, driver];
    expect(await Promise.all(people.map(hasIdentity))).toEqual([false, true, true]);
  });

  test('another company is untouched', async () => {
    expect(await storedWhere('vehicles', 'companyId', neighbour.id)).toHaveLength(1);
    expect(await storedWhere('drivers', 'companyId', neighbour.id)).toHaveLength(1);
  });
});

describe("an owner's deletion", () => {
  test('is refused unless they were told that the company goes too', async () => {
    const { owner } = await newCompany();
    const deletion = owner.call('deleteAccount', CONFIRMED);
    await expectRefusal(deletion, 'account.ownsCompany');
  });

  test('that fails midway is finished by repeating it', async () => {
    const { id, owner } = await newCompany({ seats: [8] });
    await deleteHalfway({ owner });
    await owner.call('deleteAccount', WITH_COMPANY);
    expect(await storedWhere('vehicles', 'companyId', id)).toEqual([]);
    expect(await stored(`companies/${id}`)).toBeNull();
  });
});

describe('after a dispatcher deletes their account', () => {
  let dispatcher, plan;

  beforeAll(async () => {
    const company = await newCompany({ seats: [8] });
    dispatcher = await addDispatcher(company);
    plan = await dispatchedRun({ ...company, owner: dispatcher });
    await dispatcher.call('deleteAccount', WITH_COMPANY);
  });

  test('a search of the whole database finds nothing of theirs', async () => {
    expect(await pathsMentioning(dispatcher.uid, dispatcher.email)).toEqual([]);
  });

  test('the company keeps the run that they planned', async () => {
    expect(await stored(`runs/${plan.id}`)).toMatchObject({ state: 'dispatched' });
  });
});

describe('someone without a role', () => {
  test('can delete their account', async () => {
    const account = await newAccount();
    await account.call('deleteAccount', CONFIRMED);
    expect(await hasIdentity(account)).toBe(false);
  });

  test('is known to their other phones to be gone', async () => {
    const account = await newAccount();
    const ask = () => callFunction('accountExists', { uid: account.uid });
    expect(await ask()).toEqual({ exists: true });
    await account.call('deleteAccount', CONFIRMED);
    expect(await ask()).toEqual({ exists: false });
  });

  test('has to type the word', async () => {
    const deletion = (await newAccount()).call('deleteAccount', { confirmation: 'yes' });
    await expect(deletion).rejects.toMatchObject({ status: 'INVALID_ARGUMENT' });
  });
});

describe('without the app', () => {
  const deleteByCode = (email, code) =>
    callFunction('deleteAccountByCode', { ...WITH_COMPANY, email, code });

  test('the code from a mail deletes the account', async () => {
    const [driver] = (await newCompany({ seats: [8] })).drivers;
    const { code } = await askForSignInMail(driver.email);
    await deleteByCode(driver.email, code);
    expect(await stored(`drivers/${driver.uid}`)).toBeNull();
    expect(await hasIdentity(driver)).toBe(false);
  });

  test('a code that went to another address deletes nothing', async () => {
    const victim = await newAccount();
    const { code } = await askForSignInMail(newAddress());
    await expect(deleteByCode(victim.email, code)).rejects.toThrow('account.codeWrong');
    expect(await hasIdentity(victim)).toBe(true);
  });
});
