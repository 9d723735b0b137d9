import { describe, expect, test } from 'vitest';
import { edited, hotel, marked, settle } from '../../../plan/__tests__/samples.js';
import { at } from '../../../route/__tests__/samples.js';
import { recipientsIn } from '../recipients.js';
import { toldCounts } from '../rides.js';
import {
  aDay,
  afterTelling,
  booking,
  changedBy,
  NOW,
  recipientNamed,
  recipientsFor,
  replanned,
  SOL,
  SWAP_A_AND_B,
} from './samples.js';

const GUESTS = ['Guest A', 'Guest B', 'Guest C', 'Guest D'];
const CANCEL_D = { type: 'cancelGuest', guestId: 'guest-d' };

const namesOf = (items) => items.map(({ name }) => name);
const namesIn = (state, day, more) => namesOf(recipientsIn(recipientsFor(day, more), state)).sort();
const guestsOn = (day) => namesOf(recipientsFor(day).filter(({ kind }) => kind === 'guest'));
const guestsOf = ({ rides }) => rides.map(({ guest }) => guest.name);

function afterCorrectingPhone() {
  const day = afterTelling(aDay(booking('guest-a', { phone: '+447700900001' })));
  return replanned(day, booking('guest-a', { phone: '+447700900010' }));
}

describe('who is listed', () => {
  test('guests come by pickup time across vehicles', () => {
    const day = aDay({ type: 'pinStop', stopId: 'd', time: '08:30' });
    expect(guestsOn(day)).toEqual(['Guest A', 'Guest D', 'Guest B', 'Guest C']);
  });

  test('a guest who was picked up is not', () => {
    const day = aDay();
    const plans = [marked(day.plans[0], 'guest-a', 'picked_up')];
    expect(guestsOn({ ...day, plans })).not.toContain('Guest A');
  });

  test('nobody hears of a cancelled run that they never heard of', () => {
    expect(recipientsFor(aDay({ type: 'cancelRun' }))).toEqual([]);
  });

  test('nobody hears of a run whose time is long past', () => {
    expect(recipientsFor(aDay(), { now: at('11:01') })).toEqual([]);
  });

  test('an agency stands for its own guests only', () => {
    expect(guestsOf(recipientNamed('Sol Travel', aDay()))).toEqual(['Guest A', 'Guest D']);
  });

  test('a hotel that two vehicles call at has one desk', () => {
    const guests = [{ id: 'late', name: 'Late Guest' }];
    const stop = { ...hotel('a', { guests, legId: 'south' }), id: 'second' };
    const desk = recipientNamed('Hotel A', aDay({ type: 'addStop', stop }));
    expect(guestsOf(desk)).toEqual(['Guest A', 'Late Guest']);
  });

  test.each(['Guest A', 'Hotel A', 'Marc'])('%s gets one message for two runs', (name) => {
    const day = aDay();
    const plans = [...day.plans, { ...day.plans[0], id: 'second' }];
    const named = recipientsFor({ ...day, plans }).filter((one) => one.name === name);
    expect(named.map(({ rides }) => rides.length)).toEqual([2]);
  });

  test('a desk has the address of the saved place at its pin', () => {
    const places = [{ ...hotel('a'), id: 'saved', name: 'Hotel A', email: 'desk@example.com' }];
    expect(recipientNamed('Hotel A', aDay(), { places }).email).toBe('desk@example.com');
  });

  test('a search finds a desk by one of its guests', () => {
    const recipients = recipientsFor(aDay(booking('guest-c', { name: 'Zoë Müller' })));
    expect(namesOf(recipientsIn(recipients, 'untold', 'muller'))).toEqual([
      'Zoë Müller',
      'Hotel C',
    ]);
  });
});

test.each([
  ['pt-BR', 'es', 'pt-BR'],
  [null, 'es', 'es'],
  ['ru', 'es', 'en'],
])('a guest who speaks %s on a run in %s is written to in %s', (lang, runLang, written) => {
  const day = aDay(booking('guest-a', { lang }), {
    type: 'setDetails',
    details: { lang: runLang },
  });
  expect(recipientNamed('Guest A', day).lang).toBe(written);
});

