import { SECOND_MS } from '@kerbtime/domain/shared';
import { fireEvent } from '@testing-library/react-native';
import { PLACES } from '../../fakes/places.js';
import { currentPlan } from '../../support/runs.js';
import { startLeg } from '../support/driver.js';
import { expectGone, expectOn } from '../support/expectations.js';
import { openBoard } from '../support/office.js';
import { dispatchedMorning, openPlannedRun, stoppableServers } from './support.js';

const servers = stoppableServers();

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
