import { saveOf } from '@kerbtime/domain/company';
import { beforeEach, describe, expect, test } from 'vitest';
import { addVehicle, newCompany } from '../../support/company.js';
import { stored, storedWhere } from '../../support/records.js';
import { expectRefusal } from '../../support/refusals.js';
import { dispatchedRun, replan } from '../../support/runs.js';

let company;
let van;
beforeEach(async () => {
  company = await newCompany({ seats: [8] });
  [van] = company.vehicles;
});

const save = (changes, { owner } = company) => owner.call('saveVehicle', saveOf(changes, van));
const remove = ({ owner } = company) => owner.call('deleteVehicle', { id: van.id });

test('adding a vehicle twice keeps one', async () => {
  await company.owner.call('saveVehicle', van);
  expect(await storedWhere('vehicles', 'companyId', company.id)).toHaveLength(1);
});

test('a plate that the company has is refused, however it is spaced', async () => {
  await expectRefusal(addVehicle(company, { plate: 'van-1', seats: 4 }), 'fleet.plateRepeated');
});

test('of two saves of one plate at once, one passes', async () => {
  const add = () => addVehicle(company, { plate: 'K 4821', seats: 4 });
  const outcomes = await Promise.allSettled([add(), add()]);
  const refused = outcomes.filter(({ status }) => status === 'rejected');
  expect(refused).toMatchObject([{ reason: { reason: 'fleet.plateRepeated' } }]);
});

test('an edit of the make keeps the seats that a colleague corrected', async () => {
  await save({ seats: 7 });
  await save({ makeModel: 'Ford Transit' });
  expect(await stored(`vehicles/${van.id}`)).toMatchObject({ seats: 7, makeModel: 'Ford Transit' });
});

test('an edit does not bring a deleted vehicle back', async () => {
  await remove();
  await expectRefusal(save({ seats: 7 }), 'common.notFound');
});

test('release 1.0.0, which sends an edit as a whole vehicle, is told to update', async () => {
  const saving = company.owner.call('saveVehicle', van, { appVersion: '1.0.0' });
  await expectRefusal(saving, 'common.updateApp');
});

test('another company cannot overwrite a vehicle', async () => {
  const { owner } = await newCompany();
  await expectRefusal(owner.call('saveVehicle', van), 'common.notFound');
});

test('another company cannot delete a vehicle', async () => {
  await expectRefusal(remove(await newCompany()), 'common.notFound');
});

describe('a vehicle with six people on an open leg', () => {
  let plan;
  beforeEach(async () => {
    plan = await dispatchedRun(company);
  });

  const storedLeg = () => stored(`legs/${plan.legs[0].id}`);

  test('cannot shrink below them', async () => {
    await expect(save({ seats: 5 })).rejects.toMatchObject({
      reason: 'fleet.seatsInUse',
      params: { needed: 6 },
    });
  });

  test('can shrink to fit them', async () => {
    await save({ seats: 6 });
    expect((await storedLeg()).vehicle.seats).toBe(6);
  });

  test('passes a corrected plate to the leg, without calling it a new plan', async () => {
    const { version, revision } = await storedLeg();
    await save({ plate: 'K 4821' });
    expect(await storedLeg()).toMatchObject({
      vehicle: { plate: 'K 4821' },
      version,
      revision: revision + 1,
    });
  });

  test('cannot be deleted', async () => {
    await expectRefusal(remove(), 'fleet.vehicleInUse');
  });

  test('can be deleted once the run is cancelled', async () => {
    await replan(company, plan, [{ type: 'cancelRun' }]);
    await remove();
    expect(await stored(`vehicles/${van.id}`)).toBeNull();
  });
});
