import { advancePosition, isStale } from '@kerbtime/domain/route';
import { describe, expect, test } from 'vitest';
import { fixFromReading, isReportDue } from '../fixes.js';

const aReport = (fields) => ({ lat: 42.5, lng: 1.5, at: 0, reportedAt: 0, ...fields });

describe('a fix', () => {
  const headingOf = (reading) => fixFromReading(aReport(reading), { heading: 90 }).heading;

  test('takes the heading of a moving vehicle, due north too', () => {
    expect(headingOf({ speed: 8, heading: 0 })).toBe(0);
  });

  test.each([-1, 0, 213, null])('holds its heading when a standing phone says %s', (heading) => {
    expect(headingOf({ speed: 0.3, heading })).toBe(90);
  });

  test('has null for what the phone does not know', () => {
    const fix = fixFromReading(aReport({ speed: -1, heading: -1, accuracy: null }), null);
    expect(fix).toMatchObject({ speed: null, heading: null, accuracy: null });
  });
});

describe('a report', () => {
  test.each([
    { seconds: 5, metres: 0, isDue: true },
    { seconds: 4, metres: 24, isDue: false },
    { seconds: 3, metres: 26, isDue: true },
    { seconds: 2, metres: 60, isDue: false },
    { seconds: -3600, metres: 0, isDue: true },
  ])('after $seconds s and $metres m is due: $isDue', ({ seconds, metres, isDue }) => {
    const fix = aReport({ lat: 42.5 + metres / 111_195 });
    expect(isReportDue({ fix, lastReport: aReport(), now: seconds * 1000 })).toBe(isDue);
  });
});

describe('a position', () => {
  test('is stale once 60 s have passed without a report', () => {
    expect([60_000, 60_001].map((now) => isStale(aReport(), now))).toEqual([false, true]);
  });

  test('stays live while an old fix is reported again', () => {
    const position = advancePosition(aReport(), [aReport({ reportedAt: 90_000 })], 90_000);
    expect(isStale(position, 91_000)).toBe(false);
  });

  test('is stale on arrival if its report waited in the queue', () => {
    expect(isStale(advancePosition(null, [aReport()], 600_000), 600_000)).toBe(true);
  });

  test('takes the newest of a batch', () => {
    const reports = [aReport({ lat: 43, at: 9, reportedAt: 9 }), aReport()];
    expect(advancePosition(null, reports, 10).lat).toBe(43);
  });

  test('never moves back to an older fix, even one reported just now', () => {
    const position = aReport({ at: 5000, reportedAt: 5000 });
    expect(advancePosition(position, [aReport({ reportedAt: 9000 })], 9000)).toBeNull();
  });

  test('is dated no later than the server’s time', () => {
    const position = advancePosition(null, [aReport({ at: 4000, reportedAt: 4000 })], 1000);
    expect(position).toMatchObject({ at: 1000, reportedAt: 1000 });
  });
});
