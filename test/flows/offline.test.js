import { HOUR_MS } from '@kerbtime/domain/shared';
import { act, waitFor } from '@testing-library/react-native';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, guestFor, replan } from '../support/runs.js';
import { finishLeg, openLeg, startLeg, stopNames } from './support/driver.js';
import { fakeLocation } from './support/parts/location.js';
import { openPhone } from './support/phone.js';

const BANNER = 'Offline – will sync';
const ONE_STOP = [{ place: PLACES.babot, guests: [{ name: 'Anna Weber' }] }];

async function oneStopMorning() {
  const company = await newCompany({ seats: [8] });
  const plan = await dispatchedRun(company, { stops: ONE_STOP, meetsInMin: 10 });
  return {
    company,
    plan,
    driver: company.drivers[0],
    openBoard: () => openPhone({ account: company.owner, mode: 'operator' }),
    annaOnServer: async () => (await currentPlan(company, plan)).stops[0].guests[0],
  };
}

async function storedText({ parts: { storage } }) {
  const keys = await storage.getAllKeys();
  return [...keys, ...(await Promise.all(keys.map(storage.getItem)))].join('\n');
}

/** Starts the leg, and waits until the phone has nothing left to send. */
async function startInSync(driver) {
  const cab = await startLeg(driver);
  await waitFor(async () => expect(await storedText(cab)).not.toContain('shift/taps/'));
  return cab;
}

async function pickUpOffline(driver) {
  const cab = await startInSync(driver);
  cab.signal.cut();
  await cab.press('Picked up: Anna Weber');
  await cab.findByText('1 tap waiting');
  return cab;
}

const expectPickedUp = (annaOnServer) =>
  waitFor(async () => expect((await annaOnServer()).status).toBe('picked_up'));

afterEach(() => jest.restoreAllMocks());

describe('with no signal', () => {
  test('a pick-up in airplane mode shows the banner, and is on the board after reconnecting', async () => {
    const { driver, openBoard, annaOnServer } = await oneStopMorning();
    const office = await openBoard();
    const cab = await pickUpOffline(driver);
    expect(cab.getByText(BANNER)).toBeVisible();
    expect((await annaOnServer()).status).toBe('pending');

    cab.signal.restore();
    expect(await office.findByText('2 picked up')).toBeVisible();
    await waitFor(() => expect(cab.queryAllByText(BANNER).length).toBe(0));
  });

  test('a cold start opens the stops, the guests and the last route', async () => {
    const { driver } = await oneStopMorning();
    const before = await openLeg(driver);
    before.parts.location.emit(PLACES.bringue);
    await before.findAllByTestId('path');

    const cab = await before.restart({ offline: true });
    await cab.press(/VAN 1/);
    expect(await cab.findByText('Anna Weber')).toBeVisible();
    expect(stopNames(cab)).toEqual(['Hotel Babot']);
    expect((await cab.findAllByTestId('path'))[0].props.points.length).toBeGreaterThan(2);
  });

  test('a whole leg driven offline survives a kill, and is sent from My runs', async () => {
    const { company, plan, driver } = await oneStopMorning();
    const lastNight = await openPhone({ account: driver, mode: 'driver' });
    await lastNight.findByText('VAN 1');

    const cab = await lastNight.restart({ offline: true });
    await cab.press(/VAN 1/);
    await cab.press('Start');
    await cab.press('No-show: Anna Weber');
    await cab.press('Undo: Anna Weber');
    await cab.press('Picked up: Anna Weber');
    await finishLeg(cab);

    await cab.restart();
    const done = { state: 'done', stops: [{ guests: [{ status: 'picked_up' }] }] };
    await waitFor(async () => expect(await currentPlan(company, plan)).toMatchObject(done));
  });

  test('after a connection that hung, the tap arrives and the phone hears re-plans again', async () => {
    const { company, plan, driver, annaOnServer } = await oneStopMorning();
    const cab = await startInSync(driver);
    cab.signal.stall();
    await cab.press('Picked up: Anna Weber');
    const guest = guestFor({ name: 'Late Booker' });
    await replan(company, plan, [{ type: 'addGuest', stopId: plan.stops[0].id, guest }]);
    await cab.findByText(BANNER);

    cab.signal.restore();
    await expectPickedUp(annaOnServer);
    expect(await cab.findByText('Late Booker')).toBeVisible();
  });

  test('a guest added while the driver finished offline brings the leg back, with the reason', async () => {
    const { company, plan, driver } = await oneStopMorning();
    const cab = await pickUpOffline(driver);
    await finishLeg(cab);
    const guest = guestFor({ name: 'Late Booker' });
    await replan(company, plan, [{ type: 'addGuest', stopId: plan.stops[0].id, guest }]);

    cab.signal.restore();
    await cab.press(/1 tap was not accepted/);
    expect(cab.getByText('A guest is still waiting, so the run is not finished.')).toBeVisible();
    await cab.press('Got it');
    expect(await cab.findByRole('button', { name: 'Picked up: Late Booker' })).toBeVisible();
    expect(cab.queryByText('1 tap was not accepted')).toBeNull();
  });

  test('a driver suspended meanwhile loses the legs, but dispatch still hears their tap', async () => {
    const { company, driver, openBoard } = await oneStopMorning();
    const cab = await pickUpOffline(driver);
    await company.owner.call('setDriverActive', { driverId: driver.uid, active: false });

    cab.signal.restore();
    const office = await openBoard();
    expect(await office.findByText('A driver’s tap was refused')).toBeVisible();
    await waitFor(async () => expect(await storedText(cab)).not.toContain('Hotel Babot'));
  });
});

test('a phone whose clock is an hour slow dates its taps by the server’s', async () => {
  const { driver, annaOnServer } = await oneStopMorning();
  const realNow = Date.now;
  const testBegan = realNow();
  jest.spyOn(Date, 'now').mockImplementation(() => realNow() - HOUR_MS);

  const cab = await startInSync(driver);
  await cab.press('Picked up: Anna Weber');
  await expectPickedUp(annaOnServer);
  expect((await annaOnServer()).statusAt).toBeGreaterThan(testBegan);
});

describe('location', () => {
  test.each([
    ['the screen goes off', (cab) => act(() => cab.parts.location.setScreenOn(false))],
    ['the driver leaves the map', (cab) => cab.press('Back')],
    ['the leg is done', (cab) => cab.press('Picked up: Anna Weber').then(() => finishLeg(cab))],
  ])('is watched, with the screen kept awake, until %s', async (title, end) => {
    const cab = await startLeg((await oneStopMorning()).driver);
    const { isWatching, isKeptAwake } = cab.parts.location;
    expect([isWatching(), isKeptAwake()]).toEqual([true, true]);

    await end(cab);
    await waitFor(() => expect([isWatching(), isKeptAwake()]).toEqual([false, false]));
  });

  test('known before Start gives the board a routed ETA once Start is pressed', async () => {
    const { driver, openBoard } = await oneStopMorning();
    const cab = await openLeg(driver);
    cab.parts.location.emit(PLACES.bringue);
    await cab.press('Start');

    const office = await openBoard();
    const [routedEta] = await office.findAllByText(/^ETA \d/);
    expect(routedEta).toBeVisible();
  });

  test('that is switched off leads to its switch', async () => {
    const location = fakeLocation({ problem: 'off' });
    const cab = await openLeg((await oneStopMorning()).driver, { parts: { location } });
    await cab.press('Open Settings');
    expect(location.openSwitch).toHaveBeenCalled();
  });
});
