import { applyEdits } from '@kerbtime/domain/plan';
import { clockInZone } from '@kerbtime/domain/shared';
import { beforeEach, describe, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  currentPlan,
  dispatchedRun,
  firstGuest,
  legFor,
  plannedRun,
  savePlan,
  tellFirstGuest,
  marksForGuests,
  replan,
} from '../../support/runs.js';

let company;
beforeEach(async () => {
  company = await newCompany({ seats: [8] });
});

const legOf = (plan) => stored(`legs/${plan.legs[0].id}`);

describe('a told time', () => {
  const toldClock = (holder, plan) => clockInZone(firstGuest(holder).told.pickupTime, plan);

  test('reaches the driver without counting as a new plan', async () => {
    const plan = await dispatchedRun(company);
    await tellFirstGuest(company, plan);
    const leg = await legOf(plan);
    expect([toldClock(leg, plan), leg.version]).toEqual(['08:20', 1]);
  });

  test('from before dispatch is carried into the leg', async () => {
    const plan = await plannedRun(company);
    await tellFirstGuest(company, plan);
    const leg = legFor(company, 0);
    const moves = plan.stops.map(({ id }) => ({ type: 'moveStop', stopId: id, legId: leg.id }));
    const saved = await savePlan(company, applyEdits(plan, [{ type: 'addLeg', leg }, ...moves]));
    expect(toldClock(await legOf(saved), plan)).toBe('08:20');
  });

  test('is recorded once when reported twice', async () => {
    const plan = await dispatchedRun(company);
    const marks = marksForGuests(plan);
    await company.owner.call('markTold', { marks });
    await company.owner.call('markTold', { marks });
    expect(await storedWhere(`legs/${plan.legs[0].id}/events`, 'type', 'told')).toHaveLength(1);
  });

  test('stays with a guest whose leg is cancelled', async () => {
    const plan = await dispatchedRun(company);
    await tellFirstGuest(company, plan);
    await replan(company, plan, [{ type: 'cancelLeg', legId: plan.legs[0].id }]);
    expect(toldClock(await currentPlan(company, plan), plan)).toBe('08:20');
  });

  test('can be taken back', async () => {
    const plan = await dispatchedRun(company);
    const [mark] = marksForGuests(plan);
    const undo = { ...mark, isUndo: true, rides: [{ ...mark.rides[0], told: null }] };
    await company.owner.call('markTold', { marks: [mark] });
    await company.owner.call('markTold', { marks: [undo] });
    expect(firstGuest(await legOf(plan)).told).toBeNull();
  });

  test.each([
    ['planned', plannedRun],
    ['dispatched', dispatchedRun],
  ])('does not land on someone who has since been given the %s ride', async (_, saveRun) => {
    const plan = await saveRun(company);
    await replan(company, plan, [{ type: 'renewLink', guestId: firstGuest(plan).id }]);
    await tellFirstGuest(company, plan);
    expect(firstGuest(await currentPlan(company, plan)).told).toBeNull();
  });

  test('is recorded for that person once they are told themselves', async () => {
    const first = await dispatchedRun(company);
    const plan = await replan(company, first, [
      { type: 'renewLink', guestId: firstGuest(first).id },
    ]);
    await tellFirstGuest(company, plan);
    expect(toldClock(await legOf(plan), plan)).toBe('08:20');
  });

  test('is not deleted with its guest by a phone that has yet to hear of it', async () => {
    const plan = await plannedRun(company);
    await tellFirstGuest(company, plan);
    const removed = applyEdits(plan, [{ type: 'removeStop', stopId: plan.stops[0].id }]);
    await expectRefusal(savePlan(company, removed), 'plans.runChanged');
  });

  const PROMISED = [
    { place: PLACES.jaume, guests: [{ name: 'Anna Weber', promisedTime: '08:15' }] },
  ];

  test('does not come from a list, whose time is only a promise', async () => {
    const plan = await plannedRun(company, { stops: PROMISED });
    const { told, promised } = firstGuest(plan);
    expect([told, clockInZone(promised.pickupTime, plan)]).toEqual([null, '08:15']);
  });

  test('is not set back to the list’s by a later save', async () => {
    const plan = await plannedRun(company, { stops: PROMISED });
    await tellFirstGuest(company, plan);
    const note = { type: 'updateGuest', guestId: firstGuest(plan).id, changes: { note: 'Skis' } };
    await savePlan(company, applyEdits(plan, [note]));
    expect(toldClock(await currentPlan(company, plan), plan)).toBe('08:53');
  });
});
