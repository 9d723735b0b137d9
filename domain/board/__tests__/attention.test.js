import { describe, expect, test } from 'vitest';
import { aDropoff, aGuest, aLeg, aStop, at } from '../../route/__tests__/samples.js';
import { attentionList } from '../attention.js';
import { aMovingLeg, aPosition } from './samples.js';

/** The list on a good morning at 08:30, but for what the test changes. */
function listOf({ leg = aMovingLeg(), position = aPosition(), time = '08:30', ...board } = {}) {
  return attentionList({
    legs: [leg],
    positions: new Map([['leg', position]]),
    drivers: [{ id: 'driver', active: true }],
    alerts: [],
    now: at(time),
    ...board,
  });
}

const kindsOf = (board) => listOf(board).map((entry) => entry.kind);

const withGuest = (guest, leg) =>
  aMovingLeg({ stops: [aStop({ guests: [aGuest(guest)] })], ...leg });

const toldFor = (time) => ({ told: { ...aStop(), pickupTime: at(time) } });

test('on a good morning the list is empty', () => {
  expect(listOf()).toEqual([]);
});

describe('drivers', () => {
  test('a leg with no driver asks for one', () => {
    expect(listOf({ leg: aLeg({ driverId: null }) })).toMatchObject([
      { kind: 'no_driver', runId: 'run', legId: 'leg', actions: ['choose_driver'] },
    ]);
  });

  test.each([
    [0, ['unseen_cancellation']],
    [1, ['unseen_cancellation']],
    [2, []],
  ])('a leg cancelled at version 2, with version %i seen, gives %j', (seenVersion, kinds) => {
    expect(
      kindsOf({ leg: aLeg({ state: 'cancelled', version: 2, seenVersion, stops: [] }) }),
    ).toEqual(kinds);
  });

  test('a suspended driver’s leg is listed for that, and not also for its silence', () => {
    const drivers = [{ id: 'driver', active: false }];
    expect(kindsOf({ drivers, time: '08:40' })).toEqual(['driver_suspended']);
  });

  test.each([
    ['08:31:59', []],
    ['08:32:00', ['not_started']],
  ])('a leg not started by %s for a pickup at 08:42 gives %j', (time, kinds) => {
    expect(kindsOf({ leg: aLeg(), position: null, time })).toEqual(kinds);
  });

  test.each([
    [1, ['unseen_change']],
    [2, []],
  ])('version 2 of a plan whose driver has seen version %i gives %j', (seenVersion, kinds) => {
    expect(kindsOf({ leg: aMovingLeg({ version: 2, seenVersion }) })).toEqual(kinds);
  });

  test('a vehicle silent for over a minute offers to call or message its driver', () => {
    expect(listOf({ time: '08:31:10' })).toMatchObject([
      { kind: 'stale', driverId: 'driver', actions: ['call_driver', 'message_driver'] },
    ]);
  });

  test.each([
    ['its last report', aPosition(), 3],
    ['its start, if it never reported', null, 23],
  ])('a stale vehicle’s silence is counted from %s', (_, position, minutes) => {
    expect(listOf({ position, time: '08:33:10' })).toMatchObject([{ kind: 'stale', minutes }]);
  });

  test('a leg with nobody left to fetch asks to be finished, not started', () => {
    const leg = withGuest({ cancelled: true }, { state: 'dispatched' });
    expect(kindsOf({ leg, position: null, time: '08:55' })).toEqual(['left_open']);
  });

  test('hours after the meeting, a silent leg only asks to be finished', () => {
    const leg = withGuest({ status: 'no_show' }, { version: 2 });
    expect(kindsOf({ leg, time: '11:01' })).toEqual(['left_open']);
  });
});

describe('running late', () => {
  test('four minutes are not worth an entry', () => {
    const position = aPosition({ stops: { stop: '08:46' }, meeting: '09:04' });
    expect(listOf({ position })).toEqual([]);
  });

  test('a late pickup names the hotel and the minutes', () => {
    const position = aPosition({ stops: { stop: '08:47' }, meeting: '09:02' });
    expect(listOf({ position })).toMatchObject([
      { kind: 'late_pickup', place: 'Hotel Isard', minutes: 5 },
    ]);
  });

  test('a pickup further on can be the late one', () => {
    const later = aStop({ id: 'later', hotelName: 'Hotel Coma', pickupTime: at('08:45') });
    const position = aPosition({ stops: { stop: '08:42', later: '08:52' } });
    expect(listOf({ leg: aMovingLeg({ stops: [aStop(), later] }), position })).toMatchObject([
      { place: 'Hotel Coma', dueAt: at('08:45') },
    ]);
  });

  test('missing the meeting is one entry, however many pickups are late too', () => {
    const position = aPosition({ stops: { stop: '08:54' }, meeting: '09:12' });
    expect(listOf({ position })).toMatchObject([{ kind: 'late_meeting', minutes: 12 }]);
  });

  test('a vehicle still driving hours after the meeting is late, not forgotten', () => {
    const position = aPosition({ time: '11:30', stops: { stop: '11:40' }, meeting: '12:00' });
    expect(kindsOf({ position, time: '11:30' })).toEqual(['late_meeting']);
  });
});

