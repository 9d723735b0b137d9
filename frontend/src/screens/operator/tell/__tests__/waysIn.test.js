import { aGuest, aLeg, aStop, at } from '@kerbtime/domain/route/__tests__/samples';
import { press } from '../../../../../../test/flows/support/gestures.js';
import { openRoute } from '../../__tests__/openOffice';
import board from '../../board';
import legRoutes from '../../leg';
import tell from '../index';

const told = { pickupTime: at('08:30'), at: at('06:00') };
const LEG = aLeg({ stops: [aStop({ guests: [aGuest({ told })] })] });

// It is the evening before the leg.
beforeEach(() => jest.useFakeTimers({ now: Date.parse('2027-01-07T20:00+01:00') }));
afterEach(() => jest.useRealTimers());

test.each([
  ['Attention', { date: LEG.date }, ['Tell everyone']],
  ['LegDetail', { legId: LEG.id }, ['Re-plan', 'Tell everyone']],
])('from %s, Tell everyone opens on the day of the leg', async (route, params, buttons) => {
  const watchDay = jest.fn(() => () => {});
  const routes = { ...board, ...legRoutes, ...tell };
  await openRoute(route, params, { routes, legs: [LEG], services: { messages: { watchDay } } });
  await press(...buttons);

  const [[, date]] = watchDay.mock.calls;
  expect(date).toBe(LEG.date);
});
