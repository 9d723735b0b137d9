import { haltsOf } from '@kerbtime/domain/route';
import { aLeg, aStop, at } from '@kerbtime/domain/route/__tests__/samples';
import { HOUR_MS } from '@kerbtime/domain/shared';
import { screen } from '@testing-library/react-native';
import { PLACES } from '../../../../../../test/fakes/geo.js';
import { fakeLocation } from '../../../../../../test/flows/support/parts/location.js';
import { expectText, openMap, pass, press } from './openMap';
import { DISPATCHED, UNDER_WAY } from './samples';

const { caldea, jaume } = PLACES;

beforeEach(() => jest.useFakeTimers({ now: at('08:09') }));

describe('before Start', () => {
  // The board reports a leg as not started from 08:00, ten minutes before its first pickup.
  test.each([
    ['20 minutes', '07:30', 'Start by 07:50', 0.107],
    ['5 minutes', '07:30', 'Start by 08:00', 0.0265],
    ['5 minutes', '08:01', 'Time to start', 0.0265],
  ])('%s away at %s, the sheet says "%s"', async (_, time, text, degreesNorth) => {
    jest.setSystemTime(at(time));
    const stop = aStop({ pickupTime: at('08:10') });
    const { moveTo } = await openMap(aLeg({ stops: [stop] }));
    await moveTo({ lat: stop.lat + degreesNorth, lng: stop.lng });
    expectText(text);
  });

  test('with location denied, Start gives way to Settings', async () => {
    const { otherApps } = await openMap(DISPATCHED, {
      location: fakeLocation({ problem: 'denied' }),
    });
    await press('Open Settings');
    expect(screen.getByLabelText('Start')).toBeDisabled();
    expect(otherApps.openSettings).toHaveBeenCalled();
  });

  test('with location switched off, Settings leads to its switch', async () => {
    const { location } = await openMap(DISPATCHED, { location: fakeLocation({ problem: 'off' }) });
    await press('Open Settings');
    expect(location.openSwitch).toHaveBeenCalled();
  });

  test('refusing location when Start asks leaves the leg unstarted', async () => {
    const { leg, location } = await openMap(DISPATCHED, {
      location: fakeLocation({ problem: 'unasked' }),
    });
    location.answerWith('denied');
    await press('Start');
    expect(leg.get().state).toBe('dispatched');
  });
});

describe('a run that is hours away', () => {
  beforeEach(() => jest.setSystemTime(at('00:00') - HOUR_MS));

  test('asks before it starts', async () => {
    const { leg } = await openMap(DISPATCHED);
    await press('Start');
    expectText('Not due yet: Tomorrow · Fri 8 Jan · 08:10');
    expect(leg.get().state).toBe('dispatched');
  });

  test('can have its Start undone', async () => {
    const { leg } = await openMap(DISPATCHED);
    for (const label of ['Start', 'Start now', 'Options', 'Undo Start']) await press(label);
    expectText('Not sharing');
    expect(leg.get().state).toBe('dispatched');
  });
});

test('a leg that was handed over under way shares nothing until it is taken over', async () => {
  await openMap({ ...UNDER_WAY, startedAt: at('08:00'), awaitsDriver: true });
  expectText('Not sharing');
  await press('Take over');
  expectText('Sharing location');
});

describe('"Arrived" far from the hotel', () => {
  async function pressFarAway() {
    const { leg, moveTo } = await openMap(UNDER_WAY);
    await moveTo({ lat: jaume.lat + 0.099, lng: jaume.lng });
    await press('Arrived: Hotel Jaume I');
    return leg;
  }

  test('asks first', async () => {
    const leg = await pressFarAway();
    expectText(/Your phone puts you 11 km away/);
    expect(haltsOf(leg.get())).toEqual([]);
  });

  test('can be undone', async () => {
    const leg = await pressFarAway();
    await press('Yes, I am here');
    expect(haltsOf(leg.get())).toHaveLength(1);
    await press('Undo: Hotel Jaume I');
    expect(haltsOf(leg.get())).toEqual([]);
  });
});

describe('the phone notes by itself', () => {
  async function pullUp(leg, place) {
    const map = await openMap(leg);
    await map.moveTo(place);
    await pass(7000);
    await map.moveTo(place);
    await pass(1000);
    return map;
  }

  test('that the vehicle has left a hotel', async () => {
    const { leg, moveTo } = await pullUp(UNDER_WAY, jaume);
    const leftAt = Date.now();
    await moveTo({ ...jaume, speed: 5 });
    await pass(10_000);
    await moveTo({ lat: jaume.lat + 0.01, lng: jaume.lng, speed: 20 });
    await pass(1000);
    expect(leg.get().halts).toMatchObject([{ visitId: 'jaume', leftAt }]);
  });

  test('that it has reached the meeting point', async () => {
    const { leg } = await pullUp({ ...UNDER_WAY, stops: [] }, caldea);
    expectText('Arrived 08:09');
    expect(leg.get().halts).toMatchObject([{ visitId: 'meeting' }]);
  });
});
