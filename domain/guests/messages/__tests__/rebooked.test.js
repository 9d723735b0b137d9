import { mapGuests } from '@kerbtime/domain/route';
import { expect, test } from 'vitest';
import { aDraft, hotel, timed } from '../../../plan/__tests__/samples.js';
import { toldCounts } from '../rides.js';
import { afterTelling, booking, changedBy, mailTo, NOW, recipientNamed, SOL } from './samples.js';

/** The day after everyone was told, and Guest A then changed to a walk at 11:00. */
function afterRebooking(changes) {
  const day = changedBy(booking('guest-a', { cancelled: true, rebookedAs: 'walker' }));
  const walk = timed({ ...aDraft([hotel('a')]), id: 'walk', name: 'Walk', meetingTime: '11:00' });
  const walker = { id: 'walker', trackToken: 'token-guest-a', agencyId: SOL.id, lang: 'en-GB' };
  const stops = mapGuests(walk.stops, (guest) => ({ ...guest, ...walker, ...changes }));
  return { ...day, plans: [...day.plans, { ...walk, stops }] };
}

const wholeMail = (...args) => Object.values(mailTo(...args)).join('\n');

test.each(['Guest A', 'Sol Travel', 'Hotel A'])('%s hears of a change of tour', (name) => {
  const mail = wholeMail(name, afterRebooking());
  expect(mail).toMatch(/^Changed[^]*Tour: Walk/);
  expect(mail).not.toMatch(/cancelled/i);
});

test('the guest reads which ride that replaces', () => {
  expect(wholeMail('Guest A', afterRebooking())).toMatch(/Changed from: Spa morning, .*08:21/);
});

test('a guest who moved to an earlier day hears of no cancellation on the old one', () => {
  const day = afterRebooking();
  expect(wholeMail('Guest A', { ...day, plans: day.plans.slice(0, 1) })).not.toMatch(/cancelled/i);
});

test('a guest whose new ride is cancelled before they heard of it is told so', () => {
  expect(wholeMail('Guest A', afterRebooking({ cancelled: true }))).toMatch(/No vehicle will come/);
});

test('the message goes to the new ride’s address', () => {
  const email = 'new@example.com';
  expect(recipientNamed('Guest A', afterRebooking({ email })).email).toBe(email);
});

test('the day counts the booking once', () => {
  expect(toldCounts(afterRebooking().plans, NOW)).toEqual({ changed: 1, untold: 0, told: 3 });
});

test('the old run no longer counts it once it has been told', () => {
  const [old] = afterTelling(afterRebooking()).plans;
  expect(toldCounts([old], NOW)).toEqual({ changed: 0, untold: 0, told: 3 });
});
