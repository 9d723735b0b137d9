import { isEditablePlan } from '@kerbtime/domain/plan';
import { isWaiting } from '@kerbtime/domain/route';
import { idField, pickFields } from '@kerbtime/domain/shared';
import { sortBy } from 'es-toolkit';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { companyRecord } from '../core/records.js';
import { readRidesOf } from '../plans/guestLinks.js';
import { runRef } from '../store/refs.js';
import { readRoundTrip } from './readRoundTrip.js';
import { stepAlertRef } from './stepAlerts.js';

export const loadRoundTrip = {
  caller: operator,
  input: z.object({ runId: idField }),
  async run({ caller: { companyId }, input }) {
    return readRoundTrip(companyRecord(await runRef(input.runId).get(), companyId), { companyId });
  },
};

/** Gives the rides of one of the company's links, earliest first. */
export const loadRides = {
  caller: operator,
  input: z.object({ token: idField }),
  async run({ caller, input }) {
    const rides = (await readRidesOf([input.token], caller.companyId)).map(({ guest, run }) => ({
      ...pickFields(run, ['date', 'meetingAt', 'meetingTime', 'direction']),
      runId: run.id,
      guestId: guest.id,
      isAhead: isWaiting(guest) && isEditablePlan(run),
    }));
    return sortBy(rides, ['meetingAt']);
  },
};

/** Leaves the other side of a round trip without some of a run's changes. */
export const declineOffers = {
  caller: operator,
  input: z.object({ runId: idField, changeIds: z.array(idField) }),
  run: ({ caller, input }) =>
    db.runTransaction(async (transaction) => {
      const alert = await transaction.get(stepAlertRef(caller.companyId, input.runId));
      const declined = new Set(input.changeIds);
      const changes = (alert.get('changes') ?? []).filter(({ id }) => !declined.has(id));
      if (changes.length > 0) transaction.update(alert.ref, { changes });
      else transaction.delete(alert.ref);
    }),
};
