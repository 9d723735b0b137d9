import { meetingFieldsOf } from '@kerbtime/domain/company';
import { describe, expect, test } from 'vitest';
import { namesByKind } from '../../__tests__/samples.js';
import {
  AIRPORT,
  ANNA,
  CALDEA,
  imported,
  LUC,
  NEW_OFFICE,
  outline,
  reviewOf,
  row,
} from './samples.js';

const BARE = {
  'Start time': undefined,
  'Meeting point': undefined,
  'Return time': undefined,
  'Vehicle stays': undefined,
};

describe('a new tour', () => {
  test.each([
    ['place', { 'Meeting point': 'The old mill' }],
    ['details', BARE],
    ['details', { 'Return time': undefined }],
    ['stay', { 'Return time': '16:00', 'Vehicle stays': undefined }],
    [null, {}],
  ])('asks for %s with %o', (asks, cells) => {
    expect(reviewOf(NEW_OFFICE, [row(ANNA, cells)]).runs).toMatchObject([{ asks }]);
  });

  test('holds its bookings back until it is answered', () => {
    expect(namesByKind(reviewOf(NEW_OFFICE, [row(ANNA, BARE)]))).toEqual({ question: [ANNA] });
    expect(imported(NEW_OFFICE, [row(ANNA, BARE)])).toEqual(NEW_OFFICE);
  });

  test('is remembered as it was answered', () => {
    const answer = { meeting: meetingFieldsOf(CALDEA), meetingTime: '10:00', returnTime: null };
    const { tours } = imported(NEW_OFFICE, [row(ANNA, BARE)], { tours: { 'spa/': answer } });
    expect(tours).toMatchObject([{ name: 'Spa', ...answer }]);
  });

  test('is two runs if it meets at two places', () => {
    const { plans } = imported(NEW_OFFICE, [
      row(ANNA),
      row(LUC, { 'Meeting point': 'Airport', Pickup: 'Hotel Coma' }),
    ]);
    expect(plans.map(({ meeting }) => meeting.name)).toEqual(['Caldea', 'Airport']);
  });
});

describe('a remembered tour', () => {
  const [tour] = imported(NEW_OFFICE, [row(ANNA)]).tours;
  const knowing = (changes) => ({ plans: [], tours: [{ ...tour, ...changes }] });
  const corrected = knowing({ meeting: meetingFieldsOf(AIRPORT), meetingTime: '08:45' });

  test('completes a list that has only its name', () => {
    expect(outline(imported(knowing(), [row(LUC, BARE)]))).toEqual(['16 09:00 Spa: Luc Martin']);
  });

  test('adds such a list to the tour’s run', () => {
    const office = imported(imported(NEW_OFFICE, [row(ANNA)]), [row(LUC, BARE)]);
    expect(outline(office)).toEqual(['16 09:00 Spa: Anna Weber, Luc Martin']);
  });

  test('keeps a correction while lists say what they said', () => {
    const { plans } = imported(corrected, [row(LUC)]);
    expect(plans).toMatchObject([{ meeting: { name: 'Airport' }, meetingTime: '08:45' }]);
  });

  test('follows a list that says something new', () => {
    const { plans, tours } = imported(corrected, [row(LUC, { 'Meeting point': 'Coma' })]);
    expect([...plans, ...tours].map(({ meeting }) => meeting.name)).toEqual([
      'Hotel Coma',
      'Hotel Coma',
    ]);
  });
});
