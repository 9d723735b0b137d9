import { lineMetres, pointAlong } from '@kerbtime/domain/driving';
import { nextVisitOf } from '@kerbtime/domain/route';
import { at } from '@kerbtime/domain/route/__tests__/samples';
import { FULL_DAY_MS, MINUTE_MS, refusal } from '@kerbtime/domain/shared';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { FlatList, StyleSheet } from 'react-native';
import { fakeGeo, PLACES } from '../../../../../../test/fakes/geo.js';
import { mapboxTiles } from '../../../../components/map/tiles';
import { expectText, openMap, pass, press, replan } from './openMap';
import { ANNA, BABOT, DISPATCHED, guest, JAUME, stopAt, UNDER_WAY } from './samples';

const { babot, jaume, plaza } = PLACES;

const hopBetween = async (from, to, lang = 'en') =>
  (await fakeGeo.route({ points: [from, to], lang }))[0];

beforeEach(() => jest.useFakeTimers({ now: at('08:09') }));
afterEach(() => jest.restoreAllMocks());

describe('a double tap marks nobody', () => {
  test.each([
    ['on Start', DISPATCHED, [], 'Start', 'Picked up: Anna'],
    ['on Arrived', UNDER_WAY, [], 'Arrived: Hotel Jaume I', 'All picked up: Hotel Jaume I'],
    ['on Undo', UNDER_WAY, ['No-show: Anna'], 'Undo: Anna', 'Picked up: Anna'],
  ])('%s', async (_, firstLeg, earlierPresses, button, buttonThenUnderThumb) => {
    jest.setSystemTime(at('08:15'));
    const { leg } = await openMap(firstLeg);
    for (const label of earlierPresses) await press(label);
    await fireEvent.press(screen.getByLabelText(button));
    await pass(250);
    await press(buttonThenUnderThumb);
    expect(leg.get().stops[0].guests[0].status).toBe('pending');
  });
});

describe('at the kerb', () => {
  test('a hotel has its address', async () => {
    await openMap({ ...UNDER_WAY, stops: [{ ...JAUME, address: 'Carrer Major 3, Ordino' }] });
    expectText('Carrer Major 3, Ordino');
  });

  test('a mark is felt', async () => {
    const { haptics } = await openMap(UNDER_WAY);
    await press('Picked up: Anna');
    expect(haptics.confirm).toHaveBeenCalledTimes(1);
  });

  test('No-show comes alive at the pickup time', async () => {
    await openMap(UNDER_WAY);
    expect(screen.getByLabelText('No-show: Anna')).toBeDisabled();
    await pass(MINUTE_MS);
    expect(screen.getByLabelText('No-show: Anna')).toBeEnabled();
  });

  test('No-show names the later time that a guest was told', async () => {
    const guests = [{ ...ANNA, told: { pickupTime: at('08:25') } }];
    await openMap({ ...UNDER_WAY, stops: [{ ...JAUME, guests }] });
    expectText('from 08:25');
  });

  test('Undo counts down, and goes after two minutes', async () => {
    await openMap(UNDER_WAY);
    await press('Picked up: Anna');
    await pass(29_000);
    expectText('1:30');
    await pass(90_000);
    expect(screen.queryByLabelText('Undo: Anna')).toBeNull();
  });

  test('"All picked up" is taken back in one tap', async () => {
    await openMap(UNDER_WAY);
    await press('Arrived: Hotel Jaume I');
    await press('All picked up: Hotel Jaume I');
    expectText('5 of 7 on board');
    await press('Undo all: Hotel Jaume I');
    expectText('0 of 7 on board');
  });

  test('a party that came in part is counted', async () => {
    await openMap(UNDER_WAY);
    await press('Picked up: Anna');
    await press(/change the count for Anna/);
    await press('2 people');
    expectText('2 of 7 on board');
  });

  test.each([
    ['at the hotel is also an arrival', babot, expect.any(Number)],
    ['far from the hotel is no arrival', plaza, null],
  ])('a mark made %s', async (_, place, arrivedAt) => {
    const { leg, moveTo } = await openMap(UNDER_WAY);
    await moveTo(place);
    await press('Picked up: Cleo');
    expect(leg.get().stops[1].arrivedAt).toEqual(arrivedAt);
  });

  test('the list stays with a stop’s last guest until the vehicle drives off', async () => {
    const scroll = jest.spyOn(FlatList.prototype, 'scrollToIndex').mockImplementation(() => {});
    const { moveTo } = await openMap(UNDER_WAY);
    await press('Picked up: Anna');
    await press('Picked up: Ben');
    expect(scroll).not.toHaveBeenCalled();
    await moveTo({ ...jaume, speed: 8 });
    expect(scroll).toHaveBeenCalledWith({ index: 1 });
  });

  test('Finish waits for the last guest', async () => {
    await openMap({ ...UNDER_WAY, stops: [BABOT] });
    expect(screen.getByLabelText('Finish')).toBeDisabled();
    await press('Picked up: Cleo');
    expect(screen.getByLabelText('Finish')).toBeEnabled();
  });

  test('a double tap on Finish does not answer its question', async () => {
    const { leg } = await openMap({ ...UNDER_WAY, stops: [] });
    await fireEvent.press(screen.getByLabelText('Finish'));
    await press('Finish run');
    expect(leg.get().state).toBe('in_progress');
  });
});

