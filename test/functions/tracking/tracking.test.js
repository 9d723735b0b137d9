import { isStale } from '@kerbtime/domain/route';
import { FULL_DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { eta } from '@kerbtime/functions/src/tracking/index.js';
import { beforeEach, describe, expect, test } from 'vitest';
import { fakeGeo, STOP_A, STOP_B } from '../../fakes/geo.js';
import { newCompany, setDriverActive } from '../../support/company.js';
import { GEO_DOWN, runWithGeo } from '../../support/endpoints.js';
import { db, setTraffic, storedFixHistory, storedPosition } from '../../support/records.js';
import { dispatchedRun, replan } from '../../support/runs.js';
import { startedVan, tapsToFinish, vanOf } from '../../support/van.js';

let company;
beforeEach(async () => {
  company = await newCompany({ seats: [8, 8] });
});

const secondsAgo = (seconds) => ({ at: Date.now() - seconds * SECOND_MS });

async function movingVan(owningCompany = company) {
  const van = await startedVan(owningCompany);
  await van.sendFixes({ lat: 42.1, ...secondsAgo(10) });
  return van;
}

describe('a vehicle’s position', () => {
  test('follows its newest fix', async () => {
    const van = await movingVan();
    await van.sendFixes({ lat: 42.2, ...secondsAgo(5) }, { lat: 42.3 });
    expect(await storedPosition(van)).toMatchObject({ lat: 42.3, companyId: company.id });
  });

  test('never moves back in time', async () => {
    const van = await movingVan();
    await van.sendFixes({ lat: 42.2, ...secondsAgo(30) });
    expect((await storedPosition(van)).lat).toBe(42.1);
  });

  test('does not look live when its fix was sent late', async () => {
    const van = await startedVan(company);
    await van.sendFixes(secondsAgo(70));
    const position = await storedPosition(van);
    expect(position && isStale(position, Date.now())).toBe(true);
  });

  test('ignores a fix dated by a fast clock', async () => {
    const van = await movingVan();
    await van.sendFixes({ lat: 42.2, at: Date.now() + HOUR_MS });
    expect((await storedPosition(van)).lat).toBe(42.1);
  });

  test('ignores a reading from a mast', async () => {
    const van = await movingVan();
    await van.sendFixes({ lat: 42.2, accuracy: 2600 });
    expect((await storedPosition(van)).lat).toBe(42.1);
  });

  test('does not exist before Start', async () => {
    const van = vanOf(company, await dispatchedRun(company));
    await van.sendFixes({});
    expect(await storedPosition(van)).toBeNull();
  });

  test('goes with Finish, and a fix that comes after does not bring it back', async () => {
    const van = await movingVan();
    await van.sendTaps(...tapsToFinish(van));
    await van.sendFixes({});
    expect(await storedPosition(van)).toBeNull();
  });

  test.each([
    ['cancelled', () => ({ type: 'cancelRun' })],
    ['given away', () => ({ type: 'updateLeg', changes: { driverId: company.drivers[1].uid } })],
  ])('is not brought back on a leg that was %s', async (title, edit) => {
    const van = await movingVan();
    await replan(company, van.plan, [{ ...edit(), legId: van.legId }]);
    await van.sendFixes({});
    expect(await storedPosition(van)).toBeNull();
  });

  test('is not moved by another driver', async () => {
    const van = await movingVan();
    await company.drivers[1].call('sendFixes', { fixes: [van.newFix({ lat: 42.2 })] });
    expect((await storedPosition(van)).lat).toBe(42.1);
  });

  test('is not shared by a suspended driver', async () => {
    const own = await newCompany({ seats: [8] });
    const van = await startedVan(own);
    await setDriverActive(own, van.driver, false);
    await van.sendFixes({});
    expect(await storedPosition(van)).toBeNull();
  });
});

describe('the history of fixes', () => {
  const lastHour = Math.floor(Date.now() / HOUR_MS - 1) * HOUR_MS;
  const fixesAt = (...minutes) => minutes.map((minute) => ({ at: lastHour + minute * MINUTE_MS }));

  test('holds ten minutes a document, and each fix once', async () => {
    const van = await startedVan(company);
    await van.sendFixes(...fixesAt(0, 9));
    await van.sendFixes(...fixesAt(0, 9, 10));
    expect((await storedFixHistory(van)).map(({ fixes }) => fixes.length)).toEqual([2, 1]);
  });

  test('expires after 30 days', async () => {
    const van = await startedVan(company);
    await van.sendFixes(...fixesAt(0));
    const [{ expiresAt }] = await storedFixHistory(van);
    expect(expiresAt.toMillis()).toBe(lastHour + 30 * FULL_DAY_MS);
  });

  test('takes what was queued before Finish', async () => {
    const van = await startedVan(company);
    await van.sendTaps(...tapsToFinish(van));
    await van.sendFixes(...fixesAt(0));
    expect(await storedFixHistory(van)).toHaveLength(1);
  });

  test('takes nothing from another driver', async () => {
    const van = await movingVan();
    await company.drivers[1].call('sendFixes', { fixes: [van.newFix({ lat: 42.2 })] });
    expect(await storedFixHistory(van)).toMatchObject([{ driverId: van.driver.uid }]);
  });

  test('takes from a suspended driver only what they drove before', async () => {
    const own = await newCompany({ seats: [8] });
    const van = await movingVan(own);
    const queued = van.newFix({ lat: 42.2 });
    await setDriverActive(own, van.driver, false);
    await van.sendFixes(queued, { lat: 42.3 });

    const fixes = (await storedFixHistory(van)).flatMap((history) => history.fixes);
    expect(fixes.map(({ lat }) => lat)).toEqual([42.1, 42.2]);
  });

  test('takes nothing from a driver who is being deleted', async () => {
    const van = await startedVan(await newCompany({ seats: [8] }));
    await db.doc(`drivers/${van.driver.uid}`).update({ deleting: true });
    await expect(van.sendFixes({})).rejects.toThrow('common.notAllowed');
    expect(await storedFixHistory(van)).toEqual([]);
  });
});

describe('ETAs', () => {
  /**
   * Makes a late vehicle that is 600 s from its one stop, which is 900 s from the meeting point.
   */
  async function lateVan(owningCompany = company) {
    const stops = [{ place: STOP_B, guests: [{ name: 'Anna Weber' }] }];
    const van = await startedVan(owningCompany, { stops, meetsInMin: 20 });
    await van.sendFixes({ lat: STOP_A.lat, lng: STOP_A.lng, ...secondsAgo(2) });
    return van;
  }

  const refresh = ({ driver, legId }) => driver.call('eta', { legId });

  const refreshWith = (geo, { driver, legId }) =>
    runWithGeo(eta, { legId }, { geo, company, account: driver });

  async function minutesAhead(van) {
    const { at, stops, meeting } = (await storedPosition(van)).etas;
    return [stops[van.stops[0].id], meeting].map((time) => (time - at) / MINUTE_MS);
  }

  test('are routed to each remaining stop and, after its buffer, to the meeting', async () => {
    const van = await lateVan();
    await refresh(van);
    expect(await minutesAhead(van)).toEqual([10, 28]);
  });

  test('allow for the company’s traffic', async () => {
    const own = await newCompany({ seats: [8] });
    await setTraffic(own, 20);
    const van = await lateVan(own);
    await refresh(van);
    expect(await minutesAhead(van)).toEqual([12, 33]);
  });

  test('outlast the next fix', async () => {
    const van = await lateVan();
    await refresh(van);
    await van.sendFixes({});
    expect(await minutesAhead(van)).toEqual([10, 28]);
  });

  test('are refused for another driver’s leg', async () => {
    const { legId } = await lateVan();
    await expect(refresh({ driver: company.drivers[1], legId })).rejects.toThrow('common.notFound');
  });

  test('fail with a reason while routing is down', async () => {
    await expect(refreshWith(GEO_DOWN, await lateVan())).rejects.toThrow('taps.etaUnavailable');
  });

  test('are dropped if the leg finishes while they are being routed', async () => {
    const van = await lateVan();
    const route = (request) =>
      van.sendTaps(...tapsToFinish(van)).then(() => fakeGeo.route(request));
    await refreshWith({ route }, van);
    expect(await storedPosition(van)).toBeNull();
  });
});
