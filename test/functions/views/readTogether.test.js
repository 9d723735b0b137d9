import { readTogether, STILL_LOADING } from '@kerbtime/functions/src/views/watchView.js';
import { expect, test, vi } from 'vitest';

const throwing = (error) => () => {
  throw error;
};

test('a read that is still loading does not hold up the next', () => {
  const next = vi.fn();
  expect(() => readTogether([throwing(STILL_LOADING), next])).toThrow(STILL_LOADING);
  expect(next).toHaveBeenCalled();
});

test('a failure is not hidden by a read that is still loading', () => {
  const failure = new Error('The link is invalid.');
  expect(() => readTogether([throwing(STILL_LOADING), throwing(failure)])).toThrow(failure);
});
