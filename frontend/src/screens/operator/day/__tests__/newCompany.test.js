import { screen } from '@testing-library/react-native';
import { FLEET } from '../../../../../../domain/plan/__tests__/samples';
import { openRoute } from '../../__tests__/openOffice';
import day from '../index';

const open = (route, lists) => openRoute(route, { date: '2027-01-08' }, { routes: day, lists });

test('Plan the day leads a company without vehicles to add one', async () => {
  await open('PlanDay', { drivers: FLEET.drivers });
  expect(screen.getByRole('button', { name: 'Add a vehicle' })).toBeVisible();
});

test('Dispatch all leads a company without drivers to its code', async () => {
  await open('DispatchDay', { vehicles: FLEET.vehicles });
  expect(screen.getByRole('button', { name: 'Show the code' })).toBeVisible();
});
