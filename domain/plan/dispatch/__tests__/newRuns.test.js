import { describe, expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import { blankPlan } from '../../shapes.js';
import { newRunDetails } from '../newRuns.js';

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
