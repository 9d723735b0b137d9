import { within } from '@testing-library/react-native';
import { openPhone } from './phone.js';

/** Opens a driver's phone on the Navigation map of their only leg, or of the one with this `plate`. */
export async function openLeg(account, { plate = 'VAN \\d+', parts } = {}) {
  const phone = await openPhone({ account, mode: 'driver', parts });
  await phone.press(new RegExp(plate));
  await phone.findByTestId('stops');
  return phone;
}

/** Presses Start, and confirms it if the run is hours away. */
async function pressStart(phone) {
  await phone.press('Start');
  if (phone.queryByText('Start this run already?')) await phone.press('Start now');
}

/** As `openLeg`, and presses Start. */
export async function startLeg(account, options) {
  const phone = await openLeg(account, options);
  await pressStart(phone);
  await phone.findByText('Sharing location');
  return phone;
}

export async function finishLeg(phone) {
  await phone.press('Finish');
  await phone.press('Finish run');
  await phone.findByText('Run finished');
}

/** Gives the hotels on the Navigation map's sheet, in order. */
export function stopNames(phone) {
  const headings = within(phone.getByTestId('stops')).getAllByRole('heading');
  return headings.slice(0, -1).map((heading) => heading.props.children);
}
