import { describe, expect, test } from 'vitest';
import { guestNamed } from '../../__tests__/samples.js';
import { ANNA, EVA, imported, LUC, NEW_OFFICE, outline, row, saved, withEdits } from './samples.js';

const back = (name, time = '16:00', cells) => row(name, { 'Return time': time, ...cells });
const DAY = [back(ANNA), back(LUC), back(EVA)];
const returnsOf = (office) => outline({ plans: office.plans.filter(({ returnOf }) => returnOf) });

test('a tour’s return takes its bookings home on their links', () => {
  const [pickup, home] = imported(NEW_OFFICE, DAY).plans;
  expect(home).toMatchObject({ direction: 'dropoff', returnOf: pickup.id, meetingTime: '16:00' });
  expect(guestNamed(home, ANNA).copyOf).toEqual({
    runId: pickup.id,
    guestId: guestNamed(pickup, ANNA).id,
  });
});

test.each([
  ['yes', '16:00'],
  ['no', null],
])('“Vehicle stays: %s” holds it until %s', (stays, staysUntil) => {
  const [pickup] = imported(NEW_OFFICE, [back(ANNA, '16:00', { 'Vehicle stays': stays })]).plans;
  expect(pickup.staysUntil).toBe(staysUntil);
});

test('a booking with a return time of its own gets its own return', () => {
  expect(returnsOf(imported(NEW_OFFICE, [back(ANNA), back(LUC), back(EVA, '13:00')]))).toEqual([
    '16 13:00 Spa: Eva Puig',
    '16 16:00 Spa: Anna Weber, Luc Martin',
  ]);
});

test('a booking for several days returns on each', () => {
  const office = imported(NEW_OFFICE, [back(ANNA, '16:00', { 'End date': '2027-03-17' })]);
  expect(returnsOf(office)).toEqual(['16 16:00 Spa: Anna Weber', '17 16:00 Spa: Anna Weber']);
});

describe.each([
  ['drafted', imported(NEW_OFFICE, DAY)],
  ['saved', saved(imported(NEW_OFFICE, DAY))],
])('with a newer export, a %s return', (_, office) => {
  test('stays as it is if nothing changed', () => {
    expect(imported(office, DAY)).toEqual(office);
  });

  test('gains and loses bookings', () => {
    const after = imported(office, [back(ANNA), back(LUC), back('Tom Gil')]);
    expect(returnsOf(after)).toEqual(['16 16:00 Spa: Anna Weber, Luc Martin, Tom Gil']);
  });

  test('follows a party and a hotel', () => {
    const changed = back(ANNA, '16:00', { Pax: 5, Pickup: 'Hotel Coma' });
    const [, home] = imported(office, [changed, back(LUC), back(EVA)]).plans;
    expect(guestNamed(home, ANNA)).toMatchObject({ partySize: 5, hotelName: 'Hotel Coma' });
  });

  test('follows the tour’s return time', () => {
    const { plans } = imported(
      office,
      [ANNA, LUC, EVA].map((name) => back(name, '17:00')),
    );
    expect(plans).toMatchObject([{}, { id: office.plans[1].id, meetingTime: '17:00' }]);
  });

  test('hands a booking to an earlier return', () => {
    expect(returnsOf(imported(office, [back(ANNA), back(LUC), back(EVA, '13:00')]))).toEqual([
      '16 13:00 Spa: Eva Puig',
      '16 16:00 Spa: Anna Weber, Luc Martin',
    ]);
  });

  test('keeps a time that the dispatcher moved', () => {
    const moved = withEdits(office, 1, { type: 'setDetails', details: { meetingTime: '16:20' } });
    expect(imported(moved, DAY)).toEqual(moved);
  });
});
