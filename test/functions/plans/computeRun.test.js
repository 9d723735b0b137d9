import {
  applyEdits,
  detoursRequest,
  routingFailures,
  timesEdit,
  timingRequest,
} from '@kerbtime/domain/plan';
import { clockInZone, finding, MINUTE_MS } from '@kerbtime/domain/shared';
import { computeRun } from '@kerbtime/functions/src/plans/index.js';
import { beforeAll, describe, expect, test, vi } from 'vitest';
import { fakeGeo, PLACES, STOP_A, STOP_B, UNREACHABLE } from '../../fakes/geo.js';
import { newCompany } from '../../support/company.js';
import { GEO_DOWN, runWithGeo } from '../../support/endpoints.js';
import { setTraffic } from '../../support/records.js';
import {
  computed,
  dispatchedRun,
  draftRun,
  plannedRun,
  savePlan,
  splitRun,
} from '../../support/runs.js';
import { vanOf } from '../../support/van.js';

let company;
beforeAll(async () => {
  company = await newCompany({ seats: [8, 50] });
});

const stopsAt = (...places) => places.map((place) => ({ place, guests: [{ name: 'Anna Weber' }] }));
const clocksOf = (plan) =>
  plan.stops.map((stop) => stop.pickupTime && clockInZone(stop.pickupTime, plan));

async function computedWith(geo, plan) {
  const times = await runWithGeo(computeRun, timingRequest(plan), { geo, company });
  return applyEdits(plan, [timesEdit(plan, times)]);
}

describe('computeRun', () => {
  test('gives 08:29 and 08:42 for drives of 600 s and 900 s to a 09:00 meeting', async () => {
    const plan = await computed(company, draftRun({ stops: stopsAt(STOP_A, STOP_B) }));
    expect(clocksOf(plan)).toEqual(['08:29', '08:42']);
  });

  test('adds the company’s allowance for traffic', async () => {
    const busy = await newCompany();
    await setTraffic(busy, 20);
    const plan = await computed(busy, draftRun({ stops: stopsAt(STOP_A, STOP_B) }));
    expect(plan.stops.map((stop) => stop.driveSecToNext)).toEqual([720, 1080]);
  });

  test('leaves the other stops computed when one hotel cannot be reached', async () => {
    const plan = await computed(company, draftRun({ stops: stopsAt(UNREACHABLE, STOP_B) }));
    expect(clocksOf(plan)).toEqual([null, '08:42']);
  });

  test('routes a coach as a coach', async () => {
    const route = vi.fn(fakeGeo.route);
    const stops = stopsAt(STOP_A, STOP_B).map((stop, legIndex) => ({ ...stop, legIndex }));
    await computedWith({ route }, splitRun(company, { stops }));
    expect(route.mock.calls.map(([{ coach }]) => coach)).toEqual([false, true]);
  });

  test('starts a leg under way from where its vehicle is', async () => {
    const plan = await dispatchedRun(company, { stops: stopsAt(STOP_B), meetsInMin: 20 });
    await vanOf(company, plan).tap('start');
    await vanOf(company, plan).report(STOP_A);
    const askedAt = Date.now();

    const { routes } = await company.owner.call('computeRun', timingRequest(plan));
    expect(routes[0].stops[0].pickupTime).toBeGreaterThan(askedAt + 9 * MINUTE_MS);
    expect(routes[0].lateMin).toBeGreaterThanOrEqual(8);
  });
});

describe('while routing is down', () => {
  test('a kept time is saved as not computed', async () => {
    const plan = await computedWith(
      GEO_DOWN,
      await plannedRun(company, { stops: stopsAt(STOP_B) }),
    );
    const saved = await company.owner.call('saveRun', { saveId: 'kept', plan });
    expect([clocksOf(saved)[0], saved.stops[0].notComputed]).toEqual(['08:42', true]);
  });

  test('the plan says that this is the cause', async () => {
    const plan = await computedWith(GEO_DOWN, draftRun());
    expect(routingFailures(plan)).toMatchObject([{ reason: 'plans.routingDown' }]);
  });

  test('a new run is saved by pinning its times', async () => {
    const plan = draftRun({ stops: [{ ...stopsAt(STOP_B)[0], pinnedTime: '08:30' }] });
    expect(clocksOf(await savePlan(company, await computedWith(GEO_DOWN, plan)))).toEqual([
      '08:30',
    ]);
  });
});

test('a stop that is off the road is named as the cause', async () => {
  const plan = await computedWith(fakeGeo, draftRun({ stops: stopsAt(STOP_A, UNREACHABLE) }));
  expect(routingFailures(plan)).toEqual([finding('plans.offRoad', { name: UNREACHABLE.name })]);
});

test('weighDetours puts a hotel where the vehicle passes it anyway', async () => {
  const plan = await dispatchedRun(company);
  const { detours } = await company.owner.call(
    'weighDetours',
    detoursRequest(plan, { place: PLACES.marcoPolo }),
  );
  expect(detours).toMatchObject([{ legId: plan.legs[0].id, beforeStopId: plan.stops[2].id }]);
});
