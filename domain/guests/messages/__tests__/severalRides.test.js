import { mapGuests } from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { edited, timed } from '../../../plan/__tests__/samples.js';
import { aSavedReturn, rideNamed } from '../../../plan/rides/__tests__/samples.js';
import { at } from '../../../route/__tests__/samples.js';
import { unsavedMarks } from '../keptMarks.js';
import { markOf, runIdsToTell } from '../records.js';
import { toldCounts } from '../rides.js';
import { aDay, afterTelling, booking, mailTo, NOW, recipientNamed } from './samples.js';

const withPlan = (day, plan) => ({ ...day, plans: [...day.plans, plan] });

describe('a booking with a ride home', () => {
  const day = withPlan(aDay(), { ...aSavedReturn(), name: 'Spa morning' });

  function afterReturnEdit(edit) {
    const { plans, ...told } = afterTelling(day);
    return { ...told, plans: [plans[0], timed(edited(plans[1], edit))] };
  }

  test('gets one message, with both rides and one link', () => {
    expect(mailTo('Guest A', day).text.split('\n\n')).toEqual([
      'Hello Guest A, here are your rides with Valira Tours.',
      expect.stringMatching(/08:21\nWhere: Hotel A$/),
      expect.stringMatching(/17:00\nWhere: Caldea\nTo: Hotel A$/),
      expect.stringMatching(/guest\/token-guest-a$/),
    ]);
  });

  test('counts once among a day’s bookings that are not told', () => {
    expect(toldCounts(day.plans, NOW).untold).toBe(4);
  });

  test('does not count as told while one of its rides is not', () => {
    const { plans } = withPlan(afterTelling(aDay()), day.plans[1]);
    expect(toldCounts(plans, NOW)).toEqual({ changed: 0, untold: 4, told: 0 });
  });

  test('is told to the desk of its hotel, and not to the meeting point', () => {
    expect(mailTo('Hotel A', day).text).toContain('Where: Caldea\nTo: Hotel A');
    expect(recipientNamed('Caldea', day)).toBeUndefined();
  });

  test('needs telling again when the leaving time moves', () => {
    const moved = afterReturnEdit({ type: 'setDetails', details: { meetingTime: '17:30' } });
    expect(mailTo('Guest A', moved)).toMatchObject({
      subject: expect.stringMatching(/^Changed.*17:30$/),
      text: expect.stringContaining('Changed from: 17:00'),
    });
  });

  test('hears of no pickup when only the ride home is left, and it moves', () => {
    const moved = afterReturnEdit({ type: 'setDetails', details: { meetingTime: '17:30' } });
    const { subject, text } = mailTo('Guest A', moved, { now: at('15:00') });
    expect(`${subject}\n${text}`).not.toMatch(/pickup/i);
  });

  test('hears of no change when the ride home is added', () => {
    const added = withPlan(afterTelling(aDay()), day.plans[1]);
    expect(mailTo('Guest A', added).subject).toMatch(/^Your ride: .*17:00$/);
  });

  test('reads in the subject that the ride home is cancelled', () => {
    const { subject } = mailTo('Guest A', afterReturnEdit({ type: 'cancelRun' }));
    expect(subject).toMatch(/^Cancelled – Your ride: .*17:00$/);
  });

  test('needs no telling when the hotels are reached in another order', () => {
    const stopIds = day.plans[1].stops.map(({ id }) => id).reverse();
    expect(recipientNamed('Guest A', afterReturnEdit({ type: 'orderStops', stopIds })).state).toBe(
      'told',
    );
  });
});

describe('a mark that the phone kept, once one of its rides has gone to another person', () => {
  const day = withPlan(aDay(), aSavedReturn());
  const mark = markOf(recipientNamed('Guest A', day), 'whatsApp', NOW);

  function withPickupGivenAway({ plans: [pickup, home], ...rest }) {
    const renewed = (guest) =>
      guest.id === 'guest-a' ? { ...guest, trackToken: 'new-token', told: null } : guest;
    return { ...rest, plans: [{ ...pickup, stops: mapGuests(pickup.stops, renewed) }, home] };
  }

  test('is not sent again, which would count that person as told', () => {
    expect(unsavedMarks(withPickupGivenAway(afterTelling(day)), [mark])).toEqual([]);
  });

  test('is sent without that ride if it was never saved', () => {
    expect(unsavedMarks(withPickupGivenAway(day), [mark])).toMatchObject([
      { rides: [{ runId: day.plans[1].id }] },
    ]);
  });
});

describe('a booking with a ride on a later day', () => {
  const day = withPlan(aDay(), aSavedReturn({ meetingTime: '01:00' }));
  const nextDay = (given) => ({ ...given, date: '2027-01-09', messages: [] });

  test('is told for that day by the first message', () => {
    expect(recipientNamed('Guest A', nextDay(afterTelling(day))).state).toBe('told');
  });

  test('is told for that day even if only the first ride has the right number', () => {
    const plans = ['+447700900010', '+447700900001'].map((phone, index) => {
      const plan = day.plans[index];
      return edited(plan, booking(rideNamed(plan, 'Guest A').guest.id, { phone }));
    });
    expect(recipientNamed('Guest A', nextDay(afterTelling({ ...day, plans }))).state).toBe('told');
  });

  test('has no mark left to save on that day', () => {
    const mark = markOf(recipientNamed('Guest A', day), 'sms', NOW);
    expect(unsavedMarks(nextDay(afterTelling(day)), [mark])).toEqual([]);
  });

  test('is looked for only in the runs that were copied from the same one', () => {
    const runs = [
      { id: 'tuesday', date: '2027-01-12', sourceRunIds: ['monday'] },
      { id: 'wednesday-home', date: '2027-01-13', sourceRunIds: ['wednesday'] },
      { id: 'wednesday', date: '2027-01-13', sourceRunIds: ['monday'] },
      { id: 'other', date: '2027-01-13' },
    ];
    expect(runIdsToTell({ date: '2027-01-12', runs, messages: [] })).toEqual([
      'tuesday',
      'wednesday',
      'wednesday-home',
    ]);
  });
});

describe('a return that leaves after midnight', () => {
  const day = withPlan(aDay(), aSavedReturn({ meetingTime: '01:00' }));

  test('ends its driver’s message for the day of its pickup', () => {
    expect(mailTo('Marc', day).text.match(/When: .*/g)).toEqual([
      expect.stringMatching(/8 January.*08:21$/),
      expect.stringMatching(/9 January.*01:00$/),
    ]);
  });

  test('is read with its pickup also where both are repeats', () => {
    const runs = [
      { id: 'out', date: '2027-01-12', sourceRunIds: ['first-out'] },
      { id: 'home', date: '2027-01-13', returnOf: 'out', sourceRunIds: ['first-home'] },
    ];
    expect(runIdsToTell({ date: '2027-01-12', runs, messages: [] })).toEqual(['out', 'home']);
  });
});

test('a driver’s message leaves out the next day’s own round trip', () => {
  const out = { ...aDay().plans[0], id: 'next', date: '2027-01-09' };
  const home = { ...aSavedReturn(), returnOf: out.id, date: out.date };
  const { rides } = recipientNamed('Marc', [out, home].reduce(withPlan, aDay()));
  expect(rides.map(({ run }) => run.id)).toEqual(['run']);
});
