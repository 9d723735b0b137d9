import { FULL_DAY_MS } from '@kerbtime/domain/shared';
import { expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import { addToldRecords, toldRecordsOf, unsavedToldRecords, withToldRecords } from '../records.js';
import { aRun, recipientsFor } from './samples.js';

const [record] = toldRecordsOf(recipientsFor(aRun()).guest[0], at('06:00'));
const savedWith = (told) => withToldRecords(aRun(), [{ ...record, ...told }]);

test('a desk’s message records the time and place of each of its guests', () => {
  expect(toldRecordsOf(recipientsFor(aRun()).agency[0], at('06:00'))).toMatchObject([
    { id: 'guest-a', hotelName: 'Hotel A', pickupTime: at('08:21') },
    { id: 'guest-d', hotelName: 'Hotel D', pickupTime: at('08:47') },
  ]);
});

test('a record is unsaved while the server has an older message', () => {
  const plan = savedWith({ pickupTime: at('08:00'), at: at('05:00') });
  expect(unsavedToldRecords(plan, [record])).toEqual([record]);
});

test('a message that was sent again needs no new record', () => {
  expect(unsavedToldRecords(savedWith({ at: at('05:00') }), [record])).toEqual([]);
});

test('a record never replaces a colleague’s later message', () => {
  const plan = savedWith({ pickupTime: at('08:00'), at: at('07:00') });
  expect(unsavedToldRecords(plan, [record])).toEqual([]);
});

test('another run’s records are not this run’s to save', () => {
  expect(unsavedToldRecords(aRun(), [{ ...record, id: 'stranger' }])).toEqual([]);
});

test('only a guest’s latest record is kept', () => {
  const later = { ...record, pickupTime: at('08:40'), at: at('07:00') };
  expect(addToldRecords([record], [later], at('07:00'))).toEqual([later]);
});

test('records are dropped a day after their pickup', () => {
  expect(addToldRecords([record], [], at('09:00') + FULL_DAY_MS)).toEqual([]);
});
