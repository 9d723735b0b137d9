import { at } from '@kerbtime/domain/route/__tests__/samples';
import { fireEvent, screen } from '@testing-library/react-native';
import { aDispatchedPlan, edited, FLEET } from '../../../../../../domain/plan/__tests__/samples';
import { press } from '../../../../../../test/flows/support/gestures.js';
import { aPlannedRun, legsOf, sentPlan } from '../../__tests__/officeServices';
import { openRoute } from '../../__tests__/openOffice';
import planner from '../../planner';
import dispatch from '../index';

const routes = { ...dispatch, ...planner };
const ONE_CREW = { vehicles: FLEET.vehicles.slice(0, 1), drivers: FLEET.drivers.slice(0, 1) };

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

const openDispatch = (office) => openRoute('Dispatch', { runId: 'run' }, { routes, ...office });

async function putInOnlyVan({ legs } = {}) {
  const services = await openDispatch({ plans: [aPlannedRun()], legs, lists: ONE_CREW });
  await press(/VAN/);
  return services;
}

test('the only vehicle gets the only driver unasked', async () => {
  const services = await putInOnlyVan();
  await press('Dispatch');
  expect(sentPlan(services).legs).toMatchObject([{ vehicleId: 'van', driverId: 'marc' }]);
});

test('a dispatched leg that has lost its driver asks for one', async () => {
  const changes = { driverId: null };
  const plan = edited(aDispatchedPlan(), { type: 'updateLeg', legId: 'north', changes });
  await openDispatch({ plans: [plan], lists: FLEET });
  await press('Dispatch');
  expect(screen.getByText('Choose a driver for VAN.')).toBeOnTheScreen();
});

test('drivers are offered in a list that scrolls apart from the stops beneath it', async () => {
  await putInOnlyVan();
  await press(/^Driver:/);
  const sheet = screen.getByTestId('sheet-window');
  expect(sheet.queryAll(({ type }) => type === 'RCTScrollView')).toHaveLength(1);
});

test('a vehicle that is busy on an overlapping run is pointed out', async () => {
  await putInOnlyVan({ legs: legsOf({ ...aDispatchedPlan({ name: 'Ski day' }), id: 'ski' }) });
  expect(screen.getByText('Busy with Ski day until 09:00')).toBeOnTheScreen();
});

test('a leg is timed again when its stops are reordered', async () => {
  await putInOnlyVan();
  const last = await screen.findByRole('button', { name: /^08:47.*Hotel C/ });
  await fireEvent(last, 'accessibilityAction', { nativeEvent: { actionName: 'up' } });
  expect(await screen.findByRole('button', { name: /^08:34.*Hotel C/ })).toBeOnTheScreen();
});
