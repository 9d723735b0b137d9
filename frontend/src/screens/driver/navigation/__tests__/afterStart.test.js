import { at } from '@kerbtime/domain/route/__tests__/samples';
import { act } from '@testing-library/react-native';
import { expectText, openMap, press, replan } from './openMap';
import { BABOT, DISPATCHED, guest } from './samples';

beforeEach(() => jest.useFakeTimers({ now: at('08:31') }));

const ONE_STOP = { ...DISPATCHED, stops: [{ ...BABOT, guests: [guest('Cleo'), guest('Dan')] }] };

async function start(parts) {
  const map = await openMap(ONE_STOP, parts);
  await press('Start');
  return map;
}

async function driveToEnd() {
  for (const label of ['Picked up: Cleo', 'No-show: Dan', 'Finish', 'Finish run'])
    await press(label);
}

describe('location is watched, with the screen kept awake,', () => {
  test.each([
    ['the screen goes off', ({ location }) => act(() => location.setScreenOn(false))],
    ['the driver leaves the map', () => press('Back')],
    ['the leg is done', driveToEnd],
    ['the run is cancelled', ({ leg }) => replan(leg, { state: 'cancelled' })],
  ])('until %s', async (_, end) => {
    const map = await start();
    const { isWatching, isKeptAwake } = map.location;
    expect([isWatching(), isKeptAwake()]).toEqual([true, true]);

    await end(map);
    expect([isWatching(), isKeptAwake()]).toEqual([false, false]);
  });
});

test('a phone with no map drives a leg to its end', async () => {
  const { leg } = await start({ map: null });
  await driveToEnd();
  expectText('Run finished');
  expect(leg.get().state).toBe('done');
});

test('"Plan updated" says what changed', async () => {
  const { leg } = await start();
  const [stop] = ONE_STOP.stops;
  await replan(leg, { stops: [{ ...stop, guests: [...stop.guests, guest('Ida Berg')] }] });
  expectText('Also pick up Ida Berg (2 people) at Hotel Babot');
});
