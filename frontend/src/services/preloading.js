import { headCounts } from '@kerbtime/domain/route';
import { noop, withTimeout } from 'es-toolkit';
import { where } from 'firebase/firestore';

// Listeners take a large run in document by document, which keeps a slow phone from drawing for
// most of a second. So such a run is first fetched in one call, and listened to once it shows.

/** A smaller run opens soon enough without being read twice. */
const PRELOAD_FROM_PEOPLE = 150;

/** A call takes longer than this when the server has to start up, and listeners are then quicker. */
const PRELOAD_MS = 1000;

/** The run service, with a `watchPlan` that gives a large run before its listeners have it. */
export function withPreloading(runs, { cachedRecords }) {
  const listenedTo = new Map();

  /** A run is opened from a list of runs or from the board's legs, so the phone has one of the two. */
  async function peopleIn(runId) {
    const [run] = await cachedRecords('runs', [where('id', '==', runId)]);
    if (run) return run.peopleCount;
    const legs = await cachedRecords('legs', [where('runId', '==', runId)]);
    return headCounts(legs.flatMap((leg) => leg.stops)).booked;
  }

  async function preload(runId) {
    const isTakenIn = [...listenedTo.values()].includes(runId);
    if (isTakenIn || (await peopleIn(runId)) < PRELOAD_FROM_PEOPLE) return null;
    return withTimeout(() => runs.load(runId), PRELOAD_MS);
  }

  function watchPlan(companyId, runId, listener) {
    let isWanted = true;
    let stopListening = noop;

    function listen(preloaded) {
      if (!isWanted) return;
      listenedTo.set(listener, runId);
      stopListening = runs.watchPlan(companyId, runId, listener);
      if (preloaded) listener.next(preloaded);
    }
    preload(runId).catch(noop).then(listen);

    return () => {
      isWanted = false;
      listenedTo.delete(listener);
      stopListening();
    };
  }

  return { ...runs, watchPlan };
}
