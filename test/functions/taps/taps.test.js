import { randomUUID } from 'node:crypto';
import { HOUR_MS, MINUTE_MS, SECOND_MS } from '@kerbtime/domain/shared';
import { beforeAll, describe, expect, test } from 'vitest';
import { PLACES } from '../../fakes/places.js';
import { newCompany, setDriverActive } from '../../support/company.js';
import { db, stored } from '../../support/records.js';
import { dispatchedRun, guestFor, replan } from '../../support/runs.js';
import { finishing, pickUp, shiftOn, startedShift } from '../../support/shift.js';

let company;
let rival;
beforeAll(async () => {
  [company, rival] = await Promise.all([newCompany({ seats: [8, 8] }), newCompany({ seats: [8] })]);
});

async function twoShifts() {
  const stops = [
    { place: PLACES.babot, guests: [{ name: 'Anna Weber' }], leg: 0 },
    { place: PLACES.jaume, guests: [{ name: 'Luc Martin' }], leg: 1 },
  ];
  const plan = await dispatchedRun(company, { stops });
  const shifts = [shiftOn(company, plan, 0), shiftOn(company, plan, 1)];
  await Promise.all(shifts.map((shift) => shift.send({ type: 'start' })));
  return shifts;
}

const handOver = ({ plan, legId }) =>
  replan(company, plan, [
    { type: 'updateLeg', legId, changes: { driverId: company.drivers[1].uid } },
  ]);

describe('a driver’s tap', () => {
  test('marks the guest on the leg and in the run alike', async () => {
    const shift = await startedShift(company);
    const tap = shift.aTap({ ...pickUp(shift.guestIds[0]), boarded: 1 });
    await shift.send(tap);

    const mark = { status: 'picked_up', statusAt: tap.at, statusTapId: tap.id, boarded: 1 };
    expect((await shift.leg()).stops[0].guests[0]).toMatchObject(mark);
    expect(await shift.guest(tap.guestId)).toMatchObject(mark);
  });

  test('records an arrival on the run’s stop', async () => {
    const shift = await startedShift(company);
    const tap = shift.aTap({ type: 'arrive', stopId: shift.stops[1].id });
    await shift.send(tap);
    expect((await stored(`runs/${shift.plan.id}/stops/${tap.stopId}`)).arrivedAt).toBe(tap.at);
  });

  test('is not applied again when repeated after its undo', async () => {
    const shift = await startedShift(company);
    const tap = shift.aTap(pickUp(shift.guestIds[0]));
    await shift.send(tap, { type: 'undo', guestId: tap.guestId, undoes: tap.id });

    expect(await shift.send(tap)).toMatchObject([{ outcome: 'applied' }]);
    expect((await shift.guest(tap.guestId)).status).toBe('pending');
  });

  test('is judged by when it was made, not by when it arrives', async () => {
    const shift = await startedShift(company);
    const tap = shift.aTap({ ...pickUp(shift.guestIds[0]), at: Date.now() - HOUR_MS });
    await shift.send(tap);
    const undo = { type: 'undo', guestId: tap.guestId, undoes: tap.id, at: tap.at + MINUTE_MS };
    expect(await shift.send(undo)).toMatchObject([{ outcome: 'applied' }]);
  });

  test('cannot make an early no-show with a fast clock', async () => {
    const shift = await startedShift(company);
    const tap = { type: 'no_show', guestId: shift.guestIds[0], at: shift.plan.meetingAt };
    expect(await shift.send(tap)).toMatchObject([{ reason: 'taps.tooEarly' }]);
  });

  test('writes nothing while its driver is being deleted', async () => {
    const shift = await startedShift(await newCompany({ seats: [8] }));
    await db.doc(`drivers/${shift.driver.uid}`).update({ deleting: true });

    await expect(shift.send(pickUp(shift.guestIds[0]))).rejects.toThrow('common.notAllowed');
    expect(await shift.driverEvents()).toMatchObject([{ type: 'start' }]);
  });
});

describe.each([
  ['sendTaps', (shift) => ({ taps: [shift.aTap(pickUp(shift.guestIds[0]))] })],
  ['sendFixes', (shift) => ({ fixes: [shift.aFix()] })],
])('a batch for %s', (name, batchOn) => {
  test('is refused from someone who is no driver', async () => {
    const input = batchOn(await startedShift(company));
    await expect(company.owner.call(name, input)).rejects.toThrow('common.notAllowed');
  });

  test('is refused from a session that has been revoked', async () => {
    const shift = await startedShift(await newCompany({ seats: [8] }));
    const validSince = (Date.now() + MINUTE_MS) / SECOND_MS;
    await db.doc(`drivers/${shift.driver.uid}`).update({ validSince });
    await expect(shift.driver.call(name, batchOn(shift))).rejects.toThrow('common.signedOut');
  });
});

describe('a run', () => {
  test('is in progress while one of its legs is', async () => {
    const [first] = await twoShifts();
    await first.send(...finishing(first));
    expect((await first.run()).state).toBe('in_progress');
  });

  test('is done when its last two legs finish at once', async () => {
    const shifts = await twoShifts();
    await Promise.all(shifts.map((shift) => shift.send(...finishing(shift))));
    expect((await shifts[0].run()).state).toBe('done');
  });

  test('catches up when a Finish that reached only the leg is repeated', async () => {
    const shift = await startedShift(company);
    const taps = finishing(shift).map(shift.aTap);
    await shift.send(...taps);
    await db.doc(`runs/${shift.plan.id}`).update({ state: 'in_progress' });

    await shift.send(...taps);
    expect((await shift.run()).state).toBe('done');
  });
});

