import { newCompanySchema, vehicleSchema } from '@kerbtime/domain/company';
import { APP_VERSION, SECOND_MS } from '@kerbtime/domain/shared';
import { membership } from '@kerbtime/functions/src/team/membership.js';

export const SETTINGS = {
  name: 'Valira Tours',
  timezone: 'Europe/Andorra',
  defaultLang: 'en',
  officePhone: '+376800100',
};

export const DRIVER_PHONE = '+376312345';

const STORED_SETTINGS = { ...newCompanySchema().parse(SETTINGS), trafficPercent: 0 };

/**
 * The documents of a `newCompany`, by path. One write stores them far sooner than the callables
 * would, and a test checks that those store the same.
 */
export function companyRecords({ id: companyId, code, owner, vehicles, drivers }, createdAt) {
  const validSince = Math.floor(createdAt / SECOND_MS);
  const vehicleEntry = (vehicle) => [
    `vehicles/${vehicle.id}`,
    { ...vehicleSchema.parse(vehicle), companyId },
  ];
  const joined = { companyId, phone: DRIVER_PHONE, appVersion: APP_VERSION, createdAt, validSince };
  const driverEntry = ({ uid, name }) => [
    `drivers/${uid}`,
    { ...joined, userId: uid, name, active: true, deleting: false },
  ];
  return {
    [`companies/${companyId}`]: { ...STORED_SETTINGS, code, ownerUserId: owner.uid, createdAt },
    [`companyCodes/${code}`]: { companyId },
    [`operatorMembers/${owner.uid}`]: membership({ ...owner, validSince }, companyId, 'owner'),
    ...Object.fromEntries([...vehicles.map(vehicleEntry), ...drivers.map(driverEntry)]),
  };
}
