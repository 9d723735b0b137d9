import { describe, expect, test } from 'vitest';
import { instantNear, meetingInstant } from '../instants.js';

describe('meetingInstant', () => {
  test.each([
    ['an ordinary morning', 'Europe/Andorra', '2027-07-01', '09:00', '+02:00'],
    ['midnight', 'Europe/Andorra', '2027-01-08', '00:00', '+01:00'],
    ['a quarter-hour zone', 'Asia/Kathmandu', '2027-01-08', '06:00', '+05:45'],
    ['a zone behind UTC', 'America/Los_Angeles', '2027-01-08', '23:30', '-08:00'],
    ['a time that occurs twice as the first', 'Europe/Zagreb', '2027-10-31', '02:30', '+02:00'],
    [
      'a skipped time as if the clocks had not moved',
      'Europe/Zagreb',
      '2027-03-28',
      '02:30',
      '+01:00',
    ],
  ])('reads %s', (name, timezone, date, time, offset) => {
    expect(meetingInstant({ date, time, timezone })).toBe(Date.parse(`${date}T${time}${offset}`));
  });

  test('throws on an unknown zone', () => {
    expect(() =>
      meetingInstant({ date: '2027-01-08', time: '09:00', timezone: 'Europe/Atlantis' }),
    ).toThrow(RangeError);
  });
});

test('a late-evening time near a meeting after midnight is on the day before', () => {
  const near = Date.parse('2027-01-08T00:20+01:00');
  expect(instantNear({ time: '23:45', near, timezone: 'Europe/Andorra' })).toBe(
    Date.parse('2027-01-07T23:45+01:00'),
  );
});
