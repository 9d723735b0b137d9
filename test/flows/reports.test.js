import { dayInZone, monthOf, monthPlus } from '@kerbtime/domain/shared';
import { fireEvent } from '@testing-library/react-native';
import { drivePastRun } from '../../dev/client/pastDrive.js';
import { newCompany } from '../support/company.js';
import { addDispatcher } from '../support/dispatchers.js';
import { dispatchedRun } from '../support/runs.js';
import { pressAll } from './support/office.js';
import { openPhone } from './support/phone.js';

const LAST_MONTH = monthPlus(monthOf(dayInZone(Date.now(), { timezone: 'Europe/Andorra' })), -1);

let company;

// Last month had one leg of 20 drives, each 15% slower than planned.
beforeAll(async () => {
  company = await newCompany({ seats: [50] });
  const stops = Array.from({ length: 20 }, (_, index) => ({
    place: { name: `Hotel ${index + 1}`, address: '', lat: 43 - index / 50, lng: 1.5 },
    guests: [{ name: 'Anna Weber' }],
  }));
  const plan = await dispatchedRun(company, { stops, date: `${LAST_MONTH}-10` });
  await drivePastRun(company, plan, { slowdown: 1.15 });
});

async function openLastMonth(account) {
  const phone = await openPhone({ account, mode: 'operator' });
  await fireEvent.press(await phone.findByRole('tab', { name: /Company/ }));
  return pressAll(phone, /Reports/, 'Previous month');
}

test('a table is shared as a CSV file', async () => {
  const phone = await pressAll(await openLastMonth(company.owner), /by tour/, 'Share CSV');
  const [{ name, bytes }] = phone.parts.documents.shareCsv.mock.lastCall;

  expect(name).toBe(`agencies-${LAST_MONTH}.csv`);
  expect(Buffer.from(bytes).toString('utf16le')).toContain('No agency\tSpa morning\t20\t40\t0');
});

test('a dispatcher reads the measured traffic, but cannot adopt it', async () => {
  const phone = await openLastMonth(await addDispatcher(company));
  await phone.findByText(/took 15% longer/);
  expect(phone.queryByRole('button', { name: /Use 15%/ })).toBeNull();
});

test('the owner adopts the measured allowance in one tap', async () => {
  const phone = await openLastMonth(company.owner);
  await phone.findByText('Your allowance is 0%.');
  await phone.press('Use 15% from now on');
  expect(await phone.findByText('Your allowance is 15%.')).toBeOnTheScreen();
});
