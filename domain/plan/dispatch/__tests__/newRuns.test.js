import { describe, expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import { planOf } from '../../__tests__/samples.js';
import { applyEdits } from '../../edits/replay.js';
import { blankPlan } from '../../shapes.js';
import { copyRunEdits, newRunDraft } from '../newRuns.js';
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
  const startedAt = (time, date) => newRunDraft({ date, lastRun, company, now: at(time) });

  test("has the last run's meeting and buffer, but not its name", () => {
    const plan = applyEdits(blankPlan(), startedAt('07:00', '2027-01-08').edits);
    expect(plan).toMatchObject({ ...details, name: '' });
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
      stopOf('b', [1], { legId: 'van' }),
    ],
  });
  const ids = ['x', 'y'];
  const copy = applyEdits(
    blankPlan({ date: '2027-01-15' }),
    copyRunEdits(original, () => ids.shift()),
  );

  test('has the same details on its own day', () => {
    expect(copy).toMatchObject({ ...details, name: 'Spa morning', date: '2027-01-15' });
  });

  test('has the same hotels without guests or vehicles', () => {
    expect(copy.stops).toMatchObject([
      { id: 'x', hotelName: 'Hotel a', note: 'Side door', guests: [], legId: null },
      { id: 'y', hotelName: 'Hotel b', guests: [], legId: null },
    ]);
  });
});
