import { guestKeyOf } from '@kerbtime/domain/guests';
import { at } from '@kerbtime/domain/route/__tests__/samples';
import { refusal } from '@kerbtime/domain/shared';
import { screen, userEvent } from '@testing-library/react-native';
import { aDispatchedPlan, edited, FLEET } from '../../../../../../domain/plan/__tests__/samples';
import { press } from '../../../../../../test/flows/support/gestures.js';
import profile from '../../../account/profile';
import { always } from '../../__tests__/officeServices';
import { openRoute } from '../../__tests__/openOffice';
import tell from '../index';

const PLAN = edited(
  aDispatchedPlan(),
  { type: 'updateGuest', guestId: 'guest-a', changes: { phone: '+4915112345678' } },
  { type: 'updateGuest', guestId: 'guest-b', changes: { phone: '+33612345678' } },
);
const GUEST_A = { key: guestKeyOf(PLAN.stops[0].guests[0]) };

beforeEach(() => jest.useFakeTimers({ now: at('06:00') }));
afterEach(() => jest.useRealTimers());

/** Opens a day with four guests, four hotel desks and two drivers to tell. */
function openTelling() {
  const { date } = PLAN;
  const messages = {
    watchDay: always({ date, plans: [PLAN], messages: [] }),
    markTold: jest.fn().mockResolvedValue(),
  };
  const office = {
    routes: { ...tell, ...profile },
    lists: FLEET,
    services: { messages, auth: {} },
  };
  return openRoute('TellEveryone', { date }, office);
}

test('a day that loads before the phone has read its marks is shown', async () => {
  await openTelling();
  expect(screen.getByText(/0 of 10 told/)).toBeOnTheScreen();
});

test('an owner who cannot e-mail yet is led to confirm their address', async () => {
  await openTelling();
  await press('Confirm your address');
  expect(screen.getByText('Send the code')).toBeVisible();
});

test('an owner who cannot e-mail yet is not offered Send all', async () => {
  await openTelling();
  expect(screen.queryByRole('button', { name: /^Send all/ })).toBeNull();
});

test('an owner who cannot e-mail yet is not offered a single e-mail', async () => {
  await openTelling();
  await userEvent.press(screen.getByRole('checkbox', { name: 'Drivers' }));
  await press(new RegExp(`^${FLEET.drivers[0].name}`));
  expect(screen.getByRole('button', { name: 'E-mail' })).toBeDisabled();
});

test('a double tap marks one guest', async () => {
  const { messages, otherApps } = await openTelling();
  await userEvent.press(screen.getByLabelText('WhatsApp: Guest A'));
  await userEvent.press(screen.getByLabelText('WhatsApp: Guest B'));

  expect(messages.markTold.mock.calls).toMatchObject([[[GUEST_A]]]);
  expect(otherApps.open).toHaveBeenCalledTimes(1);
});

test('only the recipient of a message that was handed over is recorded', async () => {
  const { messages, otherApps } = await openTelling();
  otherApps.open.mockRejectedValue(new Error('No app for sms:'));
  await press('SMS: Guest A', 'Share: Guest C', 'Not sent');
  await press('Share: Hotel A', 'Yes, sent');

  expect(screen.getByText(/1 of 10 told/)).toBeOnTheScreen();
  expect(messages.markTold.mock.calls).toMatchObject([
    [[{ key: expect.stringMatching(/^hotel_/) }]],
  ]);
});

test('a record that failed is shown, and can be tried again', async () => {
  const { messages } = await openTelling();
  messages.markTold.mockRejectedValueOnce(refusal('common.unreachable'));
  await userEvent.press(screen.getByLabelText('SMS: Guest A'));
  await screen.findByText('1 message is not recorded yet');
  await press('Try again');

  expect(messages.markTold.mock.calls).toMatchObject([[[GUEST_A]], [[GUEST_A]]]);
});
