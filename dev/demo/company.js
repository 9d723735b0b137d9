import { randomUUID } from 'node:crypto';
import { dayInZone, dayPlus, MINUTE_MS } from '@kerbtime/domain/shared';
import { PLACES } from '../../test/fakes/places.js';
import { confirmAddress, signIn, signUp } from '../client/account.js';
import { DEMO_DRIVERS, DISPATCHER_LOGIN } from './logins.js';

const SETTINGS = {
  name: 'Valira Tours',
  timezone: 'Europe/Andorra',
  defaultLang: 'en',
  officePhone: '+376800100',
};

const VEHICLES = [
  { plate: 'K 4821', makeModel: 'Mercedes Vito', seats: 8, validDays: 400 },
  { plate: 'L 7730', makeModel: 'Mercedes Sprinter', seats: 16, validDays: 250 },
  { plate: 'M 1094', makeModel: 'Ford Tourneo', seats: 8, validDays: 12 },
  { plate: 'N 5566', makeModel: 'Iveco Daily', seats: 19, validDays: 600 },
  { plate: 'P 2308', makeModel: 'VW Caravelle', seats: 8, validDays: 180 },
];

export const AGENCIES = {
  sol: { id: 'sol-travel', name: 'Sol Travel', email: 'bookings@sol-travel.example' },
  alpen: { id: 'alpenblick', name: 'Alpenblick Reisen', phone: '+447700900990' },
};

const WHERE_TO_WAIT = {
  bringue: 'In the lay-by opposite the main door',
  babot: 'At the foot of the drive',
  rutllan: 'By the cable car’s ticket office',
  plaza: 'At the bus stop on the corner',
};

/** These are the company's saved places, by the fake geo's short names. */
export const SAVED_PLACES = Object.fromEntries(
  Object.entries(PLACES).map(([id, place]) => [
    id,
    { ...place, id, note: WHERE_TO_WAIT[id] ?? '', email: `desk@${id}.example` },
  ]),
);

/** Makes an account that stays signed in: an ID token lasts an hour. */
async function lastingAccount(login) {
  const account = await signUp(login);
  setInterval(async () => Object.assign(account, await signIn(login)), 30 * MINUTE_MS).unref();
  return account;
}

/** Sets the demo company up by its callables. Gives `{ code, owner, today, vehicles, drivers }`. */
export async function createDemoCompany() {
  const owner = await lastingAccount(DISPATCHER_LOGIN);
  await confirmAddress(owner);
  const { code } = await owner.call('createCompany', SETTINGS);
  const today = dayInZone(Date.now(), SETTINGS);
  const company = { code, owner, today, vehicles: [], drivers: [] };

  for (const { login, name, phone } of DEMO_DRIVERS) {
    const driver = await lastingAccount(login);
    await driver.call('joinCompany', { code, name, phone });
    company.drivers.push(driver);
  }
  for (const [index, { validDays, ...fields }] of VEHICLES.entries()) {
    const vehicle = {
      id: randomUUID(),
      ...fields,
      regExpiry: dayPlus(today, validDays),
      usualDriverId: company.drivers[index].uid,
    };
    await owner.call('saveVehicle', vehicle);
    company.vehicles.push(vehicle);
  }
  for (const agency of Object.values(AGENCIES)) await owner.call('saveAgency', agency);
  await owner.call('savePlaces', { places: Object.values(SAVED_PLACES) });
  return company;
}