describe('a tap that no longer fits', () => {
  async function shiftWithCancelledGuest() {
    const shift = await startedShift(company);
    await replan(company, shift.plan, [{ type: 'cancelGuest', guestId: shift.guestIds[0] }]);
    return shift;
  }

  test('does not hold up the taps behind it', async () => {
    const shift = await shiftWithCancelledGuest();
    const results = await shift.send(...shift.guestIds.map(pickUp));
    expect(results.map(({ reason }) => reason)).toEqual(['taps.guestCancelled', null, null]);
  });

  test('is stored as refused', async () => {
    const shift = await shiftWithCancelledGuest();
    const [guestId] = shift.guestIds;
    const [{ id }] = await shift.send(pickUp(guestId));
    const event = await stored(`legs/${shift.legId}/events/${id}`);
    expect(event).toMatchObject({ outcome: 'refused', reason: 'taps.guestCancelled', guestId });
  });

  test('alerts dispatch once, however often it is sent', async () => {
    const shift = await shiftWithCancelledGuest();
    const tap = shift.aTap(pickUp(shift.guestIds[0]));
    await shift.send(tap);
    await shift.send(tap);

    const { guestId, at: tappedAt } = tap;
    expect(await shift.alerts()).toMatchObject([
      { kind: 'refused_tap', tapType: 'pick_up', driverId: shift.driver.uid, guestId, tappedAt },
    ]);
  });

  test('keeps the leg open for a guest who was added while the driver finished offline', async () => {
    const shift = await startedShift(company);
    const queued = finishing(shift).map(shift.aTap);
    const guest = guestFor({ name: 'Late Booker' });
    await replan(company, shift.plan, [{ type: 'addGuest', stopId: shift.stops[2].id, guest }]);
    await shift.send(...queued);

    expect((await shift.leg()).state).toBe('in_progress');
    expect(await shift.alerts()).toMatchObject([{ reason: 'taps.guestsWaiting' }]);
  });

  test('reaches dispatch from a driver who was replaced', async () => {
    const shift = await startedShift(company);
    await handOver(shift);
    await shift.send({ type: 'seen', version: 1 }, pickUp(shift.guestIds[0]));
    expect(await shift.alerts()).toMatchObject([{ tapType: 'pick_up', reason: 'taps.notYourLeg' }]);
  });

  test('still counts as applied if it was, before the driver was replaced', async () => {
    const shift = await startedShift(company);
    const tap = shift.aTap(pickUp(shift.guestIds[0]));
    await shift.send(tap);
    await handOver(shift);
    expect(await shift.send(tap)).toMatchObject([{ outcome: 'applied', revision: null }]);
  });

  test('reaches dispatch, and only dispatch, from a driver who was suspended', async () => {
    const own = await newCompany({ seats: [8] });
    const shift = await startedShift(own);
    await setDriverActive(own, shift.driver, false);
    await shift.send(pickUp(shift.guestIds[0]));

    expect(await shift.alerts()).toMatchObject([{ reason: 'common.accessPaused' }]);
    expect((await shift.guest(shift.guestIds[0])).status).toBe('pending');
  });
});

describe('a leg that is not the driver’s', () => {
  test('answers a colleague, another company’s driver and a made-up id alike', async () => {
    const shift = await startedShift(company);
    const tap = shift.aTap(pickUp(shift.guestIds[0]));
    await shift.send(tap);
    const replies = await Promise.all([
      company.drivers[1].call('sendTaps', { taps: [tap] }),
      rival.drivers[0].call('sendTaps', { taps: [tap] }),
      rival.drivers[0].call('sendTaps', { taps: [{ ...tap, legId: randomUUID() }] }),
    ]);

    const answer = { id: tap.id, outcome: 'refused', reason: 'taps.notYourLeg', revision: null };
    expect(replies.flatMap(({ results }) => results)).toEqual([answer, answer, answer]);
  });

  test('gets no event or alert from another company’s driver', async () => {
    const shift = shiftOn(company, await dispatchedRun(company));
    await rival.drivers[0].call('sendTaps', { taps: [shift.aTap({ type: 'start' })] });
    expect([await shift.driverEvents(), await shift.alerts()]).toEqual([[], []]);
  });
});

describe('a dispatcher', () => {
  const sendAs = ({ owner }, shift, actions) =>
    owner.call('sendDispatcherTaps', { taps: actions.map(shift.aTap) });

  test('marks and finishes for a phone that never started', async () => {
    const shift = shiftOn(company, await dispatchedRun(company));
    await sendAs(company, shift, finishing(shift));
    expect((await shift.run()).state).toBe('done');
  });

  test('hears a refusal at once, with no alert', async () => {
    const shift = await startedShift(company);
    await expect(sendAs(company, shift, [{ type: 'finish' }])).rejects.toThrow('guestsWaiting');
    expect(await shift.alerts()).toEqual([]);
  });

  test('cannot mark another company’s guest', async () => {
    const shift = await startedShift(company);
    await expect(sendAs(rival, shift, finishing(shift))).rejects.toThrow('common.notFound');
  });
});
