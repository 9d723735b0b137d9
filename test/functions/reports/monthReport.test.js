import { readFileSync } from 'node:fs';
import { monthFigures } from '@kerbtime/domain/board';
import { metresBetween, monthOf, monthPlus } from '@kerbtime/domain/shared';
import { eraseOldGuests } from '@kerbtime/functions/src/retention/index.js';
import { beforeAll, describe, expect, test } from 'vitest';
import { drivePastRun } from '../../../dev/client/pastDrive.js';
import { PLACES, STOP_A, STOP_B } from '../../fakes/places.js';
import { addAgency } from '../../support/agencies.js';
import { newCompany } from '../../support/company.js';
import { db, setTraffic, stored } from '../../support/records.js';
import { A_DROPOFF, currentPlan, dispatchedRun, returnFor, savePlan } from '../../support/runs.js';
import { pickUp, startedVan } from '../../support/van.js';

const MONTH = monthPlus(monthOf(new Date().toISOString()), -1);
const ONE_WAY_METRES =
  Math.round(metresBetween(STOP_A, STOP_B)) + Math.round(metresBetween(STOP_B, PLACES.caldea));

const reportOf = (company, month = MONTH) => company.owner.call('monthReport', { month });

/** A company that took two bookings out and home again last month. */
async function afterRoundTrip() {
  const company = await newCompany({ seats: [8] });
  const agency = await addAgency(company);
  await setTraffic(company, 20);
  const guests = [{ name: 'Anna Weber', agencyId: agency.id }];
  const stops = [STOP_A, STOP_B].map((place) => ({ place, guests }));
  const out = await dispatchedRun(company, { stops, date: `${MONTH}-10` });
  const home = await savePlan(company, returnFor(out));
  await drivePastRun(company, out);
  await drivePastRun(company, home);
  return { company, agency, out, home };
}

describe('after a ride out and home', () => {
  let trip;
  let report;
  beforeAll(async () => {
    trip = await afterRoundTrip();
    report = await reportOf(trip.company);
  });

  test('each booking counts once', () => {
    expect(report.tables.agencies.rows).toMatchObject([
      { name: 'Sol Travel', bookings: 2, people: 4, noShows: 0 },
    ]);
  });

  test('the vehicle has the metres that Compute found, both ways', () => {
    expect(report.tables.vehicles.rows).toMatchObject([
      { legs: 2, metres: 2 * ONE_WAY_METRES, unmeasured: 0 },
    ]);
  });

  test('a leg holds its drives’ times with and without the allowance', async () => {
    expect((await stored(`legs/${trip.out.legs[0].id}`)).stops).toMatchObject([
      { driveSecToNext: 720, roadToNext: { clearSec: 600 } },
      { driveSecToNext: 1080, roadToNext: { clearSec: 900 } },
    ]);
  });

  test('another company sees none of it', async () => {
    expect((await reportOf(await newCompany())).legCount).toBe(0);
  });

  test('a month that does not exist is refused', async () => {
    await expect(reportOf(trip.company, '2025-13')).rejects.toMatchObject({
      reason: 'common.invalidInput',
    });
  });

  test('the figures outlast the erasure of guests, and need no track or timeline', async () => {
    const legPaths = [trip.out, trip.home].map(({ legs }) => `legs/${legs[0].id}`);
    for (const { id } of [trip.out, trip.home]) await db.doc(`runs/${id}`).update({ eraseAt: 0 });
    await eraseOldGuests.run({ now: 0 });
    for (const path of legPaths) await db.recursiveDelete(db.collection(`${path}/events`));

    expect((await stored(legPaths[1])).stops[0].guests[0].name).toMatch(/^#/);
    expect(await reportOf(trip.company)).toEqual(report);
  });
});

describe('once its agency, vehicle and driver are deleted', () => {
  let tables;
  beforeAll(async () => {
    const { company, agency } = await afterRoundTrip();
    await company.owner.call('deleteAgency', { id: agency.id });
    await company.owner.call('deleteVehicle', { id: company.vehicles[0].id });
    await company.drivers[0].call('deleteDriver', { confirmation: 'DELETE' });
    ({ tables } = await reportOf(company));
  });

  test('the agency keeps its name', () => {
    expect(tables.agencies.rows).toMatchObject([{ name: 'Sol Travel', isDeleted: true }]);
  });

  test('the vehicle keeps its plate', () => {
    expect(tables.vehicles.rows).toMatchObject([{ name: 'VAN 1', isDeleted: true }]);
  });

  test('the driver’s legs stay, under no name', () => {
    expect(tables.drivers.rows).toEqual([
      { name: null, legs: 2, minutes: expect.any(Number), leftOpen: 0 },
    ]);
  });
});

test('a dropoff that is timed again on the road keeps the metres of its whole route', async () => {
  const company = await newCompany({ seats: [8] });
  const stops = [STOP_B, STOP_A].map((place) => ({ place, guests: [{ name: 'Anna Weber' }] }));
  const van = await startedVan(company, { ...A_DROPOFF, stops, meetsInMin: 0 });
  await van.sendTaps(...van.guestIds.map(pickUp));
  await van.report(PLACES.paris);
  const plan = await savePlan(company, { ...(await currentPlan(company, van.plan)), timedFor: [] });

  expect(plan.stops[0].driveSecToNext).toBeLessThan(van.stops[0].driveSecToNext);
  expect((await reportOf(company, monthOf(plan.date))).tables.vehicles.total.metres).toBe(
    ONE_WAY_METRES,
  );
});

test('a leg that release 1.0.0 stored has its figures, but no kilometres or waits', () => {
  const { firestore } = JSON.parse(readFileSync('test/formats/format1.json'));
  const legs = Object.entries(firestore)
    .filter(([path]) => /^legs\/[^/]+$/.test(path))
    .map(([id, leg]) => ({ ...leg, id }));
  const { date, finishedAt } = legs.find(({ state }) => state === 'done');
  const names = { agencies: [], drivers: [], vehicles: [] };
  const { tables } = monthFigures({ month: monthOf(date), legs, now: finishedAt, ...names });

  expect(tables.agencies.rows.flatMap(({ tours }) => tours)).toContainEqual({
    name: 'Done run',
    bookings: 3,
    people: 3,
    noShows: 3,
  });
  expect(tables.vehicles.total).toMatchObject({ legs: 2, unmeasured: 2 });
  expect(new Set(tables.hotels.rows.map(({ waitSec }) => waitSec))).toEqual(new Set([null]));
});
