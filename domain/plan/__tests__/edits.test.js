import { findGuest } from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { replayEdits } from '../edits/replay.js';
import {
  aDispatchedPlan,
  aDraft,
  edited,
  finished,
  hotel,
  marked,
  orderOf,
  reasonsOf,
} from './samples.js';

const dispatched = aDispatchedPlan();
const underWay = marked(dispatched, 'guest-a', 'picked_up');

describe('stops', () => {
  test('are put in the order given', () => {
    expect(orderOf(edited(aDraft(), { type: 'orderStops', stopIds: ['c', 'a', 'b'] }))).toBe('cab');
  });

  test('keep their place when an order from before they were added is replayed', () => {
    expect(orderOf(edited(aDraft(), { type: 'orderStops', stopIds: ['c', 'gone', 'a'] }))).toBe(
      'cba',
    );
  });

  test('are never ordered ahead of a visited one', () => {
    const plan = edited(underWay, { type: 'orderStops', stopIds: ['c', 'b', 'a'] });
    expect(orderOf(plan, 'north')).toBe('acb');
  });

  test('are never moved in ahead of a visited one', () => {
    const plan = edited(underWay, { type: 'moveStop', stopId: 'd', legId: 'north', index: 0 });
    expect(orderOf(plan, 'north')).toBe('adbc');
  });

  test('join the only open leg unless told otherwise', () => {
    const plan = edited(finished(dispatched, 'north'), { type: 'addStop', stop: hotel('e') });
    expect(orderOf(plan, 'south')).toBe('de');
  });

  test('are deleted from a run that was never dispatched', () => {
    expect(orderOf(edited(aDraft(), { type: 'removeStop', stopId: 'b' }))).toBe('ac');
  });

  test('stay on a dispatched run, with their guests cancelled', () => {
    const plan = edited(dispatched, { type: 'removeStop', stopId: 'b' });
    expect(findGuest(plan.stops, 'guest-b').guest.cancelled).toBe(true);
  });

  test('go when their last guest is moved away', () => {
    const plan = edited(dispatched, { type: 'moveGuest', guestId: 'guest-b', stopId: 'd' });
    expect(orderOf(plan, 'north')).toBe('ac');
  });
});

describe('a removed guest', () => {
  const removal = { type: 'removeGuest', guestId: 'guest-a' };

  test('is deleted before dispatch', () => {
    expect(findGuest(edited(aDraft(), removal).stops, 'guest-a')).toBeNull();
  });

  test('is cancelled after it', () => {
    expect(findGuest(edited(dispatched, removal).stops, 'guest-a').guest.cancelled).toBe(true);
  });
});

describe('cancelling', () => {
  test('a leg leaves its stops without a vehicle', () => {
    expect(orderOf(edited(dispatched, { type: 'cancelLeg', legId: 'north' }))).toBe('abc');
  });

  test('a run cancels the legs that have not finished', () => {
    const plan = edited(finished(dispatched, 'north'), { type: 'cancelRun' });
    expect(plan.legs.map((leg) => leg.cancelled)).toEqual([false, true]);
  });
});

describe('an edit that no longer fits', () => {
  const plan = finished(marked(underWay, 'guest-b', 'no_show'), 'south');

  test.each([
    ['plans.subjectGone', { type: 'updateGuest', guestId: 'gone', changes: { note: 'x' } }],
    ['plans.stopGone', { type: 'addGuest', stopId: 'gone', guest: { id: 'new' } }],
    ['plans.stopGone', { type: 'moveGuest', guestId: 'guest-c', stopId: 'gone' }],
    ['plans.alreadyInRun', { type: 'addGuest', stopId: 'c', guest: { id: 'guest-b' } }],
    ['plans.alreadyInRun', { type: 'addStop', stop: hotel('c') }],
    ['plans.guestOnBoard', { type: 'moveGuest', guestId: 'guest-a', stopId: 'c' }],
    ['plans.guestOnBoard', { type: 'cancelGuest', guestId: 'guest-a' }],
    ['plans.guestNoShow', { type: 'moveGuest', guestId: 'guest-b', stopId: 'c' }],
    ['plans.stopVisited', { type: 'pinStop', stopId: 'a', time: '08:00' }],
    ['plans.stopVisited', { type: 'removeStop', stopId: 'a' }],
    ['plans.stopVisited', { type: 'updateStop', stopId: 'a', changes: { lat: 43 } }],
    ['plans.legClosed', { type: 'moveStop', stopId: 'c', legId: 'south' }],
    ['plans.legHasPeople', { type: 'cancelLeg', legId: 'north' }],
  ])('is dropped as %s: %j', (reason, edit) => {
    expect(replayEdits(plan, [edit])).toEqual({
      plan,
      dropped: [expect.objectContaining({ reason })],
    });
  });

  test('does not hold up the edits after it', () => {
    const edits = [
      { type: 'removeStop', stopId: 'gone' },
      { type: 'removeStop', stopId: 'a' },
    ];
    expect(orderOf(edited(aDraft(), ...edits))).toBe('bc');
  });

  test('includes any edit of a cancelled run', () => {
    const { dropped } = replayEdits({ ...plan, state: 'cancelled' }, [
      { type: 'setDetails', details: { name: 'x' } },
    ]);
    expect(reasonsOf(dropped)).toEqual(['plans.runCancelled']);
  });
});

describe('moving the meeting', () => {
  const pinned = edited(dispatched, { type: 'pinStop', stopId: 'a', time: '08:10' });
  const putOff = { type: 'setDetails', details: { meetingTime: '13:30' } };

  test('takes pinned times along', () => {
    expect(edited(pinned, putOff).stops[0].pinnedTime).toBe('12:40');
  });

  test('leaves the pin of a visited stop', () => {
    const visited = marked(pinned, 'guest-a', 'picked_up');
    expect(edited(visited, putOff).stops[0].pinnedTime).toBe('08:10');
  });
});