describe('guests', () => {
  test('a no-show is listed by guest', () => {
    expect(listOf({ leg: withGuest({ status: 'no_show' }) })).toMatchObject([
      { kind: 'no_show', guestId: 'guest' },
    ]);
  });

  test('a no-show goes when the leg is done', () => {
    expect(listOf({ leg: withGuest({ status: 'no_show' }, { state: 'done' }) })).toEqual([]);
  });

  test.each([
    [8, []],
    [9, ['overfull']],
  ])('%i people in eight seats give %j', (partySize, kinds) => {
    expect(kindsOf({ leg: withGuest({ partySize }) })).toEqual(kinds);
  });

  test('guests told another time are counted in one entry for their run', () => {
    const legs = ['one', 'two'].map((id) =>
      withGuest({ ...toldFor('08:50'), id: `guest-${id}` }, { id, state: 'dispatched' }),
    );
    expect(listOf({ legs })).toMatchObject([{ kind: 'untold', runId: 'run', count: 2 }]);
  });

  test.each([
    ['booking', withGuest({ ...toldFor('08:42'), cancelled: true })],
    ['run', withGuest(toldFor('08:42'), { state: 'cancelled' })],
  ])('a told guest whose %s is cancelled is to be told so', (_, leg) => {
    expect(kindsOf({ leg })).toContain('untold');
  });

  test('a guest put off until after the meeting time is still to be told', () => {
    const putOff = aStop({ pickupTime: at('09:20'), guests: [aGuest(toldFor('08:42'))] });
    expect(kindsOf({ leg: aMovingLeg({ stops: [putOff] }), time: '09:05' })).toContain('untold');
  });

  test.each([
    ['was told the present time', toldFor('08:42')],
    ['is on board', { ...toldFor('08:50'), status: 'picked_up' }],
    ['was cancelled before any message', { cancelled: true }],
  ])('a guest who %s needs no telling', (_, guest) => {
    expect(kindsOf({ leg: withGuest(guest) })).not.toContain('untold');
  });
});

describe('alerts', () => {
  const deletion = (legIds) => [{ id: 'alert', kind: 'driver_deleted', legIds, at: at('07:00') }];

  test('a refused tap stays until it is settled, also after its leg is done', () => {
    const alerts = [{ id: 'alert', kind: 'refused_tap', legId: 'leg', at: at('08:20') }];
    expect(listOf({ leg: aLeg({ state: 'done' }), alerts })).toMatchObject([
      { id: 'alert', actions: ['call_driver', 'settle'] },
    ]);
  });

  test('a deleted driver is listed while a leg of theirs has nobody', () => {
    const board = { leg: aLeg({ driverId: null }), alerts: deletion(['leg']) };
    expect(kindsOf(board)).toEqual(['no_driver', 'driver_deleted']);
  });

  test('a deleted driver goes once their legs have drivers again', () => {
    expect(kindsOf({ alerts: deletion(['leg']) })).toEqual([]);
  });

  test('a deleted driver who had no legs is still made known', () => {
    expect(kindsOf({ alerts: deletion([]) })).toEqual(['driver_deleted']);
  });
});

describe('order', () => {
  test('the worst comes first', () => {
    const legs = [
      withGuest({ status: 'no_show' }),
      aLeg({ id: 'asleep' }),
      aLeg({ id: 'empty', driverId: null }),
    ];
    expect(kindsOf({ legs, time: '08:40' })).toEqual([
      'no_driver',
      'not_started',
      'stale',
      'no_show',
    ]);
  });

  test('of one kind, what is due sooner comes first', () => {
    const dueAt = (time) =>
      aLeg({ id: time, driverId: null, stops: [aStop({ pickupTime: at(time) })] });
    const list = listOf({ legs: [dueAt('08:50'), dueAt('08:40')] });
    expect(list.map((entry) => entry.legId)).toEqual(['08:40', '08:50']);
  });

  test('the evening’s warning waits behind this morning’s', () => {
    const evening = aLeg({
      id: 'evening',
      driverId: null,
      stops: [aStop({ pickupTime: at('19:00') })],
    });
    const legs = [evening, withGuest({ status: 'no_show' })];
    expect(kindsOf({ legs })).toEqual(['no_show', 'no_driver']);
  });
});

test.each([
  ['16:00', []],
  ['19:00', ['return_first']],
])('a 17:00 return whose pickup meets at %s has the entries %j', (time, kinds) => {
  const pickup = aLeg({ meetingAt: at(time), stops: [aStop({ pickupTime: at(time) })] });
  const back = aDropoff({ id: 'back', runId: 'home', returnOf: pickup.runId });
  const drivers = [{ id: 'driver', active: true, appVersion: '2.0.0' }];
  expect(kindsOf({ legs: [pickup, back], drivers })).toEqual(kinds);
});
