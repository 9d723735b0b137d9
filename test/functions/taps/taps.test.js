import { randomUUID } from 'node:crypto';
import { headCounts } from '@kerbtime/domain/route';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { beforeAll, beforeEach, describe, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany, setDriverActive } from '../../support/company.js';
import {
  db,
  stored,
  storedAlerts,
  storedDriverEvents,
  storedGuest,
  storedLeg,
  storedPosition,
  storedRun,
} from '../../support/records.js';
import { dispatchedRun, guestFor, replan } from '../../support/runs.js';
import { pickUp, startedVan, tapsToFinish, vanOf } from '../../support/van.js';

let company;
let rival;
beforeAll(async () => {
  rival = await newCompany({ seats: [8] });
});
beforeEach(async () => {
  company = await newCompany({ seats: [8, 8] });
});

async function twoVans() {
  const stops = [
    { place: PLACES.babot, guests: [{ name: 'Anna Weber' }], legIndex: 0 },
    { place: PLACES.jaume, guests: [{ name: 'Luc Martin' }], legIndex: 1 },
  ];
  const plan = await dispatchedRun(company, { stops });
  const vans = [vanOf(company, plan, 0), vanOf(company, plan, 1)];
  await Promise.all(vans.map((van) => van.sendTaps({ type: 'start' })));
  return vans;
}

const handOver = ({ plan, legId }) =>
  replan(company, plan, [
    { type: 'updateLeg', legId, changes: { driverId: company.drivers[1].uid } },
  ]);

describe('a driver’s tap', () => {
  test('marks the guest on the leg and in the run alike', async () => {
    const van = await startedVan(company);
    const tap = van.newTap({ ...pickUp(van.guestIds[0]), boarded: 1 });
    await van.sendTaps(tap);

    const mark = { status: 'picked_up', statusAt: tap.at, statusTapId: tap.id, boarded: 1 };
    expect((await storedLeg(van)).stops[0].guests[0]).toMatchObject(mark);
    expect(await storedGuest(van, tap.guestId)).toMatchObject(mark);
  });

  test('records an arrival on the run’s stop', async () => {
    const van = await startedVan(company);
    const tap = van.newTap({ type: 'arrive', stopId: van.stops[1].id });
    await van.sendTaps(tap);
    expect((await stored(`runs/${van.plan.id}/stops/${tap.stopId}`)).arrivedAt).toBe(tap.at);
  });

  test('is not applied again when repeated after its undo', async () => {
    const van = await startedVan(company);
    const tap = van.newTap(pickUp(van.guestIds[0]));
    await van.sendTaps(tap, { type: 'undo', guestId: tap.guestId, undoes: tap.id });

    expect(await van.sendTaps(tap)).toMatchObject([{ outcome: 'applied' }]);
    expect((await storedGuest(van, tap.guestId)).status).toBe('pending');
  });

  test('is judged by when it was made, not by when it arrives', async () => {
    const van = await startedVan(company);
    const tap = van.newTap({ ...pickUp(van.guestIds[0]), at: Date.now() - HOUR_MS });
    await van.sendTaps(tap);
    const undo = { type: 'undo', guestId: tap.guestId, undoes: tap.id, at: tap.at + MINUTE_MS };
    expect(await van.sendTaps(undo)).toMatchObject([{ outcome: 'applied' }]);
  });

  test('cannot make an early no-show with a fast clock', async () => {
    const van = await startedVan(company);
    const tap = { type: 'no_show', guestId: van.guestIds[0], at: van.plan.meetingAt };
    expect(await van.sendTaps(tap)).toMatchObject([{ reason: 'taps.tooEarly' }]);
  });

  test('writes nothing while its driver is being deleted', async () => {
    const van = await startedVan(await newCompany({ seats: [8] }));
    await db.doc(`drivers/${van.driver.uid}`).update({ deleting: true });

    await expect(van.sendTaps(pickUp(van.guestIds[0]))).rejects.toThrow('common.notAllowed');
    expect(await storedDriverEvents(van)).toMatchObject([{ type: 'start' }]);
  });
});

