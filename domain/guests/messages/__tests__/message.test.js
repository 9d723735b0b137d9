import { GUEST_LANGUAGES } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import { outlineOf } from '../../../../test/support/texts.js';
import { at } from '../../../route/__tests__/samples.js';
import { MESSAGE_WORDS } from '../words.js';
import { aDay, booking, changedBy, mailTo, SOL, SWAP_A_AND_B } from './samples.js';

const messageTo = (...args) => mailTo(...args).text;

const CANCEL_A = { type: 'cancelGuest', guestId: 'guest-a' };
const MOVE_A_TO_B = { type: 'moveGuest', guestId: 'guest-a', stopId: 'b' };

test.each(GUEST_LANGUAGES)('%s has every phrase and placeholder', (lang) => {
  expect(outlineOf(MESSAGE_WORDS[lang])).toEqual(outlineOf(MESSAGE_WORDS.en));
});

describe('a guest’s message', () => {
  test('names the tour, when, where and where to wait, and gives the run’s line and their link', () => {
    const changes = { address: 'Carrer Major 1', note: 'By the fountain' };
    const day = aDay({ type: 'updateStop', stopId: 'a', changes });
    const plans = [{ ...day.plans[0], messageLine: 'Bring a towel.' }];
    expect(messageTo('Guest A', { ...day, plans }).split('\n')).toEqual([
      'Hello Guest A, here is your ride with Valira Tours.',
      '',
      'Tour: Spa morning',
      expect.stringMatching(/^When: Friday,? 8 January, 08:21$/),
      'Where: Hotel A, Carrer Major 1',
      'Where to wait: By the fountain',
      'Bring a towel.',
      '',
      'See the map and follow your vehicle:',
      'https://links.example/#/guest/token-guest-a',
    ]);
  });

  test('is in their language, day and time included', () => {
    expect(messageTo('Guest A', aDay(booking('guest-a', { lang: 'ja' })))).toContain(
      '日時：1月8日金曜日 8:21',
    );
  });

  test('gives the day before for a pickup before midnight', () => {
    const day = aDay({ type: 'setDetails', details: { meetingTime: '00:20' } });
    expect(messageTo('Guest A', day, { now: at('00:00') })).toContain('7 January, 23:41');
  });

  test('leaves a name that looks like a placeholder as it is', () => {
    const name = '{{company}} $& Co';
    expect(messageTo(name, aDay(booking('guest-a', { name })))).toContain(`Hello ${name},`);
  });

  test('says that the time has changed, and from what', () => {
    expect(mailTo('Guest A', changedBy(SWAP_A_AND_B))).toEqual({
      subject: expect.stringMatching(/^Changed – Your ride: .*08:34$/),
      text: expect.stringMatching(/has changed.*08:34.*Changed from: 08:21\n/s),
    });
  });

  test('names the former day when the run has moved to another', () => {
    const date = '2027-01-09';
    const day = { ...changedBy({ type: 'setDetails', details: { date } }), date };
    expect(messageTo('Guest A', day)).toMatch(/Changed from: Friday,? 8 January, 08:21/);
  });

  test('names the former hotel when the guest has moved', () => {
    expect(messageTo('Guest A', changedBy(MOVE_A_TO_B))).toContain(
      'Where: Hotel B\nChanged from: 08:21, Hotel A',
    );
  });

  test.each([
    [{ lng: 1.501 }, 'The boarding point has moved.'],
    [{ note: 'Side door' }, 'Where to wait has changed.'],
  ])('points out the change %j', (changes, line) => {
    expect(messageTo('Guest A', changedBy({ type: 'updateStop', stopId: 'a', changes }))).toContain(
      line,
    );
  });

  test('says which pickup is cancelled', () => {
    expect(mailTo('Guest A', changedBy(CANCEL_A))).toEqual({
      subject: expect.stringMatching(/^Cancelled – Your ride: .*08:21$/),
      text: expect.stringMatching(/is cancelled.*Cancelled – Spa morning, .*08:21, Hotel A$/s),
    });
  });
});

describe('a desk’s message', () => {
  const tokensIn = (text) => text.match(/(?<=#\/\w+\/).+/g);

  test('gives an agency the links of its own guests, and its view of that day', () => {
    expect(tokensIn(messageTo('Sol Travel', aDay()))).toEqual([
      'token-guest-a',
      'token-guest-d',
      'sol-token/2027-01-08',
    ]);
  });

  test('gives an agency whose link was revoked no link at all', () => {
    const agencies = [{ ...SOL, revoked: true }];
    expect(messageTo('Sol Travel', aDay(), { agencies })).not.toContain('https:');
  });

  test('gives a hotel no agency’s view', () => {
    expect(tokensIn(messageTo('Hotel A', aDay()))).toEqual(['token-guest-a']);
  });

  test('marks only the guests whose pickup has changed', () => {
    expect(messageTo('Sol Travel', changedBy(SWAP_A_AND_B)).match(/.+\nChanged from.+/g)).toEqual([
      '- Guest A (2)\nChanged from: 08:21',
    ]);
  });

  test('names a cancelled booking', () => {
    expect(messageTo('Sol Travel', changedBy(CANCEL_A))).toMatch(
      /Cancelled – Guest A \(2\), .*08:21/,
    );
  });

  test('tells a guest’s old hotel that they have left its list, but not where to', () => {
    expect(messageTo('Hotel A', changedBy(MOVE_A_TO_B))).toMatch(
      /\n\nNo longer on your list – Guest A \(2\), .*08:21, Hotel A$/,
    );
  });
});

test('a driver’s message gives the vehicle and each visit, and names no guest', () => {
  expect(messageTo('Laia', aDay()).split('\n').slice(2)).toEqual([
    'Tour: Spa morning',
    expect.stringMatching(/^When: .*08:47$/),
    'Vehicle: CAR',
    '- 08:47 Hotel D',
    '- 09:00 Caldea',
    '',
    'Open Kerbtime for the latest plan.',
  ]);
});
