import { idField } from '@kerbtime/domain/shared';
import { z } from 'zod';
import { operator } from '../core/callers.js';
import { alertsRef } from '../store/refs.js';

/** Two dispatchers may settle the same alert, so one that is not there is no error. */
export const settleAlert = {
  caller: operator,
  input: z.object({ alertId: idField }),
  async run({ caller, input }) {
    const alert = await alertsRef().doc(input.alertId).get();
    if (alert.get('companyId') === caller.companyId) await alert.ref.delete();
  },
};
