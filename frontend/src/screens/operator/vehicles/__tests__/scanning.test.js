import { vehicleSchema } from '@kerbtime/domain/company';
import { screen } from '@testing-library/react-native';
import { press } from '../../../../../../test/flows/support/gestures.js';
import { fakeCamera } from '../../../../../../test/flows/support/parts/camera.js';
import { openOffice } from '../../__tests__/openOffice';
import routes from '../index';

const textReader = { read: async () => 'A 7342 KLM\nD.1 FORD\nD.3 TRANSIT\nS.1 17' };

async function scan(ownServices) {
  const services = await openOffice({ routes, services: ownServices });
  await press('Scan registration');
  return services;
}

describe('a scan that is saved', () => {
  async function scanAndSave() {
    const services = await scan({ textReader });
    await press('Take photo', 'Save');
    return services;
  }

  test('adds the vehicle as read', async () => {
    const [vehicle] = (await scanAndSave()).fleet.save.mock.lastCall;
    expect(vehicleSchema.parse(vehicle)).toMatchObject({ seats: 16, makeModel: 'FORD TRANSIT' });
  });

  test('leaves no photo behind', async () => {
    const { camera } = await scanAndSave();
    expect(camera.photos.size).toBe(0);
  });
});

test('without a text reader, the empty form shows beside the photo', async () => {
  await scan({ textReader: null });
  await press('Take photo');
  expect(screen.getByLabelText('Registration photo')).toBeVisible();
  expect(screen.getByLabelText('Plate')).toHaveDisplayValue('');
});

test('refusing the camera leads to the manual form', async () => {
  await scan({ camera: fakeCamera({ answer: 'denied' }) });
  expect(screen.getByLabelText('Plate')).toBeVisible();
});
