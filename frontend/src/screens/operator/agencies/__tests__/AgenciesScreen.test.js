import { refusal } from '@kerbtime/domain/shared';
import { screen } from '@testing-library/react-native';
import { press, type } from '../../../../../../test/flows/support/gestures.js';
import { openOffice } from '../../__tests__/openOffice';
import routes from '../index';

const SOL_TRAVEL = { id: 'sol', name: 'Sol Travel', viewToken: 'token', revoked: false };

test('a rename that fails says so and keeps what was typed', async () => {
  const { agencies } = await openOffice({ routes, lists: { agencies: [SOL_TRAVEL] } });
  agencies.save.mockRejectedValue(refusal('common.unreachable'));
  await press('More for Sol Travel', /Rename/);
  await type('Agency name', 'Sol Viatges');
  await press('Save');
  expect(screen.getByText(/Kerbtime cannot be reached/)).toBeOnTheScreen();
  expect(screen.getByLabelText('Agency name')).toHaveDisplayValue('Sol Viatges');
});

test('closing the sheet on a typed name asks first', async () => {
  await openOffice({ routes });
  await press('Add agency');
  await type('Agency name', 'Sol Travel');
  await press('Close', 'Keep editing');
  expect(await screen.findByLabelText('Agency name')).toHaveDisplayValue('Sol Travel');
});
