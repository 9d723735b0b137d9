import {
  computeProblems,
  needsCompute,
  timesEdit,
  timingRequest,
  untimedRoutes,
} from '@kerbtime/domain/plan';
import { refusal } from '@kerbtime/domain/shared';

/** Has the server time a draft's plan, one request at a time, and hands each answer to `edit`. */
export function createDraftTimer({ runs, planNow, edit }) {
  let lastTurn = Promise.resolve();
  let isAnswerWanted = false;

  function inTurn(work) {
    lastTurn = lastTurn.then(work, work);
    return lastTurn;
  }

  async function ask(plan, routes) {
    isAnswerWanted = true;
    const times = await runs.compute(timingRequest(plan, routes));
    if (isAnswerWanted) edit(timesEdit(plan, times));
  }

  async function computeAll() {
    const plan = planNow();
    if (!plan) return;
    const [problem] = computeProblems(plan);
    if (problem) throw refusal(problem.reason, problem.params);
    await ask(plan);
  }

  /** Legs that no edit touched keep their times, and so their drivers hear of no change. */
  async function computeWhatChanged() {
    const plan = planNow();
    const isDue = plan && needsCompute(plan) && computeProblems(plan).length === 0;
    if (isDue) await ask(plan, untimedRoutes(plan));
  }

  return {
    computeAll: () => inTurn(computeAll),
    computeWhatChanged: () => inTurn(computeWhatChanged),
    ignoreAnswer() {
      isAnswerWanted = false;
    },
  };
}
