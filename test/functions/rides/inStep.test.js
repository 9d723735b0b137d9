import { randomUUID } from 'node:crypto';
import { applyEdits, returnMove } from '@kerbtime/domain/plan';
import { findGuest, guestsAt } from '@kerbtime/domain/route';
import { clockInZone, dayInZone, dayPlus, HOUR_MS } from '@kerbtime/domain/shared';
import { beforeAll, describe, expect, test } from 'vitest';
import { newCompany } from '../../support/company.js';
import { stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import {
  firstGuest,
  plannedRun,
  replan,
  returnFor,
  savePlan,
  saveTogether,
} from '../../support/runs.js';
import { startedVan } from '../../support/van.js';

let company;
beforeAll(async () => {
  company = await newCompany();
});

let lastDay = dayInZone(Date.now(), { timezone: 'Europe/Andorra' });

/** Each has a day of its own, since returns that leave together make one round trip. */
async function aRoundTrip() {
  lastDay = dayPlus(lastDay, 1);
  const out = await plannedRun(company, { date: lastDay });
  return { out, back: await savePlan(company, returnFor(out)) };
}

const annaOn = (plan) => guestsAt(plan.stops).find(({ name }) => name === 'Anna Weber');
const setParty = (plan, partySize) =>
  replan(company, plan, [
    { type: 'updateGuest', guestId: annaOn(plan).id, changes: { partySize } },
  ]);
const alertsOf = (plan) => storedWhere('alerts', 'runId', plan.id);
const decline = (who, { runId, changes }) =>
  who.owner.call('declineOffers', { runId, changeIds: changes.map(({ id }) => id) });

describe('a change to a booking on the pickup', () => {
  async function changedTrip() {
    const trip = await aRoundTrip();
    await setParty(trip.out, 3);
    const [alert] = await alertsOf(trip.out);
    return { ...trip, alert };
  }

  test('is on the board until the return has it too', async () => {
    const { out, back, alert } = await changedTrip();
    expect(alert).toMatchObject({ kind: 'out_of_step', changes: [{ field: 'partySize' }] });
    await setParty(back, 3);
    expect([...(await alertsOf(out)), ...(await alertsOf(back))]).toEqual([]);
  });

  test('is settled by declining it', async () => {
    const { out, alert } = await changedTrip();
    await decline(company, alert);
    expect(await alertsOf(out)).toEqual([]);
  });

  test('is not settled by declining an earlier one', async () => {
    const { out, alert } = await changedTrip();
    await setParty(out, 4);
    await decline(company, alert);
    expect(await alertsOf(out)).toHaveLength(1);
  });

  test('is offered if it was made while the return was still a draft', async () => {
    const out = await plannedRun(company);
    await setParty(out, 3);
    await savePlan(company, returnFor(out));
    expect(await alertsOf(out)).toMatchObject([{ changes: [{ field: 'partySize' }] }]);
  });

  test('is nothing to another company', async () => {
    const [{ out, alert }, stranger] = [await changedTrip(), await newCompany()];
    await decline(stranger, alert);
    expect(await alertsOf(out)).toHaveLength(1);
    await expectRefusal(stranger.owner.call('loadRoundTrip', { runId: out.id }), 'common.notFound');
    await expectRefusal(savePlan(stranger, returnFor(out)), 'common.notFound');
    expect(await stranger.owner.call('loadRides', { token: firstGuest(out).trackToken })).toEqual(
      [],
    );
  });
});

test('a return that a colleague has planned meanwhile is not planned twice', async () => {
  const { out } = await aRoundTrip();
  await expectRefusal(savePlan(company, returnFor(out)), 'returns.hasRideHome');
});

test('a guest who takes a later return keeps their link, and leaves nothing to settle', async () => {
  const { out, back } = await aRoundTrip();
  const ride = { plan: back, ...findGuest(back.stops, annaOn(back).id) };
  const later = returnFor(out, { meetingTime: '19:00', brings: () => false });
  const moved = returnMove(ride, later, []).map(({ plan, edits }) => applyEdits(plan, edits));

  const [, late] = await saveTogether(company, moved);
  expect(annaOn(late).trackToken).toBe(annaOn(out).trackToken);
  expect((await Promise.all([out, back, late].map(alertsOf))).flat()).toEqual([]);
});

describe('a morning no-show', () => {
  async function aMorning() {
    const own = await newCompany({ seats: [8] });
    const van = await startedVan(own, { meetsInMin: 5 });
    const meetingTime = clockInZone(Date.now() + 3 * HOUR_MS, van.plan);
    const noShow = { id: randomUUID(), type: 'no_show', guestId: van.guestIds[0] };
    return { van, noShow, planReturn: () => savePlan(own, returnFor(van.plan, { meetingTime })) };
  }
  const annaForDriver = async (back) => annaOn(await stored(`legs/${back.legs[0].id}`));

  test('is marked on a return that is planned afterwards', async () => {
    const { van, noShow, planReturn } = await aMorning();
    await van.sendTaps(noShow);
    expect(await annaForDriver(await planReturn())).toMatchObject({
      status: 'pending',
      missedPickup: true,
    });
  });

  test('is marked on a return that was planned before, until it is undone', async () => {
    const { van, noShow, planReturn } = await aMorning();
    const back = await planReturn();
    await van.sendTaps(noShow);
    expect((await annaForDriver(back)).missedPickup).toBe(true);
    await van.tap('undo', { guestId: noShow.guestId, undoes: noShow.id });
    expect((await annaForDriver(back)).missedPickup).toBe(false);
  });
});
