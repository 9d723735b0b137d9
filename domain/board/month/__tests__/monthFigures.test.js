import { FULL_DAY_MS, HOUR_MS } from '@kerbtime/domain/shared';
import { describe, expect, test } from 'vitest';
import {
  absent,
  aDrivenLeg,
  aGuest,
  aHalt,
  aLeg,
  aServedStop,
  at,
  carried,
  legWith,
  NEXT_MORNING,
  reportOf,
} from './samples.js';

const rowsOf = (subject, ...legs) => reportOf(legs).tables[subject].rows;

describe('agencies', () => {
  const HOME = { id: 'home', firstRideId: 'guest' };
  const rideHome = (guests, fields) =>
    legWith(guests, { direction: 'dropoff', returnOf: 'run', meetingAt: at('17:00'), ...fields });

  test('have their bookings, people and no-shows by tour', () => {
    const spa = legWith([carried({ agencyId: 'sol', partySize: 3 })]);
    const walk = legWith([absent({ id: 'ben', agencyId: 'sol' })], { runName: 'Walk' });
    expect(rowsOf('agencies', spa, walk)).toMatchObject([
      {
        name: 'Sol Travel',
        bookings: 2,
        people: 2,
        noShows: 3,
        tours: [
          { name: 'Spa morning', bookings: 1, people: 2, noShows: 1 },
          { name: 'Walk', bookings: 1, people: 0, noShows: 2 },
        ],
      },
    ]);
  });

  test('count no cancelled booking', () => {
    expect(
      rowsOf('agencies', legWith([carried(), aGuest({ id: 'ben', cancelled: true })])),
    ).toMatchObject([{ bookings: 1 }]);
  });

  test.each([
    ['rode both ways', carried(), carried(HOME), { people: 2, noShows: 0 }],
    ['only rode out', carried(), absent(HOME), { people: 2, noShows: 0 }],
    ['only rode home', absent(), carried(HOME), { people: 2, noShows: 0 }],
    ['cancelled the ride out', aGuest({ cancelled: true }), carried(HOME), { people: 2 }],
    ['missed both rides', absent(), absent(HOME), { people: 0, noShows: 2 }],
  ])('count a booking once that %s', (_, out, home, figures) => {
    expect(rowsOf('agencies', rideHome([home]), legWith([out]))).toMatchObject([
      { bookings: 1, ...figures },
    ]);
  });

  test('count a booking on each day that it is repeated', () => {
    const nextDay = { date: '2027-01-09', meetingAt: at('09:00') + FULL_DAY_MS };
    const repeat = legWith([carried({ id: 'again', firstRideId: 'guest' })], nextDay);
    expect(rowsOf('agencies', aDrivenLeg(), repeat)).toMatchObject([{ bookings: 2 }]);
  });

  test('leave a ride home after midnight to the month of its ride out', () => {
    const midnight = Date.parse('2027-01-01T00:00+01:00');
    const out = aDrivenLeg({ date: '2026-12-31', meetingAt: midnight - HOUR_MS });
    const home = rideHome([carried(HOME)], { date: '2027-01-01', meetingAt: midnight + HOUR_MS });
    expect(rowsOf('agencies', out, home)).toEqual([]);
  });
});

