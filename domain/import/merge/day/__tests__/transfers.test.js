import { expect, test } from 'vitest';
import { guestsOf } from '../../__tests__/samples.js';
import { ANNA, imported, LUC, NEW_OFFICE, outline } from './samples.js';

const ARRIVAL = {
  'Booking ref': 'TR-101',
  Type: 'Arrival',
  Date: '2027-03-17',
  Flight: 'VY8301',
  'Flight time': '11:15',
  From: 'Airport',
  To: 'Hotel Coma',
  Customer: ANNA,
  Pax: 3,
  Bags: 4,
  'Child seats': 1,
};
const DEPARTURE = {
  ...ARRIVAL,
  'Booking ref': 'TR-102',
  Type: 'Departure',
  Flight: 'BA479',
  From: 'Hotel Babot',
  To: 'Airport',
  Customer: LUC,
};

const office = imported(NEW_OFFICE, [ARRIVAL, DEPARTURE]);
const [departure, arrival] = office.plans;

test('an arrival is a dropoff from the airport, the usual minutes after landing', () => {
  expect(arrival).toMatchObject({
    name: 'Arrival VY8301',
    direction: 'dropoff',
    meetingTime: '12:00',
    meeting: { name: 'Airport' },
    stops: [{ hotelName: 'Hotel Coma' }],
  });
});

test('a departure is a pickup to the airport, the usual minutes before its flight', () => {
  expect(departure).toMatchObject({
    direction: 'pickup',
    meetingTime: '09:15',
    meeting: { name: 'Airport' },
    stops: [{ hotelName: 'Hotel Babot' }],
  });
});

test('luggage and child seats are in the driver’s note', () => {
  expect(guestsOf(arrival)[0].note).toBe('Bags 4 · Child seats 1');
});

test('a flight just after midnight is met the day before', () => {
  const night = imported(NEW_OFFICE, [ARRIVAL, { ...DEPARTURE, 'Flight time': '00:30' }]);
  expect(outline(night)[0]).toBe('16 22:30 Departure BA479: Luc Martin');
});

test('a new flight time moves the same run', () => {
  const { plans } = imported(office, [{ ...ARRIVAL, 'Flight time': '13:00' }, DEPARTURE]);
  expect(plans).toMatchObject([{ id: departure.id }, { id: arrival.id, meetingTime: '13:45' }]);
});

test('a flight is not remembered as a tour', () => {
  expect(office.tours).toEqual([]);
});
