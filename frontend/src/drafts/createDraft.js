import {
  computeProblems,
  needsCompute,
  recordEdits,
  replayEdits,
  timesEdit,
  timingRequest,
  unsavedSteps,
  untimedRoutes,
} from '@kerbtime/domain/plan';
import { refusal } from '@kerbtime/domain/shared';
import { observable } from '../utils/observable';

/** Asks the server for a plan's times, one request at a time, and hands each answer to `edit`. */
function createTimeRequests({ runs, currentPlan, edit }) {
  let queue = Promise.resolve();
  let isAnswerWanted = false;

  function enqueue(work) {
    queue = queue.then(work, work);
    return queue;
  }

  async function ask(plan, routes) {
    isAnswerWanted = true;
    const times = await runs.compute(timingRequest(plan, routes));
    if (isAnswerWanted) edit(timesEdit(plan, times));
  }

  async function computeAll() {
    const plan = currentPlan();
    if (!plan) return;
    const [problem] = computeProblems(plan);
    if (problem) throw refusal(problem.reason, problem.params);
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

/** What screens see of a draft: its steps replayed on the latest saved plan. */
function viewOf({ saved, blank, steps }) {
  const base = saved ?? blank;
  const edits = steps.flatMap((step) => step.edits);
  return {
    ...(base ? replayEdits(base, edits) : { plan: null, dropped: [] }),
    saved,
  };
}

/**
 * One run's unsaved edits. A run that was never saved starts from its `blank` plan.
 * `onSteps({ blank, steps, plan })` is called whenever the steps change, so they can be stored.
 */
export function createDraft({ services, companyId, runId, blank = null, steps = [], onSteps }) {
  const state = { saved: null, blank, steps };
  const view = observable({ ...viewOf(state), steps });
  const watchers = new Set();
  let stopWatching;

  function show(shown) {
    const hasNewSteps = state.steps.length !== view.get().steps.length;
    view.set({ ...shown, steps: state.steps });
    if (hasNewSteps) onSteps?.({ blank: state.blank, steps: state.steps, plan: shown.plan });
  }

  /** Drops the saved plan once nothing watches it, so that no screen opens on a stale one. */
  function forgetSaved() {
    state.saved = null;
    show(viewOf(state));
  }

  /** A save's reply and the listeners race each other, so an older version is ignored. */
  function rebase(saved) {
    if (!saved || saved.version < state.saved?.version) return;
    Object.assign(state, { saved, blank: null, steps: unsavedSteps(state.steps, saved) });
    show(viewOf(state));
    if (watchers.size === 0) forgetSaved();
  }

  function startWatching() {
    stopWatching = services.runs.watchPlan(companyId, runId, {
      next(saved) {
        rebase(saved);
        watchers.forEach((watcher) => watcher.next(state.saved));
      },
      error: (error) => watchers.forEach((watcher) => watcher.error(error)),
    });
  }

  /** Watches the saved plan. All screens share one set of listeners. */
  function watch(watcher) {
    watchers.add(watcher);
    if (watchers.size === 1) startWatching();
    if (state.saved) watcher.next(state.saved);
    return () => {
      watchers.delete(watcher);
      if (watchers.size > 0) return;
      stopWatching();
      forgetSaved();
    };
  }

  /** Applies edits, and gives the reason for each one that the plan does not allow. */
  function edit(...freshEdits) {
    const shown = view.get();
    if (!shown.plan) return [];
    const { plan, edits, refused } = recordEdits(shown.plan, freshEdits);
    if (edits.length > 0) {
      state.steps = [...state.steps, { id: services.newId(), version: plan.version, edits }];
      show({ ...shown, plan });
    }
    return refused;
  }

  const timeRequests = createTimeRequests({
    runs: services.runs,
    currentPlan: () => view.get().plan,
    edit,
  });

  /** Saves a view that the dispatcher has seen, and gives the saved plan. */
  async function save({ plan, steps: seenSteps }) {
    const saved = await services.runs.save({ saveId: seenSteps.at(-1).id, plan });
    rebase(saved);
    return saved;
  }

  function discard() {
    timeRequests.ignoreAnswer();
    state.steps = [];
    show(viewOf(state));
  }

  return {
    get: view.get,
    subscribe: view.subscribe,
    watch,
    edit,
    computeAll: timeRequests.computeAll,
    computeWhatChanged: timeRequests.computeWhatChanged,
    reload: async () => rebase(await services.runs.load(runId)),
    save,
    discard,
  };
}
