import {
  daysOffAfter,
  daysOffSchema,
  samePlateAs,
  saveSchema,
  vehicleOnLeg,
  vehicleSchema,
} from '@kerbtime/domain/company';
import { seatsNeeded } from '@kerbtime/domain/route';
import { dayInZone, idField, refusal } from '@kerbtime/domain/shared';
import { isEqual } from 'es-toolkit';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { companyRecord, recordOf, recordsOf } from '../core/records.js';
import { countAdditions } from '../store/additions.js';
import { afterSave, checkedCompany } from '../store/company.js';
import { driverRef, legRef, ofCompany, onlyOpen, vehicleRef } from '../store/refs.js';

async function lockOpenLegs(transaction, vehicle) {
  const legs = ofCompany('legs', vehicle.companyId).where('vehicleId', '==', vehicle.id);
  return recordsOf(await transaction.get(onlyOpen(legs)));
}

async function refuseRepeatedPlate(transaction, vehicle) {
  const fleet = await transaction.get(ofCompany('vehicles', vehicle.companyId));
  if (samePlateAs(vehicle, recordsOf(fleet))) throw refusal('fleet.plateRepeated');
}

async function checkUsualDriver(transaction, { usualDriverId, companyId }) {
  const driver = recordOf(await transaction.get(driverRef(usualDriverId)));
  if (driver?.companyId !== companyId || driver.deleting) throw refusal('fleet.driverGone');
}

/** Passes a vehicle's changes on to its open legs, unless that leaves one with too few seats. */
async function updateOpenLegs(transaction, before, after) {
  const copy = vehicleOnLeg(after);
  if (isEqual(copy, vehicleOnLeg(before))) return;

  const legs = await lockOpenLegs(transaction, before);
  const needed = Math.max(0, ...legs.map((leg) => seatsNeeded(leg.stops)));
  if (after.seats < before.seats && after.seats < needed) {
    throw refusal('fleet.seatsInUse', { needed });
  }
  for (const { id, revision } of legs) {
    transaction.update(legRef(id), { vehicle: copy, revision: revision + 1 });
  }
}

export const saveVehicle = {
  caller: operator,
  input: saveSchema(vehicleSchema),
  oldestApp: '2.0.0',
  run: ({ caller: { companyId }, input, now }) =>
    db.runTransaction(async (transaction) => {
      await checkedCompany(transaction, companyId);
      const stored = await transaction.get(vehicleRef(input.id));
      const before = recordOf(stored);
      const after = afterSave(stored, input, companyId);
      if (after.plate !== before?.plate) {
        await refuseRepeatedPlate(transaction, { ...after, id: input.id });
      }
      if (after.usualDriverId && after.usualDriverId !== before?.usualDriverId) {
        await checkUsualDriver(transaction, after);
      }
      if (before) await updateOpenLegs(transaction, before, after);
      else await countAdditions(companyId, { vehicles: 1 }, now);
      transaction.set(stored.ref, after);
    }),
};

export const deleteVehicle = {
  caller: operator,
  input: z.object({ id: idField }),
  run: ({ caller, input }) =>
    db.runTransaction(async (transaction) => {
      const saved = await transaction.get(vehicleRef(input.id));
      const legs = await lockOpenLegs(transaction, companyRecord(saved, caller.companyId));
      if (legs.length > 0) throw refusal('fleet.vehicleInUse');
      transaction.delete(saved.ref);
    }),
};

/** Marks a vehicle or a driver off for a period, or takes that back. Their legs stay theirs. */
export const setDaysOff = {
  caller: operator,
  input: daysOffSchema,
  run: ({ caller: { companyId }, input, now }) =>
    db.runTransaction(async (transaction) => {
      const today = dayInZone(now, await checkedCompany(transaction, companyId));
      const stored = await transaction.get(db.collection(input.collection).doc(input.id));
      const daysOff = daysOffAfter(companyRecord(stored, companyId), input, today);
      transaction.update(stored.ref, { daysOff });
    }),
};
