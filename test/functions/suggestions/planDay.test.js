import { randomUUID } from 'node:crypto';
import { seatsNeeded } from '@kerbtime/domain/route';
import { LIMITS } from '@kerbtime/domain/shared';
import { dayProposalOf, dayRequest } from '@kerbtime/domain/suggest/proposal';
import { planDay } from '@kerbtime/functions/src/suggestions/index.js';
import { beforeAll, describe, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany, withUsualDrivers } from '../../support/company.js';
import { GEO_DOWN, runWithGeo } from '../../support/endpoints.js';
import { expectRefusal } from '../../support/refusals.js';
import { A_DROPOFF, dispatchedRun, draftRun } from '../../support/runs.js';
import { startedVan, tapsToFinish } from '../../support/van.js';

const { babot, jaume } = PLACES;

const stopAt = (place, partySize) => ({ place, guests: [{ name: 'Anna Weber', partySize }] });
const runAt = (meetingTime, fields) =>
  draftRun({ meetingTime, stops: [stopAt(babot, 6)], ...fields });

/** Plans the runs together, and gives each one's `suggested` plan and its `unplaced` stops. */
async function planned(company, ...plans) {
  const answer = await company.owner.call('planDay', dayRequest(plans));
  const drivers = company.drivers.map(({ uid }) => ({ id: uid, active: true }));
  return dayProposalOf(plans, answer, {
    vehicles: company.vehicles,
    drivers,
    legs: [],
    newId: randomUUID,
  });
}

const platesOf = (company, runs) =>
  runs.map(({ suggested }) =>
    suggested.legs
      .map((leg) => company.vehicles.find(({ id }) => id === leg.vehicleId).plate)
      .join(),
  );

describe('a day with nothing dispatched', () => {
  let company;
  beforeAll(async () => {
    company = await newCompany({ seats: [8, 8] });
  });

  test('has one van drive two runs that it has the time for', async () => {
    const runs = await planned(company, runAt('09:00'), runAt('11:00'));
    expect(platesOf(company, runs)).toEqual(['VAN 1', 'VAN 1']);
  });

  test('keeps a van that stays for its return from the run between', async () => {
    const out = runAt('09:00', { staysUntil: '16:00' });
    const home = runAt('16:00', { ...A_DROPOFF, returnOf: out.id });
    const [first, between, last] = platesOf(
      company,
      await planned(company, out, runAt('12:00'), home),
    );
    expect([last, between === first]).toEqual([first, false]);
  });

  test('says which run lacks how many seats', async () => {
    const small = runAt('09:00', { stops: [stopAt(jaume, 3)] });
    const runs = await planned(company, runAt('09:00'), small, runAt('09:00'));
    expect(runs.map(({ unplaced }) => seatsNeeded(unplaced.map(({ stop }) => stop)))).toEqual([
      0, 3, 0,
    ]);
  });

  test('gives a van that has no usual driver none', async () => {
    const [{ suggested }] = await planned(company, runAt('09:00'));
    expect(suggested.legs).toMatchObject([{ driverId: null }]);
  });

  test('is refused before any routing when it is over the limit', async () => {
    const plans = Array.from({ length: LIMITS.runsPerDay + 1 }, () => runAt('09:00'));
    await expectRefusal(
      runWithGeo(planDay, dayRequest(plans), { geo: GEO_DOWN, company }),
      'day.tooManyRuns',
    );
  });

  test('says so when routing is down', async () => {
    const call = runWithGeo(planDay, dayRequest([runAt('09:00')]), { geo: GEO_DOWN, company });
    await expectRefusal(call, 'suggest.routingUnavailable');
  });
});

describe('a van that is dispatched to stay with a group', () => {
  let company, out;
  beforeAll(async () => {
    company = await newCompany({ seats: [8, 8] });
    out = await dispatchedRun(company, { staysUntil: '16:00' });
  });

  test('gets no other run meanwhile', async () => {
    expect(platesOf(company, await planned(company, runAt('12:00')))).toEqual(['VAN 2']);
  });

  test('takes that group home', async () => {
    const home = runAt('16:00', { ...A_DROPOFF, returnOf: out.id });
    expect(platesOf(company, await planned(company, home))).toEqual(['VAN 1']);
  });
});

test('a van that has just finished gets no run that it cannot reach from there', async () => {
  const company = await newCompany({ seats: [8, 8] });
  const van = await startedVan(company, { meetsInMin: 0 });
  await van.sendTaps(...tapsToFinish(van));
  const next = draftRun({ ...A_DROPOFF, meetsInMin: 3 });
  expect(platesOf(company, await planned(company, next))).toEqual(['VAN 2']);
});

test('a planned day is saved as it stands, with its usual drivers and without a clash', async () => {
  const company = await withUsualDrivers(await newCompany({ seats: [8, 8] }));
  const plans = [runAt('09:00'), runAt('09:20'), runAt('10:00'), runAt('10:05', A_DROPOFF)];
  const states = [];
  for (const { suggested: plan } of await planned(company, ...plans)) {
    states.push((await company.owner.call('saveRun', { saveId: randomUUID(), plan })).state);
  }
  expect(states).toEqual(plans.map(() => 'dispatched'));
});
