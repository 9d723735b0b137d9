import { describe, expect, test } from 'vitest';
import { at } from '../../route/__tests__/samples.js';
import { withLeg } from '../edits/subjects.js';
import { aDispatchedPlan, edited, orderOf, settle, timed } from './samples.js';

const dispatched = aDispatchedPlan();

describe('a re-plan', () => {
  const reordered = edited(dispatched, { type: 'orderStops', stopIds: ['b', 'a'] });
  const timedAt = (time, more) => timed(reordered, { departure: { leavesAt: at(time), ...more } });

  test('with no time to spare is saved within a minute', () => {
    expect(orderOf(settle(dispatched, timedAt('08:25'), at('08:25:50')), 'north')).toBe('bac');
  });

  test('with no time to spare is refused three minutes later', () => {
    expect(() => settle(dispatched, timedAt('08:25'), at('08:28'))).toThrow('plans.timesExpired');
  });

  test('is saved for as long as its vehicle need not have left', () => {
    expect(orderOf(settle(dispatched, timedAt('06:00'), at('08:15')), 'north')).toBe('bac');
  });

  test('is refused once its vehicle has driven on', () => {
    const plan = timedAt('08:00', { movesOnAt: at('08:00') });
    expect(() => settle(dispatched, plan, at('08:03'))).toThrow('plans.timesExpired');
  });

  test('is refused with a time that has passed, whatever it claims', () => {
    const plan = withLeg(timedAt('08:25'), 'north', { holdsUntil: at('12:00') });
    expect(() => settle(dispatched, plan, at('08:28'))).toThrow('plans.timesExpired');
  });

  test('that changes no time is saved however late the vehicle is', () => {
    const plan = edited(dispatched, { type: 'setDetails', details: { name: 'Ski day' } });
    expect(settle(dispatched, plan, at('09:30')).name).toBe('Ski day');
  });
});

test.each([{ date: '2027-01-07' }, { meetingTime: '07:30' }])(
  'at 08:00 a meeting is not moved to %j',
  (details) => {
    const plan = timed(edited(dispatched, { type: 'setDetails', details }));
    expect(() => settle(dispatched, plan, at('08:00'))).toThrow('plans.meetingPassed');
  },
);
