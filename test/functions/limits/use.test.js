import { randomInt, randomUUID } from 'node:crypto';
import { HOUR_MS } from '@kerbtime/domain/shared';
import { requestMagicCode } from '@kerbtime/functions/src/accounts/index.js';
import { auth } from '@kerbtime/functions/src/core/firebase.js';
import { countUse, STRANGERS_LIMIT } from '@kerbtime/functions/src/core/rateLimit.js';
import { countMail } from '@kerbtime/functions/src/mail/limits.js';
import { countAdditions } from '@kerbtime/functions/src/store/additions.js';
import { createCompany, inviteDispatcher } from '@kerbtime/functions/src/team/index.js';
import { range } from 'es-toolkit';
import { beforeAll, describe, expect, onTestFinished, test, vi } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { addAgency } from '../../support/agencies.js';
import { addVehicle, newAddress, newCompany } from '../../support/company.js';
import { expectRefusal } from '../../support/refusals.js';
import { firstGuest, guestFor, plannedRun, replan } from '../../support/runs.js';
import { openViewStream } from '../../support/viewStream.js';

/** An hour to come, so that using up the service's limit in it disturbs no other test. */
const ownHour = () => Date.now() + randomInt(1000, 500_000) * HOUR_MS;

const servicesAt = (now) => ({ now, mail: { send: vi.fn() }, linksUrl: 'https://links.example' });

const askForMail = (email, now) => requestMagicCode.run({ input: { email }, ...servicesAt(now) });

test.each(['ana.roca+30@gmail.com', 'a.naroca@googlemail.com'])(
  'a mailbox that has had 30 sign-in mails gets no more as %s',
  async (email) => {
    const now = ownHour();
    for (const number of range(30)) {
      await countMail({ name: 'signInMail', to: `ana.roca+${number}@gmail.com` }, now);
    }
    await expectRefusal(askForMail(email, now), 'common.tooManyTries');
  },
);

describe("once strangers have used up the service's limits", () => {
  const now = ownHour();

  beforeAll(async () => {
    for (const name of ['signInMail', 'invite', 'newCompany']) {
      await countUse({ name, ...STRANGERS_LIMIT }, 'strangers', now, STRANGERS_LIMIT.uses);
    }
  });

  function foundCompany({ emailVerified }) {
    const caller = { uid: randomUUID(), email: newAddress(), emailVerified, validSince: 0 };
    return createCompany.run({ caller, input: { name: 'Valira Tours' }, now });
  }

  test('an unknown address gets no sign-in mail', async () => {
    await expectRefusal(askForMail(newAddress(), now), 'common.tooManyTries');
  });

  test('a confirmed account still gets one', async () => {
    const { email } = await auth.createUser({ email: newAddress(), emailVerified: true });
    await expect(askForMail(email, now)).resolves.toEqual({});
  });

  test('an unconfirmed owner can invite nobody', async () => {
    const { id, owner } = await newCompany();
    const call = { caller: { uid: owner.uid, companyId: id }, input: { email: newAddress() } };
    await expectRefusal(
      inviteDispatcher.run({ ...call, ...servicesAt(now) }),
      'common.tooManyTries',
    );
  });

  test('an unconfirmed account can create no company', async () => {
    await expectRefusal(foundCompany({ emailVerified: false }), 'common.tooManyTries');
  });

  test('a confirmed account still can', async () => {
    expect((await foundCompany({ emailVerified: true })).code).toHaveLength(6);
  });
});

describe('a company that has added all that it may in a day', () => {
  let company;
  let plan;

  beforeAll(async () => {
    company = await newCompany();
    plan = await plannedRun(company);
    const rest = { vehicles: 500, agencies: 500, places: 5000, runs: 999, guests: 49_997 };
    await countAdditions(company.id, rest, Date.now());
  });

  const addPlace = () =>
    company.owner.call('savePlaces', { places: [{ id: randomUUID(), ...PLACES.jaume }] });

  function addGuest() {
    const guest = guestFor({ name: 'Eva Roca' });
    return replan(company, plan, [{ type: 'addGuest', stopId: plan.stops[0].id, guest }]);
  }

  test.each([
    ['vehicle', () => addVehicle(company, { plate: 'VAN 9', seats: 8 })],
    ['agency', () => addAgency(company)],
    ['place', addPlace],
    ['run', () => plannedRun(company)],
    ['booking', addGuest],
  ])('can add no %s', async (_, add) => {
    await expectRefusal(add(), 'common.tooManyAdded');
  });

  test('can still change its runs', async () => {
    const edits = [
      { type: 'updateGuest', guestId: firstGuest(plan).id, changes: { note: 'Skis' } },
    ];
    expect(firstGuest(await replan(company, plan, edits)).note).toBe('Skis');
  });

  test('holds up no other company', async () => {
    expect(await addAgency(await newCompany())).toMatchObject({ name: 'Sol Travel' });
  });
});

describe('a link with 40 open pages', () => {
  async function openPage({ viewToken }) {
    const page = await openViewStream('agencyView', { token: viewToken });
    onTestFinished(page.close);
    return page;
  }

  async function crowdedLink() {
    const company = await newCompany();
    const agency = await addAgency(company);
    return { company, agency, pages: await Promise.all(range(40).map(() => openPage(agency))) };
  }

  test('opens no more, while other links do', async () => {
    const { company, agency } = await crowdedLink();
    await expect(openPage(agency)).rejects.toThrow('common.tooManyTries');
    expect((await openPage(await addAgency(company, 'Neu Tours'))).view).not.toBeNull();
  });

  test('has room again once a page closes', async () => {
    const { agency, pages } = await crowdedLink();
    pages[0].close();
    await expect.poll(async () => (await openPage(agency)).view).not.toBeNull();
  });
});