describe.each([
  ['sendTaps', (van) => ({ taps: [van.newTap(pickUp(van.guestIds[0]))] })],
  ['sendFixes', (van) => ({ fixes: [van.newFix()] })],
])('a batch for %s', (name, batchOn) => {
  test('is refused from someone who is no driver', async () => {
    const input = batchOn(await startedVan(company));
    await expect(company.owner.call(name, input)).rejects.toThrow('common.notAllowed');
  });

  test('is refused from a session that has been revoked', async () => {
    const van = await startedVan(await newCompany({ seats: [8] }));
    const validSince = (Date.now() + MINUTE_MS) / SECOND_MS;
    await db.doc(`drivers/${van.driver.uid}`).update({ validSince });
    await expect(van.driver.call(name, batchOn(van))).rejects.toThrow('common.signedOut');
  });
});

describe('a run', () => {
  test('is in progress while one of its legs is', async () => {
    const [first] = await twoVans();
    await first.sendTaps(...tapsToFinish(first));
    expect((await storedRun(first)).state).toBe('in_progress');
  });

  test('is dispatched again, with no position, once its only Start is undone', async () => {
    const van = await startedVan(company);
    await van.sendFixes({});
    await van.tap('undo_start');
    expect([(await storedRun(van)).state, await storedPosition(van)]).toEqual(['dispatched', null]);
  });

  test('is done when its last two legs finish at once', async () => {
    const vans = await twoVans();
    await Promise.all(vans.map((van) => van.sendTaps(...tapsToFinish(van))));
    expect((await storedRun(vans[0])).state).toBe('done');
  });

  test('catches up when a Finish that reached only the leg is repeated', async () => {
    const van = await startedVan(company);
    const taps = tapsToFinish(van).map(van.newTap);
    await van.sendTaps(...taps);
    await db.doc(`runs/${van.plan.id}`).update({ state: 'in_progress' });

    await van.sendTaps(...taps);
    expect((await storedRun(van)).state).toBe('done');
  });
});

describe('a tap that no longer fits', () => {
  async function vanWithCancelledGuest() {
    const van = await startedVan(company);
    await replan(company, van.plan, [{ type: 'cancelGuest', guestId: van.guestIds[0] }]);
    return van;
  }

  test('does not hold up the taps behind it', async () => {
    const van = await vanWithCancelledGuest();
    const results = await van.sendTaps(...van.guestIds.map(pickUp));
    expect(results.map(({ reason }) => reason)).toEqual(['taps.guestCancelled', null, null]);
  });

  test('is stored as refused', async () => {
    const van = await vanWithCancelledGuest();
    const [guestId] = van.guestIds;
    const [{ id }] = await van.sendTaps(pickUp(guestId));
    const event = await stored(`legs/${van.legId}/events/${id}`);
    expect(event).toMatchObject({ outcome: 'refused', reason: 'taps.guestCancelled', guestId });
  });

  test('alerts dispatch once, however often it is sent', async () => {
    const van = await vanWithCancelledGuest();
    const tap = van.newTap(pickUp(van.guestIds[0]));
    await van.sendTaps(tap);
    await van.sendTaps(tap);

    const { guestId, at: tappedAt } = tap;
    expect(await storedAlerts(van)).toMatchObject([
      { kind: 'refused_tap', tapType: 'pick_up', driverId: van.driver.uid, guestId, tappedAt },
    ]);
  });

  test('keeps the leg open for a guest who was added while the driver finished offline', async () => {
    const van = await startedVan(company);
    const queued = tapsToFinish(van).map(van.newTap);
    const guest = guestFor({ name: 'Late Booker' });
    await replan(company, van.plan, [{ type: 'addGuest', stopId: van.stops[2].id, guest }]);
    await van.sendTaps(...queued);

    expect((await storedLeg(van)).state).toBe('in_progress');
    expect(await storedAlerts(van)).toMatchObject([{ reason: 'taps.guestsWaiting' }]);
  });

  test('reaches dispatch from a driver who was replaced', async () => {
    const van = await startedVan(company);
    await handOver(van);
    await van.sendTaps({ type: 'seen', version: 1 }, pickUp(van.guestIds[0]));
    expect(await storedAlerts(van)).toMatchObject([
      { tapType: 'pick_up', reason: 'taps.notYourLeg' },
    ]);
  });

  test('still counts as applied if it was, before the driver was replaced', async () => {
    const van = await startedVan(company);
    const tap = van.newTap(pickUp(van.guestIds[0]));
    await van.sendTaps(tap);
    await handOver(van);
    expect(await van.sendTaps(tap)).toMatchObject([{ outcome: 'applied', revision: null }]);
  });

  test('reaches dispatch, and only dispatch, from a driver who was suspended', async () => {
    const own = await newCompany({ seats: [8] });
    const van = await startedVan(own);
    await setDriverActive(own, van.driver, false);
    await van.sendTaps(pickUp(van.guestIds[0]));

    expect(await storedAlerts(van)).toMatchObject([{ reason: 'common.accessPaused' }]);
    expect((await storedGuest(van, van.guestIds[0])).status).toBe('pending');
  });
});

