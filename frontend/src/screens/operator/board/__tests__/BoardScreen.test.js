import { replanChanges } from '@kerbtime/domain/board';
import { aGuest, aLeg, aStop, at } from '@kerbtime/domain/route/__tests__/samples';
import { FULL_DAY_MS, refusal, SECOND_MS } from '@kerbtime/domain/shared';
import { act, fireEvent, screen } from '@testing-library/react-native';
import KerbText from '../../../../components/ui/KerbText';
import { FIFTY_LEGS, openBoard, ROAD } from './openBoard';

// Every part of the board has text, so the texts that render tell which parts did.
jest.mock('../../../../components/ui/KerbText', () =>
  jest.fn(jest.requireActual('../../../../components/ui/KerbText').default),
);

const renderedTexts = () => KerbText.mock.calls.map(([props]) => props.children);

const tick = () => act(() => jest.advanceTimersByTime(SECOND_MS));

const press = (role, name) => fireEvent.press(screen.getByRole(role, { name }));

const markers = () => screen.getAllByTestId('vehicle').map((pin) => pin.props['aria-label']);

/** Gives the board once it has settled, with nothing counted as rendered yet. */
async function openBusyBoard() {
  const board = await openBoard({ legs: FIFTY_LEGS });
  await tick();
  jest.clearAllMocks();
  return board;
}

beforeEach(() => {
  jest.useFakeTimers({ now: at('08:30') });
});

afterEach(() => jest.useRealTimers());

describe('with 50 moving vehicles and 400 guests', () => {
  let board;
  beforeEach(async () => {
    board = await openBusyBoard();
  });

  test('a fix re-renders only its own marker', async () => {
    await board.sendFix('VAN 13', 42.57);
    await tick();
    expect(board.Pin.mock.calls.map(([pin]) => pin)).toMatchObject([
      { label: 'VAN 13', lat: 42.57 },
    ]);
  });

  test('a fix re-renders only its own row', async () => {
    await board.sendFix('VAN 13', 42.57);
    const row = screen.getByRole('button', { name: /^VAN 13/ });
    expect(row).toHaveTextContent(renderedTexts().join(''));
  });

  test('a second passing re-renders only the ages of fixes', async () => {
    await tick();
    expect(new Set(renderedTexts())).toEqual(new Set(['2 s ago']));
  });

  test('nothing re-renders while another screen covers the board', async () => {
    await press('button', 'Find a guest');
    await tick();
    jest.clearAllMocks();
    await board.sendFix('VAN 13', 42.57);
    await tick();
    expect(renderedTexts()).toEqual([]);
  });

  test('a board that was covered is up to date as soon as it shows', async () => {
    await press('button', 'Find a guest');
    jest.setSystemTime(at('08:32'));
    await tick();
    await press('button', 'Back');
    expect(screen.getByRole('button', { name: /^VAN 13/ })).toHaveTextContent(/2 min agoStale/);
  });

  test('choosing a run leaves only its legs', async () => {
    await press('button', 'Filter by state or run');
    await press('button', /Ski shuttle/);
    const plates = screen.getAllByText(/^VAN/).map((text) => text.props.children);
    expect(plates).toEqual(['VAN 58', 'VAN 59']);
  });

  test('a guest is found with their vehicle', async () => {
    await press('button', 'Find a guest');
    await fireEvent.changeText(screen.getByLabelText(/^Name, phone/), 'guest 399');
    expect(screen.getByRole('button', { name: /^Guest/ })).toHaveTextContent(/08:42 · VAN 59/);
  });
});

describe('the live map', () => {
  let board;
  beforeEach(async () => {
    board = await openBusyBoard();
    await press('button', 'Open the live map');
  });

  test('a status filter leaves only the vehicles that it counts', async () => {
    jest.setSystemTime(at('08:32'));
    await board.sendFix('VAN 13', 42.57);
    await tick();
    await press('checkbox', 'On time · 1');
    expect(markers()).toEqual(['VAN 13, On time']);
  });

  test('selecting a vehicle raises its card', async () => {
    await fireEvent.press(screen.getByLabelText('VAN 42, On time'));
    expect(screen.getByRole('button', { name: /^VAN 42/ })).toHaveTextContent(/Last fix 1 s ago/);
  });
});

test('on a phone with no map, the list stands alone', async () => {
  await openBoard({ legs: [aLeg({ state: 'in_progress' })], hasMap: false });
  expect(screen.getByLabelText(/^Last fix/)).toBeVisible();
  expect(screen.queryByLabelText('Open the live map')).toBeNull();
});

test('choosing a state leaves only the legs in it', async () => {
  await openBoard({ legs: [aLeg({ state: 'done' }), FIFTY_LEGS[0]] });
  await press('button', 'Filter by state or run');
  await press('button', /^Done/);
  expect(screen.getByRole('button', { name: /picked up/ })).toHaveTextContent(/^K 4821/);
});

