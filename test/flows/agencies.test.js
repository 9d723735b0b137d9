import { agencyLink } from '@kerbtime/domain/shared';
import { fireEvent } from '@testing-library/react-native';
import { callFunction } from '../../dev/client/account.js';
import { newCompany } from '../support/company.js';
import { openBoard } from './support/office.js';
import { LINKS_URL } from './support/phone.js';

async function openAgencies() {
  const company = await newCompany();
  const phone = await openBoard(company);
  await fireEvent.press(await phone.findByRole('tab', { name: /Company/ }));
  await phone.press(/Agencies/);
  return phone;
}

async function add(phone, name) {
  await phone.press('Add agency');
  await phone.type('Agency name', name);
  await phone.press('Save');
}

async function withSolTravel() {
  const phone = await openAgencies();
  await add(phone, 'Sol Travel');
  await phone.findByRole('button', { name: 'More for Sol Travel' });
  return phone;
}

/** Copies the link, and asks the server what it shows. */
async function viewOfCopiedLink(phone) {
  await phone.press('Copy link');
  const [link] = phone.parts.otherApps.copy.mock.lastCall;
  return callFunction('agencyView', { token: link.replace(agencyLink(LINKS_URL, ''), '') });
}

async function pickAndConfirm(phone, action) {
  await phone.press('More for Sol Travel');
  await phone.press(action);
  await phone.press(action);
}

test("an added agency's copied link opens its view", async () => {
  const phone = await withSolTravel();
  expect(await viewOfCopiedLink(phone)).toMatchObject({ agencyName: 'Sol Travel' });
});

test('a revoked link can be replaced by a new one', async () => {
  const phone = await withSolTravel();
  await pickAndConfirm(phone, /Revoke link/);
  await phone.findByText('The link no longer works');
  await phone.findByText('Link revoked');
  await phone.press('New link');
  await phone.press('Issue a new link');
  await phone.findByText('New link ready');
  expect(await viewOfCopiedLink(phone)).toMatchObject({ agencyName: 'Sol Travel' });
});

test('a rename that fails says so and keeps what was typed', async () => {
  const phone = await withSolTravel();
  await phone.press('More for Sol Travel');
  await phone.press(/Rename/);
  await phone.type('Agency name', 'Sol Viatges');
  phone.signal.cut();
  await phone.press('Save');
  await phone.findByText(/Kerbtime cannot be reached/);
  expect(phone.getByLabelText('Agency name')).toHaveDisplayValue('Sol Viatges');
});

test('closing the sheet on a typed name asks first', async () => {
  const phone = await openAgencies();
  await phone.press('Add agency');
  await phone.type('Agency name', 'Sol Travel');
  await phone.press('Close');
  await phone.press('Keep editing');
  expect(await phone.findByLabelText('Agency name')).toHaveDisplayValue('Sol Travel');
});

test('deleting the last agency says how to begin', async () => {
  const phone = await withSolTravel();
  await pickAndConfirm(phone, /Delete agency/);
  expect(await phone.findByText('No agencies yet')).toBeOnTheScreen();
});