describe('who is told', () => {
  test('messages to the guests tell no agency or desk', () => {
    expect(namesIn('told', afterTelling(aDay(), GUESTS))).toEqual(GUESTS);
  });

  test('a message to a desk leaves its guest under Changed', () => {
    const day = afterTelling(changedBy(SWAP_A_AND_B), ['Hotel A']);
    expect(namesIn('changed', day)).toEqual([
      'Guest A',
      'Guest B',
      'Hotel B',
      'Marc',
      'Sol Travel',
    ]);
  });

  test('a time that a list promised tells nobody', () => {
    expect(namesIn('told', aDay(booking('guest-a', { promisedTime: '08:21' })))).toEqual([]);
  });

  test('an agency is not, once its link has been renewed', () => {
    const agencies = [{ ...SOL, linkMadeAt: NOW + 1 }];
    expect(namesIn('untold', afterTelling(aDay()), { agencies })).toEqual(['Sol Travel']);
  });

  test('a ride’s agency and desk are not, once it has gone to another person', () => {
    const day = afterTelling(aDay());
    const [plan] = day.plans;
    const plans = [settle(plan, edited(plan, { type: 'renewLink', guestId: 'guest-a' }), NOW + 1)];
    expect(namesIn('untold', { ...day, plans })).toEqual(['Guest A', 'Hotel A', 'Sol Travel']);
  });

  test('a guest is not, once the number that they were sent to is corrected', () => {
    expect(namesIn('untold', afterCorrectingPhone())).toEqual(['Guest A']);
  });

  test('everyone is, once a cancellation has been sent', () => {
    const day = afterTelling(changedBy({ type: 'cancelRun' }));
    expect(namesIn('told', day)).toEqual(namesIn('untold', aDay()));
  });
});

describe('who has changed', () => {
  test('a guest whom a newer list and a pin give another time', () => {
    const pin = { type: 'pinStop', stopId: 'a', time: '07:55' };
    const day = changedBy(booking('guest-a', { promisedTime: '07:55' }), pin);
    expect(namesIn('changed', day)).toEqual(['Guest A', 'Hotel A', 'Marc', 'Sol Travel']);
  });

  test('a cancelled guest, with their agency, desk and driver', () => {
    expect(namesIn('changed', changedBy(CANCEL_D))).toEqual([
      'Guest D',
      'Hotel D',
      'Laia',
      'Sol Travel',
    ]);
  });

  test('everyone on a cancelled run', () => {
    expect(namesIn('changed', changedBy({ type: 'cancelRun' }))).toEqual(namesIn('untold', aDay()));
  });

  test('a guest who is removed before dispatch', () => {
    const day = afterTelling(aDay());
    const plans = day.plans.map((plan) => ({
      ...plan,
      legs: plan.legs.map((leg) => ({ ...leg, state: null })),
    }));
    const removed = replanned({ ...day, plans }, { type: 'removeGuest', guestId: 'guest-d' });
    expect(namesIn('changed', removed)).toContain('Guest D');
  });

  test('a guest whose booking is restored after they were told that it is cancelled', () => {
    const day = replanned(
      afterTelling(changedBy(CANCEL_D)),
      booking('guest-d', { cancelled: false }),
    );
    expect(namesIn('changed', day)).toContain('Guest D');
  });

  test('both desks of a guest who moves to another hotel', () => {
    const day = changedBy({ type: 'moveGuest', guestId: 'guest-a', stopId: 'b' });
    expect(namesIn('changed', day)).toEqual([
      'Guest A',
      'Hotel A',
      'Hotel B',
      'Marc',
      'Sol Travel',
    ]);
  });

  test('a guest and their desk, when where to wait changes', () => {
    const day = changedBy({ type: 'updateStop', stopId: 'b', changes: { note: 'Side door' } });
    expect(namesIn('changed', day)).toEqual(['Guest B', 'Hotel B']);
  });

  test('a driver whose leg went to another', () => {
    const day = changedBy({ type: 'updateLeg', legId: 'north', changes: { driverId: 'nuria' } });
    expect(namesIn('changed', day)).toEqual(['Marc']);
  });

  test('a desk whose run has moved to another day', () => {
    const day = changedBy({ type: 'setDetails', details: { date: '2027-01-09' } });
    expect(namesIn('changed', day)).toContain('Hotel A');
  });

  test('a guest whose run has moved to another day, but only on that day', () => {
    const day = changedBy({ type: 'setDetails', details: { date: '2027-01-09' } });
    expect(guestsOn(day)).toEqual([]);
    expect(namesIn('changed', { ...day, date: '2027-01-09', messages: [] })).toEqual(GUESTS);
  });
});

test('a run counts its bookings by what they were told', () => {
  const day = replanned(afterTelling(aDay(), ['Guest A', 'Guest D']), CANCEL_D);
  expect(toldCounts(day.plans, NOW)).toEqual({ changed: 1, untold: 2, told: 1 });
});

test('a run does not count a booking as told at a number that has been corrected', () => {
  expect(toldCounts(afterCorrectingPhone().plans, NOW)).toEqual({ changed: 0, untold: 1, told: 3 });
});
