import { screen } from '@testing-library/react-native';
import { press, type } from '../../../../../../test/flows/support/gestures.js';
import { openRoute } from '../../../operator/__tests__/openOffice';
import profile from '../index';

function openConfirming() {
  const auth = { requestMagicCode: jest.fn().mockResolvedValue() };
  return openRoute('ConfirmAddress', {}, { routes: profile, services: { auth } });
}

const confirmButton = () => screen.queryByRole('button', { name: 'Confirm my address' });

test('confirming is offered only once the code has been sent', async () => {
  await openConfirming();
  expect(confirmButton()).toBeNull();
  await press('Send the code');
  expect(confirmButton()).toBeOnTheScreen();
});

test('a code from an earlier visit needs no new one', async () => {
  await openConfirming();
  await type('Code from the e-mail', '3355 8995');
  expect(confirmButton()).toBeOnTheScreen();
});
