import { at } from '@kerbtime/domain/route/__tests__/samples';
import { refusal, SECOND_MS } from '@kerbtime/domain/shared';
import { act, fireEvent, screen, within } from '@testing-library/react-native';
import { hotel, timingAnswer } from '../../../../../../domain/plan/__tests__/samples';
import { PLACES } from '../../../../../../test/fakes/places.js';
import { press, type } from '../../../../../../test/flows/support/gestures.js';
import { aPlannedRun, sentPlan } from '../../__tests__/officeServices';
import { openRoute } from '../../__tests__/openOffice';
import routes from '../index';

const BABOT = { ...PLACES.babot, id: 'babot', note: '', aliases: [] };

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

const rowNamed = (name) => screen.findByRole('button', { name });

/** Opens a saved run, in a company that has saved one `place`. */
function openPlanner({ stops = [hotel('a')], place = BABOT, services } = {}) {
  const office = { routes, plans: [aPlannedRun(stops)], lists: { places: [place] }, services };
  return openRoute('Planner', { runId: 'run' }, office);
}

async function bookEvaAtBabot() {
  await press('Add stop', /Hotel Babot/);
  await type('Name', 'Eva Puig');
  await press('Done');
}

describe('saving', () => {
  test('in an app that is too old says to update, and keeps the draft', async () => {
    const { runs } = await openPlanner();
    runs.save.mockRejectedValue(refusal('common.updateApp'));
    await bookEvaAtBabot();
    await press('Save');

    expect(screen.getByText(/Update the app/)).toBeOnTheScreen();
    expect(await rowNamed(/Hotel Babot.*1 person/)).toBeOnTheScreen();
  });

  test('says only once that neither Compute nor Save reached the server', async () => {
    const { runs } = await openPlanner();
    runs.compute.mockRejectedValue(refusal('common.unreachable'));
    await bookEvaAtBabot();
    await press('Compute', 'Save');

    expect(screen.getAllByText(/cannot be reached/)).toHaveLength(1);
  });
});

describe('a stop that routing could not time', () => {
  async function addUntimedStop() {
    const services = await openPlanner();
    const { compute } = services.runs;
    compute.mockImplementation(async (request) => timingAnswer(request, { seconds: null }));
    await bookEvaAtBabot();
    await rowNamed(/Hotel Babot.*Not computed/);
    return services;
  }

  test('gets its time unasked once routing is back', async () => {
    const { runs } = await addUntimedStop();
    runs.compute.mockImplementation(async (request) => timingAnswer(request));
    await act(() => jest.advanceTimersByTimeAsync(10 * SECOND_MS));

    expect(screen.getByRole('button', { name: /^08:47.*Hotel Babot/ })).toBeOnTheScreen();
  });

  test('holds up a save, which can ask routing again', async () => {
    const { runs } = await addUntimedStop();
    await press('Save');
    await screen.findByText(/^1 stop has no time/);
    runs.compute.mockClear();
    await fireEvent.press(within(screen.getByTestId('sheet-window')).getByText('Try again'));

    expect(runs.compute).toHaveBeenCalledTimes(1);
  });

  test('is saved once it has a pinned time', async () => {
    const services = await addUntimedStop();
    await press(/Hotel Babot.*Not computed/, 'Pin a time');
    await fireEvent.changeText(screen.getByTestId('moment-picker'), '08:56');
    await press('Back', 'Save', 'Confirm and save');

    expect(sentPlan(services).stops.at(-1).pinnedTime).toBe('08:56');
  });
});

test('Done on the empty form after "Add another" just closes it', async () => {
  await openPlanner();
  await press('Add stop', /Hotel Babot/);
  await type('Name', 'Eva Puig');
  await press('Add another', 'Done');

  expect(await rowNamed(/Hotel Babot.*1 person/)).toBeOnTheScreen();
});

describe('a stop whose saved place has been moved', () => {
  const { name: hotelName, lat, lng } = BABOT;
  const stops = [hotel('a', { hotelName, lat, lng, placeId: BABOT.id })];
  const moved = { ...BABOT, lat: 42.556 };

  test('takes the corrected place when that is picked again', async () => {
    const services = await openPlanner({ stops, place: { ...moved, note: 'Side door' } });
    await bookEvaAtBabot();
    await press('Save');

    expect(sentPlan(services).stops).toMatchObject([{ lat: 42.556, note: 'Side door' }]);
  });

  test('gives the place its new note, and leaves the newer pin', async () => {
    const { places } = await openPlanner({ stops, place: moved });
    await press(/Hotel Babot.*people/, /Pickup point/);
    await type('Where to wait (optional)', 'Side door');
    await press('Done');
    await rowNamed(/Side door/);

    const saved = { id: BABOT.id, lat: 42.556, note: 'Side door' };
    expect(places.save.mock.calls).toMatchObject([[[saved]]]);
  });
});

test('a place that search does not know is put on the map', async () => {
  const services = await openPlanner();
  await press('Add stop');
  await type('Hotel or address', 'Casa Nova');
  await press('Put a place on the map');
  await fireEvent(screen.getByTestId('map'), 'press', { lat: 42.52, lng: 1.52 });
  await press('Use this place');
  await type('Name', 'Eva Puig');
  await press('Done', 'Save');

  const casaNova = { hotelName: 'Casa Nova', lat: 42.52, lng: 1.52 };
  expect(sentPlan(services).stops.at(-1)).toMatchObject(casaNova);
});

test('Best order can be undone', async () => {
  const bestOrder = async () => ({ stopIds: ['b', 'a'], savedSec: 300 });
  const firstStop = () => screen.getAllByRole('button', { name: /^Move Hotel/ })[0];
  await openPlanner({ stops: [hotel('a'), hotel('b')], services: { suggestions: { bestOrder } } });
  await press('Best order');
  await rowNamed(/^08:47.*Hotel A/);
  await press('Undo best order');

  expect(firstStop()).toHaveAccessibleName('Move Hotel A');
});
