import { randomUUID } from 'node:crypto';
import { functionsPort, signUp } from '../../dev/client/account.js';

// Each test makes its own people and company through the real callables, so tests can share the
// emulators.

const SETTINGS = {
  name: 'Valira Tours',
  timezone: 'Europe/Andorra',
  defaultLang: 'en',
  officePhone: '+376800100',
};

const madeCompanyIds = [];

/**
 * Deletes the records of the companies made so far. The emulator scans every company's for each
 * query, so they would slow all later tests.
 */
export async function clearMadeCompanies() {
  const ids = madeCompanyIds.splice(0).join();
  if (ids) await fetch(`http://127.0.0.1:${functionsPort()}/records/${ids}`, { method: 'DELETE' });
}

export const newAddress = () => `${randomUUID()}@example.com`;

export const newAccount = () => signUp({ email: newAddress(), password: randomUUID() });

export async function addDriver(company, name = 'Marc Vidal') {
  const account = await newAccount();
  await account.call('joinCompany', { code: company.code, name, phone: '+376312345' });
  return { ...account, name };
}

export const setDriverActive = (company, driver, active) =>
  company.owner.call('setDriverActive', { driverId: driver.uid, active });

export async function addVehicle(company, { plate, seats }) {
  const vehicle = { id: randomUUID(), plate, seats, makeModel: 'Mercedes Vito' };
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
  const owner = await newAccount();
  const { companyId, code } = await owner.call('createCompany', SETTINGS);
  madeCompanyIds.push(companyId);
  const company = { id: companyId, code, owner, vehicles: [], drivers: [] };
  for (const [index, count] of seats.entries()) {
    company.vehicles.push(await addVehicle(company, { plate: `VAN ${index + 1}`, seats: count }));
    company.drivers.push(await addDriver(company, `Driver ${index + 1}`));
  }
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
