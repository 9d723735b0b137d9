import { driverJoinSchema } from '@kerbtime/domain/company';
import { appVersionIn, idField, refusal } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { operator, signedIn } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { countUse } from '../core/rateLimit.js';
import { companyRecord, recordOf } from '../core/records.js';
import { driverRef } from '../store/refs.js';
import { companyCodeRef, GUESS_LIMIT } from './codes.js';

export const joinCompany = {
  caller: signedIn,
  input: driverJoinSchema(),
  async run({ caller, input, now, request }) {
    await countUse(GUESS_LIMIT, caller.uid, now);
    return db.runTransaction(async (transaction) => {
      const found = await transaction.getAll(driverRef(caller.uid), companyCodeRef(input.code));
      const [driver, code] = found.map(recordOf);
      if (driver?.deleting) throw refusal('team.deletionUnfinished');
      if (driver && !driver.active) throw refusal('common.accessPaused');
      if (!code) throw refusal('team.codeNotFound');

      const { companyId } = code;
      if (driver?.companyId === companyId) return { companyId };
      if (driver) throw refusal('team.alreadyDriver');

      transaction.create(driverRef(caller.uid), {
        companyId,
        userId: caller.uid,
        name: input.name,
        phone: input.phone,
        active: true,
        deleting: false,
        createdAt: now,
        appVersion: appVersionIn(request.data),
        validSince: caller.validSince,
      });
      return { companyId };
    });
  },
};

/** A suspended driver's legs stay theirs, unseen, until dispatch gives them to someone else. */
export const setDriverActive = {
  caller: operator,
  input: z.object({ driverId: idField, active: z.boolean() }),
  run: ({ caller, input, now }) =>
    db.runTransaction(async (transaction) => {
      const snapshot = await transaction.get(driverRef(input.driverId));
      const driver = companyRecord(snapshot, caller.companyId);
      if (driver.deleting) throw refusal('common.notFound');
      if (driver.active === input.active) return;
      transaction.update(snapshot.ref, {
        active: input.active,
        suspendedAt: input.active ? null : now,
      });
    }),
};
