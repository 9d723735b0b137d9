import { expect, test } from 'vitest';
import { aDispatchedPlan, aDraft, edited, hotel, timed } from '../../__tests__/samples.js';
import { commitsOf } from '../commits.js';

const saved = aDispatchedPlan();
const changed = (...edits) => ({ saved, plan: timed(edited(saved, ...edits)) });
const newRun = (id, { stops = [hotel('z')], legs, ...fields } = {}) => ({
  saved: null,
  plan: { ...timed(aDraft(stops, legs)), id, ...fields },
});
const withMarc = { legs: [{ id: 'west', vehicleId: 'bus', driverId: 'marc' }] };
const idsIn = (changes) => commitsOf(changes).map((commit) => commit.map(({ plan }) => plan.id));

test('new runs that use the same crew are saved alone', () => {
  expect(idsIn([newRun('ski', withMarc), newRun('spa', withMarc)])).toEqual([['ski'], ['spa']]);
});

test('a run shares a commit with the one whose booking it takes', () => {
  const giving = changed({ type: 'removeGuest', guestId: 'guest-a' });
  expect(idsIn([newRun('ski', { stops: [hotel('a')] }), giving])).toEqual([['ski', 'run']]);
});

test('a run shares a commit with the one whose driver it takes', () => {
  const giving = changed({ type: 'updateLeg', legId: 'north', changes: { driverId: 'nuria' } });
  expect(idsIn([giving, newRun('ski', withMarc)])).toEqual([['run', 'ski']]);
});

test('a run that keeps its crew and times exchanges nothing', () => {
  const noted = changed({ type: 'updateGuest', guestId: 'guest-a', changes: { note: 'Skis' } });
  expect(idsIn([noted, newRun('ski', withMarc)])).toEqual([['run'], ['ski']]);
});

test('a pickup is saved before its return', () => {
  expect(idsIn([newRun('back', { returnOf: 'ski' }), newRun('ski')])).toEqual([['ski'], ['back']]);
});
