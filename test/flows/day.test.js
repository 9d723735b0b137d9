import { randomUUID } from 'node:crypto';
import { dayInZone, dayPlus } from '@kerbtime/domain/shared';
import { act, fireEvent } from '@testing-library/react-native';
import { confirmAddress } from '../../dev/client/account.js';
import { PLACES } from '../fakes/places.js';
import { addPlaces, newAddress, newCompany, withUsualDrivers } from '../support/company.js';
import { lastMailTo } from '../support/inbox.js';
import { currentPlan, plannedRun } from '../support/runs.js';
import { openRuns, pressAll, showRuns } from './support/office.js';

const TOMORROW = dayPlus(dayInZone(Date.now(), { timezone: 'Europe/Andorra' }), 1);

const TOURS = [
  { name: 'Spa', meetingTime: '09:00', returnTime: '13:00', vehicleStays: true },
  { name: 'Walk', meetingTime: '11:00', returnTime: '15:00', vehicleStays: false },
];

/** A company that knows its hotels, its tours and who drives which van. */
async function seasonedCompany() {
  const company = await withUsualDrivers(await newCompany({ seats: [8, 8] }));
  const tours = TOURS.map((tour) => ({ ...tour, id: randomUUID(), meeting: PLACES.caldea }));
  await addPlaces(company, Object.values(PLACES));
  await company.owner.call('saveTours', { tours });
  await confirmAddress(company.owner);
  return company;
}

test('an export becomes dispatched runs and returns, with everyone e-mailed, in 12 taps', async () => {
  const emails = [newAddress(), newAddress(), newAddress()];
  const list = `Reference,Product,Date,Name,Pax,Hotel,Email
R-101,Spa,${TOMORROW},Anna Weber,4,Hotel Babot,${emails[0]}
R-102,Spa,${TOMORROW},Luc Martin,2,Hotel Jaume I,${emails[1]}
R-103,Walk,${TOMORROW},Eva Puig,3,Hotel Paris,${emails[2]}`;
  const phone = await openRuns(await seasonedCompany());
  phone.parts.filePicker.offer('tomorrow.csv', list);

  // With the Runs tab and the phone's own file picker, these make 10.
  await pressAll(phone, 'Import the day', 'Choose a file', 'Add 3 bookings');
  await pressAll(phone, 'Plan the day', 'Accept', 'Dispatch all');
  await pressAll(phone, 'Send all (5)', 'Send 5 e-mails');

  await phone.findByText('No e-mails to send');
  const mails = await Promise.all(emails.map(lastMailTo));
  expect(mails.map(({ text }) => text.match(/When: /g).length)).toEqual([2, 2, 2]);
  await phone.press('Back');
  const name = /VAN (\d) · Driver \1.*(\d) of \2 told/;
  expect(await phone.findAllByRole('button', { name })).toHaveLength(4);
});

test('two runs are each dispatched once, though the connection is cut halfway and the app closed', async () => {
  const company = await withUsualDrivers(await newCompany({ seats: [8] }));
  const plans = [
    await plannedRun(company),
    await plannedRun(company, { name: 'Spa afternoon', meetingTime: '15:00' }),
  ];
  const phone = await pressAll(await openRuns(company), 'Next day', 'Plan the day', 'Accept');
  const { save } = phone.services.runs;
  // The first save arrives, and then the connection goes before its reply does.
  phone.services.runs.save = async (input) => {
    await save(input);
    await act(async () => phone.signal.cut());
    return save(input);
  };
  await phone.press('Dispatch all');
  await phone.findByText('2 runs could not be dispatched. Their drafts are kept.');

  const restarted = await showRuns(await phone.restart());
  await pressAll(restarted, 'Next day', 'Dispatch all', 'Dispatch all');

  await restarted.findByText('Sent to the drivers');
  const once = { state: 'dispatched', version: 2, legs: [{ cancelled: false }] };
  const stored = await Promise.all(plans.map((plan) => currentPlan(company, plan)));
  expect(stored).toMatchObject([once, once]);
});

test('a fleet that is too small is said to be, with the run and its missing seats', async () => {
  const company = await newCompany({ seats: [4] });
  await plannedRun(company);
  const phone = await pressAll(await openRuns(company), 'Next day', 'Plan the day');

  expect(await phone.findByText('This run lacks 2 seats')).toBeOnTheScreen();
});

async function openOffice() {
  const company = await newCompany({ seats: [8] });
  await addPlaces(company, Object.values(PLACES));
  return openRuns(company);
}

describe('a new company’s export', () => {
  const HEADER = 'Reference,Product,Date,Start time,Meeting point,Return time,Name,Pax,Hotel';
  const SPA = `Spa,${TOMORROW},09:00,Caldea,13:00`;
  const WALK = `Walk,${TOMORROW},11:00,Caldea,`;

  async function pickDay(phone, lucsTour = SPA) {
    const rows = [
      `R-101,${SPA},Anna Weber,2,Babot`,
      `R-102,${lucsTour},Luc Martin,1,Ordino`,
      `R-103,${WALK},Eva Puig,2,Paris`,
    ];
    phone.parts.filePicker.offer('day.csv', [HEADER, ...rows].join('\n'));
    await pressAll(phone, 'Import the day', 'Choose a file');
  }

  async function importFirstDay(phone) {
    await pickDay(phone);
    await fireEvent.press(await phone.findByRole('checkbox', { name: 'It stays' }));
    await phone.press('Add 3 bookings');
  }

  test('becomes the day’s runs and returns, and a newer one moves a booking', async () => {
    const phone = await openOffice();
    await importFirstDay(phone);
    expect(await phone.findByRole('button', { name: /^13:00.*3 people/ })).toBeVisible();

    await pickDay(phone, WALK);
    await phone.press('Apply 2 changes');

    expect(await phone.findByRole('button', { name: /^13:00.*2 people/ })).toBeVisible();
    expect(await phone.findByRole('button', { name: /^11:00.*3 people/ })).toBeVisible();
  });

  test('has its tours remembered, and they can be corrected', async () => {
    const phone = await openOffice();
    await importFirstDay(phone);
    await fireEvent.press(await phone.findByLabelText('Company'));
    await pressAll(phone, /Tours/, /Spa.*Return 13:00.*Vehicle stays/);
    await phone.pickMoment('Return time', '14:00');
    await phone.press('Save');

    expect(await phone.findByRole('button', { name: /Spa.*Return 14:00/ })).toBeVisible();
  });
});

test('an arrival is dispatched from one form, for the usual minutes after landing', async () => {
  const phone = await openOffice();
  await pressAll(phone, 'Next day', 'New run', /Transfer: arrival/);
  await pressAll(phone, /^Airport or station/, /Estació Nacional/, /Hotel Babot/);
  await phone.type('Flight (optional)', 'VY8301');
  await phone.pickMoment('Flight lands at', '11:15');
  await phone.type('Name', 'Helen Shaw');
  await phone.type('Party size', '4');
  await pressAll(phone, 'Choose a vehicle', /8 seats/, 'Dispatch');

  expect(await phone.findByRole('button', { name: /^12:00.*Estació Nacional/ })).toBeVisible();
  expect(phone.getByRole('button', { name: /^Tell everyone/ })).toBeVisible();
});
