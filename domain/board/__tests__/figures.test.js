import { expect, test } from 'vitest';
import { aGuest, aLeg, aStop } from '../../route/__tests__/samples.js';
import { boardFigures } from '../figures.js';

test('the figures count people, and nobody waits for a cancelled leg', () => {
  const guests = [aGuest({ partySize: 4, status: 'picked_up', boarded: 3 })];
  const legs = [
    aLeg({ state: 'in_progress', stops: [aStop({ guests })] }),
    aLeg(),
    aLeg({ state: 'cancelled' }),
  ];
  expect(boardFigures(legs)).toEqual({
    booked: 6,
    pickedUp: 3,
    onBoard: 3,
    noShow: 1,
    waiting: 2,
    legCount: 2,
    onRoad: 1,
  });
});

test('a cancelled leg’s marks stay in the day’s figures', () => {
  const guests = [
    aGuest({ status: 'picked_up', boarded: 2 }),
    aGuest({ status: 'no_show', partySize: 1 }),
    aGuest(),
  ];
  const leg = aLeg({ state: 'cancelled', stops: [aStop({ guests })] });
  expect(boardFigures([leg])).toMatchObject({ booked: 3, onBoard: 2, noShow: 1, waiting: 0 });
});
