import { fireEvent } from '@testing-library/react-native';
import { STOP_A, STOP_B } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { currentPlan, dispatchedRun, plannedRun, replan } from '../support/runs.js';
import { openTomorrowsRun, pressAll, rowNamed } from './support/office.js';

describe('Dispatch', () => {
  async function putInFirstVan(company, name) {
    const phone = await openTomorrowsRun(company, name);
    await phone.press('Choose vehicles and drivers');
    await phone.press(/VAN 1/);
    return phone;
  }

  test('is refused with a seat warning for 9 guests in 8 seats', async () => {
    const company = await newCompany({ seats: [8] });
    const stops = [{ place: STOP_A, guests: [{ name: 'Anna Weber', partySize: 9 }] }];
    const plan = await plannedRun(company, { stops });
    const phone = await putInFirstVan(company);
    await phone.press('Dispatch');
    await phone.press('Go back');

    expect(phone.getByText('Not enough seats: VAN 1 has 8 for 9 people.')).toBeOnTheScreen();
    expect(await currentPlan(company, plan)).toMatchObject({ state: 'planned', legs: [] });
  });

  test('gives the only vehicle its only driver unasked', async () => {
    const company = await newCompany({ seats: [8] });
    const plan = await plannedRun(company);
    const phone = await putInFirstVan(company);
    await phone.press('Dispatch');
    await phone.findByText('Tell everyone');

    const { legs } = await currentPlan(company, plan);
    expect(legs).toMatchObject([{ state: 'dispatched', driverId: company.drivers[0].uid }]);
  });

  test('asks for a driver where a dispatched leg has lost its own', async () => {
    const company = await newCompany({ seats: [8] });
    const plan = await dispatchedRun(company);
    const legId = plan.legs[0].id;
    await replan(company, plan, [{ type: 'updateLeg', legId, changes: { driverId: null } }]);
    const phone = await openTomorrowsRun(company);
    await pressAll(phone, 'More actions', /Choose vehicles and drivers/, 'Dispatch');

    expect(await phone.findByText('Choose a driver for VAN 1.')).toBeOnTheScreen();
  });

  test('offers drivers in a list that scrolls apart from the stops beneath it', async () => {
    const company = await newCompany({ seats: [8] });
    await plannedRun(company);
    const phone = await putInFirstVan(company);
    await phone.press(/^Driver:/);

    const sheet = phone.getByTestId('sheet-window');
    expect(sheet.queryAll(({ type }) => type === 'RCTScrollView')).toHaveLength(1);
  });

  test('points out a vehicle that is busy on an overlapping run', async () => {
    const company = await newCompany({ seats: [8] });
    await dispatchedRun(company);
    await plannedRun(company, { name: 'Ski day', meetingTime: '09:15' });
    const phone = await putInFirstVan(company, /Ski day/);

    expect(await phone.findByText('Busy with Spa morning until 09:00')).toBeOnTheScreen();
  });

  test('saves a clash only once it is confirmed', async () => {
    const company = await newCompany({ seats: [8] });
    await dispatchedRun(company);
    const ski = await plannedRun(company, { name: 'Ski day', meetingTime: '09:15' });
    const phone = await putInFirstVan(company, /Ski day/);
    await pressAll(phone, /^Driver:/, /Driver 1.*Busy/, 'Dispatch');
    await phone.findByText('Clash: VAN 1, Driver 1');
    expect((await currentPlan(company, ski)).state).toBe('planned');

    await phone.press('Save with the clash');
    await phone.findByText('Sent to the drivers');
    expect((await currentPlan(company, ski)).state).toBe('dispatched');
  });

  test('times a leg again when its stops are reordered', async () => {
    const company = await newCompany({ seats: [8] });
    const stops = [STOP_B, STOP_A].map((place) => ({ place, guests: [{ name: 'Anna Weber' }] }));
    await plannedRun(company, { stops });
    const phone = await putInFirstVan(company);
    const moveUp = { nativeEvent: { actionName: 'up' } };
    await fireEvent(await rowNamed(phone, /Hotel A.*people/), 'accessibilityAction', moveUp);

    expect(await rowNamed(phone, /^08:29.*Hotel A/)).toBeOnTheScreen();
  });
});
