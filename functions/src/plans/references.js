import { guestsAt, isOpenLeg } from '@kerbtime/domain/route';
import { indexById, refusal } from '@kerbtime/domain/shared';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { snapshotsOf } from './runRecords.js';

// This file checks the drivers, vehicles, agencies and legs that a plan names for the first time.

/**
 * Locks newly assigned drivers and vehicles, so that none is suspended, shrunk or deleted
 * meanwhile. Another company's are left out, and so count as unknown.
 */
export async function lockNewCrew(transaction, { companyId, plan, legs }) {
  const storedLegs = indexById(legs);
  async function lock(collection, field) {
    const ids = plan.legs
      .filter((leg) => leg[field] !== null && leg[field] !== storedLegs.get(leg.id)?.[field])
      .map((leg) => leg[field]);
    const snapshots = await snapshotsOf(transaction, db.collection(collection), ids);
    return snapshots.map(recordOf).filter((record) => record?.companyId === companyId);
  }
  const drivers = await lock('drivers', 'driverId');
  return { drivers, vehicles: await lock('vehicles', 'vehicleId') };
}

/** Gives the vehicles of the open `legs` as those describe them, so that none has to be read. */
export const vehiclesInUse = (legs) =>
  legs.filter(isOpenLeg).map((leg) => ({ ...leg.vehicle, id: leg.vehicleId }));

/** Refuses another company's agency. One that has been deleted just counts as none. */
export async function checkAgencies({ companyId, plan, guests }) {
  const known = new Set([null, ...guests.map((guest) => guest.agencyId)]);
  const ids = guestsAt(plan.stops)
    .map((guest) => guest.agencyId)
    .filter((id) => !known.has(id));
  const agencies = (await snapshotsOf(db, db.collection('agencies'), ids)).map(recordOf);
  if (agencies.some((agency) => agency && agency.companyId !== companyId)) {
    throw refusal('common.notFound');
  }
}

/** A new leg must not take the id of another run's or another company's. */
export async function checkNewLegs(plan, run) {
  const ids = plan.legs.map((leg) => leg.id).filter((id) => !run?.legIds.includes(id));
  const legs = (await snapshotsOf(db, db.collection('legs'), ids)).map(recordOf);
  if (legs.some((leg) => leg && leg.runId !== plan.id)) throw refusal('common.notFound');
}
