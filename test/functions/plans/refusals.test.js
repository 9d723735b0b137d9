import { applyEdits, detoursRequest, timingRequest } from '@kerbtime/domain/plan';
import { LIMITS } from '@kerbtime/domain/shared';
import { beforeAll, describe, expect, test } from 'vitest';
import { PLACES, UNREACHABLE } from '../../fakes/places.js';
import { addAgency } from '../../support/agencies.js';
import { addDriver, newCompany, setDriverActive } from '../../support/company.js';
import { db } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  dispatchedRun,
  draftRun,
  legFor,
  plannedRun,
  replan,
  savePlan,
  splitRun,
  marksForGuests,
} from '../../support/runs.js';
import { vanOf } from '../../support/van.js';

let company;
let rival;
let rivalPlan;
beforeAll(async () => {
  [company, rival] = await Promise.all([newCompany({ seats: [8, 8] }), newCompany({ seats: [8] })]);
  rivalPlan = await dispatchedRun(rival);
});

const oneStop = (guest, place = PLACES.babot) => [
  { place, guests: [{ name: 'Anna Weber', ...guest }] },
];
const TWO_LEGS = [
  ...oneStop(),
  { place: PLACES.paris, guests: [{ name: 'Luc Martin' }], legIndex: 1 },
];

const saveAsIs = (plan) => company.owner.call('saveRun', { saveId: 'as-is', plan });

function dispatchWith(secondLeg) {
  const legs = [legFor(company, 0), { ...legFor(company, 1), ...secondLeg }];
  return savePlan(company, draftRun({ stops: TWO_LEGS, legs }));
}

describe('a dispatch is refused', () => {
  test('for 9 guests in 8 seats', async () => {
    await expect(
      dispatchedRun(company, { stops: oneStop({ partySize: 9 }) }),
    ).rejects.toMatchObject({
      reason: 'plans.tooFewSeats',
      params: { plate: 'VAN 1', needed: 9, seats: 8 },
    });
  });

  test.each([null, 'no-such-leg'])('with a stop whose leg is %s', async (legId) => {
    const plan = splitRun(company);
    plan.stops[0].legId = legId;
    await expectRefusal(savePlan(company, plan), 'plans.stopInNoLeg');
  });

  test('with a stop in two legs', async () => {
    const plan = splitRun(company, { stops: TWO_LEGS });
    plan.stops.push({ ...plan.stops[0], legId: plan.legs[1].id });
    await expectRefusal(savePlan(company, plan), 'plans.stopInTwoLegs');
  });

  test('with a vehicle used twice', () =>
    expectRefusal(dispatchWith({ vehicleId: company.vehicles[0].id }), 'plans.vehicleTwice'));

  test('with a driver used twice', () =>
    expectRefusal(dispatchWith({ driverId: company.drivers[0].uid }), 'plans.driverTwice'));

  test('with no driver', () =>
    expectRefusal(dispatchWith({ driverId: null }), 'plans.driverRequired'));

  test('with a suspended driver', async () => {
    const driver = await addDriver(company);
    await setDriverActive(company, driver, false);
    await expectRefusal(dispatchWith({ driverId: driver.uid }), 'plans.driverSuspended');
  });

  test('with a driver who is being deleted', async () => {
    const { uid: driverId } = await addDriver(company);
    await db.doc(`drivers/${driverId}`).update({ deleting: true });
    await expectRefusal(dispatchWith({ driverId }), 'plans.driverUnknown');
  });
});

describe('a save is refused', () => {
  test('while a stop lacks a time', () =>
    expectRefusal(plannedRun(company, { stops: oneStop({}, UNREACHABLE) }), 'plans.stopLacksTime'));

  test('with times from before a reordering', async () => {
    const plan = await plannedRun(company);
    await expectRefusal(saveAsIs({ ...plan, stops: plan.stops.reverse() }), 'plans.timesOutdated');
  });

  test('with a meeting instant that is not the server’s', async () => {
    const plan = await plannedRun(company);
    await expectRefusal(
      saveAsIs({ ...plan, meetingAt: plan.meetingAt + 1 }),
      'plans.timesOutdated',
    );
  });

  test('from an old version', async () => {
    const plan = await plannedRun(company);
    await savePlan(company, { ...plan, name: 'First' });
    await expectRefusal(savePlan(company, { ...plan, name: 'Second' }), 'plans.runChanged');
  });

  test('past the limit of stops', () => {
    const stops = Array(LIMITS.stopsPerRun + 1).fill(oneStop()[0]);
    return expectRefusal(saveAsIs(draftRun({ stops })), 'plans.tooManyStops');
  });

  test('if it deletes a dispatched guest', async () => {
    const plan = await dispatchedRun(company);
    plan.stops[0].guests = [];
    await expectRefusal(savePlan(company, plan), 'plans.cancelInstead');
  });

  test('if it moves a guest who has boarded meanwhile', async () => {
    const plan = await dispatchedRun(company, { stops: TWO_LEGS });
    const guestId = plan.stops[0].guests[0].id;
    await vanOf(company, plan).tap('start');
    await vanOf(company, plan).tap('pick_up', { guestId });
    const moved = applyEdits(plan, [{ type: 'moveGuest', guestId, stopId: plan.stops[1].id }]);
    await expectRefusal(savePlan(company, moved), 'plans.guestOnBoard');
  });

  test('once the run is cancelled', async () => {
    const plan = await replan(company, await plannedRun(company), [{ type: 'cancelRun' }]);
    await expectRefusal(savePlan(company, { ...plan, cancelled: false }), 'plans.runCancelled');
  });
});

describe('another company’s', () => {
  test('vehicle cannot be dispatched', () =>
    expectRefusal(dispatchWith({ vehicleId: rival.vehicles[0].id }), 'plans.vehicleUnknown'));

  test('driver cannot be dispatched', () =>
    expectRefusal(dispatchWith({ driverId: rival.drivers[0].uid }), 'plans.driverUnknown'));

  test('leg cannot be overwritten', () =>
    expectRefusal(dispatchWith({ id: rivalPlan.legs[0].id }), 'common.notFound'));

  test('agency cannot be given a guest', async () => {
    const { id: agencyId } = await addAgency(rival);
    await expectRefusal(plannedRun(company, { stops: oneStop({ agencyId }) }), 'common.notFound');
  });

  test.each([
    ['saveRun', (plan) => ({ saveId: plan.saveIds[0], plan })],
    ['loadRun', (plan) => ({ runId: plan.id })],
    ['computeRun', (plan) => timingRequest(plan)],
    ['weighDetours', (plan) => detoursRequest(plan, { place: PLACES.coma })],
    ['markTold', (plan) => ({ marks: marksForGuests(plan) })],
    ['saveMessageLine', (plan) => ({ runId: plan.id, line: 'Bring a towel.' })],
  ])('run is closed to %s', (name, inputFor) =>
    expectRefusal(company.owner.call(name, inputFor(rivalPlan)), 'common.notFound'),
  );
});
