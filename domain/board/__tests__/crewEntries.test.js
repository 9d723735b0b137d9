import { describe, expect, test } from 'vitest';
import { aLegWithPeopleOnBoard, lateUntil, legFrom } from '../../plan/day/__tests__/samples.js';
import { at } from '../../route/__tests__/samples.js';
import { attentionList } from '../attention.js';

const spa = legFrom('spa', '08:30', '09:00');
const skiAt = (time, fields) => legFrom('ski', time, '10:30', fields);

function entriesOfSki(legs, board) {
  const drivers = [{ id: 'driver', active: true }];
  const usual = { legs, drivers, positions: new Map(), alerts: [], now: at('07:00') };
  return attentionList({ ...usual, ...board }).filter(({ legId }) => legId === 'ski');
}

test('a clash is listed under its later leg', () => {
  expect(entriesOfSki([spa, skiAt('09:05')])).toMatchObject([{ kind: 'clash', minutes: 10 }]);
});

test('a clash stays while the two legs share anyone', () => {
  expect(entriesOfSki([spa, skiAt('09:05', { vehicleId: 'bus' })])).toMatchObject([
    { crewIds: ['driver'], actions: ['choose_driver'] },
  ]);
});

test('a late leg endangers the next', () => {
  const legs = [aLegWithPeopleOnBoard(), skiAt('09:40')];
  expect(entriesOfSki(legs, lateUntil('09:33'))).toMatchObject([
    { kind: 'endangered', minutes: 8 },
  ]);
});

test('a late leg that leaves enough time endangers nothing', () => {
  expect(entriesOfSki([aLegWithPeopleOnBoard(), skiAt('09:50')], lateUntil('09:33'))).toEqual([]);
});

test('a leg whose vehicle is marked off that day is listed', () => {
  const vehicles = [{ id: 'van', daysOff: [{ from: spa.date, to: spa.date }] }];
  expect(entriesOfSki([skiAt('09:40')], { vehicles })).toMatchObject([
    { kind: 'day_off', crewIds: ['van'] },
  ]);
});

describe('the return that a vehicle stays for', () => {
  const staying = { ...spa, staysUntilAt: at('10:30') };
  const back = skiAt('10:00', { returnOf: spa.runId });

  test('is not listed while it has that vehicle and driver', () => {
    expect(entriesOfSki([staying, back])).toEqual([]);
  });

  test.each([
    [{ vehicleId: 'bus' }, { crewIds: ['van'], actions: ['change_vehicle'] }],
    [{ driverId: 'laia' }, { crewIds: ['driver'], actions: ['choose_driver'] }],
  ])('is listed once the pickup has %j', (crew, entry) => {
    expect(entriesOfSki([{ ...staying, ...crew }, back])).toMatchObject([
      { kind: 'not_staying', ...entry },
    ]);
  });

  test('may have an extra vehicle beside those that stay', () => {
    const extra = { ...back, vehicleId: 'bus' };
    expect(entriesOfSki([staying, { ...back, id: 'first' }, extra])).toEqual([]);
  });

  test('is not one that leaves at another time', () => {
    const longer = { ...staying, vehicleId: 'bus', driverId: 'laia', staysUntilAt: at('17:00') };
    expect(entriesOfSki([longer, back])).toEqual([]);
  });
});
