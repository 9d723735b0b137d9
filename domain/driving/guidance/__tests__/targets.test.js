import { expect, test } from 'vitest';
import { aGuest, aLeg, aStop } from '../../../route/__tests__/samples.js';
import { targetsAhead } from '../targets.js';

const served = aStop({ id: 'served', guests: [aGuest({ status: 'picked_up' })] });
const leg = aLeg({ stops: [served, aStop({ id: 'a' }), aStop({ id: 'b' })] });

const idsAhead = (chosenStopId) => targetsAhead(leg, chosenStopId).map(({ id }) => id);

test('the vehicle goes to each stop where someone waits, and last to the meeting point', () => {
  expect(idsAhead(null)).toEqual(['a', 'b', 'meeting']);
});

test('a stop that the driver chose comes first', () => {
  expect(idsAhead('b')).toEqual(['b', 'a', 'meeting']);
});

test('a choice lapses once its stop is served', () => {
  expect(idsAhead('served')).toEqual(['a', 'b', 'meeting']);
});
