import assert from 'node:assert/strict';
import { setImmediate as settle } from 'node:timers/promises';
import { isWorkTap } from '@kerbtime/domain/driving';
import { DIRECTIONS, guestsAt, hasGuestsToServe } from '@kerbtime/domain/route';
import * as fc from 'fast-check';
import { at } from '../../domain/route/__tests__/samples.js';
import { createPhone } from './phone.js';
import { createOffice } from './office.js';
import { anyStep, FATES, STEPS } from './steps.js';

const ROUNDS_TO_RECOVER = 6;
const TAP_BY_STATUS = { picked_up: 'pick_up', no_show: 'no_show' };

/** Two phones on one driver's account have the leg, and the first has tapped Start. */
async function beginMorning(direction) {
  const time = { now: at('08:28') };
  const inFlight = [];
  const office = createOffice(time, direction);
  const phones = ['first', 'second'].map((name) => createPhone({ name, time, inFlight }));
  await Promise.all(phones.map((phone) => phone.receiveLegs(office.legsOfDriver())));
  await phones[0].tap(office.leg().id, [{ type: 'start' }]);
  await settle();
  return { time, inFlight, office, phones };
}

async function takeStep(morning, step) {
  await STEPS[step.name].run({ ...morning, phone: morning.phones[step.phoneIndex] }, step);
  await settle();
  for (const phone of morning.phones.filter(({ isDead }) => isDead())) {
    phone.restart();
    await settle();
  }
}

/** The signal holds from here on. Nobody tells the phones: their own timers must find out. */
async function recover(morning) {
  const { office, phones, inFlight } = morning;
  phones.forEach((phone) => phone.dieAfterWrites(Infinity));
  for (let round = 0; round < ROUNDS_TO_RECOVER; round += 1) {
    phones.forEach((phone) => phone.fireTimers());
    await settle();
    inFlight.splice(0).forEach((request) => FATES.answered(morning, request));
    await settle();
  }
  await Promise.all(phones.map((phone) => phone.receiveLegs(office.legsOfDriver())));
}

function checkPhone(phone, office) {
  const events = office.events.filter(({ id }) => phone.madeIds.includes(id));
  const judgedIds = events.map(({ id }) => id);
  const lostIds = phone.shownIds.filter((id) => !judgedIds.includes(id));
  assert.deepEqual(lostIds, [], 'Taps were lost');

  const inOrderMade = phone.madeIds.filter((id) => judgedIds.includes(id));
  assert.deepEqual(judgedIds, inOrderMade, 'Taps were judged twice or out of order');

  const { legs, waiting, refused } = phone.view();
  const told = refused.map(({ tap, reason }) => `${tap.id} ${reason}`);
  const refusals = events.filter((event) => event.reason && isWorkTap(event));
  const toTell = refusals.map(({ id, reason }) => `${id} ${reason}`);
  assert.deepEqual(told.sort(), toTell.sort(), 'The driver was not told just what was refused');

  assert.equal(waiting, 0, 'The queue is stuck');
  assert.deepEqual(legs, office.legsOfDriver(), 'Phone and server disagree');
}

function checkRecord({ leg, events }) {
  const { stops, state } = leg();
  const typeOf = (tapId) =>
    events.find(({ id, outcome }) => id === tapId && outcome === 'applied')?.type;
  for (const { status, statusTapId, droppedAt, dropTapId } of guestsAt(stops)) {
    assert.equal(typeOf(statusTapId), TAP_BY_STATUS[status], 'A status has no tap behind it');
    if (!droppedAt) continue;
    const isCorrection = state === 'done' && dropTapId === statusTapId;
    assert.ok(isCorrection || typeOf(dropTapId) === 'drop_off', 'A drop-off has no tap behind it');
    assert.equal(status, 'picked_up', 'A guest got off who never got on');
  }
  const areAllPast = events.every((event) => event.at <= event.receivedAt);
  assert.ok(areAllPast, 'A tap is dated in the future');
  if (state === 'done') {
    assert.deepEqual(stops.filter(hasGuestsToServe), [], 'A guest was left behind');
  }
}

/** The property that no tap is lost. `onMorning` hears the server's events after each case. */
export const noTapIsLost = (onMorning = () => {}) =>
  fc.asyncProperty(
    fc.constantFrom(...DIRECTIONS),
    fc.array(anyStep, { maxLength: 60, size: 'max' }),
    async (direction, steps) => {
      const morning = await beginMorning(direction);
      for (const step of steps) await takeStep(morning, step);
      await recover(morning);

      morning.phones.forEach((phone) => checkPhone(phone, morning.office));
      checkRecord(morning.office);
      onMorning(morning.office.events);
    },
  );
