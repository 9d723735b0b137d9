import { markToldSchema, messageLineSchema } from '@kerbtime/domain/guests';
import { operator } from '../core/callers.js';
import { db } from '../core/firebase.js';
import { companyRecord } from '../core/records.js';
import { runRef } from '../store/refs.js';
import { recordMarks } from './recordMarks.js';

export { sendMessages } from './sendMessages.js';

/** Records the messages that a dispatcher sent by hand, or takes such a record back. */
export const markTold = {
  caller: operator,
  oldestApp: '2.0.0',
  input: markToldSchema,
  run: ({ caller, input, now }) =>
    db.runTransaction((transaction) => recordMarks({ transaction, caller, now }, input.marks)),
};

/** Sets the free line of a run's messages. It is no part of the plan, so it raises no version. */
export const saveMessageLine = {
  caller: operator,
  input: messageLineSchema,
  async run({ caller, input: { runId, line } }) {
    companyRecord(await runRef(runId).get(), caller.companyId);
    await runRef(runId).update({ messageLine: line });
  },
};
