import { clockInZone, SECOND_MS } from '@kerbtime/domain/shared';
import { fireEvent, waitFor } from '@testing-library/react-native';
import { callFunction } from '../../dev/client/account.js';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, plannedRun } from '../support/runs.js';
import { vanOf } from '../support/van.js';
import { startLeg } from './support/driver.js';
import { expectGone, expectOn } from './support/expectations.js';
import { openBoard, openTomorrowsRun } from './support/office.js';
import { startOwnStack } from './support/ownStack.js';
import { openPhone } from './support/phone.js';

// Each test takes one server away, while the phones keep their signal.

const ONE_STOP = [{ place: PLACES.babot, guests: [{ name: 'Anna Weber' }] }];

let servers;
beforeAll(async () => {
  servers = await startOwnStack();
});
beforeEach(() => Promise.all(Object.values(servers).map((server) => server.start())));
afterAll(() => servers.functions.end());

async function dispatchedMorning() {
  const company = await newCompany({ seats: [8] });
  const plan = await dispatchedRun(company, { stops: ONE_STOP, meetsInMin: 40 });
  return { company, plan, van: vanOf(company, plan), driver: company.drivers[0] };
}

async function openPlannedRun() {
  const company = await newCompany({ seats: [8] });
  const plan = await plannedRun(company, { stops: ONE_STOP });
  return { company, plan, office: await openTomorrowsRun(company) };
}

describe('while the functions are down', () => {
  test('a driver’s tap and fix wait on the phone, and reach the board afterwards', async () => {
    const { company, driver } = await dispatchedMorning();
    const [office, driverPhone] = [await openBoard(company), await startLeg(driver)];
    servers.functions.stop();
    driverPhone.parts.location.emit(PLACES.babot);
    await driverPhone.press('Picked up: Anna Weber');
    await expectOn(driverPhone, 'Offline – will sync');

    await servers.functions.start();
    expect(await office.findByLabelText('2 picked up')).toBeVisible();
    expect((await office.findByTestId('pin-vehicle')).props.lat).toBeCloseTo(PLACES.babot.lat, 5);
  });

  test('the board says that it is the server that has gone silent', async () => {
    const { company, van } = await dispatchedMorning();
    await van.tap('start');
    await van.report(PLACES.bringue, Date.now() - 70 * SECOND_MS);
    servers.functions.stop();
    const office = await openBoard(company);
    await expectOn(office, 'Kerbtime’s server is not answering');

    await servers.functions.start();
    await van.report(PLACES.ordino);
    await expectGone(office, 'Kerbtime’s server is not answering');
  });

  test('a change that cannot be saved says so, and is kept for another try', async () => {
    const { company, plan, office } = await openPlannedRun();
    await office.press(/Hotel Babot.*Anna Weber/);
    await office.press('Pin a time');
    await fireEvent.changeText(office.getByTestId('moment-picker'), '08:00');
    await office.press('Back');
    servers.functions.stop();
    await office.press('Save');
    await expectOn(office, /^Kerbtime cannot be reached/);

    await servers.functions.start();
    await office.press('Save');
    await office.findByText('Run saved');
    expect((await currentPlan(company, plan)).stops[0].pinnedTime).toBe('08:00');
  });
});

describe('while routing is down', () => {
  test('the driver is shown a straight line to the next hotel', async () => {
    const driverPhone = await startLeg((await dispatchedMorning()).driver);
    servers.routing.stop();
    driverPhone.parts.location.emit(PLACES.bringue);

    await expectOn(driverPhone, 'Routing unavailable');
    await expectOn(driverPhone, 'In a straight line to Hotel Babot');
  });

  /** Routing stops under a van that is on its way, and the van moves on. */
  async function driveIntoOutage() {
    const { company, plan, van, driver } = await dispatchedMorning();
    const askForEtas = () => driver.call('eta', { legId: van.legId });
    await van.tap('start');
    await van.report(PLACES.bringue);
    servers.routing.stop();
    await expect(askForEtas()).rejects.toThrow('taps.etaUnavailable');
    await van.report(PLACES.ordino);
    return { company, plan, askForEtas };
  }

  test('a guest gets an estimated ETA', async () => {
    const { plan } = await driveIntoOutage();
    const page = await callFunction('guestView', { token: plan.stops[0].guests[0].trackToken });
    expect(page.eta).toBeGreaterThan(Date.now());
  });

  test('the board marks its ETAs as estimates until routing is back', async () => {
    const { company, askForEtas } = await driveIntoOutage();
    const office = await openBoard(company);
    await expectOn(office, /^Routing is unavailable/);
    await expectOn(office, /^ETA ~/);

    await servers.routing.start();
    await askForEtas();
    await expectOn(office, /^ETA \d/);
    await expectGone(office, /^Routing is unavailable/);
  });

  test('a stop keeps its time, marked "Not computed", until routing is back', async () => {
    const { plan, office } = await openPlannedRun();
    const time = clockInZone(plan.stops[0].pickupTime, plan);
    servers.routing.stop();
    await office.press('More actions');
    await office.press(/Compute all times again/);

    const name = new RegExp(`^${time}.*Hotel Babot.*Not computed`);
    expect(await office.findByRole('button', { name })).toBeVisible();

    await servers.routing.start();
    await office.press('Try again');
    await expectGone(office, 'Not computed');
  });

  test('"Suggest a plan" says why it cannot', async () => {
    const { office } = await openPlannedRun();
    servers.routing.stop();
    await office.press('Choose vehicles and drivers');
    await office.press(/Suggest a plan/);
    await expectOn(office, /^Driving times are unavailable/);
  });
});

test('while search is down the dispatcher is told, and can try again with what was typed', async () => {
  const { office } = await openPlannedRun();
  servers.search.stop();
  await office.press('Add stop');
  await office.type('Hotel or address', 'rutl');
  await expectOn(office, 'Search unavailable');

  await servers.search.start();
  await office.press('Try again');
  await expectOn(office, 'Hotel Rutllan');
});

describe('while mail is down', () => {
  // The functions log each mail that fails.
  beforeEach(() => {
    jest.spyOn(console, 'error').mockImplementation(() => {});
  });
  afterEach(() => jest.restoreAllMocks());

  async function expectSentOnSecondTry(phone, button, address) {
    servers.mail.stop();
    await phone.press(button);
    await expectOn(phone, /^The e-mail could not be sent/);

    await servers.mail.start();
    await phone.press(button);
    await waitFor(() => expect(servers.mail.inbox.at(-1)?.to).toBe(address));
  }

  test('a sign-in link is said not to be sent, and its address is kept', async () => {
    const phone = await openPhone();
    const address = `${phone.services.newId()}@example.com`;
    await phone.type('E-mail', address);
    await phone.press('E-mail me a sign-in link');
    await expectSentOnSecondTry(phone, 'Send the link', address);
  });

  test('an invitation is said not to be sent, and its address is kept', async () => {
    const office = await openBoard(await newCompany());
    await fireEvent.press(await office.findByLabelText('Company'));
    await fireEvent.press(await office.findByText('Dispatchers'));
    await office.press('Invite a dispatcher');
    await office.type('Their e-mail address', 'nuria@example.com');
    await expectSentOnSecondTry(office, 'Send invitation', 'nuria@example.com');
  });
});
