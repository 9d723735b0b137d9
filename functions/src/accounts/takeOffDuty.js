import { recordsWithout } from '@kerbtime/domain/route';
import { FieldValue, GrpcStatus } from 'firebase-admin/firestore';
import { db } from '../core/firebase.js';
import { alertsRef, driverRef, onlyOpen, positionRef, runRef } from '../store/refs.js';

// A tap locks its driver and then writes its leg, and a save writes legs and then their run. One
// transaction over a driver, their legs and those runs would deadlock with both. So the driver is
// marked alone, and each leg is then written without a lock.

const ONE_UP = FieldValue.increment(1);

const readOpenLegs = (uid) => onlyOpen(db.collection('legs').where('driverId', '==', uid)).get();

/** Taps, fixes and saves check `deleting` in their transactions, so nothing new follows this. */
function markDeleting(uid, { alertAt }) {
  return db.runTransaction(async (transaction) => {
    const driver = await transaction.get(driverRef(uid));
    if (!driver.exists || driver.get('deleting')) return;

    transaction.update(driver.ref, { deleting: true, active: false });
    if (!alertAt) return;
    transaction.create(alertsRef().doc(), {
      companyId: driver.get('companyId'),
      kind: 'driver_deleted',
      legIds: (await readOpenLegs(uid)).docs.map((leg) => leg.id),
      at: alertAt,
    });
  });
}

/** A leg without its driver is a new plan, so a draft made from the old one has to be replayed. */
function unassign(leg) {
  const unseen = { seenVersion: 0, version: ONE_UP, revision: ONE_UP };
  const changes = { ...recordsWithout(leg.data(), leg.get('driverId')), ...unseen };
  return db
    .batch()
    .update(leg.ref, changes, { lastUpdateTime: leg.updateTime })
    .delete(positionRef(leg.id))
    .update(runRef(leg.get('runId')), { version: ONE_UP })
    .commit();
}

/** A leg that was written after it was read may have a new driver, so all are read again. */
async function unassignOpenLegs(uid) {
  try {
    for (const leg of (await readOpenLegs(uid)).docs) await unassign(leg);
  } catch (error) {
    if (error.code !== GrpcStatus.FAILED_PRECONDITION) throw error;
    await unassignOpenLegs(uid);
  }
}

/** Ends a driver's work, and can be repeated. With `alertAt`, it alerts their operators once. */
export async function takeOffDuty(uid, { alertAt }) {
  await markDeleting(uid, { alertAt });
  await unassignOpenLegs(uid);
}