test.each([
  [['Call Anna'], 'tel:+4915123456789'],
  [['WhatsApp Anna', 'Open WhatsApp'], 'https://wa.me/4915123456789'],
  [['Call the office'], 'tel:+376800100'],
  [['Options', 'Waze'], `https://waze.com/ul?ll=${jaume.lat},${jaume.lng}&navigate=yes`],
])('%j opens another app', async (presses, url) => {
  const { otherApps } = await openMap(UNDER_WAY);
  for (const label of presses) await press(label);
  expect(otherApps.open.mock.calls).toEqual([[url]]);
});

describe('a finished leg', () => {
  const FINISHED = { ...DISPATCHED, state: 'done', finishedAt: at('08:00') };

  test('leads back to each hotel', async () => {
    const { otherApps } = await openMap(FINISHED);
    await press('Directions: Hotel Babot');
    await press('Google Maps');
    expect(otherApps.open.mock.lastCall[0]).toContain(`destination=${babot.lat},${babot.lng}`);
  });

  test('is still shown as finished once it has left My runs', async () => {
    await openMap(FINISHED);
    jest.setSystemTime(at('08:00') + FULL_DAY_MS);
    await pass(MINUTE_MS);
    expectText('Run finished');
  });
});

describe('on the road', () => {
  test('the next turn is in the driver’s language', async () => {
    const { moveTo } = await openMap(UNDER_WAY, { locales: ['de-AT'] });
    await moveTo(plaza);
    expectText((await hopBetween(plaza, jaume, 'de')).turns[0].text);
  });

  test('the map follows the vehicle until it is panned, and again after Re-centre', async () => {
    const { moveTo } = await openMap(UNDER_WAY);
    await moveTo({ ...plaza, speed: 9, heading: 310 });
    await fireEvent(screen.getByTestId('map'), 'pan');
    expect(screen.getByTestId('map').props.follow).toBeNull();
    await press('Re-centre');
    expect(screen.getByTestId('map').props.follow).toMatchObject({ heading: 310 });
  });

  test('the night look darkens the map', async () => {
    await openMap(UNDER_WAY, { settings: { tiles: mapboxTiles('token') } });
    await press('Options');
    await press('Night look');
    expect(screen.getByTestId('map').props.tileUrl).toContain('dark');
  });

  test('nothing is spoken unasked', async () => {
    const { moveTo, speech } = await openMap(UNDER_WAY);
    await moveTo({ ...jaume, speed: 5 });
    expect(speech.say).not.toHaveBeenCalled();
  });

  test('each turn is spoken once, in order', async () => {
    const { moveTo, speech } = await openMap(UNDER_WAY);
    const { line, turns } = await hopBetween(plaza, jaume);
    await moveTo(plaza);
    await press('Speak directions');
    for (let metres = 0; metres < lineMetres(line); metres += 20) {
      await moveTo({ ...pointAlong(line, metres), speed: 10, at: Date.now() + metres * 100 });
    }
    const said = speech.say.mock.calls.map(([text]) => text).slice(1);
    expect(said.filter((text) => !/^In \d/.test(text))).toEqual(turns.map(({ spoken }) => spoken));
  });

  test('leaving the route fetches one new route', async () => {
    const { moveTo, directions } = await openMap(UNDER_WAY);
    await moveTo(plaza);
    directions.hopsThrough.mockClear();
    for (let step = 0; step < 6; step += 1) {
      await moveTo({ lat: plaza.lat + 0.01 + step * 0.0002, lng: plaza.lng, speed: 20 });
    }
    expect(directions.hopsThrough.mock.calls).toMatchObject([[{ targetIds: ['jaume'] }]]);
  });

  test('a stop can be driven to out of order, and the server knows', async () => {
    const { leg } = await openMap(UNDER_WAY);
    await press('Drive here next: Hotel Babot');
    expectText('08:30 · Hotel Babot');
    expect(nextVisitOf(leg.get()).id).toBe('babot');
  });

  test('a fix does not render the stop list', async () => {
    const { moveTo } = await openMap(UNDER_WAY);
    const rowsBefore = screen.getByTestId('stops').props.data;
    await moveTo(plaza);
    await pass(6000);
    await moveTo({ ...plaza, lat: plaza.lat + 0.0004, speed: 9 });
    expect(rowsBefore).toHaveLength(3);
    expect(screen.getByTestId('stops').props.data).toBe(rowsBefore);
  });
});

