import { stopsOfLeg } from '@kerbtime/domain/plan';
import { timetable } from '@kerbtime/domain/route';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import {
  aDispatchedPlan,
  aDraft,
  edited,
  FLEET,
  hotel,
  orderOf,
  told,
} from '../../../plan/__tests__/samples.js';
import { acceptanceEdits, proposalOf } from '../proposal.js';
import { suggestionRequest } from '../requests.js';

const CLOCK = { meetingAt: at('09:00'), timezone: 'Europe/Andorra', utcOffsetMin: 60 };

/** A route as the server gives it, where every drive takes ten minutes. */
function timedRoute({ stops, ...route }) {
  const times = timetable({ ...CLOCK, bufferMin: 3, driveSec: stops.map(() => 600) });
  const timeAt = (index) => ({ pickupTime: times[index], driveSecToNext: 600, notComputed: false });
  return { ...route, stops: stops.map((stop, index) => ({ ...stop, time: timeAt(index) })) };
}

const stopOf = (...guestIds) => ({ guestIds, pinnedTime: null });
const route = (vehicleId, letters) => ({
  vehicleId,
  stops: [...letters].map((id) => stopOf(`guest-${id}`)),
});
const withoutSeat = (guestId) => [{ guestId, reason: 'no_seats' }];

function propose(plan, routes, unseated = []) {
  const current = suggestionRequest(plan).routes.map(timedRoute);
  const ids = ['new-1', 'new-2', 'new-3'];
  const suggestion = { ...CLOCK, current, routes: routes.map(timedRoute), unseated };
  return proposalOf(plan, suggestion, () => ids.shift());
}

function accept(plan, routes, { unseated, ...company } = {}) {
  return edited(
    plan,
    ...acceptanceEdits(propose(plan, routes, unseated), { ...FLEET, legs: [], ...company }),
  );
}

describe('accepting a suggestion', () => {
  test('gives each vehicle its stops in order', () => {
    const plan = accept(aDraft(), [route('van', 'ca'), route('car', 'b')]);
    expect(plan.legs.map((leg) => `${leg.vehicleId} ${orderOf(plan, leg.id)}`)).toEqual([
      'van ca',
      'car b',
    ]);
  });

  const inOneVan = accept(aDispatchedPlan(), [route('van', 'dcba')]);

  test('keeps a dispatched vehicle’s driver', () => {
    expect(inOneVan.legs[0]).toMatchObject({ id: 'north', driverId: 'marc' });
  });

  test('cancels a leg that is not needed', () => {
    expect(inOneVan.legs).toMatchObject([
      { id: 'north', cancelled: false },
      { id: 'south', cancelled: true },
    ]);
  });

  test('leaves a stop that could not be placed without a vehicle', () => {
    const unseated = withoutSeat('guest-b');
    expect(orderOf(accept(aDispatchedPlan(), [route('van', 'acd')], { unseated }))).toBe('b');
  });

  const guests = ['weber', 'rossi'].map((id) => ({ id, name: id, partySize: 4 }));
  const oneHotel = aDraft([hotel('a', { guests, note: 'Lobby' })]);
  const vanFor = (...guestIds) => ({ vehicleId: 'van', stops: [stopOf(...guestIds)] });
  const shared = accept(oneHotel, [
    vanFor('weber'),
    { vehicleId: 'car', stops: [stopOf('rossi')] },
  ]);

  test('joins two stops at one hotel that one vehicle can serve', () => {
    expect(accept(shared, [vanFor('weber', 'rossi')]).stops).toMatchObject([{ id: 'a', guests }]);
  });

  test('leaves only those of a hotel behind who have no seat', () => {
    const plan = accept(oneHotel, [vanFor('weber')], { unseated: withoutSeat('rossi') });
    expect(stopsOfLeg(plan, null)).toMatchObject([{ guests: [{ id: 'rossi' }] }]);
  });

  test('pins a stop to the time that it keeps', () => {
    const stops = [{ ...stopOf('weber', 'rossi'), pinnedTime: '08:30' }];
    expect(accept(oneHotel, [{ vehicleId: 'van', stops }]).stops[0].pinnedTime).toBe('08:30');
  });

  test('moves whole parties to a second stop at the same hotel', () => {
    expect(shared.stops).toMatchObject([
      { hotelName: 'Hotel A', note: 'Lobby', guests: [{ id: 'weber' }] },
      { hotelName: 'Hotel A', note: 'Lobby', guests: [{ id: 'rossi' }] },
    ]);
  });

  test('gives a vehicle its usual driver', () => {
    const vehicles = [{ id: 'van', usualDriverId: 'marc' }];
    const plan = accept(aDraft(), [route('van', 'abc')], { vehicles });
    expect(plan.legs[0].driverId).toBe('marc');
  });

  test('leaves any other driver to the dispatcher, even the only one', () => {
    const drivers = [FLEET.drivers[0]];
    expect(accept(aDraft(), [route('van', 'abc')], { drivers }).legs[0].driverId).toBeNull();
  });

  test('edits nothing when it is the current plan', () => {
    const plan = aDispatchedPlan();
    expect(accept(plan, [route('van', 'abc'), route('car', 'd')])).toBe(plan);
  });
});

describe('a proposal', () => {
  test('has the same figures for the current plan and the suggested one', () => {
    const { current, suggested } = propose(aDispatchedPlan(), [route('van', 'abcd')]);
    expect([current.figures, suggested.figures]).toMatchObject([
      {
        vehicleCount: 2,
        driveSec: 2400,
        farthestAt: at('08:21'),
        longestRideMs: 39 * MINUTE_MS,
      },
      {
        vehicleCount: 1,
        driveSec: 2400,
        farthestAt: at('08:08'),
        longestRideMs: 52 * MINUTE_MS,
      },
    ]);
  });

  test('counts the people that it leaves without a seat', () => {
    const { suggested } = propose(aDraft(), [route('car', 'ab')], withoutSeat('guest-c'));
    expect(suggested.figures.peopleUnseated).toBe(2);
  });

  test('counts only the told guests whose time it changes', () => {
    const plan = told(told(aDispatchedPlan(), 'guest-a'), 'guest-c');
    expect(propose(plan, [route('van', 'bac'), route('car', 'd')]).retoldCount).toBe(1);
  });
});
