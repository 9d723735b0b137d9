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

  return {
    watchAlerts: watchOwn('alerts'),
    watchPositions: watchOwn('positions'),

    /** The legs of today and later, and those left open from before. */
    watchCurrentLegs(companyId, today, listener) {
      const isCurrent = or(where('date', '>=', today), where('state', 'in', OPEN_LEG_STATES));
      return watchLegs(companyId, isCurrent, listener);
    },
    watchLegsOfDays: (companyId, days, listener) =>
      watchLegs(companyId, and(...onDays(days)), listener),
    watchLegsOfRun: (companyId, runId, listener) =>
      watchLegs(companyId, where('runId', '==', runId), listener),
    /** One leg, or none if the company has never dispatched. */
    watchAnyLeg: (companyId, listener) =>
      watchRecords('legs', [ofCompany(companyId), limit(1)], listener),

    watchRunsOfDays: (companyId, days, listener) =>
      watchRecords('runs', [ofCompany(companyId), ...onDays(days)], listener),
    loadPlans: (runs) => Promise.all(runs.map(({ id }) => call('loadRun', { runId: id }))),

    watchLeg: (legId, listener) => watchRecord(`legs/${legId}`, listener),
    watchEvents: (companyId, legId, listener) =>
      watchRecords(`legs/${legId}/events`, [ofCompany(companyId)], listener),
    /** A guest's own record, which unlike the leg holds their link's token. */
    watchGuest: (runId, guestId, listener) =>
      watchRecord(`runs/${runId}/guests/${guestId}`, listener),

    roadAhead: ({ legId }) => call('roadAhead', { legId }),
    sendTaps: (taps) => call('sendDispatcherTaps', { taps }),
    settleAlert: (alertId) => call('settleAlert', { alertId }),
  };
}
