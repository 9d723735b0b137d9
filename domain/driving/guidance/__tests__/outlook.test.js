import { describe, expect, test } from 'vitest';
import { at } from '../../../route/__tests__/samples.js';
import { timeOutlook } from '../outlook.js';

describe('a ten-minute drive to a pickup at 08:30', () => {
  const outlookAt = (time) =>
    timeOutlook({ target: { dueAt: at('08:30') }, seconds: 600, now: at(time) });

  test('must begin by 08:20', () => {
    expect(outlookAt('07:00').leaveBy).toBe(at('08:20'));
  });

  test.each([
    ['08:17', -3],
    ['08:20', 0],
    ['08:27', 7],
  ])('begun at %s is %d minutes late', (time, lateMin) => {
    expect(outlookAt(time).lateMin).toBe(lateMin);
  });
});
