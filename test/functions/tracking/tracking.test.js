import { isStale } from '@kerbtime/domain/route';
import { FULL_DAY_MS, HOUR_MS, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { eta } from '@kerbtime/functions/src/tracking/index.js';
import { beforeAll, describe, expect, test } from 'vitest';
import { fakeGeo, STOP_A, STOP_B } from '../../fakes/geo.js';
import { newCompany, setDriverActive } from '../../support/company.js';
import { GEO_DOWN, runWithGeo } from '../../support/endpoints.js';
import { db, setTraffic } from '../../support/records.js';
import { dispatchedRun, replan } from '../../support/runs.js';
import { finishing, shiftOn, startedShift } from '../../support/shift.js';

let company;
beforeAll(async () => {
  company = await newCompany({ seats: [8, 8] });
});

const secondsAgo = (seconds) => ({ at: Date.now() - seconds * SECOND_MS });

async function movingShift(owningCompany = company) {
  const shift = await startedShift(owningCompany);
  await shift.sendFixes({ lat: 42.1, ...secondsAgo(10) });
  return shift;
}

describe('a vehicle’s position', () => {
  test('follows its newest fix', async () => {
    const shift = await movingShift();
    await shift.sendFixes({ lat: 42.2, ...secondsAgo(5) }, { lat: 42.3 });
    expect(await shift.position()).toMatchObject({ lat: 42.3, companyId: company.id });
  });

  test('never moves back in time', async () => {
    const shift = await movingShift();
    await shift.sendFixes({ lat: 42.2, ...secondsAgo(30) });
    expect((await shift.position()).lat).toBe(42.1);
  });

  test('does not look live when its fix was sent late', async () => {
    const shift = await startedShift(company);
    await shift.sendFixes(secondsAgo(70));
    const position = await shift.position();
    expect(position && isStale(position, Date.now())).toBe(true);
  });

  test('ignores a fix dated by a fast clock', async () => {
    const shift = await movingShift();
    await shift.sendFixes({ lat: 42.2, at: Date.now() + HOUR_MS });
    expect((await shift.position()).lat).toBe(42.1);
  });

  test('does not exist before Start', async () => {
    const shift = shiftOn(company, await dispatchedRun(company));
    await shift.sendFixes({});
    expect(await shift.position()).toBeNull();
  });

  test('goes with Finish, and a fix that comes after does not bring it back', async () => {
    const shift = await movingShift();
    await shift.send(...finishing(shift));
    await shift.sendFixes({});
    expect(await shift.position()).toBeNull();
  });

  test.each([
    ['cancelled', () => ({ type: 'cancelRun' })],
    ['given away', () => ({ type: 'updateLeg', changes: { driverId: company.drivers[1].uid } })],
  ])('is not brought back on a leg that was %s', async (title, edit) => {
    const shift = await movingShift();
    await replan(company, shift.plan, [{ ...edit(), legId: shift.legId }]);
    await shift.sendFixes({});
    expect(await shift.position()).toBeNull();
  });

  test('is not moved by another driver', async () => {
    const shift = await movingShift();
    await company.drivers[1].call('sendFixes', { fixes: [shift.aFix({ lat: 42.2 })] });
    expect((await shift.position()).lat).toBe(42.1);
  });

  test('is not shared by a suspended driver', async () => {
    const own = await newCompany({ seats: [8] });
    const shift = await startedShift(own);
    await setDriverActive(own, shift.driver, false);
    await shift.sendFixes({});
    expect(await shift.position()).toBeNull();
  });
});

describe('the history of fixes', () => {
  const lastHour = Math.floor(Date.now() / HOUR_MS - 1) * HOUR_MS;
  const fixesAt = (...minutes) => minutes.map((minute) => ({ at: lastHour + minute * MINUTE_MS }));

  test('holds ten minutes a document, and each fix once', async () => {
    const shift = await startedShift(company);
    await shift.sendFixes(...fixesAt(0, 9));
    await shift.sendFixes(...fixesAt(0, 9, 10));
    expect((await shift.history()).map(({ fixes }) => fixes.length)).toEqual([2, 1]);
  });

  test('expires after 30 days', async () => {
    const shift = await startedShift(company);
    await shift.sendFixes(...fixesAt(0));
    const [{ expiresAt }] = await shift.history();
    expect(expiresAt.toMillis()).toBe(lastHour + 30 * FULL_DAY_MS);
  });

  test('takes what was queued before Finish', async () => {
    const shift = await startedShift(company);
    await shift.send(...finishing(shift));
    await shift.sendFixes(...fixesAt(0));
    expect(await shift.history()).toHaveLength(1);
  });

  test('takes nothing from another driver', async () => {
    const shift = await movingShift();
    await company.drivers[1].call('sendFixes', { fixes: [shift.aFix({ lat: 42.2 })] });
    expect(await shift.history()).toMatchObject([{ driverId: shift.driver.uid }]);
  });

  test('takes nothing from a driver who is being deleted', async () => {
    const shift = await startedShift(await newCompany({ seats: [8] }));
    await db.doc(`drivers/${shift.driver.uid}`).update({ deleting: true });
    await expect(shift.sendFixes({})).rejects.toThrow('common.notAllowed');
    expect(await shift.history()).toEqual([]);
  });
});

describe('ETAs', () => {
  /** A late vehicle that is 600 s from its one stop, which is 900 s from the meeting point. */
  async function lateShift(owningCompany = company) {
    const stops = [{ place: STOP_B, guests: [{ name: 'Anna Weber' }] }];
    const shift = await startedShift(owningCompany, { stops, meetsInMin: 20 });
    await shift.sendFixes({ lat: STOP_A.lat, lng: STOP_A.lng, ...secondsAgo(2) });
    return shift;
  }

  const refresh = ({ driver, legId }) => driver.call('eta', { legId });

  const refreshWith = (geo, { driver, legId }) =>
    runWithGeo(eta, { legId }, { geo, company, account: driver });

  async function minutesAhead(shift) {
    const { at, stops, meeting } = (await shift.position()).etas;
    return [stops[shift.stops[0].id], meeting].map((time) => (time - at) / MINUTE_MS);
  }

  test('are routed to each remaining stop and, after its buffer, to the meeting', async () => {
    const shift = await lateShift();
    await refresh(shift);
    expect(await minutesAhead(shift)).toEqual([10, 28]);
  });

  test('allow for the company’s traffic', async () => {
    const own = await newCompany({ seats: [8] });
    await setTraffic(own, 20);
    const shift = await lateShift(own);
    await refresh(shift);
    expect(await minutesAhead(shift)).toEqual([12, 33]);
  });

  test('outlast the next fix', async () => {
    const shift = await lateShift();
    await refresh(shift);
    await shift.sendFixes({});
    expect(await minutesAhead(shift)).toEqual([10, 28]);
  });

  test('are refused for another driver’s leg', async () => {
    const { legId } = await lateShift();
    await expect(refresh({ driver: company.drivers[1], legId })).rejects.toThrow('common.notFound');
  });

  test('fail with a reason while routing is down', async () => {
    await expect(refreshWith(GEO_DOWN, await lateShift())).rejects.toThrow('taps.etaUnavailable');
  });

  test('are dropped if the leg finishes while they are being routed', async () => {
    const shift = await lateShift();
    const route = (request) => shift.send(...finishing(shift)).then(() => fakeGeo.route(request));
    await refreshWith({ route }, shift);
    expect(await shift.position()).toBeNull();
  });
});
