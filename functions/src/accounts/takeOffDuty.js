import { recordsWithout } from '@kerbtime/domain/route';
import { FieldValue } from 'firebase-admin/firestore';
import { db } from '../core/firebase.js';
import { repeatIfOvertaken } from '../core/repeatIfOvertaken.js';
import { alertsRef, driverRef, onlyOpen, positionRef, runRef } from '../store/refs.js';

// A tap locks its driver and then writes its leg, and a save writes legs and then their run. One
// transaction over a driver, their legs and those runs would deadlock with both. So nothing here
// holds a lock: each write demands that its document is still as it was read.

const PLUS_ONE = FieldValue.increment(1);

const asRead = ({ updateTime }) => ({ lastUpdateTime: updateTime });

const readOpenLegs = (uid) => onlyOpen(db.collection('legs').where('driverId', '==', uid)).get();

/** Taps, fixes and saves check `deleting` in their transactions, so nothing new follows this. */
async function markDeleting(uid, alertAt) {
  const driver = await driverRef(uid).get();
  if (!driver.exists || driver.get('deleting')) return;

  const batch = db.batch();
  batch.update(driver.ref, { deleting: true, active: false }, asRead(driver));
  if (alertAt) {
    batch.create(alertsRef().doc(), {
      companyId: driver.get('companyId'),
      kind: 'driver_deleted',
      legIds: (await readOpenLegs(uid)).docs.map((leg) => leg.id),
      at: alertAt,
    });
  }
  await batch.commit();
}

/** A leg without its driver is a new plan, so a draft made from the old one has to be replayed. */
function unassign(leg) {
  const unseen = { seenVersion: 0, version: PLUS_ONE, revision: PLUS_ONE };
  const changes = { ...recordsWithout(leg.data(), leg.get('driverId')), ...unseen };
  return db
    .batch()
    .update(leg.ref, changes, asRead(leg))
    .delete(positionRef(leg.id))
    .update(runRef(leg.get('runId')), { version: PLUS_ONE })
    .commit();
}

async function unassignOpenLegs(uid) {
  for (const leg of (await readOpenLegs(uid)).docs) await unassign(leg);
}

/** Ends a driver's work, and can be repeated. With `alertAt`, it alerts their operators once. */
export async function takeOffDuty(uid, { alertAt }) {
  await repeatIfOvertaken(() => markDeleting(uid, alertAt));
  await repeatIfOvertaken(() => unassignOpenLegs(uid));
}
