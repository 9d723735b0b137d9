import { FULL_DAY_MS, HOUR_MS } from '@kerbtime/domain/shared';
import { expect, test } from 'vitest';
import { aGuest, aLeg, aStop, at } from '../../../route/__tests__/samples.js';
import { applyTap } from '../../taps/applyTap.js';
import { legChanges } from '../legChanges.js';

const [anna, ben, cleo, dan] = ['Anna', 'Ben', 'Cleo', 'Dan'].map((name) =>
  aGuest({ id: name, name }),
);
const isard = aStop({ id: 'isard', hotelName: 'Isard', guests: [anna, ben] });
const coma = aStop({ id: 'coma', hotelName: 'Coma', guests: [cleo] });
const before = aLeg({ stops: [isard, coma] });

const atIsard = (fields) => ({ stops: [{ ...isard, ...fields }, coma] });
const changesBy = (fields) => legChanges(before, { ...before, ...fields });

test.each([
  ['another vehicle', { vehicle: { plate: 'B 7' } }, { kind: 'vehicle', plate: 'B 7' }],
  [
    'a later meeting',
    { meetingAt: at('09:30') },
    { kind: 'meetingTime', at: at('09:30'), was: at('09:00') },
  ],
  [
    'another meeting point',
    { meeting: { name: 'Station', lat: 1, lng: 1 } },
    { kind: 'meetingPlace' },
  ],
  ['a new order', { stops: [coma, isard] }, { kind: 'order' }],
  ['a new pickup time', atIsard({ pickupTime: at('08:30') }), { kind: 'stopTime', place: 'Isard' }],
  ['a moved pin', atIsard({ lat: 42 }), { kind: 'stopPlace' }],
  ['a new note on a stop', atIsard({ note: 'Side door' }), { kind: 'stopDetails' }],
  ['a late booking', atIsard({ guests: [anna, ben, dan] }), { kind: 'guestAdded', name: 'Dan' }],
  [
    'a cancellation',
    atIsard({ guests: [anna, { ...ben, cancelled: true }] }),
    { kind: 'guestRemoved' },
  ],
  [
    'a no-show whom dispatch has found',
    atIsard({ guests: [anna, { ...ben, reopenedTapId: 'mark' }] }),
    { kind: 'guestWaitsAgain', name: 'Ben', place: 'Isard' },
  ],
  [
    'a larger party',
    atIsard({ guests: [anna, { ...ben, partySize: 5 }] }),
    { kind: 'partySize', people: 5 },
  ],
  [
    'a new note on a guest',
    atIsard({ guests: [anna, { ...ben, note: 'Pram' }] }),
    { kind: 'guestDetails' },
  ],
])('%s is the one change told', (_, fields, change) => {
  expect(changesBy(fields)).toMatchObject([change]);
});

test('a guest at another hotel has moved, and is neither new nor gone', () => {
  const stops = [
    { ...isard, guests: [anna] },
    { ...coma, guests: [cleo, ben] },
  ];
  expect(changesBy({ stops })).toMatchObject([{ kind: 'guestMoved', name: 'Ben', place: 'Coma' }]);
});

test('a stop put between two others is not a new order', () => {
  const stops = [isard, aStop({ id: 'new', guests: [dan] }), coma];
  expect(changesBy({ stops }).map(({ kind }) => kind)).toEqual(['stopAdded', 'guestAdded']);
});

test('a stop whose last guest cancels is no longer driven to', () => {
  const stops = [isard, { ...coma, guests: [{ ...cleo, cancelled: true }] }];
  expect(changesBy({ stops })[0]).toEqual({ kind: 'stopRemoved', place: 'Coma' });
});

test('the driver’s own progress is no change', () => {
  const guests = [{ ...anna, status: 'picked_up', boarded: 1 }, ben];
  expect(changesBy(atIsard({ arrivedAt: at('08:40'), guests }))).toEqual([]);
});

test('the same times on another day are one change', () => {
  const stops = [isard, coma].map((stop) => ({ ...stop, pickupTime: at('08:42') + FULL_DAY_MS }));
  const nextDay = { date: '2027-01-09', meetingAt: at('09:00') + FULL_DAY_MS, stops };
  expect(changesBy(nextDay)).toEqual([{ kind: 'day', date: '2027-01-09', oldDate: '2027-01-08' }]);
});

test.each(['pickup', 'dropoff'])('a %s that is put off as a whole is one change', (direction) => {
  const leg = { ...before, direction };
  const stops = leg.stops.map((stop) => ({ ...stop, pickupTime: stop.pickupTime + HOUR_MS }));
  const later = { ...leg, meetingAt: leg.meetingAt + HOUR_MS, stops };
  expect(legChanges(leg, later)).toMatchObject([{ kind: 'meetingTime' }]);
});

test('a stop that moves by less than the meeting is told too', () => {
  const changes = changesBy({ meetingAt: at('10:00'), ...atIsard({ pickupTime: at('09:00') }) });
  expect(changes).toMatchObject([{ kind: 'meetingTime' }, { kind: 'stopTime', place: 'Isard' }]);
});

test.each([
  ['dispatcher', ['guestWaitsAgain']],
  ['driver', []],
])('a no-show that the %s takes back gives %j', (role, kinds) => {
  const missed = { ...ben, status: 'no_show', statusAt: at('08:45'), statusTapId: 'mark' };
  const leg = { ...before, state: 'in_progress', ...atIsard({ guests: [anna, missed] }) };
  const undo = { type: 'undo', guestId: ben.id, undoes: 'mark', at: at('08:46') };
  expect(legChanges(before, applyTap(leg, undo, role).leg).map(({ kind }) => kind)).toEqual(kinds);
});
