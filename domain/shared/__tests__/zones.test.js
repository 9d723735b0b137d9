import { describe, expect, test } from 'vitest';
import { utcOffsetAt } from '../instants.js';
import { countryOfZone, knownZone, TIME_ZONES } from '../zones.js';

describe('time zones', () => {
  test.each([
    ['Asia/Calcutta', 'Asia/Kolkata'],
    ['Europe/Kiev', 'Europe/Kyiv'],
    ['Asia/Saigon', 'Asia/Ho_Chi_Minh'],
    ['America/Buenos_Aires', 'America/Argentina/Buenos_Aires'],
    ['US/Eastern', 'America/New_York'],
    ['GMT', 'UTC'],
  ])('a phone’s %s is %s', (reported, name) => {
    expect(knownZone(reported).name).toBe(name);
  });

  test('a country that shares its clocks with another stays itself', () => {
    expect(countryOfZone('Europe/Zagreb')).toBe('HR');
  });

  test('the server can tell the time in every zone on offer', () => {
    const offsets = TIME_ZONES.map(({ name }) => utcOffsetAt(Date.UTC(2027, 0), name));
    expect(offsets.every(Number.isInteger)).toBe(true);
  });
});
