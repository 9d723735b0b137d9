import { beforeAll, describe, expect, test } from 'vitest';
import { addDriver, newCompany } from '../../support/company.js';
import { stored } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';

let company, rival;
beforeAll(async () => {
  [company, rival] = await Promise.all([1, 2].map(() => newCompany({ seats: [8] })));
});

describe('a usual driver', () => {
  const makeUsual = ({ uid }) =>
    company.owner.call('saveVehicle', { ...company.vehicles[0], usualDriverId: uid });

  test('cannot be another company’s', async () => {
    await expectRefusal(makeUsual(rival.drivers[0]), 'fleet.driverGone');
  });

  test('who leaves is taken off the vehicle', async () => {
    const driver = await addDriver(company);
    await makeUsual(driver);
    await driver.call('leaveAsDriver');

    expect((await stored(`vehicles/${company.vehicles[0].id}`)).usualDriverId).toBeNull();
  });
});

describe('days off', () => {
  const nextYear = new Date().getFullYear() + 1;
  const MAY = { from: `${nextYear}-05-01`, to: `${nextYear}-05-31` };
  const JUNE = { from: `${nextYear}-06-01`, to: `${nextYear}-06-30` };
  const mark = ({ uid }, period, isOff = true) =>
    company.owner.call('setDaysOff', { collection: 'drivers', id: uid, period, isOff });

  test('are added and taken back one period at a time', async () => {
    const [driver] = company.drivers;
    for (const period of [MAY, JUNE, JUNE]) await mark(driver, period);
    await mark(driver, MAY, false);

    expect((await stored(`drivers/${driver.uid}`)).daysOff).toEqual([JUNE]);
  });

  test('cannot end before they begin', async () => {
    await expectRefusal(
      mark(company.drivers[0], { from: MAY.to, to: MAY.from }),
      'fleet.periodBackwards',
    );
  });

  test('cannot be set for another company’s driver', async () => {
    await expectRefusal(mark(rival.drivers[0], MAY), 'common.notFound');
  });
});