describe('with routing down', () => {
  async function loseRouting() {
    const { moveTo, directions } = await openMap(UNDER_WAY);
    directions.hopsThrough.mockRejectedValueOnce(refusal('driver.routingUnavailable'));
    await moveTo({ lat: jaume.lat - 0.045, lng: jaume.lng });
  }

  test('the driver is told, and five kilometres count as ten minutes', async () => {
    await loseRouting();
    expectText('Routing unavailable');
    expectText('In a straight line to Hotel Jaume I');
    expectText('10 min');
  });

  test('the route is asked for again', async () => {
    await loseRouting();
    await pass(15_000);
    expect(screen.queryByText('Routing unavailable')).toBeNull();
  });
});

describe('a new plan', () => {
  test('counts as seen only once the screen is on', async () => {
    const { leg, location } = await openMap(UNDER_WAY);
    await act(() => location.setScreenOn(false));
    await replan(leg, { stops: [BABOT, JAUME] });
    await pass(1000);
    expect(leg.get().seenVersion).toBe(1);
    await act(() => location.setScreenOn(true));
    await pass(1000);
    expect(leg.get().seenVersion).toBe(2);
  });

  test('brings its next stop into view, also while a mark can be undone', async () => {
    const scroll = jest.spyOn(FlatList.prototype, 'scrollToIndex').mockImplementation(() => {});
    const third = stopAt(plaza, { id: 'plaza', guests: [guest('Dan')] });
    const { leg } = await openMap({ ...UNDER_WAY, stops: [BABOT, JAUME, third] });
    await press('Picked up: Cleo');
    await replan(leg, { stops: [leg.get().stops[0], third, JAUME] });
    await pass(1000);
    expect(scroll).toHaveBeenLastCalledWith({ index: 1 });
  });

  test('stays on show until the driver has read it', async () => {
    const { leg } = await openMap(UNDER_WAY);
    await replan(leg, { stops: [BABOT, JAUME] });
    await pass(MINUTE_MS);
    await fireEvent.press(screen.getByText('The stops are in a new order'));
    await press('Got it');
    expect(screen.queryByText('The stops are in a new order')).toBeNull();
  });
});

test('"Plan updated" shows below the turn banner', async () => {
  const { leg } = await openMap(UNDER_WAY);
  await act(() => leg.set({ ...leg.get(), version: leg.get().version + 1 }));

  const banner = screen.getByHintText('Speaks the next turn and shows the next stop');
  const styleOf = (element) => StyleSheet.flatten(element.props.style);
  const bannerBottom = styleOf(banner.parent).top + styleOf(banner).height;
  expect(styleOf(screen.getByText('Plan updated').parent).top).toBeGreaterThan(bannerBottom);
});
