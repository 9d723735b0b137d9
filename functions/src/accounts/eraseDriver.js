import { recipientKey } from '@kerbtime/domain/guests';
import { recordsWithout } from '@kerbtime/domain/route';
import { uniq } from 'es-toolkit';
import { fewAtATime } from '../core/fewAtATime.js';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { driverRef, legRef } from '../store/refs.js';
import { replaceCompanyCode } from '../team/codes.js';
import { deleteMatching, updateMatching } from './sweep.js';
import { takeOffDuty } from './takeOffDuty.js';

const ofDriver = (collection, uid) => db.collection(collection).where('driverId', '==', uid);

/** Nothing is kept of a suspension, so the code that the driver knows must stop working. */
async function barIfSuspended(uid, now) {
  const driver = recordOf(await driverRef(uid).get());
  if (!driver || driver.active || driver.deleting) return;
  await replaceCompanyCode(driver.companyId, { reason: 'driverLeft', at: now });
}

/** Another driver may be adding halts to the leg, so each is cleared in a transaction. */
function clearFromLeg(legId, uid) {
  return db.runTransaction(async (transaction) => {
    const leg = recordOf(await transaction.get(legRef(legId)));
    if (!leg) return;
    transaction.update(legRef(legId), { ...recordsWithout(leg, uid), revision: leg.revision + 1 });
  });
}

async function clearFromLegs(uid) {
  const formerLegs = db.collection('legs').where('pastDriverIds', 'array-contains', uid);
  const found = await Promise.all(
    [ofDriver('legs', uid), formerLegs].map((legs) => legs.select().get()),
  );
  const legIds = uniq(found.flatMap(({ docs }) => docs.map(({ id }) => id)));
  await fewAtATime(legIds, (legId) => clearFromLeg(legId, uid));
}

export const eventsBy = (uid) => db.collectionGroup('events').where('actorId', '==', uid);

/**
 * Erases all of a driver but their record, and can be repeated. What happened to guests stays
 * with the company, without who did it.
 */
export async function eraseDriverTraces(uid, now) {
  await barIfSuspended(uid, now);
  await takeOffDuty(uid, { alertAt: now });
  await Promise.all([
    deleteMatching(db.collection('messages').where('key', '==', recipientKey('driver', uid))),
    deleteMatching(ofDriver('fixes', uid)),
    deleteMatching(ofDriver('positions', uid)),
    clearFromLegs(uid),
    updateMatching(db.collection('vehicles').where('usualDriverId', '==', uid), {
      usualDriverId: null,
    }),
    updateMatching(ofDriver('alerts', uid), { driverId: null }),
    updateMatching(eventsBy(uid).where('actorRole', '==', 'driver'), { actorId: null }),
  ]);
}
