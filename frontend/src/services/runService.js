import { assemblePlan, isWholeRun } from '@kerbtime/domain/plan';
import { limit, orderBy, where } from 'firebase/firestore';
import { ofCompany } from './backend';

const SAVE_TIMEOUT_MS = 45_000;

/** This many runs are enough to reach past a day's returns to its last pickup. */
const LATEST_RUNS = 10;

// The rules refuse a document that is not there yet, but allow a query that finds nothing.
const isRun = (companyId, runId) => [ofCompany(companyId), where('id', '==', runId)];

export function createRunService({ call, watchRecords }) {
  /** Watches a run's plan, which is null until saved. It waits until all its documents agree. */
  function watchPlan(companyId, runId, listener) {
    const own = ofCompany(companyId);
    const sources = {
      runs: ['runs', isRun(companyId, runId)],
      legs: ['legs', [own, where('runId', '==', runId)]],
      stops: [`runs/${runId}/stops`, [own]],
      guests: [`runs/${runId}/guests`, [own]],
    };
    const latest = {};

    function receive(name, records) {
      latest[name] = records;
      if (Object.keys(sources).some((source) => !latest[source])) return;
      const whole = { ...latest, run: latest.runs[0] };
      if (!whole.run) listener.next(null);
      else if (isWholeRun(whole)) listener.next(assemblePlan(whole));
    }

    const stoppers = Object.entries(sources).map(([name, [path, filters]]) =>
      watchRecords(path, filters, { ...listener, next: (records) => receive(name, records) }),
    );
    return () => stoppers.forEach((stop) => stop());
  }

  return {
    watchPlan,
    watchRun: (companyId, runId, listener) =>
      watchRecords('runs', isRun(companyId, runId), listener),
    watchDay: (companyId, date, listener) =>
      watchRecords('runs', [ofCompany(companyId), where('date', '==', date)], listener),
    watchReturns: (companyId, runId, listener) =>
      watchRecords('runs', [ofCompany(companyId), where('returnOf', '==', runId)], listener),
    watchLatest: (companyId, listener) =>
      watchRecords(
        'runs',
        [ofCompany(companyId), orderBy('meetingAt', 'desc'), limit(LATEST_RUNS)],
        listener,
      ),
    loadRoundTrip: ({ runId }) => call('loadRoundTrip', { runId }),
    loadRides: async (token) => (token ? call('loadRides', { token }) : []),
    declineOffers: (runId, changeIds) => call('declineOffers', { runId, changeIds }),
    load: (runId) => call('loadRun', { runId }),
    compute: (request) => call('computeRun', request),
    weighDetours: (request) => call('weighDetours', request),
    timeEmptyDrives: async (drives) =>
      drives.length > 0 ? call('timeEmptyDrives', { drives }) : [],
    save: (input) => call('saveRun', input, { timeoutMs: SAVE_TIMEOUT_MS }),
  };
}
