import { expect, test } from 'vitest';
import { aGuest, aStop, at } from '../../route/__tests__/samples.js';
import { wasServed } from '../parts.js';

test.each([
  ['stands', true, false],
  ['is cancelled', false, true],
])('a visited stop whose booking %s counts as served: %s', (_, isServed, cancelled) => {
  const stop = aStop({ arrivedAt: at('08:40'), guests: [aGuest({ cancelled })] });
  expect(wasServed(stop)).toBe(isServed);
});
