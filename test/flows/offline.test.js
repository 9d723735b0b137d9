import { HOUR_MS } from '@kerbtime/domain/shared';
import { waitFor } from '@testing-library/react-native';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, guestFor, replan } from '../support/runs.js';
import { finishLeg, openLeg, startLeg, stopNames } from './support/driver.js';
import { openBoard } from './support/office.js';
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
    annaOnServer: async () => (await currentPlan(company, plan)).stops[0].guests[0],
  };
}

async function storedText({ parts: { storage } }) {
  const keys = await storage.getAllKeys();
  return [...keys, ...(await Promise.all(keys.map(storage.getItem)))].join('\n');
}

/** Starts the leg, and waits until the phone has nothing left to send. */
async function startInSync(driver) {
  const phone = await startLeg(driver);
  await waitFor(async () => expect(await storedText(phone)).not.toContain('shift/taps/'));
  return phone;
}

async function pickUpOffline(driver) {
  const phone = await startInSync(driver);
  phone.signal.cut();
  await phone.press('Picked up: Anna Weber');
  await phone.findByText('1 tap waiting');
  return phone;
}

const expectPickedUp = (annaOnServer) =>
  waitFor(async () => expect((await annaOnServer()).status).toBe('picked_up'));

afterEach(() => jest.restoreAllMocks());

describe('with no signal', () => {
  test('a pick-up in airplane mode shows the banner, and is on the board after reconnecting', async () => {
    const { company, driver, annaOnServer } = await oneStopMorning();
    const office = await openBoard(company);
    const phone = await pickUpOffline(driver);
    expect(phone.getByText(BANNER)).toBeVisible();
    expect(phone.getByText('Not sharing')).toBeVisible();
    expect((await annaOnServer()).status).toBe('pending');

    phone.signal.restore();
    expect(await office.findByLabelText('2 picked up')).toBeVisible();
    await waitFor(() => expect(phone.queryAllByText(BANNER).length).toBe(0));
  });

  test('a cold start opens the stops, the guests and the last route', async () => {
    const { driver } = await oneStopMorning();
    const before = await openLeg(driver);
    before.parts.location.emit(PLACES.bringue);
    await before.findAllByTestId('path');

    const phone = await before.restart({ offline: true });
    await phone.press(/VAN 1/);
    expect(await phone.findByText('Anna Weber')).toBeVisible();
    expect(stopNames(phone)).toEqual(['Hotel Babot']);
    expect((await phone.findAllByTestId('path'))[0].props.points.length).toBeGreaterThan(2);
  });

  test('a whole leg driven offline survives a kill, and is sent from My runs', async () => {
    const { company, plan, driver } = await oneStopMorning();
    const lastNight = await openPhone({ account: driver, mode: 'driver' });
    await lastNight.findByText('VAN 1');

    const phone = await lastNight.restart({ offline: true });
    await phone.press(/VAN 1/);
    await phone.press('Start');
    await phone.press('No-show: Anna Weber');
    await phone.press('Undo: Anna Weber');
    await phone.press('Picked up: Anna Weber');
    await finishLeg(phone);

    await phone.restart();
    const done = { state: 'done', stops: [{ guests: [{ status: 'picked_up' }] }] };
    await waitFor(async () => expect(await currentPlan(company, plan)).toMatchObject(done));
  });

  test('after a connection that hung, the tap arrives and the phone hears re-plans again', async () => {
    const { company, plan, driver, annaOnServer } = await oneStopMorning();
    const phone = await startInSync(driver);
    phone.signal.stall();
    await phone.press('Picked up: Anna Weber');
    const guest = guestFor({ name: 'Late Booker' });
    await replan(company, plan, [{ type: 'addGuest', stopId: plan.stops[0].id, guest }]);
    await phone.findByText(BANNER);

    phone.signal.restore();
    await expectPickedUp(annaOnServer);
    expect(await phone.findByText('Late Booker')).toBeVisible();
  });

  test('a guest added while the driver finished offline brings the leg back, with the reason', async () => {
    const { company, plan, driver } = await oneStopMorning();
    const phone = await pickUpOffline(driver);
    await finishLeg(phone);
    const guest = guestFor({ name: 'Late Booker' });
    await replan(company, plan, [{ type: 'addGuest', stopId: plan.stops[0].id, guest }]);

    phone.signal.restore();
    await phone.press(/1 tap was not accepted/);
    expect(phone.getByText('A guest is still waiting, so the run is not finished.')).toBeVisible();
    await phone.press('Got it');
    expect(await phone.findByRole('button', { name: 'Picked up: Late Booker' })).toBeVisible();
    expect(phone.queryByText('1 tap was not accepted')).toBeNull();
  });

  test('a driver suspended meanwhile loses the legs, but their tap still counts', async () => {
    const { company, driver, annaOnServer } = await oneStopMorning();
    const phone = await pickUpOffline(driver);
    await company.owner.call('setDriverActive', { driverId: driver.uid, active: false });

    phone.signal.restore();
    const office = await openBoard(company);
    await office.press(/^Needs attention/);
    expect(await office.findByText(/Taps from a replaced or suspended driver/)).toBeVisible();
    await expectPickedUp(annaOnServer);
    await waitFor(async () => expect(await storedText(phone)).not.toContain('Hotel Babot'));
  });
});

test('a phone whose clock is an hour slow dates its taps by the server’s', async () => {
  const { driver, annaOnServer } = await oneStopMorning();
  const realNow = Date.now;
  const testBegan = realNow();
  jest.spyOn(Date, 'now').mockImplementation(() => realNow() - HOUR_MS);

  const phone = await startInSync(driver);
  await phone.press('Picked up: Anna Weber');
  await expectPickedUp(annaOnServer);
  expect((await annaOnServer()).statusAt).toBeGreaterThan(testBegan);
});

test('a location known before Start gives the board a routed ETA once Start is pressed', async () => {
  const { company, driver } = await oneStopMorning();
  const phone = await openLeg(driver);
  phone.parts.location.emit(PLACES.bringue);
  await phone.press('Start');

  const office = await openBoard(company);
  const [routedEta] = await office.findAllByText(/^ETA \d/);
  expect(routedEta).toBeVisible();
});
