import { detoursRequest } from '@kerbtime/domain/plan';
import { MEETING_ID } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { beforeEach, describe, expect, test } from 'vitest';
import { STOP_A, STOP_B } from '../../fakes/geo.js';
import { newCompany } from '../../support/company.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  A_DROPOFF,
  currentPlan,
  dispatchedRun,
  firstGuest,
  guestFor,
  replan,
} from '../../support/runs.js';
import { pickUp, startedVan } from '../../support/van.js';

// A leads to B in 10 minutes.
const STOPS = [
  { place: STOP_B, guests: [{ name: 'Luc Martin' }] },
  { place: STOP_A, guests: [{ name: 'Anna Weber' }] },
];

let company;
beforeEach(async () => {
  company = await newCompany({ seats: [8] });
});

describe('a dropoff that has left its meeting point', () => {
  let van;
  beforeEach(async () => {
    van = await startedVan(company, { ...A_DROPOFF, stops: STOPS, meetsInMin: 2 });
    await van.sendTaps({ type: 'arrive', stopId: MEETING_ID }, ...van.guestIds.map(pickUp), {
      type: 'leave',
      stopId: MEETING_ID,
      isTimed: true,
    });
  });

  test('keeps a drop-off through a re-plan', async () => {
    await van.tap('drop_off', { guestId: van.guestIds[0] });
    const plan = await replan(company, van.plan, [{ type: 'retimeLeg', legId: van.legId }]);
    expect(firstGuest(plan)).toMatchObject({ status: 'picked_up', droppedAt: expect.any(Number) });
  });

  test('is timed from where its vehicle is', async () => {
    await van.report(STOP_A);
    const stopIds = van.stops.map(({ id }) => id).reverse();
    const { stops } = await replan(company, van.plan, [{ type: 'orderStops', stopIds }]);
    expect(stops[0].pickupTime - Date.now()).toBeLessThan(2 * MINUTE_MS);
    expect(stops[1].pickupTime - stops[0].pickupTime).toBe(13 * MINUTE_MS);
  });

  test('is not offered for a late booking', async () => {
    const request = detoursRequest(await currentPlan(company, van.plan), { place: STOP_A });
    expect(await company.owner.call('weighDetours', request)).toEqual({ detours: [] });
  });

  test('takes nobody new', async () => {
    const edit = { type: 'addGuest', stopId: van.stops[0].id, guest: guestFor({ name: 'Eli' }) };
    await expectRefusal(replan(company, van.plan, [edit]), 'plans.legHasLeft');
  });
});

describe('a driver who was last seen on release 1.0.0', () => {
  const checkIn = (options) => company.drivers[0].call('sendTaps', { taps: [] }, options);
  beforeEach(() => checkIn({ appVersion: null }));

  test('is refused a dropoff', async () => {
    await expectRefusal(dispatchedRun(company, A_DROPOFF), 'plans.driverAppTooOld');
  });

  test('still gets a pickup', async () => {
    expect((await dispatchedRun(company)).state).toBe('dispatched');
  });

  test('gets a dropoff after opening the new app', async () => {
    await checkIn();
    expect((await dispatchedRun(company, A_DROPOFF)).state).toBe('dispatched');
  });
});
