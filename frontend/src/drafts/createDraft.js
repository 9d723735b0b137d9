import {
  applyEdits,
  computeProblems,
  keepingMine,
  keepingTheirs,
  needsCompute,
  rebaseDraft,
  recordStep,
  replayDraft,
  replayEdits,
  saveRequest,
  timesEdit,
  timingRequest,
  untimedRoutes,
  withStep,
} from '@kerbtime/domain/plan';
import { pickFields, refuseIfAny } from '@kerbtime/domain/shared';
import { isEqual, noop } from 'es-toolkit';
import { callQueue } from '../utils/callQueue';
import { observable } from '../utils/observable';

/** While routing is down each try gives the same answer, which is not worth a step. */
function changesTimes(plan, edit) {
  const timesOf = (version) => pickFields(version, ['meetingAt', 'timedFor', 'stops']);
  return !isEqual(timesOf(plan), timesOf(applyEdits(plan, [edit])));
}

/** Asks the server for a plan's times, one request at a time, and hands each answer to `edit`. */
function createTimeRequests({ runs, currentPlan, edit }) {
  const enqueue = callQueue();
  let isAnswerWanted = false;

  async function ask(plan, routes) {
    isAnswerWanted = true;
    const answer = timesEdit(plan, await runs.compute(timingRequest(plan, routes)));
    if (isAnswerWanted && changesTimes(plan, answer)) edit(answer);
  }

  async function computeAll() {
    const plan = currentPlan();
    if (!plan) return;
    refuseIfAny(computeProblems(plan));
    await ask(plan);
  }

  /** Legs that no edit touched keep their times, and so their drivers hear of no change. */
  async function computeWhatChanged() {
    const plan = currentPlan();
    const isDue = plan && needsCompute(plan) && computeProblems(plan).length === 0;
    if (isDue) await ask(plan, untimedRoutes(plan));
  }

  return {
    computeAll: () => enqueue(computeAll),
    computeWhatChanged: () => enqueue(computeWhatChanged),
    ignoreAnswer() {
      isAnswerWanted = false;
    },
  };
}

/**
 * One run's unsaved edits, starting from the `{ saved, base, steps }` that were `kept`. Screens see
 * these with the `plan` that they lead to, and the reason for each edit that was `dropped` from it.
 */
export function createDraft({ services, companyId, runId, kept }) {
  const replayed = (draft) => ({ ...draft, ...replayDraft(draft) });
  const view = observable(replayed({ saved: null, base: null, steps: [], ...kept }));
  const show = (draft) => view.set(replayed(draft));
  const watchers = new Set();
  let stopWatching = noop;
  let isLive = false;

  /** Drops a saved plan that nothing watches or edits, so that no screen opens on a stale one. */
  function forgetIfUnused() {
    const { saved, steps } = view.get();
    if (saved && steps.length === 0 && watchers.size === 0)
      show({ saved: null, base: null, steps });
  }

  /** A call's reply and the listeners race each other, so an older or the same plan is ignored. */
  function rebase(saved) {
    const held = view.get().saved;
    if (!saved || saved.version < held?.version || isEqual(saved, held)) return;
    show(rebaseDraft(view.get(), saved));
    forgetIfUnused();
  }

  const reload = async () => rebase(await services.runs.load(runId));

  /** Has edits that no screen shows follow their run, which is now stored at this `version`. */
  async function catchUp(version) {
    const { saved, steps } = view.get();
    // If this fails, opening or saving the run brings it up to date.
    if (steps.length > 0 && (saved?.version ?? 0) < version) await reload().catch(noop);
  }

  function startWatching() {
    stopWatching = services.runs.watchPlan(companyId, runId, {
      next(saved) {
        isLive = true;
        rebase(saved);
        watchers.forEach((watcher) => watcher.next(view.get().saved));
      },
      error(error) {
        isLive = false;
        watchers.forEach((watcher) => watcher.error(error));
      },
    });
  }

  /** Watches the saved plan. All screens share one set of listeners. */
  function watch(watcher) {
    watchers.add(watcher);
    if (watchers.size === 1) startWatching();
    if (isLive) watcher.next(view.get().saved);
    return () => {
      watchers.delete(watcher);
      if (watchers.size > 0) return;
      stopWatching();
      isLive = false;
      forgetIfUnused();
    };
  }

  /**
   * Applies edits that were made while looking at the `seen` plan, which a form may have been
   * showing for a while. Gives the reason for each one that the run does not allow.
   */
  function editAsSeen(seen, edits) {
    const shown = view.get();
    if (!shown.plan) return [];
    const { plan: edited, step, refused } = recordStep(seen, edits, services.newId());
    if (!step) return refused;
    const { plan, dropped } =
      seen === shown.plan ? { plan: edited, dropped: [] } : replayEdits(shown.plan, step.edits);
    view.set({ ...withStep(shown, step, seen), plan, dropped: [...shown.dropped, ...dropped] });
    return [...refused, ...dropped];
  }

  const edit = (...edits) => editAsSeen(view.get().plan, edits);

  /** Edits a run that no screen may be showing, from a `seen` plan that was loaded or is new. */
  function editFrom(seen, edits) {
    const { saved, steps } = view.get();
    if (!saved && steps.length === 0)
      show({ saved: seen.version > 0 ? seen : null, base: seen, steps });
    return editAsSeen(seen, edits);
  }

  const timeRequests = createTimeRequests({
    runs: services.runs,
    currentPlan: () => view.get().plan,
    edit,
  });

  /** Saves a view that the dispatcher has seen, with any `clashes` in it, and gives the saved plan. */
  async function save(seen) {
    const saved = await services.runs.save({
      ...saveRequest(seen),
      confirmedClashes: seen.clashes,
    });
    rebase(saved);
    return saved;
  }

  function discard() {
    timeRequests.ignoreAnswer();
    show({ ...view.get(), steps: [] });
  }

  return {
    get: view.get,
    subscribe: view.subscribe,
    watch,
    edit,
    editAsSeen,
    editFrom,
    retimeLegs: (legIds) => edit(...legIds.map((legId) => ({ type: 'retimeLeg', legId }))),
    keepMine: (conflicts) => show(keepingMine(view.get(), conflicts)),
    keepTheirs: (conflicts) => show(keepingTheirs(view.get(), conflicts)),
    computeAll: timeRequests.computeAll,
    computeWhatChanged: timeRequests.computeWhatChanged,
    reload,
    catchUp,
    rebase,
    save,
    discard,
  };
}