describe('drivers', () => {
  const relievedAt = (time, crew) => [
    { driverId: 'first', vehicleId: 'van', plate: 'K 4821', from: null, until: at(time), ...crew },
  ];

  test('work from Start to Finish', () => {
    expect(rowsOf('drivers', aDrivenLeg())).toEqual([
      { name: 'Marc', legs: 1, minutes: 60, leftOpen: 0 },
    ]);
  });

  test('work no minute twice if they start a leg before they finish the last', () => {
    const next = aDrivenLeg({ id: 'next', startedAt: at('08:30'), finishedAt: at('09:30') });
    expect(rowsOf('drivers', aDrivenLeg(), next)).toMatchObject([{ legs: 2, minutes: 90 }]);
  });

  test('share a leg that was handed over, without the time in which nobody had it', () => {
    const leg = aDrivenLeg({ pastCrews: relievedAt('08:20'), takenOverAt: at('08:30') });
    expect(rowsOf('drivers', leg)).toMatchObject([
      { name: 'Marc', legs: 1, minutes: 30 },
      { name: 'Núria', legs: 1, minutes: 20 },
    ]);
  });

  test('get nothing for a leg that they lost before its Start', () => {
    expect(rowsOf('drivers', aDrivenLeg({ pastCrews: relievedAt('07:00') }))).toMatchObject([
      { name: 'Marc', minutes: 60 },
    ]);
  });

  test('have one leg if only their vehicle changed', () => {
    const pastCrews = relievedAt('08:20', { driverId: 'driver', vehicleId: 'old' });
    expect(rowsOf('drivers', aDrivenLeg({ pastCrews }))).toMatchObject([{ legs: 1, minutes: 60 }]);
  });

  test('keep the time in which dispatch stood in for their phone', () => {
    expect(rowsOf('drivers', aDrivenLeg({ takenOverAt: at('08:30') }))).toMatchObject([
      { minutes: 60 },
    ]);
  });

  test.each([
    ['never finished', { state: 'in_progress', finishedAt: null }, 60],
    ['finished the next morning', { finishedAt: NEXT_MORNING }, 60],
    ['started the evening before', { startedAt: at('21:00') - FULL_DAY_MS }, 20],
  ])('get a mark and no night’s work for a leg %s', (_, fields, minutes) => {
    expect(rowsOf('drivers', aDrivenLeg(fields))).toMatchObject([{ minutes, leftOpen: 1 }]);
  });

  test('get no mark for a leg that is still under way', () => {
    const leg = aDrivenLeg({ state: 'in_progress', finishedAt: null });
    expect(reportOf([leg], { now: at('09:05') }).tables.drivers.total.leftOpen).toBe(0);
  });

  test('keep all of a leg that ran hours late', () => {
    const leg = aDrivenLeg({
      meetingAt: at('05:00'),
      stops: [aServedStop({ pickupTime: at('04:42') })],
    });
    expect(rowsOf('drivers', leg)).toMatchObject([{ minutes: 60, leftOpen: 0 }]);
  });

  test('who were deleted or have left share one row with no name', () => {
    const legs = [aDrivenLeg({ driverId: null }), aDrivenLeg({ id: 'other', driverId: 'gone' })];
    expect(rowsOf('drivers', ...legs)).toEqual([
      { name: null, legs: 2, minutes: 120, leftOpen: 0 },
    ]);
  });
});

describe('vehicles', () => {
  test('have their legs, planned metres and seats', () => {
    expect(rowsOf('vehicles', aDrivenLeg(), aDrivenLeg())).toMatchObject([
      { name: 'K 4821', legs: 2, metres: 24_000, unmeasured: 0, seats: 16, people: 4 },
    ]);
  });

  test('say how many legs have no metres', () => {
    const older = aDrivenLeg({ stops: [aServedStop({ roadToNext: undefined })] });
    expect(rowsOf('vehicles', aDrivenLeg(), older)).toMatchObject([
      { metres: 12_000, unmeasured: 1 },
    ]);
  });

  test('share the drives of a leg on which one replaced the other', () => {
    const first = aServedStop({
      id: 'first',
      arrivedAt: at('08:20'),
      roadToNext: { metres: 5000 },
    });
    const leg = aDrivenLeg({
      stops: [first, aServedStop()],
      pastCrews: [{ driverId: 'driver', vehicleId: 'old', plate: 'OLD 1', until: at('08:50') }],
    });
    expect(rowsOf('vehicles', leg)).toMatchObject([
      { name: 'K 4821', metres: 12_000, people: 4 },
      { name: 'OLD 1', metres: 5000, people: 0 },
    ]);
  });

  test('get no metres for the drives that a cancellation spared them', () => {
    const leg = aDrivenLeg({
      state: 'cancelled',
      finishedAt: null,
      halts: [aHalt('stop', '08:40', null)],
    });
    expect(rowsOf('vehicles', leg)).toMatchObject([{ legs: 1, metres: 0 }]);
  });
});

