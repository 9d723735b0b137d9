import { randomUUID } from 'node:crypto';
import { CODE_ALPHABET, COMPANY_CODE_LENGTH } from '@kerbtime/domain/company';
import { randomCode } from '@kerbtime/functions/src/accounts/randomCode.js';
import { functionsPort, signUp } from '../../dev/client/account.js';
import { companyRecords, DRIVER_PHONE, SETTINGS } from './companyRecords.js';

// Each test makes its own people and company, so tests can share the emulators.

const recordsUrl = () => `http://127.0.0.1:${functionsPort()}/records`;

const madeCompanyIds = [];

/**
 * Deletes the records of the companies made so far. The emulator scans every company's for each
 * query, so they would slow all later tests.
 */
export async function clearMadeCompanies() {
  const ids = madeCompanyIds.splice(0).join();
  if (ids) await fetch(`${recordsUrl()}/${ids}`, { method: 'DELETE' });
}

export const newAddress = () => `${randomUUID()}@example.com`;

export const newAccount = () => signUp({ email: newAddress(), password: randomUUID() });

export async function addDriver(company, name = 'Marc Vidal') {
  const account = await newAccount();
  await account.call('joinCompany', { code: company.code, name, phone: DRIVER_PHONE });
  return { ...account, name };
}

export const setDriverActive = (company, driver, active) =>
  company.owner.call('setDriverActive', { driverId: driver.uid, active });

const aVehicle = (plate, seats) => ({ id: randomUUID(), plate, seats, makeModel: 'Mercedes Vito' });

export async function addVehicle(company, { plate, seats }) {
  const vehicle = aVehicle(plate, seats);
  await company.owner.call('saveVehicle', vehicle);
  return vehicle;
}

export const addPlaces = ({ owner }, places) =>
  owner.call('savePlaces', { places: places.map((place) => ({ ...place, id: randomUUID() })) });

/**
 * Gives `{ id, code, owner, vehicles, drivers }`, with a vehicle ("VAN 1", ...) and a driver
 * ("Driver 1", ...) for each entry of `seats`.
 */
export async function newCompany({ seats = [] } = {}) {
  const now = Date.now();
  const aDriver = async (_, index) => ({ ...(await newAccount()), name: `Driver ${index + 1}` });
  const company = {
    id: randomUUID(),
    code: randomCode(CODE_ALPHABET, COMPANY_CODE_LENGTH),
    owner: await newAccount(),
    vehicles: seats.map((count, index) => aVehicle(`VAN ${index + 1}`, count)),
    drivers: await Promise.all(seats.map(aDriver)),
  };
  madeCompanyIds.push(company.id);
  await fetch(recordsUrl(), {
    method: 'PUT',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify(companyRecords(company, now)),
  });
  return company;
}

/** Sets the company's base to one of the fake geo's places. */
export const setBase = (company, base) =>
  company.owner.call('saveSettings', { ...SETTINGS, trafficPercent: 0, base, changed: ['base'] });

/** Makes each driver of a `newCompany` the usual one of the vehicle with their number. */
export async function withUsualDrivers(company) {
  const vehicles = company.vehicles.map((vehicle, index) => ({
    ...vehicle,
    usualDriverId: company.drivers[index].uid,
  }));
  for (const vehicle of vehicles) await company.owner.call('saveVehicle', vehicle);
  return { ...company, vehicles };
}
