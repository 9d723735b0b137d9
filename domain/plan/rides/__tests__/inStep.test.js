import { expect, test } from 'vitest';
import { aDispatchedPlan, edited, FLEET, hotel, marked } from '../../__tests__/samples.js';
import { bookingChanges, offerEdits, stepOffers } from '../inStep.js';
import { aSavedReturn, bookingsOf, rideNamed } from './samples.js';

const pickup = aDispatchedPlan();
const back = aSavedReturn();

const party = (guestId, partySize) => ({ type: 'updateGuest', guestId, changes: { partySize } });

function offersAfter(saved, edit, other) {
  const plan = edited(saved, edit);
  return stepOffers([plan, other], bookingChanges([{ saved, plan }]));
}

const takenUp = (plan, offers) => edited(plan, ...offerEdits(plan, offers, FLEET.vehicles));

test.each([
  ['a late booking', { type: 'addStop', stop: hotel('e', { legId: 'south' }) }],
  ['a cancellation', { type: 'cancelGuest', guestId: 'guest-b' }],
  ['a change of party', party('guest-a', 3)],
  ['a change of hotel', { type: 'moveGuest', guestId: 'guest-a', stopId: 'c' }],
  ['a corrected name', { type: 'updateGuest', guestId: 'guest-a', changes: { name: 'Anna' } }],
])('%s on the pickup can be taken up on the return, also twice', (_, edit) => {
  const offers = offersAfter(pickup, edit, back);
  const followed = takenUp(takenUp(back, offers), offers);
  expect(bookingsOf(followed).sort()).toEqual(bookingsOf(edited(pickup, edit)).sort());
});

test('a change on the return is offered for the pickup', () => {
  const edit = party(rideNamed(back, 'Guest A').guest.id, 3);
  expect(bookingsOf(takenUp(pickup, offersAfter(back, edit, pickup)))).toContain(
    'Guest A (3) at Hotel A',
  );
});

test('nothing is offered for a ride that has been taken', () => {
  const edit = party(rideNamed(back, 'Guest A').guest.id, 3);
  expect(offersAfter(back, edit, marked(pickup, 'guest-a', 'picked_up'))).toEqual([]);
});

test('a difference that was left as it is does not come up with the next change', () => {
  const differing = edited(pickup, party('guest-a', 3));
  expect(offersAfter(differing, party('guest-b', 1), back)).toMatchObject([
    { from: { guest: { id: 'guest-b' } } },
  ]);
});

test('taking up a cancelled pickup cancels the return', () => {
  expect(takenUp(back, offersAfter(pickup, { type: 'cancelRun' }, back)).cancelled).toBe(true);
});
