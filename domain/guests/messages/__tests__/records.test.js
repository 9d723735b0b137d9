import { expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import { unsavedMarks, withKeptMark } from '../keptMarks.js';
import { markOf, undoOf } from '../records.js';
import {
  aDay,
  changedBy,
  NOW,
  recipientNamed,
  recipientsFor,
  SWAP_A_AND_B,
  withSaved,
} from './samples.js';

const markFor = (name, day, now = NOW) => markOf(recipientNamed(name, day), 'sms', now);

test('a record names no guest, link or note', () => {
  const day = aDay({ type: 'updateStop', stopId: 'a', changes: { note: 'Room 12' } });
  const marks = recipientsFor(day).map((recipient) => markOf(recipient, 'sms', NOW));
  expect(JSON.stringify(marks)).not.toMatch(/Guest [A-D]|token|Room 12|Marc/);
});

test.each(['Guest A', 'Hotel A'])('Undo puts back what %s was told before', (name) => {
  const day = changedBy(SWAP_A_AND_B);
  const before = recipientNamed(name, day);
  const mark = markOf(before, 'whatsApp', NOW);
  const undone = [mark, undoOf(mark, before)].reduce(withSaved, day);
  expect(recipientNamed(name, undone)).toEqual(before);
});

test('Undo leaves a colleague’s later message alone', () => {
  const mark = markFor('Guest A', aDay());
  const day = withSaved(aDay(), markFor('Guest A', aDay(), at('07:00')));
  expect(unsavedMarks(day, [undoOf(mark, recipientNamed('Guest A', aDay()))])).toEqual([]);
});

test('a mark is unsaved until the day shows it', () => {
  const mark = markFor('Sol Travel', aDay());
  expect(unsavedMarks(aDay(), [mark])).toEqual([mark]);
  expect(unsavedMarks(withSaved(aDay(), mark), [mark])).toEqual([]);
});

test('a mark that is not saved yet already counts', () => {
  const marks = [markFor('Guest A', aDay())];
  expect(recipientNamed('Guest A', aDay(), { marks }).state).toBe('told');
});

test('a mark never replaces a colleague’s later message', () => {
  const day = withSaved(aDay(), markFor('Guest A', aDay(), at('07:00')));
  expect(unsavedMarks(day, [markFor('Guest A', aDay())])).toEqual([]);
});

test('a phone whose clock is behind still replaces the message that it saw', () => {
  const day = changedBy(SWAP_A_AND_B);
  expect(unsavedMarks(day, [markFor('Guest A', day, at('05:00'))])).toHaveLength(1);
});

test('another day’s marks are not this day’s to save', () => {
  const mark = { ...markFor('Hotel A', aDay()), date: '2027-01-09' };
  expect(unsavedMarks(aDay(), [mark])).toEqual([]);
});

test('only a recipient’s latest mark is kept', () => {
  const later = markFor('Guest A', aDay(), at('07:00'));
  expect(withKeptMark([markFor('Guest A', aDay())], later, '2027-01-08')).toEqual([later]);
});

test('marks are dropped once the day after theirs is over', () => {
  const fresh = { ...markFor('Guest B', aDay()), date: '2027-01-10' };
  expect(withKeptMark([markFor('Guest A', aDay())], fresh, '2027-01-10')).toEqual([fresh]);
});
