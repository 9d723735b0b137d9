import { recordsWithout } from '@kerbtime/domain/route';
import { uniq } from 'es-toolkit';
import { FieldValue } from 'firebase-admin/firestore';
import { fewAtATime } from '../core/fewAtATime.js';
import { db } from '../core/firebase.js';
import { recordOf, recordsOf } from '../core/records.js';
import { alertsRef, driverRef, legRef, onlyOpen, positionRef, runRef } from '../store/refs.js';
import { replaceCompanyCode } from '../team/codes.js';
import { deleteMatching, updateMatching } from './sweep.js';

const ONE_UP = FieldValue.increment(1);

const ofDriver = (collection, uid) => db.collection(collection).where('driverId', '==', uid);

/** Locks the driver's open legs after their runs, in the order that every transaction keeps. */
async function lockOpenLegs(transaction, uid) {
  const found = await onlyOpen(ofDriver('legs', uid)).get();
  if (found.empty) return [];
  await transaction.getAll(...runRefsOf(recordsOf(found)));
  const legs = await transaction.getAll(...found.docs.map(({ ref }) => ref));
  return legs.map(recordOf).filter((leg) => leg?.driverId === uid);
}

function runRefsOf(legs) {
  const runIds = new Set(legs.map((leg) => leg.runId));
  return [...runIds].map(runRef);
}

/** A leg without its driver is a new plan, so a draft made from the old one has to be replayed. */
function unassign(transaction, legs) {
  for (const leg of legs) {
    const unseen = { seenVersion: 0, version: ONE_UP, revision: ONE_UP };
    transaction.update(legRef(leg.id), { ...recordsWithout(leg, leg.driverId), ...unseen });
    transaction.delete(positionRef(leg.id));
  }
  runRefsOf(legs).forEach((run) => transaction.update(run, { version: ONE_UP }));
}

/** Taps, fixes and saves check `deleting` in their transactions, so nothing new follows this. */
function takeOffDuty(uid, now) {
  return db.runTransaction(async (transaction) => {
    const driver = await transaction.get(driverRef(uid));
    if (!driver.exists || driver.get('deleting')) return;

    const legs = await lockOpenLegs(transaction, uid);
    transaction.update(driver.ref, { deleting: true, active: false });
    unassign(transaction, legs);
    transaction.create(alertsRef().doc(), {
      companyId: driver.get('companyId'),
      kind: 'driver_deleted',
      legIds: legs.map((leg) => leg.id),
      at: now,
    });
  });
}

/** Nothing is kept of a suspension, so the code that the driver knows must stop working. */
async function barIfSuspended(uid) {
  const driver = recordOf(await driverRef(uid).get());
  if (driver && !driver.active && !driver.deleting) await replaceCompanyCode(driver.companyId);
}

/** Another driver may be adding halts to the leg, so each is cleared in a transaction. */
function clearFromLeg(legId, uid) {
  return db.runTransaction(async (transaction) => {
    const leg = recordOf(await transaction.get(legRef(legId)));
    if (leg) transaction.update(legRef(legId), { ...recordsWithout(leg, uid), revision: ONE_UP });
  });
}

async function clearFromLegs(uid) {
  const once = db.collection('legs').where('pastDriverIds', 'array-contains', uid);
  const found = await Promise.all([ofDriver('legs', uid), once].map((legs) => legs.select().get()));
  const legIds = uniq(found.flatMap(({ docs }) => docs.map(({ id }) => id)));
  await fewAtATime(legIds, (legId) => clearFromLeg(legId, uid));
}

export const eventsBy = (uid) => db.collectionGroup('events').where('actorId', '==', uid);

/**
 * Erases all of a driver but their record, and can be repeated. What happened to guests stays
 * with the company, without who did it.
 */
export async function eraseDriverTraces(uid, now) {
  await barIfSuspended(uid);
  await takeOffDuty(uid, now);
  await Promise.all([
    deleteMatching(ofDriver('fixes', uid)),
    deleteMatching(ofDriver('positions', uid)),
    clearFromLegs(uid),
    updateMatching(ofDriver('alerts', uid), { driverId: null }),
    updateMatching(eventsBy(uid).where('actorRole', '==', 'driver'), { actorId: null }),
  ]);
}
