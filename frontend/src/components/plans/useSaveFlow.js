import { reviewPlan } from '@kerbtime/domain/plan';
import { useState } from 'react';
import { useCompany } from '../../context/CompanyContext';
import useAction from '../../hooks/useAction';

/** Refusals that mean a colleague's save or a driver's tap got there first. */
const OVERTAKEN_REASONS = [
  'plans.runChanged',
  'plans.runDone',
  'plans.legClosed',
  'plans.legHasPeople',
  'plans.stopVisited',
  'plans.guestOnBoard',
  'plans.guestNoShow',
];

const NO_NEWS = { isOvertaken: false, dropped: [], warnings: [], toldChanges: [], keepTold: [] };

const hasNews = ({ isOvertaken, problems, dropped, warnings, toldChanges }) =>
  isOvertaken || [problems, dropped, warnings, toldChanges].some((list) => list.length > 0);

/**
 * Saves a draft: computes, holds a `review` for the dispatcher where there is something to see,
 * and saves exactly what was reviewed. Edits that are `allOrNothing` are never saved in part.
 */
export default function useSaveFlow(draft, { onSaved, allOrNothing = false }) {
  const { vehicles, drivers } = useCompany();
  const [review, setReview] = useState(null);
  const action = useAction((step) => step());

  function finish(saved) {
    setReview(null);
    onSaved?.(saved);
  }

  async function prepare({ ask, wasRefused = false }) {
    if (draft.get().steps.length > 0) await draft.computeWhatChanged();
    const view = draft.get();
    const { plan, saved, steps } = view;
    // The dispatcher left the screen while the times were being computed.
    if (!plan) return undefined;
    // Nothing changed, or an earlier save got through though its reply did not.
    if (saved && steps.length === 0) return finish(saved);

    const isOvertaken = wasRefused || steps.some((step) => step.version !== plan.version);
    const next = { ...view, ...reviewPlan(plan, { vehicles, drivers, saved }), isOvertaken };
    if (allOrNothing && view.dropped.length > 0) {
      return setReview({ ...next, ...NO_NEWS, problems: view.dropped });
    }
    return ask || hasNews(next) ? setReview(next) : send(next);
  }

  async function send(reviewed) {
    try {
      finish(await draft.save(reviewed));
    } catch (error) {
      if (error.reason === 'plans.timesOutdated') await draft.computeAll();
      else if (OVERTAKEN_REASONS.includes(error.reason)) await draft.reload();
      else throw error;
      await prepare({ wasRefused: true });
    }
  }

  /** `ask` holds a review even with nothing to see. What is done `beforehand` may refuse. */
  function start({ ask = false, beforehand } = {}) {
    beforehand?.();
    return prepare({ ask });
  }

  function amend(edits) {
    draft.edit(...edits);
    return prepare({ ask: true });
  }

  return {
    review,
    busy: action.busy,
    error: action.error,
    start: (options) => action.run(() => start(options)),
    amend: (edits) => action.run(() => amend(edits)),
    recheck: () => action.run(() => prepare({ ask: true })),
    confirm: () => action.run(() => send(review)),
    close: () => action.run(() => setReview(null)),
  };
}
