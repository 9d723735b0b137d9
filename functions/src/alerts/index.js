import { idField } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';

/** Two dispatchers may settle the same alert, so one that is not there is no error. */
export const settleAlert = {
  caller: operator,
  input: z.object({ alertId: idField }),
  async run({ caller, input }) {
    const alert = await db.doc(`alerts/${input.alertId}`).get();
    if (alert.get('companyId') === caller.companyId) await alert.ref.delete();
  },
};
