import {
  applyEdits,
  outdatedStopIds,
  planWarnings,
  reviewPlan,
  timingRequest,
} from '@kerbtime/domain/plan';
import { clockInZone, MINUTE_MS } from '@kerbtime/domain/shared';
import { beforeAll, describe, expect, test } from 'vitest';
import { STOP_A, STOP_B } from '../../fakes/geo.js';
import { newCompany } from '../../support/company.js';
import { db } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  computed,
  currentPlan,
  dispatchedRun,
  firstGuest,
  legFor,
  replan,
  savePlan,
  tellFirstGuest,
} from '../../support/runs.js';
import { vanOf } from '../../support/van.js';

// A leads to B in 10 minutes, and B to the meeting point in 15.
const AT_A = { place: STOP_A, guests: [{ name: 'Anna Weber' }] };
const AT_B = { place: STOP_B, guests: [{ name: 'Luc Martin' }] };

const meetAt = (meetingTime) => ({ type: 'setDetails', details: { meetingTime } });

let company;
beforeAll(async () => {
  company = await newCompany({ seats: [8, 8] });
});

describe('a stop whose mark is undone', () => {
  async function markedRun() {
    const plan = await dispatchedRun(company, { stops: [AT_A, AT_B] });
    const { tap } = vanOf(company, plan);
    const guestId = firstGuest(plan).id;
    await tap('start');
    await tap('pick_up', { id: 'slip', guestId });
    return { plan, undo: () => tap('undo', { guestId, undoes: 'slip' }) };
  }

  test('after a re-plan shows its time as outdated', async () => {
    const { plan, undo } = await markedRun();
    await replan(company, plan, [meetAt('10:00')]);
    await undo();
    expect(outdatedStopIds(await currentPlan(company, plan))).toContain(plan.stops[0].id);
  });

  test('after a re-plan is timed by the next save', async () => {
    const { plan, undo } = await markedRun();
    await replan(company, plan, [meetAt('10:00')]);
    await undo();
    const { stops } = await replan(company, plan, []);
    expect(clockInZone(stops[0].pickupTime, plan)).toBe('09:29');
  });

  test('between Compute and the save is not saved with its old time', async () => {
    const { plan, undo } = await markedRun();
    const later = applyEdits(await currentPlan(company, plan), [meetAt('10:00')]);
    const timed = await computed(company, later);
    await undo();
    await expectRefusal(savePlan(company, timed), 'plans.timesOutdated');
  });
});

describe('a spare vehicle sent too late to make the meeting', () => {
  let sentAt, withSpare;

  beforeAll(async () => {
    const plan = await dispatchedRun(company, { stops: [AT_A, AT_B], meetsInMin: 5 });
    const leg = legFor(company, 1);
    const move = { type: 'moveStop', stopId: plan.stops[1].id, legId: leg.id };
    sentAt = Date.now();
    withSpare = await computed(company, applyEdits(plan, [{ type: 'addLeg', leg }, move]));
  });

  test('gets no pickup time that has passed', () => {
    expect(withSpare.stops[1].pickupTime).toBeGreaterThan(sentAt - MINUTE_MS);
  });

  test('is said to be late', () => {
    const lateLegIds = planWarnings(withSpare, company).map(({ params }) => params.legId);
    expect(lateLegIds).toContain(withSpare.legs[1].id);
  });
});

test('computeRun says when a vehicle under way can be at its next stop', async () => {
  const plan = await dispatchedRun(company, { stops: [AT_B] });
  await vanOf(company, plan).tap('start');
  await vanOf(company, plan).report(STOP_A);
  const askedAt = Date.now();
  const { routes } = await company.owner.call('computeRun', timingRequest(plan));
  expect(routes[0].earliestAt).toBeGreaterThanOrEqual(askedAt + 10 * MINUTE_MS);
});

describe('after the company’s time zone is corrected', () => {
  let corrected, waiting, underWay;

  beforeAll(async () => {
    corrected = await newCompany({ seats: [8, 8] });
    waiting = await dispatchedRun(corrected, { stops: [AT_B, { ...AT_B, legIndex: 1 }] });
    underWay = await dispatchedRun(corrected, { stops: [AT_B] });
    await tellFirstGuest(corrected, waiting);
    await vanOf(corrected, underWay).tap('start');
    await db.doc(`companies/${corrected.id}`).update({ timezone: 'Europe/Lisbon' });
  });

  describe('the next re-plan of a run that has not started', () => {
    let review, saved;

    beforeAll(async () => {
      const before = await currentPlan(corrected, waiting);
      const pin = { type: 'pinStop', stopId: before.stops[1].id, time: '08:30' };
      const timed = await computed(corrected, applyEdits(before, [pin]));
      review = reviewPlan(timed, { vehicles: corrected.vehicles, saved: before });
      saved = await savePlan(corrected, timed);
    });

    test('keeps its meeting, pickup and told times on the new zone’s clock', () => {
      const { meetingAt, stops } = saved;
      const instants = [meetingAt, stops[0].pickupTime, firstGuest(saved).told.pickupTime];
      const clocks = instants.map((instant) => clockInZone(instant, { timezone: 'Europe/Lisbon' }));
      expect(clocks).toEqual(['09:00', '08:42', '08:42']);
    });

    test('leaves nobody to be told again', () => {
      expect(review).toMatchObject({ problems: [], toldChanges: [] });
    });
  });

  test('a meeting under way that is put off by 30 minutes moves by just those', async () => {
    const { meetingAt } = await replan(corrected, underWay, [meetAt('09:30')]);
    expect(meetingAt - underWay.meetingAt).toBe(30 * MINUTE_MS);
  });
});
