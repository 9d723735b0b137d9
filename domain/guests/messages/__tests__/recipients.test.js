import { expect, test } from 'vitest';
import { edited, hotel, marked, timed } from '../../../plan/__tests__/samples.js';
import { recipientsIn } from '../recipients.js';
import { aReplannedRun, aRun, namesOf, recipientsFor, withBooking } from './samples.js';

const guestsOf = ({ pickups }) => pickups.map(({ guest }) => guest.name);

test('guests are listed by pickup time across vehicles', () => {
  const plan = timed(edited(aRun(), { type: 'pinStop', stopId: 'd', time: '08:30' }));
  expect(namesOf(recipientsFor(plan).guest)).toEqual(['Guest A', 'Guest D', 'Guest B', 'Guest C']);
});

test('only guests who still wait are listed', () => {
  const plan = withBooking(marked(aRun(), 'guest-a', 'picked_up'), 'guest-b', { cancelled: true });
  expect(namesOf(recipientsFor(plan).guest)).toEqual(['Guest C', 'Guest D']);
});

test('nobody is told of a pickup on a cancelled run', () => {
  expect(recipientsFor(edited(aRun(), { type: 'cancelRun' })).guest).toEqual([]);
});

test('after a re-plan just those whose time moved have changed', () => {
  const changed = recipientsIn(recipientsFor(aReplannedRun()).guest, 'changed');
  expect(namesOf(changed)).toEqual(['Guest B', 'Guest A']);
});

test.each([
  ['pt-BR', 'de', 'pt-BR'],
  [null, 'de', 'de'],
  ['ko', 'de', 'de'],
  ['ko', 'sv', 'en'],
])('a guest who speaks %s on a run in %s is written to in %s', (lang, runLang, written) => {
  const plan = withBooking({ ...aRun(), lang: runLang }, 'guest-a', { lang });
  expect(recipientsFor(plan).guest[0].lang).toBe(written);
});

test('an agency stands for its own guests only', () => {
  expect(recipientsFor(aRun()).agency.map(guestsOf)).toEqual([['Guest A', 'Guest D']]);
});

test('an agency has changed when any of its guests has', () => {
  expect(recipientsFor(aReplannedRun()).agency[0].state).toBe('changed');
});

test('a hotel that two vehicles call at has one desk', () => {
  const guests = [{ id: 'late', name: 'Late Guest' }];
  const stop = { ...hotel('a', { guests, legId: 'south' }), id: 'second' };
  const [desk] = recipientsFor(timed(edited(aRun(), { type: 'addStop', stop }))).hotel;
  expect(guestsOf(desk)).toEqual(['Guest A', 'Late Guest']);
});

test('a search finds a desk by one of its guests', () => {
  const { hotel: desks } = recipientsFor(withBooking(aRun(), 'guest-c', { name: 'Zoë Müller' }));
  expect(namesOf(recipientsIn(desks, 'untold', 'muller'))).toEqual(['Hotel C']);
});
