import { expect, test } from 'vitest';
import { signDistance, turnCue } from '../cues.js';

test.each([
  ['far off is not spoken', 900, 10, null],
  ['300 m ahead in town is coming soon', 300, 10, 'soon'],
  ['900 m ahead on a motorway is coming soon', 900, 30, 'soon'],
  ['too near to be spoken twice waits', 100, 10, null],
  ['six seconds ahead is now', 60, 10, 'now'],
  ['just ahead at an unknown speed is now', 30, null, 'now'],
])('a turn %s', (_, metres, speed, cue) => {
  expect(turnCue(metres, speed)).toBe(cue);
});

test.each([
  [84, 80, 'metres'],
  [437, 450, 'metres'],
  [990, 1, 'kilometres'],
  [5449, 5.4, 'kilometres'],
  [23_600, 24, 'kilometres'],
])('%d m is signed as %d %s', (metres, amount, unit) => {
  expect(signDistance(metres)).toEqual({ amount, unit });
});
