import { OPEN_LEG_STATES } from '@kerbtime/domain/route';
import { and, limit, or, where } from 'firebase/firestore';
import { ofCompany } from './backend';

const onDays = ({ from, to }) => [where('date', '>=', from), where('date', '<=', to)];

/** What the Live board and a leg's detail read, and the dispatcher's own taps. */
export function createBoardService({ call, watchRecord, watchRecords }) {
  const watchOwn = (path) => (companyId, listener) =>
    watchRecords(path, [ofCompany(companyId)], listener);
  const watchLegs = (companyId, filter, listener) =>
    watchRecords('legs', [and(ofCompany(companyId), filter)], listener);

  async function loadUndispatched(runs) {
    const plans = await Promise.all(runs.map(({ id }) => call('loadRun', { runId: id })));
    return plans.filter((plan) => plan.legs.length === 0);
  }

  return {
    watchAlerts: watchOwn('alerts'),
    watchPositions: watchOwn('positions'),

    /** Today's legs, and the open ones of any day. */
    watchCurrentLegs(companyId, today, listener) {
      const isCurrent = or(where('date', '==', today), where('state', 'in', OPEN_LEG_STATES));
      return watchLegs(companyId, isCurrent, listener);
    },
    watchLegsOfDays: (companyId, days, listener) =>
      watchLegs(companyId, and(...onDays(days)), listener),
    watchLegsOfRun: (companyId, runId, listener) =>
      watchLegs(companyId, where('runId', '==', runId), listener),
    /** One leg, or none if the company has never dispatched. */
    watchAnyLeg: (companyId, listener) =>
      watchRecords('legs', [ofCompany(companyId), limit(1)], listener),

    /** The plans of these days' runs that were never dispatched, and so have no legs to read. */
    watchUndispatchedPlans(companyId, days, listener) {
      let latestLoad = null;
      function next(runs) {
        const load = loadUndispatched(runs);
        latestLoad = load;
        load.then(
          (plans) => load === latestLoad && listener.next(plans),
          (error) => load === latestLoad && listener.error(error),
        );
      }
      const mayLackLegs = where('state', 'in', ['planned', 'cancelled']);
      const filters = [ofCompany(companyId), mayLackLegs, ...onDays(days)];
      const stop = watchRecords('runs', filters, { ...listener, next });
      return () => {
        latestLoad = null;
        stop();
      };
    },

    watchLeg: (legId, listener) => watchRecord(`legs/${legId}`, listener),
    watchEvents: (companyId, legId, listener) =>
      watchRecords(`legs/${legId}/events`, [ofCompany(companyId)], listener),
    /** A guest's own record, which unlike the leg holds their link's token. */
    watchGuest: (runId, guestId, listener) =>
      watchRecord(`runs/${runId}/guests/${guestId}`, listener),

    sendTaps: (taps) => call('sendDispatcherTaps', { taps }),
    settleAlert: (alertId) => call('settleAlert', { alertId }),
  };
}
