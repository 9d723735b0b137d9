import { HOUR_MS } from '@kerbtime/domain/shared';
import { expect, test } from 'vitest';
import { aDispatchedPlan, reasonsOf } from '../../__tests__/samples.js';
import { stayEndOf, stayProblems } from '../stay.js';

test('a stay can last past midnight', () => {
  const show = aDispatchedPlan({ meetingTime: '21:00', staysUntil: '01:00' });
  expect(stayEndOf(show)).toBe(show.meetingAt + 4 * HOUR_MS);
});

test.each(['08:00', '09:00', '04:00'])('a stay from 09:00 cannot end at %s', (staysUntil) => {
  expect(reasonsOf(stayProblems(aDispatchedPlan({ staysUntil })))).toEqual([
    'plans.stayImpossible',
  ]);
});
