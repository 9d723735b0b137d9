import { aLeg, aStop, at } from '@kerbtime/domain/route/__tests__/samples';
import { FULL_DAY_MS, MINUTE_MS } from '@kerbtime/domain/shared';
import { screen } from '@testing-library/react-native';
import { openMap, pass } from './openMap';

const STOP = aStop({ pickupTime: at('08:10') });

beforeEach(() => jest.useFakeTimers({ now: at('08:09') }));

// The board reports a leg as not started from 08:00, ten minutes before its first pickup.
test.each([
  ['20 minutes', '07:30', 'Start by 07:50', 0.107],
  ['5 minutes', '07:30', 'Start by 08:00', 0.0265],
  ['5 minutes', '08:01', 'Time to start', 0.0265],
])('%s away at %s, the sheet says "%s"', async (_, time, text, degreesNorth) => {
  jest.setSystemTime(at(time));
  const { moveTo } = await openMap(aLeg({ stops: [STOP] }));
  await moveTo({ lat: STOP.lat + degreesNorth, lng: STOP.lng });
  expect(screen.getByText(text)).toBeOnTheScreen();
});

test('a finished leg that leaves My runs is still shown as finished', async () => {
  await openMap(aLeg({ state: 'done', finishedAt: at('08:00') }));
  jest.setSystemTime(at('08:00') + FULL_DAY_MS);
  await pass(MINUTE_MS);
  expect(screen.getByText('Run finished')).toBeOnTheScreen();
});
