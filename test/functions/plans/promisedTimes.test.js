import { applyEdits, detoursRequest } from '@kerbtime/domain/plan';
import { findGuest, headCounts, TURNAROUND_MS } from '@kerbtime/domain/route';
import { dayPlus, FULL_DAY_MS, MINUTE_MS } from '@kerbtime/domain/shared';
import { saveRun } from '@kerbtime/functions/src/plans/index.js';
import { beforeEach, describe, expect, test } from 'vitest';
import { callFunction } from '../../../dev/client/account.js';
import { STOP_A, STOP_B } from '../../fakes/geo.js';
import { newCompany, setBase } from '../../support/company.js';
import { storedPosition } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  computed,
  currentPlan,
  dispatchedRun,
  guestFor,
  legFor,
  replan,
} from '../../support/runs.js';
import { startedVan } from '../../support/van.js';

// A leads to B in 10 minutes, and B to the meeting point in 15.
const AT_A = { place: STOP_A, guests: [{ name: 'Anna Weber' }] };
const AT_B = { place: STOP_B, guests: [{ name: 'Luc Martin' }] };

// A vehicle's other legs count, so no two tests share one.
let company;
beforeEach(async () => {
  company = await newCompany({ seats: [8, 8] });
});

const minutesUntil = (instant) => (instant - Date.now()) / MINUTE_MS;
const pageOf = (plan, guestId) =>
  callFunction('guestView', { token: findGuest(plan.stops, guestId).guest.trackToken });
const moveMeeting = (details) => ({ type: 'setDetails', details });

describe('a vehicle that is not on the route', () => {
  /** Gives the time of stop B, after handing it to VAN 2 in a run that is about to meet. */
  async function timeInExtraVan(meetsInMin) {
    const plan = await dispatchedRun(company, { stops: [AT_A, AT_B], meetsInMin });
    const leg = legFor(company, 1);
    const move = { type: 'moveStop', stopId: plan.stops[1].id, legId: leg.id };
    return (await replan(company, plan, [{ type: 'addLeg', leg }, move])).stops[1].pickupTime;
  }

  test('counts its drive from the base', async () => {
    await setBase(company, STOP_A);
    expect(minutesUntil(await timeInExtraVan(20))).toBeGreaterThan(9);
  });

  test('first ends its previous leg', async () => {
    const previous = await dispatchedRun(company, {
      stops: [AT_A, { ...AT_B, legIndex: 1 }],
      meetsInMin: 25,
    });
    expect(await timeInExtraVan(40)).toBeGreaterThan(previous.meetingAt + TURNAROUND_MS);
  });

  test('takes over only once it has reached the van, in the next re-plan too', async () => {
    await setBase(company, STOP_A);
    const { plan, legId, report } = await startedVan(company, { stops: [AT_B], meetsInMin: 20 });
    await report(STOP_B);
    const changes = { vehicleId: company.vehicles[1].id };
    await replan(company, plan, [{ type: 'updateLeg', legId, changes }]);
    const { stops } = await replan(company, plan, [{ type: 'retimeLeg', legId }]);
    expect(minutesUntil(stops[0].pickupTime)).toBeGreaterThan(9);
  });
});

describe('with the van at its first stop', () => {
  let van;
  beforeEach(async () => {
    van = await startedVan(company, { stops: [AT_A, AT_B], meetsInMin: 32 });
    await van.report(STOP_A);
    await van.tap('arrive', { stopId: van.stops[0].id });
  });

  const putOffByADay = () =>
    replan(company, van.plan, [moveMeeting({ date: dayPlus(van.plan.date, 1) })]);

  test('a meeting that is put off by a day leaves no guest expecting it', async () => {
    const plan = await putOffByADay();
    expect(await Promise.all(van.guestIds.map((id) => pageOf(plan, id)))).toMatchObject(
      van.stops.map(({ pickupTime }) => ({
        stage: 'planned',
        eta: null,
        stop: { pickupTime: pickupTime + FULL_DAY_MS },
      })),
    );
  });

  test('a meeting that is put off by a day ends the sharing of its position', async () => {
    await putOffByADay();
    expect(await storedPosition(van)).toBeFalsy();
  });

  test('a pickup made without signal before it was put off stands, and does not restart the leg', async () => {
    const at = Date.now();
    await putOffByADay();
    await van.tap('pick_up', { guestId: van.guestIds[0], at });
    const { legs, stops } = await currentPlan(company, van.plan);
    expect([headCounts(stops).onBoard, legs[0].state]).toEqual([2, 'dispatched']);
  });

  test('a late booking at that hotel is offered the same stop', async () => {
    const request = detoursRequest(await currentPlan(company, van.plan), { place: STOP_A });
    const { detours } = await company.owner.call('weighDetours', request);
    expect(detours[0].joinsStopId).toBe(van.stops[0].id);
  });

  test('a guest who is added there after it has left is not told that it is here', async () => {
    const [{ id: stopId }] = van.stops;
    const guest = guestFor({ name: 'Eva Novak' });
    await van.tap('pick_up', { guestId: van.guestIds[0] });
    await van.tap('leave', { stopId, isTimed: true });
    await van.report(STOP_B);
    const page = await pageOf(
      await replan(company, van.plan, [{ type: 'addGuest', stopId, guest }]),
      guest.id,
    );
    expect(page.stage).toBe('on_way');
    expect(minutesUntil(page.stop.pickupTime)).toBeGreaterThan(1);
  });
});

describe('saveRun refuses', () => {
  function saveLater(plan, minutes) {
    const caller = { uid: company.owner.uid, companyId: company.id };
    const input = saveRun.input.parse({ saveId: 'later', plan });
    return saveRun.run({ caller, input, now: Date.now() + minutes * MINUTE_MS });
  }

  test('a review that was left open for three minutes', async () => {
    const { plan, report } = await startedVan(company, { stops: [AT_A, AT_B], meetsInMin: 32 });
    await report(STOP_A);
    const reorder = { type: 'orderStops', stopIds: plan.stops.map(({ id }) => id).reverse() };
    const reviewed = await computed(company, applyEdits(plan, [reorder]));
    await expectRefusal(saveLater(reviewed, 3), 'plans.timesExpired');
  });

  test('a meeting that is moved to a time which has passed by then', async () => {
    const plan = await dispatchedRun(company);
    const reviewed = await computed(
      company,
      applyEdits(plan, [moveMeeting({ meetingTime: '08:00' })]),
    );
    await expectRefusal(saveLater(reviewed, minutesUntil(plan.meetingAt)), 'plans.meetingPassed');
  });
});

test('computeRun gives no times for a meeting that is moved to yesterday', async () => {
  const plan = await dispatchedRun(company);
  const moved = applyEdits(plan, [moveMeeting({ date: dayPlus(plan.date, -2) })]);
  await expectRefusal(computed(company, moved), 'plans.meetingPassed');
});
