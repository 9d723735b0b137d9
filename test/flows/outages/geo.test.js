import { clockInZone } from '@kerbtime/domain/shared';
import { callFunction } from '../../../dev/client/account.js';
import { PLACES } from '../../fakes/places.js';
import { startLeg } from '../support/driver.js';
import { expectGone, expectOn } from '../support/expectations.js';
import { openBoard } from '../support/office.js';
import { dispatchedMorning, openPlannedRun, stoppableServers } from './support.js';

const servers = stoppableServers();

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

describe('while search is down', () => {
  async function searchInOutage() {
    const { office } = await openPlannedRun();
    servers.search.stop();
    await office.press('Add stop');
    await office.type('Hotel or address', 'rutl');
    return office;
  }

  test('the dispatcher is told so', async () => {
    await expectOn(await searchInOutage(), 'Search unavailable');
  });

  test('what was typed is kept, and is found once search is back', async () => {
    const office = await searchInOutage();
    await office.findByText('Try again');
    await servers.search.start();
    await office.press('Try again');
    await expectOn(office, 'Hotel Rutllan');
  });
});
