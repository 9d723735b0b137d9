import { advancePosition, fixOfReport } from '@kerbtime/domain/route';
import { FULL_DAY_MS, groupedBy, MINUTE_MS } from '@kerbtime/domain/shared';
import { FieldValue, Timestamp } from 'firebase-admin/firestore';
import { livingDriver } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { recordOf } from '../core/records.js';

const HISTORY_SPAN_MS = 10 * MINUTE_MS;
const HISTORY_KEPT_MS = 30 * FULL_DAY_MS;

const spanStart = ({ at }) => Math.floor(at / HISTORY_SPAN_MS) * HISTORY_SPAN_MS;

/** A union needs no read, and neither a repeated send nor a heartbeat adds a fix twice. */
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
    transaction.set(db.doc(`fixes/${legId}_${driver.id}_${from}`), history, { merge: true });
  }
}

function writePosition(transaction, { driver, legId, position, reports, now }) {
  const advanced = advancePosition(position, reports, now);
  if (!advanced || !driver.active) return;
  transaction.set(db.doc(`positions/${legId}`), {
    ...advanced,
    companyId: driver.companyId,
    driverId: driver.id,
    etas: position?.etas ?? null,
    routingDown: position?.routingDown ?? false,
  });
}

/** The driver's record, and the records at `paths`. */
async function readWithDriver(transaction, caller, paths) {
  const refs = [`drivers/${caller.uid}`, ...paths].map((path) => db.doc(path));
  const [driver, ...others] = await transaction.getAll(...refs);
  return [livingDriver(driver, caller), ...others.map(recordOf)];
}

/**
 * Whoever ends a leg or changes its driver deletes its position. So a position in this driver's
 * name is proof enough, and the leg stays free for taps. Resolves to false if there is none.
 */
function recordUnderWay({ caller, legId, reports, now }) {
  return db.runTransaction(async (transaction) => {
    const [driver, position] = await readWithDriver(transaction, caller, [`positions/${legId}`]);
    if (position?.driverId !== driver.id) return false;
    writeHistory(transaction, { driver, legId, reports });
    writePosition(transaction, { driver, legId, position, reports, now });
    return true;
  });
}

/** For a leg's first fix, and for those that arrive after its end. */
function recordAgainstLeg({ caller, legId, reports, now }) {
  return db.runTransaction(async (transaction) => {
    const paths = [`legs/${legId}`, `positions/${legId}`];
    const [driver, leg, position] = await readWithDriver(transaction, caller, paths);
    if (leg?.driverId !== driver.id || leg.companyId !== driver.companyId) return;
    writeHistory(transaction, { driver, legId, reports });
    if (leg.state !== 'in_progress') return;
    writePosition(transaction, { driver, legId, position, reports, now });
  });
}

/** Stores a driver's reports on one leg. Those on a leg that is not theirs are dropped. */
export async function recordFixes(delivery) {
  const isRecorded = await recordUnderWay(delivery);
  if (!isRecorded) await recordAgainstLeg(delivery);
}
