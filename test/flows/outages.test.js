import { clockInZone, SECOND_MS } from '@kerbtime/domain/shared';
import { fireEvent, waitFor } from '@testing-library/react-native';
import { callFunction } from '../../dev/client/account.js';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, plannedRun } from '../support/runs.js';
import { vanOf } from '../support/van.js';
import { startLeg } from './support/driver.js';
import { startOwnStack } from './support/ownStack.js';
import { openPhone } from './support/phone.js';

// Each test really stops one server, while the phones keep their signal.

const ONE_STOP = [{ place: PLACES.babot, guests: [{ name: 'Anna Weber' }] }];

let stack;
beforeAll(async () => {
  stack = await startOwnStack();
});
beforeEach(() => Promise.all(Object.values(stack).map((service) => service.start())));
afterAll(() => stack.functions.stop());

const openOffice = (company) => openPhone({ account: company.owner, mode: 'operator' });
const expectOn = async (phone, text) => expect((await phone.findAllByText(text))[0]).toBeVisible();
const expectGone = (phone, text) =>
  waitFor(() => expect(phone.queryAllByText(text).length).toBe(0));

async function aMorning() {
  const company = await newCompany({ seats: [8] });
  const plan = await dispatchedRun(company, { stops: ONE_STOP, meetsInMin: 40 });
  return { company, plan, van: vanOf(company, plan), driver: company.drivers[0] };
}

async function openTomorrowsRun() {
  const company = await newCompany({ seats: [8] });
  const plan = await plannedRun(company, { stops: ONE_STOP });
  const office = await openOffice(company);
  await fireEvent.press(await office.findByLabelText('Runs'));
  await office.press('Next day');
  await office.press(/Spa morning/);
  return { company, plan, office };
}

describe('while routing is down', () => {
  test('the driver is shown a straight line to the next hotel', async () => {
    const driverPhone = await startLeg((await aMorning()).driver);
    stack.routing.stop();
    driverPhone.parts.location.emit(PLACES.bringue);

    await expectOn(driverPhone, 'Routing unavailable');
    await expectOn(driverPhone, 'In a straight line to Hotel Babot');
  });

  test('board and guest get estimated ETAs, and the board says so until it is back', async () => {
    const { company, plan, van, driver } = await aMorning();
    const askForEtas = () => driver.call('eta', { legId: plan.legs[0].id });
    await van.tap('start');
    await van.report(PLACES.bringue);
    stack.routing.stop();
    await expect(askForEtas()).rejects.toThrow('taps.etaUnavailable');
    await van.report(PLACES.ordino);

    const office = await openOffice(company);
    await expectOn(office, /^Routing is unavailable/);
    await expectOn(office, /^ETA ~/);
    const page = await callFunction('guestView', { token: plan.stops[0].guests[0].trackToken });
    expect(page.eta).toBeGreaterThan(Date.now());

    await stack.routing.start();
    await askForEtas();
    await expectOn(office, /^ETA \d/);
    await expectGone(office, /^Routing is unavailable/);
  });

  test('a stop keeps its time, marked "Not computed", until it is computed again', async () => {
    const { plan, office } = await openTomorrowsRun();
    const time = clockInZone(plan.stops[0].pickupTime, plan);
    stack.routing.stop();
    await office.press('More actions');
    await office.press(/Compute all times again/);

    const name = new RegExp(`^${time}.*Hotel Babot.*Not computed`);
    expect(await office.findByRole('button', { name })).toBeVisible();

    await stack.routing.start();
    await office.press('Compute');
    await expectGone(office, 'Not computed');
  });

  test('"Suggest a plan" says why it cannot', async () => {
    const { office } = await openTomorrowsRun();
    stack.routing.stop();
    await office.press('Choose vehicles and drivers');
    await office.press(/Suggest a plan/);
    await expectOn(office, /^Driving times are unavailable/);
  });
});

test('while search is down it says so, and what was typed is found once it is back', async () => {
  const { office } = await openTomorrowsRun();
  stack.search.stop();
  await office.press('Add stop');
  await office.type('Hotel or address', 'rutl');
  await expectOn(office, 'Search unavailable');

  await stack.search.start();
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
    stack.mail.stop();
    await phone.press(button);
    await expectOn(phone, /^The e-mail could not be sent/);

    await stack.mail.start();
    await phone.press(button);
    await waitFor(() => expect(stack.mail.inbox.at(-1)?.to).toBe(address));
  }

  test('a sign-in link is said not to be sent, and its address is kept', async () => {
    const phone = await openPhone();
    const address = `${phone.services.newId()}@example.com`;
    await phone.type('E-mail', address);
    await phone.press('E-mail me a sign-in link');
    await expectSentOnSecondTry(phone, 'Send the link', address);
  });

  test('an invitation is said not to be sent, and its address is kept', async () => {
    const office = await openOffice(await newCompany());
    await fireEvent.press(await office.findByLabelText('Company'));
    await fireEvent.press(await office.findByText('Dispatchers'));
    await office.press('Invite a dispatcher');
    await office.type('Their e-mail address', 'nuria@example.com');
    await expectSentOnSecondTry(office, 'Send invitation', 'nuria@example.com');
  });
});

describe('while the functions are down', () => {
  test('a driver’s tap and fix wait on the phone, and reach the board afterwards', async () => {
    const { company, driver } = await aMorning();
    const [office, driverPhone] = [await openOffice(company), await startLeg(driver)];
    await stack.functions.stop();
    driverPhone.parts.location.emit(PLACES.babot);
    await driverPhone.press('Picked up: Anna Weber');
    await expectOn(driverPhone, 'Offline – will sync');

    await stack.functions.start();
    await expectOn(office, '2 picked up');
    expect((await office.findByTestId('pin-vehicle')).props.lat).toBeCloseTo(PLACES.babot.lat, 5);
  });

  test('the board says that it is the server that has gone silent', async () => {
    const { company, van } = await aMorning();
    await van.tap('start');
    await van.report(PLACES.bringue, Date.now() - 70 * SECOND_MS);
    await stack.functions.stop();
    const office = await openOffice(company);
    await expectOn(office, 'Kerbtime’s server is not answering');

    await stack.functions.start();
    await van.report(PLACES.ordino);
    await expectGone(office, 'Kerbtime’s server is not answering');
  });

  test('a change that cannot be saved says so, and is kept for another try', async () => {
    const { company, plan, office } = await openTomorrowsRun();
    await office.press(/Hotel Babot.*Anna Weber/);
    await office.press('Pin a time');
    await fireEvent.changeText(office.getByTestId('moment-picker'), '08:00');
    await office.press('Back');
    await stack.functions.stop();
    await office.press('Save');
    await expectOn(office, /^Kerbtime cannot be reached/);

    await stack.functions.start();
    await office.press('Save');
    await office.findByText('Run saved');
    expect((await currentPlan(company, plan)).stops[0].pinnedTime).toBe('08:00');
  });
});
