import { afterEach, expect, test, vi } from 'vitest';
import { clockInZone, dayInZone, dayPlus, timeText } from '../calendar.js';

const EVENING_UTC = Date.parse('2027-01-07T19:30Z');

afterEach(() => vi.restoreAllMocks());

test('today is the day in the company’s zone', () => {
  expect(dayInZone(EVENING_UTC, { timezone: 'Asia/Tokyo' })).toBe('2027-01-08');
});

test('a zone that the phone does not know falls back to the server’s offset', () => {
  expect(timeText(EVENING_UTC, { timezone: 'Europe/Unknown', utcOffsetMin: 120 }, 'de')).toBe(
    '21:30',
  );
});

test('a zone that the phone rejects is tried only once', () => {
  const zone = { timezone: 'Europe/Rejected', utcOffsetMin: 60 };
  timeText(EVENING_UTC, zone, 'de');
  const tries = vi.spyOn(Intl, 'DateTimeFormat');
  timeText(EVENING_UTC, zone, 'de');
  expect(tries).not.toHaveBeenCalled();
});

test.each([
  ['02:00 pm', '14:00'],
  ['2:05\u202fPM', '14:05'],
  ['12:10 am', '00:10'],
  ['12:10 pm', '12:10'],
  ['09:00 am', '09:00'],
])('the clock of a phone that insists on %s is %s', (reply, clock) => {
  vi.spyOn(Intl.DateTimeFormat.prototype, 'format', 'get').mockReturnValue(() => reply);
  expect(clockInZone(EVENING_UTC, { timezone: 'Europe/Andorra' })).toBe(clock);
});

test('a time is written as the reader’s language writes it', () => {
  expect(timeText(EVENING_UTC, { timezone: 'Europe/Andorra' }, 'en-US')).toMatch(/^8:30\sPM$/);
});

test('days step across the end of a year', () => {
  expect(dayPlus('2027-01-01', -1)).toBe('2026-12-31');
});
