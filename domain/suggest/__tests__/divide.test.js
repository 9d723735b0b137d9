import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { divideOversized, seatsOfParties } from '../divide.js';

const hotelOf = (sizes, index) => ({
  id: `hotel-${index}`,
  parties: sizes.map((seats, party) => ({ id: `${index}-${party}`, seats })),
});

const peopleByStop = (hotels, vehicleSeats) =>
  divideOversized(hotels.map(hotelOf), vehicleSeats).map((stop) => seatsOfParties(stop.parties));

test('a hotel that one vehicle can seat stays whole', () => {
  expect(peopleByStop([[4, 4, 4]], [8, 12])).toEqual([12]);
});

test('a hotel that no vehicle can seat becomes two stops, of which the second is new', () => {
  const stops = divideOversized([hotelOf([4, 4, 2], 0)], [8, 8]);
  expect(stops).toMatchObject([
    { id: 'hotel-0', isNew: false, parties: [{ seats: 4 }, { seats: 4 }] },
    { id: 'hotel-0', isNew: true, parties: [{ seats: 2 }] },
  ]);
});

test('the stops are sized to unequal vehicles', () => {
  expect(peopleByStop([Array(11).fill(2)], [8, 16])).toEqual([16, 6]);
});

test('the stops fit the seats that other hotels leave', () => {
  expect(peopleByStop([[5], [5], [5], [3, 3, 3]], [8, 8, 8])).toEqual([5, 5, 5, 3, 3, 3]);
});

test('parties are combined to fill a vehicle exactly', () => {
  expect(peopleByStop([[4, 3, 3, 2, 2, 2]], [8, 8])).toEqual([8, 8]);
});

test('a party too large for any vehicle does not hold back the others at its hotel', () => {
  expect(peopleByStop([[12, 2, 3]], [8, 8])).toEqual([5, 12]);
});

test('with no vehicles nothing is divided', () => {
  expect(peopleByStop([[4, 4]], [])).toEqual([8]);
});

test('every party ends up whole, at exactly one stop', async () => {
  const sizes = fc.array(fc.integer({ min: 1, max: 20 }), { minLength: 1 });
  const fleets = fc.array(fc.integer({ min: 1, max: 80 }));
  const partiesAt = (stops) =>
    stops.flatMap((stop) => stop.parties.map(({ id, seats }) => `${stop.id} ${id} ${seats}`));

  await fc.assert(
    fc.property(fc.array(sizes), fleets, (partySizes, vehicleSeats) => {
      const hotels = partySizes.map(hotelOf);
      const divided = divideOversized(hotels, vehicleSeats);
      expect(partiesAt(divided).sort()).toEqual(partiesAt(hotels).sort());
    }),
  );
});