describe('work done without signal', () => {
  test('a no-show stands though its stop has since been put off', async () => {
    const van = await startedVan(company, { meetsInMin: 2 });
    const queued = van.newTap({ type: 'no_show', guestId: van.guestIds[0] });
    const stopIds = van.stops.map(({ id }) => id).reverse();
    const plan = await replan(company, van.plan, [{ type: 'orderStops', stopIds }]);

    expect(plan.stops.at(-1).pickupTime).toBeGreaterThan(Date.now());
    expect(await van.sendTaps(queued)).toMatchObject([{ outcome: 'applied' }]);
  });

  test('pickups stand though the leg has since gone to another driver', async () => {
    const van = await startedVan(company);
    const queued = van.guestIds.map(pickUp).map(van.newTap);
    await handOver(van);
    await van.sendTaps(...queued);
    expect(headCounts((await storedLeg(van)).stops).waiting).toBe(0);
  });

  test('a replaced driver’s Undo follows its slip, also in a later batch', async () => {
    const van = await startedVan(company);
    const slip = van.newTap(pickUp(van.guestIds[0]));
    const undo = van.newTap({ type: 'undo', guestId: slip.guestId, undoes: slip.id });
    await handOver(van);
    await van.sendTaps(slip);
    await van.sendTaps(undo);
    expect((await storedGuest(van, slip.guestId)).status).toBe('pending');
  });

  test('pickups made before a suspension stand, with one alert for them all', async () => {
    const own = await newCompany({ seats: [8] });
    const van = await startedVan(own);
    const queued = van.guestIds.map(pickUp).map(van.newTap);
    await setDriverActive(own, van.driver, false);
    for (const tap of queued) await van.sendTaps(tap);

    expect(headCounts((await storedLeg(van)).stops).waiting).toBe(0);
    expect(await storedAlerts(van)).toMatchObject([{ kind: 'late_taps' }]);
  });
});

describe('a leg that is not the driver’s', () => {
  test('answers a colleague, another company’s driver and a made-up id alike', async () => {
    const van = await startedVan(company);
    const tap = van.newTap(pickUp(van.guestIds[0]));
    await van.sendTaps(tap);
    const replies = await Promise.all([
      company.drivers[1].call('sendTaps', { taps: [tap] }),
      rival.drivers[0].call('sendTaps', { taps: [tap] }),
      rival.drivers[0].call('sendTaps', { taps: [{ ...tap, legId: randomUUID() }] }),
    ]);

    const answer = { id: tap.id, outcome: 'refused', reason: 'taps.notYourLeg', revision: null };
    expect(replies.flatMap(({ results }) => results)).toEqual([answer, answer, answer]);
  });

  test('gets no event or alert from another company’s driver', async () => {
    const van = vanOf(company, await dispatchedRun(company));
    await rival.drivers[0].call('sendTaps', { taps: [van.newTap({ type: 'start' })] });
    expect([await storedDriverEvents(van), await storedAlerts(van)]).toEqual([[], []]);
  });
});

describe('a dispatcher', () => {
  const sendAs = ({ owner }, van, actions) =>
    owner.call('sendDispatcherTaps', { taps: actions.map(van.newTap) });

  test('marks and finishes for a phone that never started', async () => {
    const van = vanOf(company, await dispatchedRun(company));
    await sendAs(company, van, tapsToFinish(van));
    expect((await storedRun(van)).state).toBe('done');
  });

  test('hears a refusal at once, with no alert', async () => {
    const van = await startedVan(company);
    await expect(sendAs(company, van, [{ type: 'finish' }])).rejects.toThrow('guestsWaiting');
    expect(await storedAlerts(van)).toEqual([]);
  });

  test('cannot mark another company’s guest', async () => {
    const van = await startedVan(company);
    await expect(sendAs(rival, van, tapsToFinish(van))).rejects.toThrow('common.notFound');
  });
});