describe('hotels', () => {
  const stood = (arrived, left) =>
    legWith([carried({ statusAt: at(arrived) })], { halts: [aHalt('stop', arrived, left)] });

  test('have the median wait, counted from the pickup time', () => {
    const legs = ['08:43', '08:45', '08:59'].map((left) => stood('08:30', left));
    expect(rowsOf('hotels', ...legs)).toMatchObject([{ pickups: 3, waitSec: 180 }]);
  });

  test('do not answer for a vehicle’s late arrival', () => {
    expect(rowsOf('hotels', stood('08:50', '08:51'))).toMatchObject([{ waitSec: 60 }]);
  });

  test('have the median of all their waits as a total', () => {
    const other = aDrivenLeg({ stops: [aServedStop({ hotelName: 'Hotel Babot' })] });
    expect(reportOf([other, stood('08:50', '08:51')]).tables.hotels.total.waitSec).toBe(120);
  });

  test('have no wait without a known departure', () => {
    expect(rowsOf('hotels', stood('08:43', null))).toMatchObject([{ waitSec: null }]);
  });

  test('count the people who did not come', () => {
    expect(rowsOf('hotels', legWith([absent(), carried({ id: 'ben', boarded: 1 })]))).toMatchObject(
      [{ noShows: 3 }],
    );
  });

  test('do not answer for those who missed the ride home', () => {
    expect(rowsOf('hotels', legWith([absent()], { direction: 'dropoff' }))).toEqual([]);
  });

  test('of one name in two towns have a row each', () => {
    const elsewhere = aDrivenLeg({ stops: [aServedStop({ lat: 42.6 })] });
    expect(rowsOf('hotels', aDrivenLeg(), elsewhere)).toHaveLength(2);
  });
});

describe('pickups on time', () => {
  const punctualityWith = (...halts) =>
    reportOf([legWith([carried({ statusAt: at('08:55') })], { halts })]).punctuality;

  test.each([
    ['08:46', 1],
    ['08:47', 0],
  ])('an arrival at %s for 08:42 adds %i to its day', (arrived, onTime) => {
    const { days } = punctualityWith(aHalt('stop', arrived, null));
    expect(days[7]).toEqual({ date: '2027-01-08', pickups: 1, onTime });
  });

  test('passing the hotel earlier does not make a late pickup punctual', () => {
    const halts = [aHalt('stop', '08:10', '08:11'), aHalt('stop', '08:54', '08:56')];
    expect(punctualityWith(...halts)).toMatchObject({ pickups: 1, onTime: 0 });
  });

  test('an arrival that was claimed from afar is left out', () => {
    expect(punctualityWith(aHalt('stop', '08:42', null, { fromAfar: true })).pickups).toBe(0);
  });
});

describe('traffic', () => {
  const trafficOf = (count, fields) => reportOf(Array(count).fill(aDrivenLeg(fields))).traffic;
  const drove = (left, arrived) => ({
    halts: [aHalt('stop', '08:40', left), aHalt('meeting', arrived, null)],
  });

  test('is measured against the clear road, so a right allowance stays as it is', () => {
    expect(trafficOf(20)).toEqual({ drives: 20, percent: 20, allowance: 20 });
  });

  test('is not judged by fewer than 20 drives', () => {
    expect(trafficOf(19)).toEqual({ drives: 19, percent: null, allowance: null });
  });

  test('skips a drive with no known departure', () => {
    expect(trafficOf(20, drove(null, '09:00')).drives).toBe(0);
  });

  test('skips a drive that went by another stop', () => {
    const [left, reached] = drove('08:45', '09:00').halts;
    expect(trafficOf(20, { halts: [left, aHalt('other', '08:50', '08:51'), reached] }).drives).toBe(
      0,
    );
  });

  test.each([
    ['08:55', { percent: -20, allowance: 0 }],
    ['09:15', { percent: 140, allowance: 100 }],
  ])('offers only an allowance that can be set, for arrivals at %s', (arrived, expected) => {
    expect(trafficOf(20, drove('08:45', arrived))).toMatchObject(expected);
  });
});

test('a leg that nobody started is only counted as such', () => {
  expect(reportOf([aLeg()])).toMatchObject({
    legCount: 0,
    neverStarted: 1,
    tables: { agencies: { rows: [] } },
  });
});
