import { randomUUID } from 'node:crypto';
import { dayInZone, dayPlus } from '@kerbtime/domain/shared';
import { fireEvent } from '@testing-library/react-native';
import { PLACES } from '../fakes/places.js';
import { newCompany } from '../support/company.js';
import { openRuns, pressAll } from './support/office.js';

const TOMORROW = dayPlus(dayInZone(Date.now(), { timezone: 'Europe/Andorra' }), 1);
const HEADER = 'Reference,Product,Date,Start time,Meeting point,Return time,Name,Pax,Hotel';
const SPA = `Spa,${TOMORROW},09:00,Caldea,13:00`;
const WALK = `Walk,${TOMORROW},11:00,Caldea,`;

async function openOffice() {
  const company = await newCompany({ seats: [8] });
  const places = Object.values(PLACES).map((place) => ({ ...place, id: randomUUID() }));
  await company.owner.call('savePlaces', { places });
  return openRuns(company);
}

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

test('an export becomes the day’s runs and returns, and a newer one moves a booking', async () => {
  const phone = await openOffice();
  await importFirstDay(phone);
  expect(await phone.findByRole('button', { name: /^13:00.*3 people/ })).toBeVisible();

  await pickDay(phone, WALK);
  await phone.press('Apply 2 changes');

  expect(await phone.findByRole('button', { name: /^13:00.*2 people/ })).toBeVisible();
  expect(await phone.findByRole('button', { name: /^11:00.*3 people/ })).toBeVisible();
});

test('an imported tour is remembered, and can be corrected', async () => {
  const phone = await openOffice();
  await importFirstDay(phone);
  await fireEvent.press(await phone.findByLabelText('Company'));
  await pressAll(phone, /Tours/, /Spa.*Return 13:00.*Vehicle stays/);
  await phone.pickMoment('Return time', '14:00');
  await phone.press('Save');

  expect(await phone.findByRole('button', { name: /Spa.*Return 14:00/ })).toBeVisible();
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
