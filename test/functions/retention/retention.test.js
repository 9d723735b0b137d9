import { eraseOldGuests } from '@kerbtime/functions/src/retention/index.js';
import { beforeAll, describe, expect, test, vi } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { db, stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { currentPlan, dispatchedRun, savePlan } from '../../support/runs.js';
import { vanOf } from '../../support/van.js';

const PERSONAL = {
  name: 'Anna Weber',
  phone: '+4915112345678',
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
    const personal = [...Object.values(PERSONAL), SOURCE.hashes.name, STOP_NOTE];
    expect(personal.filter((value) => text.includes(value))).toEqual([]);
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
