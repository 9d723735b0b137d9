import * as fc from 'fast-check';
import { test } from 'vitest';
import { everyScreenIsTrue } from './morning.js';

test('through drives, lost signal and re-plans, all that is said of a vehicle is true', () => {
  fc.assert(everyScreenIsTrue(), { seed: 1, numRuns: 50 });
});
