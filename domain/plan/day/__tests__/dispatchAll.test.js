import { describe, expect, test } from 'vitest';
import { aDispatchedPlan, aDraft, edited, FLEET, hotel } from '../../__tests__/samples.js';
import { aReturn } from '../../rides/__tests__/samples.js';
import { changesOfDay, vehiclesToStaff } from '../dispatchAll.js';

const DATE = aDraft().date;
const idsOf = (changes, date = DATE) => changesOfDay(changes, date).map(({ plan }) => plan.id);
const nextDay = (stops) => ({ plan: { ...aDraft(stops), id: 'later', date: '2027-01-09' } });

describe('Dispatch all', () => {
  test('leaves the drafts of other days', () => {
    expect(idsOf([nextDay([hotel('z')]), { plan: aDraft() }])).toEqual(['run']);
  });

  test('takes along the run of another day to which a booking moves', () => {
    const saved = aDispatchedPlan();
    const plan = edited(saved, { type: 'removeGuest', guestId: 'guest-a' });
    expect(idsOf([nextDay([hotel('a')]), { saved, plan }])).toEqual(['run', 'later']);
  });

  test('takes along a return that leaves after midnight', () => {
    const back = aReturn(aDraft(), { meetingTime: '00:30' });
    expect(idsOf([{ plan: back }, { plan: aDraft() }])).toEqual(['run', 'back']);
  });

  test('keeps such a return if it failed after its pickup was saved', () => {
    const changes = [{ plan: aReturn(aDraft(), { meetingTime: '00:30' }) }];
    expect(changesOfDay(changes, DATE, ['back'])).toEqual(changes);
  });

  describe('with a booking for two days', () => {
    const copy = { id: 'copy', name: 'Guest A', copyOf: { runId: 'run', guestId: 'guest-a' } };
    const second = nextDay([hotel('a', { guests: [copy] })]);

    test('leaves the second day to be planned', () => {
      expect(idsOf([second, { plan: aDraft() }])).toEqual(['run']);
    });

    test('saves the first day with the second, so that they share a link', () => {
      expect(idsOf([second, { plan: aDraft() }], second.plan.date)).toEqual(['run', 'later']);
    });

    test('leaves a first day that has the link already', () => {
      const first = { saved: aDispatchedPlan(), plan: aDispatchedPlan() };
      expect(idsOf([second, first], second.plan.date)).toEqual(['later']);
    });
  });

  test('leaves a new run that has nobody yet', () => {
    expect(idsOf([{ plan: aDraft([]) }])).toEqual([]);
  });
});

describe('a driver is asked for', () => {
  const vehicles = [{ ...FLEET.vehicles[0], usualDriverId: 'marc' }];
  const vanWith = (driverId) => aDraft([hotel('a')], [{ id: 'leg', vehicleId: 'van', driverId }]);

  test('once for all the legs of a vehicle that lack one', () => {
    const questions = vehiclesToStaff([vanWith(null), vanWith('marc'), vanWith(null)], vehicles);
    expect(questions.map(({ legs }) => legs.length)).toEqual([2]);
  });

  test('also once chosen, so that the choice can be changed', () => {
    expect(vehiclesToStaff([vanWith('laia')], vehicles)).toHaveLength(1);
  });

  test('never on a leg that is dispatched', () => {
    expect(vehiclesToStaff([aDispatchedPlan()], FLEET.vehicles)).toEqual([]);
  });
});
