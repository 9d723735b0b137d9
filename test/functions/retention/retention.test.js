import { randomUUID } from 'node:crypto';
import { fingerprint } from '@kerbtime/domain/shared';
import { eraseOldGuests } from '@kerbtime/functions/src/retention/index.js';
import { beforeAll, describe, expect, test, vi } from 'vitest';
import { callFunction } from '../../../dev/client/account.js';
import { PLACES } from '../../fakes/places.js';
import { addAgency } from '../../support/agencies.js';
import { addVehicle, newAddress, newCompany } from '../../support/company.js';
import { invite } from '../../support/dispatchers.js';
import { db, stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  currentPlan,
  dispatchedRun,
  plannedRun,
  savePlan,
  tellFirstGuest,
} from '../../support/runs.js';
import { vanOf } from '../../support/van.js';
import { deleteHalfway } from '../accounts/history.js';
import { pathsMentioning } from '../accounts/traces.js';

const PERSONAL = {
  name: 'Anna Weber',
  phone: '+4915112345678',
  email: 'anna@example.com',
  note: 'Wheelchair',
  reference: 'GYG-77',
};
const SOURCE = { listId: 'list', bookingId: 'list-0-2', hashes: { name: 'hashOfHerName' } };
const STOP_NOTE = 'Ring at flat 3B for Mrs Weber';

let company;
let old;
let recent;

const runDaysAgo = (days) =>
  dispatchedRun(company, {
    meetsInMin: -days * 24 * 60,
    stops: [{ place: PLACES.babot, note: STOP_NOTE, guests: [{ ...PERSONAL, source: SOURCE }] }],
  });

beforeAll(async () => {
  company = await newCompany({ seats: [8] });
  old = await runDaysAgo(91);
  recent = await runDaysAgo(89);
  await tellFirstGuest(company, old);
  await vanOf(company, old).tap('start');
  await vanOf(company, old).report(PLACES.babot);
  await eraseOldGuests.run({ now: Date.now() });
});

describe('90 days after a run', () => {
  test('none of its documents says who its guests were', async () => {
    const paths = [
      'legs',
      `legs/${old.legs[0].id}/events`,
      `runs/${old.id}/stops`,
      `runs/${old.id}/guests`,
    ];
    const text = JSON.stringify(
      await Promise.all(paths.map((path) => storedWhere(path, 'runId', old.id))),
    );
    const fingerprints = [SOURCE.hashes.name, fingerprint(PERSONAL.phone)];
    const personal = [...Object.values(PERSONAL), ...fingerprints, STOP_NOTE];
    expect(personal.filter((value) => text.includes(value))).toEqual([]);
  });

  test('its guests no longer share a link with any later ride', async () => {
    const [guest] = (await currentPlan(company, old)).stops[0].guests;
    expect(guest.trackToken).toBeNull();
  });

  test('its hotels, times and head counts can still be read', async () => {
    expect((await currentPlan(company, old)).stops).toMatchObject([
      {
        hotelName: 'Hotel Babot',
        pickupTime: old.stops[0].pickupTime,
        guests: [{ name: '#1', partySize: 2 }],
      },
    ]);
  });

  test('a leg that was never finished loses its driver’s last position', async () => {
    expect(await stored(`positions/${old.legs[0].id}`)).toBeNull();
  });

  test('a phone that still has the names cannot save them back', async () => {
    await expectRefusal(savePlan(company, old), 'plans.runChanged');
  });
});

test('a run of 89 days ago keeps its guests', async () => {
  expect((await currentPlan(company, recent)).stops[0].guests).toMatchObject([PERSONAL]);
});

test('a run that cannot be erased fails the job only once the others are done', async () => {
  const plans = [await runDaysAgo(93), await runDaysAgo(92)];
  const outage = vi.spyOn(db, 'runTransaction').mockRejectedValueOnce(new Error('unavailable'));
  await expect(eraseOldGuests.run({ now: Date.now() })).rejects.toThrow();
  const runs = await Promise.all(plans.map(({ id }) => stored(`runs/${id}`)));
  outage.mockRestore();
  expect(runs.some((run) => run.eraseAt === null)).toBe(true);
});

// These tests share the job's file, because a run of the job at the same time would end their case.
describe('a company whose deletion was cut off', () => {
  let doomed, plan, agency;

  beforeAll(async () => {
    doomed = await newCompany({ seats: [8] });
    plan = await dispatchedRun(doomed);
    agency = await addAgency(doomed);
    await deleteHalfway(doomed);
  });

  const places = [{ ...PLACES.babot, id: randomUUID() }];

  test.each([
    ['run', () => plannedRun(doomed)],
    ['vehicle', () => addVehicle(doomed, { plate: 'K 4821', seats: 8 })],
    ['place', () => doomed.owner.call('savePlaces', { places })],
    ['invitation', () => invite(doomed, newAddress())],
    ['code', () => doomed.owner.call('regenerateCode', {})],
  ])('takes no new %s, which the sweep could miss', async (_, add) => {
    await expectRefusal(add(), 'common.notFound');
  });

  test('has lost its guests before their run', async () => {
    expect(await stored(`runs/${plan.id}`)).not.toBeNull();
    expect(await storedWhere(`runs/${plan.id}/guests`, 'companyId', doomed.id)).toEqual([]);
  });

  test('has no link that works', async () => {
    const opening = callFunction('agencyView', { token: agency.viewToken });
    await expectRefusal(opening, 'agencies.linkInvalid');
  });

  test('is gone after the daily job', async () => {
    await eraseOldGuests.run({ now: Date.now() });
    expect(await pathsMentioning(doomed.id)).toEqual([]);
  });
});
