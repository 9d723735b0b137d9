import { legManifests } from '@kerbtime/domain/plan';
import { describe, expect, test } from 'vitest';
import { edited, settle } from '../../../plan/__tests__/samples.js';
import { at } from '../../../route/__tests__/samples.js';
import { claimOf, isDueByMail } from '../mailing.js';
import { markOf } from '../records.js';
import { toldCounts } from '../rides.js';
import {
  aDay,
  booking,
  NOW,
  recipientNamed,
  replanned,
  SOL,
  SWAP_A_AND_B,
  withSaved,
} from './samples.js';

const NEW_ADDRESS = booking('guest-a', { email: 'right@example.com' });

/** The day after an e-mail to Guest A came to this state. */
function afterMail(state) {
  const day = aDay(booking('guest-a', { email: 'a@example.com' }));
  const guest = recipientNamed('Guest A', day);
  const attempt = { ...claimOf(guest, { id: 'first', at: NOW }), state };
  const tried = { ...day, messages: [{ key: guest.key, attempt }] };
  return state === 'sent' ? withSaved(tried, markOf(guest, 'email', NOW)) : tried;
}

const afterSaving = ({ plans: [plan], ...day }, edit) => ({
  ...day,
  plans: [settle(plan, edited(plan, edit), at('06:10'))],
});

const isDue = (day) => isDueByMail(recipientNamed('Guest A', day));

test('Send all leaves out a guest without an address', () => {
  expect(isDue(aDay())).toBe(false);
});

test.each([
  ['sending', false],
  ['sent', false],
  ['refused', false],
  ['unanswered', false],
  ['failed', true],
])('after an e-mail that is %s, Send all tries again: %s', (state, isTried) => {
  expect(isDue(afterMail(state))).toBe(isTried);
});

test.each(['sent', 'refused', 'unanswered'])('an address corrected after %s is due', (state) => {
  expect(isDue(afterSaving(afterMail(state), NEW_ADDRESS))).toBe(true);
});

describe('an agency whose link was renewed just before its e-mail left', () => {
  const renewed = { agencies: [{ ...SOL, linkMadeAt: NOW + 1 }] };

  function stateAfterMailTo(agency) {
    const attempt = { ...claimOf(agency, { id: 'first', at: NOW + 2 }), state: 'sent' };
    const day = withSaved(aDay(), markOf(agency, 'email', attempt.at));
    const messages = [{ ...day.messages[0], attempt }];
    return recipientNamed(SOL.name, { ...day, messages }, renewed).state;
  }

  test('is not told if that held the old link', () => {
    expect(stateAfterMailTo(recipientNamed(SOL.name, aDay()))).toBe('untold');
  });

  test('is told if that held the new one', () => {
    expect(stateAfterMailTo(recipientNamed(SOL.name, aDay(), renewed))).toBe('told');
  });
});

describe('the legs count a mailed guest as Tell everyone does', () => {
  const bothAnswers = (day) => ({
    state: recipientNamed('Guest A', day).state,
    toldOnLegs: toldCounts(legManifests(day.plans[0]), NOW).told,
  });
  const corrected = afterSaving(afterMail('sent'), NEW_ADDRESS);

  test('once their address is corrected', () => {
    expect(bothAnswers(corrected)).toEqual({ state: 'untold', toldOnLegs: 0 });
  });

  test('once it is changed back', () => {
    const day = afterSaving(corrected, booking('guest-a', { email: 'a@example.com' }));
    expect(bothAnswers(day)).toEqual({ state: 'untold', toldOnLegs: 0 });
  });

  test('if it is corrected while Send all is on its way to them', () => {
    const day = aDay(booking('guest-a', { email: 'a@example.com' }));
    const mark = markOf(recipientNamed('Guest A', day), 'email', at('06:11'));
    const mailed = withSaved(afterSaving(day, NEW_ADDRESS), mark);
    expect(bothAnswers(mailed)).toEqual({ state: 'untold', toldOnLegs: 0 });
  });

  test('once they are told again', () => {
    const mark = markOf(recipientNamed('Guest A', corrected), 'sms', at('06:20'));
    expect(bothAnswers(withSaved(corrected, mark))).toEqual({ state: 'told', toldOnLegs: 1 });
  });
});

test('a mailed agency is due again once its address is corrected', () => {
  const solAt = (email, day) =>
    recipientNamed('Sol Travel', day, { agencies: [{ ...SOL, email }] });
  const day = withSaved(aDay(), markOf(solAt('sol@example.com', aDay()), 'email', NOW));
  expect(isDueByMail(solAt('sol@example.com', day))).toBe(false);
  expect(isDueByMail(solAt('right@example.com', day))).toBe(true);
});

test('a claim that nobody settles reads as unanswered', () => {
  const guest = recipientNamed('Guest A', afterMail('sending'), { now: at('06:03') });
  expect(guest).toMatchObject({ state: 'untold', mailState: 'unanswered' });
});

test.each([
  ['a new time', SWAP_A_AND_B],
  ['a cancellation', { type: 'cancelGuest', guestId: 'guest-a' }],
])('%s is sent to a guest whose e-mail may have arrived', (_, edit) => {
  expect(isDue(replanned(afterMail('unanswered'), edit))).toBe(true);
});

test('a message by hand settles a refused address', () => {
  const day = afterMail('refused');
  const mark = markOf(recipientNamed('Guest A', day), 'sms', at('06:05'));
  expect(recipientNamed('Guest A', withSaved(day, mark))).toMatchObject({
    state: 'told',
    mailState: null,
  });
});
