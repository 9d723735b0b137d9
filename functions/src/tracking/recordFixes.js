import { isDriverOf, spellAt } from '@kerbtime/domain/driving';
import { advancePosition, fixOfReport } from '@kerbtime/domain/route';
import { FULL_DAY_MS, groupedBy, MINUTE_MS } from '@kerbtime/domain/shared';
import { FieldValue, Timestamp } from 'firebase-admin/firestore';
import { checkedDriver } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';
import { driverRef, legRef, positionRef } from '../store/refs.js';

const HISTORY_SPAN_MS = 10 * MINUTE_MS;
const HISTORY_KEPT_MS = 30 * FULL_DAY_MS;

const historyRef = ({ legId, driverId, from }) =>
  db.collection('fixes').doc(`${legId}_${driverId}_${from}`);

const spanStart = ({ at }) => Math.floor(at / HISTORY_SPAN_MS) * HISTORY_SPAN_MS;

/** An array union needs no read, and neither a repeated send nor a heartbeat adds a fix twice. */
function writeHistory(transaction, { driver, legId, reports }) {
  for (const [from, fixes] of groupedBy(reports.map(fixOfReport), spanStart)) {
    const history = {
      companyId: driver.companyId,
      driverId: driver.id,
      legId,
      from,
      fixes: FieldValue.arrayUnion(...fixes),
      expiresAt: Timestamp.fromMillis(from + HISTORY_KEPT_MS),
    };
    transaction.set(historyRef(history), history, { merge: true });
  }
}

function writePosition(transaction, { driver, legId, position, reports, now }) {
  const advanced = advancePosition(position, reports, now);
  if (!advanced) return;
  transaction.set(positionRef(legId), {
    ...advanced,
    companyId: driver.companyId,
    driverId: driver.id,
    etas: position?.etas ?? null,
    routingDown: position?.routingDown ?? false,
  });
}

/** Reads the driver's record, and then the records at `refs`. */
async function readWithDriver(transaction, caller, refs) {
  const [driver, ...others] = await transaction.getAll(driverRef(caller.uid), ...refs);
  return [checkedDriver(driver, caller), ...others.map(recordOf)];
}

/**
 * Whoever ends a leg or changes its driver deletes its position. So a position in this driver's
 * name is proof enough, and the leg stays free for taps. Resolves to false if there is none.
 */
function recordUnderWay({ caller, legId, reports, now }) {
  return db.runTransaction(async (transaction) => {
    const [driver, position] = await readWithDriver(transaction, caller, [positionRef(legId)]);
    if (position?.driverId !== driver.id || !driver.active) return false;
    writeHistory(transaction, { driver, legId, reports });
    writePosition(transaction, { driver, legId, position, reports, now });
    return true;
  });
}

/** Stores a leg's first fixes, and any that arrive after it has ended or left the driver. */
function recordAgainstLeg({ caller, legId, reports, now }) {
  return db.runTransaction(async (transaction) => {
    const refs = [legRef(legId), positionRef(legId)];
    const [driver, leg, position] = await readWithDriver(transaction, caller, refs);
    if (leg?.companyId !== driver.companyId) return;
    if (!isDriverOf(leg, driver)) {
      const whileTheirs = reports.filter(({ at }) => spellAt(at, { leg, driver, now }));
      writeHistory(transaction, { driver, legId, reports: whileTheirs });
      return;
    }
    writeHistory(transaction, { driver, legId, reports });
    if (leg.state !== 'in_progress') return;
    writePosition(transaction, { driver, legId, position, reports, now });
  });
}

/** Stores a driver's reports on one leg. Those made while it was not theirs are dropped. */
export async function recordFixes(delivery) {
  const isRecorded = await recordUnderWay(delivery);
  if (!isRecorded) await recordAgainstLeg(delivery);
}
