import { applyEdits } from '@kerbtime/domain/plan';
import { beforeAll, describe, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany } from '../../support/company.js';
import { db, stored, storedWhere } from '../../support/records.js';
import {
  computed,
  dispatchedRun,
  draftRun,
  firstGuest,
  guestFor,
  plannedRun,
  replan,
  savePlan,
  splitRun,
} from '../../support/runs.js';
import { vanOf } from '../../support/van.js';

let company;
beforeAll(async () => {
  company = await newCompany({ seats: [8, 8, 16] });
});

const TWO_LEGS = [
  { place: PLACES.bringue, guests: [{ name: 'Anna Weber' }] },
  { place: PLACES.babot, guests: [{ name: 'Luc Martin' }] },
  { place: PLACES.paris, guests: [{ name: 'Sofia Rossi' }], legIndex: 1 },
];

const legOf = (plan, index = 0) => stored(`legs/${plan.legs[index].id}`);
const guestPath = (plan) => `runs/${plan.id}/guests/${firstGuest(plan).id}`;
const noteFor = (stop) => ({
  type: 'updateGuest',
  guestId: stop.guests[0].id,
  changes: { note: 'Skis' },
});

async function startedRun() {
  const plan = await dispatchedRun(company, { stops: TWO_LEGS });
  const van = vanOf(company, plan);
  await van.tap('start');
  await van.report(PLACES.bringue);
  return { plan, van };
}

describe('a first save', () => {
  test('makes a run without legs planned', async () => {
    const { id } = await plannedRun(company);
    expect(await stored(`runs/${id}`)).toMatchObject({
      state: 'planned',
      version: 1,
      stopCount: 3,
      peopleCount: 6,
    });
  });

  test('gives a driver’s leg no tracking token', async () => {
    const plan = await dispatchedRun(company);
    expect(JSON.stringify(await legOf(plan))).not.toContain(firstGuest(plan).trackToken);
  });

  test('that is sent twice at once gives both senders the same links', async () => {
    const plan = await computed(company, splitRun(company));
    const [first, second] = await Promise.all(
      [1, 2].map(() => savePlan(company, plan, 'same-save')),
    );
    expect(second).toEqual(first);
  });

  test('takes no status or token from the client', async () => {
    const forged = await computed(company, draftRun());
    Object.assign(firstGuest(forged), { status: 'picked_up', trackToken: 'chosen' });
    expect(await stored(guestPath(await savePlan(company, forged)))).toMatchObject({
      status: 'pending',
      trackToken: expect.stringMatching(/^[0-9a-f]{32}$/),
    });
  });
});

describe('a re-plan', () => {
  test('raises the version of only the leg that changed', async () => {
    const plan = await dispatchedRun(company, { stops: TWO_LEGS });
    await replan(company, plan, [noteFor(plan.stops[2])]);
    expect([(await legOf(plan, 0)).version, (await legOf(plan, 1)).version]).toEqual([1, 2]);
  });

  test('does not rewrite a guest who did not change', async () => {
    const plan = await dispatchedRun(company);
    await replan(company, plan, [noteFor(plan.stops[1])]);
    const { createTime, updateTime } = await db.doc(guestPath(plan)).get();
    expect(updateTime).toEqual(createTime);
  });

  test('is stored once when sent twice', async () => {
    const plan = await dispatchedRun(company);
    const edited = applyEdits(plan, [
      { type: 'addGuest', stopId: plan.stops[0].id, guest: guestFor({ name: 'Eva' }) },
    ]);
    await savePlan(company, edited, 'same-save');
    expect((await savePlan(company, edited, 'same-save')).version).toBe(2);
  });

  test('by two dispatchers at once is accepted from only one', async () => {
    const plan = await dispatchedRun(company);
    const saves = ['First', 'Second'].map((name) => savePlan(company, { ...plan, name }));
    const outcomes = await Promise.all(
      saves.map((save) =>
        save.then(
          () => 'saved',
          ({ reason }) => reason,
        ),
      ),
    );
    expect(outcomes.sort()).toEqual(['plans.runChanged', 'saved']);
  });

  test('keeps a status that was set after the dispatcher last looked', async () => {
    const { plan, van } = await startedRun();
    await van.tap('pick_up', { guestId: firstGuest(plan).id });
    await savePlan(company, applyEdits(plan, [noteFor(plan.stops[0])]));

    const both = { status: 'picked_up', note: 'Skis' };
    expect([firstGuest(await legOf(plan)), await stored(guestPath(plan))]).toMatchObject([
      both,
      both,
    ]);
  });

  test('keeps the link of a guest who moves to another vehicle', async () => {
    const plan = await dispatchedRun(company, { stops: TWO_LEGS });
    const { id: guestId, trackToken } = firstGuest(plan);
    await replan(company, plan, [{ type: 'moveGuest', guestId, stopId: plan.stops[2].id }]);
    expect(await stored(guestPath(plan))).toMatchObject({ trackToken, legId: plan.legs[1].id });
  });

  test('deletes the documents of a stop removed before dispatch', async () => {
    const plan = await plannedRun(company);
    await replan(company, plan, [{ type: 'removeStop', stopId: plan.stops[0].id }]);
    expect(await stored(guestPath(plan))).toBeNull();
  });

  test('is on the leg’s timeline, with who made it and what changed', async () => {
    const plan = await dispatchedRun(company);
    await replan(company, plan, [noteFor(plan.stops[0])]);
    expect(await storedWhere(`legs/${plan.legs[0].id}/events`, 'version', 2)).toMatchObject([
      { type: 'plan_saved', actorId: company.owner.uid, changes: [{ place: 'Hotel Bringué' }] },
    ]);
  });

  test.each([
    ['moved away', (plan) => ({ type: 'moveStop', legId: plan.legs[0].id })],
    ['cancelled', () => ({ type: 'removeStop' })],
  ])('cancels a leg whose last stop is %s', async (_, editFor) => {
    const plan = await dispatchedRun(company, { stops: TWO_LEGS });
    await replan(company, plan, [{ ...editFor(plan), stopId: plan.stops[2].id }]);
    expect(await legOf(plan, 1)).toMatchObject({ state: 'cancelled' });
  });
});

describe('a new driver', () => {
  let plan;
  beforeAll(async () => {
    const started = await startedRun();
    await started.van.tap('seen', { version: 1 });
    const changes = { driverId: company.drivers[2].uid };
    plan = await replan(company, started.plan, [
      { type: 'updateLeg', legId: started.plan.legs[0].id, changes },
    ]);
  });

  test('has not seen the leg', async () => {
    expect((await legOf(plan)).seenVersion).toBe(0);
  });

  test('does not inherit the last driver’s position', async () => {
    expect(await stored(`positions/${plan.legs[0].id}`)).toBeNull();
  });
});

describe('cancelling', () => {
  test('a run takes its vehicles off the map', async () => {
    const { plan } = await startedRun();
    await replan(company, plan, [{ type: 'cancelRun' }]);
    expect(await stored(`positions/${plan.legs[0].id}`)).toBeNull();
  });

  test('the last open leg makes the run done', async () => {
    const { plan, van } = await startedRun();
    for (const stop of plan.stops.slice(0, 2))
      await van.tap('pick_up', { guestId: stop.guests[0].id });
    await van.tap('finish');
    const { state } = await replan(company, plan, [
      { type: 'removeStop', stopId: plan.stops[2].id },
      { type: 'cancelLeg', legId: plan.legs[1].id },
    ]);
    expect(state).toBe('done');
  });
});