test.each([
  ['Call Marc Vidal', /^tel:\+376312345$/],
  ['WhatsApp', /wa\.me\/376312345.*first pickup.*Hotel Isard.*08:35/],
  ['SMS', /^sms:\+376312345.*first pickup.*Hotel Isard.*08:35/],
])('%s reaches a driver who has not started', async (button, url) => {
  const { services } = await openBoard({
    legs: [aLeg({ stops: [aStop({ pickupTime: at('08:35') })] })],
  });
  await press('button', /^Needs attention/);
  await press('button', button);
  expect(decodeURIComponent(services.otherApps.open.mock.lastCall[0])).toMatch(url);
});

describe('what needs attention', () => {
  const driverless = (id, fields) => aLeg({ id, driverId: null, ...fields });
  const tomorrows = driverless('tomorrow', {
    date: '2027-01-09',
    meetingAt: at('09:00') + FULL_DAY_MS,
    stops: [aStop({ pickupTime: at('08:42') + FULL_DAY_MS })],
  });
  const line = () => screen.getByRole('button', { name: /^Needs attention/ });

  test('is one line, with the worst entry and a count of the rest', async () => {
    await openBoard({ legs: ['a', 'b', 'c'].map((id) => driverless(id)) });
    expect(line()).toHaveTextContent('K 4821 has no driver+2 more');
  });

  test('on another day is only counted on today’s board', async () => {
    await openBoard({ legs: [aLeg(), tomorrows] });
    expect(line()).toHaveTextContent('Nothing to settle for this day1 to settle on other days');
  });

  test('on another day is reached from today’s list', async () => {
    await openBoard({ legs: [aLeg(), tomorrows] });
    await fireEvent.press(line());
    await press('button', /^Tomorrow/);
    expect(screen.getByRole('button', { name: 'Choose a driver' })).toBeVisible();
  });
});

test('a stale vehicle’s detail says why in plain words', async () => {
  await openBoard({ legs: [aLeg({ state: 'in_progress' })] });
  jest.setSystemTime(at('08:33'));
  await tick();
  await press('button', /^K 4821/);
  expect(screen.getByText('No position for 3 min').parent).toHaveTextContent(
    /Marc Vidal may have left the map, locked the phone or lost signal/,
  );
});

test('a leg whose bookings are all cancelled does not read as served', async () => {
  await openBoard({ legs: [aLeg({ stops: [aStop({ guests: [aGuest({ cancelled: true })] })] })] });
  await press('button', /^K 4821/);
  expect(screen.getByText('No bookings left')).toBeVisible();
});

test('a leg’s timeline says what a re-plan changed', async () => {
  const before = aLeg({
    vehicle: { plate: 'B 7' },
    stops: [aStop({ guests: [aGuest({ partySize: 4 })] })],
  });
  const changes = replanChanges(before, aLeg());
  const event = {
    id: 'event',
    type: 'plan_saved',
    at: at('08:00'),
    actorRole: 'dispatcher',
    changes,
  };
  await openBoard({ legs: [aLeg()], events: [event] });
  await press('button', /^K 4821/);
  await press('button', 'Timeline');
  expect(screen.getByText(/^Vehicle changed to K 4821\sAnna Weber: now 2 people$/)).toBeVisible();
});

describe('a leg’s detail', () => {
  let services;
  beforeEach(async () => {
    ({ services } = await openBoard({ legs: [aLeg()] }));
    await press('button', /^K 4821/);
  });

  test('draws its road on its map', () => {
    expect(screen.getByTestId('path')).toHaveProp('points', ROAD);
  });

  test('a mark that cannot be sent says so, and can be made again', async () => {
    services.board.sendTaps.mockRejectedValue(refusal('common.unreachable'));
    await press('button', /^Anna Weber/);
    await press('button', 'Picked up');
    expect(screen.getByText(/cannot be reached/)).toBeVisible();
    expect(screen.getByRole('button', { name: 'Picked up' })).toBeEnabled();
  });

  test('No-show is not offered before the pickup time', async () => {
    await press('button', /^Anna Weber/);
    expect(screen.queryByRole('button', { name: 'No-show' })).toBeNull();
    expect(screen.getByText('No-show is available from 08:42.')).toBeVisible();
  });

  test('its manifest is shared as a PDF', async () => {
    await press('button', 'Share PDF');
    expect(services.documents.sharePdf).toHaveBeenCalledWith({
      name: 'k-4821-2027-01-08.pdf',
      html: expect.stringContaining('Anna Weber'),
    });
  });
});

describe('while undispatched runs cannot be loaded', () => {
  async function searchFor(query) {
    function watchRunsOfDays(companyId, days, listener) {
      listener.error(refusal('common.unreachable'));
      return () => {};
    }
    await openBoard({ legs: [aLeg()], board: { watchRunsOfDays } });
    await press('button', 'Find a guest');
    await fireEvent.changeText(screen.getByLabelText('Name, phone, hotel or reference'), query);
  }

  test('a search still finds a dispatched guest', async () => {
    await searchFor('weber');
    expect(screen.getByText('Anna Weber')).toBeVisible();
  });

  test('a search that finds nobody says that it could not load, not that nobody is booked', async () => {
    await searchFor('rossi');
    expect(screen.getByText('Could not load')).toBeVisible();
  });
});
