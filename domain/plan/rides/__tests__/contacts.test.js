import { expect, test } from 'vitest';
import { aDispatchedPlan, edited, settle } from '../../__tests__/samples.js';
import { contactCorrections, withCorrections } from '../contacts.js';
import { aSavedReturn, rideNamed } from './samples.js';

const phone = '+447700900010';
const NEW_PHONE = { type: 'updateGuest', guestId: 'guest-a', changes: { phone } };

const guestOn = (plan, name = 'Guest A') => rideNamed(plan, name).guest;

/** The `other` run, once these edits are saved on the sample pickup. */
function afterSaving(edits, other = aSavedReturn()) {
  const saved = aDispatchedPlan();
  const plan = settle(saved, edited(saved, ...edits));
  return withCorrections(other, contactCorrections({ saved, plan }), 0);
}

test('a corrected number reaches the booking’s other ride', () => {
  expect(guestOn(afterSaving([NEW_PHONE])).phone).toBe(phone);
});

test('it reaches no other booking', () => {
  expect(guestOn(afterSaving([NEW_PHONE]), 'Guest B').phone).toBeNull();
});

test('it replaces no number that its author did not see', () => {
  const home = aSavedReturn();
  const own = { ...NEW_PHONE, guestId: guestOn(home).id, changes: { phone: '+376800100' } };
  expect(guestOn(afterSaving([NEW_PHONE], edited(home, own))).phone).toBe('+376800100');
});

test('the number of someone who takes over one ride stays on that ride', () => {
  const edits = [NEW_PHONE, { type: 'renewLink', guestId: 'guest-a' }];
  expect(guestOn(afterSaving(edits)).phone).toBeNull();
});
