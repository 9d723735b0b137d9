import { describe, expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import { planOf } from '../../__tests__/samples.js';
import { applyEdits } from '../../edits/replay.js';
import { blankPlan } from '../../shapes.js';
import { copyRunEdits, newRunDetails } from '../newRuns.js';
import { legOf, stopOf } from './samples.js';

const meeting = { name: 'Caldea', address: 'Escaldes', lat: 42.511, lng: 1.537 };
const details = { meeting, meetingTime: '09:00', bufferMin: 5 };

describe('a new run', () => {
  const lastRun = {
    name: 'Spa morning',
    meetingName: 'Caldea',
    meetingAddress: 'Escaldes',
    meetingLat: 42.511,
    meetingLng: 1.537,
    meetingTime: '09:00',
    bufferMin: 5,
  };
  const company = { timezone: 'Europe/Andorra' };
  const startedAt = (time, date, places = []) =>
    newRunDetails({ date, lastRun, places, company, now: at(time) });

  test("has the last run's meeting and buffer, but not its name", () => {
    const plan = blankPlan(startedAt('07:00', '2027-01-08'));
    expect(plan).toMatchObject({ ...details, name: '' });
  });

  test('meets at the saved place as it has been corrected since', () => {
    const corrected = { ...meeting, id: 'caldea', lat: 42.512, note: 'Coach bay' };
    expect(startedAt('07:00', '2027-01-08', [corrected]).meeting).toMatchObject({
      lat: 42.512,
      note: 'Coach bay',
    });
  });

  test.each([
    ['07:00', '2027-01-08', '2027-01-08'],
    ['21:00', '2027-01-08', '2027-01-09'],
    ['21:00', '2027-01-12', '2027-01-12'],
    ['07:00', '2027-01-02', '2027-01-08'],
  ])('started at %s on 8 January for %s is on %s', (time, wanted, date) => {
    expect(startedAt(time, wanted).date).toBe(date);
  });
});

describe('a copied run', () => {
  const original = planOf({
    ...details,
    name: 'Spa morning',
    date: '2027-01-08',
    legs: [legOf('van')],
    stops: [
      stopOf('a', [2], { legId: 'van', note: 'Side door' }),
      stopOf('b', [1], { legId: 'van', placeId: 'place-b' }),
    ],
  });
  const ids = ['x', 'y'];
  const places = [{ id: 'place-b', name: 'Hotel b', lat: 42.6, lng: 1.6, note: 'Garage' }];
  const copy = applyEdits(
    blankPlan({ date: '2027-01-15' }),
    copyRunEdits(original, { places, newId: () => ids.shift() }),
  );

  test('has the same details on its own day', () => {
    expect(copy).toMatchObject({ ...details, name: 'Spa morning', date: '2027-01-15' });
  });

  test('takes the corrected pin and note of a saved place', () => {
    expect(copy.stops[1]).toMatchObject({ lat: 42.6, lng: 1.6, note: 'Garage' });
  });

  test('has the same hotels without guests or vehicles', () => {
    expect(copy.stops).toMatchObject([
      { id: 'x', hotelName: 'Hotel a', note: 'Side door', guests: [], legId: null },
      { id: 'y', hotelName: 'Hotel b', guests: [], legId: null },
    ]);
  });
});
