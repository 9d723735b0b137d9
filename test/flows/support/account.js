import { fireEvent } from '@testing-library/react-native';
import { openPhone } from './phone.js';

/** Opens an operator's phone, on the screen that a row of the Company tab leads to. */
export async function openCompanyRow(account, row, parts) {
  const phone = await openPhone({ account, mode: 'operator', parts });
  await goToRow(phone, row);
  return phone;
}

export async function goToRow(phone, row) {
  await fireEvent.press(await phone.findByLabelText('Company'));
  await fireEvent.press(await phone.findByText(row));
}

export async function openAccountRow(phone, row) {
  await fireEvent.press(await phone.findByLabelText('Account'));
  await fireEvent.press(await phone.findByText(row));
}

export async function confirmDeletion(phone) {
  await phone.type('Type DELETE to confirm', 'DELETE');
  await phone.press('Delete for good');
}

export async function createAccount(phone, email) {
  await phone.type('E-mail', email);
  await phone.press('Create an account');
  await phone.type('Password', 'a long password');
  await phone.press('Create my account');
}
