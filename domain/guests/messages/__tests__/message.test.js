import { GUEST_LANGUAGES } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { outlineOf } from '../../../../test/support/texts.js';
import { edited, timed, told } from '../../../plan/__tests__/samples.js';
import { pickupMessage } from '../message.js';
import { MESSAGE_WORDS } from '../words.js';
import { aReplannedRun, aRun, COMPANY, recipientsFor, SOL, withBooking } from './samples.js';

function messageTo(name, plan, agencies) {
  const recipients = Object.values(recipientsFor(plan, agencies)).flat();
  const recipient = recipients.find((one) => one.name === name);
  return pickupMessage(recipient, { plan, company: COMPANY, linksUrl: 'https://links.example' });
}

const afterTelling = (edit) => timed(edited(told(aRun(), 'guest-a'), edit));

test.each(GUEST_LANGUAGES)('%s has every phrase and placeholder', (lang) => {
  expect(outlineOf(MESSAGE_WORDS[lang])).toEqual(outlineOf(MESSAGE_WORDS.en));
});

describe('a guest’s message', () => {
  test('says when, where, where to wait, and gives their link', () => {
    const changes = { address: 'Carrer Major 1', note: 'By the fountain' };
    const plan = edited(aRun(), { type: 'updateStop', stopId: 'a', changes });
    expect(messageTo('Guest A', plan).split('\n')).toEqual([
      'Hello Guest A, here is your pickup with Valira Tours.',
      '',
      expect.stringMatching(/^When: Friday,? 8 January, 08:21$/),
      'Where: Hotel A, Carrer Major 1',
      'Where to wait: By the fountain',
      '',
      'See the map and follow your vehicle:',
      'https://links.example/#/guest/token-guest-a',
    ]);
  });

  test('is in their language, day and time included', () => {
    const plan = withBooking(aRun(), 'guest-a', { lang: 'ja' });
    expect(messageTo('Guest A', plan)).toContain('日時：1月8日金曜日 8:21');
  });

  test('gives the day before for a pickup before midnight', () => {
    const plan = timed(edited(aRun(), { type: 'setDetails', details: { meetingTime: '00:20' } }));
    expect(messageTo('Guest A', plan)).toContain('7 January, 23:41');
  });

  test('leaves a name that looks like a placeholder as it is', () => {
    const name = '{{company}} $& Co';
    expect(messageTo(name, withBooking(aRun(), 'guest-a', { name }))).toContain(`Hello ${name},`);
  });

  test('says that the time has changed, and from what', () => {
    expect(messageTo('Guest A', aReplannedRun())).toMatch(
      /has changed.*08:34.*Changed from: 08:21\n/s,
    );
  });

  test('names the former day when the run has moved to another', () => {
    const plan = afterTelling({ type: 'setDetails', details: { date: '2027-01-09' } });
    expect(messageTo('Guest A', plan)).toMatch(/Changed from: Friday,? 8 January, 08:21/);
  });

  test('names the former hotel when the guest has moved', () => {
    const plan = afterTelling({ type: 'moveGuest', guestId: 'guest-a', stopId: 'b' });
    expect(messageTo('Guest A', plan)).toContain('Where: Hotel B\nChanged from: 08:21, Hotel A');
  });

  test('says so when only the pin has moved', () => {
    const plan = afterTelling({ type: 'updateStop', stopId: 'a', changes: { lng: 1.501 } });
    expect(messageTo('Guest A', plan)).toContain('Where: Hotel A\nThe pickup point has moved.');
  });
});

describe('a desk’s message', () => {
  const tokensIn = (text) => text.match(/(?<=#\/\w+\/).+/g);

  test('gives an agency the links of its own guests, and its view', () => {
    expect(tokensIn(messageTo('Sol Travel', aRun()))).toEqual([
      'token-guest-a',
      'token-guest-d',
      'sol-token',
    ]);
  });

  test('gives an agency whose link was revoked no link at all', () => {
    expect(messageTo('Sol Travel', aRun(), [{ ...SOL, revoked: true }])).not.toContain('https:');
  });

  test('gives a hotel no agency’s view', () => {
    expect(tokensIn(messageTo('Hotel A', aRun()))).toEqual(['token-guest-a']);
  });

  test('marks only the guests whose pickup has changed', () => {
    expect(messageTo('Sol Travel', aReplannedRun()).match(/.+\nChanged from.+/g)).toEqual([
      '- Guest A (2)\nChanged from: 08:21',
    ]);
  });
});
