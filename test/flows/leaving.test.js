import { randomUUID } from 'node:crypto';
import { waitFor } from '@testing-library/react-native';
import { PLACES } from '../fakes/places.js';
import { newCompany, setDriverActive } from '../support/company.js';
import { addDispatcher, invite } from '../support/dispatchers.js';
import { dispatchedRun } from '../support/runs.js';
import { vanOf } from '../support/van.js';
import {
  confirmDeletion,
  createAccount,
  openAccountRow,
  openCompanyRow,
} from './support/account.js';
import { startLeg } from './support/driver.js';
import { expectOn } from './support/expectations.js';
import { openBoard, pressAll } from './support/office.js';
import { openPhone } from './support/phone.js';

async function driverOnTheRoad() {
  const company = await newCompany({ seats: [8] });
  const stops = [{ place: PLACES.babot, guests: [{ name: 'Anna Weber' }] }];
  await dispatchedRun(company, { stops, meetsInMin: 30 });
  return { company, phone: await startLeg(company.drivers[0]) };
}

describe('a driver', () => {
  test('whose company is deleted during a run is told so, and can call the office', async () => {
    const { company, phone } = await driverOnTheRoad();
    await company.owner.call('deleteCompany', { confirmation: 'DELETE' });
    await expectOn(phone, 'Valira Tours has been deleted from Kerbtime');
    await expectOn(phone, 'Call the office');
  });

  test('who is suspended sees which guest a refused tap was for', async () => {
    const { company, phone } = await driverOnTheRoad();
    phone.signal.cut();
    await setDriverActive(company, company.drivers[0], false);
    await phone.press('Picked up: Anna Weber');
    phone.signal.restore();
    await phone.findByText('Access paused by your operator');
    await phone.press(/not accepted/);
    await expectOn(phone, 'Picked up · Anna Weber');
  });

  test('is removed by an operator, whose new code then says why it changed', async () => {
    const office = await openCompanyRow((await newCompany({ seats: [8] })).owner, 'Drivers');
    await pressAll(office, 'Remove Driver 1', 'Remove');
    await expectOn(office, 'No drivers yet');
    await expectOn(office, /because a driver who knew the old code left/);
  });

  test('who leaves can join another company', async () => {
    const [account] = (await newCompany({ seats: [8] })).drivers;
    const phone = await openPhone({ account, mode: 'driver' });
    await openAccountRow(phone, 'Stop driving for this company');
    await phone.press('Leave the company');
    await expectOn(phone, 'You have left Valira Tours');
    await expectOn(phone, 'Join your company');
  });
});

describe('a dispatcher', () => {
  let company, dispatcher;

  beforeEach(async () => {
    company = await newCompany();
    dispatcher = await addDispatcher(company);
  });

  test('is removed only after the owner has heard what changes, and is told', async () => {
    await company.owner.call('saveAgency', { id: randomUUID(), name: 'Sol Travel' });
    const phone = await openCompanyRow(dispatcher, 'Settings');
    await phone.findByText('Only the company’s owner can change these.');
    const office = await openCompanyRow(company.owner, 'Dispatchers');
    await pressAll(office, `More for ${dispatcher.email}`, /Remove/);
    await expectOn(office, /^They have seen 1 agency’s link, so it is replaced/);

    await office.press('Remove');
    await expectOn(phone, 'Valira Tours has removed you from its team');
  });

  test('who leaves is reported on the owner’s board', async () => {
    const office = await openBoard(company);
    const phone = await openCompanyRow(dispatcher, 'Account');
    await pressAll(phone, /Stop dispatching/, 'Leave the company');
    await expectOn(office, 'A dispatcher has left');
  });

  test('can be handed the company', async () => {
    const office = await openCompanyRow(company.owner, 'Dispatchers');
    await pressAll(office, `More for ${dispatcher.email}`, /Make owner/, 'Make owner');
    await waitFor(() => expect(office.queryByText('Invite a dispatcher')).toBeNull());
    await expect(
      dispatcher.call('withdrawInvitation', { email: dispatcher.email }),
    ).resolves.toBeNull();
  });
});

test('someone invited who made a company by mistake deletes it, and accepts', async () => {
  const [{ owner: invited }, employer] = [await newCompany(), await newCompany()];
  const { code } = await invite(employer, invited.email);
  const earlier = await openCompanyRow(invited, 'Account');
  await earlier.press(/Delete my company/);
  await confirmDeletion(earlier);
  await earlier.findByText('Valira Tours has been deleted from Kerbtime');

  // A stream on which the emulator has refused listeners can stay silent, so this opens a new one.
  const phone = await earlier.restart();
  await phone.press(/I was invited/);
  await phone.type('Invitation code', code);
  await phone.press('Accept invitation');
  await expectOn(phone, employer.code);
});

describe('deleting', () => {
  test('driver data takes their fixes off the board, and they have to join again', async () => {
    const company = await newCompany({ seats: [8] });
    const van = vanOf(company, await dispatchedRun(company, { meetsInMin: 60 }));
    await van.tap('start');
    await van.report(PLACES.babot);
    const board = await openBoard(company);
    await board.findByTestId('pin-vehicle');

    const phone = await openPhone({ account: company.drivers[0], mode: 'driver' });
    await openAccountRow(phone, 'Delete my driver data');
    await confirmDeletion(phone);
    await expectOn(phone, 'Your driver data and your sign-in have been deleted.');
    await waitFor(() => expect(board.queryByTestId('pin-vehicle')).toBeNull());

    await createAccount(phone, company.drivers[0].email);
    await phone.press('Driver');
    await expectOn(phone, 'Join your company');
  });

  test('driver data leaves an operator their account, and tells them so', async () => {
    const { owner, code } = await newCompany();
    await owner.call('joinCompany', { code, name: 'Marc Vidal', phone: '+376312345' });
    const phone = await openPhone({ account: owner, mode: 'driver' });
    await openAccountRow(phone, 'Delete my driver data');
    await confirmDeletion(phone);
    await expectOn(phone, 'Driver data deleted. Your operator account stays.');
    await expectOn(phone, 'Live board');
  });

  test("an owner's account first says that the company goes too", async () => {
    const phone = await openPhone({ account: (await newCompany()).owner });
    await openAccountRow(phone, 'Delete my account');
    await expectOn(phone, /^You own the company, so it is deleted too/);
    await confirmDeletion(phone);
    await expectOn(phone, 'Your account has been deleted.');
  });
});
