import { lastDayToTell, runIdsToTell } from '@kerbtime/domain/guests';
import { MINUTE_MS } from '@kerbtime/domain/shared';
import { where } from 'firebase/firestore';
import { ofCompany } from './backend';

const SEND_TIMEOUT_MS = 9 * MINUTE_MS;

export function createMessageService({ call, watchRecords }) {
  /**
   * Watches `{ date, plans, messages }`: all that says who is to be told of a day. Plans come from
   * the draft store's `watchSaved`, so that one which is open is not taken in again.
   */
  function watchDay(companyId, date, watchSaved, listener) {
    const lists = {};
    const plans = new Map();
    const stoppers = [];
    const follow = (watch, keep) => {
      function next(data) {
        keep(data);
        update();
      }
      stoppers.push(watch({ ...listener, next }));
    };

    function followPlan(runId) {
      plans.set(runId, undefined);
      follow(
        (own) => watchSaved(runId, own),
        (plan) => plans.set(runId, plan),
      );
    }

    function update() {
      if (!lists.runs || !lists.messages) return;
      const runIds = runIdsToTell({ date, ...lists });
      runIds.filter((runId) => !plans.has(runId)).forEach(followPlan);
      const loaded = runIds.map((runId) => plans.get(runId));
      if (loaded.includes(undefined)) return;
      listener.next({ date, plans: loaded.filter(Boolean), messages: lists.messages });
    }

    const filters = {
      runs: [where('date', '>=', date), where('date', '<=', lastDayToTell(date))],
      messages: [where('date', '==', date)],
    };
    for (const [name, onDays] of Object.entries(filters)) {
      follow(
        (own) => watchRecords(name, [ofCompany(companyId), ...onDays], own),
        (records) => (lists[name] = records),
      );
    }
    return () => stoppers.forEach((stop) => stop());
  }

  return {
    watchDay,
    markTold: (marks) => call('markTold', { marks }),
    send: (input) => call('sendMessages', input, { timeoutMs: SEND_TIMEOUT_MS }),
    saveLine: (runId, line) => call('saveMessageLine', { runId, line }),
  };
}
