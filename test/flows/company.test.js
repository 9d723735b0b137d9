import { saveOf } from '@kerbtime/domain/company';
import { agencyLink, refusal } from '@kerbtime/domain/shared';
import { fireEvent } from '@testing-library/react-native';
import { callFunction } from '../../dev/client/account.js';
import { newAccount, newCompany } from '../support/company.js';
import { lastInvitationTo } from '../support/dispatchers.js';
import { dispatchedRun } from '../support/runs.js';
import { goToRow, openCompanyRow } from './support/account.js';
import { fakeCamera } from './support/parts/camera.js';
import { LINKS_URL, openPhone } from './support/phone.js';

async function joinWith(code) {
  const phone = await openPhone({ account: await newAccount() });
  await fireEvent.press(await phone.findByText('Driver'));
  await phone.type('Company code', code);
  await phone.type('Your name', 'Marc Vidal');
  await phone.type('Your phone', '312 345');
  await phone.press('Join');
  return phone;
}

describe('a company', () => {
  test('once created, shows its code and has an empty Vehicles list', async () => {
    const phone = await openPhone({ account: await newAccount() });
    await fireEvent.press(await phone.findByText('Operator'));
    await phone.type('Company name', 'Valira Tours');
    await phone.press('Create company');

    expect(await phone.findByText(/^[A-Z\d]{6}$/)).toBeVisible();
    await goToRow(phone, 'Vehicles');
    expect(await phone.findByText('No vehicles yet – add one')).toBeVisible();
  });

  test('moves to a time zone that its owner finds by a city', async () => {
    const { owner } = await newCompany();
    const phone = await openCompanyRow(owner, 'Settings');
    await phone.press(/^Time zone:/);
    await phone.type('Search', 'mumbai');
    await phone.press(/^India/);
    await phone.press('Save');
    await phone.findByText('Settings saved');
    expect(await owner.call('companyClock')).toMatchObject({ utcOffsetMin: 330 });
  });
});

describe('a driver', () => {
  test('who enters the code in lowercase appears in the operator’s Drivers list', async () => {
    const company = await newCompany();
    const office = await openCompanyRow(company.owner, 'Drivers');
    await joinWith(company.code.toLowerCase());
    expect(await office.findByText('Marc Vidal')).toBeVisible();
    expect(office.getByText('+376312345')).toBeVisible();
  });

  test('calls the office’s new number as soon as it is saved', async () => {
    const company = await newCompany({ seats: [8] });
    const phone = await openPhone({ account: company.drivers[0], mode: 'driver' });
    await phone.findByText('Valira Tours');
    const changes = { name: 'Valira Bus', officePhone: '+376800200' };
    await company.owner.call('saveSettings', {
      timezone: 'UTC',
      defaultLang: 'en',
      trafficPercent: 0,
      ...changes,
    });
    await phone.findByText('Valira Bus');

    const open = jest.spyOn(phone.parts.otherApps, 'open');
    await phone.press('Call the office');
    expect(open).toHaveBeenCalledWith('tel:+376800200');
  });

  test('who enters a wrong code is told "Code not found"', async () => {
    const phone = await joinWith('000000');
    expect(await phone.findByText('Code not found')).toBeVisible();
  });

  test('who is suspended is listed with the run that needs someone else', async () => {
    const company = await newCompany({ seats: [8] });
    await dispatchedRun(company);
    const phone = await openCompanyRow(company.owner, 'Drivers');
    await fireEvent(await phone.findByLabelText('Access for Driver 1'), 'valueChange', false);
    await phone.press('Suspend');
    expect(await phone.findByText('1 run needs a new driver')).toBeVisible();
  });
});

describe('a dispatcher', () => {
  test('reaches the company with the code from the owner’s invitation', async () => {
    const [company, account] = [await newCompany(), await newAccount()];
    const office = await openCompanyRow(company.owner, 'Dispatchers');
    await office.press('Invite a dispatcher');
    await office.type('Their e-mail address', account.email);
    await office.press('Send invitation');
    await office.findByText('Invitation sent');

    const phone = await openPhone({ account, mode: 'operator' });
    await phone.press(/I was invited/);
    await phone.type('Invitation code', (await lastInvitationTo(account.email)).code);
    await phone.press('Accept invitation');
    expect(await phone.findByText(company.code)).toBeVisible();
  });
});

test('a vehicle that no run needs can be deleted, also in the middle of an edit', async () => {
  const phone = await openCompanyRow((await newCompany({ seats: [8] })).owner, 'Vehicles');
  await phone.press(/^VAN 1/);
  await phone.type('Passenger seats', '7');
  await phone.press('Delete vehicle');
  await phone.press('Delete');
  expect(await phone.findByText('No vehicles yet – add one')).toBeVisible();
});

test('an edit of a vehicle’s make keeps the seats that a colleague corrected', async () => {
  const company = await newCompany({ seats: [8] });
  const phone = await openCompanyRow(company.owner, 'Vehicles');
  await phone.press(/^VAN 1/);
  await phone.type(/^Make/, 'Ford Transit');
  await company.owner.call('saveVehicle', saveOf({ seats: 7 }, company.vehicles[0]));
  await phone.press('Save');
  expect(await phone.findByText('7 seats · Ford Transit')).toBeVisible();
});

test('a vehicle whose save arrives and loses its reply is added once, with no failure shown', async () => {
  const phone = await openCompanyRow((await newCompany()).owner, 'Vehicles');
  const { save } = phone.services.fleet;
  jest.spyOn(phone.services.fleet, 'save').mockImplementation(async (vehicle) => {
    await save(vehicle);
    throw refusal('common.unreachable');
  });
  await phone.press('Add vehicle');
  await phone.type('Plate', 'K 4821');
  await phone.type('Passenger seats', '8');
  await phone.press('Save');
  expect(await phone.findByText('K 4821')).toBeVisible();
  expect(phone.queryByText(/cannot be reached/)).toBeNull();
});

test('with the camera denied, Vehicles has only the manual form', async () => {
  const parts = { camera: fakeCamera({ access: 'denied' }) };
  const phone = await openCompanyRow((await newCompany()).owner, 'Vehicles', parts);
  await phone.press('Add vehicle');
  await phone.type('Plate', 'k 4821');
  await phone.type('Passenger seats', '8');
  await phone.press('Save');
  expect(await phone.findByText('K 4821')).toBeVisible();
  expect(phone.queryByText('Scan registration')).toBeNull();
});

describe('an agency', () => {
  async function withSolTravel() {
    const phone = await openCompanyRow((await newCompany()).owner, 'Agencies');
    await phone.press('Add agency');
    await phone.type('Agency name', 'Sol Travel');
    await phone.press('Save');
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

  test('that is added has a link to copy, which opens its view', async () => {
    const phone = await withSolTravel();
    expect(await viewOfCopiedLink(phone)).toMatchObject({ agencyName: 'Sol Travel' });
  });

  test('whose link is revoked can get a new one', async () => {
    const phone = await withSolTravel();
    await pickAndConfirm(phone, /Revoke link/);
    await phone.findByText('The link no longer works');
    await phone.findByText('Link revoked');
    await phone.press('New link');
    await phone.press('Issue a new link');
    await phone.findByText('New link ready');
    expect(await viewOfCopiedLink(phone)).toMatchObject({ agencyName: 'Sol Travel' });
  });

  test('that is deleted as the last one leaves a list that says how to begin', async () => {
    const phone = await withSolTravel();
    await pickAndConfirm(phone, /Delete agency/);
    expect(await phone.findByText('No agencies yet')).toBeOnTheScreen();
  });
});
