import { findGuest } from '@kerbtime/domain/route';
import { APP_VERSION, MINUTE_MS } from '@kerbtime/domain/shared';
import { expect, test } from 'vitest';
import {
  after,
  ANNA_BOARDED,
  leaveMeetingAt,
  tapAt,
} from '../../driving/taps/__tests__/samples.js';
import { aDropoff, at } from '../../route/__tests__/samples.js';
import { attentionList } from '../attention.js';
import { noShowSummary } from '../reports/noShow.js';

function listOf(leg, time, appVersion = APP_VERSION) {
  const drivers = [{ id: 'driver', active: true, appVersion }];
  return attentionList({ legs: [leg], positions: new Map(), drivers, alerts: [], now: at(time) });
}

test('driving off with someone unmarked leads the attention list', () => {
  const [first] = listOf(after(ANNA_BOARDED, leaveMeetingAt('17:00')), '17:00');
  expect(first).toMatchObject({ kind: 'left_unmarked', count: 2, names: 'Ben Okafor' });
});

test('a driver who is seen on an old app after the dispatch needs attention', () => {
  expect(listOf(aDropoff(), '12:00', '1.0.0')).toMatchObject([{ kind: 'old_app' }]);
});

test('a no-show’s evidence is of the wait at the meeting point', () => {
  const noShow = tapAt('17:05', 'no_show', { guestId: 'ben', atKerb: true });
  const leg = after(ANNA_BOARDED, noShow, leaveMeetingAt('17:06'));
  expect(noShowSummary({ leg, ...findGuest(leg.stops, 'ben') })).toMatchObject({
    plannedTime: at('17:00'),
    arrivedAt: at('16:50'),
    waitedMs: 15 * MINUTE_MS,
    leftAt: at('17:06'),
  });
});
