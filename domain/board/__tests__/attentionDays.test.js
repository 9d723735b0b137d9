import { dayPlus, FULL_DAY_MS } from '@kerbtime/domain/shared';
import { expect, test } from 'vitest';
import { aLeg, aStop, at } from '../../route/__tests__/samples.js';
import { attentionByDay } from '../attentionDays.js';

const TODAY = '2027-01-08';

function legIn(days, time) {
  const meetingAt = at(time) + days * FULL_DAY_MS;
  return aLeg({ date: dayPlus(TODAY, days), meetingAt, stops: [aStop({ pickupTime: meetingAt })] });
}

function dayOf(entry, legs = []) {
  const [day] = attentionByDay([entry], { legs, today: TODAY, zone: aLeg() }).keys();
  return day;
}

test.each([
  ['tomorrow morning', '2027-01-09', legIn(1, '09:00')],
  ['last week', '2027-01-01', legIn(-7, '09:00')],
  ['just after midnight', TODAY, legIn(1, '00:20')],
])('an entry about a leg of %s is on the board of %s', (_, day, leg) => {
  expect(dayOf({ legId: 'leg' }, [leg])).toBe(day);
});

test('an alert about a leg that ended yesterday stays on yesterday', () => {
  expect(dayOf({ legId: 'ended', dueAt: at('09:00') - FULL_DAY_MS })).toBe('2027-01-07');
});

test('an alert about no leg is today’s until it is settled', () => {
  expect(dayOf({ dueAt: at('09:00') - FULL_DAY_MS })).toBe(TODAY);
});
