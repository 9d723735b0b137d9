import assert from 'node:assert/strict';
import { setImmediate as settle } from 'node:timers/promises';
import { marksToFinish } from '@kerbtime/domain/driving';
import { HOUR_MS, MINUTE_MS } from '@kerbtime/domain/shared';
import * as fc from 'fast-check';
import { REPLANS } from './office.js';

// This file lists what can happen in a morning. `pick` chooses among guests, stops or requests.

const picked = (items, pick) => items[pick % items.length];

const GESTURES = {
  open: ({ leg }) => [{ type: 'seen', version: leg.version }],
  start: () => [{ type: 'start' }],
  arrive: ({ stop }) => [{ type: 'arrive', stopId: stop.id }],
  leave: ({ stop }) => [{ type: 'leave', stopId: stop.id, isTimed: true }],
  undoArrival: ({ stop }) => [{ type: 'undo_arrive', stopId: stop.id }],
  driveNext: ({ stop }) => [{ type: 'drive_next', stopId: stop.id }],
  pickUp: ({ guest }) => [{ type: 'pick_up', guestId: guest.id }],
  pickUpOne: ({ guest }) => [{ type: 'pick_up', guestId: guest.id, boarded: 1 }],
  noShow: ({ guest }) => [{ type: 'no_show', guestId: guest.id }],
  undo: ({ guest }) => [{ type: 'undo', guestId: guest.id, undoes: guest.statusTapId ?? 'none' }],
  dropOff: ({ guest }) => [{ type: 'drop_off', guestId: guest.id }],
  undoDropOff: ({ guest }) => [
    { type: 'undo_drop', guestId: guest.id, undoes: guest.dropTapId ?? 'none' },
  ],
  finish: ({ leg }) => [...marksToFinish(leg), { type: 'finish' }],
};

function actionsOn(leg, { gesture, pick }) {
  const guests = leg.stops.flatMap((stop) => stop.guests);
  if (guests.length === 0) return [];
  return GESTURES[gesture]({ leg, stop: picked(leg.stops, pick), guest: picked(guests, pick) });
}

/** This table says what becomes of a request, once taken from those in flight. */
export const FATES = {
  answered: ({ office }, request) =>
    request.resolve(request.heldReply ?? office.receiveTaps(request.taps)),
  requestLost: (morning, request) => request.reject(new Error('No signal')),
  hangs: () => {},
  replyLost({ office }, request) {
    office.receiveTaps(request.taps);
    request.reject(new Error('No signal'));
  },
  replyDelayed({ office, inFlight }, request) {
    inFlight.push({ ...request, heldReply: office.receiveTaps(request.taps) });
  },
  repeated({ office, inFlight }, request) {
    request.resolve(office.receiveTaps(request.taps));
    inFlight.push(request);
  },
};

const oneKeyOf = (table) => fc.constantFrom(...Object.keys(table));
const anyPick = fc.nat(5);

export const STEPS = {
  driverTaps: {
    weight: 12,
    fields: { gesture: oneKeyOf(GESTURES), pick: anyPick },
    run({ phone }, step) {
      for (const leg of phone.view().legs) phone.tap(leg.id, actionsOn(leg, step));
    },
  },
  requestMeetsFate: {
    weight: 10,
    fields: { fate: oneKeyOf(FATES), pick: anyPick },
    run(morning, { fate, pick }) {
      const [request] = morning.inFlight.splice(pick % morning.inFlight.length, 1);
      if (request) FATES[fate](morning, request);
    },
  },
  snapshotArrives: {
    weight: 4,
    run: ({ phone, office }) => void phone.receiveLegs(office.legsOfDriver()),
  },
  timersFire: { weight: 4, run: ({ phone }) => phone.fireTimers() },
  networkReturns: { weight: 1, run: ({ phone }) => phone.sendNow() },
  appRestarts: {
    weight: 2,
    async run({ phone }) {
      const before = phone.view();
      phone.restart();
      await settle();
      assert.deepEqual(phone.view().legs, before.legs, 'A restart changed what the driver sees');
    },
  },
  appIsKilledMidway: {
    weight: 2,
    fields: { writes: fc.nat(3) },
    run: ({ phone }, { writes }) => phone.dieAfterWrites(writes),
  },
  timePasses: {
    weight: 3,
    fields: { ms: fc.nat(3 * MINUTE_MS) },
    run({ time }, { ms }) {
      time.now += ms;
    },
  },
  clockIsSetWrong: {
    weight: 1,
    fields: { ms: fc.integer({ min: -HOUR_MS, max: HOUR_MS }) },
    run: ({ phone }, { ms }) => phone.setClockError(ms),
  },
  dispatcherReplans: {
    weight: 2,
    fields: { kind: oneKeyOf(REPLANS) },
    run: ({ office }, { kind }) => office.replan(kind),
  },
  dispatcherTaps: {
    weight: 1,
    fields: {
      gesture: fc.constantFrom('pickUp', 'noShow', 'undo', 'dropOff', 'finish'),
      pick: anyPick,
    },
    run: ({ office }, step) => actionsOn(office.leg(), step).forEach(office.dispatcherTaps),
  },
  accessIsSet: {
    weight: 1,
    fields: { active: fc.constantFrom(true, true, true, false) },
    run: ({ office }, { active }) => office.setDriverActive(active),
  },
};

export const anyStep = fc.oneof(
  ...Object.entries(STEPS).map(([name, { weight, fields }]) => ({
    weight,
    arbitrary: fc.record({
      name: fc.constant(name),
      phoneIndex: fc.constantFrom(0, 0, 0, 1),
      ...fields,
    }),
  })),
);
