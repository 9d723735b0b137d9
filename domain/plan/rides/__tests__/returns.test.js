import { describe, expect, test } from 'vitest';
import {
  aDispatchedPlan,
  edited,
  FLEET,
  marked,
  timed,
  reasonsOf,
} from '../../__tests__/samples.js';
import { withLeg } from '../../edits/subjects.js';
import { stopsOfLeg } from '../../parts.js';
import { planProblems } from '../../problems.js';
import { hasRoomFor, returnMove, roundTripWarnings } from '../returns.js';
import { aReturn, aSavedReturn, bookingsOf, planMadeBy, rideNamed } from './samples.js';

describe('a new return', () => {
  test('can be dispatched as it is', () => {
    expect(planProblems(timed(aReturn()), FLEET)).toEqual([]);
  });

  test('has each vehicle drive its route backwards', () => {
    const plan = aReturn();
    const van = plan.legs.find(({ vehicleId }) => vehicleId === 'van');
    expect(stopsOfLeg(plan, van.id).map((stop) => stop.hotelName)).toEqual([
      'Hotel C',
      'Hotel B',
      'Hotel A',
    ]);
  });

  test('names the booking that each guest came from', () => {
    expect(rideNamed(aReturn(), 'Guest A').guest.copyOf).toEqual({
      runId: 'run',
      guestId: 'guest-a',
    });
  });

  test('waits for a morning no-show', () => {
    const pickup = marked(aDispatchedPlan(), 'guest-a', 'no_show');
    expect(rideNamed(aReturn(pickup), 'Guest A').guest.status).toBe('pending');
  });

  test('leaves out a vehicle whose bookings were all cancelled', () => {
    const pickup = edited(aDispatchedPlan(), { type: 'cancelGuest', guestId: 'guest-d' });
    expect(aReturn(pickup).legs).toMatchObject([{ vehicleId: 'van', driverId: 'marc' }]);
  });

  test('is on the next day if it leaves after midnight', () => {
    expect(aReturn(aDispatchedPlan(), { meetingTime: '00:30' }).date).toBe('2027-01-09');
  });
});

describe('a guest who moves to another return', () => {
  const early = aSavedReturn({ brings: ({ id }) => id !== 'guest-d' });
  const late = aSavedReturn({
    id: 'late',
    meetingTime: '19:00',
    brings: ({ id }) => id === 'guest-d',
  });
  const moved = (name, from, to) =>
    returnMove(rideNamed(from, name), to, FLEET.vehicles).map(planMadeBy);

  test('is booked on that one alone', () => {
    const [left, joined] = moved('Guest A', early, late).map(bookingsOf);
    expect(left).not.toContain('Guest A (2) at Hotel A');
    expect(joined).toContain('Guest A (2) at Hotel A');
  });

  test('cancels the return that they were alone on', () => {
    expect(moved('Guest D', late, early)[0].cancelled).toBe(true);
  });

  test('leaves an undispatched return that they were alone on fit to be saved', () => {
    const planned = {
      ...timed(
        aReturn(aDispatchedPlan(), {
          id: 'planned',
          withCrews: false,
          brings: ({ id }) => id === 'guest-d',
        }),
      ),
      state: 'planned',
    };
    expect(planProblems(moved('Guest D', planned, early)[0], FLEET)).toEqual([]);
  });

  test('stays on record as a no-show of the one they missed', () => {
    const missed = marked(early, rideNamed(early, 'Guest A').guest.id, 'no_show');
    expect(moved('Guest A', missed, late)[0]).toEqual(missed);
  });
});

describe('a return whose van has left, while its car still boards,', () => {
  const early = aSavedReturn({ brings: ({ id }) => id !== 'guest-b' });
  const [van, car] = early.legs;
  const leaving = withLeg(early, van.id, { isPastMeeting: true });
  const ride = rideNamed(aSavedReturn({ id: 'late' }), 'Guest B');

  test('seats one more guest in the car', () => {
    const [, joined] = returnMove(ride, leaving, FLEET.vehicles).map(planMadeBy);
    expect(rideNamed(joined, 'Guest B').stop.legId).toBe(car.id);
  });

  test('has no room for a party that only the van could seat', () => {
    expect(hasRoomFor(leaving, { ...ride.guest, partySize: 3 }, FLEET.vehicles)).toBe(false);
  });
});

test.each([
  ['a pickup to the next day', aDispatchedPlan(), { date: '2027-01-09' }, ['returns.leftBehind']],
  [
    'a return to before its pickup',
    aSavedReturn(),
    { meetingTime: '05:00' },
    ['returns.leftBehind'],
  ],
  ['a pickup by an hour', aDispatchedPlan(), { meetingTime: '10:00' }, []],
])('moving %s gives the warnings that it should', (_, plan, details, reasons) => {
  const roundTrip = [aDispatchedPlan(), aSavedReturn()];
  expect(reasonsOf(roundTripWarnings({ ...plan, ...details }, roundTrip))).toEqual(reasons);
});
