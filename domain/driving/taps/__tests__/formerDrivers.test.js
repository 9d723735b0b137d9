import { range } from 'es-toolkit';
import { describe, expect, test } from 'vitest';
import { aLeg, at } from '../../../route/__tests__/samples.js';
import { judgeTaps } from '../judgeTaps.js';
import { after, aTap, changedAt, NEW_DRIVER, tapAt } from './samples.js';

const DRIVER = { id: 'driver', role: 'driver', companyId: 'company', active: true };
const UNDER_WAY = aLeg({ state: 'in_progress', startedAt: at('08:10') });

// Either way, the driver loses the leg at 08:45.
describe.each([
  ['replaced', DRIVER, [changedAt('08:45', NEW_DRIVER)], 'taps.notYourLeg'],
  ['suspended', { ...DRIVER, active: false, suspendedAt: at('08:45') }, [], 'common.accessPaused'],
])('a driver who was %s', (_, actor, loss, refusal) => {
  const judge = (taps, { leg = UNDER_WAY, pastEvents = [], time = '08:50' } = {}) =>
    judgeTaps({ leg: after(leg, ...loss), taps, pastEvents, actor, now: at(time) });
  const reasonsFor = (...args) => judge(...args).results.map(({ reason }) => reason);
  const statusAfter = (...args) => judge(...args).leg.stops[0].guests[0].status;

  test('keeps a pickup made before then', () => {
    expect(statusAfter([aTap('pick_up', '08:43')])).toBe('picked_up');
  });

  test('keeps it even if their Start had not got through either', () => {
    const taps = [aTap('start', '08:10'), aTap('pick_up', '08:43')];
    expect(statusAfter(taps, { leg: aLeg() })).toBe('picked_up');
  });

  test('is refused one made afterwards', () => {
    expect(reasonsFor([aTap('pick_up', '08:46')])).toEqual([refusal]);
  });

  test('is refused one that comes over 12 hours later', () => {
    expect(reasonsFor([aTap('pick_up', '08:43')], { time: '20:46' })).toEqual([refusal]);
  });

  test('records an arrival, without saying that the vehicle is still there', () => {
    const { leg } = judge([aTap('arrive', '08:40')]);
    expect(leg.halts).toMatchObject([{ driverId: 'driver', hasLeft: true }]);
  });

  test('can undo a slip that waited in the same queue', () => {
    const slip = aTap('pick_up', '08:43');
    expect(statusAfter([slip, aTap('undo', '08:44', { undoes: slip.id })])).toBe('pending');
  });

  test('cannot undo a mark that dispatch already had', () => {
    const leg = after(UNDER_WAY, tapAt('08:43', 'pick_up', { id: 'mark' }));
    const pastEvents = [{ id: 'mark', actorId: 'driver', receivedAt: at('08:43') }];
    const undo = aTap('undo', '08:44', { undoes: 'mark' });
    expect(reasonsFor([undo], { leg, pastEvents })).toEqual([refusal]);
  });

  test('cannot finish the leg', () => {
    const taps = [aTap('pick_up', '08:43'), aTap('finish', '08:44', { guestId: undefined })];
    expect(reasonsFor(taps)).toEqual([null, refusal]);
  });

  test('cannot fill the timeline without end', () => {
    const taps = range(500).map((index) => aTap('pick_up', '08:43', { id: `tap-${index}` }));
    expect(judge(taps).events).toHaveLength(300);
  });
});

test('a suspended driver leaves no trace on a leg that was never theirs', () => {
  const actor = { ...DRIVER, id: 'other', active: false, suspendedAt: at('08:45') };
  const taps = [aTap('pick_up', '08:43')];
  const { leg, events } = judgeTaps({
    leg: UNDER_WAY,
    taps,
    pastEvents: [],
    actor,
    now: at('08:50'),
  });
  expect([leg, events]).toEqual([UNDER_WAY, []]);
});
