import { findGuest } from '@kerbtime/domain/route';
import * as fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { withStop } from '../edits/subjects.js';
import { needsCompute } from '../routes.js';
import { legManifests } from '../storage/documents.js';
import { aDispatchedPlan, edited, finished, hotel, marked, settle, timed } from './samples.js';

const dispatched = aDispatchedPlan();

describe('a drive that routing did not measure again', () => {
  const road = { metres: 5000, clearSec: 600 };
  const withRoads = (plan, roadToNext) => ({
    ...plan,
    stops: plan.stops.map((stop) => ({ ...stop, roadToNext })),
  });
  const stored = withRoads(dispatched, road);

  test('keeps its road between the same two places', () => {
    expect(settle(stored, withRoads(dispatched, null)).stops[0].roadToNext).toEqual(road);
  });

  test('has none once it leads elsewhere', () => {
    const reordered = timed(edited(dispatched, { type: 'orderStops', stopIds: ['c', 'b'] }));
    expect(settle(stored, withRoads(reordered, null)).stops[0].roadToNext).toBeNull();
  });
});

describe('a plan made before the latest tap', () => {
  const stored = marked(dispatched, 'guest-a', 'picked_up');

  test.each([
    ['plans.guestOnBoard', { type: 'moveGuest', guestId: 'guest-a', stopId: 'd' }],
    ['plans.guestOnBoard', { type: 'cancelGuest', guestId: 'guest-a' }],
    ['plans.stopVisited', { type: 'moveStop', stopId: 'a', legId: 'south' }],
    ['plans.stopVisited', { type: 'orderStops', stopIds: ['b', 'a'] }],
    ['plans.legHasPeople', { type: 'cancelLeg', legId: 'north' }],
  ])('is refused as %s: %j', (reason, edit) => {
    expect(() => settle(stored, edited(dispatched, edit))).toThrow(reason);
  });

  test('leaves the visited stop its time', () => {
    const later = timed(
      edited(dispatched, { type: 'setDetails', details: { meetingTime: '10:00' } }),
    );
    expect(settle(stored, later).stops[0].pickupTime).toBe(stored.stops[0].pickupTime);
  });

  test('has the stop timed anew if that tap is undone', () => {
    const later = edited(dispatched, { type: 'setDetails', details: { meetingTime: '10:00' } });
    expect(needsCompute(marked(settle(stored, timed(later)), 'guest-a', 'pending'))).toBe(true);
  });

  test('forgets the drive from a visited stop that now leads elsewhere', () => {
    const reordered = timed(edited(dispatched, { type: 'orderStops', stopIds: ['c', 'b'] }));
    expect(settle(stored, reordered).stops[0].driveSecToNext).toBeNull();
  });

  test('cannot give a guest to a leg that has finished', () => {
    const plan = edited(dispatched, { type: 'moveGuest', guestId: 'guest-b', stopId: 'd' });
    expect(() => settle(finished(dispatched, 'south'), plan)).toThrow('plans.legClosed');
  });
});

describe('a leg that a save leaves with no booking', () => {
  const emptied = edited(dispatched, { type: 'cancelGuest', guestId: 'guest-d' });

  test('is cancelled', () => {
    expect(settle(dispatched, timed(emptied)).legs[1].cancelled).toBe(true);
  });

  test('ends with the driver it had, who has to hear of that', () => {
    const change = { type: 'updateLeg', legId: 'south', changes: { driverId: 'nuria' } };
    expect(settle(dispatched, timed(edited(emptied, change))).legs[1].driverId).toBe('laia');
  });
});

describe('a found no-show', () => {
  const arrived = withStop(dispatched, 'a', { arrivedAt: dispatched.stops[0].pickupTime });
  const missed = marked(arrived, 'guest-a', 'no_show', 'first');
  const found = edited(missed, { type: 'waitAgain', guestId: 'guest-a' });
  const statusIn = (plan) => findGuest(plan.stops, 'guest-a').guest.status;

  test('waits again', () => {
    expect(statusIn(settle(missed, found))).toBe('pending');
  });

  test('is noted as reopened, for their driver to hear of', () => {
    expect(findGuest(settle(missed, found).stops, 'guest-a').guest.reopenedTapId).toBe('first');
  });

  test('stays a no-show if marked anew since', () => {
    expect(statusIn(settle(marked(arrived, 'guest-a', 'no_show', 'second'), found))).toBe(
      'no_show',
    );
  });
});

test('the server keeps every status, and accepts whatever edits the phone accepts', async () => {
  const stopId = fc.constantFrom('a', 'b', 'c', 'd', 'e');
  const guestId = stopId.map((id) => `guest-${id}`);
  const legId = fc.constantFrom('north', 'south');
  const index = fc.nat(3);
  const editOf = (type, args) => fc.record({ type: fc.constant(type), ...args });
  const anyEdit = fc.oneof(
    editOf('addStop', { stop: legId.map((id) => hotel('e', { legId: id })), index }),
    editOf('moveStop', { stopId, legId, index }),
    editOf('removeStop', { stopId }),
    editOf('orderStops', { stopIds: fc.array(stopId) }),
    editOf('moveGuest', { guestId, stopId }),
    editOf('removeGuest', { guestId }),
    editOf('cancelLeg', { legId }),
  );
  const anyMark = fc.tuple(
    fc.constantFrom('guest-a', 'guest-b', 'guest-d'),
    fc.constantFrom('picked_up', 'no_show'),
  );
  const marksOn = (plan) =>
    legManifests(plan).map((leg) =>
      leg.stops
        .flatMap((stop) => stop.guests)
        .filter(({ status }) => status !== 'pending')
        .map(({ id, status }) => [id, status]),
    );

  await fc.assert(
    fc.property(fc.array(anyMark, { maxLength: 2 }), fc.array(anyEdit), (marks, edits) => {
      const stored = marks.reduce((plan, mark) => marked(plan, ...mark), dispatched);
      expect(marksOn(settle(stored, timed(edited(stored, ...edits))))).toEqual(marksOn(stored));
    }),
    { seed: 1, numRuns: 500 },
  );
});
